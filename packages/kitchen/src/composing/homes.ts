import type { Option, Part, Role } from '../dishes/model.ts';
import type { NamedFood } from '../understanding/wish.ts';
import { unplaced } from './honesty.ts';
import { substance } from './situation.ts';
import { STRAYING, type Style, type Tally } from './tally.ts';

/** The option of a role that honours a named food most closely. */
export function optionFor(style: Style, role: Role, { food, accepts }: NamedFood, serves: number): Option | undefined {
  if (!accepts.some(({ id }) => role.byFood.has(id)) && (role.options[0]?.portions.length ?? 0) < 2) return undefined;
  const allowed = (option: Option | undefined): option is Option =>
    !!option?.portions.every((portion) => style.allows(portion, serves));
  const [usual] = role.options;
  if (allowed(usual) && usual.portions.some((portion) => accepts.includes(portion.food))) return usual;
  const cost = (option: Option): number =>
    STRAYING[option.source] +
    option.portions.reduce(
      (sum, { food: other }) => sum + (other === food ? 0 : 0.5 - style.situation.index.commonness(other) / 3),
      0,
    );
  return accepts
    .map(({ id }) => role.byFood.get(id))
    .filter(allowed)
    .sort((a, b) => cost(a) - cost(b))[0];
}

const isMain = ({ situation }: Style, { food }: NamedFood): boolean => substance(situation.cookbook, food) >= 1.5;

/** Gives each wanted food the role that takes it most naturally, before any role is filled. */
export function findHomes(style: Style, part: Part, tally: Tally): Map<Role, Option[]> {
  const claims = unplaced(style.situation, tally)
    .flatMap((wanted) =>
      part.roles.flatMap((role) => {
        const option = optionFor(style, role, wanted, part.serves);
        return option ? [{ wanted, role, option }] : [];
      }),
    )
    .sort(
      (a, b) =>
        Number(isMain(style, b.wanted)) - Number(isMain(style, a.wanted)) ||
        STRAYING[a.option.source] - STRAYING[b.option.source],
    );
  const homes = new Map<Role, Option[]>();
  const housed = new Set<NamedFood>();
  for (const { wanted, role, option } of claims) {
    const taken = homes.get(role) ?? [];
    if (housed.has(wanted) || (taken.length >= role.most && !taken.includes(option))) continue;
    homes.set(role, [...new Set([...taken, option])]);
    housed.add(wanted);
  }
  return homes;
}
