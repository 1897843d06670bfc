/** What a user has typed and not sent, by conversation. */
import type { Sender, TextRange } from '@staff-console/protocol';
import { createStore, type StoreApi } from 'zustand/vanilla';
import type { OutgoingFile } from '../sync/ports';

export interface Quote {
  id: string;
  sender: Sender;
  preview: string;
}

/** Its bytes are kept under `id` for as long as a draft holds it. */
export type AttachedFile = OutgoingFile & { id: string };

export interface Draft {
  text: string;
  quote: Quote | null;
  templateId: string | null;
  /** Fields of an inserted template that staff have yet to fill in. */
  fields: readonly TextRange[];
  files: readonly AttachedFile[];
}

export const EMPTY_DRAFT: Draft = { text: '', quote: null, templateId: null, fields: [], files: [] };

type DraftState = Readonly<Record<string, Draft | undefined>>;
type DraftStore = StoreApi<DraftState>;

export function createDraftStore(): DraftStore {
  return createStore<DraftState>(() => ({}));
}
