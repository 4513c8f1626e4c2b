# Model-written.
- name: Buttermilk pancakes
  aka: [pancakes, American pancakes, fluffy pancakes, hotcakes]
  title: '[{extra} ]buttermilk pancakes'
  about: a tall, fluffy stack with syrup; lazy weekend breakfast that kids love
  cuisine: American
  kind: pancakes
  meals: [breakfast]
  serves: 4
  prep: 8
  bake: true
  roles:
    flour: 250 g all-purpose flour | gluten-free flour | whole wheat flour
    sugar: 2 tbsp sugar | none
    powder: 2 tsp baking powder
    soda: 0.5 tsp baking soda
    salt: 0.5 tsp salt
    spice: none | 1 tsp ground cinnamon | 2 tsp lemon zest
    buttermilk: 450 ml buttermilk
    eggs: 2 eggs | flax egg
    butter: 45 g butter, melted
    extra (raw, 2): none | 150 g @berries | 200 g banana | 80 g chocolate chip | 60 g @nuts
    oil: 2 tsp vegetable oil
    syrup: 4 tbsp maple syrup | honey | none
  steps: |
    Whisk {flour,sugar,powder,soda,salt,spice} in a large bowl.
    Beat {buttermilk,eggs,butter} in a jug and stir into the bowl until no dry patches remain; leave the lumps.[ Fold in {extra}.]
    {batches:2} Wipe a wide frying pan with {oil} and set on medium. Ladle in 10 cm rounds and cook for 3 minutes, until bubbles burst and stay open. Flip and cook for 2 minutes, until springy.
    Stack on warm plates[ and pour over {syrup}].

- name: Waffles
  aka: [Belgian waffles, homemade waffles]
  title: 'Waffles[ with {fruit}]'
  about: crisp outside and light within, with pockets for syrup; a weekend brunch treat
  cuisine: American
  kind: pancakes
  meals: [breakfast]
  serves: 4
  prep: 10
  bake: true
  roles:
    flour: 220 g all-purpose flour | gluten-free flour
    starch: 30 g cornstarch
    sugar: 2 tbsp sugar
    powder: 1 tbsp baking powder
    salt: 0.5 tsp salt
    milk: 380 ml milk
    eggs: 2 eggs
    butter: 80 g butter, melted
    vanilla: 1 tsp vanilla extract | ground cinnamon | none
    extra (raw): none | 70 g chocolate chip | 60 g @nuts
    oil: 1 tsp vegetable oil
    fruit (raw): none | 250 g @fresh-fruit
    syrup: 4 tbsp maple syrup | honey | none
  steps: |
    Set a waffle iron to medium-high. Whisk {flour,starch,sugar,powder,salt} in a large bowl.
    Beat {milk,eggs,vanilla} with {butter}, then stir into the bowl until barely smooth.[ Fold in {extra}.]
    {batches:1} Brush the iron with {oil}, ladle in batter to just cover the grid and cook for 4 minutes, until deep golden and the steam slows.
    Keep the waffles on a rack, so that they stay crisp.[ Serve with {fruit,syrup}.]

- name: French toast
  aka: [eggy bread, pain perdu, cinnamon French toast]
  title: 'French toast[ with {fruit}]'
  about: golden, buttery slices with a soft middle; a cosy way to use up stale bread
  cuisine: French
  kind: toast
  taste: sweet
  meals: [breakfast]
  serves: 2
  prep: 5
  roles:
    eggs!: 2 eggs
    milk: 120 ml milk
    sugar: 2 tsp sugar | none
    cinnamon: 0.5 tsp ground cinnamon | none
    vanilla: 1 tsp vanilla extract | 1 tsp orange zest | none
    salt: 1 pinch salt
    bread: 160 g white bread, in 2 cm slices | brioche | challah
    butter: 20 g butter
    fruit (raw): none | 150 g @fresh-fruit
    syrup: 2 tbsp maple syrup | honey | none
  steps: |
    Whisk {eggs,milk,sugar,cinnamon,vanilla,salt} in a shallow dish until no streaks remain.
    Soak {bread} for 30 seconds a side, until heavy but not falling apart.
    {batches:2} Melt {butter} in a wide frying pan on medium and fry the slices for 3 minutes a side, until mottled brown and slightly puffed.[ Top with {fruit,syrup}.]

- name: Crêpes
  aka: [French crepes, thin pancakes, English pancakes, sweet crepes]
  title: '[{fruit} ]crêpes'
  about: thin, lacy and tender, folded round something sweet; for brunch, dessert or Pancake Day
  cuisine: French
  kind: pancakes
  meals: [breakfast, snack]
  serves: 3
  prep: 5
  bake: true
  roles:
    flour: 125 g all-purpose flour | buckwheat flour | gluten-free flour
    salt: 1 pinch salt
    eggs: 2 eggs
    milk: 300 ml milk
    butter: 30 g butter, melted
    sweet: 3 tbsp sugar | 75 g chocolate hazelnut spread | 3 tbsp honey | 75 g strawberry jam | 75 g dulce de leche
    lemon: 1 tbsp lemon juice | none
    fruit (raw): none | 200 g @fresh-fruit
  steps: |
    Whisk {flour,salt,eggs} with {milk/2} to a smooth paste, then whisk in {milk,butter/2}.
    rest: Let the batter stand for 15 minutes.
    Brush a 24 cm frying pan with a little of {butter} on medium-high. Swirl in a small ladleful and flip once the edge is lacy and lifts. Cook all the crêpes in this way for about 15 minutes in all, stacking them as they turn freckled.
    Top with {sweet,lemon,fruit} and fold into quarters.

- name: Dutch baby
  aka: [German pancake, puffed oven pancake]
  title: '[{fruit} ]Dutch baby pancake'
  about: one huge, billowing oven pancake with crisp edges; an easy showpiece for brunch
  cuisine: American
  kind: pancakes
  meals: [breakfast]
  serves: 2
  prep: 5
  bake: true
  batch: true
  roles:
    eggs: 3 eggs
    milk: 160 ml milk
    flour: 80 g all-purpose flour
    sugar: 1 tbsp sugar
    salt: 1 pinch salt
    butter: 30 g butter
    fruit (raw): none | 150 g @fresh-fruit
    lemon: 1 tbsp lemon juice | none
    dust: 1 tbsp powdered sugar | maple syrup | none
  steps: |
    oven: 220
    Put a 26 cm ovenproof frying pan in the oven as it heats. Whisk {eggs,milk,flour,sugar,salt} until completely smooth.
    leave: Swirl {butter} round the hot pan, pour in the batter and bake for 16–18 minutes with the door shut, until the sides climb high and turn deep brown.
    Serve at once, minding the hot handle.[ Finish with {fruit,lemon,dust}.]

- name: Banana almond pancakes
  aka: [paleo pancakes, almond flour pancakes, grain-free pancakes]
  about: small, tender and naturally sweet; a filling grain-free weekend breakfast
  cuisine: American
  kind: pancakes
  meals: [breakfast]
  serves: 2
  prep: 6
  bake: true
  roles:
    banana: 1 banana, very ripe
    eggs: 3 eggs
    flour: 80 g almond flour
    soda: 0.25 tsp baking soda
    cinnamon: 0.5 tsp ground cinnamon | none
    salt: 1 pinch salt
    oil: 2 tsp coconut oil | butter
    fruit (raw): 120 g blueberries | @fresh-fruit | none
    syrup: 1 tbsp maple syrup | honey | none
  steps: |
    Mash {banana} until runny, then whisk in {eggs,flour,soda,cinnamon,salt}.
    {batches:1} Melt {oil} in a non-stick pan on medium-low. Spoon in 8 cm rounds and cook for 3 minutes, until the edges look dry. Turn gently and cook for 2 minutes, until firm in the centre.
    Pile onto plates[ with {fruit,syrup}].

- name: Vegan pancakes
  aka: [eggless pancakes, egg-free pancakes]
  title: 'Vegan[ {extra}] pancakes'
  about: fluffy and golden from store-cupboard staples; an easy plant-based weekend stack
  cuisine: American
  kind: pancakes
  meals: [breakfast]
  serves: 2
  prep: 5
  bake: true
  roles:
    flour: 140 g all-purpose flour | whole wheat flour
    sugar: 1 tbsp sugar
    powder: 2.5 tsp baking powder
    salt: 0.25 tsp salt
    milk: 220 ml oat milk | soy milk | almond milk
    vinegar: 2 tsp apple cider vinegar | lemon juice
    oil: 2 tbsp sunflower oil
    extra (raw): none | 100 g @berries | 120 g banana | 40 g vegan chocolate
    syrup: 2 tbsp maple syrup | none
  steps: |
    Whisk {flour,sugar,powder,salt} in a bowl. Stir in {milk,vinegar,oil/2}, leaving a few lumps.[ Fold in {extra}.]
    rest: Leave for 5 minutes, until thick and bubbly.
    {batches:1} Heat {oil} in a non-stick pan on medium and spoon in 10 cm rounds. Cook for 2 minutes a side, turning once the tops are pitted with holes.[ Serve with {syrup}.]

- name: Cream cheese pancakes
  aka: [keto pancakes, low-carb pancakes]
  about: delicate, rich and barely sweet, with a few berries; a keto brunch
  cuisine: American
  kind: pancakes
  meals: [breakfast]
  serves: 2
  prep: 5
  bake: true
  roles:
    cheese: 90 g cream cheese, softened
    eggs: 3 eggs
    flour: 55 g almond flour
    powder: 1 tsp baking powder
    cinnamon: 0.5 tsp ground cinnamon | lemon zest | none
    butter: 15 g butter
    fruit (raw): 60 g raspberries | @berries | none
  steps: |
    Beat {cheese} until smooth, then whisk in {eggs} one by one, followed by {flour,powder,cinnamon}.
    {batches:1} Melt {butter} in a non-stick pan on medium-low. Pour in 8 cm rounds and cook for 2 minutes a side, until golden and set.[ Scatter with {fruit}.]

- name: Biscuits and gravy
  aka: [sausage gravy, biscuits and sausage gravy]
  about: fluffy drop biscuits under peppery sausage gravy; hearty Southern diner comfort
  cuisine: American
  kind: bread
  meals: [breakfast]
  serves: 6
  prep: 12
  bake: true
  roles:
    flour: 250 g all-purpose flour
    powder: 1 tbsp baking powder
    salt: 0.5 tsp salt
    butter: 85 g butter, cold and diced
    buttermilk: 220 ml buttermilk
    sausage: 400 g sausage meat | 400 g turkey sausage, skinned | 400 g chicken sausage, skinned
    thickener: 35 g all-purpose flour, for the sauce
    milk: 650 ml milk
    pepper: 1 tsp black pepper
  steps: |
    oven: 220
    Mix {flour,powder,salt} and rub in {butter}, leaving small flakes. Stir in {buttermilk} to a sticky dough.
    leave: Drop mounds (one for each serving) onto a lined tray and bake for 15 minutes, until tall and golden.
    meanwhile: Crumble {sausage} into a wide pan on medium-high and fry for 7 minutes, until browned and {sausage.safe}. For the sauce, stir in {thickener}, then {milk} gradually. Simmer on medium for 5 minutes, until a spoon leaves a trail.
    Stir {pepper} into the sauce. Split the biscuits and ladle the sauce over them.

- name: Besan chilla
  aka: [chickpea flour pancakes, chickpea omelette, vegan omelette, besan cheela]
  title: 'Besan chilla chickpea pancakes[ with {veg}]'
  about: savoury, gently spiced and crisp at the edges; a high-protein plant-based breakfast
  cuisine: Indian
  kind: pancakes
  taste: savoury
  meals: [breakfast, lunch]
  serves: 2
  prep: 10
  roles:
    flour!: 150 g chickpea flour
    cumin: 1 tsp cumin seed | none
    turmeric: 0.25 tsp ground turmeric | none
    salt: 0.75 tsp salt
    water: 220 ml water
    onion: 0.5 red onion, finely chopped | none
    veg: 50 g spinach, shredded | 1 tomato, finely chopped | 1 carrot, grated | 100 g zucchini, grated | none
    chili: 1 green chili, finely chopped | none
    herb: 10 g cilantro, chopped | none
    oil: 2 tbsp sunflower oil
    lemon: 2 tsp lemon juice | none
  steps: |
    Whisk {flour,cumin,turmeric,salt} with {water} to a smooth, pourable batter. Stir in {onion,veg,chili,herb}.
    {batches:1} Heat a little of {oil} in a wide non-stick pan on medium. Spread the batter into thin rounds and cook for 3 minutes a side, until spotted brown and no longer wet inside.
    Fold and eat hot.[ Sprinkle with {lemon}.]
