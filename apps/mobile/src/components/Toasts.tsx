import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast from 'react-native-toast-message';
import type { ToastConfig } from 'react-native-toast-message';
import { radius, shadows, space } from '@/constants/theme';
import { colouredStyles, useColours } from '@/services/colours';
import { dismissToast } from '@/services/toasts';
import type { ToastContent } from '@/services/toasts';
import { Icon } from './Icon';
import { Column, Row } from './Layout';
import { Tappable } from './Tappable';
import { Text } from './Text';

function ToastCard({ title, detail, icon, isError, action }: ToastContent): ReactElement {
  const { palette } = useColours();
  const styles = useStyles();
  return (
    <Row
      role={isError ? 'alert' : 'status'}
      testID="toast"
      style={[styles.toast, isError && { backgroundColor: palette.errorToast }]}
    >
      <Row fill style={styles.message}>
        <Icon
          name={icon ?? (isError ? 'error-outline' : 'check-circle')}
          tone={icon ? 'trophy' : 'onDark'}
          size={22}
        />
        <Column gap="none" fill>
          <Text variant="strong" tone="onDark" numberOfLines={3}>
            {title}
          </Text>
          {detail !== undefined && (
            <Text variant="detail" tone="onDark" numberOfLines={2}>
              {detail}
            </Text>
          )}
        </Column>
      </Row>
      {action && (
        <Tappable
          style={styles.action}
          onPress={() => {
            dismissToast();
            action.onPress();
          }}
        >
          <Text variant="strong" tone={isError ? 'onDark' : 'trophy'}>
            {action.label}
          </Text>
        </Tappable>
      )}
    </Row>
  );
}

const config: ToastConfig = {
  card: ({ props, isVisible }) => isVisible && <ToastCard {...props} />,
};

export function Toasts(): ReactElement {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  // Above the tab bar and the floating button.
  return (
    <View style={styles.layer}>
      <Toast config={config} position="bottom" bottomOffset={bottom + 136} />
    </View>
  );
}

const useStyles = colouredStyles(({ palette }) => ({
  // A hidden toast waits below the screen, which would let a browser scroll the whole app.
  layer: { ...StyleSheet.absoluteFillObject, overflow: 'hidden', pointerEvents: 'box-none' },
  toast: {
    width: '92%',
    maxWidth: 440,
    paddingHorizontal: space.cards,
    borderRadius: radius.card,
    backgroundColor: palette.toast,
    boxShadow: shadows.raised,
    // Taps pass through all but the action. On phones `none` would shut out the action too.
    pointerEvents: 'box-none',
  },
  message: { paddingVertical: space.cards, pointerEvents: 'none' },
  action: { paddingHorizontal: space.row },
}));
