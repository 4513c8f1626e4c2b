# Model-written.
- name: Steamed rice
  type: starch-side
  title: rice
  serves: 2
  prep: 1
  roles:
    rice (absorb): 150 g white rice | basmati rice | jasmine rice | brown rice
    water (follows rice): 260 ml water
    salt: 0.25 tsp salt
  steps: |
    leave: Bring {rice,water,salt} to the boil in a saucepan. Cover and cook on low for {rice.time}, until the water is absorbed, then leave it covered, off the heat.

- name: Cauliflower rice
  type: starch-side
  title: cauliflower rice
  call: cauliflower
  serves: 2
  prep: 3
  roles:
    oil: 2 tsp vegetable oil
    cauliflower: 350 g cauliflower, coarsely grated | 350 g cauliflower rice, broken up
    salt: 0.25 tsp salt
  steps: |
    Fry {cauliflower} with {oil,salt} in a wide frying pan on medium-high for 5 minutes, until tender and dry.

- name: Coconut rice
  type: starch-side
  title: coconut rice
  cuisines: [Thai, Vietnamese, Southeast Asian, Filipino, Indian, Caribbean, African, Latin American]
  serves: 2
  prep: 1
  roles:
    rice: 140 g jasmine rice, rinsed | basmati rice | white rice
    coconut: 120 ml coconut milk | light coconut milk
    water: 150 ml water
    salt: 0.25 tsp salt
  steps: |
    leave: Bring {rice,coconut,water,salt} to a simmer in a saucepan, stirring once. Cover and cook on very low for 14 minutes, until the liquid is absorbed, then leave it covered, off the heat.

- name: Couscous
  type: starch-side
  title: couscous
  cuisines: [Moroccan, Middle Eastern, Greek, French, Italian, Spanish, African]
  serves: 2
  prep: 1
  roles:
    couscous: 120 g couscous
    oil: 2 tsp olive oil
    salt: 0.25 tsp salt
    water: 160 ml water, boiling
  steps: |
    leave: Stir {couscous,oil,salt} in a heatproof bowl and pour on {water}. Cover for 5 minutes, until the grains are tender, then fluff with a fork.

- name: Boiled noodles
  type: starch-side
  title: noodles
  cuisines: [Chinese, Japanese, Korean, Thai, Vietnamese, Southeast Asian, Filipino]
  serves: 2
  prep: 1
  roles:
    noodles (boil): 130 g egg noodles | @noodles
    oil: 1 tsp sesame oil | vegetable oil
  steps: |
    leave: Boil {noodles} in a large pan of water for {noodles.time}, until {noodles.sign}. Drain and toss with {oil}.

- name: Buttered noodles
  type: starch-side
  title: noodles
  cuisines: [German, Eastern European, French, American, Nordic]
  serves: 2
  prep: 1
  roles:
    noodles (boil): 140 g egg noodles | tagliatelle | pappardelle | fettuccine
    salt: 1 tsp salt, for boiling
    butter: 15 g butter | 1 tbsp olive oil
  steps: |
    leave: Boil {noodles} in a large pan of water with {salt} for {noodles.time}, until {noodles.sign}. Drain and toss with {butter}.

- name: Boiled pasta
  type: starch-side
  title: '{pasta}'
  cuisines: [Italian, American, Greek, French]
  serves: 2
  prep: 1
  roles:
    pasta (boil): 150 g spaghetti | @long-pasta | @short-pasta | orzo
    salt: 1 tsp salt, for boiling
    oil: 2 tsp olive oil
  steps: |
    leave: Boil {pasta} in a large pan of water with {salt} for {pasta.time}, until {pasta.sign}. Drain and toss with {oil}.

- name: Mashed potatoes
  aka: [mashed potato, mash]
  type: starch-side
  title: mashed potatoes
  cuisines: &western [American, British, French, German, Italian, Nordic, Eastern European]
  serves: 2
  prep: 4
  roles:
    potatoes: 450 g potatoes, peeled, in 3 cm chunks | russet potato | red potato
    butter: 20 g butter | 1.5 tbsp olive oil
    milk: 4 tbsp milk | none
    salt: 0.25 tsp salt
  steps: |
    leave: Cover {potatoes} with cold water in a saucepan, bring to the boil and simmer for 15 minutes, until a knife slides in. Drain, mash with {butter,milk,salt} and cover to keep hot.

- name: Boiled potatoes
  type: starch-side
  title: potatoes
  cuisines: [American, British, French, German, Italian, Spanish, Greek, Nordic, Eastern European, Latin American]
  serves: 2
  prep: 2
  roles:
    potatoes: 400 g baby potatoes, halved | 400 g potatoes, in 3 cm chunks | 400 g red potato, in 3 cm chunks
    butter: 10 g butter | 2 tsp olive oil
    salt: 0.25 tsp salt
    herb: none | 4 g parsley, chopped | dill | chives | mint
  steps: |
    leave: Boil {potatoes} in a saucepan of water for 15 minutes, until a knife slides in. Drain and toss with {butter,salt,herb}.

- name: Roast potatoes
  aka: [roasted potatoes, crispy potatoes]
  type: starch-side
  title: roast potatoes
  cuisines: [American, British, French, German, Italian, Spanish, Greek, Nordic, Eastern European, Middle Eastern, Latin American]
  serves: 2
  prep: 4
  roles:
    potatoes: 450 g potatoes, in 2 cm chunks | russet potato | red potato | 450 g baby potatoes, halved
    oil: 1.5 tbsp olive oil
    salt: 0.25 tsp salt
    herb: none | 2 g rosemary, leaves chopped | thyme | 1 tsp dried oregano
  steps: |
    oven: 220
    leave: Pat {potatoes} dry and toss on a baking tray with {oil,salt,herb}. Roast for 30 minutes, turning once, until crisp and golden.

- name: Potato wedges
  aka: [wedges, oven chips, oven fries, chips]
  type: starch-side
  title: potato wedges
  cuisines: [American, British, French, German, Spanish, Greek, Mexican, Caribbean, African, Latin American]
  serves: 2
  prep: 4
  roles:
    potatoes: 450 g potatoes, in slim wedges | russet potato | red potato
    oil: 1.5 tbsp vegetable oil
    paprika: 0.5 tsp paprika | smoked paprika | none
    salt: 0.25 tsp salt
  steps: |
    oven: 220
    leave: Toss {potatoes} with {oil,paprika,salt} and lay cut side down on a baking tray. Roast for 30 minutes, turning once, until browned outside and fluffy within.

- name: Creamy polenta
  type: starch-side
  title: polenta
  cuisines: [Italian, American, Eastern European, French]
  serves: 2
  prep: 1
  roles:
    water: 500 ml water
    salt: 0.25 tsp salt
    polenta: 100 g polenta, quick-cooking
    butter: 15 g butter | 1 tbsp olive oil
    cheese: 20 g parmesan, finely grated | none
  steps: |
    Bring {water,salt} to the boil in a saucepan and whisk in {polenta} in a thin stream. Stir on low for 5 minutes, until thick and smooth. Beat in {butter,cheese} and cover.

- name: Crusty bread
  type: starch-side
  title: '{bread}'
  cuisines: [American, British, French, German, Italian, Spanish, Greek, Nordic, Eastern European, Moroccan]
  serves: 2
  prep: 1
  roles:
    bread: 120 g crusty bread | sourdough bread | baguette | ciabatta | rye bread | focaccia | 4 slices whole wheat bread | 4 slices white bread | 4 slices multigrain bread
  steps: |
    serve: {bread}

- name: Warm flatbread
  type: starch-side
  title: '{bread}'
  cuisines: [Indian, Middle Eastern, Greek, Moroccan, African, Caribbean]
  serves: 2
  prep: 0
  roles:
    bread: 2 flatbread | 2 pita | 2 naan | 4 chapati | 2 whole wheat pita | 2 paratha
  steps: |
    Warm {bread} in a dry frying pan on medium-high for 1 minute a side, until soft and spotted, and wrap in a clean towel.

- name: Warm tortillas
  type: starch-side
  title: tortillas
  cuisines: [Mexican, Latin American, American]
  serves: 2
  prep: 0
  roles:
    tortillas: 6 corn tortilla | 4 flour tortilla | 4 whole wheat tortilla
  steps: |
    Warm {tortillas} in a dry frying pan on high for 2 minutes, turning, until soft and spotted, and wrap in a clean towel.

- name: Vegetable couscous
  type: starch-side
  title: '{veg} couscous'
  call: couscous
  cuisines: &levant [Moroccan, Middle Eastern, Greek, French, Italian, Spanish, African]
  serves: 2
  prep: 3
  roles:
    oil: 1 tbsp olive oil
    veg (saute, 2): 150 g red bell pepper | @vegetable | chickpea
    water: 170 ml water
    salt: 0.25 tsp salt
    couscous: 120 g couscous
    herb (raw): none | 6 g parsley | @soft-herb
  steps: |
    Heat {oil} in a saucepan on medium-high. {cook veg}
    leave: Add {water,salt}, let it bubble and stir in {couscous}. Cover, off the heat, for 5 minutes, until tender, then fluff with a fork. Fold in {herb}.

- name: Jewelled couscous
  type: starch-side
  title: '{bits} couscous'
  call: couscous
  cuisines: *levant
  serves: 2
  prep: 3
  roles:
    couscous: 120 g couscous
    oil: 1 tbsp olive oil
    salt: 0.25 tsp salt
    water: 160 ml water, boiling
    bits (raw, 3): 40 g dried apricot + 20 g sliced almond | @dried-fruit | @nuts | @soft-herb | pomegranate seed | feta | green olive | black olive | sun-dried tomato | preserved lemon
    lemon: 2 tsp lemon juice | none
  steps: |
    leave: Stir {couscous,oil,salt} in a heatproof bowl, pour on {water} and cover for 5 minutes, until tender. Fork through {bits,lemon}.

- name: Herbed grains
  type: starch-side
  title: '[{bits} ]{grain}'
  call: '{grain}'
  serves: 2
  prep: 2
  roles:
    grain (absorb): 120 g quinoa | @grains
    water (follows grain): 230 ml water
    salt: 0.25 tsp salt
    oil: 2 tsp olive oil
    bits (raw, 2): 8 g parsley | @soft-herb | @nuts | @dried-fruit | green onion | pomegranate seed | none
  steps: |
    leave: Bring {grain,water,salt} to the boil in a saucepan. Cover and cook on low for {grain.time}, until tender and dry, then fork through {oil,bits}.

- name: Vegetable grains
  type: starch-side
  title: '{veg} {grain}'
  call: '{grain}'
  serves: 2
  prep: 3
  roles:
    oil: 1 tbsp olive oil
    veg (saute, 2): 150 g mushrooms | @vegetable | @canned bean
    grain (absorb): 130 g basmati rice | @grains
    water (follows grain): 220 ml vegetable stock | water
    salt: 0.25 tsp salt
  steps: |
    Heat {oil} in a saucepan on medium-high. {cook veg}
    leave: Stir in {grain,water,salt} and bring to a simmer. Cover and cook on low for {grain.time}, until the liquid is absorbed.

- name: Citrus rice
  type: starch-side
  title: '[{herb} and ]{citrus} rice'
  call: rice
  cuisines: [Mexican, Latin American, Caribbean, Greek, Indian, Thai, Middle Eastern, American]
  serves: 2
  prep: 3
  roles:
    rice (absorb): 150 g white rice | basmati rice | jasmine rice | brown rice
    water (follows rice): 260 ml water
    salt: 0.25 tsp salt
    citrus: 0.5 lime, zested and juiced | lemon
    herb (raw): 8 g cilantro | parsley | dill | mint | none
  steps: |
    leave: Bring {rice,water,salt} to the boil in a saucepan. Cover and cook on low for {rice.time}, until the water is absorbed, then fork through {citrus,herb}.

- name: Golden rice
  aka: [yellow rice, turmeric rice]
  type: starch-side
  title: golden rice
  call: rice
  cuisines: [Indian, Middle Eastern, Moroccan, African, Caribbean, Latin American, Spanish, Southeast Asian]
  serves: 2
  prep: 1
  roles:
    butter: 10 g butter | 2 tsp olive oil | ghee
    spice: 0.5 tsp ground turmeric | 1 pinch saffron
    rice (absorb): 150 g basmati rice | white rice | jasmine rice
    water (follows rice): 250 ml water
    salt: 0.25 tsp salt
  steps: |
    leave: Stir {rice,spice} in {butter} in a saucepan on medium for 1 minute. Add {water,salt}, bring to a simmer, cover and cook on low for {rice.time}, until dry and fluffy.

- name: Root mash
  type: starch-side
  title: '{root} mash'
  call: mash
  cuisines: [American, British, French, German, Italian, Nordic, Eastern European, Caribbean, African, Latin American]
  serves: 2
  prep: 4
  roles:
    root (boil, 2): 450 g sweet potato | carrot | parsnip | celeriac | rutabaga | turnip | butternut squash | pumpkin | cauliflower | yam | potato
    butter: 20 g butter | 1.5 tbsp olive oil
    salt: 0.25 tsp salt
    pepper: 1 pinch black pepper
  steps: |
    leave: Boil {root} in a saucepan of water for at least {root.time}, until completely soft. Drain, let the steam escape and mash with {butter,salt,pepper}.

- name: Flavoured mash
  type: starch-side
  title: '{flavour} mash'
  call: mash
  cuisines: *western
  serves: 2
  prep: 5
  roles:
    potatoes: 450 g potatoes, peeled, in 3 cm chunks | russet potato
    butter: 20 g butter | 1.5 tbsp olive oil
    milk: 4 tbsp milk | none
    salt: 0.25 tsp salt
    flavour!: 1 tbsp wholegrain mustard | horseradish | basil pesto | 40 g cheddar, grated | 25 g parmesan, grated | 6 g chives, snipped | 2 green onion, finely sliced | 1 clove garlic, grated
  steps: |
    leave: Boil {potatoes} in a saucepan of water for 17 minutes, until a knife slides in. Drain, mash with {butter,milk,salt} and beat in {flavour}.

- name: Root wedges
  type: starch-side
  title: '{root} wedges'
  call: wedges
  serves: 2
  prep: 4
  roles:
    root (roast): 450 g sweet potato, in slim wedges | parsnip, in slim wedges | celeriac, in slim wedges | butternut squash, in slim wedges | pumpkin, in slim wedges | rutabaga, in slim wedges | plantain, in slim wedges
    oil: 1.5 tbsp olive oil
    spice: 0.5 tsp smoked paprika | ground cumin | none
    salt: 0.25 tsp salt
  steps: |
    oven: 220
    leave: Toss {root} with {oil,spice,salt} on a baking tray and roast for {root.time}, turning once, until tender and browned at the tips.

- name: Crushed beans
  type: starch-side
  title: '{beans} mash'
  call: mash
  cuisines: [Italian, Spanish, French, Greek, British, Mexican, Middle Eastern]
  serves: 2
  prep: 2
  roles:
    oil: 1.5 tbsp olive oil
    garlic: 1 clove garlic, chopped | none
    beans: 300 g cannellini beans, drained | butter bean | navy bean | black bean | pinto bean | chickpea
    water: 5 tbsp water
    salt: 1 pinch salt
    acid: 2 tsp lemon juice | 1 tsp red wine vinegar
  steps: |
    Warm {beans,garlic} with {oil,water,salt} in a saucepan on medium for 5 minutes, crushing until creamy, then stir in {acid}.

- name: Freezer fries
  type: starch-side
  title: '{fries}'
  cuisines: [American, British, French, German, Greek]
  serves: 2
  prep: 0
  roles:
    fries (roast): 300 g French fries | sweet potato fries | tater tot | hash brown
  steps: |
    oven: 220
    leave: Spread {fries} on a baking tray and bake for {fries.time}, turning once, until crisp and golden.
