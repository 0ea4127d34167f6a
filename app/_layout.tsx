import Ionicons from '@expo/vector-icons/Ionicons';
import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { Inter_700Bold } from '@expo-google-fonts/inter/700Bold';
import { Inter_800ExtraBold } from '@expo-google-fonts/inter/800ExtraBold';
import { useFonts } from 'expo-font';
import { DarkTheme, Stack, ThemeProvider } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import type { ReactElement } from 'react';

import { DataGate } from '@/components/shell/DataGate';
import { DoubleTapShield, shieldLastTap } from '@/components/ui/DoubleTapShield';
import { colors, fonts } from '@/design/tokens';
import { Stage } from '@/simulator/Stage';

export { CrashScreen as ErrorBoundary } from '@/components/shell/CrashScreen';

const THEME = { ...DarkTheme, colors: { ...DarkTheme.colors, background: colors.page } };

export default function RootLayout(): ReactElement | null {
  const [hasFonts, fontError] = useFonts({
    [fonts.regular]: Inter_400Regular,
    [fonts.semibold]: Inter_600SemiBold,
    [fonts.bold]: Inter_700Bold,
    [fonts.heavy]: Inter_800ExtraBold,
    ...Ionicons.font,
  });
  if (!hasFonts && !fontError) return null;
  return (
    <ThemeProvider value={THEME}>
      <StatusBar style="light" />
      <Stage>
        <DataGate>
          <Stack
            screenOptions={{ headerShown: false }}
            screenListeners={{ focus: shieldLastTap }}
          />
        </DataGate>
      </Stage>
      <DoubleTapShield />
    </ThemeProvider>
  );
}
