/** Stands in the composer's place for a member who does not hold the conversation, and says who does. */
import type { Conversation } from '@staff-console/protocol';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Icon } from '@/components/Icon';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { radius, size, space, themedStyles } from '@/theme';
import { isolate } from '@/utils/direction';
import { PHONE_APP } from '@/utils/staffLabel';
import type { Controls } from './useControls';
import { useDraft } from './useDraft';

interface WatchingBarProps {
  conversation: Conversation;
  controls: Controls;
}

function whoReplies({ mode, status, assigneeName }: Conversation): string {
  if (assigneeName !== null) return `Taken over by ${isolate(assigneeName)}`;
  if (mode === 'human') return `Answered from the ${PHONE_APP}`;
  if (status === 'resolved') return 'The AI answers if they write again';
  return status === 'waiting_human' ? 'Waiting for a person' : 'Handled by the AI';
}

export function WatchingBar({ conversation, controls }: WatchingBarProps): ReactElement {
  const styles = useStyles();
  const { draft } = useDraft(conversation.id);
  const { canTakeOver, run } = controls;
  const words = (
    <View style={styles.words}>
      <Text variant="small" tone={canTakeOver ? 'secondary' : 'text'}>
        {whoReplies(conversation)}
      </Text>
      {draft.text !== '' && (
        <Text variant="caption" tone="faint" numberOfLines={1}>
          Your draft is kept: {isolate(draft.text)}
        </Text>
      )}
    </View>
  );
  if (!canTakeOver) {
    return (
      <View role="status" style={styles.bar}>
        <Icon name="lock-closed-outline" size={18} tone="secondary" />
        {words}
        <Text variant="caption" tone="secondary">
          Read-only
        </Text>
      </View>
    );
  }
  // The header's "Take over" again, where a thumb reaches it.
  return (
    <Touchable style={styles.bar} onPress={() => run('takeOver')}>
      <Icon
        name={conversation.mode === 'ai' ? 'sparkles-outline' : 'call-outline'}
        size={18}
        tone="secondary"
      />
      {words}
      <Text variant="label">Step in</Text>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  bar: {
    minHeight: size.control,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: 6,
    borderRadius: radius.lg,
    backgroundColor: colors.panel,
  },
  words: { flex: 1 },
}));
