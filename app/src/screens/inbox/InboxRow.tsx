/** One conversation in the list. It reads its own record, so that an event renders no other row. */
import { contactLabel } from '@staff-console/protocol';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { StatusChip } from '@/components/StatusChip';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { useConversation } from '@/hooks/useWorkspace';
import { openConversation } from '@/navigation/actions';
import { radius, space, themedStyles } from '@/theme';
import { listTime } from '@/utils/timeWords';
import { Avatar } from './Avatar';
import { Mark } from './Mark';
import { OneLine } from './OneLine';
import { rowFacts } from './rowFacts';
import { UnsentMarks } from './UnsentMarks';

interface InboxRowProps {
  id: string;
  userId: string;
  now: number;
  selected: boolean;
}

export const InboxRow = memo(function InboxRow(props: InboxRowProps): ReactElement | null {
  const { id, userId, now, selected } = props;
  const styles = useStyles();
  const conversation = useConversation(id);
  if (!conversation) return null;

  const { contact, status, unreadCount } = conversation;
  const { speaker, preview, holder, reason, waited, window } = rowFacts(conversation, userId, now);
  return (
    <Touchable
      testID={`conversation-${id}`}
      aria-current={selected}
      style={[styles.row, selected && styles.selected]}
      onPress={() => openConversation(conversation.workspaceId, id)}
    >
      <Avatar contact={contact} waiting={status === 'waiting_human'} />
      <View style={styles.lines}>
        <View style={styles.line}>
          <OneLine variant="strong" text={contactLabel(contact)} />
          <Text variant="caption" tone="faint">
            {listTime(conversation.lastMessageAt, now)}
          </Text>
        </View>
        <View style={styles.line}>
          <OneLine
            variant="small"
            tone={unreadCount > 0 ? 'text' : 'secondary'}
            lead={speaker}
            text={preview}
          />
          {unreadCount > 0 && (
            <View role="img" aria-label={`${unreadCount} unread`} style={styles.unread}>
              <Text variant="tag" tone="onInverse">
                {unreadCount > 99 ? '99+' : unreadCount}
              </Text>
            </View>
          )}
        </View>
        <View style={[styles.line, styles.marks]}>
          <StatusChip status={status} />
          {waited && <Mark words={waited} tone="accent" />}
          {holder && <Mark icon="person" iconLabel="Human" words={holder} yields />}
          <UnsentMarks id={id} hasFailedSend={conversation.hasFailedSend} />
          {reason && <Mark words={reason} yields />}
          {window && <Mark icon="hourglass-outline" words={window} />}
        </View>
      </View>
    </Touchable>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  row: {
    flexDirection: 'row',
    gap: space.md,
    marginHorizontal: space.xs,
    padding: space.md,
    borderRadius: radius.md,
  },
  selected: { backgroundColor: colors.selected },
  lines: { flex: 1, gap: space.xxs },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  marks: { marginTop: space.xxs, overflow: 'hidden' },
  unread: {
    minWidth: 20,
    alignItems: 'center',
    paddingHorizontal: 6,
    paddingVertical: space.xxs,
    borderRadius: radius.lg,
    backgroundColor: colors.inverse,
  },
}));
