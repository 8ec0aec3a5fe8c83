import { gamesApi, playersApi } from '@tracker/rules';
import type { ImportChoices, ImportOutcome, ImportPreview } from '@tracker/rules';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Hint, ShortList, Text } from '@/components';
import { useGroup } from '@/services/current-group';
import { useRead } from '@/services/use-read';
import { MatchesCard } from './MatchesCard';
import { PlaysCard } from './PlaysCard';

interface Props {
  outcome: ImportOutcome;
  preview: ImportPreview;
  choices: ImportChoices;
  previewedChoices: ImportChoices;
  onChange: (choices: ImportChoices) => void;
}

export function PreviewCards({ outcome, preview, choices, previewedChoices, onChange }: Props): ReactElement {
  const { t } = useTranslation();
  const groupId = useGroup().id;
  const existing = {
    players:
      useRead(playersApi.listPlayers, { groupId }).data?.items.filter((player) => !player.isFormerMember) ??
      [],
    games: useRead(gamesApi.listGames, { groupId }).data?.items ?? [],
  };
  const { format, judgedCooperative, unusedColumns } = preview;

  return (
    <>
      <PlaysCard outcome={outcome} preview={preview} />
      {(['players', 'games'] as const)
        .filter((kind) => preview[kind].length > 0)
        .map((kind) => (
          <MatchesCard
            key={kind}
            kind={kind}
            names={preview[kind]}
            existing={existing[kind]}
            choices={choices[kind]}
            previewedChoices={previewedChoices[kind]}
            onChoose={(choice) =>
              onChange({
                ...choices,
                [kind]: [...choices[kind].filter(({ key }) => key !== choice.key), choice],
              })
            }
          />
        ))}
      {judgedCooperative.length > 0 && (
        <Card icon="handshake" title={t('imports.cooperative')} gap="row">
          <Hint>{t('imports.cooperativeHint')}</Hint>
          <ShortList items={judgedCooperative}>{(name) => <Text key={name}>{name}</Text>}</ShortList>
        </Card>
      )}
      {(format === 'bgstats' || unusedColumns.length > 0) && (
        <Card icon="layers-clear" title={t('imports.leftOut')} gap="row">
          <Text>{t(`imports.leftOutOf.${format}`, { columns: unusedColumns.join(', ') })}</Text>
        </Card>
      )}
    </>
  );
}
