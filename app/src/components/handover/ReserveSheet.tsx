import { metresBetween, type NewAddress, type Person, type Point, type Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Banner, Button, Column, InlineError, Sheet } from '..';
import { useStep } from '../../hooks/useStep';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { HALF_TYPED } from '../inputs/halfTyped';
import { PickupTimeField } from './PickupTimeField';
import { likelyDayOf } from './pickupTimes';
import { usePickupOf } from './situation';
import { SwapWarning } from './SwapWarning';
import { choosesLater, ThingsToTake, useThings } from './ThingsToTake';
import { useAddress } from './useAddress';
import { postIf } from './useHandover';

/** The approximate points of two posts at one address are never further apart. */
const SAME_PLACE_M = 501;

const pointOf = ({ approxLat: lat, approxLng: lng }: Post): Point => ({ lat, lng });

interface ReserveSheetProps {
  post: Post;
  person: Person;
  /** The giver chose the person, and the post is merely one of the things that they asked for. */
  anyThing?: boolean;
  onClose: () => void;
}

/** The things, the time and the address of a new pickup, or the things and time of one that exists. */
export function ReserveSheet({ post, person, anyThing, onClose }: ReserveSheetProps): ReactElement {
  const t = useT();
  const [now] = useState(() => new Date());
  const isChosen = post.reservedForId === person.id;
  const isAhead = ({ pickupAt }: Post): boolean => !pickupAt || new Date(pickupAt) > now;
  const isHere = (thing: Post): boolean =>
    metresBetween(pointOf(thing), pointOf(post)) < SAME_PLACE_M;
  // Someone who is coming anyway takes the new thing along.
  const joined = (reserved: Post[]): Post | undefined =>
    isChosen ? post : reserved.filter(isHere).find(isAhead);
  const things = useThings(post, person.id, (thing, { reserved, asked }) => {
    if (thing === post && (!anyThing || asked.length < 2)) return true;
    if (thing.status === 'reserved') return thing.pickupAt === joined(reserved)?.pickupAt;
    const isFirstInLine = asked.some(({ id, aheadCount }) => id === thing.id && aheadCount === 0);
    return !isChosen && isFirstInLine && isHere(thing) && !choosesLater(thing);
  });
  const planned = joined(things.reserved);
  const agreed = planned && isAhead(planned) ? planned.pickupAt : null;
  const [picked, setPickupAt] = useState<string | null>();
  const pickupAt = picked === undefined ? agreed : picked;
  const hasAddress = usePickupOf(planned)?.spotSent;
  const swappedIds = usePickupOf(post)?.swappedIds;
  const asksAddress = !isChosen && !hasAddress && post.type !== 'wanted';
  const input = useAddress(things.ticked[0] ?? post);
  const reply = useApiList('replies', { params: { id: post.id } }).items.find(
    ({ user }) => user.id === person.id,
  );
  const [tried, setTried] = useState(false);
  const reserve = useStep('reservePost', {
    ticked: things.ticked,
    onSuccess(_post, { body }) {
      if (body.address) input.forgetTyped();
      onClose();
    },
    findOutcome: ({ params, body }) =>
      postIf(params.id, it => it.reservedForId === body.userId && it.pickupAt === body.pickupAt),
  });
  const count = things.ticked.length;
  const busy = reserve.busy || things.loading;

  function submit(address?: NewAddress): void {
    setTried(true);
    if (pickupAt === HALF_TYPED) return;
    const replaces = things.ticked.find(thing => thing.reservedForId)?.reservedForId ?? undefined;
    reserve.take(things.ticked, { userId: person.id, pickupAt, replaces, address });
  }

  function submitWithAddress(): void {
    const address = input.check();
    if (address) submit(address);
  }

  const label =
    count > 1 ? t('handover.reserve.several', { count }) : t('handover.reserve.confirm');
  const lacksHour = tried && pickupAt === HALF_TYPED;
  // The buttons are not pinned, so that nobody sends an address that they have not seen.
  return (
    <Sheet
      visible
      title={t(isChosen ? 'handover.next.change' : 'handover.reserve.person', {
        name: person.displayName,
      })}
      onClose={onClose}
    >
      {!!post.reservedForId && !isChosen && <Banner text={t('handover.reserve.replaces')} />}
      {!isChosen && <SwapWarning ending={things.ticked} swappedIds={swappedIds} />}
      <ThingsToTake things={things} />
      <PickupTimeField
        value={pickupAt}
        onChange={setPickupAt}
        likelyDay={reply && likelyDayOf(reply)}
      />
      {asksAddress && input.field}
      <Column gap="xs">
        <InlineError error={lacksHour ? t('common.needsTime') : reserve.error} />
        {asksAddress && (
          <Button
            label={t('handover.reserve.withAddress', { count: Math.max(count, 1) })}
            busy={busy || input.loading}
            onPress={submitWithAddress}
          />
        )}
        <Button
          {...(asksAddress ? { small: true, variant: 'text', disabled: busy } : { busy })}
          label={asksAddress ? t('handover.reserve.later') : isChosen ? t('common.save') : label}
          onPress={submit}
        />
      </Column>
    </Sheet>
  );
}
