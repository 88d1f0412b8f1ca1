import type { Handle } from '@tallmo/domain/drawing/handles';
import {
  addCorner,
  beginRing,
  boundaryOf,
  EMPTY_OUTLINE,
  encloses,
  isSameRing,
  kindOfRing,
  LEAST_CORNERS,
  mayRemoveRing,
  moveCorner,
  outlineOf,
  removeCorner,
  removeRing,
  ringAt,
  ringsOf,
  type Corner,
  type Outline,
  type RingKind,
  type RingPlace,
} from '@tallmo/domain/drawing/outline';
import { isOnEdge, nearestOn } from '@tallmo/domain/drawing/snapping';
import type { Boundary, LonLat } from '@tallmo/domain/geo/geometry';
import { repairArea } from '@tallmo/domain/geo/repair';
import { boundaryFault } from '@tallmo/domain/geo/validity';
import { dequal } from 'dequal';
import { useLayoutEffect, useMemo, useState } from 'react';
import { editorOnMap$ } from '@/stores/boundary/editing';
import type { RecordForm } from '@/stores/drafts';
import { useSnapping } from './useSnapping';

export type OutlineForm = RecordForm<'stand', { outline: Outline }>;
export type OutlineEditor = ReturnType<typeof useOutlineEditor>;

interface Step {
  outline: Outline;
  /** The ring that is being drawn, corner by corner. */
  growing: RingPlace | undefined;
}

const UNDO_STEPS = 200;

const WRONG_SIDE = {
  hole: 'Start the hole inside the stand.',
  part: 'Start the part outside the stand.',
};

export const firstOutline = (stand?: { geometry: Boundary }) =>
  stand ? outlineOf(repairArea(stand.geometry)) : EMPTY_OUTLINE;

const cornerOf = ({ part, ring, index }: Corner): Corner => ({ part, ring, index });

const withHandle = (outline: Outline, handle: Handle) =>
  (handle.adds ? addCorner : moveCorner)(outline, handle, handle.point);

/** Where a drawing goes on: a ring that is only begun, or a new stand's only one. */
function unfinishedRing(outline: Outline, isNew: boolean): RingPlace | undefined {
  const rings = ringsOf(outline);
  return rings.find(({ points }) => !encloses(points) || (isNew && rings.length === 1));
}

/** Edits the form's outline, and keeps the map told of it. */
export function useOutlineEditor({ initial, draft: { outline }, change }: OutlineForm) {
  const toNeighbour = useSnapping(initial?.id);
  const [earlier, setEarlier] = useState<Step[]>([]);
  const [growing, setGrowing] = useState(() => unfinishedRing(outline, !initial));
  const [awaited, setAwaited] = useState<{ kind: RingKind; missed?: string }>();
  const [selected, setSelected] = useState<Corner>();
  const [dragged, setDragged] = useState<Handle>();
  const enclosed = outline.flat().every(encloses);
  const fault = useMemo(
    () => (enclosed ? boundaryFault(boundaryOf(outline)) : undefined),
    [enclosed, outline],
  );
  const shown = useMemo(
    () => (dragged ? withHandle(outline, dragged) : outline),
    [outline, dragged],
  );

  function show(next: Step, history = [...earlier.slice(-UNDO_STEPS), { outline, growing }]) {
    change({ outline: next.outline });
    setGrowing(next.growing);
    setEarlier(history);
    setAwaited(undefined);
    setSelected(undefined);
    setDragged(undefined);
  }

  /** A hole is not drawn to the neighbours along its own outline, which it must stay inside. */
  function snapped(handle: Handle): Handle {
    const point = toNeighbour(handle.point);
    const outer = ringAt(outline, { part: handle.part, ring: 0 });
    return handle.ring > 0 && isOnEdge([[outer]], point) ? handle : { ...handle, point };
  }
  const drop = (handle: Handle) => show({ outline: withHandle(outline, snapped(handle)), growing });

  useLayoutEffect(() => {
    editorOnMap$.set({
      outline,
      shown,
      dragged,
      selected,
      growing,
      crossing: dragged ? undefined : fault?.at,
      drag: (handle) => setDragged(snapped(handle)),
      drop,
      press(handle) {
        const corner = cornerOf(handle);
        if (handle.adds) show({ outline: withHandle(outline, handle), growing });
        setSelected(!handle.adds && dequal(corner, selected) ? undefined : corner);
      },
    });
  });
  useLayoutEffect(() => () => editorOnMap$.set(undefined), []);

  function begin(kind: RingKind, point: LonLat) {
    const begun = beginRing(outline, kind, point);
    if (!begun) return setAwaited({ kind, missed: WRONG_SIDE[kind] });
    const first = snapped({ ...begun.place, index: 0, point, adds: false });
    show({ outline: withHandle(begun.outline, first), growing: begun.place });
  }

  /** A new ring grows corner by corner. A finished one gets the corner on its nearest edge. */
  function tap(point: LonLat) {
    if (awaited) return begin(awaited.kind, point);
    const corner = growing
      ? { ...growing, index: ringAt(outline, growing).length }
      : nearestOn(outline, point, 'edges')?.corner;
    if (corner) drop({ ...cornerOf(corner), point, adds: true });
  }

  function removals(corner: Corner) {
    const isGrowing = isSameRing(corner, growing);
    const hasSpare = isGrowing || ringAt(outline, corner).length > LEAST_CORNERS;
    // Another ring's removal would leave a begun one with no way to finish it.
    const ringMayGo = mayRemoveRing(outline, corner) && (enclosed || isGrowing);
    return {
      kind: kindOfRing(corner),
      removeCorner: hasSpare
        ? () => show({ outline: removeCorner(outline, corner), growing })
        : undefined,
      removeRing: ringMayGo ? () => dropRing(corner) : undefined,
    };
  }
  const dropRing = (ring: RingPlace) =>
    show({ outline: removeRing(outline, ring), growing: undefined });

  const previous = earlier.at(-1);
  const added = growing && mayRemoveRing(outline, growing) ? growing : undefined;
  return {
    shown,
    fault,
    enclosed,
    tap,
    undo: previous && (() => show(previous, earlier.slice(0, -1))),
    selection: selected && removals(selected),
    /** The hole or the part that is being added. */
    adding: awaited
      ? { kind: awaited.kind, enclosed: false }
      : added && { kind: kindOfRing(added), enclosed },
    /** Why the last tap began no ring. */
    missed: awaited?.missed,
    startAdding: (kind: RingKind) => setAwaited({ kind }),
    /** A ring with too few corners is dropped. */
    stopAdding() {
      if (awaited) setAwaited(undefined);
      else if (added && !enclosed) dropRing(added);
      else setGrowing(undefined);
    },
  };
}
