import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { radius, space } from '@/constants/theme';
import { useColours } from '@/services/colours';
import type { Tone } from '@/constants/colours';
import { Icon } from './Icon';
import type { IconName } from './Icon';
import { Row } from './Layout';
import { Tappable } from './Tappable';
import { Text } from './Text';

interface ChipProps {
  label: string;
  icon?: IconName;
  tone?: Tone;
  /** What a screen reader says, where the label alone would read badly. */
  spoken?: string;
  onPress?: () => void;
}

/** A status or badge. */
export function Chip({ label, icon, tone = 'primary', spoken, onPress }: ChipProps): ReactElement {
  const { tint } = useColours();
  const chip = (
    <Row
      gap="tight"
      style={[styles.chip, { backgroundColor: tint(tone) }, onPress && { paddingVertical: space.row }]}
      {...(spoken && { accessible: true, role: 'img', 'aria-label': spoken })}
    >
      {icon && <Icon name={icon} tone={tone} size={14} />}
      <Text variant="chip" tone={tone} numberOfLines={1}>
        {label}
      </Text>
    </Row>
  );
  return onPress ? (
    <Tappable onPress={onPress} style={styles.narrow}>
      {chip}
    </Tappable>
  ) : (
    chip
  );
}

interface PillProps {
  label: string;
  icon?: IconName;
  selected?: boolean;
  /** `radio` for one choice of several, `checkbox` for any number, `button` for an action. */
  role?: 'radio' | 'checkbox' | 'button';
  tone?: Tone;
  spoken?: string;
  disabled?: boolean;
  fill?: boolean;
  onPress: () => void;
}

/** A filter or a choice. */
export function Pill(props: PillProps): ReactElement {
  const { palette, tint, tones } = useColours();
  const { label, icon, selected = false, role = 'radio', tone = 'primary', spoken, fill, ...rest } = props;
  const isAction = role === 'button';
  // As a ground, the accent's dark text shade could be taken for the error's red.
  const chosen =
    tone === 'accent'
      ? ({ ink: 'onAccent', ground: palette.accent } as const)
      : ({ ink: 'inverse', ground: tones[tone] } as const);
  const ink = selected ? chosen.ink : isAction ? tone : 'text';
  const ground = selected ? chosen.ground : isAction ? tint(tone) : palette.field;
  const shownIcon = icon ?? (selected && role === 'checkbox' ? 'check' : undefined);
  return (
    <Tappable
      {...rest}
      role={role}
      aria-label={spoken}
      aria-checked={isAction ? undefined : selected}
      style={[styles.pill, styles.narrow, { backgroundColor: ground }, fill && { flexGrow: 1 }]}
    >
      {shownIcon && <Icon name={shownIcon} tone={ink} size={16} />}
      <Text variant="label" tone={ink} numberOfLines={1}>
        {label}
      </Text>
    </Tappable>
  );
}

interface ChoiceProps<Option> {
  /** For screen readers. */
  label: string;
  options: readonly Option[];
  nameOf: (option: Option) => string;
  value: Option;
  onChange: (option: Option) => void;
}

/** One of a few options, side by side. */
export function PillChoice<Option extends string | number>({
  label,
  options,
  nameOf,
  value,
  onChange,
}: ChoiceProps<Option>): ReactElement {
  return (
    <Row wrap role="radiogroup" aria-label={label}>
      {options.map((option) => (
        <Pill
          key={option}
          fill
          label={nameOf(option)}
          selected={option === value}
          onPress={() => onChange(option)}
        />
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  narrow: { maxWidth: '100%', flexShrink: 1 },
  chip: { maxWidth: '100%', paddingHorizontal: 10, paddingVertical: space.tight, borderRadius: radius.round },
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.tight,
    paddingHorizontal: 14,
    borderRadius: radius.round,
  },
});
