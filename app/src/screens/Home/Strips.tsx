import type { ReactElement } from 'react';
import { MatchesStrip } from '../../components/alerts/MatchesStrip';
import { OutboxBanner } from '../Posting/OutboxBanner';
import { TodaysPickups } from './TodaysPickups';
import { InstallStrip } from './InstallStrip';

/** Home's one strip, the most pressing outermost. Each shows its news, or else its children. */
export function Strips(): ReactElement {
  return (
    <TodaysPickups>
      <OutboxBanner>
        <MatchesStrip>
          <InstallStrip />
        </MatchesStrip>
      </OutboxBanner>
    </TodaysPickups>
  );
}
