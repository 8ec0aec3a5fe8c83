import type { ReactElement } from 'react';
import { ActivityIndicator } from 'react-native';
import { radius, shadows, space } from '@/constants/theme';
import { colouredStyles, useColours } from '@/services/colours';
import type { Tone } from '@/constants/colours';
import { Icon } from './Icon';
import type { IconName } from './Icon';
import { Tappable } from './Tappable';
import type { TappableProps } from './Tappable';
import { Text } from './Text';

type Look = 'primary' | 'accent' | 'tinted' | 'plain' | 'danger' | 'caution';

const INKS: Record<Look, Tone> = {
  primary: 'inverse',
  accent: 'onAccent',
  tinted: 'primary',
  plain: 'primary',
  danger: 'inverse',
  caution: 'error',
};

interface ButtonProps extends Omit<TappableProps, 'children'> {
  label: string;
  icon?: IconName;
  look?: Look;
  busy?: boolean;
  /** Shares its row equally with its neighbours. */
  fill?: boolean;
}

export function Button({
  label,
  icon,
  look = 'primary',
  busy,
  fill,
  onPress,
  style,
  ...rest
}: ButtonProps): ReactElement {
  const { tones } = useColours();
  const styles = useStyles();
  const tone = INKS[look];
  return (
    <Tappable
      {...rest}
      aria-busy={busy}
      onPress={busy ? undefined : onPress}
      style={[styles.button, styles[look], fill && { flex: 1 }, style]}
    >
      {busy ? (
        <ActivityIndicator color={tones[tone]} aria-hidden />
      ) : (
        icon && <Icon name={icon} tone={tone} size={20} />
      )}
      <Text variant="strong" tone={tone} align="center">
        {label}
      </Text>
    </Tappable>
  );
}

interface IconButtonProps extends Omit<TappableProps, 'children'> {
  icon: IconName;
  /** For screen readers. */
  label: string;
  tone?: Tone;
}

export function IconButton({ icon, label, tone, style, ...rest }: IconButtonProps): ReactElement {
  return (
    <Tappable {...rest} aria-label={label} style={[{ alignItems: 'center' }, style]}>
      <Icon name={icon} tone={tone} size={24} />
    </Tappable>
  );
}

/** A page's main action, over its list. Give the list `clearOfFab`. */
export function Fab({ icon = 'add', ...rest }: ButtonProps): ReactElement {
  const styles = useStyles();
  return <Button {...rest} icon={icon} style={styles.fab} />;
}

const useStyles = colouredStyles(({ palette, tint, tones }) => ({
  button: {
    minHeight: 48,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: space.cards,
    paddingVertical: space.tight,
    borderRadius: radius.control,
  },
  primary: { backgroundColor: palette.primary },
  accent: { backgroundColor: palette.accent },
  tinted: { backgroundColor: tint('primary') },
  plain: {},
  danger: { backgroundColor: tones.error },
  caution: { backgroundColor: tint('error') },
  fab: {
    position: 'absolute',
    right: space.page,
    bottom: space.page,
    minHeight: 52,
    paddingHorizontal: 20,
    borderRadius: radius.round,
    boxShadow: shadows.raised,
  },
}));
