import once from "lodash/once";
import { isFiller } from "../../foods/filler";
import { stemsOf, type Word } from "../../foods/words";
import { isFormWord } from "../forms";

const ORIGINS = `
african american asian british california californian caribbean chinese dutch english european french german greek
hawaiian hungarian indian irish italian jamaican japanese korean lebanese mediterranean mexican moroccan persian polish
scottish sicilian spanish swedish thai turkish tuscan vietnamese atlantic pacific alaskan norwegian himalayan madagascar
sea ocean garden country mountain usa canadian australian zealand icelandic danish russian brazilian peruvian cuban
filipino indonesian malaysian nigerian ethiopian egyptian israeli oriental eastern western northern southern argentine
argentinian austrian bavarian bengali bulgarian cantonese chilean colombian ecuadorian finnish georgian haitian kashmiri
kenyan nordic pakistani portuguese provencal punjabi roman scandinavian serbian singapore sri lankan syrian taiwanese
tunisian ukrainian venezuelan welsh cornish alaska baltic france italy spain mexico china japan india texas oregon
washington york carolina virginia maryland kentucky hawaii latin east west north south freshwater saltwater river lake
coastal`;

const DESCRIPTIONS = `
sweet sour tart bitter spicy zesty tangy savoury aromatic fragrant leafy curly frilly blue ruby crimson rainbow tricolor
color colour multicolored kosher halal certified gmo instant quick slow active liquid solid granulated granule flake
pearl grain stone air sun oven fire pan flame freeze brewed infused sprouted fermented cultured pasteurized refined
bleached enriched distilled purified concentrated concentrate clear creamy silky fluffy heavy thicker narrow deep winter
summer spring seasonal edible culinary food wholegrain multi purpose all sweetheart navel braised broiled stewed
simmered caramelized caramelised reconstituted rehydrated dissolved muddled milled rolled puree pulp juice zest peel
rind seed pod pit core root shoot bud blossom flower heart tail tentacle claw shell center centre end side middle inner
outer breast leg loin shoulder shank neck back roast chop cutlet medallion tenderloin joint rack dice mince grind coin
moon disc disk bit crumble twist spreadable toasty grey gray whl mix mixture blend medley combination assortment choice
tri england cured brined herbed peppered spiced extract essence wet fruity mellow nutty hoppy acting prebaked parbaked presoaked converted bulk demi nonhydrogenated hydrogenated world unsalt calorie deli pickling smoky button length thickness
diameter rectangle diagonal horizontally vertically husk casing gill membrane vein bottom petal blade puffed popped`;

const CHATTER = `
i we it its my our this that these those them they is are was be been will would can could should may might do does have
has use used using like love prefer recommend such but so also too not no either both whatever which when until by over
after before between through without instead here see note recipe below above following eg e ie etc add added make works
work find need want go enough much many most almost slightly gently barely available possible necessary amount weight
equivalent depending liking preference garnished topping coating dipping rolling kneading sauteing roasting grilling
soaking thinning decoration decorating really unavailable directed cook brush bind reserve adjust together excess dish
hour minute overnight degree f substitute sub dont didnt im id youll youd theyre thats s am were had get got choose
chose even recommended preferred great keep kept how according making better version try including another instruction
direction option measured measure measuring first separate easy same please heat usually always probably what because
drain rest omit omitted buy found called aka remove remaining remainder ideally purchase substituted subbed liked
healthy different though than while consistency stirred stir combined mixing tossing dredging spreading basting shaping
rimming plating decorate grease reserving thoroughly equally partially directly naturally traditionally typically min
market aisle product ingredient weigh weighed weighing draining turn turned shape shaped start saute cover fork anything
take press place noted enjoy reduce match still itself pulse pulsed break scooped leveled levelled give soften check
wrung wiped clean know wish sure did time save later leave eat tough finished batch freshest cheap inexpensive fairly
strongly mine perfect flavorful flavourful delicious lovely decent handy hand spare rinse grate crush soak thaw toss
pour put set let pick sift simmer steam chill stand sit again already anyway apart aside away down during every
everything further ideal last maybe near next now often once own quite rather right second since sometimes soon their
there under upon usual via where whichever who why within yet yield yields makes equals equalling totaling totalling
measures means depends vary varies sold labeled labelled known online shop grocery grocer counter post page photo
picture video comment suggestion suggested listed described mentioned shown method step person people guest family
quantity volume moisture texture sweetness spiciness flavors flavours richness freshness angle bias widthwise longways
eighth sixth aerated processed unprocessed unripened underripe overripened unwashed prewashed presliced preshredded
precut untoasted unsmoked unshelled unpitted unsifted unwrapped uncured unpacked unchilled unthawed unbeaten undressed
unprepared ungreased greased lined oiled hydrated drippy runny pourable foamy frothy stiff stiffly softly briefly
quickly reheated microwaved steeped ground fatty woody starchy waxy pulpy seedy bony smokey flakey limp sturdy plump
skinny slender oval hollowed jointed humanely sustainably sustainable responsibly locally conventional heritage welfare
farmhouse farmers rustic deluxe fancy select ultra superfine ultrafine everyday household common generic convenient`;

const harmlessStems = once(() => new Set(stemsOf(`${ORIGINS} ${DESCRIPTIONS} ${CHATTER}`)));

/** A word that may change what to buy, but not which diets it fits. */
export const isHarmless = (word: Word): boolean => isFiller(word) || isFormWord(word) || harmlessStems().has(word.stem);
