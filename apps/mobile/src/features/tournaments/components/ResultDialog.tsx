import { isWinnerOutscored, pathTo, playersIn, readScore, tournamentsApi } from '@tracker/rules';
import type { TournamentDetail, TournamentMatch } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Column, Dialog, Hint, Notice, Pill, TextField, Toggle } from '@/components';
import { NEEDS_SIGN_KEY, SCORE_KEYBOARD, SignKey } from '@/features/sessions/components/ScoreKeys';
import { formatDayAndTime } from '@/i18n/format';
import { problemText } from '@/i18n/problem-text';
import { toastAchievements } from '@/services/achievements';
import { call } from '@/services/call';
import { useAction } from '@/services/use-action';
import { nameIn, outcomeText } from '../services/labels';
import { ClearResult } from './ClearResult';

const DRAW = 'draw';

interface Props {
  tournament: TournamentDetail;
  match: TournamentMatch;
  onClose: () => void;
}

export function ResultDialog({ tournament, match, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const { session, isSettled, lastChange } = match;
  const [openedVersion] = useState(match.version);
  const ids = { tournamentId: tournament.id, matchId: match.id };
  const [outcome, setOutcome] = useState(match.isDraw ? DRAW : match.winnerId);
  const [logsSession, setLogsSession] = useState(session !== null);
  const [typed, setTyped] = useState([session?.scoreA, session?.scoreB].map((score) => String(score ?? '')));
  const [wasTried, setWasTried] = useState(false);
  const readings = typed.map(readScore);
  const sides = playersIn(match).map((id) => ({ id, name: nameIn(tournament, id) }));
  const choices =
    tournament.format === 'single_elim' ? sides : [...sides, { id: DRAW, name: t('tournaments.draw') }];

  const save = useAction(async (version: number) => {
    setWasTried(true);
    if (logsSession && readings.some((reading) => reading.problem)) return;
    const isDraw = outcome === DRAW;
    const scores = logsSession ? { scoreA: readings[0]?.score, scoreB: readings[1]?.score } : undefined;
    const body = { winnerId: isDraw ? null : outcome, isDraw, session: scores, version };
    const { unlocked } = await call(tournamentsApi.enterResult, { ...ids, body });
    onClose();
    toastAchievements({ unlocked });
  });
  const hasChanged = match.version > openedVersion && !save.isBusy;
  // Only after a refusal, so that a Save which is already on its way down cannot turn into this.
  const mayReplace = hasChanged && save.failure?.code === 'stale_result';
  const stored = [session?.scoreA, session?.scoreB];
  const storedScores = stored.flatMap((score, side) =>
    typeof score === 'number' ? `${sides[side]?.name} ${score}` : [],
  );
  const storedResult = [outcomeText(tournament, match), ...storedScores].join(' · ');
  const table = sides.map(({ id }, side) => ({
    isWinner: id === outcome,
    score: (logsSession ? readings[side]?.score : stored[side]) ?? null,
  }));

  async function clear(): Promise<void> {
    await call(tournamentsApi.clearResult, { ...ids, query: { version: openedVersion } });
    onClose();
  }
  function openSession(sessionId: string): void {
    onClose();
    router.push(pathTo('session', { groupId: tournament.groupId, sessionId }));
  }

  return (
    <Dialog title={t('tournaments.whoWon')} onClose={onClose}>
      <Notice tone="accent" icon="sync-problem">
        {hasChanged && t('tournaments.changedMeanwhile', { name: lastChange?.name, result: storedResult })}
      </Notice>
      <Column role="radiogroup" aria-label={t('tournaments.whoWon')}>
        {choices.map(({ id, name }) => (
          <Pill
            key={id}
            label={name}
            icon={id === outcome ? 'check-circle' : 'radio-button-unchecked'}
            selected={id === outcome}
            disabled={isSettled && id !== outcome}
            onPress={() => setOutcome(id)}
          />
        ))}
      </Column>
      <Notice icon="lock">{isSettled && problemText('result_settled')}</Notice>
      {!session && (
        <Toggle
          label={t('tournaments.logSession')}
          hint={t('tournaments.logSessionHint')}
          value={logsSession}
          onChange={setLogsSession}
        />
      )}
      {logsSession &&
        sides.map(({ id, name }, side) => {
          const problem = wasTried ? readings[side]?.problem : undefined;
          const type = (text: string): void =>
            setTyped(typed.map((earlier, at) => (at === side ? text : earlier)));
          return (
            <TextField
              key={id}
              label={t('tournaments.scoreOf', { name })}
              error={problem && problemText(problem)}
              keyboardType={SCORE_KEYBOARD}
              value={typed[side]}
              onChangeText={type}
              trailing={NEEDS_SIGN_KEY && <SignKey typed={typed[side] ?? ''} onChange={type} />}
            />
          );
        })}
      <Notice tone="muted">{logsSession && outcome === DRAW && t('tournaments.drawnSession')}</Notice>
      <Notice tone="accent">
        {isWinnerOutscored(table, tournament.lowestWins) &&
          t(tournament.lowestWins ? 'sessions.winnerNotLowest' : 'sessions.winnerNotHighest')}
      </Notice>
      <Notice tone="error">{save.problem}</Notice>
      <Button
        label={t(mayReplace ? 'sessions.replace' : 'common.save')}
        disabled={!outcome}
        busy={save.isBusy}
        onPress={() => save.run(mayReplace ? match.version : openedVersion)}
      />
      {session && tournament.isMember && (
        <Button look="tinted" label={t('tournaments.openSession')} onPress={() => openSession(session.id)} />
      )}
      {tournament.canOrganise && match.status === 'done' && !isSettled && (
        <ClearResult hasSession={session !== null} onClear={clear} />
      )}
      <Hint>
        {lastChange &&
          t('tournaments.changedBy', { name: lastChange.name, when: formatDayAndTime(lastChange.at) })}
      </Hint>
    </Dialog>
  );
}
