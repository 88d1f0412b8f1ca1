/** Checks for what reads as sound, and yet is not what the file meant. */
import { feature, isIn } from '@rapideditor/country-coder';
import { formatNumber } from '@tallmo/domain/figures';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { locale, t } from '@tallmo/domain/language';
import { sumOf } from '@tallmo/domain/lists';
import { quoted, type Problems } from '../problems';
import type { Row } from '../table';
import { decimalMarkOf, numberIn, tolerated } from './cells';
import { saysPerHectare, unitsOf } from './columnNames';
import type { MatchedTable } from './matchColumns';

/** The best Nordic stands hold a little less. */
export const MOST_M3_HA = 1_000;

interface Sampled {
  row: Row;
  areaHa: number;
}

/** The standard deviation of their logarithms: by what factor they differ. */
function spread(values: number[]): number {
  const logs = values.map(Math.log);
  const mean = sumOf(logs, (log) => log) / logs.length;
  return Math.sqrt(sumOf(logs, (log) => (log - mean) ** 2) / logs.length);
}

/** "Volym" is as often the whole stand's as the hectare's. The stands' areas tell which. */
export function settleVolume(table: MatchedTable, sample: Sampled[], problems: Problems) {
  const { file, columns, match, chosen, ties } = table;
  const [at] = match.get('volumeM3Ha') ?? [];
  if (at === undefined || chosen.has('volumeM3Ha') || saysPerHectare(columns[at] ?? '')) return;
  const mark = decimalMarkOf(sample.flatMap(({ row }) => row.cells));
  const units = [...unitsOf('volumeM3Ha'), ...unitsOf('totalVolumeM3')];
  const figure = (row: Row, index: number) =>
    tolerated(() => numberIn(row.cells[index], mark, units)) ?? 0;
  const stocked = sample.filter(({ row, areaHa }) => figure(row, at) > 0 && areaHa > 0);

  function isAreaTimes(perHectare: number, total: number) {
    // A register rounds its areas, and leaves roads out of them.
    const isNear = (factor: number, { row }: Sampled) =>
      Math.abs(Math.log(figure(row, total) / figure(row, perHectare) / factor)) < 0.15;
    const telling = stocked.filter(({ areaHa }) => Math.abs(Math.log(areaHa)) > 0.3);
    const agreeing = telling.filter((each) => isNear(each.areaHa, each));
    return telling.length > 1 && agreeing.length >= telling.length * 0.8;
  }
  const taken = [...match.values()].flat();
  const perHectare = [...columns.keys()].find((i) => !taken.includes(i) && isAreaTimes(i, at));
  const rival = ties.get('volumeM3Ha');
  if (perHectare !== undefined || (rival !== undefined && isAreaTimes(at, rival))) {
    ties.delete('volumeM3Ha');
    if (perHectare === undefined) return;
    match.set('volumeM3Ha', [perHectare]);
    return problems.warn(
      t(
        'In {{file}}, {{total}} is the volume of the whole stand, so {{column}} is taken as the volume per hectare.',
        { file, total: quoted(columns[at]), column: quoted(columns[perHectare]) },
      ),
    );
  }

  const written = stocked.map(({ row }) => figure(row, at));
  const divided = stocked.map(({ row, areaHa }) => figure(row, at) / areaHa);
  const evenness = spread(divided) / spread(written);
  const [most, mostDivided] = [Math.max(...written), Math.max(...divided)];
  if (most > MOST_M3_HA && mostDivided <= MOST_M3_HA && evenness < 0.9 && stocked.length > 2) {
    match.delete('volumeM3Ha');
    match.set('totalVolumeM3', [at]);
    problems.warn(
      t(
        "In {{file}}, the volume {{column}} reaches {{most}} and follows the area, so it can't be per hectare. It is taken as the total of each stand.",
        { file, column: quoted(columns[at]), most: formatNumber(most) },
      ),
    );
  } else if (stocked.length > 2 && evenness < (stocked.length < 10 ? 0.2 : 0.75)) {
    problems.warn(
      t(
        'In {{file}}, the volume {{column}} follows the area, so it may not be per hectare. If it is the total of each stand, let it fill Total volume.',
        { file, column: quoted(columns[at]) },
      ),
    );
  }
}

/** About 20 km each way in the Nordic countries. */
const CELL_DEGREES = [0.4, 0.2] as const;

/** Finds the stands that have no other in their own cell of the globe, or in one beside it. */
export function loneStands() {
  const cells = new Map<string, { at: LonLat; name: string; count: number }>();
  return {
    add([lon, lat]: LonLat, name: string) {
      const at: LonLat = [Math.floor(lon / CELL_DEGREES[0]), Math.floor(lat / CELL_DEGREES[1])];
      cells.set(`${at}`, { at, name, count: (cells.get(`${at}`)?.count ?? 0) + 1 });
    },
    names(): string[] {
      const STEPS = [-1, 0, 1];
      const around = ([x, y]: LonLat) =>
        sumOf(STEPS, (dx) => sumOf(STEPS, (dy) => cells.get(`${[x + dx, y + dy]}`)?.count ?? 0));
      const lone = [...cells.values()].filter(({ at }) => cells.size > 1 && around(at) === 1);
      return lone.map(({ name }) => name);
    },
  };
}

export function countryAt(position: LonLat) {
  const { iso1A2: code, nameEn } = feature(position)?.properties ?? {};
  if (!code || !nameEn) return undefined;
  const name =
    new Intl.DisplayNames(locale(), { type: 'region', fallback: 'none' }).of(code) ?? nameEn;
  return { code, name, inEurope: !!isIn(position, 'Europe') };
}
