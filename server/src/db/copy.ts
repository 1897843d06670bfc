/** Copies a whole database into another of either kind, as of one moment and in bounded memory. */
import { setImmediate as nextTurnOfEventLoop } from 'node:timers/promises';
import { sql, type Kysely } from 'kysely';
import type { Database, Transaction } from './database.ts';
import { quoted } from './inserts.ts';
import type { Tables } from './tables.ts';

type Table = keyof Tables;

const MANY = 500;
/** For tables in which one row can hold megabytes. */
const FEW = 8;

/** Every table with the rows to hold at once. A table comes after those that it refers to. */
const ROWS_AT_ONCE: Record<Table, number> = {
  users: MANY,
  signInAttempts: MANY,
  sessions: MANY,
  accessTokens: MANY,
  deviceTokens: MANY,
  plans: MANY,
  workspaces: MANY,
  memberships: MANY,
  usagePeriods: MANY,
  counters: MANY,
  events: MANY,
  contacts: MANY,
  searchTerms: MANY,
  conversations: MANY,
  messages: MANY,
  activities: MANY,
  notices: MANY,
  waitingMails: MANY,
  oddWebhookEntries: FEW,
  jobs: MANY,
  media: MANY,
  templates: MANY,
  knowledgeItems: FEW,
  installation: MANY,
};

export const TABLES = Object.keys(ROWS_AT_ONCE) as Table[];

/** A copy waits on disks, which PostgreSQL would otherwise take for a frozen process. */
const BE_PATIENT = sql`set local idle_in_transaction_session_timeout = 0`;

async function* batchesOf(
  connection: Kysely<Tables>,
  dialect: Database['dialect'],
  table: Table,
): AsyncIterable<Array<Tables[Table]>> {
  const [query, size] = [
    connection.selectFrom(table).selectAll().$castTo<Tables[Table]>(),
    ROWS_AT_ONCE[table],
  ];
  if (dialect === 'sqlite') {
    const rows: Array<Tables[Table]> = [];
    for await (const row of query.stream()) if (rows.push(row) === size) yield rows.splice(0);
    return yield rows;
  }
  await sql`declare scan no scroll cursor for ${query}`.execute(connection);
  for (let isMore = true; isMore;) {
    const { rows } = await sql<Tables[Table]>`fetch ${sql.lit(size)} from scan`.execute(connection);
    isMore = rows.length === size;
    yield rows;
  }
  await sql`close scan`.execute(connection);
}

/** Holds off every other writer until the transaction ends, as any SQLite transaction does. Readers go on. */
export async function lockAllTables({ dialect }: Database, { tx }: Transaction): Promise<void> {
  if (dialect === 'sqlite') return;
  await BE_PATIENT.execute(tx);
  // In the order in which a workspace's writer takes its locks.
  await sql.raw(`lock table ${quoted(['counters', ...TABLES])} in exclusive mode`).execute(tx);
}

/** Replaces all that `target` sees with what `source` holds now. Writes to `source` go on meanwhile. */
export async function copyTables(
  source: Database,
  target: Transaction,
  onRows: (count: number) => void,
): Promise<void> {
  for (const table of TABLES.toReversed()) await target.tx.deleteFrom(table).execute();
  await source.read.transaction().execute(async (snapshot) => {
    if (source.dialect === 'postgres') {
      await sql`set transaction isolation level repeatable read, read only`.execute(snapshot);
      await BE_PATIENT.execute(snapshot);
    }
    let count = 0;
    for (const table of TABLES) {
      for await (const rows of batchesOf(snapshot, source.dialect, table)) {
        await target.putRows(table, rows);
        onRows((count += rows.length));
        // SQLite never waits, so Ctrl+C would otherwise be heard only after the commit.
        await nextTurnOfEventLoop();
      }
    }
  });
}

export async function holdsWorkspaces(queries: Kysely<Tables>): Promise<boolean> {
  return (await queries.selectFrom('workspaces').select('id').limit(1).execute()).length > 0;
}
