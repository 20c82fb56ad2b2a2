import type { MyPost } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { PostThumb, RowCard } from '../../components';
import { formatAge, formatDayTime, formatGoBy } from '../../libs/format';
import { useT, type Translate } from '../../libs/i18n';
import { daysLeft, needsRenewing } from '../../libs/ownPost';
import { PublishNowButton } from '../../components/posts/PublishNowButton';
import { RenewButton } from '../../components/posts/RenewButton';
import { PostStep } from './PostStep';

function statusOf(post: MyPost, t: Translate): string {
  const { status, pickupAt, replyCount, newReplyCount } = post;
  if (post.waiting && replyCount === 0) return t('myPosts.status.waiting');
  if (post.expired && post.leftGroup) return t('myPosts.status.leftGroup');
  if (post.expired && !post.waiting) return t('myPosts.status.expired');
  if (status === 'reserved' && pickupAt) {
    return t('myPosts.status.pickup', { time: formatDayTime(pickupAt) });
  }
  if (status !== 'active') return t(`myPosts.status.${status}`);
  if (newReplyCount > 0) return t('myPosts.newReplies', { count: newReplyCount });
  if (needsRenewing(post)) return t('post.expiresIn', { count: daysLeft(post) });
  return replyCount > 0 ? t('myPosts.replies', { count: replyCount }) : t('myPosts.noReplies');
}

/** One of my posts, with the step that it needs next. */
export function MyPostCard({ post }: { post: MyPost }): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const time =
    post.goBy && post.status !== 'done' ? formatGoBy(post.goBy) : formatAge(post.createdAt);
  const params = { postId: post.id };
  return (
    <RowCard
      leading={<PostThumb post={post} />}
      title={post.title}
      status={statusOf(post, t)}
      detail={post.type === 'give' ? time : `${t(`common.types.${post.type}`)} · ${time}`}
      onPress={() => navigation.navigate('PostDetail', params)}
    >
      {post.waiting && <PublishNowButton post={post} />}
      {needsRenewing(post) && !post.leftGroup ? (
        <RenewButton small variant="outline" post={post} />
      ) : (
        <PostStep post={post} />
      )}
    </RowCard>
  );
}
