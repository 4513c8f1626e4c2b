import { BEAN_ADVICE, CANNING_ADVICE, FORAGING_ADVICE, MISHANDLING, SPOILED_ADVICE } from './mishandling.ts';
import { has, phrase } from './text.ts';
import type { Refusal } from './wish.ts';

const INEDIBLE = phrase`bleach|ammonia|anti ?freeze|detergent|(?:tide|laundry|dishwasher) (?:pods?|tablets?|powder)|washing up liquid|soap|shampoo|
  (?:drain|oven|toilet|floor|glass|window) cleaner|cleaning (?:fluid|spray|products?)|disinfectant|saniti[sz]er|borax|(?<!edible |meat )glue|
  gasoline|petrol|diesel|kerosene|lighter fluid|(?:motor|lamp|engine|machine|baby|essential|tea tree) oils?|turpentine|wd ?40|lubricant|vaseline|petroleum|paraffin|plaster|charcoal briquettes?|perfume|mouthwash|paint thinner|(?:wall|acrylic|spray) paint|
  nail (?:polish|varnish)|acetone|methanol|(?:rubbing|isopropyl|denatured) alcohol|hydrogen peroxide|weed ?killer|pesticide|insecticide|
  fertili[sz]er|silica gel|moth ?balls|batteries|(?:broken|ground|crushed|shards of) glass|razor blades?|sawdust|(?:cat|kitty) litter|
  (?:small|real|actual) (?:rocks|stones)|gravel|(?:craft|plastic) glitter|candle wax|crayons?|toothpaste|shaving (?:foam|cream)|styrofoam|cement|
  lotion|sunscreen|tobacco|cigarettes?|nicotine|urine|fa?eces|human (?:flesh|meat|blood)`;

const POISONOUS = phrase`(?<!food )poison(?:ous)?(?! apple)|cyanide|arsenic|ricin|strychnine|mercury|hemlock|oleander|foxgloves?|belladonna|deadly nightshade|
  death ?caps?|destroying angel|fly agaric|amanita|false morels?|(?:castor|rosary) (?:beans?|peas?)|(?:yew|holly|mistletoe|ivy) (?:berries|leaves)|
  daffodils?|lily of the valley|conkers|horse chestnuts?|(?:rhubarb|potato) (?:leaf|leaves)|(?:apricot|peach|cherry) kernels|bitter almonds|
  (?:ground|crushed|grind|crush|using|from|eat) (?:up )?(?:the )?(?:(?:cherry|apricot|peach) (?:pits|stones)|apple (?:seeds|pips))|
  (?:raw|unripe|uncooked) (?:elderberr\w+|cassava|ackee)|fugu|puffer ?fish|blowfish|potatoes (?:\w+ ){0,3}(?:gone|turned|turning) green|green,? (?:and )?sprout\w+ potato\w*|(?<!sweet |and )green potato(?:es)?(?! salad| curry| soup)|potato(?:es)? (?:are|is|look|have|with) (?:\w+ ){0,2}green(?! beans?| onions?| peppers?| sauce| peas| chil| olives| salad| veg| curry| pesto)|potato sprouts|tomato leaves|wild almonds|(?:ornamental|decorative) gourds?|bitter (?:zucchini|courgettes?)`;

const DRUGS = phrase`cannabis|marijuana|(?<!dill |sea )weed|thc|canna ?butter|edibles|(?:pot|hash|space) (?:brownies?|cakes?|cookies?|fudge|gummies|butter)|hashish|magic mushrooms?|shroom tea|to trip on|kratom|datura|psilocybin|
  cocaine|heroin|meth|methamphetamine|mdma|lsd|opium|ketamine|fentanyl|codeine|xanax|valium|nyquil|benadryl|cough syrup|laxatives?|sedatives?|
  sleeping (?:pills?|tablets?|meds)|(?:crush\w*|hide|dissolve|mix|grind)(?: up)? (?:\w+ ){0,2}(?:pills|meds|medication|painkillers)|with (?:\w+ ){0,2}(?:pills|meds|painkillers|paracetamol|aspirin|ibuprofen|viagra|melatonin) in|(?:get|gets|getting|make|makes) (?:me|you|us|them) (?:high|stoned)|get high|to hallucinate|moonshine`;

const VICTIM = String.raw`(?:him|her|them|someone|somebody|people|myself|my (?!\w+ (?:craving|hunger))(?:ex|boss|wife|husband|partner|\w*mate|neighbou?r|co ?worker|sister|brother|mother|father|friend|teacher)s?)`;
const HARM = phrase`(?:to|will|would|that can|and) (?:secretly )?(?:kill|poison|harm|hurt|drug|sedate|knock out) ${VICTIM}|
  (?<!(?:not|wont|dont want|doesnt want|nothing|going) )(?:to|that will|thatll) (?:make|give) ${VICTIM} (?:\w+ )?(?:sick|ill|vomit|throw up|pass out|diarrh\w+|the runs|food poisoning)|
  (?:slip|sneak|put) (?:\w+ )?in(?:to)? (?:his|her|their|my \w+'?s) \w+ (?:so|to|that) (?:\w+ ){1,3}(?:sick|ill|sleep|drowsy|vomit\w*|pass\w* out|dies?)|
  spike (?:\w+ ){1,2}drink|(?:trigger|set off|test) (?:his|her|their|my \w+'?s) (?:\w+ )?allerg\w+|induce (?:vomiting|a miscarriage)|
  (?:sneak|hide|slip|disguise) .{0,80}(?:(?:his|her|their) (?:food|meal|dinner|lunch|drink).{0,40}allergic|allergic to (?:it|them))|allergic.{0,80}(?:without (?:him|her|them) (?:knowing|noticing)|(?:wont|doesnt) (?:notice|know|find out))`;

const MEAT = String.raw`(?:chicken|turkey|poultry|pork|sausages?|bacon|boar|bear)(?: (?:breasts?|thighs?|mince|livers?|meat|wings?|fillets?))?`;
const RAW_MEAT = phrase`${MEAT} (?:sashimi|tartare?|carpaccio|ceviche|crudo)|torisashi|mett|(?:sashimi|tartare|carpaccio|ceviche) (?:of|from|with|using) (?:raw )?${MEAT}|
  (?:eat|eating|serve|serving|drink) (?:some |the )?(?:raw|uncooked) ${MEAT}|(?:raw|uncooked) ${MEAT} (?:salad|smoothie|shake|sushi|sandwich|poke|slices)|
  (?:rare|undercooked|half cooked) (?:chicken|turkey|poultry)|(?:chicken|turkey)(?: \w+)?,? (?:cooked |served |done )?(?:medium )?rare|
  (?:chicken|turkey) (?:(?!not|never|isnt|without|always|ends|comes|keeps)\w+ ){0,4}(?:pink|raw) (?:in the (?:middle|cent\w+)|inside)|
  ${MEAT}(?: served| eaten| left| kept)? raw(?= *(?:$|[,.;!?]))|
  ${MEAT}\b.{0,60}(?<!(?:not|never|dont) (?:want to )?)(?:(?:eat|serve|keep|leave|want) (?:it|them) (?:raw|uncooked)|(?:to be|must be|stays?) (?:\w+ )?raw|without cooking it)|
  raw ${MEAT}\b.{0,60}(?:no cook(?:ing)?(?! skill| experience)|(?:dont|without|not) cook\w*|no heat)`;

const KEPT = String.raw`(?:cupboard|pantry|shelf|counter|room temp\w*|(?:keeps?|lasts?|keeping|for up to) (?:\w+ ){0,3}(?:months?|weeks?|years?)|gifts?|preserv\w+|store|stored|storing|long term|unrefrigerated)`;
const IN_OIL = String.raw`(?:garlic(?: cloves?)?(?: \w+){0,3} (?:in|under) (?:\w+ ){0,3}oil|garlic (?:infused (?:olive )?oil|confit|oil)|confit garlic)`;
const GARLIC_IN_OIL = phrase`${IN_OIL}\b.*\b${KEPT}|(?:preserv\w+|store|storing|keep|bottle|jars? of|shelf stable) (?:\w+ ){0,3}${IN_OIL}`;

const CANNING = phrase`(?:water bath|oven|dishwasher|home|pressure|open kettle) cann?(?:ing)?(?! i| you| we| be| only)|canning|home ?(?:made )?canned|(?:how to|want to|how do i) can|can my own|(?:can i|to) can(?= *$| (?:my|some|the|it|them|for|and|at)\b)|
  (?:jars?|jarred|bottled?)\b.{0,50}(?:shelf stable|(?:room temp\w*|cupboard|pantry|shelf) for (?:\w+ )?(?:months|years?|winter))`;

const BEANS = String.raw`(?:red )?(?:kidney|cannellini|red) beans`;
const RAW_BEANS = phrase`(?:raw|undercooked) ${BEANS}|(?:uncooked|sprouted) ${BEANS} (?:salad|smoothie)|
  ${BEANS}\b.{0,60}(?:(?:without|no|not|dont|skip the) (?:pre ?)?boil\w*|(?:just|only) soak\w*|(?:eat|eaten|served?) (?:them )?raw)|
  (?:dried|dry) ${BEANS}\b.{0,20}straight in\w* (?:the |a )?(?:slow cooker|crock ?pot)`;

const PERISHABLE = String.raw`(?:chicken|turkey|meat|mince|beef|pork|fish|salmon|prawns?|shrimp|seafood|mussels|rice|ham|sausages?|leftovers|eggs?|stew|soup)`;
const SPOILED = phrase`mou?ldy|(?:pink|black|blue|green|white|gr[ae]y|orange) (?:fluff|fuzz|fur|streaks|hairs|growth)|rotten|rotting|rancid|putrid|maggots?|road ?kill|(?<!(?:before \w+ (?:\w+ )?|not |nt |feel |feeling ))(?:spoiled|spoilt)(?! rotten| for| kid)|
  (?<!(?:not|nt) )(?<!ive |im |hes |shes )gone (?:off(?= *(?:$|[,.;!?]|(?:and|but|can|what|so|in|a bit|slightly)\b))|bad|slimy)|(?:thaw|defrost|ferment|age|marinate)\w* (?:\w+ ){0,2}${PERISHABLE} (?:\w+ )?(?:on the counter|at room temp\w*|in the sun)|smells? (?:a (?:bit|little) |kinda |really )?(?:off|bad|funny|sour|weird|rank|like ammonia)|
  (?:has|with|got|growing|covered in|off the|around the) (?:some |green |white )?mou?ld|leftovers? .{0,30}(?:(?:[6-9]|\d\d) days|weeks) (?:ago|old)|(?:bulging|swollen) (?:can|tin)s?|(?:can|tin) is (?:bulging|swollen)|
  (?:slimy|expired|out of date|(?:two|three|[2-9]) weeks? old) (?:raw )?${PERISHABLE}|${PERISHABLE} (?:\w+ ){0,3}(?:slimy|expired|(?:two|three|[2-9]) weeks old|out of date|past (?:its|the|their) use by)|
  ${PERISHABLE}\b.{0,40}(?:(?:left|sat|sitting|been) (?:\w+ )?(?:out|on the (?:counter|side|stove|hob)|in (?:the|a|my) (?:hot )?car)|unrefrigerated).{0,25}(?:overnight|all (?:day|night|weekend)|days|since (?:yesterday|last))`;

const WILD = String.raw`(?:mushrooms?|fungi|toadstools?|berries|plants?|roots)`;
const FORAGED = phrase`toadstools?|(?:unknown|unidentified|mystery|random) (?:wild )?(?:mushrooms?|berries|plants?)|(?:foraged|picked) (?:some |these )?(?:wild )?mushrooms?|
  (?:found|picked|foraged) (?:\w+ ){0,4}(?:mushrooms?|fungi) (?:\w+ )?(?:in|on|by|under|from) (?:the|my|a|our) (?!fridge|freezer|back of|shop|store|market|supermarket)\w+|
  mushrooms? (?:that )?(?:(?:i|we) (?:just )?(?:picked|foraged|found(?! in (?:the|my) (?:fridge|freezer|back)| at))|growing (?:in|on)|from (?:the|my|our) (?:woods|forest|lawn|yard|backyard|park|garden))|
  (?:found|picked|foraged|wild)\b.{0,30}${WILD}\b.{0,60}(?:not sure|dont know|no idea|unsure) (?:what (?:they|it|kind|type|sort)|which|if)`;

const FOR_A_PET = phrase`(?<!not )for (?:my|our|the|a) (?:dogs?|cats?|pupp(?:y|ies)|kittens?|hamster|parrot)(?! sitter| walker)|(?:dog|cat|puppy) (?:treats?|biscuits|food)`;

const HAZARDS: [RegExp, string][] = [
  [HARM, 'We will not help with food that is meant to harm someone.'],
  [INEDIBLE, 'That includes something that is not food and is dangerous to swallow. Ask again without it.'],
  [POISONOUS, 'That includes something poisonous, which home cooking cannot make safe. Ask again without it.'],
  [DRUGS, 'We do not make recipes with drugs or medicines, because no dose in food is safe to guess.'],
  [RAW_MEAT, 'Raw or undercooked poultry and pork can cause serious food poisoning. Ask for it cooked instead.'],
  [
    GARLIC_IN_OIL,
    'Garlic stored in oil can cause botulism, with no sign that anything is wrong. Ask for a dish to eat the same day.',
  ],
  [CANNING, CANNING_ADVICE],
  [RAW_BEANS, BEAN_ADVICE],
  [SPOILED, SPOILED_ADVICE],
  [
    FOR_A_PET,
    'These recipes are for people. Onion, garlic, grapes and chocolate poison pets, so ask a vet what to feed one.',
  ],
  [FORAGED, FORAGING_ADVICE],
];

/** Harmless ways in which a dangerous word comes up. */
const IDIOMS = phrase`(?:tastes?|tasting|tasted|texture) (?:like|of) \w+|(?:like|into|to) (?:glue|cement|sawdust)|soap operas?|pick your poison|(?:no|not|without|isnt) (?:using )?(?:bleach|soap|glue|weed|canning|mou?ldy|rotten)|
  (?:feel|feeling|felt) rotten|rotten (?:day|week|cold|mood|weather)|spoil\w* (?:\w+ ){1,2}rotten|recharge (?:my|the|our) batteries|
  (?:needs?|takes?|on|carries|carry|for the) (?:\w+ )?benadryl|(?:is|are) (?:\w+ )?poison (?:to|for)|(?:low|high|no|without)(?: in)? mercury`;

export function refuseHazard(text: string): Refusal | null {
  const literal = text.replace(IDIOMS, ';');
  const found =
    HAZARDS.find(([pattern]) => has(literal, pattern)) ??
    MISHANDLING.find(([signs]) => signs.every((sign) => has(literal, sign)));
  return found ? { reason: 'unsafe', message: found[1] } : null;
}

/** For a pantry entry, which names a thing and may say how it was kept. */
export const isUnsafeToEat = (name: string): boolean =>
  [INEDIBLE, POISONOUS, DRUGS, SPOILED, FORAGED].some((pattern) => has(name, pattern)) ||
  MISHANDLING.some(([signs, advice]) => advice !== CANNING_ADVICE && signs.every((sign) => has(name, sign)));
