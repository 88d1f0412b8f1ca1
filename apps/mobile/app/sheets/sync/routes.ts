import type { SheetScreens } from '@/components/kit/navigation';
import { ConflictSheet } from './ConflictSheet';
import { ConflictsSheet } from './ConflictsSheet';
import { WaitingChangesSheet } from './WaitingChangesSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    WaitingChanges: undefined;
    Conflict: { seq: number };
    Conflicts: undefined;
  }
}

export const sheets = {
  WaitingChanges: WaitingChangesSheet,
  Conflict: ConflictSheet,
  Conflicts: ConflictsSheet,
} satisfies SheetScreens;
