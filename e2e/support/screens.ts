/** The Inbox and the Conversation, as a test finds its way around them. */
import type { Locator, Page } from 'playwright-core';
import { expect } from 'vitest';
import { button, field, visible } from './browser.ts';
import type { Shop } from './shop.ts';

const withTestId = (page: Page, prefix: string) => visible(page.locator(`[data-testid^="${prefix}-"]`));

export const inboxRow = (page: Page, name: string) =>
  withTestId(page, 'conversation').filter({ has: page.getByText(name, { exact: true }) });
export const bubble = (page: Page, words: string) =>
  withTestId(page, 'message').filter({ has: page.getByText(words, { exact: true }) });
export const tab = (page: Page, name: string | RegExp) => visible(page.getByRole('tab', { name }));

/** The lists reuse their rows, so only the place on screen tells the order. */
export const namesInInbox = (page: Page) =>
  withTestId(page, 'conversation').evaluateAll((rows) =>
    rows
      .sort((a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top)
      .map((row) => row.lastElementChild!.querySelector('[dir]')!.textContent),
  );

export const topOf = async (locator: Locator) => Math.round((await locator.boundingBox())!.y);

/** Whether the whole of it is inside the thread's window. */
export async function isInView(page: Page, locator: Locator) {
  const [box, window] = [await locator.boundingBox(), await page.getByTestId('thread').boundingBox()];
  return box!.y >= window!.y - 1 && box!.y + box!.height <= window!.y + window!.height + 1;
}

export async function takeOver(page: Page, name: string) {
  await inboxRow(page, name).click();
  await button(page, 'Take over').click();
  await field(page, 'Message').waitFor();
}

export async function write(page: Page, words: string) {
  await field(page, 'Message').fill(words);
  await button(page, 'Send').click();
  await bubble(page, words).waitFor();
}

export async function chooseForMessage(page: Page, words: string, action: string) {
  await bubble(page, words).getByRole('button', { name: 'Options for this message' }).click();
  await visible(page.getByRole('dialog').getByText(action, { exact: true })).click();
}

/** A conversation that the owner holds, in which the customer then wrote "Line 1" to "Line {count}". */
export async function longConversation(shop: Shop, name: string, count: number) {
  const { id, customer } = await shop.startConversation(name);
  await shop.owner.takeOver(id);
  for (let line = 1; line <= count; line += 1) await customer.says(`Line ${line}`);
  await expect.poll(async () => (await shop.owner.messages(id)).at(-1)?.text).toBe(`Line ${count}`);
  return { id, customer };
}
