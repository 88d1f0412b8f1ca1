import { boundaryOfParts, roundDegrees, type LonLat } from '../../src/geo/geometry';

/** Metres east and north of a place in Dalarna. */
export const place = (east: number, north: number) =>
  [15 + east / 55_800, 60 + north / 111_412].map(roundDegrees) as LonLat;

export const path = (text: string) =>
  text.split(' ').map((pair) => place(...(pair.split(',').map(Number) as LonLat)));

export const box = (west: number, south: number, east: number, north: number) =>
  `${west},${south} ${east},${south} ${east},${north} ${west},${north}`;

/** Each argument is a part: its outline, and after each "/" a hole. */
export const area = (...parts: string[]) =>
  boundaryOfParts(
    parts.map((part) =>
      part
        .split(' / ')
        .map(path)
        .map((ring) => [...ring, ring[0]!]),
    ),
  );

export const line = (text: string) => ({ type: 'LineString' as const, coordinates: path(text) });
