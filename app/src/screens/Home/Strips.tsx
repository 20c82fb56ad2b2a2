import type { ReactElement } from 'react';
import { MatchesStrip } from '../../components/alerts/MatchesStrip';
import { OutboxBanner } from '../Posting/OutboxBanner';
import { TodaysPickups } from './TodaysPickups';
import { InstallStrip } from './InstallStrip';

/** News above the feed, most urgent first. Each is a `Strip`, or nothing while it has no news. */
export function Strips(): ReactElement {
  return (
    <>
      <TodaysPickups />
      <OutboxBanner />
      <MatchesStrip />
      <InstallStrip />
    </>
  );
}
