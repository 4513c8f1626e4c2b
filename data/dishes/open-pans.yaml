# Model-written.
- name: Weeknight stir-fry
  aka: [stir-fry]
  title: '{sauce} [{main} and ]{veg} stir-fry'
  about: quick, glossy and savoury; a takeaway at home that clears the vegetable drawer
  cuisine: International
  kind: stir-fry
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 7
  roles:
    main (stir-fry): 300 g chicken breast | @protein | none
    veg (stir-fry, 3): 200 g broccoli + 1 red bell pepper | @vegetable | pineapple | canned pineapple
    oil: 2 tbsp vegetable oil
    garlic: 2 clove garlic, sliced | none
    chili: none | 1 red chili, sliced | green chili | jalapeño
    sauce: use ginger-soy sauce | use @stir-fry-sauce
    nuts (raw): none | 40 g cashew | peanut | salted peanut | almond | sesame seed
    herb (raw): 30 g green onion | cilantro | Thai basil | basil | none
    side: use steamed rice | use boiled noodles | use cauliflower rice | use coconut rice | none
  steps: |
    {sauce.mix}
    [{batches:3} Stir-fry {main} in {oil/2} in a wok or wide pan on high for {main.time}, until {main.done}. Lift onto a plate.]
    Heat {oil} in the wok on high. {cook veg} Toss in {garlic,chili} for 30 seconds.
    Return {main} to the wok. Stir {sauce}, pour it in and [main is white-fish:fold gently][main not white-fish:toss] for 1 minute, until it bubbles and clings. Scatter with {nuts,herb}.

- name: Stir-fried noodles
  aka: [noodle stir-fry]
  title: '{sauce} [{main} ]noodles[ with {veg}]'
  about: slurpy, saucy noodles from one hot wok; fast comfort after a long day
  cuisine: International
  kind: noodles
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 6
  roles:
    noodles (boil): 150 g egg noodles | @noodles | spaghetti | linguine
    main (stir-fry): 250 g shrimp | @protein | none
    veg (stir-fry, 3): 150 g cabbage + 1 carrot | @vegetable | none
    oil: 2 tbsp vegetable oil
    garlic: 2 clove garlic, sliced | none
    eggs: none | 2 eggs, beaten
    sauce: use savoury garlic sauce | use @stir-fry-sauce
    nuts (raw): none | 30 g peanut | cashew | sesame seed
    herb (raw): 30 g green onion | cilantro | Thai basil | none
  steps: |
    leave: Boil {noodles} in plenty of water for {noodles.time}, until {noodles.sign}. Rinse under the cold tap and drain well.
    meanwhile: {sauce.mix}
    [{batches:3} Stir-fry {main} in {oil/2} in a wok on high for {main.time}, until {main.done}. Lift onto a plate.]
    Heat {oil} in the wok on high. {cook veg} Stir in {garlic} for 30 seconds.
    [Clear a space in the wok and scramble {eggs} there for 1 minute, until just set.]
    Add {noodles,main,sauce} and toss for 2 minutes, until every strand is hot and coated. Top with {herb,nuts}.

- name: Fridge fried rice
  title: '[{main} and ]{veg} fried rice'
  about: leftover rice made savoury and a little smoky; a thrifty meal in minutes
  cuisine: International
  kind: fried-rice
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    main (stir-fry): 150 g ham | @protein | @cured | none
    veg (stir-fry, 3): 100 g peas + 1 carrot | @vegetable | kimchi | pineapple | canned pineapple
    oil: 2 tbsp vegetable oil
    garlic: 2 clove garlic, chopped | none
    eggs: 2 eggs, beaten | none
    rice: 400 g cooked rice, cold | cooked brown rice | cooked quinoa | 400 g cauliflower rice, broken up
    soy: 1.5 tbsp soy sauce | 1 tbsp fish sauce | 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    sesame: 1 tsp sesame oil | none
    herb (raw): 30 g green onion | cilantro | chives | none
  steps: |
    Heat {oil/2} in a wok or wide pan on high. {cook main,veg} Stir in {garlic} for 30 seconds.
    Push everything to one side and scramble {eggs} in the gap for 1 minute, until just set.
    Add {oil,rice}, pressing out the lumps, and toss for 4 minutes, until steaming hot and starting to crackle.
    Season with {soy,pepper,sesame} and toss well. Fold in {herb}.

- name: Fried rice from scratch
  title: '[{main} and ]{veg} fried rice'
  about: savoury wok-tossed rice for nights with no leftovers; cheap, filling and family friendly
  cuisine: International
  kind: fried-rice
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    rice (boil): 150 g long-grain rice | basmati rice | brown rice | parboiled rice | quinoa
    main (stir-fry): 220 g chicken thigh | @protein | @cured | none
    veg (stir-fry, 3): 100 g corn + 1 red bell pepper | @vegetable | kimchi | pineapple | canned pineapple
    oil: 2 tbsp vegetable oil
    garlic: 2 clove garlic, chopped | none
    ginger: none | 10 g ginger, grated
    eggs: 2 eggs, beaten | none
    soy: 2 tbsp soy sauce | 1.5 tbsp fish sauce | 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    herb (raw): 30 g green onion | cilantro | chives | none
  steps: |
    leave: Boil {rice} in plenty of water for {rice.time}, until just tender. Drain well and spread on a tray to steam dry.
    Heat {oil/2} in a wok or wide pan on high. {cook main,veg} Stir in {garlic,ginger} for 30 seconds.
    Clear a space in the wok and scramble {eggs} there for 1 minute, until just set.
    Add {oil,rice} and toss for 3 minutes, until the grains are separate and lightly toasted. Season with {soy,pepper}. Fold in {herb}.

- name: Spice-rubbed pan supper
  title: '{rub} {main}'
  about: boldly spiced and seared, with simple sides; a proper plate on a weeknight
  cuisine: International
  kind: pan-fry
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    main (pan-fry): 320 g chicken breast | @poultry | @red-meat | @white-fish | @oily-fish | @shellfish | @frying-cheese | firm tofu | smoked tofu | tempeh | cauliflower | eggplant | portobello mushroom
    rub: use smoky paprika rub | use @rub
    oil: 1.5 tbsp olive oil
    salt: 0.5 tsp salt
    herb (raw): 5 g parsley | @soft-herb | none
    citrus: 0.5 lemon, in wedges | lime | none
    side: use vegetable couscous | use @starch-side | none
    greens: none | use @vegetable-side | use @salad-side
    dip: use lemon yogurt | use @dip | none
  steps: |
    {rub.mix} Pat {main} dry and coat with {oil/2}, then {rub,salt}.
    leave: Heat {oil} in a frying pan on medium-high. {batches:4} Fry {main} for {main.half} a side, until {main.done}, lowering the heat if the coating darkens fast.
    Rest {main} on a warm plate for 2 minutes, then spoon over whatever is left in the pan. Squeeze {citrus} over the top. Scatter with {herb}.

- name: Sticky glazed supper
  title: '{glaze} {main}'
  about: sticky, sweet and salty from one frying pan; quick and loved by children
  cuisine: International
  kind: pan-fry
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    main (pan-fry): 320 g chicken thigh | @protein | eggplant | king oyster mushroom | portobello mushroom
    glaze: use honey-garlic glaze | use @glaze
    oil: 1 tbsp vegetable oil
    salt: 0.25 tsp salt
    top (raw): 20 g green onion | sesame seed | @soft-herb | @nuts | none
    side: use steamed rice | use @starch-side | none
    greens: use steamed greens | use @vegetable-side | use @salad-side | none
  steps: |
    {glaze.mix} Pat {main} dry and season with {salt}.
    leave: Heat {oil} in a frying pan on medium[main not sausage:-high]. {batches:4} Fry {main} for [main not sausage:{main.half} a side][main is sausage:{main.time}, turning often], until {main.done}.
    [main is duck:Spoon the fat out of the pan.] Turn the heat under {main} to medium, pour in {glaze} and bubble for 2 minutes, spooning it over, until thick and shiny. Scatter with {top}.

- name: Seared supper with pan sauce
  title: Pan-fried {main} with {sauce}
  about: bistro cooking at home; golden crust and a quick sauce, smart enough for date night
  cuisine: International
  kind: pan-fry
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 2
  roles:
    main (pan-fry): 2 pork chop | @poultry | @red-meat | @white-fish | @oily-fish | @shellfish | gammon | meatball | firm tofu | cauliflower | portobello mushroom
    oil: 1 tbsp olive oil
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    sauce: use creamy mustard sauce | use @pan-sauce
    side: use boiled potatoes | use @starch-side | none
    greens: use steamed greens | use @vegetable-side | use @salad-side | none
  steps: |
    Pat {main} dry and season with {salt,pepper}.
    leave: Heat {oil} in a frying pan on medium-high. {batches:4} Fry {main} for {main.half} a side, until {main.done}.
    Lift {main} onto a warm plate[main is duck: and pour off most of the fat]. {sauce.make}
    Spoon {sauce} over {main}.

- name: Marinated grill
  title: Grilled {marinade} {main}
  about: charred, juicy and fresh; summer barbecue flavour, light and high in protein
  cuisine: International
  kind: grill
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    main (grill): 320 g chicken thigh | @poultry | @red-meat | @white-fish | @oily-fish | @shellfish | @frying-cheese | firm tofu | smoked tofu | tempeh | eggplant | cauliflower | portobello mushroom
    marinade: use lemon-garlic marinade | use @marinade | use @rub
    oil: 1.5 tbsp olive oil
    salt: 0.5 tsp salt
    herb (raw): 5 g parsley | @soft-herb | none
    side: use warm flatbread | use @starch-side | none
    greens: use chopped salad | use @salad-side | use @vegetable-side | none
    dip: none | use @dip
  steps: |
    {marinade.mix} Stir in {oil,salt} and turn {main} in it to coat.
    rest: Set aside for 10 minutes while the grill heats to high.
    leave: [marinade is marinade:Shake off and discard any excess marinade.] Grill {main} for {main.half} a side, until {main.done}.
    Lift {main} onto a clean plate[main is raw: and rest for 2 minutes]. Scatter with {herb}.

- name: Mixed skewers
  title: '{marinade} {main}[ and {veg}] skewers'
  about: smoky bites on sticks for the grill or barbecue; colourful, sociable summer food
  cuisine: International
  kind: skewers
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 10
  roles:
    main (grill): 320 g chicken thigh, in 3 cm pieces | chicken breast, in 3 cm pieces | turkey breast, in 3 cm pieces | pork tenderloin, in 3 cm pieces | pork chop, in 3 cm pieces | lamb leg steak, in 3 cm pieces | sirloin steak, in 3 cm pieces | rump steak, in 3 cm pieces | salmon, in 3 cm pieces | monkfish, in 3 cm pieces | cod, in 4 cm pieces | halibut, in 4 cm pieces | mahi mahi, in 4 cm pieces | grouper, in 4 cm pieces | tuna steak, in 3 cm pieces | swordfish, in 3 cm pieces | shrimp | scallop | halloumi, in 3 cm cubes | paneer, in 3 cm cubes | firm tofu, in 3 cm cubes | tempeh, in 3 cm cubes | mushroom, whole
    veg (2): 130 g bell pepper, in 2 cm pieces + 60 g red onion, in petals | bell pepper | red bell pepper | zucchini | red onion | onion | pineapple | peach | cherry tomato, whole | mushroom, halved | none
    marinade: use shawarma marinade | use @marinade | use @rub
    oil: 1.5 tbsp olive oil
    salt: 0.5 tsp salt
    side: use steamed rice | use @starch-side | none
    greens: none | use @salad-side
    dip: use lemon yogurt | use @dip | none
  steps: |
    {marinade.mix} Toss with {main,veg,oil,salt}.
    rest: Set aside for 10 minutes while the grill heats to high.
    Thread {main,veg} onto metal skewers, leaving small gaps, and discard what is left in the bowl.
    leave: Grill the skewers for {main.time}, turning twice, until charred at the edges and {main.safe}.

- name: Everyday traybake
  aka: [traybake, sheet pan dinner]
  title: '{rub} {main}[ and {starch}] traybake[ with {veg,cured}]'
  about: everything roasted on one tray; crisp edges, little effort and hardly any washing up
  cuisine: International
  kind: traybake
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 10
  roles:
    main (roast): 320 g chicken thigh | @protein
    starch (roast): 400 g potatoes | @potatoes | gnocchi | none
    veg (roast, 3): 200 g zucchini + 1 red bell pepper | @vegetable | apple | pear | grape | none
    cured (roast): none | 60 g chorizo | bacon | pancetta
    rub: use smoky paprika rub | use @rub | use @marinade
    oil: 2.5 tbsp olive oil
    salt: 0.75 tsp salt
    acid: 2 tsp lemon juice | 1 tsp red wine vinegar | lime juice
    top (raw, 2): 6 g parsley | @soft-herb | 60 g feta | @crumbling-cheese | @nuts | black olive | green olive | none
    dip: none | use @dip
  steps: |
    oven: 220
    {rub.mix} Rub {starch,veg} with {oil/2} and {salt/2}. Coat {main} with {rub,oil,salt}. Line a tray large enough to hold everything in one layer.
    leave: {cook starch,main,veg,cured}
    Sprinkle everything on the tray with {acid} while it is hot. Scatter with {top}.

- name: Roast vegetable traybake
  title: '{rub} roast {veg}[ and {pulse}] traybake[ with {cheese}]'
  about: sweet, caramelised vegetables from one tray; an easy, colourful meat-free dinner
  cuisine: International
  kind: traybake
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 10
  roles:
    veg (roast, 3): 350 g cauliflower + 300 g sweet potato | @vegetable | @potatoes
    pulse (roast): 240 g chickpeas | cannellini bean | butter bean | none
    rub: use Moroccan spice rub | use @rub
    oil: 3 tbsp olive oil
    salt: 0.5 tsp salt
    acid: 1 tbsp lemon juice | 2 tsp red wine vinegar | 2 tsp balsamic vinegar
    cheese (raw): 80 g feta | @crumbling-cheese | @grating-cheese | none
    top (raw, 2): none | 8 g parsley | @soft-herb | @nuts | @seeds | pomegranate seed
    side: none | use @starch-side
    dip: none | use @dip
  steps: |
    oven: 220
    {rub.mix} Stir it into {oil,salt} and use it to coat {veg,pulse}.
    leave: {cook veg,pulse}
    Toss everything on the tray with {acid} while hot. Scatter with {cheese,top}.

- name: Oven-baked supper
  title: Baked {rub} {main}
  about: hands-off and healthy; seasoned, baked until juicy and served with easy sides
  cuisine: International
  kind: roast
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    main (roast): 2 fillet cod | @protein
    rub: use harissa rub | use @rub | use @marinade
    oil: 1 tbsp olive oil
    salt: 0.5 tsp salt
    herb (raw): 5 g parsley | @soft-herb | none
    side: use vegetable couscous | use @starch-side | none
    greens: none | use @vegetable-side | use @salad-side
    dip: use lemon yogurt | use @dip | none
  steps: |
    oven: 220
    {rub.mix} Stir in {oil,salt}. Pat {main} dry, coat all over and set in a lined baking dish.
    leave: Bake {main} for {main.time}, until {main.done}.
    Spoon any liquid in the dish over {main}. Scatter with {herb}.

- name: Glazed oven bake
  title: '{glaze} roast {main}'
  about: lacquered and sticky from the oven, with hardly any work; a crowd-pleasing dinner
  cuisine: International
  kind: roast
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    main (roast): 2 fillet salmon | @protein | eggplant | cauliflower | butternut squash
    glaze: use miso glaze | use @glaze
    oil: 2 tsp vegetable oil
    salt: 0.25 tsp salt
    top (raw): 20 g green onion | sesame seed | @soft-herb | @nuts | none
    side: use steamed rice | use @starch-side | none
    greens: use sesame greens | use @vegetable-side | use @salad-side | none
  steps: |
    oven: 220
    Pat {main} dry, rub with {oil,salt} and set in a snug, lined baking dish. {glaze.mix}
    leave: Roast {main} for {main.half}, then spoon {glaze} over and roast for {main.half} more, until sticky and {main.safe}.
    Turn {main} in the glaze from the dish to coat. Scatter with {top}.

- name: Crusted oven bake
  title: '{crust} crusted {main}'
  about: juicy under a crunchy golden crust; easy but smart enough for guests
  cuisine: International
  kind: roast
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 6
  roles:
    main (roast): 2 fillet cod | @white-fish | salmon | trout | chicken breast | chicken cutlet | turkey breast | pork chop | lamb chop | portobello mushroom
    salt: 0.25 tsp salt
    spread: 1 tbsp Dijon mustard | mayonnaise | basil pesto | Greek yogurt | olive oil
    crumbs: 30 g panko | breadcrumbs | fresh breadcrumbs | 30 g cracker, crushed
    crust!: 25 g parmesan, finely grated | cheddar | pecorino | 30 g almond, finely chopped | 30 g pecan, finely chopped | 30 g walnut, finely chopped | 30 g pistachio, finely chopped | 30 g hazelnut, finely chopped | 20 g sesame seed, lightly crushed | 10 g parsley, finely chopped | 8 g dill, finely chopped | 20 g desiccated coconut, unsweetened
    oil: 1 tbsp olive oil
    citrus: 0.5 lemon, in wedges | none
    side: use boiled potatoes | use @starch-side | none
    greens: use steamed greens | use @vegetable-side | use @salad-side | none
  steps: |
    oven: 220
    Set {main} on a lined tray, pat dry and season with {salt}. Brush the tops with {spread}.
    Rub {crumbs,crust,oil} together and press on in an even layer.
    leave: Bake {main} for {main.time}, covering with foil if the top browns early, until the crust is golden and the centre is {main.safe}.
    serve: Squeeze {citrus} over at the table.

- name: Crumbed cutlets
  title: Crispy crumbed {main}
  about: golden, crunchy and shallow-fried; a family favourite with a dip on the side
  cuisine: International
  kind: fried
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 10
  roles:
    main (pan-fry): 300 g chicken cutlet | chicken breast, flattened to 1 cm | chicken tender | turkey breast | pork chop, flattened to 1 cm | pork tenderloin | veal cutlet | minute steak | @white-fish | shrimp | firm tofu | halloumi | eggplant | zucchini
    salt: 0.5 tsp salt
    flour: 2 tbsp all-purpose flour | cornstarch
    paprika: 0.5 tsp paprika | curry powder | none
    egg: 1 egg, beaten | 3 tbsp milk | 2 tbsp mayonnaise
    crumbs: 60 g panko | breadcrumbs | 60 g cornflakes, crushed | 60 g cracker, crushed | almond flour
    cheese: none | 20 g parmesan, finely grated | 15 g sesame seed, untoasted
    oil: 4 tbsp vegetable oil
    citrus: 0.5 lemon, in wedges | none
    side: none | use @starch-side
    greens: use quick slaw | use @salad-side | use @vegetable-side | none
    dip: none | use @dip
  steps: |
    Pat {main} dry and season with {salt}. Set out three plates, with {flour,paprika} on the first, {egg} on the second and {crumbs,cheese} on the third.
    Turn each piece through the plates in that order, pressing the last coat on firmly.
    Heat {oil} in a wide frying pan on medium until a crumb sizzles. {batches:2} Fry {main} for {main.half} a side, until deep golden and {main.safe}.
    Drain on a rack so that the underside stays crisp. Squeeze {citrus} over.

- name: One-pan skillet
  title: '{rub} {main}[ and {veg}] skillet'
  about: one pan, fast and full of vegetables; a light, low-carb, high-protein supper
  cuisine: International
  kind: pan-fry
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 6
  roles:
    main (saute): 300 g turkey breast | @poultry | @red-meat | @mince | @sausage | @shellfish | @plant-protein | @pulse | @frying-cheese | cooked chicken | salmon
    veg (saute, 3): 250 g zucchini + 150 g cherry tomatoes | @vegetable
    pulse (saute): none | 200 g cannellini beans | @pulse
    rub: use garlic and herb rub | use smoky paprika rub | use Cajun rub | use Mexican spice rub | use Indian spice rub | use @rub
    oil: 2 tbsp olive oil
    salt: 0.5 tsp salt
    stock: 5 tbsp vegetable stock | water | white wine
    butter: 10 g butter | none
    acid: 2 tsp lemon juice | 1 tsp red wine vinegar | lime juice
    top (raw, 2): 5 g parsley | @soft-herb | 60 g feta | @crumbling-cheese | @grating-cheese | @melting-cheese | @nuts | black olive | avocado | none
    side: none | use @starch-side
  steps: |
    {rub.mix} Sprinkle {main} with {salt/2}.
    {batches:3} Fry {main} in {oil/2} in a wide pan on medium-high for {main.time}, until {main.done}. Lift onto a plate.
    Heat {oil} in the same pan. {cook veg,pulse} Stir in {rub,salt} for 1 minute, until fragrant.
    Return {main} with {stock,butter} and bubble for 1 minute, scraping the base, until everything is coated. Sprinkle with {acid}. Top with {top}.

- name: Skillet hash
  aka: [hash]
  title: '[{main} and ]{potatoes} hash[ with {veg}]'
  about: crisp, savoury and filling; a big weekend brunch or a hangover cure in one pan
  cuisine: International
  kind: hash
  meals: [breakfast, lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    potatoes: 450 g potatoes, in 1 cm dice | sweet potato | russet potato | red potato | baby potato | butternut squash | parsnip | celeriac
    oil: 2 tbsp olive oil
    salt: 0.5 tsp salt
    main (saute): 150 g smoked sausage | @sausage | @cured | @cooked-meat | @mince | @poultry | @plant-protein | @pulse | halloumi | hot-smoked salmon | smoked mackerel | canned tuna | none
    veg (saute, 3): 110 g onion + 1 bell pepper | @vegetable | apple | none
    paprika: 1 tsp smoked paprika | curry powder | Cajun seasoning
    eggs: 2 eggs | none
    top (raw, 2): none | 5 g parsley | @soft-herb | @melting-cheese | @crumbling-cheese | hot sauce | avocado | green onion
  steps: |
    Toss {potatoes} with {oil,salt} in a wide frying pan on medium. Cover and cook for 8 minutes, until nearly tender, then uncover and fry on medium-high for 5 minutes, until golden.
    {cook main,veg} Stir in {paprika}. Press everything flat and leave for 2 minutes, until crusty underneath.
    [Make a hollow for each egg and crack in {eggs}. Cover and cook on medium for 4 minutes, until the whites are set.]
    Scatter with {top}.

- name: Air fryer supper
  title: Air fryer {rub} {main}[ with {starch,veg}]
  about: crisp outside and juicy inside, all from the air fryer basket with little oil
  cuisine: International
  kind: roast
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 6
  roles:
    main (air-fry): 320 g chicken thigh | @protein
    starch (air-fry): 350 g baby potatoes | @potatoes | gnocchi | none
    veg (air-fry, 2): 200 g broccoli | @vegetable | none
    rub: use Cajun rub | use @rub | use @marinade
    oil: 1.5 tbsp olive oil
    salt: 0.5 tsp salt
    acid: 2 tsp lemon juice | lime juice | 1 tsp red wine vinegar
    dip: none | use @dip
  steps: |
    Heat the air fryer to 200 °C. {rub.mix} Rub {starch,veg} with {oil/2} and {salt/2}. Coat {main} with {rub,oil,salt}.
    leave: {cook starch,main,veg}
    Sprinkle {main} with {acid} and serve straight from the basket, while crisp.

- name: Air fryer sticky bites
  title: Air fryer {glaze} {main}
  about: crisp, sticky takeaway-style bites from the air fryer; a quick treat without deep-frying
  cuisine: International
  kind: fried
  meals: [lunch, dinner, snack]
  open: true
  serves: 2
  prep: 5
  roles:
    main (air-fry): 320 g firm tofu | chicken thigh, in 4 cm pieces | chicken breast, in 4 cm pieces | chicken wing | chicken tender | pork belly | salmon, in 4 cm pieces | shrimp | tempeh | halloumi | cauliflower | Brussels sprout
    starch: 1.5 tbsp cornstarch
    salt: 0.25 tsp salt
    oil: 1 tbsp vegetable oil
    glaze: use soy-ginger glaze | use @glaze
    top (raw): 20 g green onion | sesame seed | cilantro | none
    side: use steamed rice | use @starch-side | none
    greens: none | use @salad-side | use @vegetable-side
  steps: |
    Heat the air fryer to 200 °C. Toss {main} with {starch,salt}, then with {oil} until no dry patches remain.
    leave: Air-fry in one layer for {main.time}, shaking once, until crisp and {main.safe}.
    {glaze.mix} Toss with {main} in a small ovenproof dish and air-fry for 3 minutes, until bubbling and sticky. Scatter with {top}.

- name: Fish parcels
  title: '{rub} {main}[ and {veg}] parcels'
  about: light, fragrant and gently steamed in paper; healthy, tidy and hard to overcook
  cuisine: International
  kind: steamed
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    main: 2 fillet sea bass | cod | haddock | hake | pollock | tilapia | sea bream | snapper | salmon | trout | 280 g shrimp, peeled
    veg (2): 150 g zucchini, thinly sliced + 120 g cherry tomatoes, halved | zucchini | fennel, shaved | leek | asparagus | bok choy | bell pepper | mushroom | sugar snap pea | cherry tomato, halved | spinach, washed | none
    rub: use lemon and herb rub | use @rub | use @marinade
    oil: 1.5 tbsp olive oil
    salt: 0.5 tsp salt
    liquid: 3 tbsp white wine | water
    side: use boiled potatoes | use @starch-side | none
  steps: |
    oven: 200
    {rub.mix} Lay out one large sheet of baking paper for each serving. Pile {veg} in the middle of each.
    Add {main}, coat with {rub,oil,salt} and sprinkle with {liquid}. Fold the paper over and crimp the edges tightly.
    leave: Bake on a tray for 15 minutes, until the parcels puff and the centre is opaque and {main.safe}.
    Slit the parcels open, keeping clear of the steam.

- name: Pan meatballs
  title: '{meat} meatballs in {base} sauce'
  about: tender meatballs simmered in plenty of sauce; cosy family food that reheats well
  cuisine: International
  kind: meatballs
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 12
  roles:
    meat: 500 g ground beef | lean ground beef | ground pork | ground lamb | ground turkey | ground chicken | ground veal | ground venison | sausage meat
    crumbs: 40 g breadcrumbs | panko | rolled oats | none
    egg: 1 egg | none
    salt: 0.75 tsp salt
    extra: none | 10 g parsley, chopped | mint | cilantro | dill | 40 g parmesan, grated | 80 g feta, crumbled
    oil: 1 tbsp olive oil
    onion: 1 onion, finely chopped | none
    garlic: 3 clove garlic, chopped | none
    veg (simmer, 2): none | 150 g spinach | @leafy | pea | mushroom | bell pepper | zucchini | chickpea
    base: use tomato and herb base | use smoky paprika base | use herb gravy base | use creamy base | use Moroccan base | use Mexican base | use tomato curry base | use coconut curry base | use Thai curry base | use curried base | use peanut stew base | use soy-ginger braising base
    side: use boiled pasta | use @starch-side | none
  steps: |
    Mix {meat} lightly with {crumbs,egg,salt,extra} and roll into 4 cm balls with wet hands.
    {batches:4} Brown them in {oil} in a wide, deep pan on medium-high for 6 minutes, turning, then lift onto a plate.
    Turn the heat to medium. Soften {onion,garlic} in the pan for 4 minutes. {base.fry} {base.pour}
    leave: Return the balls to the pan, cover and simmer for 10 minutes, until {meat.safe}.
    Uncover the meatballs. {cook veg} {base.finish}

- name: Glazed meatballs
  aka: [teriyaki meatballs, sticky meatballs]
  title: '{glaze} {meat} meatballs'
  about: sticky, bite-sized and moreish; good over rice or on sticks at a party
  cuisine: International
  kind: meatballs
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    meat: 250 g ground pork | ground beef | lean ground beef | ground lamb | ground turkey | ground chicken
    crumbs: 20 g panko | breadcrumbs | rolled oats | none
    onion: 2 green onion, finely chopped | none
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    oil: 2 tsp vegetable oil
    glaze: use sticky hoisin glaze | use @glaze
    top (raw): 8 g sesame seed | @soft-herb | peanut | none
    side: use steamed rice | use @starch-side | none
    greens: use sesame greens | use @vegetable-side | use @salad-side | none
  steps: |
    Work {meat} with {crumbs,onion,salt,pepper} until just tacky and roll into 3 cm balls. {glaze.mix}
    leave: {batches:4} Fry the balls in {oil} in a wide pan on medium for 10 minutes, turning often, until browned and {meat.safe}.
    Spoon off the fat, pour in {glaze} and roll the balls in it for 2 minutes, until coated and shiny. Scatter with {top}.

- name: Spiced koftas
  title: '{rub} {meat} koftas'
  about: juicy, spiced and charred, with a cool dip; relaxed food to eat with your hands
  cuisine: International
  kind: meatballs
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    meat: 300 g ground lamb | ground beef | lean ground beef | ground pork | ground turkey | ground chicken
    rub: use Moroccan spice rub | use @rub
    onion: 0.5 onion, grated and squeezed | none
    extra (2): 8 g parsley, chopped | mint | cilantro | dill | 50 g feta, crumbled | 25 g pistachio, chopped | 20 g pine nut, toasted | none
    salt: 0.5 tsp salt
    oil: 2 tsp olive oil
    side: use warm flatbread | use @starch-side | none
    greens: use chopped salad | use @salad-side | use @vegetable-side | none
    dip: use lemon yogurt | use @dip | none
  steps: |
    {rub.mix} Knead it into {meat} with {onion,extra,salt} until sticky, then shape into ovals about 3 cm thick (three for each serving).
    leave: Heat {oil} in a frying pan on medium. {batches:4} Fry the koftas for 12 minutes, turning every so often, until well browned and {meat.safe}.

- name: Vegetable fritters
  title: '{veg}[ and {cheese}] fritters'
  about: lacy, crisp and golden; a thrifty brunch or light lunch from a few vegetables
  cuisine: International
  kind: fritters
  meals: [breakfast, lunch, dinner, snack]
  open: true
  serves: 2
  prep: 10
  roles:
    veg (2): 350 g zucchini, coarsely grated | 300 g carrot, coarsely grated | 300 g sweet potato, coarsely grated | 350 g potato, coarsely grated | 300 g parsnip, coarsely grated | 300 g beet, coarsely grated | 300 g butternut squash, coarsely grated | 300 g cauliflower, coarsely grated | 280 g broccoli, finely chopped | 280 g cabbage, finely shredded | 250 g leek, finely shredded | 250 g onion, thinly sliced | 180 g spinach, chopped | 280 g corn, lightly crushed | 280 g pea, thawed and crushed
    eggs: 2 eggs
    flour: 70 g all-purpose flour | chickpea flour | gluten-free flour
    powder: 0.5 tsp baking powder
    spice: 1 tsp ground cumin | curry powder | smoked paprika | none
    salt: 0.5 tsp salt
    cheese (raw): 60 g feta | @crumbling-cheese | @melting-cheese | @grating-cheese | none
    herb (raw): none | 8 g dill | @soft-herb | green onion
    oil: 3 tbsp vegetable oil
    dip: use lemon yogurt | use @dip | none
    greens: none | use @salad-side
  steps: |
    Squeeze {veg} hard in a clean towel; the drier the mixture, the crisper the fritters.
    Beat {eggs} with {flour,powder,spice,salt} to a thick batter and fold in {veg,cheese,herb}.
    Heat {oil} in a wide frying pan on medium and drop in heaped spoonfuls, pressing each to 1 cm. {batches:2} Fry for 4 minutes a side, until deep golden and set in the middle. Drain on a rack.

- name: Potato cakes
  title: '{main} and {potatoes} patties'
  about: crisp outside and fluffy within; store-cupboard comfort like homemade fishcakes
  cuisine: International
  kind: fritters
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 10
  roles:
    potatoes (boil): 400 g potatoes | russet potato | sweet potato
    main (raw): 180 g canned tuna | canned salmon | tuna in oil | sardine | canned mackerel | hot-smoked salmon | smoked mackerel | crab meat | corned beef | ham | cooked chicken | cheddar | feta | chickpea
    veg: none | 80 g pea, thawed | 80 g corn, drained | 50 g spinach, finely chopped
    herb (raw): 30 g green onion | @soft-herb | caper | none
    mustard: 2 tsp Dijon mustard | 1 tsp curry powder | none
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    flour: 3 tbsp all-purpose flour | panko | breadcrumbs | cornstarch
    oil: 2 tbsp vegetable oil
    greens: use green salad | use @salad-side | use @vegetable-side | none
    dip: none | use @dip
  steps: |
    leave: Boil {potatoes} in a saucepan of water for {potatoes.time}, until a knife slides in. Drain, let the steam escape and mash.
    Fork in {main,veg,herb,mustard,salt,pepper}. When cool enough to handle, shape into patties (two for each serving) and press both sides into {flour}.
    Heat {oil} in a frying pan on medium. {batches:4} Fry the patties for 4 minutes a side, turning just once, until crusty and hot in the middle.

- name: Sausage supper
  title: '{main} with {sauce}'
  about: well-browned sausages with plenty of sauce; cheap, hearty comfort for a cold weeknight
  cuisine: International
  kind: pan-fry
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 2
  roles:
    main (pan-fry): 4 pork sausage | chicken sausage | turkey sausage | beef sausage | bratwurst | Italian sausage | chipolata | smoked sausage | vegan sausage
    oil: 2 tsp vegetable oil
    sauce: use onion pan gravy | use creamy mustard sauce | use mushroom pan sauce | use fruit pan sauce | use burst tomato sauce | use wine pan sauce
    side: use mashed potatoes | use @starch-side | none
    greens: use buttered vegetables | use @vegetable-side | use @salad-side | none
  steps: |
    leave: Heat {oil} in a frying pan on medium. {batches:4} Fry {main} for {main.time}, turning often, until {main.done}.
    Lift {main} onto a plate and spoon most of the fat from the pan. {sauce.make}
    Turn {main} in {sauce} for 1 minute, until hot and coated.

- name: Freezer supper
  title: Oven-crisp {main}
  about: a no-effort dinner from the freezer drawer; crunchy, plain and loved by children
  cuisine: International
  kind: roast
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 1
  roles:
    main (roast): 8 fish stick | chicken nugget | veggie burger | falafel
    citrus: 0.5 lemon, in wedges | none
    side: use mashed potatoes | use @starch-side | none
    greens: use buttered vegetables | use @vegetable-side | use @salad-side | none
    dip: none | use @dip
  steps: |
    oven: 220
    leave: Space {main} out on a lined tray and bake for {main.time}, turning once, until {main.done}.
    Move {main} straight to plates, before the undersides soften. Squeeze {citrus} over.

- name: Cupboard garlic noodles
  title: 'Garlic butter {noodles}[ with {eggs,cheese,veg}]'
  about: buttery, garlicky and ready in ten minutes; a late-night bowl from a bare cupboard
  cuisine: International
  kind: noodles
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 2
  roles:
    noodles (boil): 170 g instant noodles | @noodles
    veg (boil): none | 140 g peas | @green-vegetable | @leafy | corn | mixed vegetables
    butter: 25 g butter | 2 tbsp vegetable oil
    eggs: 2 eggs | none
    garlic: 3 clove garlic, chopped
    chili: 0.25 tsp chili flakes | black pepper
    soy: 1.5 tbsp soy sauce | oyster sauce | 0.5 tsp salt
    sugar: 1 tsp brown sugar | none
    cheese (raw): none | 30 g parmesan | cheddar | American cheese
    top (raw): 20 g green onion | cilantro | sesame seed | none
  steps: |
    Bring a saucepan of water to the boil. {cook noodles,veg} Drain, saving a mug of the water.
    Heat {butter} in a wide nonstick pan on medium. Fry {eggs} for 3 minutes, until the whites are set, and lift out. Sizzle {garlic,chili} in the pan for 1 minute, until pale gold.
    Add {noodles,veg,soy,sugar} with a good splash of the saved water and toss for 1 minute, until glossy. Top with {cheese,eggs,top}.
