import type { Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { serverUrl, useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { Text } from '../basics/Text';
import { SwitchRow } from '../controls/Rows';
import { Sheet } from '../overlays/Sheet';
import { PublicLink } from './PublicLink';
import { SendLink } from './SendLink';

const linkInApp = ({ id }: Post): string => `${serverUrl()}/posts/${id}`;

/** A link travels, and outside its group nobody may learn what a post is. */
function GroupLink(props: { post: Post; groupId: string; onDone: () => void }): ReactElement {
  const { post, groupId, onDone } = props;
  const t = useT();
  const [namesGroup, setNamesGroup] = useState(false);
  const group = useApiQuery('getGroup', { params: { id: groupId } }).data;
  const name = namesGroup && group?.name;
  return (
    <>
      <Text variant="callout">{t('share.membersOnly')}</Text>
      <SwitchRow
        label={t('share.nameGroup')}
        hint={t('share.nameGroupHint')}
        value={namesGroup}
        onChange={setNamesGroup}
      />
      <SendLink
        url={linkInApp(post) + (namesGroup ? `?groupId=${groupId}` : '')}
        message={
          name ? t('share.messages.namedGroupPost', { name }) : t('share.messages.groupPost')
        }
        onSent={onDone}
      />
    </>
  );
}

interface ShareSheetProps {
  post: Post;
  visible: boolean;
  onClose: () => void;
}

/** Only its owner makes a post public. Anyone else passes on a link that needs signing in. */
export function ShareSheet({ post, visible, onClose }: ShareSheetProps): ReactElement {
  const t = useT();
  const mine = useMe().id === post.ownerId;
  const message = t(`share.messages.${post.type}`, { title: post.title });
  return (
    <Sheet visible={visible} title={t('share.label')} onClose={onClose}>
      {post.groupId ? (
        <GroupLink post={post} groupId={post.groupId} onDone={onClose} />
      ) : mine ? (
        <PublicLink postIds={[post.id]} message={message} onDone={onClose} />
      ) : (
        <SendLink url={linkInApp(post)} message={message} onSent={onClose} />
      )}
    </Sheet>
  );
}
