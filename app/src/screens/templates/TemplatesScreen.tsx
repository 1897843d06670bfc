/** The workspace's quick replies. Everyone can read them; owners write, import and export them. */
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { LIMITS, shorten, type Template } from '@staff-console/protocol';
import { useMemo, useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { errorWords } from '@/api/errors';
import { deleteTemplate } from '@/api/templates';
import { Banner } from '@/components/Banner';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { confirm, showMenu, toast } from '@/components/dialogs';
import { IconButton } from '@/components/IconButton';
import { OfflineBanner } from '@/components/OfflineBanner';
import { Screen } from '@/components/Screen';
import { SearchPill } from '@/components/SearchPill';
import { Sheet } from '@/components/Sheet';
import { useSession } from '@/hooks/useSession';
import { useApi } from '@/hooks/useWorkspace';
import { searchTemplates } from '@/templates/search';
import { size, space } from '@/theme';
import { exportTemplates, pickTemplateFile, type ReadFile } from './csvFiles';
import { ImportPreview } from './ImportPreview';
import { TemplatePreview } from './TemplatePreview';
import { NoMatch, TemplatesGate } from './TemplatesGate';
import { TemplateSummary } from './TemplateSummary';
import { useTemplateEditor } from './useTemplateEditor';
import { useTemplates } from './useTemplates';

const COPY_MARK = ' (copy)';

export function TemplatesScreen(): ReactElement {
  const api = useApi();
  const list = useTemplates();
  const insets = useSafeAreaInsets();
  const isOwner = useSession().workspace?.role === 'owner';
  const { editor, edit } = useTemplateEditor();
  const [query, setQuery] = useState('');
  const [file, setFile] = useState<ReadFile | null>(null);
  const [reading, setReading] = useState<{ template: Template; visible: boolean } | null>(null);
  const [failure, setFailure] = useState<{ message: string; detail: string } | null>(null);
  const rows = useRef<FlashListRef<Template>>(null);
  const matches = useMemo(() => searchTemplates(list.items, query), [list.items, query]);

  function search(text: string): void {
    setQuery(text);
    rows.current?.scrollToOffset({ offset: 0, animated: false });
  }

  function attempt(message: string, work: () => Promise<void>): Promise<void> {
    setFailure(null);
    return work().catch((error: unknown) => setFailure({ message, detail: errorWords(error) }));
  }

  const startImport = (): Promise<void> =>
    attempt('Nothing was imported', async () => setFile(await pickTemplateFile()));

  async function remove({ id, title }: Template): Promise<void> {
    const question = {
      title: `Delete “${title}”?`,
      message: 'It goes for the whole team. Messages that were sent stay.',
    };
    if (!(await confirm({ ...question, confirmLabel: 'Delete', destructive: true }))) return;
    await attempt('The template was not deleted', async () => {
      await deleteTemplate(api, id);
      void list.refresh();
      toast('Template deleted');
    });
  }

  function showOptions(template: Template): Promise<void> {
    const title = shorten(template.title, LIMITS.templateTitleCharacters - COPY_MARK.length) + COPY_MARK;
    return showMenu(template.title, [
      { label: 'Edit', icon: 'create-outline', onPress: () => edit(template) },
      { label: 'Duplicate', icon: 'copy-outline', onPress: () => edit({ title, body: template.body }) },
      { label: 'Delete', icon: 'trash-outline', destructive: true, onPress: () => remove(template) },
    ]);
  }

  function showFileOptions(): Promise<void> {
    return showMenu('Import or export', [
      {
        label: 'Import CSV',
        description: 'With the columns “title” and “body”',
        icon: 'download-outline',
        onPress: startImport,
      },
      {
        label: 'Export CSV',
        description: 'Opens in any spreadsheet',
        icon: 'share-outline',
        disabled: list.items.length === 0,
        onPress: () => attempt('Nothing was exported', () => exportTemplates(list.items)),
      },
    ]);
  }

  return (
    <Screen
      title="Templates"
      actions={
        isOwner && (
          <>
            <IconButton icon="ellipsis-horizontal" label="Import or export" onPress={showFileOptions} />
            <IconButton icon="add" label="New template" onPress={() => edit()} />
          </>
        )
      }
      banners={
        <>
          <OfflineBanner />
          {failure && (
            <Banner
              mood="error"
              {...failure}
              action={{ label: 'Dismiss', onPress: () => setFailure(null) }}
            />
          )}
        </>
      }
    >
      <TemplatesGate
        list={list}
        ownerActions={
          <View style={styles.starts}>
            <Button label="Write a template" onPress={() => edit()} />
            <Button kind="quiet" label="Import CSV" onPress={startImport} />
          </View>
        }
      >
        <View style={styles.column}>
          <SearchPill
            value={query}
            maxLength={LIMITS.searchCharacters}
            style={styles.search}
            onChangeText={search}
          />
          {matches.length === 0 ? (
            <NoMatch query={query} />
          ) : (
            <FlashList
              ref={rows}
              data={matches}
              keyExtractor={({ id }) => id}
              keyboardShouldPersistTaps="handled"
              keyboardDismissMode="on-drag"
              maintainVisibleContentPosition={{ disabled: true }}
              contentContainerStyle={{ paddingBottom: insets.bottom + space.lg }}
              renderItem={({ item }) => (
                <View style={styles.row}>
                  <Card
                    style={isOwner && styles.besideOptions}
                    onPress={() => (isOwner ? edit(item) : setReading({ template: item, visible: true }))}
                  >
                    <TemplateSummary title={item.title} body={item.body} />
                  </Card>
                  {isOwner && (
                    <IconButton
                      icon="ellipsis-horizontal"
                      iconSize={20}
                      tone="secondary"
                      label={`Options for ${item.title}`}
                      style={styles.options}
                      onPress={() => showOptions(item)}
                    />
                  )}
                </View>
              )}
            />
          )}
        </View>
      </TemplatesGate>
      {editor}
      {file && <ImportPreview file={file} onClosed={() => setFile(null)} />}
      {reading && (
        <Sheet
          visible={reading.visible}
          title={reading.template.title}
          onClose={() => setReading({ ...reading, visible: false })}
          onClosed={() => setReading(null)}
        >
          <TemplatePreview body={reading.template.body} />
        </Sheet>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  column: { flex: 1, width: '100%', maxWidth: size.column, alignSelf: 'center' },
  search: { margin: space.lg },
  starts: { gap: space.sm },
  row: { marginHorizontal: space.lg, marginBottom: space.sm },
  besideOptions: { paddingEnd: size.touch + space.sm },
  options: { position: 'absolute', top: space.xs, end: space.xs },
});
