import { LIMITS } from '@giveaway/core';
import { useRef, useState, type ReactElement } from 'react';
import type { TextInput } from 'react-native';
import {
  Banner,
  Button,
  Column,
  InlineError,
  More,
  Screen,
  StepHeading,
  TextField,
} from '../../components';
import { PhotoInput, PhotoSheet, usePastedPhotos } from '../../components/photos';
import {
  AudienceNotice,
  AudienceRow,
  GoByField,
  PlaceRow,
  RuleReminder,
} from '../../components/post-form';
import { useUploading } from '../../components/post-form/useUploading';
import { useLatest } from '../../hooks/useLatest';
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

  // These stay the same from one render to the next, so that a key draws only its own row.
  const actions = {
    onChange: useLatest(clearOut.change),
    onRemove: useLatest(clearOut.remove),
    onJoin: useLatest(clearOut.join),
    onField: useLatest((index: number, field: TextInput | null) => (titles.current[index] = field)),
    onNext: useLatest((index: number) => titles.current[index + 1]?.focus()),
  };
  const fitsAbove = ({ post }: Draft, above?: Draft): boolean =>
    !!above && above.post.photoKeys.length + post.photoKeys.length <= LIMITS.photosPerPost;

  if (!items[0]) {
    return (
      <Screen scroll title={t('posting.clearOut.title')} offlineText={t('posting.offline')}>
        <AudienceNotice groupId={shared.groupId} />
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
          <InlineError error={publishAll.error?.text} />
          <Button
            label={t('posting.clearOut.publish', { count: items.length })}
            busy={publishAll.isPending}
            onPress={() => publishAll.mutate(items)}
          />
        </>
      }
    >
      <AudienceNotice groupId={shared.groupId} />
      {overflow > 0 && (
        <Banner
          icon="timer-sand"
          text={t('posting.clearOut.overflow', { count: overflow, limit: LIMITS.activePosts })}
        />
      )}
      {items.map((item, index) => (
        <ClearOutRow
          key={item.id}
          item={item}
          index={index}
          error={clearOut.errorOf(item, 'title', 'photoKeys')}
          isLast={index === items.length - 1}
          fitsAbove={fitsAbove(item, items[index - 1])}
          {...actions}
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
      <PlaceRow value={{ lat: shared.lat, lng: shared.lng }} onChange={clearOut.share} />
      <More needed={!!(shared.description || shared.goBy)}>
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
          <RuleReminder text={shared.description ?? ''} />
        </Column>
        <GoByField
          value={shared.goBy ?? null}
          onChange={goBy => clearOut.share({ goBy })}
          error={clearOut.errorOf(items[0], 'goBy')}
        />
        <AudienceRow
          value={shared.groupId ?? null}
          onChange={groupId => clearOut.share({ groupId })}
        />
      </More>
      <PhotoSheet
        visible={adding}
        limit={limit}
        onPhotos={clearOut.add}
        onClose={() => setAdding(false)}
      />
    </Screen>
  );
}
