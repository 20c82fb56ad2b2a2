import { looksLikePrice } from '@giveaway/core/words';
import type { ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { Banner } from '../layout/Banner';

export function PriceReminder({ text }: { text: string }): ReactElement | null {
  const t = useT();
  return looksLikePrice(text) ? <Banner icon="heart-outline" text={t('posting.free')} /> : null;
}
