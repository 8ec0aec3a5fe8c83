import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Chip, Hint, Pill, Row } from '@/components';
import { PlayerPicker } from '@/features/sessions/components/PlayerPicker';
import { usePlayerChoices } from '@/features/sessions/hooks/use-choices';

const RECENT_PLAYERS = 12;

interface Props {
  chosenIds: readonly string[];
  onChange: (playerIds: string[]) => void;
}

export function EntrantsCard({ chosenIds, onChange }: Props): ReactElement {
  const { t } = useTranslation();
  const offered = usePlayerChoices().filter(
    ({ id, isFormerMember }, index) => (index < RECENT_PLAYERS && !isFormerMember) || chosenIds.includes(id),
  );
  const [isSearching, setIsSearching] = useState(false);
  const toggle = ({ id }: { id: string }): void =>
    onChange(chosenIds.includes(id) ? chosenIds.filter((other) => other !== id) : [...chosenIds, id]);
  return (
    <Card icon="groups" title={t('tournaments.players')} aside={<Chip label={String(chosenIds.length)} />}>
      <Row wrap>
        {offered.map(({ id, name }) => (
          <Pill
            key={id}
            role="checkbox"
            label={name}
            selected={chosenIds.includes(id)}
            onPress={() => toggle({ id })}
          />
        ))}
        <Pill
          role="button"
          icon="add"
          label={t('tournaments.addPlayers')}
          onPress={() => setIsSearching(true)}
        />
      </Row>
      <Hint>{t('tournaments.playersHint')}</Hint>
      {isSearching && (
        <PlayerPicker
          canAddGuests
          pickedIds={chosenIds}
          onToggle={toggle}
          onClose={() => setIsSearching(false)}
        />
      )}
    </Card>
  );
}
