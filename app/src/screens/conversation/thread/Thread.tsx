/** A conversation's messages, oldest first. It opens at the newest, and loads older pages as they come near. */
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { contactLabel, withNameFields, type Conversation, type TemplateInput } from '@staff-console/protocol';
import {
  memo,
  useCallback,
  useImperativeHandle,
  useMemo,
  useRef,
  useState,
  type ReactElement,
  type Ref,
} from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { ErrorState } from '@/components/EmptyState';
import { Skeleton } from '@/components/Skeleton';
import { useSession } from '@/hooks/useSession';
import type { EditTemplate } from '@/screens/templates/useTemplateEditor';
import { size, space, useTheme } from '@/theme';
import { useConversationActions } from '../useConversationActions';
import type { ShownThread } from '../useThread';
import { MessageRow } from './MessageRow';
import { NewestButton } from './NewestButton';
import { threadRows, type Row } from './rows';
import { ThreadScopeContext, type ThreadScope } from './scope';
import { ActivityLine, DayLine, SenderLine, UnreadLine } from './ThreadLines';
import { useFollowing } from './useFollowing';
import { useReading } from './useReading';

export interface ThreadHandle {
  showNewest: () => void;
}

interface ThreadProps extends Pick<ThreadScope, 'isMine' | 'canTakeOver' | 'onQuote'> {
  ref: Ref<ThreadHandle>;
  conversation: Conversation;
  thread: ShownThread;
  onEditTemplate: EditTemplate;
}

function contentOf(row: Row): ReactElement {
  switch (row.kind) {
    case 'day':
      return <DayLine at={row.at} />;
    case 'unread':
      return <UnreadLine count={row.count} />;
    case 'activity':
      return <ActivityLine activity={row.activity} />;
    case 'sender':
      return <SenderLine message={row.message} />;
    case 'message':
      return <MessageRow entry={row.entry} endsGroup={row.endsGroup} />;
  }
}

const renderRow = ({ item }: { item: Row }): ReactElement => (
  <View style={styles.column}>{contentOf(item)}</View>
);
const keyOf = (row: Row): string => row.key;
const typeOf = (row: Row): string => (row.kind === 'message' ? row.entry.message.type : row.kind);
const FROM_THE_END = { startRenderingFromBottom: true };
/** As on a phone. In a browser the list would draw twice as far, and opening would wait for that. */
const DRAWN_BEYOND = 250;

/** One height in every state: the list does not make up for a header that changes size. */
const OlderMessages = memo(function OlderMessages(
  thread: Pick<ShownThread, 'hasOlder' | 'isLoadingOlder' | 'loadOlder'>,
): ReactElement {
  const { colors } = useTheme();
  return (
    <View style={styles.older}>
      {thread.isLoadingOlder && (
        <ActivityIndicator aria-label="Loading earlier messages" color={colors.faint} />
      )}
      {thread.hasOlder && !thread.isLoadingOlder && (
        <Button kind="quiet" compact label="Load earlier messages" onPress={thread.loadOlder} />
      )}
    </View>
  );
});

export function Thread({
  ref,
  conversation,
  thread,
  isMine,
  canTakeOver,
  onQuote,
  onEditTemplate,
}: ThreadProps): ReactElement {
  const { entries, hasOlder, isLoadingOlder, loadOlder } = thread;
  const { workspace } = useSession();
  const actions = useConversationActions(conversation.id);
  const list = useRef<FlashListRef<Row>>(null);
  const { isFollowing, showNewest, onScroll, onResize, onLaidOut } = useFollowing(list);
  const unseen = useReading(thread, isFollowing, actions.markRead);
  const [unread] = useState({ count: conversation.unreadCount, position: conversation.lastPosition });
  const rows = useMemo(() => threadRows(entries, hasOlder, unread), [entries, hasOlder, unread]);
  useImperativeHandle(ref, () => ({ showNewest }), [showNewest]);

  const customerName = contactLabel(conversation.contact);
  const { name } = conversation.contact;
  const saveAsTemplate = useCallback(
    (seed: TemplateInput) => onEditTemplate({ ...seed, body: withNameFields(seed.body, name) }),
    [onEditTemplate, name],
  );
  const onSaveAsTemplate = workspace?.role === 'owner' ? saveAsTemplate : null;
  const scope = useMemo(
    () => ({ customerName, onSaveAsTemplate, isMine, canTakeOver, actions, onQuote }),
    [customerName, onSaveAsTemplate, isMine, canTakeOver, actions, onQuote],
  );

  if (rows.length === 0) {
    return (
      <View style={styles.fill}>
        {thread.error ? (
          <ErrorState message={thread.error} onRetry={thread.refresh} />
        ) : (
          <Skeleton rows={3} />
        )}
      </View>
    );
  }
  return (
    <ThreadScopeContext value={scope}>
      <View style={styles.fill} onLayout={onResize}>
        <FlashList
          ref={list}
          testID="thread"
          data={rows}
          renderItem={renderRow}
          keyExtractor={keyOf}
          getItemType={typeOf}
          maintainVisibleContentPosition={FROM_THE_END}
          onScroll={onScroll}
          onContentSizeChange={onResize}
          onCommitLayoutEffect={onLaidOut}
          drawDistance={DRAWN_BEYOND}
          onStartReached={hasOlder ? loadOlder : null}
          onStartReachedThreshold={1}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={styles.content}
          ListHeaderComponent={<OlderMessages {...{ hasOlder, isLoadingOlder, loadOlder }} />}
        />
        {!isFollowing && <NewestButton unseen={unseen} onPress={showNewest} />}
      </View>
    </ThreadScopeContext>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  content: { paddingBottom: space.sm },
  column: { width: '100%', maxWidth: size.column, alignSelf: 'center', paddingHorizontal: space.lg },
  older: { height: size.touch, alignItems: 'center', justifyContent: 'center' },
});
