import { LIMITS } from '@tallmo/domain/limits';
import { sumOf } from '@tallmo/domain/lists';
import { decodeHTML } from 'entities/decode';
import { SaxesParser } from 'saxes';
import { blame } from '../problems';
import { columnAt, type Layer, type Row } from '../table';

interface Placemark extends Row {
  /** Each with its lists of positions as they are written, an outline before its holes. */
  shapes: { type: string; lists: string[] }[];
}

const SHAPES = ['Point', 'LineString', 'Polygon'];
const LEAST_POINT_LENGTH = 4;

/** ArcGIS writes a placemark's columns as a table in its description. */
const TABLE_ROW = /<tr[^<>]*>\s*<t[dh][^<>]*>([^<]+)<\/t[dh]>\s*<td[^<>]*>([^<]*)<\/td>\s*<\/tr>/gi;

const localName = (tag: string) => tag.slice(tag.indexOf(':') + 1);

/** What is no number becomes NaN, so that the boundary is refused and not cut short. */
const positionsIn = (list: string) =>
  (list.replace(/\s+/g, ' ').replace(/ ?, ?/g, ',').match(/\S+/g) ?? []).map((position) =>
    position.split(',').map((degrees) => Number(degrees || NaN)),
  );

function geometryOf({ shapes }: Placemark) {
  const geometries = shapes.map(({ type, lists }) => {
    const lines = lists.map(positionsIn);
    const line = lines[0] ?? [];
    return {
      type,
      coordinates: type === 'Polygon' ? lines : type === 'Point' ? (line[0] ?? []) : line,
    };
  });
  return geometries.length > 1 ? { type: 'GeometryCollection', geometries } : geometries[0];
}

/** This build of GDAL would drop every column of a KML file but its name and description. */
export function readKml(xml: string, file: string): Layer {
  const [columns, placemarks] = [[] as string[], [] as Placemark[]];
  const [path, numeric] = [[] as string[], new Set<string>()];
  let [text, column, open] = ['', '', undefined as Placemark | undefined];

  function begin(tag: string, { name = '', type = '' }: Record<string, string>) {
    if (tag === 'Placemark')
      placemarks.push((open = { line: placemarks.length + 1, cells: [], shapes: [] }));
    else if (tag === 'Data' || tag === 'SimpleData') column = name;
    else if (tag === 'SimpleField' && /int|short|float|double/.test(type)) numeric.add(name);
    else if (SHAPES.includes(tag)) open?.shapes.push({ type: tag, lists: [] });
    else if (tag === 'LinearRing' && !path.includes('Polygon')) begin('LineString', {});
  }

  function end(tag: string | undefined, { cells, shapes }: Placemark) {
    const set = (name: string, value: unknown) => (cells[columnAt(file, columns, name)] = value);
    const value = text.trim();
    if (tag === 'coordinates') {
      shapes.at(-1)?.lists[path.includes('outerBoundaryIs') ? 'unshift' : 'push'](value);
    } else if (tag === 'SimpleData' || (tag === 'value' && path.at(-1) === 'Data')) {
      set(column, value && numeric.has(column) && Number.isFinite(+value) ? +value : value || null);
    } else if (path.at(-1) === 'Placemark' && (tag === 'name' || tag === 'description')) {
      const table = Array.from(value.matchAll(TABLE_ROW), (row) =>
        row.map((cell) => decodeHTML(cell).trim()),
      );
      for (const [, name = '', cell] of table) set(name, cell === '<Null>' ? null : cell);
      if (table.length === 0) set(tag, value);
    }
  }

  const parser = new SaxesParser<{ xmlns: false }>();
  parser.on('opentag', ({ name, attributes }) => {
    begin(localName(name), attributes);
    path.push(localName(name));
    text = '';
  });
  for (const event of ['text', 'cdata'] as const) parser.on(event, (more) => (text += more));
  parser.on('closetag', () => {
    const tag = path.pop();
    if (tag === 'Placemark') open = undefined;
    if (open) end(tag, open);
  });
  try {
    parser.write(xml.trimStart()).close();
  } catch (error) {
    throw blame(file, error);
  }

  const lengthOf = ({ shapes }: Placemark) =>
    sumOf(shapes, ({ lists }) => sumOf(lists, ({ length }) => length));
  return {
    file,
    columns,
    crs: undefined,
    rows: () => placemarks,
    shapeOf: (line) => geometryOf(placemarks[line - 1] as Placemark),
    intricate: placemarks
      .filter((each) => lengthOf(each) > LIMITS.geometryPoints * LEAST_POINT_LENGTH)
      .map(({ line }) => line),
  };
}
