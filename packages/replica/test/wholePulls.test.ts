import { expect, test, vi } from 'vitest';
import { onWholePulls, Signal, type ViewChange } from '../src';

vi.useFakeTimers();

test('the pages of a pull are heard together, also when the link goes before the last', () => {
  const changed = new Signal<ViewChange>();
  const heard: string[][] = [];
  const stop = onWholePulls({ changed }, (all) => heard.push(all.flatMap((one) => one.reshaped)));
  const page = (id: string, more: boolean) => changed.send({ ids: {}, reshaped: [id], more });

  page('a', true);
  page('b', true);
  expect(heard).toEqual([]);
  page('c', false);
  page('d', true);
  expect(heard).toEqual([['a', 'b', 'c']]);
  vi.runAllTimers();
  page('e', true);
  stop();
  vi.runAllTimers();
  expect(heard).toEqual([['a', 'b', 'c'], ['d']]);
});
