import type { MyPost } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Button, PostThumb, RowCard } from '../../components';
import { formatAge, formatDayTime } from '../../libs/format';
import { useT, type Translate } from '../../libs/i18n';
import { daysLeft, needsRenewing } from '../../libs/ownPost';
import { RenewButton } from '../../components/posts/RenewButton';

function statusOf(post: MyPost, t: Translate): string {
  const { status, pickupAt, replyCount, newReplyCount } = post;
  if (post.waiting) return t('myPosts.status.waiting');
  if (post.expired && post.leftGroup) return t('myPosts.status.leftGroup');
  if (post.expired) return t('myPosts.status.expired');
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
  const params = { postId: post.id };
  const hasReplies =
    post.replyCount > 0 && (post.status === 'active' || post.status === 'reserved');
  return (
    <RowCard
      leading={<PostThumb post={post} />}
      title={post.title}
      status={statusOf(post, t)}
      detail={`${t(`common.types.${post.type}`)} · ${formatAge(post.createdAt)}`}
      onPress={() => navigation.navigate('PostDetail', params)}
    >
      {needsRenewing(post) && !post.leftGroup ? (
        <RenewButton small variant="outline" post={post} />
      ) : (
        hasReplies && (
          <Button
            small
            variant="outline"
            label={t('myPosts.seeReplies')}
            onPress={() => navigation.navigate('Replies', params)}
          />
        )
      )}
    </RowCard>
  );
}
