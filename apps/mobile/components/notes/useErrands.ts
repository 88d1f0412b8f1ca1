import { observe } from '@legendapp/state';
import { useRoute } from '@react-navigation/native';
import { dequal } from 'dequal';
import { useEffect, useEffectEvent, useLayoutEffect, useState } from 'react';
import { keyOfForm } from '@/stores/drafts';
import { planView$ } from '@/stores/plan';
import { dropErrand, startErrand, type Errand } from './mapErrand';
import type { NoteDraft, NoteForm } from './noteDraft';

/** Held in memory too, since a full device can't store a draft. */
let carried: { params: object | undefined; draft: NoteDraft } | undefined;
observe(planView$.get, () => void (carried = undefined));

/** Adds what an errand has fetched to the draft, for the editor that opens after it. */
export function bringBack(fields: Partial<NoteDraft>): void {
  if (carried) carried.draft = { ...carried.draft, ...fields };
}

/** Lets the editor close for an errand on the map, and go on where it was. */
export function useErrands(form: NoteForm | undefined) {
  const { name, params } = useRoute();
  const [errand, leaveFor] = useState<Errand>();
  const [returned, setReturned] = useState(false);

  const resume = useEffectEvent(() => {
    if (!form) return;
    dropErrand();
    if (carried && dequal(carried.params, params)) {
      form.change(carried.draft);
      setReturned(true);
    }
    carried = undefined;
  });
  const isOpen = form !== undefined;
  useLayoutEffect(() => resume(), [isOpen]);

  const leave = useEffectEvent(() => {
    if (!form || !errand) return;
    carried = { params, draft: form.draft };
    startErrand({ ...errand, formKey: keyOfForm({ name, params }) }, form.draft.geometry);
  });
  useEffect(() => leave(), [errand]);

  return { leaveFor, leaving: errand !== undefined, returned };
}
