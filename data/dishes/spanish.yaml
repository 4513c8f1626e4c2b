# Model-written.
- name: Seafood paella
  aka: [paella, paella de marisco]
  about: golden saffron rice with shellfish and a crisp base; a festive summer pan to share
  cuisine: Spanish
  kind: rice
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    stock: 950 ml fish stock
    saffron: 2 pinches saffron
    oil: 4 tbsp olive oil
    squid: 200 g squid, in rings | none
    onion: 1 onion, finely chopped | none
    pepper: 1 red bell pepper, diced
    tomatoes: 2 tomatoes, grated
    garlic: 3 cloves garlic, chopped | none
    paprika: 2 tsp smoked paprika
    salt: 0.5 tsp salt
    rice: 320 g paella rice | risotto rice
    shrimp: 300 g shrimp, peeled | 300 g monkfish, in chunks | 300 g cod, in chunks
    mussels: 16 mussels, scrubbed and tightly shut | 16 clams, scrubbed and tightly shut | none
    lemon: 1 lemon, in wedges | none
  steps: |
    Warm {stock,saffron} in a saucepan. Fry {squid,onion,pepper} in {oil} in your widest pan on medium-high for 7 minutes, until lightly browned.
    Add {tomatoes,garlic,paprika,salt} and fry for 4 minutes, until dark and pasty. Stir in {rice} to coat.
    Pour in {stock}, shake level and stir no more. Boil on medium-high for 10 minutes, until the grains show at the surface.
    Press in {shrimp,mussels}, cover with foil and cook on low for 9 minutes, until {shrimp.safe}. Turn to high for 1 minute, until the base crackles.
    rest: Leave covered off the heat for 5 minutes. Discard any of {mussels} that stay shut. Serve with {lemon}.

- name: Chicken and chorizo paella
  aka: [chicken paella, paella mixta, mixed paella]
  title: 'Chicken[ and {chorizo}] paella'
  about: smoky, golden rice cooked in one pan; a sunny, generous family dinner
  cuisine: Spanish
  kind: rice
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    chicken: 500 g chicken thighs, in large pieces | chicken breast
    salt: 0.5 tsp salt
    oil: 2 tbsp olive oil
    chorizo: 100 g chorizo, sliced | none
    pepper: 1 red bell pepper, in strips
    beans: 150 g green beans, halved | pea | none
    tomatoes: 2 tomatoes, grated
    garlic: 3 cloves garlic, chopped | none
    paprika: 2 tsp smoked paprika
    rice: 300 g paella rice | risotto rice
    stock: 900 ml chicken stock, hot
    saffron: 2 pinches saffron | 0.5 tsp ground turmeric
    shrimp: none | 200 g shrimp, peeled
    lemon: 1 lemon, in wedges | none
  steps: |
    Season {chicken} with {salt} and fry in {oil} in your widest pan on medium-high for 7 minutes, until well browned. Add {chorizo,pepper,beans} and fry for 4 minutes, until blistered.
    Stir in {tomatoes,garlic,paprika} for 3 minutes, until thick. Add {rice,stock,saffron} and spread level.
    leave: Boil on medium-high, without stirring, for 10 minutes, then cook on low for 9 minutes, until the liquid has gone and {chicken} {chicken.is} {chicken.safe}.
    Press in {shrimp}, cover and cook for 5 minutes, until {shrimp.safe}.
    rest: Cover with a cloth, off the heat, for 5 minutes. Squeeze {lemon} over.

- name: Spanish omelette
  aka: [tortilla espanola, tortilla de patatas, spanish tortilla, potato omelette]
  title: 'Spanish potato omelette[ with {extra}]'
  about: thick, soft and mellow; cheap tapas or picnic food, good warm or cold
  cuisine: Spanish
  kind: eggs
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 15
  roles:
    potatoes: 650 g potatoes, peeled, in 3 mm slices
    onion: 1 onion, thinly sliced | none
    oil: 6 tbsp olive oil
    salt: 1 tsp salt
    eggs!: 7 eggs
    extra: none | 80 g chorizo, diced | 120 g roasted red pepper, sliced | 80 g spinach, shredded
    side: none | use tomato salad | use @salad-side
  steps: |
    Toss {potatoes,onion} with {oil,salt/2} in a {size} non-stick pan. Cover and cook on medium-low for 22 minutes, turning often, until soft but barely coloured.
    rest: Beat {eggs} with {salt}. Lift in {potatoes,onion} with a slotted spoon[, add {extra}] and leave to soak for 10 minutes.
    Reheat the pan, pour in the mixture and cook on medium-low for 7 minutes, tucking in the edge, until only the top is loose.
    Invert onto a large plate, slide back in and cook for 4 minutes, until set in the middle. Serve in wedges.

- name: Gazpacho
  aka: [cold tomato soup, gazpacho andaluz]
  title: Gazpacho chilled tomato soup
  about: cold, sharp and refreshing; a light no-cook soup for the hottest summer days
  cuisine: Spanish
  kind: soup
  meals: [lunch, snack]
  serves: 4
  prep: 15
  roles:
    tomatoes: 1000 g tomatoes, very ripe, chopped
    cucumber: 1 cucumber, peeled and chopped
    pepper: 1 green bell pepper, chopped
    garlic: 1 clove garlic | none
    bread: 50 g white bread, torn | none
    salt: 1.25 tsp salt
    vinegar: 2 tbsp sherry vinegar
    oil: 6 tbsp extra-virgin olive oil
  steps: |
    Keep back a spoonful of {cucumber} for each bowl. Blend the rest with {tomatoes,pepper,garlic,bread,salt,vinegar} until completely smooth.
    With the blender running, pour in {oil} slowly; the soup will turn paler and thicken. Push through a sieve.
    rest: Chill for 2 hours, until very cold. Stir and top with the saved pieces, finely diced.

- name: Patatas bravas
  aka: [bravas, spicy spanish potatoes]
  about: crunchy potatoes under a smoky, spicy sauce; tapas to share with drinks
  cuisine: Spanish
  kind: side
  meals: [snack]
  serves: 4
  prep: 12
  roles:
    potatoes: 800 g potatoes, in 3 cm chunks
    oil: 4 tbsp olive oil
    salt: 1 tsp salt
    garlic: 2 cloves garlic, grated | none
    paprika: 1 tbsp smoked paprika
    cayenne: 0.25 tsp cayenne pepper | none
    tomatoes: 250 g passata
    vinegar: 2 tsp sherry vinegar
    aioli: 4 tbsp aioli | none
  steps: |
    oven: 220
    Boil {potatoes} for 5 minutes, until soft at the edges. Drain and shake to roughen.
    leave: Toss on a tray with {oil/2,salt/2} and roast for 35 minutes, turning once, until crunchy.
    meanwhile: Warm {garlic,paprika,cayenne} in {oil} on low for 1 minute. Add {tomatoes,salt} and simmer for 10 minutes, until thick. Sharpen with {vinegar}.
    Spoon the sauce[ and {aioli}] over at the last moment.

- name: Gambas al ajillo
  aka: [spanish garlic shrimp, garlic prawns, camarones al ajillo]
  title: 'Garlic {shrimp} al ajillo'
  about: sizzling, garlicky and a little hot; very quick tapas with oil to mop up
  cuisine: Spanish
  kind: pan-fry
  meals: [lunch, dinner, snack]
  serves: 2
  prep: 7
  roles:
    shrimp (saute): 320 g shrimp | mushroom | squid | chicken thigh
    salt: 0.25 tsp salt
    garlic!: 6 cloves garlic, thinly sliced
    chili: 1 dried red chili, crumbled | none
    oil: 4 tbsp extra-virgin olive oil
    sherry: 1 tbsp dry sherry | lemon juice
    parsley: 1 tbsp parsley, chopped | none
    side: use crusty bread | none
  steps: |
    Dry {shrimp} and toss with {salt}. Warm {garlic,chili} in {oil} in a frying pan on medium-low for 3 minutes, until barely golden, and lift out.
    Turn the heat to medium-high and fry {shrimp} for {shrimp.time}, until {shrimp.done}.
    Off the heat, standing back as it spits, add {garlic,chili,sherry,parsley} and bring to the table still sizzling.

- name: Albondigas
  aka: [spanish meatballs, albondigas en salsa]
  title: 'Spanish {meat} meatballs'
  about: small, soft meatballs in smoky tomato and sherry sauce; warming tapas or supper
  cuisine: Spanish
  kind: meatballs
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    meat: 500 g ground pork | ground beef | ground turkey | ground lamb
    crumbs: 40 g fresh breadcrumbs
    egg: 1 egg
    garlic: 3 cloves garlic, grated | none
    parsley: 3 tbsp parsley, chopped | none
    salt: 1 tsp salt
    oil: 2 tbsp olive oil
    onion: 1 onion, finely chopped | none
    paprika: 2 tsp smoked paprika
    sherry: 100 ml dry sherry | white wine
    tomatoes: 500 g crushed tomatoes
    side: use crusty bread | use @starch-side | none
  steps: |
    Mix {meat,crumbs,egg,garlic,parsley,salt/2} and roll into 3 cm balls.
    Fry in {oil} in a wide pan on medium-high for 6 minutes, shaking, until browned. Lift out.
    Soften {onion} on medium for 5 minutes. Stir in {paprika,sherry} and boil for 2 minutes, until nearly dry.
    leave: Add {tomatoes,salt} and return the meatballs. Simmer half covered on low for 15 minutes, until coated in thick sauce and {meat.safe}.

- name: Croquetas
  aka: [ham croquettes, croquetas de jamon, spanish croquettes]
  title: 'Spanish croquetas with {filling}'
  about: crisp shells with a molten, creamy middle; make-ahead tapas for a party
  cuisine: Spanish
  kind: bites
  meals: [snack]
  serves: 6
  prep: 30
  roles:
    butter: 65 g butter
    filling: 110 g prosciutto, finely chopped | ham | 150 g cooked chicken, finely chopped | 120 g manchego, grated
    flour: 75 g all-purpose flour
    milk: 550 ml milk, warm
    nutmeg: 1 pinch nutmeg | none
    salt: 1 pinch salt
    eggs: 2 eggs, beaten
    crumbs: 110 g breadcrumbs
    oil: 750 ml vegetable oil, for deep-frying
  steps: |
    Cook {butter,flour} in a saucepan on medium for 3 minutes, stirring, until sandy. Beat in {milk} by degrees and stir for 10 minutes, until it pulls from the sides. Add {filling,nutmeg,salt}.
    rest: Spread in a dish, cover the surface and chill for 4 hours, until firm.
    Shape into short logs (four for each serving). Roll in {eggs}, then {crumbs}, leaving no gap for the filling to escape.
    Heat {oil} in a deep pan, no more than half full, on medium-high for 7 minutes, until it reaches 180 °C.
    {batches:2} Fry the logs for 2 minutes, until golden. Drain on a rack.

- name: Spinach and chickpeas
  aka: [espinacas con garbanzos, spanish chickpeas]
  title: 'Seville-style {greens} and chickpeas'
  about: smoky, earthy and sharp with vinegar; a cheap, quick and healthy plant-based supper
  cuisine: Spanish
  kind: stew
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    oil: 3 tbsp olive oil
    nuts: 25 g almonds | 1 slice white bread, torn
    garlic: 3 cloves garlic, peeled | none
    vinegar: 2 tsp sherry vinegar
    cumin: 1 tsp ground cumin
    paprika: 1.5 tsp smoked paprika
    chickpeas: 350 g chickpeas, drained
    tomatoes: 150 g passata
    water: 100 ml water
    salt: 0.5 tsp salt
    greens: 250 g spinach | Swiss chard
    side: use crusty bread | none
  steps: |
    Fry {nuts,garlic} in {oil} in a wide pan on medium for 3 minutes, until golden. Lift out and pound to a paste with {vinegar}.
    Stir {cumin,paprika} into the pan, then at once add the paste with {chickpeas,tomatoes,water,salt}. Simmer for 6 minutes, until thick.
    Add {greens} by the handful and cook for 4 minutes, until dark and soft.

- name: Pan con tomate
  aka: [spanish tomato bread, pa amb tomaquet, tomato toast]
  title: 'Pan con tomate[ with {top}]'
  about: crisp, juicy and simple; a quick Catalan breakfast or summer tapa
  cuisine: Spanish
  kind: toast
  meals: [breakfast, snack]
  serves: 2
  prep: 5
  roles:
    tomatoes: 2 tomatoes, very ripe, halved
    salt: 0.5 tsp flaky salt
    bread: 160 g ciabatta, split | sourdough bread | baguette
    garlic: 1 clove garlic, halved | none
    oil: 2 tbsp extra-virgin olive oil
    top: none | 4 slices prosciutto | 50 g manchego, sliced | 6 anchovies
  steps: |
    Rub the cut side of {tomatoes} on a coarse grater until only the skin is left. Season the pulp with {salt/2}.
    Char {bread} in a dry pan on medium-high for 2 minutes a side, until rough and crisp. Scrape with {garlic}.
    Spoon on the pulp and finish with {oil,salt,top}.

- name: Caldo verde
  aka: [portuguese kale soup, portuguese green soup]
  title: Caldo verde soup
  about: silky potato broth with ribbons of greens and smoky sausage; cheap Portuguese winter comfort
  cuisine: Spanish
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 3 tbsp olive oil
    sausage: 150 g chorizo, thinly sliced | smoked sausage | none
    onion: 1 onion, chopped | none
    garlic: 3 cloves garlic, sliced | none
    potatoes: 750 g potatoes, peeled and sliced
    stock: 1300 ml chicken stock
    salt: 0.25 tsp salt
    greens: 220 g collard greens, shredded hair-thin | kale | savoy cabbage
    side: use crusty bread | none
  steps: |
    Heat {oil/2} in a pot on medium. Brown {sausage} for 3 minutes and lift out. Soften {onion,garlic} for 5 minutes.
    leave: Add {potatoes,stock,salt} and simmer for 18 minutes, until falling apart.
    Blend the soup only until smooth. Add {greens} and simmer uncovered for 5 minutes, until tender and vivid.
    Top each bowl with {sausage,oil}.

- name: Bacalhau à Brás
  aka: [bacalhau, portuguese salt cod, bacalhau a bras]
  title: Bacalhau à Brás with salt cod and eggs
  about: salty flakes, crisp potato straws and soft eggs; Portuguese tavern comfort food
  cuisine: Spanish
  kind: hash
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    cod: 240 g salt cod
    potatoes: 650 g potatoes, in matchsticks
    oil: 6 tbsp olive oil
    onion: 2 onions, thinly sliced | none
    garlic: 3 cloves garlic, chopped | none
    eggs: 6 eggs, beaten
    pepper: 0.5 tsp black pepper
    olives: 50 g black olives | none
    parsley: 3 tbsp parsley, chopped | none
  steps: |
    rest: Soak {cod} in cold water in the fridge for 24 hours, changing the water three times. Drain and shred, discarding skin and bones.
    {batches:2} Rinse and dry {potatoes}, then fry in {oil/2} in a wide non-stick pan on medium-high for 8 minutes, until golden. Lift out.
    Warm {oil} on medium. Soften {onion,garlic} for 8 minutes. Add {cod} and stir for 4 minutes, until {cod.safe}.
    Fold in {potatoes,eggs,pepper} on low for 2 minutes, until softly set. Scatter with {olives,parsley}.

- name: Fabada
  aka: [fabada asturiana, spanish bean stew, chorizo and bean stew]
  title: Fabada bean and chorizo stew
  about: creamy white beans in a smoky red broth; rich, hearty mountain food for winter
  cuisine: Spanish
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 1 tbsp olive oil
    pork: 100 g pancetta, in thick pieces | none
    chorizo: 180 g chorizo, thickly sliced
    onion: 1 onion, finely chopped | none
    garlic: 3 cloves garlic, sliced | none
    paprika: 2 tsp smoked paprika
    beans: 750 g butter beans, drained and rinsed | cannellini bean
    water: 600 ml water
    saffron: 1 pinch saffron | none
    morcilla: 120 g black pudding, thickly sliced | none
    side: none | use crusty bread
  steps: |
    Fry {pork,chorizo,onion} in {oil} in a pot on medium for 7 minutes, until the fat runs red. Stir in {garlic,paprika} for 1 minute.
    leave: Add {beans,water,saffron} and simmer on low for 30 minutes, shaking the pot instead of stirring, until the broth turns silky.
    Lay {morcilla} on top, cover and simmer for 8 minutes, until {morcilla.safe}.
    Crush a spoonful of {beans} into the broth and ladle into bowls.
