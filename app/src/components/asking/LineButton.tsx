import type { Post } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button, confirm, InlineError, toast, type ButtonProps } from '..';
import { useStep } from '../../hooks/useStep';
import { t, useT } from '../../libs/i18n';
import { api, errorText, invalidate, useApiQuery } from '../../services/api';
import { newId } from '../../services/device/device.service';
import { askForNotifications } from '../../services/push/permission';

interface LineButtonProps extends Partial<Omit<ButtonProps, 'onPress' | 'label'>> {
  post: Post;
}

function Join({ post, ...button }: LineButtonProps): ReactElement {
  const t = useT();
  const [id] = useState(newId);
  const ask = useStep('askFor', { onSuccess: () => toast(t('asking.line.joined')) });
  function join(): void {
    askForNotifications();
    ask.take([post], { id, text: t('asking.line.message') });
  }
  return (
    <>
      <InlineError error={ask.error} />
      <Button
        label={t('asking.line.join')}
        accessibilityLabel={t('asking.line.joinFor', { title: post.title })}
        busy={ask.busy}
        onPress={join}
        {...button}
      />
    </>
  );
}

export async function leaveLine({ id }: Post): Promise<void> {
  const agreed = await confirm({
    title: t('asking.line.leaveQuestion'),
    message: t('asking.line.leaveEffect'),
    confirmLabel: t('asking.line.leaveConfirm'),
  });
  if (!agreed) return;
  const left = api('leaveLine', { params: { id } });
  toast(await left.then(() => t('asking.line.left'), errorText));
  await invalidate();
}

/** For someone else's gift: joins the line of a reserved one, and leaves any line that I am in. */
export function LineButton(props: LineButtonProps): ReactElement | null {
  const { post, style } = props;
  const { id, type, status, reservedForId } = post;
  const t = useT();
  const hasLine = type === 'give' && (status === 'active' || status === 'reserved');
  const enabled = hasLine && !reservedForId;
  const { data } = useApiQuery('getHandover', { params: { id } }, { enabled });
  if (!enabled || !data) return null;
  if (data.inLine)
    return (
      <Button
        small
        variant="text"
        label={t('handover.next.leave')}
        style={style}
        onPress={() => leaveLine(post)}
      />
    );
  return status === 'reserved' ? <Join {...props} /> : null;
}
