import type { ReactElement } from 'react';
import { MatchesStrip } from '../../components/alerts/MatchesStrip';
import { DigestStrip } from './DigestStrip';
import { InstallStrip } from './InstallStrip';
import { OutboxStrip } from './OutboxStrip';
import { RefusedMailStrip } from './RefusedMailStrip';
import { ChooseStrip, PickupStrip } from './StepStrips';

/** Home's one strip, the most pressing outermost. Each shows its news, or else its children. */
export function Strips(): ReactElement {
  return (
    <PickupStrip pressing>
      <OutboxStrip>
        <MatchesStrip>
          <ChooseStrip>
            <PickupStrip>
              <RefusedMailStrip>
                <InstallStrip>
                  <DigestStrip />
                </InstallStrip>
              </RefusedMailStrip>
            </PickupStrip>
          </ChooseStrip>
        </MatchesStrip>
      </OutboxStrip>
    </PickupStrip>
  );
}
