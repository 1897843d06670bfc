/** Android may end the app behind its camera. At the next start the photo joins the draft, or staff are told. */
import { useEffect } from 'react';
import { toast } from '@/components/dialogs';
import { useAccount, useWorkspaceLink } from '@/hooks/useWorkspace';
import { openConversation } from '@/navigation/actions';
import { takeInterruptedPick } from '@/services/files/pickPhotos';
import { attachFiles } from './useAttachments';

export function useInterruptedPick(): void {
  const { drafts } = useAccount();
  const { workspaceId } = useWorkspaceLink();
  useEffect(() => {
    void takeInterruptedPick().then(async (pick) => {
      if (!pick) return;
      openConversation(workspaceId, pick.conversationId);
      if (pick.photos.length > 0) await attachFiles(drafts, workspaceId, pick.conversationId, pick.photos);
      else toast('Android closed the app before the photo came back. Add it again.', { mood: 'error' });
    });
  }, [drafts, workspaceId]);
}
