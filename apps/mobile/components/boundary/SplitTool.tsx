import { CommonActions, useNavigation } from '@react-navigation/native';
import { ReshapeError, type Cut } from '@tallmo/domain/drawing/reshape';
import { formatArea } from '@tallmo/domain/figures';
import { withSurroundings, type LonLat } from '@tallmo/domain/geo/geometry';
import { enclose } from '@tallmo/domain/geo/rings';
import { t } from '@tallmo/domain/language';
import { GOAL_CLASS_MEANINGS, type GoalClass } from '@tallmo/domain/records/stand';
import { ledToBorder } from '@tallmo/domain/reshaping/split';
import { useDeferredValue, useEffect, useMemo } from 'react';
import { Chip, ChoiceChips } from '@/components/kit/Chip';
import { Stack } from '@/components/kit/Stack';
import { useAction } from '@/components/kit/useAction';
import { ifOpen, useRecordForm, type RecordForm } from '@/components/kit/useRecordForm';
import { toastUndoable } from '@/components/sync/undo';
import { relabelledIds$, stopShapeTool, type SplitTarget } from '@/stores/boundary/editing';
import { showClear } from '@/stores/map/showClear';
import { standName, useFromPlan, useRecord } from '@/stores/plan';
import { DrawingPanel, useToolForm } from './DrawingPanel';
import { PieceAreas, PiecesOnMap } from './Pieces';
import { attempt, workOut } from './reshaping';
import { chooseSavedShape } from './savedShapes';
import { CutOnMap, useDraggedPoints } from './TappedLine';

interface Draft {
  points: LonLat[];
  closed: boolean;
  given: Cut | null;
  goalClass: GoalClass | null;
}

const BLANK: Draft = { points: [], closed: false, given: null, goalClass: null };

/** A line starts and ends outside the stand. */
const ROOM_TO_TAP = 0.08;

const SHAPES = [
  { value: false, label: t('Line') },
  { value: true, label: t('Area', { context: 'shape' }) },
];

export function SplitTool({ standId, given, goalClass, felling }: SplitTarget) {
  const stand = useRecord('stand', standId);
  const form = useRecordForm(
    { entity: 'stand', id: standId, route: { name: 'Split', params: { standId, felling } } },
    () => BLANK,
  );
  const open = ifOpen(form);
  const cut = useMemo(() => given && { given, goalClass: goalClass ?? null }, [given, goalClass]);
  useToolForm(form, cut, !!felling && !!stand && !!open && stand.areaHa !== open.initial?.areaHa);

  return open ? <SplitPanel form={open} felling={felling} /> : null;
}

/** Undefined until there are points enough. */
function cutOf({ points, closed, given }: Omit<Draft, 'goalClass'>): Cut | undefined {
  if (given) return given;
  if (points.length < (closed ? 3 : 2)) return undefined;
  if (!closed) return { type: 'LineString', coordinates: points };
  const enclosed = enclose(points);
  if (!enclosed.ok) throw new ReshapeError(enclosed.message);
  return enclosed.polygon;
}

function SplitPanel({
  form,
  felling,
}: { form: RecordForm<'stand', Draft> } & Pick<SplitTarget, 'felling'>) {
  const navigation = useNavigation();
  const { draft, change, initial } = form;
  const { closed, given } = draft;
  const standId = form.ref.id;
  const stand = useRecord('stand', standId);
  const boundaryText = useFromPlan((view) => stand && view.boundaryText(standId));
  const whole = useMemo(
    () => (boundaryText ? [{ geometry: JSON.parse(boundaryText) }] : []),
    [boundaryText],
  );
  const isGivenArea = !!given && given.type !== 'LineString';
  const goalClass = (isGivenArea && draft.goalClass) || undefined;

  const dragged = useDraggedPoints(
    given ? BLANK.points : draft.points,
    (points) => change({ points }),
    (index) => index === 0 && draft.points.length >= 3 && change({ closed: !closed }),
  );
  // Deferred, so that cutting a long outline never holds up the finger.
  const points = useDeferredValue(dragged);
  const { result, fault } = useMemo(
    () =>
      attempt(() => {
        const cut = cutOf({ points, closed, given });
        const by = cut && whole[0] ? ledToBorder(cut, whole[0].geometry) : cut;
        return by && { by, ...workOut({ tool: 'split', standId, by, goalClass }) };
      }),
    [points, closed, given, goalClass, standId, whole],
  );
  const drawn = useMemo((): Cut | undefined => {
    const coordinates = closed ? [...dragged, ...dragged.slice(0, 1)] : dragged;
    return given ?? (dragged.length > 1 ? { type: 'LineString', coordinates } : undefined);
  }, [given, dragged, closed]);

  const box = initial?.box;
  useEffect(() => box && showClear(withSurroundings(box, ROOM_TO_TAP)), [box]);
  const isCut = !!result;
  useEffect(() => {
    relabelledIds$.set(isCut ? [standId] : []);
    return () => relabelledIds$.set([]);
  }, [isCut, standId]);

  const pickSaved = useAction(async () => {
    const shape = box && (await chooseSavedShape(box));
    if (shape) change({ given: shape });
  });

  async function save(by: Cut) {
    if (felling)
      return navigation.dispatch(CommonActions.navigate('FellPart', { standId, cut: by, felling }));
    const { edits, label } = workOut({ tool: 'split', standId, by, goalClass });
    const seq = await form.save({}, edits, label);
    stopShapeTool();
    toastUndoable(t('Stand {{stand}} split', { stand: label.details.stand }), seq);
  }

  const goals = [null, ...(['NS', 'NO'] as const).filter((goal) => goal !== stand?.goalClass)].map(
    (value) => ({ value, label: value ?? stand?.goalClass ?? t('None') }),
  );
  const chosenGoal = goalClass ?? stand?.goalClass;
  function hint() {
    if (isGivenArea && !felling) {
      return chosenGoal
        ? t('Goal inside the area: {{goal}}', { goal: GOAL_CLASS_MEANINGS[chosenGoal] })
        : t('Choose a goal class for the ground inside the area.');
    }
    if (result) return undefined;
    return closed
      ? t('Tap each corner of the area to cut out.')
      : t('Tap a line across the stand, from side to side.');
  }

  const last =
    draft.points.length > 0 ? () => change({ points: draft.points.slice(0, -1) }) : undefined;
  return (
    <DrawingPanel
      label={t('Split')}
      title={initial ? t('Split {{stand}}', { stand: standName(stand ?? initial) }) : t('Split')}
      subtitle={stand && formatArea(stand.areaHa)}
      draft={{ dirty: draft.points.length > 0, discard: form.discard }}
      onTap={(point) => given || change((held) => ({ points: [...held.points, point] }))}
      undo={given ? () => change({ given: null, goalClass: null }) : last}
      main={{
        label: felling ? t('Next') : t('Save'),
        run: result && points === dragged ? () => save(result.by) : undefined,
      }}
      figures={result && <PieceAreas pieces={result.stands} />}
      hint={hint()}
      fault={fault}
    >
      <PiecesOnMap pieces={result?.stands ?? whole} />
      <CutOnMap cut={drawn} />
      {isGivenArea && !felling && (
        <ChoiceChips
          label={t('Goal class')}
          options={goals}
          value={chosenGoal === stand?.goalClass ? null : goalClass}
          onChange={(chosen) => change({ goalClass: chosen })}
        />
      )}
      {!given && (
        <Stack row wrap gap="sm">
          <ChoiceChips
            label={t('Split by')}
            options={SHAPES}
            value={closed}
            onChange={(area) => change({ closed: area })}
          />
          <Chip label={t('Track or note')} onPress={pickSaved.run} />
        </Stack>
      )}
    </DrawingPanel>
  );
}
