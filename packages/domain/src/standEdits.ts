import { mixTotal, type Species, type SpeciesMix } from './species';

/** One more than the highest number that a stand starts with. */
export function nextStandNumber(stands: Iterable<{ number: string }>): string {
  let highest = 0;
  for (const { number } of stands) {
    const leading = parseInt(number, 10);
    if (Number.isSafeInteger(leading) && leading > highest) highest = leading;
  }
  return String(highest + 1);
}

/** The mix brought to 100 % by changing this species alone, if that can be done. */
export function withRemainder(mix: SpeciesMix, species: Species): SpeciesMix | null {
  const share = mix[species] + 100 - mixTotal(mix);
  return share < 0 ? null : { ...mix, [species]: share };
}

/** A site index or class in the Swedish pattern, "t 24", becomes "T24". Other codes stay as typed. */
export function tidyCode(typed: string): string | null {
  const code = typed.trim();
  return /^[a-z] ?\d+$/i.test(code) ? code.replace(' ', '').toUpperCase() : code || null;
}
