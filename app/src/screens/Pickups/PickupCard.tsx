import { isOffer, type Pickup, type Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import {
  Avatar,
  Banner,
  Card,
  Column,
  IconButton,
  PostThumb,
  Row,
  Text,
  Touchable,
} from '../../components';
import { DirectionsButton } from '../../components/controls/DirectionsButton';
import { formatTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { size, space } from '../../libs/theme';
import { useMe } from '../../stores/session.store';
import { CollectorSteps } from '../../components/handover/CollectorSteps';
import { calendarButton } from './calendarButton';
import { OwnerSteps } from './OwnerSteps';
import { PickupMenu } from './PickupMenu';

function ThingRow({ post }: { post: Post }): ReactElement {
  const { navigate } = useNavigation();
  return (
    <Touchable onPress={() => navigate('PostDetail', { postId: post.id })} style={styles.row}>
      <PostThumb post={post} size={40} />
      <Text variant="callout" color="title" numberOfLines={2} style={styles.grow}>
        {post.title}
      </Text>
    </Touchable>
  );
}

function Spot({ spot }: { spot: NonNullable<Pickup['spot']> }): ReactElement {
  const t = useT();
  return (
    <Banner icon="map-marker-outline" text={spot.notes || t('pickups.spotShared')}>
      <DirectionsButton to={spot} />
    </Banner>
  );
}

function roleIn(posts: Post[], myId: string): 'giving' | 'collecting' | 'swapping' | 'repairing' {
  if (posts.every(post => post.type === 'repair')) return 'repairing';
  const given = posts.filter(post => (post.ownerId === myId) === isOffer(post.type));
  if (given.length === 0) return 'collecting';
  return given.length === posts.length ? 'giving' : 'swapping';
}

export function PickupCard({ pickup }: { pickup: Pickup }): ReactElement {
  const { person, pickupAt, posts, conversationId, spot, receivedIds } = pickup;
  const t = useT();
  const { navigate } = useNavigation();
  const myId = useMe().id;
  const name = person.displayName;
  const [mine, ...moreOfMine] = posts.filter(post => post.ownerId === myId);
  const theirs = posts.filter(post => post.ownerId !== myId);
  const role = roleIn(posts, myId);
  const facts = [pickupAt && formatTime(pickupAt), t(`pickups.roles.${role}`)].filter(Boolean);
  const calendar = calendarButton(pickup);

  return (
    <Card role="group" aria-label={t('pickups.with', { name })}>
      <Row wrap gap="xs">
        <Touchable
          onPress={() => navigate('PublicProfile', { userId: person.id })}
          style={[styles.row, styles.person]}
        >
          <Avatar name={name} photoKey={person.avatarKey} size={40} />
          <Column grow>
            <Text variant="cardTitle">{name}</Text>
            <Text variant="secondary" color="accent">
              {facts.join(' · ')}
            </Text>
          </Column>
        </Touchable>
        {!!conversationId && (
          <IconButton
            icon="chat-outline"
            label={t('handover.replies.chatWith', { name })}
            onPress={() => navigate('Chat', { conversationId })}
          />
        )}
        <PickupMenu pickup={pickup} />
      </Row>
      <Column>
        {posts.map(post => (
          <ThingRow key={post.id} post={post} />
        ))}
      </Column>
      {spot && <Spot spot={spot} />}
      {!spot && role === 'collecting' && !mine && (
        <Text variant="secondary">{t('pickups.noSpot', { name })}</Text>
      )}
      {mine && <OwnerSteps pickup={pickup} posts={[mine, ...moreOfMine]} />}
      {theirs.length > 0 && (
        <CollectorSteps posts={theirs} receivedIds={receivedIds} before={[!mine && calendar]} />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.md },
  grow: { flex: 1 },
  person: { flex: 1, minWidth: 132 },
});
