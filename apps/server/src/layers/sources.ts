import { readFileSync } from 'node:fs';
import { iso1A2Code } from '@rapideditor/country-coder';
import { authorityLayer, catalogue, catalogueOf } from '@tallmo/domain/authority/layer';
import { SWEDISH_FILE_LAYERS, SWEDISH_LAYERS } from '@tallmo/domain/authority/swedishLayers';
import * as z from 'zod';
import { takeBasicLogin } from '../http/basicLogin';
import type { LayerSettings } from '../settings';
import { textFrom } from '../textFrom';

/** Where one layer comes from. None of this reaches a device. */
export interface Source {
  /** An ArcGIS layer, as in `…/MapServer/0`, or with no number all the layers of a service. */
  url: URL;
  authorization?: string;
}

const entry = authorityLayer.omit({ loadedAt: true }).extend({
  /** A layer with none is loaded from files. */
  url: z
    .string()
    .regex(
      /^(https?:\/\/[^\s/]|[^\s:]+$)/,
      'must be an http address, or a path under AUTHORITY_URL',
    )
    .optional(),
  /** The country that its authority answers for. */
  country: z
    .string()
    .toUpperCase()
    .refine((code) => iso1A2Code(code) === code, 'must be a country code such as SE')
    .optional(),
});

const layersFile = z.strictObject({
  swedishLayers: z.boolean().default(true),
  omissions: catalogue.shape.omissions.default(''),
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

export type LayerEntry = z.output<typeof entry>;

const SWEDISH_ENTRIES: LayerEntry[] = [
  ...SWEDISH_LAYERS.map((layer) => ({
    ...layer,
    url: `GeodataportalVisa${layer.service}/MapServer${layer.wholeService ? '' : '/0'}`,
  })),
  ...SWEDISH_FILE_LAYERS,
].map((layer) => ({ ...layer, country: 'SE' }));

function sourceAt(url: URL): Source {
  url.pathname = url.pathname.replace(/\/(query)?$/, '');
  return { url, authorization: takeBasicLogin(url) };
}

/** The first column of each fact that has none of its columns among these. */
export function missingColumns({ fields }: LayerEntry, columns: string[]): string[] {
  const present = new Set(columns.map((name) => name.toLowerCase()));
  return Object.values(fields).flatMap((names) =>
    names.some((name) => present.has(name.toLowerCase())) ? [] : names.slice(0, 1),
  );
}

export function readSources(settings: LayerSettings) {
  const { swedishLayers, omissions, layers } = readLayersFile(settings.AUTHORITY_LAYERS);
  const listed = [...(swedishLayers ? SWEDISH_ENTRIES : []), ...layers];
  // An operator's layer takes the place of a built-in one with its id.
  const entries = new Map(listed.map((layer) => [layer.id, layer]));
  const base = settings.AUTHORITY_URL.replace(/\/*$/, '/');
  const sources = new Map<string, Source>();
  for (const { id, url } of entries.values())
    if (url) sources.set(id, sourceAt(new URL(url, base)));
  return {
    /** Every layer, by id. */
    entries,
    /** Those that a service answers for. The others come from files. */
    sources,
    /** `loads` gives, by id, when each layer from files was last loaded. */
    catalogueWith(loads: ReadonlyMap<string, string>) {
      const all = Array.from(entries.values(), (layer) => ({
        ...layer,
        loadedAt: loads.get(layer.id),
      }));
      const answering = all.filter(({ url, loadedAt }) => url ?? loadedAt);
      return catalogueOf(
        answering,
        all.filter((layer) => !answering.includes(layer)),
        omissions,
      );
    },
  };
}
