/** What is typed in a conversation's composer. Every change is stored. */
import { useCallback } from 'react';
import { useStore } from 'zustand';
import { useAccount, useWorkspaceLink } from '@/hooks/useWorkspace';
import { EMPTY_DRAFT, type Draft } from '@/stores/draftStore';

export type { Draft, Quote } from '@/stores/draftStore';

export function useDraft(id: string): { draft: Draft; updateDraft: (change: Partial<Draft>) => void } {
  const { drafts } = useAccount();
  const { workspaceId } = useWorkspaceLink();
  return {
    draft: useStore(drafts.store, (all) => all[id] ?? EMPTY_DRAFT),
    updateDraft: useCallback((change) => drafts.update(workspaceId, id, change), [drafts, workspaceId, id]),
  };
}
