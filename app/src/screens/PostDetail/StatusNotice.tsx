import type { Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Banner } from '../../components';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { canBeAskedFor, daysLeft, needsRenewing } from '../../libs/ownPost';
import { PostHelp } from './PostHelp';
import { PublishNowButton } from '../../components/posts/PublishNowButton';
import { RenewButton } from '../../components/posts/RenewButton';

function Standing({ post, mine }: { post: Post; mine: boolean }): ReactElement | null {
  const t = useT();
  if (post.status === 'hidden') return <Banner icon="eye-off-outline" text={t('post.hidden')} />;
  if (post.waiting) {
    const text = t(canBeAskedFor(post) ? 'myPosts.resting' : 'myPosts.waiting');
    return (
      <Banner icon="send-clock-outline" title={t('myPosts.status.waiting')} text={text}>
        <PublishNowButton post={post} />
      </Banner>
    );
  }
  if (post.expired) {
    return <Banner icon="timer-sand" text={t(mine ? 'post.expiredMine' : 'post.expired')} />;
  }
  if (post.goBy && canBeAskedFor(post)) {
    return (
      <Banner icon="timer-sand" text={t('myPosts.mustGo', { day: formatDayTime(post.goBy) })} />
    );
  }
  if (!mine || !needsRenewing(post)) return null;
  return (
    <Banner icon="timer-sand" text={t('post.expiresIn', { count: daysLeft(post) })}>
      <RenewButton small variant="outline" post={post} />
    </Banner>
  );
}

/** Says why a post is not in the feed or soon will not be, and what its owner can do for it. */
export function StatusNotice({ post, mine }: { post: Post; mine: boolean }): ReactElement {
  return (
    <>
      {mine && <PostHelp post={post} />}
      <Standing post={post} mine={mine} />
    </>
  );
}
