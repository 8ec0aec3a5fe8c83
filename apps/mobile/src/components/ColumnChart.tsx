import type { ReactElement } from 'react';
import { ScrollView, View } from 'react-native';
import { space } from '@/constants/theme';
import { useColours } from '@/services/colours';
import { Tappable } from './Tappable';
import { Text } from './Text';

export interface ChartColumn {
  label: string;
  /** The whole of it, in words. */
  spoken: string;
  value: number;
  onPress: () => void;
}

const HEIGHT = 84;
/** Twelve fit a small phone. */
const NARROWEST = 24;

export function ColumnChart({ columns }: { columns: ChartColumn[] }): ReactElement {
  const { palette } = useColours();
  const highest = Math.max(1, ...columns.map(({ value }) => value));
  const small = { variant: 'tab', align: 'center', maxFontSizeMultiplier: 1.2 } as const;

  return (
    <ScrollView horizontal contentContainerStyle={{ flexGrow: 1 }}>
      {columns.map(({ label, spoken, value, onPress }) => (
        <Tappable
          key={spoken}
          aria-label={spoken}
          onPress={onPress}
          style={{
            flexGrow: 1,
            minWidth: NARROWEST,
            justifyContent: 'flex-end',
            paddingHorizontal: 2,
            gap: 2,
          }}
        >
          <Text {...small}>{value || ''}</Text>
          <View
            style={{
              height: 2 + (HEIGHT * value) / highest,
              borderRadius: space.tight,
              backgroundColor: palette[value === highest ? 'accent' : value ? 'primary' : 'hairline'],
            }}
          />
          <Text {...small} tone="muted">
            {label}
          </Text>
        </Tappable>
      ))}
    </ScrollView>
  );
}
