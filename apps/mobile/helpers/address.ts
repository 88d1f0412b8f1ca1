import { COLUMN_KEYS } from '@tallmo/domain/register/columns';
import {
  ALL_STANDS,
  NO_FILTER,
  type StandFilter,
  type StandQuery,
} from '@tallmo/domain/register/standQuery';

export const TABS = ['Map', 'Stands', 'Notes', 'Reports', 'Settings'] as const;

/** What an address names: the plan list, the account's settings, or a place in a plan. */
export type Destination =
  | { page: 'Plans' | 'AccountSettings'; planId?: undefined }
  | { page: 'Plan'; planId: string; tab: (typeof TABS)[number]; standId?: string };

export function pathOf(to: Destination): string {
  if (to.page !== 'Plan') return to.page === 'Plans' ? '/' : '/settings';
  return ['/plan', to.planId, to.tab.toLowerCase(), to.standId].filter(Boolean).join('/');
}

export function destinationAt(path: string): Destination {
  const [, page, planId, tabName, standId] = path.toLowerCase().split('/');
  if (page !== 'plan' || !planId)
    return { page: page === 'settings' ? 'AccountSettings' : 'Plans' };
  const tab = TABS.find((name) => name.toLowerCase() === tabName) ?? 'Map';
  return { page: 'Plan', planId, tab, standId: standId || undefined };
}

/** As "?sort=-area&goalClasses=NO&goalClasses=NS", and empty for all stands in number order. */
export function searchOf({ search, sort, filter }: StandQuery): string {
  const params = new URLSearchParams();
  if (search) params.set('q', search);
  if (sort.descending || sort.by !== ALL_STANDS.sort.by) {
    params.set('sort', (sort.descending ? '-' : '') + sort.by);
  }
  for (const [name, chosen] of Object.entries(filter)) {
    for (const value of [chosen || []].flat()) params.append(name, String(value));
  }
  return String(params) && `?${params}`;
}

export function queryIn(search: string): StandQuery {
  const params = new URLSearchParams(search);
  const sort = params.get('sort') ?? '';
  const by = COLUMN_KEYS.find((key) => key === sort.replace(/^-/, ''));
  const filter = Object.entries(NO_FILTER).map(([name, none]) => [
    name,
    Array.isArray(none) ? params.getAll(name) : params.get(name) === 'true',
  ]);
  return {
    search: params.get('q') ?? '',
    sort: by ? { by, descending: sort.startsWith('-') } : ALL_STANDS.sort,
    filter: Object.fromEntries(filter) as StandFilter,
  };
}
