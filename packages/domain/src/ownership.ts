import type { Plan } from './records/plan';
import type { Organisation } from './sharing';
import type { ListedPlan } from './sync/wire';

/** Which organisation a plan is in, and whether it is that organisation's own or only lent. */
export type Placement = Pick<Plan, 'orgId' | 'orgOwns'>;

export const UNPLACED: Placement = { orgId: null, orgOwns: false };

/** Where a change leaves a plan. One made in an organisation is its own, and one put in is lent. */
export function placementAfter(held: Placement | undefined, sent: Partial<Placement>): Placement {
  const { orgId = held?.orgId } = sent;
  if (!orgId) return UNPLACED;
  return { orgId, orgOwns: !held || (sent.orgOwns ?? (orgId === held.orgId && held.orgOwns)) };
}

/** Whether an organisation would lose a plan of its own, which only its admin may bring about. */
export const takesOut = (held: Placement, next: Placement) =>
  held.orgOwns && !(next.orgOwns && next.orgId === held.orgId);

/** An organisation's plans: those that it keeps, and those that go with their owners. */
export function plansIn<One extends Placement>(plans: readonly One[], orgId: string) {
  const inside = plans.filter((plan) => plan.orgId === orgId);
  return {
    kept: inside.filter(({ orgOwns }) => orgOwns),
    lent: inside.filter(({ orgOwns }) => !orgOwns),
  };
}

/** What deleting an account does to its plans: some pass to admins, and the rest are erased. */
export function bequests(plans: readonly ListedPlan[], organisations: readonly Organisation[]) {
  const own = plans.filter(({ role }) => role === 'owner');
  const heirs = new Map(organisations.map(({ id, heirName }) => [id, heirName]));
  // An organisation that the user is not in has an admin all the same.
  const passes = ({ orgId }: Placement) => !!orgId && heirs.get(orgId) !== null;
  return { passed: own.filter(passes), erased: own.filter((plan) => !passes(plan)) };
}

export type PlanNews = 'gone' | 'yours' | 'handedOver';

/** What its user should be told of a plan that the list showed before. */
export function newsOfPlan(was: ListedPlan, now: ListedPlan | undefined): PlanNews | undefined {
  if (was.version === 0) return undefined;
  if (!now) return 'gone';
  if (now.role === 'owner') return was.role === 'owner' ? undefined : 'yours';
  // Who looks after an organisation's plan matters only to the two of them.
  const matters = was.role === 'owner' || !now.orgOwns;
  return matters && now.ownerId !== was.ownerId ? 'handedOver' : undefined;
}
