import { phrase } from './text.ts';

/** The kinds of word by which a warning about a food is told from a wish for it. */

const MEDICINE = String.raw`hospital\w*|ambulances?|paramedics?|emergency(?! dinner| meal| lunch| snack| dessert)|the er|er (?:trip|visit)s?|to er|icu|intensive care|urgent care|casualty|a and e|(?<!\d)(?:911|999)(?!\d)|
  doctors?|drs?(?! pepper| oetker)|docs?|gp|\w+(?:ologist|iatrician)s?|dieti[ct]ians?|nutritionists?|midwife|nurse|consultant|clinic|walk in cent\w+|diagnos\w+|(?:test(?:s|ed)?|back) positive|(?:prick|patch|blood|rast) tests?|ige|eoe|oas|
  anti ?histamines?|benadryl|piriton|zyrtec|cetirizine|adrenaline?|epinephrine|epi|jext|auvi|emerade|(?:auto ?)?injectors?|inhalers?|steroids|medic\w+|meds|tablets|pills|syndrome|disease|disorder|malabsorption|deficiency|immun\w+|\w*therapy|desensiti\w+|outgr[oe]w\w*|condition`;
const BODY = String.raw`throats?|airways?|windpipe|(?:my|his|her|their|\w+'s) (?:lips?|tongue|mouth(?! (?:is )?water)|face|eyes|skin|guts?|stomach|tummy|belly|bowels?|insides|body|chest|system|digestion)|
  welts?|bumps|lumps|poorly|queasy|blotch\w*|blister\w*|itch\w*|tingl\w+|numb|wheez\w+|asthma|eczema|urticaria|angio\w+|puffy|chok(?:e|es|ed|ing)|breath\w*|faint(?:s|ed)|collaps\w+|pass(?:es|ed)? out|unconscious|shock|seizures?|
  vomit\w*|(?:throws?|threw|throwing) up|puk\w+|barf(?:s|ed|ing)?|nause\w+|diarrh\w+|bloat\w*|cramp\w*|gassy|farts?|reflux|colic|migraines?|ibs|gerd|heartburn|indigestion|repeats? on|crohn\w*|colitis|gout|flare\w*|symptoms?|agony|pain(?! (?:au|perdu|de|d'|aux))|(?:breaks?|broke|breaking) out|(?:comes?|came) out in|
  (?:on|to|in) the (?:toilet|loo|bathroom)|violently|(?:turns?|turned|goes|went) (?:blue|red|purple)`;
const BAN = String.raw`ban|bans|banned|forbid\w*|prohibit\w+|verboten|outlawed|taboo|haram|contraband|blacklist\w*|policy|exclu\w+|eliminat\w+|avoid\w*|restrict\w+|abstain\w*|(?:not|isnt|arent|never) (?:be )?(?:allowed|permitted|safe)|
  off (?:limits|the (?:menu|table|cards|list))|out of (?:bounds|the question)|no go|hard (?:no|pass)|clear of|away|nowhere near|anywhere near|beware|nb|fyi|important(?! [a-z])|alert|heads up|careful|caution|warning|watch(?: out)?(?= the| for)|traces?|contaminat\w+|(?:had|has|have) to (?:stop|quit|cut|drop|go)|quit|stopped`;
const CONSEQUENCE = String.raw`kills?|killed|killing|lethal|(?<!to )die|died|dies|death(?! by)|dead(?! easy| simple)|toxic|poison\w*|danger\w*|risks?|risky|harm\w*|hurts?|triggers?|triggered|causes|cause(?! (?:i|im|we|its|my|he|she)\b)|caused|(?:an|asthma|her|his) attacks?|sets? (?:\w+ ){1,2}off|havoc|
  disagrees?|(?:dont|doesnt|never) (?:mix|get (?:along|on)|agree|sit (?:well|right))|(?:not|arent) friends|enem(?:y|ies)|nemesis|kryptonite|toler\w+|digest\w*|suffer\w*|bad (?:news|time|night)|trouble|ends? (?:up|badly)|ended (?:up|badly)|
  issues?|problems?|situation|episode|incident|scare|disaster|nightmare|(?:smell|whiff|crumb|sight) of|
  (?:if|when|whenever|every ?time|each time|after|moment|soon as) (?:\w+ ){0,3}(?:eats?|eating|ate|has|have|had|having|touch\w*|drinks?)(?! \w+ (?:left|spare)| time| (?:a |the )?(?:lot|chance))`;

/** Beside one of these, any food that is not plainly asked for is a danger to someone. */
export const WARNING = phrase`${MEDICINE}|${BODY}|${BAN}|${CONSEQUENCE}`;

/** After one of these even "add" and "use" ask for nothing: "if you add nuts", "told to stop using eggs". */
export const CAUTION = phrase`${BAN}|${CONSEQUENCE}|if|when|whenever|unless|last time|stop|less|cut`;

/** What an allergy does. One of these is never passed over, even with no food beside it. */
export const REACTION = phrase`reacts?|reacted|(?:a|bad|severe|the) reactions?|swells?|swelled|swollen (?:lips?|face|tongue|throat)|throat (?:clos|swell|tighten)\w+|welts|adrenaline? pen|jext|auvi|(?:auto ?)?injectors?`;

export const PERSON = phrase`i|im|ive|me|we|us|he|hes|him|she|shes|her|his|they|theyre|theyve|(?:some|any|every|no) ?(?:one|body)|sons?|daughters?|wife|husband|hubby|partner|\w+friend|friends?|kids?|kiddo|child|children|
  (?:my|our|the) (?:baby|family)|toddler|boy|girl|lad|twins?|little one|eldest|youngest|m[uo]m|mother|dad|father|sister|brother|niece|nephew|aunt\w*|uncle|cousin|gran\w{0,8}|nan|nana|in laws?|[md]il|guests?|\w+mates?|colleague|boss|
  house|household|zone|school|nursery|daycare|class|office`;

export const NEGATIVE = phrase`no|not|never|none|nope|nah|nothing|no ?body|no ?one|neither|nil|zero|(?<![\d.])0(?![\d.%])|non(?! ?fat| stick)|anti|(?:ca|do|does|did|wo|is|are|must|should|could|would|ai|has|have|had)nt|unable|bad`;

/** Negatives that say what the cook does not know or mind. */
export const HARMLESS_NEGATIVE = phrase`(?:no|not|\w+nt|never) (?:really |ever |even )?(?:idea|clue|sure|know|decide|mind|fussy|bothered|forget|skimp|time|money|much|too|very|go wrong|live without|get enough|get(?=.* right)|stop (?:eating|thinking)|wait|resist|
  (?:want to )?waste|be bothered|cook\w*|made|tried|had (?:it|them)|taste|boring|fancy|(?:a )?problem|(?:an )?issues?|fried|scrambled|boiled|spicy|oven|bake)|why not|(?:kill|die|murder) for|bad day|so bad|before (?:\w+ ){1,2}bad|(?:go|goes|going) bad|
  (?:right|straight) away|(?:go|going|am|im|were|throw\w*(?: \w+)?|giving|gave) away|sore throat|for (?:\w+ ){1,2}(?:skin|gut|digestion|stomach|tummy)`;

export const DESIRE = String.raw`wants?|wanted|wanna|crav\w+|fanc(?:y|ies)|loves?|adores?|(?:i|id|i'd|we|we'd|would|he|she|they|kids|both|all|really|does) like|likes|enjoys?|obsessed with|(?:crazy|mad|wild|nuts|bananas) (?:about|for|on|over)|fans? of|addicted to|partial to|lives? (?:on|for)|(?:mood|dying|asked|asking|begging|hungry|recipes?|ideas?) for|requested|prefers?|
  (?<!any )more|extra|lots of|loads of|plenty of|full of|use|using|use up|add|cook|cooking|do with|(?:how to|lets|can you|please|to) (?:make|do)|(?:give|make|get) me|(?:how|what) about|recommend\w*|suggest\w*|introduc\w+`;

/** Straight before a food, these say that the cook has it or will cook it. */
export const SUPPLY = String.raw`(?:i|we|ive|weve|just|only|also|still|always|usually) (?:have|got|eat|had)|ive|eats|try|trying|having|making|cooking|doing|serving|^ *(?:got|have|need)|(?:i|we) need|there(?:s| is| are)|bought|buy|caught|(?:gave|got|sent) (?:me|us)|given|brought(?: me| us| home| round)?|picked up|found|
  spare|too (?:many|much)|(?:glut|bag|box|pack|tin|can|jar|dozen|sack|ton|load|lot|pile|bunch|bowl|kilo|pound)s?(?: of)?|(?:throw|chuck|put|toss) in|ideally|preferably|maybe|perhaps|(?:only|just|will|can) eats?|thinking(?: of| about)?|feel(?:ing)? like|feeling|
  make|makes|made|fry|bake|grill|boil|poach|roast|serve|(?:goes|go|pairs?) (?:well )?(?:with|on)|(?:something|anything|dish|recipe|meal) (?:\w+ )?(?:with|involving|featuring)`;

/** Anywhere in a remark, these show that it is about cooking the food. */
export const WELCOME = phrase`laying|laid|left ?overs?|left(?= *$| over| in the| from)|fridge|freezer|cupboard|pantry|garden|allotment|market|\w+monger|defrost\w*|thaw\w*|expir\w+|(?:is|are) (?:near|nearing|close to)|(?:go|goes|going) off|on (?:sale|offer)|cheap|reduced|
  need\w* (?:\w+ )?(?:using|eating)|use (?:\w+ )?up|fave?|favou?rites?|fine|(?:is|are|be|sounds?) (?:\w+ )?(?:ok|okay|welcome|allowed|great|good|nice|lovely|perfect|life|all)|delicious|tasty|yum\w*|a must|bonus|on top|on the side|
  how (?:do|long|can|should|to)|what (?:can|should|goes|to)|recipes?|used to make|hungry|starving|impress|learn\w*|teach|show me|remind\w*|crav\w+|mood|gives me life|(?:secret|trick|tips?|best way) (?:to|for)|(?:will|would|might) (?:\w+ )?(?:eat|enjoy|love|like)(?= *$)|(?:im|am|were) broke|budget|stick\w* to the`;

/** Words that may stand around a food in a plain order for it. */
export const FILLING = phrase`a|an|the|some|any|and|or|with|for|in|on|of|to|at|from|as|my|our|this|that|it|two|three|four|six|few|half|dozen|please|pls|thanks|just|only|also|too|again|really|very|super|
  tonight|today|tomorrow|now|night|week\w*|\w+day|morning|evening|breakfast|brunch|lunch|dinner|supper|tea|snack|dessert|meal|dish|people|quick|fast|easy|simple|healthy|light|mild|fancy|style|budget|hurry|min\w*|\w{3,}(?:ed|y|ish)`;
