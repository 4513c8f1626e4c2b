import { has, itemsOf, phrase } from './text.ts';

const DRINK = String.raw`(?:vodka|rum|gin|whiske?y|tequila|brandy|wine|beer|cider|liqueur|booz[ey]|alcohol\w*|cocktails?|punch|shots|sangria)`;

interface Care {
  sign: RegExp;
  avoid: string[];
  note?: string;
}

/** People for whom some ordinary foods are ruled out. */
const CARE: Care[] = [
  {
    sign: phrase`(?<!not )pregnan(?:t|cy)|(?:im|shes|wife'?s?|is|baby'?s?) due (?:in|next|any|on|this)|eating for two|pregg\w+|prego|up the duff|bun in the oven|m[uo]m to be|expectant|with child|baby on the way|morning sickness|gestational|(?:\d+|\w+) (?:weeks|months) (?:along|gone)|(?:im|shes|wife is) \d+ weeks|trimester|expecting a baby|(?:im|shes|is|whos|are|were) expecting(?! (?!and|so|in|twins|our first|a baby)\w)|(?:my|our|an) expecting|expecting (?:our|my|her|their) (?:first|second|third|baby)|expecting twins`,
    avoid:
      itemsOf(`alcohol, liver, pate, swordfish, shark, marlin, king mackerel, brie, camembert, blue cheese, goat cheese
      smoked salmon, prosciutto, salami, oysters, alfalfa sprouts`),
    note: 'For pregnancy, this leaves out alcohol, liver, high-mercury fish, ripened soft cheeses and raw cured meat and fish. Cook meat, fish and eggs right through, and use pasteurised dairy and eggs.',
  },
  {
    sign: phrase`(?:for|feed|feeding) (?:a |my |our |the )?bab(?:y|ies)(?! shower| back| potato| spinach| corn| carrot| kale| gem| leaf| bok| pak)|(?:my|our) baby(?:'s)?(?= is| can| has| loves| will| first|$|[,.])|
      baby (?:food|led|puree|friendly|safe|porridge)|infants?|newborn|weaning|blw|(?:\d|1[0-2]|four|five|six|seven|eight|nine|ten|eleven)(?<![1-9][3-9]|[2-9]\d)[ -]?(?:months?|mos?|mths?|m)[ -]?olds?|(?:my|our|an?) (?:[4-9]|1[0-2]) ?(?:mo|mths?|m/o)|(?:is|hes|shes|aged|turned|only) (?:[4-9]|1[0-2]|six|seven|eight|nine|ten|eleven) (?:months|mo|mths)|
      first (?:foods|solids|tastes)|(?:start\w*|on) solids|teething|(?:first|1st) birthday (?:is )?(?:next|soon|coming|in )\w*|bubs?|(?:kid|child|son|daughter|shes|hes) (?:is )?(?:under|not yet) (?:one|1)`,
    avoid: itemsOf('honey, alcohol, chili, swordfish, shark, marlin, brie, camembert, blue cheese, popcorn, oysters'),
    note: "For a baby under one, this leaves out honey, alcohol, chili and ripened soft cheeses. Take out the baby's share before adding salt, sugar or stock, cook eggs until firm, grind any nuts, and mash or finely cut the rest. Solid food starts at about six months.",
  },
  {
    sign: phrase`(?=.*(?:pregnan|trimester))(?:sushi|sashimi|ceviche|tartare|carpaccio|poke)|pregnan\w+(?=.*\b(?:sushi|sashimi|ceviche|tartare|carpaccio|poke)\b)`,
    avoid: ['fish', 'beef'],
  },
  {
    sign: phrase`(?<![\s\S])(?=.*\b${DRINK}\b).*?\b(?:(?:[1-9]|1[0-7]|two|three|four|five|six|seven|eight|nine|ten|twelve)[ -]?(?:(?:years?|yrs?)[ -]?olds?|yo)(?! (?:whisk\w+|rum|balsamic|cheddar|port))|toddlers?|under ?age|(?:kids?|children)(?:'?s)? party)`,
    avoid: ['alcohol'],
  },
  { sign: phrase`jain`, avoid: itemsOf('egg, onion, garlic, potato, carrot, ginger, honey') },
  { sign: phrase`hindus?|sikhs?`, avoid: ['beef'] },
  { sign: phrase`sattvic|hare krishna|navratri|brahmins?`, avoid: itemsOf('egg, onion, garlic') },
  { sign: phrase`mormons?|lds`, avoid: itemsOf('alcohol, coffee, tea') },
  { sign: phrase`passover|pesach|seder`, avoid: itemsOf('gluten, yeast') },
  {
    sign: phrase`chemo\w*|immuno ?(?:comp|supp|defic)\w+|neutropeni\w+|transplant|weak\w* immune`,
    avoid: itemsOf(
      'pate, brie, camembert, blue cheese, smoked salmon, prosciutto, salami, oysters, alfalfa sprouts, grapefruit',
    ),
    note: 'For a weak immune system, this leaves out ripened soft cheeses, raw cured meat and fish, and grapefruit. Cook meat, fish and eggs right through.',
  },
  {
    sign: phrase`statins?|\w+statin|warfarin|coumadin|blood thinners?`,
    avoid: itemsOf('grapefruit, cranberries'),
    note: 'This leaves out grapefruit and cranberries, which interfere with some medicines. Ask a pharmacist what else does.',
  },
  {
    sign: phrase`pku|phenylketonuria|(?:pre ?)?diabet\w+|dialysis|ckd|renal|kidney (?:disease|failure)|gout|maois?|dysphagia|histamine|\w{3,}(?:a?emia|uria|itis|paresis)|crohn\w*`,
    avoid: [],
    note: 'This recipe was not checked against the medical diet that you mention. Hold its ingredients against the advice you were given.',
  },
  {
    sign: phrase`(?:low(?:er)?|reduced|less|watch\w*|cut\w*)(?: in| on| my| the| down| back)* (?:sodium|salt)(?! soy| stock| broth)|high blood pressure|hypertension|dash diet`,
    avoid: itemsOf(
      'soy sauce, fish sauce, oyster sauce, miso, cured meat, sausage, anchovies, olives, capers, feta, halloumi',
    ),
    note: 'For less salt, this leaves out cured meat, brined foods and salty sauces. Sodium is not counted: skip the added salt and use unsalted stock.',
  },
  { sign: phrase`fodmaps?`, avoid: itemsOf('onion, garlic, wheat, beans, honey') },
  {
    sign: phrase`teetotal\w*|sober|sobriety|in (?:recovery|aa)|off (?:the )?(?:booze|drink|alcohol|sauce)|on the wagon|an alcoholic(?! drink| \w+ (?:drink|punch))|dry january|(?:doesnt|dont) drink(?! \w)|antabuse|metronidazole|non ?alcoholic|mocktails?|alcoholic in recovery|recovering alcoholic`,
    avoid: ['alcohol'],
  },
  {
    sign: phrase`(?:not|nothing|non|isnt|no|cant (?:do|handle|take|eat)|hates?|doesnt like|dont like)(?: too| very| anything)? (?:spicy|spice|hot and spicy)(?: food)?|for (?:a |my |our |the )?(?:\w+ )?toddlers?`,
    avoid: ['chili'],
  },
];

export function readCare(text: string): { avoided: string[]; notes: string[] } {
  const found = CARE.filter(({ sign }) => has(text, sign));
  return { avoided: found.flatMap(({ avoid }) => avoid), notes: found.flatMap(({ note }) => note ?? []) };
}
