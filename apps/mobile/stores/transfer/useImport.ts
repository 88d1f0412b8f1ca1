import type { FileRole, ImportOptions, ImportPreview } from '@tallmo/domain/transfer/wire';
import { useEffect, useState } from 'react';
import { errorMessage } from '@/services/httpClient';
import {
  requestImport,
  requestPreview,
  type ImportProgress,
  type ImportRequest,
  type PickedFile,
} from '@/services/importFiles';
import { replica } from '../replica';
import { waiting$ } from '../sync';

/** The server must know of a plan that was made offline, and of stands that were deleted here. */
export async function pushWaiting(planId: string) {
  if (waiting$.peek().some(({ ref }) => ref.planId === planId)) await replica().syncNow();
}

const STARTING: ImportProgress = { step: 'sending', fraction: 0 };

interface Answer {
  to: ImportRequest;
  preview?: ImportPreview;
  failure?: string;
}

/** An import into a plan, from the choice of files to the confirmation. */
export function useImport(planId: string) {
  const [request, setRequest] = useState<ImportRequest>({ files: {}, options: {} });
  // It changes nothing in the preview, so the files are not sent again for it.
  const [measured, setMeasured] = useState<string>();
  const [answer, setAnswer] = useState<Answer>();
  const [progress, setProgress] = useState<ImportProgress>(STARTING);

  useEffect(() => {
    if (!request.files.boundaries) return;
    const superseded = new AbortController();
    const { signal } = superseded;
    const settle = (outcome: Omit<Answer, 'to'>) =>
      signal.aborted || setAnswer({ to: request, ...outcome });
    setProgress(STARTING);
    pushWaiting(planId)
      .then(() => requestPreview(planId, request, setProgress, signal))
      .then(
        (preview) => settle({ preview }),
        (error: unknown) => settle({ failure: errorMessage(error) }),
      );
    return () => superseded.abort();
  }, [planId, request]);

  const current = answer?.to === request ? answer : undefined;
  return {
    ...request,
    measured,
    setMeasured,
    progress,
    reading: !!request.files.boundaries && !current,
    failure: current?.failure,
    /** It stays while a correction is being read, so that the screen does not jump. */
    preview: answer?.to.files === request.files ? answer.preview : undefined,
    retry: () => setRequest({ ...request }),

    /** What was answered about the file that it replaces is forgotten. */
    setFile: (role: FileRole, file: PickedFile | undefined) =>
      setRequest(({ files, options }) => ({
        files: { ...files, [role]: file },
        options: {
          ...(role === 'register' && options),
          map: options.map?.filter((choice) => choice.file !== role),
        },
      })),

    setOptions: (changed: ImportOptions) =>
      setRequest(({ files, options }) => ({ files, options: { ...options, ...changed } })),

    async confirm() {
      setProgress(STARTING);
      await pushWaiting(planId);
      const options = {
        ...request.options,
        measured: answer?.preview?.undated ? measured : undefined,
      };
      const totals = await requestImport(planId, { ...request, options }, setProgress);
      setProgress({ step: 'fetching' });
      await replica().syncNow();
      return totals;
    },
  };
}
