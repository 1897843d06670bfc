/** The web app in Chromium. Each device has its own storage, and its own line to the server. */
import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import type { AxeResults } from 'axe-core';
import { chromium, type Browser, type BrowserContextOptions, type Locator, type Page } from 'playwright-core';
import { afterAll, beforeAll, expect, onTestFinished } from 'vitest';
import { findChromium } from '../../scripts/chromium.ts';
import { watchTimers } from './pageTimers.ts';
import { projectPath, type Environment } from './serverProcess.ts';
import { startStack, type Stack, type Staff } from './stack.ts';
import { PATIENCE_MS } from '../../server/test/support/until.ts';

export const PHONE = { width: 390, height: 844 };
export const DESKTOP = { width: 1280, height: 800 };

export type Device = Awaited<ReturnType<typeof openDevice>>;

/** Screens that were left, and a closed drawer, stay in the page. */
export const visible = (locator: Locator) => locator.filter({ visible: true });
export const button = (page: Page, name: string | RegExp) =>
  visible(page.getByRole('button', { name, exact: true }));
export const field = (page: Page, name: string) => visible(page.getByLabel(name, { exact: true }));
export const text = (page: Page, words: string | RegExp) => visible(page.getByText(words));

export async function signIn(page: Page, staff: Staff) {
  await field(page, 'Email').fill(staff.email);
  const code = await staff.codeAfter(() => button(page, 'Send code').click());
  await field(page, 'Code').fill(code);
  await button(page, 'Sign in').click();
  await field(page, 'Code').waitFor({ state: 'detached' });
}

/** What axe-core rates serious or critical, one line each. */
export async function accessibilityFaults(page: Page) {
  await page.evaluate(readFileSync(createRequire(import.meta.url).resolve('axe-core/axe.min.js'), 'utf8'));
  const { violations } = await page.evaluate<AxeResults>('axe.run()');
  return violations
    .filter(({ impact }) => impact === 'serious' || impact === 'critical')
    .flatMap(({ id, nodes }) => nodes.map(({ html }) => `${id}: ${html.slice(0, 200)}`));
}

export async function screenshot(page: Page, name: string) {
  await page.screenshot({ path: projectPath(`.cache/screenshots/${name}.png`) });
}

async function openDevice(
  browser: Browser,
  stack: Stack,
  staff: Staff | null,
  options: BrowserContextOptions,
) {
  const line = await stack.openLine();
  const context = await browser.newContext({
    baseURL: line.url,
    viewport: PHONE,
    reducedMotion: 'reduce',
    // It would fetch the whole app a second time. A test that starts offline allows it.
    serviceWorkers: 'block',
    ...options,
  });
  context.setDefaultTimeout(PATIENCE_MS);
  await context.addInitScript(watchTimers);
  const crashes: string[] = [];
  context.on('weberror', (thrown) => crashes.push(String(thrown.error().stack)));

  const newTab = async (path = '/app/') => {
    const tab = await context.newPage();
    await tab.goto(path);
    return tab;
  };
  const page = await context.newPage();
  onTestFinished(async ({ task }) => {
    if (task.result?.state === 'fail')
      await screenshot(page, `failed-${task.name.replace(/\W+/g, '-').slice(0, 60)}-${staff?.name}`).catch(
        () => undefined,
      );
    await context.close();
    expect(crashes).toEqual([]);
  });
  await page.goto('/app/');
  if (staff) await signIn(page, staff);

  return {
    ...{ page, context, line, newTab },
    /** The browser alone would leave an open socket open. */
    async goOffline() {
      line.cut();
      await context.setOffline(true);
    },
    async goOnline() {
      line.mend();
      await context.setOffline(false);
    },
  };
}

/** One server and one browser for the tests of a file. Devices close when their test ends. */
export function useBrowser(settings?: Environment) {
  let browser: Browser;
  const rig = {
    stack: undefined as unknown as Stack,
    /** With null, it stops at Sign-in. */
    open: (staff: Staff | null, options: BrowserContextOptions = {}) =>
      openDevice(browser, rig.stack, staff, options),
  };
  beforeAll(async () => {
    const executablePath = findChromium();
    rig.stack = await startStack(settings);
    browser = await chromium.launch({ executablePath });
  });
  afterAll(() => Promise.all([browser?.close(), rig.stack?.stop()]));
  return rig;
}
