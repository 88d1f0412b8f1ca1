import { observe } from '@legendapp/state';
import type { Replica } from '@tallmo/replica';
import { replica$ } from './replica';
import { snapshot } from './snapshot';

type Topic = Exclude<keyof Replica['on'], 'fault'>;

/** An observable that is read afresh from the replica whenever `topic` has news. */
export function fedBy<Value>(topic: Topic, read: (replica: Replica) => Value, signedOut: Value) {
  const value$ = snapshot(signedOut);
  observe(replica$.get, ({ value: open }) => {
    const refresh = () => {
      if (open === replica$.peek()) value$.set(open ? read(open) : signedOut);
    };
    open?.on[topic](refresh);
    refresh();
  });
  return { get: value$.get, peek: value$.peek };
}
