import type { Catalog } from '../foods/index.ts';
import { keyOf } from '../foods/words.ts';
import { equipmentIn } from '../recipes/equipment.ts';
import { slug } from '../recipes/slug.ts';
import type { Component, Cookbook, Dish, Part, Step, StepKind } from './model.ts';
import { readRole, type RoleContext } from './roles.ts';
import { componentSchema, dishSchema, kindsSchema, readEntries, type Document, type Report } from './schema.ts';
import { createShelf } from './shelf.ts';
import { readSwaps } from './swaps.ts';
import { literalText, parseTemplate, rolesIn, type Template } from './template.ts';
import { keepTrueToTitle } from './titled.ts';

export interface CookbookDocuments {
  dishes: Document[];
  components: Document[];
  handling: Document[];
  swaps: unknown;
  kinds: unknown;
}

interface PartEntry {
  name: string;
  aka: string[];
  serves: number;
  prep: number;
  roles: Record<string, string>;
  steps: string;
}

/** Kinds whose word does promise a food. */
const NAMES_A_FOOD =
  /^(?:rice|egg|pasta|noodle|spaghetti|linguine|penne|tagliatelle|fettuccine|rigatoni|macaroni|orzo|gnocchi|udon|soba)$/;

function readSteps(text: string): { ovenC: number | null; steps: Step[] } {
  const oven = /^oven: (\d+)$/m.exec(text);
  const lines = text.split('\n').filter((line) => line.trim() && line !== oven?.[0]);
  const steps = lines.map((line) => {
    const [, kind = 'do', rest = line] = /^(leave|meanwhile|rest|serve): (.+)$/.exec(line) ?? [];
    return { kind: kind as StepKind, template: parseTemplate(rest) };
  });
  return { ovenC: oven ? Number(oven[1]) : null, steps };
}

function readPart(
  entry: PartEntry,
  title: Template,
  others: Template[],
  context: RoleContext,
): Omit<Part, 'file' | 'cuisines'> {
  const { ovenC, steps } = readSteps(entry.steps);
  const templates = [...steps.map(({ template }) => template), ...others];
  const roles = Object.entries(entry.roles).map(([heading, text]) => readRole(heading, text, context));
  const unknown = [title, ...templates].flatMap(rolesIn).find((name) => !roles.some((role) => role.name === name));
  if (unknown !== undefined) throw new Error(`no role "${unknown}"`);
  return {
    name: entry.name,
    names: [entry.name, ...entry.aka],
    title,
    serves: entry.serves,
    prep: entry.prep,
    ovenC,
    roles: keepTrueToTitle(context, title, roles),
    steps,
    equipment: equipmentIn([ovenC ? 'oven' : '', ...templates.map(literalText)]),
  };
}

export function buildCookbook(catalog: Catalog, documents: CookbookDocuments): Cookbook {
  const problems: Cookbook['problems'] = [];
  const report: Report = (file, message) => problems.push({ file, message });
  const shelf = createShelf(catalog, documents.handling, report);
  const swaps = readSwaps(shelf, documents.swaps, report);
  const kinds = Object.entries(kindsSchema.parse(documents.kinds)).map(([name, kind]) => ({ name, ...kind }));

  const kindWords = new Set(
    kinds.flatMap(({ name, words }) => [name, ...words].map(keyOf)).filter((word) => !NAMES_A_FOOD.test(word)),
  );

  const components = readEntries(documents.components, componentSchema, report, (entry, file): Component => {
    const phases = new Map(Object.entries(entry.phases).map(([name, text]) => [name, parseTemplate(text)]));
    const title = entry.title ?? entry.name.charAt(0).toLowerCase() + entry.name.slice(1);
    const part = readPart(entry, parseTemplate(title), [...phases.values()], {
      shelf,
      swaps,
      kindWords,
      components: [],
      bake: false,
    });
    return {
      ...part,
      file,
      type: entry.type,
      cuisines: entry.cuisines,
      suits: entry.suits,
      call: parseTemplate(entry.call ?? title),
      phases,
    };
  });

  const files = new Map<string, string>();
  const dishes = readEntries(documents.dishes, dishSchema, report, (entry, file): Dish => {
    const { about, cuisine, meals, open, bake, batch } = entry;
    const kind = kinds.find(({ name }) => name === entry.kind);
    if (!kind) throw new Error(`"${entry.kind}" is not in kinds.yaml`);
    const id = slug(entry.name);
    if (files.has(id)) throw new Error(`already in ${files.get(id)}`);
    files.set(id, file);
    const part = readPart(entry, parseTemplate(entry.title ?? entry.name), [], {
      shelf,
      swaps,
      kindWords,
      components,
      bake,
    });
    const cuisines = cuisine === 'International' ? [] : [cuisine];
    return {
      ...part,
      id,
      file,
      about,
      cuisine,
      cuisines,
      kind,
      taste: entry.taste ?? kind.taste,
      meals,
      open,
      bake,
      batch,
    };
  });

  return { dishes, components, kinds, handling: shelf.handling, is: shelf.is, problems };
}
