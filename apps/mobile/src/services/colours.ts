import { createContext, use } from 'react';
import { StyleSheet } from 'react-native';
import { LIGHT } from '@/constants/colours';
import type { Colours } from '@/constants/colours';

export const ColoursContext = createContext(LIGHT);

export function useColours(): Colours {
  return use(ColoursContext);
}

/** Gives a hook for a style sheet that holds colours. The sheet is made once for each theme. */
export function colouredStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  describe: (colours: Colours) => Styles & StyleSheet.NamedStyles<Record<string, unknown>>,
): () => Styles {
  const sheets = new WeakMap<Colours, Styles>();
  const sheetFor = (colours: Colours): Styles => {
    const sheet = sheets.get(colours) ?? StyleSheet.create(describe(colours));
    sheets.set(colours, sheet);
    return sheet;
  };
  return function useStyles() {
    return sheetFor(useColours());
  };
}
