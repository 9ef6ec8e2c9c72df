import type { Section } from "../section";

// prettier-ignore
export const VEGETABLES: Section[] = [
  { group: "leafy green", category: "vegetable", aisle: "Produce", rows: `
leafy greens | greens, dark leafy greens, braising greens, power greens, super greens, asian greens, saag
  spinach | palak, leaf spinach
    baby spinach
  kale | curly kale
    lacinato kale | tuscan kale, cavolo nero, dinosaur kale, black kale, lacinato
  chard | swiss chard, rainbow chard, silverbeet
  collard greens | collards, spring greens, collard green
  mustard greens | mustard leaf, gai choy
  turnip greens
  beet greens
  dandelion greens | dandelion leaf, dandelion
  bok choy | pak choi, pak choy, bok choi, pac choi, bock choy, bokchoy, pechay
  choy sum | yu choy
  water spinach | kangkong, morning glory
  arugula | rocket, roquette, rucola
  watercress
  sorrel
  escarole
  mizuna
  tatsoi; malabar spinach; komatsuna
  drumstick leaf(s) | moringa leaf, malunggay
  pumpkin leaf(s) | ugu, ugu leaf, ugwu
  bitter leaf; waterleaf; sweet potato leaf(s); taro leaf(s); cassava leaf(s); radish greens; carrot greens; lamb's quarters; minari; mitsuba
  utazi; gongura; puntarelle; agretti; ukazi
  amaranth greens | callaloo
  lettuce | salad leaf, lettuce wrap
    romaine | romaine lettuce, cos lettuce, cos, romaine heart, romaine lettuce heart, heart of romaine
    iceberg lettuce | iceberg
    butter lettuce | bibb lettuce, boston lettuce, butterhead lettuce, butter leaf lettuce, bibb, butter lettuce wrap
    little gem lettuce | little gem, gem lettuce
    leaf lettuce | oak leaf lettuce, lollo rosso, batavia, coral lettuce
    lamb's lettuce | mache, corn salad
  salad | salad greens, mixed greens, salad mix, spring mix, mesclun, green salad, side salad, mixed salad, field greens, bagged salad, mesclun mix, lettuce mix
endive(s) | belgian endive, chicory, witloof
frisee | curly endive
radicchio | treviso
microgreens | micro greens, cress
pea shoot(s) | pea tendril, pea sprout, pea greens, dou miao
nettle(s)
borage; wheatgrass; cardoon(s); celtuce; chrysanthemum greens
jute leaf(s) | ewedu
purslane
` },
  { group: "vegetable", category: "vegetable", aisle: "Produce", rows: `
vegetable(s) | veg, veggie, mixed vegetable, stir fry vegetable, vegetable medley, crudite, soup vegetable, stir fry mix, stir fry blend, california blend, verdura
root vegetable(s) || carb?
mirepoix | soffritto
artichoke(s) | globe artichoke
artichoke heart(s) | canned artichoke, marinated artichoke, marinated artichoke heart, artichoke bottom | @pantry
asparagus
bamboo shoot(s) || @pantry
bean sprout(s) | mung bean sprout, mung sprout | debated
sprout(s)
alfalfa sprout(s) | alfalfa
broccoli sprout(s) | radish sprout, sunflower sprout, clover sprout, daikon sprout, kaiware
beet(s) | beetroot | carb?
  golden beet(s)
bell pepper(s) | capsicum, sweet pepper, sweet bell pepper, mini pepper, frying pepper, italian frying pepper, snack pepper, romano pepper, ramiro pepper, pointed pepper, shimla mirch, tatashe
  red bell pepper(s) | red pepper, red capsicum, sweet red pepper, red sweet pepper, red bell
  green bell pepper(s) | green pepper, green capsicum, green bell
  yellow bell pepper(s) | yellow pepper, yellow capsicum, yellow bell
  orange bell pepper(s) | orange pepper, orange capsicum
chili pepper(s) | chili, chile, chilli, chile pepper, chilli pepper, hot pepper, chilly
  jalapeno(s) | jalapeno pepper, jalapeno chile, jalapeno chili
  serrano pepper(s) | serrano, serrano chile, serrano chili
  habanero(s) | habanero pepper, habanero chile
  scotch bonnet(s) | scotch bonnet pepper, scotch bonnet chili, ata rodo
  thai chili(s) | bird's eye chili, bird's eye chilli, bird chile, thai chile, thai chili pepper, thai bird chili, bird's eye chili pepper, bird's eye chile pepper, bird's eye chilli pepper, bird's eye chile, cili padi, prik kee noo, siling labuyo, bird pepper, chili padi
  red chili(s) | red chilli, red chile, red chili pepper, red chile pepper, fresno chili, fresno pepper, fresno chile, shombo
  green chili(s) | green chilli, green chile, green chili pepper, green chile pepper, green chilly, hari mirch, chile verde, finger chili
  cayenne chili(s); aji amarillo; ghost pepper(s)
  rocoto; aji dulce; datil pepper(s); carolina reaper(s)
poblano(s) | poblano pepper, poblano chile, poblano chili
anaheim pepper(s) | anaheim chile, anaheim chili, hatch chile, anaheim chili pepper, anaheim chile pepper
shishito pepper(s) | shishito
padron pepper(s) | padron
banana pepper(s) | wax pepper
cubanelle pepper(s) | cubanelle
bitter melon(s) | bitter gourd, karela
bottle gourd(s) | lauki, calabash, opo squash
ridge gourd(s); winter melon(s); luffa
ivy gourd(s) | tindora
tinda
snake gourd(s); ash gourd(s); fuzzy melon(s); pointed gourd(s); moringa pod(s); banana blossom(s)
vegetable marrow(s) | marrow squash
broccoli | broccoli crown, calabrese
broccolini | tenderstem broccoli, tenderstem, sprouting broccoli
broccoli rabe | rapini, broccoli raab, raab
chinese broccoli | gai lan
brussels sprout(s)
cabbage(s) | hispi cabbage, sweetheart cabbage, pointed cabbage, repollo
  green cabbage(s) | white cabbage
  red cabbage(s) | purple cabbage
  savoy cabbage(s) | savoy
  napa cabbage(s) | chinese cabbage, chinese leaf, nappa cabbage, napa, wombok, beijing cabbage
coleslaw mix | slaw mix, cole slaw mix
broccoli slaw
carrot(s)
  baby carrot(s)
cauliflower(s) | cauliflower steak, gobi, caulilini, cauli
cauliflower rice | riced cauliflower, cauli rice
broccoli rice
romanesco | broccoflower, romanesco broccoli, romanesco cauliflower
celery | celery heart
celeriac | celery root
chayote(s) | choko, mirliton, christophine, labu siam, sayote
cucumber(s) | cuke, pepino, kheera
  english cucumber(s) | hothouse cucumber, european cucumber, telegraph cucumber
  persian cucumber(s) | lebanese cucumber
  pickling cucumber(s) | kirby cucumber
eggplant(s) | aubergine, brinjal, egg plant, baingan, italian eggplant, garden egg
  japanese eggplant(s) | chinese eggplant, asian eggplant
fennel | fennel frond, finocchio
fiddlehead(s) | fiddlehead fern
green bean(s) | string bean, french bean, haricot vert, snap bean, fine bean | debated
  runner bean(s)
  romano bean(s) | flat bean, cluster bean, italian green bean
long bean(s) | yardlong bean, snake bean, asparagus bean, sitaw | debated
wax bean(s) || debated
heart(s) of palm | palm heart
jicama
kohlrabi
leek(s)
nopal(s) | nopales, cactus paddle, cactus
okra | bhindi, bhendi, lady's finger okra
pea(s) | green pea, garden pea, petit pois, sweet pea, english pea, matar | legume carb?
snow pea(s) | mangetout, mange tout, pea pod | debated
snap pea(s) | sugar snap pea, sugar snap | debated
radish(s)
  watermelon radish(s); breakfast radish(s)
daikon | daikon radish, mooli, white radish
rhubarb
rutabaga(s) | swede | carb?
samphire | sea bean
spaghetti squash
tomatillo(s)
tomato(s) | campari tomato, kumato, jitomate, tamatar, pomodoro
  cherry tomato(s) | cocktail tomato, baby plum tomato, sungold tomato, pear tomato, teardrop tomato, sun gold tomato
    grape tomato(s)
  plum tomato(s) | roma tomato, roma
  beefsteak tomato(s) | beef tomato, beef steak tomato
green tomato(s)
green papaya(s); green mango(s)
turnip(s)
zucchini | courgette, baby marrow, zucchini squash, calabacita, zuke
zucchini noodle(s) | zoodle, courgetti
vegetable noodle(s) | veggie noodle, butternut squash noodle, squash noodle, carrot noodle, cucumber noodle, palmini
yellow squash | summer squash, crookneck squash, pattypan squash, patty pan squash, patty pan
squash blossom(s) | zucchini flower, zucchini blossom
` },
  { group: "vegetable", category: "vegetable", aisle: "Pantry", rows: `
canned tomato(s) | tinned tomato, san marzano tomato, whole peeled tomato, tomato with juice, tomato in juice, tomato in their juice, canned plum tomato, canned whole tomato, san marzano, pelati, pomodori pelati, polpa, petite diced tomato
  crushed tomato(s)
  fire-roasted tomato(s)
  canned tomato(s) with green chilies | rotel, rotel tomato, tomato with green chile, ro tel
  stewed tomato(s)
sun-dried tomato(s) | dried tomato, sun dried tomato in oil, sunblush tomato
roasted red pepper(s) | roasted pepper, piquillo pepper, roasted red bell pepper
red pepper paste | biber salcasi, ajvar
pimento(s) | pimiento
canned green chili(s) | canned green chile, diced green chile, diced green chili
canned pumpkin | pumpkin puree, pureed pumpkin, solid pack pumpkin, libby's pumpkin, pumpkin pulp | carb?
water chestnut(s) || carb?
seaweed | sea vegetable | ~sesame
  nori | nori seaweed, laver, gim, aonori, seaweed snack, sushi seaweed | sesame?
  kombu | kelp, konbu
  wakame
  dulse
  hijiki
  arame
sea moss | irish moss
grape leaf(s) | vine leaf
banana leaf(s)
` },
  { group: "starchy vegetable", category: "vegetable", aisle: "Produce", tags: "carb", rows: `
potato(s) | white potato, spud, aloo, papa, patata | debated
  russet potato(s) | russet, baking potato, idaho potato, floury potato, maris piper potato, king edward potato
  yukon gold potato(s) | yukon gold, gold potato, yellow potato, yukon potato
  red potato(s) | red skinned potato, red bliss potato, red skin potato
  new potato(s) | baby potato, waxy potato, salad potato, creamer potato, jersey royal
  fingerling potato(s) | fingerling
sweet potato(s) | kumara, garnet yam, boniato, batata, camote, shakarkandi, garnet sweet potato, kumera
yam(s)
ube | purple yam
nagaimo
corn | sweetcorn, sweet corn, corn kernel, maize, kernel corn, niblet, corn niblet, elote, shoepeg corn, mexicorn, choclo | grain
  corn on the cob | corn cob, ear of corn, ear corn, cob corn, corn on cob
baby corn || grain carb?
canned corn || grain @pantry
creamed corn | cream style corn, cream corn | grain sugar @pantry
hominy | pozole corn, posole, samp | grain @pantry
parsnip(s)
plantain(s)
cassava | yuca, manioc, yuca root, cassava root
taro | taro root, eddoe, cocoyam, arbi, dasheen, colocasia
malanga | yautia
jerusalem artichoke(s) | sunchoke
breadfruit
lotus root
burdock | burdock root, gobo
salsify | oyster plant
squash | winter squash | carb?
  butternut squash | butternut, butternut pumpkin
  acorn squash
  kabocha squash | kabocha
  delicata squash | delicata
  hubbard squash; red kuri squash; buttercup squash; calabaza; carnival squash; honeynut squash; turban squash
pumpkin(s) | sugar pumpkin, pie pumpkin | carb?
` },
  { group: "mushroom", category: "vegetable", aisle: "Produce", rows: `
mushroom(s) | hongos, funghi, field mushroom, flat mushroom, cup mushroom
  button mushroom(s) | white mushroom, champignon, closed cup mushroom
  cremini mushroom(s) | cremini, crimini, crimini mushroom, chestnut mushroom, baby bella mushroom, baby bella, brown mushroom, crimini cap
  portobello mushroom(s) | portobello, portabella, portabella mushroom, portobello mushroom cap, portobello cap, portabello mushroom, portobello steak, portobella, portobella mushroom
  shiitake mushroom(s) | shiitake, shitake, shitake mushroom, shiitake mushroom cap, shitaki mushroom
  oyster mushroom(s)
  king oyster mushroom(s) | king trumpet mushroom, trumpet mushroom
  enoki mushroom(s) | enoki, enokitake
  maitake mushroom(s) | maitake, hen of the woods
  chicken of the woods
  shimeji mushroom(s) | shimeji, beech mushroom
  chanterelle(s) | chanterelle mushroom, girolle
  morel(s) | morel mushroom
  porcini mushroom(s) | porcini, cep
  lion's mane mushroom(s) | lion's mane
  lobster mushroom(s)
  straw mushroom(s)
  beefsteak mushroom(s)
  matsutake; hedgehog mushroom(s)
  pioppini; nameko; huitlacoche
dried mushroom(s) || @pantry
  dried porcini | dried porcini mushroom
  dried shiitake | dried shiitake mushroom
  wood ear mushroom(s) | wood ear, black fungus, cloud ear
black truffle(s) | truffle shaving, winter truffle, summer truffle, truffle paste
white truffle(s)
` },
  { group: "aromatic", category: "vegetable", aisle: "Produce", rows: `
onion(s) | cebolla, pyaz, oignon
  yellow onion(s) | brown onion, spanish onion
  white onion(s) | white onion ring
  red onion(s) | purple onion, red onion ring
  sweet onion(s) | vidalia onion, vidalia, walla walla onion, sweet onion ring
pearl onion(s) | cipollini onion, cipollini, pickling onion, boiling onion, button onion, cipolline, cipolle
green onion(s) | scallion, spring onion, salad onion, negi, welsh onion, bunching onion, scallion greens, green shallot
shallot(s) | eschalot, banana shallot
ramp(s) | wild garlic
garlic | garlic clove, clove garlic, clove of garlic, ajo, lahsun, aglio, spring garlic
garlic scape(s) | green garlic
black garlic || @pantry
ginger | ginger root, root ginger, adrak, gingerroot
galangal | galanga, laos root, lengkuas, galangal root
fresh turmeric | turmeric root
lemongrass | lemon grass
horseradish root | fresh horseradish
` },
  { group: "herb", category: "vegetable", aisle: "Produce", rows: `
herb(s) | fresh herb, fresh mixed herb
  basil | sweet basil, genovese basil, italian basil
  thai basil
  holy basil | tulsi
  cilantro | coriander, fresh coriander, coriander leaf, chinese parsley, dhania, coriander root
  parsley | flat leaf parsley, italian parsley, curly parsley, flat parsley, italian flat leaf parsley, flatleaf parsley
  dill | dill weed, dill frond
  mint | spearmint, peppermint, pudina
    chocolate mint
  chive(s)
  garlic chive(s) | chinese chive
  rosemary | rosemary needle
  thyme | lemon thyme
  sage
  tarragon
  chervil
  fresh oregano
  fresh marjoram
  shiso | perilla
  lemon balm
  lemon verbena
  lovage
  epazote
  culantro
  vietnamese coriander | rau ram, laksa leaf
  hoja santa; papalo; huacatay; salam leaf(s); betel leaf(s)
  scent leaf(s) | efirin
  curry leaf(s)
  makrut lime leaf(s) | kaffir lime leaf, lime leaf, kaffir leaf, makrut leaf
  pandan leaf(s) | pandan
  fenugreek leaf(s) | methi, methi leaf
edible flower(s) | nasturtium, dandelion flower, elderflower, violet, pansy
` },
];
