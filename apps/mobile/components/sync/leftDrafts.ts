import { useValue } from '@legendapp/state/react';
import { recordName } from '@tallmo/domain/wording/changes';
import type { KeptDraft } from '@tallmo/replica';
import { navigationRef, showPlans } from '@/components/kit/navigation';
import { mapRequest$ } from '@/components/notes/mapRequest';
import { openForms$, routeOfForm, useDrafts } from '@/stores/drafts';
import { planView$, standById } from '@/stores/plan';

/** The drafts whose form is neither open nor away at the map. */
export function useLeftDrafts(): KeptDraft[] {
  const open = useValue(openForms$.get);
  const away = useValue(() => mapRequest$.get()?.formKey);
  return useDrafts().filter(({ key }) => !open.includes(key) && key !== away);
}

export function standIdOfDraft({ ref, key }: KeptDraft): string | undefined {
  if (ref.entity === 'stand') return ref.id;
  return (routeOfForm(key).params as { standId?: string } | undefined)?.standId;
}

export function draftName(draft: KeptDraft): string {
  // A record that was never saved has no stand yet, but its form's route names one.
  const stand = standById(standIdOfDraft(draft));
  return recordName({ ...draft, standNumber: draft.standNumber ?? stand?.number });
}

/** Opens the draft's form, and its plan first if need be. */
export function continueDraft({ ref, key }: KeptDraft): void {
  if (ref.entity !== 'plan' && ref.planId !== planView$.peek()?.planId) {
    showPlans();
    navigationRef.navigate('Plan', { planId: ref.planId });
  }
  navigationRef.dispatch({ type: 'NAVIGATE', payload: routeOfForm(key) });
}
