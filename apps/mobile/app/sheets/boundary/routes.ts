import type { SheetScreens } from '@/components/kit/navigation';
import type { BoundaryTarget, SplitTarget } from '@/stores/boundary/editing';
import { MergeSheet } from './MergeSheet';
import { OverlapsSheet } from './OverlapsSheet';
import { ToShapeTool } from './ToShapeTool';

declare module '@/components/kit/navigation' {
  interface Routes {
    Boundary: BoundaryTarget;
    Split: SplitTarget;
    MergeStands: { standIds: string[] };
    /** With a stand, only its own. */
    Overlaps: { standId?: string };
  }
}

export const sheets = {
  Boundary: ToShapeTool,
  Split: ToShapeTool,
  MergeStands: MergeSheet,
  Overlaps: OverlapsSheet,
} satisfies SheetScreens;
