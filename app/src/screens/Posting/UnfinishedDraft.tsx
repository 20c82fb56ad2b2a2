import { StackActions, useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { Icon, RowCard } from '../../components';
import { DraftThumb } from '../../components/post-form/DraftThumb';
import { draftRoute } from '../../components/post-form/draftRoute';
import { useT } from '../../libs/i18n';
import { useDrafts } from '../../stores/outbox.store';

/** Offers the last half-written post. It never fills the form unasked, which would cost taps. */
export function UnfinishedDraft(): ReactElement | null {
  const t = useT();
  const navigation = useNavigation();
  const draft = useDrafts().findLast(({ state, inClearOut }) => state === 'editing' && !inClearOut);
  if (!draft) return null;
  return (
    <RowCard
      leading={<DraftThumb draft={draft} size={44} />}
      title={t('posting.continueDraft')}
      detail={draft.post.title.trim() || t('posting.untitled')}
      trailing={<Icon name="chevron-right" color="muted" />}
      onPress={() => navigation.dispatch(StackActions.replace(...draftRoute(draft)))}
    />
  );
}
