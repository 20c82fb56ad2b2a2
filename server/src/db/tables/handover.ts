import type { Generated, Selectable } from 'kysely';
import type { Flag } from '../columns';

interface RatingsTable {
  seq: Generated<number>;
  id: string;
  postId: string;
  raterId: string;
  rateeId: string;
  /** With the two people, it names the visit that is rated. */
  visitAt: number;
  stars: number;
  comment: string | null;
  createdAt: number;
}
export type RatingRow = Selectable<RatingsTable>;

/** One row for each side of a handover. It is what allows `userId` to rate `partnerId`. */
interface HandoversTable {
  seq: Generated<number>;
  postId: string;
  userId: string;
  partnerId: string;
  /** When the visit began. Rows of the same two people that share it are one visit. */
  visitAt: number;
  createdAt: number;
}
export type HandoverRow = Selectable<HandoversTable>;

interface PickupsTable {
  seq: Generated<number>;
  id: string;
  /** Of its first thing. Later ones may go the other way. */
  giverId: string;
  collectorId: string;
  /** Once nothing is reserved any more, it is `collected` if anything was. */
  status: Generated<'open' | 'collected' | 'off'>;
  /** Its reserved posts carry the same time. */
  pickupAt: number | null;
  /** When the giver is asked whether it was collected. */
  checkAt: number;
  calendarId: string;
  /** The last time that it had, at which calendars may still hold it. */
  calendarAt: number | null;
  createdAt: number;
  changedAt: number;
}
export type PickupRow = Selectable<PickupsTable>;

/** The pickup that a post is in, or was in last. */
interface PickupThingsTable {
  postId: string;
  pickupId: string;
  reserved: Generated<Flag>;
  collectedAt: number | null;
  /** Shared by the halves of a swap that stands: the chat in which it was agreed. */
  swapChatId: string | null;
}
export type PickupThing = Selectable<PickupThingsTable>;

export interface HandoverTables {
  pickups: PickupsTable;
  pickupThings: PickupThingsTable;
  /** A post that is done, with the reservation that an undo restores. */
  closings: {
    postId: string;
    heldForId: string | null;
    heldForTime: number | null;
    closedAt: number;
  };
  handovers: HandoversTable;
  /** One row for each post of a missed pickup. With an empty `pickup` it is not held against them. */
  noShows: { userId: string; postId: string; pickup: string; createdAt: number };
  /** Someone says that they have got a post, and its owner has yet to answer. */
  receipts: { postId: string; userId: string; createdAt: number };
  /** What someone last sent for posts at one place. */
  savedAddresses: {
    seq: Generated<number>;
    userId: string;
    placeLat: number;
    placeLng: number;
    words: string;
    lat: number | null;
    lng: number | null;
  };
  ratings: RatingsTable;
}
