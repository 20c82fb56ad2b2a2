import type { Pickup } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Column, IconButton, MenuRow, Sheet } from '../../components';
import { useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';
import { StepSheet } from '../../components/handover/ConfirmedStep';
import { ReserveSheet } from '../../components/handover/ReserveSheet';
import { calendarButton } from './calendarButton';
import { SpotSheet } from './SpotSheet';

/** What is seldom needed: the calendar for a giver, another time or spot, and calling it off. */
export function PickupMenu({ pickup }: { pickup: Pickup }): ReactElement {
  const { person, posts, spotChatId } = pickup;
  const t = useT();
  const myId = useMe().id;
  const [sheet, setSheet] = useState<'menu' | 'time' | 'spot' | 'end'>();
  const close = (): void => setSheet(undefined);
  const mine = posts.filter(post => post.ownerId === myId);
  const [post] = mine;
  const ending = post ? 'release' : 'withdraw';
  const calendar = calendarButton(pickup);
  const name = person.displayName;

  return (
    <>
      <IconButton
        icon="dots-horizontal"
        label={t('pickups.more', { name })}
        onPress={() => setSheet('menu')}
      />
      <Sheet visible={sheet === 'menu'} title={t('pickups.with', { name })} onClose={close}>
        <Column>
          {calendar && (
            <MenuRow
              icon={calendar.icon}
              label={calendar.label}
              onPress={() => {
                close();
                calendar.onPress();
              }}
            />
          )}
          {post && (
            <MenuRow
              icon="clock-edit-outline"
              label={t('handover.reserve.change')}
              onPress={() => setSheet('time')}
            />
          )}
          {!!spotChatId && (
            <MenuRow
              icon="map-marker-outline"
              label={t('pickups.sendSpot')}
              onPress={() => setSheet('spot')}
            />
          )}
          <MenuRow
            icon="bookmark-remove-outline"
            label={t(`handover.${ending}.label`)}
            onPress={() => setSheet('end')}
          />
        </Column>
      </Sheet>
      {sheet === 'time' && post && <ReserveSheet post={post} person={person} onClose={close} />}
      {sheet === 'spot' && !!spotChatId && (
        <SpotSheet conversationId={spotChatId} onClose={close} />
      )}
      {sheet === 'end' && <StepSheet kind={ending} posts={post ? mine : posts} onClose={close} />}
    </>
  );
}
