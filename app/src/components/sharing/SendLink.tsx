import { useState, type ReactElement } from 'react';
import { Button, TextField, toast } from '..';
import { useT } from '../../libs/i18n';
import { shareLink, type Link } from '../../services/device/share.service';

/** The link, to read or copy, and the button that hands it to another app. */
export function SendLink({ onSent, ...link }: Link & { onSent: () => void }): ReactElement {
  const t = useT();
  const [mustCopy, setMustCopy] = useState(false);

  async function send(): Promise<void> {
    const shared = await shareLink(link).catch(() => 'manual');
    if (shared === 'manual') return setMustCopy(true);
    if (shared === 'copied') toast(t('share.copied'));
    onSent();
  }

  return (
    <>
      <TextField
        label={t('share.link')}
        hint={mustCopy ? t('share.copy') : undefined}
        value={link.url}
        readOnly
        selectTextOnFocus
      />
      <Button icon="share-variant-outline" label={t('share.send')} onPress={send} />
    </>
  );
}
