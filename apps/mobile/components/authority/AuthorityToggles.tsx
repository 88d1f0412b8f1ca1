import { faChevronDown } from '@fortawesome/free-solid-svg-icons/faChevronDown';
import { faRotate } from '@fortawesome/free-solid-svg-icons/faRotate';
import { oldest } from '@tallmo/domain/authority/patches';
import { formatDate } from '@tallmo/domain/figures';
import { t } from '@tallmo/domain/language';
import { LAYER_UNAVAILABLE } from '@tallmo/domain/maps/basemaps';
import type { LayerState } from '@tallmo/replica';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Card, Section } from '@/components/kit/Card';
import { useNow } from '@/components/kit/hooks';
import { Row } from '@/components/kit/Row';
import { SwitchRow } from '@/components/kit/SwitchRow';
import { DetailText, Text } from '@/components/kit/Text';
import { toastFailure } from '@/components/kit/toast';
import { space } from '@/constants/theme';
import { catalogueCaveat, layerNames } from '@/helpers/authorityWords';
import { formatAgo } from '@/helpers/format';
import { planLayers, useCatalogue, useLayerStates } from '@/stores/authority';
import { HatchSwatch } from './HatchSwatch';

const GAPS = {
  loading: t('Loading…'),
  slow: t('Slow to load…'),
  failed: t('Could not be loaded'),
  offline: LAYER_UNAVAILABLE,
};

function standing({ gap, asOf, blank }: LayerState): string {
  if (gap) return GAPS[gap];
  if (!asOf) return t('Loads once the plan has a stand');
  if (blank === 'abroad') return t('Does not cover this country');
  if (blank === 'uncovered') return t('Does not cover all of this area');
  const date = formatDate(asOf);
  return blank ? t('None nearby as of {{date}}', { date }) : t('Data from {{date}}', { date });
}

const ROWS = { always: 3, most: 6 };

/** The list's first layers, and those that have something to draw. The rest fold away. */
function foremost(states: LayerState[]): LayerState[] {
  const chosen = states
    .filter(({ blank }, index) => index < ROWS.always || !blank)
    .slice(0, ROWS.most);
  return chosen.length < states.length - 1 ? chosen : states;
}

function foldedWords(folded: LayerState[]): string | undefined {
  const gap = folded.find((state) => state.gap)?.gap;
  const nearby = folded.filter(({ blank }) => !blank).map(({ layer }) => layer);
  if (gap) return GAPS[gap];
  if (nearby[0]) return t('Nearby: {{names}}', { names: layerNames(nearby) });
  return folded.every(({ blank, asOf }) => asOf && blank === 'nothingNear')
    ? t('None nearby')
    : undefined;
}

/** The layers' switches, which are also their legend. */
export function AuthorityToggles() {
  const catalogue = useCatalogue();
  const states = useLayerStates();
  const [isUnfolded, unfold] = useState(false);
  if (catalogue.layers.length === 0) return null;
  const first = foremost(states);
  const folded = states.filter((state) => !first.includes(state));
  return (
    <Section title={t('Authority layers')}>
      <Card rows>
        {(isUnfolded ? [...first, ...folded] : first).map((state) => {
          const { layer, shown, gap } = state;
          return (
            <SwitchRow
              key={layer.id}
              label={layer.name}
              leading={<HatchSwatch pattern={layer.pattern} />}
              value={shown}
              onChange={(on) => planLayers().toggle(layer.id, on).catch(toastFailure)}
            >
              <Text variant="value" tone={gap && gap !== 'loading' ? 'warning' : 'muted'}>
                {standing(state)}
              </Text>
            </SwitchRow>
          );
        })}
        {!isUnfolded && folded.length > 0 && (
          <Row
            icon={faChevronDown}
            label={t('{{count}} more layers', { count: folded.length })}
            detail={foldedWords(folded)}
            chevron={false}
            onPress={() => unfold(true)}
          />
        )}
        <CheckAgain />
      </Card>
      <Footnote>{catalogueCaveat(catalogue)}</Footnote>
    </Section>
  );
}

/** Not through `useAction`, since a second press must be able to give up on a slow first one. */
export function reloadLayers(mode: 'now' | 'again' = 'now') {
  planLayers().fetcher.stop();
  planLayers().update(mode).catch(toastFailure);
}

/** The row that fetches the layers anew, and says how that last went. */
export function CheckAgain() {
  const now = useNow();
  const states = useLayerStates();
  const failure = states.find((state) => state.failure)?.failure;
  const hasGaps = states.some(({ gap }) => gap);
  const busy = states.some((state) => state.busy);
  // A layer from files has their date, however lately it was fetched.
  const asOf = oldest(states.map((state) => (state.layer.loadedAt ? undefined : state.asOf)));
  if (!hasGaps && !states.some((state) => state.asOf)) return null;
  return (
    <Row
      icon={faRotate}
      label={busy ? t('Updating…') : failure || hasGaps ? t('Retry') : t('Update now')}
      detail={
        failure ??
        (hasGaps || !asOf ? undefined : t('Updated {{ago}}', { ago: formatAgo(asOf, now) }))
      }
      busy={busy}
      chevron={false}
      onPress={() => reloadLayers('again')}
    />
  );
}

export const Footnote = ({ children }: { children: string }) => (
  <DetailText style={styles.footnote}>{children}</DetailText>
);

const styles = StyleSheet.create({ footnote: { paddingHorizontal: space.xs } });
