/** How much knowledge one workspace may hold. Ask under the workspace's lock. */
import { LIMITS, countCharacters } from '@staff-console/protocol';
import type { WorkspaceWrite } from '../events/log.ts';
import { UserError } from '../runtime/errors.ts';

export async function requireRoomForItem({ tx, workspaceId }: WorkspaceWrite): Promise<void> {
  const { count } = await tx
    .selectFrom('knowledgeItems')
    .select(({ fn }) => fn.countAll<number>().as('count'))
    .where('workspaceId', '=', workspaceId)
    .executeTakeFirstOrThrow();
  if (count < LIMITS.knowledgeItemsPerWorkspace) return;
  const limit = LIMITS.knowledgeItemsPerWorkspace.toLocaleString('en');
  throw new UserError(
    'invalid',
    `A workspace holds up to ${limit} knowledge items. Delete one, or join some.`,
  );
}

/** Why `text` cannot replace that item's live text, or null when it can. */
export async function whyNoRoomForText(
  { tx, workspaceId }: WorkspaceWrite,
  id: string,
  text: string,
): Promise<string | null> {
  const { others } = await tx
    .selectFrom('knowledgeItems')
    .select(({ fn }) => fn.sum<number | null>(fn('length', ['liveText'])).as('others'))
    .where('workspaceId', '=', workspaceId)
    .where('id', '!=', id)
    .executeTakeFirstOrThrow();
  if ((others ?? 0) + countCharacters(text) <= LIMITS.knowledgeCharactersPerWorkspace) return null;
  const limit = LIMITS.knowledgeCharactersPerWorkspace.toLocaleString('en');
  return `With this, the knowledge would pass ${limit} characters. Delete other items, then retry.`;
}
