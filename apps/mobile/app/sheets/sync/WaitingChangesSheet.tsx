import { faCircleCheck } from '@fortawesome/free-solid-svg-icons/faCircleCheck';
import { faImage } from '@fortawesome/free-solid-svg-icons/faImage';
import { plural, t } from '@tallmo/domain/language';
import type { KeptDraft, WaitingChange } from '@tallmo/replica';
import { Button } from '@/components/kit/Button';
import { List } from '@/components/kit/List';
import { Notice } from '@/components/kit/Notice';
import { EmptyState } from '@/components/kit/ScreenStates';
import { Sheet } from '@/components/kit/Sheet';
import { Stack } from '@/components/kit/Stack';
import { useAction } from '@/components/kit/useAction';
import { RefusedPhotoCard } from '@/components/notes/RefusedPhotoCard';
import { DraftCard } from '@/components/sync/DraftCard';
import { useLeftDrafts } from '@/components/sync/leftDrafts';
import { StuckActions } from '@/components/sync/StuckActions';
import { SyncNowButton } from '@/components/sync/SyncNow';
import { SYNC_TROUBLE } from '@/components/sync/syncWords';
import { WaitingCard } from '@/components/sync/WaitingCard';
import { waitingFile } from '@/components/sync/waitingFile';
import { dotted } from '@/helpers/format';
import { saveFile } from '@/services/saveFile';
import { useRefusedPhotos, useUnsentPhotoCount } from '@/stores/photos/photos';
import { isOnItsWay, useSyncStatus, useWaiting } from '@/stores/sync';

type Item = WaitingChange | KeptDraft | ReturnType<typeof useRefusedPhotos>[number];

const RESTORED = {
  title: t('The server was restored from a backup'),
  detail: t("What it lacks returns when its author's device syncs. You can also send it yourself."),
};

function keyOf(item: Item): string {
  if ('action' in item) return String(item.seq);
  return 'draft' in item ? item.ref.id + item.key : item.key;
}

function renderItem({ item }: { item: Item }) {
  if ('action' in item) return <WaitingCard change={item} />;
  return 'draft' in item ? <DraftCard draft={item} /> : <RefusedPhotoCard photo={item} />;
}

export function WaitingChangesSheet() {
  const changes = useWaiting();
  const drafts = useLeftDrafts();
  const refusedPhotos = useRefusedPhotos();
  const photos = useUnsentPhotoCount();
  const trouble = SYNC_TROUBLE[useSyncStatus().outcome];
  const save = useAction(() => saveFile(waitingFile(changes, drafts)));
  const stuck = changes.filter((change) => !isOnItsWay(change));
  const items = [...stuck, ...refusedPhotos, ...drafts, ...changes.filter(isOnItsWay).reverse()];

  const notice = trouble
    ? { title: t('Safe on this device'), detail: trouble }
    : stuck.some(({ state }) => state === 'lost') && RESTORED;

  if (items.length === 0) {
    return (
      <Sheet title={t('Waiting changes')}>
        {photos > 0 ? (
          <EmptyState
            icon={faImage}
            title={plural(
              photos,
              '{{count}} photo still to upload',
              '{{count}} photos still to upload',
            )}
            message={trouble ?? t('Everything else has reached the server.')}
          />
        ) : (
          <EmptyState
            icon={faCircleCheck}
            tone="success"
            title={t('Nothing is waiting')}
            message={trouble ?? t('All that you have saved has reached the server.')}
          />
        )}
      </Sheet>
    );
  }
  return (
    <Sheet
      scroll={false}
      title={t('Waiting changes')}
      subtitle={dotted(
        changes.length > 0 && plural(changes.length, '{{count}} change', '{{count}} changes'),
        drafts.length > 0 && plural(drafts.length, '{{count}} draft', '{{count}} drafts'),
        photos + refusedPhotos.length > 0 &&
          plural(photos + refusedPhotos.length, '{{count}} photo', '{{count}} photos'),
      )}
      toolbar={notice && <Notice tone="warning" {...notice} />}
      footer={
        <>
          <StuckActions stuck={stuck} />
          <Stack row>
            <Button
              grow
              kind="secondary"
              label={t('Save to file')}
              busy={save.busy}
              onPress={save.run}
            />
            <SyncNowButton grow />
          </Stack>
        </>
      }
    >
      <List data={items} keyExtractor={keyOf} renderItem={renderItem} />
    </Sheet>
  );
}
