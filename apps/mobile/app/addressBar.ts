import type { FormRoute as Route } from '@/stores/drafts';

// A phone has no address bar.
export const startingRoutes = (kept: Route[] | undefined) => kept;
export function followAddressBar(): void {}
export function markPageLanguage(): void {}
