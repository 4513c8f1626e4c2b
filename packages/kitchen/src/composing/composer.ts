import type { Dish } from '../dishes/model.ts';
import { stemsOf } from '../foods/words.ts';
import { seededRandom } from '../random.ts';
import type { WeighedRecipe } from '../recipes/recipe.ts';
import { partsOf, portionsOf, type Plate } from '../rendering/plate.ts';
import type { Kitchen } from '../rendering/render.ts';
import { CUISINES } from '../vocabulary.ts';
import type { Wish } from '../understanding/wish.ts';
import type { Occasion } from './appeal.ts';
import { balancePoints, lacksItsSide, shortfall } from './balance.ts';
import { fitPlate, markGarnishes } from './fitting.ts';
import { judgeFit, type Fit } from './honesty.ts';
import { indexDishes } from './index-of-dishes.ts';
import { markTitle, omissionNotes, swapNotes } from './notes.ts';
import { shortlist, type Candidate } from './shortlist.ts';
import { situationOf, type Situation } from './situation.ts';
import { componentInterest, plateFor, type Attempt } from './style.ts';
import type { Tally } from './tally.ts';

export interface Composition {
  recipe: WeighedRecipe;
  dish: Dish;
  fit: Fit;
}

export interface Composer {
  compose(wish: Wish, occasion: Occasion): Composition | null;
}

interface Trial extends Candidate {
  attempt: Attempt;
  plate: Plate;
  tally: Tally;
  score: number;
}

const ROUND = 36;
const ROUNDS = 4;
const MOST_CHECKS = 70;
const RETRY_COST = 0.5;
const OTHER_VERSIONS = 5;
/** How far behind another dish may be before repeating a recipe is the better answer. */
const WORTH_A_CHANGE = 5;

/** Tries dishes best first. One that fails a check is tried again with quicker, lighter choices. */
function search(
  situation: Situation,
  occasion: Occasion,
  candidates: Candidate[],
): { trial: Trial; recipe: WeighedRecipe } | null {
  const random = seededRandom(occasion.seed);
  const interest = componentInterest(situation, occasion.recent);
  const isOpenEnded = situation.wanted.length === 0 && !situation.craving.kind;
  const queue: Trial[] = [];
  function enqueue(candidate: Candidate, attempt: Attempt, cost = 0): void {
    const filled = plateFor(situation, interest, candidate.dish, attempt);
    if (!filled) return;
    const { value: plate, tally } = filled;
    const luck = random() * (isOpenEnded && !candidate.name.whole ? 1.2 : 0.2);
    const balance = candidate.name.whole ? 0 : balancePoints(situation, plate);
    queue.push({ ...candidate, attempt, plate, tally, score: candidate.appeal + tally.score + balance + luck - cost });
    if (!attempt.isHungry && lacksItsSide(plate) && shortfall(situation, plate) > 0)
      enqueue(candidate, { ...attempt, isHungry: true }, cost);
  }

  let repeat: { trial: Trial; recipe: WeighedRecipe } | null = null;
  let checks = 0;
  for (let round = 0; round < ROUNDS && !repeat; round++) {
    for (const candidate of candidates.slice(round * ROUND, (round + 1) * ROUND)) {
      enqueue(candidate, {
        name: candidate.name,
        slack: 1,
        variety: candidate.dish.open ? 0.55 : 0,
        random,
      });
    }
    let versions = 0;
    while (checks < (MOST_CHECKS * (round + 2)) / (ROUNDS + 1)) {
      const trial = queue.sort((a, b) => a.score - b.score).pop();
      if (!trial || (repeat && trial.score < repeat.trial.score - WORTH_A_CHANGE)) break;
      checks++;
      markGarnishes(situation, trial.plate);
      const plain = fitPlate(situation, trial.plate);
      const recipe = plain && explain(situation, trial.plate, plain);
      if (recipe && !occasion.recent.some(({ title }) => title === recipe.title)) return { trial, recipe };
      if (recipe) repeat ??= { trial, recipe };
      if (recipe && versions++ < OTHER_VERSIONS) enqueue(trial, { ...trial.attempt, variety: 4 });
      if (!recipe && trial.attempt.slack > 0.5)
        enqueue(trial, { ...trial.attempt, slack: trial.attempt.slack * 0.65 }, RETRY_COST);
    }
  }
  return repeat;
}

function explain(situation: Situation, plate: Plate, recipe: WeighedRecipe): WeighedRecipe {
  const { index } = situation;
  const { notes, bars } = swapNotes(situation, plate);
  const foods = partsOf(plate)
    .flatMap(portionsOf)
    .map(({ food }) => food);
  const isProper = (word: string): boolean =>
    CUISINES.some((cuisine) => cuisine.startsWith(word)) ||
    word === 'New' ||
    !(index.isEnglish(word.toLowerCase()) || /(?:y|ed)$/.test(word) || stemsOf(word).some(index.isFoodWord));
  return {
    ...recipe,
    title: markTitle(recipe.title, bars, isProper),
    origin: {
      ...recipe.origin,
      notes: [
        ...notes,
        ...recipe.origin.notes,
        ...omissionNotes(situation, foods, [recipe.title.toLowerCase(), ...notes].join(' ')),
      ],
    },
  };
}

export function createComposer(kitchen: Kitchen): Composer {
  const index = indexDishes(kitchen.larder.catalog, kitchen.cookbook);

  return {
    compose(wish, occasion) {
      const situation = situationOf(kitchen, index, wish);
      const { candidates, named } = shortlist(situation, occasion);
      const found = search(situation, occasion, candidates);
      if (!found) return null;
      const { trial, recipe } = found;
      const { notes, fit } = judgeFit(situation, trial, named, {
        title: recipe.title,
        similarity: occasion.similarity(trial.dish),
      });
      return {
        recipe: { ...recipe, origin: { ...recipe.origin, notes: [...notes, ...recipe.origin.notes] } },
        dish: trial.dish,
        fit,
      };
    },
  };
}
