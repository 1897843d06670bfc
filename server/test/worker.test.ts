import { EventEmitter } from 'node:events';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { expect, test } from 'vitest';
import { startWorker } from '../src/runtime/worker.ts';

/** Time stands still, so no poll comes to the worker's aid. */
function workerOn(due: string[], concurrency: number) {
  const clock = { now: () => 0, after: (ms, run) => (ms <= 0 && setImmediate(run), () => {}) };
  const wakeups = new EventEmitter();
  const runs = [];
  startWorker(
    { clock, wakeups },
    {
      topic: 'work',
      concurrency,
      find: async (_, limit) => due.slice(0, limit).map((id) => ({ id, dueAt: 0 })),
      run({ id }) {
        due.splice(due.indexOf(id), 1);
        return new Promise((finish) => runs.push({ id, finish }));
      },
    },
  );
  async function startedAfter(action = () => {}) {
    action();
    for (let turn = 0; turn < 3; turn++) await nextTurn();
    return runs.map(({ id }) => id);
  }
  return { runs, startedAfter, owe: (id) => (due.push(id), wakeups.emit('work', 0)) };
}

test('work that found no room starts as soon as an item ends', async () => {
  const { runs, startedAfter } = workerOn(['a', 'b', 'c'], 2);
  expect(await startedAfter()).toEqual(['a', 'b']);
  expect(await startedAfter(runs[0].finish)).toEqual(['a', 'b', 'c']);
});

test('a row that falls due again while it runs starts again as soon as it ends, and no sooner', async () => {
  const { runs, startedAfter, owe } = workerOn(['a'], 2);
  await startedAfter();
  expect(await startedAfter(() => owe('a'))).toEqual(['a']);
  expect(await startedAfter(runs[0].finish)).toEqual(['a', 'a']);
});
