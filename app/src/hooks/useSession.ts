/** Who is signed in, their workspaces, and the calls that change either. */
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { engine } from '@/device/engine';
import type { SessionState } from '@/stores/sessionStore';

const { session } = engine;

const actions = {
  setServerUrl: session.setServerUrl.bind(session),
  requestCode: session.requestCode.bind(session),
  verifyCode: session.verifyCode.bind(session),
  switchWorkspace: session.switchWorkspace.bind(session),
  refreshWorkspaces: session.refreshWorkspaces.bind(session),
  signOut: session.signOut.bind(session),
};

export function useSession(): Omit<SessionState, 'account' | 'link'> & typeof actions {
  return useStore(
    session.store,
    useShallow(({ status, serverUrl, user, workspaces, workspace, ended }) => ({
      ...{ status, serverUrl, user, workspaces, workspace, ended },
      ...actions,
    })),
  );
}
