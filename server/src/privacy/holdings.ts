import { sql } from 'kysely';
import { purgeAlerts } from '../alerts/write';
import { eraseChatsOf } from '../chat/erase';
import {
  eraseMatchesOfPosts,
  erasePlaces,
  erasePosts,
  eraseProfile,
  eraseRatings,
  eraseReports,
  eraseSwaps,
} from './erasers';
import { holding, type Holding } from './holding';

const idsOnly = { kept: 'the other side’s record, which holds only ids and dates' };
const bookkeeping = { never: 'bookkeeping that says nothing beyond the other files' };

/** Every table that holds a user id. The purge erases them in this order. */
// prettier-ignore
export const HOLDINGS: Holding[] = [
  holding({
    table: 'users', by: ['id'], erase: eraseProfile,
    exported: ['id', 'email', 'displayName', 'avatarKey', 'homeLat', 'homeLng', 'radiusKm', 'role',
      'status', 'locale', 'notifyChat', 'notifyAlerts', 'notifyGroups', 'notifyEmail', 'digest',
      'visitedAt', 'safetyAckAt', 'createdAt'],
  }),
  holding({ table: 'pushTokens', by: ['userId'], erase: 'delete', exported: ['platform', 'createdAt'] }),
  holding({ table: 'sessions', by: ['userId'], erase: 'delete', exported: ['usedAt', 'createdAt'] }),
  holding({
    table: 'identities', by: ['userId'], erase: 'delete',
    exported: ['provider', 'subject', 'createdAt'],
  }),
  holding({
    table: 'alerts', by: ['userId'], erase: purgeAlerts,
    exported: ['id', 'postId', 'keywords', 'title', 'description', 'foundThings', 'choices',
      'exclude', 'withoutParts', 'similar',
      'category', 'types', 'radiusKm', 'centerLat', 'centerLng', 'enabled', 'lastNotifiedAt', 'createdAt'],
  }),
  holding({
    table: 'posts', by: ['ownerId'], mentions: ['reservedForId'], erase: erasePosts, paged: true,
    exported: ['id', 'type', 'title', 'description', 'foundThings', 'category', 'photoKeys', 'exactLat', 'exactLng',
      'approxLat', 'approxLng', 'wantsInExchange', 'maxLendDays', 'groupId', 'status', 'reservedForId',
      'pickupAt', 'chooseAt', 'goBy', 'waitingSince', 'offerTo', 'createdAt', 'expiresAt'],
  }),
  holding({ table: 'linkPosts', by: ['ownerId'], erase: 'delete', exported: ['linkId', 'postId'] }),
  holding({ table: 'links', by: ['ownerId'], erase: 'delete', exported: ['id', 'token', 'createdAt'] }),
  // Their own matches went with their alerts.
  holding({
    table: 'matches', by: ['userId'], erase: eraseMatchesOfPosts, paged: true,
    exported: ['notifiedAt', 'heldBack', 'unseen', 'dismissed', 'refinement', 'createdAt'],
  }),
  holding({
    table: 'matchReasons', by: ['userId'], erase: eraseMatchesOfPosts,
    exported: { never: 'it quotes other people’s posts, which may since have been hidden' },
  }),
  holding({
    table: 'photos', by: ['uploaderId'], mentions: ['usedById'],
    exported: ['key', 'usedIn', 'createdAt'],
    erase: { kept: 'each row goes after its files, in the last step of the purge' },
  }),
  holding({
    table: 'conversations', by: ['ownerId', 'visitorId'], erase: eraseChatsOf, paged: true,
    exported: ['id', 'postId', 'postTitle', 'ownerId', 'visitorId', 'createdAt'],
  }),
  // What others wrote, such as their address, is theirs.
  holding({
    table: 'messages', by: ['senderId'], mentions: ['recipientId'], erase: eraseChatsOf, paged: true,
    exported: ['id', 'conversationId', 'kind', 'text', 'photoKey', 'createdAt'],
  }),
  holding({
    table: 'addresses', by: ['senderId'], mentions: ['recipientId'], erase: 'delete',
    exported: ['id', 'conversationId', 'pickupId', 'words', 'lat', 'lng', 'endsAt'],
  }),
  holding({
    table: 'savedAddresses', by: ['userId'], erase: 'delete',
    exported: ['placeLat', 'placeLng', 'words', 'lat', 'lng'],
  }),
  holding({
    table: 'pickups', by: ['giverId', 'collectorId'], erase: idsOnly, paged: true,
    exported: ['id', 'giverId', 'collectorId', 'status', 'pickupAt', 'createdAt'],
  }),
  holding({ table: 'closings', by: ['heldForId'], erase: idsOnly, exported: bookkeeping }),
  holding({ table: 'chatSeats', by: ['userId'], erase: 'delete', exported: bookkeeping }),
  holding({
    table: 'handovers', by: ['userId'], mentions: ['partnerId'], erase: 'delete',
    exported: ['postId', 'partnerId', 'createdAt'],
  }),
  holding({ table: 'noShows', by: ['userId'], erase: 'delete', exported: ['postId', 'createdAt'] }),
  holding({ table: 'receipts', by: ['userId'], erase: 'delete', exported: ['postId', 'createdAt'] }),
  holding({
    table: 'ratings', by: ['raterId', 'rateeId'], erase: eraseRatings,
    exported: ['id', 'postId', 'raterId', 'rateeId', 'stars', 'comment', 'createdAt'],
  }),
  holding({
    table: 'swapProposals', by: ['proposerId'], mentions: ['ownerId'],
    erase: eraseSwaps,
    exported: ['id', 'postId', 'offeredPostId', 'offeredTitle', 'offeredText', 'status', 'createdAt'],
  }),
  holding({
    table: 'loans', by: ['ownerId', 'borrowerId'], erase: idsOnly,
    exported: ['id', 'postId', 'ownerId', 'borrowerId', 'startDate', 'endDate', 'status', 'declined',
      'createdAt'],
  }),
  holding({
    table: 'memberships', by: ['userId'], erase: 'delete',
    exported: ['groupId', 'status', 'isAdmin', 'message', 'createdAt'],
  }),
  holding({
    table: 'places', by: ['suggestedBy'], erase: erasePlaces,
    exported: ['id', 'kind', 'name', 'lat', 'lng', 'addressText', 'hours', 'startsAt', 'endsAt',
      'status', 'createdAt'],
  }),
  holding({
    table: 'notifications', by: ['userId'], mentions: ['actorId'], erase: 'delete', paged: true,
    exported: ['kind', 'postId', 'alsoPostIds', 'conversationId', 'groupId', 'refId', 'detail',
      'answer', 'createdAt', 'seenAt'],
  }),
  holding({ table: 'notificationMails', by: ['userId'], mentions: ['actorId'], erase: 'delete', exported: ['sentAt'] }),
  // Blocks on them stay, and meet them again if they rejoin.
  holding({
    table: 'blocks', by: ['blockerId'], mentions: ['blockedId'], erase: 'delete',
    exported: ['blockedId', 'createdAt'], except: sql`"isCarried" = 1`,
  }),
  // Reports about them would name the reporter.
  holding({
    table: 'reports', by: ['reporterId'], mentions: ['subjectId'], erase: eraseReports,
    exported: ['id', 'targetType', 'targetId', 'reason', 'text', 'status', 'createdAt'],
  }),
  holding({
    table: 'moderationActions', by: ['subjectId'], mentions: ['actorId', 'undoneById'],
    // Which message was reported would give the reporter away.
    exported: ['kind', 'reason', 'createdAt', 'undoneAt'],
    except: sql`kind = 'dismiss'`,
    erase: { kept: 'a suspension outlasts the account, and the log holds only ids and codes' },
  }),
  holding({
    table: 'formerAccounts', by: ['userId'], exported: bookkeeping,
    erase: { kept: 'the date of the deletion, so that no restore undoes it' },
  }),
  holding({
    table: 'mailboxes', by: ['userId'], exported: bookkeeping,
    erase: { kept: 'the keyed hash that keeps suspensions and blocks in force' },
  }),
];
