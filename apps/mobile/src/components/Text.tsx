import type { ReactElement } from 'react';
import { Text as NativeText } from 'react-native';
import type { TextProps } from 'react-native';
import { typography } from '@/constants/theme';
import { useColours } from '@/services/colours';
import type { Tone } from '@/constants/colours';

interface Props extends TextProps {
  variant?: keyof typeof typography;
  tone?: Tone;
  align?: 'center' | 'right';
  /** Takes the rest of its row. */
  fill?: boolean;
}

export function Text({ variant = 'body', tone = 'text', align, fill, style, ...rest }: Props): ReactElement {
  const { tones } = useColours();
  const look = {
    color: tones[tone],
    textAlign: align,
    flexShrink: 1,
    minWidth: 0,
    maxWidth: '100%',
  } as const;
  return <NativeText {...rest} style={[typography[variant], look, fill && { flex: 1 }, style]} />;
}
