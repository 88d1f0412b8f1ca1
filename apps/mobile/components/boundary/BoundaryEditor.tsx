import { useNavigation } from '@react-navigation/native';
import { replaceStretch } from '@tallmo/domain/drawing/borders';
import { boundaryOf, enclosedPart, outlineOf } from '@tallmo/domain/drawing/outline';
import { formatArea } from '@tallmo/domain/figures';
import { areaHa } from '@tallmo/domain/geo/geodesy';
import { boxOf, type LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import type { LineString } from 'geojson';
import { useDeferredValue, useEffect, useMemo, useState } from 'react';
import { Button } from '@/components/kit/Button';
import { Stack } from '@/components/kit/Stack';
import { useAction } from '@/components/kit/useAction';
import { ifOpen, useRecordForm } from '@/components/kit/useRecordForm';
import { toastUndoable } from '@/components/sync/undo';
import { stopShapeTool, type BoundaryTarget } from '@/stores/boundary/editing';
import { showClear } from '@/stores/map/showClear';
import { standTitle, useRecord } from '@/stores/plan';
import { DrawnOutline } from './BoundaryShapes';
import { DrawingPanel, useToolForm } from './DrawingPanel';
import { PieceAreas, PiecesOnMap } from './Pieces';
import { attempt, confirmTakings, workOut } from './reshaping';
import { chooseSavedShape } from './savedShapes';
import { CutOnMap, useDraggedPoints } from './TappedLine';
import {
  boundaryDraftOf,
  nameOfStand,
  useOutlineEditor,
  type OutlineEditor,
  type OutlineForm,
} from './useOutlineEditor';

export function BoundaryEditor({ standId, given }: BoundaryTarget) {
  const form = useRecordForm(
    { entity: 'stand', id: standId, route: { name: 'Boundary', params: { standId } } },
    boundaryDraftOf,
  );
  const open = ifOpen(form);
  // A new drawing waits under the stand's form, so that closing the form loses nothing. The stand
  // gets the drawing's id, which tells that it has been saved, also after a restart.
  const isSaved = !!useRecord('stand', open?.ref.id) && !standId;
  const drawing = useMemo(
    () => given && { outline: outlineOf(given), neighbours: {}, drawnOn: null },
    [given],
  );
  useToolForm(form, drawing, isSaved);

  return open && !isSaved ? <BoundaryPanel form={open} given={given} /> : null;
}

const ADDING_HINTS = {
  hole: t('Tap each corner of the area to leave out, such as a pond, inside the stand.'),
  part: t('Tap each corner of the new part, outside what the stand has now.'),
};

function hintOf({ selection, adding, enclosed }: OutlineEditor): string {
  if (selection)
    return t('A corner is selected. Drag it to move it, or tap it again to leave it as it is.');
  if (adding) return ADDING_HINTS[adding.kind];
  return enclosed
    ? t('Drag a corner to move it, or tap it to select it. Tap the map to add one.')
    : t("Tap the map at each corner. Corners snap to a neighbour's boundary.");
}

/** A line that is to replace a stretch of the border, with the borders that it would give. */
interface Stretch {
  tapped: LonLat[];
  line?: LineString;
  result?: OutlineEditor['shown'];
  fault?: string;
}

const NO_POINTS: LonLat[] = [];

function BoundaryPanel({ form, given }: { form: OutlineForm } & Pick<BoundaryTarget, 'given'>) {
  const navigation = useNavigation();
  const { initial, ref } = form;
  const isDeleted = !useRecord('stand', ref.id);
  const [stretch, setStretch] = useState<Stretch>();
  const editor = useOutlineEditor(form, !stretch);
  const { fault, enclosed } = editor;

  function redraw(tapped: LonLat[], given?: LineString) {
    const line = given ?? (tapped[1] && { type: 'LineString', coordinates: tapped });
    const tried = line && attempt(() => editor.following(replaceStretch(form.draft.outline, line)));
    setStretch({ tapped, line, ...tried });
  }
  const tapped = stretch?.tapped ?? NO_POINTS;
  const dragged = useDraggedPoints(tapped, redraw);

  const shown = stretch?.result ?? editor.shown;
  const pieces = useMemo(
    () =>
      Object.entries({ [ref.id]: enclosedPart(shown.outline), ...shown.neighbours })
        .filter(([, outline]) => outline.length > 0)
        .map(([id, outline]) => ({ id, geometry: boundaryOf(outline) })),
    [shown, ref.id],
  );
  // Deferred, so that measuring long outlines never holds up the finger.
  const measured = useDeferredValue(pieces);
  const areas = useMemo(
    () => measured.map(({ id, geometry }) => ({ name: nameOfStand(id), areaHa: areaHa(geometry) })),
    [measured],
  );

  const box = initial?.box;
  // A new stand that is taken up again has no box yet, only its corners so far.
  const [resumed] = useState(form.draft.outline);
  useEffect(() => {
    const coordinates = (given ? outlineOf(given) : resumed).flat(2);
    if (box ?? coordinates[0]) showClear(box ?? boxOf({ type: 'LineString', coordinates }));
  }, [box, given, resumed]);

  const pickSaved = useAction(async () => {
    const shape = box && (await chooseSavedShape(box, { linesOnly: true }));
    if (shape?.type === 'LineString') redraw(NO_POINTS, shape);
  });

  async function finish() {
    const geometry = boundaryOf(form.draft.outline);
    if (!initial) return navigation.navigate('NewStand', { geometry, standId: ref.id });
    // The edit of a stand that someone has deleted is kept, and the conflict asks what to do.
    const reshaped = isDeleted
      ? undefined
      : workOut({ tool: 'border', standId: ref.id, boundaries: editor.boundariesToSave() });
    if (reshaped && !(await confirmTakings(reshaped.takings))) return;
    const seq = await form.save({ geometry }, reshaped?.edits, reshaped?.label);
    stopShapeTool();
    toastUndoable(t('Boundary saved'), seq);
  }

  function keepStretch(borders: OutlineEditor['shown']) {
    editor.show(borders);
    setStretch(undefined);
  }

  const result = stretch?.result;
  const mode = stretch
    ? {
        onTap: (point: LonLat) => redraw([...tapped, point]),
        undo: (stretch.line ?? tapped[0]) && (() => redraw(tapped.slice(0, -1))),
        main: { label: t('Use'), run: result && (() => keepStretch(result)) },
        hint: t('Tap the new line, from the border and back to it.'),
        fault: stretch.fault,
      }
    : {
        onTap: editor.tap,
        undo: editor.undo,
        main: {
          label: initial ? t('Save') : t('Next'),
          run: form.dirty && enclosed && !fault ? finish : undefined,
        },
        hint: hintOf(editor),
        fault: fault?.message ?? editor.missed,
      };
  const showsAreas = areas.length > 1 && !mode.fault;

  return (
    <DrawingPanel
      {...mode}
      label={t('Boundary')}
      title={initial ? standTitle(initial) : t('New stand')}
      subtitle={areas[0] && !fault ? formatArea(areas[0].areaHa) : undefined}
      draft={form}
      figures={showsAreas && <PieceAreas pieces={areas} />}
      hint={showsAreas && !editor.adding && !(stretch && !result) ? undefined : mode.hint}
    >
      <PiecesOnMap pieces={pieces} />
      <DrawnOutline outline={shown.outline} crossing={fault?.at} />
      <CutOnMap
        cut={dragged === tapped ? stretch?.line : { type: 'LineString', coordinates: dragged }}
      />
      <ActionRow
        actions={
          stretch
            ? [
                { label: t('Track or note'), run: pickSaved.run },
                { label: t('Cancel the line'), run: () => setStretch(undefined) },
              ]
            : actionsOf(editor, initial && (() => redraw(NO_POINTS)))
        }
      />
    </DrawingPanel>
  );
}

interface Action {
  label: string;
  /** Without it, the button is disabled. */
  run: (() => void) | undefined;
}

const RING_WORDS = {
  hole: { remove: t('Remove hole'), finish: t('Finish the hole'), cancel: t('Cancel the hole') },
  part: { remove: t('Remove part'), finish: t('Finish the part'), cancel: t('Cancel the part') },
};

/** What can be done to the selected corner, to the ring being added, or else to the whole. */
function actionsOf(editor: OutlineEditor, redraw: Action['run']): Action[] {
  const { selection, adding, enclosed, fault, startAdding, stopAdding } = editor;
  if (selection) {
    const { kind, removeCorner, removeRing } = selection;
    return [
      { label: t('Remove corner'), run: removeCorner },
      ...(removeRing ? [{ label: RING_WORDS[kind].remove, run: removeRing }] : []),
    ];
  }
  if (adding) {
    const { finish, cancel } = RING_WORDS[adding.kind];
    return [{ label: adding.enclosed ? finish : cancel, run: stopAdding }];
  }
  return [
    ...(redraw ? [{ label: t('Redraw'), run: redraw }] : []),
    { label: t('Cut a hole'), run: () => startAdding('hole') },
    { label: t('Add a part'), run: () => startAdding('part') },
  ].map(({ label, run }) => ({ label, run: enclosed && !fault ? run : undefined }));
}

function ActionRow({ actions }: { actions: Action[] }) {
  return (
    <Stack row gap="sm">
      {actions.map(({ label, run }) => (
        <Button
          key={label}
          grow
          small
          kind="secondary"
          label={label}
          disabled={!run}
          onPress={() => run?.()}
        />
      ))}
    </Stack>
  );
}
