/** Adds, changes or deletes one knowledge item. A save that fails keeps the sheet open, with all that was typed. */
import type { KnowledgeItem } from '@staff-console/protocol';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/components/Button';
import { confirm } from '@/components/dialogs';
import { SaveFailure } from '@/components/SaveFailure';
import { Sheet } from '@/components/Sheet';
import { Tabs } from '@/components/Tabs';
import { useAttempt } from '@/hooks/useAttempt';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { useSaveTarget } from '@/hooks/useSaveTarget';
import { space } from '@/theme';
import { hasErrors } from '@/utils/formChecks';
import { KnowledgeFields } from './KnowledgeFields';
import { checkKnowledge, formOfItem, isEdited } from './knowledgeForm';
import { TYPE_TABS } from './knowledgeTypes';
import type { Knowledge } from './useKnowledge';

interface KnowledgeEditorProps {
  item: KnowledgeItem | null;
  knowledge: Knowledge;
  onClosed: () => void;
}

export function KnowledgeEditor({ item, knowledge, onClosed }: KnowledgeEditorProps): ReactElement {
  const [visible, setVisible] = useState(true);
  const [first] = useState(() => formOfItem(item));
  const [form, setForm] = useState(first);
  const [checkedType, setCheckedType] = useState<KnowledgeItem['type']>();
  const [uploaded, setUploaded] = useState<number | null>(null);
  const [upload] = useState(() => new AbortController());
  const target = useSaveTarget(item?.id);
  const saving = useAttempt();
  const deleting = useAttempt();
  const errors = checkKnowledge(form);
  const failure = saving.error ?? deleting.error;
  const dirty = visible && isEdited(form, first);
  useLeaveGuard(dirty, saving.busy);

  function close(): void {
    // A file that was discarded halfway through its upload must not go live.
    upload.abort();
    setVisible(false);
  }

  async function save(): Promise<void> {
    setCheckedType(form.type);
    deleting.setError(null);
    if (hasErrors(errors)) return;
    const controls = { onProgress: setUploaded, signal: upload.signal };
    await saving.run(() => knowledge.save(target, form, controls).then(close));
    setUploaded(null);
  }

  async function remove({ id, title }: KnowledgeItem): Promise<void> {
    saving.setError(null);
    const message = 'The AI stops answering from it at once. This cannot be undone.';
    if (await confirm({ title: `Delete “${title}”?`, message, confirmLabel: 'Delete', destructive: true })) {
      await deleting.run(() => knowledge.remove(id).then(close));
    }
  }

  return (
    <Sheet
      visible={visible}
      title={item ? 'Edit knowledge' : 'Add knowledge'}
      dirty={dirty}
      onClose={close}
      onClosed={onClosed}
      footer={
        <View style={styles.footer}>
          <SaveFailure error={visible ? failure : null} />
          <View style={styles.buttons}>
            {item && (
              <Button kind="danger" label="Delete" busy={deleting.busy} onPress={() => remove(item)} />
            )}
            <Button
              label={uploaded === null ? 'Save' : `Uploading ${Math.floor(uploaded * 100)}%`}
              busy={saving.busy}
              style={styles.save}
              onPress={save}
            />
          </View>
        </View>
      }
    >
      {!item && (
        <Tabs tabs={TYPE_TABS} selected={form.type} onSelect={(type) => setForm({ ...form, type })} />
      )}
      <KnowledgeFields
        form={form}
        readOnly={saving.busy}
        errors={checkedType === form.type ? errors : {}}
        onChange={(changes) => setForm((earlier) => ({ ...earlier, ...changes }))}
      />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  footer: { flex: 1, gap: space.md },
  buttons: { flexDirection: 'row', gap: space.sm },
  save: { flex: 1 },
});
