import { observable, ObservableHint } from '@legendapp/state';
import { t } from '@tallmo/domain/language';
import type { ReactNode } from 'react';
import type { Store } from '@/stores/scope';
import type { ButtonKind } from './Button';
import type { Option } from './Select';

interface Wording {
  title: string;
  message?: string;
  /** Drawn under the message. */
  content?: ReactNode;
  /** Null leaves the button out, for a message that only needs an "OK". */
  cancelLabel?: string | null;
}

interface Choices<Value> extends Wording {
  choices: readonly (Option<Value> & { kind?: ButtonKind })[];
}

export interface Question extends Choices<unknown> {
  answer: (value: unknown) => void;
}

/** The questions that wait for an answer. The first is on screen. */
export const questions$ = observable<Question[]>([]);

/** A question names the account's data, and its answer would act for whoever signs in next. */
export const questionStore: Store = {
  account: ({ own }) => own(() => questions$.peek().forEach(({ answer }) => answer(null))),
};

/** Asks in a pop-up. Gives the chosen value, or null if the user backs out. */
export function choose<const Value>(choices: Choices<Value>): Promise<Value | null> {
  return new Promise((resolve) => {
    const question: Question = ObservableHint.opaque({
      ...choices,
      answer(value: unknown) {
        questions$.set((waiting) => waiting.filter((other) => other !== question));
        resolve(value as Value | null);
      },
    });
    questions$.set((waiting) => [...waiting, question]);
  });
}

export async function confirm({
  confirmLabel,
  destructive,
  ...wording
}: Wording & { confirmLabel: string; destructive?: boolean }): Promise<boolean> {
  const kind = destructive ? 'destructive' : 'primary';
  return (
    (await choose({ ...wording, choices: [{ value: true, label: confirmLabel, kind }] })) ?? false
  );
}

export const confirmDeletion = (
  title: string,
  message = t('It is deleted for everyone who has the plan.'),
) => confirm({ title, message, confirmLabel: t('Delete'), destructive: true });

export const confirmDiscard = (title: string, message: string, cancelLabel?: string) =>
  confirm({ title, message, confirmLabel: t('Discard'), cancelLabel, destructive: true });

export const confirmRemove = (title: string, message?: string) =>
  confirm({ title, message, confirmLabel: t('Remove'), destructive: true });

export const inform = (title: string, message: string) =>
  confirm({ title, message, confirmLabel: t('OK'), cancelLabel: null });
