import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import type { Organisation } from '@tallmo/domain/sharing';
import { useState } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { SearchField } from '@/components/kit/SearchField';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { Text } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { orderPlans, searchPlans } from '@/components/plans/planOrder';
import { formatCount } from '@/helpers/format';
import { usePlans } from '@/stores/plans';
import { movePlan } from './PlanOrganisation';

const MAX_SHOWN = 12;

/** The user's own plans, each with a switch that puts it in the organisation. */
export function OrganisationPlans({ organisation }: { organisation: Organisation }) {
  const own = usePlans().filter(({ role }) => role === 'owner');
  const [search, setSearch] = useState('');
  const { run: move } = useAction(movePlan);
  if (own.length === 0) return null;

  const shown = searchPlans(orderPlans(own, []), search).slice(0, MAX_SHOWN);
  return (
    <Card rows title="Your plans in this organisation">
      {own.length > MAX_SHOWN && (
        <CardLine>
          <SearchField label="Search your plans" value={search} onChange={setSearch} />
          <Text variant="value" tone="muted">
            {`Showing ${shown.length} of ${formatCount(own.length, 'plan')}`}
          </Text>
        </CardLine>
      )}
      {shown.map((plan) => (
        <SwitchRow
          key={plan.id}
          icon={faTree}
          label={plan.name}
          detail={
            plan.orgId && plan.orgId !== organisation.id
              ? 'In another organisation'
              : plan.municipality
          }
          value={plan.orgId === organisation.id}
          onChange={(inside) => move(plan, inside ? organisation : null)}
        />
      ))}
    </Card>
  );
}
