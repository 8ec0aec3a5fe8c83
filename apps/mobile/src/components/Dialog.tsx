import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Modal, Pressable, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { radius, space } from '@/constants/theme';
import { colouredStyles } from '@/services/colours';
import { useAction } from '@/services/use-action';
import { Button, IconButton } from './Button';
import { KeyboardAvoidingView } from './Keyboard';
import { Row } from './Layout';
import { Notice } from './Notice';
import { TapShield, useTapShield } from './TapShield';
import { Text } from './Text';

interface DialogProps {
  title: string;
  onClose: () => void;
  /** Takes the whole height and leaves scrolling to a list inside. */
  tall?: boolean;
  children?: ReactNode;
}

/** Open for as long as it is rendered. */
export function Dialog({ title, onClose, tall, children }: DialogProps): ReactElement {
  const styles = useStyles();
  const { t } = useTranslation();
  const { top, bottom } = useSafeAreaInsets();
  const shield = useTapShield();
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={title}
      onRequestClose={onClose}
    >
      <KeyboardAvoidingView
        behavior="padding"
        style={[styles.scrim, !tall && { paddingHorizontal: space.page }]}
      >
        <Pressable
          aria-hidden
          tabIndex={-1}
          style={StyleSheet.absoluteFill}
          onPress={(event) => {
            shield(event);
            onClose();
          }}
        />
        <View
          style={[
            styles.dialog,
            { marginTop: top + space.page },
            tall ? [styles.sheet, { paddingBottom: bottom }] : { marginBottom: bottom + space.page },
          ]}
        >
          <Row style={styles.heading}>
            <Text variant="heading" role="heading" aria-level={2} fill>
              {title}
            </Text>
            <IconButton icon="close" tone="muted" label={t('common.close')} onPress={onClose} />
          </Row>
          {tall ? (
            <View style={[styles.content, { flex: 1 }]}>{children}</View>
          ) : (
            <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.content}>
              {children}
            </ScrollView>
          )}
        </View>
      </KeyboardAvoidingView>
      <TapShield />
    </Modal>
  );
}

interface ConfirmProps extends Omit<DialogProps, 'tall'> {
  message?: string;
  confirmLabel: string;
  danger?: boolean;
  disabled?: boolean;
  /** The dialog closes when this succeeds, and shows why if it fails. */
  onConfirm: () => unknown;
}

export function ConfirmDialog({ title, ...question }: ConfirmProps): ReactElement {
  return (
    <Dialog title={title} onClose={question.onClose}>
      <Confirmation {...question} />
    </Dialog>
  );
}

/** For a dialog that turns into a question. Swapping one dialog for another can show neither on iOS. */
export function Confirmation(props: Omit<ConfirmProps, 'title'>): ReactElement {
  const { message, confirmLabel, danger, disabled, onConfirm, onClose, children } = props;
  const { t } = useTranslation();
  const confirm = useAction(async () => {
    await onConfirm();
    onClose();
  });
  return (
    <>
      {message !== undefined && <Text>{message}</Text>}
      {children}
      <Notice tone="error">{confirm.problem}</Notice>
      <Row align="stretch">
        <Button fill look="tinted" label={t('common.cancel')} onPress={onClose} />
        <Button
          fill
          look={danger ? 'danger' : 'primary'}
          label={confirmLabel}
          disabled={disabled}
          busy={confirm.isBusy}
          onPress={() => confirm.run()}
        />
      </Row>
    </>
  );
}

const useStyles = colouredStyles(({ palette }) => ({
  scrim: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: palette.scrim,
  },
  dialog: {
    width: '100%',
    maxWidth: 440,
    flexShrink: 1,
    borderRadius: radius.tile,
    backgroundColor: palette.card,
  },
  sheet: { flex: 1, borderBottomLeftRadius: 0, borderBottomRightRadius: 0 },
  heading: { paddingLeft: space.page, paddingRight: space.tight, paddingVertical: space.row },
  content: { gap: space.cards, paddingHorizontal: space.page, paddingBottom: space.page },
}));
