import { flavors } from '@catppuccin/palette';
import type { Species } from '@tallmo/domain/species';
import { createContext, useContext } from 'react';
import { StyleSheet } from 'react-native';
import { font } from './fonts';

const { latte, mocha } = flavors;
const WHITE = '#ffffff';
const INK = mocha.colors.crust.hex;

/** A `#rrggbb` colour at an opacity from 0 to 1. */
export const tint = (hex: string, opacity: number) =>
  hex +
  Math.round(opacity * 255)
    .toString(16)
    .padStart(2, '0');

function themeOf(dark: boolean) {
  const flavor = dark ? mocha : latte;
  const palette = Object.fromEntries(
    flavor.colorEntries.map(([name, { hex }]) => [name, hex]),
  ) as Record<keyof typeof flavor.colors, string>;
  const text = dark ? WHITE : INK;
  return {
    dark,
    /** Every Catppuccin colour by name, for map themes and charts. */
    palette,
    colors: {
      page: palette.base,
      card: dark ? palette.surface0 : WHITE,
      field: dark ? palette.surface1 : palette.mantle,
      track: dark ? palette.surface2 : palette.surface0,
      divider: tint(text, 0.08),
      outline: tint(text, 0.14),
      scrim: tint(INK, dark ? 0.55 : 0.3),
      /** The ground that stands are drawn on. */
      land: dark ? '#232a2b' : '#e8ede1',
      text,
      muted: palette.subtext1,
      accent: palette.peach,
      accentSoft: tint(palette.peach, 0.14),
      onAccent: INK,
      waiting: mocha.colors.yellow.hex,
      // Latte's own peach, red, yellow and green miss a contrast of 4.5:1 as text.
      link: dark ? palette.peach : '#a83c00',
      danger: dark ? palette.red : '#b80d32',
      onDanger: dark ? INK : WHITE,
      warning: dark ? palette.yellow : '#855000',
      success: dark ? palette.green : '#276b1a',
      info: dark ? palette.blue : '#1752c9',
    },
    species: {
      pine: palette.yellow,
      spruce: palette.teal,
      birch: palette.lavender,
      otherBroadleaf: palette.pink,
      otherConifer: palette.green,
    } satisfies Record<Species, string>,
    /** A `boxShadow` for whatever floats over the page or the map. */
    shadow: `0 2px 8px ${tint(INK, dark ? 0.5 : 0.18)}`,
  };
}

export type Theme = ReturnType<typeof themeOf>;
export type ColorName = keyof Theme['colors'];

export const themes = { light: themeOf(false), dark: themeOf(true) };

export const space = { xxs: 2, xs: 4, sm: 8, md: 12, lg: 16, page: 20, xl: 28 } as const;

export const radius = {
  bar: 6,
  control: 12,
  card: 22,
  sheet: 24,
  popup: 26,
  pill: 999,
} as const;

export const size = {
  line: 1,
  border: 2,
  bar: 8,
  dot: 10,
  shareBar: 12,
  badge: 30,
  touch: 44,
  round: 46,
  button: 52,
  row: 52,
  mainAction: 60,
  mainActionInset: 18,
  tabBar: 60,
  tabs: 374,
  /** The two buttons that add to the map. */
  addTool: 76,
  thumbnail: 72,
  stepperValue: 64,
  numberField: 132,
  panel: 400,
  popup: 520,
  column: 720,
  /** From this window width on, the app lays out as the desktop planner. */
  wide: 900,
} as const;

export const iconSize = { xs: 12, sm: 14, md: 17, lg: 22, xl: 30 } as const;

export const opacity = { pressed: 0.6, disabled: 0.45 } as const;

export const duration = { slide: 180, sheet: 220, toast: 3_000, longToast: 6_000 } as const;

export const typography = {
  display: { ...font.bold, fontSize: 40, lineHeight: 46 },
  title: { ...font.bold, fontSize: 28, lineHeight: 34 },
  subtitle: { ...font.bold, fontSize: 20, lineHeight: 26 },
  heading: { ...font.bold, fontSize: 17, lineHeight: 22 },
  strong: { ...font.bold, fontSize: 15, lineHeight: 20 },
  label: { ...font.semibold, fontSize: 15, lineHeight: 20 },
  body: { ...font.medium, fontSize: 15, lineHeight: 21 },
  pill: { ...font.bold, fontSize: 13, lineHeight: 18 },
  value: { ...font.semibold, fontSize: 13, lineHeight: 18 },
  caption: { ...font.bold, fontSize: 13, lineHeight: 16 },
  /** Where a phone has little room: tabs, and the map's tools and legend. */
  tight: { ...font.semibold, fontSize: 13, lineHeight: 16, letterSpacing: -0.2 },
  /** Only for what nobody needs to read outdoors: credits, and the keys of a desk. */
  fine: { ...font.medium, fontSize: 11, lineHeight: 14, letterSpacing: -0.2 },
  // Below 16, Safari zooms the page when a field takes the focus.
  input: { ...font.medium, fontSize: 16 },
} as const;

/** A round box with its content in the middle. */
export const circle = (side: number) =>
  ({
    width: side,
    height: side,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
  }) as const;

/** The system's setting is followed once, at the root, and not by every text and icon. */
export const Scheme = createContext<keyof typeof themes>('light');

export const useTheme = (): Theme => themes[useContext(Scheme)];

/** A hook that gives what `make` makes of the theme. It is made once for light and once for dark. */
export function perTheme<Value>(make: (theme: Theme) => Value) {
  const made: Partial<Record<keyof typeof themes, Value>> = {};
  return function useMade(): Value {
    const scheme = useContext(Scheme);
    return (made[scheme] ??= make(themes[scheme]));
  };
}

/** A hook that gives the style sheet for the system's light or dark setting. */
export const makeStyles = <Styles extends StyleSheet.NamedStyles<Styles>>(
  stylesOf: (theme: Theme) => Styles & StyleSheet.NamedStyles<Record<string, unknown>>,
) => perTheme((theme): Styles => StyleSheet.create(stylesOf(theme)));
