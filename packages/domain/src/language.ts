/**
 * Each text stands in English where it is used, and is its own key in the Swedish catalogue.
 *
 * The app sets its language before anything else loads, and restarts to change it. The server is in
 * English, and words a page or a mail inside `inLanguage`.
 */
import { createInstance } from 'i18next';
import swedish from './swedish.json' with { type: 'json' };

export const LANGUAGE_NAMES = { en: 'English', sv: 'Svenska' };
export type Language = keyof typeof LANGUAGE_NAMES;

const LOCALES: Record<Language, string> = { en: 'en-GB', sv: 'sv-SE' };

const catalogue = createInstance({
  resources: { sv: { translation: swedish } },
  fallbackLng: false,
  initAsync: false,
  keySeparator: false,
  nsSeparator: false,
  // Whatever puts a text into a page escapes all of it there.
  interpolation: { escapeValue: false },
});
void catalogue.init();

let current: Language = 'en';

export const language = () => current;
export const locale = () => LOCALES[current];
export const setLanguage = (chosen: Language) => void (current = chosen);

/** The first that Tallmo speaks, of tags such as "sv-FI" in the order that someone prefers them. */
export const languageFor = (tags: readonly string[]): Language =>
  (tags
    .map((tag) => tag.toLowerCase().split('-')[0] ?? '')
    .find((code) => Object.hasOwn(LOCALES, code)) as Language | undefined) ?? 'en';

/** `word` must not await. */
export function inLanguage<Result>(chosen: Language, word: () => Result): Result {
  const before = current;
  current = chosen;
  try {
    return word();
  } finally {
    current = before;
  }
}

/** `context` tells apart two meanings of one English text. Its key is then "Track_verb". */
type Values = Record<string, string | number> & { context?: string };

// A report asks for the same few texts for each of its thousands of stands.
const templates = { sv: new Map<string, string>() };

function templateOf(english: string, context?: string): string {
  if (current === 'en') return english;
  const key = context ? `${english}_${context}` : english;
  let template = templates[current].get(key);
  if (template === undefined) {
    template = catalogue.t(english, { lng: current, context, skipInterpolation: true });
    templates[current].set(key, template);
  }
  return template;
}

/** A whole sentence or label, with its values written `{{name}}`. */
export function t(english: string, values?: Values): string {
  const template = templateOf(english, values?.context);
  return values
    ? catalogue.services.interpolator.interpolate(template, values, current, {})
    : template;
}

/** Marks a text that travels or is stored in English, and is given to `t` where it is shown. */
export const phrase = (english: string) => english;

/** Both languages have two forms, and Hermes has no Intl.PluralRules to choose between them. */
export function plural(count: number, one: string, many: string, values?: Values): string {
  const english = count === 1 ? one : many;
  return t(english, { ...values, count: grouped(count) });
}

/** "3, 4 and 12" */
export const listOf = (items: readonly string[]) =>
  items.length > 1
    ? t('{{some}} and {{last}}', { some: items.slice(0, -1).join(', '), last: `${items.at(-1)}` })
    : items.join();

const marks: Partial<Record<Language, { group: string; decimal: string }>> = {};

/** Asked of Intl only once, since on Android each call leaves the JavaScript engine. */
export function numberMarks() {
  if (marks[current]) return marks[current] as { group: string; decimal: string };
  const [group = '', decimal = '.'] =
    new Intl.NumberFormat(locale()).format(12_345.6).match(/\D/g) ?? [];
  return (marks[current] = { group, decimal });
}

/** A whole number with thousands separators: "17,588" or "17 588". */
export const grouped = (value: number) =>
  String(Math.round(value)).replace(/\B(?=(\d{3})+$)/g, numberMarks().group);
