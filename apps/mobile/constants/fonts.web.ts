// The page's style sheet names the font, so a browser fetches only the alphabets that it shows.
export const FONT_FILES = {};

const fontFamily = '"Inter Variable", sans-serif';

export const font = {
  medium: { fontFamily, fontWeight: '500' },
  semibold: { fontFamily, fontWeight: '600' },
  bold: { fontFamily, fontWeight: '700' },
};
