/** The workspace's knowledge, live and cached, and the changes to it. Offline, a change rejects at once. */
import type { KnowledgeItem } from '@staff-console/protocol';
import { useMemo, useState } from 'react';
import { noConnection } from '@/api/errors';
import { deleteKnowledge, fetchKnowledge, retryKnowledge, saveKnowledge } from '@/api/knowledge';
import { uploadFile } from '@/api/media';
import type { SaveTarget } from '@/api/saving';
import { useCachedList, type CachedList } from '@/hooks/useCachedList';
import { useApi, useConnection } from '@/hooks/useWorkspace';
import type { UploadControls } from '@/sync/ports';
import { inputOfForm, type KnowledgeForm } from './knowledgeForm';

export interface Knowledge extends CachedList<KnowledgeItem> {
  save: (target: SaveTarget, form: KnowledgeForm, upload: UploadControls) => Promise<void>;
  retry: (id: string) => Promise<void>;
  remove: (id: string) => Promise<void>;
}

export function useKnowledge(): Knowledge {
  const api = useApi();
  const { isOffline } = useConnection();
  const list = useCachedList('knowledge', fetchKnowledge);
  // The server's answer to this device's last change stands in the list until the list has been fetched again.
  const [answer, setAnswer] = useState<{ id: string; item: KnowledgeItem | null } | null>(null);

  const items = useMemo(() => {
    if (!answer) return list.items;
    const others = list.items.filter(({ id }) => id !== answer.id);
    return answer.item ? [answer.item, ...others] : others;
  }, [list.items, answer]);

  async function change(id: string, request: () => Promise<KnowledgeItem | null>): Promise<void> {
    if (isOffline) throw noConnection();
    const latest = { id, item: await request() };
    setAnswer(latest);
    void list.refresh().then(() => setAnswer((shown) => (shown === latest ? null : shown)));
  }

  return {
    ...list,
    items,
    save: (target, form, upload) =>
      change(target.id, async () =>
        saveKnowledge(api, target, await inputOfForm(form, (file) => uploadFile(api, file, upload))),
      ),
    retry: (id) => change(id, () => retryKnowledge(api, id)),
    remove: (id) => change(id, () => deleteKnowledge(api, id).then(() => null)),
  };
}
