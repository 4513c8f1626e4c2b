# Model-written.
- name: Cheeseburger
  aka: [hamburger, classic burger, beef burger, turkey burger, bacon cheeseburger, big mac]
  title: '[meat not ground beef: {meat} ][cheese is cheese: cheese]burgers'
  about: juicy, well-crusted patties in soft toasted buns; the summer cookout and Friday night favourite
  cuisine: American
  kind: burger
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    meat: 560 g ground beef | ground turkey | ground chicken | ground lamb | ground bison
    mayo: 3 tbsp mayonnaise | none
    ketchup: 2 tbsp ketchup
    buns: 4 burger buns, split | brioche bun
    oil: 2 tsp vegetable oil
    extra (saute): none | 8 slices bacon | 250 g mushrooms
    salt: 0.75 tsp salt
    pepper: 0.5 tsp black pepper
    cheese: 4 slices American cheese | 4 slices cheddar | 4 slices Swiss cheese | 80 g blue cheese | none
    lettuce: 4 leaves lettuce | none
    tomato: 1 tomato, sliced | none
    pickle: 1 dill pickle, sliced | none
    side: none | use potato wedges | use @salad-side
    onion: 0.5 red onion, in thin rings | none
  steps: |
    Shape {meat} lightly into rounds, 1.5 cm thick (one for each serving) and wider than {buns}. Press a dimple into each so that it stays flat.
    Brown the cut sides of {buns} in a wide dry frying pan on medium-high for 1 minute and lift out. Add {oil}. {cook extra} Set {extra} aside.
    {batches:4} Season the meat with {salt,pepper} and sear for 5 minutes a side, without pressing, until crusted and {meat.safe}. Lay on {cheese} and cover for 1 minute, until it droops.
    Spread {buns} with {mayo,ketchup} and stack with the meat[, then {lettuce,tomato,onion,pickle,extra}].

- name: Smash burger
  aka: [smashburger, smashed burger, double smash burger]
  about: thin, lacy-edged double patties with melted cheese and special sauce; fast, indulgent diner food
  cuisine: American
  kind: burger
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    mayo: 2 tbsp mayonnaise
    ketchup: 1 tbsp ketchup
    relish: 1 tbsp pickle relish | none
    buns: 2 burger buns, split
    oil: 1 tsp vegetable oil
    meat: 280 g ground beef, cold
    salt: 0.5 tsp salt
    cheese: 4 slices American cheese | none
    onion: 0.25 onion, finely diced | none
  steps: |
    Stir {mayo,ketchup,relish} together. Divide {meat} into loose balls (two for each serving).
    Brown {buns} cut side down in a heavy frying pan on high for 1 minute. Lift out and wipe the pan with {oil}.
    {batches:1} Add two balls and crush to 5 mm with a stiff spatula. Sprinkle with {salt} and sear for 2 minutes, until the edges are lacy. Scrape up, flip[, top with {cheese}] and cook for 1 minute, until {meat.safe}.
    Stack in pairs in {buns} with the sauce[ and {onion}].

- name: Black bean burger
  aka: [bean burger, veggie burger, vegetarian burger]
  title: '[beans is black bean: Black bean][beans not black bean: {beans}] burgers'
  about: smoky, crisp-edged and sturdy; a cheap meat-free burger with plenty of fibre
  cuisine: American
  kind: burger
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    beans: 2 cans black beans, drained and dried | kidney beans | chickpeas
    green: 3 green onions, finely chopped | none
    cumin: 1.5 tsp ground cumin
    paprika: 1.5 tsp smoked paprika
    salt: 0.5 tsp salt
    crumbs: 60 g breadcrumbs | quick oats
    egg: 1 egg | 1 flax egg
    oil: 2 tbsp olive oil
    buns: 4 burger buns, split
    avocado: 1 avocado, sliced | none
    salsa: 6 tbsp salsa | spicy mayonnaise
    side: none | use potato wedges | use @salad-side
  steps: |
    Shake {beans} in a wide dry frying pan on medium for 5 minutes, until the skins split; this keeps the middles from turning mushy. Tip into a bowl and mash coarsely.
    Mix in {green,cumin,paprika,salt,crumbs}, then {egg}. Press firmly into rounds, 2 cm thick (one for each serving).
    {batches:4} Fry in {oil} on medium for 5 minutes a side, until crusted and firm.
    Serve in {buns} with {avocado,salsa}.

- name: Grilled cheese
  aka: [grilled cheese sandwich, cheese toastie, toasted cheese sandwich]
  about: buttery, crisp outside and molten within; quick, cheap comfort food for lunch or late at night
  cuisine: American
  kind: sandwich
  meals: [lunch, snack]
  serves: 2
  prep: 4
  roles:
    bread: 4 slices white bread | 4 slices sourdough bread | 4 slices whole wheat bread
    butter: 25 g butter, soft | 2 tbsp mayonnaise
    cheese: 120 g cheddar, grated | @melting-cheese
    extra (raw, 2): none | 4 slices ham | 1 tomato | 80 g kimchi | 0.5 apple | 30 g spinach
  steps: |
    Spread each slice of {bread} on one side with {butter}, right to the crusts. Sandwich {cheese,extra} between the bare sides.
    {batches:2} Cook in a covered frying pan on medium-low for 4 minutes, until evenly golden underneath. Flip, press lightly and cook uncovered for 3 minutes, until oozing at the edges.

- name: Philly cheesesteak
  aka: [cheesesteak, philly cheese steak, cheese steak sandwich, chicken cheesesteak]
  title: 'Philly [meat not red-meat: {meat} ]cheesesteak'
  about: shaved beef, sweet onions and melted cheese in a soft roll; hot, messy and filling
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    oil: 1.5 tbsp vegetable oil
    onion: 1 onion, thinly sliced | none
    bell: 1 green bell pepper, thinly sliced | mushrooms | none
    meat (stir-fry): 280 g ribeye steak, very cold, shaved thinly | sirloin steak | chicken breast | portobello mushroom
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    cheese: 4 slices provolone | 4 slices American cheese
    rolls: 2 sub rolls, split
  steps: |
    Heat {oil} in a wide frying pan on medium-high. Fry {onion,bell} for 8 minutes, until soft and browned, and push to one side.
    {batches:2} On high, spread {meat} in the pan with {salt,pepper}. Fry for {meat.time}, chopping with a spatula, until {meat.done}.
    Rake everything into long heaps (one for each serving), drape with {cheese} and cover off the heat for 1 minute, until melted. Set {rolls} on top and scoop each heap in.

- name: Sloppy joes
  aka: [sloppy joe sandwich]
  title: '{meat} sloppy joes'
  about: sweet, tangy, saucy mince in soft buns; a quick, cheap, messy dinner for kids
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    oil: 1 tbsp vegetable oil
    meat (saute): 500 g lean ground beef | @mince | cooked lentils
    onion: 1 onion, finely diced | none
    bell: 1 green bell pepper, finely diced | none
    ketchup: 160 g ketchup
    water: 120 ml water
    sugar: 2 tsp brown sugar | none
    mustard: 2 tsp yellow mustard | none
    worcester: 1 tbsp Worcestershire sauce | apple cider vinegar
    salt: 0.25 tsp salt
    buns: 4 burger buns, split
    side: use quick slaw | use @salad-side | none
  steps: |
    Fry {meat,onion,bell} in {oil} in a wide frying pan on medium-high for {meat.time}, stirring, until {meat.done}.
    leave: Stir in {ketchup,water,sugar,mustard,worcester,salt}. Simmer on low for 10 minutes, until it holds its shape on a spoon.
    Heap the filling onto {buns} and serve before they soak through.

- name: BLT
  aka: [blt sandwich, bacon lettuce and tomato sandwich]
  title: BLT sandwich
  about: crisp, smoky and juicy; a quick summer lunch for when tomatoes are ripe
  cuisine: American
  kind: sandwich
  meals: [breakfast, lunch]
  serves: 2
  prep: 5
  roles:
    bacon (pan-fry): 6 slices bacon | turkey bacon | vegan bacon
    bread: 4 slices white bread | 4 slices sourdough bread
    tomato: 1 beefsteak tomato, thickly sliced
    salt: 1 pinch salt
    mayo: 3 tbsp mayonnaise
    lettuce: 4 leaves lettuce
    avocado: none | 1 avocado, sliced
  steps: |
    Fry {bacon} in a wide frying pan on medium for {bacon.time}, turning once, until {bacon.done}. Drain on kitchen paper.
    Brown {bread} in the same pan for 1 minute a side. Sprinkle {tomato} with {salt}.
    Spread each slice with {mayo}, stack with {lettuce,tomato,avocado,bacon} and cut corner to corner.

- name: Club sandwich
  aka: [turkey club, chicken club sandwich, clubhouse sandwich]
  title: '{meat} club sandwich'
  about: a toasted triple-decker with crisp bacon and cool lettuce; the filling hotel and diner lunch
  cuisine: American
  kind: sandwich
  meals: [lunch]
  serves: 2
  prep: 7
  roles:
    bacon: 4 slices bacon | turkey bacon
    bread: 6 slices white bread | whole wheat bread
    mayo: 3 tbsp mayonnaise
    meat: 160 g deli turkey | cooked chicken, sliced | ham
    lettuce: 4 leaves lettuce
    tomato: 1 tomato, sliced | avocado
  steps: |
    Fry {bacon} in a frying pan on medium for 7 minutes, until crisp and {bacon.safe}. Toast {bread} until golden.
    Spread every slice with {mayo}. Cover a third of them with {meat,lettuce}, add a second slice, then {tomato,bacon} and a lid.
    Pin with cocktail sticks and cut into four triangles.

- name: Reuben sandwich
  aka: [reuben, corned beef reuben, pastrami reuben]
  about: salty, tangy and melting on griddled rye; a hot New York deli lunch
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    kraut: 120 g sauerkraut
    bread: 4 slices rye bread
    butter: 20 g butter, soft
    dressing: 3 tbsp Thousand Island dressing
    cheese: 4 slices Swiss cheese
    meat: 180 g corned beef, thinly sliced | pastrami | deli turkey | smoked tofu
  steps: |
    Squeeze {kraut} dry. Spread {bread} with {butter} on one side and {dressing} on the other.
    With the dressed sides in, layer {cheese/2}, {meat}, {kraut} and {cheese}.
    {batches:2} Cook in a covered frying pan on medium-low for 4 minutes a side, pressing now and then, until crisp and melted through.

- name: Tuna melt
  aka: [tuna melt sandwich, tuna and cheese toastie]
  title: '{fish} melt'
  about: creamy tuna and molten cheese in crisp bread; a quick, cheap diner lunch from the cupboard
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    fish: 200 g canned tuna, well drained | canned salmon | chickpeas, mashed
    mayo: 3 tbsp mayonnaise
    celery: 1 stalk celery, finely diced | none
    pickle: 1 dill pickle, chopped | none
    lemon: 1 tsp lemon juice
    bread: 4 slices rye bread | white bread | sourdough bread
    cheese: 80 g cheddar, sliced
    butter: 15 g butter
  steps: |
    Fork {fish} together with {mayo,celery,pickle,lemon}. Sandwich in {bread}, with {cheese} above and below.
    {batches:2} Fry in {butter} in a frying pan on medium-low for 4 minutes a side, until golden and warm in the middle.

- name: Chicken salad sandwich
  aka: [chicken salad, classic chicken salad, chicken mayo sandwich]
  title: '{meat} salad sandwich'
  about: cool, creamy and crunchy; a no-cook packed lunch or picnic sandwich made from leftovers
  cuisine: American
  kind: sandwich
  meals: [lunch]
  serves: 2
  prep: 10
  roles:
    mayo: 4 tbsp mayonnaise | Greek yogurt
    mustard: 1 tsp Dijon mustard | none
    lemon: 2 tsp lemon juice
    salt: 0.25 tsp salt
    meat: 220 g cooked chicken, chopped | cooked turkey | canned tuna, drained | 4 hard-boiled eggs, chopped | chickpeas, crushed
    celery: 1 stalk celery, finely diced | none
    fruit: 60 g grapes, halved | apple, diced | 25 g dried cranberries | none
    nuts: none | 25 g @nuts, chopped
    bread: 4 slices whole wheat bread | 2 croissants, split
    lettuce: 2 leaves lettuce | none
  steps: |
    Whisk {mayo,mustard,lemon,salt} in a bowl, then fold in {meat,celery,fruit,nuts}.
    Line {bread} with {lettuce} to keep it dry. Pile the filling into {bread} and press gently before cutting.

- name: Fried chicken sandwich
  aka: [crispy chicken sandwich, chicken burger, crispy chicken burger, spicy chicken sandwich]
  about: a shatteringly crisp thigh with pickles and spicy mayo; indulgent takeout food at home
  cuisine: American
  kind: burger
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    chicken: 4 chicken thighs, flattened to 1.5 cm | 4 chicken cutlets
    buttermilk: 180 ml buttermilk
    salt: 1.25 tsp salt
    flour: 110 g all-purpose flour
    starch: 30 g cornstarch
    paprika: 2 tsp paprika
    garlic: 1 tsp garlic powder | none
    oil: 750 ml vegetable oil, for deep-frying
    mayo: 4 tbsp mayonnaise
    hot: 1 tbsp hot sauce | none
    buns: 4 brioche buns, split | burger bun
    pickles: 2 dill pickles, sliced | none
  steps: |
    rest: Chill {chicken} in {buttermilk,salt/2} for 30 minutes.
    Mix {flour,starch,paprika,garlic,salt}. Lift the meat out, still dripping, and press it in until shaggy all over. Discard the marinade.
    Heat {oil} in a deep pot, no more than half full, on medium-high for 7 minutes, until it reaches 175 °C.
    {batches:2} Fry for 4 minutes a side, until deep golden and {chicken.safe}. Drain on a rack.
    Spread {buns} with {mayo,hot} and fill with {pickles,chicken}.

- name: Lobster roll
  aka: [maine lobster roll, shrimp roll]
  title: '{meat} rolls'
  about: sweet, chilled shellfish in a warm buttered bun; a luxurious New England summer lunch
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 2
  prep: 12
  roles:
    meat (boil): 3 lobster tails | 300 g shrimp
    mayo: 2.5 tbsp mayonnaise
    lemon: 2 tsp lemon juice
    celery: 1 stalk celery, finely diced | none
    chives: 4 g chives, snipped | none
    salt: 1 pinch salt
    buns: 2 hot dog buns
    butter: 20 g butter
  steps: |
    Boil {meat} in a saucepan of water for {meat.time}, until {meat.done}. Cool in cold water for 5 minutes, remove any shell and cut into large bites.
    Pat dry and fold with {mayo,lemon,celery,chives,salt}.
    Fry the outsides of {buns} in {butter} in a frying pan on medium for 1 minute a side, until golden. Fill while warm.
