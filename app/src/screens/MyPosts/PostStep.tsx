import type { MyPost } from '@giveaway/core';
import type { ReactElement } from 'react';
import { usePickupOf } from '../../components/handover/situation';
import { NextStep } from '../../components/handover/Steps';

/** Nothing for a post that nobody has asked for: the screen shares those together. */
export function PostStep({ post }: { post: MyPost }): ReactElement | null {
  const pickup = usePickupOf(post);
  const asked = post.inLineCount > 0;
  const rating = post.ratingDue ? { postId: post.id, isDue: true } : undefined;
  if (!asked && !pickup && !rating) return null;
  const conversationId = pickup?.conversationId;
  return <NextStep small subject={{ post, pickup, asked, rating, conversationId }} />;
}
