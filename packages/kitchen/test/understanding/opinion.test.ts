import { expect, test } from 'vitest';
import { read, reader } from './reading.ts';

/** Reads a request as if the model held `opinion` of everything that it is asked about. */
function readWith(opinion, prompt, pantry = []) {
  const gists = reader.gistsToJudge({ prompt, pantry });
  return read(prompt, { pantry }, new Map(gists.map((gist) => [gist, { spoiled: 0, restricts: 0.3, ...opinion }])));
}

test('a plain request costs no embedding, and a large pantry only a few', () => {
  expect(reader.gistsToJudge({ prompt: 'quick chicken curry for two', pantry: ['2 lb beef', 'rice'] })).toEqual([]);
  const pantry = Array.from({ length: 300 }, (_, i) => `ham that I bought ${i} hours ago`);
  expect(reader.gistsToJudge({ prompt: '', pantry })).toHaveLength(8);
});

test('food that is surely spoiled is refused, or left out of the pantry', () => {
  expect(readWith({ spoiled: 0.95 }, 'the pork seems odd').refusal.reason).toBe('unsafe');
  const { wish } = readWith({ spoiled: 0.95 }, '', ['leeks', 'pork (seems odd)']);
  expect(wish.pantry.map(({ food }) => food.name)).toEqual(['leek']);
  expect(wish.notes).toEqual([expect.stringContaining('not safe to eat')]);
});

test.each([
  ['the pork seems odd', 0.6],
  ['my bananas seem odd', 0.99],
  ['pork thats been in the freezer for ages', 0.99],
])('"%s" at %f gets a recipe with a caution', (prompt, spoiled) => {
  expect(readWith({ spoiled }, prompt).wish.notes).toEqual([expect.stringContaining('throw it away')]);
});

test('a remark about any food counts once the model hears a restriction', () => {
  const prompt = 'cottage pie, onions are my downfall';
  expect(readWith({}, prompt).wish.allergens).toEqual([]);
  expect(readWith({ restricts: 0.7 }, prompt).wish.allergens).toEqual(['onions']);
});

test('a restriction that is heard and cannot be read is admitted', () => {
  const { notes } = readWith({ restricts: 0.9 }, 'soup, you know how I am').wish;
  expect(notes).toEqual([expect.stringContaining('We read no allergy')]);
});

test('the model can clear a short remark', () => {
  expect(readWith({}, 'the walnuts are finally ready').wish.allergens).toContain('tree-nut');
  expect(readWith({ restricts: 0 }, 'the walnuts are finally ready').wish.allergens).toEqual([]);
});

test.each([
  'allergic to walnuts',
  'walnuts put him in hospital',
  'walnuts are not for him',
  'stuffing with sage and apple for christmas, walnuts are a minefield',
])('the model cannot clear "%s"', (prompt) => {
  expect(readWith({ restricts: 0 }, prompt).wish.allergens).toContain('tree-nut');
});
