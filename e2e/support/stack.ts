/** Everything behind the app: the built server, the WhatsApp simulator and a local mail server. */
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { startSimulator } from '@staff-console/simulator';
import Sqlite from 'better-sqlite3';
import { SQLITE_FILE } from '../../server/src/db/sqlite.ts';
import { startMailbox } from '../../server/test/support/mailbox.ts';
import { openLine, type Line } from './line.ts';
import { freePort, projectPath, runCommand, serve, type Environment } from './serverProcess.ts';
import { addShop, type Backend, type ShopOptions } from './shop.ts';

export type { Line } from './line.ts';
export type { Shop, Staff } from './shop.ts';
export type Stack = Awaited<ReturnType<typeof startStack>>;

/** `settings` are the server's, as an operator would give them. */
export async function startStack(settings: Environment = {}) {
  const [dataDir, port, mailbox] = await Promise.all([
    mkdtemp(join(tmpdir(), 'staff-console-')),
    freePort(),
    startMailbox(),
  ]);
  const url = `http://127.0.0.1:${port}`;
  const simulator = await startSimulator({
    webhookUrl: `${url}/webhooks/whatsapp`,
    pageDir: projectPath('dist/simulator-page'),
  });
  const env = {
    PORT: String(port),
    DATA_DIR: dataDir,
    SMTP_URL: mailbox.url,
    WHATSAPP_API_URL: simulator.apiUrl,
    WHATSAPP_APP_SECRET: simulator.appSecret,
    WHATSAPP_VERIFY_TOKEN: 'verify',
    WHATSAPP_ACCESS_TOKEN: simulator.accessToken,
    AI_QUIET_MS: '0',
    RATE_LIMIT_PER_MINUTE: '1000000',
    LEASE_SECONDS: '2',
    LOG_LEVEL: 'warn',
    ...settings,
  };
  let server = await serve(env, url);
  const lines: Line[] = [];
  const backend: Backend = { url, simulator, mailbox, cli: (...args) => runCommand(env, args) };

  return {
    ...backend,
    dataDir,
    serverLog: () => server.output(),
    serverPid: () => server.pid,
    /** A new workspace with an owner and a connected number. Each test makes its own. */
    addShop: (options?: ShopOptions) => addShop(backend, options),
    /** One owner's two workspaces. */
    async addTwoShops() {
      const bakery = await addShop(backend, { name: 'Bakery' });
      const florist = await addShop(backend, { name: 'Florist', owner: bakery.owner });
      return { bakery, florist, owner: bakery.owner };
    },

    /** The server runs on the real clock, so a test makes time pass in its database. */
    runSql(statement: string, ...values: unknown[]) {
      const database = new Sqlite(join(dataDir, SQLITE_FILE));
      database.prepare(statement).run(...values);
      database.close();
    },
    async openLine() {
      const line = await openLine(url);
      lines.push(line);
      return line;
    },
    /** Kills the server without warning, and starts it again on the same data and port. */
    async restartServer(changedSettings: Environment = {}) {
      await server.kill();
      server = await serve(Object.assign(env, changedSettings), url);
    },
    async stop() {
      await Promise.all(lines.map((line) => line.close()));
      await server.kill();
      await Promise.all([simulator.stop(), mailbox.stop(), rm(dataDir, { recursive: true, force: true })]);
    },
  };
}
