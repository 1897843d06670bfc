/** One query layer over SQLite and PostgreSQL. */
import type { Kysely, QueryCreator, RawBuilder } from 'kysely';
import type { Reader } from './lookup.ts';
import type { Tables } from './tables.ts';

export type Queries = QueryCreator<Tables>;
export type Column<Table extends keyof Tables> = keyof Tables[Table] & string;

/** Any number of whole rows. With `key`, a row that is there already is replaced; give each key once. */
export type Put<Result> = <Table extends keyof Tables>(
  table: Table,
  rows: Array<Tables[Table]>,
  key?: Array<Column<Table>>,
) => Result;

export interface Transaction extends Reader {
  /** With `look`, the only handle to use while the transaction is open. */
  tx: Kysely<Tables>;
  putRows: Put<Promise<void>>;
  /** For rows that the transaction does not read again, in any order. PostgreSQL takes them together with the commit. */
  putAtCommit: Put<void>;
  afterCommit(run: () => void): void;
  /** Tells other processes, at commit, that this workspace's log has grown. */
  announce(workspaceId: string): void;
}

interface WriteOptions {
  /** For the inbox's shared commits: a connection whose plans stay warm, and which those who wait for locks cannot use up. */
  isReserved: boolean;
}

/** Its `read` and `look` see committed rows only. */
export interface Database extends Reader {
  dialect: 'sqlite' | 'postgres';
  read: Kysely<Tables>;
  /** Resolves once the commit is durable. No network call belongs inside. */
  write<Result>(work: (transaction: Transaction) => Promise<Result>, options?: WriteOptions): Promise<Result>;
  /** As `in`, but one statement whatever the number of values, which may be none. */
  isAnyOf(column: string, values: readonly string[] | readonly number[]): RawBuilder<boolean>;
  /** Hears `announce` from other processes, as a hint that may get lost. */
  listen(onAnnounce: (workspaceId: string) => void): void;
  close(): Promise<void>;
}
