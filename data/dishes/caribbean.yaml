# Model-written.
- name: Jerk chicken
  aka: [jamaican jerk chicken, jerk pork, jerk chicken thighs]
  title: 'Jerk {meat}'
  about: fiery, charred and fragrant with allspice and thyme; very spicy Jamaican barbecue from the oven
  cuisine: Caribbean
  kind: roast
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    green: 6 green onions, chopped | none
    chili: 2 Scotch bonnets, seeded | 2 jalapeños
    garlic: 4 cloves garlic | none
    ginger: 20 g ginger | none
    allspice: 1 tbsp ground allspice
    thyme: 2 tsp dried thyme
    sugar: 1.5 tbsp brown sugar
    soy: 3 tbsp soy sauce
    lime: 3 tbsp lime juice
    oil: 1 tbsp vegetable oil
    salt: 0.5 tsp salt
    meat (roast): 4 chicken legs | bone-in chicken thigh | chicken drumstick | chicken wing | bone-in pork chop | firm tofu
    side: use steamed rice | use coconut rice | use @starch-side
    greens: none | use quick slaw | use @vegetable-side
    nutmeg: 0.5 tsp nutmeg | ground cinnamon | none
  steps: |
    Blend {green,chili,garlic,ginger,allspice,nutmeg,thyme,sugar,soy,lime,oil,salt} to a rough paste.
    rest: Slash {meat} deeply and, wearing gloves, rub the paste into the cuts. Cover and chill for 4 hours.
    oven: 220
    leave: Roast {meat} on a rack over a foil-lined tray for {meat.time}, until blackened at the edges and {meat.safe}.
    Spoon any juices from the tray over {meat}.

- name: Rice and peas
  aka: [jamaican rice and peas, coconut rice and beans]
  title: Jamaican coconut rice and beans
  about: coconut rice with kidney beans, thyme and allspice; the fragrant Jamaican Sunday side
  cuisine: Caribbean
  kind: side
  meals: [snack]
  serves: 6
  prep: 7
  roles:
    coconut: 400 ml coconut milk
    water: 350 ml water
    beans: 1 can kidney beans, drained | pigeon peas
    green: 3 green onions, bruised | none
    garlic: 2 cloves garlic, chopped | none
    thyme: 4 sprigs thyme
    allspice: 0.5 tsp ground allspice
    chili: 1 Scotch bonnet, left whole | none
    salt: 1.25 tsp salt
    rice: 380 g long-grain rice, rinsed
  steps: |
    Simmer {coconut,water,beans,green,garlic,thyme,allspice,chili,salt} in a saucepan on medium for 5 minutes, until fragrant. Take care not to burst {chili}.
    leave: Stir in {rice}, cover tightly and cook on low for 18 minutes, until the liquid is absorbed.
    Leave covered off the heat for 5 minutes. Pick out {thyme,green,chili} and fluff with a fork.

- name: Curry goat
  aka: [jamaican curry goat, goat curry, curried goat, curry mutton]
  title: 'Jamaican curry {meat}'
  about: slow, peppery and falling off the bone; a rich, hot Jamaican curry for celebrations
  cuisine: Caribbean
  kind: curry
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    meat (braise): 1300 g goat | 1100 g stewing lamb | 1100 g stewing beef
    curry: 4 tbsp curry powder
    allspice: 1 tsp ground allspice
    garlic: 5 cloves garlic, chopped | none
    ginger: 25 g ginger, grated | none
    salt: 2 tsp salt
    oil: 3 tbsp vegetable oil
    onion: 2 onions, chopped | none
    thyme: 6 sprigs thyme
    chili: 1 Scotch bonnet, pierced | none
    water: 800 ml water
    potatoes: 400 g potatoes, peeled, in 3 cm chunks | none
    side: use steamed rice | use coconut rice | use warm flatbread
  steps: |
    rest: Rub {meat} with {curry/2,allspice,garlic,ginger,salt} and chill for 2 hours.
    Stir {curry} in {oil} in a heavy pot on medium for 1 minute, until it darkens. Add the meat and turn on medium-high for 10 minutes, until browned all over.
    leave: Add {onion,thyme,chili,water}. Cover and simmer on low for {meat.time}, until almost falling apart.
    leave: Add {potatoes}. Simmer uncovered for 25 minutes, until the sauce is thick and clinging. Remove {thyme,chili}.

- name: Jamaican curry chicken
  aka: [caribbean chicken curry, trini curry chicken, jamaican chicken curry]
  title: 'Jamaican {meat} curry'
  about: golden, thyme-scented curry thickened with potato; warming, peppery home cooking without dairy
  cuisine: Caribbean
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 2 tbsp vegetable oil
    onion: 1 onion, chopped | none
    curry: 2.5 tbsp curry powder
    allspice: 0.5 tsp ground allspice
    garlic: 4 cloves garlic, chopped | none
    ginger: 15 g ginger, grated | none
    potatoes: 350 g potatoes, peeled, in 2 cm cubes
    carrot: 2 carrots, sliced | bell pepper | none
    thyme: 4 sprigs thyme
    chili: 1 Scotch bonnet, left whole | none
    stock: 450 ml chicken stock | 400 ml coconut milk
    salt: 0.75 tsp salt
    meat (simmer): 650 g chicken thigh | chicken drumstick | shrimp | chickpeas
    side: use steamed rice | use warm flatbread | use @starch-side
  steps: |
    Heat {oil} in a heavy pot on medium. Soften {onion} for 4 minutes. Add {curry,allspice,garlic,ginger} and stir for 2 minutes, until toasty and dark gold.
    leave: Add {potatoes,carrot,thyme,chili,stock,salt}. Cover and simmer for 12 minutes, until the cubes begin to soften.
    leave: Add {meat} and simmer uncovered for {meat.time}, until {meat.done}.
    Remove {thyme,chili}, and crush some of {potatoes} into the sauce until it coats a spoon.

- name: Jamaican oxtail
  aka: [oxtail stew, oxtail and butter beans, braised oxtail]
  title: 'Jamaican {meat} stew'
  about: dark, sticky and meltingly tender with butter beans; a rich, slow Sunday braise
  cuisine: Caribbean
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 20
  roles:
    meat (braise): 1300 g oxtail | 900 g beef shank | 1100 g beef short rib
    browning: 2 tsp browning sauce | dark soy sauce
    sugar: 1 tbsp brown sugar
    allspice: 1 tsp ground allspice
    salt: 1 tsp salt
    oil: 1 tbsp vegetable oil
    onion: 1 onion, chopped | none
    carrots: 2 carrots, thickly sliced
    garlic: 4 cloves garlic, chopped | none
    ketchup: 2 tbsp ketchup
    stock: 700 ml beef stock
    thyme: 5 sprigs thyme
    chili: 1 Scotch bonnet, left whole | none
    beans: 1 can butter beans, drained | none
    side: use steamed rice | use coconut rice
  steps: |
    Rub {meat} with {browning,sugar,allspice,salt}. Sear in {oil} in a heavy pot on medium-high for 10 minutes, until very dark on all sides.
    Add {onion,carrots,garlic} and stir for 4 minutes, until they take on the colour.
    leave: Add {ketchup,stock,thyme,chili}. Cover and simmer on low for {meat.time}, until {meat.done}.
    Skim the fat from the stew and remove {thyme,chili}. Add {beans}. Bubble uncovered for 12 minutes, until the sauce is sticky.

- name: Brown stew chicken
  aka: [jamaican brown stew chicken, stew chicken, trini stew chicken]
  about: caramel-dark, sweet and savoury gravy with peppers and thyme; everyday Caribbean comfort food
  cuisine: Caribbean
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    chicken (braise): 6 bone-in chicken thighs, skin removed | chicken drumstick | chicken thigh
    allspice: 1 tsp ground allspice
    salt: 1.25 tsp salt
    oil: 1 tbsp vegetable oil
    sugar: 2 tbsp brown sugar
    onion: 1 onion, sliced | none
    bell: 1 bell pepper, sliced
    carrot: 2 carrots, sliced | none
    garlic: 4 cloves garlic, chopped | none
    ketchup: 3 tbsp ketchup
    thyme: 4 sprigs thyme
    chili: 1 Scotch bonnet, left whole | none
    water: 350 ml water
    side: use steamed rice | use coconut rice | use @starch-side
  steps: |
    Dry {chicken} and season with {allspice,salt}.
    Melt {sugar} in {oil} in a wide pot on medium for 3 minutes, until frothing and dark brown. Add the meat at arm's length and turn for 8 minutes, until well coloured.
    Stir in {onion,bell,carrot,garlic} for 3 minutes, then {ketchup,thyme,chili,water}.
    leave: Cover and simmer on low for {chicken.time}, until {chicken.done}.
    Remove {thyme,chili}, then boil the stew uncovered for 5 minutes, until glossy.

- name: Ropa vieja
  aka: [cuban shredded beef]
  title: Ropa vieja (Cuban shredded beef)
  about: long shreds of beef in a sweet pepper and tomato sauce with olives; mild, slow Cuban comfort food
  cuisine: Caribbean
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 18
  roles:
    meat (braise): 1000 g flank steak, in 4 pieces | beef chuck, in 4 pieces
    salt: 1.5 tsp salt
    oil: 2 tbsp olive oil
    onion: 2 onions, sliced | none
    bell: 3 bell peppers, sliced
    garlic: 6 cloves garlic, chopped | none
    cumin: 2 tsp ground cumin
    oregano: 2 tsp dried oregano
    paprika: 2 tsp paprika | none
    wine: 120 ml white wine | none
    tomatoes: 400 g crushed tomatoes
    stock: 250 ml beef stock
    olives: 80 g green olives, halved | none
    vinegar: 2 tsp red wine vinegar
    side: use steamed rice | use @starch-side
  steps: |
    Season {meat} with {salt} and brown in {oil} in a heavy pot on high for 4 minutes a side. Lift out.
    Soften {onion,bell} on medium for 10 minutes. Stir in {garlic,cumin,oregano,paprika}, then {wine,tomatoes,stock}.
    leave: Return the meat, cover and simmer on low for {meat.time}, until its fibres part easily.
    Pull the meat into long shreds, add {olives,vinegar} and simmer uncovered for 10 minutes, until the sauce has soaked in.

- name: Cuban sandwich
  aka: [cubano, cubano sandwich]
  about: roast pork, ham, Swiss and pickles pressed thin and crisp; a hot, tangy lunch from leftovers
  cuisine: Caribbean
  kind: sandwich
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    rolls: 2 sub rolls, split
    mustard: 1.5 tbsp yellow mustard
    cheese: 4 slices Swiss cheese
    pork: 140 g cooked pork, thinly sliced | cooked turkey
    ham: 4 slices ham | deli turkey
    pickles: 2 dill pickles, sliced lengthways
    butter: 20 g butter, soft
  steps: |
    Spread the insides of {rolls} with {mustard} and fill with {cheese/2}, {pork,ham,pickles}, then {cheese}. Smear the outsides with {butter}.
    {batches:2} Lay in a frying pan on medium-low and weigh down with a second, heavy pan. Cook for 4 minutes a side, until flat, crisp and melting. Cut on a long diagonal.

- name: Picadillo
  aka: [cuban picadillo, picadillo cubano]
  title: 'Cuban {meat} picadillo'
  about: sweet and salty mince with olives and raisins; a cheap, quick Cuban skillet supper
  cuisine: Caribbean
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 1 tbsp olive oil
    meat (saute): 500 g lean ground beef | @mince | cooked lentils
    onion: 1 onion, diced | none
    bell: 1 green bell pepper, diced
    garlic: 3 cloves garlic, chopped | none
    cumin: 2 tsp ground cumin
    oregano: 1 tsp dried oregano
    passata: 250 g passata
    water: 100 ml water
    olives: 60 g green olives, sliced | none
    raisins: 40 g raisins | none
    salt: 0.5 tsp salt
    vinegar: 2 tsp red wine vinegar
    side: use steamed rice | use @starch-side
  steps: |
    Fry {meat,onion,bell} in {oil} in a wide frying pan on medium-high for {meat.time}, until {meat.done}. Stir in {garlic,cumin,oregano}.
    leave: Add {passata,water,olives,raisins,salt} and simmer on low for 10 minutes, until thick but still spoonable.
    Stir in {vinegar} just before serving.

- name: Pernil
  aka: [puerto rican roast pork, mojo pork, cuban roast pork, lechon asado]
  title: Pernil garlic roast pork
  about: garlicky, citrus-marinated pork that shreds under crackling skin; the Puerto Rican Christmas roast
  cuisine: Caribbean
  kind: roast
  meals: [dinner]
  serves: 8
  batch: true
  prep: 15
  roles:
    garlic: 12 cloves garlic
    salt: 1 tbsp salt
    oregano: 1 tbsp dried oregano
    pepper: 2 tsp black pepper
    orange: 100 ml orange juice
    lime: 4 tbsp lime juice
    pork: 1800 g pork shoulder, in one piece, skin on
    water: 300 ml water
    side: use steamed rice | use @starch-side
  steps: |
    Pound {garlic,salt,oregano,pepper} to a paste and stir in {orange,lime}.
    rest: Stab the flesh of {pork} all over and push the paste into the holes, keeping the skin dry. Chill uncovered for 8 hours.
    oven: 160
    leave: Set {pork} skin up in a tin with {water}, cover with foil and roast for 3 hours. Uncover and roast for 1 hour, until a fork twists freely.
    Raise the oven to 240 °C and roast for 15 minutes, until the skin blisters and sounds hard when tapped.
    rest: Leave out of the oven for 20 minutes. Pull the meat into chunks and break the skin over the top.

- name: Jamaican beef patties
  aka: [jamaican patties, jamaican patty]
  title: 'Jamaican {meat} patties'
  about: flaky yellow pastry around peppery, curried mince; hot, spicy hand-held bakery food
  cuisine: Caribbean
  kind: pie
  meals: [lunch, snack]
  serves: 6
  prep: 35
  roles:
    flour!: 320 g all-purpose flour
    turmeric: 2 tsp ground turmeric
    salt: 1.5 tsp salt
    butter: 160 g butter, frozen and grated
    water: 120 ml water, very cold
    meat (saute): 400 g lean ground beef | ground chicken | vegan mince
    oil: 2 tsp vegetable oil
    onion: 1 onion, finely diced | none
    chili: 1 Scotch bonnet, seeded and finely chopped | none
    curry: 2 tsp curry powder
    allspice: 0.5 tsp ground allspice
    thyme: 1 tsp dried thyme
    stock: 200 ml beef stock
    crumbs: 30 g breadcrumbs
  steps: |
    rest: Toss {flour,turmeric,salt/2} with {butter}, add {water} and press into a dough. Wrap and chill for 45 minutes.
    meanwhile: Fry {meat,onion,chili} in {oil} in a frying pan on medium-high for {meat.time}, until {meat.done}. Add {curry,allspice,thyme,salt,stock,crumbs} and simmer for 5 minutes, to a soft paste. Spread out to cool.
    oven: 200
    Roll the dough to 3 mm between sheets of baking paper and cut rounds, 13 cm across. Fill, fold, seal with a fork and prick the tops.
    leave: Bake on a lined tray for 25 minutes, until crisp and browned underneath.

- name: Ackee and saltfish
  aka: [saltfish and ackee, ackee and salt cod]
  about: buttery ackee with salty flakes of fish, peppers and thyme; Jamaica's weekend breakfast
  cuisine: Caribbean
  kind: pan-fry
  meals: [breakfast, lunch]
  serves: 4
  prep: 15
  roles:
    fish: 250 g salt cod, boneless
    oil: 3 tbsp vegetable oil
    onion: 1 onion, sliced | none
    bell: 1 red bell pepper, sliced
    chili: 0.5 Scotch bonnet, seeded and finely chopped | none
    tomatoes: 2 tomatoes, diced
    thyme: 1 tsp dried thyme
    ackee: 1 can ackee, drained
    pepper: 0.5 tsp black pepper
    side: use steamed rice | use crusty bread | none
  steps: |
    rest: Soak {fish} in cold water in the fridge for 8 hours, changing the water twice.
    leave: Simmer in a saucepan of fresh water for 15 minutes, until flaking and {fish.safe}. Drain {fish} and pull into flakes, feeling for bones.
    Soften {onion,bell,chili} in {oil} in a frying pan on medium for 5 minutes. Add {tomatoes,thyme,fish} and fry for 4 minutes, until moist and glossy.
    Lay {ackee} on top, cover and warm for 3 minutes. Add {pepper} and fold just once, as it breaks easily.

- name: Tostones
  aka: [patacones, fried green plantains]
  title: Tostones (twice-fried plantains)
  about: smashed, salty and very crunchy with a garlic and lime dip; a Caribbean snack or side
  cuisine: Caribbean
  kind: side
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    plantains: 3 plantains, green
    oil: 400 ml vegetable oil, for deep-frying
    salt: 0.5 tsp salt
    garlic: 2 cloves garlic, grated | none
    lime: 2 tbsp lime juice
    olive: 2 tbsp olive oil
  steps: |
    Score the skins of {plantains} lengthways, prise them off and cut the flesh into 3 cm lengths.
    Heat {oil} in a deep frying pan on medium for 5 minutes, to 160 °C. Fry the pieces for 3 minutes a side, until yellow and tender but not brown.
    Drain and flatten each to 1 cm under a glass.
    {batches:2} Fry again at 190 °C for 90 seconds a side, until golden and crisp.
    Sprinkle with {salt}. Whisk {garlic,lime,olive} for dipping.
