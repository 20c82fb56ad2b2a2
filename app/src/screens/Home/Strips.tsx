import type { ReactElement } from 'react';
import { MatchesStrip } from '../../components/alerts/MatchesStrip';
import { TodaysPickups } from './TodaysPickups';
import { DigestStrip } from './DigestStrip';
import { InstallStrip } from './InstallStrip';
import { OutboxStrip } from './OutboxStrip';

/** Home's one strip, the most pressing outermost. Each shows its news, or else its children. */
export function Strips(): ReactElement {
  return (
    <TodaysPickups>
      <OutboxStrip>
        <MatchesStrip>
          <InstallStrip>
            <DigestStrip />
          </InstallStrip>
        </MatchesStrip>
      </OutboxStrip>
    </TodaysPickups>
  );
}
