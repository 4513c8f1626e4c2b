import { readFileSync } from 'node:fs';
import { expect, test } from 'vitest';
import { digest } from '../src/core/digest.ts';

const digestOf = (path) => digest(readFileSync(new URL(`../../${path}`, import.meta.url)));

test('an installed package gets the locked dependencies (`cp package-lock.json bin/` updates its copy)', () => {
  expect(digestOf('bin/package-lock.json')).toBe(digestOf('package-lock.json'));
});
