import { t } from '@tallmo/domain/language';
import {
  AGE_CLASS_LABELS,
  GOAL_CLASS_LABELS,
  OTHER_LAND,
  PROPOSAL_CLASS_LABELS,
  SITE_CLASS_LABELS,
  SPECIES_CLASS_LABELS,
} from '@tallmo/domain/standClasses';
import type { Theme } from './theme';

export const MAP_THEME_LABELS = {
  none: t('None'),
  species: t('Main species'),
  age: t('Age class'),
  proposal: t('Proposed operation'),
  site: t('Site index'),
  goal: t('Goal class'),
};
export type MapTheme = keyof typeof MAP_THEME_LABELS;

export const CLASS_LABELS = {
  species: SPECIES_CLASS_LABELS,
  age: { ...AGE_CLASS_LABELS, ...OTHER_LAND },
  proposal: PROPOSAL_CLASS_LABELS,
  site: { ...SITE_CLASS_LABELS, ...OTHER_LAND },
  goal: { ...GOAL_CLASS_LABELS, ...OTHER_LAND },
};
type ColoredTheme = keyof typeof CLASS_LABELS;
export const COLORED_THEMES = Object.keys(CLASS_LABELS) as ColoredTheme[];

type ClassOf<Name extends ColoredTheme> = keyof (typeof CLASS_LABELS)[Name];

/** Age and site index run from light to dark, so that their order shows without colour vision. */
export function classColors({ palette, species, dark }: Theme) {
  const none = dark ? palette.overlay0 : palette.surface2;
  const otherLand = dark ? palette.crust : palette.base;
  return {
    species: { ...species, bare: '#a9825a', otherLand, none },
    age: {
      from0: '#fde725',
      from20: '#a0da39',
      from40: '#4ac16d',
      from60: '#1fa187',
      from80: '#277f9e',
      from100: '#3b52ab',
      from120: '#6a1b8a',
      otherLand,
      none,
    },
    proposal: {
      preCommercialThinning: palette.yellow,
      thinning: palette.blue,
      finalFelling: palette.red,
      planting: palette.green,
      soilScarification: '#8c5a32',
      other: palette.mauve,
      none,
    },
    site: {
      from0: '#fcf5a8',
      from16: '#fec260',
      from20: '#f8803e',
      from24: '#d9436a',
      from28: '#982d90',
      from32: '#4f1f8f',
      otherLand,
      none,
    },
    goal: {
      PG: palette.green,
      PF: palette.yellow,
      K: palette.sapphire,
      NS: palette.mauve,
      NO: palette.red,
      otherLand,
      none,
    },
  } satisfies { [Name in ColoredTheme]: Record<ClassOf<Name>, string> };
}
