import { t } from '@tallmo/domain/language';
import type { ImportOptions, ImportPreview, Problem } from '@tallmo/domain/transfer/wire';
import { useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { Notice } from '@/components/kit/Notice';
import { RadioRows } from '@/components/kit/RadioRows';
import { DetailText } from '@/components/kit/Text';
import type { useImport } from '@/stores/transfer/useImport';
import { ColumnMatch } from './ColumnMatch';
import { CrsChoice } from './CrsChoice';
import { ImportTotals } from './ImportTotals';
import { MeasuredChoice } from './MeasuredChoice';

const AXES = [
  { value: 'as-written', label: t('Longitude, or east'), detail: t('Keep the plan where it is') },
  { value: 'swapped', label: t('Latitude, or north'), detail: t('Swap the axes') },
] as const;

interface Props {
  preview: ImportPreview;
  job: ReturnType<typeof useImport>;
}

/** What the files would make, what is wrong with them, and the questions that they leave open. */
export function ImportReview({
  preview,
  job: { options, setOptions, measured, setMeasured },
}: Props) {
  const { errors, warnings, layers, files, crsName } = preview;
  const { crs, layer, axes, map = [] } = options;
  const asks = (option: keyof ImportOptions) => errors.some((each) => each.settledBy === option);
  const asksForCrs = asks('crs');
  return (
    <>
      <ImportProblems tone="danger" title={t("This can't be imported yet")} problems={errors} />
      {layers.length > 1 && (
        <Card rows title={t('Which layer holds the stands?')}>
          <RadioRows
            label={t('Layer', { context: 'file' })}
            options={layers.map((name) => ({ value: name, label: name }))}
            value={layer}
            onChange={(name) =>
              setOptions({ layer: name, map: map.filter(({ file }) => file === 'register') })
            }
          />
        </Card>
      )}
      {(asks('axes') || !!axes) && (
        <Card rows title={t('Which comes first in the file?')}>
          <RadioRows
            label={t('Axes')}
            options={AXES}
            value={axes}
            onChange={(order) => setOptions({ axes: order })}
          />
        </Card>
      )}
      <ImportTotals preview={preview} />
      {!!preview.undated && <MeasuredChoice value={measured} onChange={setMeasured} />}
      {(asksForCrs || !!crsName) && (
        <CrsChoice
          settled={asksForCrs ? undefined : crsName}
          value={crs}
          onChange={(chosen) => setOptions({ crs: chosen })}
        />
      )}
      <ImportProblems tone="warning" title={t('Worth checking')} problems={warnings} />
      {files.map((file) => (
        <ColumnMatch
          key={file.role}
          file={file}
          choices={map}
          onChange={(next) => setOptions({ map: next })}
        />
      ))}
    </>
  );
}

const SHOWN_AT_FIRST = 3;

interface ImportProblemsProps {
  title: string;
  tone: 'danger' | 'warning';
  problems: Problem[];
}

function ImportProblems({ title, tone, problems }: ImportProblemsProps) {
  const [showAll, setShowAll] = useState(false);
  if (problems.length === 0) return null;
  const shown = showAll ? problems : problems.slice(0, SHOWN_AT_FIRST);
  return (
    <Notice tone={tone} title={title}>
      {shown.map(({ message }, index) => (
        <DetailText key={index} selectable>
          {message}
        </DetailText>
      ))}
      {shown.length < problems.length && (
        <Button small kind="secondary" label={t('Show all')} onPress={() => setShowAll(true)} />
      )}
    </Notice>
  );
}
