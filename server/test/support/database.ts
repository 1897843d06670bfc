/** Empty data for one test file: SQLite, or a new PostgreSQL database when TEST_DATABASE_URL names a server. */
import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import pg from 'pg';

const POSTGRES_URL = process.env.TEST_DATABASE_URL;

export async function askPostgres(statement: string, connectionString = POSTGRES_URL) {
  const client = new pg.Client({ connectionString });
  await client.connect();
  try {
    return (await client.query(statement)).rows;
  } finally {
    await client.end();
  }
}

export async function emptyData() {
  const DATA_DIR = mkdtempSync(join(tmpdir(), 'staff-console-test-'));
  const name = `test_${randomUUID().slice(0, 8)}`;
  if (POSTGRES_URL) await askPostgres(`create database ${name}`);
  const DATABASE_URL = POSTGRES_URL && Object.assign(new URL(POSTGRES_URL), { pathname: `/${name}` }).href;
  return {
    environment: { DATA_DIR, ...(DATABASE_URL && { DATABASE_URL }) },
    async remove() {
      if (POSTGRES_URL) await askPostgres(`drop database ${name} with (force)`);
      rmSync(DATA_DIR, { recursive: true, force: true });
    },
  };
}
