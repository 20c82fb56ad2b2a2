import { anyOf } from './any-of';
import { fold } from './fold';

const CODE = anyOf`(?<!(?:post|zip|bar|qr|error|model)[ -])(?!post|bar|strich|fehler|farb)\w*codes?,
  pin, otp, digits, ziffern, (?:digit|\w*stellige\w?|verification) (?:number|nummer|zahl)`;
const LOCK = anyOf`doors?, gates?, (?:pad)?lock(?:er|box)?, keypad, key ?(?:safe|box), porch, shed, garage,
  intercom, entry, entrance, building, alarm, get in, (?:haus|hof|keller)?(?:tue?re?|tor)(?:code)?,
  haus, keller, hof, \w*(?:schloss|eingang|schlue?ssel|schliessfach|packstation|garagen)\w*`;
/** These ask for what follows them. */
const ASKS = anyOf`(?<!(?:i|ill|i will|i can) )(?:send|give|tell|read|forward|share|text|type|paste|pass),
  i (?:just )?need(?! to), what(?:s| is| was| are), let me (?:know|have), screenshot, reply with,
  can i (?:have|get), lautet, wie ist, (?:brauch|benoe?tig)e?(?! ich),
  (?<!ich )(?:schick|send|sag|nenn|gib|teil|leit|schreib|lies)(?:e|st|est|en)?(?! ich| bescheid)`;
/** These point back to a code that was named before. */
const ASKS_FOR_IT = anyOf`(?<!(?:i|ill|i will|i can) )(?:send|give|tell|read|forward|share)(?: me)? (?:it|them|the number),
  what it (?:is|says), (?:schick|sag|nenn|gib)\w* (?:ihn mir|mir den|mir ihn),
  (?:zu|weiter|durch|mit|vor)?(?:schicken|leiten|geben|teilen|lesen|sagen)`;
const FROM_MAIL = anyOf`(?:from|in) your e?.?mail, aus deiner (?:e.?)?mail, verification, giveaway`;
/** What marks a code as one that signs someone in. */
const SIGNS_IN = anyOf`(?:6|six|sechs)[ -]?(?:digit|stellig|ziffer)\w*, otp, one.time, sms\w*, giveaway,
  (?:verif|bestae?tigungs|sicherheits|anmelde|einmal)\w+, confirmation, security, sending, i will send, (?:sign|log).?in\w*,
  e?mail\w*, inbox, postfach, received?, sent, (?:you|u)(?:ll| will| should| just)* (?:get|got),
  bekomm(?:st|en), erhae?lt\w+, geschickt, gesendet, gekriegt`;

const CARRIER = anyOf`courier\w*, shipping, postage, delivery, insurance, customs, fedex, (?<!-)ups, dhl, dpd, evri,
  hermes, movers?, (?:kurier|versand|porto|spedition|liefer|transport(?:kost|geb|firm)|versicherung)\w*`;
const PAYMENT = anyOf`pay(?:ment|pal)?, money, fees?, deposit, transfer, reimburse\w*, geld, kaution,
  (?:be)?zahl(?:en|st|e|ung), ue?berweis\w*, \w*gebue?hr\w*, erstatt\w+`;
const COST = anyOf`costs?, charges?, cover, \w*kosten, kostet, ue?bernehmen, ue?bernimmst, \d+ ?(?:euro?|pounds?)`;
const IN_ADVANCE = anyOf`in advance, up.?front, beforehand, first, to (?:hold|reserve|secure),
  vorab, voraus, vorher, zuerst`;
const NEVER_NEEDED = anyOf`vorkasse, anzahlung, western union, paysafe\w*, (?:kredit)?karten(?:nummer|daten),
  (?:deine|ihre) (?:iban|bankdaten), your (?:card|bank) (?:details|number), me an? (?:\S+ )*?gift ?cards?`;
/** The writer would bear the cost. */
const OWN_COST = anyOf`(?:i|we)(?:ll|d| will| can| would| could)?(?: happily| gladly)? (?:pay|cover),
  happy to (?:pay|cover), i (?:need|have) to, how much, wie (?:hoch|viel),
  ich (?:wue?rde|muss|(?:be)?zahle|ue?bernehme), (?:(?:be)?zahle|ue?bernehme|wue?rde|kann) ich`;
const DENIAL = anyOf`never, (?:dont|do not|no need to) (?:\w+ ){0,2}(?:pay|share|give|send|want|charge),
  no (?:\w+ )?(?:fees?|costs?|charge|money|payment|deposit|delivery|shipping|postage), nie(?:mals|mandem)?,
  kein\w* (?:geld|\w*kosten|\w*gebue?hr\w*|vorkasse|kaution|anzahlung|versand), nichts (?:be)?zahlen, kostet nichts`;

/** Whoever writes a code out, or speaks of a lock, is not after the one from the e-mail. */
function asksForCode(text: string): boolean {
  const named = text.search(CODE);
  if (named < 0 || !SIGNS_IN.test(text) || /\b\d{4,}\b/.test(text)) return false;
  if (LOCK.test(text) && !FROM_MAIL.test(text)) return false;
  return ASKS.test(text.slice(0, named)) || ASKS_FOR_IT.test(text.slice(named));
}

function asksForMoney(sentence: string): boolean {
  const says = (words: RegExp): boolean => words.test(sentence);
  if (says(NEVER_NEEDED)) return true;
  if (says(OWN_COST)) return false;
  return says(CARRIER) ? [PAYMENT, COST, /[€£$]/].some(says) : says(PAYMENT) && says(IN_ADVANCE);
}

/** The trick that a chat message seems to try: asking for the sign-in code, or for money in advance. */
export function scamIn(message: string): 'code' | 'money' | undefined {
  const sentences = fold(message)
    .split(/[.!?]\s|\n/)
    .filter(sentence => !DENIAL.test(sentence));
  if (asksForCode(sentences.join('. '))) return 'code';
  return sentences.some(asksForMoney) ? 'money' : undefined;
}
