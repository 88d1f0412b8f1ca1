import { faCircleInfo } from '@fortawesome/free-solid-svg-icons/faCircleInfo';
import { faClockRotateLeft } from '@fortawesome/free-solid-svg-icons/faClockRotateLeft';
import { faList } from '@fortawesome/free-solid-svg-icons/faList';
import { faTree } from '@fortawesome/free-solid-svg-icons/faTree';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { ROLE_LABELS } from '@tallmo/domain/roles';
import Constants from 'expo-constants';
import { Card, Section } from '@/components/kit/Card';
import { showPlans } from '@/components/kit/navigation';
import { Page } from '@/components/kit/Page';
import { Row } from '@/components/kit/Row';
import { OfflineSettings } from '@/components/offline/OfflineRow';
import { DeletePlanRow } from '@/components/plans/DeletePlanRow';
import { whosePlan } from '@/components/plans/PlanCard';
import { UpdateNotice } from '@/components/plans/UpdateNotice';
import { SharingRows } from '@/components/sharing/SharingRows';
import { SyncBanner } from '@/components/sync/SyncBanner';
import { SyncNowRow } from '@/components/sync/SyncNow';
import { TransferRows } from '@/components/transfer/TransferRows';
import { dotted } from '@/helpers/format';
import { useMayWrite, usePlan } from '@/stores/plan';
import { AccountRows } from './AccountRows';

/** A tab of the open plan, and with no plan open a page behind the plan list. */
export function SettingsTab() {
  const navigation = useNavigation();
  const plan = usePlan();
  const own = useMayWrite('plan');
  return (
    <Page title={t('Settings')} onBack={plan ? undefined : showPlans} toolbar={<SyncBanner />}>
      <UpdateNotice />
      <Card rows>
        <SyncNowRow />
        {plan && <Row icon={faList} label={t('All plans')} onPress={showPlans} />}
      </Card>
      {plan && (
        <Section title={t('This plan')}>
          <Card rows>
            <Row
              icon={faTree}
              label={plan.name}
              detail={dotted(ROLE_LABELS[plan.role], plan.municipality, whosePlan(plan))}
              value={own ? t('Rename') : undefined}
              onPress={own ? () => navigation.navigate('PlanForm', { planId: plan.id }) : undefined}
            />
            <Row
              icon={faClockRotateLeft}
              label={t('History')}
              detail={t('Who did what, undo, and deleted stands')}
              onPress={() => navigation.navigate('PlanHistory')}
            />
            <TransferRows />
            {own && <DeletePlanRow plan={plan} onConfirmed={showPlans} />}
          </Card>
        </Section>
      )}
      <Section title={t('Sharing')}>
        <Card rows>
          <SharingRows />
        </Card>
      </Section>
      <OfflineSettings />
      <Section title={t('Account')}>
        <Card rows>
          <AccountRows />
        </Card>
      </Section>
      <Card rows>
        <Row
          icon={faCircleInfo}
          label={t('Credits')}
          value={`Tallmo ${Constants.expoConfig?.version ?? ''}`}
          onPress={() => navigation.navigate('Credits')}
        />
      </Card>
    </Page>
  );
}
