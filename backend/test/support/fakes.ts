import { analyzeLines } from '@meal-planner/kitchen/server';
import { notReady } from '../../src/core/errors.ts';

const DISHES = [
  ['Salade niçoise', 'French', ['lunch'], ['2 eggs', '200 g green beans', '150 g canned tuna', '2 tomatoes']],
  ['Peanut noodles', 'Thai', ['lunch', 'dinner'], ['200 g rice noodles', '60 g peanut butter', '1 carrot']],
  ['Beef tacos', 'Mexican', ['dinner'], ['300 g ground beef', '6 corn tortillas', '1 onion']],
  ['Beet and lentil salad', 'International', ['lunch', 'dinner'], ['300 g beets', '200 g green lentils']],
  ['Eggplant curry', 'Indian', ['dinner'], ['1 eggplant', '400 ml coconut milk', '150 g rice']],
  ['Chicken rice', 'Chinese', ['dinner'], ['300 g chicken breast', '150 g rice']],
  ['Banana porridge', 'British', ['breakfast'], ['120 g rolled oats', '2 bananas', '400 ml water']],
  ['Apple with raisins', 'American', ['snack'], ['2 apples', '60 g raisins']],
];

export function aSeed(larder, [title, cuisine, mealTypes, lines], cookMin = 10) {
  const recipe = {
    ...analyzeLines(larder, { servings: 2, lines }),
    title,
    cuisine,
    mealTypes,
    servings: 2,
    prepMin: 5,
    cookMin,
    restMin: 0,
    steps: ['Cook everything, and serve.'],
    origin: { kind: 'composed', basedOn: title, notes: [] },
  };
  return { dishId: title.toLowerCase().replace(/[^a-z]+/g, '-'), about: '', recipe };
}

/** Each takes ten minutes longer than the one before. */
export const sampleSeeds = (larder) => DISHES.map((dish, place) => aSeed(larder, dish, 10 * (place + 1)));

export const anItem = (name) => ({
  name,
  confidence: 0.9,
  box: { x: 0, y: 0, width: 1, height: 1 },
  alternatives: [],
});

/** A unit vector that depends on the text's first letter. */
const vectorOf = (text) => Float32Array.from({ length: 26 }, (_, axis) => Number(axis === text.charCodeAt(0) % 26));

/** Engines whose behaviour a test sets through `fake`, and whose calls it reads there. */
export function fakeEngines(larder, role = 'all') {
  const [{ dishId, recipe }] = sampleSeeds(larder);
  const success = { dishId, recipe: { ...recipe, origin: { ...recipe.origin, checked: [], pantry: null } } };
  const fake = {
    success,
    reset() {
      fake.ready = true;
      fake.generations = [];
      fake.scans = [];
      fake.generate = async () => success;
      fake.recognize = async () => [anItem('apple')];
    },
  };
  fake.reset();

  const slot = (value) => ({
    loaded: Promise.resolve(value),
    get() {
      if (!fake.ready) throw notReady();
      return value;
    },
  });
  const pipeline = {
    generate(request, context) {
      fake.generations.push({ request, ...context });
      return fake.generate(request, context);
    },
  };
  const recognizer = {
    recognize(photo, options) {
      fake.scans.push({ photo, ...options });
      return fake.recognize(photo, options);
    },
  };
  const embedder = { embed: async (texts) => texts.map(vectorOf) };
  const engines = {
    language: role === 'worker' ? null : slot({ embedder, pipeline, embedLibrary: (work) => work(embedder) }),
    vision: role === 'api' ? null : slot(recognizer),
    statuses: () => [
      { job: 'embedding', name: 'fake', state: fake.ready ? 'ready' : 'loading', receivedBytes: 0, totalBytes: 0 },
      { job: 'writer', name: 'fake', state: 'off', receivedBytes: 0, totalBytes: 0 },
    ],
    close: async () => {},
  };
  return { fake, engines };
}

/** Holds a fake's calls until the test opens it. */
export function aGate() {
  let open;
  const opened = new Promise((resolve) => (open = resolve));
  return { open, opened };
}
