import type { ReactElement } from 'react';
import { useColours } from '@/services/colours';
import type { IconProps } from './Icon';

/** The page has a font and a style rule for just the icons in use: see scripts/web-fonts.ts. */
export function Icon({ name, tone = 'primary', size = 18 }: IconProps): ReactElement {
  const { tones } = useColours();
  return (
    <span
      aria-hidden
      data-icon={name}
      style={{ font: `${size}px/1 Icons`, width: size, flexShrink: 0, color: tones[tone] }}
    />
  );
}
