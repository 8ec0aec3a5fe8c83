import { useRef, useState } from 'react';
import type { ReactElement, TouchEvent } from 'react';
import { useTranslation } from 'react-i18next';
import { ActivityIndicator } from 'react-native';
import type { ViewProps } from 'react-native';
import { radius, shadows, space } from '@/constants/theme';
import { useColours } from '@/services/colours';
import { useRefresh } from '@/services/use-refresh';

const FULL_PULL = 90;

/** react-native-web's RefreshControl does nothing. A scroll view hands itself to this as its child. */
export function PullToRefresh({ children }: ViewProps): ReactElement {
  const { t } = useTranslation();
  const { palette } = useColours();
  const { isRefreshing, refresh } = useRefresh();
  const startY = useRef<number>(undefined);
  const [pull, setPull] = useState(0);
  const shown = isRefreshing ? 1 : pull;

  function start({ currentTarget, target, touches }: TouchEvent): void {
    // React also passes on touches in a dialog that the list has opened.
    const isAtTop =
      currentTarget.contains(target as Node) && Number(currentTarget.firstElementChild?.scrollTop) <= 0;
    startY.current = isAtTop ? touches[0]?.clientY : undefined;
  }

  const pullOf = ({ changedTouches }: TouchEvent): number =>
    startY.current === undefined
      ? 0
      : Math.min(1, (Number(changedTouches[0]?.clientY) - startY.current) / FULL_PULL);

  function end(event: TouchEvent): void {
    if (pullOf(event) === 1) void refresh();
    setPull(0);
  }

  return (
    <div
      onTouchStart={start}
      onTouchMove={(event) => setPull(pullOf(event))}
      onTouchEnd={end}
      onTouchCancel={end}
      style={{ display: 'flex', flexDirection: 'column', flex: 1, minHeight: 0 }}
    >
      {children}
      {shown > 0 && (
        <ActivityIndicator
          aria-label={t('common.loading')}
          color={palette.primary}
          style={{
            position: 'absolute',
            alignSelf: 'center',
            top: shown * space.section,
            opacity: shown,
            padding: space.row,
            borderRadius: radius.round,
            backgroundColor: palette.card,
            boxShadow: shadows.raised,
          }}
        />
      )}
    </div>
  );
}
