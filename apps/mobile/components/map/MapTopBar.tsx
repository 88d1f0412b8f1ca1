import { faChevronLeft } from '@fortawesome/free-solid-svg-icons/faChevronLeft';
import { faExpand } from '@fortawesome/free-solid-svg-icons/faExpand';
import { faLayerGroup } from '@fortawesome/free-solid-svg-icons/faLayerGroup';
import { faMap } from '@fortawesome/free-solid-svg-icons/faMap';
import { faMinus } from '@fortawesome/free-solid-svg-icons/faMinus';
import { faPlus } from '@fortawesome/free-solid-svg-icons/faPlus';
import { useValue } from '@legendapp/state/react';
import { useNavigation } from '@react-navigation/native';
import { t } from '@tallmo/domain/language';
import { BASEMAP_WORDS, LAYER_UNAVAILABLE } from '@tallmo/domain/maps/basemaps';
import { NO_PADDING, showsBox, viewOfBox } from '@tallmo/domain/maps/viewport';
import { useDeferredValue, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { AuthorityNotices } from '@/components/authority/AuthorityNotices';
import { useWide } from '@/components/kit/layout';
import { MovingView, SLIDING } from '@/components/kit/motion';
import { showPlans } from '@/components/kit/navigation';
import { Pill } from '@/components/kit/Pill';
import { RoundButton } from '@/components/kit/RoundButton';
import { toast$ } from '@/components/kit/toast';
import { SyncBanner } from '@/components/sync/SyncBanner';
import { mapZoom } from '@/constants/map';
import { size, space } from '@/constants/theme';
import { camera, planExtent, viewport$ } from '@/stores/map/camera';
import { useRecords } from '@/stores/plan';
import { failingBasemap$, useBasemap } from '@/stores/map/choices';
import { Compass } from './Compass';
import { ToolButton } from './ToolButton';

export function MapTopBar() {
  const navigation = useNavigation();
  const openLayers = () => navigation.navigate('MapLayers');
  const { unavailable } = useBasemap();
  const failing = useValue(failingBasemap$.get);
  // A toast takes the banner's place, just as a save has changed the banner's count.
  const underToast = {
    transform: [{ translateY: useValue(toast$) ? size.touch + space.sm : 0 }],
    ...SLIDING,
  };
  return (
    <View style={styles.bar}>
      <RoundButton floating icon={faChevronLeft} label={t('Back to plans')} onPress={showPlans} />
      <MovingView style={[styles.notices, underToast]}>
        <SyncBanner />
        {unavailable && <Pill icon={faMap} label={LAYER_UNAVAILABLE} onPress={openLayers} />}
        {failing && (
          <Pill icon={faMap} label={BASEMAP_WORDS[failing].failing} onPress={openLayers} />
        )}
        <AuthorityNotices />
      </MovingView>
      <ToolButton
        icon={faLayerGroup}
        label={t('Map layers')}
        short={t('Layers')}
        onPress={openLayers}
      />
    </View>
  );
}

const ZOOM_IN = { icon: faPlus, label: t('Zoom in'), onPress: () => camera.zoomBy(1) };
const ZOOM_OUT = { icon: faMinus, label: t('Zoom out'), onPress: () => camera.zoomBy(-1) };

/** This many zoom steps out, the plan is a speck. */
const FAR_OUT = 2;

/** The column under the layers button. */
export function ViewButtons({ top }: { top: number }) {
  const stands = useDeferredValue(useRecords('stand'));
  const extent = useMemo(() => planExtent(stands), [stands]);
  const wide = useWide();
  const showsPlan = useValue(() => {
    const viewport = viewport$.get();
    return (
      !!extent &&
      showsBox(viewport, extent, NO_PADDING) &&
      viewport.zoom > viewOfBox(viewport, extent, NO_PADDING, mapZoom.fit).zoom - FAR_OUT
    );
  });
  return (
    <View style={[styles.buttons, { top: top + size.round + space.sm }]}>
      <Compass />
      {wide && <RoundButton floating {...ZOOM_IN} />}
      {wide && <RoundButton floating {...ZOOM_OUT} />}
      {extent && !showsPlan && (
        <RoundButton
          floating
          icon={faExpand}
          label={t('Show the whole plan')}
          onPress={() => camera.fitBox(extent)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', gap: space.sm, pointerEvents: 'box-none' },
  notices: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    pointerEvents: 'box-none',
  },
  buttons: { position: 'absolute', right: space.lg, gap: space.sm, pointerEvents: 'box-none' },
});
