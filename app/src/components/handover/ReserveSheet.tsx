import type { Person, Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Banner, Button, Chip, ChipRow, DateField, InlineError, Sheet, Text } from '..';
import { HALF_TYPED } from '../inputs/halfTyped';
import { useStep } from '../../hooks/useStep';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { suggestedPickups } from './pickupTimes';
import { choosesLater, ThingsToTake, useThings } from './ThingsToTake';
import { postIf } from './useHandover';

interface ReserveSheetProps {
  post: Post;
  person: Person;
  onClose: () => void;
}

/** Reserves things, gives them to someone else, or moves their pickup time. */
export function ReserveSheet({ post, person, onClose }: ReserveSheetProps): ReactElement {
  const t = useT();
  const [now] = useState(() => new Date());
  const isChosen = post.reservedForId === person.id;
  const isAhead = ({ pickupAt }: Post): boolean => !pickupAt || new Date(pickupAt) > now;
  // Someone who is coming anyway takes the new thing along.
  const joined = (reserved: Post[]): Post | undefined => (isChosen ? post : reserved.find(isAhead));
  const things = useThings(post, person.id, (other, { reserved, asked }) =>
    other.status === 'reserved'
      ? other.pickupAt === joined(reserved)?.pickupAt
      : !isChosen && asked.some(it => it === other) && !choosesLater(other),
  );
  const planned = joined(things.reserved);
  const agreed = planned && isAhead(planned) ? planned.pickupAt : null;
  const [picked, setPickupAt] = useState<string | null>();
  const pickupAt = picked === undefined ? agreed : picked;
  const [tried, setTried] = useState(false);
  const reserve = useStep('reservePost', {
    onSuccess: onClose,
    findOutcome: ({ params, body }) =>
      postIf(params.id, it => it.reservedForId === body.userId && it.pickupAt === body.pickupAt),
  });
  const count = things.ticked.length;
  const times = new Set([...(agreed ? [agreed] : []), ...suggestedPickups(now)].sort());

  function submit(): void {
    setTried(true);
    if (pickupAt === HALF_TYPED) return;
    const replaces = things.ticked.find(thing => thing.reservedForId)?.reservedForId ?? undefined;
    reserve.take(things.ticked, { userId: person.id, pickupAt, replaces });
  }

  const label =
    count > 1 ? t('handover.reserve.several', { count }) : t('handover.reserve.confirm');
  return (
    <Sheet
      visible
      title={t(isChosen ? 'handover.reserve.change' : 'handover.reserve.person', {
        name: person.displayName,
      })}
      onClose={onClose}
      footer={
        <>
          <InlineError
            error={tried && pickupAt === HALF_TYPED ? t('common.needsTime') : reserve.error}
          />
          <Button
            label={isChosen ? t('common.save') : label}
            busy={reserve.busy || things.loading}
            onPress={submit}
          />
        </>
      }
    >
      {!!post.reservedForId && !isChosen && <Banner text={t('handover.reserve.replaces')} />}
      <ThingsToTake things={things} />
      <Text variant="callout" color="muted">
        {t(isChosen ? 'handover.reserve.reminder' : 'handover.reserve.effect')}
      </Text>
      <ChipRow label={t('handover.reserve.suggestions')}>
        <Chip
          label={t('handover.reserve.noTime')}
          selected={!pickupAt}
          onPress={() => setPickupAt(null)}
        />
        {[...times].map(time => (
          <Chip
            key={time}
            label={formatDayTime(time)}
            selected={pickupAt === time}
            onPress={() => setPickupAt(time)}
          />
        ))}
      </ChipRow>
      <DateField
        withTime
        label={t('handover.reserve.time')}
        min={now.toISOString()}
        value={pickupAt}
        onChange={setPickupAt}
      />
    </Sheet>
  );
}
