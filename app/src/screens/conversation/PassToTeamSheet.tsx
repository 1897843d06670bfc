/** Hands a conversation to whichever colleague is free, with a note that only staff see. */
import { LIMITS } from '@staff-console/protocol';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/Button';
import { Field } from '@/components/Field';
import { Sheet } from '@/components/Sheet';
import { useAttempt } from '@/hooks/useAttempt';
import { whyTooLong } from '@/utils/formChecks';
import { useConversationActions } from './useConversationActions';

interface PassToTeamSheetProps {
  conversationId: string;
  visible: boolean;
  onClose: () => void;
}

export function PassToTeamSheet({ conversationId, visible, onClose }: PassToTeamSheetProps): ReactElement {
  const { passToTeam } = useConversationActions(conversationId);
  const [note, setNote] = useState('');
  const { busy, error, setError, run } = useAttempt();
  const tooLong = whyTooLong(note, LIMITS.noteCharacters);

  const pass = (): Promise<void> => run(() => passToTeam(note).then(onClose));

  function clear(): void {
    setNote('');
    setError(null);
  }

  return (
    <Sheet
      visible={visible}
      title="Pass to team"
      dirty={note.trim() !== ''}
      onClose={onClose}
      onClosed={clear}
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
        error={tooLong ?? error}
        onChangeText={setNote}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({ wide: { flex: 1 } });
