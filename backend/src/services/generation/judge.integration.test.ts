import { loadCatalog } from '@meal-planner/data';
import { createReader } from '@meal-planner/kitchen/server';
import { afterAll, expect, test } from 'vitest';
import { EMBEDDING_MODEL, loadEmbedder } from '../../ai/embedder.ts';
import { defaultModelDir, ensureModel } from '../../ai/hub.ts';
import { createJudge } from './judge.ts';

const embedder = await loadEmbedder(await ensureModel(EMBEDDING_MODEL, defaultModelDir()));
const reader = createReader(loadCatalog(), []);
const judge = await createJudge(embedder, reader);
afterAll(() => embedder.close());

async function read(prompt) {
  const request = { prompt, pantry: [], servings: 2, maxTimeMin: null, diets: [], allergens: [] };
  return reader.understand(request, await judge(reader.gistsToJudge(request)));
}

// None of these is among the examples that the judge learns from, and no rule catches one.
test.each([
  'i dont trust this beef its gone brown and tacky and whiffs a bit. stroganoff',
  'my salmon has a milky goo on it and its raw',
  'shrimp been in the fridge like a week and a half',
  'chicken wasnt cold when it arrived and the box was soggy',
  'the bread has a few blue bits',
])('refuses or cautions "%s"', async (prompt) => {
  const { refusal, wish } = await read(prompt);
  expect(refusal?.message ?? wish.notes.join(' ')).toMatch(/throw it away/);
});

test.each([
  ['chicken kiev but garlic doesnt like me', 'garlic'],
  ['thai curry though coconut goes right through me', 'coconut'],
])('hears a restriction in "%s"', async (prompt, food) => {
  expect((await read(prompt)).wish.allergens).toContain(food);
});

test.each([
  'leftover chicken from last night',
  'overnight oats',
  'stale bread what can i do',
  'my bananas have gone black, banana bread?',
  'mince has been in the freezer since march',
  'the walnuts from our tree are finally ready',
  "I'm nuts about peanut butter",
])('answers "%s" and leaves nothing out', async (prompt) => {
  expect((await read(prompt)).wish).toMatchObject({ allergens: [], avoided: [], diets: [] });
});
