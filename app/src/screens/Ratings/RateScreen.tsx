import { ratingFields, type RatingChance } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import {
  Avatar,
  Button,
  Column,
  InlineError,
  LoadingScreen,
  Screen,
  Text,
  TextField,
  toast,
} from '../../components';
import { useDiscardGuard } from '../../components/overlays/useDiscardGuard';
import { useForm } from '../../hooks/useForm';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiMutation, useApiQuery } from '../../services/api';
import { useMe } from '../../stores/session.store';
import { UndoButton } from '../../components/handover/UndoButton';
import { StarPicker, Stars } from '../../components/handover/Stars';

/** This is where a giver first reads the wrong name. */
function WrongPerson({
  postId,
  onUndone,
}: {
  postId: string;
  onUndone: () => void;
}): ReactElement | null {
  const { data: post } = useApiQuery('getPost', { params: { id: postId } });
  return post?.ownerId === useMe().id ? <UndoButton post={post} onDone={onUndone} /> : null;
}

function RatingForm({ postId, ratee, things, rating, editable }: RatingChance): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const form = useForm(
    ratingFields,
    { stars: rating?.stars ?? 0, comment: rating?.comment ?? '' },
    `rating:${postId}:${ratee.id}`,
  );
  const { mutateAsync, isSuccess } = useApiMutation('rate');
  const { stars, comment } = form.values;
  useDiscardGuard(!isSuccess && comment !== (rating?.comment ?? ''), form.discard);
  useEffect(() => {
    if (!isSuccess) return;
    toast(t('handover.rate.thanks'));
    navigation.goBack();
  }, [isSuccess, navigation, t]);

  const footer = (
    <>
      <InlineError error={form.error} />
      <Button
        label={t(rating ? 'common.save' : 'handover.rate.send')}
        busy={form.busy}
        onPress={form.submit(body =>
          mutateAsync({ params: { id: postId }, body: { ...body, rateeId: ratee.id } }),
        )}
      />
      {!rating && (
        <Button small variant="text" label={t('handover.rate.later')} onPress={navigation.goBack} />
      )}
    </>
  );

  return (
    <Screen title={t('handover.rate.title')} scroll footer={editable && footer}>
      <Column gap="md" style={styles.centred}>
        <Avatar name={ratee.displayName} photoKey={ratee.avatarKey} size={80} />
        <Text variant="title" center>
          {t('handover.rate.question', { name: ratee.displayName })}
        </Text>
        <Text variant="callout" color="muted" center>
          {things.join(', ')}
        </Text>
        {editable ? (
          <StarPicker value={stars} onChange={chosen => form.set({ stars: chosen })} />
        ) : (
          <Stars value={stars} size={32} />
        )}
      </Column>
      <InlineError error={form.errorOf('stars')} />
      {editable ? (
        <TextField
          multiline
          label={t('handover.rate.comment')}
          hint={t('handover.rate.hint')}
          {...form.field('comment')}
        />
      ) : (
        <>
          {!!comment && <Text center>{comment}</Text>}
          <Text variant="secondary" center>
            {t('handover.rate.locked')}
          </Text>
        </>
      )}
      {!rating && <WrongPerson postId={postId} onUndone={navigation.goBack} />}
    </Screen>
  );
}

export default function RateScreen({ route }: ScreenProps<'Rate'>): ReactElement {
  const t = useT();
  const { postId, rateeId } = route.params;
  // A remembered answer would fill the form with an outdated rating.
  const query = useApiQuery(
    'getRating',
    { params: { id: postId }, query: { rateeId } },
    { gcTime: 0 },
  );
  if (query.data) return <RatingForm key={postId} {...query.data} />;
  return <LoadingScreen title={t('handover.rate.title')} query={query} />;
}

const styles = StyleSheet.create({ centred: { alignItems: 'center' } });
