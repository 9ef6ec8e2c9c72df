import type { Section } from "../section";

// prettier-ignore
export const PREPARED: Section[] = [
  { group: "home cooking", category: "other", aisle: "Pantry", tags: "meat? fish? dairy? egg? gluten? carb?", rows: `
leftovers | left overs, meal prep, cooked meal, prepared meal, food container, tupperware
soup
  vegetable soup || -fish
  minestrone | minestrone soup, pasta e fagioli | gluten legume carb -fish
  split pea soup | pea soup, bean soup | legume carb -fish
  gazpacho || -meat -fish -dairy -egg
  wonton soup; matzo ball soup || meat gluten egg carb
  egg drop soup || egg
  pho || meat grain carb
  lentil soup || legume carb -fish
  chicken soup || meat
    chicken noodle soup || gluten egg carb
  chowder | clam chowder | dairy fish gluten
  miso soup || legume -meat -dairy -egg
  bisque | lobster bisque | dairy fish gluten
stew
  goulash || meat
  ragout
pad thai || grain egg fish carb sugar
lo mein | chow mein | gluten carb
casserole(s)
sandwich(s) | panini, blt | gluten carb
dumpling(s) | gyoza, potsticker, dim sum, momo, mandu, pelmeni, shumai, matzo ball | gluten carb
  bao
  pierogi || egg dairy
  wonton(s) || egg
sushi | sushi roll, maki | fish grain carb -meat gluten?
fried rice || grain carb gluten egg
paella; biryani || grain carb
risotto || grain carb dairy
chili con carne | canned chili, chili with beans, hormel chili, chili no beans, chili without beans, hot dog chili, beef chili, turkey chili, leftover chili, wolf brand chili | meat legume -fish
meatloaf | meat loaf | meat gluten egg -fish
lasagna | lasagne | gluten dairy carb -fish egg?
macaroni and cheese | mac and cheese, mac n cheese, kraft dinner, macaroni cheese, mac cheese, shells and cheese, macaroni and cheese dinner, velveeta shells | gluten dairy carb -meat -fish
quiche(s) || gluten dairy egg carb
omelet(s) | omelette | egg -meat -fish -gluten -carb
spanish omelet(s) | tortilla espanola, spanish tortilla, spanish omelette | egg carb debated -gluten
frittata(s) || egg dairy -gluten -carb
burrito(s) || gluten carb
enchilada(s); tamale(s) || grain carb
taco(s) | taquito, flauta, tamal | grain carb
quesadilla(s) || gluten dairy carb
mashed potato(s) || dairy carb debated -meat -fish -egg -gluten
scalloped potato(s) | potato gratin, au gratin potato, dauphinoise | dairy carb debated -fish
stuffed grape leaf(s) | dolma, dolmades | grain carb -fish -egg
three bean salad | bean salad | legume carb sugar -meat -fish -egg
caesar salad || dairy egg fish gluten
potato salad || egg carb seed-oil -fish
pasta salad || gluten carb
macaroni salad || gluten egg carb
egg salad || egg seed-oil -meat -fish -carb
greek salad || dairy -meat -fish -egg -gluten -carb
ham salad || meat egg seed-oil sugar -fish
seafood salad | crab salad, shrimp salad | fish egg seed-oil -meat
waldorf salad || egg seed-oil -meat -fish -gluten
seaweed salad || gluten sugar -meat -dairy -egg
tuna salad || fish egg seed-oil -meat -carb
chicken salad || meat egg seed-oil -fish -carb
tabbouleh | tabouli, tabouleh | gluten carb -meat -fish -dairy -egg
coleslaw | cole slaw, slaw | egg sugar seed-oil -meat -fish -gluten @produce
baby food
` },
  { group: "ready meal", category: "processed", aisle: "Pantry", tags: "carb additive", rows: `
frozen meal(s) | ready meal, tv dinner, microwave meal, frozen dinner, lean cuisine | meat? fish? dairy? egg? gluten?
boxed dinner | hamburger helper, chicken helper, tuna helper, pasta roni, pasta side | gluten dairy fish? meat?
canned pasta | spaghettios, beefaroni, beef a roni, chef boyardee, spaghetti hoop | gluten dairy? meat?
mozzarella stick(s) | jalapeno popper | gluten dairy egg?
takeout | takeaway, take out, fast food | meat? fish? dairy? egg? gluten?
pizza(s) | calzone, pizza roll, bagel bite, stromboli | gluten dairy meat?
fish and chips || fish gluten
cheeseburger(s) || meat gluten dairy
salisbury steak(s) || meat gluten
lunchable(s) || gluten dairy meat
hot pocket(s) || gluten dairy meat
chicken nugget(s) | nugget, chicken finger, chicken goujon, chicken patty | meat gluten egg? @meat
breaded chicken | chicken milanese, milanese chicken, popcorn chicken, crispy chicken, chicken kiev, chicken cordon bleu, chicken katsu | meat gluten egg? @meat
fried chicken; schnitzel || meat gluten egg? @meat
sausage roll(s) || meat gluten
meat pie(s); pork pie(s); pasty(s); corn dog(s) || meat gluten
scotch egg(s) || meat gluten egg
pot pie(s) || meat gluten dairy
spring roll(s) || gluten meat? fish? egg?
samosa(s); empanada(s) || gluten meat? fish? egg?
egg roll(s) || gluten meat? fish? egg
french fries | fries, oven chip, potato wedge, steak fries, shoestring potato, waffle fries, curly fries, potato stick, frites | seed-oil gluten?
hash brown(s) | hash brown potato, potatoes o'brien, rosti, hashbrown potato | seed-oil gluten?
tater tot(s) | tots, potato puff, potato gem | seed-oil gluten?
croquette(s); latke(s); arancini; fritter(s) || gluten egg dairy? meat?
pakora(s) | bhaji, bhajji | legume seed-oil gluten?
instant mashed potato | potato flake, instant potato | dairy?
onion ring(s) || gluten dairy? egg?
fried onion(s) | french fried onion, crispy onion, crispy fried onion, french's fried onion, french's onion, durkee onion | gluten
fried shallot(s) | crispy shallot | gluten? carb?
condensed soup | cream soup | gluten dairy meat?
  cream of mushroom soup | cream of mushroom, condensed mushroom soup, mushroom soup, condensed cream of mushroom soup | -meat
  cream of chicken soup | cream of chicken, condensed cream of chicken soup | meat
  cream of celery soup | cream of celery, condensed cream of celery soup | -meat
  cream of potato soup; cheddar cheese soup || -meat
  cream of broccoli soup; cream of onion soup; cream of asparagus soup; broccoli cheese soup; nacho cheese soup || -meat
  golden mushroom soup || meat dairy?
  cream of shrimp soup || fish -meat
tomato soup | condensed tomato soup | gluten dairy? sugar
french onion soup | onion soup | meat gluten dairy?
` },
  { group: "dessert", category: "processed", aisle: "Pantry", tags: "sugar carb", rows: `
dessert(s) || gluten? dairy? egg? meat?
cake(s) | birthday cake, sponge cake, gateau, genoise, sponge layer, bundt cake, victoria sponge, trifle sponge, devil's food, sponge base, pan de spagna, dessert shell, funnel cake | gluten egg dairy
  pound cake | madeira cake
  angel food cake | angel cake, angel food | -dairy
  cupcake(s)
  snack cake(s) | twinkie, ding dong, little debbie, jaffa cake, zinger, devil dog, moon pie, ho hos | meat?
  madeleine(s) | financier
  shortcake; fruitcake
  swiss roll(s) | jelly roll
cheesecake(s) || gluten egg dairy
brownie(s) || gluten egg dairy
blondie(s) || gluten egg dairy
muffin(s) || gluten egg dairy
banana bread | banana loaf | gluten egg dairy?
pumpkin bread; zucchini bread || gluten egg dairy?
pie(s) || gluten dairy? egg?
  apple pie(s)
  fruit tart(s) | lemon tart, custard tart, egg tart, tarte tatin, bakewell tart | dairy egg
  cobbler || dairy
  pumpkin pie(s) || dairy egg
donut(s) | doughnut, beignet, krispy kreme, donut hole, cruller | gluten egg dairy
churro(s) || gluten egg dairy
chin chin; puff puff || gluten egg? dairy?
cannoli | cannoli shell | gluten egg dairy meat?
lemon bar(s) | lemon square | gluten egg dairy
fruit crumble(s) | apple crumble, apple crisp, streusel, crumble topping, crumb topping, streusel topping | gluten dairy
bread pudding || gluten egg dairy
creme brulee | creme caramel | egg dairy
mochi || grain
rice krispie treat(s) || grain gluten meat dairy
gulab jamun; jalebi || gluten dairy
danish pastry(s) | cheese danish | gluten egg dairy
strudel; coffee cake; turnover(s); pan dulce || gluten egg dairy
toaster pastry(s) | pop tart, toaster strudel | gluten egg dairy
cream puff(s) | profiterole | gluten egg dairy
eclair(s); baklava || gluten egg dairy
cinnamon roll(s) | cinnamon bun, sticky bun | gluten egg dairy
panettone | stollen, pandoro, babka | gluten egg dairy
pancake(s) | hotcake, pikelet | gluten egg dairy
french toast || gluten egg dairy
crepe(s) || gluten egg dairy
waffle(s) | eggo | gluten egg dairy
cookie(s) | chips ahoy, milano, snickerdoodle, pecan sandies, galleta, pizzelle, stroopwafel, tuile, fortune cookie, pirouette, pirouline | gluten egg dairy
  shortbread | shortbread cookie, butter cookie, lorna doone, walkers shortbread, sable cookie, shortbread finger | dairy
  sandwich cookie(s) | oreo, oreo cookie, chocolate sandwich cookie, nutter butter, golden oreo, custard cream, bourbon biscuit, thin mint, tim tam, hydrox | dairy? -egg
  gingersnap(s) | ginger snap, ginger nut, ginger thin, ginger cookie, ginger biscuit | dairy? egg?
  gingerbread | lebkuchen, pfeffernusse, gingerbread man | dairy? egg?
  speculoos | biscoff, speculaas, lotus biscuit | dairy? egg?
  vanilla wafer(s) | nilla wafer, wafer | egg dairy
  ladyfinger(s) | lady finger, savoiardi, sponge finger, pavesini | egg
  digestive biscuit(s) | digestive, hobnob, mcvitie's | dairy? -egg
  tea biscuit(s) | marie biscuit, rich tea biscuit, maria cookie, galletas maria, petit beurre, arrowroot biscuit, parle g | dairy? -egg
  amaretti || egg gluten?
  macaroon(s); macaron(s) || egg gluten?
  biscotti | cantucci | egg
  fig bar(s) | fig newton, fig roll | dairy? egg?
  animal cracker(s) | animal cookie | dairy? -egg
  chocolate wafer(s) | chocolate wafer cookie, sugar wafer | dairy? egg?
  chocolate chip cookie(s); sugar cookie(s)
cookie dough || gluten egg dairy
graham cracker(s) | graham cracker crumb, graham crumb, grahams, teddy grahams, honey grahams, honey maid, graham wafer | gluten honey?
ice cream cone(s) | waffle cone, sugar cone, cone, cake cone, wafer cone | gluten
meringue(s) | pavlova | egg
tiramisu || gluten egg dairy
trifle || gluten egg dairy
pudding || dairy egg? gluten? @dairy
  mousse; flan; rice pudding; vanilla pudding; chocolate pudding
panna cotta || dairy meat @dairy
jello | jell o, gelatin dessert, flavored gelatin, jelly crystal, gelatin mix | meat
ice cream | gelato, ben and jerry's, haagen dazs, spumoni, kulfi, frozen custard, soft serve, breyers | dairy egg? gluten? @dairy
  vanilla ice cream; chocolate ice cream
ice cream sandwich(s) || dairy gluten @dairy
frozen yogurt || dairy @dairy
sherbet || dairy @dairy
sorbet | granita, italian ice, sorbetto
popsicle(s) | ice pop, ice lolly | dairy?
chocolate | chocolate bar, lindt, couverture, callets | dairy? gluten?
  dark chocolate || -gluten sugar? carb?
  mexican chocolate | abuelita, ibarra | -gluten
  semisweet chocolate | semi sweet chocolate, bittersweet chocolate, plain chocolate, semisweet baking chocolate, semi sweet baking chocolate, bittersweet baking chocolate, sweet baking chocolate, sweet chocolate, german chocolate, german's sweet chocolate, german sweet chocolate, cooking chocolate, semi sweet dark chocolate | -gluten
  milk chocolate | cadbury, hershey's, hershey's kiss, milka, hershey bar, dove chocolate, dairy milk chocolate, galaxy chocolate, cadbury flake, toblerone, aero bar | dairy
  white chocolate | white baking chocolate, white baking bar, white cooking chocolate, white belgian chocolate, white chocolate bar | dairy -gluten
candy | sweets, lollipop, skittles, nerds candy, airheads, laffy taffy, taffy, lifesavers, life savers, gumdrop, gum drop, spice drop, sour patch kids, swedish fish, pop rocks, conversation heart, gumball, chewing gum, bubble gum, mike and ike | meat? dairy? gluten?
  gummy candy | gummy bear, gummy worm, gummy, haribo, wine gum, gummi, gummi bear, gummi worm, fruit snack, jelly baby, circus peanut | meat -dairy
  candy corn; starburst || meat -dairy -gluten
  jelly bean(s) || honey? -dairy
  candy cane(s) | peppermint candy, hard candy, jolly rancher, starlight mint, red hots, red hot candy, cinnamon imperial, lemon drop, rock candy, cotton candy, candy floss, boiled sweet, peppermint stick | -meat -dairy -gluten
  licorice | liquorice, twizzlers, red vines, licorice allsorts | gluten -dairy
  toffee | heath bar, skor, skor bar, werther's, english toffee, almond roca, daim, butter mint, caramel candy, kraft caramel, soft caramel, caramel square, milk duds, tootsie roll | dairy -meat
  fudge || dairy -meat
  nougat | torrone, turron | egg honey? dairy -meat
  turkish delight | lokum | -dairy -gluten
  honeycomb candy | cinder toffee, sponge candy | -meat
  candy bar(s) | snickers, butterfinger, rolo, almond joy, mounds bar, baby ruth, 3 musketeers, three musketeers, payday bar, bounty bar, mr goodbar, milky bar, caramac | dairy -meat
  chocolate candy | m and m, reese's pieces, smarties, andes mints, chocolate covered raisin, mnm, york peppermint patty, peppermint patty, junior mints, after eight, raisinets, chocolate truffle, lindor, mini egg, creme egg, cadbury egg, chocolate egg, chocolate kiss, candy kiss, bonbon, chocolate orange, m and ms, candy coated chocolate, candy coated chocolate piece, andes, andes creme de menthe, sixlets, hershey's hugs | dairy -meat
  peanut butter cup(s) | reese's, reese's peanut butter cup | dairy legume -meat
  wafer bar(s) | kit kat, twix, maltesers, whoppers, ferrero rocher, milky way, mars bar, nestle crunch, crunch bar, malted milk ball, malt ball, pocky, kinder bueno, 100 grand bar | dairy gluten -meat
halva | halvah
` },
  { group: "snack", category: "processed", aisle: "Pantry", tags: "carb", rows: `
potato chip(s) | crisps, chip, ruffles, kettle chip | seed-oil gluten? dairy?
  stacked potato chip(s) | pringles | gluten
tortilla chip(s) | nacho, tostitos, corn tortilla chip, nacho chip, totopos, tortilla strip, tostada chip | grain seed-oil
corn chip(s) | fritos | grain seed-oil
cheese puff(s) | cheetos, doritos, cheese curl, cheese doodle, wotsits, takis | grain dairy seed-oil gluten?
cheese cracker(s) | cheez it, goldfish cracker, cheese nip, cheese straw, cheez its, cheezit, cheddar goldfish | gluten dairy
cheese crisps | cheese crisp, parmesan crisp, parmesan crisps, whisps | dairy rennet? -carb
snack mix | chex mix, party mix, gardetto's, bugles | gluten dairy? fish?
sesame stick(s) || gluten
sev | bhujia, boondi, bombay mix | legume seed-oil gluten?
vegetable chip(s) | veggie chip, sweet potato chip, kale chip, taro chip, veggie straw, zucchini chip | seed-oil?
apple chip(s)
wasabi pea(s) || legume gluten
pita chip(s) | bagel chip | gluten
plantain chip(s) || seed-oil?
banana chip(s) || seed-oil? sugar
cracker(s) | crispbread, water biscuit, triscuit, wheat thin, ryvita, wasa, cream cracker, club cracker, water cracker, carr's, taralli, hardtack | gluten dairy?
  saltine(s) | saltine cracker, soda cracker
  oyster cracker(s)
  butter cracker(s) | ritz, ritz cracker, town house cracker
  oatcake(s) || gluten? grain
rice cake(s) | rice cracker | grain gluten?
prawn cracker(s) | shrimp chip | fish seed-oil
pretzel(s) | pretzel twist, pretzel rod, pretzel crisp, pretzel thin, pretzel nugget | gluten
popcorn | popped popcorn | grain dairy?
  kettle corn || sugar seed-oil
  caramel corn | caramel popcorn, cracker jack | sugar dairy
granola bar(s) | cereal bar, flapjack | grain gluten? dairy? honey? sugar
protein bar(s) | energy bar, clif bar, larabar, power bar | grain gluten? dairy? honey? sugar
trail mix || legume dairy? sugar?
` },
];
