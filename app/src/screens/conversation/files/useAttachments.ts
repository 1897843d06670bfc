/** The files in a conversation's composer. They are part of its draft, so they outlast a restart. */
import { useMemo } from 'react';
import { create, useStore } from 'zustand';
import { errorWords } from '@/api/errors';
import { toast } from '@/components/dialogs';
import { useAccount, useWorkspaceLink } from '@/hooks/useWorkspace';
import { prepareFile } from '@/services/files/prepare';
import type { LocalFile } from '@/services/files/types';
import { EMPTY_DRAFT, type AttachedFile } from '@/stores/draftStore';
import type { Drafts } from '@/sync/drafts';

export const MOST_ATTACHMENTS = 10;

interface Attachments {
  files: readonly AttachedFile[];
  /** How many more are being compressed or copied. */
  preparing: number;
  add(picked: readonly LocalFile[]): Promise<void>;
  remove(id: string): void;
}

const usePreparing = create<Record<string, number | undefined>>(() => ({}));

function countPreparing(conversationId: string, change: number): void {
  usePreparing.setState((all) => ({ [conversationId]: (all[conversationId] ?? 0) + change }));
}

/** One at a time, which keeps their order and one decoded photo in memory. A refused file costs none of the others. */
export async function attachFiles(
  drafts: Drafts,
  workspaceId: string,
  conversationId: string,
  picked: readonly LocalFile[],
): Promise<void> {
  const taken = drafts.get(conversationId).files.length + (usePreparing.getState()[conversationId] ?? 0);
  const fitting = picked.slice(0, Math.max(0, MOST_ATTACHMENTS - taken));
  const problems =
    fitting.length < picked.length ? [`Up to ${MOST_ATTACHMENTS} files go out at a time.`] : [];
  countPreparing(conversationId, fitting.length);
  for (const file of fitting) {
    try {
      await drafts.attach(workspaceId, conversationId, await prepareFile(file));
    } catch (error) {
      problems.push(`${file.fileName} was not attached. ${errorWords(error)}`);
    }
    countPreparing(conversationId, -1);
  }
  if (problems.length > 0) toast(problems.join('\n'), { mood: 'error' });
}

export function useAttachments(conversationId: string): Attachments {
  const { drafts } = useAccount();
  const { workspaceId } = useWorkspaceLink();
  const files = useStore(drafts.store, (all) => (all[conversationId] ?? EMPTY_DRAFT).files);
  const preparing = usePreparing((all) => all[conversationId] ?? 0);
  return useMemo(
    () => ({
      files,
      preparing,
      add: (picked) => attachFiles(drafts, workspaceId, conversationId, picked),
      remove: (id) =>
        drafts.update(workspaceId, conversationId, { files: files.filter((file) => file.id !== id) }),
    }),
    [files, preparing, drafts, workspaceId, conversationId],
  );
}
