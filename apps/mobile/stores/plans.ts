import { useValue } from '@legendapp/state/react';
import type { Fields, RecordRef } from '@tallmo/domain/records/kinds';
import type { PlanEntry } from '@tallmo/replica';
import { dequal } from 'dequal';
import { fedBy } from './fedBy';
import { replica } from './replica';

export type { PlanEntry };

let lastRead = new Map<string, PlanEntry>();

/** The account's plans, in no order. A plan keeps its identity until something in it changes. */
export const plans$ = fedBy<readonly PlanEntry[]>(
  'plans',
  (open) => {
    const earlier = lastRead;
    lastRead = new Map();
    for (const plan of open.plans()) {
      const held = earlier.get(plan.id);
      lastRead.set(plan.id, held && dequal(held, plan) ? held : plan);
    }
    return [...lastRead.values()];
  },
  [],
);

export const usePlans = () => useValue(plans$.get);

export const usePlanEntry = (planId: string | undefined) =>
  useValue(() => plans$.get().find((plan) => plan.id === planId));

export const planRef = (id: string): RecordRef<'plan'> => ({ planId: id, entity: 'plan', id });

export const updatePlan = (id: string, fields: Partial<Fields<'plan'>>) =>
  replica().save([{ op: 'update', ref: planRef(id), fields }]);

export const deletePlan = (id: string) => replica().save([{ op: 'delete', ref: planRef(id) }]);
