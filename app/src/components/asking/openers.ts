import { COLLECT_TIMES, type CollectTime } from '@giveaway/core';
import { t } from '../../libs/i18n';

export type Opener = CollectTime | 'help' | 'have';

/** A whole, polite first message. */
export function openerFor(opener: Opener): string {
  const frame = opener === 'help' || opener === 'have' ? 'answering' : 'asking';
  return t(`chat.openers.${frame}`, { sentence: t(`chat.openers.${opener}`) });
}

/** When the writer can collect, as long as their text still says so. */
export function collectTimeIn(text: string): CollectTime | undefined {
  return COLLECT_TIMES.find(time => text.includes(t(`chat.openers.${time}`)));
}
