# Model-written.
- name: Empanadas
  aka: [beef empanadas, argentinian empanadas, chicken empanadas]
  title: '{meat} empanadas'
  about: golden hand pies with cumin-spiced meat, olives and egg; Argentine party and picnic food
  cuisine: Latin American
  kind: pie
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 25
  roles:
    onion: 2 onions, finely diced | none
    bell: 1 red bell pepper, finely diced
    oil: 1 tbsp olive oil
    meat (saute): 350 g lean ground beef | @mince | cooked chicken | mushrooms
    paprika: 2 tsp paprika
    cumin: 1.5 tsp ground cumin
    salt: 0.75 tsp salt
    olives: 50 g green olives, chopped | raisins | none
    boiled: 1 hard-boiled egg, chopped | none
    discs: 12 empanada discs | 2 sheets shortcrust pastry, cut in 13 cm rounds
    egg: 1 egg, beaten | none
    oregano: 1 tsp dried oregano | none
  steps: |
    Soften {onion,bell} in {oil} in a frying pan on medium for 8 minutes. Add {meat,paprika,cumin,oregano,salt} and fry on medium-high for {meat.time}, until {meat.done}.
    rest: Spread on a plate and cool for 20 minutes. Mix in {olives,boiled}.
    oven: 200
    Put a heaped spoonful on each of {discs}, wet the rim, fold over and crimp tightly. Set on a lined tray. Brush with {egg}.
    leave: Bake for 22 minutes, until blistered and deep golden.

- name: Chimichurri steak
  aka: [steak with chimichurri, churrasco, argentinian steak]
  title: 'Chimichurri [meat is red-meat: steak][meat not red-meat: {meat}]'
  about: hard-seared steak under a sharp, garlicky green herb sauce; a quick, fresh, high-protein summer dinner
  cuisine: Latin American
  kind: pan-fry
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    parsley: 40 g parsley, finely chopped
    garlic: 3 cloves garlic, finely chopped | none
    oregano: 1.5 tsp dried oregano
    flakes: 0.5 tsp chili flakes | none
    vinegar: 2.5 tbsp red wine vinegar
    salt: 1.25 tsp salt
    oil: 6 tbsp olive oil
    meat (pan-fry): 700 g skirt steak | flank steak | ribeye steak | chicken thigh | salmon | cauliflower
    fat: 2 tsp vegetable oil
    side: use roast potatoes | use @starch-side | use @salad-side | none
  steps: |
    Stir {parsley,garlic,oregano,flakes,vinegar,salt/3} together, then add {oil}. Leave the sauce to mellow while you cook.
    {batches:4} Dry {meat}, rub with {fat,salt} and sear in a wide frying pan on high for {meat.half} a side, until {meat.done}.
    Leave on a board for 5 minutes, then slice and spoon the sauce over.

- name: Arroz con pollo
  aka: [latin chicken and rice, cuban chicken and rice]
  title: Arroz con pollo (chicken and yellow rice)
  about: golden one-pot chicken and rice with peppers, peas and olives; mild, homely family food
  cuisine: Latin American
  kind: rice
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    chicken: 6 bone-in chicken thighs | 8 chicken drumsticks | 600 g chicken thigh
    cumin: 1.5 tsp ground cumin
    oregano: 1 tsp dried oregano
    salt: 1 tsp salt
    oil: 1 tbsp olive oil
    onion: 1 onion, diced | none
    bell: 1 red bell pepper, diced
    garlic: 4 cloves garlic, chopped | none
    rice: 280 g long-grain rice, rinsed
    colour: 1 tsp annatto | 0.5 tsp ground turmeric | 2 tsp sazón
    passata: 120 g passata
    stock: 480 ml chicken stock
    peas: 120 g peas | none
    olives: 50 g green olives | none
    lime: 1 lime, in wedges
  steps: |
    Rub {chicken} with {cumin,oregano,salt}. Brown in {oil} in a wide pot on medium-high for 5 minutes a side and lift out.
    Soften {onion,bell,garlic} in the fat on medium for 5 minutes. Stir in {rice,colour} until evenly stained.
    leave: Add {passata,stock}, bring to the boil and lay the meat on top. Cover and cook on low for 25 minutes, until the liquid has gone and the meat is {chicken.safe}.
    Scatter on {peas,olives}. Leave covered off the heat for 5 minutes, then fluff and serve with {lime}.

- name: Lomo saltado
  aka: [peruvian beef stir-fry, pollo saltado]
  title: '[meat is red-meat: Lomo][meat not red-meat: {meat}] saltado stir-fry'
  about: seared steak, tomato and onion tossed with fries in soy and vinegar; a hearty Peruvian stir-fry
  cuisine: Latin American
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    fries (roast): 400 g French fries
    meat (stir-fry): 500 g sirloin steak | chicken breast | portobello mushroom
    cumin: 0.5 tsp ground cumin | none
    oil: 2 tbsp vegetable oil
    onion: 2 red onions, in thick slices | 2 bell peppers, in strips
    garlic: 3 cloves garlic, chopped | none
    aji: 1 tbsp aji amarillo paste | 1 red chili, sliced | none
    tomatoes: 4 plum tomatoes, in wedges
    soy: 3 tbsp soy sauce
    vinegar: 2 tbsp red wine vinegar
    herb: 10 g cilantro, chopped | none
    side: use steamed rice | none
  steps: |
    oven: 220
    leave: Bake {fries} on a tray for {fries.time}, until very crisp.
    meanwhile: {batches:2} Toss {meat} with {cumin,oil/2} and sear in a wok on high for {meat.time}, until {meat.done}. Lift out.
    Add {oil} to the wok. Stir-fry {onion} for 2 minutes, until scorched but crunchy. Toss in {garlic,aji,tomatoes} for only 1 minute, so that they keep their shape.
    Splash in {soy,vinegar}, return {meat} and toss off the heat with {fries,herb}.

- name: Peruvian chicken
  aka: [pollo a la brasa, peruvian chicken with green sauce, peruvian roast chicken]
  title: Peruvian roast chicken with green sauce
  about: dark, cumin-scented roast chicken with a creamy, spicy cilantro sauce; bold rotisserie flavour at home
  cuisine: Latin American
  kind: roast
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    chicken (roast): 4 chicken legs | bone-in chicken thigh | chicken drumstick
    soy: 3 tbsp soy sauce
    lime: 4 tbsp lime juice
    garlic: 4 cloves garlic, grated | none
    cumin: 1 tbsp ground cumin
    paprika: 2 tsp smoked paprika
    oregano: 1 tsp dried oregano | none
    herb: 40 g cilantro
    chili: 2 jalapeños, seeded | 1 tbsp aji amarillo paste | none
    mayo: 4 tbsp mayonnaise
    cream: 60 g sour cream | Greek yogurt
    side: use potato wedges | use @starch-side | use @salad-side
    salt: 0.5 tsp salt
  steps: |
    rest: Rub {chicken} with {soy,lime/2,garlic,cumin,paprika,oregano,salt/2}, working it under the skin. Chill for 4 hours.
    oven: 220
    leave: Roast {chicken} skin up on a lined tray for {chicken.time}, until mahogany and {chicken.safe}.
    meanwhile: Blend {herb,chili,mayo,cream,lime,salt} to a smooth green sauce, to pour on at the table.

- name: Ceviche
  aka: [shrimp ceviche, ceviche de camaron, prawn ceviche]
  title: '{shrimp} ceviche'
  about: cold, sharp with lime and fresh with chili; poached seafood for a light lunch on a hot day
  cuisine: Latin American
  kind: salad
  meals: [lunch, snack]
  serves: 4
  prep: 18
  roles:
    shrimp (simmer): 500 g shrimp | scallop | sea bass | halibut
    lime: 120 ml lime juice
    orange: 4 tbsp orange juice | none
    salt: 0.75 tsp salt
    onion: 1 red onion, very thinly sliced and rinsed | none
    chili: 1 jalapeño, finely chopped | none
    tomato: 2 tomatoes, diced | 1 mango, diced
    cucumber: 0.5 cucumber, diced | none
    avocado: 1 avocado, diced | none
    herb: 15 g cilantro, chopped | none
    chips: 8 tostadas | 120 g plantain chips | 120 g tortilla chips | none
  steps: |
    Poach {shrimp} in a saucepan of barely simmering water for {shrimp.time}, until {shrimp.done}; acid alone would not make seafood safe. Cool in cold water, drain and cut into small bites.
    rest: Toss with {lime,orange,salt,onion,chili} and chill for 20 minutes.
    Fold in {tomato,cucumber,avocado,herb} and serve very cold[, with {chips}].

- name: Arepas
  aka: [venezuelan arepas, reina pepiada, stuffed arepas]
  title: 'Arepas with {meat} and avocado'
  about: crusty griddled corn pockets with a cool, creamy filling; gluten-free Venezuelan street food
  cuisine: Latin American
  kind: sandwich
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 18
  roles:
    water: 420 ml water, warm
    salt: 1 tsp salt
    meal!: 280 g cornmeal, the precooked kind sold as masarepa
    oil: 1 tbsp vegetable oil
    avocado: 2 avocados
    mayo: 2 tbsp mayonnaise | none
    lime: 1.5 tbsp lime juice
    meat: 300 g cooked chicken, shredded | pulled pork | black beans, drained | 200 g queso fresco, crumbled
    onion: 0.5 red onion, finely diced | none
    herb: 10 g cilantro, chopped | none
  steps: |
    Stir {meal} into {water} with {salt/2} and leave for 5 minutes to swell. Knead until smooth and pat into discs, 1.5 cm thick (two for each serving); wet your hands if the edges crack.
    leave: Cook in {oil} on a wide griddle on medium-low for 9 minutes a side, until crusted, spotted brown and hollow-sounding.
    meanwhile: Mash {avocado} with {mayo,lime,salt} and fold in {meat,onion,herb}.
    Slit each disc most of the way round, let the steam out and fill generously.

- name: Pupusas
  aka: [bean and cheese pupusas, pupusas with curtido]
  title: Pupusas with curtido slaw
  about: soft corn griddle cakes oozing beans and cheese, with sharp slaw; cheap Salvadoran street food
  cuisine: Latin American
  kind: fritters
  meals: [lunch, dinner]
  serves: 4
  prep: 30
  roles:
    cabbage: 300 g cabbage, finely shredded
    carrot: 1 carrot, grated | none
    vinegar: 4 tbsp apple cider vinegar
    oregano: 1 tsp dried oregano
    salt: 1 tsp salt
    masa!: 280 g masa harina
    water: 420 ml water, warm
    beans: 200 g vegetarian refried beans | pulled pork, finely chopped
    cheese: 160 g mozzarella, grated | Oaxaca cheese
    oil: 1 tbsp vegetable oil
    salsa: 150 g salsa | none
  steps: |
    Scald {cabbage} with boiling water, drain and toss with {carrot,vinegar,oregano,salt/2}.
    Knead {masa,water,salt} to a soft dough that does not crack, and roll into balls (two for each serving).
    Mix {beans,cheese}. With damp hands, hollow each ball, fill, pinch shut and pat out to 1 cm thick.
    {batches:2} Cook in {oil} on a griddle on medium for 4 minutes a side, until freckled and slightly puffed. Serve with {cabbage,salsa}.

- name: Feijoada
  aka: [brazilian black bean stew, brazilian feijoada]
  title: Feijoada black bean stew
  about: inky black beans slow-cooked with smoky meats; a hearty Brazilian weekend feast with orange
  cuisine: Latin American
  kind: stew
  meals: [lunch, dinner]
  serves: 8
  prep: 20
  roles:
    beans: 450 g dried black beans
    oil: 1 tbsp vegetable oil
    bacon: 120 g bacon, chopped | none
    meat: 650 g pork shoulder, in 4 cm chunks | beef chuck
    onion: 2 onions, diced | none
    garlic: 6 cloves garlic, chopped | none
    bay: 3 bay leaves | none
    water: 1700 ml water
    sausage: 350 g smoked sausage, thickly sliced | none
    salt: 1 tsp salt
    orange: 2 oranges, peeled and sliced
    side: use steamed rice
    greens: none | use garlic greens
  steps: |
    rest: Soak {beans} in plenty of cold water for 8 hours, then drain.
    Brown {bacon,meat} in {oil} in a heavy pot on medium-high for 12 minutes. Add {onion,garlic} and soften for 5 minutes.
    leave: Add {beans,bay,water} and boil hard for 10 minutes. Half cover and simmer on low for 80 minutes, until they are nearly soft.
    leave: Add {sausage,salt} and simmer uncovered for 40 minutes, until the meat falls apart.
    Mash a ladleful of {beans} and stir it back to thicken the pot. Remove {bay}. Serve with {orange}.

- name: Moqueca
  aka: [brazilian fish stew, moqueca baiana, coconut fish stew]
  title: 'Moqueca ({fish} and coconut stew)'
  about: gentle, golden coconut broth with lime and sweet peppers; a sunny, dairy-free Brazilian seafood pot
  cuisine: Latin American
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    fish (simmer): 650 g cod | @white-fish | shrimp | salmon | plantain
    lime: 3 tbsp lime juice
    salt: 1.25 tsp salt
    oil: 2 tbsp palm oil | olive oil
    onion: 1 onion, in rings | none
    bell: 2 bell peppers, in rings
    garlic: 3 cloves garlic, chopped | none
    tomatoes: 3 tomatoes, sliced
    paprika: 2 tsp paprika
    coconut: 400 ml coconut milk
    herb: 15 g cilantro, chopped | none
    side: use steamed rice | use @starch-side
  steps: |
    Turn {fish} in {lime/2,salt/2} and set aside.
    Soften {onion,bell} in {oil} in a wide pot on medium for 5 minutes. Add {garlic,tomatoes,paprika,salt} and cook for 3 minutes, until slumping.
    Pour in {coconut} and simmer for 5 minutes, until it turns golden.
    Nestle in {fish}, cover and simmer gently for {fish.time}, until {fish.done}. Finish with {lime,herb}, shaking the pot instead of stirring.

- name: Aji de gallina
  aka: [peruvian creamy chicken, aji de pollo]
  title: Aji de gallina (creamy Peruvian chicken)
  about: shredded chicken in a velvety, mildly hot yellow pepper and walnut sauce; Peruvian comfort food
  cuisine: Latin American
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    chicken (simmer): 550 g chicken breast, halved | chicken thigh, left whole | cooked chicken
    stock: 500 ml chicken stock
    bread: 3 slices white bread, torn
    milk: 180 ml evaporated milk
    nuts: 35 g walnuts | pecan | none
    oil: 2 tbsp vegetable oil
    onion: 1 red onion, finely diced | none
    garlic: 3 cloves garlic, chopped | none
    aji: 3 tbsp aji amarillo paste
    salt: 0.5 tsp salt
    cheese: 30 g parmesan, grated | none
    eggs: 2 hard-boiled eggs, quartered | none
    olives: 8 black olives | none
    side: use steamed rice | use boiled potatoes
  steps: |
    leave: Poach {chicken} in {stock} in a covered saucepan on low for {chicken.time}, until {chicken.done}. Lift out {chicken} and shred, keeping the liquid.
    Blend {bread,milk,nuts} with half of that liquid until smooth.
    Fry {onion,garlic,aji} in {oil} in a wide pan on medium for 6 minutes, until the fat separates. Add the blended mixture and {salt} and stir for 4 minutes, until thick.
    Fold in {chicken,cheese}, loosening with more liquid until it flows slowly. Top with {eggs,olives}.

- name: Ajiaco
  aka: [colombian chicken and potato soup, ajiaco bogotano]
  title: Ajiaco chicken and potato soup
  about: thick, soothing potato broth with corn, capers and cream; a Colombian bowl for cold, wet days
  cuisine: Latin American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 18
  roles:
    chicken: 500 g chicken breast | chicken thigh
    stock: 1600 ml chicken stock
    green: 3 green onions, chopped | none
    garlic: 3 cloves garlic, chopped | none
    salt: 0.5 tsp salt
    floury: 550 g russet potatoes, peeled and thinly sliced
    waxy: 400 g baby potatoes, halved
    corn: 2 corn on the cob, halved
    oregano: 1 tsp dried oregano
    cream: 4 tbsp heavy cream | sour cream | none
    capers: 2 tbsp capers | none
    avocado: 1 avocado, sliced | none
    herb: 10 g cilantro, chopped | none
  steps: |
    leave: Simmer {chicken} with {stock,green,garlic,salt,floury} in a large pot on medium-low for 20 minutes, until the meat is {chicken.safe}. Lift it out.
    leave: Add {waxy,corn,oregano} and simmer for 30 minutes, stirring now and then, until the slices have dissolved and thickened the soup.
    Shred the meat and warm it in the pot for 2 minutes. Top the bowls with {cream,capers,avocado,herb}.

- name: Pastel de choclo
  aka: [chilean corn pie, chilean beef and corn pie]
  title: 'Pastel de choclo ({meat} and corn pie)'
  about: spiced mince, olives and raisins under a sweet, caramelised corn crust; Chilean family comfort food
  cuisine: Latin American
  kind: casserole
  meals: [lunch, dinner]
  serves: 4
  prep: 18
  roles:
    oil: 1 tbsp vegetable oil
    onion: 2 onions, diced | none
    meat (saute): 450 g lean ground beef | @mince | mushrooms
    cumin: 1.5 tsp ground cumin
    paprika: 2 tsp paprika
    salt: 1.25 tsp salt
    raisins: 35 g raisins | none
    olives: 12 black olives | none
    eggs: 2 hard-boiled eggs, sliced | none
    corn: 800 g corn
    milk: 150 ml milk
    basil: 8 g basil | none
    butter: 30 g butter
    sugar: 2 tsp sugar | none
    side: use tomato salad | none
  steps: |
    oven: 200
    Heat {oil} in a frying pan on medium-high. Soften {onion} for 6 minutes. Add {meat,cumin,paprika,salt/2} and fry for {meat.time}, until {meat.done}. Spread in a baking dish[ and dot with {raisins,olives,eggs}].
    Blend {corn,milk,basil,salt} to a coarse purée. Stir with {butter} in a saucepan on medium for 8 minutes, until it holds a trail.
    leave: Spread over the filling[ and sprinkle with {sugar}]. Bake for 30 minutes, until well browned.
- name: Black bean soup
  aka: [cuban black bean soup, sopa de frijoles negros, sopa negra]
  about: thick, smoky and earthy with cumin and lime; a cheap, high-fibre soup from the cupboard
  cuisine: Latin American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    oil: 3 tbsp olive oil
    onion: 1 onion, diced | none
    bell: 1 green bell pepper, diced
    garlic: 4 cloves garlic, chopped | none
    cumin: 2 tsp ground cumin
    paprika: 1 tsp smoked paprika | chipotle paste
    beans: 4 cans black beans, drained
    stock: 900 ml vegetable stock
    extra (simmer): none | 120 g chorizo | 150 g ham | 300 g sweet potato | 150 g corn
    lime: 2 tbsp lime juice
    avocado: 1 avocado, diced | 80 g sour cream | none
    herb: 10 g cilantro, chopped | none
    oregano: 1 tsp dried oregano | none
    salt: 0.25 tsp salt
  steps: |
    Soften {onion,bell} in {oil} in a large pot on medium for 6 minutes. Stir in {garlic,cumin,oregano,paprika} for 1 minute.
    leave: Add {beans,stock,salt} and simmer for 12 minutes, until the liquid turns dark.
    Blend half of the soup and stir it back in. {cook extra} Sharpen with {lime}. Top with {avocado,herb}.
