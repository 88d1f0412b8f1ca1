import { groupBy } from '@tallmo/domain/lists';
import type { RecordRef } from '@tallmo/domain/records/kinds';
import {
  isUnsettled,
  isWaiting,
  type Action,
  type FormState,
  type LocalChange,
  type Step,
} from './action';

const NONE: readonly never[] = [];

export const isSameRecord = (a: RecordRef, b: RecordRef) =>
  a.id === b.id && a.entity === b.entity && a.planId === b.planId;

const indexes = new WeakMap<LocalChange[], Map<string, number[]>>();

export function indexIn({ changes }: Action, ref: RecordRef): number | undefined {
  const isAt = (index: number) => isSameRecord((changes[index] as LocalChange).ref, ref);
  if (changes.length === 1) return isAt(0) ? 0 : undefined;
  let byId = indexes.get(changes);
  if (!byId) {
    byId = groupBy(changes.keys(), (index) => (changes[index] as LocalChange).ref.id);
    indexes.set(changes, byId);
  }
  return byId.get(ref.id)?.find(isAt);
}

export const formKey = (planId: string, key: string) => `${planId}/${key}`;

/** Actions in the order they were saved, and forms. One list can lie over another. */
export class ActionList {
  protected readonly byPlace = new Map<number, Action | undefined>();
  protected readonly formsByKey = new Map<string, FormState | undefined>();
  private readonly placesById = new Map<string, readonly number[]>();

  constructor(private readonly under?: ActionList) {}

  at(place: number): Action | undefined {
    return this.byPlace.has(place) ? this.byPlace.get(place) : this.under?.at(place);
  }

  all(): Action[] {
    const { byPlace, under } = this;
    const actions: Action[] = [];
    // Every save asks for this, and on Hermes a spread Map costs several times its forEach.
    under?.byPlace.forEach((held, place) => {
      const action = byPlace.has(place) ? byPlace.get(place) : held;
      if (action) actions.push(action);
    });
    byPlace.forEach((action, place) => {
      if (action && !under?.byPlace.has(place)) actions.push(action);
    });
    return actions;
  }

  ofPlan(planId: string): Action[] {
    return this.all().filter((action) => action.planId === planId);
  }

  /** The actions under these cards that still wait. */
  ofCards(seqs: number | number[]): Action[] {
    const wanted = new Set([seqs].flat());
    return this.all().filter((action) => wanted.has(action.seq) && isWaiting(action));
  }

  /** The changes that are laid over a record's copy, oldest first. */
  steps(ref: RecordRef, beforePlace = Infinity): readonly Step[] {
    const places = this.placesOf(ref.id);
    if (places.length === 0) return NONE;
    const steps: Step[] = [];
    for (const place of places) {
      const action = this.at(place) as Action;
      const change = action.changes[indexIn(action, ref) ?? -1];
      const isLaidOver = isUnsettled(action) || action.state === 'applied';
      if (change && isLaidOver && place < beforePlace) steps.push({ action, change });
    }
    return steps;
  }

  /** Those of them that the server has yet to apply. */
  unsettled(ref: RecordRef, beforePlace?: number): Step[] {
    return this.steps(ref, beforePlace).filter(({ action }) => isUnsettled(action));
  }

  forms(): FormState[] {
    const forms = new Map([...(this.under?.formsByKey ?? []), ...this.formsByKey]);
    return [...forms.values()].filter((form) => form !== undefined);
  }

  formsOf(ref: RecordRef): FormState[] {
    if (this.formsByKey.size + (this.under?.formsByKey.size ?? 0) === 0) return [];
    return this.forms().filter((form) => isSameRecord(form.ref, ref));
  }

  form(planId: string, key: string): FormState | undefined {
    return this.forms().find((form) => form.ref.planId === planId && form.key === key);
  }

  private placesOf(id: string): readonly number[] {
    return this.placesById.get(id) ?? this.under?.placesOf(id) ?? NONE;
  }

  protected set(place: number, action: Action | undefined): void {
    const old = this.at(place);
    if (action || this.under) this.byPlace.set(place, action);
    else this.byPlace.delete(place);
    const before = old?.changes ?? NONE;
    const after = action?.changes ?? NONE;
    const sameRecords =
      before === after ||
      (before.length === after.length && before.every(({ ref }, at) => ref === after[at]?.ref));
    if (sameRecords) return;
    for (const { ref } of before) {
      const places = this.placesOf(ref.id).filter((other) => other !== place);
      if (places.length > 0 || this.under) this.placesById.set(ref.id, places);
      else this.placesById.delete(ref.id);
    }
    for (const { ref } of after) {
      const places = this.placesOf(ref.id).filter((other) => other !== place);
      this.placesById.set(
        ref.id,
        places.concat(place).sort((a, b) => a - b),
      );
    }
  }
}
