import { faBuilding } from '@fortawesome/free-solid-svg-icons/faBuilding';
import { plural, t } from '@tallmo/domain/language';
import type { PlanEntry } from '@tallmo/replica';
import { Card } from '@/components/kit/Card';
import { RadioRows } from '@/components/kit/RadioRows';
import { Row } from '@/components/kit/Row';
import { useAction } from '@/components/kit/useAction';
import { useOrganisations } from '@/stores/serverList';
import { needsAdmin, putPlanIn, takePlanOut } from './movePlan';

export function PlanOrganisation({ plan }: { plan: PlanEntry }) {
  const own = useOrganisations();
  const { run: move } = useAction((orgId: string | null) => {
    const to = own.find(({ id }) => id === orgId);
    return to ? putPlanIn(plan, to) : takePlanOut(plan);
  });
  if (own.length === 0 && !plan.orgId) return null;

  const isMember = own.some(({ id }) => id === plan.orgId);
  const options = [
    { value: null, label: t('No organisation') },
    ...(plan.orgId && !isMember
      ? [
          {
            value: plan.orgId,
            label: plan.orgName ?? t('Organisation'),
            detail: t('You are not a member'),
          },
        ]
      : []),
    ...own.map(({ id, name, memberCount }) => ({
      value: id,
      label: name,
      detail: plural(memberCount, '{{count}} member', '{{count}} members'),
    })),
  ];
  return (
    <Card rows title={t('Organisation whose members can edit it')}>
      <RadioRows
        label={t('Organisation')}
        options={
          needsAdmin(plan, own) ? options.filter(({ value }) => value === plan.orgId) : options
        }
        value={plan.orgId}
        onChange={(orgId) => orgId !== plan.orgId && move(orgId)}
      />
      {isMember &&
        (plan.orgOwns ? (
          <Row
            icon={faBuilding}
            label={t('Owned by the organisation')}
            detail={t('Only its admin can take the plan out or delete it')}
          />
        ) : (
          <Row
            icon={faBuilding}
            label={t('Give it to the organisation')}
            detail={t('It is lent now, and leaves with you')}
            onPress={() => move(plan.orgId)}
          />
        ))}
    </Card>
  );
}
