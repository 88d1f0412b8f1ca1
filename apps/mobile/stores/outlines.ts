import type { PlanView } from '@tallmo/replica';
import { useEffect, useState } from 'react';
import { drawOutline, type Outline } from '@/helpers/outline';
import { plans$, type PlanEntry } from './plans';
import { replica } from './replica';

const KEY = 'outline';

/** A larger plan is not read just for its picture. It gets one when it has been opened. */
const WORTH_READING = 1_000;

// A card does without its picture if it can't be read or stored.
const ignore = () => undefined;

/** Draws a plan's small picture and stores it, so that later starts read none of its stands. */
export function keepOutline(view: PlanView): Outline | undefined {
  if (!plans$.peek().some(({ id, records }) => id === view.planId && records === 'here')) return;
  const outline = drawOutline(view);
  replica().planShelf(view.planId).put(KEY, outline).catch(ignore);
  return outline;
}

async function readOutline(planId: string, standCount: number) {
  const kept = await replica().planShelf<Outline>(planId).get(KEY);
  if (kept?.length || standCount === 0 || standCount > WORTH_READING) return kept;
  const view = await replica().openPlan(planId);
  view.close();
  return keepOutline(view);
}

/** Read again each time that the plan list comes into view. */
export function useOutline({ id, records, standCount }: PlanEntry, inView: boolean) {
  const [read, setRead] = useState<{ id: string; outline: Outline | undefined }>();
  const here = records === 'here';
  useEffect(() => {
    if (!here || !inView) return;
    let wanted = true;
    readOutline(id, standCount).then((outline) => wanted && setRead({ id, outline }), ignore);
    return () => void (wanted = false);
  }, [id, here, standCount, inView]);
  return here && read?.id === id ? read.outline : undefined;
}
