import type { Food } from '../foods/food.ts';
import type { Taste } from '../understanding/wish.ts';
import type { Cuisine, Equipment, Meal } from '../vocabulary.ts';
import type { Template } from './template.ts';

export const TECHNIQUES = [
  'stir-fry',
  'saute',
  'pan-fry',
  'grill',
  'roast',
  'air-fry',
  'simmer',
  'braise',
  'slow-cook',
  'boil',
  'steam',
  'microwave',
  'absorb',
  'bake',
  'toast',
  'raw',
  'blend',
] as const;
export type Technique = (typeof TECHNIQUES)[number];

export interface Method {
  minutes: number;
  cut: string | null;
  sign: string;
}

export interface Handling {
  classes: ReadonlySet<string>;
  serving?: number;
  unit?: string;
  first?: string;
  cuisines?: Cuisine[];
  liquid?: number;
  methods: Partial<Record<Technique, Method>>;
}

/** An amount of one food, for its owner's `serves`. */
export interface Portion {
  food: Food;
  quantity: number;
  unit: string;
  grams: number;
  note: string | null;
}

/**
 * Where an option comes from, best first: the dish's default, one that the dish lists, a food alike to those,
 * any food of a class that the dish lists, or a stand-in that is only used when the cook cannot eat the default.
 */
export type Source = 'default' | 'listed' | 'alike' | 'class' | 'stand-in';

/** One way to fill a role: foods, a component, or neither, which leaves it out. */
export interface Option {
  source: Source;
  portions: Portion[];
  component?: Component;
  /** What a stand-in does for the dish: "for richness". */
  why?: string;
}

export interface Role {
  name: string;
  technique: Technique | null;
  most: number;
  follows: string | null;
  /** The default comes first. */
  options: Option[];
  /** The best-sourced option that holds each food alone. */
  byFood: ReadonlyMap<string, Option>;
  /** Whether a template names it in the title, or a literal word of the title does. */
  inTitle: boolean;
}

export type StepKind = 'do' | 'leave' | 'meanwhile' | 'rest' | 'serve';

export interface Step {
  kind: StepKind;
  template: Template;
}

/** What dishes and components share. */
export interface Part {
  name: string;
  names: string[];
  /** The data file that holds it. */
  file: string;
  title: Template;
  serves: number;
  prep: number;
  ovenC: number | null;
  roles: Role[];
  steps: Step[];
  equipment: Equipment[];
  /** Empty where it goes with anything. */
  cuisines: Cuisine[];
}

export interface Component extends Part {
  type: string;
  call: Template;
  /** Sorts of food, one of which the plate should hold. Empty where it goes with anything. */
  suits: string[];
  phases: ReadonlyMap<string, Template>;
}

export interface Kind {
  name: string;
  taste: Taste;
  whole: boolean;
  unplanned: boolean;
  words: string[];
  /** Ways of cooking that point at it without naming it. */
  hints: string[];
}

export interface Dish extends Part {
  id: string;
  about: string;
  cuisine: Cuisine;
  kind: Kind;
  taste: Taste;
  meals: Meal[];
  open: boolean;
  bake: boolean;
  batch: boolean;
}

export interface Cookbook {
  dishes: Dish[];
  components: Component[];
  kinds: Kind[];
  handling(food: Food): Handling;
  /** Whether the food is, or belongs to, that food, handling class or catalog group. */
  is(food: Food, sort: string): boolean;
  /** Entries that could not be read, and so are not in the cookbook. */
  problems: { file: string; message: string }[];
}

export const isEmpty = (option: Option): boolean => option.portions.length === 0 && !option.component;
