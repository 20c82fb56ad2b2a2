import { useNavigation } from '@react-navigation/native';
import { useState, type ReactNode } from 'react';
import type { IconName } from '..';
import { useT } from '../../libs/i18n';
import { mayShare } from '../../libs/ownPost';
import { useApiQuery } from '../../services/api';
import { openDirections } from '../../services/device/directions.service';
import { keep } from '../../stores/kept.store';
import type { ChatItem } from '../../stores/outbox.store';
import { leaveLine } from '../asking/LineButton';
import { ShareSheet } from '../sharing/ShareSheet';
import { AddressSheet, takeBackAddress } from './AddressSheet';
import { addToCalendar } from './addToCalendar';
import { HandoverSheet } from './HandoverSheet';
import {
  canHandOver,
  isCollectable,
  nextStep,
  stillToCollect,
  type Question,
  type StepName,
} from './nextStep';
import { ReserveSheet } from './ReserveSheet';
import { useSituations, WAY_SHOWN, type Subject } from './situation';
import { StepSheet } from './StepSheet';
import { finishLabel } from './useHandover';

export interface Step {
  name: StepName;
  icon: IconName;
  label: string;
  onPress: () => void;
}

interface Steps {
  next: StepName | undefined;
  /** All that can be done now, in the order of a menu. */
  steps: Step[];
  /** That of the step that was pressed. */
  sheet: ReactNode;
  question?: Question;
  /** An address, or its taking back, in the outbox. */
  unsent?: ChatItem;
}

export function useSteps(subject: Subject): Steps {
  const { post, pickup, conversationId, partner, isCandidate, rating, replyCount, inLine } =
    subject;
  const t = useT();
  const { navigate } = useNavigation();
  const situation = useSituations()(subject);
  const { isOwner, addressSent, question, unsent, now } = situation;
  const [open, setOpen] = useState<StepName>();
  const next = nextStep(situation);
  const onClose = (): void => setOpen(undefined);
  const person = pickup?.person ?? partner;
  const mine = pickup?.posts.filter(({ ownerId }) => ownerId !== person?.id) ?? [];
  const theirs = pickup ? stillToCollect(pickup) : [];
  const collectable = theirs.filter(isCollectable);
  const addressChatId = isOwner && person && (pickup ? pickup.spotChatId : conversationId);
  // So that it is at hand if the connection goes.
  useApiQuery('savedAddresses', {}, { enabled: next === 'sendAddress' });

  const steps: Step[] = [];
  function offer(name: StepName, icon: IconName, onPress?: () => void, label?: string): void {
    label ??= t(`handover.next.${name}`);
    steps.push({ name, icon, label, onPress: onPress ?? (() => setOpen(name)) });
  }

  if (post && isOwner) {
    const replies = (): void => navigate('Replies', { postId: post.id });
    if (partner && isCandidate && canHandOver(post)) {
      const label = t('handover.reserve.person', { name: partner.displayName });
      offer('choose', 'bookmark-outline', undefined, label);
    } else if (next === 'choose') offer('choose', 'account-check-outline', replies);
    else if (replyCount || next === 'replies')
      offer('replies', 'account-multiple-outline', replies);
    if (canHandOver(post)) offer('handOver', 'check', undefined, finishLabel(post));
    if (pickup && canHandOver(post)) offer('change', 'clock-edit-outline');
  }
  if (conversationId) offer('chat', 'chat-outline', () => navigate('Chat', { conversationId }));
  if (addressChatId) offer(addressSent ? 'changeAddress' : 'sendAddress', 'map-marker-outline');
  if (pickup) {
    const { address, pickupAt, sentAddressId, person } = pickup;
    const pin = address?.pin;
    if (addressSent)
      offer('takeBack', 'map-marker-off-outline', () => takeBackAddress(person.id, sentAddressId));
    if (pin) {
      offer('showWay', 'directions', () => {
        void keep(WAY_SHOWN, address.id);
        void openDirections(pin);
      });
    }
    if (collectable.length > 0) offer('collected', 'check');
    if (pickupAt && Date.parse(pickupAt) > now)
      offer('calendar', 'calendar-plus-outline', () => addToCalendar(pickup, pickupAt));
    if (isOwner ? mine.some(canHandOver) : theirs.length > 0)
      offer(isOwner ? 'release' : 'withdraw', 'bookmark-remove-outline');
  }
  if (rating) {
    const { postId, rateeId, name, isDue } = rating;
    const label = name && t(isDue ? 'handover.rate.person' : 'handover.rate.change', { name });
    offer('rate', 'star-outline', () => navigate('Rate', { postId, rateeId }), label);
  }
  if (post && mayShare(post, isOwner)) offer('share', 'share-variant-outline');
  if (post?.type === 'give' && inLine && !post.reservedForId && canHandOver(post))
    offer('leave', 'account-remove-outline', () => leaveLine(post));

  const ending = { lead: post, swappedIds: pickup?.swappedIds, onClose };
  const sheets: Partial<Record<StepName, ReactNode>> = {
    collected: <StepSheet kind="received" posts={collectable} onClose={onClose} />,
    release: <StepSheet kind="release" posts={mine} {...ending} />,
    withdraw: <StepSheet kind="withdraw" posts={theirs} {...ending} />,
  };
  if (post) {
    sheets.share = <ShareSheet visible post={post} onClose={onClose} />;
    sheets.handOver = <HandoverSheet visible {...{ post, onClose }} suggestedId={partner?.id} />;
  }
  if (post && person) {
    sheets.choose = <ReserveSheet anyThing {...{ post, person, onClose }} />;
    sheets.change = <ReserveSheet {...{ post, person, onClose }} />;
    sheets.sendAddress = sheets.changeAddress = addressChatId && (
      <AddressSheet
        {...{ post, person, onClose }}
        conversationId={addressChatId}
        pickupId={pickup?.id}
      />
    );
  }
  return { next, steps, sheet: open && sheets[open], question, unsent };
}
