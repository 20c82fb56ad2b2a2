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
import { NextStep, StepMenu } from '../../components/handover/Steps';
import { nextStep } from '../../components/handover/nextStep';
import { subjectOf, useSituations } from '../../components/handover/situation';
import { formatTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { size, space } from '../../libs/theme';
import { useMe } from '../../stores/session.store';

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

function roleIn(posts: Post[], myId: string): 'giving' | 'collecting' | 'swapping' | 'repairing' {
  if (posts.every(post => post.type === 'repair')) return 'repairing';
  const given = posts.filter(post => (post.ownerId === myId) === isOffer(post.type));
  if (given.length === 0) return 'collecting';
  return given.length === posts.length ? 'giving' : 'swapping';
}

export function PickupCard({ pickup }: { pickup: Pickup }): ReactElement {
  const { person, pickupAt, posts, conversationId, address } = pickup;
  const t = useT();
  const { navigate } = useNavigation();
  const myId = useMe().id;
  const name = person.displayName;
  const subject = subjectOf(pickup);
  const next = nextStep(useSituations()(subject));
  const role = roleIn(posts, myId);
  const facts = [pickupAt && formatTime(pickupAt), t(`pickups.roles.${role}`)].filter(Boolean);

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
        {!!conversationId && next !== 'chat' && (
          <IconButton
            icon="chat-outline"
            label={t('handover.replies.chatWith', { name })}
            onPress={() => navigate('Chat', { conversationId })}
          />
        )}
        <StepMenu
          title={t('pickups.with', { name })}
          label={t('pickups.more', { name })}
          subject={subject}
          without={['chat']}
        />
      </Row>
      <Column>
        {posts.map(post => (
          <ThingRow key={post.id} post={post} />
        ))}
      </Column>
      {address && (
        <Banner icon="map-marker-outline" text={address.words || t('pickups.pinOnly')}>
          {address.pin && next !== 'showWay' && <DirectionsButton to={address.pin} />}
        </Banner>
      )}
      {!address && role === 'collecting' && subject.post?.ownerId === person.id && (
        <Text variant="secondary">{t('pickups.noAddress', { name })}</Text>
      )}
      <NextStep small subject={subject} />
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.md },
  grow: { flex: 1 },
  person: { flex: 1, minWidth: 132 },
});
