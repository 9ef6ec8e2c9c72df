import type { Section } from "../section";

// prettier-ignore
export const BAKING: Section[] = [
  { group: "sweetener", category: "other", aisle: "Pantry", tags: "carb", rows: `
sugar | azucar, sucre, sucrose, sugar cube, sugar lump, jam sugar, preserving sugar, beet sugar | sugar #processed
  white sugar | granulated sugar, cane sugar, granulated white sugar
  superfine sugar | caster sugar, castor sugar, baker's sugar, berry sugar
brown sugar | light brown sugar, dark brown sugar, muscovado sugar, muscovado, soft brown sugar | sugar #processed
raw sugar | turbinado sugar, demerara sugar, demerara, turbinado, sucanat, evaporated cane juice, sugar in the raw, rapadura, cane juice, panela sugar, khandsari, cane juice crystal | sugar #processed
powdered sugar | icing sugar, confectioners sugar, confectioner, 10x sugar, powder sugar, icing mixture, confectionery sugar | sugar #processed
vanilla sugar || sugar #processed
cinnamon sugar || sugar #processed
sanding sugar | pearl sugar, sparkling sugar, rock sugar, sugar crystal, decorating sugar, misri | sugar #processed
palm sugar | gula melaka, gula jawa | debated
jaggery | gur | debated
piloncillo | panela, panocha, chancaca | debated
coconut sugar | coconut palm sugar
maple sugar; date sugar; coconut nectar
honey | manuka honey, clover honey, wildflower honey, runny honey, clear honey, creamed honey, honey syrup, liquid honey, whipped honey | honey
  honeycomb
bee pollen || honey
royal jelly; beeswax; shellac || honey
maple syrup | maple
date syrup | silan
date paste
agave syrup | agave, agave nectar, blue agave | sugar
molasses | treacle, black treacle, blackstrap molasses | debated
syrup | simple syrup, sugar syrup, invert sugar, inverted sugar syrup, gomme syrup, gomme, sirop | sugar #processed
flavored syrup | coffee syrup, torani, monin, vanilla syrup, rooh afza | sugar tree-nut? #processed
  orgeat | falernum | tree-nut
cane syrup || sugar
plum syrup | maesil, plum extract, maesil cheong | sugar
nata de coco || sugar #processed
sorghum syrup | sorghum molasses | sugar grain
yacon syrup || carb?
sugar cane
golden syrup | lyle's golden syrup, light treacle | sugar #processed
corn syrup | glucose syrup, karo syrup, glucose, liquid glucose, karo, high fructose corn syrup | sugar #processed
fructose || sugar #processed
pancake syrup | table syrup, maple flavored syrup, waffle syrup, aunt jemima syrup, log cabin syrup, mrs butterworth's | sugar #processed
rice syrup | brown rice syrup, rice malt syrup, mulyeot | sugar grain gluten?
malt | malt extract, barley malt, barley malt syrup, malt syrup, malt powder, malted barley, malt flour, diastatic malt, diastatic malt powder, maltose | gluten wheat?
malted milk powder | malted milk, ovaltine, horlicks, milo, malt drink, malt drink mix, bournvita | gluten dairy sugar soy? #processed
chocolate syrup | chocolate sauce, hershey's syrup | sugar dairy? soy? #processed
caramel sauce | caramel, toffee sauce, caramel topping, salted caramel, caramel syrup, caramel dip, caramel ice cream topping | sugar dairy soy? #processed
butterscotch sauce | butterscotch topping, butterscotch syrup | sugar dairy soy? #processed
fudge sauce | hot fudge, hot fudge sauce, fudge topping, magic shell | sugar dairy soy? #processed
grenadine || sugar #processed
cordial | elderflower cordial | sugar #processed
sweetener | sugar substitute, baking blend, sugar blend | additive carb?
  stevia | liquid stevia, truvia, stevia extract, stevia powder | -carb -additive debated
  monk fruit sweetener | monk fruit, lakanto | -carb -additive debated
  erythritol | swerve, sukrin | -carb additive
  allulose || -carb additive
  xylitol || -carb additive
  sorbitol; maltitol; isomalt || -carb additive
  artificial sweetener | splenda, sucralose, aspartame, saccharin, sweet n low, sweet and low, nutrasweet, canderel, sugar twin, equal sweetener | -carb additive
` },
  { group: "baking", category: "other", aisle: "Pantry", rows: `
baking powder || grain? ~wheat
baking soda | bicarbonate of soda, bicarb, sodium bicarbonate, bicarb soda, soda bicarbonate
cream of tartar
glycerin | glycerine, glycerol | meat? additive
baker's ammonia; alum; pickling lime; lye; tartaric acid; calcium chloride; sodium citrate; sodium alginate; gum arabic; carrageenan; tylose powder || additive
curing salt | prague powder, pink curing salt, tender quick, saltpeter | additive
meat tenderizer | tenderizer | additive
dough enhancer | bread improver, dough conditioner | gluten additive soy?
edible glitter | luster dust, gold leaf, edible gold | additive
piping gel; gum paste || sugar additive egg? meat?
ascorbic acid
yeast | active dry yeast, instant yeast, active yeast, fast action yeast, rapid rise yeast, bread machine yeast, levure, quick rise yeast, baker's yeast, cake yeast, dried yeast, dry yeast | debated
brewer's yeast || gluten wheat?
vanilla extract | vanilla, vanilla essence, vanilla flavoring, imitation vanilla
vanilla bean(s) | vanilla pod, vanilla powder, vanilla seed
vanilla paste | vanilla bean paste | sugar?
almond extract | almond essence | tree-nut
peppermint extract | mint extract, peppermint oil
lemon extract | lemon oil
orange extract | orange oil
coconut extract || additive?
maple extract | maple flavoring, maple flavor | additive
baking emulsion | bakery emulsion, candy flavoring, candy oil | additive gluten? tree-nut? dairy?
kewra water | kewra, screwpine essence
anise extract || additive?
banana extract | banana essence, banana flavoring | additive
butter extract | butter flavoring, butter flavor | additive dairy?
rum extract || additive
rose water | rosewater, rose essence
orange blossom water | orange flower water
food coloring | food colouring, food color, food dye, gel food coloring, coloring, colouring, gel color, icing color, food colour, colour paste | additive
carmine | cochineal | meat additive
gelatin | gelatine, gelatin powder, knox, knox gelatin, gelatin sheet, leaf gelatin | meat
aspic || meat gluten? additive?
collagen | collagen peptide, collagen powder | meat
isinglass || fish
rennet | animal rennet | rennet
agar | agar agar, agar powder, agar flake
pectin | fruit pectin, sure jell, certo | sugar?
xanthan gum | xanthan, xantham gum | additive
guar gum || legume
psyllium husk | psyllium, psyllium husk powder, psyllium seed husk, isabgol, metamucil
citric acid
lecithin | soy lecithin | legume soy?
sunflower lecithin || additive
egg replacer | egg replacement | egg? gluten? additive soy?
vegan egg | just egg, ener g egg replacer | gluten? additive soy?
meringue powder | egg white powder, egg powder | egg sugar
protein powder || dairy? gluten? additive peanut? tree-nut? soy? egg?
hemp protein | hemp protein powder
pea protein | vegan protein powder, pea protein powder | legume soy?
spirulina
maca | maca powder
chlorella; moringa
cocoa powder | cocoa, cacao powder, cacao, dutch process cocoa powder, dutch process cocoa, dutch processed cocoa powder, dutch processed cocoa, hershey's cocoa, hershey's cocoa powder, hershey's unsweetened cocoa, hershey's special dark cocoa, dutch cocoa, dutched cocoa, baking cocoa, black cocoa
cacao nib(s) | cocoa nib
carob | carob powder
carob chip(s) || dairy? sugar soy?
unsweetened chocolate | baking chocolate, cacao paste, unsweetened baking chocolate, cocoa mass, cacao mass, chocolate liquor
` },
  { group: "baking", category: "processed", aisle: "Pantry", tags: "sugar carb", rows: `
chocolate chip(s) | chocolate morsel, chocolate chunk | dairy? peanut? tree-nut? soy?
  semisweet chocolate chip(s) | semi sweet chocolate chip, dark chocolate chip, bittersweet chocolate chip
  milk chocolate chip(s) | milk chocolate morsel | dairy
  white chocolate chip(s) | white chip, vanilla chip, white baking chip, white morsel, vanilla baking chip, white chocolate morsel, white chocolate chunk | dairy
butterscotch chip(s) | butterscotch, butterscotch morsel | dairy gluten? peanut? soy?
baking chip(s) | cinnamon chip, mint chip | dairy gluten? peanut? tree-nut? soy?
toffee bit(s) | heath bit, skor bit, bits o brickle, toffee chip, heath toffee bit | dairy gluten? peanut? tree-nut soy?
caramel bit(s) || dairy soy?
peanut butter chip(s) | peanut butter morsel, peanut butter baking chip | dairy legume peanut soy?
candy melt(s) | almond bark, candy coating, melting wafer, candy wafer, candiquik, confectioners coating, melting chocolate, compound chocolate, white bark, vanilla bark, white chocolate melt | dairy peanut? tree-nut? soy?
marzipan || egg? peanut? tree-nut
almond paste | frangipane | egg? tree-nut
sprinkles | nonpareil, hundreds and thousands, jimmies, dragee, sugar pearl, candy eye, candy eyeball, sugar strand | gluten? additive honey? soy? ~dairy
frosting | icing | dairy? gluten? soy?
  buttercream | buttercream frosting | dairy
  cream cheese frosting; ganache || dairy
  royal icing || egg -dairy -gluten
fondant | sugar paste, ready to roll icing | meat? soy? ~dairy
marshmallow(s) | marshmellow, peeps, mallow | meat ~egg
cake mix | funfetti, funfetti cake mix, sponge mix, red velvet cake mix | gluten dairy? egg? soy?
  yellow cake mix; white cake mix; chocolate cake mix; devil's food cake mix
  angel food cake mix || egg -dairy
brownie mix; cookie mix || gluten dairy? egg? peanut? tree-nut? soy?
muffin mix || gluten dairy? egg? tree-nut? soy?
baking mix | bisquick, biscuit mix, krusteaz | gluten dairy? egg? soy?
scone mix; bread mix; dumpling mix; pizza crust mix; roll mix || gluten dairy? egg? soy?
pancake mix | waffle mix, crepe mix | gluten dairy? egg? soy?
cornbread mix | corn muffin mix, jiffy mix, jiffy corn muffin mix, corn bread mix, hush puppy mix, hushpuppy mix | gluten meat? dairy? soy? egg?
pudding mix | instant pudding, instant pudding mix | dairy? gluten? soy?
  vanilla pudding mix | instant vanilla pudding mix, instant vanilla pudding
  chocolate pudding mix | instant chocolate pudding mix, instant chocolate pudding
custard powder | bird's custard, bird's custard powder | grain gluten? egg? dairy?
cheesecake mix; mousse mix || dairy gluten? meat? soy? egg?
pie filling || gluten? egg? dairy? ~soy
  pumpkin pie filling | pumpkin pie mix | -gluten -egg -dairy
  apple pie filling || -gluten -egg -dairy
  cherry pie filling || -gluten -egg -dairy
mincemeat || meat? gluten? tree-nut?
poppy seed filling || egg? dairy? tree-nut?
almond filling || egg? dairy? tree-nut
lotus seed paste || seed-oil
red bean paste | anko | legume
` },
];
