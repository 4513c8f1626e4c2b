import { adminPageSchema, adminRecipeSchema } from '@meal-planner/contract';
import { beforeAll, expect, test, vi } from 'vitest';
import { seedLibrary, seedLibraryOnce } from '../../src/services/library/seeding.ts';
import { anEdit, aPhoto, ASK, CURATOR, tally } from '../support/client.ts';
import { aSeed, sampleSeeds } from '../support/fakes.ts';

export default function curation(server) {
  let curator, cook;
  beforeAll(async () => {
    [curator, cook] = [await server.signIn(CURATOR), await server.signIn()];
  });
  const create = (edit) => curator('POST', '/admin/api/recipes', anEdit(edit));
  const read = async (id) => (await curator('GET', `/admin/api/recipes/${id}`)).body;
  const save = (recipe, change) => curator('PUT', `/admin/api/recipes/${recipe.id}`, { ...recipe, ...change });
  const found = async (search) => (await cook('GET', `/recipes?search=${search}`)).body.recipes.length;
  const statusForCook = async (id) => (await cook('GET', `/recipes/${id}`)).status;

  test('a cook finds a recipe only while it is published, and can open it once archived', async () => {
    let recipe = adminRecipeSchema.parse((await create({ title: 'Medlar jelly', status: 'draft' })).body);
    for (const [status, expected] of [
      ['archived', [0, 404]],
      ['published', [1, 200]],
      ['archived', [0, 200]],
      ['draft', [0, 404]],
    ]) {
      recipe = (await save(recipe, { status })).body;
      expect([await found('medlar'), await statusForCook(recipe.id)]).toEqual(expected);
    }
    const { body } = await curator('GET', '/admin/api/recipes?status=draft&search=medlar');
    expect(adminPageSchema.parse(body)).toMatchObject({ total: 1, recipes: [{ id: recipe.id }] });
  });

  test('implied tags are added, and a contradicted one cannot be published', async () => {
    expect((await create()).body.dietTags).toEqual(expect.arrayContaining(['vegan', 'vegetarian']));
    const buttered = { lines: ['400 g apples', '30 g butter'] };
    expect((await create(buttered)).body.error).toMatchObject({
      field: 'dietTags',
      message: expect.stringContaining('vegan'),
    });
    const { body: draft } = await create({ ...buttered, status: 'draft' });
    expect(draft.allergenTags).toEqual(['milk']);
    expect((await save(draft, { status: 'published' })).status).toBe(400);
  });

  test('two curators cannot overwrite each other', async () => {
    const { body: recipe } = await create();
    const replies = await Promise.all(['One', 'Two', 'Three'].map((title) => save(recipe, { title })));
    expect(tally(replies)).toEqual({ 200: 1, 409: 2 });
    expect((await read(recipe.id)).title).toBe(replies.find(({ status }) => status === 200).body.title);
  });

  test('pages hold every recipe once', async () => {
    for (let count = 0; count < 25; count++) await create({ title: 'Loquat fool' });
    const first = (await cook('GET', '/recipes?search=loquat')).body;
    const second = (await cook('GET', `/recipes?search=loquat&cursor=${first.nextCursor}`)).body;
    expect(new Set([...first.recipes, ...second.recipes].map(({ id }) => id)).size).toBe(25);
    expect(second.nextCursor).toBeNull();
  });

  test('a picture is served to anyone for good, until it is replaced', async () => {
    const { id } = (await create()).body;
    const upload = async () => (await curator('PUT', `/admin/api/recipes/${id}/image`, await aPhoto())).body.imageUrl;
    const [old, current] = [await upload(), await upload()];
    expect((await cook('GET', `/recipes/${id}`)).body.imageUrl).toBe(current);
    const { headers } = await server.anyone('GET', current);
    expect([headers.get('content-type'), headers.get('cache-control')]).toEqual([
      'image/jpeg',
      expect.stringContaining('immutable'),
    ]);
    expect((await server.anyone('GET', old)).status).toBe(404);
  });

  test('the seeds are rendered again only when their sources or the library have changed', async () => {
    const { db } = server.context;
    async function isRendered(sources) {
      const seeds = vi.fn(() => sampleSeeds(server.larder));
      await db.transaction((tx) => seedLibraryOnce(tx, seeds, sources));
      return seeds.mock.calls.length > 0;
    }
    expect([await isRendered('one'), await isRendered('one'), await isRendered('two')]).toEqual([true, false, true]);
    await db.transaction((tx) => seedLibrary(tx, sampleSeeds(server.larder)));
    expect([await isRendered('two'), await isRendered('two')]).toEqual([true, false]);
  });

  test("editing or archiving withdraws a dish from generation, and seeding never undoes a curator's work", async () => {
    const names = ['edited', 'archived', 'pictured', 'resaved', 'retired'];
    const seed = (ids, cookMin) => {
      const seeds = ids.map((id) => aSeed(server.larder, [id, 'French', ['snack'], ['2 pears']], cookMin));
      return server.context.db.transaction((tx) => seedLibrary(tx, [...sampleSeeds(server.larder), ...seeds]));
    };
    await seed(names, 10);
    await save(await read('edited'), { steps: ['Chill.'] });
    await save(await read('archived'), { status: 'archived' });
    await curator('PUT', '/admin/api/recipes/pictured/image', await aPhoto());
    await save(await read('resaved'), {});
    await cook('POST', '/generate', ASK);
    expect(server.fake.generations[0].withdrawn).toEqual(new Set(['edited', 'archived']));

    await seed(names.slice(0, -1), 99);
    expect(await Promise.all(names.map(read))).toMatchObject([
      { cookMin: 10, steps: ['Chill.'] },
      { cookMin: 99, status: 'archived' },
      { cookMin: 99, imageUrl: expect.any(String) },
      { cookMin: 99, status: 'published' },
      { cookMin: 10, status: 'archived' },
    ]);
    await seed(names, 99);
    expect((await read('retired')).status).toBe('published');
  });
}
