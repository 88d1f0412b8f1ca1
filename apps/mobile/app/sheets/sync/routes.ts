import type { SheetScreens } from '@/components/kit/navigation';
import { ConflictSheet } from './ConflictSheet';
import { ConflictsSheet } from './ConflictsSheet';
import { PlanHistorySheet } from './PlanHistorySheet';
import { WaitingChangesSheet } from './WaitingChangesSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    WaitingChanges: undefined;
    Conflict: { seq: number };
    Conflicts: undefined;
    PlanHistory: undefined;
  }
}

export const sheets = {
  WaitingChanges: WaitingChangesSheet,
  Conflict: ConflictSheet,
  Conflicts: ConflictsSheet,
  PlanHistory: PlanHistorySheet,
} satisfies SheetScreens;
