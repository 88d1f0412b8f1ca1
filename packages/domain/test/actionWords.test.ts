import { expect, test } from 'vitest';
import { offersUndo } from '../src/history';
import { actionTitle } from '../src/wording/actions';

const change = (entity: any, action: any, values = {}, previous = {}) => ({
  ref: { planId: 'plan', entity, id: entity },
  planName: 'North lot',
  standNumber: '12',
  action,
  values,
  previous,
});
const taller = change('stand', 'update', { heightM: 20 }, { heightM: 18 });
const split = { kind: 'split', details: { stand: '12', others: ['12.1'] } };

test.each([
  ['Edited stand 12', {}, [taller]],
  ['Edited 2 stands', { kind: 'from a newer version' }, [taller, taller]],
  ['Deleted stand 12', {}, [change('stand', 'delete')]],
  ['Split stand 12 into 12 and 12.1', split, [taller]],
  ['Undid “Split stand 12 into 12 and 12.1”', { kind: 'undo', details: { of: split } }, [taller]],
  ['Edited stand 12', { kind: 'split', details: { others: 7 } }, [taller]],
  [
    'Recorded thinning in stand 12 as done',
    {},
    [taller, change('operation', 'update', { status: 'done' }, { type: 'thinning' })],
  ],
  [
    'Applied 1 sample plot to stand 12',
    {},
    [taller, change('samplePlot', 'update', { appliedToStand: true })],
  ],
])('an action is called "%s"', (title, label, changes) => {
  expect(actionTitle({ ...label, changes })).toBe(title);
});

test.each([
  ['an edit that stands', taller, 'editor', { heightM: 20 }, true],
  ['an edit that has been put back', taller, 'editor', { heightM: 18 }, false],
  ['an edit, for a viewer', taller, 'viewer', { heightM: 20 }, false],
  ['a stand that is still deleted', change('stand', 'delete'), 'editor', undefined, true],
  ['a stand that is back', change('stand', 'delete'), 'editor', {}, false],
  ["someone else's comment", change('comment', 'create'), 'owner', {}, false],
  ['the making of the plan', change('plan', 'create'), 'owner', {}, false],
] as const)('whether undo is offered of %s', (_, done, role, shown, offered) => {
  expect(offersUndo([done], { role, isAuthor: false, shown: () => shown })).toBe(offered);
});
