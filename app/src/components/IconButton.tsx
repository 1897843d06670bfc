/** A round 44 px button that shows only an icon; `label` is its accessible name. */
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { size, type Tone } from '@/theme';
import { Icon, type IconName } from './Icon';
import { Touchable, type TouchableProps } from './Touchable';

export const ROUND_BUTTON = {
  width: size.touch,
  height: size.touch,
  borderRadius: size.touch / 2,
  alignItems: 'center',
  justifyContent: 'center',
} as const;

interface IconButtonProps extends Omit<TouchableProps, 'children'> {
  icon: IconName;
  label: string;
  tone?: Tone;
  iconSize?: number;
}

export function IconButton({ icon, label, tone, iconSize, style, ...props }: IconButtonProps): ReactElement {
  return (
    <Touchable aria-label={label} style={[styles.button, style]} {...props}>
      <Icon name={icon} tone={tone} size={iconSize} />
    </Touchable>
  );
}

const styles = StyleSheet.create({ button: ROUND_BUTTON });
