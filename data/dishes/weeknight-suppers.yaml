# Model-written.
- name: Baked salmon
  aka: [oven baked salmon, roast salmon, lemon garlic salmon]
  title: Baked {fish} with lemon
  about: moist, buttery fillets from the oven with lemon and garlic; simple, quick and healthy
  cuisine: International
  kind: roast
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    fish (roast): 2 fillets salmon | trout | @white-fish
    butter: 20 g butter, melted | 1.5 tbsp olive oil
    garlic: 2 cloves garlic, grated | none
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    lemon: 1 tbsp lemon juice
    herb: 4 g dill, chopped | parsley | chives | none
    side: use boiled potatoes | use @starch-side | none
    greens: use steamed greens | use @vegetable-side | use @salad-side | none
  steps: |
    oven: 220
    Pat {fish} dry and set in a lined baking dish. Stir {butter,garlic,salt,pepper} together and spoon over.
    leave: Bake for {fish.time}, until {fish.done}.
    Stir {lemon,herb} into what has run into the dish and baste {fish} with it.

- name: Baked chicken thighs
  aka: [roast chicken thighs, oven baked chicken, baked chicken, baked chicken drumsticks, baked chicken breast]
  title: Crisp baked {main}
  about: juicy, well seasoned and browned in the oven; an easy, hands-off family dinner
  cuisine: American
  kind: roast
  meals: [lunch, dinner]
  serves: 4
  prep: 6
  roles:
    main (roast): 8 bone-in chicken thighs | chicken drumstick | chicken leg | chicken thigh | chicken breast
    oil: 1.5 tbsp olive oil
    paprika: 2 tsp paprika
    garlic: 1 tsp garlic powder | none
    thyme: 1 tsp dried thyme | dried oregano
    salt: 1 tsp salt
    pepper: 0.5 tsp black pepper
    side: use roast potatoes | use @starch-side | none
    greens: use steamed greens | use @vegetable-side | use @salad-side | none
  steps: |
    oven: 220
    Pat {main} very dry and rub with {oil}, then with {paprika,garlic,thyme,salt,pepper}. Space out on a lined tray.
    leave: Bake for {main.time}, until {main.done}.
    Rest {main} for 3 minutes and spoon over what has run onto the tray.

- name: Garlic butter shrimp
  aka: [garlic butter prawns, lemon garlic shrimp]
  about: sweet, juicy and swimming in lemony garlic butter; dinner in a quarter of an hour
  cuisine: American
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    shrimp: 320 g shrimp, peeled, patted dry
    salt: 0.25 tsp salt
    oil: 2 tsp olive oil
    butter: 30 g butter
    garlic!: 4 cloves garlic, chopped
    chili: 0.25 tsp chili flakes | none
    lemon: 1 tbsp lemon juice | 3 tbsp white wine
    herb: 6 g parsley, chopped | none
    side: use steamed rice | use @starch-side | none
    greens: none | use @vegetable-side | use @salad-side
  steps: |
    Season {shrimp} with {salt}. {batches:2} Sear in {oil} in a wide pan on high for 1 minute a side, until pink at the edges, and lift out.
    Melt {butter} in the pan on medium and sizzle {garlic,chili} for 1 minute, until fragrant but pale.
    Return {shrimp} with {lemon} and toss for 1 minute, until curled and {shrimp.safe}. Scatter with {herb}.

- name: Garlic butter steak bites
  aka: [steak bites, steak tips]
  about: seared cubes of steak and crisp potatoes in garlic butter; a fast, hearty skillet
  cuisine: American
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    potatoes: 400 g baby potatoes, quartered | 400 g potatoes, in 2 cm cubes | none
    oil: 1.5 tbsp vegetable oil
    steak: 340 g sirloin steak, in 3 cm cubes | rump steak | ribeye steak | strip steak
    salt: 0.5 tsp salt
    pepper: 0.5 tsp black pepper
    butter: 20 g butter
    garlic!: 3 cloves garlic, chopped
    herb: 5 g parsley, chopped | 2 g thyme, leaves picked | none
    greens: none | use @vegetable-side | use @salad-side
  steps: |
    [Fry {potatoes} with {oil/2,salt/2} in a wide, covered pan on medium for 15 minutes, shaking now and then, until golden and tender. Tip onto a plate.]
    Dry {steak} and season with {salt,pepper}. Heat {oil} in a wide pan on high. {batches:2} Sear for 4 minutes, turning twice, until well crusted and {steak.safe}.
    On low, add {butter,garlic,potatoes} and toss for 1 minute, until foaming and fragrant. Scatter with {herb}.

- name: Tuna pasta bake
  aka: [tuna and sweetcorn pasta bake, tuna mornay]
  title: 'Tuna[ and {veg}] pasta bake'
  about: creamy, cheesy and crisp on top; a cheap family dinner from the cupboard
  cuisine: British
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    pasta (boil): 300 g penne | @short-pasta
    boiling: 2 tsp salt, for boiling
    butter: 35 g butter
    onion: 1 onion, finely chopped | none
    flour: 4 tbsp all-purpose flour
    milk: 600 ml milk
    mustard: 2 tsp Dijon mustard | none
    pepper: 0.5 tsp black pepper
    cheese: 150 g cheddar, grated
    tuna: 280 g canned tuna, drained | tuna in oil
    veg (2): 200 g corn, drained | 200 g peas, thawed | 120 g spinach, chopped | 200 g broccoli, in very small florets | none
  steps: |
    oven: 200
    leave: Boil {pasta} in a large pan of water with {boiling} for 7 minutes, until still firm in the middle, and drain.
    meanwhile: Melt {butter} in a large saucepan on medium. Soften {onion} for 4 minutes. Stir in {flour} for 1 minute, whisk in {milk} gradually and simmer for 3 minutes, until it coats a spoon.
    Off the heat, stir in {mustard,pepper,cheese/2}, then fold in {pasta,tuna,veg}. Spread in a {size} baking dish and top with {cheese}.
    leave: Bake for 18 minutes, until bubbling and golden.

- name: Stuffed pasta shells
  aka: [stuffed shells, spinach and ricotta stuffed shells, conchiglioni]
  about: big shells of ricotta and spinach baked in tomato sauce; make-ahead comfort for a crowd
  cuisine: Italian
  kind: pasta
  meals: [dinner]
  serves: 4
  prep: 20
  roles:
    shells: 220 g pasta shells, jumbo
    boiling: 2 tsp salt, for boiling
    ricotta: 425 g ricotta | cottage cheese
    spinach: 200 g frozen spinach, thawed and squeezed dry | none
    egg: 1 egg | none
    parmesan: 40 g parmesan, grated
    garlic: 2 cloves garlic, grated | none
    pepper: 0.5 tsp black pepper
    sauce: 650 g marinara sauce
    cheese: 140 g mozzarella, grated
  steps: |
    oven: 190
    leave: Boil {shells} in a large pan of water with {boiling} for 9 minutes, until pliable but firm. Drain and cool under the tap.
    meanwhile: Beat {ricotta} with {spinach,egg,parmesan,garlic,pepper}.
    Spread {sauce/2} in a {size} baking dish. Spoon the filling into {shells} and pack them in, open side up. Cover with {sauce}, then {cheese}.
    leave: Bake under foil for 20 minutes, then uncovered for 12 minutes, until bubbling and browned.

- name: Vegan lasagna
  aka: [lentil lasagna, dairy-free lasagna]
  title: Vegan lentil and mushroom lasagna
  about: a rich lentil ragù under a creamy white sauce; a plant-based bake to feed a table
  cuisine: Italian
  kind: lasagna
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    oil: 2 tbsp olive oil
    onion: 1 onion, finely chopped | none
    carrot: 2 carrots, finely diced | none
    mushrooms: 400 g mushrooms, chopped
    garlic: 4 cloves garlic, chopped | none
    paste: 3 tbsp tomato paste
    oregano: 2 tsp dried oregano
    tomatoes: 800 g canned tomato
    lentils: 480 g cooked lentils, drained
    water: 200 ml water
    salt: 1.5 tsp salt
    fat: 4 tbsp olive oil
    flour: 50 g all-purpose flour
    milk: 750 ml soy milk, unsweetened | oat milk
    yeast: 4 tbsp nutritional yeast | none
    nutmeg: 1 pinch nutmeg | none
    sheets: 12 egg-free lasagna sheets
  steps: |
    oven: 190
    Fry {mushrooms,onion,carrot} in {oil} in a wide pot on medium-high for 12 minutes, until dry and browning. Stir in {garlic,paste,oregano} for 1 minute.
    leave: Add {tomatoes,lentils,water,salt/2} and simmer on low for 15 minutes, until thick but still saucy.
    meanwhile: Stir {flour} into {fat} in a saucepan on medium for 1 minute. Whisk in {milk} gradually and simmer for 5 minutes, until it coats a spoon. Season with {yeast,nutmeg,salt}.
    In a deep, {size} baking dish, build four layers of the red sauce, {sheets} and the pale one, covering the top completely.
    leave: Bake under foil for 25 minutes, then uncovered for 20 minutes, until browned and soft to a knife.
    rest: Let it settle for 15 minutes before cutting.

- name: Slow-cooked ragù
  aka: [beef ragu, duck ragu, lamb ragu, pork ragu, short rib ragu, pappardelle al ragu]
  title: Slow-cooked {meat} ragù with {pasta}
  about: shreds of meat in a deep wine and tomato sauce; a slow weekend pasta for guests
  cuisine: Italian
  kind: pasta
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    meat (braise): 600 g beef chuck | beef short rib | duck leg | lamb shoulder | pork shoulder | venison
    salt: 0.75 tsp salt
    oil: 1 tbsp olive oil
    onion: 1 onion, finely chopped | none
    carrot: 1 carrot, finely diced
    celery: 1 stalk celery, finely diced | none
    garlic: 3 cloves garlic, chopped | none
    paste: 2 tbsp tomato paste
    wine: 200 ml red wine
    tomatoes: 400 g canned tomato
    stock: 250 ml chicken stock
    herb: 1 tsp dried rosemary | dried thyme
    pasta (boil): 320 g pappardelle | tagliatelle | rigatoni
    boiling: 2 tsp salt, for boiling
    cheese: 40 g parmesan, grated | none
  steps: |
    Season {meat} with {salt}. {batches:4} Brown in {oil} in a heavy pot on medium-high for 8 minutes. Lift out and spoon off most of the fat.
    Soften {onion,carrot,celery} in the pot on medium for 7 minutes. Stir in {garlic,paste,herb} for 1 minute, add {wine} and boil for 2 minutes.
    leave: Return {meat} with {tomatoes,stock}. Cover and simmer on low for {meat.time}, until {meat.done}.
    Shred {meat} into the sauce, throwing away any skin and bones, and leave it on the lowest heat.
    Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Lift into the sauce and toss for 1 minute, until coated. Top with {cheese}.

- name: Poke bowl
  aka: [poke, salmon poke, tuna poke, sushi bowl]
  title: 'Seared {main} poke bowl'
  about: seared fish, sesame and cool, crunchy vegetables on seasoned rice; fresh, bright and healthy
  cuisine: Japanese
  kind: bowl
  meals: [lunch, dinner]
  serves: 2
  prep: 12
  roles:
    rice (absorb): 140 g short-grain rice | jasmine rice | brown rice
    water (follows rice): 200 ml water
    vinegar: 1.5 tbsp rice vinegar
    sugar: 1 tsp sugar | none
    oil: 1 tsp vegetable oil
    main (saute): 240 g salmon | tuna steak | shrimp | firm tofu
    soy: 2 tbsp soy sauce
    sesame: 2 tsp sesame oil | none
    ginger: 8 g ginger, grated | none
    fresh (raw, 3): 100 g cucumber + 100 g avocado + 80 g edamame | carrot | radish | mango | red cabbage
    top (raw, 2): 20 g green onion + 6 g sesame seed | pickled ginger | sriracha | none
  steps: |
    leave: Bring {rice,water} to the boil in a saucepan. Cover and cook on low for {rice.time}, until the water is absorbed.
    Fold {vinegar,sugar} through {rice} and spread it in bowls to cool a little.
    Sear {main} in {oil} in a nonstick pan on medium-high for {main.time}, until {main.done}. Off the heat, turn gently with {soy,sesame,ginger}.
    Arrange {main,fresh} on {rice} and spoon over what is left in the pan. Scatter with {top}.

- name: Pumpkin soup
  aka: [butternut squash soup, butternut soup, squash soup]
  title: Creamy {squash} soup
  about: velvety, sweet and golden; a cosy autumn soup for cold evenings
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    butter: 25 g butter | 2 tbsp olive oil
    onion: 1 onion, chopped | none
    garlic: 2 cloves garlic, chopped | none
    spice: 0.25 tsp nutmeg | 20 g ginger, grated | 2 tsp curry powder | 1 tsp ground cumin
    squash: 1000 g pumpkin, peeled, in 3 cm chunks | butternut squash
    stock: 750 ml vegetable stock
    salt: 0.5 tsp salt
    cream: 100 ml heavy cream | 200 ml coconut milk | 150 ml milk | none
    pepper: 0.25 tsp black pepper
    seeds: 25 g pumpkin seeds | none
    side: use crusty bread | none
  steps: |
    Melt {butter} in a large pot on medium. Soften {onion,garlic} for 6 minutes. Stir in {squash,spice} for 4 minutes, until the edges start to colour.
    leave: Add {stock,salt}, cover and simmer on low for 20 minutes, until {squash} crushes easily.
    Off the heat, blend until silky and stir in {cream,pepper}. Scatter each bowl with {seeds}.

- name: Homemade mushroom soup
  aka: [mushroom soup, creamy mushroom soup]
  title: Creamy mushroom soup
  about: earthy, rich and smooth, with browned mushrooms on top; a warming autumn lunch
  cuisine: French
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    butter: 40 g butter | 3 tbsp olive oil
    mushrooms: 600 g cremini mushrooms, sliced
    salt: 0.5 tsp salt
    onion: 1 onion, chopped | none
    garlic: 3 cloves garlic, chopped | none
    thyme: 1 tsp dried thyme
    flour: 2 tbsp all-purpose flour
    wine: 60 ml dry sherry | white wine | none
    stock: 850 ml vegetable stock
    cream: 120 ml heavy cream | 200 ml milk
    pepper: 0.5 tsp black pepper
    side: use crusty bread | none
  steps: |
    Fry {mushrooms} with {butter,salt} in a large pot on medium-high for 12 minutes, until dry and well browned. Set a few spoonfuls aside.
    Soften {onion,garlic} in the pot on medium for 4 minutes. Stir in {thyme,flour} for 1 minute, then gradually add {wine,stock}.
    leave: Simmer on low for 12 minutes, until lightly thickened.
    Off the heat, blend until nearly smooth. Stir in {cream,pepper} and top each bowl with the reserved slices.

- name: Lentil soup
  aka: [lentil and vegetable soup, brown lentil soup]
  title: 'Lentil[ and {greens}] soup'
  about: thick, earthy and lifted with lemon; a cheap, healthy pot that lasts the week
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 3 tbsp olive oil
    cured (saute): none | 100 g bacon | chorizo | smoked sausage
    onion: 1 onion, chopped | none
    veg (3): 200 g carrots, diced + 80 g celery, diced | carrot | parsnip | leek | sweet potato | potato | butternut squash | zucchini
    garlic: 3 cloves garlic, chopped | none
    cumin: 2 tsp ground cumin
    lentils (simmer): 250 g brown lentils | green lentil | red lentil
    tomatoes: 400 g canned tomato | none
    stock: 1300 ml vegetable stock
    salt: 0.5 tsp salt
    greens: none | 120 g spinach, chopped | Swiss chard | kale
    lemon: 1.5 tbsp lemon juice | 1 tbsp red wine vinegar
    side: use crusty bread | none
  steps: |
    Heat {oil} in a large pot on medium. Fry {cured} for {cured.time}, until {cured.done}. Soften {onion,veg} for 8 minutes, then stir in {garlic,cumin} for 1 minute.
    leave: Add {lentils,tomatoes,stock}, bring to the boil and simmer, half covered, for {lentils.time}, until {lentils.sign}.
    Stir in {greens} for 3 minutes, until wilted. Crush a ladleful against the pot to thicken the soup, and season with {salt,lemon}.

- name: Vegetable beef soup
  aka: [hamburger soup, beef and vegetable soup, beef barley soup, beef soup]
  title: '{meat} and vegetable soup'
  about: a hearty, tomatoey pot of mince and vegetables; a thrifty family supper that freezes well
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 14
  roles:
    meat (saute): 450 g ground beef | @mince
    onion: 1 onion, chopped | none
    garlic: 3 cloves garlic, chopped | none
    herb: 1 tsp dried thyme
    tomatoes: 400 g canned tomato
    stock: 1000 ml beef stock
    starch (simmer): 400 g potatoes | 100 g barley | 120 g macaroni | none
    veg (simmer, 3): 200 g carrots + 150 g green beans | celery | cabbage | corn | pea | zucchini | mixed vegetables
    salt: 0.5 tsp salt
    sauce: 2 tsp Worcestershire sauce | 1 tsp red wine vinegar
  steps: |
    Fry {meat} in a large pot on medium-high for {meat.time}, until {meat.done}. Soften {onion,garlic} in its fat for 4 minutes.
    leave: Add {tomatoes,stock,herb,salt}, bring to the boil, then half-cover on medium-low. {cook starch,veg}
    Skim the top, stir in {sauce} and ladle into bowls.

- name: Honey garlic chicken
  aka: [honey soy chicken, honey garlic chicken thighs]
  title: Honey garlic {main}
  about: golden, sticky and sweet-salty; a twenty-minute pan dinner that children ask for
  cuisine: Chinese
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 6
  roles:
    main (pan-fry): 640 g chicken thigh | chicken breast | pork chop | salmon | shrimp | firm tofu
    flour: 2 tbsp cornstarch
    oil: 1.5 tbsp vegetable oil
    garlic!: 5 cloves garlic, chopped
    honey: 4 tbsp honey
    soy: 3 tbsp soy sauce
    vinegar: 1.5 tbsp rice vinegar | apple cider vinegar
    water: 4 tbsp water
    top (raw): 30 g green onion | sesame seed | none
    side: use steamed rice | use @starch-side | none
    greens: use steamed greens with soy | use @vegetable-side | none
  steps: |
    Pat {main} dry and dust with {flour}.
    leave: Heat {oil} in a wide frying pan on medium-high. {batches:4} Fry {main} for {main.half} a side, until {main.done}.
    On medium, stir {garlic} in the pan for 30 seconds. Add {honey,soy,vinegar,water} and bubble for 2 minutes, turning {main}, until syrupy. Scatter with {top}.

- name: Creamy mushroom chicken
  aka: [chicken in mushroom sauce, creamy garlic chicken, chicken and mushrooms]
  title: Creamy mushroom {main}
  about: golden cutlets in a garlicky mushroom cream; comforting and smart, in one pan
  cuisine: French
  kind: pan-fry
  meals: [dinner]
  serves: 4
  prep: 10
  roles:
    main (pan-fry): 600 g chicken breast | chicken thigh | pork chop | turkey breast
    salt: 0.75 tsp salt
    pepper: 0.5 tsp black pepper
    oil: 1 tbsp olive oil
    butter: 20 g butter
    mushrooms: 300 g mushrooms, sliced
    garlic: 4 cloves garlic, chopped | none
    thyme: 0.5 tsp dried thyme
    stock: 180 ml chicken stock | white wine
    cream: 180 ml heavy cream | crème fraîche | 120 g cream cheese
    spinach: none | 100 g spinach
    side: use mashed potatoes | use @starch-side | none
    greens: none | use @vegetable-side
  steps: |
    Season {main} with {salt,pepper}. {batches:4} Fry in {oil} in a wide pan on medium-high for {main.half} a side, until {main.done}. Lift onto a plate.
    Fry {mushrooms} in {butter} in the same pan for 6 minutes, until golden. Stir in {garlic,thyme} for 1 minute.
    Add {stock}, scrape up the brown bits and boil for 2 minutes. Stir in {cream,spinach} and simmer for 3 minutes, until it coats a spoon.
    Return {main} and turn in the sauce for 1 minute, until hot.

- name: Salmon patties
  aka: [salmon cakes, salmon fishcakes, salmon croquettes, tuna patties]
  title: '{fish} patties'
  about: crisp, golden and lemony; a quick, cheap supper from a can
  cuisine: American
  kind: fritters
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    fish: 260 g canned salmon, drained | canned tuna
    egg: 1 egg
    mayo: 2 tbsp mayonnaise | Greek yogurt
    mustard: 2 tsp Dijon mustard | none
    onion: 2 green onions, finely sliced | none
    herb: 5 g dill, chopped | parsley | none
    crumbs: 40 g panko | 40 g crackers, crushed
    pepper: 0.25 tsp black pepper
    oil: 1.5 tbsp vegetable oil
    lemon: 0.5 lemon, in wedges | none
    greens: use green salad | use @salad-side | use @vegetable-side | none
  steps: |
    Fork {fish} with {egg,mayo,mustard,onion,herb,crumbs,pepper}. Press firmly into patties 7 cm across and 2 cm thick.
    Heat {oil} in a frying pan on medium. {batches:2} Fry for 4 minutes a side, turning just once, until crusty and firm in the middle. Squeeze {lemon} over.

- name: Ground beef and cabbage
  aka: [unstuffed cabbage rolls, cabbage roll skillet]
  title: '{meat} and cabbage skillet'
  about: soft, sweet cabbage and mince in paprika tomato sauce; cheap, filling and all in one pan
  cuisine: Eastern European
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    meat (saute): 500 g ground beef | @mince
    onion: 1 onion, chopped | none
    garlic: 3 cloves garlic, chopped | none
    paprika: 1 tbsp paprika
    cabbage: 700 g cabbage, in 3 cm pieces
    tomatoes: 400 g canned tomato | 4 tbsp ketchup + 200 ml water
    salt: 1 tsp salt
    vinegar: 2 tsp apple cider vinegar
    cream: 80 g sour cream | none
    side: use steamed rice | use @starch-side | none
  steps: |
    Fry {meat} in a wide, deep pan on medium-high for {meat.time}, until {meat.done}. Soften {onion,garlic} in its fat for 4 minutes.
    leave: Stir in {paprika}, then {cabbage,tomatoes,salt}. Cover and simmer on medium-low for 20 minutes, stirring twice, until the leaves are silky.
    Uncover and bubble for 3 minutes, until thick, then sharpen with {vinegar}. Top with {cream}.

- name: Zucchini boats
  aka: [stuffed zucchini, stuffed courgettes]
  title: Stuffed zucchini with {meat}
  about: tender boats of tomatoey mince under melted cheese; a light, low-carb summer dinner
  cuisine: Italian
  kind: stuffed
  meals: [lunch, dinner]
  serves: 4
  prep: 14
  roles:
    zucchini: 4 zucchini, halved and hollowed
    oil: 1.5 tbsp olive oil
    salt: 0.5 tsp salt
    meat (saute): 450 g ground beef | @mince | sausage meat | cooked lentil
    onion: 1 onion, finely chopped | none
    garlic: 2 cloves garlic, chopped | none
    oregano: 1 tsp dried oregano
    sauce: 350 g marinara sauce
    cheese: 140 g mozzarella, grated | cheddar | 120 g feta, crumbled
    greens: none | use @salad-side
  steps: |
    oven: 200
    leave: Rub {zucchini} with {oil/2,salt/2} and roast hollow side down for 15 minutes, until starting to soften.
    meanwhile: Fry {meat,onion} in {oil} in a wide pan on medium-high for {meat.time}, until {meat.done}. Stir in {garlic,oregano,salt}, then {sauce}, and bubble for 4 minutes, until thick.
    leave: Turn {zucchini} over, heap in the filling and cover with {cheese}. Bake for 12 minutes, until browned and tender to a knife.

- name: Roast vegetable pasta
  title: Roast {veg} {pasta}[ with {cheese}]
  about: sweet, caramelised vegetables tossed through pasta; an easy meat-free dinner from one tray
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    veg (roast, 3): 250 g eggplant + 250 g cherry tomatoes | @summer-vegetable | @winter-squash | @mushrooms | beet | sweet potato | broccoli | cauliflower | fennel | red onion | onion | asparagus | Brussels sprout
    oil: 3 tbsp olive oil
    salt: 0.5 tsp salt
    pasta (boil): 170 g penne | @short-pasta | @long-pasta
    boiling: 1.5 tsp salt, for boiling
    garlic: 3 cloves garlic, sliced | none
    chili: 0.25 tsp chili flakes | black pepper
    acid: 2 tsp balsamic vinegar | lemon juice
    cheese (raw): 70 g feta | @crumbling-cheese | @grating-cheese | ricotta | fresh mozzarella | none
    top (raw, 2): none | 6 g basil | @soft-herb | @nuts | arugula | black olive
  steps: |
    oven: 220
    leave: Coat everything for the tray with {oil/2,salt}. {cook veg}
    meanwhile: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    Sizzle {garlic,chili} in {oil} in the empty pan on medium for 1 minute, until fragrant. Add {pasta,veg,acid} and half the saved water and toss until glossy. Top with {cheese,top}.

- name: Anything tagine
  aka: [tagine]
  title: '{main}[ and {veg}] tagine'
  about: gently spiced, sweet and savoury; a fragrant Moroccan-style pot for a weeknight
  cuisine: Moroccan
  kind: stew
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    oil: 1.5 tbsp olive oil
    onion: 1 onion, sliced | none
    garlic: 2 cloves garlic, chopped | none
    spice: 1 tbsp ras el hanout | 2 tsp ground cumin + 0.5 tsp ground cinnamon
    turmeric: 0.5 tsp ground turmeric
    tomatoes: 200 g canned tomato | 200 g tomatoes, chopped | 1 tbsp tomato paste
    stock: 280 ml vegetable stock
    salt: 0.5 tsp salt
    fruit: 40 g dried apricots, halved | prune | date | 30 g raisins, rinsed | 40 g green olives, pitted | none
    main (simmer): 300 g chicken thigh | @poultry | @white-fish | salmon | shrimp | meatball | chickpea | butter bean
    veg (simmer, 3): 200 g carrots | @root | @winter-squash | @summer-vegetable | @potatoes | cauliflower | green bean | spinach | fennel | chickpea | none
    lemon: 2 tsp lemon juice | 15 g preserved lemon, chopped | 1 tsp red wine vinegar
    top (raw, 2): 6 g cilantro | parsley | mint | sliced almond | none
    side: use couscous | use @starch-side | none
  steps: |
    Heat {oil} in a heavy pot on medium. Soften {onion} for 6 minutes, until golden. Stir in {garlic,spice,turmeric} for 1 minute, until fragrant.
    leave: Add {tomatoes,stock,fruit,salt}, bring to a simmer and keep the pot covered on low. {cook main,veg}
    Uncover the tagine and brighten it with {lemon}. Scatter with {top}.

- name: Steamed mussel pot
  title: 'Steamed {shellfish} in {wine}[ with {cured}]'
  about: a big, steaming pot of shells in a garlicky broth; ten-minute seaside food for mopping up
  cuisine: French
  kind: steamed
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 12
  roles:
    butter: 20 g butter | 1.5 tbsp olive oil
    cured (saute): 70 g bacon | chorizo | pancetta | none
    onion: 1 leek, thinly sliced | 1 onion, finely chopped | 150 g fennel, thinly sliced | none
    garlic: 3 cloves garlic, sliced | none
    wine: 200 ml hard cider | white wine | beer | coconut milk
    shellfish (steam): 900 g mussels | clam
    cream: none | 4 tbsp heavy cream | crème fraîche
    herb (raw): 8 g parsley | @soft-herb | none
    side: use crusty bread | use freezer fries | none
  steps: |
    Melt {butter} in a large pot on medium. Fry {cured} for {cured.time}, until {cured.done}. Soften {onion,garlic} for 4 minutes.
    Add {wine} and boil on high for 1 minute. Tip in {shellfish}, cover and steam for {shellfish.time}, shaking once, until {shellfish.sign}.
    Stir {cream,herb} into the broth. Ladle everything into bowls.

- name: Skillet flatbread pockets
  title: 'Flatbreads stuffed with {main,veg,cheese}'
  about: thin, blistered dough folded over a savoury filling, like gözleme; a meal from little more than flour
  cuisine: Middle Eastern
  kind: wrap
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 15
  roles:
    flour: 170 g all-purpose flour
    powder: 1 tsp baking powder
    salt: 0.5 tsp salt
    liquid: 100 ml water | 150 g plain yogurt
    oil: 2.5 tbsp olive oil
    main (saute): none | 150 g ground lamb | @mince | chickpea | cooked chicken
    veg (saute, 3): 200 g spinach + 60 g onion | @leafy | @onions | @mushrooms | zucchini | bell pepper | eggplant | cabbage | potato
    spice: 1 tsp ground cumin | paprika
    cheese (raw): 100 g feta | @crumbling-cheese | @melting-cheese | none
    greens: none | use @salad-side
  steps: |
    rest: Knead {flour,powder,salt/2} with {liquid,oil/3} to a smooth, soft dough. Cover it for 15 minutes, so that it rolls easily.
    meanwhile: Heat {oil/3} in a wide frying pan on medium-high. {cook main,veg} Stir in {spice,salt} until any liquid has gone, tip out and wipe the pan.
    Roll the dough on baking paper into 22 cm rounds (two for each serving). Cover half of each with the filling[ and {cheese}], fold over and press the edges shut.
    {batches:1} Brush with {oil} and cook in the pan on medium for 3 minutes a side, until blistered and brown in patches.

- name: Beanless beef chili
  aka: [texas chili, no bean chili, keto chili, paleo chili]
  title: Beanless {meat} chili
  about: thick, smoky and all meat and peppers; a low-carb bowl for cold nights and game days
  cuisine: American
  kind: chili
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 1 tbsp olive oil
    meat (saute): 700 g ground beef | ground turkey | ground pork | ground venison
    onion: 1 onion, chopped | none
    pepper: 1 bell pepper, diced | none
    garlic: 4 cloves garlic, chopped | none
    chili: 2 tbsp chili powder
    cumin: 1 tbsp ground cumin
    paprika: 2 tsp smoked paprika
    tomatoes: 400 g canned tomato
    stock: 350 ml beef stock
    salt: 0.75 tsp salt
    top (raw, 2): 140 g avocado | cilantro | green onion | 80 g cheddar | none
  steps: |
    {batches:4} Fry {meat} in {oil} in a heavy pot on medium-high for {meat.time}, until {meat.done}. Soften {onion,pepper,garlic} in the pot for 5 minutes.
    leave: Stir in {chili,cumin,paprika} for 1 minute. Add {tomatoes,stock,salt} and simmer on low, half covered, for 35 minutes, until a spoon stands up in it.
    Ladle into bowls. Top with {top}.

- name: Zucchini lasagna
  aka: [low carb lasagna, keto lasagna, no pasta lasagna]
  title: Zucchini-layered {meat} lasagna
  about: all the meat sauce and cheese, with vegetable slices between; low-carb, gluten-free comfort
  cuisine: Italian
  kind: lasagna
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    zucchini: 800 g zucchini, in 4 mm lengthwise slices | eggplant
    salt: 1 tsp salt
    meat (saute): 500 g ground beef | @mince
    garlic: 3 cloves garlic, chopped | none
    oregano: 2 tsp dried oregano
    tomatoes: 450 g passata
    ricotta: 350 g ricotta
    egg: 1 egg | none
    parmesan: 50 g parmesan, grated
    cheese: 200 g mozzarella, grated
  steps: |
    oven: 200
    leave: Sprinkle {zucchini} with {salt/2} and bake on lined trays for 15 minutes, until limp. Blot well, or the dish will be watery.
    meanwhile: Fry {meat} in a wide pan on medium-high for {meat.time}, until {meat.done}. Add {garlic,oregano,tomatoes,salt} and bubble for 6 minutes, until very thick.
    Beat {ricotta} with {egg,parmesan}. In a {size} baking dish, make three layers of the meat, {zucchini} and the white mixture. Cover with {cheese}.
    leave: Bake for 30 minutes, until bubbling and browned.
    rest: Let it settle for 15 minutes before cutting.

- name: Barbecue jackfruit sandwiches
  aka: [bbq jackfruit, bbq jackfruit sandwich, jackfruit burger, vegan pulled pork]
  about: smoky, sticky shreds with cold slaw in a soft bun; a vegan cookout dinner from a can
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 2 tbsp vegetable oil
    onion: 1 onion, thinly sliced | none
    fruit: 560 g young jackfruit, drained, squeezed and torn
    paprika: 2 tsp smoked paprika
    cumin: 1 tsp ground cumin
    sauce: 180 g barbecue sauce
    water: 120 ml water
    buns: 4 burger buns, split
    slaw: use quick slaw | none
  steps: |
    Fry {fruit,onion} in {oil} in a wide pan on medium-high for 10 minutes, until browned at the edges. Stir in {paprika,cumin} for 1 minute.
    leave: Add {sauce,water}, cover and simmer on low for 15 minutes, until soft enough to shred with forks.
    Uncover, shred and fry on high for 3 minutes, until sticky and catching. Pile into {buns}.

- name: Korean beef tacos
  aka: [korean tacos, bulgogi tacos]
  title: Korean {meat} tacos
  about: sweet, garlicky seared meat with kimchi and a hot, creamy sauce; food-truck dinner at home
  cuisine: Korean
  kind: tacos
  meals: [lunch, dinner]
  serves: 4
  prep: 14
  roles:
    soy: 3 tbsp soy sauce
    sugar: 1.5 tbsp brown sugar
    garlic: 3 cloves garlic, grated | none
    sesame: 2 tsp sesame oil | none
    oil: 1 tbsp vegetable oil
    meat (stir-fry): 500 g sirloin steak | ground beef | chicken thigh | pork tenderloin | firm tofu
    mayo: 4 tbsp mayonnaise
    paste: 1 tbsp gochujang | sriracha
    tortillas: 12 corn tortillas | 8 flour tortillas
    kimchi: 140 g kimchi, chopped | 160 g cabbage, finely shredded
    onion: 3 green onions, sliced | none
  steps: |
    Stir {soy,sugar,garlic,sesame} in a cup for the glaze. In another, stir {mayo} with {paste}.
    Heat {tortillas} in a dry pan on high for 20 seconds a side, and keep them in a towel.
    {batches:2} Sear {meat} in {oil} in the pan on high for {meat.time}, until {meat.done}.
    With all of {meat} in the pan, add the glaze and toss for 1 minute, until sticky. Fill {tortillas} with {meat,kimchi,onion} and spoon on the creamy sauce.

- name: Hot honey chicken
  aka: [crispy hot honey chicken]
  about: crunchy baked chicken dripping with sweet heat; a crowd-pleaser without the deep fryer
  cuisine: American
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 14
  roles:
    chicken: 640 g chicken tenders | chicken breast, in thick strips
    salt: 0.75 tsp salt
    egg: 2 eggs, beaten
    crumbs: 120 g cornflakes, crushed | panko
    paprika: 2 tsp smoked paprika
    oil: 2 tbsp vegetable oil
    honey: 5 tbsp hot honey | 4 tbsp honey + 1.5 tbsp hot sauce
    vinegar: 2 tsp apple cider vinegar
    greens: use quick slaw | use @salad-side | use @vegetable-side | none
    side: none | use @starch-side
  steps: |
    oven: 220
    Rub {crumbs} with {paprika,oil}. Season {chicken} with {salt}, dip in {egg}, press on the coating and space out on a lined tray.
    leave: Bake for 18 minutes, turning once, until crunchy and {chicken.safe}.
    Warm {honey} with {vinegar} in a small pan on low for 1 minute, until runny, and spoon it over.
