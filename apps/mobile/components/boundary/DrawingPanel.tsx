import { faRotateLeft } from '@fortawesome/free-solid-svg-icons/faRotateLeft';
import { faXmark } from '@fortawesome/free-solid-svg-icons/faXmark';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { useEffect, type ReactNode } from 'react';
import { Button } from '@/components/kit/Button';
import { FloatingPanel } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { FieldError } from '@/components/kit/Field';
import { useLatest } from '@/components/kit/hooks';
import { RoundButton } from '@/components/kit/RoundButton';
import { Stack } from '@/components/kit/Stack';
import { DetailText, Text } from '@/components/kit/Text';
import { toast } from '@/components/kit/toast';
import { useAction } from '@/components/kit/useAction';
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

const DISCARD = {
  title: t('Discard changes?'),
  message: t('What you drew has not been saved.'),
  confirmLabel: t('Discard'),
  cancelLabel: t('Keep drawing'),
  destructive: true,
};

/** The frame of each tool that reshapes stands on the map. */
export function DrawingPanel({ draft, undo, main, hint, fault, ...props }: Props) {
  const finish = useAction(async () => main.run?.());
  const cancel = useAction(async () => {
    if (draft?.dirty && !(await confirm(DISCARD))) return;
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

/** Closes a tool whose stand has been deleted, or whose drawing another form has saved. */
export function useToolEnding(form: string | { discard(): Promise<void> }, isSaved: boolean) {
  const gone = form === 'gone';
  useEffect(() => {
    if (!gone) return;
    stopShapeTool();
    toast(t('This stand has been deleted.'), 'danger');
  }, [gone]);

  const latest = useLatest(form);
  useEffect(() => {
    const open = latest.current;
    if (!isSaved || typeof open === 'string') return;
    // If this fails, the draft is found to be saved again when it is next opened.
    open.discard().catch(() => {});
    stopShapeTool();
  }, [isSaved, latest]);
}
