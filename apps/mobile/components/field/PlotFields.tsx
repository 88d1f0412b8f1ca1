import type { EntryReading, PlotEntry } from '@tallmo/domain/field/plotEntry';
import { PLOT_RADII_M, plotAreaM2 } from '@tallmo/domain/field/plots';
import { formatNumber, formatQuantity } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { samplePlotKind } from '@tallmo/domain/records/samplePlot';
import { SPECIES, SPECIES_LABELS, type Species } from '@tallmo/domain/species';
import { Card } from '@/components/kit/Card';
import { ChoiceChips } from '@/components/kit/Chip';
import { FieldLine } from '@/components/kit/Field';
import { NumberField } from '@/components/kit/NumberField';
import { optionsOf } from '@/components/kit/Select';
import { TreeRows } from './TreeRows';

const METHODS = optionsOf({ trees: t('Trees'), basalArea: t('Basal area') });

interface Props extends Pick<EntryReading, 'faults' | 'gaps'> {
  entry: PlotEntry;
  /** The relascope reading that the keypad opens on. */
  first?: Species;
  onChange: (patch: Partial<PlotEntry>) => void;
}

export function PlotFields({ entry, first, faults, gaps, onChange }: Props) {
  const countsTrees = entry.method === 'trees';
  // A plot from another program may have a radius of its own.
  const radii = [...new Set([...PLOT_RADII_M, entry.radiusM])];
  return (
    <>
      <Card rows>
        <FieldLine label={t('Method')}>
          <ChoiceChips
            label={t('Method')}
            options={METHODS}
            value={entry.method}
            onChange={(method) => onChange({ method })}
          />
        </FieldLine>
        {countsTrees && (
          <FieldLine label={t('Radius')} hint={`${formatNumber(plotAreaM2(entry.radiusM))} m²`}>
            <ChoiceChips
              label={t('Radius')}
              options={radii.map((value) => ({ value, label: formatQuantity(value, 'm') }))}
              value={entry.radiusM}
              onChange={(radiusM) => onChange({ radiusM })}
            />
          </FieldLine>
        )}
      </Card>
      {countsTrees ? (
        <TreeRows
          rows={entry.trees}
          faults={faults}
          gaps={gaps}
          onChange={(trees) => onChange({ trees })}
        />
      ) : (
        <Card rows title={t('Basal area, as read with a relascope')}>
          {SPECIES.map((species) => (
            <NumberField
              key={species}
              label={SPECIES_LABELS[species]}
              unit="m²/ha"
              autoFocus={species === first}
              value={entry.basalAreas[species]}
              error={faults.get(species)}
              onChange={(text) =>
                onChange({ basalAreas: { ...entry.basalAreas, [species]: text } })
              }
            />
          ))}
        </Card>
      )}
      <Card rows>
        {(['meanHeightM', 'ageYears'] as const).map((field) => (
          <NumberField
            key={field}
            label={samplePlotKind.fields[field].label}
            unit={samplePlotKind.fields[field].unit}
            hint={field === 'meanHeightM' ? t('Needed for the volume') : undefined}
            whole={field === 'ageYears'}
            value={entry[field]}
            error={faults.get(field)}
            onChange={(text) => onChange({ [field]: text })}
          />
        ))}
      </Card>
    </>
  );
}
