import type { ChartPoint } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Svg, { Circle, Line, Polygon, Polyline, Text as SvgText } from 'react-native-svg';
import { typography } from '@/constants/theme';
import { useColours } from '@/services/colours';
import { formatDate } from '@/i18n/format';
import { Row } from './Layout';
import { Hint } from './Notice';

interface Props {
  /** What the chart shows, in words. */
  label: string;
  /** Spaced evenly: a month without games takes no room, and a long evening is not squeezed. */
  points: readonly ChartPoint[];
  /** The neutral value, marked by a rule. */
  baseline: number;
  /** The axis ends on multiples of this. The points are a sample, so their own extremes could mislead. */
  step: number;
  format: (value: number) => string;
}

const HEIGHT = 132;
const AXIS_WIDTH = 40;
const MARGIN = 8;
const LABEL_GAP = 14;

export function LineChart({ label, points, baseline, step, format }: Props): ReactElement {
  const { palette, tint, tones } = useColours();
  const [width, setWidth] = useState(0);
  const values = points.map((point) => point.value);
  const low = Math.floor(Math.min(baseline, ...values) / step) * step;
  const high = Math.ceil(Math.max(baseline, ...values) / step) * step;
  const end = points.length - 1;
  const xOf = (index: number): number =>
    AXIS_WIDTH + (end > 0 ? index / end : 0.5) * (width - AXIS_WIDTH - MARGIN);
  const yOf = (value: number): number =>
    high === low ? HEIGHT / 2 : MARGIN + ((high - value) / (high - low)) * (HEIGHT - 2 * MARGIN);
  const line = values.map((value, index) => `${xOf(index)},${yOf(value)}`).join(' ');
  const rules = [
    baseline,
    ...[low, high].filter((value) => Math.abs(yOf(value) - yOf(baseline)) > LABEL_GAP),
  ];
  const [first, last] = [points[0], points[end]];

  return (
    <View
      accessible
      role="img"
      aria-label={label}
      onLayout={(event) => setWidth(event.nativeEvent.layout.width)}
    >
      <Svg width={width} height={HEIGHT}>
        {width > 0 && last && (
          <>
            <Polygon
              points={`${xOf(0)},${yOf(baseline)} ${line} ${xOf(end)},${yOf(baseline)}`}
              fill={tint('primary', 0.12)}
            />
            {rules.map((value) => (
              <Line
                key={value}
                x1={AXIS_WIDTH}
                x2={width}
                y1={yOf(value)}
                y2={yOf(value)}
                stroke={value === baseline ? tones.muted : palette.hairline}
                strokeDasharray="3 4"
              />
            ))}
            {rules.map((value) => (
              <SvgText
                key={value}
                y={yOf(value) + 4}
                fill={tones.muted}
                fontFamily={typography.detail.fontFamily}
                fontSize={typography.detail.fontSize}
              >
                {format(value)}
              </SvgText>
            ))}
            <Polyline
              points={line}
              fill="none"
              stroke={palette.primary}
              strokeWidth={2}
              strokeLinejoin="round"
            />
            <Circle cx={xOf(end)} cy={yOf(last.value)} r={4} fill={palette.primary} />
          </>
        )}
      </Svg>
      <Row justify="space-between" style={{ paddingLeft: AXIS_WIDTH }}>
        <Hint>{first && formatDate(first.playedAt)}</Hint>
        <Hint>{last && formatDate(last.playedAt)}</Hint>
      </Row>
    </View>
  );
}
