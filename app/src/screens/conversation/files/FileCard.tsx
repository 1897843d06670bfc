/** What every kind of file in a bubble shares. Each keeps one size in all its states, so the thread never jumps. */
import { createContext, useContext, type ReactElement, type ReactNode } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { Icon, type IconName } from '@/components/Icon';
import { Text } from '@/components/Text';
import { Touchable } from '@/components/Touchable';
import { radius, size, space, themedStyles, useTheme } from '@/theme';

const WIDTH = 240;

export const DISC = {
  width: size.touch,
  height: size.touch,
  alignItems: 'center',
  justifyContent: 'center',
  borderRadius: size.touch / 2,
} as const;

/** A tap on a file opens it, so a long press has to be passed on to the message's menu. */
export const LongPress = createContext<(() => void) | undefined>(undefined);

interface CardProps {
  shape: 'picture' | 'row';
  label?: string;
  onPress?: () => void;
  children: ReactNode;
}

export function FileCard({ shape, label, onPress, children }: CardProps): ReactElement {
  const styles = useStyles();
  const onLongPress = useContext(LongPress);
  const style = [styles.card, styles[shape]];
  if (!onPress) return <View style={style}>{children}</View>;
  return (
    <Touchable aria-label={label} feedback="fade" style={style} onPress={onPress} onLongPress={onLongPress}>
      {children}
    </Touchable>
  );
}

export function Badge({ icon }: { icon: IconName | 'busy' }): ReactElement {
  const styles = useStyles();
  const { colors } = useTheme();
  return (
    <View style={styles.badge}>
      {icon === 'busy' ? (
        <ActivityIndicator aria-hidden color={colors.secondary} />
      ) : (
        <Icon name={icon} size={22} />
      )}
    </View>
  );
}

export interface Description {
  icon: IconName | 'busy';
  title: string;
  detail: string;
}

interface DescribedProps extends Description {
  shape?: CardProps['shape'];
  /** What a tap does, for screen readers, where the words do not say it. */
  verb?: string;
  onPress?: () => void;
}

/** An icon and two lines: side by side in a row, one above the other in a picture's place. */
export function DescribedCard({
  shape = 'row',
  icon,
  title,
  detail,
  verb = '',
  onPress,
}: DescribedProps): ReactElement {
  const styles = useStyles();
  const align = shape === 'picture' && styles.centred;
  return (
    <FileCard shape={shape} label={`${verb} ${title}, ${detail}`.trim()} onPress={onPress}>
      <Badge icon={icon} />
      <View style={shape === 'row' ? styles.rowWords : styles.pictureWords}>
        <Text variant="label" numberOfLines={2} style={align}>
          {title}
        </Text>
        <Text variant="caption" tone="secondary" style={align}>
          {detail}
        </Text>
      </View>
    </FileCard>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  card: {
    width: WIDTH,
    maxWidth: '100%',
    alignItems: 'center',
    gap: space.sm,
    overflow: 'hidden',
    borderRadius: radius.lg - space.sm,
    backgroundColor: colors.canvas,
  },
  picture: { marginBottom: space.xxs, height: WIDTH, justifyContent: 'center' },
  row: { minHeight: size.touch + 2 * space.sm, flexDirection: 'row', padding: space.sm },
  badge: {
    ...DISC,
    backgroundColor: colors.surface,
  },
  rowWords: { flex: 1 },
  pictureWords: { paddingHorizontal: space.lg },
  centred: { textAlign: 'center' },
}));
