import { fairTeams, isSameSide, sidesOf, winnersOf } from '@tracker/rules';
import { seatFor } from './draft';
import type { Draft, Seat } from './draft';

/** Who sits at a table, and on which team. Each function gives the table after one tap. */
export type Seating = Pick<Draft, 'seats' | 'teamCount'>;

/** With winners marked, they are one team and the rest the other. Otherwise the table is halved. */
export function withTeams({ seats }: Seating): Seating {
  const isDecided = ![0, seats.length].includes(winnersOf(seats).length);
  const isFirst = (seat: Seat, at: number): boolean => (isDecided ? seat.isWinner : at < seats.length / 2);
  return { teamCount: 2, seats: seats.map((seat, at) => ({ ...seat, team: isFirst(seat, at) ? 1 : 2 })) };
}

export function withoutTeams({ seats }: Seating): Seating {
  return { teamCount: undefined, seats: seats.map((seat) => ({ ...seat, team: null })) };
}

function joining(seats: Seat[], seat: Seat, team: number): Seat {
  return { ...seat, team, isWinner: winnersOf(seats).some((winner) => winner.team === team) };
}

/** A newcomer joins the smallest team. */
export function toggleSeat(
  { seats, teamCount }: Seating,
  { id, name }: { id: string; name: string },
): Seating {
  if (seats.some((seat) => seat.playerId === id))
    return { teamCount, seats: seats.filter((seat) => seat.playerId !== id) };
  const seat = seatFor({ playerId: id, name });
  if (!teamCount) return { seats: [...seats, seat] };
  const sizes = Array.from(
    { length: teamCount },
    (_, index) => seats.filter(({ team }) => team === index + 1).length,
  );
  return { teamCount, seats: [...seats, joining(seats, seat, sizes.indexOf(Math.min(...sizes)) + 1)] };
}

export function moveToNextTeam({ seats, teamCount = 2 }: Seating, playerId: string): Seating {
  const moved = (seat: Seat): Seat => joining(seats, seat, ((seat.team ?? 0) % teamCount) + 1);
  return { teamCount, seats: seats.map((seat) => (seat.playerId === playerId ? moved(seat) : seat)) };
}

/** It starts with the last player of the largest team. */
export function withAnotherTeam({ seats, teamCount = 2 }: Seating): Seating {
  const founder = sidesOf(seats)
    .sort((a, b) => a.length - b.length)
    .flat()
    .pop();
  const team = teamCount + 1;
  return {
    teamCount: team,
    seats: seats.map((seat) => (seat === founder ? joining(seats, seat, team) : seat)),
  };
}

/** One trophy marks a whole team. */
export function toggleWinner({ seats, teamCount }: Seating, playerId: string): Seating {
  const tapped = seats.find((seat) => seat.playerId === playerId);
  return {
    teamCount,
    seats: seats.map((seat) =>
      tapped && isSameSide(seat, tapped) ? { ...seat, isWinner: !tapped.isWinner } : seat,
    ),
  };
}

export function withFairTeams(
  { seats, teamCount = 2 }: Seating,
  ratingOf: (playerId: string) => number,
): Seating {
  const teams = fairTeams(
    seats.map((seat) => ratingOf(seat.playerId)),
    teamCount,
  );
  return { teamCount, seats: seats.map((seat, at) => ({ ...seat, team: teams[at], isWinner: false })) };
}
