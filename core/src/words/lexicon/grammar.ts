/**
 * The small words, as English and German lists. A `?` marks an article that points to something
 * already known, and so to nothing new on offer, or words that go on about it.
 */
export const GRAMMAR = {
  and: ['and, &, +, plus, n, as well as, and also', 'und, sowie, u'],
  or: [
    'or, and or, alternatively, or maybe, or even',
    'oder, o, od, bzw, beziehungsweise, alternativ',
  ],
  slash: ['/', ''],
  comma: ['', ''],
  dash: ['namely', ''],
  example: [
    'eg, ie, such as, especially, particularly, mainly, mostly',
    'zb, zum Beispiel, insbesondere',
  ],
  stop: ['', ''],
  of: ['of, full of, worth of, bit of', 'voller, voll mit'],
  for: [
    `for, to fit, to suit, fits, suits, suitable for, compatible with, compatible, ideal for,
    good for, great for, perfect for, use with, to go with, to hold, holds, off a, from a, from an,
    would suit, will suit, may suit, might suit`,
    'für, fürs, fürn, zum, zur, passend für, passend zu, passt, geeignet für',
  ],
  with: [
    'with, incl, inc, including, includes, include, complete with, comes with, containing, contains',
    'mit, inkl, inklusive, samt, nebst, enthält',
  ],
  without: [
    'without, no, not, minus, except, excluding, but not, missing, lacks, never, nor, nothing, isnt',
    'ohne, kein, keine, keinen, keinem, keiner, nicht, nichts, nie, außer',
  ],
  /** It follows what is lacking. */
  missing: [
    'not included, not inc, is missing, are missing, has gone, now gone, gone, taken, sold',
    'fehlt, fehlen, nicht dabei, nicht enthalten, nicht inbegriffen, vergeben',
  ],
  aside: [
    `in, on, at, to, by, from, about, near, into, onto, under, over, behind, beside, next to, as, like,
    because, due, since, after, before, until, till, so, if, when, while, that, which, where, than, via,
    through, during, around, made of, made from, made by, bought, replaced, replacing, upgraded,
    upgrading, bring, similar to, instead of, per`,
    `in, im, an, am, auf, aus, von, vom, bei, beim, nach, bis, zu, über, unter, neben, vor, wegen, weil,
    da, dass, wenn, falls, als, wie, um, durch, gegen, per, seit, ab, ins, ans, aufs, unterm, überm, hinter, zwischen, gekauft, statt`,
  ],
  /** What stands before these is who asks, unless it is a thing, which then lacks what follows. */
  needs: ['needs, needing, requires, wants', 'braucht, benötigt'],
  seeks: [
    `looking for, look for, searching for, search for, in search of, in need of, iso, seeking, seeks, seek,
    need, want, require, wanting, would like, would love, id like, id love, hoping for, hoping to find,
    hope to find, to find, to borrow, borrow, loan of, lend, lend me, asking for, request for, appeal for,
    on the lookout for, lookout for, desperate for, im after, am after, after a, after an, after some, after any, grateful for, could do with,
    could use, to get, to buy, to acquire, to have, would appreciate, hunting for`,
    `suche, suchen, sucht, auf der Suche nach, Suche nach, brauche, brauchen, bräuchte, bräuchten,
    benötige, benötigen, möchte, wünsche, wünscht, hätte gern, hätte gerne, freue mich über,
    freuen uns über, nehme`,
  ],
  offers: [
    `offer, offering, offered, on offer, giving away, give away, to give away, getting rid of, get rid of,
    also, also have, also got, there is?, there are?, theres?, i have?, we have?, ive got?, anyone have,
    anyone got, anybody have, anybody got, anyone has, someone has, anyone with, free to a good,
    throwing out, throwing away, clearing out, consists of?, consisting of?, comprising?, comprises?`,
    `biete, bieten, verschenke, verschenken, gebe, geben, dazu, außerdem, zusätzlich, es gibt?, gibt es?,
    bestehend aus?, hat jemand, wer hat`,
  ],
  article: [
    `a, an, some, any, another, several, few, a few, one, two, three, four, five, six, seven, eight, nine,
    ten, twelve, dozen, many, various, assorted, misc, miscellaneous, mixed, more, other,
    the?, my?, our?, your?, his?, her?, their?, this?, these?, those?, its?`,
    `ein, eine, einen, einem, einer, eines, nen, zwei, drei, vier, fünf, sechs, acht, zehn, einige,
    mehrere, viele, diverse, verschiedene, div, irgendein, irgendeine, irgendeinen, jede, jeder, jedes,
    der?, die?, das?, den?, dem?, des?, mein?, meine?, meinen?, meinem?, meiner?, unser?, unsere?,
    unseren?, unserem?, unserer?, diese?, dieser?, dieses?, ihr?, ihre?, ihren?, seine?, seinen?`,
  ],
  /** It names no thing, and ends the phrase before it. */
  chatter: [
    `i, im, id, ive, ill, we, us, me, you, it, he, she, they, them, there, here, who, what, how, is, are, am,
    was, were, be, been, being, have, has, had, got, get, do, does, did, dont, doesnt, cant, would,
    could, will, should, may, might, must, anyone, anybody, someone, somebody, everyone, please, pls, plz,
    plse, pse, thanks, thank, thank you, thanx, thx, tia, ta, cheers, hi, hello, hey, dear, wanted, needed,
    required, sought, request, requested, urgent, urgently, asap, desperately, help, appeal, looking,
    searching, hoping, hope, wondering, long shot, longshot, going, give, giving, given, away,
    donate, donated, donation, donations, appreciated, welcome, considered, accepted, collect, collected,
    collection only, for collection, pick up, pickup, deliver, delivery, today, tomorrow, tonight, now, soon,
    still, again, but, though, however, etc, ect, or similar, or not, or so, or otherwise, or equivalent,
    or whatever, whatever, condition, order, only,
    reoffer, re offer, reoffered, re|post, re|listed, loan, swap, can you, can anyone, can someone,
    can collect, can pick up, can be, can i, will do, if possible, if poss, possible, good home, new home,
    smoke free, pet free, smoke free home, pet free home, no longer, needs to go, must go, throw away,
    throw out, lying around, gathering dust,  for sale, any size, any colour, any make, any type,
    any kind, any sort, any age, all sizes, yes, ok, okay, sorry, see, see photo, see photos, see pic,
    see picture, see pictures, see description, as pictured, in photo, in picture, tested, works, at all, else`,
    `ich, wir, mir, uns, mich, du, dir, euch, sie, er, es, man, wer, was, wo, jemand, jemanden, jmd, ist, sind,
    bin, war, habe, hab, haben, hat, habt, hätte, kann, könnte, können, würde, würden, wird, werden,
    soll, sollte, muss, darf, bitte, danke, Dank, vielen Dank, im Voraus, hallo, hi, moin, servus, liebe,
    Grüße, Gruß, lg, gesucht, dringend, abgeben,
    abholen, Abholung, Selbstabholer, Selbstabholung, leihen, ausleihen, verleihen, borgen, übrig,
    loswerden, tauschen, Tausch, geschenkt, rumstehen, rumliegen, herumstehen, heute, morgen, sofort,
    jetzt, bald, aber, doch, usw, egal, Zustand, Hilfe, nur, oder ähnliches, oder so, funktioniert, steht,
    zum Basteln, Interesse, Interesse an, verkaufe, verkaufen, zu verkaufen, Versand, VB, Festpreis, Neupreis, NP, UVP, Rechnung, Garantie, uvm, etc, wenn möglich, falls möglich, Nähe, Umgebung`,
  ],
  /** The seeker takes a broken one. */
  anyState: [
    'working or not, working or otherwise, not working or working, any condition, any state',
    'Zustand egal, egal welcher Zustand, in jedem Zustand',
  ],
  /** It follows what is on offer. */
  available: [
    'available, included, too, as well, going spare, to spare, for free, up for grabs, to go, thrown in',
    'abzugeben, zu verschenken, zu vergeben, abzuholen, vorhanden, dabei',
  ],
  /** It describes a thing without saying anything that an offer could be held to. */
  praise: [
    `old, older, new, brand new, nearly new, as new, like new, used, unused, unwanted, unneeded, unloved,
    unopened, preloved, pre loved, second hand, 2nd hand, good, great, nice, lovely, beautiful, pretty,
    decent, fine, excellent, perfect, perfectly, cheap, free, spare, surplus, leftover, left over, excess,
    extra, basic, simple, plain, ordinary, normal, regular, standard, general, usable, useable, useful,
    functional, functioning, fully, reasonable, reasonably, clean, sturdy, strong, solid, quality, very,
    quite, fairly, really, just, all, both, each, either, even, well, much, most, less, approx,
    approximately, roughly, preferably, preferred, pref, ideally, hopefully, possibly, maybe, perhaps,
    similar, suitable, sort, kind, size, sized, colour, color, coloured, brand, make, bnib, bnwt, vgc, boxed, genuine, original, proper, empty, matching, odd, random,
    comfy, comfortable, reliable, redundant, discarded, replacement, complete, whole, full, ish, non,
    part used, partly, half, half full,
    lightly, hardly, barely, slightly, different, same, high, wide, long, deep, tall, thick, heavy duty`,
    `alt, älter, neu, neuwertig, gebraucht, unbenutzt, ungeöffnet, gut, schön, toll, hübsch, günstig, billig,
    preiswert, kostenlos, gratis, umsonst, einfach, normal, stabil, sauber, erhalten, gut erhalten,
    guterhalten, gepflegt, sehr, ganz, recht, etwas, noch, auch, mal, schon, so, vielleicht, eventuell, evtl,
    ggf, gern, gerne, möglichst, am besten, am liebsten, zufällig, ca, circa, etwa, ungefähr, Art, Größe,
    Marke, Typ, Modell, original, ovp, leer, passend, ausrangiert, übrige, komplett, massiv, echt, hoch,
    breit, lang, tief, aller Art, aller, alle, voll, bequem, gemütlich, praktisch, fahrbereit, fahrtüchtig,
    top, super, wie neu, nagelneu, ungetragen, getragen, unbespielt, kaum, wenig, selten, fast, hochwertig, wunderschön,
    süß, niedlich, schick, edel, originalverpackt, einwandfrei, Gebrauchsspuren, Schnäppchen, Rarität, Nichtraucher`,
  ],
  /** The word before it only says how the thing looks. */
  likeness: [
    `type, style, shape, shaped, effect, look, design, themed, theme, motif, inspired, finish, filled,
    covered, coated, backed, fronted, topped, splattered, stained, based`,
    'Optik, Stil, Motiv, Look',
  ],
  /** It says how much there is of the thing before or after it. */
  amount: [
    `set, pair, couple, lot, job lot, bundle, load, bunch, batch, pile, heap, stack, selection, collection,
    assortment, variety, range, mix, mixture, number, amount, quantity, piece, length, off|cut, cut off,
    scrap, remnant, oddment, end of roll, roll, pack, packet, sack, bagful, boxful, handful, section, kit,
    system, series, combo, sample, trio, haul, part roll, part tin, part bag, half tin, half bag, half box, sachet, clump`,
    `Set, Paar, Satz, Paket, Konvolut, Sammlung, Posten, Menge, Stapel, Haufen, Rest, Reststück, Stück,
    Rolle, Packung, Sack, Tüte, Auswahl, Verschnitt, Restposten`,
  ],
  /** It stands for anything to do with the word before it. */
  vague: [
    `thing, stuff, item, bit, bits and bobs, bits and pieces, odds and ends, equipment, gear, supplies,
    accessory, accessories, paraphernalia, materials, making, goods, essentials, product, related, memorabilia, merchandise,
    part, spares, spare parts, component, anything, something, everything, sundries, resources, clearance, clear out`,
    `Sache, Sachen, Zeug, Kram, Ding, Zubehör, Ausrüstung, Ausstattung, Bedarf, Artikel, Utensilien, Teil,
    Ersatzteil, irgendwas, irgendetwas, alles`,
  ],
  /** Who asks, or where and why. */
  person: [
    `son, daughter, mum, mom, mother, dad, father, parent, wife, husband, partner, friend, neighbour, family,
    grandson, granddaughter, grandchild, grandchildren, grandkids, grandma, grandad, nan, niece, nephew,
    sister, brother in law, student, pensioner, refugee, asylum seeker, beginner, learner, people, person,
    someone in need, charity, community, project, volunteer, group, home, new flat, house move, homeless,
    elderly, uni, university, college, weekend, week, day, year, time, area, local, freegle, freegler, idea, advice, suggestion, favour, question, luck,
    chance, reason, purpose, use, cause, post code, postcode, monday, tuesday, wednesday, thursday,
    friday, saturday, sunday, morning, afternoon, evening, price, money, photos, pics`,
    `Sohn, Tochter, Mutter, Mama, Vater, Papa, Eltern, Oma, Opa, Enkel, Enkelin, Familie, Freund, Freundin,
    Nachbar, Nachbarin, Student, Studentin, Rentner, Rentnerin, Azubi, Flüchtling, Geflüchtete, Anfänger,
    Leute, Verein, Projekt, Kita, WG, Wohnung, Studium, Uni, Wochenende, Woche, Tag, Zeit, Zuhause,
    Idee, Tipp, Frage, Gefallen, Montag, Dienstag, Mittwoch, Donnerstag, Freitag, Samstag, Sonntag`,
  ],
} as const satisfies Record<string, readonly [english: string, german: string]>;

export type Role = keyof typeof GRAMMAR;

export const PUNCTUATION: Record<string, Role> = {
  ',': 'comma',
  ';': 'comma',
  ')': 'comma',
  ']': 'comma',
  '|': 'comma',
  '•': 'comma',
  ':': 'dash',
  '(': 'dash',
  '[': 'dash',
  '-': 'dash',
  '–': 'dash',
  '—': 'dash',
  '.': 'stop',
  '!': 'stop',
  '?': 'stop',
};
