import { t } from '@tallmo/domain/language';
import type { ReactNode } from 'react';
import { Notice } from '@/components/kit/Notice';
import { ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import type { ServerList } from '@/stores/serverList';
import { useOffline } from '@/stores/sync';

const WORDS = {
  members: {
    fetching: t('Fetching the members'),
    failed: t('The members could not be fetched'),
    offline: t('Sharing needs a connection'),
  },
  organisations: {
    fetching: t('Fetching the organisations'),
    failed: t('The organisations could not be fetched'),
    offline: t('Sharing needs a connection'),
  },
  devices: {
    fetching: t('Fetching the devices'),
    failed: t('The devices could not be fetched'),
    offline: t('The list of devices needs a connection'),
  },
};

interface Props<Item> {
  list: ServerList<Item>;
  noun: keyof typeof WORDS;
  children(items: Item[]): ReactNode;
}

/** Shows a list that the server holds, or why it can't. */
export function FromServer<Item>({
  list: { items, failure, refresh },
  noun,
  children,
}: Props<Item>) {
  const offline = useOffline();
  const title = WORDS[noun][offline ? 'offline' : 'failed'];
  if (items) {
    return (
      <>
        {(offline || !!failure) && (
          <Notice tone="warning" title={title} detail={failure} onPress={refresh} />
        )}
        {children(items)}
      </>
    );
  }
  if (failure) return <ErrorState title={title} message={failure} onRetry={refresh} />;
  return <LoadingState title={WORDS[noun].fetching} />;
}
