import { t } from '@tallmo/domain/language';
import { refusedWorkWords } from '@tallmo/domain/refusals';
import type { UnsentPhoto } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { confirmDiscard } from '@/components/kit/dialog';
import { useAction } from '@/components/kit/useAction';
import { UnsentCard } from '@/components/sync/UnsentCard';
import { photos } from '@/stores/photos/photos';
import { usePlanEntry } from '@/stores/plans';
import { UPLOAD_TAGS } from './NoteTags';

/** A photo that the server would not take, in the list of waiting changes. */
export function RefusedPhotoCard({ photo }: { photo: UnsentPhoto }) {
  const retry = useAction(async () => (await photos()).retry(photo));
  async function discard() {
    const message = t("Only this device has it, and it can't be brought back.");
    if (await confirmDiscard(t('Discard this photo?'), message))
      await (await photos()).discard(photo);
  }
  return (
    <UnsentCard
      words={t('A photo for a note')}
      detail={usePlanEntry(photo.planId)?.name ?? t('Its plan has left this device.')}
      tag={UPLOAD_TAGS.refused}
      reason={refusedWorkWords(photo.refusal ?? { message: photo.reason ?? '' })}
      onDiscard={discard}
    >
      <Button small label={t('Retry')} busy={retry.busy} onPress={retry.run} />
    </UnsentCard>
  );
}
