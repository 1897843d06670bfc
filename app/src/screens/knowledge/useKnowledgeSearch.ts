/** The items whose title, text or address holds what was typed, blind to case and accents. */
import { foldForSearch, type KnowledgeItem } from '@staff-console/protocol';
import { useMemo } from 'react';

export function useKnowledgeSearch(items: readonly KnowledgeItem[], query: string): readonly KnowledgeItem[] {
  const wanted = foldForSearch(query).trim();
  const isSearching = wanted !== '';
  // Texts are long, so they are folded once for a search and not at each key.
  const texts = useMemo(
    () =>
      isSearching
        ? items.map(({ title, body, url, fileName }) =>
            foldForSearch([title, body, url, fileName].join('\n')),
          )
        : null,
    [items, isSearching],
  );
  return texts ? items.filter((_, index) => texts[index]?.includes(wanted)) : items;
}
