import type { Portion } from '../dishes/model.ts';
import type { Catalog } from '../foods/index.ts';
import type { Listing } from './lines.ts';
import { componentsOf, type Fill, type Plate } from './plate.ts';
import { componentName, type Scope } from './text.ts';

/** What the ingredient list needs to know of a plate. */
export function listingOf(catalog: Catalog, scope: Scope, plate: Plate): Listing {
  const portionsIn = (fills: Fill[]): Portion[] => fills.flatMap((fill) => scope.amounts.get(fill) ?? []);
  const optional = portionsIn([...scope.amounts.keys()].filter((fill) => fill.optional));

  function nameOfJob(portion: Portion): string | undefined {
    const child = componentsOf(plate).find(({ fills }) => portionsIn(fills).includes(portion));
    if (child) return componentName(scope, { child });
    const follows = plate.fills.find((fill) => portionsIn([fill]).includes(portion))?.role.follows;
    return portionsIn(plate.fills.filter(({ role }) => role.name === follows)).map(scope.nameOf)[0];
  }

  return {
    isBake: plate.part.bake,
    isOptional: (portion) => optional.includes(portion),
    purposeOf(portion) {
      const name = nameOfJob(portion);
      if (!name) return undefined;
      // A note is read for allergens as a name is, so water "for the noodles" would hold wheat.
      const wouldAlarm = catalog.mentions(name).some(({ food }) => food.allergens.length + food.madeFrom.length > 0);
      return wouldAlarm ? 'the side' : `the ${name}`;
    },
  };
}
