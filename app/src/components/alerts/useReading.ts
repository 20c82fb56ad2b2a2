import { LIMITS, visibleLength } from '@giveaway/core';
import type { Reading, ReadingChoices } from '@giveaway/core/words';
import { useDebounced } from '../../hooks/useDebounced';
import { useApiQuery } from '../../services/api';

/** Most titles name nothing halfway through, so saying that waits for a real pause. */
const PAUSE_MS = 1200;

export function isTitle(text: string): boolean {
  const length = visibleLength(text);
  return length >= LIMITS.title.min && length <= LIMITS.title.max;
}

/** What the server understands a title to ask for. Undefined until it has said, as when offline. */
export function useReading(title: string): Reading | undefined {
  const q = useDebounced(title.trim());
  const enabled = isTitle(q);
  const reading = useApiQuery('previewReading', { query: { q } }, { enabled, keepPrevious: true });
  const isStale = reading.isPlaceholderData && reading.fetchStatus !== 'fetching';
  const isHalfway = useDebounced(title, PAUSE_MS) !== title && reading.data?.things.length === 0;
  return enabled && !isStale && !isHalfway ? reading.data : undefined;
}

/** Marked here, so that a tap shows at once. */
export function withChoices({ things }: Reading, choices: ReadingChoices): Reading {
  const { removed = [], musts = [] } = choices;
  return {
    things: things.map(thing => ({
      ...thing,
      removed: removed.includes(thing.id),
      wishes: thing.wishes.map(wish => ({
        ...wish,
        removed: removed.includes(wish.id),
        must: wish.must || musts.includes(wish.id),
      })),
    })),
  };
}
