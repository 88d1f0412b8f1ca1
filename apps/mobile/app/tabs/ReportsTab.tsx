import { faCalendarDays } from '@fortawesome/free-solid-svg-icons/faCalendarDays';
import { faChartPie } from '@fortawesome/free-solid-svg-icons/faChartPie';
import { faTableList } from '@fortawesome/free-solid-svg-icons/faTableList';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { REPORTS } from '@tallmo/domain/reports/kinds';
import { keyFigures, projectionNote, standsToday } from '@tallmo/domain/reports/totals';
import { useMemo } from 'react';
import { OverlapNotice } from '@/components/boundary/OverlapNotice';
import { Card } from '@/components/kit/Card';
import { Figures } from '@/components/kit/Figures';
import { useTabShown } from '@/components/kit/navigation';
import { Page } from '@/components/kit/Page';
import { Row } from '@/components/kit/Row';
import { EmptyState } from '@/components/kit/ScreenStates';
import { DetailText } from '@/components/kit/Text';
import { FollowList } from '@/components/register/FollowList';
import { SyncBanner } from '@/components/sync/SyncBanner';
import { EmptyPlanActions } from '@/components/transfer/EmptyPlanActions';
import { usePlan } from '@/stores/plan';
import { useChosenStands } from '@/stores/register';

const LISTED = [
  {
    kind: 'standRegister',
    icon: faTableList,
    detail: t('Every stand, with a map and authority overlaps'),
  },
  {
    kind: 'operationSummary',
    icon: faCalendarDays,
    detail: t('Hectares and cubic metres, by year and type'),
  },
  {
    kind: 'areaSummary',
    icon: faChartPie,
    detail: t('By age, species, development class and goal class'),
  },
] as const;

export function ReportsTab() {
  const navigation = useNavigation();
  const chosen = useChosenStands(useTabShown());
  const { stands } = chosen;
  const figures = useMemo(() => keyFigures(standsToday(stands)), [stands]);
  const projection = useMemo(() => projectionNote(stands), [stands]);

  return (
    <Page title={t('Reports')} subtitle={usePlan()?.name} toolbar={<SyncBanner />}>
      {stands.length === 0 ? (
        <EmptyState
          icon={faChartPie}
          title={t('Nothing to report yet')}
          message={t('Reports appear once the plan has stands.')}
        >
          <EmptyPlanActions />
        </EmptyState>
      ) : (
        <>
          <Card>
            <Figures figures={figures} />
            {!!projection && <DetailText>{projection}</DetailText>}
          </Card>
          <FollowList chosen={chosen} />
          <OverlapNotice />
          <Card rows>
            {LISTED.map(({ kind, ...row }) => (
              <Row
                key={kind}
                {...row}
                label={REPORTS[kind].title}
                onPress={() => navigation.navigate('Report', { kind })}
              />
            ))}
          </Card>
          <DetailText centered>
            {t('Reports are made on this device, and need no coverage.')}
          </DetailText>
        </>
      )}
    </Page>
  );
}
