/** Hands a conversation to whichever colleague is free, with a note that only staff see. */
import { LIMITS } from '@staff-console/protocol';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/components/Button';
import { Field } from '@/components/Field';
import { Sheet } from '@/components/Sheet';
import { useAttempt } from '@/hooks/useAttempt';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { whyTooLong } from '@/utils/formChecks';
import { useConversationActions } from './useConversationActions';

interface PassToTeamSheetProps {
  conversationId: string;
  onClosed: () => void;
}

export function PassToTeamSheet({ conversationId, onClosed }: PassToTeamSheetProps): ReactElement {
  const { passToTeam } = useConversationActions(conversationId);
  const [visible, setVisible] = useState(true);
  const [note, setNote] = useState('');
  const { busy, error, run } = useAttempt();
  const tooLong = whyTooLong(note, LIMITS.noteCharacters);

  const dirty = visible && note.trim() !== '';
  useLeaveGuard(dirty, busy);

  const close = (): void => setVisible(false);
  const pass = (): Promise<void> => run(() => passToTeam(note).then(close));

  return (
    <Sheet
      visible={visible}
      title="Pass to team"
      dirty={dirty}
      onClose={close}
      onClosed={onClosed}
      footer={
        <Button
          label="Pass to team"
          busy={busy}
          disabled={Boolean(tooLong)}
          style={styles.wide}
          onPress={pass}
        />
      }
    >
      <Field
        multiline
        label="Note"
        placeholder="What should the next person know?"
        hint="Optional. Neither the customer nor the AI sees it."
        limit={LIMITS.noteCharacters}
        value={note}
        readOnly={busy}
        error={tooLong ?? error}
        onChangeText={setNote}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({ wide: { flex: 1 } });
