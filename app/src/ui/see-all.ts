import { createSignal } from '../device/signal.ts';

/** Counts the taps on Home's "See all". History stays mounted, and starts again from today on each. */
export const seeAllTaps = createSignal(0);
