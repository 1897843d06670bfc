/** In a browser a message's menu opens from a button that shows under the pointer, or on a long touch. */
import { useRef, useState, type ReactElement } from 'react';
import { Pressable, StyleSheet } from 'react-native';
import { Icon } from '@/components/Icon';
import { ROUND_BUTTON } from '@/components/IconButton';
import { Touchable } from '@/components/Touchable';
import { NO_FOCUS_RING, size } from '@/theme';
import type { MenuTriggerProps } from './MenuTrigger';

export function MenuTrigger({ label, style, onOpen, children }: MenuTriggerProps): ReactElement {
  const [isNear, setNear] = useState(false);
  const [isFocused, setFocused] = useState(false);
  const isHeld = useRef(false);
  const hover = { onHoverIn: () => setNear(true), onHoverOut: () => setNear(false) };
  return (
    <>
      <Pressable
        tabIndex={-1}
        style={[style, styles.text]}
        onLongPress={({ nativeEvent }) => {
          // A mouse that stays down is selecting text.
          isHeld.current = 'type' in nativeEvent && nativeEvent.type === 'touchstart';
          if (isHeld.current) onOpen();
        }}
        onTouchEnd={(event) => {
          // Lifting the finger would click whichever choice has come up under it.
          if (isHeld.current) event.preventDefault();
          isHeld.current = false;
        }}
        {...hover}
      >
        {children}
      </Pressable>
      <Touchable
        aria-label={label}
        style={styles.beside}
        onPress={onOpen}
        onFocus={() => setFocused(true)}
        onBlur={() => setFocused(false)}
        {...hover}
      >
        {(isNear || isFocused) && <Icon name="ellipsis-horizontal" size={18} tone="secondary" />}
      </Touchable>
    </>
  );
}

const styles = StyleSheet.create({
  text: { cursor: 'auto', ...NO_FOCUS_RING },
  // It is higher than a bubble of one line, and must not add to the row.
  beside: { ...ROUND_BUTTON, alignSelf: 'center', marginVertical: -size.touch / 2 },
});
