import dayjs, { type ConfigType } from 'dayjs';
import type { LonLat } from './geo/geometry';
import { grouped, language, locale, numberMarks, t, type Language } from './language';
import type { Checked } from './records/checkPayload';
import { SPECIES, type SpeciesMix } from './species';

export const UNKNOWN = '–';

/** "2027-01-05", as records keep a day. With no argument, today. */
export const isoDay = (moment?: ConfigType) => dayjs(moment).format('YYYY-MM-DD');

/** With thousands separators and exactly this many decimals. */
export function formatNumber(value: number, decimals = 0): string {
  const fixed = Math.abs(value).toFixed(decimals);
  const wholePart = decimals > 0 ? fixed.slice(0, -decimals - 1) : fixed;
  const digits =
    (wholePart.length > 3 ? grouped(Number(wholePart)) : wholePart) +
    (decimals > 0 ? numberMarks().decimal + fixed.slice(-decimals) : '');
  return value < 0 && /[1-9]/.test(digits) ? `-${digits}` : digits;
}

/** "1 stand" or "5,000 stands", for the command line. What is translated uses `plural`. */
export const formatCount = (count: number, one: string) =>
  `${grouped(count)} ${one}${count === 1 ? '' : 's'}`;

const dateFormats: Partial<Record<Language, Intl.DateTimeFormat>> = {};
// A format keeps the time zone that it was made in, and a phone can be carried to another.
const DATE_PARTS = { day: 'numeric', month: 'short', year: 'numeric', timeZone: 'UTC' } as const;
// On a phone, each call to Intl leaves the JavaScript engine.
const wordedDays: Record<string, string> = {};

/** "5 Jan 2027" or "5 jan. 2027" */
export function formatDate(moment: ConfigType): string {
  const date = dayjs(moment);
  const day = Date.UTC(date.year(), date.month(), date.date());
  if (Number.isNaN(day)) return UNKNOWN;
  const format = (dateFormats[language()] ??= new Intl.DateTimeFormat(locale(), DATE_PARTS));
  // Systems differ on this one month.
  return (wordedDays[language() + day] ??= format.format(day).replace('Sept', 'Sep'));
}

export const formatArea = (ha: number | null) =>
  ha === null ? UNKNOWN : `${formatNumber(ha, 2)} ha`;

export const formatVolume = (m3: number | null) =>
  m3 === null ? UNKNOWN : `${formatNumber(m3)} ${t('m³')}`;

export function formatLength(metres: number): string {
  const whole = Math.round(metres);
  return whole < 1_000 ? `${whole} m` : `${formatNumber(metres / 1_000, 2)} km`;
}

/** "60.64° N, 15.23° E" */
export function formatPosition([lon, lat]: LonLat, decimals: number): string {
  const degrees = (value: number, sides: string[]) =>
    `${formatNumber(Math.abs(value), decimals)}° ${sides[value < 0 ? 1 : 0]}`;
  return `${degrees(lat, [t('N'), t('S')])}, ${degrees(lon, [t('E'), t('W')])}`;
}

/** A value with up to two decimals, and its unit: "21.6 m", "1 year". */
export function formatQuantity(value: number | null, unit?: string): string {
  if (value === null) return UNKNOWN;
  const digits = formatNumber(value, 2).replace(/[.,]00$|0$/, '');
  if (!unit) return digits;
  return `${digits} ${unit === 'years' && digits === '1' ? 'year' : unit}`;
}

/** "70/20/10". The two rarer groups appear only when they have a share. */
export function formatMix(mix: SpeciesMix | null): string {
  if (!mix) return t('No trees');
  const shares = SPECIES.map((species) => mix[species]);
  while (shares.length > 3 && shares.at(-1) === 0) shares.pop();
  return shares.join('/');
}

/** A number as it starts out in a form's box. */
export const typedNumber = (value: number | null | undefined) =>
  String(value ?? '').replace('.', numberMarks().decimal);

/** A number as a person types it, with a decimal comma or point. Nothing typed is null. */
export function parseTypedNumber(typed: string): Checked<number | null> {
  const compact = typed.trim().replace(/(\d)\s(?=\d{3}(\D|$))/g, '$1');
  if (compact === '') return { ok: true, value: null };
  if (numberMarks().group === ',' && /^[1-9]\d{0,2},\d{3}$/.test(compact)) {
    const readings = {
      typed: compact,
      whole: compact.replace(',', ''),
      decimal: compact.replace(',', '.'),
    };
    return {
      ok: false,
      message: t('{{typed}} can be read two ways. Type {{whole}} or {{decimal}}', readings),
    };
  }
  if (!/^[-+]?(\d+[.,]?\d*|[.,]\d+)$/.test(compact)) {
    return { ok: false, message: t('Enter a number, such as 12 or 12.5') };
  }
  return { ok: true, value: Number(compact.replace(',', '.')) };
}
