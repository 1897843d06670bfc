/** The stack of screens. It holds only those that the session, the workspace and the role allow. */
import { DarkTheme, DefaultTheme, NavigationContainer } from '@react-navigation/native';
import { createStackNavigator } from '@react-navigation/stack';
import { useMemo, useState, type ReactElement } from 'react';
import { Platform } from 'react-native';
import { useIsSplit } from '@/hooks/useLayout';
import { useReducedMotion } from '@/hooks/useReducedMotion';
import { useSession } from '@/hooks/useSession';
import { dismissOpenedNotices } from '@/notices/lifecycle';
import { useWaitingBadge } from '@/notices/useWaitingBadge';
import { KnowledgeScreen } from '@/screens/knowledge/KnowledgeScreen';
import { SettingsScreen } from '@/screens/settings/SettingsScreen';
import { SignInScreen } from '@/screens/signIn/SignInScreen';
import { TemplatesScreen } from '@/screens/templates/TemplatesScreen';
import { UsageScreen } from '@/screens/usage/UsageScreen';
import { WorkspacesScreen } from '@/screens/workspaces/WorkspacesScreen';
import { useTheme } from '@/theme';
import { navigationRef } from './actions';
import { COVERING, Coverable } from './covered';
import { ConversationRoute, InboxRoute } from './inboxRoutes';
import { linking } from './linking';
import { Panes } from './Panes';
import { sectionsFor, type Routes } from './routes';
import { useAwaitedConversation } from './useAwaitedConversation';

const Stack = createStackNavigator<Routes>();

/** Functions, so that a screen's modules run when it is opened, and not at the start. */
const SECTION_SCREENS = {
  Templates: () => TemplatesScreen,
  Knowledge: () => KnowledgeScreen,
  Usage: () => UsageScreen,
  Settings: () => SettingsScreen,
};

export function AppNavigator(): ReactElement | null {
  const { status, workspace } = useSession();
  const { scheme, colors } = useTheme();
  const isSplit = useIsSplit();
  const slides = !useReducedMotion() && !isSplit && Platform.OS !== 'web';
  const [ready, setReady] = useState(false);
  useAwaitedConversation(ready);
  const waiting = useWaitingBadge();

  const theme = useMemo(() => {
    const base = scheme === 'dark' ? DarkTheme : DefaultTheme;
    return { ...base, colors: { ...base.colors, background: colors.canvas } };
  }, [scheme, colors]);

  if (status === 'starting') return null;
  const pushed = { animation: slides ? 'default' : 'none' } as const;
  return (
    <NavigationContainer
      ref={navigationRef}
      theme={theme}
      linking={linking}
      documentTitle={{
        formatter: (options, route) =>
          `${waiting > 0 ? `(${waiting}) ` : ''}${options?.title ?? route?.name} · Staff Console`,
      }}
      onStateChange={dismissOpenedNotices}
      onReady={() => setReady(true)}
    >
      <Stack.Navigator
        // Without the card's flex, a list on the web grows to its full height and never scrolls.
        screenOptions={{ headerShown: false, animation: 'none', cardStyle: { flex: 1 }, ...COVERING }}
        screenLayout={({ children }) => <Coverable>{children}</Coverable>}
        layout={({ state, children }) => <Panes front={state.routes[state.index]}>{children}</Panes>}
      >
        {status === 'signedOut' && (
          <Stack.Screen name="SignIn" component={SignInScreen} options={{ title: 'Sign in' }} />
        )}
        {workspace && (
          <>
            <Stack.Screen name="Inbox" component={InboxRoute} />
            <Stack.Screen name="Conversation" component={ConversationRoute} options={pushed} />
            {sectionsFor(workspace.role).map(
              ({ name }) =>
                name !== 'Inbox' && (
                  // A section closes with its workspace, and nothing typed in it reaches another.
                  <Stack.Screen
                    key={name}
                    navigationKey={workspace.id}
                    name={name}
                    getComponent={SECTION_SCREENS[name]}
                  />
                ),
            )}
          </>
        )}
        {status === 'signedIn' && (
          <Stack.Screen
            name="Workspaces"
            navigationKey={workspace ? 'switch' : 'first choice'}
            component={WorkspacesScreen}
          />
        )}
      </Stack.Navigator>
    </NavigationContainer>
  );
}
