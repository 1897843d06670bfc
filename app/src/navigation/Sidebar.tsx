/** The sections that the user's role may open, and the theme switch. */
import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { CountBadge } from '@/components/CountBadge';
import { IconButton } from '@/components/IconButton';
import { Logo } from '@/components/Logo';
import { MenuRow } from '@/components/MenuRow';
import { FloatingLayer } from '@/components/overlay/FloatingLayer';
import { Overlay } from '@/components/overlay/Overlay';
import { SwitchRow } from '@/components/SwitchRow';
import { Text } from '@/components/Text';
import { useSession } from '@/hooks/useSession';
import { useCounts } from '@/hooks/useWorkspace';
import { size, space, themedStyles, useSchemeSwitch, useTheme } from '@/theme';
import { openSection, setSidebarOpen, useNavigationStore } from './actions';
import { sectionsFor } from './routes';

interface SidebarProps {
  current: string | undefined;
  onClose?: () => void;
}

export function Sidebar({ current, onClose }: SidebarProps): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const { workspace } = useSession();
  const waiting = useCounts().waiting_human;
  const { scheme } = useTheme();
  const switchScheme = useSchemeSwitch();
  const safeArea = { paddingTop: insets.top, paddingBottom: insets.bottom, paddingLeft: insets.left };
  return (
    <View role="navigation" aria-label="Sections" style={[styles.sidebar, safeArea]}>
      <View style={styles.brand}>
        <Logo size={24} />
        <Text variant="title" numberOfLines={1} style={styles.grow}>
          Staff Console
        </Text>
        {onClose && <IconButton icon="close" label="Close" onPress={onClose} />}
      </View>
      <ScrollView contentContainerStyle={styles.rows}>
        {sectionsFor(workspace?.role).map(({ name, icon }) => (
          <MenuRow
            key={name}
            label={name}
            aria-label={name === 'Inbox' && waiting > 0 ? `Inbox, ${waiting} waiting` : name}
            icon={icon}
            current={name === current}
            aria-current={name === current ? 'page' : undefined}
            trailing={name === 'Inbox' && waiting > 0 && <CountBadge count={waiting} urgent />}
            onPress={() => openSection(name)}
          />
        ))}
        <View style={styles.grow} />
        <SwitchRow
          label="Dark theme"
          icon="moon-outline"
          value={scheme === 'dark'}
          onChange={(dark) => switchScheme(dark ? 'dark' : 'light')}
          style={styles.theme}
        />
      </ScrollView>
    </View>
  );
}

export function SlidingSidebar({ current }: SidebarProps): ReactElement {
  const isOpen = useNavigationStore((state) => state.sidebarOpen);
  const close = (): void => setSidebarOpen(false);
  return (
    <Overlay
      visible={isOpen}
      label="Menu"
      placement="left"
      onRequestClose={close}
      above={<FloatingLayer sheetId="sidebar" leaving={!isOpen} />}
    >
      <Sidebar current={current} onClose={close} />
    </Overlay>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  sidebar: {
    width: size.sidebar,
    height: '100%',
    borderEndWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.panel,
  },
  brand: {
    minHeight: size.header,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.lg,
    paddingStart: space.xl,
    paddingEnd: space.xs,
  },
  grow: { flex: 1 },
  rows: { flexGrow: 1, padding: space.md, gap: space.xs },
  theme: { paddingHorizontal: space.md },
}));
