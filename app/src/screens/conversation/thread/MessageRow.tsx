/** One message: the customer's on the left, staff's inverted on the right, the AI's with no bubble. */
import { memo, type ReactElement } from 'react';
import { Platform, View } from 'react-native';
import { showMenu } from '@/components/dialogs';
import { Text } from '@/components/Text';
import type { MessageEntry } from '@/sync/threadEntries';
import { radius, space, themedStyles } from '@/theme';
import { withoutMarks } from '@/utils/whatsAppMarks';
import { hasFile } from '../files/MessageFile';
import { FailureNote } from './FailureNote';
import { MenuTrigger } from './MenuTrigger';
import { messageActions, summaryOf } from './messageActions';
import { MessageBody } from './MessageBody';
import { useThreadScope } from './scope';
import { senderName } from './words';

interface MessageRowProps {
  entry: MessageEntry;
  endsGroup: boolean;
}

export const MessageRow = memo(function MessageRow({ entry, endsGroup }: MessageRowProps): ReactElement {
  const styles = useStyles();
  const scope = useThreadScope();
  const { message } = entry;
  const { sender, reaction } = message;
  const isOurs = sender !== 'customer';
  const hasFailed = message.state === 'failed';

  function openMenu(): void {
    const items = messageActions(entry, scope);
    if (items.length > 0) void showMenu(withoutMarks(summaryOf(message)), items);
  }

  return (
    <View testID={`message-${message.id}`} style={styles.row}>
      <View style={isOurs ? styles.ours : styles.theirs}>
        <MenuTrigger
          label={`Options for this message from ${senderName(message, scope.customerName)}`}
          onOpen={openMenu}
          style={[
            styles.bubble,
            styles[sender],
            hasFile(message) && styles.withFile,
            endsGroup && sender !== 'ai' && (isOurs ? styles.ourTail : styles.theirTail),
            hasFailed && sender === 'staff' && (entry.failure ? styles.failed : styles.customer),
          ]}
        >
          <MessageBody entry={entry} inverted={sender === 'staff' && !hasFailed} onLongPress={openMenu} />
        </MenuTrigger>
      </View>
      {reaction ? (
        <View style={[styles.reaction, isOurs && styles.ourReaction]}>
          <Text variant="small" role="img" aria-label={`Reaction: ${reaction}`}>
            {reaction}
          </Text>
        </View>
      ) : null}
      {hasFailed && <FailureNote entry={entry} />}
    </View>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  // A browser keeps what it has painted of a transformed box when rows above it come and go.
  row: { paddingVertical: space.xxs, ...Platform.select({ web: { transform: 'translateX(0)' } }) },
  theirs: { flexDirection: 'row' },
  ours: { flexDirection: 'row-reverse' },
  bubble: { maxWidth: '80%', gap: space.xxs, paddingHorizontal: 14, paddingVertical: 9, borderRadius: 20 },
  withFile: { width: 248 },
  customer: { backgroundColor: colors.surface },
  staff: { backgroundColor: colors.inverse },
  ai: {
    maxWidth: '86%',
    paddingStart: 0,
    paddingEnd: space.md,
    paddingVertical: space.xxs,
    marginEnd: space.xs,
    borderRadius: 0,
    borderEndWidth: 2,
    borderColor: colors.outline,
  },
  failed: { backgroundColor: colors.errorWash },
  theirTail: { borderBottomLeftRadius: 6 },
  ourTail: { borderBottomRightRadius: 6 },
  reaction: {
    alignSelf: 'flex-start',
    marginTop: -6,
    marginHorizontal: space.md,
    paddingHorizontal: 6,
    paddingVertical: 1,
    borderRadius: radius.lg,
    borderWidth: 2,
    borderColor: colors.canvas,
    backgroundColor: colors.selected,
  },
  ourReaction: { alignSelf: 'flex-end' },
}));
