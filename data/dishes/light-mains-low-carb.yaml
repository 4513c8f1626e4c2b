# Model-written.
- name: Lemon salmon with asparagus and almonds
  aka: [salmon and asparagus, sheet pan salmon and asparagus]
  title: 'Lemon {fish} with {veg}'
  about: bright, light and quick from one tray; a low-carb spring dinner
  cuisine: International
  kind: traybake
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    fish: 360 g salmon, in fillets | trout
    veg: 350 g asparagus, trimmed | broccolini
    oil: 2 tbsp olive oil
    salt: 0.5 tsp salt
    zest: 1 tsp lemon zest
    nuts: 25 g sliced almonds | none
    lemon: 1 tbsp lemon juice
    herb: 1 tbsp dill, chopped | parsley | none
  steps: |
    oven: 220
    Lay {fish} on a lined tray with {veg} around. Rub everything with {oil,salt,zest}.
    leave: Roast for 12 minutes[, adding {nuts} halfway], until the stems are tender and the fish is flaking and {fish.safe}.
    Sprinkle with {lemon,herb}.

- name: Salmon with avocado salsa
  aka: [avocado salmon, chili-lime salmon]
  title: '{fish} with avocado salsa'
  about: smoky, crusted fish under cool lime and avocado; a fresh summer keto dinner
  cuisine: Mexican
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    avocado: 200 g avocado, diced
    cucumber: 150 g cucumber, diced | none
    herb: 10 g cilantro, chopped | none
    lime: 2 tbsp lime juice
    salt: 0.5 tsp salt
    fish (pan-fry): 340 g salmon | tuna steak | mahi mahi | swordfish
    spice: 1 tsp smoked paprika + 0.5 tsp ground cumin
    oil: 1 tbsp olive oil
  steps: |
    Fold {avocado,cucumber,herb} with {lime,salt/2}.
    Rub {fish} with {spice,salt}. Fry in {oil} in a non-stick pan on medium-high for {fish.half} a side, until {fish.done}.
    Spoon the dressed {avocado.name} over the hot fish.

- name: Salmon Florentine
  aka: [creamy spinach salmon, salmon with creamed spinach]
  title: '{fish} Florentine'
  about: golden fillets in garlicky creamed spinach; a rich one-pan keto supper
  cuisine: French
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    fish (pan-fry): 300 g salmon | @white-fish | trout
    salt: 0.5 tsp salt
    oil: 1 tbsp olive oil
    garlic: 2 cloves garlic, chopped | none
    spinach: 250 g spinach
    cream: 120 ml heavy cream
    nutmeg: 1 pinch nutmeg | none
    lemon: 2 tsp lemon juice
  steps: |
    Season {fish} with {salt/2} and fry in {oil} in a wide pan on medium-high for {fish.half} a side, until {fish.done}. Lift onto a warm plate.
    Turn the heat to medium. Stir {garlic} in the pan for 30 seconds. Add {spinach} by the handful and stir for 3 minutes, until wilted and dry.
    Add {cream,nutmeg,salt} and bubble for 2 minutes, until it clings to the leaves. Stir in {lemon} and set {fish} on top.

- name: Cod with brown butter and broccoli
  aka: [brown butter cod, cod with capers]
  title: '{fish} with brown butter and {veg}'
  about: flaky fish in nutty butter with sharp capers; a fast, low-carb bistro plate
  cuisine: French
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    veg (boil): 300 g broccoli | @green-vegetable
    fish (pan-fry): 420 g cod | @white-fish
    salt: 0.5 tsp salt
    oil: 1.5 tbsp olive oil
    butter: 55 g butter
    capers: 1 tbsp capers | none
    lemon: 1 tbsp lemon juice
    herb: 1 tbsp parsley, chopped | none
  steps: |
    Boil {veg} in a saucepan of water for {veg.time}, until {veg.sign}. Drain and cover.
    Season {fish} with {salt} and fry in {oil} in a non-stick pan on medium-high for {fish.half} a side, until {fish.done}. Plate with {veg}.
    Wipe the pan and melt {butter} on medium for 2 minutes, until the foam subsides and it smells toasty and turns brown. Off the heat, add {capers,lemon,herb} and pour over everything.

- name: Mackerel with fennel and olive salad
  aka: [pan-fried mackerel, crispy mackerel]
  title: 'Crisp {fish} with fennel salad'
  about: crisp-skinned oily fish with a crunchy, lemony salad; light Mediterranean cooking
  cuisine: Italian
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    fennel: 230 g fennel, shaved
    olives: 50 g green olives, torn | none
    leaves (raw): 40 g arugula | @salad-leaf | none
    lemon: 2 tbsp lemon juice
    oil: 2.5 tbsp olive oil
    salt: 0.5 tsp salt
    fish: 340 g mackerel, in skin-on fillets | trout | sea bass
  steps: |
    Toss {fennel,olives} with {lemon,oil/2,salt/2}.
    Dry {fish} and season with {salt}. Fry skin down in {oil} on medium-high for 4 minutes, pressing flat at first, until the skin is crisp. Turn and cook for 1 minute, until {fish.safe}.
    Fold {leaves} through the salad. Serve {fish} on top, skin up.

- name: Pesto zucchini noodles with shrimp
  aka: [zoodles, zucchini noodles, shrimp zoodles, courgetti]
  title: 'Pesto zucchini noodles with {protein}'
  about: green, garlicky and fast; a light low-carb answer to a pasta craving
  cuisine: Italian
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    protein (saute): 350 g shrimp | chicken breast | salmon | halloumi
    salt: 0.25 tsp salt
    oil: 2 tbsp olive oil
    noodles: 400 g zucchini noodles
    pesto: 70 g basil pesto
    nuts: 20 g pine nuts | none
    lemon: 2 tsp lemon juice
  steps: |
    Season {protein} with {salt} and fry in {oil/2} in a wide pan on medium-high for {protein.time}, until {protein.done}. Lift out.
    Toss {noodles} in {oil} on high for 2 minutes, until just bendy; any longer and they weep.
    Off the heat, fold in {protein,pesto,lemon}.[ Scatter with {nuts}.]

- name: Tuna, egg and avocado salad
  aka: [keto tuna salad, tuna avocado salad]
  about: a big, crisp, high-protein bowl with a lemon dressing; a low-carb lunch
  cuisine: International
  kind: salad
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    eggs: 4 eggs
    oil: 2.5 tbsp olive oil
    lemon: 1.5 tbsp lemon juice
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    leaves (raw): 150 g romaine lettuce | @salad-leaf
    cucumber: 150 g cucumber, sliced | none
    tuna: 220 g canned tuna, drained | canned salmon | hot-smoked salmon
    avocado: 1 avocado, sliced
  steps: |
    Lower {eggs} into boiling water and simmer on medium for 8 minutes, until just set. Cool under the tap, peel and halve.
    Whisk {oil,lemon,salt,pepper} in a large bowl and toss with {leaves,cucumber}.
    Top with {tuna} in large flakes, then {avocado,eggs}.

- name: Crispy chicken thighs with garlic cabbage
  aka: [chicken and cabbage, crispy chicken thighs]
  title: 'Crispy chicken thighs with [{garlic} ]{cabbage}'
  about: crackling skin over cabbage fried in the drippings; cheap, low-carb one-pan comfort
  cuisine: International
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    chicken: 4 bone-in chicken thighs, patted dry
    salt: 0.75 tsp salt
    paprika: 1 tsp paprika | none
    oil: 2 tsp olive oil
    cabbage: 350 g savoy cabbage, shredded | cabbage | Brussels sprouts
    garlic: 2 cloves garlic, sliced | none
    lemon: 1 tbsp lemon juice
  steps: |
    Rub {chicken} with {salt/2}[ and, on the flesh side, {paprika}]. Lay skin down in {oil} in a cold heavy pan.
    leave: Set on medium and fry undisturbed for 18 minutes, until the skin is deep gold. Turn and cook for 10 minutes, until {chicken.safe}. Move to a plate.
    Fry {cabbage,garlic} with {salt} in the fat on medium-high for 6 minutes, until wilted and browned in places. Add {lemon} and set {chicken} on top.

- name: Bunless burgers
  aka: [lettuce wrap burgers, burger bowl, keto burger, burger no bun, burger without a bun, burger without the bun]
  title: 'Bunless {meat} burgers with avocado'
  about: juicy, crusty patties in crisp lettuce; a messy low-carb burger fix
  cuisine: American
  kind: burger
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    meat: 340 g ground beef | ground lamb | ground turkey
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    oil: 2 tsp olive oil
    cheese: none | 2 slices cheddar
    avocado: 1 avocado
    lime: 2 tsp lime juice
    lettuce: 160 g iceberg lettuce, in whole leaves
    tomato: 1 tomato, sliced | none
    onion: 30 g red onion, in thin rings | none
  steps: |
    Shape {meat} into patties 2 cm thick (one for each serving), dent the centres and season with {salt,pepper}.
    Fry in {oil} in a heavy pan on medium-high for 5 minutes a side, until crusted and {meat.safe}.[ Lay on {cheese} to melt.]
    Mash {avocado} with {lime}. Stack on the patties[ with {tomato,onion}] and wrap each in several layers of {lettuce}.

- name: Pork chops with mushrooms and spinach
  aka: [keto pork chops, pork chops and mushrooms]
  title: 'Seared {meat} with mushrooms and spinach'
  about: well-browned meat with thyme mushrooms from the same pan; savoury, quick and low-carb
  cuisine: American
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    meat (pan-fry): 420 g pork chops | lamb chops | chicken thigh | sirloin steak
    salt: 0.75 tsp salt
    pepper: 0.25 tsp black pepper
    oil: 2.5 tbsp olive oil
    mushrooms: 250 g mushrooms, sliced
    garlic: 2 cloves garlic, sliced | none
    thyme: 1 tsp thyme, leaves only | none
    spinach: 150 g spinach
    vinegar: 2 tsp apple cider vinegar
  steps: |
    Season {meat} with {pepper,salt/2}. Fry in {oil/2} in a wide pan on medium-high for {meat.half} a side, until {meat.done}. Rest on a plate.
    Add {oil} and {mushrooms} and fry for 6 minutes, scraping the pan, until golden.
    Stir in {garlic,thyme,spinach,salt} for 2 minutes, until wilted. Splash in {vinegar} and serve with {meat}.

- name: Lamb chops with mint and zucchini
  aka: [lamb chops, pan-fried lamb chops]
  about: seared chops with a sharp mint dressing; a quick, special low-carb dinner
  cuisine: Greek
  kind: pan-fry
  meals: [dinner, lunch]
  serves: 2
  prep: 8
  roles:
    mint: 15 g mint, finely chopped | parsley
    garlic: 1 clove garlic, grated | none
    lemon: 1.5 tbsp lemon juice
    oil: 2 tbsp olive oil
    salt: 0.75 tsp salt
    lamb (pan-fry): 420 g lamb chops | lamb leg steak
    oregano: 1 tsp dried oregano | none
    veg (saute): 350 g zucchini | @summer-vegetable
  steps: |
    Stir {mint,garlic,lemon} with {oil/2,salt/3}.
    Rub {lamb} with {oregano,salt}. Sear in {oil} in a heavy pan on medium-high for {lamb.half} a side, until {lamb.done}. Rest on a plate.
    Fry {veg} in the fat for {veg.time}, until {veg.sign}. Plate with {lamb} and spoon the dressing over both.

- name: Egg roll in a bowl
  aka: [pork and cabbage stir-fry]
  title: '{meat} and cabbage stir-fry bowl'
  about: gingery, savoury and crunchy; a fast low-carb take on a takeout favourite
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    meat: 340 g ground pork | ground chicken | ground beef
    oil: 2 tsp avocado oil | vegetable oil
    salt: 0.5 tsp salt
    ginger: 15 g ginger, grated
    garlic: 2 cloves garlic, chopped | none
    cabbage: 350 g napa cabbage, shredded | cabbage | coleslaw mix
    sauce: 1 tbsp coconut aminos | soy sauce
    sesame: 2 tsp sesame oil
    onion: 2 green onions, sliced | none
  steps: |
    Fry {meat} with {salt} in {oil} in a wok on high for 6 minutes, breaking it up, until crisp in places and {meat.safe}.
    Stir in {ginger,garlic} for 30 seconds, then add {cabbage} and toss for 3 minutes, until wilted but still crunchy.
    Off the heat, add {sauce,sesame,onion}.

- name: Coconut-poached fish with bok choy
  aka: [coconut poached fish, fish in coconut broth]
  title: 'Coconut-poached {fish} with {greens}'
  about: gentle, gingery and fragrant with lime; a soothing low-carb bowl from one pan
  cuisine: Southeast Asian
  kind: stew
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    oil: 1 tbsp coconut oil
    ginger: 15 g ginger, in matchsticks
    chili: 1 red chili, sliced | none
    turmeric: 0.5 tsp ground turmeric | none
    coconut: 300 ml coconut milk
    water: 100 ml water
    salt: 0.75 tsp salt
    fish (simmer): 380 g cod | @white-fish | salmon | shrimp
    greens (simmer): 250 g bok choy | @leafy | green beans
    lime: 1.5 tbsp lime juice
    herb: 10 g cilantro, torn | none
  steps: |
    Warm {oil} in a wide, deep pan on medium and stir in {ginger,chili,turmeric} for 2 minutes, until fragrant.
    Add {coconut,water,salt} and simmer for 4 minutes, until slightly thickened, then turn to medium-low.
    {cook fish,greens}
    Off the heat, add {lime,herb} and ladle gently into bowls.

- name: Halloumi with warm zucchini and olives
  aka: [fried halloumi with vegetables, halloumi and zucchini]
  title: 'Halloumi with warm {veg}'
  about: salty, golden cheese on lemony vegetables; a quick meat-free, low-carb summer supper
  cuisine: Greek
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    veg (saute, 2): 350 g zucchini | @summer-vegetable
    oil: 2 tbsp olive oil
    oregano: 1 tsp dried oregano | none
    olives: 40 g Kalamata olives | none
    leaves (raw): 50 g arugula | @salad-leaf | none
    lemon: 1 tbsp lemon juice
    cheese: 225 g halloumi, in 1 cm slices, patted dry
    herb: 5 g mint, torn | none
  steps: |
    Fry {veg} in {oil/2} in a wide pan on medium-high for {veg.time}, until {veg.sign}. Tip into a bowl and toss with {oregano,olives,leaves,lemon}.
    Add {oil} to the pan and fry {cheese} for 2 minutes a side, until crusted and soft within.
    Lay the slices on top[, scatter with {herb}] and eat while hot, before they turn rubbery.
