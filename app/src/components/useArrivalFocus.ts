/** A phone moves a screen reader to a new screen by itself: see the web twin. */
import type { Ref } from 'react';
import type { View } from 'react-native';

export function useArrivalFocus(_isWanted: boolean): { ref?: Ref<View>; tabIndex?: -1 } {
  return {};
}
