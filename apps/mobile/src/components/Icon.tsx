import MaterialIcons from '@expo/vector-icons/MaterialIcons';
import type { ReactElement } from 'react';
import { Platform, Text } from 'react-native';
import type { Tone } from '@/constants/colours';
import { useColours } from '@/services/colours';

export type IconName = keyof typeof MaterialIcons.glyphMap;

/** Decoration only: the words or the label beside it carry the meaning. */
export function Icon({
  name,
  tone = 'primary',
  size = 18,
}: {
  name: IconName;
  tone?: Tone;
  size?: number;
}): ReactElement {
  const { tones } = useColours();
  if (Platform.OS !== 'web') return <MaterialIcons name={name} size={size} color={tones[tone]} aria-hidden />;
  // The library would fetch its whole font. The page has one with only the icons in use.
  return (
    <Text
      aria-hidden
      style={{
        fontFamily: 'Icons',
        fontSize: size,
        lineHeight: size,
        width: size,
        color: tones[tone],
        userSelect: 'none',
      }}
    >
      {String.fromCodePoint(Number(MaterialIcons.glyphMap[name]))}
    </Text>
  );
}
