/** Table definitions in the SQL that both databases share. */
import { sql, type Kysely } from 'kysely';
import type { Database } from '../database.ts';
import { quoted } from '../inserts.ts';
import type { Tables } from '../tables.ts';

export const TEXT = 'text not null';
export const MAYBE_TEXT = 'text';
export const NUMBER = 'bigint not null';
export const MAYBE_NUMBER = 'bigint';

export const refersTo = (table: string): string =>
  `text not null references "${table}" (id) on delete cascade`;

export class Ddl {
  constructor(
    private readonly tx: Kysely<Tables>,
    private readonly dialect: Database['dialect'],
  ) {}

  async table(name: string, key: string[], columns: Record<string, string>): Promise<void> {
    // All text compares by its bytes, as in SQLite. PostgreSQL uses no index to join columns that compare differently.
    const text = this.dialect === 'postgres' ? 'text collate "C"' : 'text';
    const definitions = Object.entries(columns).map(
      ([column, type]) => `"${column}" ${type.replace(/^text/, text)}`,
    );
    const isAllKey = this.dialect === 'sqlite' && key.length === definitions.length;
    await this.run(
      `create table "${name}" (${definitions.join(', ')}, primary key (${quoted(key)})) ${isAllKey ? 'without rowid' : ''}`,
    );
  }

  /**
   * With `whereSet`, only rows that have a value in that column are indexed.
   * With `joined`, the key is the columns as one text with spaces between, so that a list of such keys can be looked up.
   */
  async index(
    table: string,
    columns: string[],
    { unique = false, whereSet = '', joined = false } = {},
  ): Promise<void> {
    const key = joined ? `(${columns.map((column) => `"${column}"`).join(" || ' ' || ")})` : quoted(columns);
    const filter = whereSet && `where "${whereSet}" is not null`;
    await this.run(
      `create ${unique ? 'unique' : ''} index "${[table, ...columns].join('_')}" on "${table}" (${key}) ${filter}`,
    );
  }

  async run(statement: string): Promise<void> {
    await sql.raw(statement).execute(this.tx);
  }
}
