import type { Section } from "../section";

// prettier-ignore
export const GRAINS: Section[] = [
  { group: "grain", category: "other", aisle: "Pantry", tags: "grain carb", rows: `
rice | arroz
  white rice | long grain rice, long grain white rice, medium grain rice, parboiled rice, converted rice, sona masoori, sona masoori rice, ponni rice, idli rice, carolina rice
    basmati rice | basmati
    jasmine rice
  brown rice | long grain brown rice, brown basmati rice, whole grain rice, short grain brown rice
instant rice | minute rice, instant white rice, microwave rice
risotto rice | arborio rice, arborio, carnaroli rice, carnaroli, vialone nano
sushi rice | short grain rice, japanese rice, short grain white rice
paella rice | bomba rice, calasparra rice
sticky rice | glutinous rice, sweet rice
wild rice
black rice | forbidden rice
red rice
cooked rice | cooked white rice, cooked brown rice, steamed rice, day old rice, leftover rice, cooked jasmine rice, cooked basmati rice
rice mix | yellow rice, spanish rice, rice side, mexican rice | gluten? meat? dairy? additive soy?
  dirty rice mix; jambalaya mix; wild rice mix
rice pilaf | pilaf mix, pilaf, rice a roni | gluten meat? dairy? tree-nut? soy?
flattened rice | poha, rice flake, beaten rice, aval
puffed rice | murmura
quinoa
cooked quinoa
amaranth
millet
job's tears; kaniwa
cream of rice
corn nut(s) || seed-oil
ogi | akamu, pap
fonio
sorghum | guinea corn
teff
buckwheat | buckwheat groat, kasha
oat(s) | oatmeal, porridge, oat groat, quaker oat, jumbo oat, scottish oatmeal | gluten? -wheat
  rolled oat(s) | old fashioned oat, porridge oat, old fashioned rolled oat, oat flake
  quick oat(s) | quick cooking oat, instant oat, instant oatmeal
  steel-cut oat(s) | pinhead oat, irish oat
oat bran || gluten? -wheat
cornmeal | corn meal, maize meal, mealie meal, harina de maiz, makki atta
polenta | instant polenta
grits | corn grits, hominy grits
masa harina | masa, masarepa, arepa flour, harina pan, masa flour, corn masa, corn masa flour, masa dough, tamale dough, instant masa
popcorn kernel(s) | popping corn
wheat | wheat berry, whole wheat, wholewheat, durum wheat, wholemeal, durum, wheat flake, wheat starch, wheat kernel, puffed wheat | gluten
bulgur | bulgur wheat, bulghur, bulgar, bulgar wheat, cracked wheat, burghul, dalia, broken wheat, lapsi, burgul | gluten
couscous | cous cous, whole wheat couscous | gluten
pearl couscous | israeli couscous, giant couscous, fregola, moghrabieh, ptitim, maftoul, fregula | gluten
barley | pearl barley, pearled barley, pot barley, barley flake, barley grit, hulled barley, barley groat | gluten -wheat
farro | emmer, farro perlato | gluten
einkorn; triticale || gluten
freekeh || gluten
spelt | spelt berry | gluten
kamut | khorasan wheat | gluten
rye | rye berry, rye flake | gluten -wheat
semolina | semolina flour, sooji, suji, rava, durum flour, semovita, semola, semola rimacinata | gluten
cream of wheat | farina, wheatena, malt o meal, creamed wheat | gluten
wheat germ || gluten
wheat bran | bran | gluten
cereal | breakfast cereal, special k, froot loops, fruit loops, cap'n crunch, captain crunch, fiber one, lucky charms, cinnamon toast crunch, golden grahams, honey bunches of oats, wheaties, cocoa puffs, coco pops, corn pops, kashi, shreddies, life cereal, cookie crisp, wheat chex, honey smacks | gluten sugar honey? peanut? tree-nut? soy? dairy? #processed
  cornflakes | corn flakes, frosted flakes, cornflake crumb, corn flake crumb | wheat?
  crisp rice cereal | rice krispies, rice cereal, rice crispies, cocoa krispies, rice bubbles, krispies, crispy rice cereal, crisped rice | wheat?
  bran flakes | all bran
  shredded wheat; weetabix; grape nuts; raisin bran
  oat cereal | cheerios | gluten?
  chex | rice chex, corn chex | gluten?
  fruity rice cereal | fruity pebbles, cocoa pebbles, trix, kix | gluten?
  brown rice cereal | puffed rice cereal | gluten?
granola || gluten? honey? sugar? peanut? tree-nut? sesame? soy? dairy?
muesli || honey? sugar? gluten peanut? tree-nut? sesame? dairy?
` },
  { group: "baking", category: "other", aisle: "Pantry", tags: "carb", rows: `
flour | wheat flour, harina, farine, wondra, wondra flour, instant flour, sauce flour, clear flour, dredging flour | gluten
  all-purpose flour | plain flour, white flour, ap flour, maida, all purpose white flour, all purpose flower, plain flower
self-rising flour | self raising flour, self rise flour, sr flour, self rising flower, self raising flower | gluten
cornmeal mix | self rising cornmeal, self rising cornmeal mix, self rising corn meal | gluten
bread flour | strong flour, strong white flour, 00 flour, pizza flour, tipo 00, tipo 00 flour, high gluten flour, manitoba flour, bakers flour, pasta flour | gluten
whole wheat flour | wholemeal flour, atta, chapati flour, whole grain flour, white whole wheat flour, graham flour, wheat meal, godhuma | gluten
cake flour || gluten
pastry flour | whole wheat pastry flour | gluten
spelt flour || gluten
kamut flour; einkorn flour || gluten
rye flour | rye meal | gluten -wheat
barley flour || gluten -wheat
vital wheat gluten | wheat gluten, gluten, gluten flour, vital gluten | gluten -carb
matzo meal | matzah meal, matzo cake meal, matzoh meal, cracker meal, matzo ball mix | gluten
gluten-free flour | gluten free all purpose flour, gluten free flour blend, gf flour, gluten free flour mix, cup4cup | grain ~dairy ~tree-nut
rice flour | brown rice flour, white rice flour | grain
glutinous rice flour | sweet rice flour, mochiko | grain
oat flour || grain gluten? -wheat
buckwheat flour || grain ~wheat
quinoa flour || grain
amaranth flour || grain
millet flour | ragi | grain
sorghum flour | jowar | grain
teff flour || grain
chickpea flour | gram flour, besan, garbanzo bean flour, garbanzo flour | legume
soy flour || legume carb? soy
lupin flour || legume carb?
peanut flour || legume -carb peanut
almond flour | almond meal, ground almond, almond flour meal, almond powder | -carb tree-nut
hazelnut flour | hazelnut meal, ground hazelnut | -carb tree-nut
pecan meal; walnut meal; cashew meal; pistachio meal || -carb tree-nut
nut meal || -carb peanut? tree-nut
sunflower seed meal || -carb
coconut flour || -carb
cassava flour | garri
banana flour | green banana flour
plantain flour; yam flour; water chestnut flour; sweet potato starch; kudzu starch
fufu | pounded yam, poundo, amala | gluten?
mesquite flour; pea flour; lentil flour; mung bean starch || legume
cornstarch | corn starch, cornflour, corn flour, maizena, cornstarch slurry, corn starch slurry | grain
modified starch | modified food starch, maltodextrin, dextrose, clear jel, clearjel, food starch | grain additive gluten?
starch | thickener | gluten? grain?
potato starch | potato flour | debated
tapioca starch | tapioca flour, cassava starch, manioc starch
tapioca | tapioca pearl, sago, boba, sabudana, minute tapioca
arrowroot | arrowroot powder, arrowroot starch, arrowroot flour
` },
  { group: "pasta", category: "other", aisle: "Pantry", tags: "gluten carb", rows: `
pasta | pasta shape, tricolor pasta, soup pasta, pasta twist, pasta spiral, pasta tube | ~egg
  spaghetti | spaghettini, spaghetti noodle
    whole wheat spaghetti
  angel hair pasta | angel hair, capellini
  linguine | linguini
  bucatini
  fettuccine | fettucine, fettuccini, fettucini | egg?
  tagliatelle | tagliolini | egg?
  pappardelle || egg?
  penne | penne rigate, mostaccioli, pennette, pennoni, mezze penne
  rigatoni
  ziti
  fusilli | rotini, spiral pasta, corkscrew pasta, corkscrew, spirals, eliche
  farfalle | bow tie pasta, bowtie pasta, bow tie, farfalline, bowtie
  macaroni | elbow macaroni, elbow pasta, macaroni noodle, elbow
  pasta shell(s) | conchiglie, shell pasta, jumbo shell, small shell, medium shell, macaroni shell, conchiglioni, conchigliette, shell macaroni, seashell pasta
  orecchiette
  cavatappi
  gemelli
  casarecce; trofie; campanelle; cavatelli; paccheri; radiatori
  mafaldine | mafalda, lasagnette
  rotelle | wagon wheel, wagon wheel pasta, ruote
  lumache; strozzapreti; anelli; stelline; tubetti; pipette; perciatelli; bigoli; pici; calamarata; busiate; gigli; mezze maniche; cellentani; tortiglioni; ditali; malloreddus; gnocchetti; capelli d'angelo; trenette; sedani
  garganelli; maltagliati; taglierini; pizzoccheri || egg?
  ditalini
  pastina | acini di pepe, alphabet pasta, star pasta, acini de pepe
  whole wheat pasta
orzo | orzo pasta, risoni
lasagna noodle(s) | lasagna sheet, lasagne sheet, no boil lasagna noodle, lasagne noodle, lasagne verde, lasagna pasta, lasagne pasta, oven ready lasagna, oven ready lasagna noodle | egg?
cannelloni | manicotti, manicotti shell, cannelloni tube | egg?
fresh pasta | egg pasta | egg
tortellini | cheese tortellini, tortelloni, cappelletti, sacchetti | egg dairy meat? rennet? soy?
ravioli | cheese ravioli, agnolotti, raviolini, mezzelune | egg dairy meat? rennet? soy?
gnocchi | potato gnocchi | egg? dairy?
pasta water | pasta cooking water | carb?
gluten-free pasta | brown rice pasta, rice pasta, corn pasta, quinoa pasta, gluten free spaghetti, gluten free penne, brown rice spaghetti, brown rice penne, rice spaghetti | -gluten grain egg?
chickpea pasta || -gluten legume
lentil pasta | red lentil pasta | -gluten legume
bean pasta | black bean pasta, edamame pasta, black bean spaghetti, edamame spaghetti | -gluten legume soy?
noodle(s) | pancit, pancit noodle | egg? ~soy
  egg noodle(s) | no yolk noodle, kluski, haluski, lokshen, tarhonya, wonton noodle, won ton noodle | egg
  spaetzle | spatzle | egg
  ramen noodle(s) | ramen, chuka soba, ramyun | ~sesame
  udon noodle(s) | udon | -egg
  soba noodle(s) | soba, buckwheat noodle | -egg
  somen noodle(s) | somen, somyeon | -egg
  wheat noodle(s) | whole wheat noodle, pancit canton, misua, mein, hakka noodle, shanghai noodle, longevity noodle, kalguksu | -egg
  lo mein noodle(s) | chow mein noodle, chinese noodle, hokkien noodle, yakisoba noodle | egg
  rice noodle(s) | rice stick, rice stick noodle, pad thai noodle, pho noodle, flat rice noodle, banh pho, chow fun, ho fun, kway teow, idiyappam | -gluten -egg grain ~wheat
    rice vermicelli | rice vermicelli noodle, vermicelli rice noodle, vietnamese vermicelli noodle, vietnamese vermicelli, bihon, bee hoon, mei fun, mai fun
  glass noodle(s) | cellophane noodle, bean thread noodle, mung bean noodle, bean thread, bean vermicelli, mung bean vermicelli, sotanghon, harusame, saifun | -gluten -egg legume
  sweet potato noodle(s) | sweet potato vermicelli, sweet potato vermicelli noodle, dangmyeon, sweet potato glass noodle | -gluten -egg debated
vermicelli | vermicelli noodle, fideo, sevai, seviyan, semiya | ~egg
shirataki noodle(s) | shirataki, konjac noodle, konjac, konnyaku, miracle noodle | -gluten -carb
kelp noodle(s) || -gluten -carb
instant noodle(s) | instant ramen, cup noodle, pot noodle, top ramen, maruchan, indomie, maggi noodle, ramen soup, 2 minute noodle | meat? fish? egg? additive sesame? soy? shellfish? dairy? #processed
  chicken ramen; beef ramen || meat
dumpling wrapper(s) | dumpling skin, gyoza wrapper, potsticker wrapper, gyoza skin, gow gee wrapper, mandu wrapper, mandarin pancake, empanada wrapper, empanada disc, empanada dough, dumpling pastry | egg? ~soy
wonton wrapper(s) | wonton skin, won ton wrapper, wonton wrap, wonton strip, won ton skin, wonton sheet, wonton cup | egg ~soy
egg roll wrapper(s) | egg roll wrap, egg roll skin | egg ~soy
spring roll wrapper(s) | spring roll pastry, spring roll skin, lumpia wrapper, lumpia skin | egg? soy?
rice paper | rice paper wrapper, rice wrapper, banh trang, rice paper sheet, rice paper roll | -gluten grain ~wheat
korean rice cake(s) | tteok, dduk, tteokbokki | gluten? grain
` },
  { group: "bread", category: "other", aisle: "Pantry", tags: "gluten carb soy?", rows: `
bread | toast, pan de agua, flourless bread, bread bowl, sandwich thin, sandwich loaf, bread heel | dairy? egg? honey? sesame?
  white bread | sandwich bread, texas toast, pullman loaf, pain de mie, shokupan, wonder bread, bloomer
  whole wheat bread | wholemeal bread, brown bread, whole grain bread, multigrain bread, wheat bread, granary bread, ezekiel bread, sprouted grain bread, sprouted bread, dave's killer bread, multi grain bread, seeded bread | tree-nut?
  sourdough | sourdough bread, levain, sour dough bread, sourdough loaf | -honey ~egg ~dairy
  rye bread | pumpernickel, pumpernickel bread, marble rye, rugbrod
  baguette(s) | french bread, french stick, french baguette, ficelle, batard, french loaf | -honey ~egg ~dairy
  crusty bread | country bread, italian bread, rustic bread, artisan bread, boule, pane di casa, peasant bread, country loaf, italian loaf, cuban bread, pugliese, crusty loaf | -honey ~egg ~dairy
  ciabatta | ciabatta bread, ciabatta roll | -honey ~egg ~dairy
  focaccia || -honey ~egg
  brioche | brioche bun, brioche bread | dairy egg
  challah | challah bread, egg bread | egg
  soda bread || dairy
  raisin bread || dairy tree-nut?
  potato bread | potato farl | dairy?
gluten-free bread || -gluten grain egg? dairy? tree-nut? sesame?
bread roll(s) | roll, dinner roll, bun, kaiser roll, bap, sandwich roll, bolillo, telera, telera roll, kaiser bun, kaiser, pav, pandesal, barm, hoagie, hero roll, banh mi, torpedo roll, french roll | dairy? egg? sesame?
  sub roll(s) | hoagie roll, submarine sandwich bun, submarine roll
hawaiian roll(s) | sweet roll, potato roll, milk bread | dairy egg sesame?
burger bun(s) | hamburger bun, slider bun, hamburger roll, slider roll | dairy? egg? sesame?
hot dog bun(s) | hot dog roll | dairy? egg? sesame?
bagel(s) | bialy, bagel thin, everything bagel | egg? honey? sesame? dairy?
english muffin(s) || dairy? egg?
crumpet(s) || dairy?
pita(s) | pita bread, pitta, pitta bread, pita pocket, pocket bread, sandwich pocket | sesame? ~egg ~dairy
naan | naan bread, nan bread, kulcha, nan | dairy egg? sesame?
flatbread(s) | flat bread, lavash, piadina, khubz, sangak, barbari, pide, lefse, matnakash, flatout | dairy? sesame? ~egg
injera; arepa(s) || gluten? grain -soy
roti | chapati, chapatti, phulka | dairy?
puri | poori, bhatura | dairy?
paratha(s) | parotta, roti canai | dairy?
scallion pancake(s) || meat?
steamed bun(s) | mantou, bao bun, lotus bun | dairy?
dosa | idli, dosa batter, idli batter, uttapam, appam | gluten? grain legume
tortilla(s) | wrap, tortilla wrap | meat? ~dairy
  flour tortilla(s) | wheat tortilla, soft tortilla, burrito wrap, sandwich wrap, spinach wrap, spinach tortilla, burrito shell, burrito tortilla, soft taco shell, fajita tortilla | -meat
    whole wheat tortilla(s)
  corn tortilla(s) || -gluten -meat grain -soy ~wheat
  grain-free tortilla(s) | almond flour tortilla, cassava tortilla, cassava flour tortilla, coconut wrap | -gluten -meat tree-nut? -soy
taco shell(s) | corn taco shell, hard shell, hard taco shell, tostada bowl | -gluten grain ~wheat
tostada(s) | tostada shell | -gluten grain seed-oil ~wheat
sope(s); gordita(s); pupusa(s) || gluten? grain meat? dairy?
cornbread | corn bread | dairy egg
yorkshire pudding(s) | popover | dairy egg
blini | blin | dairy egg
hush puppy(s) || dairy egg
hot cross bun(s) | teacake | dairy egg sugar
rusk(s) | zwieback | dairy? egg?
garlic bread | garlic knot | dairy sesame? egg?
croissant(s) || dairy egg?
biscuit(s) | buttermilk biscuit, biscuit dough, grands, pillsbury grands, refrigerator biscuit, grands biscuit | dairy egg?
scone(s) || dairy egg?
crescent roll(s) | crescent dough, crescent roll dough, crescent dinner roll, crescent | dairy? additive egg?
breadstick(s) | bread stick, grissini | dairy? sesame? ~egg
crostini | melba toast, bruschetta toast, toast point | dairy? sesame?
breadcrumb(s) | bread crumb, crumb, breading, pangrattato, dry crumb, pan rallado | dairy? sesame? egg?
  panko | panko breadcrumb, panko bread crumb, panko crumb, japanese breadcrumb | ~egg ~dairy
  italian breadcrumb(s) | seasoned breadcrumb, seasoned bread crumb, italian bread crumb, italian seasoned bread crumb | dairy
coating mix | fish fry mix, shake n bake, tempura batter, tempura mix, fish fry, shake and bake, batter mix, fry mix, seasoned coating mix, tempura flour, tenkasu, tempura flake | dairy? egg?
crouton(s) | croute | dairy? sesame? egg?
stuffing | stuffing mix, stove top stuffing, stovetop stuffing, paxo, cornbread stuffing, stuffing cube | meat? dairy? tree-nut? sesame? egg?
matzo | matzah, matzoh, matzo farfel, farfel, matza | -soy
dough | bread dough, batter | dairy? egg?
pizza dough | pizza crust, pizza base, boboli, pizza shell, pizza mix | dairy? ~egg
cauliflower crust | cauliflower pizza crust | gluten? dairy egg carb? tree-nut?
pastry | flaky pastry | dairy? egg? meat?
  puff pastry | puff pastry dough | -meat ~egg
  puff pastry shell(s) | vol au vent | -meat -egg
  phyllo | filo, phyllo dough, filo pastry, phyllo pastry, fillo, filo dough, brik pastry, brik, warka, yufka, strudel dough, strudel pastry, filo sheet | -meat -egg
  kataifi || -meat -egg
  choux pastry | pate a choux, choux | dairy egg -meat
  sweet pastry | pate sucree, pate sablee, sweet shortcrust pastry | dairy egg sugar -meat tree-nut?
  butter pastry | pate brisee, rough puff pastry, pate feuilletee | dairy -meat
  phyllo shell(s) | phyllo tartlet shell, phyllo cup | -meat -egg
  pie crust(s) | shortcrust pastry, pie shell, pie dough, pastry shell, tart shell, pie pastry, pastry case, crust, pie crust dough, deep dish pie crust, shortcrust, short crust pastry, piecrust mix, tart case, tartlet shell, tart crust, tart dough, flan case, pastry dough, pastry crust, tartlet case, pastry cup
graham cracker crust(s) | graham cracker pie crust, graham crust, crumb crust, cookie crust, oreo crust, oreo pie crust, chocolate pie crust | honey? dairy? sugar
shortbread crust(s) || dairy sugar tree-nut? egg?
sourdough starter | poolish, biga, sourdough discard, starter dough | -soy
papadum(s) | poppadom, papad, pappadam | -gluten legume -soy
` },
];
