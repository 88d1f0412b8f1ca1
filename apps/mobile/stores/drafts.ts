import { useValue } from '@legendapp/state/react';
import type { KeptDraft } from '@tallmo/replica';
import { accountState, type Store } from './scope';
import { renew, snapshot } from './snapshot';

/** The forms that hold unsaved input, open or left behind. */
export const drafts$ = accountState<readonly KeptDraft[]>([]);

export const draftStore: Store = {
  account: ({ replica, follow }) => follow('queue', () => renew(drafts$, replica.drafts())),
  countUnsent: () => drafts$.peek().length,
};

export const useDrafts = () => useValue(drafts$.get);

/** The keys of the forms that are on screen. */
export const openForms$ = snapshot<readonly string[]>([]);

export interface FormRoute {
  name: string;
  params?: object;
}

/** A form's key is the route that shows it, so going there resumes its draft. */
export const keyOfForm = ({ name, params }: FormRoute) => JSON.stringify({ name, params });
export const routeOfForm = (key: string) => JSON.parse(key) as FormRoute;
