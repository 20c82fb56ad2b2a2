import type { Draft } from '../../stores/outbox.store';

/** The screen in which a draft is written, as the arguments of a navigation. */
export function draftRoute({ id, post, inClearOut }: Draft): [string, { draftId: string }?] {
  if (inClearOut) return ['ClearOut'];
  return [post.type === 'wanted' ? 'CreateWanted' : 'CreatePost', { draftId: id }];
}
