import { useNavigation } from '@react-navigation/native';
import type { PropsWithChildren, ReactNode } from 'react';
import { Strip, type IconName } from '../../components';
import { useT } from '../../libs/i18n';
import { useOnline } from '../../services/api';
import { useDrafts } from '../../stores/outbox.store';

/** Keeps posts that have not gone out in sight, and leads to the most urgent of them. */
export function OutboxStrip({ children }: PropsWithChildren): ReactNode {
  const t = useT();
  const { navigate } = useNavigation();
  const online = useOnline();
  const drafts = useDrafts();
  const queued = drafts.filter(draft => draft.state === 'queued');
  const sending = online && !queued.some(draft => draft.problem);
  const counts = {
    refused: drafts.filter(draft => draft.state === 'refused').length,
    sending: sending ? queued.length : 0,
    queued: queued.length,
    clearOut: drafts.filter(draft => draft.inClearOut).length,
  };
  const state = (Object.keys(counts) as (keyof typeof counts)[]).find(key => counts[key] > 0);
  if (!state) return children;
  const icon: IconName = state === 'refused' ? 'alert-circle-outline' : 'send-clock-outline';
  return (
    <Strip
      icon={state === 'clearOut' ? 'image-multiple-outline' : icon}
      text={t(`posting.outbox.${state}`, { count: counts[state] })}
      onPress={() =>
        state === 'clearOut' ? navigate('ClearOut') : navigate('MyPosts', { tab: 'drafts' })
      }
    />
  );
}
