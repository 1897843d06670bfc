/** The workspace's quick replies. Everyone can read them; owners write, import and export them. */
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { LIMITS, type Template } from '@staff-console/protocol';
import { useMemo, useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/Button';
import { Card } from '@/components/Card';
import { FetchFailure } from '@/components/FetchFailure';
import { IconButton } from '@/components/IconButton';
import { OfflineBanner } from '@/components/OfflineBanner';
import { Screen } from '@/components/Screen';
import { SearchPill } from '@/components/SearchPill';
import { useSession } from '@/hooks/useSession';
import { searchTemplates } from '@/templates/search';
import { size, space } from '@/theme';
import { TemplateReader } from './TemplateReader';
import { NoMatch, TemplatesGate } from './TemplatesGate';
import { TemplateSummary } from './TemplateSummary';
import { useTemplateCommands } from './useTemplateCommands';
import { useTemplates } from './useTemplates';

export function TemplatesScreen(): ReactElement {
  const list = useTemplates();
  const insets = useSafeAreaInsets();
  const isOwner = useSession().workspace?.role === 'owner';
  const { edit, startImport, showOptions, showFileOptions, banner, sheets } = useTemplateCommands(list);
  const [query, setQuery] = useState('');
  const [reading, setReading] = useState<Template | null>(null);
  const rows = useRef<FlashListRef<Template>>(null);
  const matches = useMemo(() => searchTemplates(list.items, query), [list.items, query]);

  function search(text: string): void {
    setQuery(text);
    rows.current?.scrollToOffset({ offset: 0, animated: false });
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
          <FetchFailure
            what="templates"
            error={list.items.length > 0 ? list.error : null}
            onRetry={list.refresh}
          />
          {banner}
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
                    onPress={() => (isOwner ? edit(item) : setReading(item))}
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
      {sheets}
      {reading && <TemplateReader template={reading} onClosed={() => setReading(null)} />}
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
