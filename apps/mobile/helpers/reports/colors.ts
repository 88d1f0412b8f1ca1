import { t } from '@tallmo/domain/language';
import { groupBy } from '@tallmo/domain/lists';
import type { Line } from '@tallmo/domain/reports/report';
import { SPECIES_CLASS_LABELS, type SpeciesClass } from '@tallmo/domain/standClasses';
import type { MapDrawing } from '@tallmo/domain/reports/mapDrawing';
import { SHEET } from '@tallmo/domain/reports/mapSheets';
import { HATCH, HATCHES } from '@/constants/authority';
import { classColors } from '@/constants/mapThemes';
import { MAP_FILL_OPACITY, mapStroke } from '@/constants/paper';
import { tint, type Theme } from '@/constants/theme';

export function barColor({ age, species }: NonNullable<Line['bar']>, theme: Theme): string {
  const classes = classColors(theme);
  return age ? classes.age[age] : species ? classes.species[species] : theme.palette.sapphire;
}

const fillOf = (species: SpeciesClass, theme: Theme) =>
  tint(classColors(theme).species[species], MAP_FILL_OPACITY);

/** The band under a map, for its scale bar and north arrow. */
const FOOT = 20;

/** A map as the paths and the texts that both the screen and the paper draw, and its key. */
export function paintMap(drawing: MapDrawing, theme: Theme) {
  const { colors } = theme;
  const { stands, areas, scaleBar } = drawing;
  const line = (paths: string | string[], stroke: string, strokeWidth: number, fill = 'none') => ({
    paths: [paths].flat().filter(Boolean),
    stroke,
    strokeWidth,
    fill,
  });
  const inkOf = ({ layer }: MapDrawing['areas'][number]) => HATCHES[layer.pattern].color;
  const [left, right, foot] = [SHEET.margin, SHEET.width - SHEET.margin, drawing.height + FOOT / 2];
  const classes = Object.keys(SPECIES_CLASS_LABELS) as SpeciesClass[];
  return {
    height: drawing.height + FOOT,
    groups: [
      line(drawing.surroundings, colors.muted, mapStroke.outline / 2, colors.page),
      // The outline of a stand with an overlap is drawn last, over its neighbours'.
      ...[false, true].flatMap((overlaps) =>
        Array.from(
          groupBy(
            stands.filter((stand) => stand.overlaps === overlaps),
            ({ species }) => species,
          ),
          ([species, alike]) =>
            line(
              alike.map(({ path }) => path),
              colors.text,
              overlaps ? mapStroke.overlap : mapStroke.outline,
              fillOf(species, theme),
            ),
        ),
      ),
      ...areas.flatMap((area) => [
        line(area.path, HATCH.haloColor, mapStroke.halo),
        line(area.path, inkOf(area), mapStroke.area),
      ]),
      line(drawing.frames, colors.text, mapStroke.area),
      line(
        `M0 ${drawing.height}h${SHEET.width}v${FOOT}H0Z`,
        colors.track,
        mapStroke.outline,
        colors.card,
      ),
      line(`M${left} ${foot - 2}v4h${scaleBar.length}v-4`, colors.text, mapStroke.area),
      line(`M${right - 4} ${foot - 6}l4 12-4-3-4 3Z`, colors.text, mapStroke.outline, colors.text),
    ].filter(({ paths }) => paths.length > 0),
    texts: [
      ...drawing.numbers,
      { x: left + scaleBar.length + 24, y: foot, text: scaleBar.label },
      { x: right - 15, y: foot, text: 'N' },
    ],
    key: [
      ...classes
        .filter((species) => stands.some((stand) => stand.species === species))
        .map((species) => ({
          label: SPECIES_CLASS_LABELS[species],
          color: fillOf(species, theme),
          isLine: false,
        })),
      ...areas.map((area) => ({ label: area.layer.singular, color: inkOf(area), isLine: true })),
      ...(stands.some(({ overlaps }) => overlaps)
        ? [{ label: t('Stand with an authority overlap'), color: colors.text, isLine: true }]
        : []),
    ],
  };
}
