import type { Message, Person } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Photo, PostThumb, RowCard, Touchable } from '../../components';
import { PhotoViewer } from '../../components/photos/PhotoViewer';
import { formatDistance } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { radius } from '../../libs/theme';
import { errorText, useApiQuery } from '../../services/api';
import { LoanCard } from '../../components/deals/LoanCard';
import { SwapCard } from '../../components/deals/SwapCard';
import { SentAddress } from './AddressCard';
import { PHOTO_SIDE } from './Bubble';

function ChatPhoto({ photoKey }: { photoKey: string }): ReactElement {
  const t = useT();
  const [enlarged, setEnlarged] = useState(false);
  const title = t('chat.kinds.photo');
  return (
    <>
      <Touchable aria-label={t('chat.enlarge')} onPress={() => setEnlarged(true)}>
        <Photo photoKey={photoKey} thumb style={styles.thumb} />
      </Touchable>
      <PhotoViewer
        photoKeys={[photoKey]}
        openAt={enlarged ? 0 : undefined}
        label={title}
        onClose={() => setEnlarged(false)}
      />
    </>
  );
}

function OfferCard({ postId }: { postId: string }): ReactElement {
  const t = useT();
  const { navigate } = useNavigation();
  const { data: post, error } = useApiQuery('getPost', { params: { id: postId } });
  if (!post) {
    const detail = error ? errorText(error) : t('common.loading');
    return <RowCard title={t('chat.kinds.offer')} detail={detail} />;
  }
  return (
    <RowCard
      leading={<PostThumb post={post} size={56} />}
      title={post.title}
      status={`${t(`common.types.${post.type}`)} · ${formatDistance(post.distanceKm)}`}
      onPress={() => navigate('PostDetail', { postId })}
    />
  );
}

export function attachmentOf(message: Message, partner: Person): ReactElement | null {
  const { kind, photoKey, refId } = message;
  if (photoKey) return <ChatPhoto photoKey={photoKey} />;
  if (kind === 'pin') return <SentAddress message={message} partner={partner} />;
  if (!refId) return null;
  if (kind === 'swap') return <SwapCard id={refId} />;
  return kind === 'loan' ? <LoanCard id={refId} /> : <OfferCard postId={refId} />;
}

const styles = StyleSheet.create({
  thumb: { width: PHOTO_SIDE, height: PHOTO_SIDE, borderRadius: radius.card },
});
