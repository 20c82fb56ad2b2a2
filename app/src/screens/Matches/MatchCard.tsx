import type { Match } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { Badge, Button, InlineError, PostThumb, Row, RowCard } from '../../components';
import { ContactButton } from '../../components/asking/ContactButton';
import { LineButton } from '../../components/asking/LineButton';
import { formatAge, formatDistance } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import type { OnDismissed } from './useDismissal';

interface MatchCardProps {
  match: Match;
  isNew?: boolean;
  onDismissed: OnDismissed;
}

function whyUnavailable({ post }: Match): 'reserved' | 'lent' | 'gone' {
  return post.status === 'reserved' || post.status === 'lent' ? post.status : 'gone';
}

export function MatchCard({ match, isNew, onDismissed }: MatchCardProps): ReactElement {
  const { post, word, available } = match;
  const { id: postId, title } = post;
  const t = useT();
  const navigation = useNavigation();
  const dismiss = useApiMutation('dismissMatch', {
    invalidates: ['matches'],
    onSuccess: known => onDismissed(postId, known),
  });
  const status = available ? [] : [t(`wanted.matches.${whyUnavailable(match)}`)];
  const hasLine = post.status === 'reserved' && post.type === 'give';
  const facts =
    available || hasLine ? [formatDistance(post.distanceKm), t(`common.types.${post.type}`)] : [];
  // The word says something only where the title does not show it.
  const showsWord = !!word && !title.toLowerCase().includes(word.toLowerCase());
  const reason = showsWord ? [t('wanted.matches.word', { word })] : [];
  return (
    <RowCard
      leading={<PostThumb post={post} />}
      title={title}
      status={[...status, ...facts].join(' · ')}
      detail={[...reason, formatAge(post.createdAt)].join(' · ')}
      trailing={isNew && <Badge label={t('wanted.matches.isNew')} />}
      onPress={
        available || hasLine ? () => navigation.navigate('PostDetail', { postId }) : undefined
      }
    >
      <InlineError error={dismiss.error} />
      <Row style={styles.actions}>
        <Button
          small
          variant="outline"
          label={t('wanted.matches.dismiss')}
          accessibilityLabel={t('wanted.matches.dismissNamed', { title })}
          busy={dismiss.isPending}
          onPress={() => dismiss.mutate({ params: { postId } })}
          style={styles.action}
        />
        {hasLine && <LineButton post={post} small variant="primary" style={styles.action} />}
        {available && (
          <ContactButton
            post={post}
            small
            variant="primary"
            icon={undefined}
            accessibilityLabel={t('wanted.matches.contactAbout', { title })}
            style={styles.action}
          />
        )}
      </Row>
    </RowCard>
  );
}

const styles = StyleSheet.create({ actions: { flexWrap: 'wrap' }, action: { flexGrow: 1 } });
