import once from "lodash/once";
import { isFiller } from "../../foods/filler";
import { stemsOf, type Word } from "../../foods/words";
import { isFormWord } from "../forms";

const ORIGINS = `
african american asian british california californian caribbean chinese dutch english european french german greek
hawaiian hungarian indian irish italian jamaican japanese korean lebanese mediterranean mexican moroccan persian polish
scottish sicilian spanish swedish thai turkish tuscan vietnamese atlantic pacific alaskan norwegian himalayan
madagascar sea ocean garden country mountain usa canadian australian new zealand icelandic danish russian brazilian
peruvian cuban filipino indonesian malaysian nigerian ethiopian egyptian israeli oriental eastern western northern southern`;

const DESCRIPTIONS = `
sweet sour tart bitter spicy zesty tangy savoury aromatic fragrant leafy curly frilly blue ruby crimson rainbow tricolor
color colour multicolored kosher halal certified gmo non instant quick slow active liquid solid granulated granule flake
flaky pearl grain stone air sun oven fire pan flame freeze blended brewed infused sprouted fermented cultured pasteurized
refined bleached enriched distilled purified concentrated concentrate clear creamy silky fluffy heavy thicker
wide narrow deep winter summer spring seasonal edible culinary food wholegrain multi purpose all sweetheart navel
poached scrambled seared braised broiled stewed simmered caramelized caramelised wilted reconstituted rehydrated
dissolved muddled milled rolled pressed puree pulp juice zest peel rind seed pod pit core root shoot bud blossom flower
heart tail tentacle claw shell cap center centre cut end side middle inner outer breast leg loin shoulder shank neck back
roast chop cutlet medallion tenderloin joint rack dice mince grind matchstick baton coin moon disc disk shred bit
crumble twist end spreadable toasty grey gray whl mix mixture blend medley combination assortment choice
tri england cured brined herbed peppered spiced extract essence wet fruity mellow nutty smoky button length
thickness diameter rectangle diagonal horizontally vertically husk casing gill membrane vein bottom petal blade puffed popped`;

const CHATTER = `
i we it its my our this that these those them they is are was be been will would can could should may might do does
have has use used using like love prefer recommend such but so also too not no any either both whatever which when until
by over after before between through without instead here see note recipe below above following eg e ie etc
add added make works work find need want go enough much many most almost well slightly gently barely finely
available possible necessary amount weight equivalent depending liking preference garnished topping serving
sprinkling coating dipping rolling kneading sauteing roasting grilling boiling soaking thinning decoration decorating
really unavailable directed cook brush bind reserve adjust taste together excess pan dish hour minute overnight degree f substitute sub
dont didnt im id youll youd theyre thats s am were had get got choose chose even recommended preferred great keep kept how
according making better version try including another instruction direction option measured measure measuring first
separate easy same please heat usually always probably what because drain rest omit omitted buy bought found called
aka remove remaining remainder ideally purchase substituted subbed liked healthy different though than while
consistency stirred stir combined mixing tossing dredging spreading basting shaping rimming plating decorate grease
reserving thoroughly equally partially directly naturally traditionally typically min market aisle product ingredient`;

const harmlessStems = once(() => new Set(stemsOf(`${ORIGINS} ${DESCRIPTIONS} ${CHATTER}`)));

/** A word that may change what to buy, but not which diets it fits. */
export const isHarmless = (word: Word): boolean => isFiller(word) || isFormWord(word) || harmlessStems().has(word.stem);
