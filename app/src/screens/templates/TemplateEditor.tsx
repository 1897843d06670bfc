/** The sheet in which an owner writes a template. */
import {
  applyEdit,
  findEdit,
  KNOWN_FIELDS,
  LIMITS,
  templateProblem,
  type TemplateInput,
} from '@staff-console/protocol';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, View, type TextInput } from 'react-native';
import { saveTemplate } from '@/api/templates';
import { Button } from '@/components/Button';
import { toast } from '@/components/dialogs';
import { Field } from '@/components/Field';
import { SaveFailure } from '@/components/SaveFailure';
import { Sheet } from '@/components/Sheet';
import { Text } from '@/components/Text';
import { useAttempt } from '@/hooks/useAttempt';
import { caretAt, useCursor } from '@/hooks/useCursor';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { useSaveTarget } from '@/hooks/useSaveTarget';
import { useApi } from '@/hooks/useWorkspace';
import { space } from '@/theme';
import { FieldChip } from './FieldChip';
import { TemplatePreview } from './TemplatePreview';
import { useTemplates } from './useTemplates';

/** What the editor starts from. Without an id it makes a new template. */
export type TemplateSeed = TemplateInput & { id?: string };

const OWN_FIELD = 'order number';

export function TemplateEditor({
  seed,
  onClosed,
}: {
  seed: TemplateSeed;
  onClosed: () => void;
}): ReactElement {
  const api = useApi();
  const { refresh } = useTemplates();
  const [visible, setVisible] = useState(true);
  const [title, setTitle] = useState(seed.title);
  const [body, setBody] = useState(seed.body);
  const [wasSubmitted, setWasSubmitted] = useState(false);
  const target = useSaveTarget(seed.id);
  const saving = useAttempt();
  const titleInput = useRef<TextInput>(null);
  const bodyInput = useRef<TextInput>(null);
  const cursor = useCursor(bodyInput, body);
  const dirty = visible && (title !== seed.title || body !== seed.body);
  useLeaveGuard(dirty, saving.busy);
  // In a browser `autoFocus` comes too early: before the sheet has noted where to hand the focus back to.
  useEffect(() => {
    if (seed.title === '') titleInput.current?.focus();
  }, [seed]);

  const titleProblem = templateProblem('title', title.trim());
  const bodyProblem = templateProblem('body', body);

  function changeBody(text: string): void {
    const { start, inserted } = findEdit(body, text, cursor.range);
    cursor.follow(caretAt(start + inserted.length));
    setBody(text);
  }

  function addField(name: string): void {
    const { start } = cursor.range;
    const inserted = `{${name}}`;
    setBody(applyEdit({ text: body, fields: [] }, { ...cursor.range, inserted }).text);
    // An own field is only an example, so its name is selected to be typed over.
    const end = start + inserted.length;
    cursor.select(name === OWN_FIELD ? { start: start + 1, end: end - 1 } : caretAt(end));
  }

  function chipFor(name: string): ReactElement {
    return <FieldChip key={name} verb="Insert" label={`{${name}}`} onPress={() => addField(name)} />;
  }

  async function save(): Promise<void> {
    setWasSubmitted(true);
    if (titleProblem || bodyProblem) return (titleProblem ? titleInput : bodyInput).current?.focus();
    await saving.run(async () => {
      await saveTemplate(api, target, { title: title.trim(), body });
      void refresh();
      setVisible(false);
      toast('Template saved');
    });
  }

  return (
    <Sheet
      visible={visible}
      title={seed.id ? 'Edit template' : 'New template'}
      dirty={dirty}
      onClose={() => setVisible(false)}
      onClosed={onClosed}
      footer={
        <View style={styles.footer}>
          <SaveFailure error={saving.error} />
          <Button label="Save" busy={saving.busy || !visible} onPress={save} />
        </View>
      }
    >
      <Field
        ref={titleInput}
        label="Title"
        placeholder="Opening hours"
        value={title}
        limit={LIMITS.templateTitleCharacters}
        error={wasSubmitted || title.trim() ? titleProblem : null}
        autoFocus={seed.title === '' && Platform.OS !== 'web'}
        readOnly={saving.busy}
        enterKeyHint="next"
        onChangeText={setTitle}
        onSubmitEditing={() => bodyInput.current?.focus()}
      />
      <View>
        <Field
          ref={bodyInput}
          multiline
          label="Body"
          placeholder="Hi {first_name}, we are open from 9 to 6."
          value={body}
          limit={LIMITS.templateBodyCharacters}
          error={wasSubmitted || body.trim() ? bodyProblem : null}
          readOnly={saving.busy}
          onChangeText={changeBody}
          {...cursor.inputProps}
        />
        <View style={styles.chips}>{KNOWN_FIELDS.map(chipFor)}</View>
        <View style={styles.ownField}>
          {chipFor(OWN_FIELD)}
          <Text variant="caption" tone="faint" style={styles.hint}>
            Or name your own field, for staff to fill in.
          </Text>
        </View>
      </View>
      {body.trim() !== '' && <TemplatePreview body={body} />}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  chips: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  ownField: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.sm },
  hint: { flexGrow: 1, flexBasis: 160 },
  footer: { flex: 1, gap: space.sm },
});
