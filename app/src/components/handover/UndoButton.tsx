import type { Post } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Button } from '..';
import { useConfirmedStep } from './ConfirmedStep';
import { useHandover, useTogether } from './useHandover';

/** Shows only while the server would undo the handover. */
export function UndoButton({
  post,
  onDone,
}: {
  post: Post;
  onDone?: () => void;
}): ReactElement | null {
  const [undo, sheet] = useConfirmedStep('undo', useTogether(post), onDone);
  if (!useHandover(post)?.mayUndo) return null;
  return (
    <>
      <Button small variant="text" {...undo} />
      {sheet}
    </>
  );
}
