import { formatDate, formatNumber } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import dayjs, { type ConfigType as Moment } from 'dayjs';

/** "today", "yesterday" or "5 Jan 2027" */
export function formatDay(moment: Moment, now: Moment = Date.now()): string {
  if (dayjs(moment).isSame(now, 'day')) return t('today');
  if (dayjs(moment).add(1, 'day').isSame(now, 'day')) return t('yesterday');
  return formatDate(moment);
}

export const formatTime = (moment: Moment) => dayjs(moment).format('HH:mm');

/** "today at 09:12" or "5 Jan 2027 at 09:12" */
export const formatDateTime = (moment: Moment) =>
  t('{{day}} at {{time}}', { day: formatDay(moment), time: formatTime(moment) });

/** "just now", "2 min ago", "3 h ago", "yesterday" or "5 Jan 2027" */
export function formatAgo(moment: Moment, now: Moment = Date.now()): string {
  const minutes = dayjs(now).diff(moment, 'minute');
  if (minutes < 1) return t('just now');
  if (minutes < 60) return t('{{minutes}} min ago', { minutes });
  if (minutes < 24 * 60) return t('{{hours}} h ago', { hours: Math.floor(minutes / 60) });
  return formatDay(moment, now);
}

export function byteUnit(size: number) {
  if (size <= 999e3) return { name: 'kB', bytes: 1e3, decimals: 0 };
  if (size > 999e6) return { name: 'GB', bytes: 1e9, decimals: 1 };
  return { name: 'MB', bytes: 1e6, decimals: size < 9.95e6 ? 1 : 0 };
}

/** "640 kB", "4.2 MB", "42 MB" or "1.3 GB". A few bytes are 1 kB, never 0. */
export function formatBytes(size: number): string {
  const { name, bytes, decimals } = byteUnit(size);
  return `${formatNumber((Math.ceil(size / 1e3) * 1e3) / bytes, decimals)} ${name}`;
}

/** "Owner · Falun", leaving out whatever is missing. */
export const dotted = (...parts: (string | null | undefined | false)[]) =>
  parts.filter(Boolean).join(' · ');

/** Keeps a figure and its unit on one line. */
export const unbroken = (quantity: string) => quantity.replace(' ', '\u00a0');
