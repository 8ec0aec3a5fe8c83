import { scheduleApi } from '@tracker/rules';
import type { Answer, EventDetail } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Column, Dialog, FieldError, Hint, Row, Text } from '@/components';
import { PlayerPicker } from '@/features/sessions/components/PlayerPicker';
import { usePlayerChoices } from '@/features/sessions/hooks/use-choices';
import { call } from '@/services/call';
import { outbox } from '@/services/outbox';
import { useInstantAnswers } from '../hooks/use-instant-answers';
import { AnswerPills } from './Answers';

/** Any member marks guests as coming. An organiser also notes what a member said elsewhere. */
export function OthersReplies({ event }: { event: EventDetail }): ReactElement {
  const { t } = useTranslation();
  const { id: eventId, groupId, startsAt, people, guests, canManage } = event;
  const [task, setTask] = useState<'guests' | 'note' | null>(null);
  const close = (): void => setTask(null);
  const players = usePlayerChoices();
  const memberIds = new Set(people.map(({ playerId }) => playerId));
  const silent = people.filter(({ isMe, reply, isNoted }) => !isMe && (reply === null || isNoted));

  const stored: Record<string, Answer | undefined> = Object.fromEntries([
    ...players.map(({ id }) => [id, 'no']),
    ...guests.map(({ playerId }) => [playerId, 'yes']),
    ...people.map(({ playerId, reply }) => [playerId, reply ?? undefined]),
  ]);
  const { answers, give, problemOf } = useInstantAnswers(stored, async (playerId, answer) => {
    // A guest who was typed in just now reaches the server through the outbox.
    await outbox.storedId(playerId);
    await call(scheduleApi.noteReply, { groupId, eventId, playerId, body: { answer, startsAt } });
  });
  const problems = players.map(({ id, name }) => {
    const reason = problemOf(id);
    return reason && <FieldError key={id}>{`${name}: ${t('schedule.notSaved', { reason })}`}</FieldError>;
  });

  return (
    <>
      {problems}
      <Row align="stretch">
        <Button fill look="tinted" label={t('schedule.event.addGuests')} onPress={() => setTask('guests')} />
        {canManage && silent.length > 0 && (
          <Button fill look="tinted" label={t('schedule.event.noteReply')} onPress={() => setTask('note')} />
        )}
      </Row>
      {task === 'guests' && (
        <PlayerPicker
          canAddGuests
          title={t('schedule.event.guestsComing')}
          isOffered={({ id, isFormerMember }) => !memberIds.has(id) && !isFormerMember}
          pickedIds={Object.keys(answers).filter((id) => answers[id] === 'yes' && !memberIds.has(id))}
          onToggle={({ id }) => give(id, answers[id] === 'yes' ? 'no' : 'yes')}
          onClose={close}
        />
      )}
      {task === 'note' && (
        <Dialog title={t('schedule.event.noteReply')} onClose={close}>
          <Hint>{t('schedule.event.noteHint')}</Hint>
          {silent.map(({ playerId, name }) => (
            <Column key={playerId} gap="tight">
              <Text variant="strong">{name}</Text>
              <AnswerPills
                label={name}
                value={answers[playerId]}
                onChange={(answer) => give(playerId, answer)}
              />
            </Column>
          ))}
          {problems}
          <Button label={t('common.done')} onPress={close} />
        </Dialog>
      )}
    </>
  );
}
