import { faCamera } from '@fortawesome/free-solid-svg-icons/faCamera';
import { faImages } from '@fortawesome/free-solid-svg-icons/faImages';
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
      title: 'Remove this photo?',
      confirmLabel: 'Remove',
      destructive: true,
    });
    if (sure)
      form.change(({ photoKeys }) => ({ photoKeys: photoKeys.filter((kept) => kept !== key) }));
  }

  const count = (
    <Text variant="value" tone="muted">
      {keys.length} of {LIMITS.notePhotos}
    </Text>
  );
  return (
    <Card title="Photos" aside={adding.busy ? <Spinner /> : keys.length > 0 && count}>
      <FieldError message={adding.failure} />
      {keys.length > 0 && <PhotoGrid keys={keys} onRemove={remove} />}
      <Stack row gap="sm">
        <Button {...button} icon={faCamera} label="Camera" onPress={adding.fromCamera} />
        <Button {...button} icon={faImages} label="Gallery" onPress={adding.fromGallery} />
      </Stack>
      {adding.cameraDenied && (
        <Notice
          tone="warning"
          title="Tallmo may not use the camera"
          detail="Allow it in the settings, or choose photos from the gallery."
        >
          <Button
            small
            kind="secondary"
            label="Open settings"
            onPress={() => Linking.openSettings()}
          />
        </Notice>
      )}
    </Card>
  );
}
