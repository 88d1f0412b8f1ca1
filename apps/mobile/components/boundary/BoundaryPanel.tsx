import { faRotateLeft } from '@fortawesome/free-solid-svg-icons/faRotateLeft';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import { useNavigation } from '@react-navigation/native';
import { boundaryOf, enclosedPart } from '@tallmo/domain/drawing/outline';
import { formatArea } from '@tallmo/domain/figures';
import { areaHa } from '@tallmo/domain/geo/geodesy';
import { useDeferredValue, useEffect, useMemo } from 'react';
import { Button } from '@/components/kit/Button';
import { FloatingPanel } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { FieldError } from '@/components/kit/Field';
import { RoundButton } from '@/components/kit/RoundButton';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { MapTool } from '@/components/map/MapTool';
import { BOUNDARY_TOOL, stopBoundary } from '@/stores/boundary/editing';
import { showClear } from '@/stores/field/showClear';
import { standName } from '@/stores/plan';
import { OutlineActions } from './OutlineActions';
import { useOutlineEditor, type OutlineEditor, type OutlineForm } from './useOutlineEditor';

const ADDING_HINTS = {
  hole: 'Tap each corner of the area to leave out, such as a pond, inside the stand.',
  part: 'Tap each corner of the new part, outside what the stand has now.',
};

function hintOf({ selection, adding, enclosed }: OutlineEditor): string {
  if (selection)
    return 'A corner is selected. Drag it to move it, or tap it again to leave it as it is.';
  if (adding) return ADDING_HINTS[adding.kind];
  return enclosed
    ? 'Drag a corner to move it, or tap it to select it. Tap the map to add one.'
    : "Tap the map at each corner. Corners snap to a neighbour's boundary.";
}

export function BoundaryPanel({ form }: { form: OutlineForm }) {
  const navigation = useNavigation();
  const editor = useOutlineEditor(form);
  const { shown, fault, enclosed, tap, undo } = editor;
  const complaint = fault?.message ?? editor.missed;
  // Deferred, so that measuring a long outline never holds up the finger.
  const measured = useDeferredValue(shown);
  const area = useMemo(() => areaHa(boundaryOf(enclosedPart(measured))), [measured]);

  const box = form.initial?.box;
  useEffect(() => {
    if (box) showClear(box);
  }, [box]);

  const finish = useAction(async () => {
    const geometry = boundaryOf(form.draft.outline);
    if (!form.initial) return navigation.navigate('NewStand', { geometry });
    await form.save({ geometry });
    stopBoundary();
    toast('Boundary saved');
  });

  const cancel = useAction(async () => {
    const question = {
      title: 'Discard changes?',
      message: 'What you drew has not been saved.',
      confirmLabel: 'Discard',
      cancelLabel: 'Keep drawing',
      destructive: true,
    };
    if (form.dirty && !(await confirm(question))) return;
    await form.discard();
    stopBoundary();
  });

  return (
    <MapTool name={BOUNDARY_TOOL} onTap={tap} onBack={cancel.run}>
      <FloatingPanel role="group" aria-label="Boundary">
        <Stack row gap="sm">
          <RoundButton icon={faXmark} label="Stop drawing" onPress={cancel.run} />
          <Stack grow gap="xxs">
            <Text variant="strong" numberOfLines={1}>
              {form.initial ? `Stand ${standName(form.initial)}` : 'New stand'}
            </Text>
            {area > 0 && !fault && <Text variant="label">{formatArea(area)}</Text>}
          </Stack>
          <RoundButton icon={faRotateLeft} label="Undo" disabled={!undo} onPress={() => undo?.()} />
          <Button
            small
            label={form.initial ? 'Save' : 'Next'}
            disabled={!form.dirty || !enclosed || !!fault}
            busy={finish.busy}
            onPress={finish.run}
          />
        </Stack>
        {complaint ? (
          <FieldError message={complaint} />
        ) : (
          <Text variant="value" tone="muted">
            {hintOf(editor)}
          </Text>
        )}
        <OutlineActions editor={editor} />
      </FloatingPanel>
    </MapTool>
  );
}
