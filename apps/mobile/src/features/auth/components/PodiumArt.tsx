import type { ReactElement } from 'react';
import { View } from 'react-native';
import Svg, { Circle, G, Path, Rect } from 'react-native-svg';
import { useColours } from '@/services/colours';

const PIPS = [-9, 0, 9];
const FLOOR = 222;

function Pawn({ x, y, fill }: { x: number; y: number; fill: string }): ReactElement {
  return (
    <G transform={`translate(${x} ${y})`} fill={fill}>
      <Circle cy={-48} r={13} />
      <Rect x={-13} y={-37} width={26} height={6} rx={3} />
      <Path d="M-8-33h16c0 12 4 20 11 25h-38c7-5 11-13 11-25z" />
      <Rect x={-21} y={-10} width={42} height={10} rx={4} />
    </G>
  );
}

/** Three pawns on a podium whose places are marked in pips. */
export function PodiumArt(): ReactElement {
  const { palette, tint, tones } = useColours();
  const steps = [
    { x: 58, top: 166, pips: [-7, 7], ground: tint('primary', 0.6), pawn: tones.success },
    { x: 126, top: 138, pips: [0], ground: palette.primary, pawn: palette.accent },
    { x: 194, top: 182, pips: PIPS, ground: tint('primary', 0.45), pawn: tones.error },
  ];
  const confetti = [
    { x: 96, y: 58, turn: 30, fill: palette.accent },
    { x: 122, y: 30, turn: 70, fill: palette.primary },
    { x: 200, y: 34, turn: -50, fill: tones.success },
    { x: 216, y: 72, turn: -20, fill: tones.trophy },
    { x: 250, y: 92, turn: 40, fill: palette.primary },
    { x: 62, y: 98, turn: -30, fill: tones.error },
  ];

  return (
    <View aria-hidden style={{ width: '100%', maxWidth: 340, aspectRatio: 4 / 3 }}>
      <Svg width="100%" height="100%" viewBox="0 0 320 240">
        <Path d="M76 222a122 122 0 1 1 168 0z" fill={tint('primary')} />
        {confetti.map(({ x, y, turn, fill }) => (
          <Rect
            key={x}
            width={6}
            height={13}
            rx={3}
            fill={fill}
            transform={`translate(${x} ${y}) rotate(${turn})`}
          />
        ))}
        {steps.map(({ x, top, pips, ground, pawn }) => (
          <G key={x}>
            <Pawn x={x + 33} y={top} fill={pawn} />
            <Rect x={x} y={top} width={66} height={FLOOR - top} rx={9} fill={ground} />
            {pips.map((pip) => (
              <Circle key={pip} cx={x + 33 + pip} cy={(top + FLOOR) / 2 - pip} r={4.5} fill={palette.card} />
            ))}
          </G>
        ))}
        <Path
          d="M147 71l-3-18 9 7 6-12 6 12 9-7-3 18z"
          fill={tones.trophy}
          stroke={tones.trophy}
          strokeWidth={3}
          strokeLinejoin="round"
        />
        <Rect x={22} y={FLOOR} width={276} height={6} rx={3} fill={tones.text} />
      </Svg>
    </View>
  );
}
