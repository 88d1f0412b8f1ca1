import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { plural, t } from '@tallmo/domain/language';
import type { Organisation } from '@tallmo/domain/sharing';
import type { PlanEntry } from '@tallmo/replica';
import { useState } from 'react';
import { Card, CardLine } from '@/components/kit/Card';
import { SearchField } from '@/components/kit/SearchField';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { DetailText } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { orderPlans, searchPlans } from '@/components/plans/planOrder';
import { usePlans } from '@/stores/plans';
import { useOrganisations } from '@/stores/serverList';
import { needsAdmin, putPlanIn, takePlanOut } from './movePlan';

const MAX_SHOWN = 12;

/** The user's own plans, and for its admin the organisation's, each with a switch for in or out. */
export function OrganisationPlans({ organisation }: { organisation: Organisation }) {
  const own = usePlans().filter(
    ({ role, orgId, orgOwns }) =>
      role === 'owner' || (organisation.isAdmin && orgOwns && orgId === organisation.id),
  );
  const organisations = useOrganisations();
  const [search, setSearch] = useState('');
  const { run: move } = useAction((plan: PlanEntry, inside: boolean) =>
    inside ? putPlanIn(plan, organisation) : takePlanOut(plan),
  );
  if (own.length === 0) return null;

  function termsOf({ orgId, orgOwns, municipality }: PlanEntry) {
    if (orgId !== organisation.id) return orgId ? t('In another organisation') : municipality;
    return orgOwns ? t('Owned by the organisation') : t('Lent');
  }

  const shown = searchPlans(orderPlans(own, []), search).slice(0, MAX_SHOWN);
  return (
    <Card rows title={t('Your plans in this organisation')}>
      {own.length > MAX_SHOWN && (
        <CardLine>
          <SearchField label={t('Search your plans')} value={search} onChange={setSearch} />
          <DetailText>
            {plural(
              own.length,
              'Showing {{shown}} of {{count}} plan',
              'Showing {{shown}} of {{count}} plans',
              { shown: shown.length },
            )}
          </DetailText>
        </CardLine>
      )}
      {shown.map((plan) => (
        <SwitchRow
          key={plan.id}
          icon={faTree}
          label={plan.name}
          detail={termsOf(plan)}
          disabled={needsAdmin(plan, organisations)}
          value={plan.orgId === organisation.id}
          onChange={(inside) => move(plan, inside)}
        />
      ))}
    </Card>
  );
}
