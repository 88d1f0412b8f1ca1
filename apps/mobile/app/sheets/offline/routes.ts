import type { SheetScreens } from '@/components/kit/navigation';
import { OfflineAreaSheet } from './OfflineAreaSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    OfflineArea: { planId: string };
  }
}

export const sheets = { OfflineArea: OfflineAreaSheet } satisfies SheetScreens;
