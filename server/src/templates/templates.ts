/** A workspace's quick replies. Every change tells its open apps through `templates.changed`. */
import {
  LIMITS,
  templateIdentity,
  type NewTemplate,
  type Template,
  type TemplateImportResult,
  type TemplateInput,
} from '@staff-console/protocol';
import { wasCreated } from '../db/chosen-ids.ts';
import type { Queries } from '../db/database.ts';
import type { Tables } from '../db/tables.ts';
import type { Core } from '../events/core.ts';
import { writeWorkspace, type WorkspaceWrite } from '../events/log.ts';
import { toIso } from '../runtime/clock.ts';
import { notFound, UserError } from '../runtime/errors.ts';

type Row = Tables['templates'];

function toTemplate(row: Row): Template {
  return { ...row, updatedAt: toIso(row.updatedAt) };
}

function newRow(id: string, { workspaceId, now }: WorkspaceWrite, { title, body }: TemplateInput): Row {
  return { id, workspaceId, title, body, updatedAt: now };
}

async function addRows(write: WorkspaceWrite, rows: Row[]): Promise<void> {
  const { count } = await write.tx
    .selectFrom('templates')
    .select(({ fn }) => fn.countAll().as('count'))
    .where('workspaceId', '=', write.workspaceId)
    .executeTakeFirstOrThrow();
  const excess = Number(count) + rows.length - LIMITS.templatesPerWorkspace;
  if (excess > 0) {
    const limit = LIMITS.templatesPerWorkspace.toLocaleString('en');
    throw new UserError(
      'invalid',
      `A workspace holds up to ${limit} templates. Delete ${excess} to make room.`,
    );
  }
  await write.putRows('templates', rows);
  write.emit('templates.changed', {});
}

/** In a steady order. The app sorts them, since the two databases disagree on alphabetical order. */
export async function listTemplates(queries: Queries, workspaceId: string): Promise<Template[]> {
  const rows = await queries
    .selectFrom('templates')
    .selectAll()
    .where('workspaceId', '=', workspaceId)
    .orderBy('id')
    .execute();
  return rows.map(toTemplate);
}

async function rewrite(write: WorkspaceWrite, id: string, { title, body }: TemplateInput): Promise<Template> {
  const row = await write.tx
    .updateTable('templates')
    .set({ title, body, updatedAt: write.now })
    .where('id', '=', id)
    .where('workspaceId', '=', write.workspaceId)
    .returningAll()
    .executeTakeFirst();
  if (!row) throw notFound('template');
  write.emit('templates.changed', {});
  return toTemplate(row);
}

export function createTemplate(core: Core, workspaceId: string, input: NewTemplate): Promise<Template> {
  return writeWorkspace(core, workspaceId, async (write) => {
    const row = newRow(input.id ?? core.newId(), write, input);
    if (await wasCreated(write.tx, 'templates', row)) return rewrite(write, row.id, input);
    await addRows(write, [row]);
    return toTemplate(row);
  });
}

export function updateTemplate(
  core: Core,
  workspaceId: string,
  id: string,
  input: TemplateInput,
): Promise<Template> {
  return writeWorkspace(core, workspaceId, (write) => rewrite(write, id, input));
}

export function deleteTemplate(core: Core, workspaceId: string, id: string): Promise<void> {
  return writeWorkspace(core, workspaceId, async (write) => {
    const { numDeletedRows } = await write.tx
      .deleteFrom('templates')
      .where('id', '=', id)
      .where('workspaceId', '=', workspaceId)
      .executeTakeFirst();
    if (numDeletedRows === 0n) throw notFound('template');
    write.emit('templates.changed', {});
  });
}

/** Adds all that are new, or none. It overwrites nothing, so it is safe to repeat. */
export function importTemplates(
  core: Core,
  workspaceId: string,
  inputs: readonly TemplateInput[],
): Promise<TemplateImportResult> {
  return writeWorkspace(core, workspaceId, async (write) => {
    const known = new Set((await listTemplates(write.tx, workspaceId)).map(templateIdentity));
    const rows: Row[] = [];
    for (const input of inputs) {
      const identity = templateIdentity(input);
      if (!known.has(identity)) rows.push(newRow(core.newId(), write, input));
      known.add(identity);
    }
    if (rows.length > 0) await addRows(write, rows);
    return { added: rows.length, skipped: inputs.length - rows.length };
  });
}
