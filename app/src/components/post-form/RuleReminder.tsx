import { forbiddenIn, looksLikePrice } from '@giveaway/core/words';
import type { ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { Banner } from '../layout/Banner';

interface RuleReminderProps {
  /** A title, or other words that name things. */
  things?: string;
  /** A description, where a cat or a glass of wine may be mentioned in passing. */
  text?: string;
}

export function RuleReminder({ things = '', text = '' }: RuleReminderProps): ReactElement | null {
  const t = useT();
  const forbidden = forbiddenIn(things);
  if (forbidden) return <Banner text={t(`safety.forbidden.${forbidden}`)} />;
  if (!looksLikePrice(`${things} ${text}`)) return null;
  return <Banner icon="heart-outline" text={t('posting.free')} />;
}
