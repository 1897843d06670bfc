/** The main job from end to end, as a newcomer meets it: the demo, the customer's phone page and the app. */
import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { chromium } from 'playwright-core';
import { expect, onTestFinished, test } from 'vitest';
import { findChromium } from '../../scripts/chromium.ts';
import { PHONE, button, field, text } from '../support/browser.ts';
import { bubble, inboxRow } from '../support/screens.ts';
import { freePort, projectPath } from '../support/serverProcess.ts';
import { PATIENCE_MS, until } from '../../server/test/support/until.ts';

const REPLY = 'Hi Alex, Nora here. How can I help?';
const PARKING = 'Parking is free for an hour';

async function startDemo(env) {
  const child = spawn(process.execPath, [projectPath('bin/staff-console.js'), 'demo'], {
    cwd: env.DATA_DIR,
    env,
  });
  const exited = once(child, 'exit');
  const stop = async () => void (child.kill('SIGINT'), await exited);
  onTestFinished(stop);
  let output = '';
  for (const stream of [child.stdout, child.stderr]) stream.on('data', (chunk) => (output += chunk));
  const addresses = () => /Staff app +(\S+)[^]*phone +(\S+)\n/.exec(output);
  await until(() => child.exitCode !== null || addresses());
  expect(child.exitCode, output).toBeNull();
  const [, appUrl, phoneUrl] = addresses();
  return { appUrl, phoneUrl, stop };
}

test('a customer asks, staff take over, reply and hand back, and all of it outlasts a restart', async () => {
  const env = { DATA_DIR: mkdtempSync(join(tmpdir(), 'story-')), PORT: String(await freePort()) };
  onTestFinished(() => rmSync(env.DATA_DIR, { recursive: true, force: true }));
  const demo = await startDemo(env);
  const browser = await chromium.launch({ executablePath: findChromium() });
  onTestFinished(() => browser.close());

  async function open(url) {
    const page = await browser.newPage({ viewport: PHONE });
    page.setDefaultTimeout(PATIENCE_MS);
    await page.goto(url);
    return page;
  }
  async function openApp(url) {
    const page = await open(url);
    await field(page, 'Email').fill('owner@example.com');
    await button(page, 'Send code').click();
    await field(page, 'Code').fill('123456');
    await page.keyboard.press('Enter');
    await button(page, /^Fernhill Plants/).click();
    return page;
  }
  async function write(page, words) {
    await page.getByRole('textbox', { name: 'Message' }).fill(words);
    await button(page, 'Send').click();
  }
  const hears = (page, words) => page.getByRole('log').getByText(words).waitFor();

  const phone = await open(demo.phoneUrl);
  await write(phone, 'How much is gift wrapping?');
  await hears(phone, 'Gift wrapping costs $3');
  const app = await openApp(demo.appUrl);
  await button(app, /^Alex Visitor .* Open/).waitFor();
  await write(phone, 'Can I talk to a person?');
  await button(app, /^Alex Visitor .* Waiting/).click();

  await button(app, 'Take over').click();
  await write(app, REPLY);
  await hears(phone, REPLY);
  await bubble(app, REPLY).getByRole('img', { name: 'Read' }).waitFor();
  await write(phone, 'Is there parking at the shop?');
  await bubble(app, 'Is there parking at the shop?').waitFor();
  await button(app, 'Hand back to AI').click();
  await hears(phone, PARKING);
  await app.getByTestId('thread').getByText(PARKING).waitFor();

  await demo.stop();
  await text(app, 'Offline').waitFor();
  const again = await startDemo(env);
  await hears(await open(again.phoneUrl), REPLY);
  // A device with no cache shows that it is the server which remembers.
  const fresh = await openApp(again.appUrl);
  await inboxRow(fresh, 'Alex Visitor').click();
  await bubble(fresh, REPLY).getByRole('img', { name: 'Read' }).waitFor();
  await fresh.getByTestId('thread').getByText(PARKING).waitFor();
  await expect.poll(() => text(app, 'Offline').count()).toBe(0);
});
