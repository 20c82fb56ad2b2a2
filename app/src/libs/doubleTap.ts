export interface Tap {
  control: unknown;
  x: number;
  y: number;
  at: number;
}

/** What Android takes for a double tap. */
const LONGEST_GAP_MS = 300;
const FARTHEST_POINTS = 24;

let last: Tap | undefined;

/** True for the second half of a double tap, when another control has come under the finger. */
export function hitsSuccessor(tap: Tap): boolean {
  const first = last;
  last = tap;
  if (!first || first.control === tap.control) return false;
  const moved = Math.hypot(tap.x - first.x, tap.y - first.y);
  return tap.at - first.at < LONGEST_GAP_MS && moved < FARTHEST_POINTS;
}
