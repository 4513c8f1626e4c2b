# Model-written.
- name: Guacamole
  aka: [guac, avocado dip]
  about: cool, chunky and zesty with lime; a fresh no-cook dip for parties and taco night
  cuisine: Mexican
  kind: dip
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    onion: 0.5 onion, finely chopped | red onion | none
    chili: 1 serrano, finely chopped | jalapeño | none
    herb: 12 g cilantro, chopped | none
    salt: 0.5 tsp salt
    avocado: 3 avocados, ripe
    lime: 1.5 tbsp lime juice
    tomato: 1 plum tomato, seeded and diced | 100 g mango, diced | 50 g pomegranate seeds | none
    chips: 120 g tortilla chips | none
  steps: |
    Crush {onion,chili,herb} in a bowl with the back of a fork until wet and fragrant.
    Mash {avocado} coarsely in the bowl with {lime,salt}. Fold in {tomato}.
    Eat straight away[ with {chips}], or press a cover onto the surface to keep it green.

- name: Burrito bowl
  aka: [chicken burrito bowl, chipotle bowl, taco bowl]
  title: '{meat} burrito bowl'
  about: smoky chicken over lime rice with beans, corn and avocado; colourful, high-protein meal prep
  cuisine: Mexican
  kind: bowl
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    rice (absorb): 240 g long-grain rice | brown rice | quinoa
    water (follows rice): 420 ml water
    salt: 1 tsp salt
    meat (saute): 550 g chicken thigh | chicken breast | sirloin steak | shrimp | @mince | firm tofu | sweet potato
    chipotle: 1 tbsp chipotle paste | 2 tsp smoked paprika
    cumin: 1.5 tsp ground cumin
    oil: 2 tbsp vegetable oil
    beans: 1 can black beans, drained | pinto beans
    corn: 160 g corn | none
    lime: 2 tbsp lime juice
    herb: 15 g cilantro, chopped | none
    salsa: 200 g pico de gallo | salsa
    avocado: 1 avocado, sliced | none
    cream: 80 g sour cream | none
  steps: |
    leave: Bring {rice,water,salt/2} to the boil in a saucepan. Cover and cook on low for {rice.time}, until the water is absorbed.
    meanwhile: Toss {meat} with {chipotle,cumin,salt} and fry in {oil} in a wide frying pan on medium-high for {meat.time}, until {meat.done}. Lift out, and warm {beans,corn} in the pan with a splash of water for 2 minutes.
    Fork {lime,herb} through {rice} and divide among bowls. Arrange {meat,beans,corn,salsa,avocado,cream} on top.

- name: Chicken tortilla soup
  aka: [tortilla soup, sopa azteca, sopa de tortilla, mexican chicken soup]
  title: '{meat} tortilla soup'
  about: smoky tomato broth with lime, avocado and crunchy strips; warming, spicy and light
  cuisine: Mexican
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    tortillas: 6 corn tortillas, in thin strips
    oil: 3 tbsp vegetable oil
    tomatoes: 400 g canned tomatoes
    onion: 1 onion, chopped | none
    garlic: 3 cloves garlic | none
    chipotle: 2 chipotles in adobo | 2 tsp smoked paprika
    cumin: 1 tsp ground cumin
    stock: 1100 ml chicken stock
    salt: 0.5 tsp salt
    meat (simmer): 450 g chicken breast | chicken thigh | cooked chicken | cooked turkey | pinto beans
    beans: 1 can black beans, drained | none
    corn: 150 g corn | none
    lime: 2 tbsp lime juice
    avocado: 1 avocado, diced | none
  steps: |
    Fry {tortillas} in {oil} in a large pot on medium-high for 4 minutes, until crisp, and lift onto kitchen paper.
    Blend {tomatoes,onion,garlic,chipotle,cumin}. Pour into the pot and fry for 6 minutes, stirring, until dark and thick.
    leave: Add {stock,salt} and bring to a simmer. Add {meat,beans,corn} and simmer gently for {meat.time}, until {meat} {meat.is} {meat.done}.
    Stir in {lime}, ladle out and top with {tortillas,avocado}.

- name: Pozole
  aka: [pozole rojo, posole, red pozole]
  title: '{meat} pozole rojo'
  about: deep red chili broth with hominy and crunchy toppings; a festive, warming soup for a crowd
  cuisine: Mexican
  kind: soup
  meals: [lunch, dinner]
  serves: 6
  prep: 20
  roles:
    meat (braise): 900 g pork shoulder | chicken thigh
    water: 2000 ml water
    salt: 2.5 tsp salt
    chilies: 5 guajillo chilies, seeded + 2 ancho chilies, seeded
    onion: 1 onion, chopped | none
    garlic: 5 cloves garlic | none
    oregano: 2 tsp dried oregano
    hominy: 800 g hominy, drained
    cabbage: 200 g cabbage, finely shredded | none
    radish: 8 radishes, sliced | none
    lime: 2 limes, in wedges
  steps: |
    leave: Bring {meat,water,salt} to the boil in a large pot and skim. Cover and simmer on low for {meat.time}, until {meat.done}.
    meanwhile: Press {chilies} in a dry pan on medium for 30 seconds a side, until fragrant, then soak in boiling water for 20 minutes. Drain and blend with {onion,garlic,oregano} and enough fresh water to make a smooth sauce.
    leave: Push the sauce through a sieve into the pot. Add {hominy} and simmer for 30 minutes, until the raw edge has gone.
    Break up the meat a little. Serve in deep bowls with {cabbage,radish,lime}.

- name: Chile verde
  aka: [chili verde, pork chile verde, green chili stew]
  title: '{meat} chile verde'
  about: tender pork in a tangy roasted tomatillo and green chili sauce; a slow, spicy stew
  cuisine: Mexican
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    tomatillos: 700 g tomatillos, husked and rinsed
    poblanos: 2 poblanos, halved and seeded | green bell pepper
    chilies: 2 jalapeños, halved | none
    onion: 1 onion, quartered | none
    garlic: 5 cloves garlic, peeled | none
    meat (braise): 1100 g pork shoulder | chicken thigh
    salt: 1.75 tsp salt
    oil: 2 tbsp vegetable oil
    herb: 30 g cilantro | none
    cumin: 2 tsp ground cumin
    stock: 300 ml chicken stock
    side: use steamed rice | use warm tortillas | use @starch-side
  steps: |
    oven: 230
    leave: Roast {tomatillos,poblanos,chilies,onion,garlic} on a tray for 18 minutes, until blistered and slumped.
    meanwhile: {batches:3} Season {meat} with {salt} and brown in {oil} in a heavy pot on medium-high for 7 minutes.
    Blend everything from the tray with {herb,cumin,stock} and pour over all the meat in the pot.
    leave: Simmer on low, lid ajar, for {meat.time}, until the sauce has thickened and the meat is {meat.done}.
    Skim the fat from the stew and ladle into bowls.

- name: Chicken mole
  aka: [mole poblano, pollo en mole, mole]
  title: '{meat} in mole poblano'
  about: dark, velvety sauce of chilies, nuts and chocolate; rich, bittersweet Mexican food for a celebration
  cuisine: Mexican
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 25
  roles:
    chilies: 4 ancho chilies, seeded + 3 guajillo chilies, seeded
    oil: 3 tbsp vegetable oil
    nuts: 50 g almonds | peanut | pumpkin seeds
    raisins: 45 g raisins
    tortilla: 1 corn tortilla, torn
    onion: 1 onion, chopped | none
    garlic: 4 cloves garlic | none
    tomatoes: 2 tomatoes, chopped
    cinnamon: 0.75 tsp ground cinnamon
    cumin: 1 tsp ground cumin
    cloves: 1 pinch ground cloves | none
    stock: 750 ml chicken stock
    chocolate: 45 g dark chocolate
    salt: 1.25 tsp salt
    meat (braise): 1000 g chicken thigh | chicken drumstick | turkey thigh
    sesame: 2 tbsp sesame seeds | none
    side: use steamed rice | use warm tortillas
  steps: |
    Turn {chilies} in a heavy pot on medium for 1 minute, until pliable; scorching makes them bitter. Cover with boiling water in a bowl and soak for 15 minutes.
    Fry {nuts,raisins,tortilla} in {oil/2} in the pot for 3 minutes, until golden. Add {onion,garlic,tomatoes} and fry for 8 minutes, until jammy.
    Drain {chilies} and blend with the contents of the pot and {cinnamon,cumin,cloves,stock} until perfectly smooth.
    Fry the sauce in {oil} on medium for 10 minutes, stirring, until darker. Melt in {chocolate} with {salt}.
    leave: Add {meat}, cover and simmer on low for {meat.time}, stirring now and then, until {meat.done}. Sprinkle with {sesame}.

- name: Taco salad
  aka: [beef taco salad, southwest salad]
  title: '{meat} taco salad'
  about: warm spiced mince on cold, crunchy lettuce with creamy salsa dressing; a quick, filling salad
  cuisine: Mexican
  kind: salad
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 1 tbsp vegetable oil
    meat (saute): 450 g lean ground beef | @mince | chicken breast | shrimp | pinto beans
    spice: 2 tbsp taco seasoning
    beans: 1 can black beans, drained | none
    cream: 100 g sour cream | Greek yogurt
    salsa: 120 g salsa
    lime: 1 tbsp lime juice
    lettuce: 1 romaine lettuce, chopped
    tomatoes: 200 g cherry tomatoes, halved | none
    avocado: 1 avocado, diced | none
    cheese: 80 g cheddar, grated | none
    chips: 70 g tortilla chips, broken | none
  steps: |
    Fry {meat} in {oil} in a frying pan on medium-high for {meat.time}, until {meat.done}. Stir in {spice,beans} with a splash of water for 1 minute.
    Whisk {cream,salsa,lime} in a large bowl and toss with {lettuce,tomatoes,avocado}.
    Spoon the warm mixture over the top. Add {cheese,chips} at the last moment.

- name: Mexican rice
  aka: [arroz rojo, mexican red rice, restaurant style mexican rice]
  about: fluffy, toasted grains cooked in tomato and garlic; the mild, cheap side for tacos and enchiladas
  cuisine: Mexican
  kind: side
  meals: [snack]
  serves: 4
  prep: 7
  roles:
    rice: 250 g long-grain rice, rinsed and well drained
    oil: 2 tbsp vegetable oil
    onion: 0.5 onion, finely chopped | none
    garlic: 2 cloves garlic, chopped | none
    passata: 150 g passata
    stock: 380 ml chicken stock
    salt: 0.5 tsp salt
    veg: 80 g peas | 100 g mixed vegetables | corn | none
  steps: |
    Stir {rice} in {oil} in a saucepan on medium for 5 minutes, until opaque and pale gold. Add {onion,garlic} and stir for 2 minutes more.
    leave: Add {passata,stock,salt,veg} and bring to the boil. Cover and cook on low for 16 minutes, without stirring, until holes appear in the surface.
    Leave covered off the heat for 5 minutes, then fluff.

- name: Elote
  aka: [mexican street corn, elotes, street corn, grilled corn, grilled corn on the cob]
  title: Elote street corn
  about: charred sweet corn with creamy lime, chili and salty cheese; a messy summer barbecue side
  cuisine: Mexican
  kind: side
  meals: [snack]
  serves: 4
  prep: 7
  roles:
    corn: 4 corn on the cob, husked
    mayo: 3 tbsp mayonnaise
    cream: 3 tbsp sour cream | none
    lime: 1 tbsp lime juice
    cheese: 60 g cotija, finely crumbled | feta
    chili: 1 tsp chili powder | chili lime seasoning
    herb: 8 g cilantro, chopped | none
  steps: |
    Char {corn} on a griddle on high for 12 minutes, turning often, until tender and blackened in patches.
    Stir {mayo,cream,lime} and brush all over while hot. Roll in {cheese} and dust with {chili,herb}.

- name: Queso dip
  aka: [queso, chile con queso, queso blanco, cheese dip]
  about: smooth, warm, runny cheese with green chilies; the Tex-Mex party dip for game day
  cuisine: Mexican
  kind: dip
  meals: [snack]
  serves: 6
  prep: 8
  roles:
    butter: 15 g butter
    onion: 0.5 onion, finely chopped | none
    chili: 2 jalapeños, finely chopped | 110 g canned green chilies
    tomato: 1 tomato, seeded and diced | none
    cumin: 0.5 tsp ground cumin | none
    milk: 340 ml evaporated milk
    cheese: 250 g Monterey Jack, grated | cheddar | pepper jack
    starch: 1 tbsp cornstarch
    chips: 180 g tortilla chips
  steps: |
    Soften {onion,chili} in {butter} in a saucepan on medium for 4 minutes. Add {tomato,cumin,milk} and heat until steaming.
    Toss {cheese} with {starch}, which stops it from splitting. Whisk in by handfuls on low for 4 minutes, until glossy and thick.
    Serve warm with {chips}, thinning with a spoonful of hot water if it stiffens.

- name: Chiles rellenos
  aka: [chile relleno, stuffed poblanos]
  title: Chiles rellenos (cheese-stuffed poblanos)
  about: smoky roasted chilies, molten inside a puffy batter, in tomato sauce; a meat-free weekend treat
  cuisine: Mexican
  kind: stuffed
  meals: [lunch, dinner]
  serves: 4
  prep: 30
  roles:
    chilies!: 4 poblanos, large
    tomatoes: 400 g canned tomatoes
    onion: 0.5 onion, chopped | none
    garlic: 2 cloves garlic | none
    salt: 0.75 tsp salt
    cheese: 220 g Oaxaca cheese, shredded | Monterey Jack
    flour: 4 tbsp all-purpose flour
    eggs!: 3 eggs, separated
    oil: 500 ml vegetable oil, for deep-frying
    side: use steamed rice | use warm tortillas | none
  steps: |
    Blacken {chilies} under a hot grill for 10 minutes, turning, then cover in a bowl for 10 minutes to loosen the skins.
    Blend {tomatoes,onion,garlic,salt/2} and simmer in a saucepan on medium for 12 minutes, until no longer sharp.
    Peel {chilies}, slit one side and pull out the cores. Fill with {cheese}, pin shut with cocktail sticks and roll in {flour}.
    Whisk the whites of {eggs} with {salt} to stiff peaks and gently fold in the rest of {eggs}. Heat {oil} in a deep frying pan on medium-high for 5 minutes, to 180 °C.
    {batches:2} Coat {chilies} thickly in the foam and fry for 3 minutes a side, until puffed and golden. Drain, remove the sticks and serve in a pool of the sauce.

- name: Refried beans
  aka: [frijoles refritos, homemade refried beans]
  about: creamy, savoury mashed beans; a quick, cheap side or dip for burritos and taco night
  cuisine: Mexican
  kind: side
  meals: [snack]
  serves: 4
  prep: 5
  roles:
    fat: 3 tbsp vegetable oil | lard
    onion: 0.5 onion, finely chopped | none
    garlic: 2 cloves garlic, chopped | none
    cumin: 0.5 tsp ground cumin
    beans: 2 cans pinto beans, drained | black beans
    water: 180 ml water
    salt: 0.25 tsp salt
    cheese: 30 g queso fresco, crumbled | none
  steps: |
    Heat {fat} in a frying pan on medium. Fry {onion} for 5 minutes, until golden. Stir in {garlic,cumin}.
    Add {beans,water,salt} and simmer for 7 minutes, mashing as they soften. Stop while still a little loose, as they stiffen on the plate. Top with {cheese}.
