import { expectFigure, pathFrom } from './steps/field';
import { test } from './steps/inForest';
import { tapMap } from './steps/map';
import { button } from './steps/stand';
import { seriousFaults } from './support/accessibility';
import { expect, VIEWER } from './support/test';

test('check 5: a tapped square of 100 m is 1.00 ha, and becomes a note', async ({ forest }) => {
  const { page, goOnline } = await forest.enter(VIEWER);
  await button(page, 'Measure').click();
  // A crossed outline has no area, until its last point is undone.
  for (const corner of pathFrom(forest.origin, '0,0 400,0 0,300 400,300'))
    await tapMap(page, corner);
  await expectFigure(page, 'Distance: 1.30 km');
  await expectFigure(page, 'Area: –');
  await expect(page.getByText('The outline crosses itself')).toBeVisible();
  await button(page, 'Undo point').click();
  await expectFigure(page, 'Area: 6.00 ha');
  await button(page, 'Clear').click();
  await expectFigure(page, 'Distance: 0 m');
  await expect(button(page, 'Save as note')).toBeDisabled();

  for (const corner of pathFrom(forest.origin, '0,0 100,0 100,100 0,100'))
    await tapMap(page, corner);
  await expectFigure(page, 'Area: 1.00 ha');
  await expectFigure(page, 'Distance: 300 m');
  await expectFigure(page, 'Perimeter: 400 m');
  expect(await seriousFaults(page)).toEqual([]);

  await button(page, 'Save as note').click();
  await button(page, 'Area of 1.00 ha').click();
  await button(page.getByRole('dialog', { name: 'New note' }), 'Save').click();
  await expect(button(page, 'Measure')).toBeVisible();
  await goOnline();
  expect(await forest.synced('note', 1)).toMatchObject([{ geometry: { type: 'Polygon' } }]);
});
