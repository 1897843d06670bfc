/** Each workspace's index, checked against the database at every use so that no process answers from old knowledge. */
import { LRUCache } from 'lru-cache';
import type { Database, Queries } from '../../db/database.ts';
import { LIVE_STAMPS, readLiveItem, type KnowledgeStamp, type LiveItem } from '../../knowledge/live.ts';
import { buildLibrary, type Library } from './library.ts';

const MOST_PASSAGES_KEPT = 200_000;

interface Entry {
  versions: string;
  library: Promise<Library>;
}

async function* readItems(queries: Queries, stamps: KnowledgeStamp[]): AsyncIterable<LiveItem> {
  for (const { id } of stamps) {
    const item = await readLiveItem(queries, id);
    if (item) yield item;
  }
}

export function createLibraries(db: Database): (workspaceId: string) => Promise<Library> {
  const entries = new LRUCache<string, Entry>({ maxSize: MOST_PASSAGES_KEPT });

  return async (workspaceId) => {
    const stamps = await db.look(LIVE_STAMPS, { workspaceId });
    const versions = [
      stamps[0]?.logId,
      ...stamps.map(({ id, liveVersion }) => `${id}:${liveVersion}`),
    ].join();
    const known = entries.get(workspaceId);
    if (known?.versions === versions) return known.library;

    // Turns that arrive during the build share it.
    const entry = { versions, library: buildLibrary(readItems(db.read, stamps)) };
    entries.set(workspaceId, entry, { size: 1 });
    try {
      const size = Math.min((await entry.library).passages.length + 1, MOST_PASSAGES_KEPT);
      if (entries.peek(workspaceId) === entry) entries.set(workspaceId, { ...entry }, { size });
    } catch (error) {
      entries.delete(workspaceId);
      throw error;
    }
    return entry.library;
  };
}
