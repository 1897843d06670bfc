import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { brotliCompressSync } from 'node:zlib';
import { expect, onTestFinished, test } from 'vitest';
import { request } from '../support/client.ts';
import { startSite } from './site.ts';

const SCRIPT = `static/index-${'0a'.repeat(16)}.js`;

async function startWebApp() {
  const folder = mkdtempSync(join(tmpdir(), 'staff-console-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  mkdirSync(join(folder, 'web/static'), { recursive: true });
  const files = {
    'outside.txt': 'not for visitors',
    'web/index.html': 'the app',
    'web/service-worker.js': 'the worker',
    [`web/${SCRIPT}`]: 'the script',
    [`web/${SCRIPT}.br`]: brotliCompressSync('the script'),
  };
  for (const [path, content] of Object.entries(files)) writeFileSync(join(folder, path), content);
  const { url } = await startSite({}, { webAppDir: join(folder, 'web') });
  return async (path: string) => {
    const response = await fetch(url + path, { headers: { 'accept-encoding': 'br, gzip' } });
    return { status: response.status, text: await response.text(), ...Object.fromEntries(response.headers) };
  };
}

test('the root and every deep link lead to the app, under a policy that runs only its own scripts', async () => {
  const open = await startWebApp();
  for (const path of ['/', '/app', '/app/', '/app/w/1/c/2?from=mail']) {
    expect(await open(path)).toMatchObject({
      text: 'the app',
      'cache-control': 'no-cache',
      'content-security-policy': expect.stringMatching(
        /^default-src 'self';(?!.*script-src).*frame-ancestors 'none'/,
      ),
    });
  }
});

test('a hashed file comes compressed and is cached for good, and the service worker is not', async () => {
  const open = await startWebApp();
  expect(await open(`/app/${SCRIPT}`)).toMatchObject({
    text: 'the script',
    'content-encoding': 'br',
    'content-type': expect.stringContaining('javascript'),
    'cache-control': expect.stringContaining('immutable'),
  });
  expect(await open('/app/service-worker.js')).toMatchObject({
    text: 'the worker',
    'cache-control': 'no-cache',
  });
});

test('a missing script, and a file outside the app, are refused', async () => {
  const open = await startWebApp();
  expect(await open('/app/static/gone.js')).toMatchObject({ status: 404, 'cache-control': 'no-store' });
  for (const path of ['/app/..%2foutside.txt', '/app/%00.js']) expect((await open(path)).status).toBe(400);
});

test('the account page that usage names opens without sign-in', async () => {
  const { url, shop, headersOf } = await startSite();
  const { body: usage } = await request(url, 'GET', '/usage', undefined, await headersOf(shop.owner.userId));
  expect(await (await fetch(url + usage.accountUrl)).text()).toContain('Plan and credits');
});

test('only pages of this computer may call the API from another origin', async () => {
  const { url } = await startSite();
  const allowed = async (origin: string) => {
    const headers = { origin, 'access-control-request-method': 'PUT' };
    return (await fetch(`${url}/templates/1`, { method: 'OPTIONS', headers })).headers.get(
      'access-control-allow-origin',
    );
  };
  expect(await allowed('http://localhost:8081')).toBe('http://localhost:8081');
  for (const origin of ['https://shop.example', 'http://localhost.shop.example', 'null'])
    expect(await allowed(origin)).toBeNull();
});
