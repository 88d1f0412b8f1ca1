import { useValue } from '@legendapp/state/react';
import type { Fix } from '@tallmo/domain/field/fix';
import { newRecording, withStatus, type Recording } from '@tallmo/domain/field/recording';
import { t } from '@tallmo/domain/language';
import type { TrackPoint } from '@tallmo/domain/records/track';
import { coalesce, openRecorder, type LiveTrack, type Recorder } from '@tallmo/replica';
import { useEffect, useState } from 'react';
import { errorMessage } from '@/services/httpClient';
import { askToNotify, startTrackUpdates, stopTrackUpdates } from '@/services/location/trackUpdates';
import { planView$, recordRef } from '../plan';
import { replica, signedIn } from '../replica';
import { accountState, type Store } from '../scope';
import { session$ } from '../session';
import { useWhenSaved } from './handover';
import {
  access$,
  askForLocation,
  inForeground,
  useAccess,
  useAccessFollowed,
  useInForeground,
} from './locationAccess';

/** The track that is being recorded or waits to be saved. Undefined until the disk has answered. */
export const track$ = accountState<LiveTrack | null | undefined>(undefined);

/** Why points are not being stored just now. */
export const trackFault$ = accountState<string | undefined>(undefined);

export const useTrack = () => useValue(track$.get);
export const useTrackStatus = () => useValue(() => track$.get()?.recording.status);

const recorder$ = accountState<Recorder | undefined>(undefined);
const recorder = () => signedIn(recorder$.peek());

export const trackStore: Store = {
  account: ({ replica, hasEnded }) =>
    recorder$.set(openRecorder(replica, (track) => hasEnded() || track$.set(track))),
  countUnsent: async () => ((await recorder().read()) ? 1 : 0),
};

/** Starts or stops the track's GPS, to match the track. */
export const steerTrackGps = coalesce(async () => {
  const track = track$.peek();
  if (track === undefined && session$.peek()) return;
  if (track?.recording.status !== 'recording' || !session$.peek()) return stopTrackUpdates();
  if (access$.peek() !== 'granted' || !inForeground()) return;
  await startTrackUpdates().catch(() =>
    trackFault$.set(t('The GPS could not be started. Switch on location, then pause and resume.')),
  );
});

/** Takes the track's fixes, also when the system has started the app with no screen. */
export async function recordFixes(fixes: Fix[]): Promise<void> {
  try {
    await recorder$.peek()?.add(fixes);
    trackFault$.set(undefined);
  } catch (error) {
    trackFault$.set(errorMessage(error));
  }
  if (track$.peek()?.recording.status !== 'recording') await steerTrackGps();
}

export async function startTrack(name: string): Promise<boolean> {
  if (!(await askForLocation())) return false;
  await askToNotify();
  const { id, planId } = recordRef('track');
  await recorder().start(newRecording({ id, planId, name }, Date.now()));
  return true;
}

export async function setTrackStatus(status: Recording['status']): Promise<void> {
  if (status === 'recording' && !(await askForLocation())) {
    throw new Error(t('Tallmo may not use your location. Allow it in the settings.'));
  }
  await recorder().update((held) => withStatus(held, status, Date.now()));
  trackFault$.set(undefined);
}

export const labelTrack = (labels: Partial<Pick<Recording, 'name' | 'handedOver'>>) =>
  recorder().update((held) => ({ ...held, ...labels }));

export const dropTrack = () => recorder().drop();

/** Saves the track in the open plan, and only then drops the recording. */
export async function saveTrack(
  { recording: { id, lengthM }, points }: LiveTrack,
  fields: { name: string; closedAreaHa: number | null },
): Promise<void> {
  // It is there already if the app was killed between the two steps.
  const op = planView$.peek()?.get('track', id) ? 'update' : 'create';
  await replica().save([
    { op, ref: recordRef('track', id), fields: { ...fields, lengthM, points: [...points] } },
  ]);
  await dropTrack();
}

/** Makes a saved track an area, or with null a line. */
export const setTrackArea = (trackId: string, closedAreaHa: number | null) =>
  replica().save([{ op: 'update', ref: recordRef('track', trackId), fields: { closedAreaHa } }]);

/** A saved track's points, read from disk. Undefined until then. */
export function useTrackPoints(trackId: string): readonly TrackPoint[] | undefined {
  const [read, setRead] = useState<{ trackId: string; points: TrackPoint[] }>();
  useEffect(() => {
    void replica()
      .readWhole(recordRef('track', trackId))
      .catch(() => undefined)
      .then((track) => setRead({ trackId, points: track?.points ?? [] }));
  }, [trackId]);
  return read?.trackId === trackId ? read.points : undefined;
}

// What fails here leaves the track as it was, in view on the map.
const ignore = () => {};
const dropQuietly = () => dropTrack().catch(ignore);

/** Keeps the GPS in step with the track, so that one that a kill broke off goes on. */
export function useTrackRecovery(): void {
  useAccessFollowed();
  const isRecording = useTrackStatus() === 'recording';
  const access = useAccess();
  const foreground = useInForeground();

  useEffect(() => void steerTrackGps(), [isRecording, access, foreground]);

  useEffect(() => {
    // Leave that was given "only this time" ends with the app.
    if (isRecording && access === 'unasked') askForLocation().catch(ignore);
    if (isRecording && access === 'denied') setTrackStatus('paused').catch(ignore);
  }, [isRecording, access]);

  useWhenSaved(
    useValue(() => track$.get()?.recording.handedOver),
    dropQuietly,
  );
}
