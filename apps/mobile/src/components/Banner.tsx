import { useMemo } from 'react';
import type { ReactElement, ReactNode } from 'react';
import { bannerColours } from '@/constants/colours';
import { radius, space } from '@/constants/theme';
import { ColoursContext, useColours } from '@/services/colours';
import { Column } from './Layout';

/** A page's blue headline. Parts of the kit take their light colours inside it. */
export function Banner({ testID, children }: { testID?: string; children: ReactNode }): ReactElement {
  const outer = useColours();
  const colours = useMemo(() => bannerColours(outer), [outer]);

  return (
    <Column
      gap="cards"
      testID={testID}
      style={{ padding: space.cards, borderRadius: radius.tile, backgroundColor: outer.palette.banner }}
    >
      <ColoursContext value={colours}>{children}</ColoursContext>
    </Column>
  );
}
