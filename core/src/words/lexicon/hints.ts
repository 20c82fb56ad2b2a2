import type { Category } from '../../vocabulary';

/** Words that point to a category, where the thing that they go with does not. */
export const HINTS: Partial<Record<Category, string>> = {
  furniture: `seater upholstery veneer liege garnitur sitzer polster schlafzimmer wohnzimmer esszimmer
    malm hemnes ektorp besta ivar brimnes trofast klippan`,
  household: `laundry washing cleaning dusting ironing bathroom hair beauty nail shaving dental massage
    moth fly insect heating decor decorative scented pourri toiletry curtain valance tieback bedroom
    wäsche putz reinigung haar duft heiz bad dusch zahn pflege`,
  kitchen: `serving dining dinner cocktail toast roasting frying ice pizza salad dessert sundae sherry
    whisky brandy gin measuring carving catering espresso cappuccino culinary remoska oven picnic
    koch back brat servier küchen espresso`,
  electronics: `usb bluetooth wifi wireless digital audio video hdmi vga dvi coax coaxial ethernet network
    floppy disk gaming broadband satellite wlan led lcd electronic dictaphone funk netz daten`,
  clothing: `ladies mens womens fashion insole shoelace vintage designer damen herren tracht
    ärmel kapuze strick xl xxl`,
  kids: `weaning teething nursing breastfeeding sensory educational fidget toddler kids kid child children
    childrens boy girl happyland trunki minecraft superhero unicorn princess lol wickel still kinder kind
    spiel mädchen junge jungen baby`,
  books: `reader digest issue edition volume course language revision literature fiction story stories
    author anthology trilogy series boon lese auflage verlag gebunden isbn lernen`,
  bikes: `cycling mtb 700c derailleur`,
  sports: `ab abs sit wobble balance training trainer lacrosse baseball softball bowling surfing sailing
    skating skate paddling rowing swim sport angel reit turn schwimm tauch kletter wander`,
  tools: `drain drainage mastic damp consumer expanding sanding sawing drilling cutting welding soldering
    roofing masonry joinery insulating workshop garage trade builder plumber electrician conduit valve
    abrasive router bau schleif säge bohr löt schweiß dach maler fliesen`,
  garden: `solar lawn weed weeding potting planting growing pruning watering hardy ornamental bamboo
    patio allotment evergreen flowering frogspawn pflanz garten rasen beet balkon`,
  food: `gluten vegan vegetarian organic tinned canned dried frozen flavour flavoured sachet shake pudding
    mince instant herbal sweet savoury heinz cadbury slimfast quorn bio`,
};
