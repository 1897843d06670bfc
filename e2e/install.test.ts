/** The package, installed outside the checkout. Compiling SQLite takes minutes, so only CI does that, and the git URL. */
import { execFile } from 'node:child_process';
import { cpSync, existsSync, lstatSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { pathToFileURL } from 'node:url';
import { promisify } from 'node:util';
import { afterAll, beforeAll, describe, expect, onTestFinished, test } from 'vitest';
import { install, signIn } from '../server/test/cli/program.ts';
import { request } from '../server/test/support/client.ts';
import { startMailbox } from '../server/test/support/mailbox.ts';
import { projectPath } from './support/serverProcess.ts';

const INSTALL_PATIENCE_MS = 30 * 60_000;
const ADDON = 'node_modules/better-sqlite3/build/Release/better_sqlite3.node';
const readJson = (path: string) => JSON.parse(readFileSync(path, 'utf8'));

async function npm(cwd: string, ...args: string[]) {
  const quiet = ['--no-audit', '--no-fund', '--prefer-offline', '--loglevel=error'];
  return (await promisify(execFile)('npm', [...args, ...quiet], { cwd })).stdout;
}

const SOURCES = {
  async 'the packed file'(folder: string) {
    const [{ filename }] = JSON.parse(
      await npm(projectPath(''), 'pack', '--json', '--pack-destination', folder),
    );
    if (process.env.CI) return npm(folder, 'install', `./${filename}`);
    await npm(folder, 'install', '--ignore-scripts', `./${filename}`);
    cpSync(projectPath(ADDON), join(folder, ADDON));
  },
  ...(process.env.CI && {
    'the git URL': (folder: string) =>
      npm(folder, 'install', `git+${pathToFileURL(resolve(projectPath('')))}`),
  }),
};

describe.each(Object.entries(SOURCES))('installed from %s', (_source, installInto) => {
  const folder = mkdtempSync(join(tmpdir(), 'staff-console-install-'));
  const bin = join(folder, 'node_modules/.bin/staff-console');
  beforeAll(async () => {
    writeFileSync(join(folder, 'package.json'), '{}');
    await installInto(folder);
  }, INSTALL_PATIENCE_MS);
  afterAll(() => rmSync(folder, { recursive: true, force: true }));

  test('it is a copy with the server’s libraries, and no source, tool or workspace', () => {
    const has = (path: string) => existsSync(join(folder, 'node_modules', path));
    const { dependencies } = readJson(projectPath('package.json'));
    expect(lstatSync(join(folder, 'node_modules/staff-console')).isSymbolicLink()).toBe(false);
    expect(Object.keys(dependencies).filter((name) => !has(name))).toEqual([]);
    const unwanted = [
      '@staff-console',
      'expo',
      'react',
      'typescript',
      'esbuild',
      'vitest',
      'staff-console/server',
    ];
    expect(unwanted.filter(has)).toEqual([]);
  });

  test('the demo serves the app, the sample shop and the customer’s phone', async () => {
    const demo = await install({}, bin).start('demo');
    const page = await (await fetch(`${demo.url}/app/`)).text();
    const script = await fetch(demo.url + /<script src="([^"]+)"/.exec(page)![1]);
    expect(script.headers.get('content-type')).toContain('javascript');
    expect((await fetch(await demo.prints(/phone +(http\S+)/))).status).toBe(200);
    const owner = await signIn(demo.url, 'owner@example.com', '123456');
    expect((await owner.get('/conversations')).counts.waiting_human).toBeGreaterThan(0);
  });

  test('serve mails a code, and reads a knowledge file in its own process', async () => {
    const mailbox = await startMailbox();
    onTestFinished(() => mailbox.stop());
    const program = install({ SMTP_URL: mailbox.url }, bin);
    await program.run('workspace add --name Bakery --owner ada@example.com');
    const { url } = await program.start('serve');
    await request(url, 'POST', '/auth/code', { email: 'ada@example.com' });
    await expect.poll(() => mailbox.mails).toHaveLength(1);
    const owner = await signIn(url, 'ada@example.com', /\d{6}/.exec(mailbox.mails[0]!.subject)![0]);

    const body = new FormData();
    body.set('file', new Blob(['We open at seven.']), 'hours.txt');
    const media = await (
      await fetch(`${url}/media`, { method: 'POST', headers: await owner.headers(), body })
    ).json();
    await owner.post('/knowledge', { type: 'file', title: 'Hours', mediaId: media.id });
    await expect.poll(async () => (await owner.get('/knowledge')).items[0].status).toBe('ready');
  });
});
