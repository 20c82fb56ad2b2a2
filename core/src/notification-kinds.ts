import type { NotificationPrefs } from './api/accounts';
import type { NoticeCode } from './chat-notices';

export type NotificationTarget =
  | 'post'
  | 'chat'
  | 'replies'
  | 'rating'
  | 'pickups'
  | 'myPosts'
  | 'group'
  | 'place'
  | 'moderation'
  | 'inbox';

export interface KindRule {
  /**
   * With no app on screen: `urgent` goes at once and bundles what follows, `whenDue` goes at once,
   * and `ifUnseen` after two minutes. With an app on screen, all three wait the two minutes.
   */
  mail: 'urgent' | 'whenDue' | 'ifUnseen' | 'never';
  opens: NotificationTarget;
  /** The person's switch that stops it. Without one it concerns their own posts and dealings. */
  pref?: Exclude<keyof NotificationPrefs, 'email' | 'digest'>;
  /** About an agreed pickup, so its mail goes first and past the daily cap. */
  pickup?: true;
  /** What must still hold when it is read or mailed. A reservation that ended stays in the inbox. */
  while?: 'onOffer' | 'reserved' | 'expiring' | 'unanswered' | 'moderator';
  /** Its mail has a link to an answer page: as its button, or as a small link under that. */
  asks?: 'first' | 'aside';
  /** Stays when its post is deleted or can no longer be opened. */
  outlivesPost?: true;
  /** A decision about the reader: it never says who made it, and arrives despite a block. */
  unsigned?: true;
}

const KINDS = {
  alert: { mail: 'urgent', opens: 'post', pref: 'alerts', while: 'onOffer', asks: 'aside' },
  offer: { mail: 'urgent', opens: 'chat', pref: 'chat' },
  freeAgain: { mail: 'urgent', opens: 'chat', pref: 'chat', while: 'onOffer' },
  reservedForYou: { mail: 'urgent', opens: 'chat', pickup: true, while: 'reserved' },
  pickupChanged: { mail: 'urgent', opens: 'chat', pickup: true, while: 'reserved' },
  reservationEnded: { mail: 'urgent', opens: 'chat', pickup: true, outlivesPost: true },
  dealAccepted: { mail: 'urgent', opens: 'chat', pickup: true },
  dealCancelled: { mail: 'urgent', opens: 'chat', pickup: true, outlivesPost: true },

  pickupSoon: { mail: 'whenDue', opens: 'pickups', pickup: true, while: 'reserved' },
  pickupCheck: {
    mail: 'whenDue',
    opens: 'replies',
    pickup: true,
    while: 'reserved',
    asks: 'first',
  },
  timeToChoose: { mail: 'whenDue', opens: 'replies', while: 'onOffer' },
  expiring: { mail: 'whenDue', opens: 'post', while: 'expiring', asks: 'first' },
  unanswered: { mail: 'whenDue', opens: 'replies', while: 'onOffer', asks: 'first' },
  loanOverdue: { mail: 'whenDue', opens: 'chat', outlivesPost: true },

  chat: { mail: 'ifUnseen', opens: 'chat', pref: 'chat', outlivesPost: true },
  gotIt: { mail: 'ifUnseen', opens: 'post', pickup: true },
  wantedFound: { mail: 'ifUnseen', opens: 'post', while: 'onOffer' },
  parked: { mail: 'ifUnseen', opens: 'myPosts' },
  waitingWanted: { mail: 'ifUnseen', opens: 'post' },
  published: { mail: 'never', opens: 'post' },
  rate: { mail: 'ifUnseen', opens: 'rating', outlivesPost: true },
  rated: { mail: 'never', opens: 'post', outlivesPost: true },

  groupRequest: { mail: 'ifUnseen', opens: 'group', pref: 'groups', while: 'unanswered' },
  groupApproved: { mail: 'ifUnseen', opens: 'group', pref: 'groups' },
  groupDeclined: { mail: 'never', opens: 'group', pref: 'groups', unsigned: true },
  groupRemoved: { mail: 'never', opens: 'group', pref: 'groups', unsigned: true },
  groupAdmin: { mail: 'ifUnseen', opens: 'group', pref: 'groups' },
  groupPost: { mail: 'never', opens: 'post', pref: 'groups' },

  postHidden: { mail: 'ifUnseen', opens: 'post', unsigned: true, outlivesPost: true },
  postRestored: { mail: 'ifUnseen', opens: 'post', unsigned: true },
  groupHidden: { mail: 'ifUnseen', opens: 'inbox', unsigned: true },
  groupRestored: { mail: 'ifUnseen', opens: 'group', unsigned: true },
  placeApproved: { mail: 'ifUnseen', opens: 'place', unsigned: true },
  placeRejected: { mail: 'ifUnseen', opens: 'inbox', unsigned: true },

  reported: { mail: 'ifUnseen', opens: 'moderation', unsigned: true, while: 'moderator' },
  autoHidden: { mail: 'ifUnseen', opens: 'moderation', unsigned: true, while: 'moderator' },
  placeSuggested: { mail: 'ifUnseen', opens: 'moderation', unsigned: true, while: 'moderator' },
} as const satisfies Record<string, KindRule>;

/** The table is the list of kinds, so none can exist without its row. */
export type NotificationKind = keyof typeof KINDS;
export const NOTIFICATION_KINDS = Object.keys(KINDS) as NotificationKind[];

export function ruleOf(kind: NotificationKind): KindRule {
  return KINDS[kind];
}

export function kindsWhere(fits: (rule: KindRule) => unknown): NotificationKind[] {
  return NOTIFICATION_KINDS.filter(kind => fits(ruleOf(kind)));
}

/** Someone's step on an agreed pickup, swap or loan. Its mail brings the calendar entry along. */
export const STEP_KINDS = kindsWhere(rule => rule.pickup && rule.mail === 'urgent');

/** These all say that a post exists. A person gets only one of them, the earliest in this list. */
export const ANNOUNCING_KINDS: readonly NotificationKind[] = ['offer', 'alert', 'groupPost'];

const NOTICE_KINDS: Partial<Record<NoticeCode, NotificationKind>> = {
  reservedForYou: 'reservedForYou',
  pickupChanged: 'pickupChanged',
  pickupTimeCleared: 'pickupChanged',
  reservationEnded: 'reservationEnded',
  pickupOff: 'reservationEnded',
  swapAccepted: 'dealAccepted',
  loanAccepted: 'dealAccepted',
  loanCancelled: 'dealCancelled',
};

/** The kind that tells of a line which the server wrote into a chat. */
export function kindOfNotice(code: NoticeCode): NotificationKind {
  return NOTICE_KINDS[code] ?? 'chat';
}
