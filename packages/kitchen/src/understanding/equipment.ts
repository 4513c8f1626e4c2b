import { unique } from '../recipes/prose.ts';
import { EQUIPMENT, type Equipment } from '../vocabulary.ts';
import { has, phrase, take } from './text.ts';
import type { Wish } from './wish.ts';

const NAMES: Record<Equipment, string> = {
  hob: String.raw`hob|stove(?: ?top)?|(?:gas |camping )?burners?|hot ?plate|cook ?top|camp ?fire`,
  oven: String.raw`(?<!dutch |microwave )oven`,
  grill: String.raw`(?<!mixed )grill|broiler`,
  microwave: String.raw`microwav(?:e|ed|able|eable)(?: oven)?`,
  'air fryer': String.raw`air ?fr(?:yer|ier|y|ied)`,
  'slow cooker': String.raw`slow ?cooker|crock ?pot`,
  'pressure cooker': String.raw`pressure cooker|instant ?pot|instapot|multi ?cooker`,
  blender: String.raw`blender|food processor|nutribullet|vitamix`,
};
const PATTERNS = EQUIPMENT.map((item) => [item, phrase`${NAMES[item]}`] as const);
const HEAT = EQUIPMENT.filter((item) => item !== 'blender');
/** What makes the dish itself different, first. A plain hob is never asked for: most dishes use one. */
const ASKED_FOR: Equipment[] = ['air fryer', 'slow cooker', 'pressure cooker', 'microwave', 'grill', 'oven', 'blender'];

const ONE = String.raw`(?:(?:an?|the|my|our|one|1|single|little|small|working|proper|gas|electric) )*(?:${Object.values(NAMES).join('|')}|kettle|toaster|mixer)`;
const SOME = String.raw`${ONE}(?:(?:,? (?:and|or|nor) |, |/)${ONE})*`;
const SOME_OR = String.raw`${ONE}(?:(?:, ${ONE})*(?:,? (?:and|or|nor) |/)${ONE})*`;

const LACKED = phrase`(?:no|not|without|(?:dont|doesnt|havent|cant|wont|not|never|avoid|without|no|nothing that|too hot to)(?: (?:want|to|have|got|own|use|using|needs?|turn|turning|put|switch|on|access|requires?|need for|in))+) ${SOME_OR}(?: on)?|
  ${SOME_OR}(?:'?s| is| are| has| just)* (?:broken?|died|dead|bust|packed up|not working|isnt working|doesnt work|out of (?:order|action)|free)`;
const ONLY = phrase`(?:only|just(?= have| got| an? \w+(?: \w+)?(?:$|[,.;]| and))|all (?:i|ive|we|weve)|nothing but)(?: (?:have|got|own|use|using|is|with|in|on|access to))* ${SOME}|${SOME} only|(?:one|1|single|camping) (?:gas )?(?:burner|stove|hot ?plate)|camp ?fire`;
const NO_BAKE = phrase`no bak(?:e|ing)|without baking`;
const NO_HEAT = phrase`no (?:cook|cooking|heat(?= (?:lunch|meal|dinner))|kitchen)(?! skills?| experience)|without (?:any )?cooking|power(?: is|'s)? (?:cut|out|outage)`;

const namedIn = (text: string) => PATTERNS.filter(([, pattern]) => has(text, pattern)).map(([item]) => item);

export function readEquipment(text: string): Pick<Wish, 'equipment' | 'lacksEquipment'> & { rest: string } {
  const lacks: Equipment[] = [];
  const rest = take(text, LACKED, (match) => lacks.push(...namedIn(match)));
  const named = namedIn(rest);

  if (has(rest, ONLY)) lacks.push(...EQUIPMENT.filter((item) => !named.includes(item)));
  if (has(rest, NO_HEAT)) lacks.push(...HEAT.filter((item) => !named.includes(item)));
  if (has(rest, NO_BAKE)) lacks.push('oven', 'air fryer');
  if (/\bcamping\b/.test(rest)) lacks.push(...EQUIPMENT.filter((item) => item !== 'hob' && !named.includes(item)));
  // At home the grill is part of the oven.
  if (lacks.includes('oven') && !named.includes('grill')) lacks.push('grill');

  const equipment = ASKED_FOR.find((item) => named.includes(item) && !lacks.includes(item)) ?? null;
  return { equipment, lacksEquipment: unique(lacks), rest };
}
