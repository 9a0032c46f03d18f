import type { MouseEvent } from 'react';

const DOUBLE_TAP_MS = 500;
const DOUBLE_TAP_PX = 24;

/** When a tap takes a screen away, the second of a double tap would land on whatever lay under it. */
export function ignoreSecondTap({ clientX, clientY, detail }: MouseEvent): void {
  // A keyboard and a screen reader click without a place.
  if (detail === 0) return;
  const ignoreIfNear = (next: globalThis.MouseEvent): void => {
    if (Math.hypot(next.clientX - clientX, next.clientY - clientY) > DOUBLE_TAP_PX) return;
    next.preventDefault();
    next.stopImmediatePropagation();
  };
  addEventListener('click', ignoreIfNear, { capture: true, once: true, signal: AbortSignal.timeout(DOUBLE_TAP_MS) });
}
