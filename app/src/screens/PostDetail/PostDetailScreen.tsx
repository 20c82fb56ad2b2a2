import type { Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { ScrollView, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Banner, Column, Loading, QueryView, Screen, Section, Text } from '../../components';
import { FoundThings } from '../../components/alerts/FoundThings';
import { Afterwards } from '../../components/layout/Afterwards';
import { AreaMap } from '../../components/map';
import { useGoneMatch } from '../../hooks/useGoneMatch';
import { usePost } from '../../hooks/usePost';
import { formatDate } from '../../libs/format';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { makeStyles, radius, readable, size, space } from '../../libs/theme';
import { isRefusal, useOnline } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { MoreFrom } from '../../components/asking/MoreFrom';
import { GroupPostTools, useIsOutOfGroup } from './GroupPostTools';
import { ChoiceNotice } from '../../components/handover/ChoiceNotice';
import { HandoverActions, Reservation } from './HandoverActions';
import { HandoverProgress } from './HandoverProgress';
import { Deals, useAwaitsAnswer } from './Deals';
import { GroupInvitation } from './GroupInvitation';
import { WantedActions } from './WantedActions';
import { Hero } from './Hero';
import { OwnerRow } from './OwnerRow';
import { PostSummary } from './PostSummary';
import { RenewButton } from '../../components/posts/RenewButton';
import { StatusNotice } from './StatusNotice';
import { TopBar } from './TopBar';

const PHOTO_SHARE_OF_SCREEN = 0.4;
const LOW_HERO = 180;

function MainAction({ post, mine }: { post: Post; mine: boolean }): ReactElement {
  if (mine && post.expired && !post.waiting) return <RenewButton post={post} />;
  return post.type === 'wanted' ? <WantedActions post={post} /> : <HandoverActions post={post} />;
}

function PostDetail({ post }: { post: Post }): ReactElement {
  const t = useT();
  const styles = useStyles();
  const mine = useMe().id === post.ownerId;
  const online = useOnline();
  const { top } = useSafeAreaInsets();
  const photoHeight = useWindowDimensions().height * PHOTO_SHARE_OF_SCREEN + radius.sheet;
  // Accept and Decline are the main action then, so photo, text and pinned steps make way for them.
  const awaitsAnswer = useAwaitsAnswer(post, mine);
  const heroHeight =
    post.photoKeys.length > 0 && !awaitsAnswer ? Math.round(photoHeight) : LOW_HERO;
  const description = !!post.description && <Text selectable>{post.description}</Text>;
  const [pastHero, setPastHero] = useState(false);
  const isOutOfGroup = useIsOutOfGroup(post, mine);
  const isStuck = post.status === 'hidden' || (post.expired && isOutOfGroup);
  const actions = !isStuck && post.status !== 'waiting' && (
    <Afterwards>
      <MainAction post={post} mine={mine} />
    </Afterwards>
  );

  return (
    <Screen footer={!awaitsAnswer && actions}>
      <View style={{ height: top }} />
      <TopBar post={post} mine={mine} solid={pastHero} />
      <ScrollView
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={readable}
        scrollEventThrottle={32}
        onScroll={({ nativeEvent }) =>
          setPastHero(nativeEvent.contentOffset.y > heroHeight - radius.sheet - size.header)
        }
      >
        <Hero post={post} height={heroHeight} band={awaitsAnswer} />
        <Column gap="xl" style={styles.sheet}>
          {!online && <Banner icon="wifi-off" text={t('common.offlineBanner')} />}
          <Column gap="sm">
            <PostSummary post={post} />
            <Reservation post={post} />
            {!awaitsAnswer && description}
          </Column>
          <Afterwards>
            <FoundThings post={post} />
            <ChoiceNotice post={post} />
            {isOutOfGroup ? (
              <Banner icon="lock-outline" text={t('groups.outOfReach')} />
            ) : (
              <StatusNotice post={post} mine={mine} />
            )}
            <Deals post={post} />
            {awaitsAnswer && <Column gap="sm">{actions}</Column>}
            {awaitsAnswer && description}
            <HandoverProgress post={post} />
            {!mine && (
              <>
                <View style={styles.ruled}>
                  <OwnerRow owner={post.owner} />
                </View>
                <MoreFrom owner={post.owner} postId={post.id} />
              </>
            )}
            <Section title={t('post.area')}>
              <AreaMap point={{ lat: post.approxLat, lng: post.approxLng }} />
              <Text variant="secondary">{t(mine ? 'post.areaHintMine' : 'post.areaHint')}</Text>
            </Section>
            {!isOutOfGroup && <GroupPostTools post={post} />}
            {mine && post.status === 'active' && !post.expired && (
              <Text variant="secondary">
                {t('post.listedUntil', { date: formatDate(post.expiresAt) })}
              </Text>
            )}
          </Afterwards>
        </Column>
      </ScrollView>
    </Screen>
  );
}

export default function PostDetailScreen({ route }: ScreenProps<'PostDetail'>): ReactElement {
  const t = useT();
  const { postId, groupId } = route.params;
  const query = usePost(postId);
  const leadsOn = useGoneMatch(postId, !query.data && isRefusal(query.error));
  if (query.data) return <PostDetail key={query.data.id} post={query.data} />;
  const state = leadsOn ? <Loading /> : <QueryView query={query}>{() => null}</QueryView>;
  return (
    <Screen title={t('post.title')}>
      {groupId && isRefusal(query.error) ? (
        <GroupInvitation groupId={groupId}>{state}</GroupInvitation>
      ) : (
        state
      )}
    </Screen>
  );
}

const useStyles = makeStyles(colors => ({
  sheet: {
    marginTop: -radius.sheet,
    padding: space.xl,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: colors.page,
  },
  ruled: {
    paddingVertical: space.md,
    borderTopWidth: 1,
    borderBottomWidth: 1,
    borderColor: colors.divider,
  },
}));
