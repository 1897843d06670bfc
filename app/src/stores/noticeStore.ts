/** The signed-in user's notices that still apply, from all their workspaces. */
import type { Notice } from '@staff-console/protocol';
import { create } from 'zustand';

interface NoticeState {
  /** Oldest first. */
  notices: readonly Notice[];
  /** A customer has needed this user, so it is plain what notifications would be for. */
  wasNeeded: boolean;
}

export const useNoticeStore = create<NoticeState>(() => ({ notices: [], wasNeeded: false }));
