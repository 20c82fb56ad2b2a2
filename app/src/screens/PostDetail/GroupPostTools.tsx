import type { Group, Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Column, confirm, InlineError, MenuRow, toast } from '../../components';
import { useT } from '../../libs/i18n';
import { hasCode, useApiMutation, useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';

function useGroupOf({ groupId }: Post): { data?: Group; error: unknown } {
  return useApiQuery('getGroup', { params: { id: groupId ?? '' } }, { enabled: !!groupId });
}

/** My post is for a group that I can no longer reach, so it cannot be renewed either. */
export function useIsOutOfGroup(post: Post, mine: boolean): boolean {
  const { data: group, error } = useGroupOf(post);
  return mine && (group ? group.myStatus !== 'member' : hasCode(error, 'not_found'));
}

/** Names the group that a post is for, and lets that group's admins hide it. */
export function GroupPostTools({ post }: { post: Post }): ReactElement | null {
  const t = useT();
  const me = useMe();
  const navigation = useNavigation();
  const group = useGroupOf(post).data;
  const hide = useApiMutation('hideGroupPost', {
    onSuccess: () => {
      toast(t('groups.wasHidden'));
      navigation.goBack();
    },
  });
  if (!group) return null;
  const groupId = group.id;

  async function askAndHide(): Promise<void> {
    const agreed = await confirm({
      title: t('groups.hideQuestion'),
      message: t('groups.hideHint'),
      confirmLabel: t('groups.hideConfirm'),
      destructive: true,
    });
    if (agreed) hide.mutate({ params: { id: groupId, postId: post.id } });
  }

  return (
    <Column>
      <MenuRow
        icon="lock-outline"
        label={t('groups.onlyFor', { name: group.name })}
        onPress={() => navigation.navigate('Group', { groupId })}
      />
      {group.adminIds.includes(me.id) && post.ownerId !== me.id && (
        <MenuRow danger icon="eye-off-outline" label={t('groups.hide')} onPress={askAndHide} />
      )}
      <InlineError error={hide.error} />
    </Column>
  );
}
