import { zodResolver } from '@hookform/resolvers/zod';
import { useNavigation, usePreventRemove } from '@react-navigation/native';
import type { NavigationAction } from '@react-navigation/native';
import type { GameFields } from '@tracker/rules';
import { useRef, useState } from 'react';
import type { ReactElement } from 'react';
import { Controller, useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Card,
  Column,
  ConfirmDialog,
  FormField,
  Notice,
  Row,
  Screen,
  Toggle,
  useNearName,
} from '@/components';
import { useAction } from '@/services/use-action';
import { useLibrary } from '../hooks/use-library';
import { gameForm, toFormValues } from '../services/game-form';

const NUMBER_ROWS = [
  ['year', 'playTimeMin'],
  ['minPlayers', 'maxPlayers'],
] as const;
const SWITCHES = ['owned', 'lowestWins', 'cooperative'] as const;

interface Props {
  title: string;
  game: GameFields & { id?: string };
  onSave: (fields: GameFields & { name: string }, changed: GameFields) => Promise<unknown>;
  onSaved: () => void;
}

export function GameForm({ title, game, onSave, onSaved }: Props): ReactElement {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const { data: games = [], findTwin } = useLibrary();
  const { control, handleSubmit, setError, formState } = useForm({
    resolver: zodResolver(gameForm),
    defaultValues: toFormValues(game),
  });
  const { isDirty, dirtyFields } = formState;
  const isSaved = useRef(false);
  const [leaving, setLeaving] = useState<NavigationAction>();
  usePreventRemove(isDirty, ({ data: { action } }) =>
    isSaved.current ? navigation.dispatch(action) : setLeaving(action),
  );

  function finish(): void {
    isSaved.current = true;
    onSaved();
  }
  const { ask, question } = useNearName(game.id ? [] : games, finish);
  const save = useAction(async (all: GameFields & { name: string }) => {
    await onSave(all, Object.fromEntries(Object.entries(all).filter(([key]) => key in dirtyFields)));
    finish();
  });
  const submitWith = (check: typeof ask): Promise<void> =>
    handleSubmit(({ name = '', ...fields }) => {
      const twin = findTwin({ name, year: fields.year });
      if (twin && twin.id !== game.id) setError('name', { message: 'duplicate_game' }, { shouldFocus: true });
      else check(name, () => save.run({ ...fields, name }));
    })();
  // The form is read again after the question, since it may have been changed meanwhile.
  const submit = (): Promise<void> => submitWith((name) => ask(name, () => submitWith((_, add) => add())));

  return (
    <Screen
      title={title}
      footer={
        <>
          <Notice tone="error">{save.problem}</Notice>
          {question ?? <Button label={t('common.save')} busy={save.isBusy} onPress={submit} />}
        </>
      }
    >
      <Card icon="extension" title={t('library.game')}>
        <FormField
          control={control}
          name="name"
          label={t('library.fields.name')}
          autoCapitalize="words"
          onSubmitEditing={submit}
        />
      </Card>
      <Card icon="inventory-2" title={t('library.onTheBox')}>
        {NUMBER_ROWS.map((names) => (
          <Row key={names[0]} align="flex-start" gap="cards">
            {names.map((name) => (
              <Column key={name} fill>
                <FormField
                  control={control}
                  name={name}
                  label={t(`library.fields.${name}`)}
                  inputMode="numeric"
                />
              </Column>
            ))}
          </Row>
        ))}
      </Card>
      <Card icon="tune" title={t('library.inThisGroup')}>
        {SWITCHES.map((name) => (
          <Controller
            key={name}
            control={control}
            name={name}
            render={({ field }) => (
              <Toggle
                label={t(`library.fields.${name}`)}
                hint={t(`library.hints.${name}`)}
                value={field.value}
                onChange={field.onChange}
              />
            )}
          />
        ))}
      </Card>
      {leaving && (
        <ConfirmDialog
          danger
          title={t('library.discardTitle')}
          confirmLabel={t('common.discard')}
          onConfirm={() => navigation.dispatch(leaving)}
          onClose={() => setLeaving(undefined)}
        />
      )}
    </Screen>
  );
}
