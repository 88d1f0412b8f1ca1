import { faClockRotateLeft } from '@fortawesome/free-solid-svg-icons/faClockRotateLeft';
import { isoDay } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { descending, groupBy } from '@tallmo/domain/lists';
import { fieldWords } from '@tallmo/domain/wording/changes';
import { capitalised } from '@tallmo/domain/wording/kinds';
import type { PlanEntry } from '@tallmo/replica';
import { useMemo, useState } from 'react';
import { DeedRow } from '@/components/history/DeedRow';
import { HistorySheet, useDeeds, type Deed } from '@/components/history/HistorySheet';
import { Card, Section } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/Chip';
import { EmptyState } from '@/components/kit/ScreenStates';
import { optionsOf } from '@/components/kit/Select';
import { ChangeList } from '@/components/sync/ChangeList';
import { dotted, formatDay, formatTime } from '@/helpers/format';
import { usePlan, useRecords } from '@/stores/plan';
import { replica } from '@/stores/replica';

const FILTERS = { all: t('All'), mine: t('Mine'), deleted: t('Deleted stands') };

const EMPTY_TITLES = {
  all: t('Nothing has happened yet'),
  mine: t('Nothing of yours here'),
  deleted: t('No deleted stand here'),
};

/** A long day is several cards, so that the list draws only what is in view. */
const ROWS_A_CARD = 12;

interface DayCard {
  key: string;
  /** On a day's first card. */
  day?: string;
  deeds: Deed[];
}

/** A card for each person and day, by when the work was done and not when it was sent. */
function byDayAndPerson(deeds: Deed[]): DayCard[] {
  const days = [...groupBy(deeds, ({ madeAt }) => isoDay(madeAt))];
  days.sort(([a], [b]) => descending(a, b));
  return days.flatMap(([day, ofDay]) =>
    [...groupBy(ofDay, ({ userId }) => userId)]
      .flatMap(([userId, own]) =>
        Array.from({ length: Math.ceil(own.length / ROWS_A_CARD) }, (_, part) => ({
          key: `${day} ${userId} ${part}`,
          deeds: own.slice(part * ROWS_A_CARD, (part + 1) * ROWS_A_CARD),
        })),
      )
      .map((card, place) => (place === 0 ? { ...card, day } : card)),
  );
}

function DeedsOfDay({ day, deeds }: Omit<DayCard, 'key'>) {
  const card = (
    <Card rows title={deeds[0]?.who}>
      {deeds.map((deed) => {
        const [only, second] = deed.changes;
        return (
          <DeedRow
            key={deed.key}
            deed={deed}
            undoable={deed.kind !== 'import'}
            detail={dotted(formatTime(deed.madeAt), only && !second && fieldWords(only))}
          >
            {second && deed.kind !== 'import' && <ChangeList changes={deed.changes} />}
          </DeedRow>
        );
      })}
    </Card>
  );
  if (!day) return card;
  return <Section title={capitalised(formatDay(day))}>{card}</Section>;
}

function PlanHistory({ plan }: { plan: PlanEntry }) {
  const history = useDeeds(plan);
  const stands = useRecords('stand');
  const [filter, setFilter] = useState<keyof typeof FILTERS>('all');
  const cards = useMemo(() => {
    const present = new Set(stands.map(({ id }) => id));
    const tests = {
      all: () => true,
      mine: ({ userId }: Deed) => userId === replica().userId,
      deleted: ({ changes }: Deed) =>
        changes.some(
          ({ ref, action }) =>
            ref.entity === 'stand' && action === 'delete' && !present.has(ref.id),
        ),
    };
    return byDayAndPerson(history.deeds.filter(tests[filter]));
  }, [history.deeds, filter, stands]);

  return (
    <HistorySheet
      history={history}
      subtitle={plan.name}
      filter={
        <ChoiceChips
          label={t('Show')}
          options={optionsOf(FILTERS)}
          value={filter}
          onChange={setFilter}
        />
      }
      items={cards}
      renderItem={({ day, deeds }) => <DeedsOfDay day={day} deeds={deeds} />}
      empty={
        <EmptyState
          icon={faClockRotateLeft}
          title={EMPTY_TITLES[filter]}
          message={history.seen?.more ? t('There may be some among the older changes.') : undefined}
        />
      }
    />
  );
}

export function PlanHistorySheet() {
  const plan = usePlan();
  return plan && <PlanHistory plan={plan} />;
}
