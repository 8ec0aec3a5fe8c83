import type { SessionFields } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Card,
  DateTimeField,
  DraftBar,
  FieldError,
  Notice,
  Screen,
  TextField,
  Toggle,
} from '@/components';
import { problemText } from '@/i18n/problem-text';
import { useAction } from '@/services/use-action';
import type { DraftForm } from '@/services/use-draft';
import { useGameChoices } from '../hooks/use-choices';
import { checkDraft, hasResult } from '../services/draft';
import type { Draft } from '../services/draft';
import { GameField } from './GameField';
import { TableField } from './TableField';
import type { Ratings } from './TableField';

interface Props {
  title: string;
  form: DraftForm<Draft>;
  ratings: Ratings | undefined;
  onSave: (session: SessionFields) => Promise<void>;
  /** Above the form. */
  children?: ReactNode;
}

export function SessionForm({ title, form, ratings, onSave, children }: Props): ReactElement {
  const { t } = useTranslation();
  const draft = form.values;
  const change: typeof form.change = (changes) =>
    form.change((current) => {
      const next = { ...current, ...(typeof changes === 'function' ? changes(current) : changes) };
      // A result that is finished tomorrow was still played today.
      return hasResult(next) ? { ...next, playedAt: next.playedAt ?? new Date().toISOString() } : next;
    });
  const games = useGameChoices();
  const [openedAt] = useState(() => Date.now());
  const [triedAt, setTriedAt] = useState<number | null>(null);
  const save = useAction(async (counted: boolean) => {
    const now = Date.now();
    if (counted !== draft.counted) change({ counted });
    const { session } = checkDraft({ ...draft, counted }, now);
    if (session) await onSave(session);
    else setTriedAt(now);
  });
  const problems = triedAt === null ? {} : checkDraft(draft, triedAt).problems;
  const { gameId, results, teamResult, scores, playedAt, durationMin, notes } = problems;
  // The field at fault may be out of view, so the pinned bar always says what blocks the save.
  const blocker = [
    gameId && problemText(gameId),
    results && problemText(results),
    teamResult && t('sessions.sayIfWon'),
    (scores ?? playedAt ?? durationMin ?? notes) &&
      t(scores ? 'sessions.checkScores' : 'sessions.checkDetails'),
  ].find(Boolean);
  const isOnlyARecord =
    blocker && triedAt !== null && checkDraft({ ...draft, counted: false }, triedAt).session;

  return (
    <Screen
      title={title}
      footer={
        <>
          <Notice tone="error">{blocker ?? save.problem}</Notice>
          {isOnlyARecord && (
            <Button look="tinted" label={t('sessions.saveUncounted')} onPress={() => save.run(false)} />
          )}
          <Button
            icon="check"
            label={t(draft.counted ? 'common.save' : 'sessions.saveUncounted')}
            busy={save.isBusy}
            onPress={() => save.run(draft.counted)}
          />
        </>
      }
    >
      {children}
      <DraftBar form={form} />
      <GameField
        games={games}
        value={draft.game}
        onPick={({ id, name, cooperative = false }) =>
          change({ game: { id, name }, ...(!draft.isCooperativeChosen && { cooperative }) })
        }
      />
      <TableField
        draft={draft}
        change={change}
        ratings={ratings}
        lowestWins={games.find(({ id }) => id === draft.game?.id)?.lowestWins ?? false}
        wasSaveTried={triedAt !== null}
      />
      <Card icon="schedule" title={t('sessions.details')}>
        <DateTimeField
          label={t('sessions.played')}
          value={new Date(draft.playedAt ?? openedAt)}
          onChange={(picked) => change({ playedAt: picked.toISOString() })}
        />
        <FieldError>{playedAt && problemText(playedAt)}</FieldError>
        <TextField
          label={t('sessions.duration')}
          keyboardType="number-pad"
          value={draft.duration}
          error={durationMin && problemText(durationMin)}
          onChangeText={(duration) => change({ duration })}
        />
        <TextField
          multiline
          numberOfLines={3}
          label={t('sessions.notes')}
          value={draft.notes}
          error={notes && problemText(notes)}
          onChangeText={(typed) => change({ notes: typed })}
        />
        <Toggle
          label={t('sessions.counted')}
          hint={t('sessions.countedHint')}
          value={draft.counted}
          onChange={(counted) => change({ counted })}
        />
      </Card>
    </Screen>
  );
}
