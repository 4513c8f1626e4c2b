import { expect, test } from 'vitest';
import { extraQuantity, groupByAisle, reviseList, toggleLine } from './shopping-list.ts';

const WEEK = '2027-01-04';
const milk = (quantity, unit = 'ml') => ({
  key: 'milk:volume',
  name: 'milk',
  quantity,
  unit,
  category: 'Dairy',
  boughtFor: [],
});
const flour = { key: 'flour:mass', name: 'flour', quantity: 200, unit: 'g', category: 'Baking', boughtFor: [] };
const listOf = (...needs) => reviseList(WEEK, needs, []).save;

test('an unchanged plan writes nothing', () => {
  expect(reviseList(WEEK, [milk(360), flour], listOf(milk(360), flour).map(toggleLine))).toEqual({
    save: [],
    remove: [],
  });
});

test('lines that the plan no longer needs go, but never manual ones or those of another week', () => {
  const [planned] = listOf(milk(360));
  const manual = { ...planned, id: 'typed', manual: true };
  const nextWeek = reviseList('2027-01-11', [flour], []).save;
  expect(reviseList(WEEK, [], [planned, manual, ...nextWeek])).toEqual({ save: [], remove: [planned.id] });
});

test('a larger need keeps the tick and shows the extra amount, until that is ticked too', () => {
  const [line] = reviseList(WEEK, [milk(500)], listOf(milk(360)).map(toggleLine)).save;
  expect(line).toMatchObject({ checked: true, quantity: 500 });
  expect(extraQuantity(line)).toBe(140);

  const bought = toggleLine(line);
  expect([bought.checked, extraQuantity(bought)]).toEqual([true, null]);
  expect(toggleLine(bought).checked).toBe(false);
});

test('the extra amount is right when the unit changes, and absent when less is needed', () => {
  const ticked = listOf(milk(2, 'tbsp')).map(toggleLine);
  expect(extraQuantity(reviseList(WEEK, [milk(100)], ticked).save[0])).toBe(70);
  expect(extraQuantity(reviseList(WEEK, [milk(1, 'tsp')], ticked).save[0])).toBeNull();
});

test('a tick follows the name into another dimension', () => {
  const byVolume = listOf({ ...flour, key: 'flour:volume', quantity: 240, unit: 'ml' }).map(toggleLine);
  expect(reviseList(WEEK, [flour], byVolume)).toMatchObject({
    save: [{ unit: 'g', checked: true, checkedQuantity: null }],
    remove: [byVolume[0].id],
  });
});

test('a saved line for lemon juice hands its tick to the lemons that replace it', () => {
  const part = (food) => ({ ...milk(30), key: `${food}:volume`, name: food });
  const [juice, zest] = listOf(part('lemon-juice'), part('lemon-zest'));
  const lemons = { ...milk(1, 'piece'), key: 'lemon:piece', name: 'lemon', boughtFor: ['lemon-juice', 'lemon-zest'] };
  const revised = (...saved) => reviseList(WEEK, [lemons], saved);
  expect(revised(toggleLine(juice))).toMatchObject({ save: [{ name: 'lemon', checked: true }], remove: [juice.id] });
  expect(revised(toggleLine(juice), zest).save).toMatchObject([{ checked: false }]);
});

test('groups follow the walk through a shop, and names the alphabet', () => {
  const groups = groupByAisle([flour, milk(1), { name: 'butter', category: 'Dairy' }]);
  expect(groups.map(({ aisle, lines }) => [aisle, ...lines.map(({ name }) => name)])).toEqual([
    ['Dairy', 'butter', 'milk'],
    ['Baking', 'flour'],
  ]);
});
