import { observable, observe } from '@legendapp/state';
import { useValue } from '@legendapp/state/react';
import type { Fix } from '@tallmo/domain/field/fix';
import { newRecording, withStatus, type Recording } from '@tallmo/domain/field/recording';
import { coalesce } from '@tallmo/replica';
import { errorMessage } from '@/services/httpClient';
import { askToNotify, startTrackUpdates, stopTrackUpdates } from '@/services/location/trackUpdates';
import { addAccountPart } from '../account';
import { planView$, recordRef } from '../plan';
import { followSession, replica, replica$ } from '../replica';
import { restoreSession, session$ } from '../session';
import { snapshot } from '../snapshot';
import { access$, askForLocation, inForeground } from './locationAccess';
import { openRecorder, type LiveTrack, type Recorder } from './recorder';

/** The track that is being recorded or waits to be saved. Undefined until the disk has answered. */
export const track$ = snapshot<LiveTrack | null | undefined>(undefined);

/** Why points are not being stored just now. */
export const trackFault$ = observable<string | undefined>(undefined);

export const useTrack = () => useValue(track$.get);
export const useTrackStatus = () => useValue(() => track$.get()?.recording.status);

let openedRecorder: Recorder | undefined;

observe(replica$.get, ({ value: open }) => {
  track$.set(undefined);
  trackFault$.set(undefined);
  openedRecorder =
    open && openRecorder(open, (track) => open === replica$.peek() && track$.set(track));
});

function recorder(): Recorder {
  if (!openedRecorder) throw new Error('Sign in to continue.');
  return openedRecorder;
}

addAccountPart({ countUnsent: async () => ((await openedRecorder?.read()) ? 1 : 0) });

/** Starts or stops the track's GPS, to match the track. */
export const steerTrackGps = coalesce(async () => {
  const track = track$.peek();
  if (track === undefined && session$.peek()) return;
  if (track?.recording.status !== 'recording' || !session$.peek()) return stopTrackUpdates();
  if (access$.peek() !== 'granted' || !inForeground()) return;
  await startTrackUpdates().catch(() =>
    trackFault$.set('The GPS could not be started. Switch on location, then pause and resume.'),
  );
});

// The stored session is read only in an app that has had none, or a late batch could undo a sign-out.
let sessionKnown: Promise<void> | undefined;

session$.onChange(({ value }) => {
  sessionKnown ??= Promise.resolve();
  if (!value) void steerTrackGps();
});

/** Takes the track's fixes, also when the system has started the app with no screen. */
export async function recordFixes(fixes: Fix[]): Promise<void> {
  await (sessionKnown ??= restoreSession());
  await followSession();
  try {
    await openedRecorder?.add(fixes);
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
    throw new Error('Tallmo may not use your location. Allow it in the settings.');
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
