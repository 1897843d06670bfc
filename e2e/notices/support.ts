/** A browser's notifications, as its user would see and click them. */
import type { Page } from 'playwright-core';
import { expect } from 'vitest';
import { button, type Device } from '../support/browser.ts';

export const ASKS = 'I want to talk to a real person';
export const ALLOWED = { permissions: ['notifications'], serviceWorkers: 'allow' };

export const inThread = (page: Page, words: string) => page.getByTestId('thread').getByText(words).waitFor();

/** An automated page always has the focus, so going to another window is acted. */
export const lookAway = (page: Page) => page.evaluate(() => void (document.hasFocus = () => false));
export const lookBack = (page: Page) =>
  page.evaluate(() => {
    delete document.hasFocus;
    window.dispatchEvent(new Event('focus'));
  });

export async function untilInstalled(page: Page) {
  await expect.poll(() => page.evaluate('navigator.serviceWorker.controller !== null')).toBe(true);
  await button(page, 'Menu').waitFor();
  // Chromium forgets a notification if it is asked for the list while showing it. The app's own calls take turns,
  // and so must those of a test that polls.
  await page.evaluate(() => {
    const worker = ServiceWorkerRegistration.prototype;
    for (const name of ['showNotification', 'getNotifications']) {
      const call = worker[name];
      worker[name] = function (...values) {
        return navigator.locks.request('notifications', () => call.apply(this, values));
      };
    }
  });
}

export const notifications = (page: Page) =>
  page.evaluate(async () =>
    (await (await navigator.serviceWorker.ready).getNotifications()).map(({ title, body }) => [title, body]),
  );

/** Nothing can click the system's own window, so the worker is handed the event for the real notification. */
export function clickNotification({ context }: Device) {
  return context.serviceWorkers()[0].evaluate(async () => {
    const [notification] = await self.registration.getNotifications();
    const event = new NotificationEvent('notificationclick', { notification });
    // Only the system's own event may keep the worker alive, or focus a window.
    event.waitUntil = (work) => work.catch(() => {});
    self.dispatchEvent(event);
  });
}
