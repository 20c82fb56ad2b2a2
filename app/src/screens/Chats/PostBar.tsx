import type { Conversation } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Column, Icon, PostThumb, Text, Touchable } from '../../components';
import { formatDayTime } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { makeStyles, readable, size, space } from '../../libs/theme';
import { useApiQuery } from '../../services/api';
import { ChatActions } from './ChatActions';
import { RateButton } from '../../components/handover/RatePrompt';
import { useShortLines } from '../../hooks/useLargeText';
import { standingOf } from './wording';

/** What the chat is about, where that stands, and the next step. */
export function PostBar({ conversation }: { conversation: Conversation }): ReactElement {
  const {
    postId,
    post: about,
    partner,
    standing,
    closed,
    ratingDue,
    ratingEditable,
  } = conversation;
  const t = useT();
  const styles = useStyles();
  const isNarrow = useShortLines();
  const { navigate } = useNavigation();
  const loaded = useApiQuery('getPost', { params: { id: postId } }, { enabled: about.visible });
  const post = about.visible ? loaded.data : undefined;
  const swappedId = conversation.swappedPostId ?? '';
  const swappedQuery = useApiQuery(
    'getPost',
    { params: { id: swappedId } },
    { enabled: !!swappedId },
  );
  const swapped =
    swappedId && swappedQuery.data?.status === 'reserved' ? swappedQuery.data : undefined;
  const pickupAt = (standing === 'chosen' && post?.pickupAt) || swapped?.pickupAt;
  // In a swap, each side takes the steps for its own half.
  const myHalf = about.ownerId === partner.id ? swapped : undefined;
  return (
    <View style={styles.bar}>
      <View style={styles.content}>
        <Touchable
          disabled={!about.visible}
          onPress={() => navigate('PostDetail', { postId })}
          style={styles.post}
        >
          {!isNarrow && <PostThumb post={post ?? { photoKeys: [] }} size={44} />}
          <Column grow>
            <Text variant="cardTitle" numberOfLines={1}>
              {about.title || t('chat.postGone')}
            </Text>
            <Text variant="secondary" color="accent" numberOfLines={2}>
              {standingOf(conversation) ?? t(`common.types.${about.type}`)}
              {!!pickupAt && ` · ${formatDayTime(pickupAt)}`}
            </Text>
          </Column>
          {about.visible && <Icon name="chevron-right" color="muted" />}
        </Touchable>
        {!closed && myHalf && (
          <ChatActions post={myHalf} conversation={{ ...conversation, standing: 'chosen' }} />
        )}
        {!closed && !myHalf && post && <ChatActions post={post} conversation={conversation} />}
        {(ratingDue || ratingEditable) && !myHalf && standing !== 'chosen' && (
          <RateButton small again={ratingEditable} postId={postId} ratee={partner} />
        )}
      </View>
    </View>
  );
}

const useStyles = makeStyles(colors => ({
  bar: { borderBottomWidth: 1, borderColor: colors.divider },
  content: { ...readable, paddingHorizontal: space.lg, paddingVertical: space.sm, gap: space.sm },
  post: { minHeight: size.touch, flexDirection: 'row', alignItems: 'center', gap: space.md },
}));
