# Model-written.
- name: Poutine
  aka: [chips cheese and gravy, gravy fries]
  title: Poutine with cheese and gravy
  about: crisp fries, squeaky curds and hot peppery gravy; Canadian late-night comfort food
  cuisine: American
  kind: bowl
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    potatoes: 1000 g russet potatoes, in 1 cm sticks
    oil: 3 tbsp vegetable oil
    salt: 0.5 tsp salt
    butter: 40 g butter
    flour: 4 tbsp all-purpose flour
    stock: 500 ml beef stock | chicken stock | vegetable stock
    sauce: 2 tsp Worcestershire sauce | none
    pepper: 0.5 tsp black pepper
    curds: 250 g cheese curds, at room temperature | 250 g mozzarella, torn into 2 cm pieces
  steps: |
    oven: 220
    Rinse {potatoes} until the water runs clear and dry them well in a towel. Toss with {oil,salt} and spread over large trays in one layer.
    leave: Bake for 40 minutes, turning once, until crisp and well browned.
    meanwhile: Melt {butter} in a saucepan on medium and stir in {flour} for 4 minutes, until golden brown. Whisk in {stock} gradually and simmer for 8 minutes, until it coats a spoon. Season with {sauce,pepper}.
    Pile {potatoes} into warm bowls, tuck in {curds} and ladle over the gravy while it is still bubbling, so that they soften without melting away.

- name: Homemade garlic bread
  aka: [garlic bread, cheesy garlic bread, garlic toast]
  title: 'Garlic bread[ with {cheese}]'
  about: crisp, buttery and fragrant; the side for pasta, soup and pizza night
  cuisine: Italian
  kind: bread
  meals: [snack]
  serves: 4
  prep: 6
  roles:
    butter: 60 g butter, soft
    garlic!: 3 cloves garlic, grated
    herb: 8 g parsley, finely chopped | 1 tsp dried oregano | none
    salt: 1 pinch salt
    bread: 260 g baguette, split lengthwise | ciabatta
    cheese: none | 100 g mozzarella, grated | cheddar | 40 g parmesan, grated
  steps: |
    oven: 200
    Mash {butter} with {garlic,herb,salt} and spread it over the cut sides of {bread}, right to the edges. Scatter with {cheese}.
    leave: Bake on a tray for 10 minutes, until sizzling and golden at the rim. Cut into thick slices.

- name: Homemade onion rings
  aka: [onion rings, beer battered onion rings]
  title: Battered onion rings
  about: sweet onion in a light, shattering batter; a diner side for burgers and steak
  cuisine: American
  kind: side
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    onions!: 350 g onions, in 1 cm rings
    flour: 140 g all-purpose flour
    starch: 3 tbsp cornstarch
    powder: 1 tsp baking powder
    paprika: 1 tsp paprika | none
    salt: 0.75 tsp salt
    fizz: 220 ml sparkling water, very cold | beer
    oil: 1000 ml vegetable oil, for deep-frying
  steps: |
    Heat {oil} in a deep pot, no more than half full, on medium-high for 7 minutes, until it reaches 180 °C.
    Toss {onions} with {starch}. Whisk {flour,powder,paprika,salt/2} with {fizz} to a batter that coats a finger.
    {batches:1} Dip the rings, let them drip and fry for 3 minutes, turning once, until deep golden.
    Drain on a rack and sprinkle with {salt}.

- name: Mozzarella sticks
  aka: [fried mozzarella, cheese sticks]
  about: crunchy outside and stretchy within; a party or game-day snack for dipping
  cuisine: American
  kind: bites
  meals: [snack]
  serves: 4
  prep: 15
  roles:
    cheese: 300 g mozzarella, from a firm block, in 1.5 cm sticks
    flour: 3 tbsp all-purpose flour
    eggs: 2 eggs, beaten
    crumbs: 100 g breadcrumbs
    herb: 1 tsp dried oregano
    garlic: 0.5 tsp garlic powder | none
    oil: 800 ml vegetable oil, for deep-frying
    dip: 160 g marinara sauce, warmed | none
  steps: |
    Mix {crumbs,herb,garlic} on a plate. Roll {cheese} in {flour}, then coat twice in {eggs} and the crumb mixture, sealing the ends.
    rest: Freeze on a tray for 1 hour, until hard, or they will leak.
    Heat {oil} in a deep saucepan, no more than half full, on medium-high for 6 minutes, until it reaches 180 °C.
    {batches:2} Fry for 2 minutes, until golden, and lift out as soon as one starts to ooze. Drain on a rack[ and serve with {dip}].

- name: Fried calamari
  aka: [calamari, calamari rings, salt and pepper squid, fried squid]
  title: Crisp fried calamari
  about: tender rings in a thin, crisp coat with lemon; a seaside starter to share
  cuisine: Italian
  kind: fried
  meals: [lunch, snack]
  serves: 4
  prep: 12
  roles:
    squid: 500 g squid, cleaned, in 1 cm rings
    flour: 70 g all-purpose flour
    starch: 50 g cornstarch
    salt: 0.75 tsp salt
    pepper: 1 tsp black pepper
    oil: 1000 ml vegetable oil, for deep-frying
    lemon: 1 lemon, in wedges
    dip: use flavoured mayonnaise | none
  steps: |
    Heat {oil} in a deep pot, no more than half full, on medium-high for 7 minutes, until it reaches 190 °C.
    Pat {squid} very dry, toss with {flour,starch,pepper,salt/2} and shake off the excess in a sieve.
    {batches:1} Fry for 2 minutes, until pale gold and {squid.safe}; any longer makes it tough.
    Drain on a rack, sprinkle with {salt} and squeeze {lemon} over.

- name: Corn dogs
  aka: [homemade corn dogs]
  about: a sausage on a stick in sweet, golden batter; fairground food that children love
  cuisine: American
  kind: bites
  meals: [lunch, snack]
  serves: 4
  prep: 12
  roles:
    dogs: 8 hot dogs
    meal: 120 g cornmeal
    flour: 100 g all-purpose flour
    sugar: 2 tbsp sugar
    powder: 2 tsp baking powder
    salt: 0.25 tsp salt
    egg: 1 egg
    milk: 200 ml buttermilk | 170 ml milk
    oil: 1200 ml vegetable oil, for deep-frying
    mustard: 2 tbsp yellow mustard | ketchup | none
  steps: |
    Whisk {meal,flour,sugar,powder,salt} with {egg,milk} to a thick batter and pour it into a tall glass. Dry {dogs} and push a wooden stick into each.
    Heat {oil} in a wide, deep pot, no more than half full, on medium-high for 7 minutes, until it reaches 180 °C.
    {batches:2} Twirl each one in the batter and fry for 4 minutes, turning, until deep golden all round.
    Drain on a rack[ and serve with {mustard}].

- name: Stuffed mushrooms
  aka: [cream cheese stuffed mushrooms, garlic stuffed mushrooms]
  title: 'Stuffed mushrooms[ with {extra}]'
  about: juicy, garlicky mouthfuls under crisp crumbs; a warm party appetizer
  cuisine: American
  kind: stuffed
  meals: [snack]
  serves: 4
  prep: 12
  roles:
    mushrooms: 450 g cremini mushrooms, stems removed and chopped
    oil: 2 tbsp olive oil
    garlic: 3 cloves garlic, chopped | none
    extra (saute): none | 80 g bacon | sausage meat | spinach | crab meat
    cream: 120 g cream cheese | goat cheese | ricotta
    cheese: 30 g parmesan, grated
    herb: 8 g parsley, chopped | none
    salt: 0.25 tsp salt
    crumbs: 25 g panko | none
  steps: |
    oven: 200
    Fry the chopped stems in {oil/2} in a frying pan on medium-high for 5 minutes, until dry. {cook extra} Stir in {garlic} for 1 minute. Off the heat, beat in {cream,herb,cheese/2}.
    Toss the caps of {mushrooms} with {oil,salt}, set them on a tray and heap in the filling. Top with {cheese,crumbs}.
    leave: Bake for 20 minutes, until tender and browned on top.

- name: Chicken Caesar wraps
  aka: [caesar wrap]
  title: '{main} Caesar wraps'
  about: warm chicken, cold crunchy leaves and a sharp, creamy dressing; a quick lunch to hold
  cuisine: American
  kind: wrap
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    main (pan-fry): 280 g chicken breast | chicken thigh | shrimp | salmon | firm tofu
    oil: 2 tsp olive oil
    salt: 0.25 tsp salt
    mayo: 3 tbsp mayonnaise | Greek yogurt
    lemon: 1 tbsp lemon juice
    mustard: 1 tsp Dijon mustard | none
    sauce: 1 tsp Worcestershire sauce | none
    garlic: 1 clove garlic, grated | none
    pepper: 0.25 tsp black pepper
    cheese: 25 g parmesan, finely grated
    leaves: 140 g romaine lettuce, shredded
    wraps: 4 flour tortillas
  steps: |
    leave: Season {main} with {salt}. {batches:4} Fry in {oil} in a frying pan on medium-high for {main.half} a side, until {main.done}.
    meanwhile: Whisk {mayo,lemon,mustard,sauce,garlic,pepper,cheese} in a large bowl.
    Slice {main} and toss in the bowl with {leaves}.
    Warm {wraps} in the wiped pan for 1 minute, until pliable. Fill, fold in the sides, roll tightly and cut in half.

- name: Chicken Parmesan subs
  aka: [chicken parm sub, chicken parm sandwich, chicken parmesan sandwich]
  about: a crisp cutlet, tomato sauce and melted cheese in a toasted roll; a big, messy deli lunch
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    chicken: 240 g chicken cutlets, 1 cm thick
    salt: 0.25 tsp salt
    egg: 1 egg, beaten
    crumbs: 45 g breadcrumbs
    parmesan: 15 g parmesan, finely grated
    oil: 2 tbsp olive oil
    rolls: 2 sub rolls, split
    sauce: 140 g marinara sauce
    cheese: 70 g mozzarella, sliced
    basil: 4 g basil, leaves torn | none
  steps: |
    Season {chicken} with {salt}, dip in {egg} and press into {crumbs,parmesan}.
    Heat {oil} in a frying pan on medium. {batches:2} Fry {chicken} for 4 minutes a side, until deep golden and {chicken.safe}.
    Open {rolls} on a tray and layer with {sauce/2}, then {chicken}, {sauce} and {cheese}. Slide under a hot grill for 2 minutes, until bubbling.
    Close the sandwiches[ over {basil}] and press lightly.

- name: Grilled chicken burgers
  aka: [grilled chicken sandwich]
  about: juicy, smoky chicken with crisp leaves in a toasted bun; a lighter burger night
  cuisine: American
  kind: burger
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    chicken: 560 g chicken breasts, split into thin steaks | chicken thigh, opened flat
    oil: 1.5 tbsp olive oil
    paprika: 2 tsp smoked paprika | Cajun seasoning
    garlic: 1 tsp garlic powder | none
    salt: 0.75 tsp salt
    cheese: none | 4 slices cheddar | Monterey Jack
    buns: 4 burger buns, split
    mayo: 4 tbsp mayonnaise
    leaves: 60 g lettuce | none
    tomato: 2 tomatoes, sliced | 1 avocado, sliced | none
    side: none | use potato wedges | use quick slaw
  steps: |
    Rub {chicken} with {oil,paprika,garlic,salt}.
    {batches:4} Cook on a griddle on medium-high for 4 minutes a side, until well marked and {chicken.safe}. Lay {cheese} on top to melt.
    Toast the cut sides of {buns} on the griddle for 1 minute. Spread with {mayo} and fill with {leaves,chicken,tomato}.

- name: Chicken and waffles
  about: crunchy fried chicken on crisp waffles with syrup; a sweet and salty Southern brunch
  cuisine: American
  kind: fried
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 20
  roles:
    chicken: 500 g chicken thighs, opened flat
    soak: 150 ml buttermilk
    hot: 2 tsp hot sauce | none
    salt: 1 tsp salt
    coat: 100 g all-purpose flour
    paprika: 2 tsp paprika
    flour: 200 g all-purpose flour
    powder: 2 tsp baking powder
    eggs: 2 eggs
    milk: 300 ml buttermilk
    butter: 40 g butter, melted
    oil: 800 ml vegetable oil, for deep-frying
    syrup: 4 tbsp maple syrup | honey
  steps: |
    rest: Turn {chicken} in {soak,hot,salt/2} and chill for 30 minutes.
    Whisk {flour,powder} with {eggs,milk,butter} until just smooth. {batches:2} Cook in a hot waffle iron for 5 minutes, until crisp, and keep warm on a rack.
    Heat {oil} in a deep pot, no more than half full, on medium-high for 6 minutes, until it reaches 170 °C. Press {chicken} into {coat,paprika,salt} until shaggy.
    {batches:2} Fry for 7 minutes, turning once, until deep golden and {chicken.safe}. Drain on a rack.
    Set {chicken} on the waffles and pour {syrup} over.

- name: Hash brown casserole
  aka: [funeral potatoes, cheesy potato casserole]
  title: Cheesy hash brown casserole
  about: creamy, cheesy shredded potato with a crisp top; a potluck and holiday brunch dish
  cuisine: American
  kind: casserole
  meals: [breakfast, lunch, dinner]
  serves: 6
  prep: 12
  roles:
    butter: 40 g butter
    onion: 1 onion, finely chopped | none
    flour: 3 tbsp all-purpose flour
    stock: 300 ml chicken stock | vegetable stock
    cream: 240 g sour cream
    cheese: 200 g cheddar, grated
    pepper: 0.5 tsp black pepper
    salt: 0.5 tsp salt
    potatoes: 850 g hash browns, thawed and broken up
    ham: none | 200 g ham, diced
  steps: |
    oven: 180
    Melt {butter} in a large saucepan on medium. Soften {onion} for 5 minutes. Stir in {flour} for 1 minute, whisk in {stock} and simmer for 2 minutes, until thick.
    Off the heat, stir in {cream,pepper,salt,cheese/2}, then fold in {potatoes,ham}. Spread loosely in a {size} baking dish and top with {cheese}.
    leave: Bake for 45 minutes, until bubbling at the edges and browned on top.

- name: Eggs Florentine
  about: poached eggs on buttery spinach under hollandaise; a vegetarian weekend brunch
  cuisine: French
  kind: eggs
  meals: [breakfast, lunch]
  serves: 2
  prep: 8
  roles:
    spinach: 200 g spinach
    nutmeg: 1 pinch nutmeg | none
    yolks!: 2 egg yolks, pasteurized
    lemon: 2 tsp lemon juice
    water: 1 tbsp water
    butter: 70 g unsalted butter, melted
    salt: 0.25 tsp salt
    vinegar: 1 tbsp white vinegar
    eggs!: 4 eggs, very fresh
    muffins: 2 English muffins, split | 2 slices sourdough bread
  steps: |
    Wilt {spinach} in a covered pan on medium for 2 minutes. Press it dry in a sieve, season with {nutmeg,salt/2} and keep warm.
    Whisk {yolks,lemon,water} in a bowl over barely simmering water for 3 minutes, until thick. Off the heat, whisk in {butter} in a thin stream, then {salt}.
    Bring a wide pan of water with {vinegar} to a bare simmer. {batches:2} Slip in {eggs} and poach for 3 minutes, until the whites are firm. Drain on kitchen paper.
    Toast {muffins} for 2 minutes, until golden. Top with {spinach,eggs} and spoon on the sauce.

- name: Broccoli salad
  aka: [broccoli bacon salad, creamy broccoli salad]
  title: 'Creamy broccoli salad[ with {bacon}]'
  about: raw, crunchy and sweet-sharp; a make-ahead salad for potlucks and barbecues
  cuisine: American
  kind: salad
  meals: [lunch, snack]
  serves: 4
  prep: 12
  roles:
    bacon: 4 slices bacon, in 1 cm strips | none
    mayo: 5 tbsp mayonnaise | Greek yogurt
    vinegar: 1.5 tbsp apple cider vinegar
    honey: 2 tsp honey | sugar | none
    salt: 0.25 tsp salt
    broccoli: 400 g broccoli, in very small florets
    onion: 0.5 red onion, finely chopped | none
    fruit: 50 g dried cranberries | raisin | none
    seeds: 35 g sunflower seeds | sliced almond | none
  steps: |
    Fry {bacon} in a dry pan on medium for 6 minutes, until crisp and {bacon.safe}, and drain.
    Whisk {mayo,vinegar,honey,salt} in a large bowl and fold in {broccoli,onion,fruit}.
    rest: Chill for 30 minutes, until the florets soften a little. Toss again[ with {seeds,bacon}] just before serving.

- name: Tuna salad sandwich
  aka: [tuna sandwich, tuna mayo sandwich, tuna mayo]
  about: creamy, crunchy and sharp; a five-minute lunchbox classic from a can
  cuisine: American
  kind: sandwich
  meals: [lunch]
  serves: 2
  prep: 8
  roles:
    tuna: 200 g canned tuna, drained
    mayo: 3 tbsp mayonnaise | Greek yogurt
    mustard: 1 tsp Dijon mustard | none
    lemon: 2 tsp lemon juice | 1 tsp white wine vinegar
    pepper: 0.25 tsp black pepper
    crunch (2): 40 g celery, finely diced | 60 g corn, drained | 40 g dill pickle, finely diced | 60 g cucumber, finely diced | none
    onion: 0.25 red onion, finely chopped | 2 green onions, sliced | none
    bread: 4 slices whole wheat bread
    leaves: 30 g lettuce | none
  steps: |
    Fork {tuna} with {mayo,mustard,lemon,pepper} until no large flakes remain. Stir in {crunch,onion}.
    Spread thickly between the slices of {bread}[, with {leaves} to keep them dry], and cut in half.

- name: Pigs in blankets
  aka: [bacon wrapped sausages]
  about: little sausages in crisp bacon, sticky with honey; for Christmas dinner and parties
  cuisine: British
  kind: bites
  meals: [snack]
  serves: 6
  prep: 10
  roles:
    sausages: 12 chipolatas
    bacon: 6 slices bacon, halved
    honey: 1 tbsp honey | none
    mustard: 2 tsp wholegrain mustard
  steps: |
    oven: 200
    leave: Wind {bacon} around {sausages} and set seam down on a lined tray. Roast for 20 minutes, until browning.
    leave: Brush with {mustard,honey} and roast for 8 minutes more, until crisp and {sausages.safe}.

- name: Mushroom Wellington
  aka: [vegetarian wellington, veggie wellington, vegan wellington, mushroom en croute, vegan sunday roast]
  about: deep, savoury mushrooms and chestnuts in golden pastry; a meat-free Christmas or Sunday centrepiece
  cuisine: British
  kind: pie
  meals: [dinner]
  serves: 4
  prep: 25
  batch: true
  roles:
    oil: 2 tbsp olive oil
    onion: 1 onion, finely chopped | none
    mushrooms: 600 g cremini mushrooms, chopped
    garlic: 3 cloves garlic, chopped | none
    thyme: 1 tsp dried thyme
    spinach: 150 g spinach | none
    nuts: 120 g chestnuts, cooked and crumbled | 80 g walnuts, chopped | 150 g cooked lentils, drained
    crumbs: 40 g breadcrumbs
    soy: 1 tbsp soy sauce | balsamic vinegar
    salt: 0.5 tsp salt
    pastry: 320 g puff pastry
    mustard: 1 tbsp Dijon mustard | none
    wash: 1 egg, beaten | 1 tbsp oat milk
    greens: use steamed greens | use @vegetable-side | none
  steps: |
    oven: 200
    Heat {oil} in a wide pan on medium-high. Fry {mushrooms,onion} with {salt} for 15 minutes, until browned and quite dry. Stir in {garlic,thyme,spinach} for 2 minutes, until no liquid is left.
    rest: Off the heat, mix in {nuts,crumbs,soy}. Spread on a plate and cool for 25 minutes; a warm filling melts its wrapping.
    Unroll {pastry} on a lined tray[ and brush the middle with {mustard}]. Press the filling into a firm log along it, wrap, seal the seams and turn seam down. Score lightly and brush with {wash}.
    leave: Bake for 35 minutes, until deep golden and crisp underneath.
    Let it stand for 5 minutes, then slice thickly with a serrated knife.

- name: Salmon en croûte
  aka: [salmon wellington, salmon in pastry]
  about: moist salmon and creamy spinach in flaky pastry; an easy showpiece for guests
  cuisine: French
  kind: pie
  meals: [dinner]
  serves: 4
  prep: 20
  batch: true
  roles:
    spinach: 200 g spinach
    cream: 100 g cream cheese
    herb: 8 g dill, chopped | 2 tbsp basil pesto | none
    lemon: 1 tsp lemon zest
    pepper: 0.25 tsp black pepper
    pastry: 320 g puff pastry
    salmon: 550 g salmon, in one piece, skinned
    salt: 0.5 tsp salt
    egg: 1 egg, beaten
    greens: use steamed greens | use @vegetable-side | use @salad-side | none
  steps: |
    oven: 200
    Wilt {spinach} in a covered pan on medium for 2 minutes. Cool it under the tap, squeeze very dry, chop and beat with {cream,herb,lemon,pepper}.
    Unroll {pastry} on a lined tray. Pat {salmon} dry, season with {salt} and lay it on one half. Spread with the filling, fold over and crimp the edges. Brush with {egg} and cut three slits.
    leave: Bake for 28 minutes, until deep golden and {salmon.safe}.
    Let it stand for 5 minutes before slicing.

- name: Braised lamb shanks
  aka: [lamb shanks, lamb shanks in red wine]
  about: meat that slips from the bone in a dark wine gravy; a slow, generous winter dinner
  cuisine: British
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    lamb: 4 lamb shanks
    salt: 1 tsp salt
    oil: 1 tbsp olive oil
    onion: 1 onion, chopped | none
    carrots: 2 carrots, diced
    celery: 2 stalks celery, diced | none
    garlic: 4 cloves garlic, crushed | none
    paste: 2 tbsp tomato paste
    flour: 1.5 tbsp all-purpose flour
    wine: 300 ml red wine
    stock: 450 ml beef stock
    herb: 2 sprigs rosemary | 1 tsp dried thyme
    side: use mashed potatoes | use @starch-side | none
  steps: |
    oven: 160
    Season {lamb} with {salt}. {batches:4} Brown in {oil} in a heavy pot on medium-high for 10 minutes, turning, then lift out.
    Soften {onion,carrots,celery} in the pot on medium for 6 minutes. Stir in {garlic,paste,flour} for 1 minute. Add {wine} and boil for 3 minutes, scraping the base.
    leave: Return {lamb} with {stock,herb}. Cover and cook in the oven for 150 minutes, turning once, until the meat pulls from the bone.
    Lift out {lamb}, skim the fat and boil the sauce on the hob for 6 minutes, until glossy. Spoon it over.

- name: Mushroom bourguignon
  aka: [vegetarian bourguignon, vegan bourguignon]
  about: well-browned mushrooms in a glossy red wine sauce; rich winter food without the meat or the wait
  cuisine: French
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    oil: 3 tbsp olive oil
    mushrooms: 800 g cremini mushrooms, halved
    salt: 0.75 tsp salt
    onions: 250 g shallots, halved | pearl onion | none
    carrots: 2 carrots, sliced
    garlic: 3 cloves garlic, chopped | none
    paste: 2 tbsp tomato paste
    flour: 2 tbsp all-purpose flour
    thyme: 1 tsp dried thyme
    wine: 300 ml red wine
    stock: 350 ml vegetable stock
    soy: 1 tbsp soy sauce | none
    side: use mashed potatoes | use @starch-side | none
  steps: |
    {batches:2} Sear {mushrooms} in {oil/2} in a heavy pot on high for 6 minutes, until dark brown. Lift out and season with {salt}.
    Fry {onions,carrots} in {oil} on medium for 7 minutes, until golden. Stir in {garlic,paste,flour,thyme} for 1 minute. Add {wine} and boil for 3 minutes, scraping the base.
    leave: Add {mushrooms,stock,soy} and simmer on low, half covered, for 25 minutes, until {carrots} are tender and the sauce coats a spoon.
