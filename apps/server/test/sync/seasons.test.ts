import { seasonOf } from '@tallmo/domain/growth';
import { expect, test } from 'vitest';
import { change, push, sharedPlan } from '../support/plans';
import { useServer } from '../support/useServer';

const server = useServer();
const present = seasonOf();

test.each([
  ['that of its date', { ageYears: 50 }, `${present}-08-20`, present - 1],
  ['the present one, from a clock that was reset', { ageYears: 50 }, '1970-01-02', present],
  ['the one it names', { ageYears: 50, ageSeason: 2017 }, `${present}-09-02`, 2017],
  ['none, if it names none', { ageYears: 50, ageSeason: null }, `${present}-09-02`, null],
])("a pushed figure's season is %s", async (_name, payload, day, ageSeason) => {
  const { editor, planId, standId, onServer } = await sharedPlan(server, 1);
  const edit = change(planId, 'stand', standId, 1, payload);
  await push(editor, { ...edit, createdAt: `${day}T12:00:00Z` });
  expect((await onServer(standId)).data).toMatchObject({ ageSeason, volumeSeason: null });
});
