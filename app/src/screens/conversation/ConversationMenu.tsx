/** The header's menu: the rarer ways to let go of a conversation, and the customer's number. */
import { contactLabel, type Conversation } from '@staff-console/protocol';
import { useState, type ReactElement } from 'react';
import { showMenu, type MenuItem } from '@/components/dialogs';
import { IconButton } from '@/components/IconButton';
import { contactActions } from './contactActions';
import { PassToTeamSheet } from './PassToTeamSheet';
import type { Controls } from './useControls';

interface ConversationMenuProps {
  conversation: Conversation;
  controls: Controls;
}

export function ConversationMenu({ conversation, controls }: ConversationMenuProps): ReactElement {
  const [isPassing, setPassing] = useState(false);
  const letGo: MenuItem[] = [
    {
      label: 'Resolve and hand back',
      description: 'The AI answers if the customer writes again',
      icon: 'checkmark-done-outline',
      onPress: () => controls.run('resolveAndHandBack'),
    },
    {
      label: 'Pass to team',
      description: 'It waits for a colleague, with your note',
      icon: 'people-outline',
      onPress: () => setPassing(true),
    },
  ];
  const items = [...(controls.canHandBack ? letGo : []), ...contactActions(conversation.contact)];
  return (
    <>
      {items.length > 0 && (
        <IconButton
          icon="ellipsis-horizontal"
          label="More actions"
          onPress={() => showMenu(contactLabel(conversation.contact), items)}
        />
      )}
      {isPassing && <PassToTeamSheet conversationId={conversation.id} onClosed={() => setPassing(false)} />}
    </>
  );
}
