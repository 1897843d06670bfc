/** The job that reads an item and makes its text live, or records why it cannot be read. */
import { buffer } from 'node:stream/consumers';
import type { Tables } from '../db/tables.ts';
import type { Core } from '../events/core.ts';
import { startJobs, type Job } from '../events/jobs.ts';
import { writeWorkspace } from '../events/log.ts';
import { readMedia } from '../media/records.ts';
import type { MediaStore } from '../media/store.ts';
import type { Worker } from '../runtime/worker.ts';
import { extractText } from './extraction/extract.ts';
import { FILE_FORMATS, Unreadable } from './extraction/task.ts';
import { PUBLISH_TEXT, READ_SOURCE, type ItemVersion } from './items.ts';
import { fetchLink } from './links.ts';
import { whyNoRoomForText } from './room.ts';

type Item = Pick<Tables['knowledgeItems'], 'workspaceId' | 'title' | 'body' | 'url' | 'mediaId'>;

/** For faults of our own, such as a media store that is down. An unreadable source fails at once. */
const READ_ATTEMPTS = 3;

export function startKnowledgeJobs(core: Core, mediaStore: MediaStore): Worker[] {
  async function textOf({ workspaceId, body, url, mediaId }: Item, signal: AbortSignal): Promise<string> {
    if (url) return extractText(await fetchLink(url, core.settings.KNOWLEDGE_ALLOW_HOSTS, signal), signal);
    if (!mediaId) return body ?? '';
    const file = await readMedia(core.db.read, workspaceId, mediaId);
    const bytes = await buffer(await mediaStore.open(file.key));
    return extractText({ format: FILE_FORMATS[file.mimeType] ?? 'text', bytes }, signal);
  }

  async function outcomeOf(item: Item, job: Job<ItemVersion>): Promise<Partial<Tables['knowledgeItems']>> {
    try {
      const liveText = await textOf(item, job.signal);
      return { status: 'ready', liveVersion: job.payload.version, liveTitle: item.title, liveText };
    } catch (error) {
      if (job.signal.aborted) throw error;
      if (error instanceof Unreadable) return { status: 'failed', error: error.message };
      if (job.attempt < READ_ATTEMPTS) throw error;
      core.log.error({ err: error, item: job.payload.id }, 'a knowledge item could not be read');
      return { status: 'failed', error: 'The server could not read this item. Retry, or add it again.' };
    }
  }

  async function handle(job: Job<ItemVersion>): Promise<void> {
    const { workspaceId, id, version } = job.payload;
    const item = await core.db.read
      .selectFrom('knowledgeItems')
      .select(['workspaceId', 'title', 'body', 'url', 'mediaId'])
      .where('id', '=', id)
      .where('version', '=', version)
      .executeTakeFirst();
    if (!item) return;
    const outcome = await outcomeOf(item, job);
    await writeWorkspace(core, workspaceId, async (write) => {
      if (!(await job.finishIn(write.tx))) return;
      const error = outcome.liveText && (await whyNoRoomForText(write, id, outcome.liveText));
      // An edit or a delete made meanwhile wins.
      const { numUpdatedRows } = await write.tx
        .updateTable('knowledgeItems')
        .set(error ? { status: 'failed', error } : outcome)
        .where('id', '=', id)
        .where('version', '=', version)
        .executeTakeFirst();
      if (numUpdatedRows > 0n) write.emit('knowledge.changed', {});
    });
  }

  // A dropped job would leave its item `processing` for good.
  const handler = { concurrency: 2, maxAttempts: Infinity, handle };
  return [PUBLISH_TEXT, READ_SOURCE].map((kind) => startJobs(core, kind, handler));
}
