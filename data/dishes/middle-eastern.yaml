# Model-written.
- name: Shakshuka
  aka: [shakshouka, eggs in tomato sauce, eggs poached in tomato sauce]
  about: runny eggs in a spiced pepper and tomato sauce; a cheap one-pan brunch or light supper
  cuisine: Middle Eastern
  kind: eggs
  meals: [breakfast, lunch, dinner]
  serves: 2
  prep: 7
  roles:
    oil: 2 tbsp olive oil
    onion: 1 onion, sliced | none
    bell: 1 red bell pepper, thinly sliced | none
    garlic: 2 cloves garlic, chopped | none
    cumin: 1 tsp ground cumin
    paprika: 1.5 tsp paprika | 2 tsp harissa
    tomatoes: 400 g canned tomatoes | 5 tomatoes, chopped
    salt: 0.5 tsp salt
    extra (simmer): none | 80 g @leafy | 150 g chickpeas | 60 g chorizo | 150 g zucchini
    eggs!: 4 eggs
    cheese: 50 g feta, crumbled | none
    herb: 8 g parsley, chopped | cilantro | none
    side: use crusty bread | use warm flatbread | none
  steps: |
    Heat {oil} in a frying pan on medium. Soften {onion,bell} for 7 minutes. Stir in {garlic,cumin,paprika} for 30 seconds.
    Add {tomatoes,salt} and simmer for 8 minutes, until a spoon leaves a hollow. {cook extra}
    Make a well for each egg and crack in {eggs}. Cover and cook on low for 6 minutes, until the whites are set and the centres still wobble. Scatter with {cheese,herb}.

- name: Hummus
  aka: [houmous, homemade hummus, chickpea dip]
  about: smooth, creamy and lemony with tahini; a vegan dip for mezze, snacks and lunchboxes
  cuisine: Middle Eastern
  kind: dip
  meals: [snack]
  serves: 6
  prep: 6
  roles:
    chickpeas: 2 cans chickpeas, drained and rinsed
    lemon: 4 tbsp lemon juice
    garlic: 1 clove garlic | none
    salt: 0.75 tsp salt
    tahini: 120 g tahini
    water: 90 ml water, very cold
    cumin: 0.5 tsp ground cumin | none
    extra: none | 120 g roasted red peppers | 150 g cooked beets | 1 avocado
    oil: 2 tbsp extra-virgin olive oil
    paprika: 0.5 tsp paprika | sumac | none
    side: none | use warm flatbread
  steps: |
    Blend {lemon,garlic,salt,tahini} in a food processor, trickling in {water}, until pale and fluffy.
    Add {chickpeas,cumin,extra} and blend for 4 minutes, scraping down twice, until no grain remains.
    Swirl onto a plate and finish with {oil,paprika}.

- name: Falafel
  aka: [falafels, homemade falafel, falafel pita]
  title: 'Falafel in {pita}'
  about: crunchy outside, green and fluffy within, with tahini sauce; vegan street food worth the soak
  cuisine: Middle Eastern
  kind: fritters
  meals: [lunch, dinner]
  serves: 4
  prep: 25
  roles:
    chickpeas!: 250 g dried chickpeas
    onion: 0.5 onion, chopped | none
    garlic: 3 cloves garlic | none
    herb: 30 g parsley + 30 g cilantro | 60 g parsley
    cumin: 2 tsp ground cumin
    coriander: 2 tsp ground coriander
    salt: 1.25 tsp salt
    powder: 1 tsp baking powder
    tahini: 4 tbsp tahini | plain yogurt
    lemon: 2 tbsp lemon juice
    oil: 750 ml vegetable oil, for deep-frying
    pita: 4 pitas, warmed
    tomato: 2 tomatoes, diced | none
    cucumber: 0.5 cucumber, diced | none
  steps: |
    rest: Soak {chickpeas} in plenty of cold water for 18 hours. Drain and dry well; canned ones would fall apart.
    Pulse in a food processor with {onion,garlic,herb,cumin,coriander,salt} until finely ground and just holding when squeezed.
    rest: Chill for 30 minutes. Whisk {tahini,lemon} with enough water to pour.
    Stir {powder} into the mixture and shape 4 cm balls. Heat {oil} in a deep pot, no more than half full, on medium-high for 7 minutes, to 175 °C.
    {batches:2} Fry the balls for 5 minutes, turning, until deep brown. Drain on kitchen paper.
    Pack into {pita} with the sauce[ and top with {tomato,cucumber}].

- name: Chicken shawarma
  aka: [shawarma, shawarma wrap, lamb shawarma]
  title: '{meat} shawarma wraps'
  about: warmly spiced, crisp-edged slices with garlic sauce and pickles; takeout street food from the oven
  cuisine: Middle Eastern
  kind: wrap
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    meat (roast): 700 g chicken thigh | chicken breast | lamb leg steak | cauliflower | portobello mushroom | firm tofu
    oil: 3 tbsp olive oil
    lemon: 3 tbsp lemon juice
    garlic: 4 cloves garlic, grated | none
    cumin: 2 tsp ground cumin
    coriander: 2 tsp ground coriander
    paprika: 2 tsp paprika
    turmeric: 0.5 tsp ground turmeric | none
    cinnamon: 0.5 tsp ground cinnamon | none
    salt: 1.25 tsp salt
    onion: 1 red onion, thickly sliced | none
    yogurt: 160 g Greek yogurt
    tahini: 1 tbsp tahini | none
    bread: 4 flatbreads | pita
    tomato: 2 tomatoes, sliced | none
    pickles: 2 dill pickles, sliced | none
  steps: |
    rest: Coat {meat} in {oil,lemon/2,garlic/2,cumin,coriander,paprika,turmeric,cinnamon,salt} and chill for 30 minutes.
    oven: 220
    leave: Spread {meat,onion} on a tray and roast for {meat.time}, until {meat.done}.
    meanwhile: Stir {yogurt,tahini,lemon,garlic} together.
    Slice {meat} thinly, toss in the fat on the tray and roast for 4 minutes more, until frizzled, warming {bread} alongside.
    Spread {bread} with the sauce and roll tightly around {meat,onion,tomato,pickles}.

- name: Lamb kofta
  aka: [kofta kebab, kafta, beef kofta, kofte, kofta kebabs]
  title: '{meat} kofta kebabs'
  about: juicy, charred skewers of spiced mince and parsley; quick grill food for a summer evening
  cuisine: Middle Eastern
  kind: skewers
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    onion: 1 onion, grated | none
    meat: 600 g ground lamb | ground beef | ground chicken | ground turkey
    herb: 30 g parsley, finely chopped | mint | none
    garlic: 2 cloves garlic, grated | none
    cumin: 2 tsp ground cumin
    allspice: 1 tsp ground allspice
    cinnamon: 0.25 tsp ground cinnamon | none
    salt: 1 tsp salt
    sumac: 1 tsp sumac | none
    sauce: use lemon yogurt | none
    side: use warm flatbread | use @starch-side
    greens: none | use tomato salad | use @salad-side
    pepper: 0.5 tsp black pepper
  steps: |
    Squeeze {onion} hard in a towel. Knead {meat} with {onion,herb,garlic,cumin,allspice,cinnamon,salt,pepper} until tacky, so that it grips.
    With wet hands, mould around skewers in lengths 3 cm thick.
    {batches:4} Cook under a hot grill for 10 minutes, turning twice, until well browned and {meat.safe}. Dust with {sumac}.

- name: Shish tawook
  aka: [shish taouk, chicken shish, chicken kebabs, chicken shish kebab, tavuk sis]
  title: Shish tawook chicken skewers
  about: tender, lemony yogurt-marinated chicken with charred edges; light, high-protein Lebanese barbecue
  cuisine: Middle Eastern
  kind: skewers
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    yogurt: 120 g plain yogurt
    lemon: 3 tbsp lemon juice
    oil: 2 tbsp olive oil
    paste: 1 tbsp tomato paste
    garlic: 5 cloves garlic, grated | none
    paprika: 2 tsp paprika
    allspice: 0.5 tsp ground allspice
    salt: 1.25 tsp salt
    chicken: 700 g chicken breast, in 3 cm cubes | chicken thigh
    veg: 1 bell pepper, in squares + 1 red onion, in squares | 1 zucchini, thickly sliced | none
    dip: 4 tbsp toum | hummus | none
    side: use steamed rice | use warm flatbread | use @starch-side
  steps: |
    rest: Whisk {yogurt,lemon,oil,paste,garlic,paprika,allspice,salt}, stir in {chicken} and chill for 3 hours.
    Thread {chicken,veg} onto skewers, a little apart, and throw away the leftover marinade.
    {batches:4} Cook the skewers under a hot grill for 12 minutes, turning every 3 minutes, until charred at the corners and {chicken.safe}. Serve with {dip}.

- name: Tabbouleh
  aka: [tabouli, tabouleh, tabbouli, quinoa tabbouleh]
  title: '[grain is cooked-grain: {grain} ]tabbouleh'
  about: heaps of parsley and mint with lemon and tomato; a fresh, sharp, no-cook summer salad
  cuisine: Middle Eastern
  kind: side
  meals: [snack]
  serves: 4
  prep: 20
  roles:
    grain: 50 g bulgur, fine | 150 g cooked quinoa
    lemon: 4 tbsp lemon juice
    tomatoes: 4 tomatoes, finely diced
    salt: 0.75 tsp salt
    parsley!: 160 g parsley, washed and dried
    mint: 25 g mint | none
    green: 4 green onions, finely sliced | none
    cucumber: none | 0.5 cucumber, finely diced
    oil: 5 tbsp extra-virgin olive oil
  steps: |
    [grain is raw: Simmer {grain} in a small saucepan of water for 2 minutes, until barely tender, then cool under the tap and squeeze dry.] Stir {grain} with {lemon,tomatoes,salt}.
    Bunch {parsley,mint} tightly and slice very finely with a sharp knife, in one pass, so that the leaves do not bruise.
    Toss everything together with {green,cucumber,oil} just before serving.

- name: Fattoush
  aka: [fattoush salad, lebanese bread salad, fatoush]
  title: '[{extra} ]fattoush salad'
  about: crunchy vegetables and fried pita in a sour sumac dressing; a fresh, light summer lunch
  cuisine: Middle Eastern
  kind: salad
  meals: [lunch, snack]
  serves: 4
  prep: 15
  roles:
    pita: 3 pitas, torn small
    oil: 6 tbsp olive oil
    extra (saute): none | 250 g halloumi | 450 g chicken breast | 240 g chickpeas
    lemon: 3 tbsp lemon juice
    molasses: 1 tbsp pomegranate molasses | none
    sumac: 1 tbsp sumac
    garlic: 1 clove garlic, grated | none
    salt: 0.75 tsp salt
    lettuce: 300 g romaine lettuce, chopped
    tomatoes: 4 tomatoes, in chunks
    cucumber: 1 cucumber, in half-moons
    radish: 8 radishes, sliced | none
    herb: 20 g mint, torn | parsley | none
  steps: |
    Fry {pita} in {oil/2} in a wide frying pan on medium for 5 minutes, tossing, until golden and brittle. Lift out. {cook extra}
    Whisk {oil,lemon,molasses,sumac,garlic,salt} in a large bowl.
    Toss in {lettuce,tomatoes,cucumber,radish,herb}. Add {pita,extra} at the table, so that the crunch lasts.

- name: Baba ganoush
  aka: [baba ghanoush, mutabal, moutabal, smoky eggplant dip]
  about: smoky, silky eggplant with tahini and lemon; a light vegan dip for a mezze table
  cuisine: Middle Eastern
  kind: dip
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    eggplant: 2 eggplants, pricked
    tahini: 3 tbsp tahini
    lemon: 2 tbsp lemon juice
    garlic: 1 clove garlic, grated | none
    salt: 0.5 tsp salt
    oil: 1 tbsp extra-virgin olive oil
    top: 30 g pomegranate seeds | 5 g parsley, chopped | none
    side: use warm flatbread | none
  steps: |
    leave: Char {eggplant} close under a hot grill for 35 minutes, turning twice, until black and completely collapsed.
    rest: Split, scoop the flesh into a sieve and drain for 15 minutes.
    Beat the flesh with {tahini,lemon,garlic,salt}, using a fork to keep some texture. Spread on a plate and finish with {oil,top}.

- name: Mujadara
  aka: [mujaddara, mejadra, lentils and rice, lebanese lentils and rice]
  title: Mujadara lentils and rice
  about: earthy lentils and rice with dark, sweet onions; very cheap, filling comfort food from the cupboard
  cuisine: Middle Eastern
  kind: rice
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    lentils: 250 g brown lentils, rinsed | green lentils
    onions!: 4 onions, thinly sliced
    oil: 6 tbsp olive oil
    cumin: 2 tsp ground cumin
    allspice: 0.5 tsp ground allspice | none
    rice: 200 g basmati rice, rinsed | bulgur
    water: 450 ml water
    salt: 1.5 tsp salt
    side: use tomato salad | use @salad-side | none
    sauce: none | use lemon yogurt
  steps: |
    leave: Boil {lentils} in a saucepan of water for 15 minutes, until nearly tender, and drain.
    meanwhile: Fry {onions} in {oil} in a wide pot on medium-high for 22 minutes, stirring often, until dark brown and crisping. Lift out half.
    leave: Stir {cumin,allspice,rice} into the pot, then {lentils,water,salt}. Cover and cook on low for 15 minutes, until dry.
    Leave {rice} covered off the heat for 5 minutes. Fluff, and heap the reserved {onions.name} on top.

- name: Turkish lentil soup
  aka: [mercimek corbasi, mercimek, shorbat adas, middle eastern lentil soup]
  about: smooth, golden red lentils with lemon and minty chili butter; a cheap, soothing everyday soup
  cuisine: Middle Eastern
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 2 tbsp olive oil
    onion: 1 onion, chopped | none
    carrot: 2 carrots, grated
    paste: 1 tbsp tomato paste | red pepper paste
    cumin: 1 tsp ground cumin
    lentils: 280 g red lentils, rinsed
    stock: 1500 ml vegetable stock
    salt: 0.5 tsp salt
    butter: 30 g butter | 2 tbsp olive oil
    chili: 2 tsp Aleppo pepper | paprika
    mint: 1 tsp dried mint | none
    lemon: 1 lemon, in wedges
    side: use warm flatbread | use crusty bread | none
  steps: |
    Soften {onion,carrot} in {oil} in a large pot on medium for 5 minutes. Stir in {paste,cumin} for 1 minute.
    leave: Add {lentils,stock,salt} and simmer for 20 minutes, skimming once, until they have fallen apart. Blend the soup until silky.
    Heat {butter} in a small pan on medium for 1 minute, until sizzling, and stir in {chili,mint} off the heat. Trickle over the bowls and serve with {lemon}.

- name: Doner kebab
  aka: [doner, donner kebab, homemade doner, doner kebab wrap]
  title: '{meat} doner kebab'
  about: thin, crisp shavings of spiced meat in bread with garlic sauce; late-night takeout made at home
  cuisine: Middle Eastern
  kind: wrap
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    meat: 550 g ground lamb | ground beef | ground chicken
    onion: 1 onion, grated and squeezed | none
    garlic: 4 cloves garlic, grated | none
    cumin: 2 tsp ground cumin
    coriander: 2 tsp ground coriander
    oregano: 2 tsp dried oregano
    salt: 1.25 tsp salt
    yogurt: 180 g Greek yogurt
    lemon: 1 tbsp lemon juice
    bread: 4 pitas | flatbread
    cabbage: 150 g red cabbage, finely shredded | lettuce | none
    tomato: 2 tomatoes, sliced | none
    hot: 1 tbsp hot sauce | none
  steps: |
    oven: 170
    Blitz {meat,onion,garlic/2,cumin,coriander,oregano,salt} in a food processor to a sticky paste. Shape into a log 7 cm thick and roll tightly in foil.
    leave: Bake on a tray for 50 minutes, until firm and {meat.safe}.
    rest: Cool for 15 minutes. Stir {yogurt,lemon,garlic} together.
    Shave the log thinly and sear in a wide dry frying pan on high for 3 minutes, until the edges crisp. Warm {bread} on top.
    Fill with the meat and sauce[, then {cabbage,tomato,hot}].

- name: Lahmacun
  aka: [turkish pizza, lahmajoun, lahm bi ajeen]
  title: 'Lahmacun {meat} flatbreads'
  about: paper-thin, crisp rounds with spicy mince, rolled up with lemon and parsley; Turkish street food
  cuisine: Middle Eastern
  kind: pizza
  meals: [lunch, dinner]
  serves: 4
  prep: 30
  roles:
    flour!: 320 g all-purpose flour
    yeast: 1 tsp instant yeast
    salt: 1.5 tsp salt
    water: 200 ml water, warm
    bell: 1 red bell pepper, chopped
    onion: 1 onion, chopped | none
    tomato: 1 tomato, seeded
    parsley: 40 g parsley
    meat: 300 g ground lamb | ground beef
    paste: 2 tbsp red pepper paste | tomato paste
    chili: 2 tsp Aleppo pepper | paprika
    cumin: 1 tsp ground cumin
    sumac: 2 tsp sumac | none
    lemon: 1 lemon, in wedges
  steps: |
    rest: Knead {flour,yeast,salt/2,water} until smooth and springy. Cover and leave for 1 hour, until doubled.
    meanwhile: Pulse {bell,onion,tomato,parsley/2} finely in a food processor and drain in a sieve. Work into {meat} with {paste,chili,cumin,salt}.
    oven: 250
    Heat two trays in the oven. Roll the dough on baking paper into rounds, 2 mm thick (two for each serving), and press the topping thinly right to the edges.
    {batches:2} Slide onto the trays and bake for 6 minutes, until the rims are spotted and the meat is {meat.safe}.
    Top with {parsley,sumac}, squeeze {lemon} over and roll up.

- name: Menemen
  aka: [turkish scrambled eggs, turkish eggs with tomato]
  title: Menemen Turkish scrambled eggs
  about: soft, juicy eggs stirred through tomato and green pepper; a quick, cheap summer breakfast
  cuisine: Middle Eastern
  kind: eggs
  meals: [breakfast, lunch]
  serves: 2
  prep: 5
  roles:
    oil: 2 tbsp olive oil | 30 g butter
    bell: 1 green bell pepper, finely diced
    onion: 0.5 onion, finely diced | none
    tomatoes: 3 tomatoes, grated
    chili: 1 tsp Aleppo pepper | none
    salt: 0.5 tsp salt
    eggs!: 4 eggs, barely beaten
    cheese: none | 50 g feta, crumbled
    side: use crusty bread | use warm flatbread | none
  steps: |
    Soften {bell,onion} in {oil} in a frying pan on medium for 5 minutes, without browning.
    Add {tomatoes,chili,salt} and simmer for 5 minutes, until no longer watery.
    Pour in {eggs} and fold slowly on low for 2 minutes, until just set and still glossy. Scatter with {cheese}.

- name: Maqluba
  aka: [maqlooba, makloubeh, upside down rice]
  title: Maqluba (upside-down chicken and rice)
  about: spiced rice, chicken and soft eggplant turned out like a cake; a Palestinian family showpiece
  cuisine: Middle Eastern
  kind: rice
  meals: [dinner]
  serves: 6
  prep: 25
  roles:
    veg (roast): 700 g eggplant, in 1 cm slices | cauliflower
    oil: 5 tbsp olive oil
    salt: 1.75 tsp salt
    chicken: 800 g chicken thigh, halved
    spice: 1.5 tbsp baharat
    onion: 1 onion, sliced | none
    tomatoes: 2 tomatoes, sliced
    rice: 420 g basmati rice, well rinsed
    stock: 750 ml chicken stock
    turmeric: 1 tsp ground turmeric
    nuts: 40 g pine nuts, toasted | sliced almonds | none
    sauce: use lemon yogurt | use cucumber salad | none
  steps: |
    oven: 220
    leave: Brush {veg} with {oil/2}, sprinkle with {salt/3} and roast on trays for {veg.time}, until golden.
    meanwhile: Rub {chicken} with {spice/2,salt/3} and brown in {oil} in a heavy pot on medium-high for 4 minutes a side. Lift out. Soften {onion} in the fat for 5 minutes and lift out too.
    Line the pot's base with baking paper. Layer in {tomatoes,veg,chicken,onion} and level {rice} on top. Stir {turmeric,spice,salt} into {stock} and pour in gently.
    leave: Bring to the boil, cover and cook on low for 25 minutes, until the liquid has gone and the meat is {chicken.safe}.
    rest: Leave covered off the heat for 15 minutes. Invert the pot onto a platter and peel off the paper. Scatter with {nuts}.

- name: Ghormeh sabzi
  aka: [persian herb stew, qormeh sabzi]
  title: 'Ghormeh sabzi ({meat} and herb stew)'
  about: dark fried herbs, tender lamb and sour dried lime; the deep, slow taste of Persian home cooking
  cuisine: Middle Eastern
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 30
  roles:
    oil: 4 tbsp vegetable oil
    onion: 1 onion, diced | none
    meat (braise): 550 g stewing lamb | stewing beef
    turmeric: 1 tsp ground turmeric
    herbs: 200 g parsley, finely chopped + 100 g cilantro, finely chopped
    green: 8 green onions, finely chopped | none
    fenugreek: 2 tbsp dried fenugreek leaves
    water: 750 ml water
    salt: 1.25 tsp salt
    limes: 4 dried limes, pierced | 3 tbsp lime juice
    beans: 1 can kidney beans, drained
    side: use steamed rice
  steps: |
    Fry {onion,meat,turmeric} in {oil/3} in a heavy pot on medium-high for 10 minutes, until browned.
    Fry {herbs,green} in {oil} in a wide frying pan on medium for 15 minutes, stirring, until very dark and much shrunken. Add {fenugreek} at the end, as it scorches.
    leave: Scrape into the pot with {water,salt}. Cover and simmer on low for {meat.time}, until {meat.done}.
    leave: Add {limes,beans} and simmer, lid ajar, for 30 minutes, until thick, with a green sheen on top.

- name: Fesenjan
  aka: [fesenjoon, persian walnut and pomegranate stew, pomegranate walnut chicken]
  title: 'Fesenjan ({meat} in walnut and pomegranate sauce)'
  about: dark, rich, sweet and sour walnut sauce; a Persian stew for autumn and special dinners
  cuisine: Middle Eastern
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 15
  roles:
    nuts!: 280 g walnuts
    oil: 1 tbsp vegetable oil
    onion: 1 onion, finely chopped | none
    turmeric: 0.5 tsp ground turmeric
    water: 700 ml water
    molasses: 130 ml pomegranate molasses
    salt: 1.5 tsp salt
    meat (braise): 900 g chicken thigh | duck leg | butternut squash
    sugar: 1 tbsp sugar | none
    seeds: 60 g pomegranate seeds | none
    side: use steamed rice
  steps: |
    Stir {nuts} in a dry heavy pot on medium for 5 minutes, until fragrant. Cool a little and grind finely in a food processor.
    Heat {oil} in the pot. Fry {onion} for 7 minutes, until golden.
    leave: Add {nuts,turmeric,water} and simmer on low for 45 minutes, stirring often, until fat beads on the surface.
    leave: Add {molasses,salt,meat}. Simmer, lid ajar, for {meat.time}, until {meat.done} and the sauce is deep brown.
    Taste the sauce, and round off the sourness with {sugar}. Scatter with {seeds}.

- name: Tahdig
  aka: [persian rice, persian saffron rice, crispy persian rice, chelow]
  title: Persian saffron rice with tahdig crust
  about: fluffy basmati over a crackling golden saffron crust; a buttery side for stews and kebabs
  cuisine: Middle Eastern
  kind: side
  meals: [snack]
  serves: 6
  prep: 12
  roles:
    rice: 400 g basmati rice, rinsed until the water is clear
    potsalt: 1 tbsp salt, for boiling
    saffron: 2 pinch saffron, crushed
    water: 3 tbsp water, hot
    yogurt: 3 tbsp plain yogurt | none
    oil: 3 tbsp vegetable oil
    butter: 40 g butter, melted
  steps: |
    Steep {saffron} in {water}. Boil {rice} in a large pot of water with {potsalt} for 5 minutes, until soft outside and firm at the core. Drain and rinse briefly.
    Mix a quarter of the grains with {yogurt,oil} and the golden liquid, and press over the base of a non-stick pot. Mound the rest loosely on top, poke five holes and pour on {butter}.
    leave: Cover with a lid wrapped in a towel, its corners tied well clear of the heat. Cook on medium for 8 minutes, until sizzling, then on low for 35 minutes, until the edge is crisp.
    Dip the base of the pot in cold water to free the crust, and invert onto a plate.

- name: Matzo ball soup
  aka: [matzah ball soup, jewish chicken soup, kneidlach]
  about: fluffy dumplings in golden chicken broth with dill; soothing comfort for Passover or a cold
  cuisine: Middle Eastern
  kind: soup
  meals: [lunch, dinner]
  serves: 6
  prep: 25
  roles:
    chicken: 4 chicken legs | 6 bone-in chicken thighs
    onion: 1 onion, halved | none
    celery: 3 stalks celery, halved | none
    water: 2600 ml water
    salt: 3 tsp salt
    eggs!: 4 eggs
    fat: 4 tbsp chicken fat | vegetable oil
    fizz: 4 tbsp sparkling water
    meal!: 120 g matzo meal
    carrots: 4 carrots, sliced
    dill: 10 g dill, chopped | parsley | none
  steps: |
    leave: Bring {chicken,onion,celery,water,salt/3} slowly to a simmer in a large pot and skim. Keep it barely bubbling for 90 minutes, until the meat is falling apart and {chicken.safe}.
    meanwhile: Beat {eggs,fat,fizz,salt/3}, stir in {meal} and chill for 1 hour, until firm enough to shape.
    Strain the liquid into a clean pot with {salt}. Shred the meat, discarding the rest.
    leave: With wet hands, lightly roll 3 cm balls and drop them in with {carrots}. Cover and simmer for 35 minutes, until doubled and pale right through.
    Warm the meat in the soup for 2 minutes. Finish with {dill}.

- name: Latkes
  aka: [potato latkes, hanukkah latkes, potato pancakes]
  title: '{potatoes} latkes'
  about: lacy, crisp fried potato cakes with applesauce and sour cream; the Hanukkah holiday favourite
  cuisine: Middle Eastern
  kind: fritters
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 18
  roles:
    potatoes: 900 g russet potatoes, coarsely grated | sweet potato
    onion: 1 onion, grated | none
    eggs: 2 eggs
    meal: 35 g matzo meal | all-purpose flour | potato starch
    salt: 1.25 tsp salt
    oil: 300 ml vegetable oil, for deep-frying
    apple: 200 g applesauce | none
    cream: 120 g sour cream | none
  steps: |
    Twist {potatoes,onion} in a towel until nothing more drips out, then mix with {eggs,meal,salt}.
    Heat {oil} in a wide frying pan on medium-high for 4 minutes, until a shred sizzles at once.
    {batches:2} Drop in heaped spoonfuls and flatten to 1 cm. Fry for 4 minutes a side, until deep golden with frizzled edges.
    Drain on a rack and eat hot[, with {apple,cream}].

- name: Stuffed grape leaves
  aka: [dolma, warak enab, yaprak sarma, stuffed vine leaves]
  about: tender little rolls of lemony, herby rice; a make-ahead vegan mezze for a slow afternoon
  cuisine: Middle Eastern
  kind: bites
  meals: [lunch, snack]
  serves: 6
  prep: 45
  roles:
    oil: 6 tbsp olive oil
    onion: 2 onions, finely chopped | none
    nuts: 30 g pine nuts | none
    rice: 220 g short-grain rice, rinsed
    currants: 30 g currants | none
    allspice: 1 tsp ground allspice
    salt: 0.75 tsp salt
    herb: 20 g mint, chopped + 20 g parsley, chopped | 30 g dill, chopped
    leaves: 42 vine leaves, rinsed, stalks removed
    lemon: 5 tbsp lemon juice
    water: 550 ml water
  steps: |
    Warm {oil/2} in a wide pot on medium. Fry {onion,nuts} for 8 minutes, until pale gold. Stir in {rice,currants,allspice,salt} for 2 minutes, then tip into a bowl with {herb}.
    Line the pot with a few of {leaves}. Lay the others vein side up, put a small spoonful on each, fold in the sides and roll, leaving a little slack for swelling.
    leave: Pack them in seam down, add {oil,lemon,water} and weigh down with a plate. Cover and simmer on low for 45 minutes, until a test roll is soft right through.
    rest: Cool in the pot for 30 minutes. Eat just warm, or chill straight away.
