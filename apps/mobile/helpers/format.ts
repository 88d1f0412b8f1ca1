import { formatDate } from '@tallmo/domain/figures';
import dayjs, { type ConfigType as Moment } from 'dayjs';

export { formatCount } from '@tallmo/domain/figures';
export { formatDate };

/** "2027-01-05", as records keep a day. With no argument, today. */
export const isoDay = (moment?: Moment) => dayjs(moment).format('YYYY-MM-DD');

/** "today", "yesterday" or "5 Jan 2027" */
export function formatDay(moment: Moment, now: Moment = Date.now()): string {
  if (dayjs(moment).isSame(now, 'day')) return 'today';
  if (dayjs(moment).add(1, 'day').isSame(now, 'day')) return 'yesterday';
  return formatDate(moment);
}

/** "today at 09:12" or "5 Jan 2027 at 09:12" */
export const formatDateTime = (moment: Moment, now?: Moment) =>
  `${formatDay(moment, now)} at ${dayjs(moment).format('HH:mm')}`;

/** "just now", "2 min ago", "3 h ago", "yesterday" or "5 Jan 2027" */
export function formatAgo(moment: Moment, now: Moment = Date.now()): string {
  const minutes = dayjs(now).diff(moment, 'minute');
  if (minutes < 1) return 'just now';
  if (minutes < 60) return `${minutes} min ago`;
  if (minutes < 24 * 60) return `${Math.floor(minutes / 60)} h ago`;
  return formatDay(moment, now);
}

/** "640 kB", "4.2 MB", "42 MB" or "1.3 GB" */
export function formatBytes(bytes: number): string {
  if (bytes <= 999e3) return `${Math.ceil(bytes / 1e3)} kB`;
  if (bytes > 999e6) return `${(bytes / 1e9).toFixed(1)} GB`;
  return `${(bytes / 1e6).toFixed(bytes < 9.95e6 ? 1 : 0)} MB`;
}

/** "Owner · Falun", leaving out whatever is missing. */
export const dotted = (...parts: (string | null | undefined | false)[]) =>
  parts.filter(Boolean).join(' · ');
