import { pathTo, TOURNAMENT_FORMATS, tournamentsApi } from '@tracker/rules';
import { router } from 'expo-router';
import { useRef, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { TextInput } from 'react-native';
import { z } from 'zod';
import { Button, Card, DraftBar, Notice, Screen, TextField } from '@/components';
import { GameField } from '@/features/sessions/components/GameField';
import { useGameChoices } from '@/features/sessions/hooks/use-choices';
import { fieldProblem } from '@/i18n/problem-text';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { outbox } from '@/services/outbox';
import { useAction } from '@/services/use-action';
import { useDraft } from '@/services/use-draft';
import { EntrantsCard } from '../components/EntrantsCard';
import { FormatPicker } from '../components/FormatPicker';

const schema = z.object({
  name: z.string(),
  gameId: z.string(),
  format: z.enum(TOURNAMENT_FORMATS),
  rounds: z.number().nullable(),
  playerIds: z.array(z.string()),
});

function fresh(): z.output<typeof schema> {
  return { name: '', gameId: '', format: 'round_robin', rounds: null, playerIds: [] };
}

export function NewTournamentScreen(): ReactElement {
  const { t } = useTranslation();
  const { id: groupId } = useGroup();
  const form = useDraft('tournament', { schema, fresh });
  const { values, change } = form;
  const games = useGameChoices();
  const nameField = useRef<TextInput>(null);
  const [wasTried, setWasTried] = useState(false);
  const { data: fields, error } = tournamentsApi.createTournament.body.safeParse(values);
  const problemOf = (...names: string[]): string | undefined => fieldProblem(wasTried && error, ...names);
  const create = useAction(async () => {
    setWasTried(true);
    if (fieldProblem(error, 'name')) nameField.current?.focus();
    if (!fields) return;
    const gameId = await outbox.storedId(fields.gameId);
    const playerIds = await Promise.all(fields.playerIds.map((id) => outbox.storedId(id)));
    const tournament = await form.submit((id) =>
      call(tournamentsApi.createTournament, { groupId, body: { ...fields, id, gameId, playerIds } }),
    );
    // The form leaves the group's stack first, so that Back from the tournament skips it.
    router.dismissTo(pathTo('tournaments', { groupId }));
    router.push(pathTo('tournament', { tournamentId: tournament.id }));
  });
  return (
    <Screen
      title={t('tournaments.create')}
      footer={
        <>
          <Notice tone="error">{problemOf('gameId', 'playerIds') ?? create.problem}</Notice>
          <Button label={t('tournaments.createButton')} busy={create.isBusy} onPress={() => create.run()} />
        </>
      }
    >
      <DraftBar form={form} />
      <Card icon="emoji-events" title={t('tournaments.tournament')}>
        <TextField
          ref={nameField}
          label={t('tournaments.name')}
          value={values.name}
          error={problemOf('name')}
          onChangeText={(name) => change({ name })}
        />
      </Card>
      <GameField
        games={games}
        value={games.find(({ id }) => id === values.gameId) ?? null}
        onPick={({ id }) => change({ gameId: id })}
      />
      <Card icon="account-tree" title={t('tournaments.format')}>
        <FormatPicker
          format={values.format}
          rounds={values.rounds}
          playerCount={values.playerIds.length}
          problem={problemOf('rounds')}
          onFormat={(format) => change({ format })}
          onRounds={(rounds) => change({ rounds })}
        />
      </Card>
      <EntrantsCard chosenIds={values.playerIds} onChange={(playerIds) => change({ playerIds })} />
    </Screen>
  );
}
