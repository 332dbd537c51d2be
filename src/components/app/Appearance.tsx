import { Inter_400Regular } from '@expo-google-fonts/inter/400Regular';
import { Inter_600SemiBold } from '@expo-google-fonts/inter/600SemiBold';
import { FontDisplay, useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useSyncExternalStore, type ReactNode } from 'react';
import { Platform, StyleSheet, useColorScheme, View } from 'react-native';
import { useSetting } from '@/components/hooks/useRecords';
import { TapShield } from '@/components/ui/controls/TapShield';
import { LanguageContext } from '@/components/ui/locale/useStrings';
import { COLUMN_WIDTH, PaletteContext, palettes } from '@/components/ui/theme/theme';
import { currentLanguage } from '@/libs/records/settings';
import { store } from '@/libs/records/store';

const FONTS = Platform.select<Parameters<typeof useFonts>[0]>({
  web: {
    Inter_400Regular: { uri: Inter_400Regular, display: FontDisplay.SWAP },
    Inter_600SemiBold: { uri: Inter_600SemiBold, display: FontDisplay.SWAP },
  },
  default: { Inter_400Regular, Inter_600SemiBold },
});

/** Gives everything inside its language, colours and font, in a centred column. */
export function Appearance({ children }: { children: ReactNode }): ReactNode {
  const language = useSyncExternalStore(store.subscribe, currentLanguage);
  const theme = useSetting('theme');
  const system = useColorScheme() === 'dark' ? 'dark' : 'light';
  const colors = palettes[theme === 'system' ? system : theme];
  const [loaded, failed] = useFonts(FONTS);
  useEffect(() => {
    if (Platform.OS !== 'web') return;
    document.documentElement.lang = language;
    document.documentElement.style.colorScheme = colors.dark ? 'dark' : 'light';
  }, [language, colors]);

  // A browser swaps the font in when it comes; a phone would keep the fallback.
  if (!loaded && !failed && Platform.OS !== 'web') return null;
  return (
    <LanguageContext value={language}>
      <PaletteContext value={colors}>
        <StatusBar style={colors.dark ? 'light' : 'dark'} />
        <View role="main" style={[styles.page, { backgroundColor: colors.pressed }]}>
          <View style={[styles.column, { backgroundColor: colors.ground }]}>{children}</View>
          <TapShield />
        </View>
      </PaletteContext>
    </LanguageContext>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, alignItems: 'center' },
  column: { flex: 1, width: '100%', maxWidth: COLUMN_WIDTH },
});
