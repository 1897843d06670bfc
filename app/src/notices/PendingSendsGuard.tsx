/** The outbox is emptied only while the app runs, so a browser asks before it closes on a pending message. */
import { useStore } from 'zustand';
import { useUnloadWarning } from '@/hooks/useUnloadWarning';
import { useAccount } from '@/hooks/useWorkspace';

export function PendingSendsGuard(): null {
  useUnloadWarning(useStore(useAccount().outbox.store, ({ items }) => items.some(({ failure }) => !failure)));
  return null;
}
