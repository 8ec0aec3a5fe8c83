import { t } from 'i18next';
import moment from 'moment';
import { formatMonth } from '@/i18n/format';

/** This month and the eleven before it. Any other period is a year or a month, as "2026" or "2026-03". None is all time. */
export const LAST_12_MONTHS = 'recent';

export const isYear = (period: string): boolean => /^[1-8]\d{3}$/.test(period);
export const isMonth = (period: string): boolean => /^[1-8]\d{3}-(0[1-9]|1[0-2])$/.test(period);

export interface Bounds {
  from?: string;
  to?: string;
}

/** In the device's time zone. */
export function boundsOfPeriod(period: string | undefined): Bounds {
  if (!period) return {};
  if (period === LAST_12_MONTHS)
    return { from: moment().subtract(11, 'months').startOf('month').toISOString() };
  const start = moment(period, 'YYYY-MM');
  return { from: start.toISOString(), to: start.add(1, isYear(period) ? 'year' : 'month').toISOString() };
}

export function periodName(period: string | undefined): string {
  if (!period) return t('stats.periods.allTime');
  if (period === LAST_12_MONTHS) return t('stats.periods.recent');
  return isYear(period) ? period : formatMonth(period);
}
