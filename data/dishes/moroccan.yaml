# Model-written.
- name: Chicken tagine
  aka: [moroccan chicken, chicken tagine with preserved lemon and olives, moroccan chicken tagine]
  title: 'Chicken tagine[ with {lemon,olives}]'
  about: golden, fragrant chicken with salty lemon and olives; a mild, aromatic braise for guests
  cuisine: Moroccan
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    chicken (braise): 6 bone-in chicken thighs | chicken thigh | chicken drumstick
    ginger: 1.5 tsp ground ginger
    turmeric: 1 tsp ground turmeric
    cumin: 1 tsp ground cumin
    salt: 0.5 tsp salt
    oil: 1 tbsp olive oil
    onion: 2 onions, finely sliced | none
    garlic: 4 cloves garlic, chopped | none
    saffron: 1 pinch saffron | none
    water: 250 ml water
    veg (braise): none | 300 g @root | 200 g artichoke hearts | 240 g chickpeas
    lemon: 1 preserved lemon, rind only, sliced | 0.5 lemon, thinly sliced
    olives: 90 g green olives | dried apricots | none
    herb: 15 g cilantro, chopped | parsley | none
    side: use couscous | use crusty bread | use @starch-side
  steps: |
    Rub {chicken} with {ginger,turmeric,cumin,salt}. Colour in {oil} in a wide pot on medium for 4 minutes a side and lift out.
    Soften {onion,garlic} in the fat for 8 minutes, until limp and yellow.
    leave: Return the meat with {saffron,water,veg}. Cover and simmer on low for {chicken.time}, until {chicken.done}.
    Add {lemon,olives} and bubble uncovered for 8 minutes, until the sauce is thick. Scatter with {herb}.

- name: Lamb tagine
  aka: [moroccan lamb tagine, lamb tagine with apricots, beef tagine, moroccan lamb stew]
  title: '{meat} tagine[ with {fruit}]'
  about: meltingly tender meat with honey, warm spice and dried fruit; a sweet, slow dinner-party stew
  cuisine: Moroccan
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 15
  roles:
    meat (braise): 1000 g lamb shoulder | stewing beef | lamb shank | goat
    salt: 1.5 tsp salt
    oil: 2 tbsp olive oil
    onion: 2 onions, finely chopped | none
    garlic: 4 cloves garlic, chopped | none
    spice: 1.5 tbsp ras el hanout
    ginger: 1 tsp ground ginger
    cinnamon: 1 cinnamon stick | none
    stock: 500 ml chicken stock
    fruit: 160 g dried apricots | prunes | dates | none
    honey: 1 tbsp honey | none
    nuts: 40 g sliced almonds | none
    herb: 10 g cilantro, chopped | none
    side: use couscous | use @starch-side
  steps: |
    {batches:3} Season {meat} with {salt} and brown in {oil} in a heavy pot on medium-high for 6 minutes. Lift out.
    Turn the heat to medium. Soften {onion} for 7 minutes. Stir in {garlic,spice,ginger,cinnamon} for 1 minute, until fragrant.
    leave: Return the meat with {stock}. Cover and simmer on low for {meat.time}, until {meat.done}.
    leave: Add {fruit,honey}. Simmer uncovered for 20 minutes, until the sauce is syrupy.
    Shake {nuts} in a dry pan on medium for 3 minutes, until golden. Scatter {nuts,herb} over the top.

- name: Harira
  aka: [moroccan lentil soup, moroccan chickpea soup, harira soup]
  title: Harira lentil and chickpea soup
  about: silky, spiced tomato soup full of pulses and herbs; nourishing, cheap and traditional for iftar at Ramadan
  cuisine: Moroccan
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 3 tbsp olive oil
    meat: none | 250 g lamb leg steak, in 1 cm dice | 250 g chicken thigh, in 1 cm dice
    onion: 1 onion, finely chopped | none
    celery: 3 stalks celery, finely chopped | none
    ginger: 1.5 tsp ground ginger
    turmeric: 1 tsp ground turmeric
    cinnamon: 0.5 tsp ground cinnamon
    tomatoes: 600 g crushed tomatoes
    lentils: 140 g brown lentils, rinsed
    chickpeas: 1 can chickpeas, drained
    stock: 1400 ml vegetable stock
    salt: 0.75 tsp salt
    flour: 2 tbsp all-purpose flour
    pasta: 50 g angel hair pasta, broken short | none
    herb: 20 g cilantro, chopped + 20 g parsley, chopped
    lemon: 1 lemon, in wedges
  steps: |
    Warm {oil} in a large pot on medium. Fry {meat,onion,celery} for 7 minutes, until lightly coloured. Stir in {ginger,turmeric,cinnamon}.
    leave: Add {tomatoes,lentils,chickpeas,stock,herb/2}. Half cover and simmer for 45 minutes, until the pulses are soft[ and the meat is {meat.safe}].
    Whisk {flour} smooth with a cupful of cold water and trickle it in, stirring. Add {pasta,salt} and simmer for 6 minutes, until velvety.
    Stir in {herb} and serve with {lemon}.

- name: Kefta tagine
  aka: [moroccan meatballs, meatball tagine, kefta mkaouara]
  title: 'Moroccan {meat} meatball tagine'
  about: small cumin meatballs and soft eggs in spiced tomato sauce; a one-pan supper to mop with bread
  cuisine: Moroccan
  kind: meatballs
  meals: [lunch, dinner]
  serves: 4
  prep: 18
  roles:
    oil: 2 tbsp olive oil
    garlic: 3 cloves garlic, chopped | none
    tomatoes: 800 g canned tomatoes
    cumin: 1 tbsp ground cumin
    paprika: 1 tbsp paprika
    salt: 1.25 tsp salt
    meat: 500 g ground lamb | lean ground beef | ground turkey
    onion: 1 onion, grated and squeezed | none
    herb: 25 g parsley, chopped | cilantro | none
    eggs: 4 eggs | none
    side: use crusty bread | use couscous | use @starch-side
  steps: |
    leave: Warm {oil,garlic} in a wide pan on medium for 1 minute. Add {tomatoes,cumin/2,paprika/2,salt/2} and simmer for 15 minutes, until thick.
    meanwhile: Knead {meat} with {onion,herb/2,cumin,paprika,salt} and roll into 3 cm balls.
    Drop the balls into the sauce, cover and simmer for 12 minutes, turning once, until {meat.safe}.
    Crack {eggs} into the gaps, cover and cook for 5 minutes, until the whites are set. Sprinkle with {herb}.

- name: Vegetable tagine
  aka: [moroccan vegetable stew, chickpea tagine, veggie tagine, moroccan chickpea stew]
  title: '{root} and chickpea tagine'
  about: sweet roots and chickpeas in a warmly spiced sauce; a colourful, healthy vegan stew for autumn
  cuisine: Moroccan
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 3 tbsp olive oil
    onion: 1 onion, sliced | none
    garlic: 3 cloves garlic, chopped | none
    spice: 1 tbsp ras el hanout
    harissa: 1 tbsp harissa | none
    tomatoes: 400 g canned tomatoes
    stock: 350 ml vegetable stock
    chickpeas: 2 cans chickpeas, drained
    fruit: 80 g dried apricots, halved | raisins | none
    salt: 0.75 tsp salt
    root (simmer, 2): 500 g butternut squash | @root | @winter-squash | cauliflower | eggplant
    veg (simmer, 2): 250 g zucchini | @vegetable | none
    lemon: 1 tbsp lemon juice
    herb: 10 g cilantro, chopped | mint | none
    side: use couscous | use @starch-side
  steps: |
    Heat {oil} in a wide pot on medium. Fry {onion} for 6 minutes, until golden. Stir in {garlic,spice,harissa} for 1 minute.
    Add {tomatoes,stock,chickpeas,fruit,salt}, cover and simmer for 8 minutes, until the sauce mellows.
    {cook root,veg}
    Brighten with {lemon,herb}.

- name: Seven-vegetable couscous
  aka: [moroccan couscous, couscous with seven vegetables]
  title: '[{meat} and ]vegetable couscous'
  about: big, soft vegetables and saffron broth over buttery grains; the generous Moroccan Friday lunch
  cuisine: Moroccan
  kind: bowl
  meals: [lunch, dinner]
  serves: 6
  prep: 25
  roles:
    oil: 3 tbsp olive oil
    onion: 2 onions, sliced | none
    tomatoes: 3 tomatoes, grated
    ginger: 2 tsp ground ginger
    turmeric: 1 tsp ground turmeric
    saffron: 1 pinch saffron | none
    salt: 2.5 tsp salt
    water: 1600 ml water
    meat (braise): none | 800 g lamb shoulder | 6 chicken legs
    roots: 4 carrots, halved lengthways + 2 turnips, quartered
    cabbage: 300 g cabbage, in thick slices | none
    squash: 400 g pumpkin, in large chunks | butternut squash | sweet potato
    zucchini: 2 zucchini, quartered | none
    chickpeas: 2 cans chickpeas, drained
    grain: 450 g couscous
    butter: 40 g butter | 3 tbsp olive oil
    harissa: 2 tbsp harissa | none
  steps: |
    Fry {onion,tomatoes} in {oil} with {ginger,turmeric,saffron,salt} in a large pot on medium for 8 minutes, until pulpy. Add {water} and bring to the boil.
    leave: Add {meat}, cover and simmer on low for {meat.time}, until {meat.done}.
    leave: Add {roots,cabbage} and simmer for 20 minutes. Add {squash,zucchini,chickpeas} and simmer for 15 minutes, until all are soft but whole.
    Put {grain} in a wide dish and ladle on enough hot liquid just to cover. Cover for 5 minutes, then rake in {butter} until loose.
    Pile everything from the pot on top, with the remaining liquid in a jug[ and {harissa} for those who want heat].

- name: Fish tagine
  aka: [chermoula fish, moroccan fish, moroccan fish tagine]
  title: '{fish} tagine with chermoula'
  about: herby, lemony fish steamed over potatoes and peppers; a light, fragrant one-pot dinner
  cuisine: Moroccan
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 18
  roles:
    herb: 40 g cilantro, finely chopped | parsley
    garlic: 4 cloves garlic, grated | none
    cumin: 2 tsp ground cumin
    paprika: 1 tbsp paprika
    lemon: 3 tbsp lemon juice
    oil: 5 tbsp olive oil
    salt: 1.25 tsp salt
    fish (steam): 4 fillets cod | @white-fish | salmon
    potatoes: 700 g potatoes, in 5 mm slices
    bell: 2 bell peppers, in rings
    tomatoes: 3 tomatoes, sliced
    water: 180 ml water
    olives: 60 g green olives | none
  steps: |
    Mix {herb,garlic,cumin,paprika,lemon,oil,salt}. Coat {fish} in half of it and chill.
    leave: Layer {potatoes}, then {bell,tomatoes}, in a wide pot. Stir {water} into the rest of the mixture and pour over. Cover and simmer on medium-low for 25 minutes, until a knife slips through.
    Lay {fish,olives} on top, cover and cook for {fish.time}, until {fish.done}. Baste with the sauce and serve from the pot.

- name: Pastilla
  aka: [bastilla, bstilla, chicken pastilla, moroccan chicken pie]
  title: Chicken pastilla pie
  about: crackling pastry around saffron chicken and cinnamon almonds; a sweet and savoury showpiece for celebrations
  cuisine: Moroccan
  kind: pie
  meals: [dinner]
  serves: 6
  batch: true
  prep: 35
  roles:
    chicken: 800 g chicken thigh
    onion: 3 onions, finely chopped
    spice: 1 tbsp ras el hanout
    saffron: 1 pinch saffron | none
    salt: 1.25 tsp salt
    water: 250 ml water
    butter: 90 g butter, melted
    eggs: 4 eggs, beaten
    herb: 30 g cilantro, chopped | parsley | none
    nuts: 120 g almonds, roasted and chopped
    sugar: 3 tbsp powdered sugar
    cinnamon: 2 tsp ground cinnamon
    pastry: 10 sheets phyllo pastry
  steps: |
    leave: Simmer {chicken,onion,spice,saffron,salt,water} with {butter/3} in a covered heavy pot on low for 35 minutes, until tender and {chicken.safe}. Lift out the meat and shred it.
    Boil the pot on medium-high for 10 minutes, until nearly dry. Stir in {eggs,herb} on low for 4 minutes, until softly set.
    rest: Cool for 20 minutes. Mix {nuts} with {sugar/2,cinnamon/2}.
    oven: 190
    Brush {pastry} with {butter} and overlap all but two sheets in a 24 cm tin, leaving plenty hanging over. Layer in the meat, {eggs} and {nuts}. Fold over, cover with the last sheets and tuck them under.
    leave: Bake for 30 minutes, until deep golden and crisp. Turn out and dust with {sugar,cinnamon}.

- name: Zaalouk
  aka: [moroccan eggplant salad, moroccan aubergine dip]
  title: Zaalouk eggplant and tomato dip
  about: soft, jammy eggplant with garlic and cumin; a vegan mezze to eat warm or cold
  cuisine: Moroccan
  kind: dip
  meals: [snack]
  serves: 4
  prep: 12
  roles:
    eggplant: 2 eggplants, half peeled, in 2 cm cubes
    tomatoes: 4 tomatoes, grated
    garlic: 4 cloves garlic, chopped | none
    oil: 4 tbsp olive oil
    cumin: 2 tsp ground cumin
    paprika: 2 tsp paprika
    salt: 0.75 tsp salt
    water: 4 tbsp water
    lemon: 1 tbsp lemon juice
    herb: 15 g cilantro, chopped | parsley | none
    side: use warm flatbread | use crusty bread | none
  steps: |
    leave: Put {eggplant,tomatoes,garlic,oil,cumin,paprika,salt,water} in a wide pan. Cover and cook on medium-low for 25 minutes, until collapsing.
    Uncover, crush with a fork and fry on medium for 10 minutes, stirring, until no liquid seeps out.
    Stir {lemon,herb} into {eggplant} and serve just warm.

- name: Moroccan carrot salad
  aka: [spiced carrot salad, cooked carrot salad]
  about: tender carrots in cumin, lemon and garlic; a bright, cheap side that keeps well
  cuisine: Moroccan
  kind: side
  meals: [snack]
  serves: 4
  prep: 8
  roles:
    carrots: 600 g carrots, in 1 cm slices
    oil: 3 tbsp olive oil
    lemon: 2 tbsp lemon juice
    garlic: 1 clove garlic, grated | none
    cumin: 1 tsp ground cumin
    paprika: 1 tsp paprika | harissa
    salt: 0.5 tsp salt
    herb: 15 g parsley, chopped | cilantro | none
    extra: none | 40 g raisins | 60 g feta, crumbled | 30 g @nuts
  steps: |
    Boil {carrots} in a saucepan of water for 7 minutes, until tender but not soft.
    Whisk {oil,lemon,garlic,cumin,paprika,salt} and toss with the drained slices while they are hot, so that they drink it in.
    rest: Cool for 10 minutes. Fold in {herb,extra}.
