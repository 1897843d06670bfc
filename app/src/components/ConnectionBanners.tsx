/** Says that what is on screen may be behind, or that the device cannot store any more. */
import type { ReactElement } from 'react';
import { useConnection } from '@/hooks/useWorkspace';
import { Banner } from './Banner';
import { OfflineBanner } from './OfflineBanner';

export function ConnectionBanners(): ReactElement {
  const { storageProblem } = useConnection();
  return (
    <>
      <OfflineBanner />
      {storageProblem && <Banner mood="error" icon="alert-circle-outline" message={storageProblem} />}
    </>
  );
}
