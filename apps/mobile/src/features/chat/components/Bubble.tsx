import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Avatar, Button, Chip, Column, FieldError, Row, Text } from '@/components';
import { radius, space } from '@/constants/theme';
import { colouredStyles } from '@/services/colours';
import { formatDay, formatTime } from '@/i18n/format';
import { problemText } from '@/i18n/problem-text';
import { outbox } from '@/services/outbox';
import { showProblem } from '@/services/toasts';
import type { Line } from '../services/lines';

const AVATAR_SIZE = 32;

interface Props {
  line: Line;
  onEdit: (text: string) => void;
}

function Refused({ line: { clientId, text, refusal }, onEdit }: Props): ReactElement {
  const { t } = useTranslation();
  const discard = (): Promise<void> => outbox.discard(clientId);
  return (
    <Column gap="none" align="flex-end">
      <FieldError>{problemText(refusal)}</FieldError>
      <Row>
        <Button look="plain" label={t('common.discard')} onPress={() => discard().catch(showProblem)} />
        <Button
          look="plain"
          label={t('common.edit')}
          onPress={() => discard().then(() => onEdit(text), showProblem)}
        />
      </Row>
    </Column>
  );
}

export function Bubble({ line, onEdit }: Props): ReactElement {
  const styles = useStyles();
  const { t } = useTranslation();
  const { text, time, isMine, stored, refusal, startsDay, startsTurn } = line;
  const name = stored?.senderId ? stored.senderName : t('common.formerMember');
  const showsSender = startsTurn && !isMine;
  return (
    <Column testID="message" style={{ paddingTop: startsTurn ? space.cards : space.tight }}>
      {startsDay && (
        <Row justify="center">
          <Chip tone="muted" label={formatDay(time)} />
        </Row>
      )}
      <Row align="flex-start" justify={isMine ? 'flex-end' : 'flex-start'}>
        <View style={{ width: AVATAR_SIZE }}>
          {showsSender && <Avatar name={name} avatarUrl={stored?.senderAvatarUrl} size={AVATAR_SIZE} />}
        </View>
        <View style={[styles.bubble, isMine ? styles.mine : styles.theirs]}>
          {showsSender && (
            <Text variant="label" tone="primary">
              {name}
            </Text>
          )}
          <Text tone={isMine ? 'inverse' : 'text'} selectable>
            {text}
          </Text>
          <Text variant="detail" tone={isMine ? 'inverse' : 'muted'} align="right">
            {stored ? formatTime(time) : t(refusal ? 'chat.notSent' : 'chat.sending')}
          </Text>
        </View>
      </Row>
      {refusal && <Refused line={line} onEdit={onEdit} />}
    </Column>
  );
}

const useStyles = colouredStyles(({ palette }) => ({
  bubble: {
    maxWidth: '80%',
    paddingHorizontal: space.cards,
    paddingVertical: space.row,
    borderRadius: radius.card,
  },
  mine: { borderTopRightRadius: space.tight, backgroundColor: palette.primary },
  theirs: {
    borderTopLeftRadius: space.tight,
    borderWidth: 1,
    borderColor: palette.hairline,
    backgroundColor: palette.card,
  },
}));
