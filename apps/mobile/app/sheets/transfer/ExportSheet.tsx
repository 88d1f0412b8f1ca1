import { faFileZipper } from '@fortawesome/free-solid-svg-icons/faFileZipper';
import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import { faTableList } from '@fortawesome/free-solid-svg-icons/faTableList';
import { faTractor } from '@fortawesome/free-solid-svg-icons/faTractor';
import { t } from '@tallmo/domain/language';
import { useEffect, useRef, useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { RadioRows } from '@/components/kit/RadioRows';
import { Sheet } from '@/components/kit/Sheet';
import { useAction } from '@/components/kit/useAction';
import { FollowList } from '@/components/register/FollowList';
import { usePlan, usePlanView } from '@/stores/plan';
import { useChosenStands } from '@/stores/register';
import { useOffline, useWaiting } from '@/stores/sync';
import { exportPlan, isMadeOnServer, type ExportFormat } from '@/stores/transfer/exportPlan';

const FORMATS = [
  {
    value: 'geojson',
    icon: faMap,
    label: t('Plan as GeoJSON'),
    detail: t('Boundaries, figures and operations, for a GIS program or a later import'),
  },
  {
    value: 'semicolons',
    icon: faTableList,
    label: t('Register as Swedish CSV'),
    detail: t('For spreadsheets that write 21,6'),
  },
  {
    value: 'commas',
    icon: faTableList,
    label: t('Register as English CSV'),
    detail: t('For spreadsheets that write 21.6'),
  },
  {
    value: 'shapefile',
    icon: faTractor,
    label: t('Stands as a shapefile'),
    detail: t("For a harvester's or a contractor's map"),
  },
  {
    value: 'whole',
    icon: faFileZipper,
    label: t('Everything as one zip'),
    detail: t('A GeoPackage that also has comments, plots, tracks and notes, and the photos'),
  },
] as const;

export function ExportSheet({ navigation }: ScreenProps<'Export'>) {
  const plan = usePlan();
  const view = usePlanView();
  const chosen = useChosenStands();
  const [format, setFormat] = useState<ExportFormat>('geojson');
  const fromServer = isMadeOnServer(format);
  const isCutOff = useOffline() && fromServer;
  const leavesOut = useWaiting().some(({ ref }) => ref.planId === plan?.id) && fromServer;
  const whole = plan?.records === 'here';

  const download = useRef<AbortController>(undefined);
  useEffect(() => () => download.current?.abort(), []);
  const save = useAction(async () => {
    const { signal } = (download.current = new AbortController());
    try {
      if (view && plan) await exportPlan({ view, planName: plan.name, format, ...chosen }, signal);
      navigation.goBack();
    } catch (error) {
      if (!signal.aborted) throw error;
    }
  });

  return (
    <Sheet
      title={t('Export plan')}
      subtitle={plan?.name}
      footer={
        <Button
          label={t('Export', { context: 'verb' })}
          disabled={!whole || isCutOff}
          busy={save.busy}
          onPress={save.run}
        />
      }
    >
      {!whole && (
        <Notice
          tone="warning"
          title={t('The whole plan is not on this device yet')}
          detail={t('It can be exported when its download has finished.')}
        />
      )}
      <Card rows>
        <RadioRows label={t('Format')} options={FORMATS} value={format} onChange={setFormat} />
      </Card>
      {format !== 'whole' && <FollowList chosen={chosen} />}
      {isCutOff && (
        <Notice
          tone="warning"
          title={t('This format needs a connection')}
          detail={t('GeoJSON and CSV work without one.')}
        />
      )}
      {leavesOut && !isCutOff && (
        <Notice
          tone="warning"
          title={t('Some changes are still waiting')}
          detail={t('Only those that reach the server are included.')}
        />
      )}
    </Sheet>
  );
}
