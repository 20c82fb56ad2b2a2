import { sql } from 'kysely';
import type { When } from '../platform/clock';
import { isActiveUser, isMember, personVisibleTo, type Condition, type Who } from './people';

// These conditions are for queries on the table "posts".
const owner = sql.ref<string>('posts.ownerId');
const group = sql.ref<string>('posts.groupId');

/** Active and not expired. */
export function postIsOpen(now: When): Condition {
  return sql`(posts.status = 'active' and posts."expiresAt" > ${now})`;
}

/** Open, or a reserved gift, for which one can still get in line. */
function postCanBeAskedFor(now: When): Condition {
  return sql`(${postIsOpen(now)} or (posts.status = 'reserved' and posts.type = 'give'))`;
}

/** Shown to anyone who has a public link that its owner made. */
export function postShownByLink(now: When): Condition {
  return sql`(${postCanBeAskedFor(now)} and ${group} is null and ${isActiveUser(owner)})`;
}

/** The viewer is among those for whom the post is meant, whatever its status. */
export function inAudience(viewer: Who): Condition {
  return sql`(${personVisibleTo(owner, viewer)}
    and (${group} is null or (${isMember(viewer, group)} and ${isMember(owner, group)})))`;
}

/** Someone other than the viewer could be given the post, or go on holding it. */
export function mayGoTo(person: Who): Condition {
  return sql`(${isActiveUser(person)} and ${inAudience(person)})`;
}

/** Shown in feed, map, search, previews and alerts. One that has had its turn is only open. */
export function postListedFor(viewer: Who, now: When): Condition {
  return sql`(${postIsOpen(now)} and posts."waitingSince" is null and ${inAudience(viewer)})`;
}

/** May be opened: one that can be asked for, your own, or one that you wrote about and that has moved on. */
export function postVisibleTo(viewer: Who, now: When): Condition {
  const isPartner = sql`(posts."reservedForId" = ${viewer} or exists (select 1 from conversations as talk
    where talk."postId" = posts.id and talk."visitorId" = ${viewer}))`;
  return sql`(posts.status <> 'deleted' and (${owner} = ${viewer}
    or (posts.status <> 'hidden' and (${postCanBeAskedFor(now)} or ${isPartner}) and ${inAudience(viewer)})))`;
}
