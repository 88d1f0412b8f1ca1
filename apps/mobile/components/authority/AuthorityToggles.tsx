import { LAYER_UNAVAILABLE } from '@tallmo/domain/maps/basemaps';
import { Card, Section } from '@/components/kit/Card';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { Text } from '@/components/kit/Text';
import { toast } from '@/components/kit/toast';
import { attributions } from '@/helpers/authorityWords';
import { formatDate } from '@/helpers/format';
import { errorMessage } from '@/services/httpClient';
import { useCatalogue } from '@/stores/authority/catalogue';
import { toggleLayer, useLayerStates, type LayerState } from '@/stores/authority/layerStates';
import { CheckAgain } from './CheckAgain';
import { Footnote } from './Footnote';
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
                toggleLayer(layer.id, on).catch((error) => toast(errorMessage(error), 'danger'))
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
