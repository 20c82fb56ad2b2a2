import { ApiError, keywordRefusal, keywordsField } from '@giveaway/core';
import { useRef, useState, type ReactNode } from 'react';
import { toast } from '../../components';
import { useCreateAlert } from '../../components/alerts/useCreateAlert';
import type { Watch } from '../../components/alerts/WatchFor';
import { useDraftForm, type DraftForm } from '../../components/post-form/useDraftForm';
import { t } from '../../libs/i18n';
import { newId } from '../../services/device/device.service';
import { asideOf, type Published } from '../../services/outbox';
import type { Draft, DraftPost } from '../../stores/outbox.store';
import { useMe } from '../../stores/session.store';

export interface WantedAlert extends Watch {
  radiusKm: number;
}

interface WantedForm extends DraftForm {
  /** Kept while the alert is switched off, for the previews and for switching it on again. */
  alert: WantedAlert;
  setAlert: (alert: WantedAlert, on: boolean) => void;
  replaceSheet: ReactNode;
}

/** Stops before publishing, while the keywords can still be put right. */
function withCheckedAlert(post: DraftPost): DraftPost {
  if (!post.alert?.keywords?.trim()) return post;
  const keywords = keywordsField.safeParse(post.alert.keywords).data;
  if (keywords === undefined) throw new ApiError('keywords_too_long', 'alert');
  const refusal = keywordRefusal(keywords);
  if (refusal) throw new ApiError(refusal, 'alert');
  return post;
}

export function useWantedForm(draft: Draft | undefined, start: Partial<DraftPost>): WantedForm {
  const { radiusKm } = useMe();
  const [lastAlert, keepAlert] = useState<WantedAlert>({ radiusKm, ...draft?.post.alert });
  const goOn = useRef<() => void>(undefined);
  const onDecided = (): void => goOn.current?.();
  const { create, sheet } = useCreateAlert(onDecided, onDecided);

  /** With all alerts taken, the published post opens once one is replaced or that is declined. */
  async function onPublished(post: Published): Promise<void> {
    if (post.alertRefusal === 'alert_limit') {
      await new Promise<void>(resolve => {
        goOn.current = resolve;
        create({ ...alert, id: newId(), postId: post.id }).catch(onDecided);
      });
    } else if (post.alertRefusal) {
      toast(t('wanted.create.withoutAlert'), { detail: asideOf(post) });
    }
  }

  const draftForm = useDraftForm({
    draftId: draft?.id,
    start: { ...start, type: 'wanted', alert: { radiusKm } },
    finish: withCheckedAlert,
    onPublished,
  });
  const { form } = draftForm;
  const alert: WantedAlert = form.values.alert ? { radiusKm, ...form.values.alert } : lastAlert;

  function setAlert(changed: WantedAlert, on: boolean): void {
    keepAlert(changed);
    form.set({ alert: on ? changed : undefined });
  }

  return { ...draftForm, alert, setAlert, replaceSheet: sheet };
}
