/** Where the holder writes. The text is the stored draft, which the thread does not read: a key renders only this. */
import { LIMITS, type Conversation } from '@staff-console/protocol';
import { useImperativeHandle, useRef, useState, type ReactElement, type Ref } from 'react';
import { Platform, StyleSheet, View, type TextInput, type TextInputKeyPressEvent } from 'react-native';
import { IconButton } from '@/components/IconButton';
import { Text } from '@/components/Text';
import { HAS_KEYS } from '@/device/keys';
import { caretAt } from '@/hooks/useCursor';
import { useComposerTemplates } from '@/screens/templates/useComposerTemplates';
import { plainKeyOf } from '@/screens/templates/useTemplateChoice';
import { space } from '@/theme';
import { whyTooLong } from '@/utils/formChecks';
import { attempt } from '../attempt';
import { AttachButton } from '../files/AttachButton';
import { AttachmentStrip } from '../files/AttachmentStrip';
import { useAttachments } from '../files/useAttachments';
import { QuoteBlock } from '../QuoteBlock';
import { useConversationActions } from '../useConversationActions';
import { useDraft, type Quote } from '../useDraft';
import { ComposerPill } from './ComposerPill';
import { SendButton } from './SendButton';
import { Suggestions } from './Suggestions';

export interface ComposerHandle {
  quote: (quote: Quote) => void;
}

export interface ComposerProps {
  ref: Ref<ComposerHandle>;
  conversation: Conversation;
  disabled: boolean;
  autoFocus: boolean;
  onSend: () => void;
  onNewTemplate: () => void;
}

export function Composer({ ref, ...props }: ComposerProps): ReactElement {
  const { conversation, disabled, autoFocus, onSend, onNewTemplate } = props;
  const { id, contact, handOver } = conversation;
  const input = useRef<TextInput>(null);
  const { draft, updateDraft } = useDraft(id);
  const templates = useComposerTemplates({
    input,
    draft,
    updateDraft,
    customerName: contact.name,
    onNewTemplate,
  });
  const { preparing } = useAttachments(id);
  const actions = useConversationActions(id);
  const [suggests, setSuggests] = useState(conversation.lastMessageSender !== 'staff');
  const { text, quote, templateId, files, fields } = draft;
  const suggestions = handOver?.suggestions ?? [];
  const problem = whyTooLong(text, files.length > 0 ? LIMITS.captionCharacters : LIMITS.messageCharacters);
  const hasContent = text.trim() !== '' || files.length > 0;
  const ready = hasContent && !disabled && !problem && fields.length === 0 && preparing === 0;

  useImperativeHandle(ref, () => ({
    quote(quoted) {
      updateDraft({ quote: quoted });
      input.current?.focus();
    },
  }));

  function suggest(passage: string): void {
    updateDraft({ text: passage });
    templates.cursor.select(caretAt(passage.length));
  }

  async function send(): Promise<void> {
    if (!ready) return;
    // Send is about to be disabled, which would leave a keyboard's focus nowhere.
    if (Platform.OS === 'web' && !input.current?.isFocused()) input.current?.focus();
    setSuggests(false);
    onSend();
    await attempt(() => actions.send({ text, files, replyTo: quote, templateId }));
  }

  // On a phone's own keyboard, Enter breaks the line.
  function onKeyPress(event: TextInputKeyPressEvent): void {
    if (templates.takesKey(event) || !HAS_KEYS) return;
    const key = plainKeyOf(event);
    if (key === 'Escape' && quote) updateDraft({ quote: null });
    if (key !== 'Enter') return;
    event.preventDefault();
    void send();
  }

  return (
    <>
      {suggests && !disabled && !hasContent && suggestions.length > 0 && (
        <Suggestions suggestions={suggestions} onPick={suggest} onHide={() => setSuggests(false)} />
      )}
      {quote && (
        <View style={styles.quote}>
          <QuoteBlock quote={quote} tone="secondary" />
          <IconButton
            icon="close"
            iconSize={20}
            label="Remove quote"
            onPress={() => updateDraft({ quote: null })}
          />
        </View>
      )}
      {!disabled && <AttachmentStrip conversationId={id} />}
      {!disabled && templates.panel}
      {problem && (
        <Text role="alert" variant="small" tone="error" style={styles.problem}>
          {problem}
        </Text>
      )}
      <ComposerPill
        ref={input}
        value={text}
        disabled={disabled}
        autoFocus={autoFocus && !disabled}
        onKeyPress={onKeyPress}
        {...templates.inputProps}
      >
        {!disabled && (
          <>
            <IconButton
              icon="flash-outline"
              iconSize={21}
              tone="secondary"
              label="Templates"
              onPress={templates.openPicker}
            />
            <AttachButton conversationId={id} />
          </>
        )}
        <SendButton ready={ready} onPress={send} />
      </ComposerPill>
    </>
  );
}

const styles = StyleSheet.create({
  quote: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingStart: space.lg,
  },
  problem: { paddingHorizontal: space.lg },
});
