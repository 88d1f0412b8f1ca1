import { language, t } from '@tallmo/domain/language';
import { LIMITS } from '@tallmo/domain/limits';
import { sumOf } from '@tallmo/domain/lists';
import {
  FILE_ROLES,
  importTooLarge,
  type FileRole,
  type ImportOptions,
  type ImportPreview,
} from '@tallmo/domain/transfer/wire';
import type { AxiosRequestConfig } from 'axios';
import { getDocumentAsync } from 'expo-document-picker';
import { http } from './httpClient';

export interface PickedFile {
  name: string;
  size: number | undefined;
  content: Blob;
}

export interface ImportRequest {
  files: Partial<Record<FileRole, PickedFile>>;
  options: ImportOptions;
}

export type ImportProgress =
  | { step: 'sending'; fraction: number }
  | { step: 'reading' }
  | { step: 'storing'; stands: number }
  | { step: 'fetching' };

type Report = (progress: ImportProgress) => void;

/** A large file on a poor link, and then its turn on a busy server. */
const TIMEOUT_MS = 20 * 60_000;

export async function pickFile(): Promise<PickedFile | undefined> {
  // Any type: phones know none for GeoJSON or GeoPackage, and would grey those files out.
  const asset = (await getDocumentAsync({ base64: false })).assets?.[0];
  if (!asset) return undefined;
  const { uri, name, size, file } = asset;
  // A browser gives a File. React Native's FormData streams a file that is described by its uri.
  const content = file ?? ({ uri, name, type: 'application/octet-stream' } as unknown as Blob);
  return { name, size, content };
}

async function send<Reply>(
  path: string,
  { files, options }: ImportRequest,
  report: Report,
  config: AxiosRequestConfig,
) {
  const bytes = sumOf(Object.values(files), (file) => file?.size);
  if (bytes > LIMITS.importBytes) throw new Error(importTooLarge());
  const form = new FormData();
  form.append('options', JSON.stringify({ ...options, language: language() }));
  for (const role of FILE_ROLES) if (files[role]) form.append(role, files[role].content);
  const reply = await http.postForm<Reply>(path, form, {
    ...config,
    timeout: TIMEOUT_MS,
    onUploadProgress: ({ progress: fraction = 0 }) =>
      report(fraction < 1 ? { step: 'sending', fraction } : { step: 'reading' }),
  });
  return reply.data;
}

export const requestPreview = (
  planId: string,
  request: ImportRequest,
  report: Report,
  signal: AbortSignal,
) => send<ImportPreview>(`/plans/${planId}/import/preview`, request, report, { signal });

export async function requestImport(planId: string, request: ImportRequest, report: Report) {
  const path = `/plans/${planId}/import`;
  const { totals } = await send<Partial<ImportPreview>>(path, request, report, {
    // The reply grows by the number of stands stored so far.
    onDownloadProgress({ event }) {
      const stored = /[[,](\d+)$/.exec(event?.target?.responseText ?? '')?.[1];
      if (stored) report({ step: 'storing', stands: Number(stored) });
    },
  });
  if (!totals) throw new Error(t('The connection broke during the import. Try again.'));
  return totals;
}
