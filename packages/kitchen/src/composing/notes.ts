import type { Portion } from '../dishes/model.ts';
import type { Food } from '../foods/index.ts';
import { keyOf } from '../foods/words.ts';
import { capitalise, listOf, unique } from '../recipes/prose.ts';
import { fullName } from '../rendering/names.ts';
import { partsOf, portionsOf, type Fill, type Filled, type Plate } from '../rendering/plate.ts';
import type { Bar, Situation } from './situation.ts';

function reasonOf({ cause, name }: Bar): string {
  if (cause === 'allergy') return `Because of the ${name.replace('-', ' ')} allergy`;
  return cause === 'diet' ? `To keep it ${name}` : `As you asked for no ${name}`;
}

interface Change {
  bar: Bar;
  words: string;
}

function barOn(situation: Situation, owner: Filled, portion: Portion, plate: Plate): Bar | null {
  const bar = situation.portionBar(portion, owner.part.serves);
  if (bar || !situation.wish.diets.includes('kosher')) return bar;
  const foods = [portion, ...partsOf(plate).flatMap(portionsOf)].map(({ food }) => food);
  const isMixed =
    foods.some(({ facts }) => facts.includes('meat')) && foods.some(({ allergens }) => allergens.includes('milk'));
  return isMixed ? { cause: 'diet', name: 'kosher' } : null;
}

/** The foods that a role lost, and those that it gained. */
function difference({ role, portions }: Fill): { lost: Portion[]; gained: Portion[] } {
  const usual = role.options[0]?.portions ?? [];
  const lacking = (from: Portion[], among: Portion[]): Portion[] =>
    from.filter(({ food }) => !among.some((other) => other.food === food));
  return { lost: lacking(usual, portions), gained: lacking(portions, usual) };
}

function wordChange(lost: Portion[], gained: Portion[], why: string | undefined): string {
  const old = listOf(lost.map(fullName));
  if (gained.length === 0) return `no ${old}`;
  return `${listOf(gained.map(fullName))} in place of ${old}${why ? `, ${why}` : ''}`;
}

/** Each swap and its reason. An open dish has no fixed form to differ from, so only its stand-ins are worth a word. */
export function swapNotes(situation: Situation, plate: Plate): { notes: string[]; bars: Bar[] } {
  const forced: Change[] = [];
  const chosen: string[] = [];
  for (const owner of partsOf(plate)) {
    for (const fill of owner.fills) {
      const { lost, gained } = difference(fill);
      const isFixed = owner === plate && !plate.part.open;
      if (lost.length === 0 || fill.child || !(isFixed || fill.option.source === 'stand-in')) continue;
      const bar = lost.map((portion) => barOn(situation, owner, portion, plate)).find(Boolean);
      const words = wordChange(lost, gained, fill.option.why);
      if (bar) forced.push({ bar, words });
      else chosen.push(words);
    }
  }
  const reasons = unique(forced.map(({ bar }) => reasonOf(bar)));
  const notes = reasons.map(
    (reason) =>
      `${reason}: ${unique(forced.filter(({ bar }) => reasonOf(bar) === reason).map(({ words }) => words)).join('; ')}.`,
  );
  if (chosen.length > 0) {
    const purpose = situation.wish.pantry.length > 0 ? 'To suit what you have' : 'In this version';
    notes.push(`${purpose}: ${unique(chosen).join('; ')}.`);
  }
  return { notes, bars: forced.map(({ bar }) => bar) };
}

const singular = (name: string): string => (name.endsWith('s') ? keyOf(name) : name);

/** "Milk-free beef stroganoff": a dish that was changed for a rule says so in its title. */
export function markTitle(title: string, bars: Bar[], keepsCapital: (word: string) => boolean): string {
  const labels = unique(
    bars.flatMap(({ cause, name }) => (cause === 'diet' ? name : cause === 'allergy' ? `${singular(name)}-free` : [])),
  );
  const [label] = labels;
  if (!label || labels.length > 1 || title.toLowerCase().includes(label) || /vegan/i.test(title)) return title;
  const [first = ''] = title.split(/[ -]/);
  return `${capitalise(label)} ${keepsCapital(first) ? title : title.charAt(0).toLowerCase() + title.slice(1)}`;
}

/** What was asked for, or is in the pantry, and is not in the recipe. */
export function omissionNotes(situation: Situation, foods: Food[], explained: string): string[] {
  const { wish, barOf } = situation;
  const absent = (entries: typeof wish.wanted) =>
    entries.filter(({ accepts }) => !accepts.some((food) => foods.includes(food)));
  const barred = absent([...wish.wanted, ...wish.pantry.slice(0, 15)]).flatMap(({ text, food }) => {
    const bar = barOf(food);
    return bar && !explained.includes(food.name) && !explained.includes(text) ? [{ reason: reasonOf(bar), text }] : [];
  });
  const notes = unique(barred.map(({ reason }) => reason)).map(
    (reason) =>
      `${reason}, it is made without the ${listOf(unique(barred.filter((item) => item.reason === reason).map(({ text }) => text)))}.`,
  );
  const spare = absent(wish.pantry).filter(({ food }) => !food.staple && !barOf(food));
  if (spare.length > 0 && spare.length <= 6)
    notes.push(`Save your ${listOf(spare.map(({ text }) => text))} for another meal.`);
  return notes;
}
