import { setBackgroundColorAsync } from 'expo-system-ui';
import { Appearance } from 'react-native';
import type { Colours } from '@/constants/colours';
import type { ThemeChoice } from '@/store/preferences';

/** Makes what the system draws, such as the keyboard and the pickers, follow the app's theme. */
export function applySystemTheme(choice: ThemeChoice, { palette }: Colours): void {
  Appearance.setColorScheme(choice === 'device' ? 'unspecified' : choice);
  void setBackgroundColorAsync(palette.page);
}
