/** Makes what was written outlast a power cut. */
import { open } from 'node:fs/promises';
import { dirname } from 'node:path';

async function flush(path: string, flags: string): Promise<void> {
  const handle = await open(path, flags);
  await handle.sync().finally(() => handle.close());
}

/** Its bytes, and its name in the folder. Windows cannot flush a folder, and needs it less. */
export async function flushFile(path: string): Promise<void> {
  await flush(path, 'r+');
  if (process.platform !== 'win32') await flush(dirname(path), 'r');
}
