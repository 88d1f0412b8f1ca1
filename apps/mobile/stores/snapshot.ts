import { observable, ObservableHint } from '@legendapp/state';
import { dequal } from 'dequal';

/**
 * An observable whose value is replaced whole. Legend State would otherwise walk and proxy every
 * record in it, and a plan can hold 100,000.
 */
export function snapshot<Value>(initial: Value) {
  const boxed = (value: Value): object => ObservableHint.opaque({ value });
  const box$ = observable<unknown>(boxed(initial));
  return {
    /** Tracked by `useValue` and `observe`. */
    get: () => (box$.get() as { value: Value }).value,
    peek: () => (box$.peek() as { value: Value }).value,
    set: (value: Value) => box$.set(boxed(value)),
  };
}

/** Sets it only to a value that differs, since each new one draws all its readers again. */
export function renew<Value>(value$: ReturnType<typeof snapshot<Value>>, value: Value): void {
  if (!dequal(value, value$.peek())) value$.set(value);
}
