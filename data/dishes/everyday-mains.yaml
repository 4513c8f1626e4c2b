# The plain suppers that people ask for by their plainest names. Model-written.
- name: Homemade tomato soup
  aka: [tomato soup, cream of tomato soup, creamy tomato soup, tomato and basil soup, tomato bisque]
  title: 'Tomato[ and {herb}] soup'
  about: smooth, sweet and soothing; a cheap lunch for a cold day that freezes well
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 2 tbsp olive oil | 30 g butter
    onion: 1 onion, chopped | none
    carrot: 1 carrot, finely chopped | none
    garlic: 2 cloves garlic, sliced | none
    paste: 1 tbsp tomato paste | none
    tomatoes: 800 g canned tomato | 1000 g tomatoes, chopped
    stock: 500 ml vegetable stock | chicken stock
    sugar: 1 tsp sugar | none
    salt: 0.25 tsp salt
    herb: 10 g basil | none
    cream: 80 ml heavy cream | crème fraîche | none
    pepper: 0.25 tsp black pepper
    side: use crusty bread | none
  steps: |
    Heat {oil} in a large pot on medium. Soften {onion,carrot,garlic} for 8 minutes, without browning. Stir in {paste} for 1 minute.
    leave: Add {tomatoes,stock,sugar,salt}, cover and simmer on low for 20 minutes, until everything crushes easily.
    Off the heat, blend[ with {herb}] until silky. Stir in {cream,pepper}.

- name: Garden vegetable soup
  aka: [vegetable soup, veggie soup, chunky vegetable soup, mixed vegetable soup]
  title: Garden vegetable soup
  about: chunky, brothy and light; a cheap, healthy pot to batch cook and freeze
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 2 tbsp olive oil
    onion: 1 onion, chopped | 1 leek, sliced | none
    carrot: 2 carrots, diced | 200 g parsnips, diced
    celery: 2 stalks celery, diced | none
    garlic: 2 cloves garlic, chopped | none
    herb: 1 tsp dried thyme | @dried-herb
    potato: 400 g potatoes, in 2 cm dice | 400 g sweet potatoes, in 2 cm dice | 400 g cannellini beans, drained
    tomatoes: 400 g canned tomato | none
    stock: 1100 ml vegetable stock
    greens (simmer, 2): 150 g green beans + 120 g peas | @green-vegetable | @leafy | @brassica | zucchini | corn
    pepper: 0.5 tsp black pepper
    side: use crusty bread | none
  steps: |
    Heat {oil} in a large pot on medium. Soften {onion,carrot,celery} for 7 minutes. Stir in {garlic,herb} for 1 minute.
    leave: Add {potato,tomatoes,stock}, bring to the boil and simmer, half covered, for 15 minutes, until nearly tender.
    {cook greens} Season with {pepper}.

- name: Mushroom stroganoff
  aka: [vegetarian stroganoff, vegan stroganoff]
  about: creamy, tangy and smoky; quick meat-free comfort food for a weeknight
  cuisine: Eastern European
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    oil: 3 tbsp olive oil
    mushrooms: 800 g mushrooms, thickly sliced
    salt: 0.5 tsp salt
    onion: 1 onion, thinly sliced | none
    garlic: 3 cloves garlic, chopped | none
    paprika: 2 tsp paprika
    flour: 1 tbsp all-purpose flour | 2 tsp cornstarch
    stock: 300 ml vegetable stock
    cream: 200 g sour cream | crème fraîche
    mustard: 2 tsp Dijon mustard | none
    pepper: 0.5 tsp black pepper
    herb: 10 g parsley, chopped | dill | none
    side: use steamed rice | use buttered noodles | use @starch-side
  steps: |
    {batches:2} Fry {mushrooms} with {salt} in {oil/2} in a wide pan on high for 6 minutes, until dry and golden. Tip into a bowl.
    Turn the heat to medium and add {oil}. Soften {onion} for 5 minutes. Stir in {garlic,paprika,flour} for 1 minute, then {stock} a splash at a time.
    Return {mushrooms} and simmer for 4 minutes, until the sauce coats a spoon. Off the heat, stir in {cream,mustard,pepper}. Scatter with {herb}.

- name: Garlic mushroom pasta
  aka: [mushroom pasta, creamy mushroom pasta, pasta ai funghi]
  title: 'Creamy garlic mushroom {pasta}'
  about: earthy, creamy and quick; a meat-free weeknight bowl
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    pasta (boil): 340 g tagliatelle | @long-pasta | @short-pasta
    salt: 2.5 tsp salt, for boiling
    oil: 2 tbsp olive oil
    mushrooms: 500 g mushrooms, sliced
    seasoning: 0.25 tsp salt
    garlic: 4 cloves garlic, chopped | none
    thyme: 0.5 tsp dried thyme | none
    cream: 200 ml heavy cream | crème fraîche
    greens: none | 150 g spinach
    cheese: 50 g parmesan, finely grated | none
    pepper: 0.5 tsp black pepper
  steps: |
    leave: Boil {pasta} in a large pan of water with {salt} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    meanwhile: Fry {mushrooms} with {seasoning} in {oil} in a wide pan on high for 8 minutes, until dry and well browned. Stir in {garlic,thyme} for 30 seconds.
    Add {cream,greens} and bubble on medium for 2 minutes. Toss with {pasta,cheese,pepper} and enough of the saved water to make it glossy.

- name: Creamy tomato gnocchi
  aka: [tomato gnocchi, gnocchi in tomato sauce, tomato and mascarpone gnocchi]
  about: soft dumplings in a rich, creamy tomato sauce; a quick, cosy dinner in one pan
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 2
  prep: 4
  roles:
    oil: 1 tbsp olive oil
    garlic: 2 cloves garlic, sliced | none
    tomatoes: 400 g crushed tomatoes | passata
    water: 100 ml water
    gnocchi: 400 g gnocchi
    cream: 60 g mascarpone | 80 ml heavy cream | cream cheese
    greens: 80 g spinach | none
    cheese: 20 g parmesan, finely grated | none
    pepper: 0.25 tsp black pepper
  steps: |
    Heat {oil} in a deep pan on medium. Stir in {garlic} for 1 minute. Add {tomatoes,water} and simmer for 5 minutes, until it loses its sharpness.
    Add {gnocchi}, cover and simmer for 5 minutes, stirring once, until plump and tender.
    Stir in {cream,greens,pepper} for 1 minute, until the sauce is smooth. Top with {cheese}.

- name: Italian pasta salad
  aka: [pasta salad, cold pasta salad, mediterranean pasta salad]
  title: '{pasta} salad with tomatoes and {cheese}'
  about: bright, cold and sturdy; make it ahead for a picnic, a barbecue or meal prep lunches
  cuisine: Italian
  kind: salad
  meals: [lunch]
  serves: 4
  prep: 12
  roles:
    pasta (boil): 300 g fusilli | @short-pasta
    salt: 2.5 tsp salt, for boiling
    oil: 4 tbsp olive oil
    vinegar: 2 tbsp red wine vinegar | lemon juice
    oregano: 1 tsp dried oregano
    seasoning: 0.25 tsp salt
    tomatoes: 250 g cherry tomatoes, halved
    veg (raw, 2): 200 g cucumber + 150 g red bell pepper | @salad-vegetable
    olives: 60 g black olives, halved | none
    cheese: 150 g feta, crumbled | 150 g fresh mozzarella, torn | 240 g chickpeas, drained
  steps: |
    leave: Boil {pasta} in a large pan of water with {salt} for {pasta.time}, until {pasta.sign}. Rinse until cold and drain well.
    meanwhile: Whisk {oil,vinegar,oregano,seasoning} in a large bowl.
    Toss in {pasta,tomatoes,veg,olives}, then fold in {cheese}.

- name: Potato curry
  aka: [aloo curry, aloo matar, potato and pea curry, dum aloo]
  title: 'Potato[ and {veg}] curry'
  about: soft potatoes in a thin, spiced tomato gravy; a very cheap, filling student dinner
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 3 tbsp vegetable oil
    cumin: 1.5 tsp cumin seed | ground cumin
    onion: 1 onion, finely chopped | none
    garlic: 3 cloves garlic, grated | none
    ginger: 15 g ginger, grated | none
    coriander: 1 tbsp ground coriander
    turmeric: 0.5 tsp ground turmeric
    chili: 0.5 tsp chili flakes | none
    tomatoes: 400 g canned tomato | 450 g tomatoes, chopped
    potatoes: 800 g potatoes, peeled, in 3 cm chunks
    water: 400 ml water
    salt: 1.25 tsp salt
    veg (simmer): 200 g peas | spinach | chickpea | green beans | none
    masala: 1 tsp garam masala
    side: use warm flatbread | use steamed rice | none
  steps: |
    Sizzle {cumin} in {oil} in a deep pan on medium-high for 30 seconds. Fry {onion} for 6 minutes, until brown at the edges. Stir in {garlic,ginger,coriander,turmeric,chili} for 1 minute.
    Add {tomatoes} and cook for 4 minutes, until thick.
    leave: Add {potatoes,water,salt}, cover and simmer on low for 22 minutes, until a knife slides in.
    {cook veg} Crush a few chunks to thicken the gravy and stir in {masala}.

- name: Nut roast
  aka: [nut loaf, christmas nut roast, vegetarian roast, vegetarian sunday roast]
  about: a savoury, sliceable loaf of nuts and mushrooms; the meat-free centrepiece for Christmas or Sunday lunch
  cuisine: British
  kind: roast
  meals: [lunch, dinner]
  serves: 6
  prep: 20
  batch: true
  roles:
    oil: 2 tbsp olive oil
    onion: 1 onion, finely chopped | none
    mushrooms: 250 g mushrooms, finely chopped
    carrot: 1 carrot, grated
    garlic: 2 cloves garlic, chopped | none
    herb: 2 tsp dried sage | dried thyme
    nuts!: 220 g mixed nuts, finely chopped | walnuts | cashews | sunflower seeds
    lentils: 240 g cooked lentils
    crumbs: 80 g breadcrumbs | rolled oats
    eggs: 2 eggs, beaten
    cheese: 80 g cheddar, grated | none
    salt: 0.75 tsp salt
    pepper: 0.5 tsp black pepper
    greens: use steamed greens | use @vegetable-side | none
  steps: |
    oven: 180
    Fry {onion,mushrooms,carrot} in {oil} in a wide pan on medium-high for 10 minutes, until dry and lightly browned. Stir in {garlic,herb} for 1 minute and tip into a bowl.
    Mash in {lentils}, then mix in {nuts,crumbs,eggs,cheese,salt,pepper}. Pack firmly into a lined 23 × 13 cm loaf tin.
    leave: Bake for 45 minutes, until brown on top and firm in the middle.
    rest: Cool in the tin for 10 minutes, so that it slices cleanly.

- name: Roast pork belly
  aka: [crispy pork belly, pork belly with crackling, slow roast pork belly, pork belly]
  title: Roast pork belly with crackling
  about: meltingly soft under crisp crackling; a slow weekend roast to impress
  cuisine: British
  kind: roast
  meals: [lunch, dinner]
  serves: 6
  prep: 10
  batch: true
  roles:
    pork: 1000 g pork belly, in one piece, rind scored
    salt: 2 tsp salt
    fennel: 2 tsp fennel seeds, crushed | none
    onion: 2 onions, thickly sliced | 2 apples, thickly sliced
    water: 250 ml water
    greens: use steamed greens | use @vegetable-side | use @salad-side
  steps: |
    oven: 160
    Dry {pork} very well and rub with {salt,fennel}. Set it rind up on {onion} in a snug tin and pour {water} around, keeping the rind dry.
    leave: Roast for 150 minutes, until a skewer slides through the meat.
    leave: Raise the oven to 230 °C and roast for 25 minutes, until the rind is blistered and hard.
    rest: Leave uncovered on a board for 15 minutes, then turn it over to slice.

- name: Roast duck
  aka: [whole roast duck, roasted duck, christmas duck]
  about: crisp skin and rich, tender meat; a festive roast to impress at a dinner party
  cuisine: French
  kind: roast
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  batch: true
  roles:
    duck: 1 whole duck, about 2 kg each
    salt: 2 tsp salt
    orange: 1 orange, quartered | 1 apple, quartered | none
    thyme: 6 sprigs thyme | none
    greens: use steamed greens | use @vegetable-side | use @salad-side
  steps: |
    oven: 180
    Pat {duck} dry, without rinsing, prick the skin all over and rub with {salt}. Put {orange,thyme} inside. Set on a rack in a deep roasting tin.
    leave: Roast for 100 minutes, carefully ladling off the fat halfway, until the legs move loosely and it is {duck.safe}.
    leave: Raise the oven to 220 °C and roast for 12 minutes, until the skin is crisp.
    rest: Leave uncovered on a board for 15 minutes before carving.

- name: Gammon and pineapple
  aka: [gammon steak, gammon steaks with pineapple, ham steak with pineapple, gammon and chips]
  title: 'Gammon[ and {fruit}]'
  about: salty, sweet and sticky at the edges; a quick pub supper
  cuisine: British
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 3
  roles:
    gammon (pan-fry): 340 g gammon
    oil: 2 tsp vegetable oil
    fruit: 2 slices pineapple | 4 slices canned pineapple, drained | none
    pepper: 0.25 tsp black pepper
    side: use potato wedges | use @starch-side | none
    greens: use buttered vegetables | use @vegetable-side | none
  steps: |
    {batches:2} Fry {gammon} with {pepper} in {oil} in a wide pan on medium-high for {gammon.half} a side, until {gammon.done}. Lift onto warm plates.
    Fry {fruit} in the same pan for 2 minutes a side, until caramelised, and set on top.

- name: Homemade fish fingers
  aka: [fish fingers, fish sticks, fish goujons]
  title: Crisp baked {fish} fingers
  about: crunchy outside and flaky within; a mild oven supper for children
  cuisine: British
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    fish: 500 g cod, in 2 cm thick fingers | haddock | pollock | salmon
    salt: 0.5 tsp salt
    flour: 3 tbsp all-purpose flour
    egg: 2 eggs, beaten
    crumbs: 100 g panko | breadcrumbs
    oil: 3 tbsp vegetable oil
    side: use potato wedges | use @starch-side | none
    greens: use buttered vegetables | use @vegetable-side | none
  steps: |
    oven: 220
    Rub {oil} through {crumbs}. Dry {fish}, season with {salt}, and turn in {flour}, then {egg}, then the crumbs.
    leave: Bake on a lined tray for 12 minutes, turning once, until golden and {fish.safe}.

- name: Fish finger sandwich
  aka: [fish finger butty, fish stick sandwich]
  about: hot, crunchy and soft at once; a quick freezer lunch
  cuisine: British
  kind: sandwich
  meals: [lunch]
  serves: 2
  prep: 4
  roles:
    fish: 8 fish sticks
    bread: 4 slices white bread | whole wheat bread | 2 bread rolls, split
    sauce: 3 tbsp tartar sauce | mayonnaise | ketchup
    leaves: 40 g little gem lettuce | arugula | none
  steps: |
    oven: 220
    leave: Bake {fish} on a tray for 14 minutes, turning once, until crisp and {fish.safe}.
    Spread {bread} with {sauce}, fill with {leaves,fish} and press shut.

- name: Potato fishcakes
  aka: [fishcakes, fish cakes, homemade fishcakes, cod fishcakes]
  title: '{fish} fishcakes'
  about: soft and flaky in a golden crust; a mild family supper to shape ahead
  cuisine: British
  kind: fritters
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    potatoes: 600 g potatoes, peeled, in 3 cm chunks
    fish: 400 g cod | haddock | smoked haddock | salmon
    herb: 15 g parsley, chopped | dill | none
    zest: 1 tsp lemon zest | none
    salt: 0.75 tsp salt
    pepper: 0.25 tsp black pepper
    egg: 1 egg, beaten
    crumbs: 80 g breadcrumbs | panko
    oil: 4 tbsp vegetable oil
    greens: use green salad | use @vegetable-side | use @salad-side | none
  steps: |
    leave: Boil {potatoes} in a saucepan of water for 15 minutes, until a knife slides in. Drain, let the steam escape and mash.
    meanwhile: Simmer {fish} in a shallow pan of water on low for 6 minutes, until opaque and {fish.safe}. Drain well and flake.
    Fold the flakes into the mash with {herb,zest,salt,pepper}. Shape into cakes 2 cm thick (two for each serving) and coat in {egg}, then {crumbs}.
    {batches:2} Fry in {oil} in a wide pan on medium for 4 minutes a side, until golden and hot in the middle.

- name: Seared scallops
  aka: [pan-fried scallops, scallop starter, scallops with pea puree]
  title: Seared scallops on crushed {peas}
  about: sweet and golden-crusted; a quick, elegant starter to impress at a dinner party
  cuisine: French
  kind: bites
  meals: [lunch]
  serves: 2
  prep: 5
  roles:
    peas: 200 g peas | edamame
    butter: 25 g butter | 1.5 tbsp olive oil
    salt: 0.25 tsp salt
    scallops (pan-fry): 6 scallops, patted dry
    oil: 2 tsp vegetable oil
    lemon: 2 tsp lemon juice | none
  steps: |
    Boil {peas} in a small pan of water for 4 minutes, until soft. Drain, crush with {butter/2,salt/2} and cover.
    {batches:2} Season {scallops} with {salt} and sear in {oil} in a frying pan on high for {scallops.half} a side, without moving them, until {scallops.done}.
    Off the heat, baste with {butter,lemon}. Set on {peas} and spoon the juices over.

- name: Cauliflower fried rice
  aka: [egg fried cauliflower rice, fried cauliflower rice, keto fried rice]
  about: light, savoury and quick; a low-carb takeaway dinner
  cuisine: Chinese
  kind: fried-rice
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    oil: 2 tbsp vegetable oil
    eggs: 4 eggs, beaten
    extra (stir-fry): none | 200 g shrimp | chicken thigh | ham | firm tofu
    veg (stir-fry, 2): 80 g peas | @vegetable | none
    cauliflower: 450 g cauliflower rice | 450 g cauliflower, coarsely grated
    garlic: 2 cloves garlic, chopped | none
    soy: 2 tbsp soy sauce
    sesame: 1 tsp sesame oil | none
    onions: 2 green onions, sliced | none
  steps: |
    Scramble {eggs} in {oil/2} in a wok on medium-high for 1 minute, until just set, and tip onto a plate.
    Heat {oil} in the wok on high. {cook extra,veg}
    {batches:2} Add {cauliflower,garlic} and stir-fry for 5 minutes, until dry and just tender.
    Return {eggs} and toss with {soy,sesame,onions}.

- name: Bacon sandwich
  aka: [bacon butty, bacon sarnie, bacon roll]
  about: crisp, salty and hot; a quick weekend breakfast
  cuisine: British
  kind: sandwich
  meals: [breakfast, lunch]
  serves: 2
  prep: 2
  roles:
    bacon (pan-fry): 6 slices back bacon | bacon | turkey bacon
    oil: 1 tsp vegetable oil
    bread: 4 slices white bread | 2 bread rolls, split
    butter: 15 g butter, soft | none
    sauce: 2 tbsp ketchup | brown sauce | none
  steps: |
    {batches:2} Fry {bacon} in {oil} in a frying pan on medium-high for {bacon.time}, turning once, until {bacon.done}.
    Spread {bread} with {butter,sauce}.
    Fill {bread} with {bacon}, press shut and cut in half.

- name: Classic hot dogs
  aka: [hot dogs, hot dogs with onions]
  title: 'Hot dogs[ with {onion}]'
  about: smoky, soft and sweet with fried onion; quick party food for bonfire night, camping or a ball game
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 4
  prep: 5
  roles:
    oil: 1.5 tbsp vegetable oil
    onion: 2 onions, thinly sliced | none
    dogs (pan-fry): 4 hot dogs | pork sausage | vegan sausage
    buns: 4 hot dog buns, split
    ketchup: 4 tbsp ketchup | none
    mustard: 4 tsp yellow mustard | none
  steps: |
    Heat {oil} in a wide frying pan on medium. Fry {onion} for 12 minutes, until soft and brown, and push to one side.
    Fry {dogs} for {dogs.time}, rolling often, until {dogs.done}.
    Warm {buns} in the pan for 1 minute and fill with {dogs,onion}. Top with {ketchup,mustard}.

- name: Beans on toast
  aka: [baked beans on toast, cheesy beans on toast]
  about: hot, soft and sweet; the cheapest quick meal there is, for a student or a camping stove
  cuisine: British
  kind: toast
  meals: [breakfast, lunch]
  serves: 2
  prep: 2
  roles:
    beans: 1 can baked beans
    bread: 4 slices white bread | whole wheat bread
    butter: 15 g butter | none
    cheese: 40 g cheddar, grated | none
    pepper: 1 pinch black pepper
  steps: |
    Simmer {beans} with {pepper} in a small pan on medium for 5 minutes, stirring, until the sauce thickens.
    Toast {bread} until golden[ and spread with {butter}]. Spoon {beans} over. Top with {cheese}.

- name: Cheese on toast
  aka: [toasted cheese, grilled cheese on toast]
  about: bubbling and browned; a quick, cheap lunch or late snack
  cuisine: British
  kind: toast
  meals: [lunch, snack]
  serves: 2
  prep: 3
  roles:
    bread: 4 slices white bread | whole wheat bread | sourdough bread
    mustard: 2 tsp Dijon mustard | none
    cheese: 120 g cheddar, grated | @melting-cheese
    tomato: none | 1 tomato, thinly sliced
  steps: |
    Brown {bread} under a hot grill for 1 minute a side.
    Cover right to the edges with {mustard,tomato,cheese} and grill for 3 minutes, until bubbling and spotted brown.

- name: Cheese sandwich
  aka: [cheese and pickle sandwich, cheddar sandwich, ploughman's sandwich]
  title: '{cheese} sandwich'
  about: sharp, crunchy and no-cook; a quick packed lunch
  cuisine: British
  kind: sandwich
  meals: [lunch]
  serves: 2
  prep: 5
  roles:
    bread: 4 slices whole wheat bread | white bread
    butter: 15 g butter, soft | 1 tbsp mayonnaise
    cheese: 100 g cheddar, sliced | @melting-cheese
    pickle: 2 tbsp onion chutney | none
    fresh (raw, 2): 30 g little gem lettuce | tomato | cucumber | none
  steps: |
    Spread {bread} with {butter}.
    Layer {cheese,pickle,fresh} on half of the slices, close with the rest and cut in two.

- name: Peanut butter and jelly sandwich
  aka: [peanut butter and jelly, peanut butter and jam sandwich, pbj, peanut butter sandwich]
  title: '{butter} and jam sandwich'
  about: sweet, salty and no-cook; a quick packed lunch for children
  cuisine: American
  kind: sandwich
  meals: [lunch, snack]
  serves: 2
  prep: 3
  roles:
    bread: 4 slices whole wheat bread | white bread
    butter: 4 tbsp peanut butter | sunflower seed butter | almond butter
    jam: 2 tbsp strawberry jam | raspberry jam
  steps: |
    Spread {butter} thinly over one side of all {bread}, which keeps it from going soggy.
    Spoon {jam} onto half of the slices, close with the rest and cut in two.

- name: Tuna jacket potatoes
  aka: [jacket potato with tuna, baked potato with tuna, tuna baked potato]
  about: crisp skins and a cool, creamy filling; a cheap, hands-off student dinner
  cuisine: British
  kind: stuffed
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    potatoes: 2 russet potatoes, scrubbed and dried
    oil: 2 tsp olive oil
    salt: 0.25 tsp salt
    tuna: 200 g canned tuna, drained
    corn: 120 g corn, drained | none
    mayo: 3 tbsp mayonnaise | Greek yogurt
    onions: 2 green onions, finely sliced | none
    pepper: 0.25 tsp black pepper
    greens: use green salad | use @salad-side | none
  steps: |
    oven: 210
    leave: Prick {potatoes} and rub with {oil,salt}. Bake on the oven shelf for 1 hour, until the middles give when squeezed.
    Fork {tuna} with {corn,mayo,onions,pepper}. Split {potatoes} and pile it in.

- name: Protein pancakes
  aka: [high protein pancakes, cottage cheese pancakes, oat protein pancakes]
  about: tender, filling and high in protein; a healthy breakfast after the gym
  cuisine: American
  kind: pancakes
  meals: [breakfast]
  serves: 2
  prep: 5
  bake: true
  roles:
    oats: 90 g rolled oats
    cheese: 250 g cottage cheese | Greek yogurt
    eggs: 3 eggs
    powder: 1.5 tsp baking powder
    vanilla: 1 tsp vanilla extract | none
    oil: 2 tsp vegetable oil
    fruit (raw): 120 g blueberries | @berries | banana | none
    syrup: 1 tbsp maple syrup | honey | none
  steps: |
    rest: Blend {oats,cheese,eggs,powder,vanilla} until smooth and leave to thicken for 5 minutes.
    {batches:1} Wipe a nonstick pan with {oil} and spoon in 10 cm rounds on medium-low. Cook for 2 minutes a side, until golden and set in the middle.
    Top with {fruit,syrup}.

- name: Plain porridge
  aka: [porridge, oatmeal, oat porridge, porridge oats]
  title: 'Porridge[ with {fruit}]'
  about: warm, creamy and plain; a cheap, quick breakfast for a cold morning
  cuisine: British
  kind: porridge
  meals: [breakfast]
  serves: 2
  prep: 2
  roles:
    oats: 100 g rolled oats
    milk: 350 ml milk
    water: 200 ml water
    salt: 1 pinch salt
    fruit (raw): none | 150 g @fresh-fruit
    sweet: 4 tsp honey | maple syrup | brown sugar | none
  steps: |
    Bring {oats,milk,water,salt} to a simmer in a saucepan on medium. Stir on low for 5 minutes, until thick and creamy.
    Spoon into bowls. Top with {fruit,sweet}.

- name: Egg and chips
  aka: [fried eggs and chips]
  about: runny yolks to dip hot chips in; a cheap, plain supper
  cuisine: British
  kind: eggs
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    potatoes: 500 g russet potatoes, in 1.5 cm sticks
    oil: 3 tbsp vegetable oil
    eggs!: 4 eggs
    salt: 0.5 tsp salt
    greens: use buttered vegetables | use @vegetable-side | none
  steps: |
    oven: 220
    leave: Rinse {potatoes}, dry very well and toss with {oil/2} on a large tray. Roast for 40 minutes, turning once, until crisp and brown at the edges.
    {batches:2} Fry {eggs} in {oil} in a frying pan on medium for 3 minutes, spooning the fat over, until the whites are set. Set on the chips and sprinkle with {salt}.

- name: Prawn cocktail
  aka: [shrimp cocktail, prawns marie rose]
  title: Prawn cocktail
  about: cold, pink and creamy on crisp leaves; a quick no-cook starter for Christmas or guests
  cuisine: British
  kind: bites
  meals: [lunch]
  serves: 4
  prep: 12
  roles:
    mayo: 6 tbsp mayonnaise
    ketchup: 2 tbsp ketchup
    lemon: 1 tbsp lemon juice
    hot: 0.25 tsp hot sauce | none
    prawns!: 350 g cooked shrimp, peeled and patted dry
    leaves: 150 g little gem lettuce, shredded | iceberg lettuce
    avocado: 1 avocado, diced | 150 g cucumber, diced | none
    paprika: 0.25 tsp paprika | none
  steps: |
    Stir {mayo,ketchup,lemon,hot} until evenly pink and fold in {prawns}.
    Share {leaves,avocado} between glasses and spoon the mixture on top. Dust with {paprika}.

- name: Quick pea soup
  aka: [pea soup, pea and mint soup, frozen pea soup]
  title: 'Pea[ and {herb}] soup'
  about: bright green, sweet and quick; a cheap lunch from the freezer
  cuisine: British
  kind: soup
  meals: [lunch]
  serves: 4
  prep: 5
  roles:
    butter: 25 g butter | 2 tbsp olive oil
    onion: 1 onion, finely chopped | none
    stock: 850 ml vegetable stock | chicken stock
    peas: 650 g peas
    herb: 10 g mint, leaves only | basil | none
    cream: 80 g crème fraîche | heavy cream | none
    pepper: 0.25 tsp black pepper
    side: use crusty bread | none
  steps: |
    Heat {butter} in a large pot on medium. Soften {onion} for 5 minutes.
    Add {stock}, bring to the boil, tip in {peas} and simmer for 4 minutes, until just tender.
    Off the heat, blend[ with {herb}] until smooth. Stir in {cream,pepper}.

- name: Bean and cheese burritos
  aka: [bean burritos, vegetarian burritos, refried bean burritos]
  title: 'Bean[ and {cheese}] burritos'
  about: soft, smoky and oozing; a quick, cheap meat-free dinner that freezes well
  cuisine: Mexican
  kind: wrap
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    oil: 2 tbsp vegetable oil
    onion: 1 onion, finely chopped | none
    cumin: 2 tsp ground cumin
    paprika: 1.5 tsp smoked paprika
    beans: 2 cans pinto beans, drained | black beans
    salsa: 200 g salsa
    tortillas: 280 g flour tortillas, one very large one per person
    cheese: 160 g cheddar, grated | Monterey Jack
    avocado: 1 avocado, sliced | none
  steps: |
    Heat {oil} in a frying pan on medium. Soften {onion} for 5 minutes. Stir in {cumin,paprika} for 1 minute.
    Add {beans,salsa} and simmer for 5 minutes, crushing about half, until thick enough to mound.
    Spread down the middle of {tortillas}, add {cheese,avocado}, fold in the ends and roll tightly.
    Toast in a clean, dry pan on medium, seam down first, for 2 minutes a side, until golden and melted inside.
