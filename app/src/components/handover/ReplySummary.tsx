import type { Person, Reply } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Avatar, Badge, Column, NameAndAge, Row, Text } from '..';
import { formatDistance, formatNumber } from '../../libs/format';
import { t, useT } from '../../libs/i18n';
import { openerFor } from '../asking/openers';
import { collectLabel } from './pickupTimes';
import { titlesOf } from './useHandover';

function ratingLabel({ ratingAvg, ratingCount }: Person): string {
  return ratingCount ? `★ ${formatNumber(ratingAvg)} (${ratingCount})` : t('handover.rate.new');
}

/** What the owner needs to know to choose someone. */
export function ReplySummary({ reply }: { reply: Reply }): ReactElement {
  const { user, state, recentNoShows, handovers, text, alsoAsked } = reply;
  const t = useT();
  const collect = collectLabel(reply, new Date());
  const isOpener = !!collect && !!reply.collect && text === openerFor(reply.collect);
  const facts = [
    ratingLabel(user),
    handovers > 0 && t('handover.handovers', { count: handovers }),
    formatDistance(reply.distanceKm),
  ];
  return (
    <Column gap="sm">
      <Row gap="md">
        <Avatar name={user.displayName} photoKey={user.avatarKey} size={44} />
        <Column grow>
          <NameAndAge name={user.displayName} at={reply.askedAt} />
          <Text variant="secondary">{facts.filter(Boolean).join(' · ')}</Text>
          {recentNoShows > 0 && (
            <Text variant="secondary" color="error">
              {t('handover.replies.noShows', { count: recentNoShows })}
            </Text>
          )}
        </Column>
      </Row>
      {!!text && !isOpener && (
        <Text variant="callout" numberOfLines={3}>
          {text}
        </Text>
      )}
      {alsoAsked.length > 0 && (
        <Text variant="cardTitle" color="accent">
          {t('handover.replies.alsoAsked', { things: titlesOf(alsoAsked) })}
        </Text>
      )}
      <Row wrap>
        {state !== 'waiting' && (
          <Badge
            label={t(`handover.replies.${state}`)}
            tone={state === 'chosen' ? 'accent' : 'strong'}
          />
        )}
        {state === 'waiting' && !!collect && (
          <Badge icon="calendar-check-outline" label={collect} />
        )}
        {reply.offered && <Badge icon="gift-outline" label={t('handover.replies.offered')} />}
        {!!reply.wantedPostId && !reply.offered && (
          <Badge icon="magnify" label={t('handover.replies.wanted')} />
        )}
      </Row>
    </Column>
  );
}
