import { watchedThings, type Alert } from '@giveaway/core';
import type { Reading } from '@giveaway/core/words';
import { formatAge } from '../../libs/format';
import { t } from '../../libs/i18n';

export function thingsText(reading: Reading): string {
  return watchedThings(reading).join(t('wanted.reading.or'));
}

/** The wishes that an offer need not mention. Musts are part of their thing's name. */
export function wishesText({ things }: Reading): string {
  const wishes = things
    .flatMap(thing => (thing.removed ? [] : thing.wishes))
    .flatMap(wish => (wish.removed || wish.must ? [] : wish.text));
  return wishes.length > 0
    ? t('wanted.reading.wishes', { wishes: [...new Set(wishes)].join(', ') })
    : '';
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

export function alertCriteria(alert: Alert): string {
  const { keywords, reading, category, types, radiusKm, exclude, withoutParts } = alert;
  return [
    reading && wishesText(reading),
    t('common.km', { km: radiusKm }),
    types.map(type => t(`common.types.${type}`)).join(', '),
    keywords && category && t(`common.categories.${category}`),
    withoutParts && !reading && t('wanted.alerts.noParts'),
    exclude && t('wanted.alerts.without', { words: exclude }),
  ]
    .filter(Boolean)
    .join(' · ');
}
