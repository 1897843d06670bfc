import {
  codeRequestSchema,
  meSchema,
  refreshRequestSchema,
  signedInSchema,
  tokensSchema,
  verifyRequestSchema,
} from '@staff-console/protocol/schemas';
import { setTimeout as sleep } from 'node:timers/promises';
import { issueCode } from '../../accounts/codes.ts';
import { closeSession, refreshSession } from '../../accounts/sessions.ts';
import { mailCodeToMember, signIn } from '../../accounts/sign-in.ts';
import { readMe } from '../../accounts/users.ts';
import type { Api, Services } from '../services.ts';

/** By then the answer has left, so the work of mailing a member cannot show in its timing. */
const MAIL_AFTER_MS = 50;
const config = { access: 'anyone' } as const;

export function accountRoutes(api: Api, services: Services): void {
  const { log, mailer, acceptAnyCode } = services;
  const mailing = new Set<Promise<unknown>>();
  api.addHook('onClose', () => Promise.all(mailing));

  api.post(
    '/auth/code',
    { config, schema: { body: codeRequestSchema } },
    async ({ body: { email } }, reply) => {
      if (!acceptAnyCode) {
        const code = await issueCode(services, email);
        // Not a stored job, which would have to keep the code readable. One that is lost is asked for again.
        const mail: Promise<unknown> = sleep(MAIL_AFTER_MS)
          .then(() => mailCodeToMember(services, mailer, email, code))
          .catch((err: unknown) => log.error({ err }, 'a sign-in code could not be mailed: check SMTP_URL'))
          .finally(() => mailing.delete(mail));
        mailing.add(mail);
      }
      return reply.status(204).send();
    },
  );

  api.post(
    '/auth/verify',
    { config, schema: { body: verifyRequestSchema, response: { 200: signedInSchema } } },
    ({ body }) => signIn(services, body, acceptAnyCode),
  );

  api.post(
    '/auth/refresh',
    { config, schema: { body: refreshRequestSchema, response: { 200: tokensSchema } } },
    ({ body }) => refreshSession(services, body.refreshToken),
  );

  api.post('/auth/sign-out', { config, schema: { body: refreshRequestSchema } }, async ({ body }, reply) => {
    await closeSession(services, body.refreshToken);
    return reply.status(204).send();
  });

  api.get('/me', { config: { access: 'user' }, schema: { response: { 200: meSchema } } }, ({ caller }) =>
    readMe(services.db.read, caller.userId),
  );
}
