import type { Point } from '@giveaway/core';
import type { ReactElement } from 'react';
import { useT } from '../../libs/i18n';
import { openDirections } from '../../services/device/directions.service';
import { Button } from './Button';

/** Opens the way to a pin in the device's own maps. */
export function DirectionsButton({ to }: { to: Point }): ReactElement {
  return (
    <Button
      small
      variant="outline"
      icon="directions"
      label={useT()('handover.next.showWay')}
      onPress={() => openDirections(to)}
    />
  );
}
