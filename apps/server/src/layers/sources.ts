import { readFileSync } from 'node:fs';
import { iso1A2Code } from '@rapideditor/country-coder';
import { authorityLayer, catalogue, type Catalogue } from '@tallmo/domain/authority/layer';
import { SWEDISH_CATALOGUE, SWEDISH_LAYERS } from '@tallmo/domain/authority/swedishLayers';
import { z } from 'zod';
import { takeBasicLogin } from '../http/basicLogin';
import type { Settings } from '../settings';
import { textFrom } from '../textFrom';

/** Where one layer comes from. None of this reaches a device. */
export interface Source {
  /** An ArcGIS layer, as in `…/MapServer/0`. */
  url: URL;
  authorization?: string;
  /** The country that its authority answers for. */
  country?: string;
}

const entry = authorityLayer.extend({
  url: z
    .string('is required')
    .regex(
      /^(https?:\/\/[^\s/]|[^\s:]+$)/,
      'must be an http address, or a path under AUTHORITY_URL',
    ),
  country: z
    .string()
    .toUpperCase()
    .refine((code) => iso1A2Code(code) === code, 'must be a country code such as SE')
    .optional(),
});

const layersFile = z.strictObject({
  swedishLayers: z.boolean().default(true),
  omissions: catalogue.shape.omissions.default(SWEDISH_CATALOGUE.omissions),
  layers: z.array(entry.strict()).default([]),
});

function readLayersFile(path: string | undefined) {
  try {
    return layersFile.parse(path ? JSON.parse(textFrom(readFileSync(path))) : {});
  } catch (cause) {
    const reason = cause instanceof z.ZodError ? z.prettifyError(cause) : (cause as Error).message;
    throw new Error(`Check the file that AUTHORITY_LAYERS names:\n${reason}`, { cause });
  }
}

const SWEDISH_ENTRIES: z.output<typeof entry>[] = SWEDISH_LAYERS.map((layer) => ({
  ...layer,
  url: `GeodataportalVisa${layer.service}/MapServer/0`,
  country: 'SE',
}));

function sourceAt(url: URL, country: string | undefined): Source {
  url.pathname = url.pathname.replace(/\/(query)?$/, '');
  return { url, authorization: takeBasicLogin(url), country };
}

export function readSources(settings: Settings): {
  catalogue: Catalogue;
  sources: Map<string, Source>;
} {
  const { swedishLayers, omissions, layers } = readLayersFile(settings.AUTHORITY_LAYERS);
  const listed = [...(swedishLayers ? SWEDISH_ENTRIES : []), ...layers];
  // An operator's layer takes the place of a built-in one with its id.
  const entries = [...new Map(listed.map((layer) => [layer.id, layer])).values()];
  const base = settings.AUTHORITY_URL.replace(/\/*$/, '/');
  return {
    catalogue: catalogue.parse({ omissions, layers: entries }),
    sources: new Map(
      entries.map(({ id, url, country }) => [id, sourceAt(new URL(url, base), country)]),
    ),
  };
}
