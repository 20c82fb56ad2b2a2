import { newPostSchema, refusalsOf } from '@giveaway/core';
import { useMutation, type UseMutationResult } from '@tanstack/react-query';
import { useState } from 'react';
import { toast, useUndo } from '../../components';
import { timeRefusal } from '../../components/post-form/values';
import { useShowFault } from '../../hooks/useForm';
import { t } from '../../libs/i18n';
import { errorText } from '../../services/api';
import { newId } from '../../services/device/device.service';
import { enqueue, saveDraft } from '../../services/outbox';
import { useUploads } from '../../services/photos';
import { useDrafts, type Draft, type DraftPost } from '../../stores/outbox.store';

/** What all posts of a clear-out share. */
type Shared = Pick<DraftPost, 'lat' | 'lng' | 'groupId' | 'description' | 'goBy'>;

/** Each thing shows its own fault. */
interface Refusal {
  text?: string;
}

export interface ClearOut {
  items: Draft[];
  shared: Shared;
  add: (photoKeys: string[]) => void;
  change: (item: Draft, changes: Partial<DraftPost>) => void;
  remove: (item: Draft) => void;
  /** Several photos of one thing arrive as several rows. This gives a row's to the one above. */
  join: (item: Draft) => void;
  share: (changes: Shared) => void;
  /** Empty until Publish was tapped. */
  errorOf: (item: Draft, ...fields: string[]) => string | undefined;
  publishAll: UseMutationResult<void, Refusal, Draft[]>;
}

function problemOf({ post }: Draft, ...fields: string[]): string | undefined {
  const { error } = newPostSchema.safeParse(post);
  const refusals = [...(error ? refusalsOf(error) : []), timeRefusal(post)];
  const refusal = refusals.find(one => fields.includes(one?.field ?? ''));
  return refusal && errorText(refusal);
}

const isUnfinished = (item: Draft): boolean =>
  !!problemOf(item, 'title', 'photoKeys') ||
  item.post.photoKeys.some(key => useUploads.getState()[key]?.state === 'refused');

/** A clear-out is a list of drafts, one for each thing, so it survives a restart like any other. */
export function useClearOut(groupId: string | undefined, onQueued: () => void): ClearOut {
  const stored = useDrafts().filter(draft => draft.inClearOut);
  const [checked, setChecked] = useState(false);
  const publishAll = useMutation<void, Refusal, Draft[]>({
    async mutationFn(items) {
      setChecked(true);
      const count = items.filter(isUnfinished).length;
      if (count > 0) throw { text: t('posting.clearOut.unfinished', { count }) };
      if (items.some(item => problemOf(item, 'description', 'goBy'))) throw {};
      const queuing = enqueue(
        ...items.map(item => ({ ...item, post: { ...item.post, ...shared }, inClearOut: false })),
      );
      onQueued();
      await queuing.catch(() => toast(t('posting.notSaved')));
    },
  });
  useShowFault(publishAll.error);
  // The list stays as it was while its screen slides away.
  const items = publishAll.isPending || publishAll.isSuccess ? publishAll.variables : stored;
  const [linkedGroup, setLinkedGroup] = useState(groupId);
  const { lat, lng, description, goBy, groupId: earlierGroup }: Shared = items[0]?.post ?? {};
  const shared = { lat, lng, description, goBy, groupId: linkedGroup ?? earlierGroup };

  function save(id: string, post?: DraftPost, order?: number): void {
    publishAll.reset();
    saveDraft(id, post && { post, order, inClearOut: true }).catch(() =>
      toast(t('posting.notSaved')),
    );
  }

  const offerUndo = useUndo(({ id, post, order }: Draft) =>
    save(id, { ...post, ...(items[0] && shared) }, order),
  );

  return {
    items,
    shared,
    publishAll,
    add: keys =>
      keys.forEach(key => save(newId(), { type: 'give', title: '', photoKeys: [key], ...shared })),
    change: ({ id, post }, changes) => save(id, { ...post, ...changes }),
    remove(item) {
      save(item.id);
      offerUndo(t('posting.clearOut.removed'), item);
    },
    join(item) {
      const { id, post } = items[items.indexOf(item) - 1]!;
      const photoKeys = [...post.photoKeys, ...item.post.photoKeys];
      save(id, { ...post, photoKeys, title: post.title || item.post.title });
      save(item.id);
    },
    share(changes) {
      setLinkedGroup(undefined);
      for (const { id, post } of stored) save(id, { ...post, ...shared, ...changes });
    },
    errorOf: (item, ...fields) => (checked ? problemOf(item, ...fields) : undefined),
  };
}
