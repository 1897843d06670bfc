/** The frame of every signed-in screen: the header, then the content. */
import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useIsWide } from '@/hooks/useLayout';
import { size, space, themedStyles } from '@/theme';
import { FormScrollView } from './keyboard';
import { ScreenHeader, type ScreenHeaderProps } from './ScreenHeader';

/** For the content of a scroll view or a list. */
export const CONTENT_COLUMN = {
  flexGrow: 1,
  width: '100%',
  maxWidth: size.column,
  alignSelf: 'center',
  padding: space.lg,
  gap: space.lg,
} as const;

interface ScreenProps extends ScreenHeaderProps {
  /** Strips that stay under the header. */
  banners?: ReactNode;
  /** Puts the content in a padded, scrolling column. Without it the content minds the bottom inset itself. */
  scroll?: boolean;
  children: ReactNode;
}

export function Screen({ title, back, bare, actions, banners, scroll, children }: ScreenProps): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const besideSidebar = useIsWide();
  return (
    <View
      style={[styles.screen, { paddingLeft: besideSidebar ? 0 : insets.left, paddingRight: insets.right }]}
    >
      <ScreenHeader title={title} back={back} bare={bare} actions={actions} />
      {banners}
      {scroll ? (
        <FormScrollView contentContainerStyle={[CONTENT_COLUMN, { paddingBottom: insets.bottom + space.xl }]}>
          {children}
        </FormScrollView>
      ) : (
        children
      )}
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  screen: { flex: 1, backgroundColor: colors.canvas },
}));
