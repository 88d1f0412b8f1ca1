import { useValue } from '@legendapp/state/react';
import type { Organisation } from '@tallmo/domain/sharing';
import { useEffect, useState } from 'react';
import useSWR from 'swr';
import { errorMessage } from '@/services/httpClient';
import { organisations } from './sharing';
import { plans$ } from './plans';
import { replica } from './replica';
import { session$ } from './session';
import { useOffline, waiting$ } from './sync';

interface Source<Item> {
  path: string;
  read(): Promise<Item[]>;
}

/** A list that only the server holds. It is read again when the connection or `occasion` changes. */
export function useServerList<Item>({ path, read }: Source<Item>, occasion?: string) {
  const offline = useOffline();
  const { data, error, mutate } = useSWR([session$.peek()?.user.id, path], read, {
    revalidateOnMount: false,
    shouldRetryOnError: false,
  });
  useEffect(() => void mutate(), [mutate, path, offline, occasion]);
  return {
    items: data,
    failure: error ? errorMessage(error) : undefined,
    refresh: async () => void (await mutate()),
  };
}

export type ServerList<Item> = ReturnType<typeof useServerList<Item>>;

const usePlanIds = () =>
  useValue(() =>
    plans$
      .get()
      .map(({ id }) => id)
      .join(),
  );

/** The account's own plans that can still be restored. */
export function useDeletedPlans() {
  const planIds = usePlanIds();
  const deleting = useValue(() => waiting$.get().filter(({ ref }) => ref.entity === 'plan').length);
  const source = { path: '/plans/deleted', read: () => replica().deletedPlans() };
  const { items = [] } = useServerList(source, `${planIds.length} ${deleting}`);
  return items.filter(({ id }) => !planIds.includes(id));
}

/** The account's organisations as last fetched, so that a plan can be made in one with no coverage. */
export function useOrganisations(): Organisation[] {
  const { items } = useServerList(organisations, String(usePlanIds().length));
  const [kept, setKept] = useState<Organisation[]>();
  useEffect(() => {
    const shelf = replica().shelf<Organisation[]>('organisations');
    (items ? shelf.put('all', items) : shelf.get('all').then(setKept)).catch(() => {});
  }, [items]);
  return items ?? kept ?? [];
}
