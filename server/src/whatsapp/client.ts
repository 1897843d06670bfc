/** Our calls to the WhatsApp Cloud API. Each is one try: whoever calls decides about the next. */
import { request } from 'undici';
import { download } from './download.ts';
import {
  callGraph,
  jsonBody,
  refusalOf,
  type GraphAnswer,
  type GraphBody,
  type GraphSettings,
} from './graph.ts';
import { fieldsOf, idOf, listOf, type Fields } from './loose-json.ts';
import { UNKNOWN_NUMBER } from './refusals.ts';
import type { Address, Channel, Outgoing, SendOutcome, WhatsAppClient } from './types.ts';
import { uploadBody } from './upload.ts';

/** Without the plus, WhatsApp may put the business's own country code in front. */
function recipientOf({ waId, userId }: Address): Fields {
  return waId === null ? { recipient: userId } : { to: waId.replace(/^\+?/, '+') };
}

function contentOf({ type, text, file }: Outgoing, mediaId: string | null): Fields {
  if (type === 'text') return { body: text };
  return {
    id: mediaId,
    caption: text || undefined,
    filename: type === 'document' ? file?.fileName : undefined,
  };
}

function messageBody(message: Outgoing, mediaId: string | null): GraphBody {
  return jsonBody({
    recipient_type: 'individual',
    ...recipientOf(message.to),
    type: message.type,
    [message.type]: contentOf(message, mediaId),
    context: message.quotedChannelId === null ? undefined : { message_id: message.quotedChannelId },
    biz_opaque_callback_data: message.reference,
  });
}

export function createWhatsAppClient(
  options: Omit<GraphSettings, 'request'> & Partial<GraphSettings>,
): WhatsAppClient {
  const settings = { request, ...options, apiUrl: options.apiUrl.replace(/\/+$/, '') };
  const callNumber = (channel: Channel, rest: string, body?: GraphBody): Promise<GraphAnswer> =>
    callGraph(settings, channel, encodeURIComponent(channel.phoneNumberId) + rest, body);

  async function send(channel: Channel, message: Outgoing): Promise<SendOutcome> {
    let mediaId: string | null = null;
    if (message.file) {
      const upload = await callNumber(channel, '/media', uploadBody(message.file));
      mediaId = upload.kind === 'answered' ? idOf(upload.body.id) : null;
      // However the upload ended, nothing has gone to the customer yet.
      if (mediaId === null) return { kind: 'refused', refusal: refusalOf(upload) };
    }
    const answer = await callNumber(channel, '/messages', messageBody(message, mediaId));
    if (answer.kind !== 'answered') return answer;
    const channelId = idOf(fieldsOf(listOf(answer.body.messages)[0]).id);
    return channelId === null ? { kind: 'unknown' } : { kind: 'accepted', channelId };
  }

  return {
    send,
    download: (channel, remoteId) => download(settings, channel, remoteId),
    async markRead(channel, channelId) {
      // A lost receipt is not worth a retry: the next one marks the earlier messages too.
      await callNumber(channel, '/messages', jsonBody({ status: 'read', message_id: channelId }));
    },
    async check(channel) {
      const answer = await callNumber(channel, '?fields=display_phone_number');
      if (answer.kind === 'answered') return null;
      // The number's id is all that this call could have got wrong.
      return refusalOf(answer).action === 'fail' ? UNKNOWN_NUMBER : refusalOf(answer);
    },
  };
}
