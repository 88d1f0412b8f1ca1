import type { SheetScreens } from '@/components/kit/navigation';
import { ExportSheet } from './ExportSheet';
import { ImportSheet } from './ImportSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    Import: undefined;
    Export: undefined;
  }
}

export const sheets = {
  Import: ImportSheet,
  Export: ExportSheet,
} satisfies SheetScreens;
