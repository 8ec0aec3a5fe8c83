import { hasTeams, oddsOf, START_RATING } from '@tracker/rules';
import type { ReactElement } from 'react';
import { Card, likeliestFirst, OddsList } from '@/components';
import { TeamBadge } from '@/features/sessions/components/TeamControls';
import type { Reseat } from '@/features/sessions/components/TeamControls';
import type { Seat } from '@/features/sessions/services/draft';

export interface RatedPlayer {
  rating: number;
  plays: number;
  avatarUrl: string | null;
}

export const UNRATED: RatedPlayer = { rating: START_RATING, plays: 0, avatarUrl: null };

interface Props {
  title: string;
  seats: Seat[];
  recordOf: (playerId: string) => RatedPlayer;
  reseat: Reseat;
}

/** A table's odds from one kind of rating. With teams the rows keep their order, so that none moves under a tap. */
export function TableOddsCard({ title, seats, recordOf, reseat }: Props): ReactElement {
  const table = seats.map((seat) => ({ ...recordOf(seat.playerId), ...seat }));
  const odds = table.map((seat) => ({ ...seat, ...oddsOf(seat, table) }));
  return (
    <Card icon="balance" title={title} testID="table-odds">
      {hasTeams(seats) ? (
        <OddsList seats={odds} renderLeading={(seat) => <TeamBadge seat={seat} reseat={reseat} />} />
      ) : (
        <OddsList seats={likeliestFirst(odds)} />
      )}
    </Card>
  );
}
