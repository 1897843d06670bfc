/** Selects that run for every message. Building, compiling and planning one each time would cost more than running it. */
import { sql, type Compilable, type Expression, type SqlBool } from 'kysely';
import type { Queries } from './database.ts';

/** What the two databases spell differently. */
export interface Phrases {
  isAnyOf(key: Expression<unknown>, values: readonly string[]): Expression<SqlBool>;
  /** Ends a select that locks its rows until the commit. */
  rowLock(whenHeld: WhenHeld): Expression<unknown>;
}

/** What to do about a row that another transaction has locked. */
export type WhenHeld = 'wait' | 'skip';

type Values = Record<string, string | number | readonly string[]>;

/** Is called once, with stand-ins for `given`: it may hand them to the query, but not look at them. */
export type Lookup<Given extends Values, Row> = (
  queries: Queries,
  given: Given,
  phrases: Phrases,
) => Compilable<Row>;

export interface Reader {
  /** Within a transaction, look-ups run in the order of their calls, and those made together share one round trip. */
  look<Given extends Values, Row>(lookup: Lookup<Given, Row>, given: NoInfer<Given>): Promise<Row[]>;
}

/** Lets the type of the rows follow from the query. */
export function defineLookup<Given extends Values, Row>(lookup: Lookup<Given, Row>): Lookup<Given, Row> {
  return lookup;
}

/** For `limit`. Given a bare parameter there, SQLite plans the statement again at every run. */
export const atMost = (count: number): Expression<number> => sql`${count} + 0`;

class StandIn {
  constructor(readonly name: string) {}
}

const STAND_INS = new Proxy({}, { get: (_, name: string) => new StandIn(name) });

interface Compiled {
  text: string;
  parameters: readonly unknown[];
}

export interface Statement {
  text: string;
  values: unknown[];
}

export type Binder = <Given extends Values>(lookup: Lookup<Given, unknown>, given: Given) => Statement;

export function createBinder(queries: Queries, phrases: Phrases): Binder {
  const compiled = new WeakMap<object, Compiled>();
  return (lookup, given) => {
    let known = compiled.get(lookup);
    if (!known) {
      const { sql: text, parameters } = lookup(queries, STAND_INS as typeof given, phrases).compile();
      compiled.set(lookup, (known = { text, parameters }));
    }
    const values = known.parameters.map((value) => (value instanceof StandIn ? given[value.name] : value));
    return { text: known.text, values };
  };
}
