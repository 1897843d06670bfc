/** Writes the database as of one moment, the key, and the files that the database names, while servers run. */
import { createWriteStream } from 'node:fs';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { copyTables } from '../db/copy.ts';
import type { Database } from '../db/database.ts';
import { FORMAT_VERSION, migrate } from '../db/migrate.ts';
import { SQLITE_FILE, openSqlite } from '../db/sqlite.ts';
import type { Core } from '../events/core.ts';
import { MEDIA_FOLDER, isMissingFile, type MediaStore } from '../media/store.ts';
import { toIso } from '../runtime/clock.ts';
import { KEY_FILE, keyOf } from '../runtime/secrets.ts';
import {
  MANIFEST_FILE,
  withScratchFolder,
  writeArchive,
  type Entry,
  type Manifest,
  type Progress,
} from './archive.ts';

export interface Tally {
  rows: number;
  files: number;
  /** Named by the database, and nowhere to be found. */
  missingFiles: number;
}

/** Goes through the files that a database names, with a progress line. */
export async function* mediaKeysIn({ read }: Database, progress: Progress): AsyncIterable<string> {
  const media = read.selectFrom('media');
  const { total } = await media.select(read.fn.countAll<number>().as('total')).executeTakeFirstOrThrow();
  let count = 0;
  for await (const { key } of media.select('key').stream()) {
    progress(`Copying file ${++count} of ${total}`);
    yield key;
  }
}

/** With no `mediaStore`, the files are left out. */
export function backUp(
  core: Core,
  mediaStore: MediaStore | null,
  path: string,
  progress: Progress,
): Promise<Tally> {
  const tally = { rows: 0, files: 0, missingFiles: 0 };

  async function* entries(folder: string): AsyncIterable<Entry> {
    const entry = (name: string): Entry => ({ name, path: join(folder, name) });
    const manifest: Manifest = { formatVersion: FORMAT_VERSION, createdAt: toIso(core.clock.now()) };
    await writeFile(entry(MANIFEST_FILE).path, JSON.stringify(manifest));
    await writeFile(entry(KEY_FILE).path, keyOf(core.settings));
    yield* [entry(MANIFEST_FILE), entry(KEY_FILE)];

    const copy = await openSqlite(entry(SQLITE_FILE).path);
    try {
      await migrate(copy);
      await copy.write((target) =>
        copyTables(core.db, target, (rows) => progress(`Copying row ${(tally.rows = rows)}`)),
      );
      if (mediaStore) yield* files(mediaStore, copy, join(folder, 'file'));
    } finally {
      // Closing moves the write-ahead log into the file.
      await copy.close();
    }
    progress('Compressing the database');
    yield entry(SQLITE_FILE);
  }

  /** Each file passes through `spool`, since the archive needs its size before its bytes. */
  async function* files(store: MediaStore, copy: Database, spool: string): AsyncIterable<Entry> {
    for await (const key of mediaKeysIn(copy, progress)) {
      try {
        await pipeline(await store.open(key), createWriteStream(spool));
      } catch (error) {
        if (!isMissingFile(error)) throw error;
        // An unused upload may have been cleared since the snapshot.
        const wanted = await core.db.read.selectFrom('media').select('id').where('key', '=', key).execute();
        tally.missingFiles += wanted.length;
        continue;
      }
      tally.files += 1;
      yield { name: `${MEDIA_FOLDER}/${key}`, path: spool };
    }
  }

  return withScratchFolder(core.settings.DATA_DIR, async (folder) => {
    await writeArchive(path, entries(folder));
    return tally;
  });
}

export function datedName(prefix: string, now: number): string {
  return `${prefix}-${toIso(now).replaceAll(':', '-')}.tar.gz`;
}
