let shown: { index: number; goTo: (index: number) => void } | undefined;
let rewinding = false;

/** How to close each open sheet, the topmost last. */
const sheets: (() => void)[] = [];
/** The navigator's history entries, oldest first, and the one whose screen shows. */
const entries: string[] = [];
let here = { id: '', url: '' };
let returning = false;

const stepInHistory = (): number => history.state?.step ?? 0;

/** Keeps one history entry for each step taken, and none once the steps are over. */
function matchHistory(): void {
  if (rewinding) return;
  const index = shown?.index ?? 0;
  while (stepInHistory() < index) history.pushState({ step: stepInHistory() + 1 }, '');
  rewinding = stepInHistory() > index;
  if (rewinding) history.go(index - stepInHistory());
}

export function followBackButton(index: number, goTo: (index: number) => void): () => void {
  shown = { index, goTo };
  matchHistory();
  return () => {
    shown = undefined;
    // The next step, if there is one, takes over before this runs.
    queueMicrotask(matchHistory);
  };
}

/** The navigator writes its entry just after it reports a change. */
export function noteScreenChange(): void {
  setTimeout(() => {
    here = { id: history.state?.id, url: location.href };
    if (!entries.includes(here.id)) entries.push(here.id);
  });
}

let hasFloor = false;

/** From the first screen, Back would leave the page unasked. A spare entry below it catches that. */
function layFloor(): void {
  const { state } = history;
  if (hasFloor || !state?.id || state.id !== entries[0]) return;
  history.replaceState({ ...state, isFloor: true }, '');
  history.pushState(state, '');
  hasFloor = true;
}

function passFloor(): void {
  hasFloor = false;
  history.replaceState({ id: history.state.id }, '', here.url);
  history.back();
}

/**
 * Until the result is called, Back closes this sheet and nothing else. The step back is undone,
 * since an entry for each sheet would get among the navigator's own as a sheet closes.
 */
export function closeOnBack(close: () => void): () => void {
  sheets.push(close);
  layFloor();
  return () => void sheets.splice(sheets.indexOf(close), 1);
}

function wentBack(): boolean {
  if (shown) return !rewinding && stepInHistory() < shown.index;
  return history.state?.isFloor || entries.indexOf(history.state?.id) < entries.indexOf(here.id);
}

// This listener comes before the navigator's, which hears only of moves that are its own.
window.addEventListener('popstate', event => {
  const isUndone = sheets.length > 0 && wentBack();
  const hasReturned = returning && !isUndone;
  const isOnFloor = history.state?.isFloor;
  returning = isUndone;
  if (isUndone || hasReturned || isOnFloor) event.stopImmediatePropagation();
  if (isUndone) return history.forward();
  if (hasReturned) return sheets.at(-1)?.();
  if (isOnFloor) return passFloor();
  if (shown && wentBack()) return shown.goTo(stepInHistory());
  rewinding = false;
  matchHistory();
  noteScreenChange();
});
