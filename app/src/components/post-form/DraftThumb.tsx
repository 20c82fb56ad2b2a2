import type { ReactElement } from 'react';
import type { Draft } from '../../stores/outbox.store';
import { KeptPhoto } from '../photos/KeptPhoto';
import { PostThumb } from '../posts/PostThumb';

export function DraftThumb({ draft, size = 72 }: { draft: Draft; size?: number }): ReactElement {
  const [cover] = draft.post.photoKeys;
  if (!cover) return <PostThumb post={draft.post} size={size} />;
  return <KeptPhoto photoKey={cover} size={size} />;
}
