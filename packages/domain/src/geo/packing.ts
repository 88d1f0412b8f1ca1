import { boxOf, type Boundary } from './geometry';

/**
 * GeoJSON text less the leading digits that its points share. Writing `forSpace` for each space
 * and `forSemicolon` for each semicolon gives the text back. SQLite can do that, so a phone runs
 * no script for each vertex.
 */
export type PackedBoundary = [text: string, forSpace: string, forSemicolon: string];

function sharedStart(low: number, high: number): string {
  const [a, b] = [String(low), String(high)];
  let length = 0;
  while (length < a.length && a[length] === b[length]) length += 1;
  return a.slice(0, length);
}

export function packBoundary(boundary: Boundary, json = JSON.stringify(boundary)): PackedBoundary {
  const [west, south, east, north] = boxOf(boundary);
  const nextLon = `],[${sharedStart(west, east)}`;
  const nextLat = `,${sharedStart(south, north)}`;
  return [json.split(nextLon).join(';').split(nextLat).join(' '), nextLat, nextLon];
}

/** A boundary as the server stores it: two lines of JSON. */
export interface BoundaryTexts {
  json: string;
  packed: string;
}

export function boundaryTexts(boundary: Boundary): BoundaryTexts {
  const json = JSON.stringify(boundary);
  return { json, packed: JSON.stringify(packBoundary(boundary, json)) };
}
