import type { PublicLink } from '@giveaway/core';
import { useApiQuery } from '../../services/api';

/** My public links, or those of them that hold this post. */
export function useLinks(postId?: string, enabled = true): PublicLink[] {
  const links = useApiQuery('myLinks', {}, { enabled }).data?.items ?? [];
  return postId ? links.filter(link => link.posts.some(post => post.id === postId)) : links;
}
