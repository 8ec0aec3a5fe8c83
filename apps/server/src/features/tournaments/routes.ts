import { tournamentsApi as api } from '@tracker/rules';
import type { ChangeEvent, UnlockedAchievement } from '@tracker/rules';
import type { Caller } from '../../http/caller';
import type { Feature } from '../../http/router';
import { Refusal } from '../../refusal';
import type { Services } from '../../services';
import { watchRewards } from '../achievements/rewards';
import { readVersion } from '../groups/write-group';
import type { Viewer } from './access';
import { createTournament, deleteTournament, setFormat } from './draft';
import { addEntry, joinTournament, removeEntry } from './entries';
import { clearResult, enterResult, startTournament, withdrawEntry } from './play';
import { findTournamentByCode, readTournament, readTournamentPage, readTournamentRow } from './queries';
import { readTournamentDetail } from './views';
import { changeTournament, writeTournament } from './write-tournament';
import type { TournamentWrite } from './write-tournament';

export const tournamentRoutes: Feature = ({ serve, throttle }, services) => {
  const { db } = services;

  async function write(
    { events }: { events: readonly ChangeEvent[] },
    { caller, params, services }: { caller: Caller; services: Services; params: { tournamentId: string } },
    change: (write: TournamentWrite, viewer: Viewer) => Promise<void>,
  ): Promise<Record<string, never>> {
    await writeTournament(services, { ...params, userId: caller.userId, events }, change);
    return {};
  }

  async function unlockedBy(
    tournamentId: string,
    change: () => Promise<unknown>,
  ): Promise<{ unlocked: UnlockedAchievement[] }> {
    const { row, roster } = await readTournament(db, tournamentId);
    const rewards = await watchRewards(services, await readVersion(db, row.group_id), roster.current);
    await change();
    return rewards.afterAnyWrite();
  }

  serve(api.listTournaments, ({ params, query }) => readTournamentPage(db, params, query.cursor));

  serve(api.listEnteredTournaments, ({ caller, query }) => readTournamentPage(db, caller, query.cursor));

  serve(api.getTournament, ({ caller, params }) =>
    readTournamentDetail(services, params.tournamentId, caller.userId),
  );

  serve(api.createTournament, ({ member, body }) => createTournament(services, member, body));

  serve(api.joinTournament, async ({ caller: { userId }, request, body, services }) => {
    const id = await throttle.codeGuess(request, async () => {
      const found = await findTournamentByCode(db, body.code);
      if (!found) throw new Refusal('code_not_found');
      return found.id;
    });
    await changeTournament(
      services,
      { tournamentId: id, userId, events: api.joinTournament.events },
      (change) => joinTournament(change, body.code),
    );
    return { id };
  });

  serve(api.setTournamentFormat, (call) =>
    write(api.setTournamentFormat, call, (...by) => setFormat(...by, call.body)),
  );

  serve(api.addEntry, (call) => write(api.addEntry, call, (...by) => addEntry(...by, call.params.playerId)));

  serve(api.removeEntry, (call) =>
    write(api.removeEntry, call, (...by) => removeEntry(...by, call.params.playerId)),
  );

  serve(api.deleteTournament, (call) => write(api.deleteTournament, call, deleteTournament));

  serve(api.startTournament, async (call) => {
    const { group_id: groupId } = await readTournamentRow(db, call.params.tournamentId);
    const standings = await services.standings.read(await readVersion(db, groupId));
    return write(api.startTournament, call, (...by) => startTournament(...by, standings));
  });

  serve(api.enterResult, (call) =>
    unlockedBy(call.params.tournamentId, () =>
      write(api.enterResult, call, (...by) => enterResult(...by, call.params.matchId, call.body)),
    ),
  );

  serve(api.withdrawEntry, (call) =>
    unlockedBy(call.params.tournamentId, () =>
      write(api.withdrawEntry, call, (...by) => withdrawEntry(...by, call.params.playerId)),
    ),
  );

  serve(api.clearResult, (call) =>
    write(api.clearResult, call, (...by) => clearResult(...by, call.params.matchId, call.query.version)),
  );
};
