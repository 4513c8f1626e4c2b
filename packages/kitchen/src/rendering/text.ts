import type { Cookbook, Portion } from '../dishes/model.ts';
import { literalText, rolesIn, type Piece, type Template } from '../dishes/template.ts';
import type { Food } from '../foods/index.ts';
import { formatMinutes } from '../recipes/durations.ts';
import { listOf, unique } from '../recipes/prose.ts';
import type { Amounts } from './amounts.ts';
import { cookingOf, heatAfter, safeState, stagger } from './doneness.ts';
import type { Mention } from './lines.ts';
import { describingName, isPlural, titleName } from './names.ts';
import { IncompletePlate, type Fill, type Filled } from './plate.ts';

export interface Scope {
  cookbook: Cookbook;
  servings: number;
  amounts: Amounts;
  nameOf: (portion: Portion) => string;
  /** Words a run of mentions. Their articles depend on the order of the steps, so this may return a mark for later. */
  mention: (mentions: (Mention | string)[]) => string;
  /** Titles name components by `title`, steps by `call`. */
  isTitle: boolean;
}

/** The "and" inside a component's title, which a list around it must not turn into a comma. */
export const BOUND_AND = ' & ';

/** Marks where "Working in N batches" starts to count; the scheduler removes it. */
export const BATCH_MARK = /‹(\d+)›/;

const fillOf = (owner: Filled, name: string): Fill | undefined => owner.fills.find(({ role }) => role.name === name);
const portionsIn = (scope: Scope, fill: Fill | undefined): Portion[] => (fill && scope.amounts.get(fill)) ?? [];

/** Bare names, as a title or a component's `call` has them. */
export function titleScope(scope: Scope, nameOf = titleName): Scope {
  const mention: Scope['mention'] = (run) =>
    listOf(unique(run.map((item) => (typeof item === 'string' ? item : nameOf(item.portion)))));
  return { ...scope, isTitle: true, nameOf, mention };
}

export function componentName(scope: Scope, { child }: Pick<Fill, 'child'>): string {
  if (!child) return '';
  const name = renderTemplate(
    titleScope(scope, scope.nameOf),
    child,
    scope.isTitle ? child.part.title : child.part.call,
  );
  // "Cucumber and tomato salad" is one thing; "peas and carrots" are two.
  const isOneThing = child.part.title.flat().at(-1)?.type === 'text' || child.part.phases.size > 0;
  return scope.isTitle && isOneThing ? name.replaceAll(' and ', BOUND_AND) : name;
}

function renderField(scope: Scope, fill: Fill, field: string): string | null {
  const portions = portionsIn(scope, fill);
  const phase = fill.child?.part.phases.get(field);
  if (fill.child && phase) return renderTemplate(scope, fill.child, phase);
  const name = fill.child ? componentName(scope, fill) : listOf(portions.map(scope.nameOf));
  if (!name) return null;
  const words: Record<string, string> = isPlural(name)
    ? { name, it: 'them', its: 'their', is: 'are' }
    : { name, it: 'it', its: 'its', is: 'is' };
  if (field === 'safe') return safeState(portions);
  if (words[field]) return words[field];
  const cooking = cookingOf(scope.cookbook, portions, fill.role.technique);
  const [slowest] = cooking;
  if (slowest && field === 'time') return formatMinutes(slowest.minutes);
  if (slowest && field === 'half') return formatMinutes(Math.ceil(slowest.minutes / 2));
  if (slowest && field === 'sign') return slowest.sign;
  if (slowest && field === 'done') return slowest.sign + heatAfter(cooking);
  if (fill.child) return '';
  throw new IncompletePlate(`{${fill.role.name}.${field}} means nothing for ${name}`);
}

function renderCook(scope: Scope, fills: Fill[]): string | null {
  const technique = fills[0]?.role.technique;
  if (!technique) throw new IncompletePlate(`{cook ${fills[0]?.role.name}} needs a role with a technique`);
  const cooking = fills
    .flatMap((fill) => cookingOf(scope.cookbook, portionsIn(scope, fill), fill.role.technique))
    .sort((a, b) => b.minutes - a.minutes);
  if (cooking.length === 0) return null;
  return stagger(cooking, technique, {
    mention: (portions) => scope.mention(portions.map((portion) => ({ portion, share: null }))),
    subject: (portion) => `the ${scope.nameOf(portion)} ${isPlural(scope.nameOf(portion)) ? 'are' : 'is'}`,
  });
}

const inLargerPans = (text: string): string =>
  text.replace(/\ba saucepan\b/g, 'a large saucepan').replace(/\ba (?:wide, )?deep pan\b/g, 'a large, wide pot');

/** Null where the piece needs a role that is empty. */
function renderPiece(scope: Scope, owner: Filled, piece: Piece, following: Piece[]): string | null {
  switch (piece.type) {
    case 'text':
      return scope.servings >= Math.max(5, 2 * owner.part.serves) ? inLargerPans(piece.text) : piece.text;
    case 'size':
      return scope.servings <= 2 ? 'small' : scope.servings <= 4 ? 'medium' : 'large';

    case 'batches': {
      const batches = Math.ceil(scope.servings / piece.holds - 0.25);
      return batches > 1 ? `‹${batches}›` : '';
    }
    case 'cook':
      return renderCook(
        scope,
        piece.roles.flatMap((name) => fillOf(owner, name) ?? []),
      );
    case 'field': {
      const fill = fillOf(owner, piece.role);
      return fill ? renderField(scope, fill, piece.field) : null;
    }
    case 'roles': {
      const mentions = piece.roles.flatMap(({ name, share }): (Mention | string)[] => {
        const fill = fillOf(owner, name);
        return fill?.child
          ? [componentName(scope, fill)]
          : portionsIn(scope, fill).map((portion) => ({ portion, share }));
      });
      return mentions.length > 0 ? scope.mention(mentions) : null;
    }
    case 'maybe': {
      const { test } = piece;
      const fill = test && fillOf(owner, test.role);
      const is =
        test &&
        (fill?.portions.some(({ food }) => scope.cookbook.is(food, test.sort)) || fill?.child?.part.type === test.sort);
      return test && is !== test.holds ? '' : (renderPieces(scope, owner, piece.pieces, following) ?? '');
    }
  }
}

/** In a title, a food that only describes the next word is singular: "mushroom soup", but "soup with mushrooms". */
function describesNext(rest: Piece[]): boolean {
  const after = literalText([rest.filter(({ type }) => type !== 'maybe')]).replace(/^(?:\s*(?:,|and)\s+\| )*/, '');
  return /^ +(?!with |in |on |and |over |al+a? |au |en |a la )[\p{L}|]/u.test(after);
}

function renderPieces(scope: Scope, owner: Filled, pieces: Piece[], following: Piece[] = []): string | null {
  const texts = pieces.map((piece, index) => {
    const rest = [...pieces.slice(index + 1), ...following];
    const own =
      scope.isTitle && piece.type === 'roles' && describesNext(rest) ? titleScope(scope, describingName) : scope;
    return renderPiece(own, owner, piece, rest);
  });
  return texts.includes(null) ? null : texts.join('');
}

const isQuickToBurn = ({ groups }: Food): boolean => groups.includes('aromatic') || groups.includes('chili');
const isFatOrSpice = ({ groups, aisle }: Food): boolean =>
  aisle === 'Spices' || groups.includes('oil') || groups.includes('butter');

/** Garlic that is left alone in the pan, because the onion is gone, needs a minute and not the onion's time. */
function renderSentence(scope: Scope, owner: Filled, sentence: Piece[]): string | undefined {
  const text = renderPieces(scope, owner, sentence)?.trim();
  const fills = rolesIn([sentence]).flatMap((name) => fillOf(owner, name) ?? []);
  const foods = fills.flatMap(({ portions }) => portions.map(({ food }) => food));
  const lostBulk = fills.some(
    ({ role, portions }) =>
      portions.length === 0 && role.options[0]?.portions.some(({ food, grams }) => grams >= 30 && !isQuickToBurn(food)),
  );
  const isAlone =
    lostBulk && foods.some(isQuickToBurn) && foods.every((food) => isQuickToBurn(food) || isFatOrSpice(food));
  return isAlone && /\b(?:soften|fry|sweat)\b/i.test(text ?? '')
    ? text?.replace(/for [\d–]+ minutes[^.]*/, 'for 1 minute, without browning')
    : text;
}

export const renderTemplate = (scope: Scope, owner: Filled, template: Template): string =>
  template
    .map((sentence) => renderSentence(scope, owner, sentence))
    .filter(Boolean)
    .join(' ')
    .replace(/ +([ ,.;])/g, '$1');
