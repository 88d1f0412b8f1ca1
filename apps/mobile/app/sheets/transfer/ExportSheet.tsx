import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import { faTableList } from '@fortawesome/free-solid-svg-icons/faTableList';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import type { ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { RadioRows } from '@/components/kit/RadioRows';
import { Sheet } from '@/components/kit/Sheet';
import { useAction } from '@/components/kit/useAction';
import { usePlan, usePlanView } from '@/stores/plan';
import { exportPlan, type ExportFormat } from '@/stores/transfer/exportPlan';

const FORMATS = [
  {
    value: 'geojson',
    icon: faMap,
    label: 'Plan as GeoJSON',
    detail: 'Boundaries, figures and operations, for a GIS program or a later import',
  },
  {
    value: 'semicolons',
    icon: faTableList,
    label: 'Register as Swedish CSV',
    detail: 'For spreadsheets that write 21,6',
  },
  {
    value: 'commas',
    icon: faTableList,
    label: 'Register as English CSV',
    detail: 'For spreadsheets that write 21.6',
  },
] as const;

export function ExportSheet({ navigation }: ScreenProps<'Export'>) {
  const plan = usePlan();
  const view = usePlanView();
  const [format, setFormat] = useState<ExportFormat>('geojson');
  const whole = plan?.records === 'here';
  const save = useAction(async () => {
    if (view && plan) await exportPlan(view, plan.name, format);
    navigation.goBack();
  });

  return (
    <Sheet
      title="Export plan"
      subtitle={plan?.name}
      footer={<Button label="Export" disabled={!whole} busy={save.busy} onPress={save.run} />}
    >
      {!whole && (
        <Notice
          tone="warning"
          title="The whole plan is not on this device yet"
          detail="It can be exported when its download has finished."
        />
      )}
      <Card rows>
        <RadioRows label="Format" options={FORMATS} value={format} onChange={setFormat} />
      </Card>
    </Sheet>
  );
}
