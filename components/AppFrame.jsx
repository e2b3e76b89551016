import { QueryClientProvider } from '@tanstack/react-query';
import { DarkTheme, DefaultTheme, ThemeProvider } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { ErrorBoundary } from 'react-error-boundary';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { PaletteContext } from '../lib/hooks/usePalette';
import { useStartUp } from '../lib/hooks/useStartUp';
import CrashScreen from './CrashScreen';

/** What every screen stands in. Nothing is drawn until the saved theme is known. */
export default function AppFrame({ children }) {
  const { palette, queryClient } = useStartUp();
  if (!palette) return null;
  const dark = palette.scheme === 'dark';
  const base = dark ? DarkTheme : DefaultTheme;
  const { accent: primary, page: background, card, text, border } = palette;
  return (
    <GestureHandlerRootView style={{ flex: 1, backgroundColor: background }}>
      <PaletteContext value={palette}>
        <ThemeProvider
          value={{ ...base, colors: { ...base.colors, primary, background, card, text, border } }}
        >
          <StatusBar style={dark ? 'light' : 'dark'} />
          <QueryClientProvider client={queryClient}>
            <ErrorBoundary FallbackComponent={CrashScreen} onReset={() => queryClient.clear()}>
              {children}
            </ErrorBoundary>
          </QueryClientProvider>
        </ThemeProvider>
      </PaletteContext>
    </GestureHandlerRootView>
  );
}
