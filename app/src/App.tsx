/** The root: providers, fonts and the last line of defence against a crash. */
import Ionicons from '@expo/vector-icons/Ionicons';
import { Lexend_400Regular } from '@expo-google-fonts/lexend/400Regular';
import { Lexend_500Medium } from '@expo-google-fonts/lexend/500Medium';
import { Lexend_600SemiBold } from '@expo-google-fonts/lexend/600SemiBold';
import { useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import { setBackgroundColorAsync } from 'expo-system-ui';
import { useEffect, type ReactElement } from 'react';
import { SafeAreaProvider } from 'react-native-safe-area-context';
import { CrashBoundary } from '@/components/CrashBoundary';
import { InputRoot } from '@/components/keyboard';
import { FloatingLayer } from '@/components/overlay/FloatingLayer';
import { engine } from '@/device/engine';
import { AppNavigator } from '@/navigation/AppNavigator';
import { startPush } from '@/notices/lifecycle';
import { PendingSendsGuard } from '@/notices/PendingSendsGuard';
import { ThemeContext, useChosenTheme } from '@/theme';

const FONTS = { Lexend_400Regular, Lexend_500Medium, Lexend_600SemiBold, ...Ionicons.font };

export function App(): ReactElement {
  useEffect(() => {
    void engine.start();
    return () => engine.stop();
  }, []);
  useEffect(() => startPush(), []);
  const theme = useChosenTheme();
  const { scheme, colors } = theme;
  // A font that fails to load leaves the system's own, which is better than no app.
  const [fontsLoaded, fontError] = useFonts(FONTS);

  useEffect(() => {
    void setBackgroundColorAsync(colors.canvas);
  }, [colors.canvas]);

  return (
    <ThemeContext value={theme}>
      <SafeAreaProvider>
        <InputRoot>
          <StatusBar style={scheme === 'dark' ? 'light' : 'dark'} />
          <PendingSendsGuard />
          <CrashBoundary>
            {(fontsLoaded || fontError) && <AppNavigator />}
            <FloatingLayer sheetId={null} />
          </CrashBoundary>
        </InputRoot>
      </SafeAreaProvider>
    </ThemeContext>
  );
}
