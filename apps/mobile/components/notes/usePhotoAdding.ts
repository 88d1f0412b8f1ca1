import { t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { useEffect, useEffectEvent, useState } from 'react';
import { useAction } from '@/components/kit/useAction';
import { files } from '@/services/files';
import { errorMessage } from '@/services/httpClient';
import { choosePhotos, recoverPhotos, takePhoto } from '@/services/photos/picker';
import { addPhoto } from '@/stores/photos/photos';
import type { NoteForm } from './noteDraft';

const TOO_MANY = t('A note can have at most {{most}} photos. The others were left out.', {
  most: LIMITS.notePhotos,
});

export type PhotoAdding = ReturnType<typeof usePhotoAdding>;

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
