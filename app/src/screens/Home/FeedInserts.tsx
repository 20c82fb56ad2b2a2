import type { Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { PostThumb, Row, Text, Touchable } from '../../components';
import { CARD_PHOTO_HEIGHT } from '../../components/posts/PostCard';
import { useT } from '../../libs/i18n';
import { makeStyles, radius, space } from '../../libs/theme';
import { useMe } from '../../stores/session.store';

const PREVIEWS = 4;

/** The rest of one person's run of posts. */
export function FoldedRun({
  posts,
  onPress,
}: {
  posts: Post[];
  onPress: () => void;
}): ReactElement {
  const t = useT();
  const styles = useStyles();
  const owner = posts[0]?.owner;
  const text = t(owner?.id === useMe().id ? 'home.moreOfMine' : 'home.moreFrom', {
    count: posts.length,
    name: owner?.displayName ?? '',
  });
  return (
    <Touchable aria-label={text} onPress={onPress} style={styles.run}>
      <View style={styles.previews}>
        {posts.slice(0, PREVIEWS).map(post => (
          <PostThumb key={post.id} post={post} style={styles.preview} />
        ))}
      </View>
      <Text variant="cardTitle" color="accent" numberOfLines={2}>
        {text}
      </Text>
    </Touchable>
  );
}

export function LastVisitMark(): ReactElement {
  const styles = useStyles();
  return (
    <Row gap="md">
      <View style={styles.rule} />
      <Text variant="secondary" center style={styles.mark}>
        {useT()('home.seenBefore')}
      </Text>
      <View style={styles.rule} />
    </Row>
  );
}

const useStyles = makeStyles(colors => ({
  run: { gap: space.sm },
  previews: {
    height: CARD_PHOTO_HEIGHT,
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    alignContent: 'space-between',
    overflow: 'hidden',
    borderRadius: radius.card,
    backgroundColor: colors.card,
  },
  preview: { width: '49%', height: '49%', borderRadius: 0 },
  rule: { flex: 1, height: 1, backgroundColor: colors.edge },
  mark: { flexShrink: 1 },
}));
