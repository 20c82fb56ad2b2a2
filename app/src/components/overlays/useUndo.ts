import { useEffect, useRef } from 'react';
import { useLatest } from '../../hooks/useLatest';
import { t } from '../../libs/i18n';
import { toast, useNotice } from './toast';

/** Gives a function that says what was removed, and offers to restore it while this part shows. */
export function useUndo<Removed>(
  restore: (removed: Removed) => void,
): (text: string, removed: Removed) => void {
  const restoreNow = useLatest(restore);
  const offered = useRef<() => void>(undefined);
  useEffect(
    () => () => {
      const { notice } = useNotice.getState();
      if (notice?.action && notice.onPress === offered.current)
        useNotice.setState({ notice: undefined });
    },
    [],
  );
  return (text, removed) => {
    offered.current = () => restoreNow(removed);
    toast(text, { action: t('common.undo'), onPress: offered.current });
  };
}
