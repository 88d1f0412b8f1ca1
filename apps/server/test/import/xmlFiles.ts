import escapeHtml from 'escape-html';
import { projected, type TestFile } from './files';

const cellsOf = ({ properties }, write: (name: string, text: string) => string) =>
  Object.entries(properties)
    .filter(([, value]) => value !== null)
    .map(([name, value]) =>
      write(name, escapeHtml(typeof value === 'object' ? JSON.stringify(value) : `${value}`)),
    )
    .join('');

/** Both write only a polygon's outline. */
export function kml(features: any[]): TestFile {
  const placemarks = features.map(
    (each) => `<Placemark><ExtendedData>
${cellsOf(each, (name, text) => `<Data name="${name}"><value>${text}</value></Data>`)}
</ExtendedData><Polygon><outerBoundaryIs><LinearRing>
<coordinates>${each.geometry.coordinates[0].join(' ')}</coordinates>
</LinearRing></outerBoundaryIs></Polygon></Placemark>`,
  );
  return [
    'plan.kml',
    `<kml xmlns="http://www.opengis.net/kml/2.2"><Folder>${placemarks.join('')}</Folder></kml>`,
  ];
}

/** In SWEREF 99 TM, whose northing comes first. */
export function gml(features: any[]): TestFile {
  const members = projected(features).map(
    (each: any) => `<gml:featureMember><s:avd>
${cellsOf(each, (name, text) => `<s:${name}>${text}</s:${name}>`)}
<s:form><gml:Polygon srsName="urn:ogc:def:crs:EPSG::3006"><gml:exterior><gml:LinearRing>
<gml:posList>${each.geometry.coordinates[0].map(([x, y]) => `${y.toFixed(3)} ${x.toFixed(3)}`).join(' ')}</gml:posList>
</gml:LinearRing></gml:exterior></gml:Polygon></s:form></s:avd></gml:featureMember>`,
  );
  const spaces = 'xmlns:gml="http://www.opengis.net/gml" xmlns:s="urn:skog"';
  return [
    'plan.gml',
    `<?xml version="1.0"?><gml:FeatureCollection ${spaces}>${members.join('')}</gml:FeatureCollection>`,
  ];
}
