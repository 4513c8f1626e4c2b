# Model-written.
- name: Stovetop popcorn
  aka: [popcorn, homemade popcorn]
  about: hot, light and salty; a cheap, crunchy snack for movie night
  cuisine: American
  kind: bites
  meals: [snack]
  serves: 3
  prep: 1
  roles:
    oil: 2 tbsp sunflower oil | coconut oil
    corn: 90 g popcorn kernels
    salt: 0.5 tsp salt
    flavour: none | 30 g butter, melted | 2 tbsp nutritional yeast | 25 g parmesan, finely grated | 1 tsp smoked paprika | 2 tbsp cinnamon sugar
  steps: |
    Heat {oil} with three of {corn} in a large covered pot on medium-high for 2 minutes, until they pop.
    Add the rest and cook with the lid ajar for 3 minutes, shaking often, until the pops are well spaced.
    Tip straight into a bowl and toss with {flavour,salt}.

- name: Roasted chickpeas
  aka: [crispy chickpeas, crunchy chickpeas]
  about: crunchy, smoky and moreish; a high-fibre snack in place of crisps
  cuisine: Middle Eastern
  kind: bites
  meals: [snack]
  serves: 4
  prep: 5
  roles:
    chickpeas: 480 g chickpeas, drained
    oil: 2 tbsp olive oil
    salt: 0.5 tsp salt
    spice: 1.5 tsp smoked paprika | curry powder | za'atar | ground cumin | none
  steps: |
    oven: 200
    Roll {chickpeas} in a clean cloth until matt and dry, discarding loose skins. Toss on a tray with {oil,salt}.
    leave: Roast for 35 minutes, shaking twice, until deep golden and they rattle.[ Toss with {spice} while hot.]

- name: Energy balls
  aka: [energy bites, bliss balls, date balls]
  title: 'Date and {nuts} energy balls'
  about: fudgy, no-bake and naturally sweet; a pick-me-up before or after a workout
  cuisine: International
  kind: sweets
  meals: [snack]
  serves: 6
  prep: 12
  roles:
    nuts: 120 g almonds | cashews | walnuts | hazelnuts | peanuts | sunflower seeds
    dates!: 200 g Medjool dates, pitted
    cocoa: 2 tbsp cocoa powder | 1 tsp ground cinnamon | 2 tsp orange zest | none
    salt: 1 pinch salt
    water: 1 tbsp water
    coat: 20 g desiccated coconut | sesame seeds | none
  steps: |
    Pulse {nuts} in a food processor until finely chopped. Add {dates,cocoa,salt,water} and run for 1 minute, until a pinch holds together.
    Roll into 3 cm balls with damp hands[ and turn in {coat}].
    rest: Chill for 20 minutes, until firm.

- name: Granola bars
  aka: [lunchbox bars, oat bars, muesli bars, cereal bars]
  title: 'Chewy[ {fruit}] granola bars'
  about: chewy, nut-free and sturdy enough for a school lunchbox or a hike
  cuisine: American
  kind: bars
  meals: [snack]
  serves: 12
  prep: 10
  batch: true
  roles:
    oats: 220 g gluten-free oats | rolled oats
    seeds (raw): 70 g pumpkin seeds | @nuts | @seeds
    butter: 150 g sunflower seed butter | peanut butter | almond butter
    syrup: 130 ml maple syrup
    salt: 0.25 tsp salt
    fruit (raw, 2): 90 g dried cranberries | @dried-fruit | chocolate chip | none
  steps: |
    oven: 170
    Warm {butter,syrup,salt} in a saucepan on low for 2 minutes, until runny. Off the heat, stir in {oats,seeds,fruit}.
    leave: Pack very firmly into a lined 20 cm square tin. Bake for 22 minutes, until the edges are golden.
    rest: Cool in the tin for 1 hour, or they will crumble, then cut into bars.

- name: Spiced nuts
  aka: [roasted nuts, rosemary nuts, bar nuts]
  title: 'Spiced roasted {nuts}'
  about: warm, salty and a little hot; a low-carb nibble to go with drinks
  cuisine: American
  kind: bites
  meals: [snack]
  serves: 6
  prep: 4
  roles:
    nuts!: 120 g almonds + 120 g pecans | 240 g almonds | 240 g cashews | 240 g walnuts | 240 g mixed nuts
    oil: 1 tbsp olive oil
    rosemary: 1 tbsp rosemary, finely chopped | none
    paprika: 1 tsp smoked paprika
    cayenne: 1 pinch cayenne pepper | none
    salt: 0.5 tsp salt
  steps: |
    oven: 170
    leave: Toss {nuts} on a tray with {oil,rosemary,paprika,cayenne,salt}. Roast for 12 minutes, stirring once, until golden inside when you break one.
    rest: Cool for 10 minutes, until crunchy.

- name: Chili-lime pumpkin seeds
  aka: [roasted pumpkin seeds, toasted pepitas]
  about: crackly, zesty and hot; a quick nut-free, low-carb handful
  cuisine: Mexican
  kind: bites
  meals: [snack]
  serves: 4
  prep: 2
  roles:
    seeds!: 140 g pumpkin seeds
    oil: 1 tsp olive oil
    lime: 1 tbsp lime juice
    chili: 0.5 tsp chili powder
    salt: 0.25 tsp salt
  steps: |
    Stir {seeds} with {oil} in a wide pan on medium for 5 minutes, until they swell and crackle.
    Add {lime,chili,salt} and toss for 1 minute, until dry again. Spread on a plate to cool.

- name: Kale chips
  aka: [kale crisps, crispy kale]
  about: shatteringly crisp, salty and light; a green snack for a crisp craving
  cuisine: American
  kind: bites
  meals: [snack]
  serves: 2
  prep: 8
  roles:
    kale: 180 g kale, stemmed and torn
    oil: 2 tbsp olive oil
    salt: 0.25 tsp salt
    flavour: 0.5 tsp garlic powder | smoked paprika | 2 tbsp nutritional yeast | none
  steps: |
    oven: 150
    Dry {kale} thoroughly, then rub with {oil,salt,flavour} until every fold shines.
    leave: Spread in one layer on two trays and bake for 20 minutes, swapping them halfway, until brittle but still green.

- name: Parmesan crisps
  aka: [cheese crisps, cheese chips, frico]
  title: '{cheese} crisps'
  about: lacy, salty and crunchy; a keto snack from little more than cheese
  cuisine: Italian
  kind: bites
  meals: [snack]
  serves: 3
  prep: 5
  roles:
    cheese!: 120 g parmesan, coarsely grated | cheddar | grana padano | vegetarian hard cheese
    pepper: 0.25 tsp black pepper | smoked paprika
  steps: |
    oven: 200
    leave: Spoon {cheese} into 6 cm flat heaps, well apart on a lined tray.[ Sprinkle with {pepper}.] Bake for 6 minutes, until lacy and pale gold.
    rest: Leave on the tray for 5 minutes, until they snap.

- name: Smoked salmon cucumber bites
  aka: [cucumber bites, smoked salmon canapes]
  about: cool, crisp and creamy; an elegant no-cook, low-carb party nibble
  cuisine: Nordic
  kind: bites
  meals: [snack]
  serves: 2
  prep: 10
  roles:
    cheese: 70 g cream cheese | 70 g avocado
    lemon: 1 tsp lemon juice
    dill: 1 tbsp dill, chopped | chives | none
    pepper: 1 pinch black pepper
    cucumber: 200 g cucumber, in 1 cm rounds
    salmon: 90 g smoked salmon, in strips
  steps: |
    Mash {cheese} with {lemon,dill,pepper} until spreadable.
    Blot {cucumber} dry, spoon a little onto each round and top with a curl of {salmon}.

- name: Tuna-stuffed avocado
  aka: [stuffed avocado, avocado boats, tuna avocado]
  about: creamy, lemony and filling; a no-cook high-protein snack eaten with a spoon
  cuisine: Latin American
  kind: stuffed
  meals: [snack]
  serves: 2
  prep: 7
  roles:
    avocado: 1 avocado, halved and stoned
    tuna: 120 g canned tuna, drained
    celery: 1 stalk celery, finely chopped | none
    onion: 1 green onion, sliced | none
    oil: 1 tbsp olive oil | mayonnaise
    lime: 1 tbsp lime juice
    salt: 1 pinch salt
  steps: |
    Scoop a spoonful from each half of {avocado} to widen the hollow, and mash it with {oil,lime,salt}.
    Fork in {tuna,celery,onion} and heap back into the halves.

- name: Apple slices with almond butter
  aka: [apple and peanut butter, apple nachos]
  title: '{fruit} slices with {butter}'
  about: crisp, sweet and salty; a five-minute after-school snack with no cooking
  cuisine: American
  kind: fruit
  meals: [snack]
  serves: 2
  prep: 5
  roles:
    fruit (raw): 300 g apples | pear | banana
    lemon: 1 tsp lemon juice | none
    butter: 3 tbsp almond butter | peanut butter
    cinnamon: 0.25 tsp ground cinnamon | none
    top (raw): 1 tbsp pumpkin seeds | 15 g @dried-fruit | 15 g @sweet-bits | none
  steps: |
    Fan {fruit} over a plate[ and sprinkle with {lemon} against browning].
    Stir {butter} until it runs, then drizzle it over.[ Scatter with {cinnamon,top}.]

- name: Trail mix
  aka: [homemade trail mix]
  about: sweet, salty and crunchy; pocket fuel for hikes and long afternoons
  cuisine: American
  kind: bites
  taste: sweet
  meals: [snack]
  serves: 6
  prep: 3
  roles:
    seeds: 80 g pumpkin seeds + 60 g sunflower seeds
    nuts (raw, 2): none | 80 g @nuts
    coconut: 40 g coconut flakes | none
    salt: 1 pinch salt
    fruit (raw, 2): 120 g raisins | @dried-fruit
    sweet (raw): none | 50 g @sweet-bits
  steps: |
    Stir {seeds,nuts} in a dry pan on medium for 4 minutes, until fragrant. Add {coconut} and stir for 1 minute, until its edges colour.
    rest: Tip onto a plate, sprinkle with {salt} and cool for 10 minutes. Mix with {fruit,sweet}.

- name: Chocolate almond fat bombs
  aka: [fat bombs, keto chocolate cups]
  about: dark, rich and melting, with no sugar; a keto fix for a chocolate craving
  cuisine: American
  kind: sweets
  meals: [snack]
  serves: 6
  prep: 6
  roles:
    oil: 50 g coconut oil
    butter: 120 g almond butter | peanut butter
    cocoa: 20 g cocoa powder
    sweet: 6 pinches stevia | 2 tbsp maple syrup
    salt: 1 pinch flaky salt
  steps: |
    Melt {oil} with {butter} in a small pan on low for 2 minutes, until runny. Off the heat, whisk in {cocoa,sweet}.
    rest: Pour into small paper cases, sprinkle with {salt} and freeze for 30 minutes, until hard. Store in the fridge.

- name: Warm fruit wrap
  title: 'Toasted {fruit} and {spread} wraps'
  about: crisp outside, soft and sweet inside; a five-minute breakfast or after-school snack
  cuisine: International
  kind: pancakes
  meals: [breakfast, snack]
  open: true
  serves: 2
  prep: 3
  roles:
    wraps: 2 flour tortillas
    spread: 3 tbsp peanut butter | almond butter | sunflower seed butter | chocolate hazelnut spread | cream cheese
    fruit: 2 bananas, sliced | 1 apple, very thinly sliced | 1 pear, very thinly sliced | 150 g strawberries, sliced
    cinnamon: 0.25 tsp ground cinnamon | none
    butter: 10 g butter
  steps: |
    Cover {wraps} with {spread}, stopping short of the rim. Lay {fruit} over half of each[, dust with {cinnamon}] and fold.
    Melt {butter} in a wide frying pan on medium. Fry the folded wraps for 2 minutes a side, until freckled and crisp, and cut each in half.
