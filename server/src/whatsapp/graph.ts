/** One call to the Graph API, and what its outcome lets us conclude. */
import { Readable } from 'node:stream';
import type { Dispatcher, request as sendRequest } from 'undici';
import type { Clock } from '../runtime/clock.ts';
import { fieldsOf, listOf, type Fields } from './loose-json.ts';
import { DEAD_TOKEN, refusalFor, UNAVAILABLE } from './refusals.ts';
import { watchSilence } from './silence.ts';
import type { Channel, Refusal } from './types.ts';

export interface GraphSettings {
  /** With the version, as in `https://graph.facebook.com/v26.0`. */
  apiUrl: string;
  /** Not `fetch`, which takes several times the processor time for each call. */
  request: typeof sendRequest;
  clock: Clock;
}

export interface GraphBody {
  headers: Record<string, string>;
  content: string | AsyncIterable<Uint8Array>;
}

export type GraphAnswer =
  { kind: 'answered'; body: Fields } | { kind: 'refused'; refusal: Refusal } | { kind: 'unknown' };

const BEFORE_ANY_BYTE = /^(ECONNREFUSED|ENOTFOUND|EAI_AGAIN|UND_ERR_CONNECT_TIMEOUT)$|CERT|^UNABLE_TO_VERIFY/;
const HEADER_SAFE = /^[\x21-\x7e]+$/;

function neverConnected(error: unknown): boolean {
  const { code, syscall, errors } = fieldsOf(error);
  // A host with several addresses fails with one error for each.
  return syscall === 'connect' || BEFORE_ANY_BYTE.test(String(code)) || listOf(errors).some(neverConnected);
}

export const isSuccess = (status: number): boolean => status >= 200 && status < 300;

async function judge({ statusCode: status, body: content }: Dispatcher.ResponseData): Promise<GraphAnswer> {
  const body = await content.json().then(fieldsOf, () => null);
  const refusal = refusalFor(body?.error);
  if (refusal) return { kind: 'refused', refusal };
  if (isSuccess(status) && body) return { kind: 'answered', body };
  // With no code, a proxy is speaking. Its 4xx or 503 turned the request away; any other may have passed it on.
  const turnedAway = (status >= 400 && status < 500) || status === 503;
  return turnedAway ? { kind: 'refused', refusal: UNAVAILABLE } : { kind: 'unknown' };
}

export function jsonBody(fields: Fields): GraphBody {
  const content = JSON.stringify({ messaging_product: 'whatsapp', ...fields });
  return { headers: { 'content-type': 'application/json' }, content };
}

/** A POST when there is a body. Never throws. */
export async function callGraph(
  { apiUrl, request, clock }: GraphSettings,
  { accessToken }: Channel,
  path: string,
  body?: GraphBody,
): Promise<GraphAnswer> {
  if (!HEADER_SAFE.test(accessToken)) return { kind: 'refused', refusal: DEAD_TOKEN };
  const silence = watchSilence(clock);
  async function* watched(chunks: AsyncIterable<Uint8Array>): AsyncIterable<Uint8Array> {
    for await (const chunk of chunks) {
      silence.reset();
      yield chunk;
    }
  }
  try {
    const response = await request(`${apiUrl}/${path}`, {
      method: body ? 'POST' : 'GET',
      headers: { authorization: `Bearer ${accessToken}`, ...body?.headers },
      body:
        typeof body?.content === 'object'
          ? Readable.from(watched(body.content), { objectMode: false })
          : body?.content,
      signal: silence.signal,
    });
    return await judge(response);
  } catch (error) {
    return neverConnected(error) ? { kind: 'refused', refusal: UNAVAILABLE } : { kind: 'unknown' };
  } finally {
    silence.stop();
  }
}

/** For calls that are safe to repeat, where an unknown outcome is just a reason to try again. */
export function refusalOf(answer: GraphAnswer): Refusal {
  return answer.kind === 'refused' ? answer.refusal : UNAVAILABLE;
}
