import { DAY_MS, type Place } from '@giveaway/core';
import type { ReactElement } from 'react';
import { ButtonRow, Column, confirm, InlineError } from '..';
import { useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import { placeName } from './placeLook';

/** An event without an end counts for a day. */
function isOver({ startsAt, endsAt }: Place): boolean {
  if (!startsAt) return false;
  return (endsAt ? Date.parse(endsAt) : Date.parse(startsAt) + DAY_MS) <= Date.now();
}

/** What a moderator can decide about a place in its present state. */
export function ReviewButtons({ place }: { place: Place }): ReactElement {
  const t = useT();
  const approve = useApiMutation('approvePlace');
  const reject = useApiMutation('rejectPlace');
  const input = { params: { id: place.id } };
  const name = placeName(place, t);
  const isOnMap = place.status === 'approved';

  async function askAndApprove(): Promise<void> {
    const warning = {
      title: t('places.review.overQuestion'),
      message: t('places.review.overHint'),
      confirmLabel: t('places.review.approveAnyway'),
    };
    if (!isOver(place) || (await confirm(warning))) approve.mutate(input);
  }

  return (
    <Column gap="sm">
      <ButtonRow
        buttons={[
          place.status !== 'rejected' && {
            variant: 'danger',
            label: t(isOnMap ? 'places.review.remove' : 'places.review.reject'),
            accessibilityLabel: isOnMap ? undefined : t('places.review.rejectNamed', { name }),
            busy: reject.isPending,
            onPress: () => reject.mutate(input),
          },
          !isOnMap && {
            variant: 'primary',
            label: t('places.review.approve'),
            accessibilityLabel: t('places.review.approveNamed', { name }),
            busy: approve.isPending,
            onPress: askAndApprove,
          },
        ]}
      />
      <InlineError error={approve.error ?? reject.error} />
    </Column>
  );
}
