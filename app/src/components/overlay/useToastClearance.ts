/** Keeps toasts below a bar of buttons under the header, for as long as its screen is in front. */
import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import type { LayoutChangeEvent } from 'react-native';
import { useOverlayStore } from './overlayStore';

/** Returns the bar's `onLayout`. */
export function useToastClearance(): (event: LayoutChangeEvent) => void {
  const [bottom, setBottom] = useState(0);
  useFocusEffect(
    useCallback(() => {
      useOverlayStore.setState({ toastsBelow: bottom });
      return () => useOverlayStore.setState({ toastsBelow: 0 });
    }, [bottom]),
  );
  return ({ nativeEvent: { layout } }) => setBottom(layout.y + layout.height);
}
