import { faRotate } from '@fortawesome/free-solid-svg-icons/faRotate';
import { oldest } from '@tallmo/domain/authority/protection';
import { LAYER_UNAVAILABLE } from '@tallmo/domain/maps/basemaps';
import type { LayerState } from '@tallmo/replica';
import { StyleSheet } from 'react-native';
import { Card, Section } from '@/components/kit/Card';
import { useNow } from '@/components/kit/hooks';
import { Row } from '@/components/kit/Row';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { Text } from '@/components/kit/Text';
import { toast } from '@/components/kit/toast';
import { space } from '@/constants/theme';
import { attributions } from '@/helpers/authorityWords';
import { formatAgo, formatDate } from '@/helpers/format';
import { errorMessage } from '@/services/httpClient';
import { planLayers, useCatalogue, useLayerStates } from '@/stores/authority';
import { HatchSwatch } from './HatchSwatch';

const GAPS = {
  loading: 'Loading…',
  slow: 'Slow to load…',
  failed: 'Could not be loaded',
  offline: LAYER_UNAVAILABLE,
};

function standing({ gap, asOf, blank }: LayerState): string {
  if (gap) return GAPS[gap];
  if (!asOf) return 'Loads once the plan has a stand';
  if (blank === 'abroad') return 'Does not cover this country';
  return `${blank ? 'None nearby as of' : 'Data from'} ${formatDate(asOf)}`;
}

/** The layers' switches, which are also their legend. */
export function AuthorityToggles() {
  const { layers, omissions } = useCatalogue();
  const states = useLayerStates();
  if (layers.length === 0) return null;
  return (
    <Section title="Authority layers">
      <Card rows>
        {states.map((state) => {
          const { layer, shown, gap } = state;
          return (
            <SwitchRow
              key={layer.id}
              label={layer.name}
              leading={<HatchSwatch pattern={layer.pattern} />}
              value={shown}
              onChange={(on) =>
                planLayers()
                  .toggle(layer.id, on)
                  .catch((error) => toast(errorMessage(error), 'danger'))
              }
            >
              <Text variant="value" tone={gap && gap !== 'loading' ? 'warning' : 'muted'}>
                {standing(state)}
              </Text>
            </SwitchRow>
          );
        })}
        <CheckAgain />
      </Card>
      <Footnote>{`${omissions} ${attributions(layers)}`}</Footnote>
    </Section>
  );
}

/** Not through `useAction`, since a second press must be able to give up on a slow first one. */
export function retry(mode: 'now' | 'again' = 'now') {
  planLayers().fetcher.stop();
  planLayers()
    .update(mode)
    .catch((error) => toast(errorMessage(error), 'danger'));
}

/** The row that fetches the layers anew, and says how that last went. */
export function CheckAgain() {
  const now = useNow();
  const states = useLayerStates();
  const failure = states.find((state) => state.failure)?.failure;
  const hasGaps = states.some(({ gap }) => gap);
  const busy = states.some((state) => state.busy);
  const asOf = oldest(states.map((state) => state.asOf));
  if (!hasGaps && !asOf) return null;
  return (
    <Row
      icon={faRotate}
      label={busy ? 'Updating…' : failure || hasGaps ? 'Retry' : 'Update now'}
      detail={failure ?? (hasGaps ? undefined : `Updated ${formatAgo(asOf, now)}`)}
      busy={busy}
      chevron={false}
      onPress={() => retry('again')}
    />
  );
}

export const Footnote = ({ children }: { children: string }) => (
  <Text variant="value" tone="muted" style={styles.footnote}>
    {children}
  </Text>
);

const styles = StyleSheet.create({ footnote: { paddingHorizontal: space.xs } });
