import type { Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button } from '..';
import { useT } from '../../libs/i18n';
import { StepSheet } from './StepSheet';
import { useHandover } from './useHandover';

/** Shows only while the server would undo the handover. */
export function UndoButton(props: { post: Post; onDone?: () => void }): ReactElement | null {
  const { post, onDone } = props;
  const t = useT();
  const handover = useHandover(post);
  const [open, setOpen] = useState(false);
  if (!handover?.mayUndo) return null;
  const label = t(post.reservedForId ? 'handover.undo.wrongPerson' : 'handover.undo.confirm');
  const posts = [post, ...handover.together];
  return (
    <>
      <Button small variant="text" label={label} onPress={() => setOpen(true)} />
      {open && <StepSheet kind="undo" {...{ posts, onDone }} onClose={() => setOpen(false)} />}
    </>
  );
}
