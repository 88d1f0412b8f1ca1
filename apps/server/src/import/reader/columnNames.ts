import { inLanguage, LANGUAGE_NAMES, t, type Language } from '@tallmo/domain/language';
import { recordOf } from '@tallmo/domain/lists';
import { standKind } from '@tallmo/domain/records/stand';
import {
  IMPORT_FIELD_LABELS,
  IMPORT_FIELDS,
  isColumnField,
  isOperationField,
  plainName,
  type ImportField,
} from '@tallmo/domain/transfer/importFields';
import { SPECIES, type Species } from '@tallmo/domain/species';

/** A register may have been exported in another language than it is imported in. */
export const inEveryLanguage = (english: string) =>
  (Object.keys(LANGUAGE_NAMES) as Language[]).map((each) => inLanguage(each, () => t(english)));

/** Plain names, from the surest to the least sure. A stand's own fields bring theirs along. */
const NAMES: Partial<Record<ImportField, string>> = {
  pine: 'speciespine tall',
  spruce: 'speciesspruce gran',
  birch: 'speciesbirch bjork',
  otherBroadleaf:
    'speciesotherbroadleaf otherbroad ovrlov ovrigtlov ovriglov ovrigalov lov broadleaf',
  otherConifer: 'speciesotherconifer otherconif ovrbarr ovrigtbarr ovrigbarr ovrigabarr',
  siteIndexSpecies: 'sitradslag bonitetsvisandetradslag',
  totalVolumeM3:
    'totalvolym volymtotalt totaltvirkesforrad m3skavd volymm3skavd virkesforradm3skavd',
  measured:
    'inventeringsdatum inventorydate invdatum matdatum inventeringsar inventoryyear invar inventerad inventerin',
  operations: 'proposedoperations proposedoperation foreslagnaatgarder atgard atgarder',
  plannedYear: 'plannedyea atgardsar ar year',
  removalPercent: 'uttagprocent uttagsprocent uttagproc',
  harvestM3: 'uttagm3sk uttagm3 uttagsvolym',
  doneOperations: 'utfordaatgarder',
};

/** The mix has five species. These are added to two of them, and keep their own columns. */
const NAMED_SPECIES: Partial<Record<Species, string>> = {
  otherBroadleaf: `ek bok asp al klibbal graal ask alm lind lonn avenbok salg ronn poppel hybridasp
    fagelbar adellov ovrigtadellov ovradellov oak beech aspen alder ash elm lime maple hornbeam
    willow rowan poplar southernbroadleaf`,
  otherConifer: `contorta contortatall lark hybridlark sitka sitkagran douglas douglasgran adelgran
    larch lodgepole fir`,
};

/** Heureka's letters. Elsewhere G is as often spruce, so they count only in its registers. */
const HEUREKA: Record<string, ImportField> = {
  h: 'heightM',
  v: 'volumeM3Ha',
  g: 'basalAreaM2Ha',
  n: 'stemsHa',
};
export const isHeureka = (columns: string[]) =>
  columns.some((name) => /^(meanage|prop(pine|spruce)|siteindexspecies)$/.test(plainName(name)));

const perHectare = (...amounts: string[]) =>
  [...amounts, ''].flatMap((amount) =>
    ['ha', 'perha', 'hektar', 'perhektar', 'hectare', 'perhectare'].map((area) => amount + area),
  );

/** What may follow a name or a value, in its plain form. */
const UNIT_SPELLINGS: Record<string, string[]> = {
  years: ['ar', 'years', 'year', 'yrs', 'yr', 'y'],
  m: ['m', 'meter', 'metres', 'meters'],
  'm³': ['m3sk', 'm3'],
  'm³/ha': perHectare('m3sk', 'm3').flatMap((unit) => [
    unit,
    `${unit}ar`,
    `${unit}ochar`,
    `${unit}year`,
  ]),
  'm²/ha': perHectare('m2'),
  'per ha': perHectare('st', 'stammar'),
  '%': ['procent', 'percent', 'pct', 'proc', 'andel', 'share', 'tiondelar'],
};

const isSpecies = (field: ImportField): field is Species => SPECIES.includes(field as Species);

function unitSpellings(field: ImportField): string[] {
  let unit = isColumnField(field) ? standKind.fields[field].unit : undefined;
  if (isSpecies(field) || field === 'removalPercent') unit = '%';
  if (field === 'totalVolumeM3' || field === 'harvestM3') unit = 'm³';
  if (!unit) return [];
  const exported = inEveryLanguage(unit).map(plainName).filter(Boolean);
  return [...new Set([...(UNIT_SPELLINGS[unit] ?? []), ...exported])];
}

const UNITS = recordOf(IMPORT_FIELDS, unitSpellings);
export const unitsOf = (field: ImportField) => UNITS[field];

export const saysPerHectare = (column: string) => /(ha|hektar|hectare)$/.test(plainName(column));

/** A height in decimetres, or the volume of a whole stand, is not what such a field holds. */
const needsOwnUnit = (field: ImportField) =>
  isColumnField(field) && field !== 'ageYears' && !!standKind.fields[field].unit;

interface NameMatch {
  field: ImportField;
  /** The lowest wins, where several columns could fill the field. */
  rank: number;
  /** Oak, say, which is one of the other broadleaves. */
  isPart?: boolean;
  /** Which of a row's operations it is about, as in "Åtgärd 2". */
  slot?: number;
}

const MATCHES = new Map<string, NameMatch>();
function register(field: ImportField, [own = '', ...others]: string[], isPart?: boolean) {
  const prefixes = isSpecies(field) ? ['prop', 'andel'] : [];
  const varied = [own, ...others].flatMap((name) => [
    ...unitsOf(field).map((unit) => name + unit),
    ...prefixes.map((prefix) => prefix + name),
  ]);
  // After the field's own name, those that give the unit are surer than any that don't.
  const names = [own, ...varied, ...others.filter(saysPerHectare), ...others];
  for (const [rank, name] of names.entries()) {
    if (!MATCHES.has(name)) MATCHES.set(name, { field, rank, isPart });
  }
}
for (const field of IMPORT_FIELDS) {
  const others = isColumnField(field) ? standKind.fields[field].columnNames : NAMES[field];
  const own = [field, IMPORT_FIELD_LABELS[field]].map(plainName);
  const isExported = isColumnField(field) || isSpecies(field);
  const headers = isExported ? inEveryLanguage(IMPORT_FIELD_LABELS[field]).map(plainName) : [];
  // A shapefile cuts a name to ten letters.
  register(field, [
    ...own,
    ...(others?.split(/\s+/) ?? []),
    plainName(field).slice(0, 10),
    ...headers,
  ]);
}
for (const [field, names] of Object.entries(NAMED_SPECIES)) {
  register(field as Species, names.split(/\s+/), true);
}

/** The field that a column's name stands for, whatever its case, accents, spaces or unit. */
export function matchName(column: string, inHeureka = false): NameMatch | undefined {
  const [, written = '', twin] = /^(.*?)(?: \((\d+)\))?$/s.exec(column.slice(0, 200)) ?? [];
  const name = plainName(written.replace('%', 'procent'));
  if (inHeureka && Object.hasOwn(HEUREKA, name))
    return { field: HEUREKA[name] as ImportField, rank: 1 };
  const whole = MATCHES.get(name) ?? MATCHES.get(plainName(written));
  if (whole) return { ...whole, slot: Number(twin ?? 1) };

  const [, before, slot, after] = /^(.*[^m\d])(\d\d?)(\D.*)?$/.exec(name) ?? [];
  const numbered = MATCHES.get(`${before}${after ?? ''}`);
  if (numbered && isOperationField(numbered.field)) return { ...numbered, slot: Number(slot) };

  const bare = MATCHES.get(plainName(written.replace(/[([].*/s, '')));
  return bare && !needsOwnUnit(bare.field) ? bare : undefined;
}
