import { foldText, guestName } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { newId } from '@/base/new-id';
import { Avatar, Button, FieldError, Hint, ListRow, SearchDialog, useNearName } from '@/components';
import { formatRelative } from '@/i18n/format';
import { fieldProblem } from '@/i18n/problem-text';
import { useGroup } from '@/services/current-group';
import { outbox } from '@/services/outbox';
import { useAction } from '@/services/use-action';
import { usePlayerChoices } from '../hooks/use-choices';
import type { PlayerChoice } from '../hooks/use-choices';

type Named = { id: string; name: string };

function NewGuest({
  typed,
  onPick,
}: {
  typed: string;
  onPick: (player: Named) => void;
}): ReactElement | null {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const players = usePlayerChoices();
  const { ask, question } = useNearName(players, onPick);
  const add = useAction(
    async (name: string) => {
      const id = newId();
      await outbox.add({ id, kind: 'guest', groupId, body: { name }, queuedAt: Date.now() });
      onPick({ id, name });
    },
    { toast: true },
  );
  if (typed === '') return null;
  const { data: name, error } = guestName.safeParse(typed);
  if (name === undefined) return <FieldError>{fieldProblem(error)}</FieldError>;
  if (players.some((player) => foldText(player.name) === foldText(name)))
    return <Hint>{t('sessions.nameTaken')}</Hint>;
  return (
    question ?? (
      <Button
        look="tinted"
        icon="person-add"
        label={t('sessions.addGuest', { name })}
        onPress={() => ask(name, () => add.run(name))}
      />
    )
  );
}

interface Props {
  title?: string;
  pickedIds: readonly string[];
  canAddGuests?: boolean;
  isOffered?: (player: PlayerChoice) => boolean;
  onToggle: (player: Named) => void;
  onClose: () => void;
}

/** Picks any number of players, the most recently seen first. */
export function PlayerPicker({
  title,
  pickedIds,
  canAddGuests,
  isOffered,
  onToggle,
  onClose,
}: Props): ReactElement {
  const { t } = useTranslation();
  const players = usePlayerChoices();
  const offerGuest = (typed: string, clearSearch: () => void): ReactElement => (
    <NewGuest
      key={typed}
      typed={typed}
      onPick={(player) => {
        if (!pickedIds.includes(player.id)) onToggle(player);
        clearSearch();
      }}
    />
  );
  return (
    <SearchDialog
      title={title ?? t('sessions.players')}
      searchLabel={canAddGuests ? t('sessions.searchPlayers') : undefined}
      items={isOffered ? players.filter(isOffered) : players}
      renderItem={(player) => (
        <ListRow
          title={player.name}
          detail={player.lastPlayedAt && formatRelative(player.lastPlayedAt)}
          leading={<Avatar name={player.name} avatarUrl={player.avatarUrl} />}
          checked={pickedIds.includes(player.id)}
          onPress={() => onToggle(player)}
        />
      )}
      renderMore={canAddGuests ? offerGuest : undefined}
      footer={<Button label={t('sessions.donePicking', { count: pickedIds.length })} onPress={onClose} />}
      onClose={onClose}
    />
  );
}
