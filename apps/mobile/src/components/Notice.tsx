import type { ReactElement } from 'react';
import { radius, space } from '@/constants/theme';
import { useColours } from '@/services/colours';
import type { Tone } from '@/constants/colours';
import { Icon } from './Icon';
import type { IconName } from './Icon';
import { Row } from './Layout';
import { Text } from './Text';

interface Props {
  tone?: Tone;
  icon?: IconName;
  children?: string | null | false;
}

/** A tinted message. Draws nothing without text. */
export function Notice({ tone = 'primary', icon, children }: Props): ReactElement | null {
  const { tint } = useColours();
  if (!children) return null;
  const isError = tone === 'error';
  return (
    <Row
      role={isError ? 'alert' : 'status'}
      align="flex-start"
      style={{ padding: space.cards, borderRadius: radius.control, backgroundColor: tint(tone) }}
    >
      <Icon name={icon ?? (isError ? 'error-outline' : 'info-outline')} tone={tone} />
      <Text variant="label" tone={tone} fill>
        {children}
      </Text>
    </Row>
  );
}

export function FieldError({ children }: Pick<Props, 'children'>): ReactElement | null {
  if (!children) return null;
  return (
    <Text variant="label" tone="error" role="alert">
      {children}
    </Text>
  );
}

/** Small print. */
export function Hint({ children }: Pick<Props, 'children'>): ReactElement | null {
  if (!children) return null;
  return (
    <Text variant="detail" tone="muted">
      {children}
    </Text>
  );
}
