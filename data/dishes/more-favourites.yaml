# Model-written.
- name: Beef stew
  aka: [old fashioned beef stew, classic beef stew, beef and potato stew, beef casserole]
  title: '{meat} stew with potatoes'
  about: spoon-tender meat and roots in a dark gravy; slow, hearty comfort food for a winter weekend
  cuisine: American
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    meat (braise): 1100 g stewing beef | stewing lamb | venison
    salt: 1.5 tsp salt
    pepper: 0.5 tsp black pepper
    oil: 3 tbsp vegetable oil
    onion: 2 onions, chopped | none
    celery: 2 stalks celery, sliced | none
    garlic: 3 cloves garlic, chopped | none
    paste: 2 tbsp tomato paste
    flour: 4 tbsp all-purpose flour
    wine: 200 ml red wine | stout | none
    stock: 900 ml beef stock
    worcester: 1 tbsp Worcestershire sauce | none
    thyme: 1 tsp dried thyme | none
    potatoes: 800 g potatoes, in 3 cm chunks
    root (braise, 2): 400 g carrots | @root | mushrooms
    peas: 150 g peas | none
    side: none | use crusty bread
  steps: |
    {batches:3} Dry {meat}, season with {salt,pepper} and sear in {oil} in a heavy pot on medium-high for 6 minutes, until dark brown on two sides. Lift out.
    Turn the heat to medium. Soften {onion,celery} in the fat for 5 minutes. Stir in {garlic,paste,flour} for 1 minute, until brick red.
    leave: Gradually add {wine,stock,worcester,thyme}, scraping the base clean. Return the meat, cover and simmer on low for 100 minutes, until a fork goes in but it does not yet fall apart.
    leave: Add {potatoes,root} and simmer, lid ajar, for 40 minutes, until a spoon cuts everything in the pot.
    Skim the fat from the stew. Stir in {peas} for 2 minutes, until hot.

- name: Chicken tacos
  aka: [chicken street tacos, tacos de pollo]
  about: charred, smoky and sharp with lime; a quick street-style supper to build at the table
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    chicken (pan-fry): 600 g chicken thigh | chicken breast
    chili: 2 tsp chili powder
    cumin: 1.5 tsp ground cumin
    garlic: 2 cloves garlic, grated | none
    salt: 0.75 tsp salt
    oil: 2 tbsp vegetable oil
    lime: 2 tbsp lime juice
    tortillas: 12 corn tortillas | 8 flour tortillas
    salsa: 150 g pico de gallo | salsa verde | none
    avocado: 1 avocado, diced | none
    fruit: none | 1 mango, diced | 200 g pineapple, diced
    herb: 15 g cilantro, chopped | none
    cream: 80 g sour cream | none
  steps: |
    Rub {chicken} with {chili,cumin,garlic,salt,oil/2}.
    {batches:4} Fry in {oil} in a wide frying pan on medium-high for {chicken.half} a side, until {chicken.done}.
    Move {chicken} to a clean board. Warm {tortillas} in a dry pan on high for 20 seconds a side and stack in a towel.
    Chop the meat small and toss it in its pan, off the heat, with {lime}. Fill {tortillas}[ and top with {salsa,avocado,fruit,herb,cream}].

- name: Baja fish tacos
  aka: [battered fish tacos, fried fish tacos, crispy fish tacos]
  title: 'Baja battered {fish} tacos'
  about: shattering golden batter, cold slaw and smoky sauce; crunchy beach food for a summer weekend
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 4
  prep: 18
  roles:
    cabbage: 250 g cabbage, finely shredded | red cabbage
    lime: 3 tbsp lime juice
    salt: 1.25 tsp salt
    mayo: 3 tbsp mayonnaise
    cream: 60 g sour cream
    chipotle: 2 tsp chipotle paste | hot sauce | none
    oil: 750 ml vegetable oil, for deep-frying
    flour: 130 g all-purpose flour
    powder: 1 tsp baking powder
    fizz!: 200 ml beer, cold | sparkling water
    fish: 500 g cod, skinned, in 2 cm strips | haddock | mahi mahi | tilapia
    tortillas: 12 corn tortillas
    salsa: 150 g pico de gallo | none
  steps: |
    Toss {cabbage} with {lime/2,salt/3}. Stir {mayo,cream,chipotle,lime} in a cup.
    Heat {oil} in a deep pot, no more than half full, on medium-high for 7 minutes, until it reaches 185 °C.
    Whisk {flour,powder,salt/3} with {fizz} to a batter that coats a finger. Dry {fish} well and sprinkle with {salt}.
    {batches:2} Dip the strips in the batter, lower in away from you and fry for 4 minutes, turning once, until golden and {fish.safe}. Drain on a rack.
    Warm {tortillas} in a dry pan on high for 20 seconds a side. Fill with {fish,cabbage,salsa} and spoon on the sauce.

- name: Chili mac
  aka: [chili mac and cheese, chili macaroni]
  title: 'One-pot {meat} chili mac'
  about: saucy, cheesy and mildly spiced; a one-pot weeknight supper that kids love
  cuisine: American
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 7
  roles:
    oil: 1 tbsp vegetable oil
    meat (saute): 400 g lean ground beef | @mince | cooked lentils
    onion: 1 onion, diced | none
    garlic: 2 cloves garlic, chopped | none
    chili: 1.5 tbsp chili powder
    cumin: 2 tsp ground cumin
    tomatoes: 400 g crushed tomatoes
    beans: 1 can kidney beans, drained | black beans | pinto beans
    stock: 650 ml beef stock
    salt: 0.5 tsp salt
    pasta (simmer): 220 g macaroni | @short-pasta
    cheese: 130 g cheddar, grated
    green: 2 green onions, sliced | none
  steps: |
    Fry {meat,onion} in {oil} in a large pot on medium-high for {meat.time}, until {meat.done}.
    Stir in {garlic,chili,cumin} for 1 minute, until fragrant. Add {tomatoes,beans,stock,salt} and bring to the boil.
    Add {pasta} and simmer on medium for {pasta.time}, stirring along the base, until tender and still a little soupy.
    Off the heat, stir in {cheese/2}. Scatter with {cheese,green} and cover until melted.

- name: Mississippi pot roast
  aka: [mississippi roast, slow cooker pot roast, crockpot pot roast]
  title: Slow cooker Mississippi pot roast
  about: buttery, tangy shreds with a mild pickled heat; a hands-off slow cooker dinner for a busy day
  cuisine: American
  kind: stew
  meals: [dinner]
  serves: 8
  prep: 5
  roles:
    beef: 1500 g beef chuck, in one piece
    oil: 1 tbsp vegetable oil
    stock: 150 ml beef stock
    ranch: 28 g ranch seasoning
    gravy: 20 g gravy granules | none
    peppers: 8 pepperoncini
    butter: 55 g unsalted butter
    side: use mashed potatoes | use @starch-side
    greens: none | use @vegetable-side
  steps: |
    Dry {beef} and sear in {oil} in a frying pan on medium-high for 5 minutes a side, until darkly crusted. Move to the slow cooker.
    Swirl {stock} round the pan and pour it in. Sprinkle the meat with {ranch,gravy} and lay {peppers,butter} on top.
    leave: Cover and cook on low for 8 hours, until the meat collapses under a fork.
    Skim the fat from the pot, then pull the meat into shreds in the liquid.

- name: Slow cooker salsa chicken
  aka: [salsa chicken, crockpot salsa chicken, slow cooker chicken tacos, slow cooker shredded chicken]
  about: juicy, mildly spicy shreds with almost no work; slow cooker meal prep for tacos and bowls
  cuisine: Mexican
  kind: stew
  meals: [lunch, dinner]
  serves: 6
  prep: 5
  roles:
    chicken (slow-cook): 1000 g chicken breast | chicken thigh
    spice: 2 tbsp taco seasoning
    salsa: 450 g salsa | salsa verde
    beans: 1 can black beans, drained | none
    corn: 200 g corn | none
    lime: 2 tbsp lime juice
    herb: 15 g cilantro, chopped | none
    side: use steamed rice | use warm tortillas | use @starch-side
  steps: |
    Rub {chicken} with {spice} and lay in the slow cooker. Cover with {salsa,beans,corn}.
    leave: Put on the lid and cook on low for {chicken.time}, until the meat is {chicken.done}.
    Pull the meat apart in the pot with two forks and stir until it has soaked up the liquid. Add {lime,herb}.

- name: Slow cooker honey garlic chicken
  aka: [crockpot honey garlic chicken]
  about: sweet, salty and sticky, falling off the fork; an easy slow cooker dinner for the family
  cuisine: American
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 8
  roles:
    honey: 5 tbsp honey
    soy: 5 tbsp soy sauce
    ketchup: 3 tbsp ketchup
    vinegar: 1 tbsp rice vinegar
    garlic: 5 cloves garlic, chopped
    chicken (slow-cook): 750 g chicken thigh | chicken breast | chicken drumstick
    starch: 1 tbsp cornstarch
    water: 2 tbsp water
    sesame: 2 tsp sesame seeds | none
    green: 2 green onions, sliced | none
    side: use steamed rice | use @starch-side
    greens: use steamed greens | use @vegetable-side | none
  steps: |
    Whisk {honey,soy,ketchup,vinegar,garlic} in the slow cooker and turn {chicken} in the mixture.
    leave: Cover and cook on low for {chicken.time}, until {chicken.done}.
    Lift the meat onto a dish. Skim the fat from the liquid, pour it into a saucepan, whisk in {starch} mixed with {water} and boil on medium-high for 4 minutes, until it coats a spoon.
    Pour the sauce over the meat. Scatter with {sesame,green}.

- name: Pressure cooker chicken and rice
  aka: [instant pot chicken and rice]
  about: mild, buttery and savoury, all in one pot; a fast pressure cooker dinner for the family
  cuisine: American
  kind: rice
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    chicken: 600 g chicken thigh, halved
    paprika: 2 tsp paprika
    salt: 1 tsp salt
    butter: 30 g butter | 2 tbsp olive oil
    onion: 1 onion, diced | none
    carrots: 2 carrots, diced
    garlic: 3 cloves garlic, chopped | none
    stock: 400 ml chicken stock
    thyme: 0.5 tsp dried thyme | none
    rice: 300 g long-grain rice, well rinsed
    peas: 150 g peas | corn | none
    lemon: 1 tbsp lemon juice
  steps: |
    Rub {chicken} with {paprika,salt/2}. Brown in {butter} in the pressure cooker on its sauté setting for 3 minutes a side and lift out.
    Stir {onion,carrots,garlic} in the fat for 3 minutes, until glossy. Add {stock,thyme,salt} and scrape the base quite clean, or it will scorch.
    leave: Level {rice} in the liquid and lay the meat on top. Lock the lid, allow 8 minutes to reach high pressure and cook for 5 minutes. Let the pressure fall for 10 minutes, then vent; the meat should be {chicken.safe}.
    Fork in {peas,lemon} and cover for 3 minutes, until hot through.

- name: Pressure cooker soup
  aka: [instant pot soup, instant pot chicken soup, pressure cooker chicken soup]
  title: 'Pressure cooker {main} and {veg} soup'
  about: clear, warming and full of vegetables; a light pressure cooker meal that tastes long-simmered
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 12
  roles:
    oil: 2 tbsp olive oil
    onion: 1 onion, diced | leek | none
    celery: 2 stalks celery, sliced | none
    garlic: 3 cloves garlic, chopped | none
    herb: 1 tsp dried thyme | @dried-herb | none
    stock: 1300 ml chicken stock
    salt: 0.5 tsp salt
    main (simmer): 500 g chicken thigh | chicken breast | turkey breast | smoked sausage | ham | @pulse
    veg (simmer, 2): 300 g carrots | @root | @winter-squash | cabbage | mushrooms
    potatoes: 400 g potatoes, in 3 cm chunks | none
    greens (simmer): none | 120 g @leafy | 150 g peas | 150 g corn
    lemon: 1 tbsp lemon juice
    pepper: 0.25 tsp black pepper
    side: use crusty bread | none
  steps: |
    Heat {oil} in the pressure cooker on its sauté setting. Soften {onion,celery} for 4 minutes. Stir in {garlic,herb}.
    Add {stock,salt}, scrape the base clean and add {main,veg,potatoes}. The pot must be no more than half full.
    leave: Lock the lid, allow 12 minutes to reach high pressure and cook for 6 minutes. Let the pressure fall for 10 minutes.
    Vent and open the cooker; the vegetables should be tender and {main} {main.safe}. Switch to sauté to cook {greens}. {cook greens} Season the soup with {lemon,pepper}.

- name: Pressure cooker dal
  aka: [instant pot dal, instant pot lentils, pressure cooker lentil curry]
  title: 'Pressure cooker {lentils}[ and {greens}] dal'
  about: soft, golden and gently spiced; a cheap, soothing pressure cooker dinner from the cupboard
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 8
  roles:
    fat: 3 tbsp vegetable oil | ghee
    cumin: 1.5 tsp cumin seeds | ground cumin
    onion: 1 onion, finely chopped | none
    garlic: 3 cloves garlic, chopped | none
    ginger: 15 g ginger, grated | none
    tomatoes: 2 tomatoes, chopped | 200 g canned tomatoes
    turmeric: 1 tsp ground turmeric
    lentils: 280 g red lentils, rinsed | toor dal | moong dal | brown lentils
    water: 900 ml water
    salt: 1.25 tsp salt
    greens (simmer): 120 g spinach | @leafy | 150 g peas | none
    masala: 1 tsp garam masala | curry powder
    lemon: 1 tbsp lemon juice
    side: use steamed rice | use warm flatbread | use @starch-side
  steps: |
    Heat {fat} in the pressure cooker on its sauté setting. Sizzle {cumin} for 30 seconds. Fry {onion} for 5 minutes, until golden.
    Add {garlic,ginger,tomatoes,turmeric} and stir for 3 minutes, until pulpy. Add {lentils,water,salt} and scrape the base clean. The pot must be no more than half full, as pulses foam.
    leave: Lock the lid, allow 10 minutes to reach high pressure and cook for 10 minutes. Let the pressure fall by itself for 12 minutes; {lentils} should crush to nothing.
    Set the open pot to sauté and beat the dal smooth. {cook greens} Stir in {masala,lemon}.

- name: Split pea soup
  aka: [pea and ham soup, split pea and ham soup]
  title: 'Split pea[ and {ham}] soup'
  about: thick, smoky and filling; a cheap, slow winter soup that freezes well
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  serves: 6
  prep: 12
  roles:
    oil: 2 tbsp olive oil | 30 g butter
    onion: 1 onion, diced | leek | none
    carrots: 3 carrots, diced
    celery: 2 stalks celery, diced | none
    peas!: 450 g split peas, rinsed
    stock: 1000 ml vegetable stock
    water: 1000 ml water
    thyme: 1 tsp dried thyme | none
    bay: 2 bay leaves | none
    ham: 300 g ham, diced | smoked sausage | none
    pepper: 0.5 tsp black pepper
    salt: 0.5 tsp salt
    vinegar: 2 tsp apple cider vinegar
    side: use crusty bread | none
  steps: |
    Soften {onion,carrots,celery} in {oil} in a large pot on medium for 7 minutes, without browning.
    leave: Add {peas,stock,water,thyme,bay}, bring to the boil and skim. Half cover and simmer on low for 70 minutes, stirring now and then, until collapsed to a rough purée.
    Add {ham} to the pot and simmer for 10 minutes, stirring often, until {ham.safe}.
    Remove {bay}. Season the soup with {pepper,salt,vinegar}, and thin it with hot water if a spoon stands up.

- name: Taco soup
  aka: [beef taco soup, chicken taco soup]
  title: '{meat} taco soup'
  about: chunky, tomatoey and mildly spicy; a quick cupboard supper to load with toppings
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 6
  roles:
    oil: 1 tbsp vegetable oil
    meat (saute): 400 g lean ground beef | @mince | chicken breast | pinto beans
    onion: 1 onion, diced | none
    spice: 2.5 tbsp taco seasoning
    tomatoes: 400 g canned tomatoes
    chilies: 110 g canned green chilies | none
    beans: 1 can black beans, drained | kidney beans
    corn: 200 g corn | none
    stock: 600 ml beef stock
    lime: 1 tbsp lime juice
    cheese: 60 g cheddar, grated | none
    cream: 80 g sour cream | none
    chips: 80 g tortilla chips, broken | none
  steps: |
    Fry {meat,onion} in {oil} in a large pot on medium-high for {meat.time}, until {meat.done}. Stir in {spice}.
    leave: Add {tomatoes,chilies,beans,corn,stock} and simmer on medium-low for 15 minutes, until deep red and no longer sharp.
    Stir in {lime} and ladle into bowls. Top with {cheese,cream,chips}.

- name: King Ranch chicken
  aka: [king ranch casserole, chicken tortilla casserole, chicken enchilada casserole]
  title: 'King Ranch {meat} casserole'
  about: soft, creamy layers with a little green heat; a Texan potluck bake that uses up leftovers
  cuisine: American
  kind: casserole
  meals: [dinner]
  serves: 6
  prep: 15
  roles:
    butter: 45 g butter
    onion: 1 onion, diced | none
    bell: 2 bell peppers, diced
    chili: 1 tbsp chili powder
    flour: 4 tbsp all-purpose flour
    stock: 450 ml chicken stock
    tomatoes: 400 g tomatoes with green chilies | canned tomatoes
    cream: 150 g sour cream
    salt: 0.5 tsp salt
    meat: 500 g cooked chicken, shredded | cooked turkey | 2 cans pinto beans, drained
    tortillas: 12 corn tortillas, quartered
    cheese: 200 g cheddar, grated
    side: use green salad | use @salad-side | none
  steps: |
    oven: 180
    Melt {butter} in a wide pan on medium and soften {onion,bell} for 6 minutes. Stir in {chili,flour} for 1 minute.
    Gradually add {stock}, then {tomatoes}, and simmer for 5 minutes, until thick. Off the heat, stir in {cream,salt,meat}.
    Cover the base of a {size} baking dish with {tortillas/2}, half the mixture and {cheese/2}. Repeat with {tortillas}, the rest of the mixture and {cheese}.
    leave: Bake for 35 minutes, until browned and bubbling in the centre.
    rest: Leave the casserole for 10 minutes, so that it cuts into squares.

- name: Breakfast casserole
  aka: [egg casserole, sausage and egg casserole, breakfast strata, egg bake]
  title: '{meat} and egg breakfast casserole'
  about: puffed, cheesy and savoury; a holiday brunch bake that feeds a crowd
  cuisine: American
  kind: casserole
  meals: [breakfast, lunch]
  serves: 6
  prep: 12
  roles:
    oil: 1 tbsp vegetable oil
    meat (saute): 350 g sausage meat | 180 g bacon | 250 g ham | turkey sausage | 350 g mushrooms
    veg (saute, 2): 1 bell pepper, diced | 150 g @vegetable | none
    bread: 200 g white bread, stale, in 2 cm cubes
    cheese: 150 g cheddar, grated
    eggs!: 8 eggs
    milk: 400 ml milk
    mustard: 1 tsp mustard powder | none
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
  steps: |
    oven: 180
    Brush a {size} baking dish with {oil/2}. Heat {oil} in a frying pan on medium-high. {cook meat,veg}
    Toss everything from the pan with {bread,cheese/2} in the dish.
    rest: Whisk {eggs,milk,mustard,salt,pepper}, pour over and press down. Soak for 15 minutes.
    leave: Scatter with {cheese} and bake for 40 minutes, until puffed, golden and firm in the centre (71 °C inside).

- name: French dip sandwich
  aka: [french dip, roast beef sandwich au jus, beef dip sandwich]
  about: hot, beefy and melting, with a cup of broth for dunking; a quick diner lunch
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    butter: 20 g butter
    onion: 1 onion, thinly sliced | 150 g mushrooms, sliced
    stock: 350 ml beef stock
    worcester: 2 tsp Worcestershire sauce | none
    thyme: 0.25 tsp dried thyme | none
    beef: 250 g roast beef, thinly sliced
    rolls: 2 sub rolls, split
    cheese: 4 slices provolone | none
  steps: |
    Melt {butter} in a wide pan on medium. Fry {onion} for 10 minutes, until deep golden.
    Add {stock,worcester,thyme} and simmer for 5 minutes, until dark and a little reduced. Off the heat, swish {beef} in it for 1 minute, until hot.
    Lift {beef,onion} into {rolls} with tongs[ and cover with {cheese}]. Broil on high for 2 minutes, until the edges crisp.
    Pour the liquid into cups for dunking.

- name: Egg salad sandwich
  aka: [egg mayo sandwich, egg sandwich]
  about: soft, cool and creamy with a little crunch; a cheap lunchbox or picnic standby
  cuisine: American
  kind: sandwich
  meals: [lunch]
  serves: 2
  prep: 6
  roles:
    eggs!: 4 eggs
    mayo: 3 tbsp mayonnaise | Greek yogurt
    mustard: 1 tsp Dijon mustard | none
    salt: 0.25 tsp salt
    pepper: 1 pinch black pepper
    crunch: 1 stalk celery, finely diced | 1 dill pickle, chopped | none
    herb: 1 tbsp chives, snipped | dill | none
    bread: 4 slices white bread
    leaves: 2 leaves lettuce | 20 g watercress | none
  steps: |
    leave: Lower {eggs} into a saucepan of boiling water and simmer on medium for 11 minutes, until hard.
    rest: Cool in very cold water for 5 minutes, then peel and chop.
    Fold with {mayo,mustard,salt,pepper,crunch,herb}, crushing a little so that it binds. Sandwich in {bread}[ with {leaves}].

- name: Ranch dressing
  aka: [homemade ranch, buttermilk ranch, ranch dip]
  about: cool, tangy and herby; a no-cook dressing for salads, wings and raw vegetables
  cuisine: American
  kind: sauce
  meals: [snack]
  serves: 8
  prep: 7
  roles:
    mayo: 110 g mayonnaise
    cream: 110 g sour cream | Greek yogurt
    buttermilk: 100 ml buttermilk | milk
    lemon: 2 tsp lemon juice
    garlic: 0.5 tsp garlic powder | none
    onion: 0.5 tsp onion powder | none
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    herbs: 1 tbsp dill, finely chopped + 1 tbsp parsley, finely chopped | 1 tsp dried dill
    chives: 1 tbsp chives, snipped | none
  steps: |
    Whisk {mayo,cream,lemon,garlic,onion,salt,pepper} until smooth, then whisk in {buttermilk} until it pours. Stir in {herbs,chives}.
    rest: Chill in a jar for 30 minutes, so that the flavours spread. Shake before using.

- name: Homemade barbecue sauce
  aka: [barbecue sauce, bbq sauce]
  about: sweet, smoky and tangy; a glossy cupboard sauce for ribs, chicken and burgers
  cuisine: American
  kind: sauce
  meals: [snack]
  serves: 12
  prep: 4
  roles:
    ketchup: 300 g ketchup
    sugar: 60 g dark brown sugar | honey
    molasses: 1 tbsp molasses | none
    vinegar: 4 tbsp apple cider vinegar
    water: 80 ml water
    worcester: 1 tbsp Worcestershire sauce | none
    paprika: 2 tsp smoked paprika
    mustard: 1 tsp mustard powder | none
    garlic: 1 tsp garlic powder | none
    pepper: 0.5 tsp black pepper
    heat: none | 2 tsp chipotle paste | 0.25 tsp cayenne pepper
  steps: |
    Whisk {ketchup,sugar,molasses,vinegar,water,worcester,paprika,mustard,garlic,pepper,heat} in a saucepan and bring to a bubble on medium.
    leave: Simmer on low for 15 minutes, stirring now and then, until dark and thick enough to cling to a brush. Cool and keep in the fridge.

- name: Homemade gravy
  aka: [gravy, brown gravy, turkey gravy, chicken gravy]
  about: smooth, brown and savoury, with no drippings needed; a quick sauce for roasts and mash
  cuisine: American
  kind: sauce
  meals: [snack]
  serves: 6
  prep: 2
  roles:
    butter: 45 g butter | beef dripping | chicken fat
    flour: 35 g all-purpose flour
    stock: 550 ml chicken stock | beef stock | mushroom stock
    worcester: 2 tsp Worcestershire sauce | soy sauce | none
    thyme: 0.25 tsp dried thyme | none
    pepper: 0.25 tsp black pepper
  steps: |
    Melt {butter} in a saucepan on medium. Stir in {flour} for 4 minutes, until tan and nutty-smelling.
    Whisk in {stock} a splash at a time, smoothing out each before the next.
    Add {worcester,thyme,pepper} and simmer on low for 6 minutes, until it coats a spoon.

- name: Homemade cranberry sauce
  aka: [cranberry sauce]
  about: tart, bright and jammy; a make-ahead Thanksgiving and Christmas sauce
  cuisine: American
  kind: sauce
  meals: [snack]
  serves: 8
  prep: 3
  roles:
    sugar!: 150 g sugar | maple syrup
    juice: 120 ml orange juice | apple juice
    water: 80 ml water
    berries!: 340 g cranberries, fresh or frozen
    zest: 1 tsp orange zest | 0.25 tsp ground cinnamon | none
    salt: 1 pinch salt
  steps: |
    Stir {sugar,juice,water} in a saucepan on medium for 2 minutes, until dissolved.
    Add {berries} and simmer for 10 minutes, until most have burst and the liquid is syrupy. Stir in {zest,salt}.
    rest: Cool for 1 hour; it sets as it cools. Keep in the fridge.

- name: Pico de gallo
  aka: [salsa fresca, homemade salsa, tomato salsa]
  about: fresh, juicy and sharp with a green heat; a no-cook summer salsa for chips and tacos
  cuisine: Mexican
  kind: dip
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    tomatoes: 6 plum tomatoes, finely diced
    salt: 0.5 tsp salt
    onion: 0.5 onion, finely diced and rinsed | none
    chili: 1 jalapeño, finely chopped | none
    herb: 15 g cilantro, chopped | none
    lime: 1.5 tbsp lime juice
    fruit: none | 1 mango, finely diced | 150 g pineapple, finely diced
    chips: 120 g tortilla chips | none
  steps: |
    rest: Toss {tomatoes} with {salt} in a sieve and drain for 10 minutes, so that the salsa is not watery.
    Fold in a bowl with {onion,chili,herb,lime,fruit}. Scoop up with {chips}.

- name: Pickled red onions
  aka: [quick pickled onions, pink pickled onions]
  about: sharp, crunchy and bright pink; a quick fridge pickle for tacos, sandwiches and bowls
  cuisine: Mexican
  kind: sauce
  meals: [snack]
  serves: 8
  prep: 5
  roles:
    onions!: 2 red onions, very thinly sliced
    vinegar: 160 ml apple cider vinegar | white vinegar
    water: 160 ml water
    sugar: 1.5 tbsp sugar | honey
    salt: 1 tsp salt
    chili: none | 1 jalapeño, sliced
  steps: |
    Pack {onions,chili} into a clean heatproof jar.
    Stir {vinegar,water,sugar,salt} in a small pan on medium for 3 minutes, until just boiling. Pour into the jar and press the slices under.
    rest: Leave for 30 minutes, until pink right through. Keep in the fridge, as they are not preserved for the shelf.

- name: Creamy mashed potatoes
  aka: [mashed potatoes, garlic mashed potatoes, mash]
  title: 'Creamy[ {extra}] mashed potatoes'
  about: fluffy, buttery and smooth; the comfort side for gravy, stews and holiday dinners
  cuisine: American
  kind: side
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    potatoes: 1000 g russet potatoes, peeled, in 4 cm chunks
    potsalt: 2 tsp salt, for boiling
    milk: 160 ml milk | half-and-half
    butter: 60 g butter
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    extra: none | 2 cloves garlic, grated | 80 g cheddar, grated | 40 g parmesan, grated | 3 tbsp chives, snipped
  steps: |
    leave: Cover {potatoes} with cold water in a large pot, add {potsalt} and bring to the boil. Simmer on medium for 18 minutes, until they slip off a knife.
    meanwhile: Warm {milk,butter} in a small pan on low for 3 minutes, until steaming.
    Drain {potatoes} and shake in their pot on low for 1 minute, until floury and dry. Mash by hand; a machine would turn them to glue.
    Fold in the hot liquid by halves, with {salt,pepper,extra}.

- name: Baked potatoes
  aka: [baked potato, jacket potato, jacket potatoes]
  title: 'Baked potatoes[ with {top}]'
  about: crackly salted skins and fluffy middles; a cheap, hands-off oven side or light supper
  cuisine: American
  kind: side
  meals: [lunch, snack]
  serves: 4
  prep: 5
  roles:
    potatoes: 4 russet potatoes, scrubbed and dried
    oil: 1 tbsp olive oil
    salt: 0.75 tsp salt
    butter: 40 g butter
    top: 120 g sour cream | 120 g cheddar, grated | 300 g cottage cheese | 300 g tuna salad | none
    chives: 2 tbsp chives, snipped | none
  steps: |
    oven: 210
    leave: Prick {potatoes} all over and rub with {oil,salt/2}. Bake straight on the oven shelf for 1 hour, until the skins crackle and the middles give when squeezed.
    Split {potatoes} at once, or the steam will make them heavy. Fork {butter,salt} into the flesh. Top with {top,chives}.

- name: Homemade French fries
  aka: [french fries, fries, double fried fries, frites]
  about: crisp, salty and fluffy inside; a twice-fried treat for burgers and steak
  cuisine: American
  kind: side
  meals: [snack]
  serves: 4
  prep: 15
  roles:
    potatoes: 900 g russet potatoes, in 1 cm sticks
    oil: 1200 ml vegetable oil, for deep-frying
    salt: 0.75 tsp salt
    spice: none | 1 tsp Cajun seasoning | 30 g parmesan, finely grated
  steps: |
    rest: Soak {potatoes} in cold water for 30 minutes, then dry very well in a towel; wet ones make the pot spit.
    Heat {oil} in a deep pot, no more than half full, on medium-high for 7 minutes, until it reaches 150 °C.
    {batches:2} Fry for 6 minutes, until soft but still pale. Spread on a rack.
    rest: Turn off the heat and let the sticks cool for 15 minutes.
    Reheat the pot on medium-high for 5 minutes, until it reaches 190 °C.
    {batches:2} Fry again for 3 minutes, until golden and rustling. Drain and toss with {salt,spice}.

- name: Baked sweet potato fries
  aka: [sweet potato fries, sweet potato chips]
  about: sweet, smoky and browned at the tips; a lighter oven side for burgers and dipping
  cuisine: American
  kind: side
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    potatoes: 800 g sweet potatoes, in 1 cm sticks
    starch: 1.5 tbsp cornstarch | none
    oil: 3 tbsp vegetable oil
    paprika: 1 tsp smoked paprika | none
    salt: 0.5 tsp salt
    dip: none | 4 tbsp spicy mayonnaise | 4 tbsp ranch dressing
  steps: |
    oven: 220
    Dry {potatoes}[ and shake with {starch} until thinly dusted]. Toss with {oil,paprika}.
    leave: Space out on two lined trays, none touching. Bake for 28 minutes, turning once, until blistered and dark at the tips.
    Sprinkle with {salt} only now, as it would draw out moisture in the oven. Serve with {dip}.

- name: Homemade hash browns
  aka: [hash browns, shredded hash browns, diner hash browns]
  about: lacy and crisp outside, soft within; a golden diner side for a weekend breakfast
  cuisine: American
  kind: side
  meals: [snack]
  serves: 2
  prep: 8
  roles:
    potatoes: 450 g russet potatoes, peeled and coarsely grated
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    oil: 2 tbsp vegetable oil
    butter: 15 g butter | none
  steps: |
    Rinse {potatoes} until the water runs clear, then wring in a towel as hard as you can. Toss with {salt,pepper}.
    {batches:2} Heat {oil,butter} in a wide non-stick pan on medium. Scatter in the shreds 1 cm deep, press lightly and fry undisturbed for 7 minutes, until deep golden underneath.
    Cut into quarters, flip each and fry for 5 minutes, until crisp on both sides.

- name: Roasted Brussels sprouts
  aka: [crispy brussels sprouts, brussels sprouts with bacon, balsamic brussels sprouts]
  title: 'Roasted Brussels sprouts[ with {extra}]'
  about: nutty and charred with a sweet-sharp glaze; an easy autumn or Thanksgiving side
  cuisine: American
  kind: side
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    sprouts: 700 g Brussels sprouts, halved
    oil: 3 tbsp olive oil
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    extra: none | 4 slices bacon, chopped | 120 g chestnuts, halved
    vinegar: 1 tbsp balsamic vinegar | lemon juice
    honey: 2 tsp honey | none
  steps: |
    oven: 220
    Toss {sprouts} with {oil,salt,pepper} and lay cut side down on a tray, with space between. Scatter with {extra}.
    leave: Roast for 24 minutes, without turning, until dark brown underneath and tender to a knife[extra is raw: and {extra} {extra.is} {extra.safe}].
    Toss on the hot tray with {vinegar,honey}.

- name: Creamed spinach
  aka: [steakhouse creamed spinach]
  about: silky, rich and savoury with nutmeg; a quick steakhouse side
  cuisine: American
  kind: side
  meals: [snack]
  serves: 4
  prep: 7
  roles:
    spinach: 600 g spinach | 400 g frozen spinach
    butter: 25 g butter
    onion: 1 shallot, finely chopped | none
    garlic: 2 cloves garlic, chopped | none
    cream: 150 ml heavy cream
    soft: 60 g cream cheese
    salt: 0.25 tsp salt
    nutmeg: 1 pinch nutmeg | none
    cheese: 25 g parmesan, grated | none
  steps: |
    Turn {spinach} by the handful in a large dry pot on medium-high for 4 minutes, until limp. Press hard in a sieve and chop.
    Wipe the pot and melt {butter} in it on medium. Soften {onion,garlic} for 3 minutes.
    Add {cream,soft,salt,nutmeg} and bubble for 2 minutes, until smooth and thick. Stir in {spinach,cheese} for 1 minute, until hot.

- name: Maduros
  aka: [fried plantains, fried sweet plantains, platanos maduros, dodo]
  title: Maduros (fried sweet plantains)
  about: soft, sweet and sticky at the edges; a quick Caribbean side for rice and beans
  cuisine: Caribbean
  kind: side
  meals: [snack]
  serves: 4
  prep: 4
  roles:
    plantains: 3 plantains, ripe and nearly black
    oil: 4 tbsp vegetable oil | coconut oil
    salt: 0.25 tsp salt
  steps: |
    Peel {plantains} and slice on the slant, 1.5 cm thick.
    {batches:4} Fry in {oil} in a wide non-stick pan on medium for 3 minutes a side, until soft and deep brown at the edges; they scorch quickly.
    Lift onto a plate, since they stick to paper, and sprinkle with {salt}.

- name: Apple crisp
  aka: [apple oat crisp, peach crisp, fruit crisp]
  title: '{fruit} crisp'
  about: soft spiced fruit under buttery, crunchy oats; an easy autumn dessert to eat warm
  cuisine: American
  kind: crumble
  meals: [snack]
  serves: 6
  prep: 18
  bake: true
  roles:
    fruit (bake, 2): 900 g apples | pear | @stone-fruit | @berries
    lemon: 1 tbsp lemon juice
    starch: 1 tbsp cornstarch
    sugar: 150 g brown sugar
    cinnamon: 1.5 tsp ground cinnamon | none
    flour: 90 g all-purpose flour | gluten-free flour | almond flour
    oats: 90 g rolled oats
    salt: 0.25 tsp salt
    butter: 100 g butter, cold and diced
    nuts (raw): none | 60 g @nuts
    top: none | 6 scoops vanilla ice cream
  steps: |
    oven: 180
    Toss {fruit} with {lemon,starch,sugar/3,cinnamon/2} in a {size} baking dish.
    Mix {flour,oats,salt,sugar,cinnamon,nuts} and rub in {butter} until it clumps. Scatter over the dish without pressing.
    leave: Bake for 45 minutes, until deep golden and bubbling thickly at the edges.
    rest: Leave for 10 minutes, so that the top firms up. Serve with {top}.

- name: Chocolate cupcakes
  about: dark, moist and piled with fudgy frosting; small cakes for birthdays and bake sales
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    flour: 125 g all-purpose flour | gluten-free flour
    sugar: 180 g sugar
    cocoa: 80 g cocoa powder
    powder: 0.75 tsp baking powder
    soda: 0.5 tsp baking soda
    salt: 0.25 tsp salt
    egg: 1 egg
    buttermilk: 120 ml buttermilk
    oil: 60 ml vegetable oil
    vanilla: 1 tsp vanilla extract | none
    hot: 110 ml water, boiling | 110 ml coffee, hot
    butter: 130 g butter, soft
    icing: 250 g powdered sugar
    milk: 3 tbsp milk
    top: none | 2 tbsp sprinkles | 100 g raspberries
  steps: |
    oven: 175
    Whisk {flour,sugar,cocoa/2,powder,soda,salt} in a bowl. Beat in {egg,buttermilk,oil,vanilla}, then {hot}, to a thin batter.
    leave: Fill paper cases in a muffin tin no more than two thirds full. Bake for 19–21 minutes, until the tops spring back.
    rest: Cool on a rack for 45 minutes.
    Beat {butter} until pale. Sift in {icing,cocoa}, add {milk} and beat for 3 minutes, until fluffy. Swirl onto the cakes. Finish with {top}.

- name: Angel food cake
  aka: [angel cake]
  title: 'Angel food cake[ with {fruit}]'
  about: tall, snowy and cloud-light, with almost no fat; a summer cake for berries
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    flour: 125 g cake flour
    sugar: 320 g caster sugar
    whites: 12 egg whites, at room temperature
    tartar: 1.5 tsp cream of tartar
    salt: 0.25 tsp salt
    vanilla: 2 tsp vanilla extract | 0.5 tsp almond extract
    fruit (raw): 400 g strawberries | @berries | peach | none
  steps: |
    oven: 170
    Sift {flour} with {sugar/2} twice.
    Whisk {whites,tartar,salt} in a spotless bowl until foamy. Add {sugar} by spoonfuls and whisk for 5 minutes, until the peaks are glossy and bend at the tip. Add {vanilla}.
    leave: Fold in the sifted mixture by thirds. Spoon into a 25 cm tube tin, ungreased so that the batter can climb. Bake for 40–45 minutes, until golden and dry in the cracks.
    rest: Cool upside down in the tin for 2 hours, or it will sink. Loosen with a thin knife and saw into slices. Serve with {fruit}.

- name: Chocolate éclairs
  aka: [eclairs]
  about: crisp choux fingers with a cold vanilla filling and a shiny top; a weekend baking project
  cuisine: French
  kind: cake
  meals: [snack]
  serves: 10
  prep: 40
  bake: true
  batch: true
  roles:
    yolks: 4 egg yolks
    sugar: 80 g sugar
    starch: 35 g cornstarch
    milk: 450 ml milk, hot
    vanilla: 2 tsp vanilla extract | instant coffee
    water: 150 ml water
    butter: 60 g butter
    salt: 1 pinch salt
    flour: 90 g all-purpose flour
    eggs: 3 eggs, beaten
    cream: 100 ml heavy cream
    chocolate: 100 g dark chocolate, chopped
  steps: |
    oven: 190
    Whisk {yolks,sugar,starch} in a saucepan and slowly add {milk}. Whisk on medium for 5 minutes, until very thick and bubbling. Add {vanilla}, cover the surface and put in the fridge.
    Bring {water,butter,salt} to the boil, tip in {flour} and beat on medium for 2 minutes, until a film coats the pan. Cool for 5 minutes. Beat in {eggs} a little at a time, stopping once the paste hangs from the spoon in a V.
    leave: Pipe fingers, 11 cm long, on a lined tray. Bake for 35 minutes with the door shut, until brown and rigid.
    rest: Pierce each twice underneath and cool for 1 hour.
    Beat the cold filling smooth and pipe it in through the holes. Warm {cream} on medium for 2 minutes, until steaming, and stir in {chocolate} off the heat. Dip the tops and keep chilled.

- name: Swiss roll
  aka: [jelly roll, roulade, sponge roll]
  about: a light, springy spiral of jam and cream; a quick old-fashioned cake for teatime
  cuisine: British
  kind: cake
  meals: [snack]
  serves: 8
  prep: 20
  bake: true
  batch: true
  roles:
    eggs: 4 eggs, at room temperature
    sugar: 110 g caster sugar
    flour: 100 g all-purpose flour | gluten-free flour
    powder: 0.5 tsp baking powder
    dust: 2 tbsp powdered sugar
    cream: 180 ml heavy cream | none
    jam: 150 g raspberry jam | strawberry jam | lemon curd | dulce de leche
  steps: |
    oven: 190
    Whisk {eggs,sugar} on high speed for 6 minutes, until tripled and a trail stays on the surface. Sift over {flour,powder} and fold in lightly.
    leave: Level in a lined 23 × 33 cm shallow tin. Bake for 10–12 minutes, until pale gold and springy.
    rest: Turn out onto baking paper sprinkled with {dust} and peel off the lining. Roll up from a short side while hot, paper and all, and cool for 30 minutes.
    Whip {cream} until it holds. Unroll the cake, spread with {jam,cream} and roll up again without the paper.

- name: Salted caramel sauce
  aka: [homemade caramel sauce, salted caramel]
  about: buttery, bittersweet and pourable; a quick sauce for ice cream, apples and cakes
  cuisine: French
  kind: sauce
  taste: sweet
  meals: [snack]
  serves: 10
  prep: 3
  bake: true
  batch: true
  roles:
    sugar!: 200 g sugar
    water: 4 tbsp water
    cream: 160 ml heavy cream, warm | coconut cream
    butter: 60 g unsalted butter, diced
    salt: 1 tsp flaky salt
  steps: |
    Stir {sugar,water} in a deep, pale saucepan on medium until dissolved. Boil for 9 minutes, swirling instead of stirring, until deep amber.
    Off the heat, whisk in {cream} slowly and at arm's length; it surges and can burn badly. Whisk in {butter,salt} on low for 1 minute, until smooth.
    rest: Cool for 20 minutes before tasting or pouring into a jar. Keep in the fridge.

- name: Homemade strawberry jam
  aka: [strawberry jam, homemade jam, fridge jam]
  title: '{fruit} fridge jam'
  about: bright, soft-set and full of fruit; a small summer batch for toast and scones
  cuisine: International
  kind: sauce
  taste: sweet
  meals: [snack]
  serves: 20
  prep: 10
  batch: true
  roles:
    fruit: 500 g strawberries, hulled and quartered | 500 g raspberries | 500 g blackberries | 500 g blueberries | 500 g apricots, stoned and chopped
    sugar!: 300 g sugar
    lemon: 2 tbsp lemon juice
  steps: |
    Put a saucer in the freezer. Crush {fruit} with {sugar,lemon} in a wide, deep pan and stir on low for 5 minutes, until no grit remains.
    Boil on medium-high for 12–15 minutes, stirring often, until a drop on the cold saucer wrinkles when pushed (104 °C). Skim off the foam.
    rest: Spoon into a clean, warm jar and cool for 1 hour. Keep in the fridge, as it is not sealed for the shelf.

- name: Homemade pizza dough
  aka: [pizza dough, pizza crust]
  title: Homemade pizza crusts
  about: chewy, blistered and easy to stretch; a basic dough, part-baked and ready for pizza night
  cuisine: Italian
  kind: bread
  meals: [snack]
  serves: 4
  prep: 15
  bake: true
  roles:
    flour: 400 g bread flour | 400 g 00 flour | 400 g all-purpose flour
    yeast: 1 tsp instant yeast
    salt: 1.25 tsp salt
    water: 260 ml water, lukewarm
    oil: 1 tbsp olive oil
  steps: |
    Mix {flour,yeast,salt,water,oil} and knead for 8 minutes, until smooth and springy.
    rest: Cover and leave for 90 minutes, until doubled. Shape into tight balls (one for each serving), cover and leave for 30 minutes, so that they stretch without shrinking back.
    oven: 240
    On baking paper, press each from the centre outwards to 24 cm across, leaving a plump rim.
    {batches:2} Slide onto trays that have heated with the oven and bake for 3 minutes, until set but still pale. They are now ready to top and bake until blistered, or to freeze.

- name: Home fries
  aka: [breakfast potatoes, skillet potatoes, fried potatoes]
  title: Skillet breakfast potatoes
  about: crusty, golden cubes with paprika; the diner side for eggs on a slow morning
  cuisine: American
  kind: side
  meals: [snack]
  serves: 4
  prep: 8
  roles:
    potatoes: 900 g potatoes, in 2 cm cubes
    oil: 3 tbsp vegetable oil | bacon fat
    onion: 1 onion, diced | none
    bell: 1 bell pepper, diced | none
    paprika: 1 tsp paprika
    salt: 0.75 tsp salt
    pepper: 0.25 tsp black pepper
  steps: |
    Boil {potatoes} in a saucepan of water for 6 minutes, until the corners soften. Drain and let the steam escape.
    {batches:4} Fry in {oil} in a wide heavy pan on medium-high for 10 minutes, turning only three times, until crusty.
    Add {onion,bell} and fry on medium for 6 minutes, until soft and browned. Toss {potatoes} with {paprika,salt,pepper}.
