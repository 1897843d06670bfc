/** A conversation's messages, oldest first. It opens at the newest, and loads older pages as they come near. */
import { contactLabel, withNameFields, type Conversation, type TemplateInput } from '@staff-console/protocol';
import { useImperativeHandle, useRef, useState, type ReactElement, type Ref } from 'react';
import { ActivityIndicator, StyleSheet, View, type ScrollView } from 'react-native';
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
import { SteadyScrollView } from './SteadyScrollView';
import { ActivityLine, DayLine, SenderLine, UnreadLine } from './ThreadLines';
import { useReading } from './useReading';
import { useThreadScroll } from './useThreadScroll';

export interface ThreadHandle {
  showNewest: () => void;
}

interface ThreadProps extends Pick<ThreadScope, 'isMine' | 'canTakeOver' | 'onQuote'> {
  ref: Ref<ThreadHandle>;
  conversation: Conversation;
  thread: ShownThread;
  onEditTemplate: EditTemplate;
}

function drawRow(row: Row): ReactElement {
  switch (row.kind) {
    case 'day':
      return <DayLine key={row.key} at={row.at} />;
    case 'unread':
      return <UnreadLine key={row.key} count={row.count} />;
    case 'activity':
      return <ActivityLine key={row.key} activity={row.activity} />;
    case 'sender':
      return <SenderLine key={row.key} message={row.message} />;
    case 'message':
      return <MessageRow key={row.key} entry={row.entry} endsGroup={row.endsGroup} />;
  }
}

function OlderMessages({ isLoading, onLoad }: { isLoading: boolean; onLoad: () => void }): ReactElement {
  const { colors } = useTheme();
  if (isLoading) return <ActivityIndicator aria-label="Loading earlier messages" color={colors.faint} />;
  return <Button kind="quiet" compact label="Load earlier messages" onPress={onLoad} />;
}

export function Thread(props: ThreadProps): ReactElement {
  const { ref, conversation, thread, isMine, canTakeOver, onQuote, onEditTemplate } = props;
  const { entries, hasOlder, isLoadingOlder, loadOlder } = thread;
  const { workspace } = useSession();
  const actions = useConversationActions(conversation.id);
  const [unread] = useState({ count: conversation.unreadCount, position: conversation.lastPosition });
  const rows = threadRows(entries, hasOlder, unread);
  const list = useRef<ScrollView>(null);
  const { stretch, isFollowing, showNewest, scrollProps } = useThreadScroll(
    list,
    rows,
    hasOlder ? loadOlder : null,
  );
  const unseen = useReading(thread, isFollowing, actions.markRead);
  useImperativeHandle(ref, () => ({ showNewest }));

  const { name } = conversation.contact;
  const saveAsTemplate = (seed: TemplateInput): void =>
    onEditTemplate({ ...seed, body: withNameFields(seed.body, name) });
  const onSaveAsTemplate = workspace?.role === 'owner' ? saveAsTemplate : null;
  const customerName = contactLabel(conversation.contact);
  const scope = { customerName, onSaveAsTemplate, isMine, canTakeOver, actions, onQuote };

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
      <View style={[styles.fill, styles.fromBelow]}>
        <SteadyScrollView
          scrollRef={list}
          follows={isFollowing}
          testID="thread"
          scrollEventThrottle={1}
          keyboardShouldPersistTaps="handled"
          style={styles.list}
          contentContainerStyle={styles.column}
          {...scrollProps}
        >
          <View style={styles.older}>
            {hasOlder && stretch.start === 0 && (
              <OlderMessages isLoading={isLoadingOlder} onLoad={loadOlder} />
            )}
          </View>
          {rows.slice(stretch.start, stretch.end).map(drawRow)}
        </SteadyScrollView>
        {!isFollowing && <NewestButton unseen={unseen} onPress={showNewest} />}
      </View>
    </ThreadScopeContext>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  // A short thread stands on the composer.
  fromBelow: { justifyContent: 'flex-end' },
  list: { flexGrow: 0 },
  column: {
    width: '100%',
    maxWidth: size.column,
    alignSelf: 'center',
    paddingHorizontal: space.lg,
    paddingBottom: space.sm,
  },
  older: { height: size.touch, alignItems: 'center', justifyContent: 'center' },
});
