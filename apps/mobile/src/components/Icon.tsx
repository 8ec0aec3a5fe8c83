import MaterialIcons from '@expo/vector-icons/MaterialIcons';
import type { ReactElement } from 'react';
import type { Tone } from '@/constants/colours';
import { useColours } from '@/services/colours';

export type IconName = keyof typeof MaterialIcons.glyphMap;

export interface IconProps {
  name: IconName;
  tone?: Tone;
  size?: number;
}

/** Decoration only: the words or the label beside it carry the meaning. */
export function Icon({ name, tone = 'primary', size = 18 }: IconProps): ReactElement {
  const { tones } = useColours();
  return <MaterialIcons name={name} size={size} color={tones[tone]} aria-hidden />;
}
