import { HOUR_MS, isOffer, type Person, type Pickup, type Post } from '@giveaway/core';

export type StepName =
  | 'confirm'
  | 'contact'
  | 'choose'
  | 'chat'
  | 'replies'
  | 'sendAddress'
  | 'changeAddress'
  | 'takeBack'
  | 'change'
  | 'calendar'
  | 'showWay'
  | 'collected'
  | 'handOver'
  | 'rate'
  | 'share'
  | 'release'
  | 'withdraw'
  | 'leave';

/** "Was it collected?" */
export interface Question {
  posts: [Post, ...Post[]];
  person: Person;
  /** The person says so themselves, as against the time having come. */
  claimed: boolean;
  swappedIds?: string[];
}

/** Where a thing stands for the person who looks at it. */
export interface Situation {
  post?: Post;
  /** The post is theirs. */
  isOwner: boolean;
  /** For the owner, someone is in line. For a visitor, they have written. */
  asked?: boolean;
  pickup?: Pickup;
  question?: Question;
  /** Counting what waits in the outbox. */
  addressSent?: boolean;
  wayShown?: boolean;
  rating?: { postId: string; rateeId?: string; name?: string; isDue: boolean };
  now: number;
}

/** A lend post moves through its loans instead. */
export function canHandOver({ type, status }: Post): boolean {
  return type !== 'lend' && (status === 'active' || status === 'reserved');
}

/** Of the other person's things in a pickup, those of which I have not said that I collected them. */
export function stillToCollect({ posts, person, receivedIds }: Pickup): Post[] {
  return posts.filter(post => post.ownerId === person.id && !receivedIds.includes(post.id));
}

export const isCollectable = (post: Post): boolean => isOffer(post.type) && canHandOver(post);

/** A pickup without a time may be at any moment. */
const hoursUntil = ({ pickupAt }: Pickup, now: number): number =>
  pickupAt ? (Date.parse(pickupAt) - now) / HOUR_MS : 0;

function giversStep(pickup: Pickup, { post, addressSent, now }: Situation): StepName {
  // Whoever posted a wish usually goes to the thing, and a swap needs only one of the two addresses.
  const isHost = pickup.spotChatId && post?.type !== 'wanted' && !pickup.address;
  if (isHost && !addressSent) return 'sendAddress';
  return post && canHandOver(post) && hoursUntil(pickup, now) <= 1 ? 'handOver' : 'chat';
}

function collectorsStep(pickup: Pickup, { wayShown, now }: Situation): StepName {
  const hours = hoursUntil(pickup, now);
  if (!stillToCollect(pickup).some(isCollectable)) return 'chat';
  if (!pickup.address) return pickup.due ? 'collected' : 'chat';
  if (hours > 1) return 'calendar';
  return pickup.address.pin && !wayShown && hours > -1 ? 'showWay' : 'collected';
}

/** The step behind the one filled button, wherever a thing or a pickup is shown. */
export function nextStep(situation: Situation): StepName | undefined {
  const { post, isOwner, asked, pickup, question, rating } = situation;
  if (question) return 'confirm';
  if (pickup) return (isOwner ? giversStep : collectorsStep)(pickup, situation);
  const isOpen = post?.status === 'active' && !post.expired;
  if (isOpen && isOwner && post.type === 'wanted') return 'handOver';
  if (isOpen && isOwner && asked && canHandOver(post)) return 'choose';
  if (rating?.isDue) return 'rate';
  if (!isOpen) return undefined;
  if (!isOwner) return asked ? 'chat' : 'contact';
  // Until that is known, a button would change under the finger.
  if (asked === undefined) return undefined;
  return asked ? 'replies' : 'share';
}
