import type { Person } from '@giveaway/core';
import { confirm, toast } from '..';
import { t } from '../../libs/i18n';
import { api, errorText, invalidate, wipeCachedContent } from '../../services/api';

export type Named = Pick<Person, 'id' | 'displayName'>;

export function nameOf(person: Named): string {
  return person.displayName || t('safety.deletedUser');
}

function showFailure(error: unknown): false {
  toast(errorText(error));
  return false;
}

/** Asks first, and says how it went. Resolves to whether the person is now blocked. */
export async function blockPerson(person: Named): Promise<boolean> {
  const name = nameOf(person);
  const agreed = await confirm({
    title: t('safety.blockQuestion', { name }),
    message: t('safety.blockEffects'),
    confirmLabel: t('safety.blockConfirm'),
    destructive: true,
  });
  if (!agreed) return false;
  return api('blockUser', { params: { userId: person.id } }).then(() => {
    void wipeCachedContent();
    toast(t('safety.blocked', { name }));
    return true;
  }, showFailure);
}

export function unblockPerson(person: Named): Promise<boolean> {
  return api('unblockUser', { params: { userId: person.id } }).then(() => {
    void invalidate();
    toast(t('safety.unblocked', { name: nameOf(person) }));
    return true;
  }, showFailure);
}
