import { formatArea, formatMix, formatVolume } from '@tallmo/domain/figures';
import { filledFields, type Stand } from '@tallmo/domain/records/stand';
import { volumeOf } from '@tallmo/domain/reports/totals';
import { fieldLabel, valueWords } from '@tallmo/domain/wording/fields';
import { Card, CardLine } from '@/components/kit/Card';
import { Figures } from '@/components/kit/Figures';
import { SpeciesBar } from '@/components/kit/SpeciesBar';
import { Text } from '@/components/kit/Text';

export function StandFigures({ stand }: { stand: Stand }) {
  const figure = (field: keyof Stand) => ({
    label: fieldLabel('stand', field),
    value: valueWords('stand', field, stand),
  });
  return (
    <Card rows>
      <CardLine>
        <Figures
          figures={[
            { label: 'Area', value: formatArea(stand.areaHa) },
            figure('ageYears'),
            figure('volumeM3Ha'),
            figure('siteIndex'),
            figure('heightM'),
            { label: 'Total volume', value: formatVolume(volumeOf(stand)) },
          ]}
        />
      </CardLine>
      <CardLine>
        <Figures
          figures={(['devClass', 'goalClass', ...filledFields(stand)] as const).map(figure)}
        />
      </CardLine>
    </Card>
  );
}

export function StandSpecies({ stand: { species } }: { stand: Stand }) {
  return (
    <Card title="Species">
      {species ? <SpeciesBar mix={species} /> : <Text variant="label">{formatMix(species)}</Text>}
    </Card>
  );
}
