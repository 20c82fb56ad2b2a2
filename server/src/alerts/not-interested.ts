import { refinementLabel, type Locale, type Refinement } from '@giveaway/core';
import type { Asked, Answer, Question } from '../notifications/questions';
import { found } from '../platform/records';
import type { Tx } from '../platform/transaction';
import { dismissMatch, learnFrom, ownMatch, restoreMatch, showMatch } from './dismiss';
import { listExistingPosts } from './existing';

const WORDING = {
  en: {
    heading: 'Not interested?',
    hint: 'Your search alert can leave out offers like this one.',
    onlyThis: 'Just this one',
    removed: 'Removed from your matches.',
    learned: 'Search alert changed',
  },
  de: {
    heading: 'Kein Interesse?',
    hint: 'Dein Suchauftrag kann solche Angebote auslassen.',
    onlyThis: 'Nur dieses Angebot',
    removed: 'Aus deinen Treffern entfernt.',
    learned: 'Suchauftrag geändert',
  },
} satisfies Record<Locale, Record<string, string>>;

/** What "Not interested" in a match's mail asks. */
export async function askWhatWasWrong(tx: Tx, asked: Asked): Promise<Question> {
  const { userId, locale, notification } = asked;
  const match = await ownMatch(tx, userId, found(notification.postId));
  const { refinements } = showMatch(match);
  const words = WORDING[locale];

  const dismissal: Answer = {
    value: 'dismiss',
    label: words.onlyThis,
    async act() {
      await dismissMatch(tx, match);
      return words.removed;
    },
  };
  const learning = (refinement: Refinement): Answer => ({
    value: `${refinement.kind}:${refinement.value}`,
    label: refinementLabel(refinement, locale),
    async act() {
      await tx.enqueue(listExistingPosts, { alertId: await learnFrom(tx, match, refinement) });
      return `${words.learned}: ${refinementLabel(refinement, locale)}`;
    },
  });
  return {
    heading: words.heading,
    lines: refinements.length > 0 ? [words.hint] : [],
    answers: [dismissal, ...refinements.map(learning)],
  };
}

export async function undoAnswer(tx: Tx, { userId, notification }: Asked): Promise<void> {
  const alertId = await restoreMatch(tx, await ownMatch(tx, userId, found(notification.postId)));
  if (alertId) await tx.enqueue(listExistingPosts, { alertId });
}
