import type { Message, Pickup, RouteName } from '@giveaway/core';
import { useSession } from '../../stores/session.store';
import { api, queryClient } from '../api';

// Someone else's address is on this device only for as long as the server would still show it.

const HOLD_ADDRESSES: RouteName[] = [
  'threadMessages',
  'getThread',
  'myThreads',
  'getConversation',
  'myPickups',
];
const LONG_AGO = new Date(0).toISOString();

/** When an address ends, given its id and what the device knew about that. */
type EndOf = (id: string, known: string | null) => string | null;

function revised(record: Partial<Message & Pickup> | null, endOf: EndOf): unknown {
  // A pickup whose address has an end is over itself.
  if (record?.address && endOf(record.address.id, null))
    return { ...record, address: null, spot: null };
  if (record?.kind !== 'pin' || !record.id) return record;
  if (record.senderId === useSession.getState().me?.id) return record;
  const addressEndsAt = endOf(record.id, record.addressEndsAt ?? null);
  const isOver = addressEndsAt && Date.parse(addressEndsAt) <= Date.now();
  return { ...record, addressEndsAt, ...(isOver && { text: '', pin: null }) };
}

/** Goes through the saved answers whole, since previews and pickups repeat an address. */
export function dropEndedAddresses(endOf: EndOf = (_id, known) => known): void {
  for (const name of HOLD_ADDRESSES) {
    for (const [key, data] of queryClient.getQueriesData({ queryKey: [name] })) {
      const before = JSON.stringify(data ?? null);
      const after: unknown = JSON.parse(before, (_field, value) => revised(value, endOf));
      if (JSON.stringify(after) !== before) queryClient.setQueryData(key, after);
    }
  }
}

export function takeAddressEnd({ id, text, pin, addressEndsAt }: Message): void {
  // A blank one has ended, whatever this device's clock says.
  const end = text || pin ? addressEndsAt : LONG_AGO;
  dropEndedAddresses((other, known) => (other === id ? end : known));
}

export async function checkAddresses(): Promise<void> {
  const { items } = await api('receivedAddresses');
  dropEndedAddresses(id => (items.find(item => item.id === id) ?? { endsAt: LONG_AGO }).endsAt);
}
