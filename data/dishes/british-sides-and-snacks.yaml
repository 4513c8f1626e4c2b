# Model-written.
- name: Yorkshire puddings
  aka: [yorkies, popovers]
  about: tall, crisp and hollow; the side that a Sunday roast needs for its gravy
  cuisine: British
  kind: side
  meals: [snack]
  serves: 6
  prep: 5
  bake: true
  batch: true
  roles:
    flour: 140 g all-purpose flour
    salt: 0.5 tsp salt
    eggs: 4 eggs
    milk: 200 ml milk
    oil: 4 tbsp vegetable oil | beef dripping
  steps: |
    oven: 220
    rest: Whisk {flour,salt,eggs} to a smooth paste, then whisk in {milk}. Leave in a jug for 30 minutes.
    Share {oil} among the holes of a muffin tin and heat in the oven for 8 minutes, until shimmering.
    leave: Quickly and carefully half fill each hole with the batter, which should sizzle. Bake without opening the door for 22 minutes, until towering and deep brown.

- name: Cauliflower cheese
  aka: [cauliflower gratin, cauliflower au gratin]
  title: '{veg} cheese'
  about: tender florets in a bubbling, sharp cheese sauce; a comforting side for a roast
  cuisine: British
  kind: side
  meals: [lunch, snack]
  serves: 4
  prep: 10
  roles:
    veg (2): 750 g cauliflower, in large florets | broccoli
    butter: 40 g butter
    flour: 35 g all-purpose flour
    milk: 500 ml milk
    cheese: 140 g cheddar, grated
    mustard: 1 tsp English mustard | none
    salt: 0.5 tsp salt
  steps: |
    oven: 200
    Boil {veg} for 4 minutes, until still firm at the stalk. Drain and leave to steam dry in a baking dish.
    Melt {butter} in the pan on medium and stir in {flour} for 1 minute. Whisk in {milk} and simmer for 4 minutes, until thick. Off the heat, add {cheese/2,mustard,salt}.
    leave: Pour the sauce over {veg}, top with {cheese} and bake for 22 minutes, until patched with brown.

- name: Scotch eggs
  aka: [scotch egg]
  about: crunchy crumbs, herby sausage and a golden middle; a pub snack or picnic lunch
  cuisine: British
  kind: bites
  meals: [lunch, snack]
  serves: 4
  prep: 20
  roles:
    eggs!: 4 eggs
    meat: 320 g sausage meat | 320 g chicken sausages, skinned
    sage: 1 tsp dried sage | none
    mustard: 1 tsp English mustard | none
    flour: 3 tbsp all-purpose flour
    wash: 1 egg, beaten
    crumbs: 70 g panko
    oil: 1000 ml vegetable oil, for deep-frying
  steps: |
    Lower {eggs} into boiling water and simmer for 7 minutes, until just firm enough to handle. Cool in cold water and peel.
    Knead {meat,sage,mustard} and pat into one thin round for each egg. Mould one around each of {eggs}, leaving no gaps, then roll in {flour}, {wash} and {crumbs}.
    Heat {oil} in a deep pot, no more than half full, on medium-high for 7 minutes, until it reaches 165 °C.
    {batches:2} Fry for 7 minutes, turning, until deep golden, with the meat {meat.safe}. Drain on a rack.

- name: Colcannon
  aka: [irish mashed potatoes, cabbage mash]
  title: 'Colcannon mash with {greens}'
  about: buttery mash streaked with greens; a cheap, comforting Irish side for winter
  cuisine: British
  kind: side
  meals: [snack]
  serves: 4
  prep: 12
  roles:
    potatoes: 900 g russet potatoes, peeled, in chunks
    butter: 60 g butter
    greens: 250 g savoy cabbage, finely shredded | kale | cabbage
    onions: 4 green onions, sliced | none
    milk: 160 ml milk
    salt: 1 tsp salt
  steps: |
    leave: Boil {potatoes} for 16 minutes, until falling off a knife. Drain and let them steam dry.
    meanwhile: Cook {greens} in {butter/2} in a covered pan on medium for 6 minutes, until tender and still bright. Add {onions,milk,salt} and bring to a simmer.
    Mash {potatoes}, then beat in the contents of the pan. Make a hollow on top and let {butter} melt in it.

- name: Welsh rarebit
  aka: [welsh rabbit, rarebit]
  about: sharp, mustardy cheese bubbling on toast; a quick, cosy lunch or late supper
  cuisine: British
  kind: toast
  meals: [breakfast, lunch, snack]
  serves: 2
  prep: 5
  roles:
    butter: 15 g butter
    flour: 1 tbsp all-purpose flour
    ale: 90 ml stout | beer | milk
    cheese: 140 g cheddar, grated
    mustard: 1 tsp English mustard
    worcester: 2 tsp Worcestershire sauce | none
    bread: 4 slices white bread
  steps: |
    Stir {butter,flour} in a small saucepan on medium for 1 minute. Add {ale} and bubble for 1 minute, until thick. Off the heat, beat in {cheese,mustard,worcester}.
    Broil {bread} on high for 1 minute a side, until crisp.
    Spread the mixture right to the crusts and broil for 2 minutes, until blistered brown.

- name: Bubble and squeak
  aka: [leftover potato and cabbage cake]
  about: crusty fried mash and greens; a cheap Boxing Day brunch that uses up leftovers
  cuisine: British
  kind: hash
  meals: [breakfast, lunch]
  serves: 2
  prep: 7
  roles:
    butter: 25 g butter
    greens: 200 g cabbage, finely shredded | Brussels sprout | kale
    onion: 0.5 onion, sliced | none
    mash: 400 g mashed potato, cold | 400 g cooked potatoes, crushed
    pepper: 0.25 tsp black pepper
    salt: 1 pinch salt
    oil: 2 tsp vegetable oil
    eggs: 2 eggs | none
  steps: |
    Fry {greens,onion} in {butter} in a non-stick pan on medium-high for 6 minutes, until tender and singed.
    Mix in {mash,pepper,salt} and press flat. Trickle {oil} around the edge and fry for 5 minutes a side, turning in sections, until well crusted. Slide onto plates.
    Fry {eggs} in the same pan on medium for 3 minutes, until the whites set, and put on top.

- name: Coronation chicken
  aka: [curried chicken salad]
  title: 'Coronation {meat}'
  about: cold, creamy and mildly curried with sweet fruit; for summer picnics and leftover roast
  cuisine: British
  kind: salad
  meals: [lunch]
  serves: 4
  prep: 10
  roles:
    nuts: 25 g sliced almonds | none
    curry: 1 tbsp curry powder
    mayo: 90 g mayonnaise
    yogurt: 100 g Greek yogurt
    chutney: 2 tbsp mango chutney
    lemon: 2 tsp lemon juice
    salt: 0.25 tsp salt
    meat: 450 g cooked chicken, torn | cooked turkey | 480 g chickpeas, drained and lightly crushed
    fruit: 40 g golden raisins | 40 g dried apricots, chopped | none
    leaves: 80 g watercress | lettuce | none
    side: use crusty bread | use steamed rice | none
  steps: |
    Shake {nuts} in a dry pan on medium for 3 minutes, until golden, and tip out. Warm {curry} in a dry pan on low for 1 minute, until it no longer smells raw.
    Stir it into {mayo,yogurt,chutney,lemon,salt}, then fold in {meat,fruit}.
    Pile onto plates[ over {leaves}][ and scatter with {nuts}].
