import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { Tappable, Text } from '@/components';
import type { TappableProps } from '@/components';

/** No number keyboard of a phone's browser has both a minus and a plus, so a key of ours stands in. */
export const NEEDS_SIGN_KEY = Platform.OS === 'web' && window.matchMedia('(pointer: coarse)').matches;

// In the apps, each is the smallest keyboard with both signs. The iOS number pad has neither.
export const SCORE_KEYBOARD = Platform.select({
  ios: 'numbers-and-punctuation',
  android: 'phone-pad',
  default: NEEDS_SIGN_KEY ? 'number-pad' : 'default',
} as const);

/** A plus after a number, a minus at the start, and the other sign on a second tap. */
function withSign(typed: string): string {
  if (typed.endsWith('+')) return `${typed.slice(0, -1)}-`;
  if (typed === '' || typed === '-') return typed ? '' : '-';
  return `${typed.replace(/-$/, '')}+`;
}

// Keeps the focus, and so the keyboard, in the field. React Native's types lack the event.
const KEEPS_FOCUS: object = { onMouseDown: (event: Event) => event.preventDefault() };

interface Props extends Pick<TappableProps, 'style'> {
  typed: string;
  onChange: (typed: string) => void;
}

export function SignKey({ typed, onChange, style }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <Tappable
      {...KEEPS_FOCUS}
      repeats
      aria-label={t('sessions.signKey')}
      style={style}
      onPress={() => onChange(withSign(typed))}
    >
      <Text variant="heading" tone="primary" align="center">
        +/−
      </Text>
    </Tappable>
  );
}
