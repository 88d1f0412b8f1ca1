import { observe } from '@legendapp/state';
import { useEffect } from 'react';
import { questions$ } from '@/components/kit/dialog';
import { navigationRef, openRoutes, type Routes } from '@/components/kit/navigation';
import { pause } from '@/helpers/pause';
import { conflictSeqs, followConflicts } from '@/stores/conflicts';
import { openForms$ } from '@/stores/drafts';
import { replica } from '@/stores/replica';

/** Screens that are only read, and that the dialog may therefore cover. */
const RESTING = new Set<string>([
  'Plans',
  'AccountSettings',
  'Plan',
  'Stand',
  'StandHistory',
  'PlanHistory',
  'WaitingChanges',
] satisfies (keyof Routes)[]);

/** After a form or a question closes, long enough for its follow-up question to be asked first. */
const PAUSE_MS = 400;

const topRoute = () => openRoutes().at(-1);

// A sync that is under way may bring more conflicts, and those come as one list.
const isResting = () =>
  !replica().status().busy &&
  RESTING.has(topRoute()?.name ?? '') &&
  questions$.peek().length === 0 &&
  openForms$.peek().length === 0;

function isOnScreen(seq: number): boolean {
  const { name, params } = topRoute() ?? {};
  return (
    name === 'Conflicts' || (name === 'Conflict' && (params as Routes['Conflict']).seq === seq)
  );
}

/** The one conflict's dialog, or the list of them. */
function showConflicts(): void {
  const [seq, ...others] = conflictSeqs();
  if (seq === undefined) return;
  if (others.length > 0) navigationRef.navigate('Conflicts');
  else navigationRef.navigate('Conflict', { seq });
}

/** Opens each conflict once, as soon as the user is in no form or dialog. */
export function useConflictPrompt(): void {
  useEffect(() => {
    const { readConflict, shelf } = replica();
    const kept = shelf<number[]>('conflicts');
    let shown: number[] | undefined;
    let movedAt = performance.now();

    async function prompt(isWanted: () => boolean) {
      const earlier = new Set((shown ??= (await kept.get('shown')) ?? []));
      const isShown = (seq: number) => earlier.has(seq) || isOnScreen(seq);
      const seqs = conflictSeqs();
      const unseen = seqs.find((seq) => !isShown(seq));
      const nowShown = seqs.filter(isShown);
      if (String(nowShown) !== String(shown)) await kept.put('shown', (shown = nowShown));
      if (unseen === undefined || !isResting()) return;

      await pause(Math.max(0, movedAt + PAUSE_MS - performance.now()));
      // Until their version is here, it may yet turn out that there is nothing to choose.
      const { status } = await readConflict(unseen);
      const needsUser = status === 'ready' || status === 'formOpen';
      if (needsUser && isWanted() && isResting()) showConflicts();
    }

    // If the device fails here, the conflict still waits in the banner.
    const { run, stop } = followConflicts((isWanted) => prompt(isWanted).catch(() => {}));
    function moved() {
      movedAt = performance.now();
      void run();
    }
    const stops = [
      stop,
      navigationRef.addListener('state', moved),
      replica().on.status(run),
      questions$.onChange(moved),
      observe(openForms$.get, moved),
    ];
    return () => stops.forEach((end) => end());
  }, []);
}
