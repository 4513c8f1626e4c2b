import { wordList } from './wording.ts';

test.each([
  [5.64, 'tbsp', '6 tbsp'],
  [0.29, 'tsp', '0.5 tsp'],
  [2, 'tbsp', '2 tbsp'],
  [9.4, 'tbsp', '150 ml'],
  [138.57, 'g', '139 g'],
])('%d %s is bought as %s', (quantity, unit, amount) => {
  const line = { id: 'salt', weekStart: '2027-01-04', name: 'salt', quantity, unit, checked: false, manual: false };
  const groups = wordList([{ ...line, category: 'Spices' }], { units: 'metric', country: 'GB' });
  expect(groups).toMatchObject([{ lines: [{ amount }] }]);
});
