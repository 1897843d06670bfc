/** Fetches a customer's file: asks where it is, then streams it from there. */
import { LIMITS } from '@staff-console/protocol';
import type { Dispatcher } from 'undici';
import { callGraph, isSuccess, refusalOf, type GraphSettings } from './graph.ts';
import { idOf, numberOf, textOf } from './loose-json.ts';
import { MEDIA_REFUSED, UNAVAILABLE, UNKNOWN_NUMBER } from './refusals.ts';
import { watchSilence, type SilenceWatch } from './silence.ts';
import type { Channel, Download, Refusal } from './types.ts';

const MEDIA_ORIGIN = 'https://lookaside.fbsbx.com';
/** Where Meta may send a download on to. These get no token, and no other host gets a request. */
const DELIVERY_NETWORK = /^https:\/\/[\w.-]+\.(fbcdn\.net|fbsbx\.com|whatsapp\.net)$/;
const MOST_REDIRECTS = 3;
/** The media host is reported to turn away clients that give no name of their own. */
const USER_AGENT = 'StaffConsole/1.0';

function refused(refusal: Refusal): Download {
  return { kind: 'refused', refusal };
}

function isTooLarge(size: unknown): boolean {
  return (numberOf(size) ?? 0) > LIMITS.documentBytes;
}

/** An error page can come with a 200, and would be kept for good as the customer's file. */
function isWebPage(mimeType: string | null): boolean {
  return /^text\/html\b/i.test(mimeType ?? '');
}

/** Redirects are followed here, since each one needs its own decision. Null when one leads away from Meta. */
async function follow(
  { apiUrl, request }: GraphSettings,
  { accessToken }: Channel,
  address: string,
  signal: AbortSignal,
): Promise<Dispatcher.ResponseData | null> {
  let url = new URL(address);
  for (let redirects = 0; redirects <= MOST_REDIRECTS; redirects++) {
    const trusted = url.origin === MEDIA_ORIGIN || url.origin === new URL(apiUrl).origin;
    if (!trusted && !DELIVERY_NETWORK.test(url.origin)) return null;
    const headers = { 'user-agent': USER_AGENT, ...(trusted && { authorization: `Bearer ${accessToken}` }) };
    const response = await request(url.href, { headers, signal });
    const location = textOf(response.headers.location);
    if (isSuccess(response.statusCode) || location === null) return response;
    await response.body.dump();
    url = new URL(location, url);
  }
  return null;
}

/** Throws when the file breaks off, stalls or outgrows the limit. A slow reader does not count as silence. */
async function* capped(body: AsyncIterable<Uint8Array>, silence: SilenceWatch): AsyncIterable<Uint8Array> {
  let size = 0;
  try {
    silence.reset();
    for await (const chunk of body) {
      silence.stop();
      size += chunk.length;
      if (isTooLarge(size)) throw new Error('The file is larger than WhatsApp allows');
      yield chunk;
      silence.reset();
    }
  } finally {
    silence.stop();
  }
}

export async function download(
  settings: GraphSettings,
  channel: Channel,
  remoteId: string,
): Promise<Download> {
  const path = `${encodeURIComponent(remoteId)}?phone_number_id=${encodeURIComponent(channel.phoneNumberId)}`;
  const lookup = await callGraph(settings, channel, path);
  if (lookup.kind !== 'answered') {
    const refusal = refusalOf(lookup);
    // Here "no such object" means that the file has expired, and says nothing about the number.
    return refused(refusal === UNKNOWN_NUMBER ? MEDIA_REFUSED : refusal);
  }
  if (isTooLarge(lookup.body.file_size)) return refused(MEDIA_REFUSED);

  const silence = watchSilence(settings.clock);
  try {
    const response = await follow(settings, channel, textOf(lookup.body.url) ?? '', silence.signal);
    if (!response) return refused(MEDIA_REFUSED);
    const tooLarge = isTooLarge(response.headers['content-length']);
    if (isSuccess(response.statusCode) && !tooLarge) {
      const mimeType = idOf(lookup.body.mime_type) ?? 'application/octet-stream';
      if (!isWebPage(textOf(response.headers['content-type'])) || isWebPage(mimeType))
        return { kind: 'found', mimeType, bytes: capped(response.body, silence) };
    }
    await response.body.dump();
    // An address lasts five minutes, and the next try asks for a new one.
    return refused(tooLarge ? MEDIA_REFUSED : UNAVAILABLE);
  } catch {
    return refused(UNAVAILABLE);
  } finally {
    silence.stop();
  }
}
