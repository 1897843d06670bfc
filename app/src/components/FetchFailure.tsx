/** Over a list that still shows what the device had, when the server could not bring it up to date. */
import type { ReactElement } from 'react';
import { useConnection } from '@/hooks/useWorkspace';
import { Banner } from './Banner';

interface FetchFailureProps {
  what: string;
  error: string | null;
  onRetry: () => void;
}

export function FetchFailure({ what, error, onRetry }: FetchFailureProps): ReactElement | null {
  // The "Offline" banner says it already.
  if (useConnection().isOffline || !error) return null;
  return (
    <Banner
      mood="error"
      icon="alert-circle-outline"
      message={`Some ${what} may be missing`}
      detail={error}
      action={{ label: 'Try again', onPress: onRetry }}
    />
  );
}
