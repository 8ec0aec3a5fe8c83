import type { ReactElement } from 'react';
import { View } from 'react-native';
import { radius, space } from '@/constants/theme';
import { colouredStyles } from '@/services/colours';
import { Column } from './Layout';
import { Tappable } from './Tappable';
import { Text } from './Text';

interface Props {
  label: string;
  hint?: string;
  value: boolean;
  disabled?: boolean;
  onChange: (value: boolean) => void;
}

/** The whole row is the switch, since the knob alone is too small for a thumb. */
export function Toggle({ label, hint, value, disabled, onChange }: Props): ReactElement {
  const styles = useStyles();
  return (
    <Tappable
      role="switch"
      aria-checked={value}
      aria-label={label}
      disabled={disabled}
      onPress={() => onChange(!value)}
      style={styles.row}
    >
      <Column gap="none" fill>
        <Text variant="strong">{label}</Text>
        {hint !== undefined && (
          <Text variant="detail" tone="muted">
            {hint}
          </Text>
        )}
      </Column>
      <View style={[styles.track, value && styles.trackOn]}>
        <View style={[styles.knob, value && styles.knobOn]} />
      </View>
    </Tappable>
  );
}

const useStyles = colouredStyles(({ palette, tones }) => ({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.cards },
  track: {
    width: 48,
    padding: 3,
    borderWidth: 1,
    borderColor: tones.muted,
    borderRadius: radius.round,
    backgroundColor: palette.field,
  },
  trackOn: { alignItems: 'flex-end', borderColor: palette.primary, backgroundColor: palette.primary },
  knob: { width: 20, height: 20, borderRadius: radius.round, backgroundColor: tones.muted },
  knobOn: { backgroundColor: palette.card },
}));
