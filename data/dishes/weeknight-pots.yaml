# Model-written.
- name: Vegetable katsu curry
  aka: [sweet potato katsu curry, tofu katsu curry, eggplant katsu curry, yasai katsu curry, vegan katsu curry]
  title: '{main} katsu curry'
  about: crunchy oven-baked slices under a smooth, mild, sweet sauce; plant-based comfort food
  cuisine: Japanese
  kind: curry
  meals: [lunch, dinner]
  serves: 2
  prep: 15
  roles:
    flour: 4 tbsp all-purpose flour
    water: 3 tbsp water
    salt: 0.25 tsp salt
    panko: 50 g panko
    oil: 2 tbsp vegetable oil
    main: 300 g sweet potato, in 1 cm slices | 300 g eggplant, in 1 cm slices | 280 g firm tofu, pressed dry, in 1 cm slices | 300 g butternut squash, peeled, in 1 cm slices | 300 g cauliflower, in 1 cm slices
    onion: 1 onion, chopped | none
    carrot: 1 carrot, grated
    garlic: 2 clove garlic, chopped | none
    ginger: 15 g ginger, grated | none
    curry: 1 tbsp curry powder
    stock: 250 ml vegetable stock
    coconut: 100 ml coconut milk
    soy: 2 tsp soy sauce
    side: use steamed rice | use @starch-side
  steps: |
    oven: 210
    Keep back a spoonful of {flour} for the sauce and whisk the rest with {water,salt}. Rub {panko} with {oil/2}. Dip {main} in the batter, then the crumbs.
    leave: Bake on a lined tray for 28 minutes, turning once, until deep golden and easily pierced.
    meanwhile: Soften {onion,carrot} in {oil} in a saucepan on medium for 6 minutes. Stir in {garlic,ginger,curry} and the saved spoonful for 1 minute. Add {stock,coconut,soy} and simmer for 10 minutes, until thick.
    Blend the sauce until smooth and pour it around {main}, leaving the tops crisp.

- name: Sausage and bean casserole
  aka: [sausage casserole, sausage cassoulet, sausage and bean stew]
  title: '{main} and {beans} casserole'
  about: hearty, smoky and thick; a thrifty winter one-pot to mop up with bread
  cuisine: British
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    main: 8 pork sausages | 6 chicken sausages | 8 vegan sausages | 8 merguez | 6 chicken thighs
    oil: 1 tbsp olive oil
    onion: 1 onion, chopped | none
    carrot: 2 carrots, diced
    celery: 2 stalk celery, diced | none
    garlic: 3 clove garlic, chopped | none
    paste: 2 tbsp tomato paste
    paprika: 2 tsp smoked paprika | none
    thyme: 4 sprig thyme, leaves picked | none
    tomato: 1 can canned tomatoes
    stock: 250 ml chicken stock | vegetable stock
    beans: 2 can cannellini beans, drained | butter bean | borlotti bean | chickpea | cooked lentil
    veg (simmer): none | 150 g @leafy | bell pepper | mushroom
    herb (raw): 10 g parsley | none
    side: use crusty bread | use mashed potatoes | none
  steps: |
    {batches:4} Brown {main} in {oil} in a wide pot on medium-high for 7 minutes, turning, until well coloured. Lift out.
    Cook {onion,carrot,celery} in the fat on medium for 6 minutes, until softening. Stir in {garlic,paste,paprika,thyme} for 1 minute.
    leave: Add {tomato,stock,beans} and return {main}. Simmer half covered for 20 minutes, until thick, with {main} {main.safe}.
    Crush a ladleful of {beans} into the sauce. {cook veg} Scatter with {herb}.

- name: Chorizo and shrimp rice
  aka: [chorizo and prawn rice, chorizo rice, one-pan Spanish-style rice]
  title: 'One-pan [{chorizo} and ]{main} rice'
  about: smoky, red and lemony; holiday flavours from one pan on a weeknight
  cuisine: Spanish
  kind: rice
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    oil: 1 tbsp olive oil
    chorizo: 130 g chorizo, sliced | smoked sausage | none
    main (saute): 350 g shrimp | chicken thigh | chicken breast | squid | chickpea | halloumi
    onion: 1 onion, chopped | none
    pepper: 1 red bell pepper, diced | none
    garlic: 3 clove garlic, chopped | none
    paste: 2 tbsp tomato paste
    paprika: 2 tsp smoked paprika
    rice: 300 g long-grain rice, rinsed | basmati rice
    stock: 650 ml chicken stock | vegetable stock
    veg: 150 g peas | corn | 100 g spinach | none
    lemon: 1 lemon, in wedges
    herb (raw): 10 g parsley | none
    salt: 0.25 tsp salt
  steps: |
    Heat {oil} in a wide, lidded pan on medium-high. Fry {chorizo} for 2 minutes, until the fat runs. Add {main} and fry for {main.time}, until {main.done}. Move {main} to a plate.
    Soften {onion,pepper} in the pan on medium for 5 minutes. Stir in {garlic,paste,paprika,rice} for 1 minute, until every grain is red.
    leave: Add {stock,salt}, bring to the boil, cover and cook on low for 14 minutes, until the liquid has gone.
    Lay {main,veg} on top and cover for 4 minutes, until hot through. Fork together and serve with {lemon,herb}.

- name: Chicken saag
  aka: [saag chicken, saag curry, palak chicken, chickpea saag]
  title: '{main} saag'
  about: green, gingery and gently spiced; a nourishing curry with a whole bag of leaves
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    greens: 450 g spinach | 350 g frozen spinach | 400 g Swiss chard, shredded
    oil: 3 tbsp vegetable oil | ghee
    cumin: 1 tsp cumin seeds
    onion: 2 onions, finely chopped | none
    garlic: 4 clove garlic, grated | none
    ginger: 25 g ginger, grated
    chili: 1 green chili, chopped | none
    spices: 2 tsp ground coriander + 0.5 tsp ground turmeric + 2 tsp garam masala
    paste: 2 tbsp tomato paste
    water: 250 ml water
    salt: 1 tsp salt
    main (simmer): 600 g chicken thigh | @poultry | shrimp | @white-fish | chickpea | firm tofu
    cream: 4 tbsp heavy cream | coconut cream | none
    lemon: 1 tbsp lemon juice
    side: use steamed rice | use warm flatbread
  steps: |
    Wilt {greens} in a covered pot on medium for 4 minutes. Blend to a rough purée and wipe out the pot.
    Sizzle {cumin} in {oil} on medium for 30 seconds. Add {onion} and fry for 8 minutes, until golden. Stir in {garlic,ginger,chili,spices,paste} for 2 minutes, until fragrant.
    leave: Add {water,salt,main}. Cover and simmer for {main.time}, until {main.done}.
    Stir the purée into the curry and bubble for 3 minutes, until thick but still green. Off the heat, add {cream,lemon}.

- name: Quick laksa
  aka: [laksa-style broth, easy laksa, coconut noodle soup]
  title: 'Coconut curry {main} noodle soup'
  about: fragrant, spicy and slurpable; a fast, warming bowl sharpened with lime
  cuisine: Southeast Asian
  kind: soup
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    noodles (boil): 120 g rice noodles | @noodles
    oil: 2 tsp vegetable oil
    paste: 3 tbsp laksa paste | 2 tbsp Thai red curry paste | 2 tbsp Thai green curry paste | 2 tbsp vegan Thai curry paste
    ginger: 15 g ginger, grated | none
    garlic: 2 clove garlic, grated | none
    turmeric: 0.5 tsp ground turmeric | none
    coconut: 250 ml coconut milk
    stock: 450 ml chicken stock | vegetable stock
    main (simmer): 220 g shrimp | @poultry | @white-fish | salmon | firm tofu
    veg (simmer, 3): 150 g bok choy | @green-vegetable | @mushrooms | bell pepper | spinach | sweet potato
    fish: 2 tsp fish sauce | soy sauce
    lime: 1 tbsp lime juice
    herb (raw): 10 g cilantro | Thai basil | green onion | none
  steps: |
    Boil {noodles} for {noodles.time}, until {noodles.sign}. Rinse and divide between deep bowls.
    Fry {paste,ginger,garlic,turmeric} in {oil} in a saucepan on medium for 2 minutes, until fragrant. Whisk in {coconut,stock} and bring to a gentle simmer.
    {cook main,veg}
    Season with {fish,lime} and ladle over {noodles}. Top with {herb}.

- name: Creamy butter beans
  aka: [Tuscan butter beans, marry me chickpeas, creamy white beans, marry me beans]
  title: 'Creamy tomato {beans}[ with {main}]'
  about: rich, garlicky and spoonable; a quick, cheap vegetarian pan to scoop up with bread
  cuisine: International
  kind: stew
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    oil: 1 tbsp olive oil
    main (saute): none | 70 g chorizo | 180 g @sausage | 200 g chicken breast | 200 g mushroom
    onion: 1 shallot, chopped | none
    garlic: 3 clove garlic, sliced | none
    tomato: 40 g sun-dried tomatoes, chopped | 200 g cherry tomatoes, halved
    paste: 1 tbsp tomato paste | harissa
    oregano: 1 tsp dried oregano
    beans: 400 g butter beans, drained | cannellini bean | chickpea
    stock: 200 ml vegetable stock
    veg (simmer): 80 g spinach | @leafy | none
    cream: 60 g crème fraîche | mascarpone | 60 ml coconut cream
    lemon: 2 tsp lemon juice
    herb (raw): 8 g basil | parsley | none
    side: use crusty bread | none
    pepper: 0.25 tsp black pepper
  steps: |
    Heat {oil} in a frying pan on medium. {cook main} Add {onion,garlic,tomato} and cook for 3 minutes, until soft.
    Stir in {paste,oregano} for 1 minute. Add {beans,stock} and simmer for 5 minutes, crushing a few, until the liquid thickens.
    {cook veg} Stir in {cream} and take off the heat. Finish with {lemon,pepper,herb}.

- name: Sweet potato and chickpea curry
  aka: [sweet potato curry, butternut squash curry, pumpkin curry]
  title: '{veg} and {main} coconut curry'
  about: mellow, golden and creamy; a cheap vegan pot for batch cooking
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 1 tbsp vegetable oil
    onion: 1 onion, chopped | none
    garlic: 3 clove garlic, grated | none
    ginger: 25 g ginger, grated | none
    chili: 1 red chili, chopped | none
    spice: 1.5 tbsp curry powder | 3 tbsp Indian curry paste
    tomato: 1 can canned tomatoes
    coconut: 300 ml coconut milk
    salt: 1 tsp salt
    veg (simmer, 2): 500 g sweet potato | @winter-squash | cauliflower | eggplant | carrot
    main (simmer): 1 can chickpeas | @pulse | firm tofu | chicken thigh | shrimp
    greens: 100 g spinach | none
    lime: 1 tbsp lime juice
    herb (raw): 10 g cilantro | none
    side: use steamed rice | use warm flatbread
  steps: |
    Warm {oil} in a deep pan on medium. Fry {onion} for 6 minutes, until golden. Stir in {garlic,ginger,chili,spice} for 1 minute.
    Add {tomato} and cook for 4 minutes, until jammy. Pour in {coconut}, add {salt} and bring to a simmer, keeping the pan covered from here on.
    {cook veg,main}
    Stir in {greens} for 1 minute, until wilted. Finish with {lime,herb}.

- name: Honey mustard chicken
  aka: [creamy honey mustard chicken, honey mustard chicken pot]
  title: 'Creamy honey mustard {main}'
  about: sweet, tangy and mild with plenty of sauce; a one-pan family favourite
  cuisine: British
  kind: pan-fry
  meals: [dinner]
  serves: 4
  prep: 7
  roles:
    main (pan-fry): 600 g chicken thigh | chicken breast | pork chop | pork sausage | salmon
    salt: 0.5 tsp salt
    oil: 1 tbsp olive oil
    onion: 1 onion, thinly sliced | leek | none
    garlic: 2 clove garlic, chopped | none
    thyme: 4 sprig thyme, leaves picked | none
    stock: 250 ml chicken stock
    mustard: 2 tbsp wholegrain mustard | Dijon mustard
    honey: 2 tbsp honey | maple syrup
    veg (simmer, 2): 200 g green beans | @green-vegetable | mushroom | spinach | none
    cream: 100 g crème fraîche | 100 ml heavy cream
    herb (raw): 10 g parsley | tarragon | none
    side: use mashed potatoes | use @starch-side
  steps: |
    {batches:4} Sprinkle {main} with {salt} and fry in {oil} in a wide pan on medium-high for {main.half} a side, until {main.done}. Lift out.
    Soften {onion,garlic,thyme} in the pan on medium for 4 minutes. Add {stock,mustard,honey}, scraping the base clean, and bring to a simmer. {cook veg}
    Stir in {cream}, return {main} and bubble for 3 minutes, until the sauce coats a spoon. Scatter with {herb}.

- name: Cod and chorizo stew
  aka: [fish and chorizo stew, Spanish-style fish stew, cod with chorizo and beans]
  title: '{main}[, {chorizo}] and {beans} stew'
  about: smoky tomato broth with big soft flakes; a light, high-protein one-pot
  cuisine: Spanish
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    oil: 1 tbsp olive oil
    chorizo: 120 g chorizo, diced | none
    onion: 1 onion, chopped | none
    pepper: 1 red bell pepper, sliced | none
    garlic: 3 clove garlic, sliced | none
    paprika: 2 tsp smoked paprika
    paste: 1 tbsp tomato paste
    tomato: 1 can canned tomatoes
    stock: 250 ml vegetable stock | fish stock
    beans: 1 can butter beans, drained | chickpea | cannellini bean
    main (simmer): 500 g cod | @white-fish | shrimp | salmon | chicken breast
    salt: 0.25 tsp salt
    lemon: 1 tbsp lemon juice
    herb (raw): 10 g parsley | none
    side: use crusty bread | use @starch-side | none
  steps: |
    Heat {oil} in a deep pan on medium. Fry {chorizo} for 3 minutes, until the pan turns red. Soften {onion,pepper} for 6 minutes.
    leave: Stir in {garlic,paprika,paste} for 1 minute. Add {tomato,stock,beans} and simmer for 10 minutes, until rich.
    Season {main} with {salt} and sink into the sauce. Cover and cook on low, without stirring, for {main.time}, until {main.done}.
    Sprinkle the stew with {lemon,herb}.

- name: Peanut butter curry
  aka: [satay curry, peanut chicken curry, peanut butter chicken]
  title: 'Peanut {main} curry'
  about: nutty, creamy and mildly spicy with lime; satay flavour from the store cupboard
  cuisine: Southeast Asian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 1 tbsp vegetable oil
    onion: 1 onion, sliced | none
    garlic: 3 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    paste: 2 tbsp Thai red curry paste | vegan Thai curry paste | 1 tbsp curry powder
    peanut: 70 g peanut butter
    coconut: 1 can light coconut milk | coconut milk
    soy: 2 tbsp soy sauce
    sugar: 2 tsp brown sugar | none
    main (simmer): 500 g chicken breast | @poultry | firm tofu | shrimp | chickpea
    veg (simmer, 3): 1 red bell pepper + 150 g green beans | @vegetable | none
    lime: 1 tbsp lime juice
    herb (raw): 10 g cilantro | Thai basil | none
    side: use steamed rice | use boiled noodles
  steps: |
    Heat {oil} in a deep pan on medium. Soften {onion} for 5 minutes. Fry {garlic,ginger,paste} for 2 minutes, until fragrant.
    Whisk in {peanut,coconut,soy,sugar} until smooth. Bring to a low simmer, stirring along the base, where it catches.
    {cook main,veg}
    Stir in {lime}. Scatter with {herb}.

- name: Dumpling soup
  aka: [gyoza soup, potsticker soup, frozen dumpling soup]
  title: 'Gingery {main} soup with {veg}'
  about: light, soothing and gingery; a fast freezer supper for when you feel under the weather
  cuisine: Chinese
  kind: soup
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    oil: 2 tsp vegetable oil
    mushrooms: 120 g shiitake mushrooms, sliced | mushroom | none
    ginger: 20 g ginger, in matchsticks
    garlic: 2 clove garlic, sliced | none
    stock: 750 ml chicken stock | vegetable stock
    soy: 2 tsp soy sauce
    main: 14 dumplings, frozen | vegetable dumpling
    veg: 200 g bok choy, sliced | 120 g spinach | 200 g napa cabbage, shredded | 150 g snow peas
    vinegar: 2 tsp rice vinegar
    chili: 2 tsp chili crisp | 1 tsp sesame oil | none
    herb (raw): 2 green onions | cilantro | none
  steps: |
    Heat {oil} in a saucepan on medium-high. Brown {mushrooms} for 4 minutes. Stir in {ginger,garlic} for 1 minute, until fragrant.
    Add {stock,soy} and bring to the boil. Slip in {main} and simmer for 7 minutes, until floating and {main.safe}.
    Push in {veg} for 2 minutes, until bright green. Add {vinegar} and ladle into bowls. Top with {chili,herb}.

- name: Harissa lamb and couscous
  aka: [one-pan lamb couscous, Moroccan mince, spiced mince with couscous]
  title: 'One-pan harissa {main} couscous'
  about: warmly spiced with sweet fruit and mint; a quick one-pan way with mince
  cuisine: Moroccan
  kind: bowl
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    oil: 1 tbsp olive oil
    main (saute): 450 g ground lamb | @mince | chicken thigh | merguez | chickpea
    onion: 1 red onion, chopped | none
    veg (saute, 2): 1 zucchini | bell pepper | carrot | eggplant | spinach | none
    garlic: 3 clove garlic, chopped | none
    harissa: 2 tbsp harissa
    cumin: 2 tsp ground cumin
    paste: 1 tbsp tomato paste
    fruit (raw): 70 g dried apricots | raisin | date | none
    stock: 400 ml chicken stock | vegetable stock
    couscous: 250 g couscous
    lemon: 1 tbsp lemon juice
    herb (raw): 15 g mint | cilantro | parsley | none
    nuts (raw): 30 g sliced almonds | pistachio | none
    sauce: use lemon yogurt | none
    salt: 0.5 tsp salt
  steps: |
    Heat {oil} in a wide, lidded pan on medium-high. Soften {onion} for 3 minutes. {cook main,veg}
    Stir in {garlic,harissa,cumin,paste,fruit} for 1 minute. Add {stock,salt} and bring to the boil.
    rest: Stir in {couscous}, cover and leave off the heat for 6 minutes, until the liquid is absorbed.
    Fluff {couscous} with a fork, working in {lemon,herb,nuts}.

- name: Enchilada skillet
  aka: [skillet enchiladas, taco skillet, Mexican tortilla bake]
  title: '{main} and {beans} enchilada skillet'
  about: saucy, smoky and cheesy with no rolling; a one-pan Tex-Mex family dinner
  cuisine: Mexican
  kind: hash
  meals: [dinner]
  serves: 4
  prep: 8
  roles:
    oil: 1 tbsp vegetable oil
    onion: 1 onion, chopped | none
    main (saute): 400 g ground beef | @mince | chicken breast | mushroom
    veg (saute, 2): 1 bell pepper + 120 g corn | zucchini | spinach | none
    garlic: 3 clove garlic, chopped | none
    spice: 2 tsp ground cumin + 1 tbsp chipotle paste | 2 tbsp taco seasoning
    tomato: 400 g passata | enchilada sauce
    stock: 150 ml chicken stock | vegetable stock
    beans: 1 can black beans, drained | pinto bean | kidney bean
    tortillas: 6 corn tortillas, in wide strips | 4 flour tortillas, in wide strips
    cheese: 120 g cheddar, grated | Monterey Jack
    top (raw, 2): 10 g cilantro | avocado | green onion | pickled jalapeño | none
    salt: 0.5 tsp salt
  steps: |
    Heat {oil} in a large, lidded frying pan on medium-high. Soften {onion} for 3 minutes. {cook main,veg}
    Stir in {garlic,spice} for 1 minute. Add {tomato,stock,beans,salt} and simmer for 6 minutes, until thickened.
    Fold in {tortillas}, scatter with {cheese} and cover. Cook on low for 3 minutes, until melted. Finish with {top}.

- name: Lentil cottage pie
  aka: [lentil shepherd's pie, vegetarian shepherd's pie, vegan shepherd's pie, shepherdess pie]
  title: '{main} cottage pie[potato is sweet potato: with {potato} mash]'
  about: savoury gravy under a crisp, fluffy top; meat-free winter comfort that freezes well
  cuisine: British
  kind: casserole
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    potato: 900 g potatoes, peeled, in 3 cm chunks | sweet potato
    butter: 40 g butter
    salt: 0.5 tsp salt
    oil: 2 tbsp olive oil
    onion: 1 onion, chopped | none
    carrot: 2 carrots, diced
    mushrooms: 250 g mushrooms, chopped | none
    garlic: 3 clove garlic, chopped | none
    paste: 2 tbsp tomato paste
    thyme: 1 tsp dried thyme
    flour: 1 tbsp all-purpose flour
    stock: 400 ml vegetable stock
    soy: 1 tbsp soy sauce | vegan Worcestershire sauce
    main: 480 g cooked lentils, drained | 350 g vegan mince
    peas: 120 g peas | none
    cheese: none | 60 g cheddar, grated
  steps: |
    oven: 200
    leave: Boil {potato} for 16 minutes, until soft. Drain {potato} well and mash with {butter,salt}, loosening with a splash of hot water.
    meanwhile: Fry {onion,carrot,mushrooms} in {oil} in a wide pan on medium-high for 9 minutes, until browning. Stir in {garlic,paste,thyme,flour} for 1 minute.
    Add {stock,soy,main} to the vegetables and simmer for 8 minutes, until thick. Stir in {peas}. Tip into a baking dish.
    leave: Spread the mash over and rough it up with a fork. Sprinkle with {cheese}. Bake for 22 minutes, until the ridges brown.

- name: Baked tomato risotto
  aka: [oven risotto, baked risotto, chicken and chorizo risotto, no-stir risotto]
  title: 'Oven-baked [{main} and ]tomato risotto'
  about: creamy, sweet and hands-off; the oven does the stirring on a busy night
  cuisine: Italian
  kind: risotto
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    oil: 2 tbsp olive oil
    main (saute): none | 400 g chicken thigh | @sausage | 130 g chorizo | 150 g bacon | mushroom
    onion: 1 onion, finely chopped | none
    garlic: 3 clove garlic, chopped | none
    paste: 2 tbsp tomato paste
    rice: 320 g risotto rice
    tomato: 350 g cherry tomatoes, halved
    veg: none | 1 red bell pepper, diced | 1 zucchini, diced
    stock: 900 ml vegetable stock, hot | chicken stock
    butter: 30 g butter | 60 g mascarpone
    cheese: 60 g parmesan, grated | 100 g goat cheese
    herb (raw): 10 g basil | parsley | none
    salt: 0.25 tsp salt
  steps: |
    oven: 190
    Heat {oil} in an ovenproof pot on medium. Brown {main} on medium-high for {main.time}, until {main.done}. Soften {onion} gently for 5 minutes.
    Stir in {garlic,paste,rice} for 2 minutes, until the grains are hot and coated. Add {tomato,veg,stock,salt} and bring to a simmer.
    leave: Cover and bake for 20 minutes, until {rice} is tender and still a little soupy.
    Beat in {butter,cheese} for 1 minute, until creamy. Scatter with {herb}.
