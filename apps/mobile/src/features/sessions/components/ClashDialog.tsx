import { mergeSessions, scoreIn } from '@tracker/rules';
import type { SessionDetail, SessionFields, SessionPart } from '@tracker/rules';
import { t } from 'i18next';
import type { ReactElement } from 'react';
import { Button, Card, Column, Dialog, Hint, Notice, Row, Text } from '@/components';
import { formatDayAndTime, formatNumber } from '@/i18n/format';
import { useAction } from '@/services/use-action';

export interface Clash {
  base: SessionFields | null;
  mine: SessionFields;
  theirs: SessionDetail;
}

type Names = Record<string, string>;

function wordsFor(session: SessionFields, part: SessionPart, names: Names): string | null | undefined {
  switch (part.field) {
    case 'gameId':
      return names[session.gameId];
    case 'playedAt':
      return formatDayAndTime(session.playedAt);
    case 'durationMin':
      return typeof session.durationMin === 'number'
        ? t('sessions.minutes', { count: session.durationMin })
        : null;
    case 'notes':
      return session.notes;
    case 'score': {
      const score = scoreIn(session, part.playerId);
      return typeof score === 'number' ? formatNumber(score) : null;
    }
    case 'table': {
      const seats = session.results.map(
        ({ playerId, isWinner, team }) =>
          (team ? `${t('sessions.teams.team')} ${team}: ` : '') +
          (isWinner ? t('sessions.playerWon', { name: names[playerId] }) : names[playerId]),
      );
      return [
        session.cooperative && t('sessions.cooperative'),
        !session.counted && t('sessions.uncounted'),
        ...seats.sort(),
      ]
        .filter(Boolean)
        .join('\n');
    }
  }
}

interface Props {
  clash: Clash;
  /** Of the games and players on both sides. */
  names: Names;
  onChoose: (session: SessionFields) => Promise<void>;
  onClose: () => void;
}

/** Every part that two editors both changed, side by side. Whichever is chosen, their other changes are kept. */
export function ClashDialog({
  clash: { base, mine, theirs },
  names,
  onChoose,
  onClose,
}: Props): ReactElement {
  const choose = useAction(onChoose);
  const { merged, clashes } = mergeSessions(base, mine, theirs);
  const name = theirs.lastEdit?.name ?? theirs.loggedByName;
  const sides = [
    [name, theirs],
    [t('sessions.yours'), mine],
  ] as const;
  return (
    <Dialog title={t('sessions.newerResult')} onClose={onClose}>
      <Text>{t('sessions.clash', { name })}</Text>
      {clashes.map((part) => (
        <Card key={Object.values(part).join()} dense gap="tight" testID="clash">
          <Text variant="strong">
            {part.field === 'score'
              ? t('sessions.scoreOf', { name: names[part.playerId] })
              : t(`sessions.parts.${part.field}`)}
          </Text>
          <Row align="flex-start">
            {sides.map(([owner, session], side) => (
              <Column key={side} fill gap="none">
                <Hint>{owner}</Hint>
                <Text>{wordsFor(session, part, names) || '—'}</Text>
              </Column>
            ))}
          </Row>
        </Card>
      ))}
      <Notice tone="error">{choose.problem}</Notice>
      <Row align="stretch">
        <Button
          fill
          look="tinted"
          label={t('sessions.keepTheirs')}
          disabled={choose.isBusy}
          onPress={() => choose.run(mergeSessions(base, theirs, mine).merged)}
        />
        <Button
          fill
          label={t('sessions.replace')}
          disabled={choose.isBusy}
          onPress={() => choose.run(merged)}
        />
      </Row>
    </Dialog>
  );
}
