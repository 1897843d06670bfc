/** For owners: the line that the AI says when it hands over, and the one with which it follows up a lead. */
import { LIMITS, STANDARD_HAND_OVER_LINE, type AiLines } from '@staff-console/protocol';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Banner } from '@/components/Banner';
import { Button } from '@/components/Button';
import { toast } from '@/components/dialogs';
import { Field } from '@/components/Field';
import { SaveFailure } from '@/components/SaveFailure';
import { Skeleton } from '@/components/Skeleton';
import { useAttempt } from '@/hooks/useAttempt';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { hasErrors } from '@/utils/formChecks';
import { checkLines, formOfLines, linesOfForm, type AiLinesForm } from './aiLinesForm';
import { SettingsSection } from './SettingsSection';
import { useAiLines } from './useAiLines';

export function AiLinesSection(): ReactElement {
  const { lines, error, reload, save } = useAiLines();
  return (
    <SettingsSection title="What the AI says">
      {lines && <AiLinesFields lines={lines} onSave={save} />}
      {!lines && error && <Banner inset message={error} action={{ label: 'Try again', onPress: reload }} />}
      {!lines && !error && <Skeleton rows={2} />}
    </SettingsSection>
  );
}

interface AiLinesFieldsProps {
  lines: AiLines;
  onSave: (lines: AiLines) => Promise<void>;
}

function AiLinesFields({ lines, onSave }: AiLinesFieldsProps): ReactElement {
  const [edits, setEdits] = useState<Partial<AiLinesForm>>({});
  const saving = useAttempt();
  const form = { ...formOfLines(lines), ...edits };
  const errors = checkLines(form);
  const dirty = JSON.stringify(form) !== JSON.stringify(formOfLines(lines));
  useLeaveGuard(dirty, saving.busy);

  async function save(): Promise<void> {
    await onSave(linesOfForm(form));
    // What was typed during the request stays.
    setEdits((latest) => (latest === edits ? {} : latest));
    toast('Saved');
  }

  const bind = (
    name: keyof AiLinesForm,
  ): { value: string; error?: string; onChangeText(text: string): void } => ({
    value: form[name],
    error: errors[name],
    onChangeText: (text) => setEdits((earlier) => ({ ...earlier, [name]: text })),
  });
  const line = { multiline: true, limit: LIMITS.aiLineCharacters, style: styles.line };
  return (
    <>
      <Field
        label="Hand-over line"
        placeholder={STANDARD_HAND_OVER_LINE}
        hint="Said once when a customer needs a person. Leave it empty for the standard line."
        {...line}
        {...bind('handOverLine')}
      />
      <Field
        label="Follow-up line"
        hint="Sent once to a customer who goes quiet after an AI answer. Leave it empty to send none."
        {...line}
        {...bind('followUpLine')}
      />
      <Field label="Minutes before the follow-up" inputMode="numeric" {...bind('followUpAfterMinutes')} />
      <SaveFailure error={saving.error} />
      <Button
        label="Save"
        disabled={!dirty || hasErrors(errors)}
        busy={saving.busy}
        onPress={() => saving.run(save)}
      />
    </>
  );
}

const styles = StyleSheet.create({ line: { minHeight: 88 } });
