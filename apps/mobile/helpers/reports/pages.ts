import type { Line, Table } from '@tallmo/domain/reports/report';
import { sumOf } from '@tallmo/domain/lists';

/*
 * WebKit, which prints on iOS, does not repeat a table's heading on a new page. So the pages are
 * divided here, and each gets a table of its own. Heights are CSS pixels, and err on the high side.
 */

const PAGE_HEIGHT = 920;
const TEXT_LINE = 13;
const LINE_PADDING = 5;
const TABLE_HEAD = 68;
const CHARACTERS_A_LINE = 125;

export const textHeight = (text: string | undefined, share = 1) =>
  TEXT_LINE * Math.ceil((text?.length ?? 0) / (CHARACTERS_A_LINE * share));

export interface Piece {
  html: string;
  height: number;
}

function lineHeight({ cells, warning, remark }: Line, { columns }: Table): number {
  const width = sumOf(columns, (column) => column.width);
  const tallest = Math.max(
    ...columns.map((column, at) => textHeight(cells[at], column.width / width)),
  );
  return LINE_PADDING + tallest + textHeight(warning) + textHeight(remark);
}

/** Each page's HTML. */
export function paginate(pieces: Piece[], tables: Table[], tableHtml: (part: Table) => string) {
  const pages = [''];
  let room = PAGE_HEIGHT;
  function makeRoom(height: number) {
    if (height <= room || room === PAGE_HEIGHT) return;
    pages.push('');
    room = PAGE_HEIGHT;
  }
  function add({ html, height }: Piece) {
    makeRoom(height);
    pages[pages.length - 1] += html;
    room -= height;
  }

  pieces.forEach(add);
  for (const table of tables) {
    const heights = table.lines.map((line) => lineHeight(line, table));
    // A short table stays whole, and a long one starts only where a good part of it fits.
    const whole = TABLE_HEAD + sumOf(heights, (height) => height);
    makeRoom(Math.min(PAGE_HEIGHT / 3, whole));
    let [start, height] = [0, TABLE_HEAD];
    const addUpTo = (end: number) => {
      add({ html: tableHtml({ ...table, lines: table.lines.slice(start, end) }), height });
      [start, height] = [end, TABLE_HEAD];
    };
    heights.forEach((next, index) => {
      if (height + next > room && index > start) {
        addUpTo(index);
        makeRoom(Infinity);
      }
      height += next;
    });
    addUpTo(heights.length);
  }
  return pages;
}
