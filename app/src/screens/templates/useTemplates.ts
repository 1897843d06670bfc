/** The workspace's templates, from the cache until the server answers, and what fills their fields. */
import type { FieldSources, Template } from '@staff-console/protocol';
import { useEffect, useMemo } from 'react';
import { fetchTemplates } from '@/api/templates';
import { useCachedList, type CachedList } from '@/hooks/useCachedList';
import { useSession } from '@/hooks/useSession';
import { prepareSearch } from '@/templates/search';

export function useTemplates(): CachedList<Template> {
  const list = useCachedList('templates', fetchTemplates);
  useEffect(() => prepareSearch(list.items), [list.items]);
  return list;
}

export function useFieldSources(customerName: string | null): FieldSources {
  const { user, workspace } = useSession();
  const agentName = user?.displayName ?? null;
  const businessName = workspace?.name ?? null;
  return useMemo(() => ({ customerName, agentName, businessName }), [customerName, agentName, businessName]);
}
