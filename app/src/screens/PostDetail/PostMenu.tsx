import type { Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { confirm, MenuRow, toast } from '../../components';
import { StepMenu } from '../../components/handover/Steps';
import { useSubject } from '../../components/handover/situation';
import { useT } from '../../libs/i18n';
import {
  api,
  errorText,
  invalidate,
  queryClient,
  queryKey,
  useApiMutation,
} from '../../services/api';
import { SafetyMenuItems } from './SafetyMenuItems';

const DELETE_HINTS = { lent: 'loans.deleteHint', reserved: 'post.deleteReservedHint' } as const;

/** All that is needed later or seldom. */
export function PostMenu({ post, mine }: { post: Post; mine: boolean }): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const params = { id: post.id };
  const subject = useSubject(post);
  const isHalf = subject.pickup?.swappedIds?.includes(post.id);
  // The screen is gone by then, and its own mutations with it.
  const undo = (): Promise<unknown> =>
    api('undoHandover', { params, body: {} }).then(
      () => invalidate(),
      error => toast(errorText(error)),
    );
  const deletion = useApiMutation('deletePost', {
    onSuccess(_, { query }) {
      navigation.goBack();
      queryClient.removeQueries({ queryKey: queryKey('getPost', { params }) });
      toast(t('post.deleted'), query?.undoable ? { action: t('common.undo'), onPress: undo } : {});
    },
    onError: error => toast(errorText(error)),
  });

  async function askToDelete(): Promise<void> {
    const { status } = post;
    const hint =
      status === 'lent' || status === 'reserved' ? DELETE_HINTS[status] : 'post.deleteHint';
    const sure = await confirm({
      title: t('post.deleteQuestion'),
      message: t(isHalf ? 'swaps.deleteHint' : hint),
      confirmLabel: t('common.delete'),
      destructive: true,
    });
    if (sure) deletion.mutate({ params, query: { undoable: status === 'reserved' && !isHalf } });
  }

  return (
    <StepMenu fill="page" title={post.title} subject={subject}>
      {close =>
        mine ? (
          <MenuRow
            danger
            icon="trash-can-outline"
            label={t('post.delete')}
            onPress={() => {
              close();
              void askToDelete();
            }}
          />
        ) : (
          <SafetyMenuItems post={post} onChosen={close} />
        )
      }
    </StepMenu>
  );
}
