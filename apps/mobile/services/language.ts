import { languageFor, type Language } from '@tallmo/domain/language';
import { reloadAppAsync } from 'expo';
import { getLocales } from 'expo-localization';
import { preferences } from './keyValue';

type LanguageChoice = Language | 'device';

export const languageChoice = () => (preferences.read('language') ?? 'device') as LanguageChoice;

export const chosenLanguage = () =>
  languageFor([languageChoice(), ...getLocales().map(({ languageTag }) => languageTag)]);

export async function restartIn(choice: LanguageChoice) {
  preferences.write('language', choice);
  await reloadAppAsync();
}
