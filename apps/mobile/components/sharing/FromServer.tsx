import type { ReactNode } from 'react';
import { Notice } from '@/components/kit/Notice';
import { ErrorState, LoadingState } from '@/components/kit/ScreenStates';
import type { ServerList } from '@/stores/serverList';
import { useOffline } from '@/stores/sync';

interface Props<Item> {
  list: ServerList<Item>;
  /** As "members". */
  noun: string;
  children(items: Item[]): ReactNode;
}

/** Shows a list that the server holds, or why it can't. */
export function FromServer<Item>({
  list: { items, failure, refresh },
  noun,
  children,
}: Props<Item>) {
  const offline = useOffline();
  const title = offline ? 'Sharing needs a connection' : `The ${noun} could not be fetched`;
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
  return <LoadingState title={`Fetching the ${noun}`} />;
}
