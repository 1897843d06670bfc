/** `doctor`: tries everything that the server depends on, and says what to fix. It writes to no customer and no member. */
import { randomUUID } from 'node:crypto';
import { statfs, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import { MB } from '@staff-console/protocol';
import { complete } from '../ai/model/client.ts';
import { withScratchFolder } from '../backup/archive.ts';
import { tryWriting } from '../db/health.ts';
import type { Core } from '../events/core.ts';
import { MODEL_PATIENCE_MS } from '../inbox/rules/ai-turn.ts';
import { connectToMailServer } from '../mail/mailer.ts';
import { openMediaStore } from '../media/store.ts';
import { messageOf } from '../runtime/errors.ts';
import type { Settings } from '../runtime/settings.ts';
import { createWhatsAppClient } from '../whatsapp/client.ts';
import { NO_CHANNEL_ADVICE, openChannel } from '../workspaces/channel.ts';
import { administerSettings, withCore } from './installation.ts';
import { oneLine } from './terminal.ts';

const LEAST_FREE_BYTES = 500 * MB;

function needsFix(advice: string): never {
  throw new Error(advice);
}

/** A check resolves with what it found, or throws what to do. */
async function report(subject: string, check: () => Promise<string> | string): Promise<void> {
  const print = (verdict: string, words: string): void =>
    console.log(`${verdict.padEnd(5)}${oneLine(`${subject}: ${words}`)}`);
  try {
    print('ok', await check());
  } catch (error) {
    print('FIX', messageOf(error));
    process.exitCode = 1;
  }
}

async function checkDisk({ DATA_DIR }: Settings): Promise<string> {
  const { bavail, bsize } = await statfs(DATA_DIR);
  const found = `${((bavail * bsize) / (1024 * MB)).toFixed(1)} GB free at ${DATA_DIR}`;
  return bavail * bsize < LEAST_FREE_BYTES ? needsFix(`Only ${found}. Make room.`) : found;
}

async function checkMediaStore(settings: Settings): Promise<string> {
  const [store, key] = [openMediaStore(settings), `doctor/${randomUUID()}`];
  await withScratchFolder(settings.DATA_DIR, async (folder) => {
    await writeFile(join(folder, 'probe'), key);
    await store.put(key, join(folder, 'probe'));
    const readBack = await text(await store.open(key));
    await store.remove(key);
    if (readBack !== key) throw new Error('it gave back other bytes');
  }).catch((error: unknown) =>
    needsFix(
      `A file could not be kept (${messageOf(error)}). Check ${settings.S3_URL ? 'S3_URL' : 'DATA_DIR'}.`,
    ),
  );
  return `${settings.S3_URL ? 'the bucket' : 'the folder'} stores, returns and removes a file`;
}

async function checkMail({ SMTP_URL }: Settings): Promise<string> {
  if (!SMTP_URL) needsFix('SMTP_URL is not set, so nobody can get a sign-in code.');
  await connectToMailServer(SMTP_URL)
    .verify()
    .catch((error: unknown) => needsFix(`No mail can be sent (${messageOf(error)}). Check SMTP_URL.`));
  return 'the mail server accepts the connection';
}

async function checkModel(settings: Settings): Promise<string> {
  if (!settings.AI_BASE_URL) return 'none is set, so the embedded answerer replies';
  const signal = AbortSignal.timeout(MODEL_PATIENCE_MS);
  const choice = await complete({ settings }, [{ role: 'user', content: '"Hello"' }], signal).catch(
    (error: unknown) =>
      needsFix(
        signal.aborted
          ? `It gave no answer in ${MODEL_PATIENCE_MS / 1000} s. Use a faster model.`
          : messageOf(error),
      ),
  );
  return choice ? 'it answers' : needsFix('Its answer is not a chat completion. Check AI_BASE_URL.');
}

function checkWebhook(settings: Settings): string {
  for (const name of ['WHATSAPP_APP_SECRET', 'WHATSAPP_VERIFY_TOKEN'] as const)
    if (!settings[name]) needsFix(`${name} is not set, so WhatsApp’s calls are refused.`);
  if (!settings.PUBLIC_URL?.startsWith('https:'))
    needsFix('WhatsApp calls only HTTPS addresses. Set PUBLIC_URL to that of your reverse proxy.');
  return `give Meta ${settings.PUBLIC_URL}/webhooks/whatsapp`;
}

async function checkChannels({ db, secrets, settings, clock }: Core): Promise<void> {
  const whatsapp = createWhatsAppClient({ apiUrl: settings.WHATSAPP_API_URL, clock });
  const workspaces = await db.read.selectFrom('workspaces').selectAll().orderBy('id').execute();
  if (workspaces.length === 0)
    await report('Workspaces', () => needsFix('There is none. Run "workspace add", or check DATA_DIR.'));
  for (const workspace of workspaces) {
    await report(`WhatsApp for ${workspace.name}`, async () => {
      if (!workspace.phoneNumberId) needsFix(`Run "channel connect --workspace ${workspace.id}".`);
      const channel = openChannel(workspace, secrets) ?? needsFix(NO_CHANNEL_ADVICE);
      const refusal = await whatsapp.check(channel);
      if (refusal)
        needsFix(refusal.advice ?? 'WhatsApp is out of reach. Check the network and WHATSAPP_API_URL.');
      return workspace.channelProblem
        ? needsFix(workspace.channelProblem)
        : `the token works for ${workspace.channelNumber}`;
    });
  }
}

export async function doctor(): Promise<void> {
  const settings = administerSettings();
  await withCore(settings, async (core) => {
    await report('Database', async () => {
      await tryWriting(core.db);
      return `${core.db.dialect === 'sqlite' ? 'SQLite' : 'PostgreSQL'} takes writes`;
    });
    await checkChannels(core);
  }).catch((error: unknown) => report('Database', () => needsFix(messageOf(error))));
  await report('Disk', () => checkDisk(settings));
  await report('Media store', () => checkMediaStore(settings));
  await report('Mail', () => checkMail(settings));
  await report('Model server', () => checkModel(settings));
  await report('Webhook', () => checkWebhook(settings));
}
