/** The editor's fields for a text, a link or a file. */
import { FILE_RULES, formatsInWords, LIMITS, sizeInWords } from '@staff-console/protocol';
import { openBrowserAsync } from 'expo-web-browser';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { Field } from '@/components/Field';
import { Text } from '@/components/Text';
import { useAttempt } from '@/hooks/useAttempt';
import { useIsWide } from '@/hooks/useLayout';
import { pickFileFor } from '@/services/files/pickDocuments';
import { NOT_A_LINK, webAddressOf, type KnowledgeErrors, type KnowledgeForm } from './knowledgeForm';

interface FieldsProps {
  form: KnowledgeForm;
  errors: KnowledgeErrors;
  /** During a save, which closes the editor and would take a later change with it. */
  readOnly: boolean;
  onChange: (changes: Partial<KnowledgeForm>) => void;
}

export function KnowledgeFields(props: FieldsProps): ReactElement {
  const { form, errors, readOnly, onChange } = props;
  const isWide = useIsWide();
  const isText = form.type === 'text';
  return (
    <>
      {form.type === 'url' && <LinkField {...props} />}
      {form.type === 'file' && <FileField {...props} />}
      <Field
        label="Title"
        placeholder={isText ? 'Opening hours' : 'Optional'}
        value={form.title}
        readOnly={readOnly}
        error={errors.title}
        onChangeText={(title) => onChange({ title })}
      />
      {isText && (
        <Field
          label="Body"
          hint="Write it as you would tell a customer, one subject a paragraph."
          multiline
          limit={LIMITS.knowledgeBodyCharacters}
          value={form.body}
          readOnly={readOnly}
          error={errors.body}
          style={isWide ? styles.tallBody : styles.body}
          onChangeText={(body) => onChange({ body })}
        />
      )}
    </>
  );
}

function LinkField({ form, errors, readOnly, onChange }: FieldsProps): ReactElement {
  const previewing = useAttempt();

  function preview(): void {
    const address = webAddressOf(form.url);
    if (address) void previewing.run(() => openBrowserAsync(address));
    else previewing.setError(NOT_A_LINK);
  }

  return (
    <>
      <Field
        label="URL"
        placeholder="https://example.com/faq"
        hint="A public page or PDF. It is read each time you save."
        inputMode="url"
        autoCapitalize="none"
        autoCorrect={false}
        value={form.url}
        readOnly={readOnly}
        error={errors.url ?? previewing.error}
        onChangeText={(url) => {
          previewing.setError(null);
          onChange({ url });
        }}
      />
      <Button kind="secondary" icon="eye-outline" label="Preview" onPress={preview} />
    </>
  );
}

function FileField({ form: { file }, errors, readOnly, onChange }: FieldsProps): ReactElement {
  const picking = useAttempt();
  const error = picking.error ?? errors.file;

  async function pick(): Promise<void> {
    const picked = await pickFileFor('knowledge');
    if (picked) onChange({ file: picked });
  }

  return (
    <Card>
      <Text variant="strong">{file?.fileName ?? 'No file chosen'}</Text>
      <Text variant="small" role={error ? 'alert' : undefined} tone={error ? 'error' : 'secondary'}>
        {error ?? `${formatsInWords('knowledge')}, up to ${sizeInWords(FILE_RULES.knowledge.maxBytes)}.`}
      </Text>
      <Button
        kind="secondary"
        icon="folder-open-outline"
        label={file ? 'Choose another file' : 'Choose file'}
        disabled={readOnly}
        onPress={() => picking.run(pick)}
      />
    </Card>
  );
}

const styles = StyleSheet.create({ body: { minHeight: 200 }, tallBody: { minHeight: 420, maxHeight: 420 } });
