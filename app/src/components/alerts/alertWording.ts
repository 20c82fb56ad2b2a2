import { isOffer, OFFER_TYPES, refinementLabel, type Alert, type Refinement } from '@giveaway/core';
import type { Reading } from '@giveaway/core/words';
import { formatAge } from '../../libs/format';
import { currentLanguage, t } from '../../libs/i18n';

const labelOf = (kind: Refinement['kind'], text = ''): string =>
  refinementLabel({ kind, text }, currentLanguage());

export function wishText({ text, must }: { text: string; must: boolean }): string {
  return must ? t('wanted.reading.only', { text }) : text;
}

/** "desk (wooden, only 120 cm), lamp". */
export function thingsText({ things }: Reading): string {
  return things
    .filter(thing => !thing.removed)
    .map(({ text, wishes }) => {
      const kept = wishes.filter(wish => !wish.removed).map(wishText);
      return kept.length > 0 ? `${text} (${kept.join(', ')})` : text;
    })
    .join(', ');
}

export function alertName({ keywords, reading, category }: Partial<Alert>): string {
  if (reading) return thingsText(reading) || t('wanted.alerts.nothing');
  if (keywords || !category) return keywords ?? '';
  return t('wanted.alerts.anythingIn', { category: t(`common.categories.${category}`) });
}

export function alertStatus({ paused, enabled, lastMatchAt }: Alert): string {
  if (paused) return t('wanted.alerts.paused');
  if (!enabled) return t('wanted.alerts.off');
  if (!lastMatchAt) return t('wanted.alerts.noMatch');
  return t('wanted.alerts.lastMatch', { age: formatAge(lastMatchAt) });
}

/** Only what narrows the alert, in the words in which it learned that. */
export function alertCriteria(alert: Alert): string {
  const { keywords, reading, category, types, radiusKm, exclude, withoutParts } = alert;
  const isForOffers = types.includes('give') && types.every(isOffer);
  const leftOut = OFFER_TYPES.filter(type => !types.includes(type));
  const phrases = exclude.split(/\s*[,;]\s*/).filter(Boolean);
  return [
    t('common.km', { km: radiusKm }),
    ...(isForOffers
      ? leftOut.map(type => labelOf('type', type))
      : [types.map(type => t(`common.types.${type}`)).join(', ')]),
    keywords && category && t(`common.categories.${category}`),
    withoutParts && !reading && labelOf('parts'),
    ...phrases.map(phrase => labelOf('exclude', phrase)),
  ]
    .filter(Boolean)
    .join(' · ');
}
