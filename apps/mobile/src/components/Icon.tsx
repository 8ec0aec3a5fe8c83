import MaterialIcons from '@expo/vector-icons/MaterialIcons';
import type { ReactElement } from 'react';
import { useColours } from '@/services/colours';
import type { Tone } from '@/constants/colours';

export type IconName = keyof typeof MaterialIcons.glyphMap;

export const iconFont = MaterialIcons.font;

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
  return <MaterialIcons name={name} size={size} color={tones[tone]} aria-hidden />;
}
