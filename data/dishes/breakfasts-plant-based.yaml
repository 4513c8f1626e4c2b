# Model-written.
- name: Avocado toast
  aka: [smashed avocado, avo toast, avocado on toast]
  title: 'Avocado toast[ with {top}]'
  about: creamy, zesty and crunchy; a fresh café breakfast in a few minutes
  cuisine: International
  kind: toast
  meals: [breakfast, lunch]
  serves: 2
  prep: 6
  roles:
    bread: 4 slices sourdough bread
    avocado: 2 avocados
    lemon: 1 tbsp lemon juice
    salt: 0.25 tsp salt
    top: none | 120 g cherry tomatoes, halved | 50 g feta, crumbled | 80 g smoked salmon | 2 hard-boiled eggs, sliced | 4 radishes, sliced
    seeds: 1 tbsp pumpkin seeds | @seeds | none
    chili: 1 pinch chili flakes | none
  steps: |
    Toast {bread} for 3 minutes, until crisp enough to carry a load.
    Crush {avocado} with {lemon,salt}, keeping some chunks, and spread right to the crusts.[ Finish with {top,seeds,chili}.]

- name: Granola
  aka: [homemade granola, maple granola]
  title: 'Maple[ {nuts}] granola'
  about: toasty, crunchy clusters; a make-ahead jar for a week of breakfasts
  cuisine: American
  kind: porridge
  meals: [breakfast]
  serves: 8
  prep: 8
  roles:
    oats: 320 g rolled oats
    nuts (raw, 2): 120 g almonds | @nuts | none
    seeds: 70 g pumpkin seeds | sunflower seeds | coconut flakes | none
    cinnamon: 1.5 tsp ground cinnamon | ground ginger | none
    salt: 0.5 tsp salt
    syrup: 140 ml maple syrup
    oil: 80 ml sunflower oil | coconut oil
    fruit (raw): 100 g raisins | @dried-fruit | chocolate chip | none
  steps: |
    oven: 150
    Toss {oats,nuts,seeds,cinnamon,salt} with {syrup,oil} until every flake is damp. Press into an even layer on a large lined tray.
    leave: Bake for 40 minutes, stirring and pressing flat again halfway, until golden and dry.
    rest: Cool on the tray for 30 minutes; it hardens as it cools. Break into clusters[, mix with {fruit}] and store in an airtight jar.

- name: Chia pudding
  aka: [coconut chia pudding, chia seed pudding]
  title: 'Coconut chia pudding[ with {fruit}]'
  about: cool, creamy and ready when you wake; a no-cook make-ahead breakfast
  cuisine: International
  kind: pudding
  meals: [breakfast, snack]
  serves: 2
  prep: 5
  roles:
    chia!: 60 g chia seeds
    milk: 200 ml coconut milk | milk | almond milk | oat milk
    water: 130 ml water
    syrup: 1.5 tbsp maple syrup | none
    flavour: none | 1 tsp vanilla extract | 1 tbsp cocoa powder | 1 tsp matcha | 0.5 tsp ground cinnamon
    fruit (raw): 200 g mango | @fresh-fruit | none
  steps: |
    Whisk {chia,milk,water,syrup,flavour} in a bowl. Leave for 5 minutes, then whisk again to break up the clumps.
    rest: Cover and chill for 4 hours, until thick enough to hold a spoon.
    Stir and share among glasses.[ Top with {fruit}.]

- name: Tofu scramble
  aka: [scrambled tofu, vegan scrambled eggs]
  title: 'Tofu scramble[ with {veg}]'
  about: golden, savoury curds with greens; a quick, high-protein plant-based breakfast
  cuisine: American
  kind: eggs
  meals: [breakfast, lunch]
  serves: 2
  prep: 6
  roles:
    oil: 1.5 tbsp olive oil
    tofu: 350 g firm tofu, drained
    turmeric: 0.5 tsp ground turmeric
    garlic: 0.5 tsp garlic powder | none
    yeast: 2 tbsp nutritional yeast | none
    salt: 0.5 tsp salt
    veg (saute, 2): 100 g spinach | 150 g @vegetable | none
    water: 4 tbsp water
    avocado: 1 avocado, sliced | none
  steps: |
    Heat {oil} in a non-stick pan on medium-high. Crumble in {tofu} in large curds and fry for 5 minutes, until dry and lightly golden. {cook veg}
    Stir {turmeric,garlic,yeast,salt} into {water}, pour in and fold on low for 1 minute, until moist and evenly yellow.[ Serve with {avocado}.]

- name: Quinoa porridge
  aka: [breakfast quinoa, quinoa breakfast bowl]
  title: 'Cinnamon quinoa porridge with {fruit}'
  about: warm, nutty and gently spiced; a gluten-free bowl for a cold morning
  cuisine: International
  kind: porridge
  meals: [breakfast]
  serves: 2
  prep: 5
  roles:
    quinoa: 120 g quinoa, well rinsed
    water: 300 ml water
    cinnamon: 1 tsp ground cinnamon
    salt: 1 pinch salt
    milk: 200 ml light coconut milk | milk | almond milk
    syrup: 1.5 tbsp maple syrup
    fruit (raw): 150 g banana | @fresh-fruit
    seeds (raw): 20 g pumpkin seeds | @nuts | @seeds | none
  steps: |
    leave: Bring {quinoa,water,cinnamon,salt} to the boil in a saucepan. Cover and cook on low for 13 minutes, until the grains show their tails.
    Add {milk,syrup} and stir on medium for 5 minutes, until thick and soft.
    Spoon into bowls and top with {fruit,seeds}.

- name: Gallo pinto
  aka: [Costa Rican rice and beans, breakfast rice and beans, rice and beans]
  title: Gallo pinto breakfast rice and beans
  about: speckled, savoury and filling; a cheap breakfast from leftover rice
  cuisine: Latin American
  kind: rice
  meals: [breakfast, lunch]
  serves: 2
  prep: 8
  roles:
    oil: 1.5 tbsp sunflower oil
    onion: 0.5 onion, finely chopped | none
    pepper: 1 red bell pepper, finely chopped
    garlic: 2 cloves garlic, chopped | none
    cumin: 1 tsp ground cumin
    beans: 240 g black beans, drained | kidney beans
    water: 4 tbsp water
    salt: 0.5 tsp salt
    rice: 280 g cooked rice | cooked brown rice
    herb: 10 g cilantro, chopped | none
    lime: 1 tbsp lime juice
  steps: |
    Soften {onion,pepper} in {oil} in a wide pan on medium for 6 minutes. Stir in {garlic,cumin} for 1 minute, until fragrant.
    Add {beans,water,salt} and simmer for 3 minutes, crushing a few, until the liquid is dark and thick.
    Fold in {rice} and fry on medium-high for 4 minutes, until stained all over and steaming hot. Finish with {herb,lime}.

- name: Breakfast potatoes with chickpeas
  aka: [chickpea hash]
  about: crisp, smoky potatoes with peppers and chickpeas; a hearty plant-based skillet
  cuisine: American
  kind: hash
  meals: [breakfast, lunch]
  serves: 2
  prep: 8
  roles:
    potatoes: 400 g potatoes, in 1.5 cm dice
    oil: 2 tbsp olive oil
    chickpeas: 200 g chickpeas, drained and dried
    onion: 0.5 onion, chopped | none
    pepper: 1 bell pepper, chopped | none
    paprika: 1 tsp smoked paprika
    salt: 0.5 tsp salt
    herb: 2 tbsp parsley, chopped | none
  steps: |
    Boil {potatoes} in a saucepan of water for 5 minutes, until the corners soften. Drain and let the steam escape.
    Fry in {oil} in a wide pan on medium-high for 7 minutes, turning only twice, until crusty.
    Add {chickpeas,onion,pepper} and fry for 6 minutes, until browned in places. Toss with {paprika,salt,herb}.

- name: Smoothie bowl
  aka: [berry smoothie bowl]
  title: '{fruit} smoothie bowl'
  about: thick, frosty and fruity with a crunchy top; a cold breakfast for summer
  cuisine: International
  kind: bowl
  taste: sweet
  meals: [breakfast]
  serves: 2
  prep: 8
  roles:
    banana: 3 bananas, sliced and frozen
    fruit: 250 g mixed berries, frozen | mango | strawberries | blueberries | pineapple
    milk: 120 ml light coconut milk | milk | almond milk
    butter: 2 tbsp sunflower seed butter | peanut butter | almond butter | none
    seeds (raw, 2): 25 g pumpkin seeds | @seeds | @nuts
  steps: |
    Blend {banana,fruit,milk,butter} in a blender for 1 minute, stopping to push it down, until smooth and too thick to pour.
    Scoop into cold bowls, scatter with {seeds} and eat at once.

- name: Ful medames
  aka: [foul mudammas, ful, Egyptian fava beans]
  title: Ful medames stewed fava beans
  about: earthy crushed beans with cumin, lemon and plenty of olive oil; a filling Cairo breakfast
  cuisine: Middle Eastern
  kind: stew
  meals: [breakfast, lunch]
  serves: 2
  prep: 7
  roles:
    beans: 400 g canned fava beans, drained
    water: 120 ml water
    cumin: 1 tsp ground cumin
    salt: 0.25 tsp salt
    garlic: 1 clove garlic, grated | none
    lemon: 2 tbsp lemon juice
    oil: 2 tbsp extra-virgin olive oil
    tomato: 1 tomato, diced | 1 mini cucumber, diced | none
    herb: 10 g parsley, chopped | none
    bread: 2 pitas | none
  steps: |
    Simmer {beans,water,cumin,salt} in a saucepan on medium for 8 minutes, until soft and most of the liquid has gone.
    Off the heat, crush about half of them and stir in {garlic,lemon}.
    Spread in bowls and top with {oil,tomato,herb}.[ Scoop up with {bread}.]

- name: Yogurt bowl with almonds and raspberries
  aka: [keto yogurt bowl, Greek yogurt bowl]
  title: 'Yogurt bowl with {nuts} and {fruit}'
  about: thick, cool and crunchy with no added sugar; a five-minute low-carb breakfast
  cuisine: Greek
  kind: bowl
  taste: sweet
  meals: [breakfast]
  serves: 1
  prep: 3
  roles:
    nuts (toast): 25 g almonds | @nuts
    yogurt: 120 g Greek yogurt
    seeds: 1.5 tbsp hemp seeds | @seeds | none
    fruit (raw): 30 g raspberries | @berries
    cinnamon: 1 pinch ground cinnamon | none
  steps: |
    Shake {nuts} in a dry pan on medium for {nuts.time}, until {nuts.sign}.
    Spoon {yogurt} into a bowl and top with {fruit,nuts,seeds,cinnamon}.
