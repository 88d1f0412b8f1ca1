import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { entryOf, readEntry, type PlotEntry } from '../src/field/plotEntry';
import { meanOfPlots, plotResult, standUpdateOf, type PlotReadings } from '../src/field/plots';
import { mixOf, mixTotal, SPECIES } from '../src/species';

const plot = (readings: Partial<PlotReadings> = {}): PlotReadings => ({
  radiusM: 5.64,
  trees: [],
  basalAreas: [],
  meanHeightM: null,
  ageYears: null,
  ...readings,
});
const mix = (shares: object) => ({ ...mixOf(() => 0), ...shares });

const tenSpruce = plot({ trees: [{ species: 'spruce', count: 10, dbhCm: 20 }], meanHeightM: 18 });
const relascope = (species: 'pine' | 'birch', m2Ha: number, meanHeightM: number) =>
  plot({ basalAreas: [{ species, m2Ha }], meanHeightM });

describe('a plot', () => {
  const counted = {
    species: mix({ spruce: 100 }),
    basalAreaM2Ha: 31.4,
    diameterCm: 20,
    stemsHa: 1001,
  };

  test('of ten spruce at 20 cm and 18 m holds 31.4 m²/ha and 283 m³/ha', () => {
    const result = plotResult(tenSpruce);
    expect(result.basalAreaM2Ha).toBeCloseTo(31.44, 2);
    expect(standUpdateOf(result, 2026)).toEqual({
      ...counted,
      volumeSeason: 2026,
      volumeM3Ha: 283,
      heightM: 18,
    });
    expect(plotResult({ ...tenSpruce, radiusM: 10 }).basalAreaM2Ha).toBeCloseTo(10);
  });

  test('read with a relascope does not depend on the radius', () => {
    for (const radiusM of [5.64, 10]) {
      expect(plotResult({ ...relascope('pine', 24, 20), radiusM }).volumeM3Ha).toBe(240);
    }
  });

  test('with no height leaves the volume alone', () => {
    const result = plotResult({ ...tenSpruce, meanHeightM: null });
    expect(standUpdateOf(result, 2026)).toEqual(counted);
  });

  test('with no trees is bare land', () => {
    expect(standUpdateOf(plotResult(plot()), 2026)).toMatchObject({ species: null, volumeM3Ha: 0 });
  });

  test('weights the diameter by basal area, and has no stems from a relascope', () => {
    const trees = [10, 30].map((dbhCm) => ({ species: 'pine' as const, count: 1, dbhCm }));
    expect(plotResult({ ...tenSpruce, trees }).diameterCm).toBe(28);
    const relascope = plot({ basalAreas: [{ species: 'pine', m2Ha: 20 }] });
    expect(meanOfPlots([tenSpruce, relascope])).toMatchObject({ stemsHa: null, diameterCm: null });
  });
});

describe('the mean of plots', () => {
  test('is the mean of their volumes, with shares by basal area', () => {
    expect(meanOfPlots([relascope('pine', 30, 20), relascope('birch', 10, 12)])).toMatchObject({
      basalAreaM2Ha: 20,
      volumeM3Ha: (300 + 60) / 2,
      heightM: 18,
      species: mix({ pine: 75, birch: 25 }),
    });
  });

  test('counts an empty plot as zero, which makes no tree shorter', () => {
    expect(meanOfPlots([relascope('pine', 30, 20), plot({ meanHeightM: 0 })])).toMatchObject({
      volumeM3Ha: 150,
      heightM: 20,
    });
  });

  test('has whole shares that total 100, each within one of its true share', () => {
    const row = fc.record({
      species: fc.constantFrom(...SPECIES),
      count: fc.integer({ min: 1, max: 200 }),
      dbhCm: fc.integer({ min: 1, max: 1_500 }).map((mm) => mm / 10),
    });
    const plots = fc.array(fc.array(row, { minLength: 1 }), { minLength: 1, maxLength: 4 });
    const holds = fc.property(plots, (counted) => {
      const shares = meanOfPlots(counted.map((trees) => plot({ trees }))).species!;
      const amounts = mixOf(() => 0);
      for (const { species, count, dbhCm } of counted.flat())
        amounts[species] += count * dbhCm ** 2;
      expect(mixTotal(shares)).toBe(100);
      for (const species of SPECIES) {
        const exact = (amounts[species] / mixTotal(amounts)) * 100;
        expect(Number.isInteger(shares[species])).toBe(true);
        expect(Math.abs(shares[species] - exact)).toBeLessThan(1);
      }
    });
    fc.assert(holds, { seed: 7, numRuns: 2_000 });
  });
});

describe('a typed plot', () => {
  const read = (entry: Partial<PlotEntry>) => readEntry({ ...entryOf(), ...entry });
  const row = (count: string, dbhCm: string) => ({ species: 'pine' as const, count, dbhCm });

  test('reads back as the plot that it was made from', () => {
    for (const saved of [tenSpruce, relascope('birch', 12.5, 9)]) {
      expect(readEntry(entryOf(saved)).readings).toEqual(saved);
    }
  });

  test('takes a decimal comma, and skips a blank row', () => {
    const { readings, faults, gaps } = read({
      trees: [row('', ' '), row(' 3', '20,5')],
      meanHeightM: '1,5',
    });
    expect(readings).toMatchObject({ trees: [{ count: 3, dbhCm: 20.5 }], meanHeightM: 1.5 });
    expect([...faults, ...gaps]).toEqual([]);
  });

  test('names each fault and each missing half', () => {
    const { faults, gaps } = read({ trees: [row('2.5', '20'), row('4', '')], ageYears: 'old' });
    expect(Object.fromEntries(faults)).toEqual({
      'count 0': 'Count must be a whole number from 0 to 10000',
      ageYears: 'Enter a number, such as 12 or 12.5',
    });
    expect(Object.fromEntries(gaps)).toEqual({ 'dbhCm 1': 'Diameter is required' });
  });

  test('is refused when diameters in millimetres give a volume that no forest has', () => {
    const { faults } = read({ trees: [row('10', '200')], meanHeightM: '18' });
    expect(faults.get('volume')).toMatch(/^Volume must be .* Check the readings/);
  });
});
