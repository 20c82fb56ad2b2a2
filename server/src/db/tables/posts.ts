import type { Category, PostStatus, PostType } from '@giveaway/core';
import type { Generated, Selectable } from 'kysely';
import type { Flag } from '../columns';

export type PhotoUse = 'post' | 'conversation' | 'avatar';

interface PostsTable {
  seq: Generated<number>;
  id: string;
  ownerId: string;
  type: PostType;
  title: string;
  description: string;
  category: Category;
  /** A JSON array, in the order shown. */
  photoKeys: string;
  thumbhash: string | null;
  exactLat: number;
  exactLng: number;
  approxLat: number;
  approxLng: number;
  geohash5: string;
  smallCell: number;
  mediumCell: number;
  largeCell: number;
  wantsInExchange: string | null;
  /** Of a Wanted post: `FoundThings` as JSON. */
  foundThings: Generated<string>;
  maxLendDays: number | null;
  groupId: string | null;
  status: PostStatus;
  /** Active and not yet swept as expired. Only these rows are in the location indexes. */
  listed: Flag;
  reservedForId: string | null;
  pickupAt: number | null;
  chooseAt: number | null;
  /** It ends then, and is `expiresAt` too while the post is out. */
  goBy: number | null;
  /** When it last came back into the feed. */
  outSince: number | null;
  /** While it is in line: a neighbour's Wanted post that asks for it. */
  wantedId: string | null;
  /** Set while it is in line for a free slot. */
  waitingSince: number | null;
  /** For how long a returned post will be listed once it has a slot. */
  lifeLeft: number | null;
  /** A JSON array of the Wanted posts to which it is offered on going out. */
  offerTo: string | null;
  expiryWarned: Generated<Flag>;
  createdAt: number;
  editedAt: number;
  expiresAt: number;
}
export type PostRow = Selectable<PostsTable>;

export interface PostTables {
  posts: PostsTable;
  photos: {
    key: string;
    uploaderId: string;
    thumbhash: string;
    usedIn: PhotoUse | null;
    /** The id of the post, conversation or user. */
    usedById: string | null;
    unusedSince: number | null;
    createdAt: number;
  };
  /** Photos in a report's snapshot: moderators may see them, and the sweep leaves them. */
  reportPhotos: { key: string; reportId: string };
}
