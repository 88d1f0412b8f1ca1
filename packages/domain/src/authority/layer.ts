import type { Feature, Geometry, MultiPolygon } from 'geojson';
import * as z from 'zod';
import { inLanguage, phrase, t } from '../language';
import { LIMITS } from '../limits';
import { instant, oneOf, requiredText, text } from '../values';

const PATTERNS = [
  'rising',
  'falling',
  'level',
  'crossed',
  'dots',
  'upright',
  'grid',
  'waves',
  'dashes',
  'rings',
  'peaks',
  'pluses',
  'squares',
] as const;
export type Pattern = (typeof PATTERNS)[number];

/** The longest side, in degrees, of a box that the server answers for. */
export const MAX_BOX_DEGREES = 1;

export const MAX_MARGIN_M = 100;
const MARGIN = `must be a number of metres from 0 to ${MAX_MARGIN_M}`;

export const ANY_DATE = phrase('Date');

const columns = z.array(z.string(), 'must be a list of column names').optional();

export const authorityLayer = z.object({
  id: z
    .string('is required')
    .regex(/^[a-z][a-z0-9-]{0,59}$/, 'must be a word such as key-habitats'),
  /** "Key habitats" */
  name: requiredText(LIMITS.nameLength),
  /** "Key habitat", as in "Key habitat covers 1.16 ha". */
  singular: requiredText(LIMITS.nameLength),
  /** What such an area means for the owner. */
  meaning: requiredText(LIMITS.textLength),
  attribution: requiredText(LIMITS.nameLength),
  /** False for a layer that is only drawn. */
  warns: z.boolean('must be true or false').default(true),
  /** Its areas warn this far outside a stand too. */
  marginM: z.number(MARGIN).min(0, MARGIN).max(MAX_MARGIN_M, MARGIN).optional(),
  /** For a layer that comes from files: when they were last loaded. */
  loadedAt: instant.optional(),
  pattern: oneOf(PATTERNS),
  dateLabel: requiredText(LIMITS.nameLength).default(ANY_DATE),
  /** The service's columns that hold each fact, in any letter case. */
  fields: z
    .object({
      name: columns,
      kind: columns,
      date: columns,
      areaHa: columns,
      caseNumber: columns,
      description: columns,
      link: columns,
    })
    .default({}),
});

export type AuthorityLayer = z.output<typeof authorityLayer>;

/** The reply to `GET /layers`. */
export const catalogue = z.object({
  layers: z.array(authorityLayer),
  /** A sentence on what the layers leave out. It follows every "Nothing registered". */
  omissions: text(LIMITS.textLength),
});

export type Catalogue = z.output<typeof catalogue>;

const notAmong = (names: string) => t('Not among them: {{names}}.', { names });
const NOT_AMONG = /^Not among them: (.+?)\.(?= |$)/;

/** A layer that was never loaded is named among the omissions, and leaves no stand not checked. */
export function catalogueOf(layers: AuthorityLayer[], notLoaded: AuthorityLayer[], omissions = '') {
  const names = notLoaded.map(({ name }) => name).join(', ');
  const sentence = names && inLanguage('en', () => notAmong(names));
  return {
    layers: catalogue.shape.layers.parse(layers),
    omissions: `${sentence} ${omissions}`.trim(),
  } satisfies Catalogue;
}

export const reworded = (
  { layers, omissions }: Catalogue,
  word: (text: string) => string,
): Catalogue => ({
  layers: layers.map((layer) => ({
    ...layer,
    name: word(layer.name),
    singular: word(layer.singular),
    meaning: word(layer.meaning),
    dateLabel: word(layer.dateLabel),
  })),
  omissions: omissions.replace(NOT_AMONG, (_, names: string) =>
    notAmong(names.split(', ').map(word).join(', ')),
  ),
});

export interface LayerFeature extends Feature<Geometry, Record<string, unknown>> {
  /** For an area that was cut to the box: the size of all of it. */
  wholeHa?: number;
}

/** The reply to `GET /layers/:id`. */
export const layerReply = z.object({
  type: z.literal('FeatureCollection'),
  features: z.custom<LayerFeature[]>(Array.isArray),
  /** When the authority gave it. For a layer from files, their date. */
  fetchedAt: instant,
  /** The authority failed, and this is the last good copy. */
  stale: z.boolean().optional(),
  /** The box lies outside the authority's country, so an empty answer says nothing. */
  abroad: z.boolean().optional(),
  /** The ground that the layer answers for, unless that is the whole box. It can be empty. */
  covers: z.custom<MultiPolygon>((value) => Object(value).type === 'MultiPolygon').optional(),
});

export type LayerReply = z.output<typeof layerReply>;
