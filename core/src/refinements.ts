import * as z from 'zod';
import type { Locale } from './vocabulary';

/** A change to an alert that would have kept one offer quiet. */
export const refinementSchema = z.object({
  /**
   * Leave out the phrase `value`, make the wish with that id a must, stop watching for the thing
   * with that id, leave out accessories, or leave out that type of post.
   */
  kind: z.enum(['exclude', 'must', 'thing', 'parts', 'type']),
  value: z.string().max(200),
  /** The words for it, for `refinementLabel`. */
  text: z.string(),
});
export type Refinement = z.infer<typeof refinementSchema>;

type Labels = Record<'no' | 'only', (text: string) => string> &
  Record<'parts' | 'swap' | 'lend', string>;

const LABELS: Record<Locale, Labels> = {
  en: {
    no: text => `No “${text}”`,
    only: text => `Only ${text}`,
    parts: 'No accessories',
    swap: 'No swaps',
    lend: 'No loans',
  },
  de: {
    no: text => `Nicht „${text}“`,
    only: text => `Nur ${text}`,
    parts: 'Kein Zubehör',
    swap: 'Kein Tausch',
    lend: 'Nichts zum Ausleihen',
  },
};

/** The one wording for the app and for the page behind a mail: "Only size 104". */
export function refinementLabel(
  { kind, text }: Pick<Refinement, 'kind' | 'text'>,
  locale: Locale,
): string {
  const labels = LABELS[locale];
  if (kind === 'parts') return labels.parts;
  if (kind === 'type') return text === 'swap' ? labels.swap : labels.lend;
  return kind === 'must' ? labels.only(text) : labels.no(text);
}
