import { faBuilding } from '@fortawesome/free-solid-svg-icons/faBuilding';
import { faKey } from '@fortawesome/free-solid-svg-icons/faKey';
import { faRightFromBracket } from '@fortawesome/free-solid-svg-icons/faRightFromBracket';
import { faUserPlus } from '@fortawesome/free-solid-svg-icons/faUserPlus';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { showPlans } from '@/components/kit/navigation';
import { DangerRow, Row } from '@/components/kit/Row';
import { useAction } from '@/components/kit/useAction';
import { usePlan } from '@/stores/plan';
import { useOrganisations } from '@/stores/serverList';
import { leavePlan, takePlanOver } from './movePlan';

export function SharingRows() {
  const { navigate } = useNavigation();
  const plan = usePlan();
  const organisation = useOrganisations().find(({ id }) => id === plan?.orgId);
  const shared = plan?.role === 'owner' ? undefined : plan;
  const leave = useAction(leavePlan);
  const takeOver = useAction(takePlanOver);
  return (
    <>
      {plan?.role === 'owner' && (
        <Row
          icon={faUserPlus}
          label={t('Share plan')}
          detail={t('Invite family, advisers or colleagues')}
          onPress={() => navigate('SharePlan', { planId: plan.id })}
        />
      )}
      <Row
        icon={faBuilding}
        label={t('Organisations')}
        detail={t('Edit many plans together')}
        onPress={() => navigate('Organisations')}
      />
      {shared?.orgOwns && organisation?.isAdmin && (
        <Row
          icon={faKey}
          label={t('Take over plan')}
          detail={t('To rename, share or delete it')}
          chevron={false}
          busy={takeOver.busy}
          onPress={() => takeOver.run(shared)}
        />
      )}
      {shared && !organisation && (
        <DangerRow
          icon={faRightFromBracket}
          label={t('Leave plan')}
          onPress={() => leave.run(shared, showPlans)}
        />
      )}
    </>
  );
}
