import { nightFinder, toInstant } from '@tracker/rules';

export type SessionRow<Session> = { id: string } & (
  { day: string; startsMonth: boolean } | { session: Session; isFirst: boolean; isLast: boolean }
);

/** Sessions, newest first, under a heading for each night. */
export function byNight<Session extends { id: string; playedAt: string }>(
  sessions: readonly Session[],
  timeZone: string,
): SessionRow<Session>[] {
  const find = nightFinder(timeZone);
  const nights: { day: string; played: Session[] }[] = [];
  for (const session of [...sessions].reverse()) {
    const day = toInstant(find(Date.parse(session.playedAt)).night).slice(0, 10);
    if (nights[0]?.day === day) nights[0].played.unshift(session);
    else nights.unshift({ day, played: [session] });
  }
  return nights.flatMap(({ day, played }, index) => [
    {
      id: `night of ${played[0]?.id}`,
      day,
      startsMonth: !nights[index - 1]?.day.startsWith(day.slice(0, 7)),
    },
    ...played.map((session, at) => ({
      id: session.id,
      session,
      isFirst: at === 0,
      isLast: at === played.length - 1,
    })),
  ]);
}
