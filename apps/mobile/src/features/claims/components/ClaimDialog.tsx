import { playersApi } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ConfirmDialog, Hint, Loading, Notice, Row, Counter, Text } from '@/components';
import { formatDate } from '@/i18n/format';
import { problemText } from '@/i18n/problem-text';
import { call } from '@/services/call';
import { useGroup } from '@/services/current-group';
import { showToast } from '@/services/toasts';
import { useRead } from '@/services/use-read';

interface Props {
  guest: { id: string; name: string };
  onClaimed: () => void;
  onClose: () => void;
}

/** Shows what claiming a guest would join, or why it cannot be done. */
export function ClaimDialog({ guest: { id, name }, onClaimed, onClose }: Props): ReactElement {
  const { t } = useTranslation();
  const ids = { groupId: useGroup().id, playerId: id };
  const { data, error } = useRead(playersApi.previewClaim, ids, { remember: false });

  async function claim(): Promise<void> {
    await call(playersApi.claimGuest, ids);
    showToast({ title: t('claims.done', { name }) });
    onClaimed();
  }

  return (
    <ConfirmDialog
      title={t('claims.title', { name })}
      confirmLabel={t('claims.confirm')}
      disabled={!data}
      onConfirm={claim}
      onClose={onClose}
    >
      {!data && !error && <Loading />}
      <Notice tone="error">{error && problemText(error)}</Notice>
      {data && (
        <>
          <Row>
            <Counter label={t('stats.plays')} value={data.guest.plays} />
            <Counter label={t('stats.wins')} value={data.guest.wins} />
            <Counter label={t('stats.games')} value={data.guest.games} />
          </Row>
          <Hint>
            {data.guest.firstPlayedAt &&
              data.guest.lastPlayedAt &&
              t('claims.span', {
                from: formatDate(data.guest.firstPlayedAt),
                to: formatDate(data.guest.lastPlayedAt),
              })}
          </Hint>
          <Text>
            {t('claims.effect', {
              plays: t('common.plays', { count: data.own.plays + data.guest.plays }),
              wins: t('common.wins', { count: data.own.wins + data.guest.wins }),
            })}
          </Text>
        </>
      )}
    </ConfirmDialog>
  );
}
