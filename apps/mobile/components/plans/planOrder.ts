import { sortByNumber } from '@tallmo/domain/standOrder';
import type { PlanEntry } from '@tallmo/replica';

/** The recent plans first, and then the rest by name, with "Lot 2" before "Lot 10". */
export function orderPlans(plans: readonly PlanEntry[], recentIds: readonly string[]) {
  const recent = recentIds.flatMap((id) => plans.find((plan) => plan.id === id) ?? []);
  const byName = sortByNumber(plans.map((plan) => ({ number: plan.name, plan })));
  return [...new Set([...recent, ...byName.map(({ plan }) => plan)])];
}

export function searchPlans(plans: readonly PlanEntry[], typed: string) {
  const words = typed.toLowerCase().split(/\s+/);
  return plans.filter(({ name, municipality }) => {
    const text = `${name} ${municipality}`.toLowerCase();
    return words.every((word) => text.includes(word));
  });
}
