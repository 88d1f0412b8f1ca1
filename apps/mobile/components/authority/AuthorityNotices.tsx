import { faLayerGroup } from '@fortawesome/free-solid-svg-icons/faLayerGroup';
import { faRotate } from '@fortawesome/free-solid-svg-icons/faRotate';
import { faTriangleExclamation } from '@fortawesome/free-solid-svg-icons/faTriangleExclamation';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { boxesMeet } from '@tallmo/domain/geo/geometry';
import { plural, t } from '@tallmo/domain/language';
import { LAYER_UNAVAILABLE } from '@tallmo/domain/maps/basemaps';
import { boxInView } from '@tallmo/domain/maps/viewport';
import type { LayerState, PlanEntry } from '@tallmo/replica';
import { useEffect } from 'react';
import { navigationRef } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { Pill } from '@/components/kit/Pill';
import { Row } from '@/components/kit/Row';
import { toast } from '@/components/kit/toast';
import { newsWords } from '@/helpers/authorityWords';
import { dotted } from '@/helpers/format';
import {
  useFromLayers,
  useLayerCells,
  useLayerStates,
  useNewsOf,
  useProtections,
} from '@/stores/authority';
import { viewport$ } from '@/stores/map/camera';
import { useBasemap } from '@/stores/map/choices';
import { layers$ } from '@/stores/maps';
import { planView$, useRecords } from '@/stores/plan';
import { plans$ } from '@/stores/plans';
import { reloadLayers } from './AuthorityToggles';

export function AuthorityNotices() {
  const navigation = useNavigation();
  const news = useFromLayers((open) => open.surveyor.news) ?? [];
  return (
    <>
      {news.length > 0 && (
        <Pill
          tone="danger"
          icon={faTriangleExclamation}
          label={newsWords(news)}
          onPress={() => navigation.navigate('AuthorityNews')}
        />
      )}
      <GapPill />
    </>
  );
}

/** A map without hatching must not pass for one with nothing to hatch. */
function GapPill() {
  const navigation = useNavigation();
  const gaps = useLayerStates().filter(({ shown, gap }) => shown && gap && gap !== 'loading');
  const basemap = useBasemap();
  if (!gaps[0]) return <BeyondPill />;
  if (gaps.some(({ gap }) => gap === 'offline')) {
    // The basemap's pill has the same words, and leads to the same sheet.
    if (basemap.unavailable) return null;
    return (
      <Pill
        icon={faLayerGroup}
        label={LAYER_UNAVAILABLE}
        onPress={() => navigation.navigate('MapLayers')}
      />
    );
  }
  return (
    <Pill
      icon={faRotate}
      label={dotted(gapWords(gaps), t('Retry'))}
      onPress={() => reloadLayers()}
    />
  );
}

function gapWords(gaps: LayerState[]): string {
  const layer = gaps.length === 1 && gaps[0]?.layer.name;
  if (gaps.some(({ gap }) => gap === 'failed')) {
    return layer ? t('{{layer}} not loaded', { layer }) : t('Layers not loaded');
  }
  return layer ? t('{{layer}} slow to load', { layer }) : t('Layers slow to load');
}

/** For when the view has left even the line where the layers end behind. */
function BeyondPill() {
  const cells = useLayerCells();
  const isBeyond = useValue(() => {
    const viewport = viewport$.get();
    const inView = boxInView(viewport);
    return (
      cells && viewport.width > 0 && !Object.values(cells).some((box) => boxesMeet(box, inView))
    );
  });
  return (
    isBeyond && <Pill slim icon={faLayerGroup} label={t('Authority layers end near the plan')} />
  );
}

/** Stays on a plan's card until the news has been read, since a toast is easily missed. */
export function AuthorityNewsRow({ plan }: { plan: PlanEntry }) {
  const navigation = useNavigation();
  const news = useNewsOf(plan);
  if (!news?.length) return null;
  return (
    <Row
      icon={faTriangleExclamation}
      tone="danger"
      label={newsWords(news)}
      detail={t("See the authority's layers before any work")}
      onPress={() => navigation.navigate('Plan', { planId: plan.id })}
    />
  );
}

export function useNewsToasts(): void {
  const layers = useValue(layers$.get);
  useEffect(
    () =>
      layers?.newsCame.listen((planId) => {
        const plan = plans$.peek().find(({ id }) => id === planId);
        // The plan's own map has a pill for it, just where a toast would be.
        const onMap = navigationRef.getCurrentRoute()?.name === ('Map' as string);
        if (!plan || (onMap && planId === planView$.peek()?.planId)) return;
        toast(`${plan.name}: ${newsWords(layers.of(planId).surveyor.news)}`, 'danger');
      }),
    [layers],
  );
}

/** Goes with a list of overlapped stands, which must not pass for whole when it is not. */
export function UncheckedStandsNotice() {
  const protections = useProtections();
  const count = useRecords('stand').filter(({ id }) => protections.get(id)?.unchecked[0]).length;
  if (count === 0) return null;
  return (
    <Notice
      tone="warning"
      title={plural(
        count,
        '{{count}} stand is not fully checked',
        '{{count}} stands are not fully checked',
      )}
      detail={t('More stands than these may hold a protected area.')}
    />
  );
}
