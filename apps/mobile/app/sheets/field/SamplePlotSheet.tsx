import { entryOf, readEntry, type PlotEntry } from '@tallmo/domain/field/plotEntry';
import { plotResult, type PlotResult } from '@tallmo/domain/field/plots';
import { roundDegrees } from '@tallmo/domain/geo/geometry';
import type { SamplePlot } from '@tallmo/domain/records/samplePlot';
import { fieldLabel, valueWords } from '@tallmo/domain/wording/fields';
import { applyResult } from '@/components/field/applyResult';
import { PlotFields } from '@/components/field/PlotFields';
import { resultFigures } from '@/components/field/plotWords';
import { Card } from '@/components/kit/Card';
import { FieldError } from '@/components/kit/Field';
import { Figures } from '@/components/kit/Figures';
import type { Routes, ScreenProps } from '@/components/kit/navigation';
import { Row } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { SpeciesBar } from '@/components/kit/SpeciesBar';
import { RecordFormSheet } from '@/components/stand/RecordFormSheet';
import { RecordGone } from '@/components/stand/RecordGone';
import { dotted, formatDay } from '@/helpers/format';
import { useRecordForm, type RecordForm } from '@/stores/drafts';
import { standName, useMayWrite, useRecord } from '@/stores/plan';
import { useNameOf } from '@/stores/sync';

const TITLE = 'Sample plot';

export function SamplePlotSheet({ route: { params } }: ScreenProps<'SamplePlot'>) {
  const plot = useRecord('samplePlot', params.plotId);
  const stand = useRecord('stand', params.plotId === undefined ? params.standId : plot?.standId);
  const nameOf = useNameOf();
  const subtitle = dotted(
    stand && `Stand ${standName(stand)}`,
    plot && nameOf(plot.createdBy),
    plot && formatDay(plot.createdAt),
  );
  if (useMayWrite('samplePlot') || !params.plotId) {
    return <PlotForm params={params} subtitle={subtitle} />;
  }
  return (
    <Sheet title={TITLE} subtitle={subtitle}>
      {plot ? <PlotFacts plot={plot} /> : <RecordGone entity="samplePlot" />}
    </Sheet>
  );
}

function ResultCard({ result, fault }: { result: PlotResult; fault?: string }) {
  return (
    <Card>
      <Figures figures={resultFigures(result)} />
      <FieldError message={fault} />
    </Card>
  );
}

function MixCard({ result: { species } }: { result: PlotResult }) {
  if (!species) return null;
  return (
    <Card title="Species mix, by basal area">
      <SpeciesBar legend mix={species} />
    </Card>
  );
}

function PlotFacts({ plot }: { plot: SamplePlot }) {
  const result = plotResult(plot);
  const readings = plot.basalAreas.length > 0 ? ['basalAreas'] : ['radiusM', 'trees'];
  return (
    <>
      <ResultCard result={result} />
      <MixCard result={result} />
      <Card rows>
        {[...readings, 'meanHeightM', 'ageYears'].map((field) => (
          <Row
            key={field}
            label={fieldLabel('samplePlot', field)}
            value={valueWords('samplePlot', field, plot)}
          />
        ))}
      </Card>
    </>
  );
}

function PlotForm({ params, subtitle }: { params: Routes['SamplePlot']; subtitle: string }) {
  const form = useRecordForm({ entity: 'samplePlot', id: params.plotId }, entryOf);
  const { readings, result, faults, gaps } = readEntry(
    typeof form === 'string' ? entryOf() : form.draft,
  );
  const place = params.plotId === undefined && {
    standId: params.standId,
    lon: roundDegrees(params.centre[0]),
    lat: roundDegrees(params.centre[1]),
  };

  function read({ initial, dirty }: RecordForm<'samplePlot', PlotEntry>) {
    const [fault] = [...faults.values(), ...gaps.values()];
    const measured = { ...readings, computedVolumeM3Ha: result.volumeM3Ha, appliedToStand: false };
    return {
      fields: initial && !dirty ? {} : { ...place, ...measured },
      errors: fault ? { trees: fault } : {},
    };
  }

  return (
    <RecordFormSheet
      full
      deletable
      entity="samplePlot"
      title={place ? 'New sample plot' : TITLE}
      subtitle={subtitle}
      toolbar={
        typeof form !== 'string' && <ResultCard result={result} fault={faults.get('volume')} />
      }
      form={form}
      read={read}
      otherSave={{
        label: 'Apply to stand',
        run: (open, fields) =>
          applyResult(String(fields.standId ?? open.initial?.standId), result, (standEdit) =>
            open.save({ ...fields, appliedToStand: true }, [standEdit]),
          ),
      }}
    >
      {({ draft, change }) => (
        <>
          <PlotFields entry={draft} faults={faults} gaps={gaps} onChange={change} />
          <MixCard result={result} />
        </>
      )}
    </RecordFormSheet>
  );
}
