import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Pill, Row, Tappable, Text, Toggle } from '@/components';
import { radius } from '@/constants/theme';
import { useColours } from '@/services/colours';
import type { Seat } from '../services/draft';
import { moveToNextTeam, withAnotherTeam, withFairTeams, withoutTeams, withTeams } from '../services/seating';
import type { Seating } from '../services/seating';

const TEAM_TONES = ['muted', 'primary', 'accent', 'success'] as const;

export type Reseat = (change: (seating: Seating) => Seating) => void;

/** Each tap moves the player to the next team. */
export function TeamBadge({
  seat: { playerId, name, team },
  reseat,
}: {
  seat: Seat;
  reseat: Reseat;
}): ReactElement | null {
  const { tones } = useColours();
  const { t } = useTranslation();
  if (!team) return null;
  const backgroundColor = tones[TEAM_TONES[team % TEAM_TONES.length] ?? 'muted'];
  return (
    <Tappable
      repeats
      aria-label={t('sessions.teams.move', { name, team })}
      style={{ alignItems: 'center', borderRadius: radius.control, backgroundColor }}
      onPress={() => reseat((seating) => moveToNextTeam(seating, playerId))}
    >
      <Text variant="tab" tone="inverse">
        {t('sessions.teams.team')}
      </Text>
      <Text variant="heading" tone="inverse">
        {team}
      </Text>
    </Tappable>
  );
}

interface Props {
  seating: Seating;
  reseat: Reseat;
  /** Undefined while the ratings are not known. */
  ratingOf?: (playerId: string) => number;
}

export function TeamControls({ seating: { seats, teamCount }, reseat, ratingOf }: Props): ReactElement {
  const { t } = useTranslation();
  return (
    <>
      <Toggle
        label={t('sessions.teams.title')}
        hint={t(teamCount ? 'sessions.teams.howTo' : 'sessions.teams.hint')}
        value={teamCount !== undefined}
        onChange={(isOn) => reseat(isOn ? withTeams : withoutTeams)}
      />
      {teamCount !== undefined && seats.length > teamCount && (
        <Row wrap>
          {ratingOf && (
            <Pill
              role="button"
              icon="balance"
              label={t('sessions.teams.fair')}
              onPress={() => reseat((seating) => withFairTeams(seating, ratingOf))}
            />
          )}
          <Pill
            role="button"
            icon="add"
            label={t('sessions.teams.add')}
            onPress={() => reseat(withAnotherTeam)}
          />
        </Row>
      )}
    </>
  );
}
