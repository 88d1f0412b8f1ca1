import { useValue } from '@legendapp/state/react';
import { plural, t } from '@tallmo/domain/language';
import { groupBy } from '@tallmo/domain/lists';
import type { PlanNews } from '@tallmo/domain/ownership';
import { Button } from '@/components/kit/Button';
import { Notice } from '@/components/kit/Notice';
import { planNames } from '@/components/sharing/PlanFates';
import { markRead, planNotices$, type PlanNotice } from '@/stores/planNews';

/** The notices stay above the list, and must leave it room. */
const MOST_NAMED = 5;

function wordsFor(news: PlanNews, notices: PlanNotice[]) {
  const values = { plans: planNames(notices, MOST_NAMED), name: notices[0]?.ownerName ?? '' };
  if (news === 'yours') return { title: t('You are now the owner of {{plans}}', values) };
  if (news === 'handedOver') {
    return {
      title: plural(
        notices.length,
        '{{plans}} was handed to {{name}}',
        '{{plans}} have changed owner',
        values,
      ),
    };
  }
  return {
    title: t('You no longer have {{plans}}', values),
    detail: plural(
      notices.length,
      'It was deleted, or its sharing with you ended.',
      'They were deleted, or their sharing with you ended.',
    ),
  };
}

/** One kind of news at a time. */
export function PlanNotices() {
  const [first] = groupBy(useValue(planNotices$.get), ({ news }) => news);
  if (!first) return null;
  const [news, notices] = first;
  return (
    <Notice {...wordsFor(news, notices)}>
      <Button small kind="secondary" label={t('Got it')} onPress={() => markRead(notices)} />
    </Notice>
  );
}
