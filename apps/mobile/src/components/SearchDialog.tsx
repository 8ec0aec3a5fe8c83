import { useState } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Dialog } from './Dialog';
import { List } from './List';
import { Hint } from './Notice';
import { SearchField, useMatches } from './SearchField';

interface Props<Item> {
  title: string;
  searchLabel?: string;
  items: readonly Item[];
  renderItem: (item: Item) => ReactElement;
  /** Under the matches, given what is typed: a way to add what is missing. */
  renderMore?: (typed: string, clear: () => void) => ReactNode;
  footer?: ReactNode;
  onClose: () => void;
}

/** Picks from a long list, narrowed by name as the user types. */
export function SearchDialog<Item extends { id: string; name: string }>(props: Props<Item>): ReactElement {
  const { title, searchLabel, items, renderItem, renderMore, footer, onClose } = props;
  const { t } = useTranslation();
  const [typed, setTyped] = useState('');
  const matches = useMatches(items, typed);
  return (
    <Dialog tall title={title} onClose={onClose}>
      <SearchField label={searchLabel} value={typed} onChangeText={setTyped} />
      <List
        bare
        items={matches}
        keyOf={(item) => item.id}
        renderItem={renderItem}
        empty={<Hint>{!renderMore && t('common.noMatches')}</Hint>}
        footer={renderMore?.(typed.trim(), () => setTyped(''))}
      />
      {footer}
    </Dialog>
  );
}
