import { POST_TYPES, type Person, type Post } from '@giveaway/core';
import { StackActions, useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { ButtonRow, PostThumb, Section, Text, Touchable } from '..';
import { useLargeText } from '../../hooks/useLargeText';
import { useT } from '../../libs/i18n';
import { radius, space } from '../../libs/theme';
import { useApiList } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { AskSheet } from './AskSheet';

const ROWS_AT_FIRST = 2;

function Tile({ post }: { post: Post }): ReactElement {
  const t = useT();
  const { dispatch } = useNavigation();
  return (
    <Touchable
      aria-label={`${post.title}, ${t(`common.types.${post.type}`)}`}
      onPress={() => dispatch(StackActions.push('PostDetail', { postId: post.id }))}
      style={styles.tile}
    >
      <PostThumb post={post} size={104} style={styles.photo} />
      <View>
        <Text variant="secondary" color="title" numberOfLines={2}>
          {post.title}
        </Text>
        {post.type !== 'give' && (
          <Text variant="caption" color="accent">
            {t(`common.types.${post.type}`)}
          </Text>
        )}
      </View>
    </Touchable>
  );
}

/** A neighbour's other posts, of which several can be asked for at once. */
export function MoreFrom({
  owner,
  postId,
}: {
  owner: Person;
  postId?: string;
}): ReactElement | null {
  const t = useT();
  const isMe = useMe().id === owner.id;
  const columns = useLargeText() ? 2 : 3;
  const { items } = useApiList('userPosts', { params: { id: owner.id } });
  const [unfolded, setUnfolded] = useState(false);
  const [asking, setAsking] = useState(false);
  const others = items
    .filter(post => post.id !== postId)
    .sort((a, b) => POST_TYPES.indexOf(a.type) - POST_TYPES.indexOf(b.type));
  if (others.length === 0) return null;

  const name = owner.displayName;
  const shown = unfolded ? others : others.slice(0, ROWS_AT_FIRST * columns);
  const gifts = [...items.filter(post => post.id === postId), ...others].filter(
    post => post.type === 'give',
  );
  return (
    <Section title={t(postId ? 'asking.more' : 'asking.postsOf', { name })}>
      <View style={styles.grid}>
        {shown.map(post => (
          <View key={post.id} style={{ width: `${100 / columns}%` }}>
            <Tile post={post} />
          </View>
        ))}
      </View>
      <ButtonRow
        buttons={[
          shown.length < others.length && {
            label: t('asking.showAll', { count: others.length }),
            onPress: () => setUnfolded(true),
          },
          !isMe &&
            gifts.length > 1 && {
              icon: 'checkbox-multiple-marked-outline',
              label: t('asking.several.open'),
              onPress: () => setAsking(true),
            },
        ]}
      />
      {asking && (
        <AskSheet owner={owner} gifts={gifts} postId={postId} onClose={() => setAsking(false)} />
      )}
    </Section>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -space.xs },
  tile: { padding: space.xs, gap: space.xs },
  photo: { width: '100%', borderRadius: radius.card },
});
