import { useState } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { ScrollView } from 'react-native';
import { space } from '@/constants/theme';
import { Pill } from './Chip';
import { Dialog } from './Dialog';
import type { IconName } from './Icon';
import { Column } from './Layout';
import { ListRow } from './ListRow';
import { SearchDialog } from './SearchDialog';

/** A shorter list is quicker to scan than to search. */
const SEARCHABLE_FROM = 12;

interface Choice {
  id: string;
  name: string;
}

interface Props {
  /** Shown while nothing is chosen, and as the first choice. */
  allLabel: string;
  title: string;
  icon: IconName;
  choices: readonly Choice[];
  value: string | undefined;
  onChange: (id: string | undefined) => void;
}

/** Narrows or orders a page by one choice of many. */
export function FilterPill({ allLabel, title, icon, choices, value, onChange }: Props): ReactElement {
  // Settled on opening: swapping one dialog for another as the choices arrive can show neither on iOS.
  const [dialog, setDialog] = useState<'search' | 'plain'>();
  const label = choices.find(({ id }) => id === value)?.name ?? allLabel;
  const items = dialog ? [{ id: '', name: allLabel }, ...choices] : [];
  const close = (): void => setDialog(undefined);
  const rowOf = ({ id, name }: Choice): ReactElement => (
    <ListRow
      key={id}
      title={name}
      checked={id === (value ?? '')}
      onPress={() => {
        close();
        onChange(id || undefined);
      }}
    />
  );

  return (
    <>
      <Pill
        role="button"
        icon={icon}
        label={label}
        spoken={`${title}: ${label}`}
        selected={value !== undefined}
        onPress={() => setDialog(choices.length < SEARCHABLE_FROM ? 'plain' : 'search')}
      />
      {dialog === 'search' ? (
        <SearchDialog title={title} items={items} renderItem={rowOf} onClose={close} />
      ) : (
        dialog && (
          <Dialog title={title} onClose={close}>
            <Column gap="none">{items.map(rowOf)}</Column>
          </Dialog>
        )
      )}
    </>
  );
}

/** One line of pills, which scrolls sideways to the page's edges. */
export function PillRow({ children }: { children: ReactNode }): ReactElement {
  return (
    <ScrollView
      horizontal
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
      style={{ flexGrow: 0, marginHorizontal: -space.page }}
      contentContainerStyle={{ gap: space.row, paddingHorizontal: space.page }}
    >
      {children}
    </ScrollView>
  );
}
