import { LIMITS, visibleLength, withChoices } from '@giveaway/core';
import type { Reading, ReadingChoices } from '@giveaway/core/words';
import { useDebounced } from '../../hooks/useDebounced';
import { useApiQuery } from '../../services/api';

/** Most titles name nothing halfway through, so saying that waits for a real pause. */
const PAUSE_MS = 1200;

/** A Wanted post as it is being written. One that exists gives whatever is left out here. */
export interface WantedDraft {
  title: string;
  description?: string;
  postId?: string;
}

export function isTitle(text: string): boolean {
  const length = visibleLength(text);
  return length >= LIMITS.title.min && length <= LIMITS.title.max;
}

/** As much of a description as fits into an address, once the typing pauses. */
export function useDescription(description?: string): string | undefined {
  return useDebounced(description && [...description].slice(0, LIMITS.description.max).join(''));
}

/** What the server understands a post to ask for. Undefined until it has said, as when offline. */
export function useReading(
  { title, description, postId }: WantedDraft,
  choices: ReadingChoices = {},
): Reading | undefined {
  const q = useDebounced(title.trim());
  const enabled = isTitle(q);
  // The other choices are marked here, so that a tap shows at once.
  const added = useDebounced(JSON.stringify({ added: choices.added }));
  const { data, isPlaceholderData, fetchStatus } = useApiQuery(
    'previewReading',
    { query: { q, description: useDescription(description), postId, choices: added } },
    { enabled, keepPrevious: true },
  );
  const isStale = isPlaceholderData && fetchStatus !== 'fetching';
  const isHalfway = useDebounced(title, PAUSE_MS) !== title && data?.things.length === 0;
  return enabled && data && !isStale && !isHalfway ? withChoices(data, choices) : undefined;
}
