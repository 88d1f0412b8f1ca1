import {
  followBorder,
  gripCorner,
  type Outlines,
  type SharedCorner,
} from '@tallmo/domain/drawing/borders';
import type { Handle } from '@tallmo/domain/drawing/handles';
import {
  addCorner,
  beginRing,
  boundaryOf,
  edgeMiddle,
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
import { boundaryFault, type AreaFault } from '@tallmo/domain/geo/validity';
import { t } from '@tallmo/domain/language';
import { outlineDigest } from '@tallmo/domain/reshaping/overlaps';
import type { Stand } from '@tallmo/domain/records/stand';
import { dequal } from 'dequal';
import { useLayoutEffect, useMemo, useRef, useState } from 'react';
import type { RecordForm } from '@/components/kit/useRecordForm';
import { cornersOnMap$ } from '@/stores/boundary/editing';
import { planView$, standById, standName } from '@/stores/plan';
import { attempt } from './reshaping';
import { useSurroundings } from './useSurroundings';

interface Borders {
  outline: Outline;
  /** The stands that have moved with it. */
  neighbours: Outlines;
}

interface BoundaryDraft extends Borders {
  /** By stand, a digest of the outline that the drawing began from. Null if it began elsewhere. */
  drawnOn: Record<string, string> | null;
}

export type OutlineForm = RecordForm<'stand', BoundaryDraft>;
export type OutlineEditor = ReturnType<typeof useOutlineEditor>;

interface Step extends BoundaryDraft {
  /** The ring that is being drawn, corner by corner. */
  growing: RingPlace | undefined;
}

const UNDO_STEPS = 200;

const WRONG_SIDE = {
  hole: t('Start the hole inside the stand.'),
  part: t('Start the part outside the stand.'),
};

export const boundaryDraftOf = (stand?: Stand & { geometry: Boundary }): BoundaryDraft => ({
  outline: stand ? outlineOf(repairArea(stand.geometry)) : EMPTY_OUTLINE,
  neighbours: {},
  drawnOn: stand ? { [stand.id]: outlineDigest(stand) } : {},
});

const cornerOf = ({ part, ring, index }: Corner): Corner => ({ part, ring, index });

/** Where a drawing goes on: a ring that is only begun, or a new stand's only one. */
function unfinishedRing(outline: Outline, isNew: boolean): RingPlace | undefined {
  const rings = ringsOf(outline);
  return rings.find(({ points }) => !encloses(points) || (isNew && rings.length === 1));
}

export const nameOfStand = (id: string) => standName(standById(id) ?? { number: '' });

function digestNow(id: string): string {
  const stand = standById(id);
  return stand ? outlineDigest(stand) : '';
}

const faults = new WeakMap<Outline, AreaFault | undefined>();

function faultOf(outline: Outline) {
  if (!faults.has(outline)) faults.set(outline, boundaryFault(boundaryOf(outline)));
  return faults.get(outline);
}

function faultAmong({ outline, neighbours }: Borders): Omit<AreaFault, 'reason'> | undefined {
  const [id, spoilt] = Object.entries(neighbours).find(([, moved]) => faultOf(moved)) ?? [];
  if (faultOf(outline) || !id || !spoilt) return faultOf(outline);
  const message = t('The border would cross another border of stand {{stand}}.', {
    stand: nameOfStand(id),
  });
  return { message, at: faultOf(spoilt)?.at };
}

/** Edits the form's outline, moves the borders that it shares, and keeps the map told of it. */
export function useOutlineEditor(
  { ref, initial, draft, change }: OutlineForm,
  hasHandles: boolean,
) {
  const { outline, neighbours, drawnOn } = draft;
  const surroundings = useSurroundings(ref.id);
  const [earlier, setEarlier] = useState<Step[]>([]);
  const [growing, setGrowing] = useState(() => unfinishedRing(outline, !initial));
  const [awaited, setAwaited] = useState<RingKind>();
  const [missed, setMissed] = useState<string>();
  const [selected, setSelected] = useState<Corner>();
  const [dragged, setDragged] = useState<Borders & { handle: Handle }>();
  const gripped = useRef<SharedCorner>(undefined);
  const enclosed = outline.flat().every(encloses);
  const settled = useMemo(() => ({ outline, neighbours }), [outline, neighbours]);
  const fault = enclosed ? faultAmong(settled) : undefined;

  function goTo({ growing: ring, ...drawing }: Step, history: Step[]) {
    change(drawing);
    setGrowing(ring);
    setEarlier(history);
    setAwaited(undefined);
    setMissed(undefined);
    setSelected(undefined);
    setDragged(undefined);
    gripped.current = undefined;
  }

  function show(next: Partial<Step>) {
    const now = { ...draft, growing };
    const digests = Object.keys(next.neighbours ?? {}).map((id) => [id, digestNow(id)]);
    const known = drawnOn && { ...Object.fromEntries(digests), ...drawnOn };
    goTo({ ...now, ...next, drawnOn: known }, [...earlier.slice(-UNDO_STEPS), now]);
  }

  /** A handle that adds a corner takes hold of its edge. Only a finished ring shares borders. */
  function grip(handle: Corner & { adds: boolean }): SharedCorner {
    const ring = ringAt(outline, handle);
    const point =
      handle.adds && ring.length > 0 ? edgeMiddle(ring, handle.index - 1) : ring[handle.index];
    const held = handle.adds ? addCorner(outline, handle, point ?? [0, 0]) : outline;
    if (point && initial && !isSameRing(handle, growing)) {
      return gripCorner(held, cornerOf(handle), surroundings.at(point, neighbours));
    }
    return {
      sharedWith: [],
      movedTo: (to) => ({ outline: moveCorner(held, handle, to), neighbours: {} }),
    };
  }

  function movedBy(handle: Handle, { sharedWith, movedTo } = gripped.current ?? grip(handle)) {
    const snapped = surroundings.snapped(handle.point, neighbours, sharedWith);
    // A hole is not drawn to the neighbours along its own outline, which it must stay inside.
    const outer = ringAt(outline, { part: handle.part, ring: 0 });
    const point = handle.ring > 0 && isOnEdge([[outer]], snapped) ? handle.point : snapped;
    const moved = movedTo(point);
    return {
      handle: { ...handle, point },
      outline: moved.outline,
      neighbours: { ...neighbours, ...moved.neighbours },
    };
  }

  function drop(handle: Handle) {
    const { handle: _, ...borders } = movedBy(handle);
    show(borders);
  }

  useLayoutEffect(() => {
    if (!hasHandles) return cornersOnMap$.set(undefined);
    cornersOnMap$.set({
      outline,
      dragged: dragged?.handle,
      selected,
      growing,
      drag: (handle) => setDragged(movedBy(handle, (gripped.current ??= grip(handle)))),
      drop,
      press(handle) {
        const corner = cornerOf(handle);
        if (handle.adds) show({ outline: addCorner(outline, corner, handle.point) });
        setSelected(!handle.adds && dequal(corner, selected) ? undefined : corner);
      },
    });
  });
  useLayoutEffect(() => () => cornersOnMap$.set(undefined), []);

  /** The borders with a stretch of the outline redrawn. Throws a ReshapeError if they can't follow. */
  function following(redrawn: Outline): Borders {
    if (!initial || fault || faultOf(redrawn)) return { outline: redrawn, neighbours };
    const near = surroundings.around([outline, redrawn], neighbours);
    return {
      outline: redrawn,
      neighbours: { ...neighbours, ...followBorder(outline, redrawn, near) },
    };
  }

  function begin(kind: RingKind, point: LonLat) {
    const begun = beginRing(outline, kind, point);
    if (!begun) return setMissed(WRONG_SIDE[kind]);
    const start = kind === 'part' ? surroundings.snapped(point, neighbours) : point;
    show({
      outline: moveCorner(begun.outline, { ...begun.place, index: 0 }, start),
      growing: begun.place,
    });
  }

  /** A new ring grows corner by corner. A finished one gets the corner on its nearest edge. */
  function tap(point: LonLat) {
    if (awaited) return begin(awaited, point);
    const corner = growing
      ? { ...growing, index: ringAt(outline, growing).length }
      : nearestOn(outline, point, 'edges')?.corner;
    if (corner) drop({ ...cornerOf(corner), point, adds: true });
  }

  function dropCorner(corner: Corner, isGrowing: boolean) {
    const shorter = removeCorner(outline, corner);
    if (isGrowing || !enclosed) return show({ outline: shorter });
    // Where the outline is crossed there is no ground to share out, so the corner is pulled in.
    const next = ringAt(outline, corner).at(corner.index - 1) as LonLat;
    const pulled = () => ({
      ...neighbours,
      ...grip({ ...corner, adds: false }).movedTo(next).neighbours,
    });
    const { result, fault: why } = attempt(() =>
      fault || faultOf(shorter) ? { outline: shorter, neighbours: pulled() } : following(shorter),
    );
    if (result) show(result);
    else setMissed(why);
  }

  function removals(corner: Corner) {
    const isGrowing = isSameRing(corner, growing);
    const hasSpare = isGrowing || ringAt(outline, corner).length > LEAST_CORNERS;
    // Another ring's removal would leave a begun one with no way to finish it.
    const ringMayGo = mayRemoveRing(outline, corner) && (enclosed || isGrowing);
    return {
      kind: kindOfRing(corner),
      removeCorner: hasSpare ? () => dropCorner(corner, isGrowing) : undefined,
      removeRing: ringMayGo ? () => dropRing(corner) : undefined,
    };
  }
  const dropRing = (ring: RingPlace) =>
    show({ outline: removeRing(outline, ring), growing: undefined });

  /** If any of these stands has been redrawn meanwhile, the neighbours follow from how they lie now. */
  function boundariesToSave(): Record<string, Boundary> {
    const isCurrent =
      drawnOn && Object.entries(drawnOn).every(([id, digest]) => digestNow(id) === digest);
    const stored = !isCurrent && planView$.peek()?.boundary(ref.id);
    const now = stored && outlineOf(repairArea(stored));
    const moved = now
      ? followBorder(now, outline, surroundings.around([now, outline], {}))
      : neighbours;
    const all = Object.entries({ [ref.id]: outline, ...moved });
    return Object.fromEntries(all.map(([id, each]) => [id, boundaryOf(each)]));
  }

  const previous = earlier.at(-1);
  const added = growing && mayRemoveRing(outline, growing) ? growing : undefined;
  return {
    shown: dragged ?? settled,
    fault: dragged ? undefined : fault,
    enclosed,
    tap,
    undo: previous && (() => goTo(previous, earlier.slice(0, -1))),
    selection: selected && removals(selected),
    /** The hole or the part that is being added. */
    adding: awaited
      ? { kind: awaited, enclosed: false }
      : added && { kind: kindOfRing(added), enclosed },
    /** Why the last tap did nothing. */
    missed,
    startAdding: setAwaited,
    /** A ring with too few corners is dropped. */
    stopAdding() {
      setMissed(undefined);
      if (awaited) setAwaited(undefined);
      else if (added && !enclosed) dropRing(added);
      else setGrowing(undefined);
    },
    following,
    show,
    boundariesToSave,
  };
}
