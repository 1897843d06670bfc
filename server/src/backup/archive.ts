/** A backup is a .tar.gz of a data folder, whichever database and media store it came from. */
import { createReadStream, createWriteStream, rmSync } from 'node:fs';
import { mkdtemp, readFile, rename, stat } from 'node:fs/promises';
import { join } from 'node:path';
import { Writable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { createGunzip, createGzip } from 'node:zlib';
import { Header, UnpackSync } from 'tar';
import { z } from 'zod';
import { FORMAT_VERSION } from '../db/migrate.ts';
import { SQLITE_FILE } from '../db/sqlite.ts';
import { MEDIA_FOLDER, isMediaKey } from '../media/store.ts';
import { flushFile } from '../runtime/disk.ts';
import { UserError, messageOf } from '../runtime/errors.ts';
import { KEY_FILE } from '../runtime/secrets.ts';

export const MANIFEST_FILE = 'backup.json';
const BLOCK_BYTES = 512;
const REQUIRED_ENTRIES = [MANIFEST_FILE, KEY_FILE, SQLITE_FILE];

const manifestSchema = z.object({ formatVersion: z.int(), createdAt: z.iso.datetime() });
export type Manifest = z.infer<typeof manifestSchema>;

/** Says what a long command is doing. */
export type Progress = (line: string) => void;

/** A local file, and its name in the archive. */
export type Entry = { name: string; path: string };

/** Removes `path` afterwards, also when the process is told to exit halfway. */
async function withTemporary<Result>(path: string, use: (path: string) => Promise<Result>): Promise<Result> {
  const remove = (): void => rmSync(path, { recursive: true, force: true });
  process.once('exit', remove);
  try {
    return await use(path);
  } finally {
    process.off('exit', remove);
    remove();
  }
}

/** Beside the data, because the system's temporary folder may be held in memory. */
export async function withScratchFolder<Result>(
  dataDir: string,
  use: (folder: string) => Promise<Result>,
): Promise<Result> {
  return withTemporary(await mkdtemp(join(dataDir, 'scratch-')), use);
}

async function* tarOf(entries: AsyncIterable<Entry>): AsyncIterable<Buffer> {
  for await (const { name, path } of entries) {
    const { size, mtime } = await stat(path);
    const header = Buffer.alloc(BLOCK_BYTES);
    new Header({ path: name, size, mtime, mode: 0o600, type: 'File' }).encode(header);
    yield header;
    yield* createReadStream(path);
    yield Buffer.alloc((BLOCK_BYTES - (size % BLOCK_BYTES)) % BLOCK_BYTES);
  }
  yield Buffer.alloc(2 * BLOCK_BYTES);
}

/** The archive appears whole or not at all, and only its owner can read it. */
export async function writeArchive(path: string, entries: AsyncIterable<Entry>): Promise<void> {
  await withTemporary(`${path}.unfinished`, async (draft) => {
    const file = createWriteStream(draft, { mode: 0o600, flush: true });
    // Most of the bytes are photos and documents, which no effort shrinks.
    await pipeline(tarOf(entries), createGzip({ level: 1 }), file);
    await rename(draft, path);
    await flushFile(path);
  });
}

/** Unpacks into `folder`. Gzip's checksum and length show any damage. */
export async function readArchive(path: string, folder: string, progress: Progress): Promise<Manifest> {
  const found = new Set<string>();
  let [count, problem] = [0, null as Error | null];
  const unpacker = new UnpackSync({
    cwd: folder,
    strict: true,
    preserveOwner: false,
    filter(name, entry) {
      if (!('type' in entry) || entry.type !== 'File') return false;
      if (REQUIRED_ENTRIES.includes(name)) return Boolean(found.add(name));
      progress(`Unpacking file ${++count}`);
      return name.startsWith(`${MEDIA_FOLDER}/`) && isMediaKey(name.slice(MEDIA_FOLDER.length + 1));
    },
  }).on('error', (error: Error) => (problem ??= error));
  const sink = new Writable({
    write: (bytes: Buffer, _encoding, done) => (unpacker.write(bytes), done(problem)),
    final: (done) => (unpacker.end(), done(problem)),
  });

  let manifest;
  try {
    await pipeline(createReadStream(path), createGunzip(), sink);
    const absent = REQUIRED_ENTRIES.find((name) => !found.has(name));
    if (absent) throw new Error(`it holds no ${absent}`);
    manifest = manifestSchema.parse(JSON.parse(await readFile(join(folder, MANIFEST_FILE), 'utf8')));
  } catch (error) {
    const fault = 'syscall' in Object(error) ? 'could not be unpacked' : 'is damaged, or is not a backup';
    throw new UserError('invalid', `${path} ${fault} (${messageOf(error)}). Nothing was changed.`);
  }
  if (manifest.formatVersion > FORMAT_VERSION) {
    throw new UserError(
      'invalid',
      `${path} has format ${manifest.formatVersion}, from a newer release; this one reads up to ${FORMAT_VERSION}. Upgrade Staff Console. Nothing was changed.`,
    );
  }
  return manifest;
}
