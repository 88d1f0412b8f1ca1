import type { Outlines } from '@tallmo/domain/drawing/borders';
import { outlineOf, type Outline } from '@tallmo/domain/drawing/outline';
import { reaches, snap } from '@tallmo/domain/drawing/snapping';
import { SHARED_M } from '@tallmo/domain/drawing/weld';
import { boxesMeet, boxOf, type Box, type LonLat } from '@tallmo/domain/geo/geometry';
import { repairArea } from '@tallmo/domain/geo/repair';
import type { Stand } from '@tallmo/domain/records/stand';
import { useMemo } from 'react';
import { mapSize } from '@/constants/map';
import { camera } from '@/stores/map/camera';
import { usePlanView } from '@/stores/plan';

/** From far out, a finger covers whole stands, and a snap would be a guess. */
const MAX_REACH_M = 100;

/** The other stands' outlines. Those in `moved` are as the drawing has left them. */
export function useSurroundings(ownId: string) {
  const view = usePlanView();
  return useMemo(() => {
    const parsed = new WeakMap<Stand, Outline>();
    function outlineOfStand(stand: Stand): Outline {
      const boundary = !parsed.has(stand) && view?.boundary(stand.id);
      if (boundary) parsed.set(stand, outlineOf(repairArea(boundary)));
      return parsed.get(stand) ?? [];
    }
    function where(isNear: (box: Box) => boolean, moved: Outlines): Outlines {
      const near = view?.list('stand').filter(({ id, box }) => isNear(box) && id !== ownId) ?? [];
      return Object.fromEntries(
        near.map((stand) => [stand.id, moved[stand.id] ?? outlineOfStand(stand)]),
      );
    }

    return {
      at: (point: LonLat, moved: Outlines) => where(reaches(point, SHARED_M), moved),

      around(outlines: Outline[], moved: Outlines) {
        const extent = boxOf({ type: 'LineString', coordinates: outlines.flat(3) as LonLat[] });
        return where((box) => boxesMeet(box, extent), moved);
      },

      /** Moves a point onto a boundary that is near, other than those that move with it. */
      snapped(point: LonLat, moved: Outlines, following: string[] = []): LonLat {
        const reachM = Math.min(MAX_REACH_M, mapSize.reach * camera.metresPerPixel());
        const near = Object.entries(where(reaches(point, reachM), moved));
        const still = near.filter(([id]) => !following.includes(id)).map(([, outline]) => outline);
        return snap(point, still, reachM);
      },
    };
  }, [view, ownId]);
}
