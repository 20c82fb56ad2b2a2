import pLimit from 'p-limit';
import { Platform } from 'react-native';

/**
 * UIKit drops a presentation that starts during another transition, and a dismissal then closes
 * the wrong layer, which leaves an invisible one that swallows every touch. So all take turns.
 */
const inTurn = pLimit(1);

/** Longer than UIKit takes to slide a screen away. */
const LONGEST_TRANSITION_MS = 600;

const hasTransitions = Platform.OS === 'ios';

/** Resolves when `start` reports the end, or when any transition would be over. */
function untilEnded(start?: (ended: () => void) => void): Promise<void> {
  return new Promise(resolve => {
    const timer = setTimeout(resolve, LONGEST_TRANSITION_MS);
    start?.(() => (clearTimeout(timer), resolve()));
  });
}

/** Starts presenting or dismissing once the last transition has ended. */
export function transition(start: (ended: () => void) => void): void {
  if (hasTransitions) void inTurn(untilEnded, start);
  else start(() => {});
}

/** A system screen is up by then, if it comes at all. */
const APPEARS_WITHIN_MS = 2000;
/** Whatever has waited this long behind a system screen goes ahead. */
const LONGEST_WAIT_MS = 30_000;

let onAppPressed: (() => void) | undefined;

/** A system screen covers the app, so a press on the app shows that there is none. */
export function noteAppPressed(): void {
  onAppPressed?.();
}

/**
 * For the gallery, the share sheet and the event editor, which answer while they are still sliding
 * away, and never say when they are gone. Their answer is held back until then. One that UIKit has
 * dropped never answers, and gives `undefined` at the next press.
 */
export function showSystemScreen<Answer>(show: () => Promise<Answer>): Promise<Answer | undefined> {
  if (!hasTransitions) return show();
  return new Promise((resolve, reject) => {
    function takeTurn(endTurn: (value?: unknown) => void): void {
      const timers = [
        setTimeout(() => (onAppPressed = () => (finish(), resolve(undefined))), APPEARS_WITHIN_MS),
        setTimeout(endTurn, LONGEST_WAIT_MS),
      ];
      function finish(): void {
        timers.forEach(clearTimeout);
        onAppPressed = undefined;
        endTurn();
      }
      void Promise.resolve()
        .then(show)
        .finally(() => untilEnded())
        .then(resolve, reject)
        .finally(finish);
    }
    void inTurn(() => new Promise(takeTurn));
  });
}
