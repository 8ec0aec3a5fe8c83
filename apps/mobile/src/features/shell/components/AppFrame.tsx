import bold from '@expo-google-fonts/nunito/700Bold/Nunito_700Bold.ttf';
import regular from '@expo-google-fonts/nunito/500Medium/Nunito_500Medium.ttf';
import heavy from '@expo-google-fonts/nunito/800ExtraBold/Nunito_800ExtraBold.ttf';
import { useFonts } from 'expo-font';
import { Stack } from 'expo-router';
import { hide, preventAutoHideAsync } from 'expo-splash-screen';
import { useEffect, useState } from 'react';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { KeyboardProvider } from 'react-native-keyboard-controller';
import { Provider } from 'react-redux';
import { iconFont, TapShield, Toasts } from '@/components';
import { COLUMN_WIDTH, fonts } from '@/constants/theme';
import { applyLanguage } from '@/i18n';
import { prepareOfflineStart } from '@/services/offline-start';
import { resumeSignIn } from '@/services/sign-in';
import { store } from '@/store';
import { Themed } from './Themed';

void preventAutoHideAsync();

let language = store.getState().preferences.language;
applyLanguage(language);
store.subscribe(() => {
  const chosen = store.getState().preferences.language;
  if (chosen !== language) applyLanguage((language = chosen));
});

const resumed = resumeSignIn();

/** Everything around the screens. The splash screen stays until the fonts and the stored sign-in are in. */
export function AppFrame(): ReactElement | null {
  const [hasFonts, fontError] = useFonts({
    ...iconFont,
    [fonts.regular]: regular,
    [fonts.bold]: bold,
    [fonts.heavy]: heavy,
  });
  const [isResumed, setIsResumed] = useState(false);
  const isReady = isResumed && (hasFonts || fontError !== null);
  useEffect(() => void resumed.finally(() => setIsResumed(true)), []);
  useEffect(() => {
    if (!isReady) return;
    hide();
    prepareOfflineStart();
  }, [isReady]);
  if (!isReady) return null;

  return (
    <Provider store={store}>
      <GestureHandlerRootView style={styles.window}>
        <KeyboardProvider>
          <Themed>
            <View role="main" style={styles.column}>
              <Stack screenOptions={{ headerShown: false }} />
              <Toasts />
            </View>
          </Themed>
        </KeyboardProvider>
        <TapShield />
      </GestureHandlerRootView>
    </Provider>
  );
}

const styles = StyleSheet.create({
  window: { flex: 1, overflow: 'hidden' },
  column: { flex: 1, width: '100%', maxWidth: COLUMN_WIDTH, alignSelf: 'center', overflow: 'hidden' },
});
