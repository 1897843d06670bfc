/** The commands in a conversation's header: which apply to this member now, and which one is under way. */
import { isHeldBy, isHeldByAnother, mayHandBack, type Conversation } from '@staff-console/protocol';
import { useEffect, useState } from 'react';
import { useSession } from '@/hooks/useSession';
import { attempt } from './attempt';
import { useConversationActions } from './useConversationActions';

type Command = 'takeOver' | 'handBack' | 'resolve' | 'reopen' | 'resolveAndHandBack';

const DOUBLE_TAP_MS = 400;

export interface Controls {
  isMine: boolean;
  canTakeOver: boolean;
  canHandBack: boolean;
  /** Someone else holds it, and this member cannot overrule them. */
  isReadOnly: boolean;
  running: Command | null;
  /** Under way or just done. Its button turns into its opposite, which the second half of a double tap must not press. */
  latest: Command | null;
  /** Set from the tap on "Take over", so that the composer takes the focus as it appears. */
  wantsComposer: boolean;
  run: (command: Command) => Promise<void>;
}

export function useControls(conversation: Conversation): Controls {
  const { user, workspace } = useSession();
  const actions = useConversationActions(conversation.id);
  const [running, setRunning] = useState<Command | null>(null);
  const [done, setDone] = useState<Command | null>(null);
  const [wantsComposer, setWantsComposer] = useState(false);
  const userId = user?.id ?? '';
  const isMine = isHeldBy(conversation, userId);
  const isAllowed = mayHandBack(conversation, userId, workspace?.role ?? 'agent');

  useEffect(() => {
    if (!done) return;
    const timer = setTimeout(() => setDone(null), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [done]);

  async function run(command: Command): Promise<void> {
    if (running) return;
    setRunning(command);
    setWantsComposer(command === 'takeOver');
    if (await attempt(() => actions[command]())) setDone(command);
    setRunning(null);
  }

  return {
    isMine,
    canTakeOver: !isMine && !isHeldByAnother(conversation, userId),
    canHandBack: conversation.mode === 'human' && isAllowed,
    isReadOnly: !isAllowed,
    running,
    latest: running ?? done,
    wantsComposer,
    run,
  };
}
