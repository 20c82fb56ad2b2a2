import { DIGEST_CHOICES, errorMessage, type DigestChoice } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { Button, Column, Sheet, Strip, Text, toast } from '../../components';
import { useUpdateMe } from '../../hooks/useUpdateMe';
import { useLanguage, useT } from '../../libs/i18n';
import { useMe } from '../../stores/session.store';

/** Asks those who have not chosen in setup, until they answer. Closing it is "No thanks". */
export function DigestStrip(): ReactElement {
  const t = useT();
  const language = useLanguage();
  const { digestChosen, prefs } = useMe();
  const update = useUpdateMe();
  const [open, setOpen] = useState(false);

  function choose(digest: DigestChoice): void {
    setOpen(false);
    update.mutate(
      { prefs: { digest } },
      {
        onSuccess: () => digest !== 'off' && toast(t('notifications.digest.chosen')),
        onError: ({ code }) => toast(errorMessage(code, language)),
      },
    );
  }

  return (
    <>
      {!digestChosen && prefs.email && !update.isPending && (
        <Strip
          icon="email-newsletter"
          text={t('notifications.digest.question')}
          onPress={() => setOpen(true)}
          onDismiss={() => choose('off')}
        />
      )}
      <Sheet visible={open} title={t('notifications.digest.name')} onClose={() => setOpen(false)}>
        <Column gap="sm">
          <Text>{t('notifications.digest.hint')}</Text>
          {DIGEST_CHOICES.map(choice => (
            <Button
              key={choice}
              variant={choice === 'off' ? 'text' : 'outline'}
              label={t(`notifications.digest.${choice}`)}
              onPress={() => choose(choice)}
            />
          ))}
        </Column>
      </Sheet>
    </>
  );
}
