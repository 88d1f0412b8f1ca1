import { useRoute } from '@react-navigation/native';
import type { Entity, Fields, RecordRef } from '@tallmo/domain/records/kinds';
import type { Edit, Form, SaveLabel, WholeRecord } from '@tallmo/replica';
import { dequal } from 'dequal';
import { useCallback, useEffect, useRef, useState } from 'react';
import { drafts$, keyOfForm, openForms$, type FormRoute } from '@/stores/drafts';
import { recordRef } from '@/stores/plan';
import { planRef } from '@/stores/plans';
import { replica } from '@/stores/replica';

export interface RecordForm<E extends Entity, Draft> {
  ref: RecordRef<E>;
  /** The record when the form first opened. Undefined for a new one. */
  initial: WholeRecord<E> | undefined;
  /** What is typed. It must be plain JSON: it is stored on each change. */
  draft: Draft;
  dirty: boolean;
  change(patch: Partial<Draft> | ((draft: Draft) => Partial<Draft>)): void;
  /** Queues the fields that differ from `initial`. On a rejection, the form keeps its values. */
  save(
    fields: Partial<Fields<E>>,
    alongside?: Edit[],
    label?: SaveLabel,
  ): Promise<number | undefined>;
  deleteRecord(): Promise<number | undefined>;
  /** While a save or a delete is under way, whether it succeeds. */
  saving(): Promise<boolean> | undefined;
  /** It never rejects: on a full device the form must still close, and its draft is left. */
  discard(): Promise<void>;
}

export const ifOpen = <Open extends object>(form: Open | 'opening' | 'gone') =>
  typeof form === 'string' ? undefined : form;

interface Opened<E extends Entity, Draft> {
  form: Form<E, Draft>;
  untouched: Draft;
  draft: Draft;
}

const ignore = () => {};

/**
 * Edits a record, or with no `id` makes one. The draft survives the app being killed, and a
 * colleague's edit that arrives meanwhile leaves it alone and leads to the conflict dialog.
 * The arguments are read once. A form that is no screen of its own names its `route`.
 */
export function useRecordForm<E extends Entity, Draft extends object>(
  target: { entity: E; id?: string; newId?: string; route?: FormRoute },
  startDraft: (initial: WholeRecord<E> | undefined) => Draft,
): RecordForm<E, Draft> | 'opening' | 'gone' {
  const { name, params } = useRoute();
  const [setup] = useState(() => ({ route: { name, params }, ...target, startDraft }));
  const [state, setState] = useState<Opened<E, Draft> | 'opening' | 'gone'>('opening');

  useEffect(() => {
    const key = keyOfForm(setup.route);
    openForms$.set([...openForms$.peek(), key]);
    const opening = (async () => {
      const { entity } = setup;
      // A draft is looked for within its plan, so a new plan must get the id that it had before.
      const left = drafts$.peek().find((draft) => entity === 'plan' && draft.key === key);
      const id = setup.id ?? left?.ref.id ?? setup.newId ?? replica().newId();
      const ref = entity === 'plan' ? (planRef(id) as RecordRef<E>) : recordRef(entity, id);
      const form = await replica().openForm<E, Draft>(key, ref);
      if (setup.id && !form.initial) setState('gone');
      else {
        const untouched = setup.startDraft(form.initial);
        setState({ form, untouched, draft: { ...untouched, ...form.resumedDraft } });
      }
      return form;
    })();
    opening.catch(() => setState('gone'));
    return () => {
      openForms$.set(openForms$.peek().filter((open) => open !== key));
      opening.then((form) => form.leave()).catch(ignore);
    };
  }, [setup]);

  const opened = ifOpen(state);
  const dirty = opened !== undefined && !dequal(opened.draft, opened.untouched);
  const form = opened?.form;
  const unsaved = dirty ? opened.draft : undefined;
  // If the storage is full, Save says so. Until then the typing goes on in memory.
  useEffect(() => void form?.keepDraft(unsaved).catch(ignore), [form, unsaved]);

  const change = useCallback<RecordForm<E, Draft>['change']>(
    (patch) =>
      setState((held) => {
        if (typeof held === 'string') return held;
        const changes = typeof patch === 'function' ? patch(held.draft) : patch;
        const draft = { ...held.draft, ...changes };
        return dequal(draft, held.draft) ? held : { ...held, draft };
      }),
    [],
  );

  const saving = useRef<Promise<boolean>>(undefined);
  function watched(write: Promise<number | undefined>) {
    saving.current = write.then(
      () => true,
      () => false,
    );
    return write.finally(() => (saving.current = undefined));
  }

  if (typeof state === 'string') return state;
  return {
    ref: state.form.ref,
    initial: state.form.initial,
    draft: state.draft,
    dirty,
    change,
    save: (...given) => watched(state.form.save(...given)),
    deleteRecord: () => watched(state.form.deleteRecord()),
    saving: () => saving.current,
    discard: () => state.form.discard().catch(ignore),
  };
}
