# Model-written.
- name: Halloumi burger
  aka: [halloumi burgers, halloumi and red pepper burger]
  title: '{main}[ and {veg}] burgers'
  about: salty, golden and sticky with sweet chili; a quick meat-free Friday night in a bun
  cuisine: British
  kind: burger
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    veg (saute, 2): 1 red bell pepper | portobello mushroom | zucchini | eggplant | none
    onion: 0.5 red onion, sliced | none
    oil: 1 tbsp olive oil
    main (pan-fry): 180 g halloumi | paneer | smoked tofu
    paprika: 0.5 tsp smoked paprika | none
    glaze: 2 tbsp sweet chili sauce | 1 tbsp hot honey | 2 tbsp chili jam | 2 tbsp mango chutney
    buns: 2 burger buns, split | brioche bun | ciabatta
    spread: 1 tbsp mayonnaise | 3 tbsp hummus | 3 tbsp guacamole | 2 tbsp Greek yogurt
    leaves (raw): 30 g arugula | @salad-leaf | none
    side: none | use green salad | use potato wedges | use quick slaw
  steps: |
    Heat {oil/2} in a frying pan on medium-high. {cook veg} Soften {onion} in the pan for 4 minutes.
    Dust {main} with {paprika}. Clear a space in the pan and fry {main} in {oil} for {main.half} a side, until {main.sign}. Off the heat, turn {main.it} in {glaze}.
    Warm {buns} cut side down in a dry pan on medium for 1 minute, until browned at the rim.
    Spread with {spread} and stack up {leaves,main,veg,onion}.

- name: Fish finger wraps
  aka: [fish finger wrap, fish stick wraps, fish finger tacos]
  title: 'Crispy {main} wraps'
  about: crunchy, soft and tangy; a quick freezer supper that kids eat without argument
  cuisine: British
  kind: wrap
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    main: 8 fish sticks | 12 chicken nuggets | 10 falafel
    mayo: 3 tbsp mayonnaise | Greek yogurt
    pickle: 4 cornichons, chopped | 1 tbsp capers, chopped | none
    lemon: 2 tsp lemon juice
    herb (raw): 5 g dill | parsley | chives | none
    wraps: 4 flour tortillas | whole wheat tortilla
    leaves (raw): 100 g little gem lettuce | @salad-leaf | red cabbage
    veg (raw, 2): 100 g cucumber | @salad-vegetable | avocado | none
  steps: |
    oven: 220
    leave: Bake {main} on a tray for 14 minutes, turning once, until crisp and {main.safe}.
    meanwhile: Stir {mayo} with {pickle,lemon,herb}.
    Warm {wraps} in a dry pan on medium for 1 minute, until supple. Spread with the sauce, fill with {leaves,veg,main} and roll up tightly.

- name: Spiced lamb flatbreads
  aka: [lamb flatbreads, lamb and hummus flatbreads, loaded flatbreads]
  title: 'Spiced {main} flatbreads'
  about: crisp, warmly spiced mince on soft bread with sharp onions; quick food for fingers
  cuisine: Middle Eastern
  kind: wrap
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    onion: 0.5 red onion, thinly sliced | none
    lemon: 1 tbsp lemon juice
    oil: 1 tsp olive oil
    main (saute): 250 g ground lamb | @mince | chickpea
    salt: 0.25 tsp salt
    garlic: 2 clove garlic, grated | none
    spice: 2 tsp ras el hanout | baharat | shawarma spice | 1 tbsp harissa | 1 tsp ground cumin + 1 tsp ground coriander
    paste: 1 tbsp tomato paste
    water: 4 tbsp water
    bread: 2 flatbreads | naan | pita
    spread: 100 g Greek yogurt | hummus | tzatziki
    salad (raw, 2): 1 tomato | @salad-vegetable | 50 g pomegranate seeds
    cheese (raw): none | 50 g feta
    herb (raw): 10 g mint | parsley | cilantro | none
  steps: |
    Scrunch {onion} with {lemon/2} and set aside to turn pink.
    Heat {oil} in a frying pan on medium-high. Fry {main} with {salt} for {main.time}, until {main.done}.
    Stir in {garlic,spice,paste} for 1 minute. Add {water} and bubble for 2 minutes, until sticky, then sharpen with {lemon}.
    Heat {bread} in a dry pan on high for 1 minute a side, until blistered. Swipe with {spread} and pile on {main,salad,onion,cheese,herb}.

- name: Harissa chicken pitas
  aka: [chicken pitas, stuffed pitas, harissa chicken wraps]
  title: 'Harissa {main} pitas'
  about: smoky heat, cool mint and crunch in a warm pocket; a speedy high-protein supper
  cuisine: Middle Eastern
  kind: wrap
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    yogurt: 100 g Greek yogurt
    garlic: 1 clove garlic, grated | none
    lemon: 1 tbsp lemon juice
    herb (raw): 8 g mint | cilantro | dill | none
    main (stir-fry): 300 g chicken thigh | @poultry | paneer | shrimp | lamb leg steak | firm tofu
    salt: 0.25 tsp salt
    oil: 1 tbsp olive oil
    harissa: 1.5 tbsp harissa
    honey: 2 tsp honey | maple syrup | none
    bread: 2 pitas | whole wheat pita
    salad (raw, 3): 100 g cucumber + 1 tomato | @salad-vegetable | @salad-leaf
  steps: |
    Mix {yogurt} with {garlic,lemon,herb}.
    {batches:3} Season {main} with {salt} and fry in {oil} in a wide pan on medium-high for {main.time}, until {main.done}.
    Lower the heat and toss with {harissa,honey} for 1 minute, until coated and dark red.
    Warm {bread} in a dry pan on medium for 1 minute a side, until puffed. Halve, open and fill with {salad,main}, then spoon in the sauce.

- name: Hoisin duck wraps
  aka: [hoisin wraps, hoisin chicken wraps]
  title: 'Hoisin {main} wraps'
  about: sweet, sticky and cool with crunchy vegetables; a takeaway favourite made fast
  cuisine: Chinese
  kind: wrap
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    main (stir-fry): 300 g duck breast | chicken thigh | pork tenderloin | oyster mushroom | firm tofu
    spice: 1 tsp five-spice powder
    oil: 2 tsp vegetable oil
    ginger: 10 g ginger, grated | none
    garlic: 1 clove garlic, grated | none
    hoisin: 3 tbsp hoisin sauce | plum sauce
    vinegar: 2 tsp rice vinegar
    wraps: 4 flour tortillas
    salad (raw, 2): 150 g cucumber | @salad-vegetable | little gem lettuce
    onion: 2 green onions, shredded | none
  steps: |
    {batches:3} Toss {main} with {spice}. Stir-fry in {oil} in a wok on high for {main.time}, until {main.done}.
    Turn the heat to low. Stir in {ginger,garlic} for 30 seconds. Add {hoisin,vinegar} and toss for 1 minute, until lacquered.
    Soften {wraps} in a dry pan on medium for 1 minute. Lay {main,salad,onion} down the middle of each, tuck in the ends and roll.

- name: Buffalo chicken wraps
  aka: [buffalo wrap, buffalo chicken wrap]
  title: 'Buffalo {main} wraps'
  about: hot, tangy and buttery with a cooling crunch; game-day flavour for a quick lunch
  cuisine: American
  kind: wrap
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    main (stir-fry): 300 g chicken breast | @poultry | shrimp | firm tofu | cauliflower
    paprika: 1 tsp paprika
    garlic: 0.5 tsp garlic powder | none
    oil: 2 tsp vegetable oil
    hot: 3 tbsp hot sauce
    butter: 15 g butter
    wraps: 4 flour tortillas | whole wheat tortilla
    dressing: 2 tbsp ranch dressing | blue cheese dressing | 4 tbsp Greek yogurt
    leaves (raw): 80 g romaine lettuce | @salad-leaf
    crunch (raw, 2): 1 stalk celery | @salad-vegetable | avocado | none
    cheese (raw): none | 40 g blue cheese | cheddar
  steps: |
    {batches:3} Coat {main} in {paprika,garlic}. Fry in {oil} in a wide pan on medium-high for {main.time}, until {main.done}.
    Off the heat, add {hot,butter} and shake the pan until every piece is glossy.
    Heat {wraps} in a dry pan on medium for 1 minute, until pliable. Spread with {dressing}, add {leaves,crunch,main,cheese} and roll up firmly.

- name: Meatball subs
  aka: [meatball sub, meatball marinara sub, meatball sandwich]
  title: '{meat} meatball subs'
  about: saucy, messy and molten on top; deli comfort food for a film night
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    meat: 450 g ground beef | ground pork | ground turkey | ground chicken
    crumbs: 40 g breadcrumbs
    milk: 4 tbsp milk
    oregano: 2 tsp dried oregano
    salt: 0.75 tsp salt
    oil: 1 tbsp olive oil
    onion: 1 onion, finely chopped | none
    garlic: 3 clove garlic, chopped | none
    tomato: 400 g passata | canned tomato
    rolls: 4 sub rolls, split | ciabatta | hot dog bun
    cheese: 120 g mozzarella, grated | provolone | cheddar
    herb (raw): 10 g basil | parsley | none
    side: use green salad | none
  steps: |
    Soak {crumbs} in {milk}, then work in {meat}, {oregano/2} and {salt/2}. Roll into 4 cm balls.
    {batches:4} Brown them in {oil} in a wide pan on medium-high for 6 minutes, turning, until crusted. Soften {onion,garlic} beside them on medium for 4 minutes.
    leave: Add {tomato,oregano,salt}. Simmer half covered for 12 minutes, until the sauce is thick and the meatballs are {meat.safe}.
    Spoon the meatballs and sauce into {rolls} on a tray, cover with {cheese} and broil on high for 2 minutes, until bubbling. Finish with {herb}.

- name: Steak sandwich
  aka: [steak and onion sandwich, steak ciabatta, steak baguette]
  title: '{main} sandwich[ with {onion}]'
  about: juicy slices, sweet onions and peppery leaves; a quick pub-style treat for two
  cuisine: British
  kind: sandwich
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    onion: 2 red onions, sliced | none
    oil: 1.5 tbsp olive oil
    vinegar: 1 tbsp balsamic vinegar
    main (pan-fry): 280 g sirloin steak | rump steak | minute steak | chicken breast | portobello mushroom
    salt: 0.25 tsp salt
    pepper: 0.5 tsp black pepper
    bread: 2 ciabatta, split | 200 g baguette, split
    mayo: 1.5 tbsp mayonnaise
    mustard: 2 tsp Dijon mustard | horseradish | wholegrain mustard
    leaves (raw): 30 g arugula | watercress | none
    cheese (raw): none | 40 g blue cheese | cheddar | brie
  steps: |
    [Cook {onion} in {oil/2} in a frying pan on medium for 12 minutes, until slumped and golden. Tip into a bowl.]
    Rub {main} with {oil,salt,pepper}. Sear in the frying pan on medium-high for {main.half} a side, until {main.done}.
    rest: Rest {main} on a board for 4 minutes, then slice thinly and sprinkle with {vinegar}.
    Press {bread} into the hot pan for 1 minute, until crisp. Spread with {mayo,mustard} and fill with {leaves,main,onion,cheese}.

- name: Falafel wraps
  aka: [falafel wrap, falafel and hummus wrap]
  title: '{main} and {spread} wraps'
  about: herby, crisp and creamy with pickled crunch; a fast vegan lunch from the fridge
  cuisine: Middle Eastern
  kind: wrap
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    cabbage (raw): 100 g red cabbage | cabbage | carrot
    lemon: 1 tbsp lemon juice
    salt: 1 pinch salt
    main: 10 falafel
    oil: 2 tsp olive oil
    wraps: 2 flatbreads | 4 flour tortillas | 3 pitas
    spread: 100 g hummus | tzatziki | baba ganoush
    salad (raw, 2): 1 tomato + 80 g cucumber | @salad-vegetable | avocado
    cheese (raw): none | 50 g feta
    hot: 2 tsp harissa | sriracha | none
    herb (raw): 8 g mint | parsley | none
  steps: |
    Scrunch {cabbage} with {lemon,salt} in a bowl until softened.
    Fry {main} in {oil} in a pan on medium for 6 minutes, turning, until crisp and hot through. Lift out, then warm {wraps} in the pan for 1 minute.
    Cover with {spread}, crush {main} on top and add {cabbage,salad,cheese,hot,herb}. Roll up and cut in half.

- name: Barbecue chicken flatbreads
  aka: [barbecue chicken pizza, BBQ chicken pizza, naan pizza]
  title: 'Barbecue {main} flatbreads'
  about: smoky, sweet and cheesy with crisp edges; pizza night with no dough to make
  cuisine: American
  kind: pizza
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    main (stir-fry): 200 g chicken breast | @poultry | pork tenderloin | mushroom | smoked tofu
    oil: 2 tsp olive oil
    sauce: 3 tbsp barbecue sauce
    paste: 2 tbsp tomato paste
    bread: 2 flatbreads | naan
    cheese: 100 g mozzarella, grated | cheddar | Monterey Jack
    onion: 0.5 red onion, thinly sliced | none
    veg (raw, 2): 80 g corn | bell pepper | canned pineapple | jalapeño | none
    herb (raw): 5 g cilantro | green onion | none
    side: use green salad | use quick slaw | none
  steps: |
    oven: 220
    Fry {main} in {oil} in a pan on medium-high for {main.time}, until {main.done}. Toss with {sauce/2}.
    Stir {paste} into {sauce} and spread over {bread} on a tray. Scatter with {cheese,main,onion,veg}.
    leave: Bake for 8 minutes, until the top bubbles and the rims are crisp.
    Scatter with {herb}. Cut into wedges.

- name: Tomato and goat cheese tart
  aka: [tomato tart, goat cheese tart, puff pastry vegetable tart, pesto tart]
  title: '{veg} and {cheese} tart'
  about: flaky, sweet and tangy; an easy summer vegetarian centrepiece, good warm or cold
  cuisine: French
  kind: pie
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    pastry: 320 g puff pastry | vegan puff pastry
    spread: 3 tbsp basil pesto | red pesto | onion chutney | 1 tbsp Dijon mustard + 3 tbsp crème fraîche
    veg (roast, 2): 400 g cherry tomatoes, halved | 300 g asparagus, trimmed | 350 g zucchini, thinly sliced | 300 g mushrooms, sliced | 2 red bell peppers, thinly sliced | 3 red onions, thinly sliced
    garlic: 1 clove garlic, grated | none
    oil: 2 tsp olive oil
    salt: 0.25 tsp salt
    thyme: 4 sprig thyme, leaves picked | none
    cheese: 120 g goat cheese, crumbled | feta | 120 g brie, sliced | blue cheese | 125 g fresh mozzarella, torn
    ham (raw): none | 60 g prosciutto
    side: use green salad | use @salad-side
  steps: |
    oven: 200
    Unroll {pastry} onto a lined tray. Score a border 2 cm in, prick the middle and cover it with {spread}.
    leave: Toss {veg} with {garlic,oil,salt,thyme} and arrange inside the border. Bake for 18 minutes, until the rim has risen.
    leave: Dot with {cheese} and bake for 10 minutes, until the base is brown and crisp when you lift a corner.
    Drape with {ham}. Slide onto a board and cut into squares.

- name: Loaded wedges
  aka: [loaded fries, dirty fries, chili cheese fries, loaded potato wedges]
  title: 'Loaded {potato} wedges with {main}'
  about: crisp, cheesy and smoky; indulgent sofa food to share straight from the tray
  cuisine: American
  kind: traybake
  meals: [dinner]
  serves: 2
  prep: 10
  roles:
    potato: 500 g potatoes, in 2 cm wedges | sweet potato
    oil: 1.5 tbsp vegetable oil
    salt: 0.5 tsp salt
    main (saute): 200 g lean ground beef | @mince | black bean | 100 g bacon | 100 g chorizo
    onion: 0.5 onion, chopped | none
    garlic: 2 clove garlic, chopped | none
    spice: 1 tsp smoked paprika + 1 tsp ground cumin | 2 tsp Cajun seasoning | 1 tbsp chipotle paste
    paste: 2 tbsp tomato paste
    stock: 120 ml beef stock | vegetable stock
    cheese: 60 g cheddar, grated | Monterey Jack | mozzarella
    cream: 50 g sour cream | guacamole | none
    top (raw, 2): 1 tomato + 2 green onions | pickled jalapeño | cilantro | avocado | none
  steps: |
    oven: 220
    leave: Toss {potato} with {oil/2,salt/2} on a large tray. Roast for 30 minutes, turning once, until browned along the edges.
    meanwhile: Fry {main,onion} in {oil} in a pan on medium-high for {main.time}, until browned and {main.safe}. Stir in {garlic,spice,paste,salt} for 1 minute, add {stock} and simmer for 4 minutes, until thick.
    Push the wedges together, spoon the mixture over and cover with {cheese}. Bake for 4 minutes, until melted. Top with {cream,top}.

- name: Crispy black bean tacos
  aka: [baked tacos, crispy baked tacos, black bean tacos]
  title: 'Crispy baked {main} tacos'
  about: crunchy folded shells with a smoky, melting middle; cheap, easy and made on one tray
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    onion: 0.5 onion, finely chopped | none
    oil: 1.5 tbsp vegetable oil
    main (saute): 1 can black beans | pinto bean | 220 g @mince
    veg (saute): none | 100 g corn | bell pepper | mushroom | spinach
    garlic: 2 clove garlic, chopped | none
    chipotle: 2 tsp chipotle paste | 1 tsp smoked paprika
    cumin: 1 tsp ground cumin
    paste: 1 tbsp tomato paste
    stock: 80 ml vegetable stock
    tortillas: 6 corn tortillas | 4 flour tortillas
    cheese: 80 g Monterey Jack, grated | cheddar
    lime: 0.5 lime, in wedges
    salsa: use fresh salsa | none
  steps: |
    oven: 220
    Heat {oil/2} in a frying pan on medium-high. Soften {onion} for 3 minutes. {cook main,veg}
    Stir in {garlic,chipotle,cumin,paste} for 1 minute. Add {stock} and crush the filling over the heat for 2 minutes, until it holds together.
    Warm {tortillas} in a dry pan on medium for 1 minute so that they bend. Brush with {oil}, turn over on a tray, add the filling and {cheese}, and fold.
    leave: Bake for 7 minutes a side, until golden and crisp.
    Squeeze {lime} over the tacos.

- name: Chicken tikka naan wraps
  aka: [tikka wraps, naan wraps, paneer tikka wraps]
  title: '{main} tikka naan wraps'
  about: charred spice, sweet chutney and cool crunch in soft bread; a quick Friday fakeaway
  cuisine: Indian
  kind: wrap
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    main (stir-fry): 280 g chicken thigh | @poultry | paneer | shrimp | lamb leg steak | firm tofu
    paste: 2 tbsp tikka masala paste | Indian curry paste | 1 tbsp tandoori masala
    ginger: 10 g ginger, grated | none
    yogurt: 100 g Greek yogurt
    herb (raw): 8 g mint | cilantro | none
    lemon: 2 tsp lemon juice
    oil: 2 tsp vegetable oil
    bread: 2 naan | flatbread | 4 chapati
    chutney: 2 tbsp mango chutney | none
    onion: 0.5 red onion, thinly sliced | none
    salad (raw, 2): 100 g cucumber | @salad-vegetable | @salad-leaf
  steps: |
    Put {yogurt/3} in a bowl with {paste,ginger} and turn {main} in it. With a clean spoon, mix {yogurt} with {herb,lemon} in another bowl.
    {batches:2} Fry {main} in {oil} in a wide pan on medium-high for 9 minutes, turning now and then, until charred in spots and {main.safe}.
    Heat {bread} in a dry pan on medium for 1 minute a side, until soft. Spread with the cool sauce, add {main,chutney,onion,salad} and fold.

- name: Greek lamb burgers
  aka: [lamb burgers, lamb and feta burgers, minted lamb burgers]
  title: 'Greek {meat}[ and {cheese}] burgers'
  about: juicy, minty and salty with a cool topping; summer barbecue flavour from a frying pan
  cuisine: Greek
  kind: burger
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    meat: 500 g ground lamb | ground turkey | ground chicken | ground beef | ground pork
    cheese: 80 g feta, crumbled | none
    garlic: 2 clove garlic, grated | none
    herb (raw): 15 g mint | parsley | dill | none
    oregano: 2 tsp dried oregano
    cumin: 1 tsp ground cumin | none
    salt: 0.5 tsp salt
    oil: 2 tsp olive oil
    buns: 4 burger buns, split | pita | brioche bun
    sauce: 120 g tzatziki | hummus
    tomato: 1 tomato, sliced | none
    onion: 0.5 red onion, in thin rings | none
    side: use cucumber salad | use potato wedges | none
  steps: |
    Mix {meat} lightly with {cheese,garlic,herb,oregano,cumin,salt}. Shape into patties 2 cm thick (one for each serving) and dimple the centres.
    {batches:4} Fry in {oil} in a heavy pan on medium for 6 minutes a side, until well browned and {meat.safe}. Lift onto a clean plate.
    Wipe the pan and brown the cut sides of {buns} for 1 minute. Fill with the patties, then {sauce,tomato,onion}.
