import type { Section } from "../section";

// prettier-ignore
export const DRINKS: Section[] = [
  { group: "water", category: "other", aisle: "Pantry", rows: `
water | tap water, ice water, iced water, ice cold water
  bottled water | mineral water, spring water, still water, evian, dasani, aquafina, distilled water
ice | ice cube
sparkling water | club soda, soda water, seltzer, seltzer water, carbonated water, fizzy water, la croix, perrier, san pellegrino, topo chico, sparkling mineral water
coconut water | vita coco, coconut juice | carb?
` },
  { group: "juice", category: "other", aisle: "Pantry", tags: "carb", rows: `
juice | fruit juice, juice box | debated
  orange juice | oj, tropicana, minute maid, simply orange | @produce
  apple juice | apple cider, sparkling cider, martinelli's
  cranberry juice | ocean spray, cranberry juice cocktail, cranberry cocktail | sugar
  pineapple juice
  grape juice
  grapefruit juice
  pomegranate juice
  mango juice
  mango pulp | mango puree
  cherry juice
  pear juice; prune juice; beet juice
  fruit nectar | nectar | sugar
    peach nectar; mango nectar; apricot nectar; guava nectar
  carrot juice
  tomato juice || carb? -debated
  vegetable juice | v8 | carb? -debated
orange juice concentrate || debated
lemon juice | meyer lemon juice | -carb @produce
lime juice | key lime juice | -carb @produce
clamato || shellfish fish? sugar
bloody mary mix || fish? gluten? sugar soy? shellfish?
smoothie(s) | innocent smoothie, naked juice | dairy? honey? sugar? peanut? tree-nut?
` },
  { group: "soft drink", category: "processed", aisle: "Pantry", tags: "sugar carb", rows: `
soda(s) | soft drink, fizzy drink, soda pop, fresca, squirt soda, jarritos, irn bru
  cola | coke, coca cola, pepsi
  diet soda | diet coke, coke zero, diet pepsi, pepsi max, diet cola | -sugar -carb additive
  lemon-lime soda | sprite, 7 up, mountain dew, seven up, sierra mist
  orange soda | fanta
  ginger ale | canada dry
  ginger beer
  root beer
  cream soda
  dr pepper
tonic water | tonic
lemonade
limeade
fruit punch | kool aid, capri sun, sunny d, ribena, hawaiian punch, hi c
drink mix | crystal light, lemonade mix, kool aid mix, drink powder | additive
malt soda | malta, barley water, kvass | gluten wheat?
chai concentrate | chai tea concentrate, chai latte concentrate
energy drink(s) | red bull, monster energy, celsius energy, lucozade
sports drink(s) | gatorade, powerade, vitamin water
protein shake(s) | protein drink, muscle milk | sugar? carb? additive dairy peanut? tree-nut? soy?
kombucha || sugar? carb? #other
hot chocolate | hot cocoa, drinking chocolate, hot cocoa mix, hot chocolate mix, swiss miss, cocoa mix, chocolate drink mix | dairy soy?
cocktail mixer | margarita mix, sour mix, sweet and sour mix, margarita mixer | egg?
  daiquiri mix; pina colada mix; mojito mix
` },
  { group: "tea or coffee", category: "other", aisle: "Pantry", rows: `
coffee | brewed coffee, ground coffee, coffee bean, coffee ground, black coffee, espresso bean
  espresso | brewed espresso
  cold brew | cold brew coffee
instant coffee | espresso powder, instant espresso, instant espresso powder, coffee granule, coffee powder, instant coffee granule, nescafe, coffee crystal
iced coffee | ice coffee | dairy? sugar carb #processed
  latte(s) | frappuccino, cappuccino, cafe au lait, iced latte | dairy
tea | tea bag
  black tea | english breakfast tea, darjeeling, darjeeling tea, assam tea, ceylon tea, lapsang souchong, lapsang souchong tea, orange pekoe
    earl grey tea | earl grey
    chai | chai tea
  green tea | sencha, hojicha
  oolong tea; jasmine tea
  herbal tea
    chamomile tea | chamomile
    peppermint tea; rooibos; ginger tea; hibiscus tea
  barley tea | mugicha | gluten -wheat
matcha | matcha powder, green tea powder, matcha green tea powder
iced tea | ice tea, sweet tea, snapple, arizona tea, lipton ice tea | sugar carb #processed
` },
  { group: "alcohol", category: "other", aisle: "Pantry", rows: `
beer(s) | budweiser, bud light, heineken, corona, coors, stella artois, cerveza, miller lite, modelo, dos equis, pabst, sam adams, shandy, malt liquor, samuel adams, dunkel, blue moon beer | gluten fining? carb wheat?
  lager | pilsner, pilsener, bock, pils
  ale | ipa, pale ale, newcastle brown ale, saison, barleywine, kolsch, lambic
    wheat beer | witbier, hefeweizen | wheat
  stout | guinness, porter
hard cider | cider | fining? liquor sugar? carb
mead || honey liquor carb
hard seltzer | white claw | liquor gluten? -wheat
wine | cooking wine | fining? debated
  white wine | dry white wine, chardonnay, sauvignon blanc, pinot grigio, riesling, pinot gris, chenin blanc, chablis, viognier, gewurztraminer, moscato, muscadet, albarino, soave, vino blanco, pinot blanc, semillon
  red wine | dry red wine, merlot, cabernet sauvignon, cabernet, pinot noir, chianti, shiraz, burgundy, zinfandel, malbec, syrah, rioja, tempranillo, sangiovese, beaujolais, bordeaux, barolo, cotes du rhone, claret, lambrusco, grenache, vino tinto
  rose wine
  sparkling wine | champagne, prosecco, cava, brut, asti, spumante
  sangria | mulled wine | sugar carb
sherry | dry sherry, cooking sherry, sherry wine, cream sherry, amontillado, oloroso, fino sherry, manzanilla sherry, pedro ximenez | fining? liquor
marsala | marsala wine | fining? liquor carb?
port | port wine | fining? liquor carb
dessert wine | sauternes, sauterne, vin santo, ice wine, plum wine, ginger wine | fining? liquor carb
madeira | madeira wine | fining? liquor carb
vermouth | dry vermouth, lillet, noilly prat | fining? liquor
sweet vermouth | dubonnet | fining? liquor
sake || grain liquor
soju || grain
mirin | sweet rice wine, aji mirin | grain sugar carb? ~soy ~wheat
shaoxing wine | rice wine, chinese cooking wine, shaoxing rice wine, chinese rice wine, shaoxing, shao hsing wine, shaohsing wine, shao xing, hua tiao | gluten
liquor | spirits, alcohol, everclear, grain alcohol, moonshine, eau de vie, arak, raki, baijiu, aguardiente | liquor
  vodka | absolut, smirnoff, stoli, grey goose, tito's
  gin | tanqueray, hendrick's, beefeater
    bombay sapphire || tree-nut?
  rum | spiced rum, cachaca, bacardi, captain morgan, myers's rum, myers rum, rhum
    coconut rum | malibu | sugar carb
  tequila | jose cuervo, reposado, tequila blanco
  mezcal; absinthe; aquavit
  whiskey | whisky, scotch, rye whiskey, jack daniel's, jameson, crown royal, scotch whisky
    bourbon | bourbon whiskey, jim beam, maker's mark, wild turkey bourbon
  brandy | applejack, slivovitz, poire william
    calvados; armagnac
    cognac | hennessy, courvoisier
  grappa; pisco
  kirsch | kirschwasser
liqueur || liquor sugar carb tree-nut?
  orange liqueur | triple sec, cointreau, grand marnier, curacao, blue curacao, gran gala, grand mariner, gran marnier
  coffee liqueur | kahlua, tia maria
  amaretto | almond liqueur, disaronno | tree-nut
  irish cream | baileys, baileys irish cream, irish cream liqueur, baileys cream | dairy
  advocaat || egg
  hazelnut liqueur | frangelico | tree-nut
  nocino || tree-nut
  limoncello; creme de menthe; creme de cacao; campari; aperol; chambord; pernod; ouzo; sambuca
  creme de cassis | cassis
  schnapps | schnaps, peppermint schnapps, butterscotch schnapps, apple pucker
  elderflower liqueur | st germain
  drambuie || honey
  midori; southern comfort; galliano; benedictine; chartreuse; jagermeister; pimm's; sloe gin; anisette; pastis; amaro; cynar; fernet; alchermes; tuaca; licor 43; creme de violette; creme de mure; creme de banane; fireball whisky
  creme de framboise | framboise
  maraschino liqueur | luxardo
  cream liqueur | rumchata, amarula, godiva liqueur, rum cream | dairy
bitters | angostura bitters, orange bitters | liquor
` },
];
