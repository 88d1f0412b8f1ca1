import { duration, size } from '@/constants/theme';
import { animation } from './animator';

export { FADE_OUT, MovingView, SINK_OUT } from './animator';

const entering = (offset: number) =>
  animation({ from: { opacity: 0, transform: `translateY(${offset}px)` } }, {
    animationDuration: `${duration.sheet}ms`,
    animationTimingFunction: 'ease-out',
  } as const);

export const FADE_IN = entering(0);
export const RISE_IN = entering(size.touch);
export const DROP_IN = entering(-size.badge);

/** A `MovingView` with this style slides to each new `transform`. */
export const SLIDING = {
  transitionProperty: 'transform',
  transitionDuration: `${duration.slide}ms`,
} as const;
