/** A server in this process, with a clock that the test sets and a mailer that keeps what it is given. */
import { expect, onTestFinished } from 'vitest';
import { addWorkspace } from '../../src/accounts/members.ts';
import { openSession } from '../../src/accounts/sessions.ts';
import { openCore } from '../../src/events/core.ts';
import { startServer } from '../../src/http/server.ts';
import type { Mail } from '../../src/mail/mailer.ts';
import { systemClock } from '../../src/runtime/clock.ts';
import { readSettings } from '../../src/runtime/settings.ts';
import { request } from '../support/client.ts';
import { emptyData } from '../support/database.ts';

export const ADA = 'ada@example.com';
export const MINUTE = 60_000;

export async function startSite(settings = {}, options: Parameters<typeof startServer>[1] = {}) {
  const data = await emptyData();
  let now = Date.now();
  const core = await openCore(
    readSettings({ ...data.environment, PORT: '0', LOG_LEVEL: 'silent', ...settings }),
    {
      clock: { ...systemClock, now: () => now },
    },
  );
  const mails: Mail[] = [];
  const server = await startServer(core, {
    mailer: { send: async (mail) => void mails.push(mail) },
    ...options,
  });
  onTestFinished(async () => {
    await server.stop();
    await core.db.close();
    await data.remove();
  });
  const shop = await addWorkspace(core, {
    name: 'Bakery',
    owner: { email: ADA, name: 'Ada' },
    aiMessageLimit: 10,
  });
  const post = (path: string, body: unknown) => request(server.url, 'POST', path, body);
  return {
    core,
    url: server.url,
    shop,
    mails,
    post,
    skip: (ms: number) => void (now += ms),
    me: (token: string) => request(server.url, 'GET', '/me', undefined, { authorization: `Bearer ${token}` }),
    headersOf: async (userId: string) => ({
      authorization: `Bearer ${(await openSession(core, userId)).accessToken}`,
      'x-workspace-id': shop.id,
    }),
    async mailedCode(email = ADA) {
      const before = mails.length;
      expect((await post('/auth/code', { email })).status).toBe(204);
      await expect.poll(() => mails.length).toBe(before + 1);
      return /\d{6}/.exec(mails.at(-1)!.subject)![0];
    },
  };
}
