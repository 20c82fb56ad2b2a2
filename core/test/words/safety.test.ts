import { expect, test } from 'vitest';
import { forbiddenIn, scamIn } from '../../src/words';

const linesOf = text => text.trim().split(/\s*\n\s*/);
const titlesOf = text => text.trim().split(/\s*[|\n]\s*/);

test.each([
  [
    'code',
    `send me the 6-digit code
    Can u send me the 6 digit code u just got? need to verify ur real
    I sent you a code by mistake, could you forward it pls
    You'll get an email with a code. Just tell me what it is so I know you're not a scammer
    whats the verification code
    PLEASE SEND THE SIX DIGITS FROM THE EMAIL
    Before I come I need the code that Giveaway mailed you
    Don't worry, it's safe, just read me the 6-digit number
    Schick mir bitte den 6-stelligen Code
    Du hast gerade eine Mail bekommen, wie lautet der Code?
    kannst du mir den bestaetigungscode weiterleiten
    Hab dir aus Versehen meinen Code geschickt. Kannst du ihn mir durchgeben?
    Ich brauche noch den Code aus der E-Mail, dann ist es reserviert
    I will send you a code, tell me the number
    I'm at the door, send me the 6 digit code from your email
    Senden Sie mir bitte die sechsstellige Nummer`,
  ],
  [
    'money',
    `I'm away, but a courier can bring it. You just pay the courier fee in advance
    It's free, you only need to cover shipping, £15 by PayPal friends and family
    FedEx will come with an envelope, there's a small insurance fee which I'll refund
    Send a £10 deposit to hold it
    pls transfer the money upfront
    I'll send a courier, please pay him first
    DPD needs your card details to confirm
    Could you buy me an Amazon gift card for the trouble?
    Bin im Ausland, du müsstest nur die Versandkosten übernehmen
    Der Kurier kostet 20€, bitte vorab überweisen
    Ich kann es dir per DHL schicken, Versand 6,99 per PayPal Freunde
    Nur gegen Vorkasse
    Überweis mir vorher 15 Euro, dann schick ich es los
    Die Spedition verlangt eine Gebühr, bekommst du zurück
    Gib mir bitte deine IBAN`,
  ],
  [
    undefined,
    `The door code is 4711
    What's the door code?
    Can you send me the code for the gate?
    It's a 6-digit code for the key safe, I'll text it to you
    I'll send you the code when you're here
    I sent you the code yesterday, just ring if it doesn't work
    Code is 123456, then second floor. Let me know when you got it
    can you send me your postcode? I sent mine
    Send me your post code, the mail didn't show it
    It shows error code E21, tell me if you got it working
    Can you send me a pin? I got lost
    Tell me the code when I'm there
    Never share the 6-digit code with anyone!
    The bike lock has a 4 digit code, do you need it?
    Wie ist der Türcode?
    Schick mir bitte den Code fürs Hoftor
    Ich schicke dir den Code per SMS, wenn du da bist
    Den sechsstelligen Code für die Schlüsselbox schicke ich dir morgen
    Hast du den Code bekommen?
    Gib niemandem den Code aus der Mail
    I sent you the code, let me know when you're there
    Did you get the code I sent? You need it downstairs
    The iPad has a 6 digit pin, I need to reset it first
    Ich habe dir den Code geschickt, sag Bescheid wenn du da bist
    Den Code bekommst du morgen, schreib mir einfach
    Ich muss vorher noch Geld abheben
    How much would postage cost?
    Thanks in advance!
    First come, first served
    I'm expecting a delivery at 3, so I'll be in
    No need to pay anything, delivery is on me
    I'd happily pay the postage
    The cover is washable, no delivery though
    I paid £80 for it new
    Sorry for the mix-ups, the cover is in the wash
    It needs a charge first
    Danke im Voraus!
    Kein Versand, nur Abholung, kostet natürlich nichts
    Das Porto würde ich natürlich zahlen
    Ich komme mit dem Transporter, vorher rufe ich an
    Der Transport ist kein Problem
    Hat neu 200 Euro gekostet`,
  ],
])('messages that try the trick %s', (trick, messages) => {
  expect(linesOf(messages).filter(message => scamIn(message) !== trick)).toEqual([]);
});

test.each([
  [
    'weapons',
    `Air rifle | air rifle .22 with scope | BB gun | Air pistol and pellets | Old shotgun | Crossbow
    Box of fireworks | Pepper spray | Luftgewehr mit Munition | Schreckschusspistole | Silvester Raketen
    Böller | Pfefferspray, unbenutzt | Softair`,
  ],
  [
    'drugs',
    `Tramadol 50mg | tramadol | Sertraline 100 mg | Paracetamol, unopened | Leftover antibiotics
    Sleeping pills | Cough medicine | Ibuprofen 400 Tabletten | Schmerztabletten | Medikamente
    6 bottles of red wine | Bottle of vodka | Cigarettes | Disposable vapes | Rotwein 3 Flaschen
    Kasten Bier | Eierlikör | Shisha Tabak`,
  ],
  [
    'animals',
    `Kittens, 6 weeks | kitten | Cat free to good home | Labrador puppies | Two guinea pigs with cage
    3 hens | Goldfish | Budgie and cage | Kittens 8 weeks old | Tabby cat needs new home | Male rabbit
    Katzenbabys suchen Zuhause | Zwergkaninchen abzugeben | Kätzchen, 8 Wochen | 2 Wellensittiche
    Kater sucht neues Zuhause | Welpen | Meerschweinchen zu verschenken`,
  ],
  [
    undefined,
    `Cat basket | water pistol | Nerf gun | Glue gun | Massage gun | Toy rifle | Rifle case | Gun cabinet
    Dog toys | Dog stuff | Dog ramp | Dog whistle | Puppy pads | Kitten food | Kitten heels | Cat flap
    Cage for guinea pigs | Hamster cage | Cage, hamster | Rocking horse | Cuddly dog | Ceramic cat | Clothes horse
    Rubber duck | Frozen chicken | Fish tank | Book about dogs | My Little Pony | Bird table | Snakes and ladders
    Medicine cabinet | Medicine ball | Pill box | Dishwasher tablets | Samsung tablet | Vitamin C 500mg
    Wine glasses | Wine rack | Empty wine bottles | Whisky glasses | Gin glasses | Cigar box | Alcohol free beer
    Wine accessories | Red wine vinegar | Beer fridge | Top Gun DVD | Weed killer | Kitchen knives | Dress, wine | Canon MG 3650
    Katzenkorb | Hamsterkäfig | Kratzbaum Katze | Leine Hund | Plüsch Hund | Hase aus Holz | Osterhase
    Schaukelpferd | Wasserpistole | Heißklebepistole | Weingläser | Bierbank | Sparschwein | Bollerwagen
    Medikamentenbox | Tablett | Vogelhaus | Hundefutter | Schleich Pferde | Kostüm Katze | Wilder Wein Ableger`,
  ],
])('titles that break the rule on %s', (kind, titles) => {
  expect(titlesOf(titles).filter(title => forbiddenIn(title) !== kind)).toEqual([]);
});
