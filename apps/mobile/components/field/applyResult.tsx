import { standUpdateOf, type PlotResult, type StandUpdate } from '@tallmo/domain/field/plots';
import { formatMix } from '@tallmo/domain/figures';
import type { Stand } from '@tallmo/domain/records/stand';
import { fieldLabel, transitionWords, wordedFields } from '@tallmo/domain/wording/fields';
import type { Edit } from '@tallmo/replica';
import { StyleSheet } from 'react-native';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { SpeciesBar } from '@/components/kit/SpeciesBar';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { toast } from '@/components/kit/toast';
import { editStandIfConfirmed } from '@/stores/field/plots';
import { standName } from '@/stores/plan';

function Changes({ stand, update }: { stand: Stand; update: Partial<StandUpdate> }) {
  const { species = null, ...figures } = update;
  return (
    <Card>
      {Object.entries({ 'Species now': stand.species, 'New species': species }).map(
        ([label, mix]) => (
          <Stack key={label} gap="xs">
            <Text variant="value" tone="muted">
              {label}
            </Text>
            {mix ? (
              <SpeciesBar thin legend mix={mix} />
            ) : (
              <Text variant="label">{formatMix(mix)}</Text>
            )}
          </Stack>
        ),
      )}
      {wordedFields('stand', figures).map((field) => (
        <Stack key={field} row wrap gap="xs" style={styles.change}>
          <Text variant="value" tone="muted">
            {fieldLabel('stand', field)}
          </Text>
          <Text variant="label">{transitionWords('stand', field, stand, update)}</Text>
        </Stack>
      ))}
    </Card>
  );
}

/** Shows the stand's old and new values. On a yes, `save` gets the edit to queue. */
export async function applyResult(
  standId: string,
  result: PlotResult,
  save: (standEdit: Edit) => Promise<unknown>,
): Promise<boolean> {
  const update = standUpdateOf(result);
  const ask = (stand: Stand) =>
    confirm({
      title: `Apply to stand ${standName(stand)}?`,
      content: <Changes stand={stand} update={update} />,
      confirmLabel: 'Apply',
    });
  const applied = await editStandIfConfirmed(standId, update, ask, save);
  if (applied) toast('Applied to the stand');
  return applied;
}

const styles = StyleSheet.create({ change: { justifyContent: 'space-between' } });
