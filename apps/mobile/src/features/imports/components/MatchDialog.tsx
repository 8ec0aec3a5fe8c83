import type { MatchChoice, NameMatch } from '@tracker/rules';
import { useMemo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ListRow, SearchDialog } from '@/components';

export interface Matching {
  kind: 'players' | 'games';
  /** The file's. */
  names: NameMatch[];
  /** The group's. */
  existing: readonly { id: string; name: string }[];
  onChoose: (choice: MatchChoice) => void;
}

/** Offers all that one name of the file could be: new, one of the group's, or another of the file's. */
export function MatchDialog(props: Matching & { subject: NameMatch; onClose: () => void }): ReactElement {
  const { kind, names, existing, subject, onChoose, onClose } = props;
  const { t } = useTranslation();
  const targets = useMemo(
    () => [
      { id: '', name: t(`imports.asNew.${kind}`), detail: '', target: {} },
      ...existing.map(({ id, name }) => ({ id, name, detail: t('imports.inGroup'), target: { id } })),
      ...names
        .filter(({ key }) => key !== subject.key)
        .map(({ key, name }) => ({ id: key, name, detail: t('imports.inFile'), target: { sameAs: key } })),
    ],
    [existing, kind, names, subject.key, t],
  );

  return (
    <SearchDialog
      title={t(`imports.which.${kind}`, subject)}
      items={targets}
      renderItem={({ name, detail, target }) => (
        <ListRow
          title={name}
          detail={detail}
          onPress={() => {
            onChoose({ key: subject.key, ...target });
            onClose();
          }}
        />
      )}
      onClose={onClose}
    />
  );
}
