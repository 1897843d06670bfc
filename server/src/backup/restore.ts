/** Replaces an installation's data with a backup's, in one transaction. Servers may keep running. */
import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { copyTables, holdsWorkspaces, lockAllTables } from '../db/copy.ts';
import { openCore, type Core } from '../events/core.ts';
import { MEDIA_FOLDER, isMediaKey, isMissingFile, type MediaStore } from '../media/store.ts';
import type { Settings } from '../runtime/settings.ts';
import { carryOverAccess, resealTokens } from './access.ts';
import { readArchive, withScratchFolder, type Progress } from './archive.ts';
import { backUp, datedName, mediaKeysIn, type Tally } from './back-up.ts';
import { quieten } from './quieten.ts';

/** An archive that was found whole, opened as an installation of its own. */
export interface Unpacked {
  backup: Core;
  createdAt: string;
}

export interface Restored extends Tally {
  /** Conversations that wait for a person because of the restore. */
  waiting: number;
  /** The archive of what was replaced. */
  wayBack: string | null;
  isAccessKept: boolean;
}

/** Opening also brings the backup of an earlier release up to this format. */
export function withUnpacked<Result>(
  settings: Settings,
  path: string,
  progress: Progress,
  use: (unpacked: Unpacked) => Promise<Result>,
): Promise<Result> {
  return withScratchFolder(settings.DATA_DIR, async (DATA_DIR) => {
    progress('Unpacking');
    const { createdAt } = await readArchive(path, DATA_DIR, progress);
    const backup = await openCore({ ...settings, DATA_DIR, DATABASE_URL: undefined, SECRET_KEY: undefined });
    return use({ backup, createdAt }).finally(() => backup.db.close());
  });
}

/** No file is removed from the store, so the way back needs to hold none. */
async function putFilesBack(
  { db, settings }: Core,
  store: MediaStore,
  progress: Progress,
): Promise<Omit<Tally, 'rows'>> {
  const tally = { files: 0, missingFiles: 0 };
  for await (const key of mediaKeysIn(db, progress)) {
    if (!isMediaKey(key)) throw new Error('The backup names a file outside the media store.');
    const path = join(settings.DATA_DIR, MEDIA_FOLDER, key);
    try {
      if (existsSync(path)) await store.put(key, path);
      else await (await store.open(key, { start: 0, end: 0 })).toArray();
      tally.files += 1;
    } catch (error) {
      if (!isMissingFile(error)) throw error;
      tally.missingFiles += 1;
    }
  }
  return tally;
}

export async function restore(
  core: Core,
  mediaStore: MediaStore,
  backup: Core,
  progress: Progress,
): Promise<Restored> {
  const files = await putFilesBack(backup, mediaStore, progress);
  await resealTokens(backup, core.secrets);

  return core.db.write(async (target) => {
    // From here on nothing is acknowledged that the way back would lack.
    await lockAllTables(core.db, target);
    const wayBack = (await holdsWorkspaces(target.tx))
      ? join(core.settings.DATA_DIR, datedName('before-restore', core.clock.now()))
      : null;
    if (wayBack) await backUp(core, null, wayBack, (line) => progress(`Saving the present data. ${line}`));

    const isAccessKept = await backup.db.write(async (write) => {
      await write.tx.updateTable('installation').set({ logId: core.newId() }).execute();
      return carryOverAccess(target.tx, write);
    });
    const waiting = await quieten(backup);
    let rows = 0;
    await copyTables(backup.db, target, (count) => progress(`Restoring row ${(rows = count)}`));
    return { ...files, rows, waiting, wayBack, isAccessKept };
  });
}
