/** The built server in its own process, so that its memory is the product's alone. */
import { randomUUID } from 'node:crypto';
import { execFileSync } from 'node:child_process';
import { MB } from '@staff-console/protocol';
import { expect, onTestFinished, test } from 'vitest';
import { pdfOf } from './support/sampleFiles.ts';
import { startStack } from './support/stack.ts';
import { until } from '../server/test/support/until.ts';

test('a 100 MB document adds under 50 MB to the server on its way in, out to WhatsApp and to staff', async () => {
  const stack = await startStack();
  onTestFinished(stack.stop);
  const shop = await stack.addShop();
  const { customer, id } = await shop.heldConversation('Maya');

  async function passThrough(bytes: Buffer, caption: string) {
    const { body: media } = await shop.owner.upload(bytes, 'catalogue.pdf');
    await shop.owner.post(`/conversations/${id}/messages`, {
      id: randomUUID(),
      type: 'document',
      mediaId: media.id,
      text: caption,
    });
    const { file } = await customer.hears(caption);
    expect((await stack.simulator.fileBytes(file.id)).equals(bytes)).toBe(true);
    expect(Buffer.from(await (await fetch(stack.url + media.url)).arrayBuffer()).equals(bytes)).toBe(true);
    await until(async () => (await shop.owner.messages(id)).at(-1)?.state === 'delivered');
  }

  // A first, small file loads the code that any file needs.
  await passThrough(pdfOf(1000), 'Small');
  const resident = () => Number(execFileSync('ps', ['-o', 'rss=', '-p', String(stack.serverPid())])) * 1024;
  const before = resident();
  let peak = before;
  const watching = setInterval(() => (peak = Math.max(peak, resident())), 25);
  await passThrough(pdfOf(100 * MB), 'Large').finally(() => clearInterval(watching));

  console.info(`The server grew by ${Math.round((peak - before) / MB)} MB.`);
  expect(peak - before).toBeLessThan(50 * MB);
});
