/** The knowledge that is in force. */
import type { Queries } from '../db/database.ts';
import { defineLookup } from '../db/lookup.ts';

/** Tells whether the knowledge behind an AI reply still stands. */
export interface KnowledgeStamp {
  id: string;
  liveVersion: number;
}

export interface LiveItem extends KnowledgeStamp {
  title: string;
  text: string;
}

/**
 * Answered from an index, so every AI turn can afford to ask.
 * After a restore a version can come round again with other text, which `logId` tells.
 */
export const LIVE_STAMPS = defineLookup((queries, { workspaceId }: { workspaceId: string }) =>
  queries
    .selectFrom('knowledgeItems')
    .select(['id', 'liveVersion', queries.selectFrom('installation').select('logId').as('logId')])
    .where('workspaceId', '=', workspaceId)
    .where('liveVersion', 'is not', null)
    .orderBy('id')
    .$castTo<KnowledgeStamp & { logId: string }>(),
);

export function readLiveItem(queries: Queries, id: string): Promise<LiveItem | undefined> {
  return queries
    .selectFrom('knowledgeItems')
    .select(['id', 'liveVersion', 'liveTitle as title', 'liveText as text'])
    .where('id', '=', id)
    .where('liveVersion', 'is not', null)
    .$castTo<LiveItem>()
    .executeTakeFirst();
}
