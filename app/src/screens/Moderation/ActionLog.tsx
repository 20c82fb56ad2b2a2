import type { ModerationAction } from '@giveaway/core';
import type { ReactElement } from 'react';
import { Badge, Button, EmptyState, InlineError, PagedList, RowCard } from '../../components';
import { formatAge } from '../../libs/format';
import { useT } from '../../libs/i18n';
import { useApiList, useApiMutation } from '../../services/api';
import { nameOf } from '../../components/safety/blocking';

const joined = (...parts: (string | null)[]): string =>
  [...new Set(parts.filter(Boolean))].join(' · ');

function ActionRow({ action }: { action: ModerationAction }): ReactElement {
  const t = useT();
  const undo = useApiMutation('undoAction');
  const { id, kind, actor, subject, label, groupName, reason, createdAt, undoneAt } = action;
  const title = t(`moderation.kinds.${kind}`);
  return (
    <RowCard
      title={title}
      status={joined(
        label,
        groupName && t('moderation.inGroup', { name: groupName }),
        subject && nameOf(subject),
        reason && t(`safety.reasons.${reason}`),
      )}
      detail={joined(actor ? nameOf(actor) : t('moderation.automatic'), formatAge(createdAt))}
    >
      {undoneAt ? (
        <Badge icon="undo" label={t('moderation.undone')} />
      ) : (
        <Button
          small
          variant="outline"
          label={t('moderation.undo')}
          accessibilityLabel={t('moderation.undoAction', { action: title })}
          busy={undo.isPending}
          onPress={() => undo.mutate({ params: { id } })}
          style={{ alignSelf: 'flex-start' }}
        />
      )}
      <InlineError error={undo.error} />
    </RowCard>
  );
}

export function ActionLog(): ReactElement {
  const t = useT();
  return (
    <PagedList
      list={useApiList('moderationLog')}
      renderItem={action => <ActionRow key={action.id} action={action} />}
      empty={
        <EmptyState
          icon="history"
          title={t('moderation.noActions')}
          hint={t('moderation.noActionsHint')}
        />
      }
    />
  );
}
