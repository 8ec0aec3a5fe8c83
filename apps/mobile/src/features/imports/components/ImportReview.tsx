import { pathTo } from '@tracker/rules';
import { router } from 'expo-router';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { isRefusal } from '@/base/failure';
import {
  Bar,
  Button,
  Card,
  Hint,
  Icon,
  IconButton,
  ListRow,
  Loading,
  Notice,
  Row,
  Screen,
  Toggle,
} from '@/components';
import { problemText } from '@/i18n/problem-text';
import { useGroup } from '@/services/current-group';
import { showToast } from '@/services/toasts';
import { useAction } from '@/services/use-action';
import { store } from '@/store';
import { outdate } from '@/store/reads';
import { usePreview } from '../hooks/use-preview';
import { sendPlays } from '../services/send-plays';
import type { ImportDraft } from '../services/send-plays';
import { ColumnsCard } from './ColumnsCard';
import { PreviewCards } from './PreviewCards';

/** From a picked file to its import. */
export function ImportReview({ picked, onDrop }: { picked: ImportDraft; onDrop: () => void }): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const [draft, setDraft] = useState(picked);
  const [sentShare, setSentShare] = useState(0);
  const [areColumnsConfirmed, setAreColumnsConfirmed] = useState(false);

  const bring = useAction(async () => {
    const { added } = await sendPlays(groupId, draft, { onProgress: setSentShare });
    store.dispatch(outdate(['group.changed'], groupId));
    showToast({ title: t('imports.done', { count: added }) });
    router.dismissTo(pathTo('leaderboard', { groupId }));
  });
  // A try without an answer may have been stored, and a changed choice would then come too late.
  const isUnanswered = bring.failure !== undefined && !isRefusal(bring.failure);
  const isSent = bring.isBusy || isUnanswered;

  const { answer, failure, of: previewed = draft } = usePreview(draft, isSent);
  const preview = answer?.preview;
  const { choices } = draft;
  const isCounted = previewed === draft && !failure;
  const hasNews =
    !isCounted ||
    Boolean(answer?.added) ||
    preview?.games.some(({ matchId, plays }) => !matchId && plays === 0);
  const mustConfirm = preview?.mustConfirmColumns && !areColumnsConfirmed;

  const footer = preview && (
    <>
      <Notice tone="error">{bring.problem}</Notice>
      <Hint>{hasNews ? mustConfirm && t('imports.confirmFirst') : t('imports.nothingNew')}</Hint>
      <Button
        icon="upload-file"
        label={
          isUnanswered
            ? t('common.retry')
            : isCounted && answer.added > 0
              ? t('imports.importPlays', { count: answer.added })
              : t('imports.import')
        }
        disabled={!hasNews || mustConfirm}
        busy={bring.isBusy}
        onPress={() => bring.run()}
      />
    </>
  );
  const progress =
    sentShare < 1 ? t('imports.sending', { percent: Math.floor(sentShare * 100) }) : t('imports.storing');

  return (
    <Screen title={t('imports.title')} footer={footer}>
      <Card dense>
        <ListRow
          title={draft.file.name}
          detail={previewed !== draft && !isSent && t('imports.recounting')}
          leading={<Icon name="description" size={24} />}
          trailing={
            !bring.isBusy && (
              <IconButton icon="close" tone="muted" label={t('imports.another')} onPress={onDrop} />
            )
          }
        />
      </Card>
      {bring.isBusy && (
        <Card icon="upload-file" title={progress}>
          <Bar label={progress} parts={[{ share: sentShare, tone: 'primary' }]} />
          <Hint>{t('imports.whole')}</Hint>
        </Card>
      )}
      <Notice tone="accent">{isUnanswered && t('imports.unanswered')}</Notice>
      {!answer && !failure && <Loading />}
      {failure?.code === 'date_order_needed' ? (
        <Card icon="event" title={problemText(failure)}>
          <Row align="stretch">
            {(['dmy', 'mdy'] as const).map((dateOrder) => (
              <Button
                key={dateOrder}
                fill
                label={t(`imports.dateOrders.${dateOrder}`)}
                onPress={() => setDraft({ ...draft, dateOrder })}
              />
            ))}
          </Row>
        </Card>
      ) : (
        failure &&
        !isSent && (
          <>
            <Notice tone="error">{problemText(failure)}</Notice>
            {isRefusal(failure) ? (
              <Button look="tinted" label={t('imports.another')} onPress={onDrop} />
            ) : (
              <Button look="tinted" label={t('common.retry')} onPress={() => setDraft({ ...draft })} />
            )}
          </>
        )
      )}
      {preview && !isSent && (
        <>
          {preview.playerColumns.length > 0 && (
            <ColumnsCard
              columns={preview.playerColumns}
              chosen={choices.columns}
              onChange={(columns) => setDraft({ ...draft, choices: { ...choices, columns } })}
            >
              {preview.mustConfirmColumns && (
                <Toggle
                  label={t('imports.confirmColumns')}
                  hint={t('imports.bestScoreWins')}
                  value={areColumnsConfirmed}
                  onChange={setAreColumnsConfirmed}
                />
              )}
            </ColumnsCard>
          )}
          <PreviewCards
            outcome={answer}
            preview={preview}
            choices={choices}
            previewedChoices={previewed.choices}
            onChange={(changed) => setDraft({ ...draft, choices: changed })}
          />
        </>
      )}
    </Screen>
  );
}
