import type { MatchChoice, NameMatch } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Avatar, Button, Card, Hint, ListRow, Row, SearchDialog, ShortList, Text, Tile } from '@/components';
import { MatchDialog } from './MatchDialog';
import type { Matching } from './MatchDialog';

const FIRST_ROWS = 5;

interface Props extends Matching {
  choices: MatchChoice[];
  /** Those that `names` already reflects. */
  previewedChoices: MatchChoice[];
}

/** Who is who, or which game is which. The most played come first. */
export function MatchesCard({ choices, previewedChoices, ...matching }: Props): ReactElement {
  const { t } = useTranslation();
  const { kind, names, existing, onChoose } = matching;
  const [isListing, setIsListing] = useState(false);
  const [subject, setSubject] = useState<NameMatch>();
  const Picture = kind === 'players' ? Avatar : Tile;

  const choiceFor = ({ key }: NameMatch): MatchChoice | undefined =>
    choices.find((choice) => choice.key === key);
  const nameOf = (wanted: string | null | undefined): string | undefined =>
    existing.find(({ id }) => id === wanted)?.name;

  function targetOf(match: NameMatch): string | undefined {
    const choice = choiceFor(match);
    if (choice?.sameAs) return names.find(({ key }) => key === choice.sameAs)?.name;
    return nameOf(choice && !previewedChoices.includes(choice) ? choice.id : match.matchId);
  }

  function rowOf(match: NameMatch): ReactElement {
    const target = targetOf(match);
    const fate = target ? t('imports.countsAs', { target }) : t(`imports.asNew.${kind}`);
    return (
      <ListRow
        key={match.key}
        title={match.name}
        detail={`${t('common.plays', { count: match.plays })} · ${fate}`}
        leading={<Picture name={match.name} size={36} />}
        onPress={() => setSubject(match)}
      />
    );
  }

  // On iOS a dialog can open over another only from inside it.
  const matchDialog = subject && (
    <MatchDialog {...matching} subject={subject} onClose={() => setSubject(undefined)} />
  );

  return (
    <Card
      icon={kind === 'players' ? 'groups' : 'collections-bookmark'}
      title={t(`imports.matches.${kind}`)}
      gap="row"
    >
      <Hint>{t('imports.tapToChange')}</Hint>
      <ShortList items={names.filter((match) => match.proposedId && !choiceFor(match))}>
        {({ key, name, proposedId }) => (
          <Card key={key} dense tone="accent" testID="proposal">
            <Row>
              <Text variant="label" fill>
                {t('imports.proposal', { name, target: nameOf(proposedId) })}
              </Text>
              <Button look="plain" label={t('schedule.answers.no')} onPress={() => onChoose({ key })} />
              <Button
                label={t('schedule.answers.yes')}
                onPress={() => onChoose({ key, id: proposedId ?? undefined })}
              />
            </Row>
          </Card>
        )}
      </ShortList>
      {names.slice(0, FIRST_ROWS).map(rowOf)}
      {names.length > FIRST_ROWS && (
        <Button
          look="plain"
          label={t('imports.seeAll', { total: names.length })}
          onPress={() => setIsListing(true)}
        />
      )}

      {isListing ? (
        <SearchDialog
          title={t(`imports.matches.${kind}`)}
          items={names.map((match) => ({ ...match, id: match.key }))}
          renderItem={rowOf}
          footer={matchDialog}
          onClose={() => setIsListing(false)}
        />
      ) : (
        matchDialog
      )}
    </Card>
  );
}
