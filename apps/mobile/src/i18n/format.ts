import { chancePercent } from '@tracker/rules';
import moment from 'moment';
import { currentLanguage } from '.';

type Time = string | number | Date;

const isAmerican = (): boolean => moment.locale() === 'en';

/** "14 Mar 2026" */
export function formatDate(time: Time): string {
  return moment(time).format(isAmerican() ? 'MMM D, YYYY' : 'D MMM YYYY');
}

/** "Sat 14 Mar", with its year when that is not this one. */
export function formatDay(time: Time): string {
  const day = moment(time);
  const [short, year] = isAmerican() ? ['ddd, MMM D', ', YYYY'] : ['ddd D MMM', ' YYYY'];
  return day.format(day.isSame(Date.now(), 'year') ? short : short + year);
}

/** "March 2026" */
export function formatMonth(time: Time): string {
  const text = moment(time).format('MMMM YYYY');
  return text.charAt(0).toUpperCase() + text.slice(1);
}

export function formatTime(time: Time): string {
  return moment(time).format('LT');
}

export function formatDayAndTime(time: Time): string {
  return `${formatDay(time)}, ${formatTime(time)}`;
}

/** "3 days ago", "in 2 hours" */
export function formatRelative(time: Time): string {
  return moment(time).fromNow();
}

export function formatNumber(value: number, decimals = 0): string {
  const digits = Math.abs(value).toFixed(decimals);
  const sign = value < 0 && Number(digits) !== 0 ? '−' : '';
  return sign + (currentLanguage() === 'pt' ? digits.replace('.', ',') : digits);
}

/** "+12", "−3", "±0" */
export function formatChange(value: number): string {
  const whole = Math.round(value);
  return whole === 0 ? '±0' : `${whole > 0 ? '+' : ''}${formatNumber(whole)}`;
}

/** For a badge. */
export function formatCount(count: number): string {
  return count > 99 ? '99+' : String(count);
}

export function formatChance(chance: number): string {
  return `${formatNumber(chancePercent(chance), 1)}%`;
}

export function formatWholeChance(chance: number): string {
  const percent = Math.round(chance * 100);
  // Rounded onto a label's boundary, a chance would seem to contradict its label.
  if (percent === 45 || percent === 55) return formatChance(chance);
  return `${percent < 1 ? '<1' : percent > 99 ? '>99' : percent}%`;
}

export function formatWinRate(winRate: number | null): string {
  return winRate === null ? '—' : `${formatNumber(winRate)}%`;
}
