# Model-written.
- name: Jollof rice
  aka: [jollof, nigerian jollof rice, chicken jollof, party jollof]
  title: '[{meat} ]jollof rice'
  about: smoky, spicy red rice steamed in pepper and tomato; West African party food for a crowd
  cuisine: African
  kind: rice
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    bell: 2 red bell peppers, chopped
    tomatoes: 3 tomatoes, chopped | 300 g canned tomatoes
    chili: 1 Scotch bonnet, seeded | none
    onion: 2 onions, sliced | none
    oil: 4 tbsp vegetable oil
    meat (saute): 500 g chicken thigh | shrimp | sirloin steak | none
    paste: 3 tbsp tomato paste
    curry: 2 tsp curry powder
    thyme: 1 tsp dried thyme
    rice: 320 g parboiled rice, rinsed | long-grain rice
    stock: 420 ml chicken stock
    salt: 1.25 tsp salt
    veg: none | 200 g mixed vegetables | 150 g peas
    bay: 2 bay leaves | none
  steps: |
    Blend {bell,tomatoes,chili,onion/2} until smooth.
    Heat {oil} in a heavy pot on medium-high. Season {meat} with {salt/3}, fry for {meat.time}, until {meat.done}, and lift out. Soften {onion} for 4 minutes. Stir in {paste,curry,thyme} for 2 minutes, until rust-coloured.
    Pour in the purée and fry on medium for 12 minutes, stirring, until reduced by half and the fat rises.
    leave: Stir in {rice,stock,bay,salt}. Seal with foil and the lid, and steam on low for 25 minutes, until the grains are tender and separate.
    Fold in {meat,veg}. Cover and cook on medium for 4 minutes, until it crackles and catches a little underneath, which gives the smoky taste.

- name: Peri-peri chicken
  aka: [piri piri chicken, peri peri chicken thighs, mozambican chicken, nandos]
  title: 'Peri-peri {meat}'
  about: hot, lemony and garlicky with charred edges; a spicy southern African takeout favourite
  cuisine: African
  kind: roast
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    bell: 150 g roasted red peppers
    chili: 5 bird's eye chilies | 2 red chilies
    garlic: 5 cloves garlic | none
    paprika: 1 tbsp smoked paprika
    oregano: 1 tsp dried oregano
    lemon: 4 tbsp lemon juice
    vinegar: 1 tbsp red wine vinegar
    oil: 3 tbsp olive oil
    salt: 1.25 tsp salt
    meat (roast): 6 bone-in chicken thighs | chicken leg | chicken wing | chicken breast | shell-on shrimp
    side: use potato wedges | use @starch-side
    greens: none | use quick slaw | use @vegetable-side
  steps: |
    Blend {bell,chili,garlic,paprika,oregano,lemon,vinegar,oil,salt} until smooth. Put half aside in a small saucepan.
    rest: Coat {meat} in the other half and chill for 1 hour.
    oven: 220
    leave: Roast {meat} on a lined tray for {meat.time}, until charred in places and {meat.safe}.
    meanwhile: Simmer the reserved sauce on low for 5 minutes, until it loses its raw bite, to brush on at the table.

- name: Peanut stew
  aka: [west african peanut stew, maafe, mafe, groundnut stew, african peanut soup]
  title: 'West African {meat} peanut stew'
  about: rich, nutty and gently hot with sweet potato; a creamy, dairy-free pot for cold nights
  cuisine: African
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 1 tbsp vegetable oil
    onion: 1 onion, diced | none
    garlic: 3 cloves garlic, chopped | none
    ginger: 25 g ginger, grated
    paste: 3 tbsp tomato paste
    cayenne: 0.5 tsp cayenne pepper | none
    peanut!: 120 g peanut butter
    stock: 750 ml chicken stock
    salt: 0.5 tsp salt
    meat (simmer): 500 g chicken thigh | chicken drumstick | chickpeas
    root (simmer): 400 g sweet potato | @root | butternut squash
    greens (simmer): 120 g spinach | @leafy | none
    lime: 1 tbsp lime juice
    side: use steamed rice | use @starch-side | none
  steps: |
    Heat {oil} in a heavy pot on medium. Soften {onion} for 5 minutes. Add {garlic,ginger,paste,cayenne} and stir for 2 minutes, until the mixture darkens.
    Work in {peanut}, then {stock,salt} a little at a time. Simmer for 5 minutes, until smooth.
    {cook meat,root,greens}
    Stir well along the base, where it likes to stick, and sharpen with {lime}.

- name: Doro wat
  aka: [doro wot, ethiopian chicken stew]
  title: Doro wat (Ethiopian chicken stew)
  about: deep red, hot and buttery with slow-cooked onions and berbere; an Ethiopian feast-day stew
  cuisine: African
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 20
  roles:
    chicken (braise): 8 chicken drumsticks, skin removed | chicken thigh
    lemon: 2 tbsp lemon juice
    salt: 1.25 tsp salt
    onions!: 6 red onions, very finely chopped
    ghee: 60 g ghee
    berbere: 3 tbsp berbere
    garlic: 5 cloves garlic, grated | none
    ginger: 20 g ginger, grated
    water: 300 ml water
    eggs: 4 hard-boiled eggs, pricked | none
    cardamom: 0.25 tsp ground cardamom | none
    bread: 4 injera | 4 flatbreads | none
  steps: |
    Rub {chicken} with {lemon,salt/2} and keep in the fridge.
    Cook {onions} with {salt} in a dry heavy pot on medium-low for 30 minutes, stirring often, until collapsed and pasty.
    Add {ghee,berbere,garlic,ginger} and fry for 10 minutes, until dark red, adding a splash of water if it sticks.
    leave: Add the meat and {water}. Cover and simmer on low for {chicken.time}, until {chicken.done}.
    Add {eggs,cardamom}. Simmer uncovered for 8 minutes, until very thick. Scoop up with {bread}.

- name: Misir wat
  aka: [misir wot, ethiopian lentils, ethiopian red lentil stew]
  title: Misir wat (Ethiopian lentil stew)
  about: thick, fiery red lentils with berbere; a cheap, warming vegan stew from the cupboard
  cuisine: African
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 4 tbsp vegetable oil | ghee
    onion: 2 red onions, finely chopped | none
    garlic: 4 cloves garlic, grated | none
    ginger: 15 g ginger, grated | none
    berbere: 2 tbsp berbere
    paste: 2 tbsp tomato paste
    lentils: 280 g red lentils, rinsed
    water: 850 ml water
    salt: 1 tsp salt
    bread: 4 injera | 4 flatbreads | none
    greens: none | use garlic greens | use tomato salad
  steps: |
    Heat {oil} in a saucepan on medium. Fry {onion} for 10 minutes, until soft and browning.
    Stir in {garlic,ginger,berbere/2,paste} for 2 minutes, until the fat runs red.
    leave: Add {lentils,water} and simmer on low for 25 minutes, stirring now and then, until thick enough to hold a scoop.
    Stir in {berbere,salt} and cook for 2 minutes more. Spoon onto {bread}.

- name: Suya
  aka: [beef suya, nigerian suya, chicken suya, suya skewers]
  title: '{meat} suya skewers'
  about: thin, smoky skewers crusted with hot peanut spice; fiery Nigerian night-market street food
  cuisine: African
  kind: skewers
  meals: [dinner, snack]
  serves: 4
  prep: 20
  roles:
    peanuts!: 70 g peanuts, roasted
    paprika: 2 tsp smoked paprika
    ginger: 2 tsp ground ginger
    cayenne: 1 tsp cayenne pepper
    garlic: 1 tsp garlic powder | none
    salt: 1 tsp salt
    meat: 600 g sirloin steak, in 5 mm slices | chicken thigh | lamb leg steak
    oil: 2 tbsp vegetable oil
    onion: 1 red onion, thinly sliced | none
    tomato: 2 tomatoes, sliced | none
    side: none | use steamed rice | use warm flatbread
  steps: |
    Pound {peanuts} to a dry powder and mix with {paprika,ginger,cayenne,garlic,salt}. Keep a spoonful aside.
    rest: Weave {meat} flat onto skewers, brush with {oil} and press into the mixture. Chill for 30 minutes.
    {batches:4} Cook under a hot grill for 4 minutes a side, until crusty at the edges and {meat.safe}.
    Dust with the reserved spoonful. Serve with {onion,tomato}.

- name: Egusi soup
  aka: [egusi, egusi stew, melon seed soup]
  title: 'Egusi soup with {meat}'
  about: thick, nutty curds of melon seed with greens and hot pepper; a rich Nigerian classic
  cuisine: African
  kind: stew
  meals: [lunch, dinner]
  serves: 6
  prep: 20
  roles:
    meat (braise): 700 g stewing beef | goat | chicken thigh
    stock: 900 ml beef stock
    salt: 1 tsp salt
    bell: 2 red bell peppers, chopped
    onion: 1 onion, chopped | none
    chili: 1 Scotch bonnet, seeded | none
    egusi: 200 g egusi, ground | pumpkin seeds, ground
    oil: 5 tbsp palm oil
    dried: 20 g dried shrimp, ground | none
    fish: 1 smoked mackerel, flaked | none
    greens: 300 g spinach, chopped | kale
    side: use steamed rice | use @starch-side
  steps: |
    leave: Simmer {meat} with {stock,salt} in a covered saucepan on low for {meat.time}, until {meat.done}.
    meanwhile: Blend {bell,onion,chili} coarsely. Stir {egusi} with enough warm water to make a stiff paste.
    Fry the purée in {oil} in a wide pot on medium for 8 minutes, until thick. Ladle in the meat's cooking liquid.
    leave: Drop in spoonfuls of the paste, cover and simmer for 15 minutes without stirring, until set into soft lumps.
    Break up the lumps a little, add {meat,dried,fish,greens} and simmer for 6 minutes, until the leaves are tender.

- name: Chicken yassa
  aka: [yassa, poulet yassa, yassa poulet, senegalese lemon chicken]
  about: tangy lemon and mustard chicken under a heap of sweet onions; bright Senegalese home cooking
  cuisine: African
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    chicken (braise): 6 bone-in chicken thighs | chicken drumstick | chicken leg
    onions!: 5 onions, sliced
    lemon: 100 ml lemon juice
    mustard: 2 tbsp Dijon mustard
    garlic: 4 cloves garlic, grated | none
    salt: 1 tsp salt
    oil: 2 tbsp vegetable oil
    stock: 200 ml chicken stock
    chili: 1 Scotch bonnet, left whole | none
    olives: 60 g green olives | none
    side: use steamed rice | use couscous
  steps: |
    rest: Toss {chicken,onions} with {lemon,mustard,garlic,salt} and chill for 2 hours.
    Lift out the meat, dry it and brown in {oil} in a wide pot on medium-high for 5 minutes a side. Set aside.
    Lift {onions} into the pot and cook on medium for 15 minutes, until golden and jammy. Add the marinade and {stock} and bring to a full boil.
    leave: Return the meat[ with {chili,olives}], cover and simmer on low for {chicken.time}, until {chicken.done}. Discard {chili}.

- name: Bobotie
  aka: [south african bobotie, cape malay bobotie]
  title: 'Bobotie (curried {meat} bake)'
  about: mild, fruity curried mince under a golden egg topping; sweet and savoury South African comfort food
  cuisine: African
  kind: casserole
  meals: [dinner]
  serves: 6
  prep: 15
  roles:
    bread: 2 slices white bread
    milk: 350 ml milk
    oil: 1 tbsp vegetable oil
    onion: 2 onions, diced | none
    meat (saute): 750 g lean ground beef | ground lamb | cooked lentils
    curry: 2 tbsp curry powder
    chutney: 3 tbsp mango chutney | apricot jam
    raisins: 60 g golden raisins | none
    vinegar: 1 tbsp apple cider vinegar
    salt: 1.5 tsp salt
    eggs!: 3 eggs
    turmeric: 0.5 tsp ground turmeric
    bay: 4 bay leaves | none
    side: use steamed rice | use @starch-side
  steps: |
    oven: 180
    Soak {bread} in {milk}. Heat {oil} in a wide pan on medium-high. Soften {onion} for 6 minutes. Add {meat,curry} and fry for {meat.time}, until {meat.done}.
    Squeeze out {bread}, keeping the liquid, and mash it into the pan with {chutney,raisins,vinegar,salt}. Press level in a baking dish.
    leave: Beat {eggs,turmeric} with the saved liquid and pour over. Lay {bay} on top. Bake for 35 minutes, until set and golden.
    Lift off {bay}. Cut the bobotie into squares.

- name: Koshari
  aka: [koshary, kushari, egyptian koshari]
  title: Koshari (Egyptian lentils, rice and pasta)
  about: lentils, rice and macaroni under tangy tomato sauce and crisp onions; cheap, filling vegan street food
  cuisine: African
  kind: bowl
  meals: [lunch, dinner]
  serves: 6
  prep: 15
  roles:
    lentils: 200 g brown lentils, rinsed
    water: 850 ml water
    rice: 200 g long-grain rice, rinsed
    salt: 2 tsp salt
    onions: 3 onions, thinly sliced | none
    oil: 6 tbsp vegetable oil
    garlic: 5 cloves garlic, chopped | none
    cumin: 2 tsp ground cumin
    flakes: 0.5 tsp chili flakes | none
    passata: 700 g passata
    vinegar: 2 tbsp white vinegar
    pasta (boil): 180 g ditalini | macaroni
    chickpeas: 1 can chickpeas, drained | none
  steps: |
    leave: Simmer {lentils} in {water} in a covered saucepan for 15 minutes, until half tender. Add {rice,salt/2}, cover and cook on low for 18 minutes, until dry.
    meanwhile: Heat {oil} in a wide frying pan on medium-high. Fry {onions} for 18 minutes, until dark brown, and lift onto kitchen paper. Spoon out most of the fat. Stir {garlic,cumin,flakes} in the pan for 30 seconds, add {passata,salt} and simmer for 12 minutes, until thick. Add {vinegar}.
    Boil {pasta} in a pot of water for {pasta.time}, until tender[, adding {chickpeas} at the end to warm]. Drain.
    Heap {rice,lentils} in bowls, cover with {pasta,chickpeas} and ladle on the sauce. Crown with {onions}.

- name: Red red
  aka: [ghanaian red red, black-eyed pea stew, ghanaian bean stew]
  title: Red red bean stew with fried plantain
  about: gingery black-eyed peas in red palm oil with sweet plantain; a cheap vegan lunch from Ghana
  cuisine: African
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    palm: 4 tbsp palm oil | vegetable oil
    onion: 2 onions, diced | none
    ginger: 25 g ginger, grated
    chili: 1 Scotch bonnet, seeded and chopped | none
    paste: 1 tbsp tomato paste
    tomatoes: 400 g canned tomatoes
    beans: 3 cans black-eyed peas, drained
    water: 200 ml water
    salt: 1 tsp salt
    plantains: 3 plantains, very ripe, sliced on the slant
    oil: 2 tbsp vegetable oil
  steps: |
    Warm {palm} in a saucepan on medium. Fry {onion} for 7 minutes, until golden. Add {ginger,chili,paste,tomatoes} and cook for 8 minutes, until the fat separates.
    leave: Add {beans,water,salt} and simmer on low for 12 minutes, crushing some, until thick.
    meanwhile: Fry {plantains} in {oil} in a wide frying pan on medium for 3 minutes a side, until caramelised, to serve alongside.

- name: Bunny chow
  aka: [durban bunny chow, durban curry]
  title: '{meat} bunny chow'
  about: hot Durban curry spooned into a hollowed loaf; messy, filling South African street food
  cuisine: African
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 2 tbsp vegetable oil
    onion: 1 onion, diced | none
    leaves: 10 curry leaves | none
    curry: 2 tbsp curry powder
    chili: 2 tsp Kashmiri chili powder | none
    paste: 1.5 tbsp ginger garlic paste | 20 g ginger, grated
    tomatoes: 2 tomatoes, chopped
    meat (braise): 550 g stewing lamb | chicken thigh | butter beans
    water: 400 ml water
    salt: 1 tsp salt
    potatoes: 300 g potatoes, peeled, in 2 cm cubes
    masala: 1 tsp garam masala
    bread: 450 g white bread, unsliced
    carrot: 1 carrot, grated | none
  steps: |
    Heat {oil} in a heavy pot on medium. Fry {onion,leaves} for 6 minutes, until golden. Add {curry,chili,paste,tomatoes} and cook for 5 minutes, to a thick paste.
    leave: Stir in {meat,water,salt}. Cover and simmer on low for {meat.time}, until {meat.done}.
    leave: Add {potatoes,masala} and simmer for 20 minutes, until soft at the corners. Keep it saucy.
    Cut {bread} into blocks (one for each serving) and hollow each, leaving a thick base. Fill to overflowing, with the soft middles alongside for dipping. Top with {carrot}.

- name: Kuku paka
  aka: [swahili coconut chicken, kenyan chicken curry]
  title: Kuku paka (Swahili coconut chicken)
  about: charred chicken in a mild, lemony coconut sauce; a creamy curry from the Kenyan coast
  cuisine: African
  kind: curry
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    chicken (grill): 650 g chicken thigh | chicken drumstick
    garlic: 4 cloves garlic, grated | none
    ginger: 20 g ginger, grated
    lemon: 3 tbsp lemon juice
    salt: 1.25 tsp salt
    oil: 1 tbsp vegetable oil
    onion: 1 onion, finely chopped | none
    chili: 2 green chilies, slit | none
    tomatoes: 2 tomatoes, grated
    cumin: 1 tsp ground cumin
    coriander: 1 tsp ground coriander
    turmeric: 0.5 tsp ground turmeric
    coconut: 400 ml coconut milk
    herb: 10 g cilantro, chopped | none
    side: use steamed rice | use warm flatbread
  steps: |
    Rub {chicken} with {garlic/2,ginger/2,lemon/2,salt/2}.
    leave: Cook under a hot grill for {chicken.time}, turning once, until {chicken.done}.
    meanwhile: Heat {oil} in a wide pan on medium. Soften {onion} for 5 minutes. Add {garlic,ginger,chili,tomatoes,cumin,coriander,turmeric,salt} and fry for 5 minutes, until dry.
    Add {coconut} and the meat. Simmer gently for 10 minutes, until the sauce clings, then stir in {lemon,herb}.

- name: Chakalaka
  aka: [south african chakalaka, spicy bean relish]
  title: Chakalaka spicy bean relish
  about: curried peppers, carrot and beans, warm or cold; the spicy side at a South African barbecue
  cuisine: African
  kind: side
  meals: [snack]
  serves: 6
  prep: 15
  roles:
    oil: 3 tbsp vegetable oil
    onion: 1 onion, diced | none
    bell: 2 bell peppers, diced
    chili: 2 green chilies, chopped | none
    ginger: 15 g ginger, grated | none
    curry: 1.5 tbsp curry powder
    carrots: 4 carrots, coarsely grated
    tomatoes: 3 tomatoes, chopped
    salt: 0.5 tsp salt
    beans: 1 can baked beans
  steps: |
    Soften {onion,bell} in {oil} in a wide pan on medium for 5 minutes. Stir in {chili,ginger,curry} for 1 minute.
    Add {carrots,tomatoes,salt} and cook for 10 minutes, until thick, with a little crunch left.
    Fold in {beans} and simmer for 4 minutes, until hot. Serve warm or chilled.
