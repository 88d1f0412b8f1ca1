import { useValue } from '@legendapp/state/react';
import type { Organisation } from '@tallmo/domain/sharing';
import { useEffect, useState } from 'react';
import useSWR from 'swr';
import { errorMessage } from '@/services/httpClient';
import { organisations } from '@/services/sharing';
import { usePlans } from './plans';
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

/** The account's own plans that can still be restored. */
export function useDeletedPlans() {
  const plans = usePlans();
  const deleting = useValue(() => waiting$.get().filter(({ ref }) => ref.entity === 'plan').length);
  const source = { path: '/plans/deleted', read: () => replica().deletedPlans() };
  const { items = [] } = useServerList(source, `${plans.length} ${deleting}`);
  return items.filter(({ id }) => !plans.some((plan) => plan.id === id));
}

/** The account's organisations as last fetched, so that a plan can be made in one with no coverage. */
export function useOrganisations(): Organisation[] {
  const { items } = useServerList(organisations, String(usePlans().length));
  const [kept, setKept] = useState<Organisation[]>();
  useEffect(() => {
    const shelf = replica().shelf<Organisation[]>('organisations');
    (items ? shelf.put('all', items) : shelf.get('all').then(setKept)).catch(() => {});
  }, [items]);
  return items ?? kept ?? [];
}
