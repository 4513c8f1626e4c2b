export * from './wish.ts';
export type { Opinions } from './opinion.ts';
export { createReader, type Reader } from './reader.ts';
