/** Where a download may lead. WhatsApp is a stand-in here, so that no request leaves the process. */
import { text } from 'node:stream/consumers';
import { expect, test } from 'vitest';
import { createWhatsAppClient } from '../../src/whatsapp/client.ts';
import { asRequestAnswer } from '../support/answers.ts';

const API = 'https://graph.test';
const MEDIA = 'https://lookaside.fbsbx.com/file';
const MB = 2 ** 20;

async function downloadVia(url, answers = {}, lookup = {}) {
  const requests = [];
  const answer = (address, { headers }) => {
    if (address.startsWith(`${API}/v26.0/`)) return Response.json({ url, mime_type: 'image/png', ...lookup });
    requests.push([address, headers.authorization ?? null]);
    return answers[address]?.(headers) ?? new Response('bytes');
  };
  const request = async (...call) => asRequestAnswer(answer(...call));
  const clock = { now: () => 0, after: () => () => {} };
  const client = createWhatsAppClient({ apiUrl: `${API}/v26.0`, request, clock });
  return { requests, outcome: await client.download({ phoneNumberId: '1', accessToken: 'secret' }, '7') };
}
const redirectTo = (location) => () => new Response(null, { status: 302, headers: { location } });

test("the token goes to the API's origin and Meta's media host, and not on to its delivery network", async () => {
  const last = 'https://scontent.xx.fbcdn.net/file';
  const answers = { [`${API}/file`]: redirectTo(MEDIA), [MEDIA]: redirectTo(last) };
  const { requests, outcome } = await downloadVia(`${API}/file`, answers);
  expect(outcome.kind).toBe('found');
  expect(requests).toEqual([
    [`${API}/file`, 'Bearer secret'],
    [MEDIA, 'Bearer secret'],
    [last, null],
  ]);
});

test.each([
  'https://elsewhere.test/file',
  'http://lookaside.fbsbx.com/file',
  'https://lookaside.fbsbx.com.elsewhere.test/file',
  'https://lookaside.fbsbx.com@elsewhere.test/file',
  'https://graph.test:8443/file',
])('%s gets no request, directly or by redirect', async (url) => {
  const direct = await downloadVia(url);
  const redirected = await downloadVia(MEDIA, { [MEDIA]: redirectTo(url) });
  expect([direct.requests, redirected.requests]).toEqual([[], [[MEDIA, 'Bearer secret']]]);
  expect([direct.outcome.refusal.action, redirected.outcome.refusal.action]).toEqual(['fail', 'fail']);
});

test('a download names the product as its user agent', async () => {
  const echo = (headers) => new Response(headers['user-agent']);
  const { outcome } = await downloadVia(MEDIA, { [MEDIA]: echo });
  expect(await text(outcome.bytes)).toBe('StaffConsole/1.0');
});

test('a web page in place of the file is a reason to try again, unless the file is a web page', async () => {
  const page = () =>
    new Response('<p>Sorry</p>', { headers: { 'content-type': 'text/html; charset=utf-8' } });
  const photo = await downloadVia(MEDIA, { [MEDIA]: page });
  const saved = await downloadVia(MEDIA, { [MEDIA]: page }, { mime_type: 'text/html' });
  expect([photo.outcome.refusal?.action, saved.outcome.kind]).toEqual(['retry', 'found']);
});

test('a circle of redirects ends', async () => {
  const { requests, outcome } = await downloadVia(MEDIA, { [MEDIA]: redirectTo(MEDIA) });
  expect([requests.length, outcome.kind]).toEqual([4, 'refused']);
});

test('a file that is said to be over 100 MB is not fetched', async () => {
  const { requests, outcome } = await downloadVia(MEDIA, {}, { file_size: String(100 * MB + 1) });
  expect([requests, outcome.refusal.error]).toEqual([[], 'media_refused']);
});

test('a file that never ends is cut off at 100 MB', async () => {
  const chunk = new Uint8Array(MB);
  const endless = () => new Response(new ReadableStream({ pull: (stream) => stream.enqueue(chunk) }));
  const { outcome } = await downloadVia(MEDIA, { [MEDIA]: endless });
  let size = 0;
  const read = async () => {
    for await (const { length } of outcome.bytes) size += length;
  };
  await expect(read()).rejects.toThrow('larger than WhatsApp allows');
  expect(size).toBe(100 * MB);
});
