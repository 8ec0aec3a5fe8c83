import type { LeaderboardRow } from '@tracker/rules';
import { memo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Column, Row, Text } from '@/components';
import { radius, space } from '@/constants/theme';
import { formatNumber } from '@/i18n/format';
import { useColours } from '@/services/colours';

const STEPS = [
  { place: 2, minHeight: 42 },
  { place: 1, minHeight: 56 },
  { place: 3, minHeight: 30 },
];
const MOST_ON_A_STEP = 2;

/** The first three places. Players who tie share a step. */
export const Podium = memo(function Podium({ rows }: { rows: LeaderboardRow[] }): ReactElement {
  const { t } = useTranslation();
  const { palette } = useColours();

  return (
    <Row align="flex-end" gap="tight" testID="podium" style={{ marginBottom: -space.cards }}>
      {STEPS.map(({ place, minHeight }) => {
        const holders = rows.filter((row) => row.place === place);
        const shown = holders.slice(0, MOST_ON_A_STEP);
        const names = shown.map(({ name }) => name).join(', ');
        const more = holders.length - shown.length;
        const tone = place === 1 ? 'onAccent' : 'text';
        return (
          <Column key={place} fill gap="tight">
            {holders[0] && (
              <>
                <Row gap="tight" justify="center">
                  {shown.map(({ playerId, name, avatarUrl }) => (
                    <Avatar key={playerId} name={name} avatarUrl={avatarUrl} size={place === 1 ? 44 : 36} />
                  ))}
                </Row>
                <Text variant="label" align="center" numberOfLines={3}>
                  {more > 0 ? t('schedule.andMore', { names, count: more }) : names}
                </Text>
                <Row
                  justify="center"
                  style={{
                    minHeight,
                    borderTopLeftRadius: radius.control,
                    borderTopRightRadius: radius.control,
                    backgroundColor: place === 1 ? palette.accent : palette.field,
                  }}
                >
                  <Text variant="title" tone={tone}>
                    {place}
                  </Text>
                  <Text variant="label" tone={tone}>
                    {formatNumber(holders[0].rating)}
                  </Text>
                </Row>
              </>
            )}
          </Column>
        );
      })}
    </Row>
  );
});
