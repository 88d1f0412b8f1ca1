import type { ReportKind } from '@tallmo/domain/reports/kinds';
import type { SheetScreens } from '@/components/kit/navigation';
import { ReportSheet } from './ReportSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    Report: { kind: ReportKind };
  }
}

export const sheets = { Report: ReportSheet } satisfies SheetScreens;
