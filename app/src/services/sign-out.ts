import { wipeStored } from '../stores/collection';
import { useSession } from '../stores/session.store';
import { removeExport } from './account/export.service';
import { endSession } from './account/session.service';
import { forgetAllPhotos } from './photos';
import { forgetNews } from './push/raise';

/**
 * All that the device holds of an account, besides the token and the saved answers and photos, which
 * go with any end of a session. When the server ends one, the rest waits for the same account.
 */
const WIPED = [wipeStored, forgetAllPhotos, removeExport, forgetNews];

/**
 * Removes an account from this device, once the server has ended its session. Read the id before
 * that call: the socket may report the end, and clear `me`, ahead of the answer.
 */
export async function forgetAccount(id = useSession.getState().me?.id): Promise<void> {
  // Ending comes first, so that nothing can store anything behind the wipe.
  const ending = endSession();
  await Promise.allSettled([ending, ...(id ? WIPED.map(wipe => wipe(id)) : [])]);
}
