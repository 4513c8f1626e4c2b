# Model-written.
- name: Beef tacos
  aka: [ground beef tacos, turkey tacos, hard shell tacos, taco meat]
  title: '{meat} tacos'
  about: crunchy shells, spiced saucy mince and cool toppings; a quick, fun family dinner for taco night
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 1 tbsp vegetable oil
    meat (saute): 500 g lean ground beef | @mince | black beans | cooked lentils
    onion: 1 onion, finely diced | none
    chili: 1 tbsp chili powder
    cumin: 2 tsp ground cumin
    garlic: 2 cloves garlic, chopped | none
    paste: 2 tbsp tomato paste
    water: 150 ml water
    salt: 0.75 tsp salt
    shells: 12 taco shells | 12 corn tortillas | 8 flour tortillas
    lettuce: 150 g iceberg lettuce, shredded | none
    tomato: 2 tomatoes, diced | none
    cheese: 100 g cheddar, grated | none
    cream: 80 g sour cream | none
  steps: |
    Fry {meat,onion} in {oil} in a wide frying pan on medium-high for {meat.time}, until {meat.done}.
    Stir in {chili,cumin,garlic,paste} for 1 minute. Add {water,salt} and simmer for 4 minutes, until moist but not runny.
    Warm {shells} in a dry pan on medium for 2 minutes, turning often, and spoon in the filling. Top with {cheese,lettuce,tomato,cream}.

- name: Fish tacos
  aka: [cod tacos, salmon tacos]
  title: '{fish} tacos'
  about: spiced flaky fish, crunchy lime slaw and smoky crema; light, fresh, quick beach food
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    cabbage: 250 g red cabbage, finely shredded | cabbage | coleslaw mix
    lime: 3 tbsp lime juice
    salt: 1 tsp salt
    cream: 100 g sour cream | Greek yogurt | mayonnaise
    chipotle: 2 tsp chipotle paste | hot sauce | none
    fish (pan-fry): 600 g cod | @white-fish | salmon
    chili: 2 tsp chili powder
    cumin: 1 tsp ground cumin
    oil: 2 tbsp vegetable oil
    tortillas: 12 corn tortillas | 8 flour tortillas
    avocado: 1 avocado, sliced | none
    fruit: none | 1 mango, diced | 200 g pineapple, diced
    herb: 10 g cilantro | none
  steps: |
    Scrunch {cabbage} with {lime/2,salt/3}. In a cup, stir {cream,chipotle,lime}.
    {batches:4} Dry {fish}, rub with {chili,cumin,salt} and fry in {oil} in a wide frying pan on medium-high for {fish.half} a side, until {fish.done}.
    Heat {tortillas}, a few at a time, in a dry pan on high for 20 seconds a side, and keep them in a towel.
    Break {fish} into large flakes and divide among {tortillas} with {cabbage,avocado,fruit,herb}. Drizzle with the sauce.

- name: Shrimp tacos
  aka: [prawn tacos, tacos de camaron, spicy shrimp tacos]
  about: smoky seared shrimp with avocado and lime; bright, zesty tacos for a fast summer dinner
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    avocado: 1 avocado, diced
    fruit (raw): 1 tomato, diced | 1 mango, diced | 150 g pineapple, diced | 120 g corn | none
    onion: 0.25 red onion, finely diced | none
    herb: 8 g cilantro, chopped | none
    lime: 1.5 tbsp lime juice
    salt: 0.5 tsp salt
    tortillas: 6 corn tortillas | 4 flour tortillas
    shrimp (saute): 300 g shrimp
    paprika: 1 tsp smoked paprika
    cumin: 0.5 tsp ground cumin
    garlic: 1 clove garlic, grated | none
    oil: 1 tbsp olive oil
    cream: 3 tbsp sour cream | spicy mayonnaise | none
  steps: |
    Fold {avocado,fruit,onion,herb} with {lime,salt/2}.
    Char {tortillas} in a dry frying pan on high for 20 seconds a side and wrap in a towel.
    Toss {shrimp} with {paprika,cumin,garlic,salt,oil}. Fry in one layer on medium-high for {shrimp.time}, turning once, until {shrimp.done}.
    Fill {tortillas} with {shrimp} and the dressed {avocado.name}. Spoon on {cream}.

- name: Chicken fajitas
  aka: [steak fajitas, shrimp fajitas, beef fajitas]
  title: '{meat} fajitas'
  about: sizzling, smoky strips with charred peppers and lime; a quick, hands-on Tex-Mex family dinner
  cuisine: Mexican
  kind: fajitas
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    meat (stir-fry): 600 g chicken breast | chicken thigh | skirt steak | shrimp | portobello mushroom | firm tofu
    chili: 2 tsp chili powder
    cumin: 1.5 tsp ground cumin
    paprika: 1 tsp smoked paprika | none
    garlic: 2 cloves garlic, grated | none
    salt: 1 tsp salt
    oil: 3 tbsp vegetable oil
    bell: 3 bell peppers, in strips
    onion: 1 red onion, sliced | none
    lime: 2 tbsp lime juice
    tortillas: 8 flour tortillas | 12 corn tortillas
    cream: 100 g sour cream | none
    avocado: 1 avocado, sliced | 150 g guacamole | none
  steps: |
    Rub {meat} with {chili,cumin,paprika,garlic,salt/2,oil/2}.
    Fry {bell,onion} in {oil} with {salt} in a wide frying pan on high for 5 minutes, until blistered but still firm. Lift out.
    {batches:4} Sear {meat} in the same pan for {meat.time}, until {meat.done}.
    Return the vegetables and toss with {lime}. Warm {tortillas} in a dry pan for 15 seconds a side and fill at the table[, with {cream,avocado}].

- name: Chicken enchiladas
  aka: [enchiladas, red enchiladas, enchiladas rojas, beef enchiladas]
  title: '{meat} enchiladas'
  about: soft rolled tortillas baked in red chili sauce and cheese; saucy, make-ahead family comfort food
  cuisine: Mexican
  kind: casserole
  meals: [dinner]
  serves: 4
  prep: 18
  roles:
    oil: 3 tbsp vegetable oil
    chili: 2 tbsp chili powder
    cumin: 1.5 tsp ground cumin
    garlic: 2 cloves garlic, grated | none
    passata: 350 g passata
    stock: 300 ml chicken stock
    salt: 0.5 tsp salt
    onion: 1 onion, diced | none
    meat (saute): 400 g cooked chicken | chicken breast | @mince | black beans | mushrooms
    veg (saute): none | 200 g @vegetable
    tortillas: 12 corn tortillas | 8 flour tortillas
    cheese: 180 g Monterey Jack, grated | cheddar
    cream: 80 g sour cream | none
    herb: 10 g cilantro | none
  steps: |
    oven: 190
    Stir {chili,cumin,garlic} in {oil/2} in a saucepan on medium for 1 minute, until fragrant. Add {passata,stock,salt} and simmer for 10 minutes, until it lightly coats a spoon.
    Heat {oil} in a frying pan on medium-high. Soften {onion} for 4 minutes. {cook meat,veg} Moisten with a ladleful of the sauce.
    Warm {tortillas} in a dry pan for 15 seconds a side, so that they bend without cracking. Roll them around the filling and {cheese/3}, and pack seam down in a baking dish.
    leave: Cover with the remaining sauce and {cheese}. Bake for 18 minutes, until bubbling. Finish with {cream,herb}.

- name: Enchiladas verdes
  aka: [green enchiladas, enchiladas suizas, green chicken enchiladas]
  title: '{meat} enchiladas verdes'
  about: tangy roasted tomatillo sauce, cream and melted cheese; bright, gently spicy Mexican comfort food
  cuisine: Mexican
  kind: casserole
  meals: [dinner]
  serves: 4
  prep: 20
  roles:
    tomatillos: 650 g tomatillos, husked and rinsed
    chilies: 2 serranos, stalks removed | jalapeño | none
    onion: 1 onion, quartered | none
    garlic: 3 cloves garlic, peeled | none
    oil: 2 tbsp vegetable oil
    stock: 200 ml chicken stock
    herb: 25 g cilantro | none
    salt: 0.75 tsp salt
    cream: 120 g sour cream
    tortillas: 12 corn tortillas
    meat: 400 g cooked chicken, shredded | cooked turkey | cooked pork | 2 cans pinto beans, drained
    cheese: 150 g Monterey Jack, grated | Oaxaca cheese
  steps: |
    oven: 220
    leave: Roast {tomatillos,chilies,onion,garlic} with {oil/2} on a tray for 15 minutes, until collapsed and blackened in spots.
    Blend with {stock,herb,salt}, then with {cream}.
    Brush {tortillas} with {oil} and soften on a tray in the oven for 2 minutes. Mix {meat} with a quarter of the sauce, roll it up in them and lay in a baking dish.
    leave: Pour on the rest, cover with {cheese} and bake for 15 minutes, until browned and hot in the centre.

- name: Chicken quesadillas
  aka: [quesadillas, quesadillas de pollo]
  title: '{meat} quesadillas'
  about: crisp, golden tortillas oozing cheese; a fast lunch or easy dinner that kids love
  cuisine: Mexican
  kind: quesadilla
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    oil: 1 tbsp vegetable oil
    meat (saute): 180 g cooked chicken | chicken breast | sirloin steak | shrimp | black beans | mushrooms
    veg (saute, 2): 1 bell pepper, finely diced | @vegetable | none
    spice: 2 tsp taco seasoning | 1 tsp ground cumin
    tortillas: 4 flour tortillas
    cheese: 130 g Monterey Jack, grated | cheddar | Oaxaca cheese
    salsa: 6 tbsp salsa | guacamole | sour cream | none
  steps: |
    Heat {oil/2} in a wide frying pan on medium-high. {cook meat,veg} Stir in {spice}, tip out and wipe the pan.
    Scatter {cheese} over {tortillas}, put the filling on one half of each and fold over.
    {batches:2} Fry in {oil} on medium for 2 minutes a side, until crisp and melted inside. Cut into triangles. Serve with {salsa}.

- name: Beef burritos
  aka: [burritos, chicken burrito, beef and bean burrito]
  title: '{meat} burritos'
  about: big, toasted wraps packed with rice, beans and cheese; filling, freezer-friendly food to go
  cuisine: Mexican
  kind: wrap
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    rice (absorb): 120 g long-grain rice | brown rice
    water (follows rice): 210 ml water
    oil: 1 tbsp vegetable oil
    meat (saute): 400 g lean ground beef | @mince | chicken thigh | skirt steak | pulled pork | sweet potato | mushrooms
    onion: 1 onion, diced | none
    spice: 2 tbsp taco seasoning
    beans: 1 can black beans, drained | pinto beans | none
    salsa: 200 g salsa
    tortillas: 280 g flour tortillas, one very large one per person
    cheese: 100 g Monterey Jack, grated | none
    cream: 80 g sour cream | guacamole | none
    salt: 0.25 tsp salt
  steps: |
    leave: Bring {rice,water,salt} to the boil in a saucepan, cover and cook on low for {rice.time}, until dry and tender.
    meanwhile: Fry {meat,onion} in {oil} in a frying pan on medium-high for {meat.time}, until {meat.done}. Add {spice,beans,salsa} and bubble for 3 minutes, until thick.
    Soften {tortillas} in a wide dry pan on medium for 10 seconds a side. Lay the filling with {rice,cheese,cream} across the lower third of each, fold in the sides and roll tightly.
    Return to the dry pan, seam down, for 2 minutes a side, until sealed and golden.

- name: Carnitas
  aka: [pork carnitas, carnitas tacos, mexican pulled pork]
  title: '{meat} carnitas tacos'
  about: citrus-braised pork, tender inside with crisp fried edges; slow weekend tacos for a crowd
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 6
  prep: 15
  roles:
    meat (braise): 1200 g pork shoulder, in 5 cm chunks | chicken thigh | turkey thigh
    orange: 200 ml orange juice
    water: 200 ml water
    garlic: 5 cloves garlic, crushed | none
    cumin: 2 tsp ground cumin
    oregano: 2 tsp dried oregano
    salt: 2 tsp salt
    fat: 2 tbsp lard | vegetable oil
    tortillas: 18 corn tortillas
    onion: 1 onion, finely diced | none
    herb: 20 g cilantro, chopped | none
    lime: 2 limes, in wedges
    bay: 2 bay leaves | none
  steps: |
    leave: Pack {meat} into a wide pot with {orange,water,garlic,cumin,oregano,bay,salt}. Cover and simmer on low for {meat.time}, until {meat.done}.
    Uncover and boil on medium-high for 15 minutes, until the liquid has gone. Remove {bay}.
    Add {fat}, break the meat into rough pieces and fry for 8 minutes, turning only twice, until the edges are brown and crisp.
    Heat {tortillas} in a dry pan on high for 20 seconds a side. Fill with the meat and serve with {onion,herb,lime}.

- name: Carne asada
  aka: [carne asada tacos, steak tacos]
  title: Carne asada steak tacos
  about: lime and garlic marinated steak, charred and thinly sliced; smoky street tacos for a summer cookout
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    meat (pan-fry): 650 g skirt steak | flank steak | sirloin steak
    orange: 5 tbsp orange juice
    lime: 3 tbsp lime juice
    garlic: 4 cloves garlic, grated | none
    cumin: 1.5 tsp ground cumin
    chili: 1 jalapeño, chopped | none
    oil: 2 tbsp vegetable oil
    salt: 1 tsp salt
    tortillas: 12 corn tortillas
    onion: 0.5 onion, finely diced | none
    herb: 15 g cilantro, chopped | none
    salsa: 150 g guacamole | salsa verde
  steps: |
    rest: Turn {meat} in {orange,lime,garlic,cumin,chili,oil/2} and chill for 2 hours.
    {batches:4} Discard the marinade, dry the meat and season with {salt}. Sear in {oil} on a griddle on high for {meat.half} a side, until charred and {meat.safe}.
    Leave on a board for 5 minutes while you warm {tortillas} on the griddle. Slice thinly across the grain.
    Fill {tortillas} with the meat and top with {salsa,onion,herb}.

- name: Birria tacos
  aka: [birria, quesabirria, beef birria, birria de res]
  title: '{meat} birria tacos'
  about: crisp, cheesy tacos of chili-braised meat with broth for dipping; a rich, slow weekend project
  cuisine: Mexican
  kind: tacos
  meals: [dinner]
  serves: 6
  prep: 25
  roles:
    meat (braise): 1100 g beef chuck, in large chunks | lamb shoulder | goat
    salt: 1.5 tsp salt
    oil: 2 tbsp vegetable oil
    chilies: 6 guajillo chilies, seeded + 2 ancho chilies, seeded
    tomatoes: 3 tomatoes, halved
    onion: 1 onion, chopped | none
    garlic: 6 cloves garlic | none
    stock: 1000 ml beef stock
    vinegar: 2 tbsp apple cider vinegar
    cumin: 2 tsp ground cumin
    oregano: 2 tsp dried oregano
    cinnamon: 0.5 tsp ground cinnamon | none
    tortillas: 18 corn tortillas
    cheese: 240 g Oaxaca cheese, shredded | mozzarella | none
    herb: 15 g cilantro, chopped | none
    lime: 2 limes, in wedges
    cloves: 0.25 tsp ground cloves | none
  steps: |
    Season {meat} with {salt} and brown in {oil} in a heavy pot on medium-high for 10 minutes. Lift out.
    Stir {chilies} in the fat on medium for 30 seconds, until fragrant. Add {tomatoes,onion/2,garlic,stock} and simmer for 12 minutes, until soft. Blend smooth with {vinegar,cumin,oregano,cinnamon,cloves}.
    leave: Return the meat and sauce to the pot. Cover and simmer on low for {meat.time}, until it shreds easily. Lift it out and pull apart.
    {batches:2} Dip {tortillas} in the red fat on top of the pot and lay in a wide frying pan on medium. Add the meat[ and {cheese}], fold and fry for 2 minutes a side, until crisp.
    Ladle the cooking liquid into cups for dipping. Serve with {onion,herb,lime}.

- name: Tacos al pastor
  aka: [al pastor, pork al pastor, pork and pineapple tacos]
  title: '{meat} tacos al pastor'
  about: brick-red marinated pork with charred pineapple; sweet, smoky and tangy Mexico City street food
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    chilies: 3 guajillo chilies, seeded | 2 chipotles in adobo
    achiote: 2 tbsp achiote paste | 1 tbsp paprika
    garlic: 3 cloves garlic | none
    vinegar: 3 tbsp white vinegar
    orange: 4 tbsp orange juice
    oregano: 1 tsp dried oregano
    salt: 1 tsp salt
    meat (stir-fry): 650 g pork shoulder | chicken thigh | oyster mushrooms
    oil: 2 tbsp vegetable oil
    pineapple: 300 g pineapple, in thin slices
    tortillas: 12 corn tortillas
    onion: 0.5 onion, finely diced | none
    herb: 15 g cilantro, chopped | none
  steps: |
    [chilies is guajillo chili: Soak {chilies} in boiling water for 10 minutes, until soft, and drain.] Blend {chilies} to a paste with {achiote,garlic,vinegar,orange,oregano,salt}.
    rest: Coat {meat} in the paste and chill for 2 hours.
    Char {pineapple} in {oil/2} in a wide frying pan on high for 2 minutes a side, then chop.
    {batches:2} Fry {meat} in {oil} on high for {meat.time}, until catching at the edges and {meat.safe}.
    Warm {tortillas} in a dry pan for 20 seconds a side and fill with {meat,pineapple,onion,herb}.

- name: Chicken tinga
  aka: [tinga de pollo, tinga tacos]
  title: '{meat} tinga tacos'
  about: shredded chicken in smoky chipotle and tomato sauce; spicy, saucy and easy on a weeknight
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    tomatoes: 400 g canned tomatoes
    chipotle: 3 chipotles in adobo | 1 tbsp chipotle paste
    garlic: 2 cloves garlic | none
    oregano: 1 tsp dried oregano
    salt: 0.75 tsp salt
    onion: 2 onions, thinly sliced | none
    oil: 2 tbsp vegetable oil
    meat (simmer): 600 g chicken thigh, left whole | chicken breast | cooked chicken | young jackfruit | oyster mushrooms
    tortillas: 12 corn tortillas | 12 tostadas
    avocado: 1 avocado, sliced | none
    cheese: 60 g queso fresco, crumbled | feta | none
  steps: |
    Blend {tomatoes,chipotle,garlic,oregano,salt} until smooth.
    Heat {oil} in a wide pan on medium. Soften {onion} for 6 minutes, until translucent.
    leave: Add the sauce and {meat}. Cover and simmer for {meat.time}, until {meat.done}.
    Pull {meat} into shreds in the pan and bubble uncovered for 3 minutes, until the sauce clings.
    Warm {tortillas} in a dry pan on high for 20 seconds a side and heap with the tinga. Top with {avocado,cheese}.

- name: Barbacoa
  aka: [beef barbacoa, barbacoa tacos, shredded beef tacos]
  title: '{meat} barbacoa tacos'
  about: juicy shredded beef with chipotle, clove and lime; smoky slow-simmered meal prep
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 6
  prep: 15
  roles:
    meat: 1200 g beef chuck, in 6 cm chunks | beef cheek | lamb shoulder
    salt: 1.5 tsp salt
    oil: 1 tbsp vegetable oil
    stock: 450 ml beef stock
    chipotle: 4 chipotles in adobo, chopped
    garlic: 5 cloves garlic, chopped | none
    vinegar: 2 tbsp apple cider vinegar
    cumin: 1 tbsp ground cumin
    oregano: 2 tsp dried oregano
    cloves: 0.25 tsp ground cloves | none
    lime: 3 tbsp lime juice
    tortillas: 18 corn tortillas
    onion: 1 red onion, finely diced | none
    herb: 15 g cilantro, chopped | none
  steps: |
    {batches:3} Season {meat} with {salt} and brown in {oil} in a heavy pot on medium-high for 6 minutes.
    leave: Scrape the base clean with {stock} and add all the meat with {chipotle,garlic,vinegar,cumin,oregano,cloves}. Cover tightly and simmer on low for 3 hours, turning twice, until the meat collapses under a fork.
    Shred it, and stir in {lime} and enough of the skimmed liquid to keep it moist.
    Warm {tortillas} in a dry pan on high for 20 seconds a side and fill. Scatter with {onion,herb}.

- name: Pressure cooker barbacoa
  aka: [instant pot barbacoa]
  title: 'Pressure cooker {meat} barbacoa tacos'
  about: juicy shredded beef with chipotle, clove and lime; smoky meal prep from the pressure cooker
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  serves: 6
  prep: 15
  roles:
    meat: 1200 g beef chuck, in 6 cm chunks | beef cheek | lamb shoulder
    salt: 1.5 tsp salt
    oil: 1 tbsp vegetable oil
    stock: 250 ml beef stock
    chipotle: 4 chipotles in adobo, chopped
    garlic: 5 cloves garlic, chopped | none
    vinegar: 2 tbsp apple cider vinegar
    cumin: 1 tbsp ground cumin
    oregano: 2 tsp dried oregano
    cloves: 0.25 tsp ground cloves | none
    lime: 3 tbsp lime juice
    tortillas: 18 corn tortillas
    onion: 1 red onion, finely diced | none
    herb: 15 g cilantro, chopped | none
  steps: |
    {batches:3} Season {meat} with {salt} and brown in {oil} in the pressure cooker on its sauté setting for 6 minutes.
    leave: Scrape the base clean with {stock} and add all the meat with {chipotle,garlic,vinegar,cumin,oregano,cloves}. Cook at high pressure for 1 hour, then let the pressure fall by itself for 15 minutes. The meat should collapse under a fork.
    Shred it, and stir in {lime} and enough of the skimmed liquid to keep it moist.
    Warm {tortillas} in a dry pan on high for 20 seconds a side and fill. Scatter with {onion,herb}.

- name: Nachos
  aka: [loaded nachos, beef nachos, sheet pan nachos]
  title: 'Loaded [{meat} ]nachos'
  about: crunchy chips under melted cheese, beans and jalapeños; messy sharing food for movie night or game day
  cuisine: Mexican
  kind: bites
  meals: [dinner, snack]
  serves: 4
  prep: 10
  roles:
    oil: 2 tsp vegetable oil
    meat (saute): 250 g lean ground beef | cooked chicken | pulled pork | fresh chorizo | none
    beans: 1 can black beans, drained | pinto beans
    spice: 1 tbsp taco seasoning
    chips: 220 g tortilla chips
    cheese: 180 g Monterey Jack, grated | cheddar
    chilies: 40 g pickled jalapeños, sliced | none
    salsa: 150 g pico de gallo | salsa
    avocado: 1 avocado, diced | none
    cream: 80 g sour cream | none
  steps: |
    oven: 200
    Heat {oil} in a frying pan on medium-high. {cook meat} Stir in {beans,spice} for 2 minutes, until hot and dry.
    Spread {chips/2} on a tray with half the topping and {cheese/2}. Repeat with {chips,cheese} and the rest of the topping.
    Bake for 7 minutes, until melted through both layers. Dot with {salsa,chilies,avocado,cream} and eat at once.

- name: Taquitos
  aka: [flautas, chicken taquitos, rolled tacos, baked taquitos]
  title: 'Baked {meat} taquitos'
  about: tight, crunchy rolls with a creamy filling; baked finger food for kids and parties
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 15
  roles:
    meat: 320 g cooked chicken, shredded | pulled pork | roast beef | black beans, crushed
    base: 80 g cream cheese, soft
    cheese: 100 g Monterey Jack, grated
    salsa: 5 tbsp salsa verde | salsa
    cumin: 1 tsp ground cumin
    tortillas: 12 corn tortillas
    oil: 1.5 tbsp vegetable oil
    dip: 150 g guacamole | sour cream | none
  steps: |
    oven: 220
    Mix {meat,base,cheese,salsa,cumin}.
    Warm {tortillas}, a few at a time, in a dry pan on medium for 15 seconds a side, until floppy. Roll each tightly around a line of filling, pin with a cocktail stick and brush with {oil}.
    leave: Bake seam down on a tray for 18 minutes, turning once, until golden and rigid. Pull out the sticks. Serve with {dip}.

- name: Air fryer taquitos
  title: 'Air fryer {meat} taquitos'
  about: tight, crunchy rolls with a creamy filling; air fryer finger food for kids and parties
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 15
  roles:
    meat: 320 g cooked chicken, shredded | pulled pork | roast beef | black beans, crushed
    base: 80 g cream cheese, soft
    cheese: 100 g Monterey Jack, grated
    salsa: 5 tbsp salsa verde | salsa
    cumin: 1 tsp ground cumin
    tortillas: 12 corn tortillas
    oil: 1.5 tbsp vegetable oil
    dip: 150 g guacamole | sour cream | none
  steps: |
    Mix {meat,base,cheese,salsa,cumin}.
    Wrap {tortillas} in a damp towel and microwave on high for 1 minute, until floppy. Roll each tightly around a line of filling, pin with a cocktail stick and brush with {oil}.
    {batches:2} Air-fry seam down at 200 °C for 8 minutes, turning once, until golden and rigid. Pull out the sticks. Serve with {dip}.

- name: Huevos rancheros
  aka: [ranch eggs, mexican eggs]
  about: runny fried eggs on tortillas with beans and warm, spicy salsa; a hearty Mexican brunch
  cuisine: Mexican
  kind: eggs
  meals: [breakfast, lunch, dinner]
  serves: 2
  prep: 8
  roles:
    oil: 2 tbsp vegetable oil
    onion: 0.5 onion, finely diced | none
    chili: 1 jalapeño, chopped | none
    garlic: 1 clove garlic, chopped | none
    tomatoes: 3 tomatoes, finely chopped | 300 g canned tomatoes
    salt: 0.25 tsp salt
    tortillas: 4 corn tortillas
    beans: 200 g vegetarian refried beans | refried beans | black beans, mashed
    eggs!: 4 eggs
    cheese: 30 g queso fresco, crumbled | feta | none
    avocado: 0.5 avocado, sliced | none
  steps: |
    Heat {oil/3} in a saucepan on medium. Soften {onion,chili,garlic} for 3 minutes. Add {tomatoes,salt} and simmer for 7 minutes, until pulpy.
    Fry {tortillas} in {oil/3} in a wide frying pan on medium-high for 30 seconds a side and put on plates. Stir {beans} in the pan for 2 minutes, until hot, and spread on top.
    Wipe the pan and fry {eggs} in {oil} on medium for 3 minutes, until the whites are set and frilly.
    Slide onto {tortillas} and spoon the sauce around. Finish with {cheese,avocado}.

- name: Chilaquiles
  aka: [chilaquiles rojos]
  about: tortilla chips half softened in smoky salsa, with egg and crema; a spicy morning-after brunch
  cuisine: Mexican
  kind: bowl
  meals: [breakfast, lunch]
  serves: 2
  prep: 8
  roles:
    tomatoes: 400 g canned tomatoes | 350 g salsa verde
    chipotle: 1 chipotle in adobo | none
    garlic: 1 clove garlic | none
    stock: 120 ml vegetable stock
    oil: 1.5 tbsp vegetable oil
    eggs: 2 eggs | none
    meat: none | 150 g cooked chicken, shredded | 120 g black beans
    chips: 130 g tortilla chips, thick ones
    cream: 3 tbsp sour cream | none
    cheese: 40 g queso fresco, crumbled | feta | none
    onion: 0.25 red onion, thinly sliced | none
  steps: |
    Blend {tomatoes,chipotle,garlic,stock} until smooth.
    Heat {oil} in a wide frying pan on medium-high. Fry {eggs} for 3 minutes, until the whites are set, and lift out.
    Pour in the sauce, which will spit, and simmer for 6 minutes, until darker and thicker. Heat {meat} through in it.
    Fold in {chips} for 1 minute, until coated but still firm in the middle. Top with {eggs,cream,cheese,onion}.

- name: Cheese quesadillas
  aka: [quesadillas de queso, plain quesadilla]
  about: just crisp tortillas and stretchy cheese; a very quick, cheap snack or lunch for fussy eaters
  cuisine: Mexican
  kind: quesadilla
  meals: [lunch, snack]
  serves: 2
  prep: 3
  roles:
    tortillas: 4 flour tortillas | 6 corn tortillas
    cheese: 130 g Monterey Jack, grated | @melting-cheese
    extra: none | 20 g pickled jalapeños, chopped | 30 g spinach, shredded | 2 green onions, sliced | 80 g corn
    butter: 10 g butter | 2 tsp vegetable oil
    salsa: 6 tbsp salsa | guacamole | none
  steps: |
    Cover half of each of {tortillas} with {cheese,extra}, stopping short of the rim, and fold.
    {batches:2} Fry in {butter} in a wide frying pan on medium for 2 minutes a side, until freckled and molten. Cut into triangles. Serve with {salsa}.

- name: Tamales
  aka: [chicken tamales, pork tamales, tamales verdes]
  title: '{meat} tamales'
  about: soft steamed corn parcels with a tangy filling; a Christmas project to make with many hands
  cuisine: Mexican
  kind: dumplings
  meals: [lunch, dinner]
  serves: 6
  prep: 50
  roles:
    fat: 150 g lard | shortening
    powder: 1.5 tsp baking powder
    salt: 1 tsp salt
    masa!: 380 g masa harina
    stock: 600 ml chicken stock, warm
    meat: 400 g cooked chicken, shredded | cooked pork | black beans, drained | 300 g Monterey Jack, in sticks
    salsa: 400 g salsa verde | enchilada sauce
  steps: |
    Beat {fat,powder,salt} until fluffy, then beat in {masa,stock} by turns. The dough is light enough when a small piece floats in cold water.
    Mix {meat} with {salsa/2}.
    Spread the dough 5 mm thick in the middle of squares of baking paper, or soaked husks. Lay a line of filling on each, fold so that the dough closes around it, and turn up the bottom.
    leave: Stand them open end up in a steamer. Cover and steam on medium for 70 minutes, topping up the water, until the dough peels cleanly away.
    rest: Let them firm up for 10 minutes, then unwrap and serve with {salsa}.
