/** The conversations that the user holds, in all their workspaces, for the end of a shift. */
import { useEffect, useState } from 'react';
import { engine } from '@/device/engine';
import { useInbox } from '@/hooks/useInbox';
import { inBackground } from '@/sync/context';
import { findHeld, passAllToTeam } from '@/sync/shiftEnd';

const passAll = (): Promise<void> => passAllToTeam(engine.session.store.getState());

export function useHeldConversations(): { count: number; passAllToTeam: () => Promise<void> } {
  const heldHere = useInbox({ tab: 'all', mine: true, search: '' }).ids.length;
  const [heldElsewhere, setHeldElsewhere] = useState(0);
  useEffect(() => {
    const { account, workspaces, workspace } = engine.session.store.getState();
    const others = workspaces.filter(({ id }) => id !== workspace?.id);
    inBackground(findHeld(account, others).then((held) => setHeldElsewhere(held.length)));
  }, []);
  return { count: heldHere + heldElsewhere, passAllToTeam: passAll };
}
