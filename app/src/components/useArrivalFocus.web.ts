/**
 * Takes the focus to a screen that was opened by keyboard. Beside the Inbox, Tab would otherwise lead through every
 * further row first. Returns the props of the view that gets it.
 */
import { useEffect, useRef, type Ref } from 'react';
import type { View } from 'react-native';

export function useArrivalFocus(isWanted: boolean): { ref?: Ref<View>; tabIndex?: -1 } {
  const ref = useRef<View>(null);
  useEffect(() => {
    if (isWanted && document.activeElement?.matches('button:focus-visible')) ref.current?.focus();
  }, [isWanted]);
  return isWanted ? { ref, tabIndex: -1 } : {};
}
