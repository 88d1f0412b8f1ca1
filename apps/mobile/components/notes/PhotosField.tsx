import { faCamera } from '@fortawesome/free-solid-svg-icons/faCamera';
import { faImages } from '@fortawesome/free-solid-svg-icons/faImages';
import { t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { Linking } from 'react-native';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { confirm } from '@/components/kit/dialog';
import { FieldError } from '@/components/kit/Field';
import { Spinner } from '@/components/kit/Icon';
import { Notice } from '@/components/kit/Notice';
import { Stack } from '@/components/kit/Stack';
import { Text } from '@/components/kit/Text';
import type { NoteForm } from './noteDraft';
import { PhotoGrid } from './PhotoGrid';
import type { PhotoAdding } from './usePhotoAdding';

export function PhotosField({ form, adding }: { form: NoteForm; adding: PhotoAdding }) {
  const keys = form.draft.photoKeys;
  const button = {
    grow: true,
    small: true,
    kind: 'secondary',
    disabled: adding.busy || adding.isFull,
  } as const;

  // The camera keeps no copy of its own, so a slip of the thumb would lose the photo.
  async function remove(key: string) {
    const sure = await confirm({
      title: t('Remove this photo?'),
      confirmLabel: t('Remove'),
      destructive: true,
    });
    if (sure)
      form.change(({ photoKeys }) => ({ photoKeys: photoKeys.filter((kept) => kept !== key) }));
  }

  const count = (
    <Text variant="value" tone="muted">
      {t('{{count}} of {{most}}', { count: keys.length, most: LIMITS.notePhotos })}
    </Text>
  );
  return (
    <Card title={t('Photos')} aside={adding.busy ? <Spinner /> : keys.length > 0 && count}>
      <FieldError message={adding.failure} />
      {keys.length > 0 && <PhotoGrid keys={keys} onRemove={remove} />}
      <Stack row gap="sm">
        <Button {...button} icon={faCamera} label={t('Camera')} onPress={adding.fromCamera} />
        <Button {...button} icon={faImages} label={t('Gallery')} onPress={adding.fromGallery} />
      </Stack>
      {adding.cameraDenied && (
        <Notice
          tone="warning"
          title={t('Tallmo may not use the camera')}
          detail={t('Allow it in the settings, or choose photos from the gallery.')}
        >
          <Button
            small
            kind="secondary"
            label={t('Open settings')}
            onPress={() => Linking.openSettings()}
          />
        </Notice>
      )}
    </Card>
  );
}
