/** Templates or knowledge: shown from the cache, and fetched again after each change and each resync. */
import { useCallback, useMemo } from 'react';
import type { Api } from '@/api/client';
import { listView, type ListName } from '@/sync/listView';
import { useWorkspaceLink, useView, useWorkspaceState } from './useWorkspace';

export interface CachedList<Item> {
  items: readonly Item[];
  /** Nothing to show yet. */
  isLoading: boolean;
  /** Of the last fetch; `items` may still hold what came before. */
  error: string | null;
  refresh: () => Promise<void>;
}

const NONE: readonly never[] = [];

/** `fetchItems` must keep its identity, as a module's function does. */
export function useCachedList<Item>(
  name: ListName,
  fetchItems: (api: Api) => Promise<readonly Item[]>,
): CachedList<Item> {
  const link = useWorkspaceLink();
  const view = useMemo(() => listView(name, fetchItems), [name, fetchItems]);
  const { error } = useView(view);
  const items = useWorkspaceState(({ lists }) => lists[name]) as readonly Item[] | undefined;
  const refresh = useCallback(() => link.refresh(view), [link, view]);
  return { items: items ?? NONE, isLoading: !items && !error, error, refresh };
}
