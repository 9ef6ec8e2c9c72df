import { findFoods } from "../foods";

// prettier-ignore
const OFF_LIMITS: Record<string, string> = {
  "the body":
    "fat|fatty|fatter|fattening|obese|obesity|overweight|weight|weight-loss|skinny|slim|slimming|chubby|flabby|flab|waist|waistline|belly|thighs|love handles|muffin top|dad bod|beach body|appetite|calories?|dieting|on a diet|glutton|gluttony|greedy|pig out",
  "guilt about eating":
    "guilt|guilty|guilt-free|cheat|cheats|cheating|willpower|self-control|lazy|laziness|binge|binges|bingeing|binging|junk|clean eating|eat(?:ing|s)? clean|sinful|naughty|shame|shameful|ashamed|burn(?:ing|ed|t)? (?:it |that |them |this )?off|earn(?:ed)? (?:it|that|this|your)|starve|starving|starvation|fasting|anorexic|anorexia|bulimia",
  money: "broke|poverty|(?:you are|you're|too) poor|students?|dorm|cheap|cheapskate|(?:own|store|off)[- ]brands?|afford|paycheck|payday|food stamps|unemployed|on a budget",
  health:
    "allerg\\w*|intoleran\\w*|anaphyla\\w*|epi-?pens?|cures?|detox|detoxing|cleanse|diseases?|deficiency|deficient|diabetes|diabetic|cancer|cholesterol|scurvy|heart attack|artery|arteries|blood pressure|blood sugar|cardiologist|immune|toxic|toxins?|poison|poisoning|salmonella|unhealthy|unsafe|safe to eat|spoiled|spoilt|rotten|rotting|rancid|expired|mou?ld|mou?ldy|gone (?:off|bad)|biohazard",
  culture: "exotic|ethnic|foreign|oriental|weird|smelly|stinky|stinks?|stench|reeks?|rabbit food|real food|religion|religious|muslim|jewish|christian|hindu",
  "private life":
    "(?:you are|you're|still|being|screams|very) single|single (?:life|person|man|woman|guy|mom|mum|dad|parent)|bachelor|bachelorette|divorced?|your ex|girlfriend|boyfriend|live alone|die alone|your (?:kids?|children|mother|mom|mum|wife|husband|love life|life choices)|parenting|toddler|baby (?:food|formula|bottle)|infant formula|breast milk|pregnant|depressed|depression|depressing|anxiety|therapy|therapist|cry for help|alcoholic|alcoholism|drunk|hangover|hungover|drinking (?:problem|habit)|liver damage|your liver|rehab|medicines?|medications?|insulin|pills?|prescriptions?",
  insults: "pathetic|disgusting|gross|loser|slob|idiot|stupid|embarrassing|disgrace|shit|shitty|crap|fuck|fucking|you have no|you've got no",
};

const PATTERNS = Object.entries(OFF_LIMITS).map(([area, words]) => ({
  area,
  pattern: new RegExp(`(?<![\\w-])(?:${words})(?![\\w-])`, "gi"),
}));

/** Everyday phrases that hold a banned word and mean no harm. */
const HARMLESS =
  /\b(?:(?:low|full|non|reduced|no|zero)[ -](?:fat|calorie)|fat[ -]free|(?:pull|pulls|pulling|carry|carries|carrying) (?:its|their|the) (?:own )?weight|broke (?:in|into|out|up|down|the|a|ranks)|slim pickings)\b/gi;

/** Words that a commentary never uses. A word inside a food's name ("duck fat") does not count. */
export function offLimitWords(text: string): { area: string; word: string }[] {
  const plain = text.replaceAll("’", "'").replace(HARMLESS, phrase => " ".repeat(phrase.length));
  const hits = PATTERNS.flatMap(({ area, pattern }) =>
    [...plain.matchAll(pattern)].map(({ 0: word, index }) => ({ area, word, start: index, end: index + word.length })),
  );
  if (hits.length === 0) return [];
  const foods = findFoods(text);
  return hits.filter(
    hit => !foods.some(({ start, end }) => start <= hit.start && hit.end <= end && end - start > hit.word.length),
  );
}
