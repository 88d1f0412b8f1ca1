import { observe } from '@legendapp/state';
import { useValue } from '@legendapp/state/react';
import type { Catalogue } from '@tallmo/domain/authority/layer';
import { SWEDISH_CATALOGUE } from '@tallmo/domain/authority/swedishLayers';
import { coalesce, type Replica } from '@tallmo/replica';
import { dequal } from 'dequal';
import { fetchCatalogue } from '@/services/authority';
import { replica, replica$ } from '../replica';
import { snapshot } from '../snapshot';

const ASK_AGAIN_MS = 60 * 60_000;

/** The layers that this account's server has. */
export const catalogue$ = snapshot(SWEDISH_CATALOGUE);

export const useCatalogue = () => useValue(catalogue$.get);

const shelfOf = (open: Replica) => open.shelf<Catalogue>('authority');

let restoring: Promise<void> | undefined;
let learnedAt = 0;

observe(replica$.get, () => {
  restoring = undefined;
  learnedAt = 0;
});

export const restoreCatalogue = () =>
  (restoring ??= shelfOf(replica())
    .get('catalogue')
    .then((stored) => catalogue$.set(stored ?? SWEDISH_CATALOGUE)));

export const learnCatalogue = coalesce(async () => {
  if (Math.abs(Date.now() - learnedAt) < ASK_AGAIN_MS) return;
  const shelf = shelfOf(replica());
  await restoreCatalogue();
  const learned = await fetchCatalogue();
  if (!dequal(learned, catalogue$.peek())) {
    await shelf.put('catalogue', learned);
    catalogue$.set(learned);
  }
  learnedAt = Date.now();
});
