import type { Message, NewAddress, Person, Point } from '@giveaway/core';
import type { ReactElement, ReactNode } from 'react';
import { Button, Card, Text } from '../../components';
import { DirectionsButton } from '../../components/controls/DirectionsButton';
import { takeBackAddress } from '../../components/handover/AddressSheet';
import { AreaMap, useHasStreets } from '../../components/map';
import { useNow } from '../../hooks/useNow';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useUnsent } from '../../stores/outbox.store';

/** A pin on bare land adds nothing to the words. */
function PinMap({ pin, alone }: { pin: Point; alone: boolean }): ReactNode {
  return (useHasStreets(pin) || alone) && <AreaMap exact point={pin} style={{ height: 120 }} />;
}

export function AddressCard(props: NewAddress & { children?: ReactNode }): ReactElement {
  const { words, pin, children } = props;
  return (
    <Card>
      <Text variant="cardTitle">{useT()('chat.kinds.pin')}</Text>
      {!!words && <Text selectable>{words}</Text>}
      {pin && <PinMap pin={pin} alone={!words} />}
      {children}
    </Card>
  );
}

/** Its sender goes on seeing it, and learns for how long the other person does. */
export function SentAddress(props: { message: Message; partner: Person }): ReactElement {
  const { id, senderId, text, pin, addressEndsAt } = props.message;
  const { id: personId, displayName: name } = props.partner;
  const t = useT();
  const now = useNow();
  const isLeaving = useUnsent().some(item => item.kind === 'takeBack' && item.addressId === id);
  const isOver = !!addressEndsAt && Date.parse(addressEndsAt) <= now;
  const note = (words: string): ReactElement => <Text variant="secondary">{words}</Text>;

  if (senderId === personId) {
    if (isOver || !(text || pin))
      return <AddressCard>{note(t('handover.address.gone'))}</AddressCard>;
    return (
      <AddressCard {...{ words: text, pin }}>{pin && <DirectionsButton to={pin} />}</AddressCard>
    );
  }
  if (isOver)
    return <AddressCard words={text}>{note(t('handover.address.ended', { name }))}</AddressCard>;
  return (
    <AddressCard words={text} pin={pin}>
      {!!addressEndsAt &&
        note(t('handover.address.until', { name, time: formatDayTime(addressEndsAt) }))}
      <Button
        small
        variant="text"
        label={t('handover.next.takeBack')}
        disabled={isLeaving}
        onPress={() => takeBackAddress(personId, id)}
      />
    </AddressCard>
  );
}
