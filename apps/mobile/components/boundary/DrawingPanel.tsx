import { faRotateLeft } from '@fortawesome/free-solid-svg-icons/faRotateLeft';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { useEffect, useEffectEvent, type ReactNode } from 'react';
import { Button } from '@/components/kit/Button';
import { FloatingPanel } from '@/components/kit/Card';
import { confirmDiscard } from '@/components/kit/dialog';
import { FieldError } from '@/components/kit/Field';
import { RoundButton } from '@/components/kit/RoundButton';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
import { ifOpen, type RecordForm } from '@/components/kit/useRecordForm';
import { MapTool } from '@/components/map/MapTool';
import { BOUNDARY_TOOL, stopShapeTool } from '@/stores/boundary/editing';

interface Props {
  /** Names the panel to a screen reader. */
  label: string;
  title: string;
  subtitle?: string;
  /** What closing the tool throws away. */
  draft?: { dirty: boolean; discard(): Promise<void> };
  onTap(point: LonLat): void;
  /** Null hides the button, and undefined disables it. */
  undo: (() => void) | null | undefined;
  /** Without `run` it is disabled. */
  main: { label: string; run: (() => unknown) | undefined };
  /** Over the hint, as each piece's hectares. */
  figures?: ReactNode;
  hint: string | undefined;
  /** Stands in place of the hint. */
  fault?: string;
  children?: ReactNode;
}

/** The frame of each tool that reshapes stands on the map. */
export function DrawingPanel({ draft, undo, main, hint, fault, ...props }: Props) {
  const finish = useAction(async () => main.run?.());
  const cancel = useAction(async () => {
    const message = t('What you drew has not been saved.');
    if (draft?.dirty && !(await confirmDiscard(t('Discard changes?'), message, t('Keep drawing'))))
      return;
    await draft?.discard();
    stopShapeTool();
  });

  return (
    <MapTool name={BOUNDARY_TOOL} onTap={props.onTap} onBack={cancel.run}>
      <FloatingPanel role="group" aria-label={props.label}>
        <Stack row gap="sm">
          <RoundButton
            icon={faXmark}
            label={draft ? t('Stop drawing') : t('Cancel')}
            onPress={cancel.run}
          />
          <Stack grow gap="xxs">
            <Text variant="strong" numberOfLines={1}>
              {props.title}
            </Text>
            {!!props.subtitle && <Text variant="label">{props.subtitle}</Text>}
          </Stack>
          {undo !== null && (
            <RoundButton
              icon={faRotateLeft}
              label={t('Undo')}
              disabled={!undo}
              onPress={() => undo?.()}
            />
          )}
          <Button
            small
            label={main.label}
            disabled={!main.run}
            busy={finish.busy}
            onPress={finish.run}
          />
        </Stack>
        {props.figures}
        <FieldError message={fault} />
        {!fault && !!hint && <DetailText>{hint}</DetailText>}
        {props.children}
      </FloatingPanel>
    </MapTool>
  );
}

/**
 * Puts what a tool is `given` into its form. Closes the tool if its stand has been deleted, or
 * another form has saved its drawing.
 */
export function useToolForm<Draft>(
  form: RecordForm<'stand', Draft> | 'opening' | 'gone',
  given: Partial<Draft> | undefined,
  isSaved: boolean,
) {
  const state = typeof form === 'string' ? form : isSaved ? 'saved' : 'open';
  const follow = useEffectEvent(() => {
    if (state === 'open' && given) ifOpen(form)?.change(given);
    if (state === 'saved') void ifOpen(form)?.discard();
    if (state === 'gone') toast(t('This stand has been deleted.'), 'danger');
    if (state === 'saved' || state === 'gone') stopShapeTool();
  });
  useEffect(() => follow(), [state, given]);
}
