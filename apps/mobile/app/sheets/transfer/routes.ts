import type { SheetScreens } from '@/components/kit/navigation';
import type { BoundaryTarget } from '@/stores/boundary/editing';
import { ExportSheet } from './ExportSheet';
import { ImportSheet } from './ImportSheet';
import { ToBoundary } from './ToBoundary';

declare module '@/components/kit/navigation' {
  interface Routes {
    Import: undefined;
    Export: undefined;
    Boundary: BoundaryTarget;
  }
}

export const sheets = {
  Import: ImportSheet,
  Export: ExportSheet,
  Boundary: ToBoundary,
} satisfies SheetScreens;
