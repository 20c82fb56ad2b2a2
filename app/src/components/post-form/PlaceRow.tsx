import type { Point } from '@giveaway/core';
import { useState, type ReactElement } from 'react';
import { useHome } from '../../hooks/useHome';
import { useT } from '../../libs/i18n';
import { InlineError } from '../basics/InlineError';
import { Column } from '../basics/Stack';
import { Button } from '../controls/Button';
import { MenuRow } from '../controls/Rows';
import { AreaMap, LocationPicker } from '../map';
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

/** Shows the area as neighbours will see it, and lets the pin be moved. */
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
        hint={t('posting.place.hint')}
        onPress={() => setMoving(true)}
      />
      <AreaMap point={pin ?? published ?? home} />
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
        <LocationPicker value={pin} near={published ?? home} onChange={onChange} />
      </Sheet>
    </Column>
  );
}
