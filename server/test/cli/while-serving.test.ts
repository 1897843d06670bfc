/** Commands that change what a running server does. The demo supplies the server, the chats and WhatsApp. */
import { connectSimulator } from '@staff-console/simulator/remote';
import { expect, test } from 'vitest';
import { SHOP } from '../../src/cli/demo/sample-shop.ts';
import { install, signIn } from './program.ts';

async function startShop() {
  const { start, run } = install();
  const { url, prints } = await start('demo');
  const agent = await signIn(url, 'agent@example.com', '123456');
  const [held] = (await agent.get('/conversations?mine=true')).items;
  return {
    url,
    agent,
    held,
    simulator: connectSimulator(await prints(/Customer’s phone +(\S+)/)),
    run: (line: string, more = {}) =>
      run(`${line} --workspace ${held.workspaceId}`, { DATA_DIR: 'data/demo', ...more }),
  };
}

test('removing a member hands back what they held, and takes their notices away', async () => {
  const { url, agent, held, run } = await startShop();
  expect((await agent.get('/notices')).items).not.toEqual([]);
  await run('member remove --email agent@example.com');
  await run('member add --email agent@example.com --name Sam --role agent');
  const back = await signIn(url, 'agent@example.com', '123456');
  expect(await back.get(`/conversations/${held.id}`)).toMatchObject({ mode: 'ai', assigneeUserId: null });
  expect((await back.get('/notices')).items).toEqual([]);
});

test('connecting with a new token clears the problem, and the replies that waited go out', async () => {
  const { agent, held, simulator, run } = await startShop();
  const problems = async () => (await agent.get('/workspace')).problems;
  await simulator.set({ accessToken: 'renewed' });
  await agent.reply(held.id, 'Friday works.');
  await expect.poll(problems).toMatchObject([{ kind: 'channel' }]);

  await run(`channel connect --number ${SHOP.number} --phone-number-id ${SHOP.phoneNumberId}`, {
    WHATSAPP_ACCESS_TOKEN: 'renewed',
  });
  expect(await problems()).toEqual([]);
  await simulator.customer(SHOP, { phone: held.contact.phone }).hears('Friday works.');
});
