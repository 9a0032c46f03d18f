const DOUBLE_TAP_MS = 500;
const DOUBLE_TAP_PX = 24;

let lastTap: MouseEvent | undefined;
let hasChangedScreen = false;

function repeats(tap: MouseEvent, first: MouseEvent): boolean {
  const distancePx = Math.hypot(tap.clientX - first.clientX, tap.clientY - first.clientY);
  // A keyboard and a screen reader click without a place.
  return tap.detail > 0 && distancePx <= DOUBLE_TAP_PX && tap.timeStamp - first.timeStamp < DOUBLE_TAP_MS;
}

function noteTap(tap: MouseEvent): void {
  if (hasChangedScreen && lastTap && repeats(tap, lastTap)) {
    tap.preventDefault();
    tap.stopImmediatePropagation();
  }
  [lastTap, hasChangedScreen] = [tap, false];
}

addEventListener('click', noteTap, { capture: true });

/** When a tap changes the screen, the second of a double tap would land on whatever is there next. */
export function ignoreSecondTap(): void {
  hasChangedScreen = true;
}
