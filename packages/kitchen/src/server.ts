// What needs the nutrient table or the dishes, and so stays off the phone.
export * from './analysis/index.ts';
export * from './autofill/index.ts';
export * from './checks/index.ts';
export * from './composing/index.ts';
export * from './dishes/index.ts';
export * from './understanding/index.ts';
export * from './rendering/index.ts';
export { minutesIn } from './recipes/durations.ts';
export { dot } from './vectors.ts';
