export const DOUBLE_TAP_MS = 400;
const SAME_PLACE_PX = 24;

/** A press as the platform reports it. Only browsers count the taps of a run, in `detail`. */
export interface Tap {
  pageX: number;
  pageY: number;
  timestamp: number;
  detail?: number;
}

function follows(tap: Tap, first: Tap): boolean {
  // No finger made a press that has no place.
  if (!tap.pageX && !tap.pageY) return false;
  // Chrome on Android counts a run across 100 px, which takes in a keypad's next key.
  if (Math.hypot(tap.pageX - first.pageX, tap.pageY - first.pageY) >= SAME_PLACE_PX) return false;
  if (tap.detail !== undefined) return tap.detail > 1;
  return tap.timestamp - first.timestamp < DOUBLE_TAP_MS;
}

let last: (Tap & { control: object }) | undefined;

/**
 * Whether this is the second half of a double tap that began on another control. A save closes its
 * sheet or screen at once, so that half lands on whatever is there next.
 */
export function isStrayTap(control: object, tap: Tap): boolean {
  const stray = !!last && last.control !== control && follows(tap, last);
  const { pageX, pageY, timestamp } = tap;
  last = stray ? undefined : { control, pageX, pageY, timestamp };
  return stray;
}
