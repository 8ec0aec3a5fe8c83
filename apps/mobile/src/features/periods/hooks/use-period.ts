import { reviewApi } from '@tracker/rules';
import type { ResponseOf } from '@tracker/rules';
import { useLocalSearchParams } from 'expo-router';
import { useGroup } from '@/services/current-group';
import { deviceZone } from '@/services/device-zone';
import { useRead } from '@/services/use-read';
import type { Read } from '@/services/use-read';
import { boundsOfPeriod, isMonth, isYear, LAST_12_MONTHS } from '../services/periods';
import type { Bounds } from '../services/periods';

/** The period in the screen's address. Links pass it on as `{ period }`, and reads as `bounds`. */
export function usePeriod(): { period: string | undefined; bounds: Bounds } {
  const { period: named = '' } = useLocalSearchParams<{ period?: string }>();
  const period = named === LAST_12_MONTHS || isYear(named) || isMonth(named) ? named : undefined;
  return { period, bounds: boundsOfPeriod(period) };
}

export function usePlayedMonths(): Read<ResponseOf<typeof reviewApi.listMonths>> {
  return useRead(reviewApi.listMonths, { groupId: useGroup().id, query: { timeZone: deviceZone() } });
}
