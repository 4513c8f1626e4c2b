# Model-written.
- name: Chicken dopiaza
  aka: [dopiaza, do pyaza, lamb dopiaza]
  title: '{meat} dopiaza curry'
  about: onions twice over, melted into the sauce and fried on top; a thick, sweet, medium-hot curry
  cuisine: Indian
  kind: curry
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    oil: 4 tbsp vegetable oil
    petals!: 2 onions, in petals
    onion!: 2 onions, finely chopped
    garlic: 4 cloves garlic, grated | none
    ginger: 20 g ginger, grated | none
    cumin: 2 tsp ground cumin
    coriander: 2 tsp ground coriander
    chili: 1 tsp Kashmiri chili powder | paprika
    tomatoes: 300 g canned tomato | 300 g tomatoes, chopped
    meat (braise): 650 g chicken thigh | stewing lamb | stewing beef
    water: 150 ml water
    salt: 1 tsp salt
    masala: 1 tsp garam masala
    side: use steamed rice | use warm flatbread | none
  steps: |
    Fry {petals} in {oil/3} in a heavy pot on high for 4 minutes, until charred at the edges, and lift out.
    Fry {onion} in {oil} on medium for 12 minutes, until brown. Stir in {garlic,ginger,cumin,coriander,chili} for 1 minute, then {tomatoes} for 5 minutes, until the fat shows.
    leave: Add {meat,water,salt}, cover and simmer on low for {meat.time}, until {meat.done}.
    Stir in the charred pieces and {masala} and bubble, uncovered, for 3 minutes, until the sauce clings.

- name: Chicken dhansak
  aka: [dhansak, lamb dhansak]
  title: '{meat} and lentil dhansak curry'
  about: thick with lentils, hot, sweet and sour; a Parsi curry-house favourite
  cuisine: Indian
  kind: curry
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    oil: 2 tbsp vegetable oil
    onion: 2 onions, chopped | none
    garlic: 4 cloves garlic, grated | none
    ginger: 20 g ginger, grated | none
    curry: 2 tbsp curry powder
    tomatoes: 400 g canned tomato
    lentils: 130 g red lentils, rinsed
    stock: 550 ml chicken stock
    salt: 0.5 tsp salt
    meat: 550 g chicken thighs, in 4 cm pieces | chicken breast
    sugar: 2 tsp brown sugar | none
    lemon: 1.5 tbsp lemon juice
    herb: 10 g cilantro, chopped | none
    side: use steamed rice | use warm flatbread | none
  steps: |
    Heat {oil} in a heavy pot on medium. Fry {onion} for 8 minutes, until golden. Stir in {garlic,ginger,curry} for 1 minute.
    leave: Add {tomatoes,lentils,stock,salt} and simmer, half covered, for 15 minutes, stirring often, until the pulses start to collapse.
    leave: Add {meat} and simmer for 15 minutes, until {meat.safe} and the sauce is thick.
    Balance with {sugar,lemon}. Scatter with {herb}.

- name: Saag aloo
  aka: [sag aloo, aloo palak, spinach and potato curry]
  title: Saag aloo (spinach and {potatoes} curry)
  about: golden, spiced potatoes tangled with spinach; a dry, cheap, comforting vegan curry
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 3
  prep: 10
  roles:
    oil: 3 tbsp vegetable oil
    cumin: 1.5 tsp cumin seeds | ground cumin
    onion: 1 onion, sliced | none
    garlic: 3 cloves garlic, chopped | none
    ginger: 15 g ginger, grated | 0.5 tsp ground ginger
    chili: 1 green chili, sliced | 0.5 tsp chili flakes | none
    turmeric: 1 tsp ground turmeric
    potatoes: 650 g potatoes, in 2 cm cubes | sweet potato
    salt: 0.75 tsp salt
    water: 150 ml water
    spinach: 300 g spinach | 250 g frozen spinach, thawed
    lemon: 2 tsp lemon juice | none
    side: use warm flatbread | use steamed rice | none
    dip: none | use raita
  steps: |
    Sizzle {cumin} in {oil} in a wide pan on medium for 30 seconds. Fry {onion} for 6 minutes, until golden. Stir in {garlic,ginger,chili,turmeric} for 1 minute.
    leave: Turn {potatoes} in the pan for 3 minutes. Add {salt,water}, cover and cook on low for 14 minutes, until a knife slides in.
    Add {spinach} by the handful and stir on medium for 4 minutes, until wilted and dry. Sprinkle with {lemon}.

- name: Chili paneer
  aka: [chilli paneer, chili chicken]
  title: Chili {main} stir-fry
  about: crisp cubes in a hot, sticky, garlicky sauce with peppers; Indo-Chinese takeaway food
  cuisine: Indian
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 3
  prep: 12
  roles:
    main (stir-fry): 340 g paneer | chicken thigh | firm tofu
    starch: 2 tbsp cornstarch
    oil: 3 tbsp vegetable oil
    onion: 1 red onion, in petals | none
    peppers: 2 bell peppers, in 3 cm squares
    garlic: 5 cloves garlic, chopped | none
    ginger: 15 g ginger, chopped | none
    chili: 2 green chilies, slit
    soy: 2 tbsp soy sauce
    ketchup: 2 tbsp ketchup
    vinegar: 1 tbsp rice vinegar | white vinegar
    water: 6 tbsp water
    side: use steamed rice | use boiled noodles | none
  steps: |
    Toss {main} with {starch}. {batches:3} Fry in {oil/2} in a wok on medium-high for {main.time}, until {main.done}. Lift out.
    Stir-fry {peppers,onion} in {oil} on high for 3 minutes, until blistered. Add {garlic,ginger,chili} for 1 minute.
    Add {soy,ketchup,vinegar,water}, return {main} and toss for 1 minute, until glossy.

- name: Lemon rice
  aka: [chitranna, south indian lemon rice]
  title: South Indian lemon rice
  about: yellow, tangy and crunchy with peanuts; a fast lunchbox from leftover rice
  cuisine: Indian
  kind: rice
  meals: [lunch]
  serves: 2
  prep: 5
  roles:
    oil: 2 tbsp vegetable oil
    nuts: 40 g peanuts | cashew | none
    mustard: 1 tsp mustard seeds
    chili: 1 green chili, slit | none
    leaves: 10 curry leaves | none
    turmeric: 0.5 tsp ground turmeric
    rice: 450 g cooked rice, cold
    salt: 0.5 tsp salt
    lemon: 2 tbsp lemon juice
    dip: none | use raita
  steps: |
    Heat {oil} in a wide pan on medium. Fry {nuts} for 2 minutes, until golden. Add {mustard,chili,leaves} for 30 seconds, until popping, then {turmeric}.
    Add {rice,salt} and toss for 4 minutes, until evenly yellow and steaming hot. Off the heat, stir in {lemon}.

- name: Lemon chicken
  aka: [chinese lemon chicken, crispy lemon chicken]
  title: Crispy lemon chicken
  about: crunchy chicken in a clear, sharp, sweet sauce; a Cantonese takeaway favourite
  cuisine: Chinese
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    chicken: 600 g chicken breasts, in 3 cm pieces | chicken thigh
    soy: 1.5 tbsp soy sauce
    coat: 70 g cornstarch
    oil: 5 tbsp vegetable oil
    lemon: 5 tbsp lemon juice
    honey: 3 tbsp honey | sugar
    stock: 180 ml chicken stock, cold
    starch: 2 tsp cornstarch
    ginger: 10 g ginger, grated | none
    top (raw): 8 g sesame seed | green onion | none
    side: use steamed rice | use boiled noodles | none
    greens: none | use @vegetable-side
  steps: |
    Toss {chicken} with {soy}, then with {coat} until each piece is dry and chalky.
    Heat {oil} in a wide pan on medium-high. {batches:2} Fry for 6 minutes, turning, until crisp and {chicken.safe}. Drain on a rack and wipe the pan.
    Whisk {lemon,honey,stock,starch,ginger} in the pan and bubble for 2 minutes, until clear and thick. Turn {chicken} in it briefly. Scatter with {top}.

- name: Black pepper tofu
  aka: [salt and pepper tofu, pepper tofu]
  about: crisp tofu in a fierce, buttery pepper and soy sauce; a bold meat-free dinner
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    tofu: 350 g firm tofu, pressed dry, in 3 cm cubes
    starch: 2 tbsp cornstarch
    oil: 2.5 tbsp vegetable oil
    shallots: 3 shallots, sliced | none
    garlic: 4 cloves garlic, chopped | none
    ginger: 15 g ginger, chopped | none
    pepper: 2 tsp black pepper, coarsely ground
    soy: 2.5 tbsp soy sauce
    sugar: 1 tbsp brown sugar
    water: 4 tbsp water
    onion: 3 green onions, in 3 cm lengths | none
    side: use steamed rice | use boiled noodles | none
    greens: none | use @vegetable-side
  steps: |
    Toss {tofu} with {starch}. {batches:2} Fry in {oil} in a nonstick pan on medium-high for 9 minutes, turning, until crisp all over. Lift out, leaving the fat.
    Soften {shallots,garlic,ginger} in the pan on medium for 4 minutes. Add {pepper,soy,sugar,water} and bubble for 1 minute.
    Return {tofu}[ with {onion}] and toss for 1 minute, until dark and glazed.

- name: Shogayaki
  aka: [ginger pork, japanese ginger pork]
  title: Japanese ginger pork
  about: thin, quick-seared slices in a sharp ginger and soy glaze; a home-style set lunch
  cuisine: Japanese
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    ginger!: 25 g ginger, grated
    soy: 2 tbsp soy sauce
    mirin: 2 tbsp mirin | 2 tsp sugar + 2 tbsp water
    oil: 2 tsp vegetable oil
    pork: 300 g pork chops, in 4 mm slices | pork tenderloin | pork loin
    onion: 0.5 onion, sliced | none
    cabbage: 150 g cabbage, very finely shredded | none
    side: use steamed rice | none
  steps: |
    Stir {ginger,soy,mirin} in a cup.
    Heat {oil} in a wide pan on medium-high. {batches:2} Fry {pork,onion} for 2 minutes a side, until golden and {pork.safe}.
    Pour in the sauce and toss for 1 minute, until it glazes the slices.[ Lay them on {cabbage}.]

- name: Omurice
  aka: [japanese omelette rice]
  title: Omurice (omelette on fried rice)
  about: sweet ketchup rice under a soft omelette; Japanese comfort food that children adore
  cuisine: Japanese
  kind: fried-rice
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    butter: 25 g butter
    main (saute): 140 g chicken thigh | ham | bacon | hot dog | mushroom
    onion: 0.5 onion, finely chopped | none
    veg: 80 g peas | mixed vegetables | corn | none
    ketchup: 4 tbsp ketchup
    rice: 340 g cooked rice
    eggs!: 4 eggs
    salt: 0.25 tsp salt
  steps: |
    Fry {main,onion} in {butter/2} in a nonstick pan on medium-high for {main.time}, until {main.done}. Stir in {veg,ketchup} for 1 minute.
    Add {rice} and toss for 3 minutes, until red and steaming hot. Mound on plates and wipe the pan.
    Beat {eggs} with {salt}. {batches:1} Cook a plateful in {butter} on medium for 2 minutes, stirring at first, until just set, and drape it over a mound.

- name: Pineapple fried rice
  aka: [thai pineapple fried rice, khao pad sapparod]
  title: 'Pineapple fried rice[ with {main}]'
  about: golden, sweet and savoury with cashews; a sunny Thai way with leftover rice
  cuisine: Thai
  kind: fried-rice
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    oil: 2 tbsp vegetable oil
    main (stir-fry): 200 g shrimp | chicken breast | ham | luncheon meat | firm tofu | none
    pineapple: 180 g pineapple, in 1.5 cm dice | canned pineapple
    veg: 80 g peas | 100 g red bell pepper, diced | none
    garlic: 2 cloves garlic, chopped | none
    eggs: 1 egg, beaten | none
    rice: 380 g cooked rice, cold
    curry: 1.5 tsp curry powder
    soy: 1.5 tbsp soy sauce | fish sauce
    nuts: 35 g cashews | none
    onion: 2 green onions, sliced | none
  steps: |
    Heat {oil/2} in a wok on high. {cook main} Add {pineapple,veg,garlic} and toss for 2 minutes, until catching at the edges.
    [Push everything aside and scramble {eggs} in the gap for 1 minute, until just set.]
    Add {oil,rice,curry} and toss for 4 minutes, until golden and steaming hot. Stir in {soy,nuts,onion}.

- name: Vietnamese noodle bowl
  aka: [bun thit nuong, vermicelli bowl, bun bo xao, vietnamese noodle salad]
  title: Vietnamese {main} noodle bowl
  about: hot, caramelised meat on cool noodles, herbs and crunch; fresh and bright for summer
  cuisine: Vietnamese
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 16
  roles:
    noodles (boil): 130 g rice vermicelli | rice noodles
    fish: 3 tbsp fish sauce
    sugar: 2 tbsp sugar
    lime: 2 tbsp lime juice
    water: 4 tbsp water
    chili: 1 red chili, sliced | none
    main (stir-fry): 280 g pork tenderloin | chicken thigh | sirloin steak | shrimp | firm tofu
    garlic: 2 cloves garlic, grated | none
    oil: 1 tbsp vegetable oil
    fresh (raw, 3): 100 g cucumber + 80 g carrots + 60 g lettuce | radish | red cabbage
    herb (raw, 2): 10 g mint | cilantro | Thai basil | none
    nuts: 25 g peanuts, chopped | none
  steps: |
    leave: Boil {noodles} in plenty of water for {noodles.time}, until {noodles.sign}. Rinse under the cold tap and drain well.
    Toss {main} with {fish/3,sugar/3,garlic}. In a clean cup, stir {fish,sugar,lime,water,chili} until dissolved.
    {batches:2} Sear {main} in {oil} in a wok on high for {main.time}, until {main.done}.
    Divide {noodles,fresh,herb} between bowls and top with {main,nuts}. Pour the dressing over at the table.

- name: Chicken paillard with lemon
  aka: [lemon herb chicken, grilled chicken, grilled chicken breast]
  title: Grilled lemon and herb {chicken}
  about: thin, juicy and charred, with lemon and garlic; a lean, fast dinner for any season
  cuisine: French
  kind: grill
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    chicken: 340 g chicken breasts, flattened to 1 cm | chicken thigh, opened flat | turkey breast
    oil: 1.5 tbsp olive oil
    lemon: 2 tbsp lemon juice
    garlic: 2 cloves garlic, grated | none
    herb: 1 tsp dried oregano | dried thyme
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    side: use boiled potatoes | use @starch-side | none
    greens: use green salad | use @salad-side | use @vegetable-side | none
  steps: |
    rest: Turn {chicken} in {oil,lemon/2,garlic,herb,salt,pepper} and leave for 10 minutes.
    {batches:2} Cook on a hot griddle for 3 minutes a side, until well marked and {chicken.safe}.
    Lift onto a clean plate and sprinkle with {lemon}.

- name: Chicken tetrazzini
  aka: [turkey tetrazzini, chicken spaghetti casserole]
  title: '{meat} tetrazzini pasta bake'
  about: creamy baked spaghetti with mushrooms and leftover roast; a potluck classic
  cuisine: American
  kind: casserole
  meals: [dinner]
  serves: 6
  prep: 14
  roles:
    pasta: 400 g spaghetti
    boiling: 2 tsp salt, for boiling
    butter: 50 g butter
    mushrooms: 350 g mushrooms, sliced
    onion: 1 onion, chopped | none
    flour: 45 g all-purpose flour
    stock: 500 ml chicken stock
    milk: 450 ml milk
    meat: 450 g cooked chicken, shredded | cooked turkey | ham
    peas: 150 g peas | none
    pepper: 0.5 tsp black pepper
    cheese: 80 g parmesan, grated | 150 g cheddar, grated
    crumbs: 40 g panko | none
  steps: |
    oven: 200
    leave: Boil {pasta} in a large pan of water with {boiling} for 7 minutes, until still firm, and drain.
    meanwhile: Fry {mushrooms,onion} in {butter} in a large pot on medium-high for 8 minutes, until golden. Stir in {flour} for 1 minute, whisk in {stock,milk} gradually and simmer for 4 minutes, until it coats a spoon.
    Fold in {pasta,meat,peas,pepper,cheese/2}. Spread in a {size} baking dish and top with {cheese,crumbs}.
    leave: Bake for 22 minutes, until bubbling and golden.

- name: Cheeseburger pasta
  aka: [hamburger helper, cheeseburger macaroni, cheesy beef pasta]
  title: One-pot cheesy {meat} {pasta}
  about: beefy, creamy and cheesy from one pan; a fast family dinner that fussy children finish
  cuisine: American
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 6
  roles:
    meat (saute): 450 g ground beef | @mince
    onion: 1 onion, finely chopped | none
    paste: 3 tbsp tomato paste | ketchup
    paprika: 2 tsp paprika
    garlic: 1 tsp garlic powder | none
    stock: 600 ml beef stock
    milk: 250 ml milk
    pasta (simmer): 250 g macaroni | @short-pasta
    mustard: 2 tsp yellow mustard | none
    cheese: 130 g cheddar, grated
  steps: |
    Fry {meat,onion} in a wide, deep pan on medium-high for {meat.time}, until {meat.done}. Spoon off the fat and stir in {paste,paprika,garlic} for 1 minute.
    leave: Add {stock,milk,pasta} and simmer, half covered, on medium-low for {pasta.time}, stirring often, until {pasta.sign}.
    Off the heat, stir in {mustard,cheese} until melted. It thickens as it stands.

- name: Tamale pie
  aka: [cornbread casserole with beef, cornbread topped chili]
  title: '{meat} tamale pie'
  about: spicy mince and beans under a golden cornmeal crust; a Tex-Mex bake from one skillet
  cuisine: Mexican
  kind: casserole
  meals: [dinner]
  serves: 6
  prep: 14
  roles:
    meat (saute): 500 g ground beef | @mince
    onion: 1 onion, chopped | none
    chili: 1.5 tbsp chili powder
    cumin: 2 tsp ground cumin
    tomatoes: 400 g canned tomato
    beans: 240 g black beans, drained | kidney bean | pinto bean
    corn: 150 g corn, drained | none
    salt: 1.25 tsp salt
    meal: 130 g cornmeal
    flour: 80 g all-purpose flour
    powder: 2 tsp baking powder
    egg: 1 egg
    milk: 220 ml milk
    butter: 40 g butter, melted
    cheese: 120 g cheddar, grated | none
  steps: |
    oven: 200
    Fry {meat,onion} in a wide ovenproof pan on medium-high for {meat.time}, until {meat.done}. Stir in {chili,cumin} for 1 minute. Add {tomatoes,beans,corn,salt/2} and bubble for 6 minutes, until thick.
    Stir {meal,flour,powder,salt} with {egg,milk,butter} until just combined.[ Fold in {cheese}.] Spread over the filling.
    leave: Bake for 22 minutes, until golden and a skewer pushed into the crust comes out clean.

- name: Tostadas
  aka: [chicken tostadas, bean tostadas]
  title: '[{main} and ]bean tostadas'
  about: crisp tortillas piled with warm beans and cool toppings; a fast, crunchy, messy supper
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    tortillas: 8 corn tortillas
    oil: 1.5 tbsp vegetable oil
    beans: 430 g refried beans | vegetarian refried beans
    main: 300 g cooked chicken, shredded | pulled pork | none
    salsa: 160 g salsa
    leaves: 120 g lettuce, shredded | cabbage
    avocado: 1 avocado, sliced | none
    cheese: 80 g queso fresco, crumbled | 80 g cheddar, grated | none
    cream: 80 g sour cream | none
  steps: |
    oven: 200
    leave: Brush {tortillas} with {oil} and bake on trays for 6 minutes a side, until golden and rigid.
    meanwhile: Stir {beans} in a small pan on medium for 4 minutes, until hot and spreadable.[ Warm {main} with {salsa/2} in another for 4 minutes, until hot through.]
    Spread {tortillas} with {beans} and pile on {main,leaves,salsa,avocado,cheese,cream}. Eat at once.

- name: Migas
  aka: [tex-mex migas, tortilla scramble]
  title: Migas (eggs scrambled with tortillas)
  about: soft eggs, crisp tortilla strips and melted cheese; a Tex-Mex breakfast that uses up leftovers
  cuisine: Mexican
  kind: eggs
  meals: [breakfast, lunch]
  serves: 2
  prep: 7
  roles:
    oil: 1.5 tbsp vegetable oil
    tortillas: 4 corn tortillas, in short strips
    onion: 0.5 onion, chopped | none
    chili: 1 jalapeño, chopped | none
    tomato: 1 tomato, diced | 4 tbsp salsa | none
    eggs!: 5 eggs
    salt: 0.25 tsp salt
    cheese: 50 g cheddar, grated | none
    top (raw, 2): 5 g cilantro | avocado | hot sauce | none
  steps: |
    Fry {tortillas} in {oil} in a nonstick pan on medium-high for 4 minutes, until crisp. Add {onion,chili,tomato} for 3 minutes, until softened.
    Beat {eggs} with {salt}, pour in and fold on low for 2 minutes, until just set. Stir in {cheese}. Top with {top}.

- name: Turkish eggs
  aka: [cilbir, poached eggs with yogurt]
  title: Turkish eggs on garlic yogurt
  about: poached eggs on cool yogurt under sizzling chili butter; a brunch for dipping bread
  cuisine: Middle Eastern
  kind: eggs
  meals: [breakfast, lunch]
  serves: 2
  prep: 5
  roles:
    yogurt: 250 g Greek yogurt, at room temperature
    garlic: 1 clove garlic, grated | none
    salt: 0.25 tsp salt
    butter: 30 g butter
    chili: 1 tsp Aleppo pepper | smoked paprika
    vinegar: 1 tbsp white vinegar
    eggs!: 4 eggs, very fresh
    herb: 4 g dill, chopped | mint | none
    side: use crusty bread | use warm flatbread | none
  steps: |
    Beat {yogurt} with {garlic,salt} and spread in shallow bowls. Melt {butter} in a small pan on medium for 2 minutes, until it smells nutty, then stir in {chili} off the heat.
    Bring a wide pan of water with {vinegar} to a bare simmer. {batches:2} Slip in {eggs} and poach for 3 minutes, until the whites are firm.
    Drain {eggs}, set them in the bowls and spoon the red butter over. Scatter with {herb}.

- name: Musakhan
  aka: [sumac chicken, palestinian sumac chicken]
  title: Musakhan (sumac chicken on flatbread)
  about: roast chicken and heaps of sweet, sour onions on oil-soaked bread; a dish to share by hand
  cuisine: Middle Eastern
  kind: roast
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    chicken (roast): 8 bone-in chicken thighs | chicken leg | chicken thigh
    oil: 5 tbsp olive oil
    sumac: 3 tbsp sumac
    spice: 1 tsp ground allspice | ground cumin
    salt: 1.25 tsp salt
    onions!: 700 g red onions, sliced | onion
    bread: 4 flatbreads
    nuts: 30 g pine nuts | sliced almond | none
    dip: use lemon yogurt | none
  steps: |
    oven: 220
    leave: Rub {chicken} with {oil/4,sumac/3,spice,salt/2} and roast on a tray for {chicken.time}, until {chicken.done}.
    meanwhile: Cook {onions} with {oil,salt} in a wide pan on medium-low for 25 minutes, until meltingly soft but not brown. Stir in {sumac}.
    Spread {onions} over {bread} on a second tray, top with {chicken,nuts} and bake for 4 minutes, until the edges crisp.

- name: Imam bayildi
  aka: [turkish stuffed eggplant, stuffed eggplant with tomato]
  title: Imam bayildi (stuffed eggplant)
  about: silky eggplant filled with sweet onion and tomato; rich with olive oil, and best barely warm
  cuisine: Middle Eastern
  kind: stuffed
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    eggplant: 2 eggplants, halved lengthwise and scored
    oil: 6 tbsp olive oil
    salt: 1 tsp salt
    onions!: 3 onions, thinly sliced
    garlic: 5 cloves garlic, sliced | none
    tomatoes: 450 g tomatoes, chopped | 400 g canned tomato
    sugar: 1 tsp sugar | none
    herb: 12 g parsley, chopped | none
    side: use steamed rice | use crusty bread | use herbed grains | none
    dip: none | use lemon yogurt
  steps: |
    oven: 200
    leave: Brush {eggplant} with {oil/2}, sprinkle with {salt/2} and roast cut side up in a baking dish for 30 minutes, until soft.
    meanwhile: Cook {onions,garlic} in {oil} in a wide pan on medium for 14 minutes, until soft and golden. Add {tomatoes,sugar,salt} and simmer for 8 minutes, until thick.
    leave: Press a hollow into each half with a spoon, heap in the filling and bake for 20 minutes, until collapsing.
    Let the dish cool for 10 minutes. Scatter with {herb}.

- name: Shrimp boil
  aka: [low country boil, seafood boil, frogmore stew]
  about: shrimp, sausage, corn and potatoes from one spicy pot; a summer feast tipped onto the table
  cuisine: American
  kind: steamed
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    water: 3000 ml water, for boiling
    spice: 3 tbsp Old Bay seasoning | Cajun seasoning
    lemon: 2 lemons, halved
    potatoes: 600 g baby potatoes
    corn: 3 corn on the cob, in thirds
    sausage: 300 g smoked sausage, in 4 cm lengths | andouille | none
    shrimp: 600 g shell-on shrimp | shrimp
    butter: 45 g butter, melted
    garlic: 2 cloves garlic, grated | none
  steps: |
    leave: Bring {water,spice,lemon/2} to the boil in a large pot. Add {potatoes} and simmer for 12 minutes, until nearly tender. Add {corn,sausage} for 6 minutes more.
    Add {shrimp} and simmer for 3 minutes, until pink, curled and {shrimp.safe}. Drain at once.
    Tip onto a platter, pour over {butter,garlic} and squeeze {lemon} on top.

- name: Cullen skink
  aka: [smoked haddock chowder, smoked haddock soup, smoked fish chowder]
  title: Cullen skink (smoked haddock soup)
  about: smoky, milky and thick with potato; a Scottish soup that makes a meal
  cuisine: British
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    butter: 30 g butter
    leek: 2 leeks, sliced | 1 onion, chopped
    potatoes: 550 g potatoes, peeled, in 1.5 cm dice
    water: 400 ml water
    milk: 600 ml milk | 450 ml vegetable stock
    fish: 450 g smoked haddock, skinned
    corn: none | 180 g corn, drained
    pepper: 0.5 tsp black pepper
    herb: 6 g chives, snipped | parsley | none
    side: use crusty bread | none
  steps: |
    leave: Soften {leek} in {butter} in a pot on medium-low for 8 minutes. Add {potatoes,water}, cover and simmer for 12 minutes, until tender.
    Crush some of {potatoes} against the pot. Add {milk,fish,corn} and keep at a bare bubble for 6 minutes, until the fish flakes and is {fish.safe}.
    Break {fish} into large pieces and season with {pepper}. Scatter with {herb}.

- name: Liver and onions
  aka: [liver and bacon, chicken livers and onions]
  title: '{liver} and onions'
  about: quickly seared liver in a sweet onion gravy; old-fashioned, cheap and full of iron
  cuisine: British
  kind: pan-fry
  meals: [dinner]
  serves: 2
  prep: 10
  roles:
    butter: 30 g butter
    onions!: 2 onions, sliced
    apple: none | 1 apple, cored, in wedges
    liver: 320 g lamb liver, in 1 cm slices | beef liver | 320 g chicken livers, trimmed and halved
    flour: 1.5 tbsp all-purpose flour
    salt: 0.5 tsp salt
    stock: 200 ml beef stock | chicken stock
    vinegar: 1 tsp balsamic vinegar
    side: use mashed potatoes | use crusty bread | use @starch-side | none
  steps: |
    Fry {onions,apple} in {butter/2} in a wide pan on medium for 14 minutes, until soft and brown. Lift out.
    Dry {liver} and dust with {flour,salt}. {batches:2} Fry in {butter} on medium-high for 3 minutes a side, until browned and {liver.safe}. Lift out.
    Return {onions} with {stock,vinegar} and bubble for 2 minutes, scraping the base, until thickened. Turn {liver} in the gravy.

- name: Gnocchi alla sorrentina
  aka: [baked gnocchi with tomato and mozzarella, tomato gnocchi bake]
  title: Tomato and mozzarella gnocchi bake
  about: soft gnocchi in tomato and basil under molten cheese; half an hour to bubbling comfort
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 3
  prep: 5
  roles:
    oil: 2 tbsp olive oil
    garlic: 3 cloves garlic, sliced | none
    tomatoes: 500 g passata | canned tomato
    salt: 0.25 tsp salt
    gnocchi: 500 g gnocchi
    basil: 10 g basil, leaves torn | 1 tsp dried oregano
    cheese: 170 g fresh mozzarella, torn
    parmesan: 25 g parmesan, grated | none
  steps: |
    oven: 220
    leave: Heat {oil} in an ovenproof pan on medium. Sizzle {garlic} for 1 minute. Add {tomatoes,salt} and simmer for 10 minutes, until thickened.
    meanwhile: Boil {gnocchi} in a large pan of water for 2 minutes, until they float, and drain.
    leave: Fold {gnocchi,basil,cheese/2} into the sauce. Top with {cheese,parmesan} and bake for 10 minutes, until bubbling and browned in patches.

- name: Pasta al limone
  aka: [lemon pasta, lemon spaghetti]
  title: 'Creamy lemon {pasta}[ with {extra}]'
  about: silky, sharp and sunny; a ten-minute supper from almost nothing
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    pasta (boil): 190 g spaghetti | @long-pasta | @short-pasta
    boiling: 1.5 tsp salt, for boiling
    butter: 30 g butter
    extra (saute, 2): none | 150 g zucchini | asparagus | pea | spinach | shrimp | ham | chicken breast
    zest: 2 tsp lemon zest
    cream: 80 ml heavy cream | mascarpone | ricotta | none
    cheese: 45 g parmesan, finely grated
    lemon: 2 tbsp lemon juice
    pepper: 0.5 tsp black pepper
  steps: |
    leave: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    meanwhile: Melt {butter} in a wide pan on medium. {cook extra} Stir in {zest,cream} for 1 minute.
    Off the heat, toss in {pasta,cheese} with half the saved water until creamy, then {lemon,pepper}.

- name: Caponata
  aka: [sicilian caponata, sweet and sour eggplant]
  title: Caponata (Sicilian eggplant stew)
  about: soft eggplant, sweet and sour with olives and capers; a make-ahead summer dish, best at room temperature
  cuisine: Italian
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 14
  roles:
    eggplant: 800 g eggplant, in 2.5 cm cubes
    oil: 6 tbsp olive oil
    salt: 0.75 tsp salt
    onion: 1 onion, chopped | none
    celery: 3 stalks celery, sliced | none
    tomatoes: 400 g canned tomato | 450 g tomatoes, chopped
    olives: 70 g green olives, pitted | none
    capers: 2 tbsp capers, drained | none
    vinegar: 3 tbsp red wine vinegar
    sugar: 1 tbsp sugar
    nuts: 30 g pine nuts | none
    cheese: none | 200 g fresh mozzarella, torn
    side: use crusty bread | use @starch-side | none
  steps: |
    oven: 220
    leave: Toss {eggplant} with {oil/2,salt} and roast on a large tray for 25 minutes, until brown and soft.
    meanwhile: Heat {oil} in a wide pan on medium. Soften {onion,celery} for 8 minutes. Add {tomatoes,olives,capers,vinegar,sugar} and simmer for 10 minutes, until thick.
    Fold in {eggplant} and simmer for 3 minutes. Let it cool a little. Top with {nuts,cheese}.

- name: Chicken and rice soup
  aka: [turkey and rice soup, lemon chicken and rice soup]
  title: '{meat} and rice soup'
  about: gentle, golden and filling; the soup for colds, sore throats and tired evenings
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 1.5 tbsp olive oil
    onion: 1 onion, chopped | none
    carrots: 3 carrots, diced
    celery: 2 stalks celery, diced | none
    garlic: 2 cloves garlic, chopped | none
    thyme: 1 tsp dried thyme
    stock: 1700 ml chicken stock
    meat: 500 g chicken thighs, whole | chicken breast | turkey breast
    rice: 150 g long-grain rice, rinsed
    pepper: 0.5 tsp black pepper
    lemon: 1 tbsp lemon juice | none
    herb: 8 g parsley, chopped | dill | none
  steps: |
    Heat {oil} in a large pot on medium. Soften {onion,carrots,celery} for 7 minutes. Stir in {garlic,thyme} for 1 minute.
    leave: Add {stock,meat,rice}, bring to a simmer and cook, half covered, for 20 minutes, until the grains are soft and the meat is {meat.safe}.
    Lift out {meat}, shred it and stir it back with {pepper,lemon,herb}.
