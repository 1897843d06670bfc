import { chmodSync, existsSync, readFileSync, readdirSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { expect, test } from 'vitest';
import { install } from './program.ts';

async function withShop() {
  const program = install({ LOG_LEVEL: 'trace' });
  const { id } = JSON.parse(
    await program.run('workspace add --name Bakery --owner Ada@Example.com --limit 0 --json'),
  );
  const refusal = async (line: string, more = {}) =>
    (await program.launch(line.split(' '), more).ended).stderr;
  return { ...program, id, refusal };
}

test('several commands that start at once on empty data all succeed', async () => {
  const { run } = install();
  await Promise.all([1, 2, 3, 4].map((n) => run(`workspace add --name Shop${n} --owner ada@example.com`)));
  const workspaces = JSON.parse(await run('workspace list --json'));
  expect(workspaces).toEqual(
    Array(4).fill(expect.objectContaining({ aiMessageLimit: 1000, creditBalance: 0 })),
  );
});

test('the plan, the credits and the number show in the list, and the token is nowhere on disk', async () => {
  const { id, run, folder } = await withShop();
  await run(`plan set --workspace ${id} --name Growth --limit 5000`);
  await Promise.all([30, 12].map((amount) => run(`credits add --workspace ${id} --amount ${amount}`)));
  await run(`channel connect --workspace ${id} --number +1(415)555-0123 --phone-number-id 77`, {
    WHATSAPP_ACCESS_TOKEN: 'a-secret-token',
  });
  expect((await run('workspace list')).split('\n')[1]?.split(/ +/)).toEqual([
    id,
    'Bakery',
    '+14155550123',
    'Growth',
    '5000',
    '0',
    '42',
  ]);
  const files = readdirSync(join(folder, 'data')).map((name) =>
    readFileSync(join(folder, 'data', name), 'latin1'),
  );
  expect(files.join()).toContain('+14155550123');
  expect(files.join()).not.toContain('a-secret-token');
});

test('a number serves one workspace only', async () => {
  const { id, run, refusal } = await withShop();
  const other = JSON.parse(await run('workspace add --name Cafe --owner ada@example.com --json'));
  const connect = 'channel connect --number +14155550123 --phone-number-id 77 --workspace';
  await run(`${connect} ${id}`, { WHATSAPP_ACCESS_TOKEN: 'first' });
  await run(`${connect} ${id}`, { WHATSAPP_ACCESS_TOKEN: 'second' });
  expect(await refusal(`${connect} ${other.id}`, { WHATSAPP_ACCESS_TOKEN: 'third' })).toContain(
    '"Bakery" already',
  );
});

test('the last owner can be neither removed nor made an agent', async () => {
  const { id, run, refusal } = await withShop();
  const ada = `--workspace ${id} --email ada@example.com`;
  expect(await refusal(`member remove ${ada}`)).toContain('last owner');
  expect(await refusal(`member add ${ada} --name Ada --role agent`)).toContain('last owner');
  await run(`member add --workspace ${id} --email ben@example.com --name Ben --role owner`);
  await run(`member remove ${ada}`);
  expect(await refusal(`member remove ${ada}`)).toContain('not a member');
  expect(JSON.parse(await run('member list --json'))).toMatchObject([
    { email: 'ben@example.com', role: 'owner' },
  ]);
});

test('.env is read as a Windows editor saves it, and the environment wins over it', async () => {
  const { folder, run } = install();
  writeFileSync(join(folder, '.env'), '\ufeffDATA_DIR="from file"\r\n# a note\r\nDATABASE_URL=\r\n');
  await run('workspace list', { DATA_DIR: 'given' });
  expect(readdirSync(folder).sort()).toEqual(['.env', 'given']);
  await run('workspace list');
  expect(existsSync(join(folder, 'from file'))).toBe(true);
});

test('in a data folder that anyone may enter, only the owner can read what is stored', async () => {
  const { folder, run } = install({ DATA_DIR: '.' });
  chmodSync(folder, 0o755);
  await run('workspace add --name Bakery --owner ada@example.com');
  expect(readdirSync(folder)).toContain('console.sqlite');
  expect(readdirSync(folder).filter((name) => statSync(join(folder, name)).mode & 0o077)).toEqual([]);
});
