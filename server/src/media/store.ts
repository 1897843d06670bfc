/** Where files' bytes are kept: under `DATA_DIR`, or in the bucket that `S3_URL` names. */
import { constants, copyFile, mkdir, open, rm } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import type { Readable } from 'node:stream';
import { flushFile } from '../runtime/disk.ts';
import type { Settings } from '../runtime/settings.ts';
import { openS3Store } from './s3-store.ts';

export const MEDIA_FOLDER = 'media';

/** A workspace's id and a file's. No such key leads out of the store. */
export function isMediaKey(key: string): boolean {
  return /^[\w-]+\/[\w-]+$/.test(key);
}

export interface MediaStore {
  /** Copies the local file at `path` in, and resolves once the bytes are durable. */
  put(key: string, path: string): Promise<void>;
  /** Both ends of a range are included. Rejects when the bytes are not there. */
  open(key: string, range?: { start: number; end: number }): Promise<Readable>;
  /** Succeeds also when the bytes are gone already. */
  remove(key: string): Promise<void>;
}

/** Tells bytes that are not there from a store that is out of reach. */
export function isMissingFile(error: unknown): boolean {
  return error instanceof Error && 'code' in error && (error.code === 'ENOENT' || error.code === 'NoSuchKey');
}

function openFolderStore(folder: string): MediaStore {
  return {
    async put(key, path) {
      const target = join(folder, key);
      await mkdir(dirname(target), { recursive: true });
      await copyFile(path, target, constants.COPYFILE_FICLONE);
      await flushFile(target);
    },
    open: async (key, range) => (await open(join(folder, key))).createReadStream(range),
    remove: (key) => rm(join(folder, key), { force: true }),
  };
}

export function openMediaStore({ DATA_DIR, S3_URL }: Pick<Settings, 'DATA_DIR' | 'S3_URL'>): MediaStore {
  return S3_URL ? openS3Store(S3_URL) : openFolderStore(join(DATA_DIR, MEDIA_FOLDER));
}
