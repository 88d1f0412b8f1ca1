import { IMPORT_FIELDS, plainName, type ImportField } from '@tallmo/domain/transfer/importFields';

/** Plain names, from the surest to the least sure. A field's own name comes before them all. */
const NAMES: Partial<Record<ImportField, string>> = {
  number:
    'standnumber avdelningsnummer avdelningsnr avdelningnr avdnr standno standnr avdelning avd standid stand nummer nr',
  lot: 'skifte skiftesnr skiftenr',
  ageYears: 'age alder totalalder medelalder bestandsalder standage',
  heightM: 'height medelhojd meanheight hojd',
  volumeM3Ha: 'volume volym virkesforrad virkesforr m3skha m3ha vol',
  siteIndex: 'standortsindex standortsi si',
  pine: 'speciespine tall',
  spruce: 'speciesspruce gran',
  birch: 'speciesbirch bjork',
  otherBroadleaf:
    'speciesotherbroadleaf otherbroad ovrlov ovrigtlov ovriglov ovrigalov lov broadleaf',
  otherConifer: 'speciesotherconifer otherconif ovrbarr ovrigtbarr ovrigbarr ovrigabarr',
  species: 'speciesmix',
  devClass: 'developmentclass huggningsklass huggningsk hkl',
  goalClass: 'malklass',
  comment: 'anmarkning anmarkningar anm kommentar comments beskrivning',
  operations: 'operation proposedoperations proposedoperation atgard atgarder atgard1',
  plannedYear: 'operationyear plannedyea atgardsar ar ar1 year',
};

const SHARE = ['procent', 'percent', 'pct', 'proc', 'andel', 'share', 'tiondelar'];

/** Units that may follow a name or a value, in their plain form. */
export const UNITS: Partial<Record<ImportField, string[]>> = {
  ageYears: ['ar', 'years', 'year', 'yrs', 'yr', 'y'],
  heightM: ['m', 'meter', 'metres', 'meters'],
  volumeM3Ha: ['m3skha', 'm3ha', 'm3skperha', 'm3perha', 'perha', 'ha'],
  pine: SHARE,
  spruce: SHARE,
  birch: SHARE,
  otherBroadleaf: SHARE,
  otherConifer: SHARE,
};

/** A height in decimetres, or the volume of a whole stand, is not what these fields hold. */
const NEEDS_OWN_UNIT: ImportField[] = ['heightM', 'volumeM3Ha'];

export interface NameMatch {
  field: ImportField;
  /** The lowest wins, where several columns could fill the field. */
  rank: number;
}

const MATCHES = new Map<string, NameMatch>();
for (const field of IMPORT_FIELDS) {
  const names = [plainName(field), ...(NAMES[field]?.split(' ') ?? [])];
  const withUnits = names.flatMap((name, index) => {
    const united = (UNITS[field] ?? []).map((unit) => name + unit);
    return index === 0 ? [name, ...united] : [...united, name];
  });
  for (const [rank, name] of withUnits.entries()) {
    if (!MATCHES.has(name)) MATCHES.set(name, { field, rank });
  }
}

/** The field that a column's name stands for, whatever its case, accents, spaces or unit. */
export function matchName(column: string): NameMatch | undefined {
  const name = column.slice(0, 200).replace(/ \(\d+\)$/, '');
  const whole = MATCHES.get(plainName(name));
  if (whole) return whole;
  const bare = MATCHES.get(plainName(name.replace(/[([].*/s, '')));
  return bare && !NEEDS_OWN_UNIT.includes(bare.field) ? bare : undefined;
}
