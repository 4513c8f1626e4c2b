import type { Diet } from '../vocabulary.ts';
import { has, phrase, take } from './text.ts';

const SHUNS = String.raw`(?:no|nothing|(?:doesnt|dont|wont|cant|never|not|stopped|quit|gave up) (?:eats?|eating|do|touch|have)(?: anything| any| things)?)`;

/** Gluten-free, unless it is a girlfriend. */
const GF = String.raw`(?<!(?:my|the|his|her|new) )gf(?<!\ba gf(?= *(?:$|[,.;!?]|(?:who|and|now|to|so)\b)))`;

const DIET_WORDS: [Diet, RegExp][] = [
  [
    'vegan',
    phrase`vegans?|veganuary|plant (?:based|powered|only|exclusive)|plants only|animal (?:products|derived|based|stuff)|${SHUNS} (?:that comes |that came |made )?from (?:an )?animals?|animal free|ital|only eats? plants|\(v[ge]\)`,
  ],
  [
    'vegetarian',
    phrase`vegetarians?|meat ?less|meat free|jain|pure veg|herbivores?|lacto ovo|ovo lacto|buddhists?|hare krishna|brahmins?|sattvic|navratri|adventists?|(?<!non )veg only|only veg|(?:is|are|im|strictly|strict) veg|
      ${SHUNS} (?:with a (?:face|pulse|mother)|that (?:had|has) a (?:face|pulse|mother)|that (?:was alive|died|(?:used to )?(?:walk|breath|move)\w*)|dead (?:animals|things)|flesh)|(?:off|against|stopped) eating (?:animals|meat)|\(v\)|(?:im|is|are|hes|shes|were|theyre|gone|went|it|for a|all|turned|strict) veggies?(?! \w+ed)`,
  ],
  ['pescatarian', phrase`pesc[aeo]tarians?|pesco|(?:for|during|its|observing) lent|good friday`],
  [
    'keto',
    phrase`keto(?:genic|sis)?|(?:no|zero) carbs?|carb free|[1-4]\d ?g(?:rams)? (?:of )?(?:net )?carbs (?:a|per) day`,
  ],
  [
    'low-carb',
    phrase`(?:low(?:er)?|lo|fewer|less|cut(?:ting)?|watch(?:ing)?|avoid(?:ing)?|limit(?:ing)?|reduc\w+|counting|off|without)(?: in| on| my| the| out| down| back)* carb(?:s|ohydrates?)?|atkins|lchf|banting|(?:pre ?)?diabet\w+|t[12]d|type (?:[12]|one|two)|insulin|blood sugars?`,
  ],
  ['paleo', phrase`paleo\w*|(?:cave ?man|primal|stone age) diet|whole ?30`],
  ['gluten-free', phrase`(?:c[oe]{1,2}|s[ei])l+iac+k?s?|herpetiformis|silly yak|ncgs|glutened|${GF}`],
  ['dairy-free', phrase`df|non ?dairy|galactosa?emia|lactaid|lactase`],
  [
    'halal',
    phrase`hal+a+l|haraa?m|zabiha|m[uo]sl[ie]ms?|islam\w*|mosque|masjid|hijabi?|imam(?! bay)|ramadh?an|eid|iftar|suhoor|sehri`,
  ],
  [
    'kosher',
    phrase`kosher(?! salt| dill| pickle)|pareve?|parve|kashrut|treif|frum|(?:mix|separate) (?:meat and (?:milk|dairy)|(?:milk|dairy) and meat)|shabb[ao][st]|rabbi|synagogue|passover|pesach|seder|rosh hashanah?|jews?|jewish(?! (?:style|penicillin|apple|rye|deli))`,
  ],
];

/** A diet that the cook says does not apply. It is not added, and the profile's stays. */
const DISOWNED = phrase`(?:not|non|isnt|arent|no longer|ex|used to be|(?:doesnt|dont|no) (?:need|have) to be)(?: a| strictly)? (?:vegan|vegetarian|veggie|pesc[ae]tarian|keto|paleo|halal|kosher|low carb)(?![ ,]*(?:friendly|food|ingredients|meat|is))`;
/** Says who is eating and nothing of the dish. "Vegan" and "keto" stay, since dishes are named with them. */
const ABOUT_THE_EATER = phrase`c[oe]{1,2}liacs?(?: disease)?|${GF}|df|(?:pre ?)?diabet\w+|pesc[aeo]tarians?|halal|muslims?|kosher(?! salt| dill| pickle)|jain|hindu|pregnant|teetotal|(?:low )?fodmaps?`;
const FREE_OF = phrase`(?:gluten|dairy) free`;
const MOCK =
  /\b(?:meat ?less|meat free|plant based|vegetarian|mock|fake) (?=chicken|mince|sausage|chorizo|ground beef)/g;
const VEGGIE_DISH = phrase`veggie`;
const ANIMAL = phrase`(?<!veggie )(?:chicken|beef|pork|lamb|turkey|bacon|ham|steak|sausages?|mince|meat|fish|salmon|tuna|cod|shrimp|prawns?)`;

export function readDiets(text: string): { diets: Diet[]; rest: string } {
  const rest = take(text, DISOWNED);
  const diets = DIET_WORDS.filter(([, pattern]) => has(rest, pattern)).map(([diet]) => diet);
  // "Veggie lasagne" has no meat; "chicken and veggie stir-fry" only has vegetables.
  if (has(rest, VEGGIE_DISH) && !has(rest, ANIMAL)) diets.push('vegetarian');
  for (const [match] of rest.matchAll(FREE_OF)) diets.push(match === 'gluten free' ? 'gluten-free' : 'dairy-free');
  // The catalog sells "meat-free chicken" under the name "vegan", and "meat free" alone is read above.
  const plain = rest.replace(ABOUT_THE_EATER, '').replace(MOCK, 'vegan ').replace(/ +/g, ' ');
  return { diets, rest: take(plain, phrase`(?:no|zero) carbs?|no animal products|\((?:v[ge]?|df|gf)\)`) };
}
