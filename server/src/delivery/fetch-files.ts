/** The worker that fetches customers' files. Their messages already stand in the thread, marked as fetching. */
import type { Core } from '../events/core.ts';
import { replaceJob, startJobs, type Job } from '../events/jobs.ts';
import type { Inbox } from '../inbox/inbox.ts';
import { receiveCustomerFile } from '../media/intake.ts';
import { FETCH_FILE, type MediaRecord } from '../media/records.ts';
import type { MediaStore } from '../media/store.ts';
import type { Worker } from '../runtime/worker.ts';
import type { WhatsAppClient } from '../whatsapp/types.ts';
import { changeStanding } from '../workspaces/change-standing.ts';
import { NO_CHANNEL_ADVICE, openChannel } from '../workspaces/channel.ts';
import { readStanding } from '../workspaces/standing.ts';

type FetchJob = Job<NonNullable<typeof FETCH_FILE.payload>>;

const KEPT_BY_WHATSAPP_MS = 7 * 24 * 60 * 60_000;
export const DEAD_TOKEN_PAUSE_MS = 15_000;
const LONGEST_PAUSE_MS = 10 * 60_000;

async function* untilAborted(
  bytes: AsyncIterable<Uint8Array>,
  signal: AbortSignal,
): AsyncIterable<Uint8Array> {
  for await (const chunk of bytes) {
    signal.throwIfAborted();
    yield chunk;
  }
}

export function startFetchingFiles(
  core: Core,
  inbox: Inbox,
  whatsapp: WhatsAppClient,
  mediaStore: MediaStore,
): Worker {
  /** The job gives way to a new one, whose pause grows more slowly than after a failure. */
  async function waitForOwner(job: FetchJob, triedToken: string | null, advice: string): Promise<void> {
    const { payload } = job;
    await changeStanding(core, payload.workspaceId, (standing) =>
      standing.channelToken === triedToken && standing.channelProblem === null
        ? { ...standing, channelProblem: advice }
        : standing,
    );
    const now = core.clock.now();
    const pause = Math.min(Math.max(DEAD_TOKEN_PAUSE_MS, (now - payload.arrivedAt) / 20), LONGEST_PAUSE_MS);
    await replaceJob(core, job, FETCH_FILE, [payload], now + Math.round(pause));
  }

  /** Null when WhatsApp will never give it. Throws when another try may work. */
  async function fetchFile(job: FetchJob): Promise<MediaRecord | null | 'waiting'> {
    const { workspaceId, file } = job.payload;
    const standing = await readStanding(core.db, workspaceId, core.clock.now());
    const channel = openChannel(standing, core.secrets);
    const download = channel && (await whatsapp.download(channel, file.remoteId));
    if (download?.kind === 'found') {
      const declared = { ...file, mimeType: download.mimeType };
      return receiveCustomerFile(
        { ...core, mediaStore },
        workspaceId,
        declared,
        untilAborted(download.bytes, job.signal),
      );
    }
    if (download?.refusal.action === 'fail') return null;
    if (download?.refusal.action === 'retry') throw new Error('WhatsApp did not give the file');
    await waitForOwner(job, standing.channelToken, download?.refusal.advice ?? NO_CHANNEL_ADVICE);
    return 'waiting';
  }

  return startJobs(core, FETCH_FILE, {
    concurrency: 8,
    // The job may end only once its message says how it went.
    maxAttempts: Infinity,
    async handle(job) {
      const { workspaceId, conversationId, messageId, arrivedAt } = job.payload;
      const media = core.clock.now() - arrivedAt > KEPT_BY_WHATSAPP_MS ? null : await fetchFile(job);
      // Should the job run twice, the message keeps the first file, and the second is cleared as unused.
      if (media !== 'waiting')
        await inbox.submit(workspaceId, { kind: 'attachFile', conversationId, messageId, media });
    },
  });
}
