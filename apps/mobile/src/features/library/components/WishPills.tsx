import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FilterPill, PillChoice, PillRow } from '@/components';
import { ORDERS, SHELVES } from '../services/shelf';
import type { Wishes } from '../services/shelf';

const PLAYER_COUNTS = [1, 2, 3, 4, 5, 6, 7, 8, 9, 10];
const MINUTES = [15, 30, 45, 60, 90, 120, 180];

export function WishPills({
  wishes,
  onChange,
}: {
  wishes: Wishes;
  onChange: (wishes: Wishes) => void;
}): ReactElement {
  const { t } = useTranslation();
  const { shelf, players, minutes, order } = wishes;

  return (
    <>
      <PillChoice
        label={t('library.filter')}
        options={SHELVES}
        nameOf={(option) => t(`library.filters.${option}`)}
        value={shelf}
        onChange={(option) => onChange({ ...wishes, shelf: option })}
      />
      <PillRow>
        <FilterPill
          icon="groups"
          title={t('sessions.players')}
          allLabel={t('library.anyPlayers')}
          choices={[...new Set([...PLAYER_COUNTS, players ?? 1])].map((count) => ({
            id: String(count),
            name: t('library.players', { count }),
          }))}
          value={players?.toString()}
          onChange={(id) => onChange({ ...wishes, players: Number(id) || undefined })}
        />
        <FilterPill
          icon="timer"
          title={t('library.length')}
          allLabel={t('library.anyLength')}
          choices={MINUTES.map((most) => ({ id: String(most), name: t('library.upTo', { minutes: most }) }))}
          value={minutes?.toString()}
          onChange={(id) => onChange({ ...wishes, minutes: Number(id) || undefined })}
        />
        <FilterPill
          icon="sort"
          title={t('library.order')}
          allLabel={t('library.orders.name')}
          choices={ORDERS.map((id) => ({ id, name: t(`library.orders.${id}`) }))}
          value={order}
          onChange={(id) => onChange({ ...wishes, order: ORDERS.find((known) => known === id) })}
        />
      </PillRow>
    </>
  );
}
