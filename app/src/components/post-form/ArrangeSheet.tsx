import type { ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { Row } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Button } from '../controls/Button';
import { IconButton } from '../controls/IconButton';
import { Sheet } from '../overlays/Sheet';
import { KeptPhoto } from '../photos';

interface ArrangeSheetProps {
  photoKey: string;
  keys: string[];
  onChange: (keys: string[]) => void;
  onClose: () => void;
}

/** Reorders with buttons, which work by keyboard and screen reader as dragging would not. */
export function ArrangeSheet({
  photoKey,
  keys,
  onChange,
  onClose,
}: ArrangeSheetProps): ReactElement {
  const t = useT();
  const index = keys.indexOf(photoKey);

  function moveTo(position: number): void {
    const others = keys.filter(key => key !== photoKey);
    onChange([...others.slice(0, position), photoKey, ...others.slice(position)]);
  }

  function makeCover(): void {
    moveTo(0);
    onClose();
  }

  return (
    <Sheet
      visible
      title={t('common.photoOf', { number: index + 1, total: keys.length })}
      onClose={onClose}
      footer={
        <>
          {index > 0 && (
            <Button variant="outline" label={t('posting.photos.makeCover')} onPress={makeCover} />
          )}
          <Button label={t('common.done')} onPress={onClose} />
        </>
      }
    >
      <Row style={{ justifyContent: 'center' }}>
        <IconButton
          icon="arrow-left"
          fill="card"
          label={t('posting.photos.earlier')}
          disabled={index === 0}
          onPress={() => moveTo(index - 1)}
        />
        <KeptPhoto photoKey={photoKey} size={220} style={{ flexShrink: 1 }} />
        <IconButton
          icon="arrow-right"
          fill="card"
          label={t('posting.photos.later')}
          disabled={index === keys.length - 1}
          onPress={() => moveTo(index + 1)}
        />
      </Row>
      <Text variant="secondary" center>
        {t('posting.photos.orderHint')}
      </Text>
    </Sheet>
  );
}
