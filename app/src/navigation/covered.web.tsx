/**
 * In a browser a detached screen has no size, and a list whose rows have no height draws every one of them. So a
 * covered screen stays laid out, and is only hidden from eye and keyboard. Unlike `visibility`, which every
 * element inherits, `content-visibility` does that without restyling any of them.
 */
import { useIsFocused } from '@react-navigation/native';
import type { StackNavigationOptions } from '@react-navigation/stack';
import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

export const COVERING: StackNavigationOptions = { detachPreviousScreen: false };

export function Coverable({ children }: { children: ReactNode }): ReactElement {
  return <View style={[styles.fill, !useIsFocused() && styles.covered]}>{children}</View>;
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  covered: { contentVisibility: 'hidden' } as ViewStyle,
});
