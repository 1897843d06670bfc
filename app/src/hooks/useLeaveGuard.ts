/** Asks before a screen with unsaved text is left. A `Sheet` asks only before it is itself closed. */
import { useNavigation, usePreventRemove, type NavigationAction } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { confirmDiscard } from '@/components/dialogs';
import { restoreAddress } from './restoreAddress';
import { useUnloadWarning } from './useUnloadWarning';

/** During a save there is nothing to ask: the move waits for it, and is dropped if the save fails. */
export function useLeaveGuard(dirty: boolean, isSaving: boolean): void {
  const navigation = useNavigation();
  const waiting = useRef<NavigationAction>(null);
  useUnloadWarning(dirty);
  usePreventRemove(dirty, async ({ data }) => {
    restoreAddress();
    if (isSaving) waiting.current = data.action;
    else if (await confirmDiscard()) navigation.dispatch(data.action);
  });
  useEffect(() => {
    if (dirty && isSaving) return;
    if (waiting.current && !dirty) navigation.dispatch(waiting.current);
    waiting.current = null;
  }, [dirty, isSaving, navigation]);
}
