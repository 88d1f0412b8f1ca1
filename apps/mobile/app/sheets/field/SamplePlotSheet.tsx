import { useNavigation } from '@react-navigation/native';
import { entryAfter, entryOf, readEntry } from '@tallmo/domain/field/plotEntry';
import { plotResult, type PlotResult } from '@tallmo/domain/field/plots';
import { t } from '@tallmo/domain/language';
import { samplePlotKind, type SamplePlot } from '@tallmo/domain/records/samplePlot';
import type { Stand } from '@tallmo/domain/records/stand';
import { mainSpecies } from '@tallmo/domain/species';
import { fieldLabel, valueWords } from '@tallmo/domain/wording/fields';
import { PlotFields } from '@/components/field/PlotFields';
import { placePlotIn } from '@/components/field/PlotTool';
import { lastOwnPlot, savePlot, type PlotDraft } from '@/components/field/savePlot';
import { resultFigures } from '@/components/field/StandPlots';
import { Card } from '@/components/kit/Card';
import { FieldError } from '@/components/kit/Field';
import { Figures } from '@/components/kit/Figures';
import type { Routes, ScreenProps } from '@/components/kit/navigation';
import { Row } from '@/components/kit/Row';
import { Sheet } from '@/components/kit/Sheet';
import { SpeciesBar } from '@/components/kit/SpeciesBar';
import { ifOpen, useRecordForm, type RecordForm } from '@/components/kit/useRecordForm';
import { RecordFormSheet, RecordGone } from '@/components/stand/RecordFormSheet';
import { dotted, formatDay } from '@/helpers/format';
import { surePosition, useGps } from '@/stores/field/position';
import { planView$, standTitle, useMayWrite, useRecord, useStandRecords } from '@/stores/plan';
import { useNameOf } from '@/stores/sync';

const TITLE = t('Sample plot');

export function SamplePlotSheet({ route: { params } }: ScreenProps<'SamplePlot'>) {
  const plot = useRecord('samplePlot', params.plotId);
  const stand = useRecord('stand', params.plotId === undefined ? params.standId : plot?.standId);
  const earlier = useStandRecords('samplePlot', stand?.id ?? '');
  const nameOf = useNameOf();
  const subtitle = dotted(
    stand && standTitle(stand),
    !params.plotId && t('plot {{number}}', { number: earlier.length + 1 }),
    plot && nameOf(plot.createdBy),
    plot && formatDay(plot.createdAt),
  );
  if (useMayWrite('samplePlot') || !params.plotId) {
    return <PlotForm params={params} stand={stand} subtitle={subtitle} />;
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
    <Card title={t('Species mix, by basal area')}>
      <SpeciesBar mix={species} />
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

interface FormProps {
  params: Routes['SamplePlot'];
  stand: Stand | undefined;
  subtitle: string;
}

function PlotForm({ params, stand, subtitle }: FormProps) {
  const navigation = useNavigation<ScreenProps<'SamplePlot'>['navigation']>();
  const start = params.plotId === undefined ? params : undefined;
  useGps(!!start?.byGps);
  const form = useRecordForm({ entity: 'samplePlot', id: params.plotId }, (plot): PlotDraft =>
    plot ? entryOf(plot) : entryAfter(lastOwnPlot()),
  );
  const opened = ifOpen(form);
  const { readings, result, faults, gaps } = readEntry(opened?.draft ?? entryOf());
  const saving = { stand, centre: start?.centre, readings };

  function next() {
    const view = planView$.peek();
    const saved = opened && view?.get('samplePlot', opened.ref.id);
    const within = saved && view?.get('stand', saved.standId);
    if (!within) navigation.goBack();
    else if (start?.byGps)
      navigation.replace('SamplePlot', { standId: within.id, byGps: true, after: saved.id });
    else placePlotIn(within);
  }

  function read({ draft }: RecordForm<'samplePlot', PlotDraft>) {
    const tally = draft.method === 'trees' ? 'trees' : 'basalAreas';
    const errors = [...faults, ...gaps].map(
      ([at, message]) => [at in samplePlotKind.fields ? at : tally, message] as const,
    );
    return { fields: {}, errors: Object.fromEntries(errors) };
  }

  const save = (open: RecordForm<'samplePlot', PlotDraft>) => savePlot(open, saving);
  return (
    <RecordFormSheet
      full
      deleteLabel={t('Delete sample plot')}
      entity="samplePlot"
      title={start ? t('New sample plot') : TITLE}
      subtitle={subtitle}
      toolbar={opened && <ResultCard result={result} fault={faults.get('volume')} />}
      form={form}
      read={read}
      save={save}
      otherSaves={[
        ...(start
          ? [{ label: t('Save and next'), kind: 'secondary', run: save, afterSave: next } as const]
          : []),
        { label: t('Apply to stand'), run: (open) => savePlot(open, { ...saving, apply: true }) },
      ]}
    >
      {({ draft, change }) => (
        <>
          <PlotFields
            entry={draft}
            first={start && (stand?.species ? mainSpecies(stand.species) : 'pine')}
            faults={faults}
            gaps={gaps}
            onChange={(patch) =>
              change(
                start && !start.centre
                  ? { stoodAt: draft.stoodAt ?? surePosition(), ...patch }
                  : patch,
              )
            }
          />
          <MixCard result={result} />
        </>
      )}
    </RecordFormSheet>
  );
}
