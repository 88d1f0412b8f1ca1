import { t } from '@tallmo/domain/language';
import type { Organisation } from '@tallmo/domain/sharing';
import type { PlanEntry } from '@tallmo/replica';
import { choose, confirm } from '@/components/kit/dialog';
import { toast } from '@/components/kit/toast';
import { handOverPlan, planMembers } from '@/stores/sharing';
import { movePlansOnServer } from '@/stores/planNews';
import { updatePlan } from '@/stores/plans';
import { session$ } from '@/stores/session';

const ownAddress = () => session$.peek()?.user.email ?? '';

/** Whether the plan is an organisation's own, and the user is not its admin. */
export const needsAdmin = (
  { orgId, orgOwns }: Pick<PlanEntry, 'orgId' | 'orgOwns'>,
  own: Organisation[],
) => orgOwns && !own.some(({ id, isAdmin }) => id === orgId && isAdmin);

const makeMine = (plan: PlanEntry) =>
  movePlansOnServer([plan], () => handOverPlan(plan.id, ownAddress()));

/** Lends or gives a plan to an organisation, as the user chooses. */
export async function putPlanIn(plan: PlanEntry, to: Organisation) {
  const values = { plan: plan.name, organisation: to.name };
  const isIn = plan.orgId === to.id;
  const terms = await choose({
    title: isIn
      ? t('Give {{plan}} to {{organisation}}?', values)
      : t('Put {{plan}} in {{organisation}}?', values),
    message: [
      !isIn && t('Every member of {{organisation}} can then edit it.', values),
      t(
        "A lent plan stays yours, and leaves with you. A given plan is the organisation's: it stays if you leave, and only the admin can take it out.",
      ),
      !isIn && plan.orgId && t('Those who have it only through its present organisation lose it.'),
    ]
      .filter(Boolean)
      .join(' '),
    choices: [
      ...(isIn ? [] : [{ value: 'lend', label: t('Lend it') }]),
      { value: 'give', label: t('Give it'), kind: isIn ? 'primary' : 'secondary' },
    ],
  });
  if (!terms) return;
  await updatePlan(plan.id, { orgId: to.id, orgOwns: terms === 'give' });
  toast(t('Saved'));
}

export async function takePlanOut(plan: PlanEntry) {
  const confirmed = await confirm({
    title: t('Take {{plan}} out of its organisation?', { plan: plan.name }),
    message: plan.orgOwns
      ? t('It becomes your own plan. Those who have it only through the organisation lose it.')
      : t('Those who have it only through its present organisation lose it.'),
    confirmLabel: t('Take it out'),
  });
  if (!confirmed) return;
  if (plan.role !== 'owner') await makeMine(plan);
  await updatePlan(plan.id, { orgId: null, orgOwns: false });
  toast(t('Saved'));
}

/** For the admin of the organisation whose own plan it is. */
export async function takePlanOver(plan: PlanEntry) {
  const confirmed = await confirm({
    title: t('Take over {{plan}}?', { plan: plan.name }),
    message: t(
      "It stays the organisation's plan. You look after it, and {{name}} becomes an editor.",
      { name: plan.ownerName ?? '' },
    ),
    confirmLabel: t('Take over'),
  });
  if (!confirmed) return;
  await makeMine(plan);
  toast(t('Saved'));
}

export async function leavePlan(plan: PlanEntry, close: () => void) {
  const confirmed = await confirm({
    title: t('Leave {{plan}}?', { plan: plan.name }),
    message: t(
      'The plan leaves your devices, and what you have written stays in it. Only its owner can invite you again.',
    ),
    confirmLabel: t('Leave'),
    destructive: true,
  });
  if (!confirmed) return;
  close();
  await movePlansOnServer([plan], () => planMembers(plan.id).remove(ownAddress()));
  toast(t('You have left the plan'));
}
