import { faRotateLeft } from '@fortawesome/free-solid-svg-icons/faRotateLeft';
import { useValue } from '@legendapp/state/react';
import { t } from '@tallmo/domain/language';
import {
  MAX_STROKES,
  readSketch,
  writeSketch,
  type Ink,
  type Stroke,
} from '@tallmo/domain/notes/sketch';
import { checkField } from '@tallmo/domain/records/checkPayload';
import { useState } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Button } from '@/components/kit/Button';
import type { ScreenProps } from '@/components/kit/navigation';
import { RoundButton } from '@/components/kit/RoundButton';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { toast } from '@/components/kit/toast';
import { openNoteForm$ } from '@/components/notes/noteDraft';
import { InkChoice, SketchPad } from '@/components/notes/SketchPad';
import { size } from '@/constants/theme';

/** The height of the title, the colours and Done. The pad can't be scrolled by, so it must fit. */
const CONTROLS = size.touch * 6;

export function SketchSheet({ navigation }: ScreenProps<'NoteSketch'>) {
  const form = useValue(openNoteForm$.get);
  const [ink, setInk] = useState<Ink>('red');
  const { top, bottom } = useSafeAreaInsets();
  const maxWidth = useWindowDimensions().height - top - bottom - CONTROLS;

  function redraw(change: (strokes: Stroke[]) => Stroke[]) {
    const strokes = change(readSketch(form?.draft.sketchPath ?? null));
    const sketchPath = writeSketch(strokes);
    const fits = strokes.length <= MAX_STROKES && checkField('note', 'sketchPath', sketchPath).ok;
    if (fits) form?.change({ sketchPath });
    else toast(t('The sketch is full. Undo a stroke to draw another.'), 'danger');
  }

  return (
    <Sheet
      broad
      title={t('Sketch')}
      footer={
        <Button label={t('Done', { context: 'finish' })} onPress={() => navigation.goBack()} />
      }
    >
      {form && (
        <Stack style={[styles.easel, { maxWidth }]}>
          <SketchPad
            of={form.draft}
            ink={ink}
            onStroke={(stroke) => redraw((strokes) => [...strokes, stroke])}
          />
          <Stack row>
            <InkChoice ink={ink} onChange={setInk} />
            <RoundButton
              icon={faRotateLeft}
              label={t('Undo')}
              disabled={!form.draft.sketchPath}
              onPress={() => redraw((strokes) => strokes.slice(0, -1))}
            />
          </Stack>
        </Stack>
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({ easel: { width: '100%', alignSelf: 'center' } });
