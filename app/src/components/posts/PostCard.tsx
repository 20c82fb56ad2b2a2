import type { Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { formatAge, formatDistance, formatGoBy } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, size, space } from '../../libs/theme';
import { Icon } from '../basics/Icon';
import { Text } from '../basics/Text';
import { Touchable } from '../basics/Touchable';
import { categoryIcons } from './postIcons';
import { PostThumb } from './PostThumb';
import { TypeBadge } from './TypeBadge';

export const CARD_PHOTO_HEIGHT = 190;

export const PostCard = memo(function PostCard({ post }: { post: Post }): ReactElement {
  const t = useT();
  const styles = useStyles();
  const hasPhoto = post.photoKeys.length > 0;
  const navigation = useNavigation();
  const facts = [
    formatDistance(post.distanceKm),
    post.goBy ? formatGoBy(post.goBy) : formatAge(post.createdAt),
  ];
  return (
    <Touchable
      aria-label={[post.title, t(`common.types.${post.type}`), ...facts].join(', ')}
      onPress={() => navigation.navigate('PostDetail', { postId: post.id })}
    >
      <View style={styles.picture}>
        {hasPhoto ? (
          <PostThumb post={post} size={CARD_PHOTO_HEIGHT} style={styles.photo} />
        ) : (
          <View style={styles.words}>
            <Icon name={categoryIcons[post.category]} color="accent" />
            <Text variant="button" numberOfLines={5}>
              {post.title}
            </Text>
          </View>
        )}
        <TypeBadge type={post.type} style={styles.badge} />
      </View>
      {hasPhoto && (
        <Text variant="cardTitle" numberOfLines={2}>
          {post.title}
        </Text>
      )}
      <Text variant="secondary" color="accent">
        {facts.join(' · ')}
      </Text>
    </Touchable>
  );
});

const useStyles = makeStyles(colors => ({
  picture: { marginBottom: space.sm },
  photo: { width: '100%', borderRadius: radius.card },
  badge: { position: 'absolute', left: space.sm, bottom: space.sm, maxWidth: '90%' },
  words: {
    minHeight: CARD_PHOTO_HEIGHT,
    padding: space.md,
    paddingBottom: size.button,
    gap: space.sm,
    borderRadius: radius.card,
    backgroundColor: colors.soft,
  },
}));
