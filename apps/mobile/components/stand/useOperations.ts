import { t } from '@tallmo/domain/language';
import { isOverdue, proposalsOf } from '@tallmo/domain/proposals';
import type { Operation } from '@tallmo/domain/records/operation';
import { formatDate } from '@/helpers/format';
import { useStandRecords } from '@/stores/plan';

/** A stand's operations: the proposed with the soonest first, the done with the latest first. */
export function useOperations(standId: string) {
  const operations = useStandRecords('operation', standId);
  return {
    proposed: proposalsOf(operations),
    done: operations
      .filter(({ status }) => status === 'done')
      .sort((a, b) => (b.doneDate ?? '').localeCompare(a.doneDate ?? '')),
  };
}

/** "Proposed 2027" or "Done 5 Jan 2027" */
export function timingOf({ status, plannedYear, doneDate }: Operation): string {
  if (plannedYear && isOverdue({ status, plannedYear }))
    return t('Overdue {{year}}', { year: plannedYear });
  if (status === 'proposed')
    return plannedYear ? t('Proposed {{year}}', { year: plannedYear }) : t('Proposed');
  return doneDate
    ? t('Done {{date}}', { date: formatDate(doneDate) })
    : t('Done', { context: 'work' });
}
