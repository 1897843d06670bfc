/** What every row of a thread needs. It changes rarely, so that a new message renders no other. */
import { createContext, useContext } from 'react';
import type { TemplateSeed } from '@/screens/templates/TemplateEditor';
import type { Quote } from '@/stores/draftStore';
import type { Actions } from '../useConversationActions';

export interface ThreadScope {
  customerName: string;
  /** This member holds the conversation. */
  isMine: boolean;
  canTakeOver: boolean;
  actions: Actions;
  /** Null for an agent. */
  onSaveAsTemplate: ((seed: TemplateSeed) => void) | null;
  onQuote: (quote: Quote) => void;
}

export const ThreadScopeContext = createContext<ThreadScope | null>(null);

export function useThreadScope(): ThreadScope {
  const scope = useContext(ThreadScopeContext);
  if (!scope) throw new Error('A message was drawn outside its thread.');
  return scope;
}
