import { setTimeout as sleep } from 'node:timers/promises';
import Sqlite from 'better-sqlite3';
import { Kysely, SqliteDialect, sql, type Expression, type RawBuilder } from 'kysely';
import { LRUCache } from 'lru-cache';
import { LONGEST_LOG_PAGES, checkpointAside } from './checkpoints.ts';
import type { Database } from './database.ts';
import { Inserts, quoted } from './inserts.ts';
import { createBinder, type Phrases, type Reader } from './lookup.ts';
import type { Tables } from './tables.ts';

export const SQLITE_FILE = 'console.sqlite';
/** What `move-to-postgres` leaves. */
export const MOVED_SQLITE_FILE = 'moved-to-postgres.sqlite';
const LOCK_PATIENCE_MS = 5000;

/** SQLite has no arrays, so a list is bound as JSON. */
const isInJson = (key: Expression<unknown>, list: unknown): RawBuilder<boolean> =>
  sql`${key} in (select value from json_each(${list}))`;

/** A transaction locks the whole database. */
const PHRASES: Phrases = { isAnyOf: isInJson, rowLock: () => sql`` };

interface Connection extends Reader {
  raw: Sqlite.Database;
  prepare(text: string): Sqlite.Statement;
  queries: Kysely<Tables>;
}

function connect(path: string, timeout: number): Connection {
  const raw = new Sqlite(path, { timeout });
  const statements = new LRUCache<string, Sqlite.Statement>({
    max: 500,
    memoMethod: (text) => raw.prepare(text),
  });
  const prepare = (text: string): Sqlite.Statement => statements.memo(text);
  const dialect = new SqliteDialect({ database: { prepare, close: () => raw.close() } });
  const queries = new Kysely<Tables>({ dialect });
  const bind = createBinder(queries, PHRASES);
  return {
    raw,
    prepare,
    queries,
    async look(lookup, given) {
      const { text, values } = bind(lookup, given);
      const bound = values.map((value) => (Array.isArray(value) ? JSON.stringify(value) : value));
      return prepare(text).all(bound) as never[];
    },
  };
}

function isBusy(error: unknown): boolean {
  return error instanceof Sqlite.SqliteError && error.code.startsWith('SQLITE_BUSY');
}

/** Only a database's sole user can end its write-ahead log, which also leaves it as one file. */
export function isOpenElsewhere(path: string): boolean {
  const raw = new Sqlite(path, { timeout: 0 });
  try {
    return raw.pragma('journal_mode = DELETE', { simple: true }) !== 'delete';
  } catch (error) {
    if (isBusy(error)) return true;
    throw error;
  } finally {
    raw.close();
  }
}

/** SQLite's own wait for a lock would block the event loop, and every socket with it. */
async function whenUnlocked(run: () => unknown): Promise<void> {
  for (const deadline = performance.now() + LOCK_PATIENCE_MS; ; await sleep(2)) {
    try {
      return void run();
    } catch (error) {
      if (!isBusy(error) || performance.now() > deadline) throw error;
    }
  }
}

function insertAll({ prepare }: Connection, inserts: Inserts): void {
  for (const { table, columns, rows, onConflict } of inserts.list()) {
    const values = columns.map(() => '?').join(', ');
    const statement = prepare(`insert into "${table}" (${quoted(columns)}) values (${values}) ${onConflict}`);
    // Binding by name looks each column up anew, for every row.
    for (const row of rows) statement.run(...columns.map((column) => row[column]));
  }
}

export async function openSqlite(path: string): Promise<Database> {
  const writer = connect(path, 0);
  await whenUnlocked(() => {
    writer.raw.pragma('journal_mode = WAL');
    // A database in WAL mode reopens with NORMAL, which can lose commits on a power cut.
    writer.raw.pragma('synchronous = FULL');
    writer.raw.pragma('foreign_keys = ON');
    writer.raw.pragma(`wal_autocheckpoint = ${LONGEST_LOG_PAGES}`);
  });
  const reader = connect(path, LOCK_PATIENCE_MS);
  reader.raw.pragma('query_only = ON');
  const checkpoints = checkpointAside(path);

  return {
    dialect: 'sqlite',
    read: reader.queries,
    look: reader.look,
    isAnyOf: (column, values) => isInJson(sql.ref(column), JSON.stringify(values)),
    write: (work) =>
      writer.queries.connection().execute(async (tx) => {
        const committed: Array<() => void> = [];
        const last = new Inserts();
        // A plain BEGIN fails halfway when another process writes between our read and our write.
        await whenUnlocked(() => writer.prepare('begin immediate').run());
        let result;
        try {
          result = await work({
            tx,
            look: writer.look,
            afterCommit: (run) => committed.push(run),
            announce() {},
            putRows: async (...put) => insertAll(writer, new Inserts().add(...put)),
            putAtCommit: last.add,
          });
          insertAll(writer, last);
          writer.prepare('commit').run();
        } finally {
          if (writer.raw.inTransaction) writer.prepare('rollback').run();
        }
        checkpoints.afterCommit();
        for (const run of committed) run();
        return result;
      }),
    listen() {},
    async close() {
      await checkpoints.stop();
      reader.raw.close();
      await writer.queries.connection().execute(async () => writer.raw.close());
    },
  };
}
