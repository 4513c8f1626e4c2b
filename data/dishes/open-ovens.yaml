# Model-written.
- name: Stuffed vegetables
  title: Stuffed {shell} with [{main} and ]{grain}
  about: soft, sweet vegetables with a savoury filling and a golden top; homely and wholesome
  cuisine: International
  kind: stuffed
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 10
  roles:
    shell: 3 red bell pepper, halved and seeded | 3 bell pepper, halved and seeded | 3 zucchini, halved and hollowed | 2 eggplant, halved and hollowed | 4 portobello mushroom, stems removed | 1 acorn squash, halved and seeded | 4 poblano, halved and seeded
    oil: 2 tbsp olive oil
    salt: 0.5 tsp salt
    grain (absorb): 70 g quinoa | @grains | orzo
    water (follows grain): 150 ml water
    main (saute): 200 g ground lamb | @mince | @sausage | @poultry | @cooked-meat | @canned bean | cooked lentil | canned tuna | chorizo | none
    veg (saute, 2): 110 g onion | @vegetable | none
    rub: use Moroccan spice rub | use @rub
    tomatoes: 150 g canned tomato | passata | salsa | 150 g tomatoes, chopped | 80 ml vegetable stock
    extra (raw, 2): none | 25 g raisin | @dried-fruit | @nuts | @soft-herb | black olive | green olive
    cheese (raw): 60 g feta | @crumbling-cheese | @melting-cheese | @grating-cheese | none
    greens: none | use @salad-side
  steps: |
    oven: 200
    leave: Rub {shell} with {oil/2} and {salt/2} and roast hollow side down on a tray for [shell is winter-squash:30 minutes][shell not winter-squash:20 minutes], until nearly tender.
    meanwhile: Simmer {grain} in {water} in a small covered pan on low for {grain.time}, until tender. {rub.mix}
    Heat {oil} in a frying pan on medium-high. {cook main,veg} Stir in {rub,salt} for 1 minute, then {tomatoes,grain,extra}.
    leave: Turn {shell} over and pack in the filling. Top with {cheese}. Bake for 12 minutes, until soft at the sides and browned on top.

- name: Loaded oven potatoes
  title: Baked {potatoes} with {main,veg}[ and {cheese}]
  about: crisp skins and fluffy middles under a savoury filling; cheap, cosy and hands-off
  cuisine: International
  kind: stuffed
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    potatoes: 2 sweet potato, large, scrubbed | 2 russet potato, large, scrubbed | 2 potato, large, scrubbed
    oil: 1.5 tbsp olive oil
    salt: 0.5 tsp salt
    main (saute): 240 g black beans | @protein | @cured | none
    veg (saute, 3): 130 g red bell pepper | @vegetable
    rub: use Mexican spice rub | use @rub
    water: 4 tbsp water
    cream: 4 tbsp sour cream | Greek yogurt | cream cheese | cottage cheese | hummus | guacamole | 20 g butter | 1 tbsp olive oil
    cheese (raw): 50 g cheddar | @melting-cheese | @crumbling-cheese | none
    top (raw, 2): none | 20 g green onion | @soft-herb | avocado | hot sauce | pickled jalapeño
    greens: none | use @salad-side
  steps: |
    oven: 210
    leave: Prick {potatoes}, rub with {oil/3} and {salt/2} and bake on a tray for [potatoes is sweet potato:45 minutes][potatoes not sweet potato:55 minutes], until a skewer meets no resistance.
    meanwhile: {rub.mix} Near the end of the baking, heat {oil} in a frying pan on medium-high. {cook main,veg} Stir in {rub,salt,water} for 1 minute, until moist.
    Split {potatoes}, fork {cream} into the flesh and pile on the filling. Top with {cheese,top}.

- name: Vegetable gratin
  aka: [gratin]
  title: '{veg}[ and {main}] gratin'
  about: creamy, cheesy and bubbling under a golden crust; winter comfort or a rich side
  cuisine: International
  kind: casserole
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 12
  roles:
    veg (steam, 3): 500 g leek + 500 g potatoes | @brassica | parsnip | celeriac | sweet potato | turnip | rutabaga | @winter-squash | @potatoes | kale | Swiss chard | leek | asparagus | green bean | zucchini
    butter: 35 g butter
    main (saute): none | 150 g ham | bacon | pancetta | lardon | chorizo | @poultry | @sausage | cooked chicken | cooked turkey | canned tuna | salmon | butter bean | cannellini bean | mushroom
    flour: 3 tbsp all-purpose flour
    milk: 500 ml milk | 500 ml vegetable stock | 300 ml heavy cream + 200 ml water
    mustard: 2 tsp Dijon mustard | wholegrain mustard | none
    nutmeg: 1 pinch nutmeg | none
    salt: 0.5 tsp salt
    cheese (raw, 2): 140 g Gruyère | @melting-cheese | @grating-cheese | blue cheese | goat cheese
    crumbs: 30 g breadcrumbs | panko | none
    greens: use green salad | use @salad-side | none
  steps: |
    oven: 200
    leave: Set a steamer over boiling water. {cook veg}
    meanwhile: Melt {butter} in a saucepan on medium. Fry {main} for {main.time}, until {main.safe}. Stir in {flour} for 1 minute, whisk in {milk} gradually and simmer for 4 minutes, until thick.
    Spread {veg} in a {size} baking dish. Stir {mustard,nutmeg,salt,cheese/2} into the sauce and pour it over.
    leave: Top with {cheese,crumbs} and bake for 20 minutes, until bubbling and well browned.

- name: Oven rice casserole
  title: '{rub} {main} and rice bake[ with {veg}]'
  about: one dish in the oven, with rice that soaks up every flavour; easy family comfort
  cuisine: International
  kind: casserole
  meals: [dinner]
  open: true
  serves: 4
  prep: 10
  roles:
    rub: use smoky paprika rub | use @rub
    main: 640 g chicken thigh, whole | 8 bone-in chicken thigh, skin on | 8 chicken drumstick, skin on | 8 pork sausage, whole | 8 chicken sausage, whole | 4 bone-in pork chop, trimmed | 370 g smoked sausage, thickly sliced | 500 g meatball, chilled | 480 g chickpeas, drained | 480 g black beans, drained | 400 g halloumi, thickly sliced
    oil: 2 tbsp olive oil
    salt: 0.75 tsp salt
    onion: 1 onion, chopped | none
    veg (3): 260 g red bell pepper, diced | bell pepper | carrot | zucchini | eggplant | butternut squash | sweet potato | leek | fennel | celery | mushroom, sliced | cauliflower, in florets | cherry tomato, whole | green bean, halved | corn, drained | none
    rice: 300 g long-grain rice, rinsed | basmati rice | jasmine rice
    stock: 600 ml chicken stock | vegetable stock
    greens: 150 g peas, thawed | 100 g spinach, chopped | none
    top (raw, 2): none | 10 g parsley | @soft-herb | @melting-cheese | feta | green olive | sliced almond
  steps: |
    oven: 190
    {rub.mix} {batches:4} Brown {main} with {oil} and {salt/2} in a wide ovenproof pan on medium-high for 7 minutes, then lift out.
    Soften {onion,veg} in the pan for 5 minutes. Stir in {rub,rice} for 1 minute, add {stock,salt} and bring to a simmer.
    leave: Set {main} on top, cover tightly and bake for 28 minutes, until the rice is tender and everything is {main.safe}.
    Fork in {greens} and cover for 3 minutes, until hot. Scatter with {top}.

- name: Saucy oven casserole
  aka: [casserole]
  title: '{base} {main}[ and {veg}] casserole'
  about: saucy and bubbling under a cheesy crust; a make-ahead, potluck sort of dinner
  cuisine: International
  kind: casserole
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 12
  roles:
    oil: 2 tbsp olive oil
    main (saute): 550 g chicken breast | @poultry | @mince | @sausage | @cooked-meat | @canned bean | @plant-protein | @canned-fish | meatball | cooked lentil
    veg (saute, 3): 350 g broccoli | @vegetable | @potatoes | none
    onion: 1 onion, chopped | none
    garlic: 3 clove garlic, chopped | none
    salt: 0.5 tsp salt
    base: use creamy base | use tomato and herb base | use smoky paprika base | use Mexican base
    cheese (raw): 100 g cheddar | @melting-cheese | @grating-cheese | feta | none
    crumbs: 40 g panko | breadcrumbs | 50 g cracker, crushed | 50 g tortilla chips, crushed | none
    side: use steamed rice | use @starch-side | none
  steps: |
    oven: 200
    Heat {oil} in a wide ovenproof pan on medium-high. {cook main,veg} Lift everything out.
    Turn the heat to medium. Soften {onion,garlic} for 4 minutes. {base.fry} {base.pour} {base.finish}
    leave: Stir in {main,veg,salt}. Scatter with {cheese,crumbs}. Bake for 18 minutes, until bubbling and browned at the edges.

- name: Puff-topped pie
  title: '{base} [{main} and ]{veg} pie'
  about: a creamy filling under a flaky, golden lid; proper comfort for a cold Sunday
  cuisine: International
  kind: pie
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 12
  roles:
    oil: 2 tbsp olive oil | 30 g butter
    main (saute): 500 g turkey breast | @poultry | @mince | @sausage | @cooked-meat | @plant-protein | butter bean | cannellini bean | chickpea | cooked lentil | salmon | pork tenderloin | none
    cured (saute): none | 100 g bacon | ham | pancetta | chorizo
    veg! (saute, 3): 350 g leek | @vegetable | @potatoes
    salt: 0.5 tsp salt
    base: use creamy base | use herb gravy base | use curried base
    cheese (raw): none | 80 g cheddar | Gruyère | blue cheese | goat cheese | feta
    pastry: 1 sheet puff pastry | vegan puff pastry | shortcrust pastry
    wash: 1 egg, beaten | 1 tbsp milk | none
    greens: none | use @vegetable-side
  steps: |
    oven: 200
    Heat {oil} in a wide pan on medium-high. {cook main,cured,veg} Season with {salt}.
    {base.fry} {base.pour} Bubble for 4 minutes, until thick. {base.finish} Stir in {cheese}.
    rest: Spoon into a {size} pie dish and cool for 10 minutes, so that the lid stays crisp.
    leave: Lay {pastry} over, press to the rim and cut two slits. Brush with {wash}. Bake for 28 minutes, until deep golden and bubbling at the slits.

- name: Mash-topped pie
  title: '{main}[ and {veg}] pie with {topping} mash'
  about: a savoury filling under crisp peaks of mash; thrifty, cosy and good to freeze
  cuisine: British
  kind: pie
  meals: [dinner]
  open: true
  serves: 4
  prep: 15
  roles:
    topping (boil, 2): 850 g sweet potato | potato | russet potato | parsnip | celeriac | rutabaga | cauliflower | butternut squash
    butter: 35 g butter | 2.5 tbsp olive oil
    salt: 0.75 tsp salt
    oil: 1 tbsp olive oil
    main (saute): 480 g cooked lentil | @mince | @poultry | @sausage | @cooked-meat | @canned bean | @mushrooms | salmon
    veg (saute, 3): 200 g carrots + 110 g onion | @vegetable | none
    garlic: 2 clove garlic, chopped | none
    base: use tomato and herb base | use herb gravy base | use creamy base | use smoky paprika base | use Moroccan base | use tomato curry base
    cheese (raw): 60 g cheddar | @melting-cheese | @grating-cheese | feta | none
    greens: none | use @vegetable-side
  steps: |
    oven: 200
    leave: Boil {topping} in a large pan of water for at least {topping.time}, until quite soft.
    meanwhile: Heat {oil} in a wide pan on medium-high. {cook main,veg} Stir in {garlic,salt/2}.
    meanwhile: {base.fry} {base.pour} Bubble for 6 minutes, until thick enough to mound on a spoon. {base.finish}
    Drain {topping} well and mash with {butter,salt}.
    leave: Spread the filling in a {size} baking dish, cover with the mash and rough it up with a fork. Scatter with {cheese}. Bake for 25 minutes, until the peaks brown.

- name: Puff pastry tart
  title: '{veg}[ and {cheese}] tart[ with {main}]'
  about: flaky, golden and far easier than it looks; a smart lunch or picnic centrepiece
  cuisine: International
  kind: pie
  meals: [lunch, dinner]
  open: true
  batch: true
  serves: 4
  prep: 10
  roles:
    pastry: 1 sheet puff pastry | vegan puff pastry
    oil: 1 tbsp olive oil
    veg (saute, 3): 350 g asparagus | @summer-vegetable | @onions | @mushrooms | @leafy | @winter-squash | @green-vegetable | fennel | sweet potato | potato | artichoke heart | pear | apple
    salt: 0.25 tsp salt
    spread: 100 g ricotta | cream cheese | crème fraîche | mascarpone | 3 tbsp basil pesto | 3 tbsp onion chutney | 1.5 tbsp Dijon mustard | none
    cheese (raw): 100 g goat cheese | @crumbling-cheese | @melting-cheese | @grating-cheese | none
    main (raw): none | 70 g prosciutto | ham | chorizo | salami | cooked chicken | anchovy
    thyme: 0.5 tsp dried thyme | @dried-herb | 2 g thyme, leaves picked
    top (raw): none | 6 g basil | @soft-herb | @nuts | arugula | black olive | smoked salmon
    greens: use green salad | use @salad-side | none
  steps: |
    oven: 210
    Heat {oil} in a wide pan on medium-high. {cook veg} Season with {salt,thyme} and spread on a plate to cool.
    Unroll {pastry} on a lined tray, score a 2 cm border and prick inside it. Cover the middle with {spread,veg,main,cheese}.
    leave: Bake for 22 minutes, until the border is tall and brown and the base is crisp.
    Cut into squares. Scatter with {top}.

- name: Fridge quiche
  title: '[{main} and ]{veg} quiche'
  about: a soft, savoury filling in a crisp crust; good warm or cold for brunch and picnics
  cuisine: French
  kind: pie
  meals: [breakfast, lunch, dinner]
  open: true
  batch: true
  serves: 4
  prep: 12
  roles:
    pastry: 1 sheet shortcrust pastry | puff pastry
    oil: 1 tbsp olive oil
    main (saute): 180 g salmon | @cured | @sausage | @cooked-meat | @canned-fish | crab meat | hot-smoked salmon | none
    veg (saute, 2): 200 g broccoli | @vegetable
    eggs!: 3 eggs
    cream: 250 ml light cream | milk | heavy cream | half-and-half | crème fraîche
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    herb (raw): none | 5 g dill | @soft-herb
    cheese (raw): 70 g cheddar | @melting-cheese | @crumbling-cheese | @grating-cheese | none
    greens: use green salad | use @salad-side | none
  steps: |
    oven: 190
    leave: Line a 23 cm tart tin with {pastry}, prick it and weigh it down with baking paper and a smaller tin. Bake for 15 minutes, then uncovered for 5 minutes, until dry and sandy.
    meanwhile: Heat {oil} in a frying pan on medium-high. {cook main,veg}
    leave: Spread {main,veg,cheese} in the case. Beat {eggs} with {cream,salt,pepper,herb}, pour over and bake for 28 minutes, until golden and just set in the centre.
    rest: Cool for 10 minutes before cutting.
