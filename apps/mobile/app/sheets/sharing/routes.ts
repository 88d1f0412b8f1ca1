import type { SheetScreens } from '@/components/kit/navigation';
import { DevicesSheet } from './DevicesSheet';
import { OrganisationSheet } from './OrganisationSheet';
import { OrganisationsSheet } from './OrganisationsSheet';
import { SharePlanSheet } from './SharePlanSheet';

declare module '@/components/kit/navigation' {
  interface Routes {
    SharePlan: { planId: string };
    Organisations: undefined;
    Organisation: { orgId: string };
    Devices: undefined;
  }
}

export const sheets = {
  SharePlan: SharePlanSheet,
  Organisations: OrganisationsSheet,
  Organisation: OrganisationSheet,
  Devices: DevicesSheet,
} satisfies SheetScreens;
