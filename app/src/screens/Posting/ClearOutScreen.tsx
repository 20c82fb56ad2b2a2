import { LIMITS } from '@giveaway/core';
import { useRef, useState, type ReactElement } from 'react';
import type { TextInput } from 'react-native';
import {
  Banner,
  Button,
  Column,
  InlineError,
  Screen,
  StepHeading,
  TextField,
} from '../../components';
import { PhotoInput, PhotoSheet, usePastedPhotos } from '../../components/photos';
import { AudienceRow, PlaceRow, PriceReminder } from '../../components/post-form';
import { useUploading } from '../../components/post-form/useUploading';
import { useT } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { useApiList } from '../../services/api';
import type { Draft } from '../../stores/outbox.store';
import { ClearOutRow } from './ClearOutRow';
import { useClearOut } from './useClearOut';

export default function ClearOutScreen({
  route,
  navigation,
}: ScreenProps<'ClearOut'>): ReactElement {
  const t = useT();
  const clearOut = useClearOut(route.params?.groupId, () => navigation.goBack());
  const { items, shared, publishAll } = clearOut;
  const [adding, setAdding] = useState(false);
  const titles = useRef<(TextInput | null)[]>([]);
  const active = useApiList('myPosts', { query: { shelf: 'active' } }).items.length;
  const limit = LIMITS.clearOutPhotos - items.length;
  const overflow = Math.min(items.length, active + items.length - LIMITS.activePosts);
  usePastedPhotos(limit, clearOut.add);
  useUploading(items.flatMap(item => item.post.photoKeys));

  /** Several photos of one thing arrive as several rows. */
  function joinToPrevious(item: Draft, previous?: Draft): (() => void) | undefined {
    const photoKeys = [...(previous?.post.photoKeys ?? []), ...item.post.photoKeys];
    if (!previous || photoKeys.length > LIMITS.photosPerPost) return undefined;
    return () => {
      clearOut.change(previous, { photoKeys, title: previous.post.title || item.post.title });
      clearOut.change(item);
    };
  }

  if (!items[0]) {
    return (
      <Screen scroll title={t('posting.clearOut.title')} offlineText={t('posting.offline')}>
        <StepHeading
          title={t('posting.clearOut.heading')}
          intro={t('posting.clearOut.intro', { limit })}
        />
        <PhotoInput limit={limit} onPhotos={clearOut.add} />
      </Screen>
    );
  }

  return (
    <Screen
      scroll
      title={t('posting.clearOut.title')}
      offlineText={t('posting.offline')}
      footer={
        <>
          <InlineError error={publishAll.error} />
          <Button
            label={t('posting.clearOut.publish', { count: items.length })}
            busy={publishAll.isPending}
            onPress={() => publishAll.mutate(items)}
          />
        </>
      }
    >
      {overflow > 0 && (
        <Banner
          icon="timer-sand"
          text={t('posting.clearOut.overflow', { count: overflow, limit: LIMITS.activePosts })}
        />
      )}
      {items.map((item, index) => (
        <ClearOutRow
          key={item.id}
          ref={input => void (titles.current[index] = input)}
          item={item}
          number={index + 1}
          error={clearOut.errorOf(item, 'title', 'photoKeys')}
          onChange={changes => clearOut.change(item, changes)}
          onRemove={() => clearOut.change(item)}
          onJoin={joinToPrevious(item, items[index - 1])}
          onNext={items[index + 1] && (() => titles.current[index + 1]?.focus())}
        />
      ))}
      {limit > 0 && (
        <Button
          variant="outline"
          icon="camera-plus-outline"
          label={t('posting.clearOut.more')}
          onPress={() => setAdding(true)}
        />
      )}
      <Column gap="sm">
        <TextField
          multiline
          style={{ minHeight: 88 }}
          label={t('posting.clearOut.description')}
          placeholder={t('posting.clearOut.descriptionExample')}
          value={shared.description ?? ''}
          error={clearOut.errorOf(items[0], 'description')}
          onChangeText={description => clearOut.share({ description })}
        />
        <PriceReminder text={shared.description ?? ''} />
      </Column>
      <PlaceRow value={{ lat: shared.lat, lng: shared.lng }} onChange={clearOut.share} />
      <AudienceRow
        value={shared.groupId ?? null}
        onChange={groupId => clearOut.share({ groupId })}
      />
      <PhotoSheet
        visible={adding}
        limit={limit}
        onPhotos={clearOut.add}
        onClose={() => setAdding(false)}
      />
    </Screen>
  );
}
