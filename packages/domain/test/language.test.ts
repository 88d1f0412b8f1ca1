import { readFileSync } from 'node:fs';
import ts from 'typescript';
import { expect, test } from 'vitest';
import { filesUnder } from '../../../dev/build/files';
import { inRoot } from '../../../dev/paths';
import {
  formatArea,
  formatDate,
  formatQuantity,
  formatVolume,
  parseTypedNumber,
} from '../src/figures';
import { inLanguage, languageFor, t } from '../src/language';
import { refusalWords, refused } from '../src/refusals';
import swedish from '../src/swedish.json' with { type: 'json' };
import { changeWords } from '../src/wording/changes';

/** Which arguments of each function are English texts. */
const TEXTS_AT = { t: [0], phrase: [0], rule: [0], refusal: [0], plural: [1, 2] };

function keysIn(path: string): string[] {
  const [source, keys] = [readFileSync(path, 'utf8'), [] as string[]];
  function visit(node: ts.Node) {
    const name =
      ts.isCallExpression(node) && ts.isIdentifier(node.expression) && node.expression.text;
    if (name && Object.hasOwn(TEXTS_AT, name)) {
      const values: any = node.arguments.at(-1);
      const context = values?.properties?.find((each) => each.name?.text === 'context')?.initializer
        .text;
      for (const at of TEXTS_AT[name]) {
        const text = node.arguments[at]!;
        if (ts.isStringLiteralLike(text))
          keys.push(context ? `${text.text}_${context}` : text.text);
        // Such a text could never be in the catalogue.
        else if (ts.isTemplateExpression(text) || ts.isConditionalExpression(text))
          keys.push(`${path}: a text that is put together`);
      }
    }
    ts.forEachChild(node, visit);
  }
  if (/\b(t|phrase|rule|refusal|plural)\(/.test(source))
    visit(ts.createSourceFile(path, source, ts.ScriptTarget.Latest));
  return keys;
}

const USED = new Set(
  ['apps', 'packages']
    .flatMap((folder) => filesUnder(inRoot(folder), /^(\..*|node_modules|dist|test)$/))
    .filter((path) => /\.tsx?$/.test(path))
    .flatMap(keysIn),
);

test('no text lacks its Swedish', () =>
  expect([...USED].filter((key) => !swedish[key])).toEqual([]));

test('no Swedish is unused', () =>
  expect(Object.keys(swedish).filter((key) => !USED.has(key))).toEqual([]));

test('each Swedish text has the values of its English', () => {
  const valuesOf = (text: string) => `${[...new Set(text.match(/{{(?!count)\w+}}/g))].sort()}`;
  expect(Object.entries(swedish).filter(([key, text]) => valuesOf(key) !== valuesOf(text))).toEqual(
    [],
  );
});

test('figures and dates follow the language', () => {
  const figures = () => [
    formatArea(4.54),
    formatVolume(1_157),
    formatQuantity(1_200, 'm'),
    formatQuantity(21.6, 'm'),
    formatDate('2026-09-05'),
  ];
  expect(figures()).toEqual(['4.54 ha', '1,157 m³', '1,200 m', '21.6 m', '5 Sep 2026']);
  expect(inLanguage('sv', figures)).toEqual([
    '4,54 ha',
    '1\u00a0157 m³sk',
    '1\u00a0200 m',
    '21,6 m',
    '5 sep. 2026',
  ]);
  expect(inLanguage('sv', () => parseTypedNumber('1,250'))).toEqual({ ok: true, value: 1.25 });
});

test('the language is the first that is spoken, and a value is never read as a text', () => {
  expect([['fi-FI', 'sv-FI', 'en'], ['en-US', 'sv'], ['de']].map(languageFor)).toEqual([
    'sv',
    'en',
    'en',
  ]);
  const values = { some: '$t(today) {{last}} $&', last: '<b>' };
  expect(inLanguage('sv', () => t('{{some}} and {{last}}', values))).toBe(
    '$t(today) {{last}} $& och <b>',
  );
});

test('in Swedish, what an undo would do is not told as done', () =>
  inLanguage('sv', () => {
    const change: any = { ref: { entity: 'stand' }, action: 'delete', values: {}, previous: {} };
    expect([changeWords(change), changeWords(change, 'outcome')]).toEqual(['raderades', 'raderas']);
  }));

test('a refusal travels in English, and is worded where it is shown', () =>
  inLanguage('sv', () => {
    const refusal = refused('record_deleted', { entity: 'track' });
    expect(refusal.message).toBe('The track has been deleted.');
    expect(refusalWords(refusal)).toBe('Spåret har raderats.');
    const fault = 'Age must be a whole number from 0 to 500';
    const invalid = refused('invalid_field', { entity: 'stand', field: 'ageYears', fault });
    expect(invalid.message).toBe(fault);
    expect(refusalWords(invalid)).toMatch(/^Servern godtar inte värdet/);
    const unknown: any = { reason: 'from_a_newer_server', message: 'No $t(today) {{here}}.' };
    expect(refusalWords(unknown)).toBe(unknown.message);
  }));
