import type { Section } from "../section";

// prettier-ignore
export const SAUCES: Section[] = [
  { group: "sauce", category: "processed", aisle: "Pantry", rows: `
ketchup | catsup, tomato ketchup, heinz ketchup, heinz, banana ketchup, curry ketchup | sugar carb
mayonnaise | mayo, hellmann's, best foods, kewpie, kewpie mayo, japanese mayonnaise, duke's, mayonaise, mayonesa, blue plate mayonnaise | egg seed-oil? soy?
vegan mayonnaise | vegan mayo, vegenaise, veganaise | seed-oil soy?
salad cream | miracle whip | egg sugar seed-oil soy?
aioli | garlic mayo, garlic aioli | egg seed-oil? soy?
spicy mayonnaise | spicy mayo, chipotle mayo, chipotle mayonnaise, sriracha mayo, chipotle aioli, sriracha aioli | egg seed-oil sugar? soy?
yum yum sauce | bang bang sauce, comeback sauce, chick fil a sauce, marie rose sauce, special sauce | egg dairy sugar seed-oil soy?
tartar sauce | tartare sauce | egg sugar seed-oil soy? ~fish
burger sauce | fry sauce | egg sugar seed-oil soy?
remoulade || egg sugar seed-oil soy? fish?
barbecue sauce | bbq sauce, barbeque sauce, sweet baby ray's, kc masterpiece, stubb's, bull's eye sauce, bar b q sauce, bar b que sauce | sugar carb gluten? fish? honey? soy?
sloppy joe sauce | manwich, sloppy joe mix, sloppy joe | sugar carb gluten? soy?
jerk sauce | jerk marinade, jerk paste | sugar gluten? soy?
mojo marinade | mojo criollo, mojo sauce | sugar additive
chamoy || sugar additive
steak sauce | a1 sauce, heinz 57, heinz 57 sauce, pickapeppa, pickapeppa sauce | sugar carb gluten? soy? fish?
brown sauce | hp sauce | sugar carb gluten soy?
cocktail sauce || sugar carb fish? ~soy
sweet chili sauce | sweet chilli sauce, thai sweet chili sauce, sweet chile sauce, sweet thai chili sauce, mae ploy, spring roll sauce, sweet chili dipping sauce, sweet red chili sauce, thai sweet chili | sugar carb ~soy ~wheat ~fish
sweet and sour sauce | sweet n sour sauce, sweet sour sauce | sugar carb gluten? soy? ~sesame
plum sauce | duck sauce | sugar carb gluten? soy?
teriyaki sauce | teriyaki, teriyaki marinade, teriyaki glaze, soy vay, soyaki | gluten legume sugar carb honey? sesame? soy
hoisin sauce | hoisin | gluten legume sugar carb peanut? sesame? soy
oyster sauce | oyster flavored sauce, oyster flavoured sauce, oyster flavor sauce, abalone sauce | shellfish fish? gluten sugar carb? soy?
stir-fry sauce || gluten legume sugar carb fish? peanut? sesame? soy shellfish?
  sichuan sauce | szechuan sauce, szechwan sauce, schezwan sauce
  chow mein sauce | lo mein sauce
  kung pao sauce; general tso sauce; orange chicken sauce; mongolian sauce; mandarin sauce; manchurian sauce
  sesame ginger sauce || sesame
tonkatsu sauce | katsu sauce | gluten sugar carb fish? soy? shellfish?
okonomiyaki sauce; yakisoba sauce || gluten sugar carb fish? soy shellfish?
bulgogi marinade | korean bbq sauce, korean barbecue sauce, bulgogi sauce, kalbi marinade, galbi sauce | gluten sugar carb fish? sesame soy
eel sauce | unagi sauce, kabayaki sauce | gluten sugar carb fish? soy
dumpling sauce | gyoza sauce, potsticker sauce | gluten legume sugar fish? sesame? soy
sukiyaki sauce; tempura sauce; yakitori sauce || gluten legume sugar fish? soy
yakiniku sauce || gluten legume sugar fish? sesame? soy
char siu sauce || gluten legume sugar carb honey? sesame? soy
pad thai sauce || fish sugar carb gluten? peanut? soy? shellfish?
shacha sauce | sha cha sauce | fish legume gluten? seed-oil sugar peanut? sesame? soy? shellfish
honey mustard | honey dijon mustard, honey mustard dressing, dijon honey mustard | honey sugar carb egg? soy?
cheese sauce | queso, nacho cheese, queso dip, chili con queso, mornay, mornay sauce, fondue, salsa con queso, con queso, cheese dip, nacho cheese sauce | dairy gluten? additive soy?
alfredo sauce | alfredo, alfredo pasta sauce | dairy rennet? gluten? egg? soy?
carbonara sauce | carbonara | meat dairy egg gluten?
cream sauce || dairy gluten?
white sauce | bechamel, bechamel sauce, roux | dairy gluten carb
hollandaise | hollandaise sauce | dairy egg
beurre blanc | butter sauce | dairy
bagna cauda || fish dairy seed-oil?
bearnaise | bearnaise sauce | dairy egg
gravy | gravy granule, gravy mix, brown gravy, brown gravy mix, bisto, beef gravy, country gravy, white gravy, gravy powder, gravox, au jus mix, au jus gravy mix, pork gravy | meat gluten carb? soy? dairy?
turkey gravy || meat gluten carb? soy? dairy?
sausage gravy || meat gluten carb? dairy soy?
chicken gravy || meat gluten carb? dairy? soy?
mushroom gravy | vegetable gravy, onion gravy | meat? dairy? gluten carb? soy?
cranberry sauce | cranberry relish, cranberry jelly, lingonberry sauce | sugar carb
mint sauce | mint jelly | sugar carb?
salad dressing | dressing | egg? dairy? fish? honey? gluten? sugar? seed-oil soy? sesame?
  ranch dressing | ranch, hidden valley, ranch dip, ranch salad dressing | egg dairy -fish -honey -sesame
  caesar dressing | caesar salad dressing, ceasar dressing, cesar dressing, caesar | egg dairy fish -honey -sesame
  blue cheese dressing || egg dairy -fish -honey -sesame
  thousand island dressing | russian dressing, thousand island | egg sugar -honey -sesame
  french dressing | catalina dressing, western dressing, catalina | sugar -fish -sesame
  italian dressing | italian salad dressing | -egg -sesame ~fish
  creamy italian dressing || egg dairy sugar -fish -sesame
  creamy dressing | peppercorn dressing, buttermilk dressing, goddess dressing | egg dairy
  vinaigrette | vinaigrette dressing | -egg -gluten -sesame ~fish
  greek dressing || -fish -egg -gluten -sesame
  balsamic vinaigrette | balsamic dressing | -fish -egg -gluten -sesame
  sesame dressing | ginger dressing, asian dressing, sesame ginger dressing, miso dressing, asian sesame dressing, asian vinaigrette, sesame vinaigrette | gluten legume peanut? sesame soy
  green goddess dressing || egg dairy fish
  coleslaw dressing | slaw dressing, poppy seed dressing | egg sugar -fish -sesame
` },
  { group: "sauce", category: "other", aisle: "Pantry", rows: `
sauce || meat? fish? dairy? egg? honey? gluten? sugar? peanut? tree-nut? sesame? soy? shellfish?
marinade; dipping sauce || meat? fish? dairy? egg? honey? gluten? sugar? peanut? sesame? soy? shellfish?
glaze || meat? fish? dairy? egg? honey? gluten? sugar carb soy?
seasoning paste | paste, spice paste, masala paste | fish? shellfish? peanut? tree-nut? soy? gluten? sugar? seed-oil?
dijonnaise || egg seed-oil soy?
mustard | prepared mustard | debated ~wheat
  dijon mustard | dijon, grey poupon, dijon style mustard
  yellow mustard | american mustard, french's mustard, ballpark mustard | -debated
  whole grain mustard | wholegrain mustard, grainy mustard, stone ground mustard, seeded mustard, grain mustard, pommery mustard, coarse ground mustard, country mustard, moutarde
  spicy brown mustard | creole mustard
  english mustard | colman's | gluten?
  chinese mustard | chinese hot mustard, karashi | gluten?
  german mustard | bavarian mustard, deli mustard, horseradish mustard
hot sauce | hot pepper sauce, pepper sauce, red pepper sauce, texas pete, crystal hot sauce, el yucateco, salsa picante, picante, pili pili sauce
  tabasco | tabasco sauce
  chipotle hot sauce; habanero sauce
  cayenne pepper sauce | frank's red hot, frank's hot sauce, frank's redhot, louisiana hot sauce, cholula, tapatio, valentina, frank's red hot sauce, frank's redhot sauce, frank's original, frank's sauce
  sriracha | sriracha sauce, siracha, sriracha hot sauce, sriracha chili sauce | sugar
  peri-peri sauce | piri piri sauce, nando's | seed-oil
buffalo sauce | wing sauce, buffalo wing sauce, buffalo wing hot sauce, buffalo hot sauce, frank's buffalo sauce, frank's wing sauce, frank's buffalo wing sauce | dairy? gluten? seed-oil soy?
chili sauce | chilli sauce, chile sauce | sugar ~soy ~wheat ~fish ~sesame
  chili garlic sauce | garlic chili sauce, chili garlic paste
chili paste | chilli paste, chile paste | sugar? fish? soy? shellfish? ~wheat ~peanut ~sesame
  sambal oelek | sambal, sambal paste, sambal olek, sambal ulek | -fish
chili crisp | chili crunch, lao gan ma | seed-oil gluten? legume sugar peanut? sesame? soy?
harissa | harissa paste, rose harissa | seed-oil? ~soy
calabrian chili paste | calabrian chili, bomba calabrese | seed-oil
aji amarillo paste; aji panca paste; rocoto paste; yuzu kosho; adjika
thai chili jam | nam prik pao, roasted chili paste | shellfish fish? sugar seed-oil soy?
shito || fish seed-oil shellfish
chipotle(s) in adobo | chipotle, chipotle pepper, chipotle chile, chipotle pepper in adobo sauce, chipotle in adobo sauce, chipotle pepper in adobo, adobo sauce, chipotle paste, chipotle chile in adobo, chipotle chile in adobo sauce, chipotle chili | gluten? sugar? soy?
gochujang | korean chili paste, gochujang paste, kochujang, gochujang sauce, go chu jang, korean red pepper paste, korean hot pepper paste, hot pepper paste, chogochujang | gluten legume sugar carb? sesame? soy
doubanjiang | chili bean paste, chili bean sauce, hot bean sauce, toban djan, hot bean paste, spicy bean paste, broad bean paste, tobanjan, douban | gluten legume sesame? soy ~peanut
doenjang | soybean paste, bean paste | gluten? legume soy
ssamjang || legume gluten sesame soy
black bean sauce | bean sauce, black bean garlic sauce, black bean paste, sweet bean sauce, yellow bean sauce, brown bean sauce, ground bean sauce, tianmianjiang, chunjang, yellow bean paste, taucheo, jjajang, jjajang paste | gluten legume sugar sesame? soy shellfish? ~fish ~peanut
miso | miso paste | legume gluten? fish? soy
  white miso | shiro miso, white miso paste, yellow miso | -fish
  red miso | red miso paste | -fish
  barley miso | mugi miso | gluten -fish wheat?
shio koji | koji | grain gluten?
soy sauce | soya sauce, shoyu, kikkoman, low sodium soy, reduced sodium soy, lite soy, thin soy, soysauce, shoyu sauce, mushroom soy sauce, toyo, soy glaze, low sodium soy sauce, reduced sodium soy sauce, ganjang, soup soy sauce | gluten legume soy
  light soy sauce | light soy, usukuchi
  dark soy sauce | dark soy, black soy sauce, thick soy sauce
sweet soy sauce | kecap manis, ketjap manis, ketjap, kecap, sweet soy, kicap manis | gluten legume sugar carb soy ~sesame
tamari | tamari sauce, tamari soy sauce | legume gluten? soy
  gluten-free soy sauce || -gluten
    gluten-free tamari | gluten free tamari soy sauce, gluten free tamari sauce
liquid aminos | bragg liquid aminos, bragg's aminos, aminos, braggs, amino acid | legume soy
coconut aminos
ponzu | ponzu sauce | gluten legume sugar fish sesame? soy
mentsuyu | tsuyu, tentsuyu, soba sauce, shiro dashi | gluten legume fish sugar soy
maggi seasoning | maggi sauce, seasoning sauce, golden mountain sauce, knorr liquid seasoning, dale's seasoning, jugo maggi, maggi liquid seasoning | gluten additive soy?
fish sauce | nam pla, nuoc mam, thai fish sauce, patis, red boat, garum, colatura, anchovy sauce, aekjeot | fish gluten? sugar? shellfish?
nuoc cham || fish gluten? sugar shellfish?
xo sauce || fish meat gluten? seed-oil sugar sesame? soy? shellfish
shrimp paste | belacan, terasi, bagoong, kapi, blachan, shrimp sauce, mam tom, saeujeot, salted shrimp, crab paste | shellfish fish? gluten?
fish paste | prahok | fish shellfish? gluten?
anchovy paste | gentleman's relish, anchovy essence | fish
worcestershire sauce | worcestershire, worcester sauce, lea and perrins, worchestershire, worchestershire sauce, worcester, worchester sauce, salsa inglesa, lea perrins | fish gluten? sugar soy?
liquid smoke || debated soy?
browning sauce | kitchen bouquet, gravy browning, gravy master | sugar gluten? soy?
peanut sauce | satay sauce, peanut dressing, peanut butter sauce | legume gluten? fish? carb? sugar peanut tree-nut? sesame? soy? shellfish?
curry paste || fish? seed-oil? soy? shellfish? ~dairy ~wheat ~peanut ~sesame ~tree-nut
  red curry paste | thai red curry paste, thai curry paste
  green curry paste | thai green curry paste
  yellow curry paste
  massaman curry paste || peanut?
  panang curry paste || peanut?
  rendang paste || tree-nut? seed-oil
  vindaloo paste; rogan josh paste; balti paste || seed-oil
  indian curry paste || -fish seed-oil -shellfish
    tikka paste | tikka masala paste
    tandoori paste; madras paste
    korma paste || tree-nut?
laksa paste || shellfish fish? seed-oil sugar peanut? tree-nut? soy?
tom yum paste | tom kha paste, tom yam paste | shellfish fish? seed-oil sugar soy?
curry sauce | simmer sauce | dairy? gluten? sugar seed-oil peanut? tree-nut? soy? shellfish? fish?
  tikka masala sauce; butter chicken sauce || dairy
  korma sauce || dairy tree-nut
  jalfrezi sauce; madras sauce; vindaloo sauce; rogan josh sauce; balti sauce
curry roux | japanese curry roux, golden curry, curry block, vermont curry | gluten meat? dairy? sugar carb peanut? soy?
garlic paste | garlic puree | seed-oil?
ginger paste | ginger puree | seed-oil? sugar?
ginger garlic paste | garlic ginger paste | seed-oil?
lemongrass paste || seed-oil sugar dairy?
herb paste | basil paste, cilantro paste, coriander paste | seed-oil sugar dairy? additive
achiote paste || grain? ~soy ~wheat
pasta sauce | spaghetti sauce, ragu, prego, dolmio, rao's, tomato pasta sauce, tomato basil sauce, classico, red sauce, sugo, napoletana sauce, napolitana sauce, neapolitan sauce | sugar? dairy? meat? gluten? ~soy ~fish
  marinara sauce | marinara, arrabbiata sauce, pomodoro sauce, arrabiata sauce, arrabbiata, fra diavolo sauce | -meat -gluten ~dairy ~soy
  vodka sauce || dairy rennet? -meat
  puttanesca sauce || fish -meat -dairy -gluten
meat sauce | bolognese sauce, bolognese | meat dairy? sugar?
pizza sauce || sugar? ~dairy ~soy
tomato sauce | canned tomato sauce | sugar?
passata | strained tomato, tomato passata, passata di pomodoro, pomi, sieved tomato
tomato puree
tomato paste | tomato concentrate
sun-dried tomato paste | sundried tomato paste | seed-oil
enchilada sauce | red enchilada sauce, red chile sauce | gluten? meat? seed-oil peanut? soy? ~dairy ~tree-nut
  green enchilada sauce | verde enchilada sauce, green chile sauce
taco sauce || sugar? gluten? ~soy
ranchero sauce || sugar? gluten? ~soy
mole | mole sauce, mole paste, mole poblano, mole negro, dona maria | gluten meat? sugar peanut tree-nut sesame soy? ~dairy
sofrito | recaito | ~soy
pesto | basil pesto, pesto sauce, green pesto, pesto genovese, pistou | dairy rennet? peanut? tree-nut ~egg ~soy
  red pesto | sun dried tomato pesto
chimichurri | chimichurri sauce
chermoula; zhoug; gremolata
romesco | romesco sauce | gluten? tree-nut
horseradish | prepared horseradish
horseradish sauce | creamed horseradish, horseradish cream, creamy horseradish, cream style horseradish | dairy egg? sugar seed-oil soy?
wasabi | wasabi paste, wasabi powder | additive soy?
pomegranate molasses | pomegranate syrup | sugar? carb
balsamic glaze | balsamic reduction | sugar? carb
` },
  { group: "dip", category: "other", aisle: "Pantry", rows: `
dip | dip mix | dairy? egg? gluten? seed-oil sesame? soy?
  spinach dip; artichoke dip || dairy
  onion dip | french onion dip | dairy
  seven layer dip; buffalo chicken dip || dairy meat?
  bean dip || legume meat?
  crab dip; clam dip || shellfish fish? dairy
hummus | houmous, humus, hommus, sabra | legume carb? sesame ~soy
salsa | tomato salsa, picante sauce, salsa roja, restaurant style salsa, pace picante
salsa verde | tomatillo salsa, green salsa
pico de gallo | fresh salsa, salsa fresca | @produce
guacamole | guac | @produce ~dairy
tzatziki | tzatziki sauce, yogurt sauce, cacik, tsatsiki | dairy @dairy
raita || dairy @dairy
baba ganoush | baba ghanoush, moutabal | dairy? sesame
muhammara || gluten tree-nut
tapenade | olive tapenade | fish? ~tree-nut
bruschetta topping | bruschetta | gluten? seed-oil?
caponata || sugar?
skordalia || gluten? carb
taramasalata || fish gluten seed-oil
toum | garlic sauce | seed-oil egg? dairy? soy?
` },
  { group: "spread", category: "processed", aisle: "Pantry", tags: "sugar carb", rows: `
jam | jelly, preserves, fruit spread, conserve, smucker's, bonne maman, compote, confiture, fruit preserves, all fruit, mermelada
  strawberry jam | strawberry preserves, strawberry jelly
  raspberry jam | raspberry preserves
  apricot jam | apricot preserves
  fig jam | fig preserves, fig spread
  blueberry jam; blackberry jam; plum jam
  peach jam | peach preserves
  cherry jam | cherry preserves
  grape jelly
  redcurrant jelly | red currant jelly
  marmalade | orange marmalade
  guava jelly; apple jelly; lekvar
  apricot glaze | nappage
pepper jelly | chili jam, jalapeno jelly, hot pepper jelly, red pepper jelly
onion jam | onion marmalade
tomato jam
apple butter || sugar?
pumpkin butter || sugar?
lemon curd | lime curd | egg dairy
chocolate spread | nutella, chocolate hazelnut spread, hazelnut spread, gianduja, nocciolata, nutella spread, chocolate hazelnut butter | dairy peanut? tree-nut soy?
cookie butter | biscoff spread, speculoos spread | gluten soy?
dulce de leche | cajeta, manjar, arequipe, caramelized condensed milk, dulche de leche, cajeta sauce | dairy
marshmallow creme | marshmallow fluff, marshmallow cream, jet puffed marshmallow creme | egg
quince paste | membrillo
guava paste
kaya | coconut jam | egg
chestnut spread | creme de marrons, sweetened chestnut puree | tree-nut
citron tea | yuja tea, honey citron tea | honey?
chutney || ~tree-nut
  tamarind chutney
  mango chutney | major grey chutney, major grey's chutney
sandwich pickle | branston pickle, branston | gluten wheat?
green chutney | mint chutney, cilantro chutney | -carb sugar? peanut? #other
yeast extract | marmite, vegemite, promite | gluten -sugar -carb #other wheat?
` },
  { group: "pickle", category: "other", aisle: "Pantry", rows: `
pickle(s) | gherkin, dill pickle, cornichon, pickled cucumber, dill pickle chip, pickle chip, hamburger dill pickle, hamburger pickle, kosher dill, half sour pickle, dill spear | sugar?
  sweet pickle(s) | bread and butter pickle, sweet gherkin | sugar carb
pickle juice | pickle brine, olive brine, brine
relish | pickle relish, sweet relish, sweet pickle relish, hot dog relish, hamburger relish | sugar carb?
  piccalilli || gluten
  corn relish || grain
olive(s)
  black olive(s) | oil cured olive, ripe olive
    kalamata olive(s) | kalamata, greek olive, nicoise olive, calamata olive
  green olive(s) | castelvetrano olive, manzanilla olive, pimento stuffed olive, spanish olive, stuffed olive, castelvetrano, queen olive, salad olive
olive salad | muffuletta mix | seed-oil? fish?
caper(s) | caper berry, nonpareil caper
kimchi | kimchee, cabbage kimchi | fish? gluten? sugar? sesame? soy? shellfish? #vegetable @produce
sauerkraut | kraut | #vegetable
pickled jalapeno(s) | pickled jalapeno pepper, nacho jalapeno
pepperoncini | peperoncini, pickled pepper, peppadew, cherry pepper, pepperoncini pepper, pepperoncino, sport pepper, peperoncino
pickled onion(s) | pickled red onion, cocktail onion | sugar
pickled ginger | sushi ginger, gari, beni shoga | sugar
pickled beet(s) | pickled beetroot | sugar carb
pickled vegetable(s) | preserved vegetable | sugar?
  giardiniera; pickled turnip(s); pickled garlic
  pickled radish(s) | takuan, danmuji, pickled daikon
  escabeche; chow chow; curtido; torshi; zha cai; pickled mustard greens
preserved lemon(s)
lime pickle | achar | seed-oil
mango pickle || seed-oil
umeboshi | umeboshi paste
` },
  { group: "stock", category: "other", aisle: "Pantry", tags: "gluten?", rows: `
broth | stock, caldo, brodo, stock concentrate, broth concentrate, cooking broth | meat? soy? ~dairy
  chicken broth | chicken stock, caldo de pollo, chicken consomme | meat
  beef broth | beef stock, beef consomme, consomme, au jus, beef jus, jus, brown stock, oxtail stock, pho broth | meat
  turkey broth | turkey stock | meat
  veal stock || meat
  pork stock | pork broth | meat
  lamb stock; ham stock; meat stock || meat
  demi-glace | demi glaze, glace de viande, veal glace | meat
  bone broth || meat -gluten ~soy
    beef bone broth; chicken bone broth
  vegetable broth | vegetable stock, veggie broth, veggie stock, veg stock, no chicken broth | -meat
  mushroom broth | mushroom stock | -meat
  fish stock | fish broth, fumet, fish fumet | fish -meat shellfish?
  seafood stock | seafood broth, shrimp stock, lobster stock | shellfish fish? -meat
dashi | dashi stock, dashi powder, hondashi, dashi granule, dashi broth, dashi no moto, bonito stock, anchovy stock, anchovy broth | fish soy? shellfish?
kombu dashi | konbu dashi | -gluten ~fish
clam juice | clam broth | shellfish -gluten
bouillon | stock cube, bouillon cube, seasoning cube, maggi, maggi cube, knorr, knorr cube, oxo, oxo cube, bouillon powder, stock powder, bullion, better than bouillon, soup base, boullion, bouillion, boullion cube, broth cube, bouillon granule, bouillon paste, stock pot concentrate, royco, stock base, broth base, broth powder | meat? additive soy? ~dairy
  chicken bouillon | chicken stock cube, chicken bouillon cube, chicken base, chicken bullion, chicken bouillon granule, chicken powder, chicken stock powder, chicken bouillon powder, chicken soup base, chicken paste, chicken boullion, chicken bouillion, chicken granule, chicken broth powder, chicken broth base, chicken stock base, chicken stock pot, chicken seasoning powder, chicken extract, chicken broth cube, consome de pollo, chicken oxo cube, chicken stock granule, chicken broth granule | meat
  beef bouillon | beef stock cube, beef bouillon cube, beef base, bovril, beef bouillon granule, beef boullion, beef bullion, beef extract, beef paste, beef soup base, beef stock pot, dashida, beef granule, beef stock granule, beef stock powder, beef broth cube, beef stock base, beef broth powder | meat
  ham bouillon | ham base, pork bouillon, pork base, lamb stock cube, pork stock cube | meat
  vegetable bouillon | vegetable stock cube, vegetable bouillon cube, vegetable base, vegetable stock powder, vegetable cube, vegeta, marigold bouillon, vegetable stock pot, veggie bouillon, vegetable broth powder, mushroom bouillon, mushroom seasoning, vegetable granule, vegetable bouillon granule, vegetable concentrate | -meat
  fish bouillon | fish stock cube | fish -meat shellfish?
  shellfish bouillon | lobster base, shrimp bouillon, clam base, crayfish cube | shellfish fish? -meat
` },
  { group: "vinegar", category: "other", aisle: "Pantry", rows: `
vinegar
  white vinegar | distilled vinegar, distilled white vinegar, spirit vinegar, heinz vinegar, heinz white vinegar, pickling vinegar | debated
  apple cider vinegar | cider vinegar, acv, apple vinegar, bragg's apple cider vinegar, bragg apple cider vinegar
  wine vinegar
    red wine vinegar
    white wine vinegar
    champagne vinegar
    sherry vinegar
  balsamic vinegar | balsamic, white balsamic vinegar, aceto balsamico, balsamic vinegar of modena
  rice vinegar | rice wine vinegar | debated
    seasoned rice vinegar | sushi vinegar, seasoned rice wine vinegar | sugar
  malt vinegar || gluten -wheat
  black vinegar | chinkiang vinegar, chinese black vinegar, black rice vinegar | gluten
  coconut vinegar
  cane vinegar; fruit vinegar; palm vinegar; ume plum vinegar
  verjuice | verjus
  beer vinegar | ale vinegar | gluten wheat?
  raspberry vinegar
` },
];
