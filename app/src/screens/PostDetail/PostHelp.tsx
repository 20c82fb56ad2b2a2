import { isOffer, type Post } from '@giveaway/core';
import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Banner, Button, type ButtonProps } from '../../components';
import { useLinks } from '../../components/sharing/useLinks';
import { formatDistance } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useApiQuery } from '../../services/api';

/** For my offer that waits or lies unanswered: the one step that is likeliest to find it a taker. */
export function PostHelp({ post }: { post: Post }): ReactElement | null {
  const t = useT();
  const navigation = useNavigation();
  const enabled = isOffer(post.type);
  const help = useApiQuery('postHelp', { params: { id: post.id } }, { enabled }).data;
  const isShared = useLinks(post.id, !!help?.unanswered).length > 0;
  if (!help) return null;
  const { unanswered, wanted, freeShop } = help;
  const hint = (text: string, step?: ButtonProps): ReactElement => (
    <Banner
      icon="lightbulb-outline"
      title={unanswered ? t('myPosts.noReplies') : undefined}
      text={text}
    >
      {step && <Button small variant="outline" {...step} />}
    </Banner>
  );

  if (wanted) {
    return hint(t('myPosts.help.wanted', { name: wanted.owner.displayName, title: wanted.title }), {
      label: t('myPosts.help.seeWanted'),
      onPress: () => navigation.dispatch(StackActions.push('PostDetail', { postId: wanted.id })),
    });
  }
  if (freeShop && (isShared || post.groupId)) {
    const name = freeShop.name || t('places.kind.freeshop');
    return hint(t('myPosts.help.shop', { name, distance: formatDistance(freeShop.distanceKm) }), {
      label: t('myPosts.help.seeShop'),
      onPress: () => navigation.navigate('PlaceDetail', { placeId: freeShop.id }),
    });
  }
  // Share is the screen's main button by then.
  return unanswered && !post.groupId ? hint(t('myPosts.help.share')) : null;
}
