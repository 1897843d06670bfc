import { createHash } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { expect, test } from 'vitest';
import { until } from '../server/test/support/until.ts';
import { button, text, useBrowser } from './support/browser.ts';
import { PARKING } from './support/knowledge.ts';
import { openSection } from './support/moves.ts';
import { projectPath } from './support/serverProcess.ts';

const rig = useBrowser();

async function install() {
  const shop = await rig.stack.addShop();
  await shop.startConversation('Maya');
  const device = await rig.open(shop.owner, { serviceWorkers: 'allow' });
  await text(device.page, 'Maya').waitFor();
  await expect.poll(() => device.page.evaluate('navigator.serviceWorker.controller !== null')).toBe(true);
  return { shop, ...device };
}

test('the web app has a manifest that Chromium accepts, and its icons load', async () => {
  const { page, context } = await rig.open(null);
  const session = await context.newCDPSession(page);
  const { url, errors, data = '' } = await session.send('Page.getAppManifest');
  expect(errors).toEqual([]);
  const manifest = JSON.parse(data);
  expect(manifest).toMatchObject({ display: 'standalone', start_url: '/app/' });
  for (const { src, sizes } of manifest.icons) {
    const png = await (await context.request.get(new URL(src, url).href)).body();
    expect(`${png.readUInt32BE(16)}x${png.readUInt32BE(20)}`).toBe(sizes);
  }
});

test('the installed app starts offline, at any address, with what it last saw', async () => {
  const { shop, page, newTab, goOffline } = await install();
  await shop.owner.post('/knowledge', { type: 'text', ...PARKING });
  await openSection(page, 'Knowledge');
  await button(page, /^Parking,.*Ready, Text/).waitFor();
  await expect.poll(() => page.evaluate('JSON.stringify(localStorage)')).toMatch(/"status\\":\\"ready/);
  await goOffline();

  await page.reload();
  await button(page, /^Parking,.*Ready, Text/).waitFor();
  const started = await newTab();
  await text(started, 'Maya').waitFor();
  await text(started, 'Offline').waitFor();
  expect(await started.evaluate('[...document.fonts].filter((font) => font.status === "error").length')).toBe(
    0,
  );
});

/** A release as a build would make it: a script under a new name, the page that names it, and the worker for both. */
function releaseNewVersion(line) {
  const built = (name: string) => readFileSync(projectPath(`dist/web/${name}`), 'utf8');
  const revision = (page: string) => createHash('md5').update(page).digest('hex');
  const oldPage = built('index.html');
  const [, oldScript] = /<script src="\/app\/([^"]+)"/.exec(oldPage);
  const newScript = oldScript.replace(/[0-9a-f]{32}/, '2'.repeat(32));
  const newPage = oldPage.replaceAll(oldScript, newScript);
  const newWorker = built('service-worker.js')
    .replace(revision(oldPage), revision(newPage))
    .replace(oldScript, newScript);
  line.serve(`/app/${newScript}`, 'text/javascript', built(oldScript));
  line.serve('/app/index.html', 'text/html', newPage);
  line.serve('/app/service-worker.js', 'text/javascript', newWorker);
  return `script[src="/app/${newScript}"]`;
}

test.each(['hears', 'misses'])(
  'the installed app offers a new version, and runs it after Reload, when it %s the new worker’s start',
  async (news) => {
    const { page, context, line } = await install();
    if (news === 'misses') {
      await page.addInitScript(() =>
        navigator.serviceWorker.addEventListener('controllerchange', (event) =>
          event.stopImmediatePropagation(),
        ),
      );
      await page.reload();
    }
    const newScript = page.locator(releaseNewVersion(line));

    const returnToApp = () => page.evaluate('document.dispatchEvent(new Event("visibilitychange"))');
    const workers = await context.newCDPSession(page);
    await workers.send('ServiceWorker.enable');
    await until(async () => {
      await returnToApp();
      // If a request reaches the old worker just as it is to make way, Chromium keeps it for up to five minutes.
      if (await page.evaluate('navigator.serviceWorker.ready.then(({ waiting }) => waiting !== null)'))
        await workers.send('ServiceWorker.stopAllWorkers');
      return text(page, 'A new version is ready.').count();
    });
    expect(await newScript.count()).toBe(0);

    await button(page, 'Reload').click();
    await newScript.waitFor({ state: 'attached' });
    await text(page, 'Maya').waitFor();
  },
);
