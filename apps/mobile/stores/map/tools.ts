import { useValue } from '@legendapp/state/react';
import type { LonLat } from '@tallmo/domain/geo/geometry';
import { Signal } from '@tallmo/replica';
import { planState } from '../scope';

// A tool that is interrupted by another waits beneath it, so that its work is not lost.
const started$ = planState<readonly string[]>([]);

const without = (name: string) => started$.peek().filter((other) => other !== name);

export const startTool = (name: string) => started$.set([...without(name), name]);
export const stopTool = (name: string) => started$.set(without(name));

/** The name of the one tool that has the map's taps and the bottom of the screen. */
export const activeTool = () => started$.get().at(-1);
export const useActiveTool = () => useValue(activeTool);

export const toolTapped = new Signal<LonLat>();
