import type { Section } from "../section";

// prettier-ignore
export const MEAT: Section[] = [
  { group: "red meat", category: "protein", aisle: "Meat & Fish", tags: "meat", rows: `
meat | red meat, carne
` },
  { group: "red meat", category: "protein", aisle: "Meat & Fish", tags: "meat", parent: "meat", rows: `
beef | wagyu, wagyu beef, kobe beef, boeuf, carne de res, beef tip, shaved beef, shabu shabu beef
  steak(s) | beef steak, denver steak, sizzle steak, bistec, sandwich steak, steak umm, steak tip, tomahawk steak, carne asada, arrachera
    ribeye steak(s) | ribeye, rib eye, rib eye steak, rib steak, entrecote, delmonico, delmonico steak, scotch fillet
    sirloin steak(s) | sirloin, top sirloin, beef sirloin, top sirloin steak, rump steak, picanha, coulotte, sirloin cap
    strip steak(s) | new york strip, new york strip steak, striploin, ny strip
    flank steak(s) | bavette, london broil, beef flank, flank
    skirt steak(s)
    hanger steak(s) | flap steak, onglet, flap meat
    flat iron steak(s) | flat iron
    t-bone steak(s) | t bone, porterhouse, porterhouse steak
    filet mignon(s) | fillet steak, tenderloin steak, tournedos, eye fillet
    round steak(s) | top round, bottom round, eye of round, swiss steak, round tip, beef knuckle, eye round
    cube steak(s) | minute steak
  beef tenderloin | beef fillet, fillet of beef, chateaubriand
  beef chuck | chuck, chuck roast, chuck steak, beef chuck roast, pot roast, braising steak, beef shoulder, chuck eye, blade roast, blade steak, arm roast, featherblade, cross rib roast, gravy beef
  stewing beef | stew meat, beef stew meat, stew beef, stewing steak, beef stewing meat, beef for stew, casserole steak, beef stew chunk, beef stew cube
  beef roast(s) | rump roast, round roast, sirloin roast, topside, silverside, beef joint, roasting beef, sirloin tip, rump
    tri-tip | tri tip roast
  prime rib | rib roast, standing rib roast, rib of beef
  brisket | beef brisket
  short rib(s) | beef short rib, beef rib, flanken, galbi, kalbi
  beef shank(s) | beef shin, shin of beef, bulalo
  oxtail(s)
  beef cheek(s) | ox cheek
veal | vitello, veal breast, veal shoulder, veal loin, veal roast, veal stew meat
  veal shank(s) | osso buco
  veal cutlet(s) | veal scallopini, veal escalope, scallopini, scaloppine, escalope
  veal chop(s)
pork | pig, suckling pig, cerdo, puerco, pork cheek, pork collar, pork neck, pork leg, lechon
  pork chop(s) | pork loin chop, pork cutlet, pork steak, loin chop
  pork tenderloin(s) | pork fillet, pork medallion
  pork loin(s) | pork roast, pork loin roast, pork sirloin, pork sirloin roast, loin of pork
  pork shoulder(s) | pork butt, boston butt, pork shoulder roast, picnic roast, pork butt roast
  pork belly | belly pork, side pork, samgyeopsal, liempo
  pork rib(s) | spare rib, baby back rib, back rib, pork spare rib, country style rib, riblet, st louis rib, st louis style rib, rib tip, babyback
  pork hock(s) | pork knuckle, pig knuckle, pork shank, pork pata
  pig's trotter(s) | trotter, pig's feet
rib(s) | rack of rib
lamb | cordero, agneau, hogget, lamb breast, lamb sirloin
  lamb chop(s) | lamb cutlet, lamb loin chop, lamb rib chop, lamb loin, lamb steak
  leg(s) of lamb | lamb leg
  lamb shoulder(s) | shoulder of lamb, lamb stew meat, lamb shoulder chop, lamb roast
  lamb neck
  lamb shank(s)
  rack(s) of lamb | lamb rack
mutton
goat | cabrito, chevon, goat leg, goat shoulder
venison | deer, venison loin, venison tenderloin, venison backstrap, backstrap, venison roast
elk; moose
bison | buffalo meat
rabbit | rabbit leg, rabbit loin, rabbit saddle
hare
squirrel meat; reindeer meat; camel meat; yak meat; turtle meat; bushmeat
wild boar | boar
kangaroo
emu; caribou; game meat
ostrich; horse meat; antelope
ground meat | mince, minced meat, meatloaf mix, kheema
  ground beef | minced beef, beef mince, hamburger meat, ground chuck, ground sirloin, ground round, hamburger, steak mince, hamburg
  ground pork | minced pork, pork mince
  ground lamb | minced lamb, lamb mince, keema
  ground veal | minced veal, veal mince
  ground bison | ground buffalo
  ground venison
` },
  { group: "red meat", category: "protein", aisle: "Meat & Fish", tags: "meat", rows: `
burger patty(s) | burger, hamburger patty, beef patty, beef burger, patty, slider patty | gluten? soy? egg? ~dairy
meatball(s) | meat ball | gluten egg? dairy? carb? soy?
kebab meat || gluten? soy?
picadillo
pulled pork || gluten? sugar? soy?
char siu || gluten sugar sesame? soy
bulgogi || gluten sugar sesame soy
carnitas; barbacoa || gluten? sugar?
doner meat; gyro meat || gluten? sugar? soy?
offal
  giblet(s); gizzard(s); sweetbread(s); beef heart
  tripe | shaki, honeycomb tripe
  beef tongue | ox tongue, tongue
  lamb kidney(s) | beef kidney, ox kidney, veal kidney, pork kidney
  pig's ear(s) | pig ear, pig snout, pig tail
  chitterlings | chitlins
  pork blood | pig's blood, blood cube
  beef tendon | tendon
  cow skin | ponmo, kpomo, cow foot, cow feet, cow leg
  caul fat
  sausage casing(s) | hog casing
  chicken heart(s)
  chicken skin
liver
  beef liver; lamb's liver; pork liver; turkey liver
  calf's liver | calves liver
soup bone(s)
  beef bone(s) | marrow bone, bone marrow
  ham bone(s); veal bone(s); turkey neck(s)
  pork bone(s) | pork neck bone, neck bone
  chicken bone(s) | chicken carcass, chicken feet, chicken back, turkey carcass, carcass, chicken neck, chicken frame
snail(s) | escargot | shellfish
frog leg(s)
alligator
cricket flour; mealworm(s) || shellfish?
` },
  { group: "poultry", category: "protein", aisle: "Meat & Fish", tags: "meat", parent: "meat", rows: `
chicken | poultry, pollo, poulet, murgh, chix
  whole chicken(s) | roasting chicken, fryer chicken, broiler chicken, fryer, broiler fryer, roaster chicken, stewing hen, stewing chicken
  chicken breast(s) | chicken breast half, chicken fillet, chicken cutlet, breast of chicken
  chicken tender(s) | chicken tenderloin, chicken breast tender
  chicken thigh(s) | thigh
  chicken drumstick(s) | drumstick
  chicken leg(s) | chicken leg quarter, chicken quarter
  chicken wing(s) | wing, drumette, wingette, winglet, drummette, party wing
cooked chicken | cooked chicken breast, shredded chicken, roast chicken, grilled chicken
  rotisserie chicken(s) || gluten? soy? ~dairy
ground chicken | minced chicken, chicken mince
turkey
  turkey breast(s) | turkey cutlet, turkey tenderloin, turkey breast cutlet, turkey breast tenderloin, turkey breast roast, turkey crown, turkey steak
  turkey leg(s) | turkey drumstick
  turkey thigh(s); turkey wing(s)
ground turkey | minced turkey, turkey mince, ground turkey breast
canned chicken || soy? @pantry
duck | duckling
  duck breast(s) | magret
  duck leg(s) | duck confit
goose
quail
cornish hen(s) | cornish game hen, poussin, hen, capon
game bird(s)
  pheasant(s); partridge(s); guinea fowl; grouse
  squab(s) | pigeon
  woodcock; dove breast; mallard
chicken liver(s)
` },
  { group: "cured meat", category: "processed", aisle: "Meat & Fish", tags: "meat cured", rows: `
bacon | streaky bacon, bacon rasher, lardon, applewood smoked bacon, tocino, back rasher, side bacon, slab bacon, peameal bacon, bacon crumble, bacon end
  back bacon | canadian bacon
turkey bacon || ~soy ~wheat
bacon bit(s) | bacon flavored bit, imitation bacon bit, bacos | additive soy? @pantry gluten? ~dairy
pancetta
guanciale | pork jowl, hog jowl, jowl bacon
salt pork | fatback, lardo, streak o lean, side meat
ham hock(s)
gammon
prosciutto | parma ham, prosciutto di parma, prosciutto ham, prosciutto crudo
speck
serrano ham | jamon, iberico ham, jamon serrano
deli meat | cold cut, lunch meat, sandwich meat, charcuterie, cured meat | gluten? soy? dairy?
  ham | black forest ham, cooked ham, virginia ham, country ham, spiral ham, jambon, prosciutto cotto, picnic ham, ham steak, tavern ham | -gluten ~wheat
    deli ham || gluten?
    honey ham | honey baked ham, honey roast ham | honey sugar
  deli turkey | smoked turkey, sliced turkey, deli turkey breast, smoked turkey breast
  deli chicken
  roast beef | deli roast beef, roast beef deli slice
  pastrami
  salami | genoa salami, salame, saucisson, finocchiona, salumi, fuet, salchichon, cacciatore salami, cervelat, calabrese salami, genoa | -gluten ~wheat
    soppressata | sopressata
  pepperoni || -gluten ~wheat
  mortadella || tree-nut?
  bologna | baloney, olive loaf, pimento loaf, polony, fritz sausage, pork roll, taylor ham | additive
  capicola | coppa, capocollo, capicollo, gabagool, lomo, lonza | -gluten
  bresaola | cecina | -gluten
  head cheese; tasso || -gluten
  pastirma | basturma | -gluten
corned beef | salt beef, corned beef brisket | ~soy
luncheon meat | spam, canned meat, potted meat, deviled ham, treet, corned beef hash | additive soy? @pantry ~dairy
dried beef | chipped beef | additive @pantry
sausage(s) | pork sausage, sausage meat, banger, chipolata, ground sausage, bulk sausage, jimmy dean, salchicha, salsiccia, saucisse, wurst, cumberland, cumberland sausage, toulouse sausage, cotechino, loukaniko, luganega, snag, sausage crumble | gluten? soy? dairy?
  italian sausage(s) | sweet italian sausage, spicy italian sausage
  breakfast sausage(s) | sausage patty, breakfast link
  chicken sausage(s)
  turkey sausage(s) | italian turkey sausage
  bratwurst | brat, knockwurst, weisswurst, knackwurst, bockwurst
  smoked sausage(s) | smokies, little smokies, lil smokies, lit'l smokies, hot link, cocktail sausage, kabanos, mettwurst, landjaeger, chourico
    kielbasa | polish sausage, kolbasa, kolbassi, keilbasa
    summer sausage; linguica
  andouille | andouille sausage
  merguez | lamb sausage
  boerewors
  longaniza | longganisa
  boudin | boudin blanc
  sucuk | sujuk, soujouk
chorizo | chorizo sausage, spanish chorizo, mexican chorizo | dairy? gluten? soy?
chinese sausage(s) | lap cheong, lap chong, lop chong | gluten sugar soy
nduja
hot dog(s) | frankfurter, frank, beef frank, wiener, weiner, vienna sausage, oscar mayer, cocktail frank, cocktail wiener, saveloy, weenie | gluten? additive soy? dairy?
black pudding | blood sausage, morcilla, boudin noir | gluten
haggis; white pudding; scrapple || gluten
pate | liver pate | gluten? dairy? tree-nut? soy?
foie gras; rillettes || gluten? dairy?
liverwurst | braunschweiger, liver sausage | gluten? dairy?
jerky | beef jerky, biltong, slim jim, beef stick, meat stick, pork floss | gluten? sugar? soy? @pantry
pork rind(s) | pork scratching, chicharron, crackling, pork panko | -cured @pantry ~soy
` },
  { group: "egg", category: "protein", aisle: "Dairy & Eggs", tags: "egg", rows: `
egg(s) | chicken egg, hen's egg, free range egg, huevo, oeuf
hard-boiled egg(s) | boiled egg, hard cooked egg
egg white(s) | white of egg, albumen
egg yolk(s) | yolk
egg wash
deviled egg(s) || seed-oil?
pickled egg(s) || sugar?
duck egg(s)
quail egg(s)
liquid egg | egg beaters, egg substitute, liquid egg substitute | additive
century egg(s); salted duck egg(s) || @pantry
` },
];
