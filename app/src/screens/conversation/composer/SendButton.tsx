/** The round arrow: 36 px to the eye, 44 to the thumb. */
import type { ReactElement } from 'react';
import { Platform, View } from 'react-native';
import { Icon } from '@/components/Icon';
import { Touchable } from '@/components/Touchable';
import { radius, size, themedStyles } from '@/theme';

/** In a browser a press would take the focus from the text, and with it a phone's keyboard. */
const LEAVES_FOCUS = Platform.select({ web: { onMouseDown: (event: MouseEvent) => event.preventDefault() } });

export function SendButton({ ready, onPress }: { ready: boolean; onPress: () => void }): ReactElement {
  const styles = useStyles();
  return (
    <Touchable
      aria-label="Send"
      feedback="fade"
      disabled={!ready}
      style={styles.target}
      {...LEAVES_FOCUS}
      onPress={onPress}
    >
      <View style={[styles.disc, ready && styles.ready]}>
        <Icon name="arrow-up" size={20} tone={ready ? 'onInverse' : 'text'} />
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  target: { width: size.touch, height: size.touch, padding: 4 },
  disc: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.lg,
    backgroundColor: colors.selected,
  },
  ready: { backgroundColor: colors.inverse },
}));
