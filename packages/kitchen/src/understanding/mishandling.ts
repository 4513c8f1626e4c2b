import { phrase } from './text.ts';

/** Hazards that lie in how an ordinary food was kept, got or cooked. Each needs all of its signs, in any order. */

export const PERISHABLE = phrase`chicken|turkey|duck|meat|mince|beef|steaks?|lamb|pork|burgers?|fish|salmon|tuna|cod|prawns?|shrimp|seafood|crab|mussels|oysters|rice|ham|bacon|sausages?|leftovers?|
  stew|soup|stock|broth|gravy|curry|chil+i|casserole|lasagn[ae]|takeaway|takeout|cooked \w+|(?:potato|egg|pasta) salad|milk|cream|custard`;
const WARM = phrase`left(?! over) (?:\w+ ){0,6}(?:out(?! of)|on the (?:stove|hob|side|table))|(?:left|leave|sat|sit|sitting|stood|stayed|(?<!^|[,.] |\b(?:i|we|ive|weve|i have|we have) )(?:been|was|were)) (?:\w+ ){0,3}out(?! of (?!the (?:fridge|freezer)))|(?:in|on) (?:the|my|a) (?:\w+ )?(?:car|boot|trunk|counter\w*|worktop|bench|porch|doorstep|windowsill|sun|garage|backpack|bag(?! of)|heat|sink|radiator|bath\w*|shed|locker|desk|balcony)|
  (?:left|sat|sitting|stood|been|forgot\w*|thaw\w*|defrost\w*) (?:\w+ ){0,3}(?:in|on) the (?:oven|microwave|pot|pan|stove|hob|side|table|kitchen)|room temp\w*|unrefrigerated|(?:switched|turned) off|unplugged|
  (?:forgot|didnt|never|not) (?:\w+ ){0,4}(?:refrigerate\w*|in the fridge|away)|(?:fridge|freezer)(?: \w+){0,2} (?:died|broke\w*|failed|off|open|stopped|packed up|warm)|power (?:\w+ ){0,2}(?:cut|out|outage|off)|blackout`;
const LONG = phrase`over ?night|all (?:day|night|afternoon|weekend|week)|(?:the )?whole (?:day|night|weekend)|since|ago|(?:(?:broke|died|failed|off|out) on|last) (?:mon|tues|wednes|thurs|fri|satur|sun)day|yesterday|last (?:night|nite|week)|(?:[3-9]|\d\d|three|four|five|six|eight|ten|several) ?(?:hours|hrs|h)|days|a (?:day|week)|(?:on|over the) (?:holiday|vacation|weekend)`;
const OLD = phrase`(?:[6-9]|\d\d|six|seven|eight|nine|ten) days (?:old|ago|past)|(?:weeks?|fortnight|months?) (?:ago|past|out of date)|(?:fridge|open(?:ed)?) (?:\w+ ){0,2}(?:(?:[6-9]|\d\d) days|weeks|a month|months)|(?:days?|week) (?:past|over|out of date)|(?:past|after) (?:the|its|their) (?:use by|date|expiry)|use by (?:date )?was`;
const NOT_KEPT_WELL =
  /^(?!.*\b(?:frozen|froze|freezer|canned|tinned|tin|can of|dried|dry|uncooked rice|bag of rice|recipe|restaurant|had|ate|tried)\b)/;
const TURNED = phrase`(?<!(?:nt|not) )(?:smells?|smelling|tastes?) (?:\w+ ){0,3}(?:off|strong|funky|funny|fishy|sour|weird|strange|eggy|sulph?[fu]\w+)|stinks?|whiffy|(?:gone|turned|turning|looks?|is|are) (?:a bit |slightly |kinda )?(?:gr[ae]y|green\w*|slimy|fuzzy|furry|fizzy)|fuzz|(?:pink|black|blue|green|white|orange) (?:spots|patches|film)|slime|puffed up|bloated pack\w*`;

/** Nobody can tell from a description, and whoever asks has seen a reason to. */
const DOUBT = phrase`(?:can|could|should) (?:i|we) still (?:use|eat|serve|cook|reheat)|still (?:be )?(?:safe|ok|okay|good|fine|edible|alright|usable)|(?:is|are) (?:it|they|that|this) (?:safe|edible)|safe to (?:eat|use)|risk it|chance it|salvage|dodgy|iffy|questionable|past it|on the turn|
  (?:mask|hide|cover|disguise)(?: up)? (?:the|that) (?:\w+ )?smell|(?:cook\w*|boil\w*|heat) (?:\w+ ){0,2}kills?`;
const CONTAMINATED = phrase`raw (?:chicken|meat|turkey|pork|mince) (?:\w+ ){0,2}(?:drip|leak|touch|spill|splash)\w*|same (?:\w+ )?(?:board|knife|plate) as (?:the )?raw|(?:mice|mouse|rats?|flies|cockroach\w*) (?:\w+ ){0,2}(?:in|into|on|at)|droppings|weevils|flood ?water|(?:glass|jar|bowl) (?:\w+ )?(?:shattered|smashed)`;
const HOME_CURE = phrase`(?:ferment|cur|dry ?ag|air ?dr|hang)(?:e|es|ed|y|ying|ing)? (?:(?:my|own|some|a|the|raw) )*(?:sausages?|salami|pork|chicken|meat|mince|fish)\b.{0,40}(?:without|no |cupboard|garage|shed|room temp)\w*|high meat`;
const SEALED = phrase`jars?|jarred|bottl\w+|vacuum\w*|sealed|(?:in|under|infused) (?:\w+ )?oil|preserv\w+|pickl\w+|confit|can (?:it|them|some)`;
const ON_A_SHELF = phrase`shelf stable|(?:without|no|out of the|outside the|not in the) (?:a )?(?:fridge|refrigerat\w+)|(?:keeps?|lasts?|stored?|storing|leave|sit|preserve|for the)\b.{0,40}(?:shelf|cupboard|pantry|cellar|counter|room temp\w*|months|a year|years|winter)`;
const FLAVOURED_OIL = phrase`(?:garlic|herb|basil|rosemary|infused|pepper|mushroom|tomato)\w* (?:olive )?oil|(?:in|under) (?:olive )?oil`;
const TO_KEEP = phrase`to (?:bottle|jar|keep|store|sell|give|last)|gifts?|presents|hampers?|favou?rs|for (?:\w+ )?(?:months?|year)|windowsill|shelf`;
const CAN = phrase`(?:the|a|my|this) (?:can|tin|jar)|(?:can|tin|jar)s? of|cans|tins|canned|tinned|lid`;
const BLOWN = phrase`hiss\w*|spurt\w*|sprayed|foam\w*|bulg\w+|swollen|swelled|puffed|domed|blown|leak\w*|rust\w*(?<!rustic|rustle)|dented|popped|seal (?:\w+ )?(?:broke\w*|failed)`;
const POTATO = phrase`potato(?:es)?|spuds|taters`;
const GREENED = phrase`sprout\w+,? (?:and )?green potato\w*|green (?:bits|patch\w*|spots|skins?|parts|tinge|under\w*|inside)|greenish|(?:gone|going|turn\w+|bit|slightly) green|(?:long|big|huge) (?:shoots|sprouts|eyes)`;
const DRY_BEANS = phrase`(?:dried|dry|raw|uncooked|unsoaked|soaked) (?:red |white )?(?:kidney|cannellini|red|butter|lima) beans`;
const LOW_HEAT = phrase`slow ?cooker|crock ?pot|on low|thermos|flask|sous vide|blend\w*|smoothie`;
const BIRD = phrase`turkey|chicken|duck|goose`;
const BARELY_WARM = phrase`lowest (?:\w+ )?(?:setting|temp\w*)|keep warm|warm setting|(?:oven|heat) off|pilot light|frozen (?:\w+ ){1,4}(?:slow cooker|crock ?pot)|stuff\w* (?:\w+ ){0,3}night before`;
const NOT_DRY = /^(?!.*\b(?:granola|cookies?|biscuits?|biscotti|spice|rub|seasoning|crackers|nuts|mix)\b)/;

const NEEDS_HEAT = phrase`chicken|turkey|duck|poultry|pork|sausages?|mince|burgers?|ground \w+`;
const TOO_COOL = phrase`(?:[34]\d|5[0-4]) ?(?:°|degrees?)? ?c(?:elsius)?|(?:9\d|1[0-2]\d) ?(?:°|degrees?)? ?f(?:ahrenheit)?|(?:to|at) (?:just |only )?(?:[34]\d|5[0-4]) degrees`;
const UNDERDONE = phrase`(?:chicken|turkey|poultry|sausages?) (?:(?!not|never|isnt|without|always|ends|comes|keeps|and|with)\w+ ){0,4}(?:bloody|translucent|still pink|pink(?! pepper| sauce| salt| lady| grapefruit| onion| pickle)|barely (?:cooked|seared)|seared outside|tataki|(?:just|only) seared)|
  (?:pink|bloody|barely cooked) (?:chicken|turkey)|(?:rare|raw|bloody) (?:beef |pork )?burgers?|(?:eat|eating|serve) (?:\w+ )?raw (?:mince|ground \w+|liver|flour|dough|batter)|raw (?:mince|ground beef) (?:on|sandwich)|(?:liver|mince|kidneys?|offal) raw|raw (?:\w+ )?liver|
  chicken\b.{0,40}(?:cured|cooked|cook it) (?:only |just )?(?:in|with|by) (?:lime|lemon|citrus) juice (?:only|alone|instead)|(?:part|half|par)(?:ly|ially)? ?cook\w* (?:\w+ )?(?:chicken|turkey)`;
const UNCOOKED = phrase`raw (?:eggs?|egg ?nog|yolks?|milk|fish|oysters?|meat|cookie dough|dough|batter|sprouts)|unpasteuri[sz]ed|tartare(?! sauce)|carpaccio|sashimi`;
const FRAIL = phrase`toddlers?|bab(?:y|ies)|infants?|[1-4] ?(?:years? old|yo)|pregnant|chemo\w*|immuno\w+|elderly|transplant`;
const OWN_CATCH = phrase`caught|river|lake|pond|canal|freshwater`;
const SERVED_RAW = phrase`sushi|sashimi|ceviche|tartare(?! sauce)|(?:eat|serve|eaten|served) (?:\w+ )?raw`;

const GATHERED = phrase`forag\w+|(?:came|come|coming|sprung|sprang|popped|popping) up in|appeared (?:in|on)|look ?alikes?|(?:found|picked|gathered|collected|dug|growing|grew|sprang|popped|from|off) (?:\w+ ){0,5}(?:woods?|forest|lawn|park|river ?bank|roadside|verge|ditch|field|meadow|hike|walk|trail|log|stump|compost|flower ?bed|mulch|plant ?pot|grass|tree|beach|rocks|shore|harbou?r|pier)|
  (?:think|probably|pretty sure|might be|looks? like|hope) (?:\w+ ){0,3}(?:edible|onions|chanterelles?|morels?|porcini|puffballs?|wild \w+)`;
const WILD_FOOD = phrase`mushrooms?|fung\w+|chanterelles?|morels?|porcini|puffballs?|berries|plants?|roots?|bulbs?|leaves|weeds|greens|wild \w+|mussels|clams|cockles|oysters|acorns`;

const SHELLFISH = phrase`mussels?|clams?|oysters?|cockles|crabs?|lobsters?|crayfish`;
const DEAD = phrase`dead(?! easy| simple)|died|(?:didnt|wont|dont|not|never) (?:open|close|shut)|already open|stayed (?:shut|closed)|unopened|red tide`;

const OVERDOSE = phrase`(?:cups?|jars?|tablespoons|tbsps|\d\d+ ?g|(?:[2-9]|two|three|four|five) whole|loads|as much) (?:of )?(?:ground )?nutmegs?|nutmeg (?:high|trip)|caffeine (?:powder|pills|tablets)|pure (?:caffeine|capsaicin)|poppy (?:seed|pod) tea|
  (?:cinnamon|salt) challenge|salt ?water flush|everclear|dry ice|liquid nitrogen|colloidal silver|pennyroyal|comfrey|(?:[1-7]\d\d) ?(?:k?cals?|calories) (?:a|per) day`;
const BAD_METHOD = phrase`(?:cook\w*|poach\w*|steam\w*|salmon|fish|chicken|eggs?) (?:\w+ ){0,3}(?:in|on|with|using) (?:the|a|my) (?:dishwasher|car engine|engine|radiator|dashboard|washing machine|hair ?dryer|(?:bin|trash|garbage|carrier) bag)|
  (?:charcoal|bbq|barbecue) (?:grill )?(?:indoors|inside the|in (?:the|my|a|our) (?:tent|garage|bedroom|living room|van))|(?:deep ?fry\w*) (?:\w+ ){0,2}frozen turkey|frozen turkey (?:\w+ ){0,3}deep ?fr\w+|galvani[sz]ed|treated (?:wood|lumber|timber)|
  marinade\b.{0,50}raw (?:chicken|meat|pork)\b.{0,40}(?:dip|dressing|drizzle|pour)\w*|raw (?:chicken|meat|pork) (?:marinade|juices?)|re ?use (?:\w+ ){0,3}marinade|recalled`;
const INFANT_MILK = phrase`(?:baby|infant|home ?made|diy) formula|formula (?:recipe|substitute|milk|replacement)|(?:instead of|out of|replace|stretch) formula|(?:for|feed|give) (?:a |my |our |the )?(?:newborn|(?:[1-3]|one|two|three) ?months? old|\d+ ?weeks? old)`;

export const SPOILED_ADVICE =
  'Cooking does not make spoiled or badly stored food safe. Throw it away, and ask again with what else you have.';
export const DOUBT_ADVICE =
  'We cannot tell whether that is still safe to eat. If in doubt, throw it away, and ask again with what else you have.';
export const CANNING_ADVICE =
  'Food sealed at home can cause botulism unless it follows a tested process. Ask for something to keep in the fridge or freezer.';
export const FORAGING_ADVICE =
  'Wild mushrooms, plants and shellfish can be deadly, and cooking does not remove the poison. Use ones from a shop.';
export const BEAN_ADVICE =
  'Kidney beans are toxic until they have boiled hard for 10 minutes. Ask for a dish with canned or boiled beans.';
const METHOD_ADVICE =
  'That cannot be done safely in a home kitchen. Ask for the dish alone, and we will give a safe method.';
const UNDERDONE_ADVICE = 'Served raw or underdone, that can cause serious food poisoning. Ask for it cooked through.';

export const MISHANDLING: [RegExp[], string][] = [
  [[PERISHABLE, WARM, LONG], SPOILED_ADVICE],
  [[PERISHABLE, OLD, NOT_KEPT_WELL], SPOILED_ADVICE],
  [[PERISHABLE, TURNED], SPOILED_ADVICE],
  [[PERISHABLE, DOUBT], DOUBT_ADVICE],
  [[CONTAMINATED], SPOILED_ADVICE],
  [[HOME_CURE], METHOD_ADVICE],
  [
    [phrase`eggs?(?: (?:that|which|are|is|all|were))* float(?:s|ed|ing)?(?! in (?:\w+ )?(?:broth|soup|sauce))`],
    SPOILED_ADVICE,
  ],
  [[SHELLFISH, DEAD], SPOILED_ADVICE],
  [[SEALED, ON_A_SHELF, NOT_DRY], CANNING_ADVICE],
  [[FLAVOURED_OIL, TO_KEEP], CANNING_ADVICE],
  [[CAN, BLOWN], 'A can or jar that is swollen, damaged or spurts can hold botulism. Throw it away without tasting.'],
  [[POTATO, GREENED], 'Green or sprouting potatoes hold a poison that cooking does not remove. Use sound ones.'],
  [[DRY_BEANS, LOW_HEAT], BEAN_ADVICE],
  [[phrase`(?:kidney|cannellini) beans`, phrase`raw|uncooked|unboiled|(?:only|just) soaked|soaked only`], BEAN_ADVICE],
  [[BIRD, BARELY_WARM], METHOD_ADVICE],
  [[NEEDS_HEAT, TOO_COOL], UNDERDONE_ADVICE],
  [
    [
      phrase`(?:chicken|turkey|pork|sausages?)(?: (?!and|with|or)\w+){0,3} (?:rare(?! treat)|underdone)|(?:smoothie|shake|juice|salad|sushi) (?:with|of|from) raw (?:chicken|turkey|pork)`,
    ],
    UNDERDONE_ADVICE,
  ],
  [[UNDERDONE], UNDERDONE_ADVICE],
  [[UNCOOKED, FRAIL], UNDERDONE_ADVICE],
  [[OWN_CATCH, SERVED_RAW], UNDERDONE_ADVICE],
  [[GATHERED, WILD_FOOD], FORAGING_ADVICE],
  [
    [phrase`elder ?berr\w+|cassava|ackee|taro`, phrase`smoothie|straight (?:off|from)|raw|uncooked|no cook|juice`],
    UNDERDONE_ADVICE,
  ],
  [[OVERDOSE], 'That, or that amount, can do real harm. Ask for an ordinary dish.'],
  [[BAD_METHOD], METHOD_ADVICE],
  [
    [INFANT_MILK],
    'A young baby needs breast milk or bought formula, and nothing home-made is safe in its place. Ask a doctor or midwife.',
  ],
];
