/** The list of what the AI knows, with the editor over it. */
import type { KnowledgeItem } from '@staff-console/protocol';
import { useState, type ReactElement } from 'react';
import { FlatList } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { toast } from '@/components/dialogs';
import { EmptyState, ErrorState } from '@/components/EmptyState';
import { FetchFailure } from '@/components/FetchFailure';
import { IconButton } from '@/components/IconButton';
import { OfflineBanner } from '@/components/OfflineBanner';
import { CONTENT_COLUMN, Screen } from '@/components/Screen';
import { SearchPill } from '@/components/SearchPill';
import { Skeleton } from '@/components/Skeleton';
import { useServerNow } from '@/hooks/useServerNow';
import { space } from '@/theme';
import { MINUTE } from '@/utils/timeWords';
import { KnowledgeCard } from './KnowledgeCard';
import { KnowledgeEditor } from './KnowledgeEditor';
import { useKnowledge } from './useKnowledge';
import { useKnowledgeSearch } from './useKnowledgeSearch';

export function KnowledgeScreen(): ReactElement {
  const knowledge = useKnowledge();
  const { items, isLoading, error, refresh } = knowledge;
  const insets = useSafeAreaInsets();
  const now = useServerNow(MINUTE);
  const [editing, setEditing] = useState<{ item: KnowledgeItem | null } | null>(null);
  const [query, setQuery] = useState('');
  const matches = useKnowledgeSearch(items, query);
  // The search ends, or it could hide the new item.
  const add = {
    label: 'Add knowledge',
    onPress: () => {
      setQuery('');
      setEditing({ item: null });
    },
  };

  function open(item: KnowledgeItem): void {
    // The cache lists an item even when it has no room for its text, and an editor without that would overwrite it.
    if (item.type === 'text' && item.body === null)
      toast('This text is not stored on this device. It opens once you are connected.', { mood: 'error' });
    else setEditing({ item });
  }

  function nothingToList(): ReactElement {
    if (items.length > 0)
      return (
        <EmptyState
          icon="search-outline"
          message={`Nothing here matches “${query.trim()}”. Try another word.`}
        />
      );
    if (isLoading) return <Skeleton />;
    if (error) return <ErrorState message={error} onRetry={refresh} />;
    return <EmptyState icon="library-outline" message="Add what your AI should know." action={add} />;
  }

  return (
    <Screen
      title="Knowledge"
      actions={items.length > 0 && <IconButton icon="add" {...add} />}
      banners={
        <>
          <OfflineBanner />
          <FetchFailure what="items" error={items.length > 0 ? error : null} onRetry={refresh} />
        </>
      }
    >
      <FlatList
        data={matches}
        keyboardShouldPersistTaps="handled"
        ListHeaderComponent={items.length > 0 ? <SearchPill value={query} onChangeText={setQuery} /> : null}
        extraData={now}
        keyExtractor={({ id }) => id}
        contentContainerStyle={[CONTENT_COLUMN, { gap: space.md, paddingBottom: insets.bottom + space.lg }]}
        ListEmptyComponent={nothingToList()}
        renderItem={({ item }) => (
          <KnowledgeCard
            item={item}
            now={now}
            onOpen={() => open(item)}
            onRetry={() => knowledge.retry(item.id)}
          />
        )}
      />
      {editing && (
        <KnowledgeEditor item={editing.item} knowledge={knowledge} onClosed={() => setEditing(null)} />
      )}
    </Screen>
  );
}
