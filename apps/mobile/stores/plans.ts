import { useValue } from '@legendapp/state/react';
import type { Fields, RecordRef } from '@tallmo/domain/records/kinds';
import type { PlanEntry } from '@tallmo/replica';
import { dequal } from 'dequal';
import { replica } from './replica';
import { accountState, type Store } from './scope';
import { renew } from './snapshot';

/** The account's plans, in no order. A plan keeps its identity until something in it changes. */
export const plans$ = accountState<readonly PlanEntry[]>([]);

export const planListStore: Store = {
  account: ({ replica, follow }) =>
    follow('plans', () => {
      const earlier = new Map(plans$.peek().map((plan) => [plan.id, plan]));
      renew(
        plans$,
        replica.plans().map((plan) => {
          const held = earlier.get(plan.id);
          return held && dequal(held, plan) ? held : plan;
        }),
      );
    }),
};

/** A screen that is `hidden` is not drawn again when they change. */
export const usePlans = ({ hidden = false } = {}) => useValue(hidden ? plans$.peek : plans$.get);

export const usePlanEntry = (planId: string | undefined) =>
  useValue(() => plans$.get().find((plan) => plan.id === planId));

export const planRef = (id: string): RecordRef<'plan'> => ({ planId: id, entity: 'plan', id });

export const updatePlan = (id: string, fields: Partial<Fields<'plan'>>) =>
  replica().save([{ op: 'update', ref: planRef(id), fields }]);

export const deletePlan = (id: string) => replica().save([{ op: 'delete', ref: planRef(id) }]);
