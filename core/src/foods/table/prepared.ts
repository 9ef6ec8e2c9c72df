import type { Section } from "../section";

// prettier-ignore
export const PREPARED: Section[] = [
  { group: "home cooking", category: "other", aisle: "Pantry", tags: "meat? fish? dairy? egg? gluten? carb?", rows: `
leftovers | left overs, meal prep, cooked meal, prepared meal, food container, tupperware | peanut? tree-nut? sesame? soy? shellfish?
soup || soy? shellfish?
  vegetable soup || -fish -shellfish
  minestrone | minestrone soup, pasta e fagioli | gluten legume carb -fish -shellfish
  split pea soup | pea soup, bean soup | legume carb -fish -shellfish
  gazpacho || -meat -fish -dairy -egg -shellfish
  wonton soup || meat gluten egg carb
  matzo ball soup || meat gluten egg carb -shellfish
  egg drop soup || egg -shellfish
  pho || meat grain carb -shellfish
  lentil soup || legume carb -fish -shellfish
  chicken soup || meat -shellfish
    chicken noodle soup || gluten egg carb
  chowder | clam chowder | dairy fish? shellfish gluten
  miso soup || legume -meat -dairy -egg -shellfish soy
  bisque | lobster bisque | dairy fish? shellfish gluten
stew || peanut? soy? shellfish?
  goulash || meat
  ragout
pad thai || grain egg fish carb sugar peanut soy? shellfish?
lo mein | chow mein | gluten carb sesame? soy shellfish?
casserole(s) || soy? shellfish?
sandwich(s) | panini, blt | gluten carb sesame? soy?
dumpling(s) | gyoza, potsticker, dim sum, momo, mandu, pelmeni, shumai, matzo ball | gluten carb sesame? soy? shellfish?
  bao
  pierogi || egg dairy
  wonton(s) || egg
sushi | sushi roll, maki | fish grain carb -meat gluten? sesame? soy? shellfish?
fried rice || grain carb gluten egg sesame? soy shellfish?
paella || grain carb shellfish?
biryani || grain carb tree-nut?
risotto || grain carb dairy
chili con carne | canned chili, chili with beans, hormel chili, chili no beans, chili without beans, hot dog chili, beef chili, turkey chili, leftover chili, wolf brand chili | meat legume -fish soy?
meatloaf | meat loaf | meat gluten egg -fish soy?
lasagna | lasagne | gluten dairy carb -fish egg?
macaroni and cheese | mac and cheese, mac n cheese, kraft dinner, macaroni cheese, mac cheese, shells and cheese, macaroni and cheese dinner, velveeta shells | gluten dairy carb -meat -fish
quiche(s) || gluten dairy egg carb
omelet(s) | omelette | egg -meat -fish -gluten -carb
spanish omelet(s) | tortilla espanola, spanish tortilla, spanish omelette | egg carb debated -gluten
frittata(s) || egg dairy -gluten -carb
burrito(s) || gluten carb soy?
enchilada(s); tamale(s) || grain carb
taco(s) | taquito, flauta, tamal | grain carb
quesadilla(s) || gluten dairy carb
mashed potato(s) || dairy carb debated -meat -fish -egg -gluten
scalloped potato(s) | potato gratin, au gratin potato, dauphinoise | dairy carb debated -fish
stuffed grape leaf(s) | dolma, dolmades | grain carb -fish -egg
three bean salad | bean salad | legume carb sugar -meat -fish -egg
caesar salad || dairy egg fish gluten soy?
potato salad || egg carb seed-oil -fish soy?
pasta salad || gluten carb soy?
macaroni salad || gluten egg carb soy?
egg salad || egg seed-oil -meat -fish -carb soy?
greek salad || dairy -meat -fish -egg -gluten -carb
ham salad || meat egg seed-oil sugar -fish soy?
seafood salad | crab salad, shrimp salad | fish? shellfish egg seed-oil -meat soy?
waldorf salad || egg seed-oil -meat -fish -gluten tree-nut
seaweed salad || gluten sugar -meat -dairy -egg sesame soy
tuna salad || fish egg seed-oil -meat -carb soy?
chicken salad || meat egg seed-oil -fish -carb tree-nut? soy?
tabbouleh | tabouli, tabouleh | gluten carb -meat -fish -dairy -egg
coleslaw | cole slaw, slaw | egg sugar seed-oil -meat -fish -gluten soy? @produce
baby food || soy?
` },
  { group: "ready meal", category: "processed", aisle: "Pantry", tags: "carb additive soy?", rows: `
frozen meal(s) | ready meal, tv dinner, microwave meal, frozen dinner, lean cuisine | meat? fish? dairy? egg? gluten? peanut? tree-nut? sesame? shellfish?
boxed dinner | hamburger helper, chicken helper, tuna helper, pasta roni, pasta side | gluten dairy fish? meat? egg?
canned pasta | spaghettios, beefaroni, beef a roni, chef boyardee, spaghetti hoop | gluten dairy? meat? egg?
mozzarella stick(s) | jalapeno popper | gluten dairy egg?
takeout | takeaway, take out, fast food | meat? fish? dairy? egg? gluten? peanut? tree-nut? sesame? shellfish?
pizza(s) | calzone, pizza roll, bagel bite, stromboli | gluten dairy meat?
fish and chips || fish gluten egg?
cheeseburger(s) || meat gluten dairy sesame? egg?
salisbury steak(s) || meat gluten egg? dairy?
lunchable(s) || gluten dairy meat egg?
hot pocket(s) || gluten dairy meat egg?
chicken nugget(s) | nugget, chicken finger, chicken goujon, chicken patty | meat gluten egg? dairy? @meat
breaded chicken | chicken milanese, milanese chicken, popcorn chicken, crispy chicken, chicken kiev, chicken cordon bleu, chicken katsu | meat gluten egg? dairy? @meat
fried chicken; schnitzel || meat gluten egg? dairy? @meat
sausage roll(s) || meat gluten egg? dairy?
meat pie(s); pasty(s); corn dog(s) || meat gluten egg? dairy?
pork pie(s) || meat gluten egg?
scotch egg(s) || meat gluten egg
pot pie(s) || meat gluten dairy egg?
spring roll(s) || gluten meat? fish? egg? peanut? sesame? shellfish?
samosa(s); empanada(s) || gluten meat? fish? egg? dairy?
egg roll(s) || gluten meat? fish? egg peanut? sesame? shellfish?
french fries | fries, oven chip, potato wedge, steak fries, shoestring potato, waffle fries, curly fries, potato stick, frites | seed-oil gluten? ~dairy ~peanut
hash brown(s) | hash brown potato, potatoes o'brien, rosti, hashbrown potato | seed-oil gluten? ~dairy
tater tot(s) | tots, potato puff, potato gem | seed-oil gluten? ~dairy
croquette(s); latke(s); arancini; fritter(s) || gluten egg dairy? meat?
pakora(s) | bhaji, bhajji | legume seed-oil gluten?
instant mashed potato | potato flake, instant potato | dairy?
onion ring(s) || gluten dairy? egg?
fried onion(s) | french fried onion, crispy onion, crispy fried onion, french's fried onion, french's onion, durkee onion | gluten ~egg ~dairy
fried shallot(s) | crispy shallot | gluten? carb? ~peanut
condensed soup | cream soup | gluten dairy meat?
  cream of mushroom soup | cream of mushroom, condensed mushroom soup, mushroom soup, condensed cream of mushroom soup | -meat
  cream of chicken soup | cream of chicken, condensed cream of chicken soup | meat
  cream of celery soup | cream of celery, condensed cream of celery soup | -meat
  cream of potato soup; cheddar cheese soup || -meat
  cream of broccoli soup; cream of onion soup; cream of asparagus soup; broccoli cheese soup; nacho cheese soup || -meat
  golden mushroom soup || meat dairy?
  cream of shrimp soup || shellfish -meat
tomato soup | condensed tomato soup | gluten dairy? sugar
french onion soup | onion soup | meat gluten dairy?
` },
  { group: "dessert", category: "processed", aisle: "Pantry", tags: "sugar carb soy?", rows: `
dessert(s) || gluten? dairy? egg? meat? peanut? tree-nut?
cake(s) | birthday cake, sponge cake, gateau, genoise, sponge layer, bundt cake, victoria sponge, trifle sponge, devil's food, sponge base, pan de spagna, dessert shell, funnel cake | gluten egg dairy tree-nut?
  pound cake | madeira cake
  angel food cake | angel cake, angel food | -dairy
  cupcake(s)
  snack cake(s) | twinkie, ding dong, little debbie, jaffa cake, zinger, devil dog, moon pie, ho hos | meat?
  madeleine(s)
  financier(s) || tree-nut
  shortcake
  fruitcake || tree-nut
  swiss roll(s) | jelly roll
cheesecake(s) || gluten egg dairy tree-nut?
brownie(s) || gluten egg dairy peanut? tree-nut?
blondie(s) || gluten egg dairy peanut? tree-nut?
muffin(s) || gluten egg dairy tree-nut?
banana bread | banana loaf | gluten egg dairy? tree-nut?
pumpkin bread; zucchini bread || gluten egg dairy? tree-nut?
pie(s) || gluten dairy? egg? tree-nut?
  apple pie(s)
  fruit tart(s) | lemon tart, custard tart, egg tart, tarte tatin | dairy egg
    bakewell tart(s) || tree-nut
  cobbler || dairy
  pumpkin pie(s) || dairy egg
donut(s) | doughnut, beignet, krispy kreme, donut hole, cruller | gluten egg dairy
churro(s) || gluten egg dairy
chin chin || gluten egg? dairy? peanut?
puff puff || gluten egg? dairy?
cannoli | cannoli shell | gluten egg dairy meat? tree-nut?
lemon bar(s) | lemon square | gluten egg dairy
fruit crumble(s) | apple crumble, apple crisp, streusel, crumble topping, crumb topping, streusel topping | gluten dairy tree-nut?
bread pudding || gluten egg dairy
creme brulee | creme caramel | egg dairy -soy
mochi || grain peanut? sesame?
rice krispie treat(s) || grain gluten meat dairy
gulab jamun || gluten dairy tree-nut?
jalebi || gluten dairy
danish pastry(s) | cheese danish | gluten egg dairy tree-nut?
strudel; coffee cake || gluten egg dairy tree-nut?
turnover(s); pan dulce || gluten egg dairy
toaster pastry(s) | pop tart, toaster strudel | gluten egg dairy
cream puff(s) | profiterole | gluten egg dairy
eclair(s) || gluten egg dairy
baklava || gluten egg dairy peanut? tree-nut
cinnamon roll(s) | cinnamon bun, sticky bun | gluten egg dairy tree-nut?
panettone | stollen, pandoro, babka | gluten egg dairy tree-nut?
pancake(s) | hotcake, pikelet | gluten egg dairy
french toast || gluten egg dairy
crepe(s) || gluten egg dairy
waffle(s) | eggo | gluten egg dairy
cookie(s) | chips ahoy, milano, snickerdoodle, pecan sandies, galleta, pizzelle, stroopwafel, tuile, fortune cookie, pirouette, pirouline | gluten egg dairy peanut? tree-nut?
  shortbread | shortbread cookie, butter cookie, lorna doone, walkers shortbread, sable cookie, shortbread finger | dairy
  sandwich cookie(s) | oreo, oreo cookie, chocolate sandwich cookie, golden oreo, custard cream, bourbon biscuit, thin mint, tim tam, hydrox | dairy? -egg
    peanut butter sandwich cookie(s) | nutter butter | peanut legume
  gingersnap(s) | ginger snap, ginger nut, ginger thin, ginger cookie, ginger biscuit | dairy? egg?
  gingerbread | lebkuchen, pfeffernusse, gingerbread man | dairy? egg?
  speculoos | biscoff, speculaas, lotus biscuit | dairy? egg?
  vanilla wafer(s) | nilla wafer, wafer | egg dairy
  ladyfinger(s) | lady finger, savoiardi, sponge finger, pavesini | egg
  digestive biscuit(s) | digestive, hobnob, mcvitie's | dairy? -egg
  tea biscuit(s) | marie biscuit, rich tea biscuit, maria cookie, galletas maria, petit beurre, arrowroot biscuit, parle g | dairy? -egg
  amaretti || egg gluten? tree-nut
  macaroon(s) || egg gluten?
  macaron(s) || egg gluten? tree-nut
  biscotti | cantucci | egg
  fig bar(s) | fig newton, fig roll | dairy? egg?
  animal cracker(s) | animal cookie | dairy? -egg
  chocolate wafer(s) | chocolate wafer cookie, sugar wafer | dairy? egg?
  chocolate chip cookie(s); sugar cookie(s)
cookie dough || gluten egg dairy peanut? tree-nut?
graham cracker(s) | graham cracker crumb, graham crumb, grahams, teddy grahams, honey grahams, honey maid, graham wafer | gluten honey? dairy?
ice cream cone(s) | waffle cone, sugar cone, cone, cake cone, wafer cone | gluten egg? dairy?
meringue(s) | pavlova | egg -soy
tiramisu || gluten egg dairy
trifle || gluten egg dairy
pudding || dairy egg? gluten? @dairy
  mousse; flan; rice pudding; vanilla pudding; chocolate pudding
panna cotta || dairy meat -soy @dairy
jello | jell o, gelatin dessert, flavored gelatin, jelly crystal, gelatin mix | meat -soy
ice cream | gelato, ben and jerry's, haagen dazs, spumoni, kulfi, frozen custard, soft serve, breyers | dairy egg? gluten? peanut? tree-nut? @dairy
  vanilla ice cream; chocolate ice cream
ice cream sandwich(s) || dairy gluten peanut? tree-nut? egg? @dairy
frozen yogurt || dairy tree-nut? egg? @dairy
sherbet || dairy egg? @dairy
sorbet | granita, italian ice, sorbetto | -soy ~egg
popsicle(s) | ice pop, ice lolly | dairy?
chocolate | chocolate bar, lindt, couverture, callets | dairy? gluten? peanut? tree-nut?
  dark chocolate || -gluten sugar? carb?
  mexican chocolate | abuelita, ibarra | -gluten
  semisweet chocolate | semi sweet chocolate, bittersweet chocolate, plain chocolate, semisweet baking chocolate, semi sweet baking chocolate, bittersweet baking chocolate, sweet baking chocolate, sweet chocolate, german chocolate, german's sweet chocolate, german sweet chocolate, cooking chocolate, semi sweet dark chocolate | -gluten
  milk chocolate | cadbury, hershey's, hershey's kiss, milka, hershey bar, dove chocolate, dairy milk chocolate, galaxy chocolate, cadbury flake, aero bar | dairy
    nougat chocolate | toblerone | tree-nut egg honey
  white chocolate | white baking chocolate, white baking bar, white cooking chocolate, white belgian chocolate, white chocolate bar | dairy -gluten
candy | sweets, lollipop, skittles, nerds candy, airheads, laffy taffy, taffy, lifesavers, life savers, gumdrop, gum drop, spice drop, sour patch kids, swedish fish, pop rocks, conversation heart, gumball, chewing gum, bubble gum, mike and ike | meat? dairy? gluten? peanut? tree-nut?
  gummy candy | gummy bear, gummy worm, gummy, haribo, wine gum, gummi, gummi bear, gummi worm, fruit snack, jelly baby, circus peanut | meat -dairy
  candy corn; starburst || meat -dairy -gluten
  jelly bean(s) || honey? -dairy
  candy cane(s) | peppermint candy, hard candy, jolly rancher, starlight mint, red hots, red hot candy, cinnamon imperial, lemon drop, rock candy, cotton candy, candy floss, boiled sweet, peppermint stick | -meat -dairy -gluten
  licorice | liquorice, twizzlers, red vines, licorice allsorts | gluten -dairy
  toffee | werther's, butter mint, caramel candy, kraft caramel, soft caramel, caramel square, milk duds, tootsie roll | dairy -meat
    almond toffee | heath bar, skor, skor bar, almond roca, daim, english toffee | tree-nut
  fudge || dairy -meat egg?
  nougat | torrone, turron | egg honey? dairy -meat tree-nut
  turkish delight | lokum | -dairy -gluten
  honeycomb candy | cinder toffee, sponge candy | -meat
  candy bar(s) | rolo, mounds bar, 3 musketeers, three musketeers, bounty bar, milky bar, caramac | dairy -meat egg?
    peanut candy bar(s) | snickers, butterfinger, baby ruth, payday bar, mr goodbar | peanut legume
    almond candy bar(s) | almond joy | tree-nut
  chocolate candy | m and m, smarties, andes mints, chocolate covered raisin, mnm, york peppermint patty, peppermint patty, junior mints, after eight, raisinets, chocolate truffle, lindor, mini egg, creme egg, cadbury egg, chocolate egg, chocolate kiss, candy kiss, bonbon, chocolate orange, m and ms, candy coated chocolate, candy coated chocolate piece, andes, andes creme de menthe, sixlets, hershey's hugs | dairy -meat
    peanut butter candy | reese's pieces | peanut legume
  peanut butter cup(s) | reese's, reese's peanut butter cup | dairy legume -meat peanut
  wafer bar(s) | kit kat, twix, maltesers, whoppers, milky way, mars bar, nestle crunch, crunch bar, malted milk ball, malt ball, pocky, 100 grand bar | dairy gluten -meat
    hazelnut wafer(s) | ferrero rocher, kinder bueno | tree-nut
halva | halvah | peanut? tree-nut? sesame
` },
  { group: "snack", category: "processed", aisle: "Pantry", tags: "carb soy?", rows: `
potato chip(s) | crisps, chip, ruffles, kettle chip | seed-oil gluten? dairy? ~peanut
  stacked potato chip(s) | pringles | gluten
tortilla chip(s) | nacho, tostitos, corn tortilla chip, nacho chip, totopos, tortilla strip, tostada chip | grain seed-oil ~dairy ~wheat ~peanut
corn chip(s) | fritos | grain seed-oil ~dairy
cheese puff(s) | cheetos, doritos, cheese curl, cheese doodle, wotsits, takis | grain dairy seed-oil gluten?
cheese cracker(s) | cheez it, goldfish cracker, cheese nip, cheese straw, cheez its, cheezit, cheddar goldfish | gluten dairy
cheese crisps | cheese crisp, parmesan crisp, parmesan crisps, whisps | dairy rennet? -carb -soy
snack mix | chex mix, party mix, gardetto's, bugles | gluten dairy? fish? peanut? tree-nut? sesame?
sesame stick(s) || gluten sesame
sev | bhujia, boondi, bombay mix | legume seed-oil gluten? peanut? tree-nut?
vegetable chip(s) | veggie chip, sweet potato chip, kale chip, taro chip, veggie straw, zucchini chip | seed-oil?
apple chip(s) || -soy
wasabi pea(s) || legume gluten peanut?
pita chip(s) | bagel chip | gluten sesame? dairy?
plantain chip(s) || seed-oil?
banana chip(s) || seed-oil? sugar
cracker(s) | crispbread, water biscuit, triscuit, wheat thin, ryvita, wasa, cream cracker, club cracker, water cracker, carr's, taralli, hardtack | gluten dairy? sesame? ~tree-nut
  saltine(s) | saltine cracker, soda cracker
  oyster cracker(s)
  butter cracker(s) | ritz, ritz cracker, town house cracker
  oatcake(s) || gluten? grain
rice cake(s) | rice cracker | grain gluten? peanut? sesame?
prawn cracker(s) | shrimp chip | shellfish seed-oil
pretzel(s) | pretzel twist, pretzel rod, pretzel crisp, pretzel thin, pretzel nugget | gluten sesame? dairy? ~egg
popcorn | popped popcorn | grain dairy?
  kettle corn || sugar seed-oil
  caramel corn | caramel popcorn | sugar dairy
    cracker jack || peanut legume
granola bar(s) | cereal bar, flapjack | grain gluten? dairy? honey? sugar peanut? tree-nut? sesame?
protein bar(s) | energy bar, clif bar, larabar, power bar | grain gluten? dairy? honey? sugar peanut? tree-nut? sesame? egg?
trail mix || legume dairy? sugar? peanut tree-nut sesame?
` },
];
