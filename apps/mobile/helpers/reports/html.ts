import { language, t } from '@tallmo/domain/language';
import type { reportMaps } from '@tallmo/domain/reports/mapDrawing';
import { SHEET } from '@tallmo/domain/reports/mapSheets';
import type { Column, Line, ReportBody, Table } from '@tallmo/domain/reports/report';
import { sumOf } from '@tallmo/domain/lists';
import text from 'escape-html';
import { mapStroke, PAPER } from '@/constants/paper';
import { themes } from '@/constants/theme';
import { barColor, paintMap } from './colors';
import { paginate, textHeight, type Piece } from './pages';

export interface Report extends ReportBody {
  title: string;
  planName: string;
  /** The plan and the date. */
  subtitle: string;
  /** Whether unsent changes are included. */
  standing: string;
  maps: ReturnType<typeof reportMaps>;
}

const theme = themes.light;
const { colors } = theme;

const MAP_WIDTH = 600;
const MAP_CAPTIONS = 73;
const OPENING_HEIGHT = 150;
const BAR_WIDTH = 14;
const TO_BASELINE = 0.35 * SHEET.numberSize;

const STYLE = `
  @page { size: A4; margin: ${PAPER.margin}pt }
  * { margin: 0; box-sizing: border-box; -webkit-print-color-adjust: exact; print-color-adjust: exact }
  body { font: 10px/13px system-ui, -apple-system, Roboto, Arial, sans-serif; color: ${colors.text}; overflow-wrap: anywhere }
  section + section { page-break-before: always }
  header { display: flex; justify-content: space-between; gap: 16px; color: ${colors.muted}; white-space: nowrap }
  header :first-child { overflow: hidden; text-overflow: ellipsis }
  h1 { font-size: 26px; line-height: 32px; margin-top: 12px }
  h1 + p { font-size: 13px; line-height: 18px; color: inherit }
  h2 { font-size: 13px; line-height: 18px; margin: 14px 0 4px }
  p { color: ${colors.muted} }
  dl { display: flex; justify-content: space-around; margin: 12px 0 8px; padding: 10px; border-radius: 12px; background: ${colors.page}; text-align: center }
  dt { color: ${colors.muted} }
  dd { font-size: 14px; line-height: 20px; font-weight: 700 }
  table { width: 100%; border-collapse: collapse; table-layout: fixed; font-variant-numeric: tabular-nums }
  thead { background: ${colors.page} }
  tbody { border-bottom: 1px solid ${colors.track}; page-break-inside: avoid }
  th, td { padding: 2px 4px; text-align: right; vertical-align: top }
  th small { display: block; font: inherit; font-weight: 400; color: ${colors.muted} }
  .words { text-align: left }
  :not(.words) + .words { padding-left: 12px }
  .under { padding-top: 0; line-height: 11px; font-size: 9px; text-align: left; color: ${colors.muted} }
  .warning { color: ${colors.danger}; font-weight: 700 }
  .total, tr:first-child > td:first-child { font-weight: 700 }
  .bar { height: 11px; margin-top: 1px; min-width: 1px; border-radius: 3px }
  svg { display: block; width: ${MAP_WIDTH}px; max-width: 100%; margin: 0 auto 6px; border: 1px solid ${colors.track} }
  svg path { fill-rule: evenodd; stroke-linejoin: round }
  svg text { font-size: ${SHEET.numberSize}px; font-weight: 700; text-anchor: middle; paint-order: stroke; stroke: ${colors.card}; stroke-width: ${mapStroke.halo}px; stroke-linejoin: round }
  figcaption { text-align: center }
  figcaption i { display: inline-block; width: 9px; height: 9px; margin: 0 4px 0 12px; border-radius: 50% }
  figcaption span { white-space: nowrap }
  figcaption .line { width: 14px; height: 2px; border-radius: 0; vertical-align: middle }`;

const each = <Item>(items: readonly Item[], html: (item: Item, index: number) => string) =>
  items.map(html).join('');

const classOf = (column: Column | undefined) => (column?.words ? ' class=words' : '');

function tableHtml({ title, columns: own, lines }: Table): string {
  const hasBars = lines.some((line) => line.bar);
  const columns: Column[] = hasBars ? [...own, { label: '', width: BAR_WIDTH }] : own;
  const width = sumOf(columns, (column) => column.width);

  const under = (words: string | undefined, look: string) =>
    words ? `<tr><td colspan=${columns.length} class="${look}">${text(words)}` : '';
  const barCell = ({ bar }: Line) =>
    bar
      ? `<td class="words"><div class="bar" style="width:${bar.length * 100}%;background:${barColor(bar, theme)}"></div></td>`
      : '';
  // The end tags that HTML leaves optional would be a third of a long table.
  const starts = columns.map((column) => `<td${classOf(column)}>`);
  const lineHtml = (line: Line) =>
    `<tbody${line.isTotal ? ' class=total' : ''}><tr>` +
    each(line.cells, (value, at) => starts[at] + text(value)) +
    barCell(line) +
    under(line.warning, 'under warning') +
    under(line.remark, 'under');
  const heading = (column: Column) =>
    `<th${classOf(column)} style="width:${(100 * column.width) / width}%">${column.label}<small>${column.unit ?? ''}</small></th>`;

  return `<h2>${title}</h2>
    <table><thead><tr>${each(columns, heading)}</tr></thead>${each(lines, lineHtml)}</table>`;
}

function mapPiece({ title, draw }: Report['maps'][number]): Piece {
  const { height, groups, texts, key } = paintMap(draw(), theme);
  const html = `<h2>${title}</h2><figure>
    <svg viewBox="0 0 ${SHEET.width} ${height}">
      ${each(groups, ({ paths, fill, stroke, strokeWidth }) => `<g fill="${fill}" stroke="${stroke}" stroke-width="${strokeWidth}">${each(paths, (d) => `<path d="${d}"/>`)}</g>`)}
      ${each(texts, ({ x, y, text: words }) => `<text x="${x.toFixed(1)}" y="${(y + TO_BASELINE).toFixed(1)}">${text(words)}</text>`)}
    </svg>
    <figcaption>${each(key, ({ label, color, isLine }) => `<span><i${isLine ? ' class="line"' : ''} style="background:${color}"></i>${text(label)}</span> `)}</figcaption>
    </figure>`;
  return { html, height: MAP_CAPTIONS + (height * MAP_WIDTH) / SHEET.width };
}

function opening({ title, subtitle, standing, figures, notes }: Report): Piece {
  const html = `<h1>${title}</h1><p>${text(subtitle)}</p><p>${standing}</p>
    <dl>${each(figures, ({ label, value }) => `<div><dt>${label}</dt><dd>${value}</dd></div>`)}</dl>
    ${each(notes, (note) => `<p>${text(note)}</p>`)}`;
  return { html, height: notes.reduce((sum, note) => sum + textHeight(note), OPENING_HEIGHT) };
}

/** The report as A4 pages. It needs nothing from outside, so it prints offline. */
export function reportHtml(report: Report, documentName: string): string {
  const { title, subtitle, maps } = report;
  const pages = paginate([opening(report), ...maps.map(mapPiece)], report.tables, tableHtml);
  const pageHtml = (content: string, index: number) =>
    `<section><header><span>${title} · ${text(subtitle)}</span><span>${t('Page {{number}} of {{all}}', { number: index + 1, all: pages.length })}</span></header>${content}</section>`;
  return `<!doctype html><html lang="${language()}"><head><meta charset="utf-8"><title>${text(documentName)}</title>
    <style>${STYLE}</style></head><body>${each(pages, pageHtml)}</body></html>`;
}
