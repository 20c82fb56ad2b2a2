import type { Handover, Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { toast } from '..';
import { useStep, type Step } from '../../hooks/useStep';
import { t } from '../../libs/i18n';
import { api, useApiQuery } from '../../services/api';

export function useHandover({ id }: Pick<Post, 'id'>): Handover | undefined {
  return useApiQuery('getHandover', { params: { id } }).data;
}

/** The post, with all that shares its pickup or its visit. */
export function useTogether(post: Post): Post[] {
  return [post, ...(useHandover(post)?.together ?? [])];
}

/** A lend post moves through its loans instead. */
export function canHandOver({ type, status }: Post): boolean {
  return type !== 'lend' && (status === 'active' || status === 'reserved');
}

export function finishLabel({ type }: Post): string {
  return t(`handover.finish.${type === 'repair' || type === 'wanted' ? type : 'offer'}`);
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

/** Closes the posts, and goes on to the rating if someone received them and is yet to be rated. */
export function useFinish(onDone?: () => void): Step<'handOverPost'> {
  const { navigate } = useNavigation();
  return useStep('handOverPost', {
    findOutcome: ({ params }) => postIf(params.id, post => post.status === 'done'),
    async onSuccess({ id, reservedForId }, { body }) {
      const chance =
        reservedForId && (await api('getRating', { params: { id } }).catch(() => null));
      onDone?.();
      if (chance && !chance.rating) navigate('Rate', { postId: id });
      else if (reservedForId) toast(t('handover.steps.handedOver'));
      else toast(t(body?.userId ? 'handover.giverAsked' : 'handover.closed'));
    },
  });
}
