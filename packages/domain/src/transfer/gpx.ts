import escape from 'escape-html';
import type { TrackPoint } from '../records/track';

// XML has no way to write a control character.
const xmlText = (text: string) => escape(text.replace(/\p{Cc}/gu, ' '));

/** A track as GPX 1.1. Each gap in it starts a new segment. */
export function trackGpx(name: string, points: readonly TrackPoint[]): string {
  const written = points.map(({ lat, lon, t, afterGap }, index) => {
    const gap = afterGap && index > 0 ? '</trkseg><trkseg>\n' : '';
    return `${gap}<trkpt lat="${lat.toFixed(7)}" lon="${lon.toFixed(7)}"><time>${t}</time></trkpt>\n`;
  });
  return `<?xml version="1.0" encoding="UTF-8"?>
<gpx version="1.1" creator="Tallmo" xmlns="http://www.topografix.com/GPX/1/1">
<trk><name>${xmlText(name)}</name><trkseg>
${written.join('')}</trkseg></trk>
</gpx>
`;
}
