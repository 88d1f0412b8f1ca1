import { describe, expect, test, vi } from 'vitest';
import { cautionsFor } from '../src/authority/cautions';
import { factsOf } from '../src/authority/facts';
import { MAX_BOX_DEGREES } from '../src/authority/layer';
import { newsBetween, standingNews } from '../src/authority/news';
import { edgesOf, isOld, wantedCells, type Patch } from '../src/authority/patches';
import { protectionsOf } from '../src/authority/protection';
import { acknowledged, isUpToDate } from '../src/authority/survey';
import { areaHa } from '../src/geo/geodesy';
import { boxOf } from '../src/geo/geometry';
import { OPERATION_TYPES } from '../src/records/operation';
import type { GoalClass } from '../src/records/stand';
import { FETCHED_AT, finish, layers, planOf, polygon, ring } from './support/authority';

const STAND = polygon(ring(0, 0, 4, 4));
const HABITAT = polygon(ring(5, 0, 6, 4));
const OVER_HABITAT = polygon(ring(2, 0, 6, 4));

/** Stand 1 is clear, beside a key habitat. */
const checkedPlan = () =>
  planOf({ 1: STAND })
    .fetch({ 'key-habitats': [HABITAT] })
    .check();

describe('a stand', () => {
  test('is clear, as of a date, only once every layer that warns is checked', () => {
    const plan = planOf({ 1: STAND }).check();
    expect(plan.protection('1').state).toBe('notChecked');
    expect(plan.fetch().protection('1').state).toBe('notChecked');
    delete plan.patches['felling-notices'];
    expect(plan.check().protection('1')).toMatchObject({ state: 'clear', clearAsOf: FETCHED_AT });
    delete plan.patches['swamp-forests'];
    expect(plan.check().protection('1')).toMatchObject({
      state: 'notChecked',
      unchecked: [{ layer: { id: 'swamp-forests' }, reason: 'missing' }],
    });
  });

  test.each([1, 0])(
    'is not clear between a new boundary and its check, from version %i',
    (version) => {
      const plan = checkedPlan();
      plan.shape('1', STAND, version);
      plan.check().shape('1', OVER_HABITAT, version * 2);
      expect(plan.protection('1').state).toBe('notChecked');
      expect(plan.check().protection('1').state).toBe('overlaps');
    },
  );

  test('is not clear between a change to a layer and its check', () => {
    const plan = checkedPlan().fetch({ 'key-habitats': [STAND] });
    expect(plan.protection('1').state).toBe('notChecked');
    expect(plan.check().protection('1').state).toBe('overlaps');
    expect(plan.fetch().protection('1').state).toBe('overlaps');
    expect(plan.check().protection('1').state).toBe('withdrawn');
    plan.survey = acknowledged(plan.survey, ['1']);
    expect(plan.check().protection('1').state).toBe('clear');
  });

  test('is passed over as quiet only while nothing warns in it', () => {
    const plan = checkedPlan();
    const isQuiet = () =>
      protectionsOf(plan.list(), plan.check(), { ...plan, layers }).isQuiet!('1');
    expect(isQuiet()).toBe(true);
    plan.fetch({ 'key-habitats': [STAND] });
    expect(isQuiet()).toBe(false);
    plan.fetch();
    expect(isQuiet()).toBe(false);
  });

  test('stays clear through an edit that leaves its boundary', () => {
    const plan = checkedPlan();
    plan.shape('1', STAND);
    expect(plan.protection('1').state).toBe('clear');
  });

  test('that reaches past the fetched box is not checked, and keeps any warning', () => {
    const plan = checkedPlan();
    plan.shape('1', polygon(ring(-60, 0, 4, 4)));
    plan.shape('2', polygon(ring(4, 0, 60, 4)));
    expect(plan.check().protection('1').state).toBe('notChecked');
    expect(plan.protection('2').state).toBe('overlaps');
    expect(plan.protection('2').unchecked).toHaveLength(7);
  });

  test("is not checked outside the authority's country", () => {
    const plan = checkedPlan();
    for (const patch of Object.values(plan.patches['key-habitats']!)) patch.abroad = true;
    expect(plan.protection('1')).toMatchObject({
      state: 'notChecked',
      unchecked: [{ reason: 'abroad' }],
    });
  });

  test("is not checked where a layer's files end short of it, and keeps any warning", () => {
    const plan = planOf({ 1: STAND, 2: OVER_HABITAT, 3: polygon(ring(7, 0, 8, 4)) });
    plan.fetch({ 'key-habitats': [HABITAT] });
    for (const patch of Object.values(plan.patches['key-habitats']!)) {
      patch.covers = { type: 'MultiPolygon', coordinates: [[ring(0, 0, 5.5, 4)]] };
    }
    const unchecked = [{ reason: 'uncovered' }];
    expect(['1', '2', '3'].map(plan.check().check().protection)).toMatchObject([
      { state: 'clear' },
      { state: 'overlaps', unchecked },
      { state: 'notChecked', unchecked },
    ]);
    expect(cautionsFor('finalFelling', 'PG', plan.protection('3'))?.unchecked).toBe(true);
  });

  test('on the edge of two patches needs both, and counts an area in both once', () => {
    const astride = polygon(ring(298, 0, 302, 4));
    const plan = planOf({ 1: astride })
      .fetch({ 'key-habitats': [astride] })
      .check();
    expect(plan.protection('1').overlaps[0]?.areaHa).toBeCloseTo(areaHa(astride), 3);
    const clear = planOf({ 1: astride }).fetch();
    const cells = clear.patches['key-habitats']!;
    delete cells['31_242'];
    expect(Object.keys(cells)).toHaveLength(1);
    expect(clear.check().protection('1').state).toBe('notChecked');
  });
});

test('a stored survey is found current without reading a boundary', () => {
  const plan = checkedPlan();
  const read = vi.spyOn(plan, 'boundaryText');
  expect(isUpToDate(JSON.parse(JSON.stringify(plan.survey)), plan, plan.patches)).toBe(true);
  expect(read).not.toHaveBeenCalled();
});

test('a wide plan is split, and the land between distant lots is left alone', () => {
  const wide = Object.values(finish(wantedCells([{ box: [14.1, 60.1, 16.4, 60.2] }])));
  expect(wide).toHaveLength(5);
  for (const [west, , east] of wide) expect(east - west).toBeLessThanOrEqual(MAX_BOX_DEGREES);

  const lots = wantedCells([
    { box: [14.105, 60.105, 14.115, 60.115] },
    { box: [18.105, 64.105, 18.115, 64.115] },
  ]);
  expect(Object.values(finish(lots))).toEqual([
    [14.09, 60.1, 14.13, 60.12],
    [18.09, 64.1, 18.13, 64.12],
  ]);
});

test('a patch is old after a day, and when the clock has gone back', () => {
  const afterHours = (hours: number) => isOld({ confirmedAt: 0 } as Patch, hours * 3_600_000);
  expect([23, 25, -1].map(afterHours)).toEqual([false, true, true]);
});

test('news is an overlap that has come or grown since the last check', () => {
  const plan = planOf({ 1: STAND, 2: HABITAT }).check();
  const newsAfter = (...habitats: (typeof STAND)[]) => {
    const before = plan.survey;
    return newsBetween(
      before,
      plan.fetch({ 'key-habitats': habitats }).check().survey,
      plan,
      false,
    );
  };
  const [corner, otherCorner] = [polygon(ring(0, 0, 1, 1)), polygon(ring(3, 3, 4, 4))];
  const news = [{ standId: '1', number: '1', layerId: 'key-habitats' }];
  expect(newsAfter(HABITAT)).toEqual([]);
  expect(newsAfter(HABITAT, corner)).toEqual(news);
  expect(newsAfter(HABITAT, corner, otherCorner)).toEqual(news);
  expect(standingNews([...news, ...news], plan.survey, [])).toEqual(news);
  expect(newsAfter(HABITAT)).toEqual([{ ...news[0], kind: 'withdrawn' }]);
  expect(standingNews(news, plan.survey, [])).toEqual([]);
});

test('what is first fetched for a new stand beyond the others is news only in a settled plan', () => {
  const plan = checkedPlan();
  const beyond = polygon(ring(100, 0, 104, 4));
  plan.shape('2', beyond);
  const before = plan.check().survey;
  const after = plan.fetch({ 'key-habitats': [HABITAT, beyond] }).check().survey;
  expect(plan.protection('2').state).toBe('overlaps');
  expect(newsBetween(before, after, plan, false)).toEqual([]);
  expect(newsBetween(before, after, plan, true)).toMatchObject([{ number: '2' }]);
});

test('nor is the second half of that answer, for a stand that lies in two cells', () => {
  const plan = planOf({ 1: polygon(ring(298, 0, 304, 4)) }).fetch();
  delete plan.patches['key-habitats']!['31_242'];
  const before = plan.check().survey;
  const after = plan.fetch({ 'key-habitats': [polygon(ring(302, 1, 303, 3))] }).check().survey;
  expect(plan.protection('1').state).toBe('overlaps');
  expect(newsBetween(before, after, plan, false)).toEqual([]);
});

test('a boundary that moves onto more of an area is news, but a split or a move off it is not', () => {
  const plan = planOf({ 1: polygon(ring(0, 0, 5.001, 4)) })
    .fetch({ 'key-habitats': [HABITAT] })
    .check();
  const newsAfter = (boundaries: Record<string, typeof STAND>) => {
    const before = plan.survey;
    for (const [id, boundary] of Object.entries(boundaries)) plan.shape(id, boundary);
    return newsBetween(before, plan.check().survey, plan, true).map(({ number }) => number);
  };
  expect(newsAfter({ 1: OVER_HABITAT })).toEqual(['1']);
  expect(newsAfter({ 1: polygon(ring(2, 0, 6, 2)), 2: polygon(ring(2, 2, 6, 4)) })).toEqual([]);
  expect(newsAfter({ 1: STAND })).toEqual([]);
  expect(plan.protection('1').state).toBe('clear');
  expect(newsAfter({ 3: polygon(ring(5, 0, 6, 2)) })).toEqual(['3']);
});

test('one of two areas that goes is withdrawn until it is back, but one that is redrawn is not', () => {
  const [west, east] = [polygon(ring(0, 0, 1, 4)), polygon(ring(3, 0, 4, 4))];
  const plan = planOf({ 1: STAND });
  const withdrawnAfter = (...habitats: (typeof STAND)[]) =>
    plan.fetch({ 'key-habitats': habitats }).check().protection('1').withdrawn.length;
  expect(withdrawnAfter(west, east)).toBe(0);
  expect(withdrawnAfter(west)).toBe(1);
  expect(withdrawnAfter(west, east)).toBe(0);
  expect(withdrawnAfter(west, polygon(ring(3.5, 0, 4, 4)))).toBe(0);
  expect(withdrawnAfter(STAND)).toBe(0);
});

test('the layers end at one line round boxes that adjoin', () => {
  const cells = finish(wantedCells([{ box: [15.49, 60.6, 15.51, 60.61] }]));
  expect(Object.keys(cells)).toHaveLength(2);
  expect(edgesOf(cells).map((coordinates) => boxOf({ type: 'LineString', coordinates }))).toEqual([
    [15.48, 60.59, 15.52, 60.62],
  ]);
});

describe('an operation warns', () => {
  const warned = (plan: ReturnType<typeof planOf>, goalClass: GoalClass) =>
    OPERATION_TYPES.filter((type) => cautionsFor(type, goalClass, plan.protection('1')));

  test('if it fells, thins or scarifies an overlapped stand', () => {
    const plan = planOf({ 1: STAND })
      .fetch({ 'swamp-forests': [STAND] })
      .check();
    expect(warned(plan, 'PG')).toEqual([
      'preCommercialThinning',
      'thinning',
      'finalFelling',
      'soilScarification',
    ]);
  });

  test('if it is a final felling in a stand that is set aside', () => {
    expect(warned(checkedPlan(), 'PG')).toEqual([]);
    expect(warned(checkedPlan(), 'NO')).toEqual(['finalFelling']);
    expect(warned(checkedPlan(), 'NS')).toEqual(['finalFelling']);
  });

  test('alike in a stand that is not checked, or whose area is no longer registered', () => {
    const overlapped = planOf({ 1: STAND })
      .fetch({ 'key-habitats': [STAND] })
      .check();
    const types = warned(overlapped, 'PG');
    expect(warned(planOf({ 1: STAND }), 'PG')).toEqual(types);
    expect(warned(overlapped.fetch().check(), 'PG')).toEqual(types);
  });
});

test('facts are read in any letter case, padded, and with either kind of date', () => {
  const read = (properties: Record<string, unknown>) => factsOf(layers[0]!, properties);
  expect(
    read({
      OBJNAMN: 'Åsen  ',
      beteckn: 'N 1-2019',
      Datinv: 1559606400000,
      Hektar: '1,5',
      Biotop1: 'Barrskog (BARRSKOG)  ',
      Biotop2: '   ',
      Beskrivn2: 'Rikligt med död ved (DÖDVED)',
      Url: 'javascript:alert(1)',
    }),
  ).toEqual({
    name: 'Åsen',
    caseNumber: 'N 1-2019',
    date: '2019-06-04',
    areaHa: 1.5,
    kind: 'Barrskog',
    description: ['Rikligt med död ved'],
  });
  expect(read({ Datinv: '2019-06-04T00:00:00' }).date).toBe('2019-06-04');
  expect([1e20, 'okänt', null].map((Datinv) => read({ Datinv }).date)).toEqual(
    Array(3).fill(undefined),
  );
});
