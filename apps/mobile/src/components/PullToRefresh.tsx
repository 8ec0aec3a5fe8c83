import type { ReactElement } from 'react';
import { RefreshControl } from 'react-native';
import type { ViewProps } from 'react-native';
import { useColours } from '@/services/colours';
import { useRefresh } from '@/services/use-refresh';

/** A scroll view's `refreshControl`. On Android it is handed that view as its child, and a style. */
export function PullToRefresh(props: ViewProps): ReactElement {
  const { palette } = useColours();
  const { isRefreshing, refresh } = useRefresh();

  return (
    <RefreshControl
      {...props}
      refreshing={isRefreshing}
      onRefresh={refresh}
      tintColor={palette.primary}
      colors={[palette.primary]}
      progressBackgroundColor={palette.card}
    />
  );
}
