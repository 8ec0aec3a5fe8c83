import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { radius, shadows, space } from '@/constants/theme';
import { colouredStyles, useColours } from '@/services/colours';
import type { Tone } from '@/constants/colours';
import type { Space } from '@/constants/theme';
import { Icon } from './Icon';
import type { IconName } from './Icon';
import { Row } from './Layout';
import { Tappable } from './Tappable';
import { Text } from './Text';

interface Props {
  title?: string;
  icon?: IconName;
  /** At the end of the heading's row. */
  aside?: ReactNode;
  /** Tints the card, for one that needs attention. */
  tone?: Tone;
  gap?: Space;
  /** Less padding, for a row of a long list. */
  dense?: boolean;
  /** Makes the whole card a button, so it must hold no other. */
  onPress?: () => void;
  testID?: string;
  children?: ReactNode;
}

export function Card({
  title,
  icon,
  aside,
  tone,
  gap = 'cards',
  dense,
  onPress,
  testID,
  children,
}: Props): ReactElement {
  const { tint } = useColours();
  const styles = useStyles();
  const Frame = onPress ? Tappable : View;
  const tinted = tone && { backgroundColor: tint(tone, 0.05), borderColor: tint(tone, 0.25) };
  return (
    <Frame
      {...(onPress && { onPress })}
      testID={testID}
      style={[styles.card, { gap: space[gap] }, dense && { padding: space.cards }, tinted]}
    >
      {title !== undefined && (
        <Row>
          {icon && <Icon name={icon} tone={tone} />}
          <Text
            variant="heading"
            fill
            style={{ minWidth: '40%' }}
            {...(!onPress && { role: 'heading', 'aria-level': 2 })}
          >
            {title}
          </Text>
          {aside}
        </Row>
      )}
      {children}
    </Frame>
  );
}

export function ListHeading({ children }: { children: string }): ReactElement {
  return (
    <Text variant="heading" role="heading" aria-level={2}>
      {children}
    </Text>
  );
}

const useStyles = colouredStyles(({ palette }) => ({
  card: {
    padding: space.page,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
    boxShadow: shadows.card,
  },
}));
