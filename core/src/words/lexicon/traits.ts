/**
 * What describes a thing, by group. Two lines of a group contradict each other, unless one is
 * indented under the other. A group with a single line never contradicts; it only joins other names.
 */
export const TRAITS: Record<string, string> = {
  colour: `
red, burgundy, maroon, crimson, scarlet, dark red = rot, weinrot, dunkelrot, bordeaux
blue, navy, navy blue, light blue, dark blue, pale blue, sky blue, baby blue, royal blue, teal, turquoise, duck egg = blau, hellblau, dunkelblau, türkis
green, light green, dark green, pale green, lime green, olive green, sage green, mint green, bottle green, khaki = grün, hellgrün, dunkelgrün, oliv
yellow, mustard, light yellow = gelb
orange = orange
pink, light pink, pale pink, baby pink, hot pink, rosa = rosa, pink
purple, lilac, mauve, light purple = lila, violett
brown, tan, light brown, dark brown, chocolate brown = braun, hellbraun, dunkelbraun
black = schwarz
white, cream, ivory, off white, beige, magnolia = weiß, creme, beige
grey, gray, light grey, dark grey, charcoal grey, silver = grau, hellgrau, taupe, dunkelgrau, anthrazit, silber, silbern
gold, golden, gilt, rose gold = gold, golden
`,
  material: `
wood, wooden, timber, hard|wood, solid wood, light wood, dark wood = Holz, hölzern, Massivholz, Echtholz, Vollholz
  oak, light oak, dark oak = Eiche
  pine = Kiefer, Fichte
  beech = Buche
  teak = Teak
  mahogany = Mahagoni
  walnut = Nussbaum
  bamboo = Bambus
metal, metallic = Metall, Blech
  steel, stainless steel, stainless, chrome, galvanised = Stahl, Edelstahl, Chrom
  cast iron, wrought iron = Gusseisen, Eisen, Schmiedeeisen, gusseisern
  aluminium, aluminum, alloy = Alu, Aluminium
  copper = Kupfer
  brass = Messing
plastic, pvc, upvc, acrylic, resin = Plastik, Kunststoff
glass, crystal, glass top, glass topped = Glas, Kristall
ceramic, china, porcelain, bone china, earthenware, stoneware = Keramik, Porzellan, Steingut
  terracotta, clay = Terrakotta, Ton
stone, marble, granite = Stein, Marmor, Granit, Naturstein
concrete = Beton
wicker, willow, rattan, cane, sea|grass, coir, jute, sisal = Rattan, Korbgeflecht
leather, faux leather, leatherette, suede = Leder, Kunstleder
fabric, upholstered = Stoff, gepolstert
  cotton = Baumwolle
  wool, woollen, woolly, cashmere = Wolle, Woll
  velvet = Samt
  silk, satin = Seide
  denim, corduroy = Cord
feather, duck down, goose down, duck feather, goose feather = Daunen
card|board = Pappe
rubber, silicone = Gummi, Silikon
`,
  power: `
electric, electrical, electronic, powered, motorised = elektrisch, Elektro, elektr
  cordless, rechargeable, battery powered, battery operated, wire|less = kabellos, schnurlos
  corded, mains, wired, plug in = kabelgebunden
  induction = Induktion
petrol, diesel = Benzin
gas, calor gas = Gas
charcoal, coal = Holzkohle, Kohle
manual, hand push, push, hand powered, hand operated, non electric, wind up = manuell, mechanisch
solar, solar powered = Solar
`,
  bed: `
single, 3ft single = Einzel
double, dbl, dble, standard double = Doppel, Ehe
  small double, three quarter, queen, queen size = Queensize
king, king|size, king sized = Kingsize
super king, super king size = Superking
`,
  bulk: `
small, little, mini, tiny, compact, smallish, smaller, slim|line, slim, narrow, table top size = klein, schmal, kompakt, Mini
large, big, huge, giant, largish, larger, bigger, extra large, massive, jumbo = groß, riesig
`,
  shape: `
round, circular = rund
  oval = oval
square = quadratisch
  rectangular, oblong, rectangle = rechteckig, eckig
`,
  sex: `
male, men, mens, man, mans, gents, gent, gentlemans, boy = Herren, Männer, Junge, Jungs, Buben, Knaben
female, women, womens, woman, womans, ladies, lady, ladys, girl = Damen, Frauen, Mädchen
`,
  place: `
outdoor, outside, garden, patio, exterior, external, balcony = Garten, Balkon, Terrasse, Außen, draußen, Outdoor
indoor, inside, interior, internal, house = Innen, Zimmer, drinnen
`,
  room: `
kitchen = Küche
bath|room = Bad, Badezimmer
bed|room = Schlafzimmer
living room, lounge, sitting room = Wohnzimmer
hall, hall|way = Flur, Diele
office, study = Büro
garage, work|shop = Garage, Keller, Werkstatt
`,
  season: `
winter, warm = Winter, warm
summer = Sommer
`,
  condition: `
working, in working order, working order = funktionierend, funktionsfähig, funktionstüchtig, intakt
broken, faulty, partially working, partly working, needs repair, needs repairing, needs fixing, in need of repair = kaputt, reparaturbedürftig, Displayschaden, Wasserschaden, Motorschaden
  not working, non working, non runner, non starter, doesnt work, does not work, no longer works, stopped working, for spares, for parts, for repair, spares or repair, spares or repairs, spares and repair, spares and repairs, for scrap = defekt, funktioniert nicht, ohne Funktion, an Bastler, für Bastler, Bastlerware, Bastlergerät, Ersatzteilspender, Teilespender, Teileträger, zum Ausschlachten
`,
  hand: `
left handed, left hand = Linkshänder
right handed, right hand = Rechtshänder
`,
  realness: `
artificial, fake, faux, imitation = künstlich, Kunst
`,
  folding: `
folding, foldable, fold up, fold away, fold down, fold out, umbrella fold, foldaway, collapsible, collapsable = klappbar, faltbar, zusammenklappbar, Klapp, Falt
`,
  extending: `
extending, extendable, extendible, telescopic, pull out, drop leaf, gate|leg = ausziehbar, Auszieh
`,
  mounting: `
wall, wall mounted, wall hung, wall hanging, hanging = Wand, Hänge
free standing, standing, floor standing, stand alone = freistehend, Stand, Steh
built in, integrated, fitted = Einbau
`,
  height: `
under counter, under the counter, counter top, table top, work top size = Unterbau
`,
  portability: `
portable, light weight, hand held = tragbar, mobil, leicht
`,
  period: `
vintage, retro, antique, old fashioned, traditional, classic, mid century, art deco, victorian, edwardian, shabby chic = antik, Oldtimer, Retro, Vintage
modern, contemporary = modern
`,
  waterproofing: `
water|proof, weather|proof = wasserdicht, wasserfest
`,
  inflating: `
inflatable, blow up = aufblasbar
`,
  wheels: `
wheeled, on wheels, rolling = rollbar, fahrbar
`,
  level: `
gcse, igcse = Realschule
a level, as level = Abitur
ks1, key stage 1 = Grundschule
ks2, key stage 2, sats, eleven plus = Unterstufe
ks3, key stage 3 = Mittelstufe
`,
  corner: `
corner, l shaped, l shape = Eck, L-Form, U-Form
`,
};

/** Whom a thing is for, from and to an age in years. */
export const AGES: readonly (readonly [from: number, to: number, names: string])[] = [
  [0, 0.25, 'new|born, tiny baby, first size = Neugeborene, Erstling'],
  [0, 2, 'baby, babys, infant = Baby, Babys, Säugling'],
  [1, 4, 'toddler, pre|school = Kleinkind'],
  [
    0,
    16,
    'kid, child, childs, children, childrens, kiddies, junior, boy, girl, puky, woom, islabike = Kind, Kinder, Schüler, Junge, Jungs, Buben, Knaben, Mädchen',
  ],
  [11, 19, 'teen, teenager, teenage, youth = Jugend, Jugendliche, Teenager'],
  [
    16,
    120,
    'adult, men, mens, man, mans, gents, gent, gentlemans, women, womens, woman, womans, ladies, lady, ladys = Erwachsene, Herren, Männer, Damen, Frauen',
  ],
];

/** Each of these is a wish of its own. They are listed because they look like nouns or small words. */
export const QUALITIES = {
  english: `pop up, walk in, clip on, stick on, sit on, pull along, push along, stand up, flat pack,
    flat screen, full length, full size, floor length, non stick, memory foam, high back,
    adjustable, height adjustable, reclining, rise and recline, sliding, stacking, stackable,
    swivel, padded, lined, framed, digital, smart, automatic, upright, heavy, low, short,
    medium, medium size, medium sized, soft, hard, flat, clear, front, rear, back, side, top,
    bottom, left, right, twin, multi, universal, professional, starter, domestic, household,
    hand, power, storage, display, decorative, floral, striped, patterned, lockable, bagless,
    double glazed, android, quartz, led, lcd, hd, usb, blue|tooth, wifi, unisex, fresh, home made, home grown, organic, dried,
    frost free, pocket sprung, knee high, knee length, ring top, tab top, pencil pleat, eyelet,
    bow front, roll top, eye level, dual fuel, hand crank, touch control, touch screen, gas lift,
    drop side, drop down, self propelled, parent facing, rear facing, forward facing, long sleeve,
    short sleeve, hard shell, hollow fibre, top loading, front loading, cross cut, rapid boil,
    ice box, single drainer, double drainer, treadle, steam, condenser, triple, loose,
    light coloured, light colored, heavy weight, pro, lite, oled, frozen, reusable, washable, disposable`,
  german: `höhenverstellbar, verstellbar, digital, automatisch, bunt, weich, hart, frisch, bio, selbstgemacht,
    verschließbar, abschließbar, drehbar, stapelbar, waschbar, beleuchtet, gefüttert, gestreift, kariert, geblümt, Sitzer`,
};
