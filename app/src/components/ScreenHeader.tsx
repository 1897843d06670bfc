/** Menu or Back, the title over the workspace's name, and the screen's own actions. */
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useIsSplit, useIsWide } from '@/hooks/useLayout';
import { goBack, setSidebarOpen } from '@/navigation/actions';
import { size, space, themedStyles } from '@/theme';
import { IconButton } from './IconButton';
import { Text } from './Text';
import { useArrivalFocus } from './useArrivalFocus';
import { WorkspaceButton } from './WorkspaceButton';

export interface ScreenHeaderProps {
  title: string;
  /** Back in place of the menu. It is left out where the inbox stands beside the screen. */
  back?: boolean;
  /** For the workspace picker itself: no menu and no workspace name, and Back at every width. */
  bare?: boolean;
  /** Icon buttons or compact buttons, at the end of the header. */
  actions?: ReactNode;
}

export function ScreenHeader({ title, back, bare, actions }: ScreenHeaderProps): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const isWide = useIsWide();
  const isSplit = useIsSplit();
  const arrival = useArrivalFocus(Boolean(back) && isSplit);
  const showsBack = back && (bare || !isSplit);
  return (
    <View style={[styles.header, { paddingTop: insets.top, minHeight: insets.top + size.header }]}>
      <View style={styles.side}>
        {showsBack && <IconButton icon="chevron-back" label="Back" onPress={goBack} />}
        {!back && !bare && !isWide && (
          <IconButton icon="menu" label="Menu" onPress={() => setSidebarOpen(true)} />
        )}
      </View>
      <View style={styles.middle}>
        <View style={styles.title} {...arrival}>
          <Text role="heading" variant="title" numberOfLines={1} maxFontSizeMultiplier={1.5}>
            {title}
          </Text>
        </View>
        {!bare && <WorkspaceButton />}
      </View>
      <View style={[styles.side, styles.end]}>{actions}</View>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  header: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingHorizontal: space.xs,
    borderBottomWidth: 1,
    borderColor: colors.border,
  },
  side: { flexGrow: 1, flexDirection: 'row', alignItems: 'center', minWidth: size.touch },
  end: { justifyContent: 'flex-end' },
  middle: { flexShrink: 1, alignItems: 'center' },
  title: { zIndex: 1, maxWidth: '100%', paddingHorizontal: space.sm, pointerEvents: 'none' },
}));
