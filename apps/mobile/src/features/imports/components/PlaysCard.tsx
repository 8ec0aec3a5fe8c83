import type { ImportOutcome, ImportPreview, PlayList } from '@tracker/rules';
import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Dialog, Hint, Icon, List, ListRow, Text } from '@/components';
import { formatDate } from '@/i18n/format';

const LOOKS = {
  added: { name: 'add-circle', tone: 'success' },
  uncounted: { name: 'notes', tone: 'muted' },
  changed: { name: 'edit', tone: 'muted' },
  alreadyThere: { name: 'done-all', tone: 'primary' },
  skipped: { name: 'block', tone: 'accent' },
} as const;
type Fate = keyof typeof LOOKS;

interface Lines {
  count: number;
  items: { place: number; title: string; reason: string }[];
}

/** What becomes of the file's plays. Each count opens its list. */
export function PlaysCard({
  outcome,
  preview,
}: {
  outcome: ImportOutcome;
  preview: ImportPreview;
}): ReactElement {
  const { t } = useTranslation();
  const [opened, setOpened] = useState<Fate>();
  const { added, alreadyThere, skipped } = outcome;
  const years = [preview.firstPlayedAt, preview.lastPlayedAt].flatMap((time) =>
    time ? new Date(time).getFullYear() : [],
  );

  const lineOf = ({
    place,
    gameName,
    playedAt,
    reasons,
  }: PlayList['items'][number]): Lines['items'][number] => ({
    place,
    title: `${formatDate(playedAt)} · ${gameName}`,
    reason: reasons.map((reason) => t(`imports.reasons.${reason}`)).join(' '),
  });
  const countOf = (fate: Fate): number => (fate === 'skipped' ? skipped.length : preview.lists[fate].count);
  const lines: Lines | undefined = opened && {
    count: countOf(opened),
    items:
      opened === 'skipped'
        ? skipped.map(({ place, excerpt, code }) => ({
            place,
            title: excerpt || '—',
            reason: t(`imports.reasons.${code}`),
          }))
        : preview.lists[opened].items.map(lineOf),
  };

  return (
    <Card
      icon="casino"
      gap="tight"
      title={t('common.plays', { count: added + alreadyThere + skipped.length })}
      aside={
        <Text variant="label" tone="muted">
          {[...new Set(years)].join('–')}
        </Text>
      }
    >
      {(Object.keys(LOOKS) as Fate[])
        .filter((fate) => countOf(fate) > 0)
        .map((fate) => (
          <ListRow
            key={fate}
            title={`${t(`imports.fates.${fate}`)}: ${countOf(fate)}`}
            detail={t(`imports.fateHints.${fate}`)}
            leading={<Icon {...LOOKS[fate]} size={22} />}
            onPress={() => setOpened(fate)}
          />
        ))}
      {opened && lines && (
        <Dialog tall title={t(`imports.fates.${opened}`)} onClose={() => setOpened(undefined)}>
          <Hint>
            {lines.count > lines.items.length &&
              t('imports.firstOf', { shown: lines.items.length, total: lines.count })}
          </Hint>
          <List
            bare
            items={lines.items}
            keyOf={({ place }) => String(place)}
            renderItem={({ place, title, reason }) => (
              <ListRow
                title={title}
                detail={`${t(`imports.places.${preview.format}`, { place })} ${reason}`}
              />
            )}
          />
        </Dialog>
      )}
    </Card>
  );
}
