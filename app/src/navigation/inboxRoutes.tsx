/** The two routes that can name a workspace. Whichever is in front makes its workspace the active one. */
import { useIsFocused } from '@react-navigation/native';
import type { StackScreenProps } from '@react-navigation/stack';
import { useLayoutEffect, type ReactElement } from 'react';
import { EmptyState } from '@/components/EmptyState';
import { Screen } from '@/components/Screen';
import { useIsSplit } from '@/hooks/useLayout';
import { useSession } from '@/hooks/useSession';
import { ConversationScreen } from '@/screens/conversation/ConversationScreen';
import { useInterruptedPick } from '@/screens/conversation/files/useInterruptedPick';
import { InboxScreen } from '@/screens/inbox/InboxScreen';
import { openSection } from './actions';
import type { Routes } from './routes';
import { NOT_A_MEMBER } from './useAwaitedConversation';

export function InboxRoute({ route, navigation }: StackScreenProps<Routes, 'Inbox'>): ReactElement {
  const { workspace, switchWorkspace } = useSession();
  const isSplit = useIsSplit();
  const isFocused = useIsFocused();
  const wanted = route.params?.workspaceId;
  useInterruptedPick();

  // Before the paint, so that no frame shows the workspace that was left.
  useLayoutEffect(() => {
    if (!wanted) return;
    switchWorkspace(wanted);
    navigation.setParams({ workspaceId: undefined });
  }, [wanted, switchWorkspace, navigation]);

  return isSplit ? (
    <EmptyState icon="chatbubble-outline" message="Choose a conversation to read it here." />
  ) : (
    <InboxScreen key={workspace?.id} isCovered={!isFocused} />
  );
}

export function ConversationRoute({ route }: StackScreenProps<Routes, 'Conversation'>): ReactElement | null {
  const { workspaceId, conversationId } = route.params;
  const { workspace, workspaces, switchWorkspace } = useSession();
  const isFocused = useIsFocused();
  const isMember = workspaces.some(({ id }) => id === workspaceId);

  useLayoutEffect(() => {
    if (isFocused && isMember) switchWorkspace(workspaceId);
  }, [isFocused, isMember, workspaceId, switchWorkspace]);

  if (!isMember) {
    const action = { label: 'Go to Inbox', onPress: () => openSection('Inbox') };
    return (
      <Screen title="Conversation" back>
        <EmptyState icon="lock-closed-outline" message={NOT_A_MEMBER} action={action} />
      </Screen>
    );
  }
  if (workspace?.id !== workspaceId) return null;
  return <ConversationScreen key={conversationId} conversationId={conversationId} />;
}
