import type { Section } from "../section";

// prettier-ignore
export const FRUIT: Section[] = [
  { group: "fruit", category: "fruit", aisle: "Produce", tags: "carb", rows: `
fruit | mixed fruit, fruit salad, stone fruit
apple(s) | eating apple, dessert apple
  green apple(s) | granny smith, granny smith apple, tart apple
  red apple(s)
    gala apple(s); fuji apple(s); pink lady apple(s); braeburn apple(s); red delicious apple(s)
    mcintosh apple(s) | macintosh apple
    honeycrisp apple(s) | honey crisp apple, honeycrisp, honey crisp
  golden delicious apple(s) | golden delicious
  cooking apple(s) | bramley apple, baking apple
crab apple(s)
custard apple(s) | cherimoya, sugar apple
soursop
apricot(s)
avocado(s) | hass avocado, haas avocado, avocado pear | -carb
banana(s) | saba banana
cherry(s) | sweet cherry, bing cherry
  sour cherry(s) | tart cherry, morello cherry
dragon fruit | pitaya
durian
fig(s) | mission fig, turkey fig, brown turkey fig
grape(s) | concord grape
guava(s)
jackfruit | jack fruit | carb?
kiwi(s) | kiwi fruit
lychee(s) | litchi
longan(s); rambutan(s); mangosteen(s); loquat(s); feijoa(s)
mango(s) | ataulfo mango, alphonso mango, champagne mango, honey mango
melon(s)
  cantaloupe(s) | rockmelon, muskmelon, cantaloupe melon, canteloupe
  honeydew | honeydew melon, honey dew, honey dew melon
watermelon(s) | water melon
nectarine(s)
papaya(s) | pawpaw, paw paw
passion fruit | passion fruit pulp
peach(s)
pear(s) | bosc pear, bartlett pear, anjou pear, conference pear, d'anjou pear, anjou, bosc, bartlett
  asian pear(s) | nashi pear
persimmon(s) | sharon fruit, kaki, fuyu persimmon
pineapple(s) | pina
plum(s) | damson, greengage, pluot
pomegranate(s)
pomegranate seed(s) | pomegranate aril | carb?
prickly pear(s)
quince(s)
jujube(s); sapodilla(s); sapote(s); medlar(s)
ackee; tamarillo(s); lucuma; kiwano; salak; amla
star fruit | carambola | carb?
fresh coconut | young coconut, young coconut meat | -carb
applesauce | apple sauce, apple puree | sugar? #other @pantry
canned pineapple | crushed pineapple, pineapple tidbit, pineapple in juice | sugar? @pantry
canned peach(s) || sugar? @pantry
canned fruit | fruit cocktail | sugar? @pantry
canned mandarin(s) | canned mandarin orange | sugar? @pantry
maraschino cherry(s) | glace cherry, candied cherry, cocktail cherry, amarena cherry, maraschino, luxardo cherry | sugar #processed @pantry
tamarind | tamarind paste, tamarind pulp, tamarind concentrate, imli, asam jawa | carb? #other @pantry
` },
  { group: "berry", category: "fruit", aisle: "Produce", tags: "carb?", rows: `
berry(s) | mixed berry
  strawberry(s)
  raspberry(s)
  blueberry(s) | bilberry
  huckleberry(s); cloudberry(s)
  blackberry(s) | marionberry
  loganberry(s); salmonberry(s); acerola; rose hip(s)
  chokeberry(s); serviceberry(s); tayberry(s); sea buckthorn
  boysenberry(s)
  cranberry(s)
  gooseberry(s)
  mulberry(s)
  elderberry(s)
  lingonberry(s)
  redcurrant(s) | red currant
  blackcurrant(s) | black currant
acai | acai berry, acai puree
physalis | cape gooseberry, ground cherry
` },
  { group: "citrus", category: "fruit", aisle: "Produce", rows: `
citrus | citrus fruit | carb?
lemon(s)
  meyer lemon(s)
lime(s)
  key lime(s)
orange(s) | navel orange, valencia orange | carb
  blood orange(s)
  mandarin(s) | mandarin orange, clementine, tangerine, satsuma, honey tangerine, murcott
  tangelo(s)
grapefruit(s) | ruby grapefruit | carb
pomelo(s) | pummelo | carb
kumquat(s) || carb?
yuzu | yuzu juice
calamansi | kalamansi
bergamot; makrut lime(s)
citron; ugli fruit; buddha's hand
lemon zest | lemon peel, lemon rind, lemon twist
lime zest | lime peel, lime rind
orange zest | orange peel, orange rind, orange twist, tangerine zest, clementine zest, mandarin zest
grapefruit zest | grapefruit peel
` },
  { group: "dried fruit", category: "fruit", aisle: "Pantry", tags: "carb", rows: `
dried fruit | mixed dried fruit
  raisin(s)
    golden raisin(s) | sultana
  currant(s) | dried currant, zante currant
  date(s) | medjool date, deglet noor date, medjool
  prune(s) | dried plum, prune puree
  dried apricot(s)
  dried fig(s)
  dried cranberry(s) | craisin, sweetened cranberry | sugar
  dried cherry(s) | dried tart cherry | sugar?
  dried blueberry(s) || sugar?
  dried mango || sugar?
  dried apple(s)
  dried pineapple; dried peach(s); dried strawberry(s); dried pear(s)
  goji berry(s) | goji, wolfberry
  barberry(s) | zereshk | carb?
candied peel | mixed peel, candied orange peel, candied fruit, candied citron, candied lemon peel, fruitcake mix, glace fruit, tutti frutti, candied orange zest, candied lemon zest | sugar #processed
candied ginger | crystallized ginger, crystallised ginger, stem ginger | sugar #processed
dried lime(s) | black lime, loomi | -carb
` },
];
