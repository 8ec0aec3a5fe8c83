import { sidesOf } from '@tracker/rules';
import type { SavedSession } from '@tracker/rules';
import { useEffect } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Chip, Column, Hint, Icon, Row, ShareButton, Text } from '@/components';
import { formatChange, formatWholeChance } from '@/i18n/format';
import { justSaved } from '../services/celebrate';
import { ratingNote } from '../services/rating-note';
import { headlineOf, resultText } from '../services/result-text';

const SHOWN_FOR_MS = 30_000;

/** What a save did to each player. It leaves by itself. */
export function SavedSummary({ saved, at }: { saved: SavedSession; at: number }): ReactElement | null {
  const { t } = useTranslation();
  useEffect(() => {
    const timer = setTimeout(() => justSaved.set(null), at + SHOWN_FOR_MS - Date.now());
    return () => clearTimeout(timer);
  }, [at]);
  const { session, levelUps } = saved;
  if (!session) return null;
  const underdogs = sidesOf(session.results.filter((result) => result.wonAsUnderdog)).map((side) =>
    t('sessions.upsetChance', {
      names: side.map(({ name }) => name).join(' & '),
      chance: formatWholeChance(side[0]?.winChance ?? 0),
    }),
  );

  const tone = session.isUpset ? 'festive' : 'success';

  return (
    <Card testID="saved" tone={tone} gap="row">
      <Row gap="cards">
        <Icon name={session.isUpset ? 'celebration' : 'check-circle'} tone={tone} size={36} />
        <Column fill gap="none">
          <Text variant="title" tone={tone} role="heading" aria-level={2}>
            {headlineOf(session)}
          </Text>
          <Hint>{t('sessions.saved', { game: session.gameName })}</Hint>
        </Column>
        <ShareButton message={resultText(session)} />
      </Row>
      {session.isUpset && (
        <Text variant="label" tone={tone}>
          {t('sessions.upsetCall', { winners: underdogs.join(', ') })}
        </Text>
      )}
      <Hint>{ratingNote(session)}</Hint>
      {session.counted &&
        session.results.map(
          ({ playerId, name, ratingBefore, ratingAfter, xp, achievements, isPersonalRecord }) => {
            const level = levelUps.find((levelUp) => levelUp.playerId === playerId)?.level;
            return (
              <Column key={playerId} gap="tight">
                <Row>
                  <Text variant="strong" fill>
                    {name}
                  </Text>
                  <Text variant="label">
                    {t('sessions.gains', {
                      rating: formatChange(Math.round(ratingAfter) - Math.round(ratingBefore)),
                      xp,
                    })}
                  </Text>
                </Row>
                <Row wrap gap="tight">
                  {level !== undefined && (
                    <Chip icon="arrow-upward" label={t('sessions.levelUp', { level })} />
                  )}
                  {isPersonalRecord && (
                    <Chip icon="military-tech" tone="success" label={t('sessions.personalRecord')} />
                  )}
                  {achievements.map((code) => (
                    <Chip
                      key={code}
                      icon="emoji-events"
                      tone="accent"
                      label={t(`stats.achievements.${code}.title`)}
                    />
                  ))}
                </Row>
              </Column>
            );
          },
        )}
    </Card>
  );
}
