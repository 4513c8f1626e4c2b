# Plain sides and sauces, for a cook who asks for one alone. Model-written.
- name: Crisp roast potatoes
  aka: [roast potatoes, roasted potatoes, roasties, crispy roast potatoes]
  about: crunchy outside and fluffy within; the side for a Sunday roast or Christmas dinner
  cuisine: British
  kind: side
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    potatoes: 1000 g russet potatoes, peeled, in 5 cm chunks
    oil: 5 tbsp vegetable oil | 70 g duck fat
    salt: 1 tsp salt
    herb: 3 sprigs rosemary | thyme | none
  steps: |
    oven: 220
    Boil {potatoes} in a large pan of water for 8 minutes, until the edges soften. Drain and shake in the pan until rough and dry.
    Turn in {oil,salt} in a metal roasting tin, leaving gaps. Tuck in {herb}.
    leave: Roast for 45 minutes, turning once, until deep gold and crunchy.

- name: Oven chips
  aka: [chips, homemade chips, oven fries, potato wedges, baked potato wedges]
  title: Oven chips
  about: thick, golden and hands-off; a cheap side for burgers, eggs or fish
  cuisine: British
  kind: side
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    potatoes: 900 g russet potatoes, in 1.5 cm sticks or wedges
    oil: 3 tbsp vegetable oil
    paprika: none | 1 tsp smoked paprika
    salt: 0.75 tsp salt
  steps: |
    oven: 220
    Rinse {potatoes}, dry very well and toss with {oil,paprika} on a large tray, in one layer.
    leave: Roast for 40 minutes, turning once, until crisp and brown at the edges. Toss with {salt}.

- name: Buttered new potatoes
  aka: [boiled potatoes, new potatoes, boiled new potatoes, parsley potatoes]
  about: waxy, buttery and plain; a side for fish or ham
  cuisine: British
  kind: side
  meals: [snack]
  serves: 4
  prep: 3
  roles:
    potatoes: 800 g baby potatoes, halved if large | 800 g potatoes, peeled, in 4 cm chunks
    salt: 2 tsp salt, for boiling
    butter: 30 g butter | 2 tbsp olive oil
    herb: 10 g parsley, chopped | mint | dill | chives | none
  steps: |
    leave: Cover {potatoes} with cold water in a saucepan, add {salt}, bring to the boil and simmer for 15 minutes, until a knife slides in.
    Drain, let the steam escape and toss with {butter,herb}.

- name: Plain boiled rice
  aka: [plain rice, boiled rice, steamed rice, white rice, fluffy rice, brown rice]
  title: 'Fluffy {rice}'
  about: light, separate grains; the plain side for a curry or a stir-fry
  cuisine: International
  kind: side
  meals: [snack]
  serves: 4
  prep: 2
  roles:
    rice (absorb): 300 g long-grain rice, rinsed | basmati rice | jasmine rice | brown rice
    water (follows rice): 500 ml water
    salt: 0.5 tsp salt
  steps: |
    leave: Bring {rice,water,salt} to the boil in a saucepan. Cover and cook on low for {rice.time}, without lifting the lid, until the water is absorbed.
    rest: Leave it covered, off the heat, for 5 minutes, then fluff with a fork.

- name: Fragrant coconut rice
  aka: [coconut rice, coconut jasmine rice]
  about: soft, rich and faintly sweet; a side for curries and grilled fish
  cuisine: Thai
  kind: side
  meals: [snack]
  serves: 4
  prep: 2
  roles:
    rice: 300 g jasmine rice, rinsed | basmati rice | long-grain rice
    coconut!: 250 ml coconut milk
    water: 300 ml water
    salt: 0.5 tsp salt
  steps: |
    leave: Stir {rice,coconut,water,salt} in a saucepan and bring to a simmer. Cover and cook on the lowest heat for 15 minutes, until the liquid is absorbed.
    rest: Leave it covered, off the heat, for 10 minutes, then fluff with a fork.

- name: Buttered corn on the cob
  aka: [corn on the cob, boiled corn]
  about: sweet, juicy and dripping with butter; a summer barbecue side
  cuisine: American
  kind: side
  meals: [snack]
  serves: 4
  prep: 3
  roles:
    corn (boil): 4 corn on the cob, husked
    butter: 30 g butter, soft
    salt: 0.25 tsp salt
  steps: |
    Lower {corn} into a large pan of boiling water and cook for {corn.time}, until {corn.sign}.
    Drain, and roll in {butter,salt} while hot.

- name: Garlic mushrooms
  aka: [garlic butter mushrooms, sauteed mushrooms, fried mushrooms]
  about: brown, buttery and garlicky; a quick side for steak or a starter on toast
  cuisine: French
  kind: side
  meals: [snack]
  serves: 2
  prep: 6
  roles:
    oil: 1 tbsp olive oil
    mushrooms: 350 g mushrooms, halved
    butter: 20 g butter | none
    garlic!: 3 cloves garlic, chopped
    salt: 0.25 tsp salt
    herb: 5 g parsley, chopped | thyme | none
  steps: |
    {batches:2} Fry {mushrooms} in {oil} in a wide pan on high for 7 minutes, stirring seldom, until dry and well browned.
    On low, stir in {butter,garlic,salt} for 1 minute, until fragrant. Scatter with {herb}.

- name: Glazed vegetable side
  aka: [glazed vegetables]
  title: 'Glazed {veg}'
  about: tender, shiny and a little sweet; a side for a roast
  cuisine: French
  kind: side
  meals: [snack]
  open: true
  serves: 4
  prep: 8
  roles:
    veg: 600 g carrots, in 1 cm slices | parsnips | turnips | 600 g radishes, halved | 600 g shallots, peeled | 600 g Brussels sprouts, halved
    butter: 30 g butter | 2 tbsp olive oil
    sweet: 1.5 tbsp honey | maple syrup | brown sugar
    water: 150 ml water
    salt: 0.5 tsp salt
  steps: |
    Cover and simmer {veg} with {butter,sweet,water,salt} in a wide pan on medium for 8 minutes, until almost tender.
    Uncover and boil on medium-high for 5 minutes, shaking the pan, until only a shiny glaze is left.

- name: Steamed vegetable side
  aka: [steamed vegetables, boiled vegetables]
  title: 'Steamed {veg}'
  about: bright, plain and healthy; a quick side for anything
  cuisine: International
  kind: side
  meals: [snack]
  open: true
  serves: 4
  prep: 6
  roles:
    veg (steam, 3): 300 g broccoli + 250 g carrots | @vegetable
    butter: 20 g butter | 1.5 tbsp olive oil
    lemon: 2 tsp lemon juice | none
    salt: 0.25 tsp salt
  steps: |
    Set a steamer over a pan of boiling water. {cook veg}
    Tip into a warm bowl and toss with {butter,lemon,salt}.

- name: Simple green salad
  aka: [green salad, side salad, garden salad, mixed leaf salad]
  title: Green salad with mustard dressing
  about: crisp, sharp and no-cook; a light side for anything rich
  cuisine: French
  kind: side
  meals: [snack]
  serves: 4
  prep: 8
  roles:
    mustard: 1 tsp Dijon mustard | none
    vinegar: 1 tbsp white wine vinegar | lemon juice
    salt: 0.25 tsp salt
    oil: 3 tbsp olive oil
    leaves (raw, 2): 200 g mixed salad leaves | @salad-leaf
    veg (raw, 2): 200 g cucumber | @salad-vegetable | avocado | none
  steps: |
    Whisk {mustard,vinegar,salt} in a large bowl, then whisk in {oil} until cloudy.
    At the last moment, add {leaves,veg} and turn gently until every leaf shines.

- name: Homemade white sauce
  aka: [white sauce, bechamel, bechamel sauce]
  about: smooth, mild and milky; the base of lasagne, fish pie and gratins
  cuisine: French
  kind: sauce
  meals: [snack]
  serves: 4
  prep: 2
  roles:
    butter: 40 g butter
    flour: 40 g all-purpose flour
    milk: 550 ml milk
    salt: 0.5 tsp salt
    nutmeg: 1 pinch nutmeg | none
  steps: |
    Melt {butter} in a saucepan on medium and stir in {flour} for 2 minutes, without letting it colour.
    Whisk in {milk} a splash at a time. Simmer on low for 6 minutes, stirring, until it coats a spoon. Season with {salt,nutmeg}.

- name: Homemade cheese sauce
  aka: [cheese sauce, mornay sauce, cheddar sauce]
  about: thick, savoury and smooth; to pour over vegetables, fish or pasta
  cuisine: British
  kind: sauce
  meals: [snack]
  serves: 4
  prep: 4
  roles:
    butter: 30 g butter
    flour: 30 g all-purpose flour
    milk: 450 ml milk
    cheese: 130 g cheddar, grated | Gruyère
    mustard: 1 tsp Dijon mustard | none
    pepper: 0.25 tsp black pepper
  steps: |
    Melt {butter} in a saucepan on medium and stir in {flour} for 2 minutes. Whisk in {milk} a splash at a time and simmer on low for 5 minutes, until thick.
    Off the heat, stir in {cheese,mustard,pepper} until melted. Boiling it now would make it grainy.

- name: Homemade peppercorn sauce
  aka: [peppercorn sauce, pepper sauce for steak, creamy peppercorn sauce]
  about: rich, hot and creamy; the bistro sauce for steak
  cuisine: French
  kind: sauce
  meals: [snack]
  serves: 4
  prep: 5
  roles:
    butter: 20 g butter
    shallot: 1 shallot, finely chopped | none
    pepper: 2 tsp black peppercorns, coarsely crushed
    stock: 250 ml beef stock | chicken stock | vegetable stock
    cream: 150 ml heavy cream
    mustard: 1 tsp Dijon mustard | none
  steps: |
    Melt {butter} in a frying pan on medium and stir in {shallot,pepper} for 3 minutes, until fragrant.
    Add {stock} and boil for 5 minutes, until reduced by half. Add {cream,mustard} and simmer for 3 minutes, until it coats a spoon.

- name: Homemade applesauce
  aka: [apple sauce, applesauce, stewed apples]
  about: soft and sharp; for roast pork, porridge or yogurt, and it freezes well
  cuisine: International
  kind: sauce
  meals: [snack]
  serves: 6
  prep: 10
  roles:
    apples: 700 g apples, peeled, cored and chopped
    water: 80 ml water
    sugar: 2 tbsp sugar | none
    lemon: 2 tsp lemon juice | none
    cinnamon: none | 0.5 tsp ground cinnamon
  steps: |
    leave: Cook {apples,water,sugar,lemon,cinnamon} in a covered saucepan on low for 18 minutes, stirring now and then, until collapsed.
    Mash with a fork, or blend until smooth.

- name: Homemade chicken stock
  aka: [chicken stock, chicken broth, bone broth]
  about: clear, golden and gently savoury; a slow weekend batch for the freezer
  cuisine: International
  kind: sauce
  meals: [snack]
  serves: 8
  prep: 10
  batch: true
  roles:
    chicken: 500 g chicken wings
    onion: 1 onion, halved | none
    carrot: 2 carrots, in chunks
    celery: 2 stalks celery, in chunks | none
    bay: 2 bay leaves | none
    water: 2500 ml water
  steps: |
    Bring {chicken} and {water} slowly to a simmer in a large pot on medium, and skim off the foam.
    leave: Add {onion,carrot,celery,bay} and keep it barely bubbling on low for 3 hours, until the meat falls from the bones and is {chicken.safe}.
    Strain into shallow tubs, so that it cools quickly, and keep it in the fridge or freezer.

- name: Pouring custard
  aka: [custard, vanilla custard, homemade custard, creme anglaise]
  about: warm, smooth and scented with vanilla; to pour over crumble or pie
  cuisine: British
  kind: sauce
  taste: sweet
  meals: [snack]
  serves: 4
  prep: 5
  roles:
    milk: 500 ml milk
    yolks!: 4 egg yolks
    sugar: 50 g sugar
    starch: 1 tbsp cornstarch
    vanilla: 1.5 tsp vanilla extract
  steps: |
    Warm {milk} in a saucepan on medium for 4 minutes, until steaming.
    Whisk {yolks,sugar,starch} in a bowl, then whisk in the hot milk a little at a time.
    Pour back into the pan and stir on low for 6 minutes, until it coats a spoon thickly. Stir in {vanilla}.

- name: Crisp meringues
  aka: [meringues, meringue cookies, meringue kisses]
  about: crisp, light and sweet; a way to use spare egg whites that keeps for a week
  cuisine: French
  kind: cookies
  meals: [snack]
  serves: 8
  prep: 15
  bake: true
  batch: true
  roles:
    whites!: 3 egg whites
    sugar: 170 g caster sugar
    vanilla: 0.5 tsp vanilla extract | none
  steps: |
    oven: 110
    Whisk {whites} in a spotless bowl to soft peaks. Whisk in {sugar} a spoonful at a time, until stiff, glossy and no longer gritty. Fold in {vanilla}.
    leave: Spoon 5 cm mounds onto a lined tray and bake for 75 minutes, until they lift cleanly off the paper.
    rest: Switch the oven off and leave them inside for 1 hour.

- name: Shortcrust pastry dough
  aka: [shortcrust pastry, pie crust, pie dough, homemade pastry]
  about: crisp, short and buttery; enough to line one 23 cm tin, made ahead
  cuisine: British
  kind: bread
  meals: [snack]
  serves: 8
  prep: 10
  bake: true
  batch: true
  roles:
    flour: 225 g all-purpose flour
    salt: 0.25 tsp salt
    butter: 115 g butter, cold and diced
    water: 3 tbsp water, very cold
  steps: |
    Rub {butter} into {flour,salt} until like coarse crumbs. Stir in {water} with a knife and press into a disc, without kneading.
    rest: Wrap and chill for 30 minutes.
    oven: 190
    Roll out 3 mm thick, ease into a 23 cm tin and prick the base. Cover with baking paper and weigh it down.
    leave: Bake for 15 minutes, then uncover and bake for 10 minutes, until sandy and pale gold.

- name: Vegetable purée for babies
  aka: [puree, baby puree, baby food, vegetable puree]
  title: '{veg} purée'
  about: smooth and plain, with no salt or sugar; a first food for a weaning baby
  cuisine: International
  kind: side
  meals: [snack]
  open: true
  serves: 4
  prep: 5
  roles:
    veg: 200 g sweet potatoes, peeled, in 1 cm dice | carrots | parsnips | butternut squash | pumpkin | apples | pears | 200 g broccoli, in small florets | 200 g cauliflower, in small florets | 200 g peas
    water: 4 tbsp water, boiled and cooled
  steps: |
    leave: Steam {veg} over boiling water for 15 minutes, until soft enough to crush between two fingers.
    Blend or mash with enough of {water} to drop from a spoon. Let it cool to lukewarm before serving.
