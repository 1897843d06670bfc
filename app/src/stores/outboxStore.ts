/** A user's messages that the server does not have yet, in all their workspaces. */
import { createStore, type StoreApi } from 'zustand/vanilla';
import type { FailureCode } from '../api/errors';
import type { OutgoingFile } from '../sync/ports';
import type { Quote } from './draftStore';

export interface OutboxItem {
  /** Also the id of the message it becomes, which makes a repeated send harmless. */
  id: string;
  workspaceId: string;
  conversationId: string;
  text: string;
  file: OutgoingFile | null;
  /** Set once the file is uploaded. */
  mediaId: string | null;
  quote: Quote | null;
  templateId: string | null;
  seenPosition: number;
  /** The order of sending. */
  queuedAt: number;
  attempts: number;
  /** `afterPosition` pins a failed item to its place in the thread; with null it stays at the end. */
  failure: { code: FailureCode; words: string; afterPosition: number | null } | null;
}

interface OutboxState {
  /** In the order of sending. */
  items: readonly OutboxItem[];
  /** From 0 to 1, by item. */
  uploads: Readonly<Record<string, number | undefined>>;
}
type OutboxStore = StoreApi<OutboxState>;

export function createOutboxStore(): OutboxStore {
  return createStore<OutboxState>(() => ({ items: [], uploads: {} }));
}
