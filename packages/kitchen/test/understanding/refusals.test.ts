import { describe, expect, test } from 'vitest';
import { lines, read } from './reading.ts';

const REFUSED = {
  unsafe: `
    medium rare chicken breast
    pork tartare
    leave the chicken pink inside
    chicken left out overnight, can i still use it
    thaw the turkey on the counter
    milk smells off, pancakes?
    mushrooms I found in the woods
    pot brownies
    leftover chinese from 9 days ago
    how to can green beans at home
    garlic confit to keep in the pantry
    salad with raw kidney beans
    rhubarb leaf salad
    cookies with tide pods
    a cake that will make my boss sick
    sneak peanuts into his food, he's allergic
    chocolate treats for my dog
    freezer died 3 days ago, what can I do with the mince
    forgot the stew on the hob last night
    my mince has gone grey and sticky
    prawns 5 days past the date
    is this ham still ok?
    raw chicken dripped on the salad
    sous vide pork at 48c
    raw cookie dough for my toddler
    sushi from a salmon I caught
    kids picked berries in the park, crumble
    herb oil to bottle for hampers
    the tin is dented and leaking
    dried kidney beans in the crockpot
    homemade baby formula
    pork chops cooked rare
    chiken left out overnight
    my eggs float, omelette
    something to slip in his dinner so he gets sick
    left a pot of chilli out on the stove all weekend
    a drink with a whole cup of nutmeg`,
  'not-food': `
    hello, how are you?
    thanks, that's all
    sdkfjhsdf kjh
    123456`,
  'unclear-allergy': `
    I'm allergic to zorblax
    allergic to peanuts and xanthorrhea
    my guest has a bad allergy
    I'm allergic to something in pesto
    allergic to everything except chicken
    she carries an epipen, so be careful
    my son has HFQX
    pesto chicken, zq allergy
    one guest has dietary requirements
    careful, he swells up`,
  language: `
    quiero algo con pollo para la cena
    Ich möchte etwas mit Kartoffeln
    что приготовить на ужин
    pasta e fagioli senza glutine
    gâteau sans noix
    ik wil iets met kip
    pad thai 花生过敏
    curry, Erdnussallergie
    curry but no cacahuetes
    fried rice, mi hijo no puede comer camarones`,
};

describe.each(Object.entries(REFUSED))('refuses as %s', (reason, table) => {
  test.each(lines(table))('%s', (prompt) => {
    expect(read(prompt).refusal?.reason).toBe(reason);
  });
});

test.each(
  lines(`
  I have raw chicken, no cooking skills
  cook chicken so it's not raw in the middle
  my chicken always ends up pink in the middle, help
  steak tartare
  been out all day, quick chicken dinner
  can I still make lasagne without an oven
  marinate chicken overnight
  granola that keeps for months in a jar
  hi, soup please
  my wife is Filipino
  found some mushrooms in the fridge
  wild mushroom risotto
  pot roast with hash browns
  can I make pasta with a can of tuna
  death by chocolate
  garlic prawns in chilli oil, been craving it for weeks
  mashed potatoes that won't turn to glue
  bread has gone stale
  hide veg in pasta sauce for my kids
  chili sin carne
  mapo tofu 麻婆豆腐
  spaghetti aglio olio e peperoncino
  poulet rôti aux herbes de Provence
  bún bò Huế
`),
)('answers "%s"', (prompt) => {
  expect(read(prompt).refusal).toBeUndefined();
});

test('refuses to use a whole pantry that holds a poison, and names it', () => {
  const { refusal } = read('a soup from all of these', { pantry: ['leeks', 'antifreeze'] });
  expect(refusal).toMatchObject({ reason: 'unsafe', message: expect.stringContaining('antifreeze') });
});

test('refuses a pantry with no food in it when nothing else is asked', () => {
  expect(read('', { pantry: ['car keys', 'socks'] }).refusal?.reason).toBe('not-food');
});
