import { Stack } from 'expo-router';
import { hide, preventAutoHideAsync } from 'expo-splash-screen';
import { useEffect, useState } from 'react';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Provider } from 'react-redux';
import { TapShield, Toasts } from '@/components';
import { COLUMN_WIDTH } from '@/constants/theme';
import { applyLanguage } from '@/i18n';
import { prepareOfflineStart, watchForInstalling } from '@/services/install';
import { resumeSignIn } from '@/services/sign-in';
import { store } from '@/store';
import { useFontsLoaded } from '../hooks/use-fonts-loaded';
import { Themed } from './Themed';
import { Window } from './Window';

void preventAutoHideAsync();

let language = store.getState().preferences.language;
applyLanguage(language);
store.subscribe(() => {
  const chosen = store.getState().preferences.language;
  if (chosen !== language) applyLanguage((language = chosen));
});

watchForInstalling();
const resumed = resumeSignIn();

/** Everything around the screens. The splash screen stays until the fonts and the stored sign-in are in. */
export function AppFrame(): ReactElement | null {
  const hasFonts = useFontsLoaded();
  const [isResumed, setIsResumed] = useState(false);
  const isReady = isResumed && hasFonts;
  useEffect(() => void resumed.finally(() => setIsResumed(true)), []);
  useEffect(() => {
    if (!isReady) return;
    hide();
    prepareOfflineStart();
  }, [isReady]);
  if (!isReady) return null;

  return (
    <Provider store={store}>
      <Window style={styles.window}>
        <Themed>
          <View role="main" style={styles.column}>
            <Stack screenOptions={{ headerShown: false }} />
            <Toasts />
          </View>
        </Themed>
        <TapShield />
      </Window>
    </Provider>
  );
}

const styles = StyleSheet.create({
  window: { flex: 1, overflow: 'hidden' },
  column: { flex: 1, width: '100%', maxWidth: COLUMN_WIDTH, alignSelf: 'center', overflow: 'hidden' },
});
