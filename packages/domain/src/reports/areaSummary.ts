import { UNKNOWN } from '../figures';
import { t } from '../language';
import { groupBy, sumOf } from '../lists';
import {
  DEV_CLASS_MEANINGS,
  GOAL_CLASS_MEANINGS,
  GOAL_CLASSES,
  isForest,
  isSetAside,
  LAND_CLASS_LABELS,
  type Stand,
} from '../records/stand';
import { SPECIES, SPECIES_LABELS } from '../species';
import {
  AGE_CLASS_LABELS,
  ageClassOf,
  SPECIES_CLASS_LABELS,
  speciesClassOf,
  type AgeClass,
} from '../standClasses';
import {
  AREA,
  cell,
  VOLUME,
  type Line,
  type ReportBody,
  type ReportSource,
  type Table,
} from './report';
import {
  keyFigureNotes,
  keyFigures,
  standsToday,
  totalArea,
  totalVolume,
  volumeOf,
} from './totals';

interface Part extends Pick<Line, 'remark'> {
  label: string;
  areaHa: number;
  volumeM3: number | null;
  /** What its share is taken of. Null keeps it out of the shares. */
  amount: number | null;
  color?: Omit<NonNullable<Line['bar']>, 'length'>;
}

function chart(title: string, classLabel: string, parts: Part[], stands: readonly Stand[]): Table {
  const shown = parts.filter((part) => part.areaHa > 0);
  const whole = sumOf(shown, (part) => part.amount);
  const largest = shown.reduce((most, part) => Math.max(most, part.amount ?? 0), 0);
  const lines = shown.map(({ label, areaHa, volumeM3, amount, remark, color }): Line => {
    const counts = amount !== null && whole > 0;
    const share = counts ? `${cell((100 * amount) / whole)} %` : UNKNOWN;
    const bar = counts ? { length: amount / largest, ...color } : undefined;
    return { cells: [label, cell(areaHa, 2), cell(volumeM3), share], remark, bar };
  });
  const total = [t('Total'), cell(totalArea(stands), 2), cell(totalVolume(stands)), ''];
  return {
    title,
    columns: [
      { label: classLabel, width: 7, words: true },
      AREA,
      VOLUME,
      { label: t('Share', { context: 'part' }), width: 3 },
    ],
    lines: [...lines, { cells: total, isTotal: true }],
  };
}

function byArea(label: string, stands: readonly Stand[] = []): Part {
  const areaHa = totalArea(stands);
  return { label, areaHa, volumeM3: totalVolume(stands), amount: areaHa };
}

function ageParts(stands: readonly Stand[]): Part[] {
  const classes = groupBy(stands, (stand) => ageClassOf(stand.ageYears));
  return (Object.keys(AGE_CLASS_LABELS) as AgeClass[]).map((age) => ({
    ...byArea(AGE_CLASS_LABELS[age], classes.get(age)),
    color: { age },
  }));
}

/** Each stand's area and volume are divided among its species. */
function speciesParts(stands: readonly Stand[]): Part[] {
  const parts = SPECIES.map((species): Part => {
    const holding = stands.filter((stand) => stand.species?.[species]);
    const partOf = (valueOf: (stand: Stand) => number | null) =>
      sumOf(holding, (stand) => (valueOf(stand) ?? 0) * (stand.species?.[species] ?? 0)) / 100;
    const volumeM3 = totalVolume(holding) === null ? null : partOf(volumeOf);
    const areaHa = partOf((stand) => stand.areaHa);
    return {
      label: SPECIES_LABELS[species],
      areaHa,
      volumeM3,
      amount: volumeM3,
      color: { species },
    };
  });
  const unmixed = groupBy(
    stands.filter((stand) => !stand.species),
    speciesClassOf,
  );
  const rest = (['bare', 'none'] as const).map((key) => ({
    ...byArea(SPECIES_CLASS_LABELS[key], unmixed.get(key)),
    amount: null,
  }));
  return [...parts, ...rest];
}

function developmentParts(stands: readonly Stand[]): Part[] {
  const classes = groupBy(stands, (stand) => stand.devClass?.toUpperCase() ?? '');
  const codes = [...classes.keys()].filter(Boolean).sort();
  return [...codes, ''].map((code) => ({
    ...byArea(code || t('Unknown'), classes.get(code)),
    remark: DEV_CLASS_MEANINGS[code],
  }));
}

function goalParts(stands: readonly Stand[]): Part[] {
  const classes = groupBy(stands, (stand) => stand.goalClass);
  return [
    ...GOAL_CLASSES.map((goal) => ({
      ...byArea(goal, classes.get(goal)),
      remark: GOAL_CLASS_MEANINGS[goal],
    })),
    byArea(t('Unknown'), classes.get(null)),
  ];
}

function landParts(stands: readonly Stand[]): Part[] {
  const classes = groupBy(stands, (stand): string => stand.landClass);
  return Object.entries(LAND_CLASS_LABELS).map(([key, label]) => byArea(label, classes.get(key)));
}

function setAsideShare(forest: readonly Stand[]): string {
  const areaHa = totalArea(forest);
  if (areaHa === 0 || !forest.some((stand) => stand.goalClass)) return UNKNOWN;
  return `${cell((100 * totalArea(forest.filter(isSetAside))) / areaHa, 1)} %`;
}

export function areaSummary(source: ReportSource): ReportBody {
  const stands = standsToday(source.stands);
  const forest = stands.filter(isForest);
  return {
    figures: [...keyFigures(stands), { label: t('Set aside'), value: setAsideShare(forest) }],
    notes: [
      ...keyFigureNotes(source.stands),
      t(
        'Set aside is the share of productive forest in goal class NO or NS. PEFC and FSC both ask for at least 5 %.',
      ),
    ],
    tables: [
      ...(forest.length < stands.length
        ? [chart(t('Area by land class'), t('Land class'), landParts(stands), stands)]
        : []),
      chart(t('Area by age class'), t('Age class'), ageParts(forest), forest),
      chart(t('Volume by species'), t('Species'), speciesParts(forest), forest),
      chart(t('Area by development class'), t('Class'), developmentParts(forest), forest),
      chart(t('Area by goal class'), t('Class'), goalParts(forest), forest),
    ],
  };
}
