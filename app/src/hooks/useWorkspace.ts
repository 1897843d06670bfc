/** The way from a component to the signed-in user's stores, and to the active workspace's. */
import type { Conversation, Counts, Problem } from '@staff-console/protocol';
import { useEffect } from 'react';
import { useStore } from 'zustand';
import type { Api } from '@/api/client';
import { engine } from '@/device/engine';
import { conversationIn, type Progress, type WorkspaceState } from '@/stores/workspaceStore';
import type { Account } from '@/sync/account';
import type { View } from '@/sync/views';
import type { WorkspaceLink } from '@/sync/workspaceLink';

const NO_PROBLEMS: readonly Problem[] = [];

export function useAccount(): Account {
  return useStore(engine.session.store, ({ account }) => account);
}

export function useWorkspaceLink(): WorkspaceLink {
  return useStore(engine.session.store, ({ link }) => link);
}

export function useWorkspaceState<Slice>(select: (state: WorkspaceState) => Slice): Slice {
  return useStore(useWorkspaceLink().store, select);
}

/** HTTP as the signed-in user, in the active workspace. */
export function useApi(): Api {
  return useWorkspaceLink().api;
}

/** Whether what is on screen may be stale, and whether the device can still store what staff type. */
export function useConnection(): { isOffline: boolean; storageProblem: string | null } {
  return {
    isOffline: useWorkspaceState(({ connection }) => connection === 'offline'),
    storageProblem: useStore(engine.device, ({ storageProblem }) => storageProblem),
  };
}

/** Keeps a view fetched while the component is mounted. One that cannot be fetched has an error, never a wait. */
export function useView(view: View): Progress {
  const link = useWorkspaceLink();
  useEffect(() => link.views.watch(view), [link, view]);
  const progress = useWorkspaceState((state) => state.progress[view.key]);
  const isOffline = useWorkspaceState(({ connection }) => connection === 'offline');
  return progress ?? { busy: null, error: isOffline ? 'No connection' : null };
}

/** As the device knows it. `useThread` is what fetches one that it does not know. */
export function useConversation(id: string): Conversation | undefined {
  return useWorkspaceState((state) => conversationIn(state, id));
}

/** How many conversations each inbox tab has. */
export function useCounts(): Counts {
  return useWorkspaceState(({ replica }) => replica.counts);
}

/** What is broken in the workspace, each with what to do about it. */
export function useProblems(): readonly Problem[] {
  return useWorkspaceState(({ replica }) => replica.workspace?.problems ?? NO_PROBLEMS);
}
