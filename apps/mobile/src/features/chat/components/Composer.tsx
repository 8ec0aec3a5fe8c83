import { chatSend } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import type { TextInputKeyPressEvent } from 'react-native';
import { newId } from '@/base/new-id';
import { Column, IconButton, Row, TextField } from '@/components';
import { radius, space } from '@/constants/theme';
import { problemText } from '@/i18n/problem-text';
import { colouredStyles } from '@/services/colours';
import { outbox } from '@/services/outbox';
import { showProblem } from '@/services/toasts';

// A browser's box grows with its text only when told to. React Native's types lack the property.
const GROWING: object = { maxHeight: 128, ...(Platform.OS === 'web' && { fieldSizing: 'content' }) };

interface Props {
  groupId: string;
  text: string;
  setText: (text: string) => void;
  /** Returns an unsent message to the box, before whatever was typed since. */
  putBack: (text: string) => void;
  onSent: () => void;
}

export function Composer({ groupId, text, setText, putBack, onSent }: Props): ReactElement {
  const styles = useStyles();
  const { t } = useTranslation();
  const checked = chatSend.shape.text.safeParse(text);
  const problem = text.trim() ? checked.error?.issues[0]?.message : undefined;

  function send(): void {
    if (!checked.success) return;
    setText('');
    outbox
      .add({ id: newId(), kind: 'chat', groupId, body: { text: checked.data }, queuedAt: Date.now() })
      .then(onSent, (error: unknown) => {
        putBack(text);
        showProblem(error);
      });
  }

  function sendOnEnter(event: TextInputKeyPressEvent): void {
    const { key, shiftKey, isComposing } = event.nativeEvent as KeyboardEvent;
    // A touch keyboard has no Shift+Enter, so there Enter starts a new line.
    if (key !== 'Enter' || shiftKey || isComposing || matchMedia('(pointer: coarse)').matches) return;
    event.preventDefault();
    send();
  }

  return (
    <Row align="flex-start" style={styles.bar}>
      <Column fill>
        <TextField
          multiline
          hideLabel
          label={t('chat.message')}
          placeholder={t('chat.message')}
          value={text}
          error={problem && problemText(problem)}
          onChangeText={setText}
          style={GROWING}
          // On a phone the return key starts a new line.
          {...(Platform.OS === 'web' && { onKeyPress: sendOnEnter, numberOfLines: text.split('\n').length })}
        />
      </Column>
      <IconButton
        icon="send"
        tone="inverse"
        label={t('chat.send')}
        disabled={!checked.success}
        onPress={send}
        style={styles.send}
      />
    </Row>
  );
}

const useStyles = colouredStyles(({ palette }) => ({
  bar: {
    paddingHorizontal: space.page,
    paddingVertical: space.row,
    borderTopWidth: 1,
    borderTopColor: palette.hairline,
    backgroundColor: palette.card,
  },
  send: { width: 48, height: 48, borderRadius: radius.control, backgroundColor: palette.primary },
}));
