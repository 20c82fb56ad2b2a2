import { refinementLabel, type KnownMatch } from '@giveaway/core';
import { useState, type ReactNode } from 'react';
import { Button, Column, InlineError, Sheet, Text, toast } from '../../components';
import { useLanguage, useT } from '../../libs/i18n';
import { useApiMutation } from '../../services/api';
import { errorText } from '../../services/api/errors';

export type OnDismissed = (postId: string, match: KnownMatch) => void;

/** What follows "Not interested": the alert is offered what set the offer apart, and Undo. */
export function useDismissal(): { onDismissed: OnDismissed; sheet: ReactNode } {
  const t = useT();
  const language = useLanguage();
  const [asked, setAsked] = useState<KnownMatch & { postId: string }>();
  const [visible, setVisible] = useState(false);
  const restore = useApiMutation('restoreMatch', { onError: error => toast(errorText(error)) });
  const refine = useApiMutation('refineAlert');

  function finish(postId: string, text: string): void {
    setVisible(false);
    toast(text, {
      action: t('moderation.undo'),
      onPress: () => restore.mutate({ params: { postId } }),
    });
  }

  const onDismissed: OnDismissed = (postId, match) => {
    if (match.refinements.length === 0) return finish(postId, t('wanted.learn.removed'));
    refine.reset();
    setAsked({ ...match, postId });
    setVisible(true);
  };

  const onlyThis = (): void => asked && finish(asked.postId, t('wanted.learn.removed'));
  const sheet = asked && (
    <Sheet visible={visible} title={t('wanted.learn.title')} onClose={onlyThis}>
      <Text variant="callout">{t('wanted.learn.hint', { title: asked.title })}</Text>
      <Column gap="sm">
        {asked.refinements.map(({ kind, value, text }) => {
          const label = refinementLabel({ kind, text }, language);
          const onSuccess = (): void => finish(asked.postId, t('wanted.learn.done', { label }));
          return (
            <Button
              key={kind + value}
              variant="outline"
              label={label}
              disabled={refine.isPending}
              onPress={() =>
                refine.mutate(
                  { params: { postId: asked.postId }, body: { kind, value } },
                  { onSuccess },
                )
              }
            />
          );
        })}
        <InlineError error={refine.error} />
        <Button variant="text" label={t('wanted.learn.onlyThis')} onPress={onlyThis} />
      </Column>
    </Sheet>
  );
  return { onDismissed, sheet };
}
