import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import type { EntryReading, TreeEntry } from '@tallmo/domain/field/plotEntry';
import { t } from '@tallmo/domain/language';
import { SPECIES, SPECIES_LABELS, type Species } from '@tallmo/domain/species';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card, CardLine } from '@/components/kit/Card';
import { Chip } from '@/components/kit/Chip';
import { FieldError } from '@/components/kit/Field';
import { Icon, Swatch } from '@/components/kit/Icon';
import { Input } from '@/components/kit/Input';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { Touchable } from '@/components/kit/Touchable';
import { font } from '@/constants/fonts';
import { fieldSize } from '@/constants/map';
import { size, space, useTheme } from '@/constants/theme';

const PARTS = ['count', 'dbhCm'] as const;

// A species takes no article and no ending in either language.
const nounOf = (species: Species) => SPECIES_LABELS[species].toLowerCase();

function rowNames(species: Species, row: number) {
  const values = { species: nounOf(species), row };
  return {
    count: t('Count of {{species}} in row {{row}}', values),
    dbhCm: t('Diameter of {{species}} in row {{row}}', values),
    remove: t('Remove {{species}} in row {{row}}', values),
  };
}

interface Props extends Pick<EntryReading, 'faults' | 'gaps'> {
  rows: TreeEntry[];
  onChange: (rows: TreeEntry[]) => void;
}

/** The tally: a row for each species and diameter. */
export function TreeRows({ rows, faults, gaps, onChange }: Props) {
  const colors = useTheme().species;
  const [added, setAdded] = useState<number>();
  const heads = rows.length > 0 && (
    <Stack aria-hidden row gap="xs" style={styles.heads}>
      {[t('Count'), t('Dbh, cm')].map((head) => (
        <DetailText key={head} centered style={styles.cell}>
          {head}
        </DetailText>
      ))}
      <View style={styles.lastColumn} />
    </Stack>
  );

  return (
    <Card rows title={t('Trees')} aside={heads}>
      {rows.map((row, index) => {
        const names = rowNames(row.species, index + 1);
        const messageIn = (found: Props['faults']) =>
          found.get(`count ${index}`) ?? found.get(`dbhCm ${index}`);
        return (
          <CardLine key={index}>
            <Stack row gap="xs">
              <Stack row grow gap="sm">
                <Swatch color={colors[row.species]} />
                <Text variant="label" style={styles.species}>
                  {SPECIES_LABELS[row.species]}
                </Text>
              </Stack>
              {PARTS.map((part) => (
                <Input
                  key={part}
                  aria-label={names[part]}
                  inputMode={part === 'count' ? 'numeric' : 'decimal'}
                  autoFocus={part === 'count' && index === added}
                  selectTextOnFocus
                  placeholder="–"
                  invalid={faults.has(`${part} ${index}`)}
                  value={row[part]}
                  onChangeText={(text) =>
                    onChange(rows.map((held) => (held === row ? { ...row, [part]: text } : held)))
                  }
                  boxStyle={styles.cell}
                  style={styles.number}
                />
              ))}
              <Touchable
                aria-label={names.remove}
                onPress={() => onChange(rows.filter((held) => held !== row))}
                style={[styles.lastColumn, styles.remove]}
              >
                <Icon icon={faXmark} tone="muted" />
              </Touchable>
            </Stack>
            <FieldError message={messageIn(faults)} />
            {!!messageIn(gaps) && <DetailText>{messageIn(gaps)}</DetailText>}
          </CardLine>
        );
      })}
      <CardLine>
        {rows.length === 0 && (
          <DetailText>
            {t(
              'Add a row for each species and diameter at breast height (dbh). A plot with no trees counts as zero.',
            )}
          </DetailText>
        )}
        <Stack row wrap gap="sm" style={styles.chips}>
          {SPECIES.map((species) => (
            <Chip
              key={species}
              icon={faPlus}
              label={SPECIES_LABELS[species]}
              aria-label={t('Add {{species}}', { species: nounOf(species) })}
              onPress={() => {
                setAdded(rows.length);
                onChange([...rows, { species, count: '', dbhCm: '' }]);
              }}
            />
          ))}
        </Stack>
      </CardLine>
    </Card>
  );
}

const styles = StyleSheet.create({
  heads: { flexShrink: 0 },
  species: { flexShrink: 1 },
  cell: { width: fieldSize.treeCell },
  number: { ...font.bold, textAlign: 'center' },
  lastColumn: { width: size.touch, marginRight: -space.xs },
  remove: { height: size.touch, alignItems: 'center', justifyContent: 'center' },
  chips: { marginTop: space.xs },
});
