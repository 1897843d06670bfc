import fc from 'fast-check';
import { threadRows } from '@/screens/conversation/thread/rows';
import { threadEntries } from '@/sync/threadEntries';
import { message } from '../support/records';

const UNREAD = { count: 2, position: 6 };
const HOURS_5 = 5 * 3600 * 1000;
const at = (step) => new Date(step * HOURS_5).toISOString();
const rowsOf = ({ unsent, ...thread }) => threadRows(threadEntries(thread, unsent, null), false, UNREAD);
const withNew = (list, index, change) => list.map((item, n) => (n === index ? { ...item, ...change } : item));

const MOVES = {
  customer: (t, n, k) => ({ messages: [...t.messages, message(n, { createdAt: at(k) })] }),
  ai: (t, n, k) => ({ messages: [...t.messages, message(n, { sender: 'ai', createdAt: at(k) })] }),
  activity: (t, n, k) => ({ activity: [...t.activity, { position: n, createdAt: at(k) }] }),
  edit: (t, n, k) => ({ messages: withNew(t.messages, k, { text: `Edit ${n}` }) }),
  remove: (t, _n, k) => ({ messages: t.messages.filter((_, index) => index !== k) }),
  queue: (t, n) => ({ unsent: [...t.unsent, { id: `u${n}`, text: 'Hi', queuedAt: 0, failure: null }] }),
  refuse: (t, _n, k) => ({ unsent: withNew(t.unsent, 0, { failure: { afterPosition: k } }) }),
  discard: (t) => ({ unsent: t.unsent.slice(1) }),
};

test('a thread that changed step by step has the rows of one that is drawn afresh', () => {
  const move = fc.tuple(fc.constantFrom('customer', 'customer', ...Object.keys(MOVES)), fc.nat(8));
  fc.assert(
    fc.property(fc.array(move, { maxLength: 40, size: 'max' }), (moves) => {
      let thread = { messages: [], activity: [], unsent: [] };
      moves.forEach(([name, k], index) => {
        thread = { ...thread, ...MOVES[name](thread, index + 1, k) };
        expect(rowsOf(thread)).toEqual(rowsOf(JSON.parse(JSON.stringify(thread))));
      });
    }),
    { seed: 1, numRuns: 150 },
  );
});

test('a new message leaves every row but the last as it was', () => {
  const messages = Array.from({ length: 100 }, (_, n) => message(n + 1));
  const before = rowsOf({ messages, activity: [], unsent: [] });
  const after = rowsOf({ messages: [...messages, message(101)], activity: [], unsent: [] });
  expect(after.filter((row) => !before.includes(row)).map(({ key }) => key)).toEqual(['m100', 'm101']);
});
