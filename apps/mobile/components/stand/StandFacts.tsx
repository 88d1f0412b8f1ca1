import { formatArea, formatVolume } from '@tallmo/domain/figures';
import { projected } from '@tallmo/domain/growth';
import { t } from '@tallmo/domain/language';
import {
  filledFields,
  PROMINENT_FIELDS,
  standKind,
  type PlainField,
  type Stand,
} from '@tallmo/domain/records/stand';
import { volumeOf } from '@tallmo/domain/reports/totals';
import { mixWords } from '@tallmo/domain/standClasses';
import { measuredWords, plainWords, valueWords } from '@tallmo/domain/wording/fields';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button } from '@/components/kit/Button';
import { Card, CardLine } from '@/components/kit/Card';
import { Figures } from '@/components/kit/Figures';
import { Fold } from '@/components/kit/Fold';
import { Row } from '@/components/kit/Row';
import { SpeciesBar } from '@/components/kit/SpeciesBar';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { space } from '@/constants/theme';
import { dotted } from '@/helpers/format';

const { fields } = standKind;

export function StandFigures({ stand: measured }: { stand: Stand }) {
  const stand = projected(measured);
  // As in the register. A merged stand's decimals would not fit, and the form has them.
  const shown = { ...stand, volumeM3Ha: stand.volumeM3Ha && Math.round(stand.volumeM3Ha) };
  const figure = (name: PlainField) => ({
    label: fields[name].label,
    value: valueWords('stand', name, { [name]: shown[name] }),
    detail: fields[name].meanings?.[stand[name] ?? ''],
  });
  return (
    <Card rows>
      <CardLine>
        <Figures
          figures={[
            { label: t('Area'), value: formatArea(stand.areaHa) },
            ...PROMINENT_FIELDS.filter((name) => !fields[name].meanings).map(figure),
            { label: t('Total volume'), value: formatVolume(volumeOf(stand)) },
          ]}
        />
        {stand !== measured && (
          <Stack row wrap gap="xs" style={styles.projection}>
            <Text variant="caption" tone="muted">
              {t('Projected.')}
            </Text>
            <Text variant="caption" tone="muted" centered style={styles.measured}>
              {measuredWords(measured, stand)}
            </Text>
          </Stack>
        )}
      </CardLine>
      <CardLine>
        <Figures figures={PROMINENT_FIELDS.filter((name) => fields[name].meanings).map(figure)} />
      </CardLine>
      <CardLine>
        {stand.species ? (
          <Stack style={styles.species}>
            <SpeciesBar mix={stand.species} />
          </Stack>
        ) : (
          <Figures figures={[{ label: t('Species'), value: mixWords(stand) }]} />
        )}
      </CardLine>
    </Card>
  );
}

export function MoreFacts({ stand }: { stand: Stand }) {
  const filled = filledFields(stand);
  if (filled.length === 0) return null;
  return (
    <Fold
      label={t('More about the stand')}
      summary={dotted(...filled.map((name) => fields[name].label))}
    >
      {filled.map((name) => (
        <Row key={name} label={fields[name].label} value={valueWords('stand', name, stand)} />
      ))}
    </Fold>
  );
}

const SHOWN_AT_FIRST = 4;

/** What the imported file held beyond the app's own fields. */
export function OtherColumns({ columns }: { columns: Stand['otherColumns'] }) {
  const [unfolded, setUnfolded] = useState(false);
  const all = Object.entries(columns ?? {});
  const shown = unfolded || all.length === SHOWN_AT_FIRST + 1 ? all : all.slice(0, SHOWN_AT_FIRST);
  if (all.length === 0) return null;
  return (
    <Card rows title={t('From the imported file')}>
      {shown.map(([name, value]) => (
        <Row key={name} label={name} value={plainWords(value)} />
      ))}
      {shown.length < all.length && (
        <CardLine>
          <Button
            kind="plain"
            label={t('Show all {{all}}', { all: all.length })}
            onPress={() => setUnfolded(true)}
          />
        </CardLine>
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  projection: { justifyContent: 'center', rowGap: 0 },
  measured: { flexShrink: 1 },
  species: { paddingTop: space.xs },
});
