import { FOLDED_FIELDS, standKind, type Stand } from '@tallmo/domain/records/stand';
import type { ViewStyle } from 'react-native';
import { space } from '@/constants/theme';
import { COLUMN_KEYS, COLUMNS, type ColumnKey } from '@/helpers/register/columns';

/** Each column's least width, in the order that a growing table takes them in. */
const WIDTHS: Partial<Record<ColumnKey, number>> = {
  number: 84,
  area: 58,
  ageYears: 50,
  volumeM3Ha: 70,
  species: 120,
  goalClass: 60,
  siteIndex: 58,
  devClass: 66,
  operation: 220,
  heightM: 66,
  landClass: 140,
};
const widthOf = (key: ColumnKey) => WIDTHS[key] ?? 90;
const BY_NEED = [...new Set([...(Object.keys(WIDTHS) as ColumnKey[]), ...COLUMN_KEYS])];

/** Leaves out the folded fields that none of these stands uses, and the lot, which is in the name. */
export function columnsFitting(width: number, stands: readonly Stand[]): ColumnKey[] {
  const unused: ColumnKey[] = FOLDED_FIELDS.filter(
    (name) => name === 'lot' || stands.every((stand) => stand[name] === standKind.defaults[name]),
  );
  let needed = 0;
  const fitting = BY_NEED.filter(
    (key) => !unused.includes(key) && (needed += widthOf(key)) <= width,
  );
  return COLUMN_KEYS.filter((key) => key === 'number' || fitting.includes(key));
}

export const cellStyle = (key: ColumnKey): ViewStyle => ({
  flexBasis: widthOf(key),
  flexGrow: widthOf(key),
  flexShrink: 1,
  flexDirection: COLUMNS[key].numeric ? 'row-reverse' : 'row',
  alignItems: 'center',
  gap: space.xs,
  paddingHorizontal: space.xs + space.xxs,
  // Parts the first column of words from the figures that end just before it.
  marginLeft: key === 'species' || key === 'landClass' ? '2%' : 0,
});
