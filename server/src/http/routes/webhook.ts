/** WhatsApp's webhook. Anything but a 200 makes WhatsApp send again, so the 200 comes only after the commit. */
import { MB } from '@staff-console/protocol';
import { z } from 'zod';
import { createWebhookIntake } from '../../inbox/webhook.ts';
import { UserError } from '../../runtime/errors.ts';
import { isSameSecret } from '../../runtime/secrets.ts';
import { hasValidSignature } from '../../whatsapp/signature.ts';
import { translateWebhook } from '../../whatsapp/webhook.ts';
import type { Api, Services } from '../services.ts';

/** WhatsApp's own limit. */
const LARGEST_WEBHOOK_BYTES = 3 * MB;

const handshakeSchema = z.object({
  'hub.mode': z.literal('subscribe'),
  'hub.verify_token': z.string(),
  'hub.challenge': z.string(),
});

function parseJson(body: Buffer): unknown {
  try {
    return JSON.parse(body.toString());
  } catch {
    throw new UserError('invalid', 'The body is not JSON.');
  }
}

export function webhookRoutes(api: Api, services: Services): void {
  const { WHATSAPP_APP_SECRET, WHATSAPP_VERIFY_TOKEN } = services.settings;
  const takeIn = createWebhookIntake(services, services.inbox);
  const config = { access: 'anyone' } as const;

  // The signature is over the bytes as they came.
  api.removeAllContentTypeParsers();
  api.addContentTypeParser(
    '*',
    { parseAs: 'buffer', bodyLimit: LARGEST_WEBHOOK_BYTES },
    (_request, body, done) => done(null, body),
  );

  api.get('/webhooks/whatsapp', { config, schema: { querystring: handshakeSchema } }, ({ query }, reply) => {
    if (!WHATSAPP_VERIFY_TOKEN || !isSameSecret(query['hub.verify_token'], WHATSAPP_VERIFY_TOKEN))
      throw new UserError('forbidden', 'The verify token is not ours.');
    return reply.type('text/plain').send(query['hub.challenge']);
  });

  api.post(
    '/webhooks/whatsapp',
    { config, bodyLimit: LARGEST_WEBHOOK_BYTES },
    async ({ body, headers }, reply) => {
      if (
        !WHATSAPP_APP_SECRET ||
        !Buffer.isBuffer(body) ||
        !hasValidSignature(body, headers['x-hub-signature-256']?.toString(), WHATSAPP_APP_SECRET)
      ) {
        throw new UserError('unauthenticated', 'The signature does not match.');
      }
      await takeIn(translateWebhook(parseJson(body), services.clock.now()));
      return reply.send();
    },
  );
}
