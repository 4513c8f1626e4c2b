import type { Refusal, Wish } from '@meal-planner/kitchen/server';
import type { Embedder } from '../../ai/embedder.ts';
import { learn } from './classifier.ts';
import { ABOUT_FOOD, NOT_ABOUT_FOOD } from './examples/topic.ts';

const NOT_FOOD: Refusal = {
  reason: 'not-food',
  message: 'That does not sound like something to cook. Name a dish, a few ingredients or a mood, such as "cosy soup".',
};

const KITCHEN_WORDS =
  /\b(?:cook\w*|recipes?|eat\w*|hungry|meals?|dish|bak(?:e|ing)|food|craving|starter|dip|soup|salad|sauce|stew|cake|pie|curry|date|something|anything|leftovers?|serve|feed\w*|(?:should|can|could|shall|do) (?:i|we) (?:make|have|bring)|to (?:make|have|bring)(?= *$| for| with| to)|goes (?:well )?with|sticking|crispy|soggy|tender)\b/;
/** A cook with no dish in mind describes a mood. A question or an order that names no food is seldom that. */
const QUESTION_OR_ORDER =
  /^(?:(?:hi|hey|hello|please|pls|ok|so),? )*(?:who|whos|best|what|whats|when|where|why|which|how|is|are|does|did|do|can|could|should|will|explain|tell|write|draw|find|show|list|calculate|convert|translate|fix|book (?:an?|me|my|the)|buy|play|define|compare|recommend|create|design|generate|help me|teach|make me|give me|plan|send|open|set)\b/;
/** Tasks that are something else even when their subject is a food. */
const OTHER_TASK =
  /\b(?:write|compose|tell)\b.{0,25}\b(?:poem|limerick|haiku|song|essay|story|joke|letter|email|rap|review|tweet|speech|toast for|caption|code|script)\b|^translate\b|^whats on (?:the )?(?:tv|telly|netflix)\b|\b(?:where|how) (?:can i|to|do i) (?:watch|stream|download)\b|\bnames? for (?:an?|my|our)\b|\b(?:recommend|suggest|find|best)\b.{0,12}\b(?:podcast|documentary|restaurant|novel|app|channel)s?\b(?! style)|\bout of (?:an?|my|the) (?:shirt|carpet|sofa|dress|clothes)/;

const FACT_QUESTION = /^(?:who |when |where |what(?:s| is| are| was) the (?!best|easiest|quickest|secret|trick|deal))/;
const FOREIGN_NAME = /^(?:\S+ ){1,2}(?:de|du|di|del|au|aux|al|alla|a la|con|com|en|amb|na|ka|ki) \S+(?: \S+)?$/;

const DECAY = 0.002;

/** The more that rules found of a meal in the request, the surer the model must be to turn it away. */
function certaintyNeeded(wish: Wish): number {
  const signs = [
    wish.meal,
    wish.taste,
    wish.equipment,
    wish.maxKcal,
    wish.minProteinG,
    wish.notes.length,
    KITCHEN_WORDS.test(wish.craving),
  ].filter(Boolean).length;
  const isAsking = QUESTION_OR_ORDER.test(wish.craving);
  if (wish.wanted.length + signs > 1) return isAsking ? 0.7 : 0.8;
  if (FACT_QUESTION.test(wish.craving) && wish.wanted.length + signs === 0) return 0.25;
  if (isAsking && signs === 0) return wish.wanted.length + wish.pantry.length > 0 ? 0.52 : 0.4;
  if (wish.wanted.length + signs + wish.pantry.length > 0) return 0.65;
  if (FOREIGN_NAME.test(wish.craving)) return 0.8;
  // A word or two that the model has never met is most often a dish.
  return wish.craving.split(' ').length <= 2 ? 0.66 : 0.57;
}

/** `vector` is the embedding of the wish's craving. */
export async function createTopicGuard(
  embedder: Pick<Embedder, 'embed'>,
): Promise<(wish: Wish, vector: Float32Array) => Refusal | null> {
  const read = async (texts: string[]) => (await embedder.embed(texts)).map((vector) => ({ vector, words: [] }));
  const chance = learn(await read(NOT_ABOUT_FOOD), await read(ABOUT_FOOD), DECAY);
  return (wish, vector) => {
    if (wish.craving === '' || wish.namesDish) return null;
    return OTHER_TASK.test(wish.craving) || chance({ vector, words: [] }) > certaintyNeeded(wish) ? NOT_FOOD : null;
  };
}
