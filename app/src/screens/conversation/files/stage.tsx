/** The full-screen viewer is dark in both themes, so that a picture is all there is to see. */
import Ionicons from '@expo/vector-icons/Ionicons';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { IconName } from '@/components/Icon';
import { Touchable, type TouchableProps } from '@/components/Touchable';
import { space, THEMES } from '@/theme';
import { DISC } from './FileCard';

const { colors } = THEMES.dark;

export const STAGE_COLOR = colors.onInverse;

export function StageButton({
  icon,
  label,
  ...props
}: TouchableProps & { icon: IconName; label: string }): ReactElement {
  return (
    <Touchable aria-label={label} feedback="fade" style={stageStyles.button} {...props}>
      <Ionicons aria-hidden name={icon} size={22} color={colors.text} />
    </Touchable>
  );
}

export const stageStyles = StyleSheet.create({
  bar: { flexDirection: 'row', justifyContent: 'center', gap: space.sm, padding: space.sm },
  button: {
    ...DISC,
    backgroundColor: colors.surface,
  },
  fill: { flex: 1, minHeight: 0, width: '100%' },
  notice: { flex: 1, alignItems: 'center', justifyContent: 'center', gap: space.lg, padding: space.xl },
  words: { color: colors.text, textAlign: 'center' },
});
