import type { Handover, Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { toast } from '..';
import { useStep, type Step } from '../../hooks/useStep';
import { t } from '../../libs/i18n';
import { api, errorText, invalidate, useApiQuery } from '../../services/api';

export function useHandover({ id }: Pick<Post, 'id'>): Handover | undefined {
  return useApiQuery('getHandover', { params: { id } }).data;
}

export function finishLabel({ type }: Post): string {
  return t(
    type === 'repair' || type === 'wanted' ? `handover.finish.${type}` : 'handover.next.handOver',
  );
}

export const titlesOf = (posts: Pick<Post, 'title'>[]): string =>
  posts.map(post => post.title).join(', ');

/** After a lost answer: the post, if it shows that the step went through. */
export async function postIf(
  id: string,
  shows: (post: Post) => boolean,
): Promise<Post | undefined> {
  const post = await api('getPost', { params: { id } });
  return shows(post) ? post : undefined;
}

function reopen(id: string): void {
  api('undoHandover', { params: { id }, body: {} }).then(
    () => invalidate(),
    error => toast(errorText(error)),
  );
}

/** Closes the posts, and goes on to the rating if someone received them and is yet to be rated. */
export function useFinish(onDone?: () => void, ticked?: Post[]): Step<'handOverPost'> {
  const { navigate } = useNavigation();
  return useStep('handOverPost', {
    ticked,
    findOutcome: ({ params }) => postIf(params.id, post => post.status === 'done'),
    async onSuccess({ id, reservedForId }, { body }) {
      const chance =
        reservedForId && (await api('getRating', { params: { id } }).catch(() => null));
      onDone?.();
      if (chance && !chance.rating) navigate('Rate', { postId: id });
      else if (reservedForId) toast(t('handover.steps.handedOver'));
      else if (body?.userId) toast(t('handover.giverAsked'));
      else toast(t('handover.closed'), { action: t('common.undo'), onPress: () => reopen(id) });
    },
  });
}
