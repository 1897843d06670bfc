/** One conversation: who has it, its thread, and for the member who holds it, the composer. */
import { contactLabel, type Conversation } from '@staff-console/protocol';
import { useRef, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { ConnectionBanners } from '@/components/ConnectionBanners';
import { ErrorState } from '@/components/EmptyState';
import { FetchFailure } from '@/components/FetchFailure';
import { KeyboardSafeView } from '@/components/keyboard';
import { Screen } from '@/components/Screen';
import { Skeleton } from '@/components/Skeleton';
import { useIsSplit } from '@/hooks/useLayout';
import { useConversation } from '@/hooks/useWorkspace';
import { useTemplateEditor } from '@/screens/templates/useTemplateEditor';
import type { Quote } from '@/stores/draftStore';
import type { ComposerHandle } from './composer/Composer';
import { ControlBar } from './ControlBar';
import { ConversationMenu } from './ConversationMenu';
import { FileViewer } from './files/FileViewer';
import { Footer } from './Footer';
import { HandOverBanner } from './HandOverBanner';
import { ReplyArea } from './ReplyArea';
import { Thread, type ThreadHandle } from './thread/Thread';
import { useControls } from './useControls';
import { useThread, type ShownThread } from './useThread';
import { WatchingBar } from './WatchingBar';

interface OpenConversationProps {
  conversation: Conversation;
  thread: ShownThread;
}

function OpenConversation({ conversation, thread }: OpenConversationProps): ReactElement {
  const controls = useControls(conversation);
  const isBesideInbox = useIsSplit();
  const threadRef = useRef<ThreadHandle>(null);
  const composerRef = useRef<ComposerHandle>(null);
  // It belongs to the screen, because the composer goes at any moment when the conversation is handed back.
  const { editor, edit } = useTemplateEditor();
  const quote = (quoted: Quote): void => composerRef.current?.quote(quoted);
  return (
    <Screen
      back
      title={contactLabel(conversation.contact)}
      actions={<ConversationMenu conversation={conversation} controls={controls} />}
    >
      <ControlBar conversation={conversation} controls={controls} />
      {!isBesideInbox && <ConnectionBanners />}
      <FetchFailure
        what="messages"
        error={thread.entries.length > 0 ? thread.error : null}
        onRetry={thread.refresh}
      />
      <HandOverBanner conversation={conversation} />
      <KeyboardSafeView style={styles.fill}>
        <Thread
          ref={threadRef}
          conversation={conversation}
          thread={thread}
          isMine={controls.isMine}
          canTakeOver={controls.canTakeOver}
          onQuote={quote}
          onEditTemplate={edit}
        />
        <Footer>
          {controls.isMine ? (
            <ReplyArea
              ref={composerRef}
              conversation={conversation}
              autoFocus={controls.wantsComposer}
              onSend={() => threadRef.current?.showNewest()}
              onNewTemplate={edit}
            />
          ) : (
            <WatchingBar conversation={conversation} controls={controls} />
          )}
        </Footer>
      </KeyboardSafeView>
      <FileViewer />
      {editor}
    </Screen>
  );
}

export function ConversationScreen({ conversationId }: { conversationId: string }): ReactElement {
  const conversation = useConversation(conversationId);
  const thread = useThread(conversationId);
  if (conversation) return <OpenConversation conversation={conversation} thread={thread} />;
  return (
    <Screen back title="Conversation">
      {thread.error ? <ErrorState message={thread.error} onRetry={thread.refresh} /> : <Skeleton />}
    </Screen>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
