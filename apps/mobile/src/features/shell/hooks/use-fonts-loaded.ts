import regular from '@expo-google-fonts/nunito/500Medium/Nunito_500Medium.ttf';
import bold from '@expo-google-fonts/nunito/700Bold/Nunito_700Bold.ttf';
import heavy from '@expo-google-fonts/nunito/800ExtraBold/Nunito_800ExtraBold.ttf';
import MaterialIcons from '@expo/vector-icons/MaterialIcons';
import { useFonts } from 'expo-font';
import { fonts } from '@/constants/theme';

/** True also if they failed, since the system's font will do. */
export function useFontsLoaded(): boolean {
  const [isLoaded, error] = useFonts({
    ...MaterialIcons.font,
    [fonts.regular]: regular,
    [fonts.bold]: bold,
    [fonts.heavy]: heavy,
  });
  return isLoaded || error !== null;
}
