import seedrandom from 'seedrandom';

export function chanceFrom(seed: string) {
  const random = seedrandom(seed);
  const below = (limit: number) => Math.floor(random() * limit);
  return {
    below,
    maybe: (probability: number) => random() < probability,
    pick: <Item>(items: readonly Item[]): Item | undefined => items[below(items.length)],
    uuid: () => 'xxxxxxxx-xxxx-4xxx-8xxx-xxxxxxxxxxxx'.replace(/x/g, () => below(16).toString(16)),
  };
}
