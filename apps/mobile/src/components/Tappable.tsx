import type { ReactElement } from 'react';
import { Pressable } from 'react-native';
import type { PressableProps, StyleProp, ViewStyle } from 'react-native';
import { TOUCH_SIZE } from '@/constants/theme';
import { useTapShield } from './TapShield';

export interface TappableProps extends Omit<PressableProps, 'style'> {
  style?: StyleProp<ViewStyle>;
  /** For a control that stays in place and is meant to be tapped several times in a row. */
  repeats?: boolean;
}

/** The base of every control: big enough for a thumb, and it shows that it was pressed. */
export function Tappable({
  style,
  role = 'button',
  disabled,
  repeats,
  onPress,
  ...rest
}: TappableProps): ReactElement {
  const shield = useTapShield();
  return (
    <Pressable
      {...rest}
      role={role}
      disabled={disabled}
      onPress={(event) => {
        if (!repeats) shield(event);
        onPress?.(event);
      }}
      style={({ pressed }) => [
        { minHeight: TOUCH_SIZE, minWidth: TOUCH_SIZE, justifyContent: 'center' },
        style,
        { opacity: disabled ? 0.45 : pressed ? 0.65 : 1 },
      ]}
    />
  );
}
