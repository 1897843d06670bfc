/** An owner's knowledge items. A change is stored at once, and a job then reads it and makes it live. */
import {
  whyFileRefused,
  type KnowledgeInput,
  type KnowledgeItem,
  type NewKnowledge,
} from '@staff-console/protocol';
import { wasCreated } from '../db/chosen-ids.ts';
import type { Queries } from '../db/database.ts';
import type { Core } from '../events/core.ts';
import { addJobs, type JobKind } from '../events/jobs.ts';
import { writeWorkspace, type WorkspaceWrite } from '../events/log.ts';
import { readMedia } from '../media/records.ts';
import { toIso } from '../runtime/clock.ts';
import { UserError, notFound } from '../runtime/errors.ts';
import { requireRoomForItem } from './room.ts';

export interface ItemVersion {
  workspaceId: string;
  id: string;
  version: number;
}

/** Typed text has its own queue, so that it never waits behind a slow link or a large file. */
export const PUBLISH_TEXT: JobKind<ItemVersion> = { name: 'publish_knowledge_text' };
export const READ_SOURCE: JobKind<ItemVersion> = { name: 'read_knowledge_source' };

async function selectItems(queries: Queries, workspaceId: string, id?: string): Promise<KnowledgeItem[]> {
  const rows = await queries
    .selectFrom('knowledgeItems as item')
    .leftJoin('media', 'media.id', 'item.mediaId')
    .select(['item.id', 'item.workspaceId', 'type', 'title', 'body', 'url', 'mediaId', 'fileName'])
    .select(['status', 'error', 'updatedAt'])
    .where('item.workspaceId', '=', workspaceId)
    .$if(id !== undefined, (query) => query.where('item.id', '=', id ?? ''))
    .orderBy('updatedAt', 'desc')
    .orderBy('item.id', 'desc')
    .execute();
  return rows.map((row) => ({ ...row, updatedAt: toIso(row.updatedAt) }));
}

/** The latest change first. */
export function listKnowledge(queries: Queries, workspaceId: string): Promise<KnowledgeItem[]> {
  return selectItems(queries, workspaceId);
}

export async function readKnowledge(
  queries: Queries,
  workspaceId: string,
  id: string,
): Promise<KnowledgeItem> {
  const [item] = await selectItems(queries, workspaceId, id);
  if (!item) throw notFound('knowledge item');
  return item;
}

type Content = Pick<KnowledgeItem, 'type' | 'title' | 'body' | 'url' | 'mediaId'>;

async function checkedContent({ tx, workspaceId }: WorkspaceWrite, input: KnowledgeInput): Promise<Content> {
  if (input.type === 'file') {
    const refusal = whyFileRefused('knowledge', await readMedia(tx, workspaceId, input.mediaId));
    if (refusal) throw new UserError(refusal.code, refusal.message);
  }
  return { body: null, url: null, mediaId: null, ...input, title: input.title.trim() };
}

/** Leaves the live text as it is: that stays in force until the new version is ready. */
async function startVersion(
  core: Core,
  write: WorkspaceWrite,
  id: string,
  content: Partial<Content>,
): Promise<KnowledgeItem> {
  const { tx, workspaceId, now } = write;
  const started = await tx
    .updateTable('knowledgeItems')
    .set((row) => ({
      ...content,
      status: 'processing',
      error: null,
      version: row('version', '+', 1),
      updatedAt: now,
    }))
    .where('id', '=', id)
    .where('workspaceId', '=', workspaceId)
    .returning(['type', 'version'])
    .executeTakeFirst();
  if (!started) throw notFound('knowledge item');
  const kind = started.type === 'text' ? PUBLISH_TEXT : READ_SOURCE;
  await addJobs(core, write, kind, [{ workspaceId, id, version: started.version }]);
  write.emit('knowledge.changed', {});
  return readKnowledge(tx, workspaceId, id);
}

export function createKnowledge(
  core: Core,
  workspaceId: string,
  { id = core.newId(), ...input }: NewKnowledge,
): Promise<KnowledgeItem> {
  return writeWorkspace(core, workspaceId, async (write) => {
    const content = await checkedContent(write, input);
    if (await wasCreated(write.tx, 'knowledgeItems', { id, workspaceId }))
      return startVersion(core, write, id, content);
    await requireRoomForItem(write);
    await write.tx
      .insertInto('knowledgeItems')
      .values({ id, workspaceId, ...content, status: 'processing', version: 0, updatedAt: write.now })
      .execute();
    return startVersion(core, write, id, {});
  });
}

export function updateKnowledge(
  core: Core,
  workspaceId: string,
  id: string,
  input: KnowledgeInput,
): Promise<KnowledgeItem> {
  return writeWorkspace(core, workspaceId, async (write) =>
    startVersion(core, write, id, await checkedContent(write, input)),
  );
}

/** Reads the item again, which also refreshes a link whose page has changed. */
export function retryKnowledge(core: Core, workspaceId: string, id: string): Promise<KnowledgeItem> {
  return writeWorkspace(core, workspaceId, (write) => startVersion(core, write, id, {}));
}

export function deleteKnowledge(core: Core, workspaceId: string, id: string): Promise<void> {
  return writeWorkspace(core, workspaceId, async (write) => {
    const { numDeletedRows } = await write.tx
      .deleteFrom('knowledgeItems')
      .where('id', '=', id)
      .where('workspaceId', '=', workspaceId)
      .executeTakeFirst();
    if (numDeletedRows === 0n) throw notFound('knowledge item');
    write.emit('knowledge.changed', {});
  });
}
