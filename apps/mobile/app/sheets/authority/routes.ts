import type { LonLat } from '@tallmo/domain/geo/geometry';
import type { SheetScreens } from '@/components/kit/navigation';
import { AreaSheet } from './AreaSheet';
import { NewsSheet } from './NewsSheet';
import { ProtectionSheet } from './ProtectionSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    /** `point` is where the map was tapped. */
    AuthorityArea: { areaIds: string[]; point?: LonLat };
    AuthorityNews: undefined;
    StandProtection: { standId: string };
  }
}

export const sheets = {
  AuthorityArea: AreaSheet,
  AuthorityNews: NewsSheet,
  StandProtection: ProtectionSheet,
} satisfies SheetScreens;
