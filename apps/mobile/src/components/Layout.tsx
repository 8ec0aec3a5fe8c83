import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { FlexAlignType, ViewProps, ViewStyle } from 'react-native';
import { space } from '@/constants/theme';
import { useColours } from '@/services/colours';
import type { Space } from '@/constants/theme';

interface Props extends ViewProps {
  gap?: Space;
  align?: FlexAlignType;
  justify?: ViewStyle['justifyContent'];
  wrap?: boolean;
  /** Takes the room that is left. */
  fill?: boolean;
}

export function Column({ gap = 'row', align, justify, wrap, fill, style, ...rest }: Props): ReactElement {
  const layout: ViewStyle = {
    gap: space[gap],
    alignItems: align,
    justifyContent: justify,
    flexWrap: wrap ? 'wrap' : 'nowrap',
  };
  return <View {...rest} style={[layout, fill && { flex: 1 }, style]} />;
}

export function Row({ align = 'center', style, ...rest }: Props): ReactElement {
  return <Column {...rest} align={align} style={[{ flexDirection: 'row' }, style]} />;
}

export function Divider(): ReactElement {
  const { palette } = useColours();
  return <View style={{ height: 1, backgroundColor: palette.hairline }} />;
}
