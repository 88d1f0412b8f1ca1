import { observable } from '@legendapp/state';
import { sumOf } from '@tallmo/domain/lists';
import { offlinePart as authority } from '../authority/offlinePart';
import { offlinePart as photos } from '../photos/offlinePart';
import type { PlanEntry } from '../plans';
import type { PartStatus } from './offlinePart';

export const PARTS = { authority, photos };
export type PartName = keyof typeof PARTS;
export const PART_NAMES = Object.keys(PARTS) as PartName[];

export type PartStatuses = Record<PartName, PartStatus>;

/** By plan id. */
export const partStatuses$ = observable<Record<string, PartStatuses | undefined>>({});

export async function checkParts(plan: PlanEntry): Promise<PartStatuses> {
  const statuses = { authority: await authority.status(plan), photos: await photos.status(plan) };
  partStatuses$[plan.id]?.set(statuses);
  return statuses;
}

export const sumOfParts = (
  statuses: PartStatuses | undefined,
  of: 'missingBytes' | 'storedBytes',
) => sumOf(Object.values(statuses ?? {}), (status) => status[of]);
