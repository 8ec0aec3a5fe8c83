import { DefaultTheme, ThemeProvider } from '@react-navigation/native';
import { StatusBar } from 'expo-status-bar';
import { useEffect, useMemo } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { useColorScheme, View } from 'react-native';
import { DARK, LIGHT } from '@/constants/colours';
import { ColoursContext } from '@/services/colours';
import { applySystemTheme } from '@/services/system-theme';
import { useStored } from '@/store';

/** Gives the kit, the navigators and the system the chosen theme, or the device's. */
export function Themed({ children }: { children: ReactNode }): ReactElement {
  const choice = useStored((state) => state.preferences.theme);
  const device = useColorScheme();
  const colours = (choice === 'device' ? device : choice) === 'dark' ? DARK : LIGHT;
  const navigation = useMemo(() => {
    const { isDark: dark, palette, tones } = colours;
    const { primary, card, page: background, hairline: border } = palette;
    return {
      ...DefaultTheme,
      dark,
      colors: { primary, card, background, border, text: tones.text, notification: tones.error },
    };
  }, [colours]);
  useEffect(() => applySystemTheme(choice, colours), [choice, colours]);

  return (
    <ColoursContext value={colours}>
      <ThemeProvider value={navigation}>
        <StatusBar style={colours.isDark ? 'light' : 'dark'} />
        <View style={{ flex: 1, backgroundColor: colours.palette.field }}>{children}</View>
      </ThemeProvider>
    </ColoursContext>
  );
}
