import { useValue } from '@legendapp/state/react';
import { useEffect, useMemo } from 'react';
import { useOpenStandId, useTabShown } from '@/components/kit/navigation';
import { useTheme } from '@/constants/theme';
import { BOUNDARY_TOOL } from '@/stores/boundary/editing';
import { camera, viewport$ } from '@/stores/map/camera';
import { useActiveTool } from '@/stores/map/tools';
import { standById, useFromPlan } from '@/stores/plan';
import { MapShapes } from './MapShapes';
import { shownStandId$ } from './showOnMap';
import { markLayers } from './standLayers';

/** Outlines the open stand, and keeps it in view while its panel narrows the map. */
export function MarkedStand() {
  const theme = useTheme();
  const layers = useMemo(() => markLayers(theme), [theme]);
  const tool = useActiveTool();
  const standId = useOpenStandId();
  // A map that is out of sight would still be drawn again for each stand that is opened.
  const openId = useTabShown() ? standId : null;
  const shownId = useValue(shownStandId$.get);
  const boundary = useFromPlan((view) => {
    const stand = view.get('stand', openId ?? shownId ?? '');
    return stand && view.boundaryText(stand.id);
  });
  const width = useValue(() => viewport$.get().width);

  useEffect(() => {
    const stand = openId && standById(openId);
    if (stand) camera.reveal(stand.box);
  }, [openId, width]);

  // Left outlined, an earlier stand would pass for the one that the user now works on.
  useEffect(() => {
    if (standId && standId !== shownStandId$.peek()) shownStandId$.set(null);
  }, [standId]);

  if (!boundary || tool === BOUNDARY_TOOL) return null;
  const data = `{"type":"Feature","properties":{},"geometry":${boundary}}`;
  return <MapShapes id="marked-stand" level="markedStand" data={data} layers={layers} />;
}
