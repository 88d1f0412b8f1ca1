import { faCamera } from '@fortawesome/free-solid-svg-icons/faCamera';
import { faImages } from '@fortawesome/free-solid-svg-icons/faImages';
import { t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { useEffect, useEffectEvent, useState } from 'react';
import { Linking } from 'react-native';
import { Button } from '@/components/kit/Button';
import { Card } from '@/components/kit/Card';
import { confirmRemove } from '@/components/kit/dialog';
import { FieldError } from '@/components/kit/Field';
import { Spinner } from '@/components/kit/Icon';
import { Notice } from '@/components/kit/Notice';
import { Stack } from '@/components/kit/Stack';
import { DetailText } from '@/components/kit/Text';
import { useAction } from '@/components/kit/useAction';
import { files } from '@/services/files';
import { errorMessage } from '@/services/httpClient';
import { choosePhotos, recoverPhotos, takePhoto } from '@/services/photos/picker';
import { addPhoto } from '@/stores/photos/photos';
import type { NoteForm } from './noteDraft';
import { PhotoGrid } from './PhotoGrid';

const TOO_MANY = t('A note can have at most {{most}} photos. The others were left out.', {
  most: LIMITS.notePhotos,
});

type PhotoAdding = ReturnType<typeof usePhotoAdding>;

/** Brings photos into a note's draft, also one that was taken while the system killed the app. */
export function usePhotoAdding(form: NoteForm | undefined) {
  const [failure, setFailure] = useState('');
  const [cameraDenied, setCameraDenied] = useState(false);
  const room = LIMITS.notePhotos - (form?.draft.photoKeys.length ?? 0);

  const keep = useAction(async (uris: string[]) => {
    setFailure(uris.length > room ? TOO_MANY : '');
    for (const uri of uris.slice(0, room)) {
      await addPhoto(uri).then(
        (key) => form?.change(({ photoKeys }) => ({ photoKeys: [...photoKeys, key] })),
        (error: unknown) => setFailure(errorMessage(error)),
      );
    }
    await files.clearCopies('ImagePicker');
  });

  async function addFrom(picking: Promise<string[] | 'denied'>) {
    const picked = await picking.catch((error: unknown) => setFailure(errorMessage(error)));
    setCameraDenied(picked === 'denied');
    if (Array.isArray(picked) && picked.length > 0) await keep.run(picked);
  }

  const isOpen = form !== undefined;
  const recover = useEffectEvent(() => addFrom(recoverPhotos()));
  useEffect(() => {
    if (isOpen) void recover();
  }, [isOpen]);

  return {
    busy: keep.busy,
    isFull: room <= 0,
    failure,
    cameraDenied,
    fromCamera: () => addFrom(takePhoto()),
    fromGallery: () => addFrom(choosePhotos(room)),
  };
}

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
    const sure = await confirmRemove(t('Remove this photo?'));
    if (sure)
      form.change(({ photoKeys }) => ({ photoKeys: photoKeys.filter((kept) => kept !== key) }));
  }

  const count = (
    <DetailText>
      {t('{{count}} of {{most}}', { count: keys.length, most: LIMITS.notePhotos })}
    </DetailText>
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
