import type { Section } from "../section";

// prettier-ignore
export const DAIRY: Section[] = [
  { group: "milk", category: "dairy", aisle: "Dairy & Eggs", tags: "dairy", rows: `
milk | cow's milk, dairy milk, dairy, leche, lait, doodh, a2 milk, homo milk | carb?
  whole milk | full fat milk, full cream milk
  low-fat milk | semi skimmed milk, reduced fat milk
  skim milk | skimmed milk, nonfat milk, fat free milk
  lactose-free milk | lactaid, fairlife
goat milk || carb?
sheep milk; buffalo milk || carb?
buttermilk | butter milk, cultured buttermilk | carb?
chocolate milk || sugar carb #processed
milkshake(s) || sugar carb #processed
horchata || grain sugar carb tree-nut? #processed
flavored milk | strawberry milk, nesquik | sugar carb #processed
eggnog | egg nog | egg sugar carb #processed
condensed milk | sweetened condensed milk, eagle brand, eagle brand milk, lechera, leche condensada, milkmaid, sweetened condensed skim milk, condensed skim milk, condensed sweetened milk | sugar carb #processed @pantry
evaporated milk | carnation milk, evap milk, evaporated skim milk, evaporated skimmed milk, evaporated whole milk, leche evaporada, peak milk, tin milk | carb? @pantry
milk powder | powdered milk, dry milk, dried milk, dry milk powder, milk solid, nido, nonfat dry milk, dried skimmed milk | carb @pantry
infant formula | baby formula | carb additive soy? @pantry
buttermilk powder | dry buttermilk, powdered buttermilk, dried buttermilk | carb @pantry
khoya | khoa, mawa | carb @pantry
whey | whey protein, whey powder, whey protein powder, whey protein isolate, whey isolate | soy? @pantry
casein; lactose; milkfat || @pantry
` },
  { group: "plant milk", category: "other", aisle: "Dairy & Eggs", rows: `
plant milk | non dairy milk, dairy free milk, plant based milk, vegan milk, nondairy milk, alpro | gluten? sugar? legume? tree-nut? soy?
  nut milk || -gluten -legume -soy peanut? tree-nut
    almond milk | almond breeze, silk almond milk
    cashew milk
    macadamia milk
    hazelnut milk
  oat milk | oatly | grain carb -tree-nut -soy -wheat
  soy milk | soya milk, silk soy milk, silk soymilk | legume -gluten -tree-nut soy
  rice milk | rice dream | grain carb -gluten -tree-nut -soy
  hemp milk || -gluten -legume -tree-nut -soy
  flax milk || -gluten -legume -tree-nut -soy
  pea milk || legume -gluten -tree-nut -soy
coconut milk | coconut milk beverage | @pantry
coconut cream | coconut whipping cream, coconut heavy cream | @pantry
coconut milk powder || dairy? additive @pantry
cream of coconut | coco lopez | sugar carb @pantry ~dairy
coconut condensed milk | condensed coconut milk, sweetened condensed coconut milk | sugar carb @pantry
vegan cream | soy cream, oat cream, soya cream | gluten? additive? tree-nut? soy?
cashew cream | cashew sour cream | tree-nut
cashew cheese || tree-nut
coconut whipped cream | whipped coconut cream | sugar?
vegan yogurt | non dairy yogurt, dairy free yogurt, plant based yogurt | sugar? legume? tree-nut? soy?
  coconut yogurt | coconut milk yogurt, coconut yoghurt | -legume -tree-nut -soy
  oat yogurt | oat milk yogurt | grain gluten? -tree-nut -soy -wheat
  soy yogurt | soya yogurt, soy yoghurt | legume -tree-nut soy
  almond yogurt | almond milk yogurt | -legume -soy tree-nut
  cashew yogurt || -legume -soy tree-nut
vegan sour cream | tofu sour cream | legume? additive tree-nut? soy?
vegan ice cream | coconut milk ice cream, dairy free ice cream, non dairy ice cream, soy ice cream, almond milk ice cream, oat milk ice cream | sugar carb gluten? peanut? tree-nut? soy? #processed
vegan cheese | dairy free cheese, daiya, violife, daiya shred, soy cheese, rice cheese, almond cheese, non dairy cheese | additive carb? tree-nut? soy? ~wheat
vegan cream cheese | tofu cream cheese, cashew cream cheese, tofutti | additive legume? tree-nut? soy?
non-dairy whipped topping || dairy? soy? sugar additive carb #processed
non-dairy creamer | coconut creamer, coconut coffee creamer, almond creamer, soy creamer, oat creamer, coconut milk creamer, oat milk creamer, almond milk creamer | dairy? sugar additive tree-nut? soy? #processed
` },
  { group: "cheese", category: "dairy", aisle: "Dairy & Eggs", tags: "dairy", rows: `
cheese | fromage, formaggio, kase, hard cheese
  cheddar | sharp cheddar, white cheddar, cathedral city, tillamook, dubliner, tasty cheese, longhorn cheese, longhorn, hoop cheese, cracker barrel
  mozzarella | mozarella, mozzerella, part skim mozzarella, low moisture mozzarella, pizza cheese, skim milk mozzarella, whole milk mozzarella, mozz, motzarella
    fresh mozzarella | buffalo mozzarella, bocconcini, mozzarella ball, mozzarella pearl, fior di latte, ciliegine, mozzarella di bufala, bufala, perlini
  parmesan | parmigiano reggiano, parmigiano, parm, reggiano, parmesan reggiano, parmesan rind, parmesano, parmigiana cheese | rennet?
  grana padano || rennet?
  pecorino | pecorino romano, romano, locatelli, fiore sardo | rennet?
  asiago || rennet?
  gruyere || rennet?
  comte || rennet?
  beaufort || rennet?
  emmental | emmentaler, emmenthal | rennet?
  manchego || rennet?
  fontina || rennet?
  taleggio || rennet?
  raclette || rennet?
  reblochon; appenzeller; morbier; tomme; caciocavallo; kefalotyri || rennet?
  swiss cheese | swiss
  jarlsberg
  provolone
  scamorza
  gouda
  edam | babybel, queso de bola
  havarti
  muenster | munster
  monterey jack | jack cheese, monterey jack cheese, monterrey jack, monterey, monterey cheese
  pepper jack | pepper jack cheese
  colby | colby jack, colby jack cheese, colby and monterey jack, cheddar jack, cojack, co jack, marble cheese, marbled cheddar
  red leicester
  cheshire cheese | cheshire
  lancashire cheese | lancashire
  tilsit; provel; brick cheese; butterkase; leerdammer; maasdam; esrom; leyden; fontinella; bel paese; mahon; queso anejo; bryndza; sulguni; gjetost; caciotta; montasio; teleme
  stracchino | crescenza
  primo sale; kesong puti; wara
  mizithra | myzithra
  graviera; kefalograviera; mimolette; cantal; idiazabal; piave; sbrinz; ossau iraty; vacherin; epoisses; robiola; tete de moine || rennet?
  quesadilla cheese | queso quesadilla, queso asadero, queso chihuahua, melting cheese
  triple cream cheese | saint andre, st andre, brillat savarin, explorateur
  double gloucester; wensleydale; caerphilly; limburger; kasseri; kashkaval; akkawi; port salut
  mexican cheese blend | mexican blend cheese, mexican cheese, taco cheese, mexican blend
  italian cheese blend | italian blend cheese, cheese blend
  feta | greek cheese, feta cheese crumble
  goat cheese | chevre, humboldt fog, chavrie, bucheron, crottin, montrachet, goat cheese crumble
  brie
  camembert || rennet?
  blue cheese | bleu cheese, cambozola, danish blue, maytag blue, cabrales, saint agur, fourme d'ambert, bleu, point reyes blue, blue cheese crumble
    gorgonzola | dolcelatte | rennet?
    roquefort || rennet?
    stilton
  cotija | queso cotija
  queso fresco | queso blanco, panela cheese, queso panela, queso ranchero
  oaxaca cheese | queso oaxaca
  chihuahua cheese | asadero
  american cheese | processed cheese, cheese single, kraft singles, velveeta, kraft single, cheese food, velveeta shred, velveeta cheese | additive soy? #processed
  string cheese | cheese stick, cheestring
  ricotta salata
halloumi | haloumi, halloumi cheese
paneer | paneer cheese
burrata | burrata cheese, stracciatella
cream cheese | philadelphia, soft cheese, philadelphia cream cheese, cream cheese spread, philly, philly cream cheese, queso crema, whipped cream cheese
  neufchatel | neufchatel cheese
cheese spread | boursin, laughing cow, dairylea, cheez whiz, pimento cheese, alouette, rondele, easy cheese, spreadable cheese, pub cheese, cheese whiz | tree-nut? soy?
cheese powder | cheddar powder, cheddar cheese powder | additive @pantry ~soy
cottage cheese
farmer cheese | curd cheese, tvorog, twarog, pot cheese, chenna, chhena
ricotta | ricotta cheese, whole milk ricotta, part skim ricotta, whole milk ricotta cheese, part skim ricotta cheese, skim milk ricotta, skim milk ricotta cheese, requeson, ricotta fresca
mascarpone | mascarpone cheese, marscapone, marscarpone
quark
fromage frais | fromage blanc
cheese curd(s)
` },
  { group: "yogurt", category: "dairy", aisle: "Dairy & Eggs", tags: "dairy", rows: `
yogurt | yoghurt, yogourt, curd, dahi, plain yogurt, natural yogurt, whole milk yogurt, yoghourt, bulgarian yogurt, yogur, dannon, danone | carb?
  greek yogurt | greek yoghurt, greek style yogurt, strained yogurt, fage, chobani, hung curd, oikos, hung yogurt | -carb
  skyr | siggi's | -carb
flavored yogurt | fruit yogurt, strawberry yogurt, yoplait, activia, muller corner | sugar carb
  vanilla yogurt | vanilla greek yogurt
labneh | labne
kefir || carb?
yogurt drink(s) | drinking yogurt, drinkable yogurt, lassi, ayran | sugar? carb
  probiotic drink(s) | yakult, actimel | sugar #other
` },
  { group: "cream", category: "dairy", aisle: "Dairy & Eggs", tags: "dairy", rows: `
cream | creme, malai, panna, kaymak
  heavy cream | double cream, whipping cream, heavy whipping cream, thickened cream
  light cream | single cream, table cream, pouring cream, cooking cream, media crema, coffee cream
half-and-half | half n half, half and half cream, 1/2 and 1/2, half/half
sour cream | soured cream, smetana, sour creme, schmand
creme fraiche
mexican crema | crema, crema mexicana, crema fresca
clotted cream | devonshire cream, devon cream
whipped cream | squirty cream, reddi wip, chantilly, chantilly cream, creme chantilly, whip cream, redi whip | sugar?
whipped topping | cool whip, dream whip, truwhip, whip topping, dessert topping | sugar additive carb soy? #processed
creamer | coffee creamer, coffee mate, international delight | sugar additive carb soy? #processed
custard | creme anglaise | egg sugar carb gluten? #processed
pastry cream | creme patissiere, bavarian cream | egg sugar carb gluten? #processed
` },
  { group: "fat", category: "dairy", aisle: "Dairy & Eggs", rows: `
butter | sweet cream butter, lurpak, kerrygold, land o lakes, brown butter, browned butter, plugra, beurre, mantequilla, makhan, butterfat, whipped butter | dairy
  unsalted butter
  salted butter
garlic butter | herb butter, compound butter | dairy
ghee | clarified butter, niter kibbeh, smen, samneh | dairy debated @dairy
margarine | oleo, buttery spread, country crock, i can't believe it's not butter, soy margarine, marg, marge, blue bonnet, parkay, smart balance, brummel and brown, stork margarine, vegetable oil spread, butter substitute | dairy? seed-oil soy? #processed
vegan butter | plant butter, vegan margarine, earth balance, vegan buttery spread, dairy free butter, plant based butter, non dairy butter, earth balance spread, smart balance vegan, soy butter, flora plant butter | seed-oil tree-nut? soy? #processed
` },
  { group: "fat", category: "other", aisle: "Pantry", rows: `
cooking oil | oil, frying oil, neutral oil, aceite | seed-oil? soy? peanut?
  olive oil || -seed-oil -peanut -soy
    extra virgin olive oil | evoo, virgin olive oil
  vegetable oil | salad oil, veg oil, wesson oil, wesson, crisco oil | seed-oil -peanut
    canola oil | rapeseed oil, canola | -soy
    sunflower oil | sunflower seed oil | -soy
    corn oil | mazola, mazola oil | -soy
    soybean oil | soy oil | soy
    safflower oil || -soy
    grapeseed oil | grape seed oil | -soy
    rice bran oil || -soy
    cottonseed oil || -soy
  peanut oil | groundnut oil | seed-oil peanut -soy
  avocado oil || -seed-oil -peanut -soy
coconut oil
sesame oil | toasted sesame oil, sesame seed oil, gingelly oil | debated sesame
walnut oil || tree-nut
almond oil || tree-nut
hazelnut oil; macadamia oil; pistachio oil || tree-nut
pumpkin seed oil
flaxseed oil | flax oil, flax seed oil
hemp oil | hemp seed oil
wheat germ oil || gluten? seed-oil
perilla oil || debated
argan oil || debated tree-nut
mustard oil || seed-oil
palm oil | red palm oil | debated
truffle oil
garlic oil | garlic infused oil
basil oil; lemon olive oil; garlic olive oil
chili oil | chilli oil, chile oil | seed-oil peanut? sesame? soy?
mct oil
cooking spray | nonstick spray, nonstick cooking spray, non stick cooking spray, non stick spray, oil spray, pam, vegetable oil spray, vegetable cooking spray, pam spray, pan spray, canola spray, butter spray, butter flavored cooking spray, butter flavored spray, vegetable spray, nonstick vegetable spray | seed-oil soy? ~dairy
olive oil spray | olive oil cooking spray | soy?
avocado oil spray | avocado oil cooking spray | soy?
coconut oil spray | coconut oil cooking spray | soy?
baking spray | baker's joy, baking spray with flour | seed-oil gluten soy? ~dairy
shortening || meat? seed-oil soy?
  vegetable shortening | trex, vanaspati, dalda, copha, butter flavored shortening | -meat
    crisco | butter flavor crisco, butter flavored crisco | soy
  vegetable suet || -meat gluten
  palm shortening || -meat -seed-oil debated -soy
cocoa butter | cacao butter
lard | pork fat, manteca, leaf lard, strutto | meat
bacon fat | bacon grease, bacon drippings | meat cured
duck fat || meat
goose fat || meat
chicken fat | schmaltz | meat
tallow | beef dripping, beef fat, beef tallow, drippings, pan drippings, animal fat, lamb fat, mutton fat | meat
suet | beef suet | meat gluten?
` },
];
