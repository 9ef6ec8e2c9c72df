import type { Section } from "../section";

// prettier-ignore
export const PLANT_PROTEIN: Section[] = [
  { group: "plant protein", category: "protein", aisle: "Produce", tags: "legume", rows: `
tofu | bean curd, soybean curd, tofu crumble, doufu, dofu, tau kwa, tofu steak, tofu cutlet | soy
  firm tofu | extra firm tofu
  silken tofu | soft tofu
  smoked tofu
  tofu puff(s) | fried tofu, aburaage, inari, tau pok
  baked tofu | teriyaki tofu, five spice tofu | gluten? sugar? sesame?
tempeh || gluten? sesame? soy
natto || soy
fermented tofu | fermented bean curd | gluten? soy @pantry
edamame | edamame bean | soy
fresh fava bean(s) | fresh broad bean | carb?
tofu skin | yuba, bean curd sheet, bean curd skin, bean curd stick | soy @pantry
okara || soy @pantry
seitan | wheat meat, mock duck, chicken style seitan | gluten -legume soy? @pantry
textured vegetable protein | tvp, soy curl, soya chunk, soy protein, textured soy protein, soy granule, soya granule, soy chunk, soy protein isolate, nutrela | soy @pantry
plant-based meat | meat substitute, beyond meat, impossible meat, beyond beef, veggie crumble, soy crumble, soy mince, vegan mince, meatless crumble, impossible beef, impossible ground beef, impossible pork, morningstar crumble, boca crumble, veggie ground, veggie ground round, soy meat, vegan chik'n, vegan chick'n, veggie chik'n, veggie chick'n, veggie chicken, soy chicken, gardein, meat alternative, beefless crumble, vegetarian crumble, veggie burger crumble | gluten? additive soy? #processed ~dairy
quorn | quorn mince, mycoprotein | gluten? additive soy? #processed egg
veggie burger(s) | bean burger, black bean burger, beyond burger, impossible burger, garden burger, veggie patty, vegetable patty, vegetable burger, boca burger, lentil burger, tofu burger, chickpea burger, quinoa burger, soy burger | gluten egg? dairy? carb? tree-nut? sesame? soy? #processed
vegan sausage(s) | tofurky, field roast, soy sausage, tofu dog, beyond sausage, impossible sausage, seitan sausage, smart dog | gluten additive soy? #processed
veggie sausage(s) | veggie dog, veggie hot dog, veggie bacon, veggie meatball, veggie mince, veggie pepperoni, soy bacon, facon, smart bacon | gluten egg? additive soy? #processed
soy chorizo | soyrizo | gluten? soy #processed
coconut bacon || -legume gluten? soy?
tempeh bacon || gluten? soy #processed
falafel || gluten? carb sesame? soy?
` },
  { group: "legume", category: "protein", aisle: "Pantry", tags: "legume carb", rows: `
bean(s) | legume, frijoles, fagioli, haricot
  black bean(s) | turtle bean
  kidney bean(s) | red kidney bean, red bean, rajma
  pinto bean(s) | pinto
  white bean(s)
    cannellini bean(s) | cannellini, white kidney bean
    navy bean(s) | haricot bean
    great northern bean(s) | northern bean
  butter bean(s) | lima bean, gigante bean
  borlotti bean(s) | cranberry bean, roman bean
  fava bean(s) | broad bean, fava
  adzuki bean(s) | aduki bean, azuki bean, adzuki
  mung bean(s) | green gram
  moth bean(s) | mat bean, matki
  flageolet bean(s) | flageolet
  mayocoba bean(s) | peruano bean, canary bean
  pink bean(s); anasazi bean(s); tepary bean(s); corona bean(s); honey bean(s)
  black-eyed pea(s) | black eyed bean, eyed pea, cowpea, lobia, crowder pea, field pea, purple hull pea, blackeye pea
soybean(s) | soy bean, soya bean | carb? soy
soy | soya | gluten? carb? soy
soy nut(s) | roasted soybean | carb? soy
lupini bean(s) | lupin | -carb
chickpea(s) | garbanzo bean, garbanzo, chick pea, chana, ceci bean, kabuli chana, kala chana, chole, channa, ceci
aquafaba || -carb #other
pigeon pea(s) | gandules
horse gram; hyacinth bean(s); winged bean(s)
split pea(s) | yellow split pea, green split pea, dried pea, mushy pea, marrowfat pea
lentil(s) | dal, dhal, daal
  red lentil(s) | masoor dal, split red lentil, masoor, masoor dhal
  green lentil(s) | puy lentil, french lentil, french green lentil, lentilles du puy, le puy lentil
  brown lentil(s)
  black lentil(s) | beluga lentil
  toor dal | tuvar dal, arhar dal, toovar dal, toor, tur dal, toor dhal, tuvar
  moong dal | mung dal, yellow lentil, moong, moong dhal, mung
  chana dal | bengal gram, channa dal, roasted gram
  urad dal | black gram, urad, urad dhal, urid dal
refried bean(s) || meat? gluten? soy? ~dairy
baked bean(s) || meat? gluten? sugar #processed ~soy
chili bean(s) | ranch style bean | gluten? sugar soy?
pork and beans || meat sugar #processed gluten? ~soy
fermented black bean(s) | douchi, tausi, salted black bean | gluten? -carb soy #other
locust bean(s) | iru, dawadawa, fermented locust bean, ogiri | -carb #other
` },
  { group: "nut or seed", category: "protein", aisle: "Pantry", rows: `
nut(s) | mixed nut, nutmeat | tree-nut peanut?
  almond(s) | marcona almond | -peanut
    sliced almond(s) | flaked almond, slivered almond
  walnut(s) || -peanut
  pecan(s) || -peanut
  cashew(s) || carb? -peanut
  pistachio(s) || -peanut
  hazelnut(s) | filbert, cobnut | -peanut
  macadamia nut(s) | macadamia | -peanut
  brazil nut(s) || -peanut
  peanut(s) | groundnut, monkey nut, beer nut, spanish peanut, cocktail peanut | legume peanut -tree-nut
pine nut(s) | pignoli, pine kernel, pinon | tree-nut
chestnut(s) || carb tree-nut
candlenut(s) || tree-nut
ginkgo nut(s); pili nut(s); hickory nut(s); acorn(s) || tree-nut
lotus seed(s); fox nut(s)
kola nut(s) || tree-nut?
apricot kernel(s) || tree-nut?
tiger nut(s) | tigernut | carb?
candied nut(s) | nut brittle, jordan almond | sugar carb dairy? egg? peanut? tree-nut #processed
  candied pecan(s) | glazed pecan, praline
  candied walnut(s)
  honey roasted nut(s) | honey roasted almond, honey roasted cashew | honey
  honey roasted peanut(s) || honey legume peanut -tree-nut
  peanut brittle | butter toffee peanut | legume dairy peanut -tree-nut
seed(s) | mixed seed | sesame?
  chia seed(s) | chia, chia egg | -sesame
  flaxseed | flax seed, flax, linseed | -sesame
  hemp seed(s) | hemp heart, hemp | -sesame
  pumpkin seed(s) | pepita | -sesame
  sunflower seed(s) | sunflower kernel, sunflower | -sesame
  sesame seed(s) | sesame, til, gomasio, gomashio, benne seed | sesame
  poppy seed(s) || -sesame
  melon seed(s) | egusi | -sesame
  basil seed(s) | sabja | -sesame
  ogbono || -sesame
ground flaxseed | flaxseed meal, flax meal, ground flax, ground flax seed, milled flaxseed, flax seed meal, flax egg, flax seed egg
coconut | coconut meat | #other
  shredded coconut | desiccated coconut, coconut flake, flaked coconut, grated coconut, coconut chip, dried coconut, kerisik, copra, dessicated coconut, coconut powder
sweetened coconut | sweetened shredded coconut, sweetened flaked coconut, sweetened coconut flake, angel flake coconut, angel flake | sugar carb #processed
nut butter || tree-nut peanut?
  peanut butter | creamy peanut butter, skippy, jif, peanut paste, groundnut paste, pb, peter pan peanut butter | legume peanut -tree-nut ~soy
  almond butter || -peanut
  cashew butter || -peanut
  hazelnut butter | hazelnut paste | -peanut
  walnut butter; macadamia butter || -peanut
  pistachio butter | pistachio paste | -peanut
  pecan butter | pecan paste | -peanut
sunflower seed butter | sunflower butter, sunbutter, seed butter | sesame?
pumpkin seed butter; hemp butter
soy nut butter | wowbutter | legume soy
coconut butter | coconut manna, creamed coconut | #other
peanut butter powder | pb2, powdered peanut butter, peanut powder | legume peanut
tahini | tahina, sesame paste, tahini paste, sesame seed paste, sesame butter, tahini sauce | sesame #other
` },
];
