import type { SheetScreens } from '@/components/kit/navigation';
import { CreditsSheet } from './CreditsSheet';
import { PlanFormSheet } from './PlanFormSheet';
import { StandFilterSheet } from './StandFilterSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    /** With no id, it makes a new plan. */
    PlanForm: { planId?: string };
    StandFilter: undefined;
    Credits: undefined;
  }
}

export const sheets = {
  PlanForm: PlanFormSheet,
  StandFilter: StandFilterSheet,
  Credits: CreditsSheet,
} satisfies SheetScreens;
