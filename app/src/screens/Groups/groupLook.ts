import type { Group, GroupKind, Membership } from '@giveaway/core';
import type { IconName } from '../../components';
import { t } from '../../libs/i18n';

export const groupIcons: Record<GroupKind, IconName> = {
  club: 'account-group-outline',
  neighbourhood: 'home-group',
  foodsaving: 'food-apple-outline',
};

export function kindAndSize({ kind, memberCount: count }: Group): string {
  return `${t(`groups.kinds.${kind}`)} · ${t('groups.size', { count })}`;
}

export const memberName = ({ user }: Membership): string =>
  user?.displayName ?? t('groups.concealed');
