import { t } from '@tallmo/domain/language';
import { plansIn } from '@tallmo/domain/ownership';
import type { Person } from '@tallmo/domain/sharing';
import type { PlanEntry } from '@tallmo/replica';
import { plans$ } from '@/stores/plans';
import { replica } from '@/stores/replica';
import { nameOfMember } from './MemberRow';
import { confirmFates } from './PlanFates';

/** Syncs first, so that a question names the plans as the server has them. */
export async function currentPlans(orgId: string) {
  await replica().syncNow();
  return plansIn(plans$.peek(), orgId);
}

type Plans = Awaited<ReturnType<typeof currentPlans>>;

const isMine = ({ role }: PlanEntry) => role === 'owner';
const isOthers = (plan: PlanEntry) => !isMine(plan);

export function confirmRemoval({ kept, lent }: Plans, member: Person) {
  const name = nameOfMember(member);
  const isTheirs = ({ ownerId }: PlanEntry) => ownerId === member.userId;
  return confirmFates({
    title: t('Remove {{name}}?', { name }),
    message: t("The organisation's plans leave their devices. What they have written stays."),
    fates: [
      [t('Passes to you'), kept.filter(isTheirs)],
      [t('Leaves with {{name}}', { name }), lent.filter(isTheirs)],
    ],
    confirmLabel: t('Remove'),
    destructive: true,
  });
}

export const confirmLeaving = ({ kept, lent }: Plans, admin: Person) =>
  confirmFates({
    title: t('Leave this organisation?'),
    message: t('What you have written stays.'),
    fates: [
      [t('Leaves with you'), lent.filter(isMine)],
      [t('Passes to {{name}}', { name: nameOfMember(admin) }), kept.filter(isMine)],
      [t('Leaves your devices'), kept],
      [t('Leaves your devices, unless you were invited'), lent.filter(isOthers)],
    ],
    confirmLabel: t('Leave'),
    destructive: true,
  });

export const confirmDissolving = ({ kept, lent }: Plans, organisation: string) =>
  confirmFates({
    title: t('Delete {{organisation}}?', { organisation }),
    message: t(
      "No plan is deleted, but members lose those that they have only through the organisation. This can't be undone.",
    ),
    fates: [
      [t('Becomes your own'), kept],
      [t('Stays with its owner'), lent],
    ],
    confirmLabel: t('Delete organisation'),
    destructive: true,
  });

export function confirmNewAdmin({ kept }: Plans, heir: Person) {
  const name = nameOfMember(heir);
  return confirmFates({
    title: t('Make {{name}} the admin?', { name }),
    message: t('You stay as a member. Only they can hand the organisation back.'),
    fates: [[t('Only {{name}} can then take out or delete', { name }), kept]],
    confirmLabel: t('Hand over'),
  });
}
