import type { Person, Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button, InlineError, Sheet, Text, toast } from '..';
import { t, useT } from '../../libs/i18n';
import { discard, queueInChat } from '../../services/outbox';
import { outboxItems, useUnsent, type Unsent } from '../../stores/outbox.store';
import { isAddress } from './situation';
import { useAddress } from './useAddress';

/** An address that has not left the device never does. One that may have is taken back too. */
export async function takeBackAddress(personId: string, sentId: string | null): Promise<void> {
  const unsent = outboxItems().filter(
    item => item.kind === 'message' && item.personId === personId && isAddress(item),
  );
  const ids = [sentId, ...unsent.map(item => item.unconfirmed && item.id)];
  try {
    await Promise.all(unsent.map(discard));
    for (const addressId of ids) {
      if (addressId) await queueInChat({ kind: 'takeBack', personId, addressId });
    }
  } catch {
    toast(t('chat.notSaved'));
  }
}

interface AddressSheetProps {
  post: Post;
  person: Person;
  conversationId: string;
  pickupId?: string;
  onClose: () => void;
}

export function AddressSheet(props: AddressSheetProps): ReactElement {
  const { post, person, onClose, ...where } = props;
  const t = useT();
  const name = person.displayName;
  const [earlier] = useState(
    useUnsent().findLast((item): item is Unsent => item.personId === person.id && isAddress(item)),
  );
  const input = useAddress(post, earlier?.body.address);
  const [state, setState] = useState<'saving' | 'failed'>();

  async function send(): Promise<void> {
    const address = input.check();
    if (!address) return;
    setState('saving');
    if (earlier && !earlier.unconfirmed) await discard(earlier);
    await queueInChat({ kind: 'message', personId: person.id, ...where, body: { address } });
    input.forgetTyped();
    onClose();
  }

  // The button is not pinned, so that nobody sends what they have not seen.
  return (
    <Sheet visible title={t('handover.next.sendAddress')} onClose={onClose}>
      {input.field}
      <Text variant="secondary">{t('handover.address.private', { name })}</Text>
      <InlineError error={state === 'failed' ? t('chat.notSaved') : undefined} />
      <Button
        label={t('handover.address.sendTo', { name })}
        busy={input.loading || state === 'saving'}
        onPress={() => send().catch(() => setState('failed'))}
      />
    </Sheet>
  );
}
