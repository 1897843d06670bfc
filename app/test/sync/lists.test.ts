import { applyEvents, emptyReplica, type Activity } from '@staff-console/protocol';
import { createWorkspaceStore } from '@/stores/workspaceStore';
import { WHOLE_INBOX, inboxView } from '@/sync/inboxView';
import { normalizeServerUrl } from '@/sync/serverUrl';
import { threadEntries } from '@/sync/threadEntries';
import { conversation, message, pageOf, updated } from '../support/records';

describe('an inbox list', () => {
  test('leaves out a row past its last page, until an event lifts it or its page comes', () => {
    const store = createWorkspaceStore();
    const view = inboxView(WHOLE_INBOX, 'me');
    const after = (...events: Parameters<typeof applyEvents>[1]) => {
      store.setState(({ replica }) => ({ replica: applyEvents(replica, events) }));
      return view.ids(store.getState());
    };
    store.setState({ replica: emptyReplica(9) });
    store.setState(view.withPage(pageOf([conversation(9), conversation(8)], 'past-8')));

    expect(after(updated(conversation(2, { seq: 10 })))).toEqual(['c9', 'c8']);
    expect(after(updated(conversation(3, { seq: 11, lastPosition: 11 })))).toEqual(['c3', 'c9', 'c8']);
    store.setState(view.withPage(pageOf([conversation(3), conversation(2)], null), 'past-8'));
    expect(after()).toEqual(['c3', 'c9', 'c8', 'c2']);
  });

  test('puts the longest wait first under Waiting, and drops a row that stops waiting', () => {
    const state = createWorkspaceStore().getState();
    const view = inboxView({ ...WHOLE_INBOX, tab: 'waiting_human' }, 'me');
    const waiting = (n: number, hour: string) =>
      updated(conversation(n, { status: 'waiting_human', waitingSince: `2027-01-01T${hour}:00:00.000Z` }));
    const replica = applyEvents(state.replica, [waiting(1, '10'), waiting(2, '09'), waiting(3, '11')]);
    expect(view.ids({ ...state, replica })).toEqual(['c2', 'c1', 'c3']);
    const later = applyEvents(replica, [updated(conversation(1, { seq: 4 }))]);
    expect(view.ids({ ...state, replica: later })).toEqual(['c2', 'c3']);
  });
});

test('a customer’s swapped messages read in their order, but never jump over a reply or a takeover', () => {
  const late = (position: number, second: number) =>
    message(position, { createdAt: message(second).createdAt });
  const messages = [late(1, 20), late(2, 10), message(3, { sender: 'ai' }), late(4, 5), late(6, 1)];
  const entries = threadEntries({ messages, activity: [{ position: 5 } as Activity] }, [], null);
  expect(entries.map(({ key }) => key)).toEqual(['m2', 'm1', 'm3', 'm4', 'activity-5', 'm6']);
});

test.each([
  [' Inbox.Example.com/ ', 'https://inbox.example.com'],
  ['https://inbox.example.com/app/inbox?tab=all', 'https://inbox.example.com'],
  ['https://example.com/Console/app/', 'https://example.com/Console'],
  ['192.168.1.20:4000', 'http://192.168.1.20:4000'],
  ['10.example.com', 'https://10.example.com'],
])('the server address %j is understood', (typed, url) => {
  expect(normalizeServerUrl(typed)).toBe(url);
});

test.each(['', 'ftp://example.com', 'two words', 'owner@example.com'])('%j is no server address', (typed) => {
  expect(() => normalizeServerUrl(typed)).toThrow('Enter an address such as');
});
