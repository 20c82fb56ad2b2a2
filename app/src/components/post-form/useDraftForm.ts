import { useNavigation } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { useCheckedForm, type CheckedForm } from '../../hooks/useForm';
import { t } from '../../libs/i18n';
import type { ScreenProps } from '../../libs/routing';
import { newId } from '../../services/device/device.service';
import { asideOf, publish, saveDraft, type Published } from '../../services/outbox';
import { useUploads } from '../../services/photos';
import { askForNotifications } from '../../services/push/permission';
import { outbox, storedItem, type Draft, type DraftPost } from '../../stores/outbox.store';
import { useMe } from '../../stores/session.store';
import { toast } from '../overlays/toast';
import { postFormSchema, postOf, timeRefusal, valuesOf, type PostValues } from './values';

export interface PostForm extends CheckedForm<PostValues, unknown> {
  /** What a person who opened a draft must know. */
  standing?: 'queued' | 'takenBack' | 'unconfirmed' | 'gone';
}

interface DraftFormOptions {
  draftId?: string;
  /** What a new post starts with. */
  start?: Partial<DraftPost>;
  /** Changes the post just before it is published; what it throws is shown in the form. */
  finish?: (post: DraftPost) => DraftPost;
  /** Runs before the post opens, in place of the usual notice. `alertRefusal` says why its alert was not saved. */
  onPublished?: (post: Published) => unknown;
}

export interface DraftForm {
  form: PostForm;
  /** Validates and publishes, then opens the post, or the drafts if it cannot go out yet. */
  submit: () => Promise<void>;
  /** Carries what was entered over to the screen for another type. */
  switchTo: (type: PostValues['type']) => void;
}

const isBlank = ({ title, description, wantsInExchange, photoKeys, lat }: PostValues): boolean =>
  `${title}${description}${wantsInExchange}`.trim() === '' && !photoKeys[0] && lat === undefined;

const typedIn = (draft: Draft): PostValues => ({ ...valuesOf(draft.post), ...draft.typed });

function confirmPublished(post: Published): void {
  const key = post.waiting ? 'posting.outbox.waiting' : 'posting.outbox.published';
  toast(t(key, { count: 1, title: post.title }), { detail: asideOf(post) });
}

/** The form of a new post. It shows the stored draft, so every tab and the outbox see the same. */
export function useDraftForm(options: DraftFormOptions): DraftForm {
  const { draftId, start = {}, finish = post => post, onPublished = confirmPublished } = options;
  const navigation = useNavigation<ScreenProps<'CreatePost'>['navigation']>();
  const { radiusKm } = useMe();
  const [opened] = useState(() => storedItem<Draft>(draftId ?? ''));
  const [id] = useState(() => opened?.id ?? newId());
  const draft = outbox.use(({ items }) => items[id] as Draft | undefined);
  // Stands in while the draft is too blank to store, and once it has left the outbox.
  const [own, setOwn] = useState({
    values: opened ? typedIn(opened) : valuesOf(start),
    stored: !!opened,
  });
  const latest = useRef(own.values);
  const [handedOver, setHandedOver] = useState(false);
  const gone = own.stored && !draft;

  function change(changes: Partial<PostValues>): void {
    const stored = storedItem<Draft>(id);
    if (handedOver || gone || stored?.unconfirmed) return;
    const values = (latest.current = {
      ...(stored ? typedIn(stored) : latest.current),
      ...changes,
    });
    setOwn({ values, stored: !isBlank(values) });
    const saving = saveDraft(
      id,
      isBlank(values) ? undefined : { post: postOf(values), typed: values },
    );
    saving.catch(() => toast(t('posting.notSaved')));
    // With its id in the address, the form survives a reload of the page.
    if (draftId !== id) navigation.setParams({ draftId: id });
  }

  const values = draft ? typedIn(draft) : own.values;
  const form = useCheckedForm(postFormSchema, values, change, draft?.unconfirmed);

  async function send(): Promise<void> {
    const { photoKeys } = values;
    const refusal = timeRefusal(postOf(values));
    if (refusal) throw refusal;
    const ready = { post: finish(postOf(values)), typed: values };
    setHandedOver(true);
    const post = await publish({ kind: 'post', id, order: 0, state: 'queued', ...ready }).catch(
      error => {
        setHandedOver(false);
        const badPhoto = photoKeys.some(key => useUploads.getState()[key]?.state === 'refused');
        throw badPhoto ? t('posting.photoStuck') : error;
      },
    );
    if (post) {
      askForNotifications();
      await onPublished(post);
    }
    // It is back in this form if another tab has changed it meanwhile.
    if (storedItem(id)?.state === 'editing') return setHandedOver(false);
    if (!navigation.isFocused()) return;
    if (storedItem(id)) navigation.replace('MyPosts', { tab: 'drafts' });
    else navigation.replace('PostDetail', { postId: id });
  }

  function switchTo(type: PostValues['type']): void {
    if (form.busy || type === values.type) return;
    // A Wanted draft without an alert is one whose alert was switched off.
    const alert = values.alert ?? { radiusKm };
    // Setting every field also clears the errors that the last type's rules gave.
    form.set({ ...values, type, ...(type === 'wanted' && { alert }) });
    const params = { draftId: id, groupId: values.groupId ?? undefined };
    if (type === 'wanted') navigation.replace('CreateWanted', params);
    else if (values.type === 'wanted') navigation.replace('CreatePost', { ...params, type });
  }

  function standing(): PostForm['standing'] {
    if (handedOver) return undefined;
    if (!draft) return gone ? 'gone' : undefined;
    if (draft.state === 'queued') return draft.unconfirmed ? 'unconfirmed' : 'queued';
    return opened?.state === 'queued' ? 'takenBack' : undefined;
  }

  return { form: { ...form, standing: standing() }, submit: form.submit(send), switchTo };
}
