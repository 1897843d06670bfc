import { expect, test } from 'vitest';
import { CONVERSATIONS_BY_ADDRESS, CONVERSATIONS_BY_ID } from '../../src/inbox/batch/load.ts';
import { useRig } from '../support/rig.ts';

const rig = useRig();

function planOf(lookup) {
  const isSqlite = rig.core.db.dialect === 'sqlite';
  const explained = (...given) => {
    const query = lookup(...given).compile();
    return { compile: () => ({ ...query, sql: `explain ${isSqlite ? 'query plan' : ''} ${query.sql}` }) };
  };
  return rig.core.db.write(async ({ look }) => {
    const steps = await look(explained, { keys: ['1'] });
    return steps.map((step) => step.detail ?? step['QUERY PLAN']).join('\n');
  });
}

test.each([
  ['its id', CONVERSATIONS_BY_ID, 2],
  ['any of its three addresses', CONVERSATIONS_BY_ADDRESS, 4],
])('a conversation and its contact are found by %s through indexes alone', async (_, lookup, searches) => {
  const plan = await planOf(lookup);
  expect(plan).not.toMatch(/SCAN (contacts|conversations)|Seq Scan/);
  expect(plan.match(/SEARCH (contacts|conversations) USING|Index Cond/g)).toHaveLength(searches);
});
