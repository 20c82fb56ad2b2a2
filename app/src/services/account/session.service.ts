import type { Me, Session } from '@giveaway/core';
import { replaceEqualDeep } from '@tanstack/react-query';
import { kept } from '../../stores/kept.store';
import { outbox } from '../../stores/outbox.store';
import { useSession } from '../../stores/session.store';
import { useSettings } from '../../stores/settings.store';
import { upgradeOutbox } from '../../stores/upgrade';
import { openCache } from '../api/cache';
import { api, type Input } from '../api/client';
import { forgetToken, loadToken, saveToken } from '../api/token.service';

let cache: ReturnType<typeof openCache> | undefined;
let leaving: Promise<unknown> = Promise.resolve();

const openStored = (accountId: string): Promise<unknown> =>
  Promise.all([outbox.open(accountId), kept.open(accountId)]);

useSession.subscribe(({ me }, before) => {
  if (me || !before.me) return;
  leaving = Promise.allSettled([cache?.then(close => close()), forgetToken(), openStored('')]);
  cache = undefined;
});

async function enter(me: Me): Promise<void> {
  // The background task and the screens may both start in one process, even at the same time.
  await Promise.all([(cache ??= openCache(me.id)), upgradeOutbox(me.id).catch(console.warn)]);
  await openStored(me.id);
  useSession.setState({ me, endedBy: null });
}

/** Loads what the device remembers. It asks the server only where a cookie might be all there is. */
export async function restoreSession(): Promise<void> {
  await useSettings.persist.rehydrate();
  const mayBeSignedIn = await loadToken().catch(() => false);
  // Last, since a call for `me` that went out without the token would end the session.
  await useSession.persist.rehydrate();
  const me = useSession.getState().me ?? (mayBeSignedIn && (await api('getMe').catch(() => null)));
  await (me ? enter(me) : openStored(''));
}

export async function startSession({ token, user }: Session): Promise<void> {
  await leaving;
  await saveToken(token);
  await enter(user);
}

export function setMe(me: Me): void {
  const known = useSession.getState().me;
  // An equal copy would draw every screen again.
  if (known?.id === me.id) useSession.setState({ me: replaceEqualDeep(known, me) });
}

export async function updateMe(body: Input<'updateMe'>['body']): Promise<Me> {
  const me = await api('updateMe', { body });
  setMe(me);
  return me;
}

export async function endSession(): Promise<void> {
  useSession.setState({ me: null, endedBy: null });
  await leaving;
}
