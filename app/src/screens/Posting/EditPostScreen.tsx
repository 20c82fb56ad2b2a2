import type { Post } from '@giveaway/core';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { EmptyState, QueryView, Screen, Text, toast } from '../../components';
import { AlertOfTitle } from '../../components/alerts/AlertOfTitle';
import { useDiscardGuard } from '../../components/overlays/useDiscardGuard';
import { FormScreen, PhotoField, PostFields } from '../../components/post-form';
import { postFormSchema, valuesOf } from '../../components/post-form/values';
import { useForm } from '../../hooks/useForm';
import { usePost } from '../../hooks/usePost';
import { useT } from '../../libs/i18n';
import { isEditable } from '../../libs/ownPost';
import type { ScreenProps } from '../../libs/routing';
import { api, queryClient, queryKey, useApiMutation, type Input } from '../../services/api';
import { forgetPhotos, withPhotos } from '../../services/photos';
import { useMe } from '../../stores/session.store';

function EditPost({ post }: { post: Post }): ReactElement {
  const t = useT();
  const navigation = useNavigation();
  const params = { id: post.id };
  const update = useApiMutation('updatePost');
  // The pin starts unset, so the place is sent only if it is moved.
  const edits = useForm(
    postFormSchema,
    { ...valuesOf(post), dropped: [] as string[], published: [] as string[] },
    `post:${post.id}`,
  );
  const { photoKeys: mine, dropped, published } = edits.values;
  /** What another device has added meanwhile stays, and what it has removed stays removed. */
  const withThoseOf = ({ photoKeys }: Post): string[] =>
    [...new Set([...mine, ...photoKeys])].filter(
      key => !dropped.includes(key) && (photoKeys.includes(key) || !published.includes(key)),
    );
  const shown = withThoseOf(post);

  function setPhotos(photoKeys: string[]): void {
    if (edits.busy) return;
    edits.set({
      photoKeys,
      dropped: [...dropped, ...shown].filter(key => !photoKeys.includes(key)),
      published: [...new Set([...published, ...post.photoKeys])],
    });
  }

  const form: typeof edits = {
    ...edits,
    values: { ...edits.values, photoKeys: shown },
    set: changes => (changes.photoKeys ? setPhotos(changes.photoKeys) : edits.set(changes)),
  };
  const allowLeaving = useDiscardGuard(form.dirty, () => {
    form.discard();
    void forgetPhotos([...mine, ...dropped]);
  });

  const save = form.submit(async valid => {
    const { lat, lng } = valid;
    const changed = Object.entries(valid).filter(([key]) => key in form.changes);
    const body: Input<'updatePost'>['body'] = { ...Object.fromEntries(changed), lat, lng };
    if (body.photoKeys) body.photoKeys = withThoseOf(await api('getPost', { params }));
    const saved = await withPhotos(shown, () => update.mutateAsync({ params, body }));
    queryClient.setQueryData(queryKey('getPost', { params }), saved);
    void forgetPhotos([...mine, ...dropped]);
    allowLeaving();
    toast(t('posting.saved'));
    navigation.goBack();
  });

  return (
    <FormScreen
      title={t('posting.editTitle')}
      offlineText={t('posting.editOffline')}
      form={form}
      submitLabel={t('common.save')}
      onSubmit={save}
    >
      <PhotoField
        value={shown}
        published={post.photoKeys}
        onChange={setPhotos}
        error={form.errorOf('photoKeys')}
      />
      <PostFields
        form={form}
        publishedAt={{ lat: post.approxLat, lng: post.approxLng }}
        last={<Text variant="secondary">{t('posting.fixed')}</Text>}
      >
        {post.type === 'wanted' && (
          <AlertOfTitle
            postId={post.id}
            title={form.values.title}
            description={form.values.description}
          />
        )}
      </PostFields>
    </FormScreen>
  );
}

export default function EditPostScreen({ route }: ScreenProps<'EditPost'>): ReactElement {
  const t = useT();
  const me = useMe();
  const query = usePost(route.params.postId);
  const post = query.data;
  if (post?.ownerId === me.id && isEditable(post)) return <EditPost post={post} />;
  return (
    <Screen title={t('posting.editTitle')}>
      <QueryView query={query}>
        {() => <EmptyState icon="lock-outline" title={t('posting.notEditable')} />}
      </QueryView>
    </Screen>
  );
}
