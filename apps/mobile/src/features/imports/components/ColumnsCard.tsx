import type { ImportPreview } from '@tracker/rules';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Pill, Row } from '@/components';

interface Props {
  columns: ImportPreview['playerColumns'];
  /** Undefined until the importer changes any. */
  chosen: number[] | undefined;
  onChange: (columns: number[]) => void;
  children?: ReactNode;
}

/** For a sheet with a column for each player. */
export function ColumnsCard({ columns, chosen, onChange, children }: Props): ReactElement {
  const { t } = useTranslation();
  const ticked = chosen ?? columns.flatMap(({ index, isPlayer }) => (isPlayer ? index : []));

  return (
    <Card icon="view-column" title={t('imports.columns')}>
      <Row wrap>
        {columns.map(({ index, heading }) => (
          <Pill
            key={index}
            role="checkbox"
            label={heading}
            selected={ticked.includes(index)}
            onPress={() =>
              onChange(
                ticked.includes(index) ? ticked.filter((other) => other !== index) : [...ticked, index],
              )
            }
          />
        ))}
      </Row>
      {children}
    </Card>
  );
}
