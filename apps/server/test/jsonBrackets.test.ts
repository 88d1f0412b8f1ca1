import fc from 'fast-check';
import { expect, test } from 'vitest';
import { bracketFinder } from '../src/jsonBrackets';

function bracketsOf(value: unknown): string {
  if (typeof value !== 'object' || value === null) return '';
  const inner = Object.values(value).map(bracketsOf).join('');
  return Array.isArray(value) ? `[${inner}]` : `{${inner}}`;
}

test('brackets are told from text, wherever the chunks end', () => {
  const value = fc.jsonValue({ stringUnit: fc.constantFrom(...'"\\[]{}å') });
  const areFound = (json: unknown, step: number) => {
    const bytes = Buffer.from(JSON.stringify(json));
    let found = '';
    const scan = bracketFinder((_bracket, at) => (found += String.fromCharCode(bytes[at]!)));
    for (let at = 0; at < bytes.length; at += step) scan(bytes.subarray(at, at + step));
    expect(found).toBe(bracketsOf(json));
  };
  fc.assert(fc.property(value, fc.integer({ min: 1, max: 9 }), areFound), {
    seed: 1,
    numRuns: 1_000,
  });
});
