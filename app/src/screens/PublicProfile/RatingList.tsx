import type { ReceivedRating } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement, ReactNode } from 'react';
import {
  Avatar,
  Button,
  Card,
  Column,
  EmptyState,
  NameAndAge,
  PagedList,
  Row,
  Text,
} from '../../components';
import { useT } from '../../libs/i18n';
import { useApiList } from '../../services/api';
import { nameOf } from '../../components/safety/blocking';
import { Stars } from '../../components/handover/Stars';

function RatingCard(rating: ReceivedRating): ReactElement {
  const { rater, stars, comment, things, thingCount, editablePostId, createdAt } = rating;
  const t = useT();
  const { navigate } = useNavigation();
  const about =
    things.join(', ') || (thingCount > 1 && t('handover.rate.things', { count: thingCount }));
  return (
    <Card>
      <Row gap="md">
        <Avatar name={rater.displayName} photoKey={rater.avatarKey} />
        <Column grow>
          <NameAndAge name={nameOf(rater)} at={createdAt} />
          <Stars value={stars} />
        </Column>
      </Row>
      {!!comment && <Text variant="callout">{comment}</Text>}
      {!!about && <Text variant="secondary">{about}</Text>}
      {!!editablePostId && (
        <Button
          small
          variant="outline"
          icon="star-outline"
          label={t('handover.rate.change')}
          onPress={() => navigate('Rate', { postId: editablePostId })}
        />
      )}
    </Card>
  );
}

export function RatingList({
  userId,
  header,
}: {
  userId: string;
  header?: ReactNode;
}): ReactElement {
  const t = useT();
  return (
    <PagedList
      list={useApiList('userRatings', { params: { id: userId } })}
      header={header}
      renderItem={rating => <RatingCard {...rating} />}
      empty={
        <EmptyState
          icon="star-outline"
          title={t('handover.profile.noRatings')}
          hint={t('handover.profile.noRatingsHint')}
        />
      }
    />
  );
}
