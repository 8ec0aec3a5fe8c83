import type { ReactElement, ReactNode } from 'react';
import { View } from 'react-native';
import { radius, space } from '@/constants/theme';
import { colouredStyles } from '@/services/colours';
import { Tappable } from './Tappable';

export interface Edges {
  isFirst?: boolean;
  isLast?: boolean;
}

interface Props extends Edges {
  isMarked?: boolean;
  testID?: string;
  onPress?: () => void;
  children: ReactNode;
}

/** A row of a long list. Together, a run of them looks like one card. */
export function Strip({
  isFirst = true,
  isLast = true,
  isMarked,
  testID,
  onPress,
  children,
}: Props): ReactElement {
  const styles = useStyles();
  const Frame = onPress ? Tappable : View;

  return (
    <Frame
      {...(onPress && { onPress })}
      testID={testID}
      style={[styles.strip, isFirst && styles.first, isLast && styles.last, isMarked && styles.marked]}
    >
      {children}
    </Frame>
  );
}

const useStyles = colouredStyles(({ palette, tint }) => ({
  strip: {
    paddingHorizontal: space.cards,
    paddingVertical: 3,
    borderWidth: 1,
    borderTopWidth: 0,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
  first: { borderTopWidth: 1, borderTopLeftRadius: radius.card, borderTopRightRadius: radius.card },
  last: { borderBottomLeftRadius: radius.card, borderBottomRightRadius: radius.card },
  marked: { backgroundColor: tint('primary') },
}));
