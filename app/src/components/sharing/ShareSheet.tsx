import { appPath, type Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { canBeAskedFor } from '../../libs/ownPost';
import { serverUrl, useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { Text } from '../basics/Text';
import { SwitchRow } from '../controls/Rows';
import { Sheet } from '../overlays/Sheet';
import { LinkList } from './LinkList';
import { PublicLink } from './PublicLink';
import { SendLink } from './SendLink';
import { useLinks } from './useLinks';

const linkInApp = ({ id }: Post): string => serverUrl() + appPath('post', id);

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
  const links = useLinks(post.id, mine && visible);
  const message = t(`share.messages.${post.type}`, { title: post.title });
  return (
    <Sheet visible={visible} title={t('share.label')} onClose={onClose}>
      {post.groupId ? (
        <GroupLink post={post} groupId={post.groupId} onDone={onClose} />
      ) : !mine ? (
        <SendLink url={linkInApp(post)} message={message} onSent={onClose} />
      ) : canBeAskedFor(post) ? (
        <PublicLink postIds={[post.id]} links={links} message={message} onDone={onClose} />
      ) : (
        <>
          <Text variant="callout">{t('share.notShown')}</Text>
          <LinkList title={t('share.links')} links={links} />
        </>
      )}
    </Sheet>
  );
}
