import { expect, test } from 'vitest';
import { catalogueOf } from '../src/authority/layer';
import {
  inUserLanguage,
  SWEDISH_CATALOGUE,
  SWEDISH_FILE_LAYERS,
} from '../src/authority/swedishLayers';
import { inLanguage } from '../src/language';

test("a catalogue is shown in Swedish, but for an operator's own texts", () => {
  const habitats = SWEDISH_CATALOGUE.layers[0]!;
  // The app has Swedish for both of these words, in other senses.
  const own = { ...habitats, id: 'tracks', name: 'Trees', singular: 'Track' };
  const stored = catalogueOf([habitats, own], [SWEDISH_FILE_LAYERS[1]!, own], 'Ask us. Or not.');
  const { layers, omissions } = inLanguage('sv', () => inUserLanguage(stored));

  expect(layers).toMatchObject([
    {
      name: 'Nyckelbiotoper',
      singular: 'Nyckelbiotop',
      dateLabel: 'Inventerad',
      meaning: expect.stringMatching(/^En nyckelbiotop är/),
    },
    { name: 'Trees', singular: 'Track' },
  ]);
  expect(omissions).toBe('Ingår inte: Natura 2000-områden, Trees. Ask us. Or not.');
  expect(inUserLanguage(stored)).toEqual(stored);
});
