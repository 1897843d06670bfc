/** Posts pushes to the operator's gateway. Each device has a job of its own, so one that fails repeats no other. */
import { unescape } from 'node:querystring';
import type { Core } from '../events/core.ts';
import { replaceJob, startJobs, type JobKind } from '../events/jobs.ts';
import { PUSH_NOTICE } from '../inbox/batch/pending-notices.ts';
import type { Worker } from '../runtime/worker.ts';
import { reachableDevices } from './devices.ts';
import { conversationLink } from './links.ts';
import { readNotice } from './notices.ts';

const PUSH_TO_DEVICE: JobKind<{ noticeId: string; token: string }> = { name: 'push_to_device' };

const PATIENCE_MS = 10_000;
/** About an hour of tries. By then the mail has gone out. */
const JOBS = { concurrency: 8, maxAttempts: 15 };

async function post(core: Core, address: string, push: object, stopping: AbortSignal): Promise<void> {
  // fetch refuses an address that holds a password, and quotes it in the error.
  const url = new URL(address);
  const login = url.username || url.password ? unescape(`${url.username}:${url.password}`) : null;
  url.username = url.password = '';
  const response = await fetch(url, {
    method: 'POST',
    headers: {
      'content-type': 'application/json',
      ...(login && { authorization: `Basic ${Buffer.from(login).toString('base64')}` }),
    },
    body: JSON.stringify(push),
    redirect: 'manual',
    signal: AbortSignal.any([stopping, AbortSignal.timeout(PATIENCE_MS)]),
  });
  await response.body?.cancel();
  if (!response.ok) throw new Error(`The push gateway answered ${response.status}.`);
}

export function startGateway(core: Core): Worker[] {
  const { db, settings } = core;
  const address = settings.PUSH_URL;
  if (!address) return [];

  return [
    startJobs(core, PUSH_NOTICE, {
      ...JOBS,
      async handle(job) {
        const { noticeId } = job.payload;
        const found = await readNotice(db, noticeId);
        const devices = found ? await reachableDevices(core, found.userId) : [];
        const posts = devices.map(({ token }) => ({ noticeId, token }));
        await replaceJob(core, job, PUSH_TO_DEVICE, posts);
      },
    }),
    startJobs(core, PUSH_TO_DEVICE, {
      ...JOBS,
      // Both are read at each try: meanwhile somebody may have taken over, signed out or turned push off.
      async handle({ payload, signal }) {
        const found = await readNotice(db, payload.noticeId);
        if (!found) return;
        const { userId, notice } = found;
        const device = (await reachableDevices(core, userId)).find(({ token }) => token === payload.token);
        const url = conversationLink(settings, notice);
        if (device) await post(core, address, { ...device, ...notice, url }, signal);
      },
    }),
  ];
}
