import { isOffer, type Post } from '@giveaway/core';
import { StackActions, useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { Banner, Button } from '../../components';
import { ShareSheet } from '../../components/sharing/ShareSheet';
import { useLinks } from '../../components/sharing/useLinks';
import { formatDistance } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';

/** For my offer that waits or lies unanswered: the one step that is likeliest to find it a taker. */
export function PostHelp({ post }: { post: Post }): ReactElement | null {
  const t = useT();
  const navigation = useNavigation();
  const [sharing, setSharing] = useState(false);
  const enabled = isOffer(post.type);
  const help = useApiQuery('postHelp', { params: { id: post.id } }, { enabled }).data;
  const isShared = useLinks(post.id, !!help?.unanswered).length > 0;
  if (!help) return null;
  const { unanswered, wanted, freeShop } = help;
  const mayShare = unanswered && !post.groupId;

  function advice(): [text: string, label: string, onPress: () => void] | undefined {
    if (wanted) {
      return [
        t('myPosts.help.wanted', { name: wanted.owner.displayName, title: wanted.title }),
        t('myPosts.help.seeWanted'),
        () => navigation.dispatch(StackActions.push('PostDetail', { postId: wanted.id })),
      ];
    }
    if (freeShop && (isShared || !mayShare) && !sharing) {
      return [
        t('myPosts.help.shop', {
          name: freeShop.name || t('places.kind.freeshop'),
          distance: formatDistance(freeShop.distanceKm),
        }),
        t('myPosts.help.seeShop'),
        () => navigation.navigate('PlaceDetail', { placeId: freeShop.id }),
      ];
    }
    if (mayShare)
      return [t('myPosts.help.share'), t('myPosts.help.makeLink'), () => setSharing(true)];
  }

  const [text, label, onPress] = advice() ?? [];
  if (!text || !label || !onPress) return null;
  return (
    <Banner
      icon="lightbulb-outline"
      title={unanswered ? t('myPosts.noReplies') : undefined}
      text={text}
    >
      <Button small variant="outline" label={label} onPress={onPress} />
      <ShareSheet post={post} visible={sharing} onClose={() => setSharing(false)} />
    </Banner>
  );
}
