import { registerAccounts } from './accounts/routes';
import { registerAlerts } from './alerts/routes';
import { registerBackup } from './backup/keep-up';
import { registerDigests } from './digests/routes';
import { registerFeed } from './feed/routes';
import { registerFollowUps } from './follow-ups/routes';
import { registerGroups } from './groups/routes';
import { registerHandover } from './handover/routes';
import type { Feature } from './http/api';
import { limitConnections } from './http/connections';
import { limitHeldBytes } from './http/held-bytes';
import { registerSystem } from './http/system';
import { registerIdentity } from './identity/routes';
import { registerLimits } from './http/limits';
import { registerAppAssociation } from './links/app-association';
import { registerLinks } from './links/routes';
import { registerLoans } from './loans/routes';
import { registerMailing } from './mailing/routes';
import { registerMap } from './map/routes';
import { registerModeration } from './moderation/routes';
import { registerInbox } from './inbox/routes';
import { registerPages } from './pages/routes';
import { registerPhotos } from './photos/routes';
import { registerPlaces } from './places/routes';
import { registerPosts } from './posts/routes';
import { registerPrivacy } from './privacy/routes';
import { registerPublishing } from './publishing/routes';
import { registerSafety } from './safety/routes';
import { registerSearch } from './search/routes';
import { registerSocket } from './socket/routes';
import { registerSwaps } from './swaps/routes';
import { registerThreads } from './threads/routes';
import { registerTown } from './town/routes';
import { registerUpkeep } from './upkeep/routes';

/** Event listeners run in this order. Limits and the socket come first, as they hook every route. */
export const features: Feature[] = [
  registerLimits,
  limitConnections,
  limitHeldBytes,
  registerSocket,
  registerSystem,
  registerAccounts,
  registerPhotos,
  registerPosts,
  registerInbox,
  registerSearch,
  registerAlerts,
  registerFeed,
  registerPublishing,
  registerHandover,
  registerFollowUps,
  registerDigests,
  registerSwaps,
  registerLoans,
  registerThreads,
  registerMailing,
  registerGroups,
  registerMap,
  registerTown,
  registerPlaces,
  registerSafety,
  registerModeration,
  registerIdentity,
  registerPrivacy,
  registerPages,
  registerLinks,
  registerAppAssociation,
  registerBackup,
  registerUpkeep,
];
