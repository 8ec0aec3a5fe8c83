import { createSearch } from '@tracker/rules';
import { useMemo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TextField } from './TextField';
import type { TextFieldProps } from './TextField';

export function SearchField({ label, ...rest }: Partial<TextFieldProps>): ReactElement {
  const { t } = useTranslation();
  const words = label ?? t('common.search');
  return (
    <TextField
      hideLabel
      icon="search"
      returnKeyType="search"
      autoCorrect={false}
      label={words}
      placeholder={words}
      {...rest}
    />
  );
}

/** The games or people that match what is typed, typos forgiven, best first. All of them until something is. */
export function useMatches<Item extends { name: string }>(
  items: readonly Item[],
  typed: string,
): readonly Item[] {
  const isSearching = typed.trim() !== '';
  const search = useMemo(() => (isSearching ? createSearch(items) : null), [items, isSearching]);
  return useMemo(() => search?.(typed) ?? items, [items, search, typed]);
}
