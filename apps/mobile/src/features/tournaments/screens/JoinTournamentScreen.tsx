import { zodResolver } from '@hookform/resolvers/zod';
import { pathTo, tournamentsApi } from '@tracker/rules';
import { router, useLocalSearchParams } from 'expo-router';
import type { ReactElement } from 'react';
import { useForm } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { Button, Card, FormField, Notice, Screen, ListHeading } from '@/components';
import { call } from '@/services/call';
import { useAction } from '@/services/use-action';
import { usePages } from '@/services/use-read';
import { TournamentCard } from '../components/TournamentCard';

const { joinTournament, listEnteredTournaments } = tournamentsApi;

export function JoinTournamentScreen(): ReactElement {
  const { t } = useTranslation();
  const { code = '' } = useLocalSearchParams<{ code?: string }>();
  const entered = usePages(listEnteredTournaments, {});
  const { control, handleSubmit } = useForm({ resolver: zodResolver(joinTournament.body), values: { code } });
  const join = useAction(
    handleSubmit(async (body) => {
      const { id } = await call(joinTournament, { body });
      router.replace(pathTo('tournament', { tournamentId: id }));
    }),
  );
  return (
    <Screen
      title={t('tournaments.join')}
      footer={<Button label={t('tournaments.joinButton')} busy={join.isBusy} onPress={() => join.run()} />}
    >
      <Card icon="emoji-events" title={t('groups.yourInvitation')}>
        <FormField
          name="code"
          control={control}
          label={t('groups.code')}
          hint={t('tournaments.codeHint')}
          autoCapitalize="characters"
          autoCorrect={false}
          onSubmitEditing={() => join.run()}
        />
        <Notice tone="error">{join.problem}</Notice>
      </Card>
      {Boolean(entered.data?.length) && <ListHeading>{t('tournaments.yours')}</ListHeading>}
      {entered.data?.map((tournament) => (
        <TournamentCard key={tournament.id} tournament={tournament} />
      ))}
      {entered.hasMore && (
        <Button look="plain" label={t('tournaments.showOlder')} onPress={entered.loadMore} />
      )}
    </Screen>
  );
}
