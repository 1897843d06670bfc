/** Puts the number of waiting conversations, in all of the user's workspaces, on the app's icon, and returns it. */
import { useEffect } from 'react';
import { useSession } from '@/hooks/useSession';
import { useWorkspaceState } from '@/hooks/useWorkspace';
import { tray } from '@/services/push/tray';
import { usePermission } from '@/stores/pushStore';
import { inBackground } from '@/sync/context';

export function useWaitingBadge(): number {
  const { status, workspaces, workspace } = useSession();
  const { permission } = usePermission();
  const live = useWorkspaceState(({ replica }) => (replica.workspace ? replica.counts.waiting_human : null));
  const count = workspaces.reduce(
    (sum, { id, waitingCount }) => sum + (id === workspace?.id ? (live ?? waitingCount) : waitingCount),
    0,
  );
  // A badge that was set before the permission came was refused.
  useEffect(() => {
    if (status !== 'starting') inBackground(tray.setBadge(count));
  }, [status, count, permission]);
  return count;
}
