import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import type { Person } from '@tallmo/domain/sharing';
import type { PlanEntry } from '@tallmo/replica';
import { confirm } from '@/components/kit/dialog';
import { toast } from '@/components/kit/toast';
import { handOverPlan, organisationMembers, planMembers } from '@/stores/sharing';
import { movePlansOnServer } from '@/stores/planNews';
import { useServerList } from '@/stores/serverList';
import { HandOverCard } from './HandOverCard';
import { nameOfMember } from './MemberRow';

const NOBODY = { path: '', read: async (): Promise<Person[]> => [] };

export function PlanHandOver({ plan }: { plan: PlanEntry }) {
  const navigation = useNavigation();
  const { items: invited = [] } = useServerList(planMembers(plan.id));
  const { items: colleagues = [] } = useServerList(
    plan.orgId ? organisationMembers(plan.orgId) : NOBODY,
  );

  async function handOver(heir: Person) {
    const values = { plan: plan.name, name: nameOfMember(heir) };
    const confirmed = await confirm({
      title: t('Hand {{plan}} to {{name}}?', values),
      message: plan.orgOwns
        ? t(
            "It stays the organisation's plan. {{name}} looks after it, and you become an editor.",
            values,
          )
        : t(
            '{{name}} becomes its owner, and you become an editor. Only they can hand it back.',
            values,
          ),
      confirmLabel: t('Hand over'),
    });
    if (!confirmed) return;
    await movePlansOnServer([plan], () => handOverPlan(plan.id, heir.email));
    toast(t('Plan handed over'));
    navigation.goBack();
  }

  return (
    <HandOverCard
      label={t('Hand the plan to')}
      hint={t('The owner renames and shares the plan.')}
      members={plan.orgOwns ? colleagues : [...invited, ...colleagues]}
      handOver={handOver}
    />
  );
}
