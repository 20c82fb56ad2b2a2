import type { Point } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { useHome } from '../../hooks/useHome';
import { useT } from '../../libs/i18n';
import { InlineError } from '../basics/InlineError';
import { Column } from '../basics/Stack';
import { Text } from '../basics/Text';
import { Button } from '../controls/Button';
import { MenuRow } from '../controls/Rows';
import { LocationPicker } from '../map';
import { Sheet } from '../overlays/Sheet';
import type { PostValues } from './values';

type Pin = Pick<PostValues, 'lat' | 'lng'>;

interface PlaceRowProps {
  value: Pin;
  onChange: (pin: Pin) => void;
  /** Where a published post is. It takes the place of home. */
  published?: Point;
  error?: string;
}

/** Says where the thing is, and lets the pin be moved. */
export function PlaceRow({ value, onChange, published, error }: PlaceRowProps): ReactElement {
  const t = useT();
  const home = useHome();
  const [moving, setMoving] = useState(false);
  const { lat, lng } = value;
  const pin = lat === undefined || lng === undefined ? null : { lat, lng };
  const usual = published ? 'unchanged' : 'home';
  const close = (): void => setMoving(false);

  function reset(): void {
    onChange({ lat: undefined, lng: undefined });
    close();
  }

  return (
    <Column gap="xs">
      <MenuRow
        icon="map-marker-outline"
        label={t(`posting.place.${pin ? 'pinned' : usual}`)}
        onPress={() => setMoving(true)}
      />
      <InlineError error={error} />
      <Sheet
        visible={moving}
        title={t('posting.place.title')}
        onClose={close}
        footer={
          <>
            <Button label={t('common.done')} onPress={close} />
            {pin && (
              <Button
                small
                variant="text"
                label={t(`posting.place.reset.${usual}`)}
                onPress={reset}
              />
            )}
          </>
        }
      >
        <Text variant="secondary">{t('posting.place.hint')}</Text>
        <LocationPicker value={pin} near={published ?? home} onChange={onChange} />
      </Sheet>
    </Column>
  );
}
