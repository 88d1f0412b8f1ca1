import { grouped, t } from './language';

interface Numbered {
  number: string;
  lot?: string | null;
}

export type Namer = (stand: Numbered) => string;

const byNumber: Namer = ({ number }) => number;
const byLotAndNumber: Namer = ({ number, lot }) => (lot ? `${lot}:${number}` : number);
const namers = new WeakMap<object, Namer>();

/** How a plan with these stands names one: "12", or "2:12" where it has several lots. */
export function namerFor(stands: readonly Numbered[]): Namer {
  let namer = namers.get(stands);
  if (!namer) {
    const first = stands.find(({ lot }) => lot)?.lot;
    namer = first && stands.some(({ lot }) => lot && lot !== first) ? byLotAndNumber : byNumber;
    namers.set(stands, namer);
  }
  return namer;
}

/** Some of a plan's stands, which keep the names that they have in all of it. */
export function someOf<Item extends Numbered>(all: readonly Item[], some: readonly Item[]): Item[] {
  const part = [...some];
  namers.set(part, namerFor(all));
  return part;
}

// Intl.Collator would do, but on Android each comparison leaves the JavaScript engine.
function sortKey(number: string): string {
  const padded = (digits: string) => digits.padStart(12, '0');
  return /\D/.test(number) ? number.toLowerCase().replace(/\d+/g, padded) : padded(number);
}

/** Lot by lot, in natural order: 2, 12, 13.2, 13.10, 39:1. */
export function sortByNumber<Item extends Numbered>(stands: Iterable<Item>): Item[] {
  const all = [...stands];
  const nameOf = namerFor(all);
  return all
    .map((stand) => ({ stand, key: sortKey(nameOf(stand)) }))
    .sort((a, b) => (a.key < b.key ? -1 : a.key > b.key ? 1 : 0))
    .map(({ stand }) => stand);
}

const NAMES_LISTED = 60;

/** "1, 2, 5", cut short if it is very long. */
export function listNames(names: readonly string[]): string {
  const listed = names.slice(0, NAMES_LISTED).join(', ');
  return names.length > NAMES_LISTED
    ? t('{{listed}} and {{more}} more', { listed, more: grouped(names.length - NAMES_LISTED) })
    : listed;
}
