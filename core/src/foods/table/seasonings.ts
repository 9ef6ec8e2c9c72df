import type { Section } from "../section";

// prettier-ignore
export const SEASONINGS: Section[] = [
  { group: "spice", category: "other", aisle: "Pantry", rows: `
salt | table salt, iodized salt, sal, pickling salt, canning salt, popcorn salt, pretzel salt, lite salt, salt substitute
  sea salt | flaky salt, flaky sea salt, sea salt flake, fleur de sel, maldon salt, celtic sea salt, maldon, sel gris, grey salt, gray salt, hawaiian salt, flake salt, sel de mer
  kosher salt | coarse salt, rock salt
  himalayan salt | pink salt, himalayan pink salt, himalayan sea salt
black salt | kala namak
smoked salt | smoked sea salt, hickory smoked salt
truffle salt
garlic salt
onion salt
celery salt
black pepper | pepper, ground pepper, ground black pepper, cracked pepper, pimienta, kali mirch, pepper powder, black pepper powder
  black peppercorn(s) | peppercorn, pepper corn
white pepper | white peppercorn
pink peppercorn(s)
green peppercorn(s)
sichuan pepper | sichuan peppercorn, szechuan peppercorn, szechuan pepper, szechwan pepper, sansho
cayenne | cayenne pepper, ground red pepper, cayenne powder, cayenne red pepper
red pepper flake(s) | chili flake, chilli flake, chile flake, crushed red pepper, pepper flake, crushed red pepper flake, red chili flake, red chilli flake, crushed chilli, red chile flake, chili pepper flake
aleppo pepper | pul biber, maras pepper, marash pepper, aleppo pepper flake
urfa biber
espelette pepper | piment d'espelette
gochugaru | korean chili flake, korean chili powder, korean red pepper flake
chili powder | chilli powder, chile powder, red chili powder, red chilli powder, ground chili, ground chilli, ground chile
  ancho chili powder | ancho powder, ancho chile powder
  chipotle powder | chipotle chili powder, ground chipotle, chipotle chile powder, ground chipotle pepper, chipotle pepper powder
  kashmiri chili powder | kashmiri chilli powder
dried chili(s) | dried chile, dried chilli, dried red chili, dried red chilli, dried chili pepper, dried red chile
  ancho chili(s) | ancho, ancho chile, ancho pepper
  mulato chili(s); new mexico chili(s); morita chili(s); cascabel chili(s)
  guajillo chili(s) | guajillo, guajillo chile, guajillo pepper
  pasilla chili(s) | pasilla, pasilla chile, pasilla pepper
  arbol chili(s) | chile de arbol, arbol chile, chili de arbol, arbol
paprika | sweet paprika, hungarian paprika, paprika powder
smoked paprika | pimenton, spanish paprika, smoked sweet paprika, sweet smoked paprika
cumin | ground cumin, cumin powder, jeera, comino
cumin seed(s) | shah jeera, black cumin
ground coriander | coriander powder, dried coriander, dhania powder
coriander seed(s)
turmeric | ground turmeric, turmeric powder, tumeric, haldi
cinnamon | ground cinnamon, cinnamon powder, ceylon cinnamon, cassia, canela, dalchini
cinnamon stick(s) | stick cinnamon, cassia bark, cinnamon bark, stick of cinnamon, cinnamon quill
nutmeg
mace | javitri
clove(s) | laung
ground cloves | clove powder
allspice | all spice
allspice berry(s)
cardamom | ground cardamom, cardamom powder, cardamon, elaichi
cardamom pod(s) | green cardamom, green cardamom pod, cardamom seed
black cardamom | black cardamom pod
star anise | star anise pod
anise seed | aniseed, anise
fennel seed(s) | ground fennel, saunf, fennel pollen
caraway seed(s) | caraway
celery seed(s)
dill seed(s)
mustard seed(s)
mustard powder | dry mustard, ground mustard, dried mustard
nigella seed(s) | kalonji, nigella, black onion seed
ajwain | carom seed
fenugreek | fenugreek seed, methi seed, methi powder
asafoetida | hing, asafetida | gluten?
amchur | amchoor, mango powder, dried mango powder, amchur powder
saffron | saffron thread, saffron strand, kesar, zafferano
sumac | sumak
juniper berry(s) | juniper
annatto | achiote, annatto seed
grains of paradise; long pepper; kokum; mastic; anardana
mahlab || tree-nut?
lemon myrtle; wattleseed; cubeb; tonka bean(s); licorice root; angelica; hyssop; uziza; dried lily bud(s); tomato powder; beet powder
calabash nutmeg | ehuru
file powder | gumbo file
ground ginger | ginger powder, dried ginger
garlic powder | granulated garlic, garlic granule, ground garlic, dried garlic
onion powder | granulated onion, onion granule, ground onion
dried onion | onion flake, dried minced onion, dried onion flake
mushroom powder | porcini powder
bay leaf(s) | bay, laurel leaf, tej patta, laurel, bayleaf
oregano | dried oregano, mexican oregano, greek oregano
marjoram | dried marjoram
savory | summer savory
dried basil
dried thyme | ground thyme
dried rosemary | ground rosemary
dried sage | ground sage, rubbed sage
dried parsley | parsley flake
dried dill | dried dill weed
dried mint
dried tarragon
dried chive(s)
dried cilantro
dried fenugreek leaf(s) | kasuri methi, kasoori methi
lavender | culinary lavender, lavender bud, lavender flower
rose petal(s) | rose bud, dried rose
hibiscus | hibiscus flower
dried herb(s) | mixed herb, dried mixed herb
italian seasoning | italian herb, italian herb seasoning, italian seasoning blend, italian spice, pizza seasoning, pasta seasoning
herbes de provence | herb de provence
fines herbes
bouquet garni
spice(s) | spice blend, spice mix, masala | -gluten
curry powder | madras curry powder, curry spice, curry, madras curry | ~wheat
garam masala | garam masala powder
chaat masala | chat masala
tandoori masala | tandoori spice, tandoori seasoning
chana masala powder
sambar powder; biryani masala; pav bhaji masala; rajma masala; rasam powder; chai masala
goda masala || gluten? sesame?
kitchen king masala; meat masala; chicken masala; fish masala; egg curry masala; kadai masala; vindaloo spice; tikka masala powder; vadouvan || gluten?
panch phoron
five-spice powder | five spice, chinese five spice, chinese five spice powder, 5 spice powder, chinese 5 spice
pumpkin pie spice | pumpkin spice
chai spice | chai spice blend
apple pie spice; gingerbread spice; mixed spice
pickling spice
za'atar | zatar, zahtar | sesame
ras el hanout | moroccan spice
baharat | seven spice, lebanese seven spice
shawarma spice | shawarma seasoning
berbere
hawaij; advieh; khmeli suneli; quatre epices; mitmita; speculaas spice; mulling spice; harissa powder; pepper soup spice; cameroon pepper; tuscan seasoning; mediterranean seasoning; herb seasoning
suya spice | suya pepper, suya seasoning | legume additive? peanut
dukkah || peanut? tree-nut sesame
shichimi togarashi | togarashi, shichimi, nanami togarashi | sesame
furikake || fish gluten? sugar sesame soy? shellfish?
tajin | chili lime seasoning
everything bagel seasoning || sesame
poultry seasoning || gluten?
lemon pepper | lemon pepper seasoning | additive?
garlic pepper || additive? sugar?
old bay seasoning | old bay
cajun seasoning | creole seasoning, cajun spice, blackening seasoning, creole spice, tony chachere's, slap ya mama, emeril's essence, zatarain's, blackened seasoning, bayou blast | gluten? ~soy
greek seasoning || gluten? ~soy
jerk seasoning | jerk spice | gluten? sugar? ~soy
seasoning | seasoning blend, seasoning mix, all purpose seasoning, mrs dash, spike seasoning, complete seasoning, sazon completa, cavender's, season all, seasoning packet, seasoning powder, flavor packet, beau monde, beau monde seasoning | gluten? sugar? soy? ~dairy ~sesame
seasoned salt | seasoning salt, lawry's, aromat, chicken salt, lawry's seasoning salt, johnny's seasoning | sugar ~soy ~wheat
herb salt | herbal salt
taco seasoning | taco seasoning mix, mexican seasoning, taco mix, taco spice, burrito seasoning, enchilada seasoning, taco spice mix | gluten? additive soy? dairy?
chili seasoning | chili seasoning mix, chili mix, chili kit | gluten? additive soy? ~dairy
fajita seasoning || gluten? additive soy? ~dairy
steak seasoning | montreal steak seasoning, grill seasoning, burger seasoning | gluten? additive? soy? ~dairy
sausage seasoning; meatloaf seasoning; stew seasoning; beef seasoning; pork seasoning || gluten? additive? meat? soy?
gyro seasoning || gluten? additive? meat?
seafood seasoning | fish seasoning, crab boil | gluten? additive?
spice rub | dry rub, rub, bbq rub, barbecue rub, pork rub, steak rub, rib rub, chicken rub, bbq seasoning, rub mix | gluten? sugar? ~dairy ~soy ~sesame
chicken seasoning || meat? gluten? additive soy? ~dairy
adobo seasoning | adobo | ~soy ~wheat
sazon | sazon goya, goya sazon | additive ~soy
ranch seasoning | ranch mix, ranch dressing mix, ranch seasoning mix, ranch dip mix, ranch powder, ranch packet, dry ranch | dairy gluten? additive soy? egg?
italian dressing mix | good seasons, italian salad dressing mix, dressing mix, salad dressing mix | gluten? dairy? sugar additive soy?
onion soup mix | french onion soup mix, soup mix, lipton onion soup, lipton onion, vegetable soup mix, dry onion soup, onion soup powder, recipe secrets | gluten meat? sugar additive soy? dairy?
  beefy onion soup mix | beefy onion, lipton beefy onion | meat
msg | monosodium glutamate, ajinomoto, accent seasoning, vetsin, ve tsin | additive
nutritional yeast | nooch, nutritional yeast flake, yeast flake
` },
];
