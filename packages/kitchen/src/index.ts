// What the phone may bundle. Composing, checking and planning a week are in server.ts.
export * from './foods/index.ts';
export * from './planning/index.ts';
export { capitalise } from './recipes/prose.ts';
export * from './recipes/recipe.ts';
export * from './vocabulary.ts';
