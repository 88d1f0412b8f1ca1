import { t } from '@tallmo/domain/language';
import { Button } from '@/components/kit/Button';
import { useTabShown, type ScreenProps } from '@/components/kit/navigation';
import { Notice } from '@/components/kit/Notice';
import { EmptyState, LoadingState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { ABSENCES, PhotoView } from '@/components/notes/PhotoView';
import { Zoomable } from '@/components/notes/Zoomable';
import { usePhoto } from '@/stores/photos/usePhoto';

export function PhotoSheet({ route, navigation }: ScreenProps<'NotePhoto'>) {
  const { keys, index } = route.params;
  const key = keys[index] ?? '';
  const full = usePhoto(key, 'full', useTabShown());
  const thumbnail = usePhoto(key, 'thumbnail', useTabShown());
  const isPreview = typeof full === 'string' && typeof thumbnail === 'object';
  const shown = isPreview ? thumbnail : full;
  const title =
    keys.length > 1
      ? t('Photo {{number}} of {{total}}', { number: index + 1, total: keys.length })
      : t('Photo');

  const turn = (step: number) =>
    keys[index + step] && navigation.setParams({ index: index + step });
  const turner = (label: string, step: number) => (
    <Button
      grow
      kind="secondary"
      label={label}
      disabled={!keys[index + step]}
      onPress={() => turn(step)}
    />
  );

  return (
    <Sheet
      broad
      scroll={false}
      title={title}
      subtitle={isPreview && full === 'loading' ? t('Fetching the full size') : undefined}
      toolbar={
        isPreview &&
        full !== 'loading' && (
          <Notice title={t('This is only a preview')} detail={ABSENCES[full].message} />
        )
      }
      footer={
        keys.length > 1 && (
          <Stack row>
            {turner(t('Previous'), -1)}
            {turner(t('Next'), 1)}
          </Stack>
        )
      }
    >
      {typeof shown === 'object' ? (
        <Zoomable key={key} onSwipe={turn}>
          <PhotoView photo={shown} label={title} fit="contain" />
        </Zoomable>
      ) : shown === 'loading' ? (
        <LoadingState title={t('Fetching the photo')} />
      ) : (
        <EmptyState {...ABSENCES[shown]} />
      )}
    </Sheet>
  );
}
