import { LEAST_HA, ReshapeError } from '@tallmo/domain/drawing/reshape';
import { formatArea } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { sumOf } from '@tallmo/domain/lists';
import type { Taking } from '@tallmo/domain/reshaping/rework';
import { reshape, type Recipe } from '@tallmo/domain/reshaping/tools';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { Row } from '@/components/kit/Row';
import { planView$ } from '@/stores/plan';
import { replica } from '@/stores/replica';

/** Works a reshaping out on the open plan, as it is now. */
export function workOut(recipe: Recipe) {
  const view = planView$.peek();
  if (!view) throw new ReshapeError(t('This plan is no longer open.'));
  return reshape(view, recipe, () => replica().newId());
}

/** For a preview: the result, or why there is none. */
export function attempt<Result>(work: () => Result): { result?: Result; fault?: string } {
  try {
    return { result: work() };
  } catch (error) {
    if (error instanceof ReshapeError) return { fault: error.message };
    throw error;
  }
}

const MOST_LISTED = 8;

/** Asks before a stand takes ground from others. A crumb that reads as 0.00 ha needs no question. */
export async function confirmTakings(all: readonly Taking[]): Promise<boolean> {
  const takings = all
    .filter(({ areaHa, whole }) => whole || areaHa >= LEAST_HA)
    .sort((a, b) => Number(b.whole) - Number(a.whole) || b.areaHa - a.areaHa);
  if (!takings[0]) return true;
  const area = formatArea(sumOf(all, ({ areaHa }) => areaHa));
  const deletes = takings[0].whole;
  return confirm({
    title: takings[1]
      ? t('Take {{area}} from {{some}} stands?', { area, some: takings.length })
      : t('Take {{area}} from stand {{stand}}?', { area, stand: takings[0].from }),
    message: deletes
      ? t(
          'A stand that loses all its ground is deleted. Its operations, comments and plots move with the ground.',
        )
      : t('Ground belongs to one stand only, so that none is counted twice.'),
    content: (
      <Card rows>
        {takings.slice(0, MOST_LISTED).map(({ from, areaHa, whole }, index) => (
          <Row
            key={index}
            label={t('Stand {{stand}}', { stand: from })}
            value={formatArea(areaHa)}
            tag={whole ? t('All of it') : undefined}
          />
        ))}
      </Card>
    ),
    confirmLabel: t('Take the ground'),
    destructive: deletes,
  });
}
