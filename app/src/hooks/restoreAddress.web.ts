/**
 * Puts the screen's own address back after the browser's Back was held up. React Navigation does that itself, but
 * not for a step to a history entry from before the last reload.
 */
import { getPathFromState } from '@react-navigation/native';
import { navigationRef } from '@/navigation/actions';
import { linking } from '@/navigation/linking';

/** React Navigation's own step forward has ended by then, if it takes one. */
const ROLLBACK_MS = 200;

export function restoreAddress(): void {
  setTimeout(() => {
    const state = navigationRef.getRootState();
    const path = state && getPathFromState(state, linking.config);
    if (path && path !== location.pathname + location.search) history.pushState(null, '', path);
  }, ROLLBACK_MS);
}
