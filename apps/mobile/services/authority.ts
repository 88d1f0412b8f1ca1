import { catalogue, layerReply } from '@tallmo/domain/authority/layer';
import type { Box } from '@tallmo/domain/geo/geometry';
import { isAxiosError } from 'axios';
import pLimit from 'p-limit';
import type { z } from 'zod';
import { http } from './httpClient';

// A browser has six connections to the server. A hanging authority must leave some for sync.
const inTurn = pLimit(3);
// The server answers within 20 s, and a large answer on a weak link needs time on top.
const TIMEOUT_MS = 90_000;

/** A captive portal answers 200 too, and its page must not pass for an empty layer. */
function checked<Schema extends z.ZodType>(schema: Schema, { data }: { data: unknown }) {
  const parsed = schema.safeParse(data);
  if (!parsed.success) throw new Error("The server's answer could not be read.");
  return parsed.data;
}

export const fetchCatalogue = async () => checked(catalogue, await http.get('/layers'));

export const fetchLayer = (id: string, box: Box, signal: AbortSignal) =>
  inTurn(async () =>
    checked(
      layerReply,
      await http.get(`/layers/${id}?bbox=${box}`, { signal, timeout: TIMEOUT_MS }),
    ),
  );

/** Whether another box of the same layer may still be worth asking for. */
export const isOnlyThisBox = (error: unknown) =>
  isAxiosError(error) && error.response?.status === 502;

export const isUnreachable = (error: unknown) =>
  isAxiosError(error) && error.code === 'ERR_NETWORK';
