import type { Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { mayShare } from '../../libs/ownPost';
import { useMe } from '../../stores/session.store';
import { IconButton } from '../controls/IconButton';
import { ShareSheet } from './ShareSheet';

export function ShareButton({ post }: { post: Post }): ReactElement | null {
  const t = useT();
  const [open, setOpen] = useState(false);
  const mine = useMe().id === post.ownerId;
  if (!mayShare(post, mine)) return null;
  return (
    <>
      <IconButton
        icon="share-variant-outline"
        fill="page"
        label={t('share.label')}
        onPress={() => setOpen(true)}
      />
      <ShareSheet post={post} visible={open} onClose={() => setOpen(false)} />
    </>
  );
}
