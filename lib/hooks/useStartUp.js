import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { Inter_700Bold } from '@expo-google-fonts/inter/700Bold';
import { noop } from 'es-toolkit';
import { useFonts } from 'expo-font';
import { hide, preventAutoHideAsync } from 'expo-splash-screen';
import { useEffect } from 'react';
import { useColorScheme } from 'react-native';
import { useStore } from 'zustand';
import { applyTheme } from '../device/platform';
import { billing, queryClient, searchHistory, settings } from '../services';
import { PALETTES } from '../theme';

preventAutoHideAsync();

/** The query client, and the palette to draw with once the saved theme and the fonts are ready. */
export function useStartUp() {
  const [fontsLoaded, fontError] = useFonts({ Inter_400Regular, Inter_600SemiBold, Inter_700Bold });
  const { loaded, value } = useStore(settings.store);
  const deviceScheme = useColorScheme();
  const palette = PALETTES[value.theme] ?? PALETTES[deviceScheme] ?? PALETTES.light;
  const ready = loaded && (fontsLoaded || Boolean(fontError));

  useEffect(() => {
    settings.load();
    searchHistory.load();
    // Where there is no store, the Tip screen says so.
    billing.resume().catch(noop);
  }, []);

  useEffect(() => {
    if (!ready) return;
    applyTheme(value.theme, palette);
    hide();
  }, [ready, value.theme, palette]);

  return { queryClient, palette: ready ? palette : undefined };
}
