import type { Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Banner } from '../../components';
import { useT } from '../../libs/i18n';
import { daysLeft, needsRenewing } from '../../libs/ownPost';
import { RenewButton } from '../../components/posts/RenewButton';

/** Says why a post is not in the feed, or soon will not be. */
export function StatusNotice({ post, mine }: { post: Post; mine: boolean }): ReactElement | null {
  const t = useT();
  if (post.status === 'hidden') return <Banner icon="eye-off-outline" text={t('post.hidden')} />;
  if (post.waiting) return <Banner icon="send-clock-outline" text={t('posting.waiting')} />;
  if (post.expired) {
    return <Banner icon="timer-sand" text={t(mine ? 'post.expiredMine' : 'post.expired')} />;
  }
  if (!mine || !needsRenewing(post)) return null;
  return (
    <Banner icon="timer-sand" text={t('post.expiresIn', { count: daysLeft(post) })}>
      <RenewButton small variant="outline" post={post} />
    </Banner>
  );
}
