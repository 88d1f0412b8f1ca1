import { writeFile } from 'node:fs/promises';
import { middleOf, type Box, type LonLat } from '@tallmo/domain/geo/geometry';
import { t } from '@tallmo/domain/language';
import { gdalModule, openFile, type GdalModule } from '../../files/gdal';
import { quoted, Refusal, type Problems } from '../problems';

export interface CoordinateSystem {
  name: string;
  toDegrees(positions: LonLat[]): LonLat[];
  /** Where on earth it is used. */
  area?: Box;
}

export const DEGREES: CoordinateSystem = { name: 'WGS 84', toDegrees: (positions) => positions };

/** The parts of PROJJSON that are used here. */
interface Description {
  name: string;
  id?: { authority: string; code: number };
  bbox?: Record<`${'west' | 'east'}_longitude` | `${'south' | 'north'}_latitude`, number>;
  datum?: { ellipsoid?: { semi_major_axis?: number } };
  base_crs?: Description;
  source_crs?: Description;
  components?: Description[];
}

const IN_DEGREES = /^[^[]*(CRS:?84|WGS ?84|\b4326)$|^GEOGCRS\["WGS 84/i;
const MODERN_RADIUS_M = 6_378_137;
const MAX_DEFINITION_LENGTH = 10_000;
const EAST_THEN_NORTH = 0;

/** Converts to WGS 84, if PROJ knows the system. */
function converter(
  gdal: GdalModule,
  definition: string,
): CoordinateSystem['toDegrees'] | undefined {
  const call = (name: string, ...values: (string | number)[]) =>
    gdal.ccall(
      name,
      'number',
      values.map((value) => typeof value),
      values,
    );
  const [from = 0, to = 0] = [definition, 'EPSG:4326'].map((text) => {
    const system = call('OSRNewSpatialReference', '');
    call('OSRSetAxisMappingStrategy', system, EAST_THEN_NORTH);
    return call('OSRSetFromUserInput', system, text) === 0 ? system : 0;
  });
  const transformation = from && call('OCTNewCoordinateTransformation', from, to);
  if (!transformation) return undefined;
  return (positions) => {
    const count = positions.length;
    const address = gdal._malloc(2 * count * 8);
    const [xs, ys] = [address / 8, address / 8 + count];
    positions.forEach(([x, y], at) => ([gdal.HEAPF64[xs + at], gdal.HEAPF64[ys + at]] = [x, y]));
    call('OCTTransform', transformation, count, xs * 8, ys * 8, 0);
    const converted = positions.map((_, at) => [gdal.HEAPF64[xs + at], gdal.HEAPF64[ys + at]]);
    gdal._free(address);
    return converted as LonLat[];
  };
}

/** GDAL describes a system only as that of a file. */
async function describe(definition: string): Promise<Description> {
  const path = `${crypto.randomUUID()}.geojson`;
  const crs = { type: 'name', properties: { name: definition } };
  await writeFile(path, JSON.stringify({ type: 'FeatureCollection', crs, features: [] }));
  const { layers } = await openFile(path);
  const whole = layers[0]?.geometryFields[0]?.coordinateSystem?.projjson as Description;
  const flat = whole.components?.[0] ?? whole;
  return flat.source_crs ?? flat;
}

/** The system that an EPSG code or a file's well-known text stands for. */
export async function coordinateSystem(
  text: string,
  problems: Problems,
): Promise<CoordinateSystem> {
  const named = text.slice(0, MAX_DEFINITION_LENGTH).trim();
  if (IN_DEGREES.test(named)) return DEGREES;
  const definition = named.replace(/^([^[]*EPSG([^[]*\D)?)?(\d{4,6})$/i, 'EPSG:$3');
  const gdal = await gdalModule();
  const toDegrees = converter(gdal, definition);
  if (!toDegrees)
    throw new Refusal(
      t('The coordinate system {{system}} is not known.', { system: quoted(named) }),
      'crs',
    );

  const system = await describe(definition);
  const { id, bbox: edges, base_crs: base = system } = system;
  const name = system.name.replaceAll('_', ' ') + (id ? ` (${id.authority}:${id.code})` : '');
  const area: Box | undefined = edges && [
    edges.west_longitude,
    edges.south_latitude,
    edges.east_longitude,
    edges.north_latitude,
  ];

  if (Math.abs((base.datum?.ellipsoid?.semi_major_axis ?? MODERN_RADIUS_M) - MODERN_RADIUS_M) > 1) {
    // Where PROJ knows no better, it takes an old datum's degrees for those of GPS.
    const middle: LonLat = area ? middleOf(area) : [15, 60];
    const fromDatum = converter(gdal, JSON.stringify({ ...base, type: 'GeographicCRS' }));
    const [moved] = fromDatum?.([middle]) ?? [middle];
    const isTied =
      /^BOUNDCRS|towgs84/i.test(definition) ||
      moved?.some((degrees, axis) => Math.abs(degrees - (middle[axis] as number)) > 1e-7);
    if (!isTied) {
      throw new Refusal(
        t(
          'The coordinate system {{system}} has an old datum, with no word of how it relates to GPS positions. Which system is it?',
          { system: name },
        ),
        'crs',
      );
    }
    problems.warn(
      t('{{system}} has an old datum. Check the boundaries against the aerial map.', {
        system: name,
      }),
    );
  }
  return { name, toDegrees, area: area && area[0] < area[2] ? area : undefined };
}
