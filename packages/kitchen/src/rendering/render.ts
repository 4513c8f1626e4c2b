import type { Larder } from '../analysis/index.ts';
import type { Cookbook, Portion } from '../dishes/model.ts';
import { rolesIn } from '../dishes/template.ts';
import type { Food } from '../foods/index.ts';
import { capitalise, listOf, unique } from '../recipes/prose.ts';
import type { Draft } from '../recipes/recipe.ts';
import { amountsFor, USUAL_SIZING, type Sizing } from './amounts.ts';
import { listIngredients, type Mention } from './lines.ts';
import { listingOf } from './listing.ts';
import { stepNames } from './names.ts';
import { componentsOf, IncompletePlate, partsOf, type Fill, type Filled, type Plate } from './plate.ts';
import { schedule, taskOf, type Task, type Track } from './schedule.ts';
import { componentName, renderTemplate, type Scope } from './text.ts';
import { titleOf } from './title.ts';

export interface Kitchen {
  larder: Larder;
  cookbook: Cookbook;
}

export interface RenderOptions {
  servings: number;
  sizing?: Sizing;
  /** Foods that the title should name. */
  featured?: ReadonlySet<Food>;
}

const MENTION_MARK = /«(\d+)»/g;

/** Steps that foods bring with them: tofu is pressed, dried mushrooms are soaked. */
function firstSteps(scope: Scope, owner: Filled): Task[] {
  return owner.fills.flatMap((fill) =>
    (scope.amounts.get(fill) ?? []).flatMap((portion) => {
      const first = fill.role.technique && fill.role.technique !== 'raw' && scope.cookbook.handling(portion.food).first;
      return first ? [taskOf('do', first.replace('{it}', `the ${scope.nameOf(portion)}`))] : [];
    }),
  );
}

function trackOf(scope: Scope, owner: Filled): Track {
  const { part } = owner;
  const tasks = part.steps.flatMap(({ kind, template }) =>
    renderTemplate(scope, owner, template)
      .split('\n')
      .filter(Boolean)
      .map((text) => taskOf(kind, text)),
  );
  // Twice the food takes less than twice the time to cut.
  const prep = part.prep * Math.max(0.7, Math.sqrt(scope.servings / part.serves));
  return {
    tasks: [...firstSteps(scope, owner), ...tasks],
    prep,
    cold: part.equipment.every((name) => name === 'blender'),
  };
}

const isInSteps = ({ part }: Plate, { role }: Fill): boolean =>
  part.steps.some(({ template }) => rolesIn(template).includes(role.name));

/** A `serve:` step that only names a food, such as bread, which needs nothing done to it. */
const isJustServed = ({ kind, text }: Task): boolean => kind === 'serve' && /^«\d+»$/.test(text);

/** "Serve with the rice", for the sides that neither the dish nor their own steps bring to the table. */
function servingStep(scope: Scope, plate: Plate, ready: Task[], lastStep = ''): Task[] {
  const sides = [
    ...plate.fills.flatMap((fill) => (fill.child && !isInSteps(plate, fill) ? fill.child : [])),
    ...plate.extras,
  ].filter(({ part }) => part.steps.length > 0 && part.steps.every(({ kind }) => kind !== 'serve'));
  const names = sides.flatMap((child) => {
    const name = componentName(scope, { child });
    // Foods that share a pan are listed one by one: "the mash, peas and carrots".
    return child.part.call.flat().every(({ type }) => type === 'roles') ? name.split(/, | and /) : name;
  });
  const all = listOf([...names.map((name, at) => (at === 0 ? `the ${name}` : name)), ...ready.map(({ text }) => text)]);
  const isBed =
    plate.part.kind.name === 'bowl' && ready.length === 0 && sides.every(({ part }) => part.type === 'starch-side');
  const text = /\bserve\b/i.test(lastStep) ? `Put ${all} alongside.` : `Serve ${isBed ? 'over' : 'with'} ${all}.`;
  return all ? [taskOf('serve', text)] : [];
}

function wordRun(run: (Mention | string)[], articles: Map<Mention, string>, scope: Scope): string {
  const groups = new Map<string, string[]>([['the', []]]);
  for (const item of run) {
    const [article, name] =
      typeof item === 'string' ? ['the', item] : [articles.get(item) ?? 'the', scope.nameOf(item.portion)];
    groups.set(article, unique([...(groups.get(article) ?? []), name]));
  }
  // Shares go last, so that "half the oil and salt" never stands for all of the salt.
  const isShared = (article: string): boolean => article === 'the' || article === 'the remaining';
  const ordered = [...groups].sort(([a], [b]) => Number(isShared(b)) - Number(isShared(a)));
  return listOf(
    ordered.flatMap(([article, names]) =>
      names.map((name, index) => (index > 0 && isShared(article) ? name : `${article} ${name}`)),
    ),
  );
}

const tidy = (step: string): string => step.replace(/(^|\. )\p{Ll}/gu, (start) => start.toUpperCase());

/** Short closing steps read better as one. */
function joinEnding(steps: string[], serving: number): string[] {
  const from = Math.max(2, steps.length - serving - 1);
  const ending = steps.slice(from).join(' ');
  return serving > 0 && ending && ending.length < 330 ? [...steps.slice(0, from), ending] : steps;
}

export function renderPlate({ larder, cookbook }: Kitchen, plate: Plate, options: RenderOptions): Draft {
  const dish = plate.part;
  const batches = Math.ceil(options.servings / dish.serves);
  const servings = dish.batch ? batches * dish.serves : options.servings;
  const amounts = amountsFor(larder, cookbook, plate, servings, options.sizing ?? USUAL_SIZING);
  const portions = [...amounts.values()].flat();
  const runs: (Mention | string)[][] = [];
  const scope: Scope = {
    cookbook,
    servings,
    amounts,
    nameOf: stepNames(portions),
    mention: (mentions) => `«${runs.push(mentions) - 1}»`,
    isTitle: false,
  };

  const main = trackOf(scope, plate);
  const isNeeded = (component: Filled): boolean =>
    plate.fills.some((fill) => fill.child === component && isInSteps(plate, fill));
  const sides = componentsOf(plate).map((component): Track => ({
    ...trackOf(scope, component),
    needed: isNeeded(component),
  }));
  const ready = sides.flatMap(({ tasks }) => tasks.filter(isJustServed));
  for (const side of sides) side.tasks = side.tasks.filter((task) => !ready.includes(task));
  sides.push({ tasks: servingStep(scope, plate, ready, main.tasks.at(-1)?.text), prep: 0, cold: true });
  const ovenC = partsOf(plate).find(({ part }) => part.ovenC !== null)?.part.ovenC ?? null;
  const { steps: planned, ...times } = schedule(main, sides, ovenC);
  const marked = joinEnding(planned, sides.flatMap(({ tasks }) => tasks).filter(({ kind }) => kind === 'serve').length);

  const runAt = (index: string | undefined): (Mention | string)[] => runs[Number(index)] ?? [];
  const mentions = marked.map((step) =>
    [...step.matchAll(MENTION_MARK)].map(([, index]) => runAt(index).filter((item) => typeof item !== 'string')),
  );
  const named = new Set<Portion>(mentions.flat(2).map(({ portion }) => portion));
  const lost = portions.find((portion) => !named.has(portion));
  if (lost) throw new IncompletePlate(`no step names the ${lost.food.name}`);
  const { ingredients, articles } = listIngredients(mentions, listingOf(larder.catalog, scope, plate));

  const notes = [];
  if (servings !== options.servings) notes.push(`This is made in whole batches, so it gives ${servings} servings.`);
  if (dish.batch && batches > 1) notes.push(`That is ${batches} batches: use ${batches} of each tin, tray or pan.`);
  return {
    title: titleOf(scope, plate, options.featured ?? new Set()),
    cuisine:
      dish.cuisines[0] ??
      componentsOf(plate).find(({ part }) => part.phases.size > 0 && [1, 2].includes(part.cuisines.length))?.part
        .cuisines[0] ??
      dish.cuisine,
    mealTypes: dish.meals.filter((meal) => meal !== 'snack' || !dish.kind.unplanned),
    servings,
    ...times,
    ingredients,
    steps: marked.map((step) =>
      capitalise(tidy(step.replace(MENTION_MARK, (_, index: string) => wordRun(runAt(index), articles, scope)))),
    ),
    origin: { kind: 'composed', basedOn: dish.name, notes },
  };
}
