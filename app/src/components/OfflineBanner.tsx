/** Says that what is on screen comes from the device, whenever it does. */
import type { ReactElement } from 'react';
import { useConnection } from '@/hooks/useWorkspace';
import { Banner } from './Banner';

export function OfflineBanner(): ReactElement | null {
  return useConnection().isOffline ? <Banner icon="cloud-offline-outline" message="Offline" /> : null;
}
