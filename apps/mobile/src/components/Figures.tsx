import type { ReactElement } from 'react';
import { View } from 'react-native';
import { radius } from '@/constants/theme';
import { colouredStyles, useColours } from '@/services/colours';
import type { Tone } from '@/constants/colours';
import { formatCount } from '@/i18n/format';
import { Icon } from './Icon';
import type { IconName } from './Icon';
import { Column } from './Layout';
import { Text } from './Text';

/** A counter. Put several in a `Row`. */
export function Counter({
  label,
  value,
  icon,
  tone = 'primary',
}: {
  label: string;
  value: string | number;
  icon?: IconName;
  tone?: Tone;
}): ReactElement {
  return (
    <Column gap="none" align="center" fill accessible role="img" aria-label={`${label}: ${value}`}>
      {icon && <Icon name={icon} tone={tone} />}
      <Text variant="title" tone={tone}>
        {value}
      </Text>
      <Text variant="detail" tone="muted" align="center">
        {label}
      </Text>
    </Column>
  );
}

/** Shares of a whole, from 0 to 1, left to right. `label` says them in words. */
export function Bar({
  label,
  parts,
}: {
  label: string;
  parts: { share: number; tone: Tone }[];
}): ReactElement {
  const { tones } = useColours();
  const styles = useStyles();
  return (
    <View accessible role="img" aria-label={label} style={styles.bar}>
      {parts
        .filter(({ share }) => share > 0)
        .map(({ share, tone }, index) => (
          <View
            key={index}
            style={{ width: `${Math.min(share, 1) * 100}%`, flexShrink: 1, backgroundColor: tones[tone] }}
          />
        ))}
    </View>
  );
}

export function CountBadge({ count }: { count: number }): ReactElement | null {
  const styles = useStyles();
  if (count === 0) return null;
  return (
    <View style={styles.badge}>
      <Text variant="tab" tone="inverse">
        {formatCount(count)}
      </Text>
    </View>
  );
}

const useStyles = colouredStyles(({ palette, tones }) => ({
  bar: {
    height: 10,
    flexDirection: 'row',
    gap: 2,
    overflow: 'hidden',
    borderRadius: radius.round,
    backgroundColor: palette.field,
  },
  badge: {
    minWidth: 20,
    alignItems: 'center',
    paddingHorizontal: 5,
    paddingVertical: 2,
    borderRadius: radius.round,
    backgroundColor: tones.error,
  },
}));
