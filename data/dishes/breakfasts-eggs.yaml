# Model-written.
- name: Scrambled eggs
  aka: [scrambled eggs on toast, soft scrambled eggs]
  title: 'Scrambled eggs[ with {extra}]'
  about: soft, buttery folds on hot toast; a quick and gentle start to any day
  cuisine: British
  kind: eggs
  meals: [breakfast]
  serves: 2
  prep: 3
  roles:
    eggs!: 5 eggs
    salt: 0.25 tsp salt
    bread: 2 slices sourdough bread | none
    butter: 20 g butter
    extra: none | 50 g cheddar, grated | 60 g ham, chopped | 50 g feta, crumbled
    herb: 1 tbsp chives, snipped | parsley | dill | none
    pepper: 1 pinch black pepper
  steps: |
    Beat {eggs} with {salt} until evenly yellow. Toast {bread} for 2 minutes, until golden.
    Melt {butter} in a non-stick pan on medium-low. Pour in {eggs} and sweep slowly with a spatula for 3 minutes, until set in soft, glossy folds.
    Take off the heat at once and finish with {extra,herb,pepper}.[ Spoon onto {bread}.]

- name: Smoked salmon scrambled eggs
  aka: [lox and eggs, smoked salmon and eggs]
  about: silky eggs, smoky fish and ripe avocado; a luxurious low-carb brunch in minutes
  cuisine: British
  kind: eggs
  meals: [breakfast]
  serves: 2
  prep: 5
  roles:
    eggs!: 5 eggs
    pepper: 0.25 tsp black pepper
    oil: 1 tbsp olive oil | 15 g butter
    salmon: 100 g smoked salmon, torn | hot-smoked salmon
    herb: 1 tbsp dill, chopped | chives | none
    avocado: 1 avocado, sliced | none
    lemon: 2 tsp lemon juice | none
  steps: |
    Beat {eggs} with {pepper}. Warm {oil} in a non-stick pan on medium-low, pour them in and stir slowly for 3 minutes, until just set and still shiny.
    Off the heat, fold in {salmon,herb}.[ Serve with {avocado}.][ Sprinkle with {lemon}.]

- name: Cheese omelette
  aka: [omelette, omelet, French omelette, cheese omelet]
  title: '[{extra} and ]{cheese} omelette'
  about: tender, buttery and molten in the middle; a fast low-carb meal for one
  cuisine: French
  kind: eggs
  meals: [breakfast, lunch]
  serves: 1
  prep: 4
  roles:
    eggs!: 3 eggs
    salt: 1 pinch salt
    pepper: 1 pinch black pepper
    butter: 12 g butter
    extra (saute, 2): none | 40 g ham | 40 g bacon | 70 g @vegetable
    cheese: 35 g cheddar, grated | 35 g feta, crumbled | 35 g goat cheese, crumbled
    herb: 2 tsp chives, snipped | parsley | none
    greens: none | use green salad | use @salad-side
  steps: |
    Beat {eggs,salt,pepper} with a fork until no streaks remain.
    Melt {butter} in a 20 cm non-stick pan on medium. {cook extra} Spoon {extra} onto a plate.
    {batches:1} Pour in {eggs} and cook for 2 minutes, drawing the edges to the centre and tilting the pan, until barely wet on top. Scatter with {cheese,extra,herb}, fold and cook for 30 seconds, until set.

- name: Bacon and eggs
  aka: [fried eggs, eggs and bacon, sunny side up eggs, fried egg]
  title: 'Fried eggs[ with {bacon}]'
  about: crisp rashers and frilly fried eggs; the salty, satisfying diner breakfast
  cuisine: American
  kind: eggs
  meals: [breakfast]
  serves: 2
  prep: 2
  roles:
    oil: 2 tsp olive oil
    bacon: 4 slices bacon | none
    tomato: 1 tomato, halved | 120 g mushrooms, halved | none
    eggs!: 4 eggs
    salt: 1 pinch salt
    pepper: 1 pinch black pepper
  steps: |
    Heat {oil} in a wide frying pan on medium. Fry {bacon} for 7 minutes, turning once, until crisp, and lift onto kitchen paper. Brown {tomato} in the pan for 3 minutes and push to one side.
    Crack in {eggs} and fry for 3 minutes, spooning the hot fat over, until the whites are set and lacy. Season with {salt,pepper}.

- name: Poached eggs
  aka: [poached eggs on toast, poached egg]
  about: neat whites and runny yolks on buttered toast; a light, simple classic
  cuisine: British
  kind: eggs
  meals: [breakfast]
  serves: 2
  prep: 4
  roles:
    vinegar: 1 tbsp white vinegar
    eggs!: 4 eggs, very fresh
    bread: 2 slices sourdough bread, large
    butter: 15 g butter | none
    salt: 1 pinch salt
    pepper: 1 pinch black pepper
  steps: |
    Heat 6 cm of water with {vinegar} in a wide pan on high for 5 minutes, until it bubbles, then turn to low. Toast {bread}[ and spread with {butter}].
    {batches:2} Crack {eggs} one at a time into a cup and slip into the trembling water. Poach for 3 minutes, until the whites are firm.
    Blot on kitchen paper, set on {bread} and season with {salt,pepper}.

- name: Boiled eggs and soldiers
  aka: [soft-boiled eggs, dippy eggs, boiled eggs]
  about: runny yolks with buttery strips of toast for dipping; a childhood breakfast
  cuisine: British
  kind: eggs
  meals: [breakfast]
  serves: 2
  prep: 2
  roles:
    eggs!: 4 eggs
    bread: 4 slices white bread
    butter: 20 g butter
    salt: 1 pinch salt
  steps: |
    leave: Lower {eggs} into a saucepan of boiling water and simmer on medium for 6 minutes, until the whites are set; the centres stay runny.
    meanwhile: Toast {bread} for 2 minutes, until golden. Spread with {butter} and cut into fingers.
    Stand {eggs} in cups, slice off the tops and sprinkle with {salt}.

- name: Eggs Benedict
  aka: [eggs benny, eggs with hollandaise]
  title: 'Eggs Benedict with {ham}'
  about: poached eggs under warm, lemony hollandaise; a rich brunch for a special morning
  cuisine: American
  kind: eggs
  meals: [breakfast]
  serves: 4
  prep: 10
  roles:
    yolks!: 3 egg yolks, pasteurized
    lemon: 1 tbsp lemon juice
    water: 1 tbsp water
    butter: 120 g unsalted butter, melted
    salt: 0.25 tsp salt
    cayenne: 1 pinch cayenne pepper | none
    vinegar: 1 tbsp white vinegar
    eggs!: 8 eggs, very fresh
    muffins: 4 English muffins, split | 4 slices sourdough bread
    ham: 8 slices ham | 200 g smoked salmon | 2 avocados, sliced
    herb: 1 tbsp chives, snipped | none
  steps: |
    Whisk {yolks,lemon,water} in a bowl over a pan of barely simmering water on low for 3 minutes, until the whisk leaves trails.
    Off the heat, whisk in {butter} in a thin stream, until thick and glossy. Season with {salt,cayenne} and keep somewhere warm, not hot.
    Bring a wide pan of water with {vinegar} to a bare simmer and turn to low.
    {batches:2} Slip in {eggs} from a cup and poach for 3 minutes, until the whites are firm. Drain on kitchen paper.
    Toast {muffins} for 2 minutes, until golden. Top with {ham,eggs}, then spoon on the sauce.[ Scatter with {herb}.]

- name: Breakfast burrito
  aka: [egg burrito, breakfast wrap]
  title: '[{meat} ]breakfast burrito'
  about: eggs, crisp potato and melted cheese in a toasted wrap; hearty and portable
  cuisine: Mexican
  kind: wrap
  meals: [breakfast]
  serves: 2
  prep: 8
  roles:
    potato: 150 g potatoes, in 1 cm dice | sweet potato
    oil: 1 tbsp vegetable oil
    salt: 0.25 tsp salt
    meat (saute): 50 g bacon | 70 g chorizo | 100 g pork sausage | 120 g black beans | 120 g @vegetable | none
    eggs!: 4 eggs, beaten
    tortillas: 2 flour tortillas, large
    cheese: 40 g cheddar, grated | none
    salsa: 4 tbsp salsa | 2 tsp hot sauce | none
  steps: |
    Fry {potato} with {salt} in {oil} in a non-stick pan on medium for 10 minutes, until golden and tender. {cook meat}
    Turn to medium-low, pour in {eggs} and stir for 2 minutes, until softly set.
    Pile the filling down the middle of {tortillas}[ with {cheese,salsa}]. Fold in the sides and roll tightly.
    Wipe the pan and brown the rolls on medium, seam down first, for 1 minute a side, until sealed and spotted.

- name: Breakfast sandwich
  aka: [bacon egg and cheese, egg muffin sandwich]
  title: '[{meat} and ]egg breakfast sandwich'
  about: a fried egg and melting cheese in a toasted muffin; quick, salty, grab-and-go
  cuisine: American
  kind: sandwich
  meals: [breakfast]
  serves: 2
  prep: 3
  roles:
    butter: 10 g butter
    muffins: 2 English muffins, split | bagel | burger bun | croissant
    meat (pan-fry): 4 slices bacon | 120 g pork sausage | back bacon | none
    eggs!: 2 eggs
    pepper: 1 pinch black pepper
    cheese: 2 slices cheddar | American cheese | none
    sauce: none | 1 tsp hot sauce | 1 tbsp ketchup
  steps: |
    Melt {butter} in a frying pan on medium and brown {muffins}, cut side down, for 2 minutes. Lift out. Fry {meat} for {meat.time}, until {meat.done}, and lift out too.
    Crack in {eggs}, sprinkle with {pepper} and fry for 2 minutes, until the whites set. Flip[, top with {cheese}] and cover for 1 minute, until firm.
    Stack {eggs,meat,sauce} inside {muffins}.

- name: Egg muffins
  aka: [egg bites, egg cups, mini frittatas]
  title: '{veg} egg muffins'
  about: savoury little make-ahead cups; high-protein, low-carb meal prep for busy mornings
  cuisine: American
  kind: eggs
  meals: [breakfast]
  serves: 4
  prep: 10
  roles:
    oil: 2 tbsp olive oil
    veg (saute, 2): 120 g spinach | 200 g @vegetable
    meat (saute): none | 100 g bacon | 100 g ham
    eggs!: 10 eggs
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    cheese: 120 g cheddar, grated | 120 g feta, crumbled | none
  steps: |
    oven: 180
    Brush the holes of a muffin tin well with {oil/2}. Heat {oil} in a frying pan on medium-high. {cook veg,meat}
    Share {veg,meat,cheese} among the holes. Beat {eggs,salt,pepper} in a jug and pour in, three quarters full.
    leave: Bake for 18–20 minutes, until puffed and firm in the centre. Loosen with a knife while warm.

- name: Sweet potato hash with eggs
  aka: [sweet potato hash, sweet potato breakfast hash]
  about: smoky, caramelised cubes with eggs set on top; a hearty one-pan paleo breakfast
  cuisine: American
  kind: hash
  meals: [breakfast, lunch]
  serves: 2
  prep: 8
  roles:
    potato: 400 g sweet potatoes, in 1 cm dice
    oil: 2 tbsp olive oil
    salt: 0.5 tsp salt
    veg (saute, 2): 130 g red bell pepper | @vegetable
    meat (saute): none | 80 g bacon | 80 g chorizo | 150 g ground turkey
    paprika: 1 tsp smoked paprika | none
    eggs: 4 eggs
    onion: 2 green onions, sliced | none
  steps: |
    Fry {potato} with {salt} in {oil} in a wide pan on medium, covered, for 10 minutes, turning twice, until nearly tender.
    Uncover and raise the heat to medium-high. {cook veg,meat} Stir in {paprika}.
    Make hollows and crack in {eggs}. Cover and cook on medium-low for 5 minutes, until the whites are set.[ Scatter with {onion}.]

- name: Steak and eggs
  about: a seared steak with fried eggs; a big, high-protein breakfast without the carbs
  cuisine: American
  kind: pan-fry
  meals: [breakfast, lunch]
  serves: 2
  prep: 4
  roles:
    steak (pan-fry): 280 g sirloin steak | ribeye steak | flank steak
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    oil: 1 tbsp olive oil
    eggs!: 4 eggs
    herb: 1 tbsp parsley, chopped | chives | none
  steps: |
    Season {steak} with {pepper,salt/2}. Sear in {oil/2} in a heavy pan on medium-high for {steak.half} a side, until {steak.done}. Move to a board to rest.
    Lower the heat to medium, add {oil} and crack in {eggs}. Fry for 3 minutes, until the whites are set and brown at the rim.
    Slice {steak} across the grain, lay beside {eggs} and sprinkle with {salt,herb}.

- name: Mushroom and spinach baked eggs
  aka: [baked eggs]
  about: eggs nestled in garlicky mushrooms and greens; a savoury, low-carb one-pan brunch
  cuisine: International
  kind: eggs
  meals: [breakfast, lunch]
  serves: 2
  prep: 7
  roles:
    mushrooms: 200 g mushrooms, sliced
    oil: 2 tbsp olive oil
    garlic: 1 clove garlic, sliced | none
    spinach: 150 g spinach
    salt: 0.5 tsp salt
    eggs!: 4 eggs
    chili: 1 pinch chili flakes | none
    finish: 1 avocado, sliced | 60 g feta, crumbled | none
  steps: |
    oven: 200
    Fry {mushrooms} in {oil} in an ovenproof pan on medium-high for 6 minutes, until dry and golden. Add {garlic,spinach,salt} and turn for 2 minutes, until wilted.
    leave: Make hollows, crack in {eggs} and bake for 7 minutes, until the whites are opaque.[ Top with {finish,chili}.]

- name: Full English breakfast
  aka: [fry-up, English breakfast, cooked breakfast, full breakfast]
  about: the big weekend fry-up; salty, hearty and a well-known hangover cure
  cuisine: British
  kind: pan-fry
  meals: [breakfast, lunch]
  serves: 2
  prep: 5
  roles:
    sausages: 4 pork sausages
    oil: 1 tbsp vegetable oil
    bacon: 4 slices back bacon
    mushrooms: 120 g mushrooms, halved | none
    tomato: 1 tomato, halved | none
    beans: 200 g baked beans | none
    eggs: 2 eggs
    bread: 2 slices white bread | none
    pepper: 1 pinch black pepper
  steps: |
    Fry {sausages} in {oil/2} in your widest pan on medium for 8 minutes, turning, until browned.
    Add {bacon,mushrooms,tomato} and fry for 7 minutes, turning once, until well coloured and the sausages are {sausages.safe}. Move to warm plates.
    Warm {beans} in a small saucepan on low for 3 minutes, until bubbling. Toast {bread}.
    Fry {eggs} in {oil} on medium for 3 minutes, until the whites are set. Add to the plates and sprinkle with {pepper}.
