import type { Fix } from '@tallmo/domain/field/fix';
import { takeFixes, type Recording } from '@tallmo/domain/field/recording';
import type { TrackPoint } from '@tallmo/domain/records/track';
import pLimit from 'p-limit';
import type { Replica } from './replica';

export interface LiveTrack {
  recording: Recording;
  /** Grows in place, so that no step copies it. The first `recording.pointCount` count. */
  points: readonly TrackPoint[];
}

const RECORDING = 'recording';
const POINTS = 'point/';
const pointKey = (index: number) => POINTS + String(index).padStart(6, '0');

export type Recorder = ReturnType<typeof openRecorder>;

/**
 * The account's one unsaved track. Each point is a row of its own, written in one transaction with
 * the running figures. `show` hears only of what is on disk, and gets null when there is no track.
 */
export function openRecorder(replica: Replica, show: (track: LiveTrack | null) => void) {
  const shelf = replica.shelf<Recording | TrackPoint>('track');
  let recording: Recording | undefined;
  let points: TrackPoint[] = [];
  /** Fixes wait here until they are stored, so a full disk loses none while the app lives. */
  const unstored: Fix[] = [];

  const publish = () => show(recording ? { recording, points } : null);

  const loaded = (async () => {
    recording = (await shelf.get(RECORDING)) as Recording | undefined;
    points = (await shelf.entries(POINTS)).map(([, point]) => point as TrackPoint);
    publish();
  })();

  // Whoever takes a turn meets the failure.
  loaded.catch(() => {});

  const turns = pLimit(1);
  const inTurn = <Result>(work: () => Promise<Result>) => turns(() => loaded.then(work));

  async function store(next: Recording, added: TrackPoint[] = []) {
    const rows = added.map((point, i): [string, TrackPoint] => [
      pointKey(points.length + i),
      point,
    ]);
    await shelf.putAll([[RECORDING, next], ...rows]);
    recording = next;
    for (const point of added) points.push(point);
    publish();
  }

  const update = (change: (held: Recording) => Recording) =>
    inTurn(async () => {
      const count = unstored.length;
      if (recording) {
        const taken = takeFixes(recording, unstored);
        const { recording: next, added } = takeFixes(change(taken.recording), []);
        if (next !== recording) await store(next, [...taken.added, ...added]);
      }
      unstored.splice(0, count);
    });

  return {
    read: () => inTurn(async () => recording),
    /** A track that is already there is never replaced. */
    start: (fresh: Recording) => inTurn(async () => void (recording ?? (await store(fresh)))),
    update,
    add(fixes: readonly Fix[]) {
      for (const fix of fixes) unstored.push(fix);
      return update((held) => held);
    },
    drop: () =>
      inTurn(async () => {
        await shelf.clear();
        [recording, points] = [undefined, []];
        publish();
      }),
  };
}
