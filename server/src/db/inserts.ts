/** Rows on their way into tables, gathered so that each table takes one statement. */
import type { Put } from './database.ts';

export interface Insert {
  table: string;
  columns: string[];
  rows: Array<Record<string, unknown>>;
  onConflict: string;
}

export function quoted(names: readonly string[]): string {
  return names.map((name) => `"${name}"`).join(', ');
}

function onConflictReplace(columns: readonly string[], key: readonly string[] | undefined): string {
  if (!key) return '';
  const changes = columns
    .filter((column) => !key.includes(column))
    .map((column) => `"${column}" = excluded."${column}"`);
  return `on conflict (${quoted(key)}) do ${changes.length > 0 ? `update set ${changes.join(', ')}` : 'nothing'}`;
}

export class Inserts {
  private readonly byTarget = new Map<string, Insert>();

  readonly add: Put<this> = (table, rows, key) => {
    const [first] = rows;
    if (!first) return this;
    const target = `${table} ${key ?? ''}`;
    const known = this.byTarget.get(target);
    if (known) for (const row of rows) known.rows.push(row);
    else {
      const columns = Object.keys(first);
      this.byTarget.set(target, {
        table,
        columns,
        rows: [...rows],
        onConflict: onConflictReplace(columns, key),
      });
    }
    return this;
  };

  /** In a fixed order, so that the same tables always make the same statement. */
  list(): Insert[] {
    return [...this.byTarget].sort(([left], [right]) => (left < right ? -1 : 1)).map(([, insert]) => insert);
  }
}
