# Model-written.
- name: Greek salad
  aka: [horiatiki, village salad]
  title: 'Greek salad[ with {extra}]'
  about: crunchy, juicy and salty; a fresh, quick no-cook lunch for hot days
  cuisine: Greek
  kind: salad
  meals: [lunch, snack]
  serves: 2
  prep: 12
  roles:
    tomatoes: 3 tomatoes, in wedges
    cucumber: 0.5 cucumber, in thick half-moons
    pepper: 0.5 green bell pepper, in rings | none
    onion: 0.5 red onion, thinly sliced | none
    salt: 1 pinch salt
    vinegar: 1 tbsp red wine vinegar
    oil: 3 tbsp extra-virgin olive oil
    olives: 50 g Kalamata olives | none
    extra: none | 200 g cooked chicken, sliced | 240 g chickpeas, drained | 150 g cooked shrimp | 1 avocado, in chunks
    feta: 140 g feta, in slabs
    oregano: 1 tsp dried oregano
    side: none | use warm flatbread
  steps: |
    Toss {tomatoes,cucumber,pepper,onion} with {salt,vinegar,oil/2} in a shallow bowl. Add {olives,extra}.
    Lay {feta} on top, pour on {oil} and rub {oregano} over between your palms.

- name: Moussaka
  aka: [mousaka, greek eggplant bake]
  title: '{meat} moussaka'
  about: silky eggplant and cinnamon-scented mince under a creamy top; a rich bake for a crowd
  cuisine: Greek
  kind: casserole
  meals: [lunch, dinner]
  serves: 6
  prep: 30
  roles:
    eggplant: 3 eggplants, in 1 cm slices
    potatoes: 450 g potatoes, in 5 mm slices | none
    oil: 4 tbsp olive oil
    salt: 1.5 tsp salt
    meat: 600 g ground lamb | ground beef | ground turkey | 650 g cooked lentils
    onion: 1 onion, chopped | none
    garlic: 3 cloves garlic, chopped | none
    cinnamon: 1 tsp ground cinnamon
    oregano: 2 tsp dried oregano | none
    wine: 120 ml red wine | none
    tomatoes: 400 g crushed tomatoes
    butter: 50 g butter
    flour: 55 g all-purpose flour
    milk: 600 ml milk
    cheese: 60 g pecorino, grated
    egg: 1 egg | none
  steps: |
    oven: 200
    leave: Brush {eggplant,potatoes} with {oil}, sprinkle with {salt/2} and roast on lined trays for 30 minutes, until soft and golden.
    meanwhile: Fry {meat,onion} in a wide non-stick pan on medium-high for 8 minutes, until browning and {meat.safe}[meat is ground lamb:, and spoon off most of the fat]. Add {garlic,cinnamon,oregano,wine,tomatoes,salt} and simmer on low for 20 minutes, until almost dry.
    Stir {butter,flour} in a saucepan on medium for 2 minutes. Whisk in {milk} and simmer for 4 minutes, until thick. Off the heat, beat in {cheese,egg}.
    leave: In a deep dish, layer [{potatoes}, ]half of {eggplant}, the filling and the remaining slices. Spread the white sauce on top and bake for 35 minutes, until puffed and brown.
    rest: Leave for 20 minutes, so that it cuts into squares.

- name: Chicken souvlaki
  aka: [souvlaki, greek chicken skewers]
  title: '{meat} souvlaki'
  about: charred, lemony skewers with oregano; light, high-protein food for a summer barbecue
  cuisine: Greek
  kind: skewers
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    meat: 700 g chicken breast, in 3 cm cubes | chicken thigh | pork tenderloin | lamb leg steak
    oil: 3 tbsp olive oil
    lemon: 3 tbsp lemon juice
    garlic: 3 cloves garlic, grated | none
    oregano: 1 tbsp dried oregano
    salt: 1 tsp salt
    tzatziki: 200 g tzatziki | none
    side: use warm flatbread | use @starch-side | none
    greens: use tomato salad | use @salad-side | none
  steps: |
    rest: Toss {meat} with {oil,lemon/2,garlic,oregano,salt} and chill for 30 minutes.
    Thread {meat} loosely onto metal skewers and throw away the marinade.
    Cook on a hot grill or ridged pan for 12 minutes, turning onto each side, until charred at the corners and {meat.safe}.
    Sprinkle with {lemon} while hot[ and serve with {tzatziki}].

- name: Chicken gyros
  aka: [gyros, gyro, greek chicken wrap]
  title: '{meat} gyros'
  about: crisp-edged spiced meat and cool tzatziki in warm pita; messy street food at home
  cuisine: Greek
  kind: wrap
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    meat (pan-fry): 600 g chicken thigh | chicken breast | pork chop | lamb leg steak | portobello mushroom
    oil: 2 tbsp olive oil
    lemon: 2 tbsp lemon juice
    oregano: 1 tbsp dried oregano
    paprika: 2 tsp paprika | none
    salt: 1 tsp salt
    cucumber: 0.5 cucumber, grated
    yogurt: 220 g Greek yogurt
    garlic: 1 clove garlic, grated | none
    pita: 4 pitas
    tomato: 2 tomatoes, sliced | none
    onion: 0.5 red onion, thinly sliced | none
  steps: |
    Rub {meat} with {oil,lemon,oregano,paprika,salt/2}.
    Squeeze {cucumber} dry and stir into {yogurt,garlic,salt}.
    Fry {meat} in a wide pan on medium-high for {meat.time}, turning once, until {meat.done}. Slice thinly and toss in the pan for 1 minute to crisp the edges.
    Warm {pita} in a dry pan for 1 minute, until pliable. Spread with the sauce, fill with {meat,tomato,onion} and roll up in paper.

- name: Tzatziki
  aka: [tzatziki sauce, cucumber yogurt dip]
  about: cool, thick and garlicky; a fresh no-cook dip for grilled food and mezze
  cuisine: Greek
  kind: sauce
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    cucumber: 1 cucumber, coarsely grated
    salt: 0.5 tsp salt
    yogurt: 350 g Greek yogurt
    garlic: 1 clove garlic, grated | none
    vinegar: 2 tsp red wine vinegar | lemon juice
    dill: 1 tbsp dill, chopped | mint | none
    oil: 1 tbsp extra-virgin olive oil
  steps: |
    rest: Toss {cucumber} with {salt} and drain in a sieve for 10 minutes.
    Wring it hard in a clean cloth, or the dip will weep. Stir into {yogurt,garlic,vinegar,dill} and pour {oil} on top.

- name: Spanakopita
  aka: [greek spinach pie, spinach and feta pie]
  title: Spanakopita spinach and feta pie
  about: shattering pastry around herby greens and salty cheese; good warm or cold at picnics
  cuisine: Greek
  kind: pie
  meals: [lunch, dinner]
  serves: 6
  prep: 25
  roles:
    spinach: 700 g frozen spinach, thawed
    onions: 8 green onions, sliced | none
    feta: 300 g feta, crumbled
    eggs: 3 eggs
    dill: 20 g dill, chopped | parsley | none
    pepper: 0.5 tsp black pepper
    pastry: 12 sheets phyllo pastry
    oil: 6 tbsp extra-virgin olive oil | 90 g butter, melted
    side: use tomato salad | use @salad-side | none
  steps: |
    oven: 180
    Wring {spinach} in a cloth until no more drips. Chop and mix with {onions,feta,eggs,dill,pepper}.
    Line a {size} baking tin with half of {pastry}, brushing every sheet with some of {oil} and letting the edges hang over.
    Spread in the filling, fold in the edges and top with the other sheets, brushing each. Score the top layers into squares.
    leave: Bake low in the oven for 50 minutes, until deep golden and the pie slides when the tin is shaken.
    rest: Cool the pie uncovered for 15 minutes before cutting it through.

- name: Greek lemon chicken and potatoes
  aka: [greek lemon chicken, greek chicken, kotopoulo lemonato]
  about: crisp skin and tangy potatoes that drink the juices; an easy one-tray family roast
  cuisine: Greek
  kind: traybake
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    chicken: 6 bone-in chicken thighs | 4 chicken legs | 8 chicken drumsticks
    potatoes: 900 g potatoes, in wedges
    oil: 3 tbsp olive oil
    lemon: 5 tbsp lemon juice
    garlic: 5 cloves garlic, crushed | none
    oregano: 1 tbsp dried oregano
    salt: 1.25 tsp salt
    stock: 200 ml chicken stock
    feta: none | 100 g feta, crumbled
    greens: none | use @salad-side | use @vegetable-side
  steps: |
    oven: 200
    Toss {chicken,potatoes} with {oil,lemon,garlic,oregano,salt} in a large roasting tin. Set the meat skin up and pour {stock} around it.
    leave: Roast for 55 minutes, turning {potatoes} halfway, until they are soft and sticky and the meat is browned and {chicken.safe}.
    Spoon the pan juices over everything. Scatter with {feta}.

- name: Pastitsio
  aka: [greek lasagna, greek pasta bake]
  title: 'Pastitsio {meat} and pasta bake'
  about: warmly spiced meat sauce and pasta under thick béchamel; generous family comfort food
  cuisine: Greek
  kind: pasta
  meals: [lunch, dinner]
  serves: 6
  prep: 20
  roles:
    oil: 1 tbsp olive oil
    meat: 600 g lean ground beef | ground lamb | 600 g cooked lentils
    onion: 1 onion, chopped | none
    cinnamon: 1 tsp ground cinnamon
    cloves: 1 pinch ground cloves | none
    wine: 120 ml red wine | none
    tomatoes: 500 g crushed tomatoes
    salt: 1.25 tsp salt
    pasta: 360 g bucatini | penne | macaroni
    butter: 60 g butter
    flour: 65 g all-purpose flour
    milk: 750 ml milk
    cheese: 90 g pecorino, grated
    eggs: 2 eggs, beaten
    garlic: 2 cloves garlic, chopped | none
    nutmeg: 1 pinch nutmeg | none
  steps: |
    oven: 180
    leave: Fry {meat,onion} in {oil} in a wide pan on medium-high for 8 minutes, until browning and {meat.safe}. Add {garlic,cinnamon,cloves,wine,tomatoes,salt/2} and simmer on low for 25 minutes, until very thick.
    meanwhile: Boil {pasta} for 7 minutes, until still firm. Drain, cool a little and toss with {eggs/2,cheese/2}.
    Stir {butter,flour} in a saucepan on medium for 2 minutes. Whisk in {milk,nutmeg,salt} and simmer for 5 minutes, until it holds a trail. Off the heat, beat in {eggs}.
    leave: Layer {pasta}, the red sauce and the white sauce in a deep dish. Top with {cheese} and bake for 40 minutes, until set and browned.
    rest: Stand for 15 minutes before cutting.

- name: Avgolemono
  aka: [greek lemon chicken soup, lemon chicken soup, egg lemon soup]
  title: Avgolemono lemon chicken soup
  about: silky, bright and soothing; a light soup for when you are under the weather
  cuisine: Greek
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    chicken: 500 g chicken thighs | chicken breast
    stock: 1500 ml chicken stock
    carrot: 2 carrots, diced | none
    rice: 130 g long-grain rice | orzo
    eggs!: 3 eggs
    lemon: 5 tbsp lemon juice
    pepper: 0.5 tsp black pepper
    dill: 2 tbsp dill, chopped | none
    salt: 0.25 tsp salt
  steps: |
    leave: Simmer {chicken,carrot} in {stock} in a pot on medium-low for 18 minutes, until the meat is {chicken.safe}. Lift the meat out.
    leave: Add {rice} and simmer for 12 minutes, until tender. Shred the meat and return it.
    Whisk {eggs,lemon} until frothy. Still whisking, trickle in two ladlefuls of the hot broth.
    Stir this into the pot on low for 3 minutes, until lightly thickened; boiling would curdle it. Finish with {salt,pepper,dill}.

- name: Shrimp saganaki
  aka: [prawn saganaki, garides saganaki, shrimp with tomato and feta]
  title: '{shrimp} saganaki'
  about: bubbling tomato sauce, sweet seafood and salty cheese; a quick one-pan taverna supper
  cuisine: Greek
  kind: stew
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    oil: 2 tbsp olive oil
    onion: 0.5 onion, finely chopped | none
    garlic: 2 cloves garlic, sliced | none
    chili: 0.25 tsp chili flakes | none
    wine: 4 tbsp white wine | none
    tomatoes: 400 g canned tomatoes
    oregano: 1 tsp dried oregano
    shrimp (simmer): 300 g shrimp | cod | butter bean
    feta: 90 g feta, in chunks
    parsley: 1 tbsp parsley, chopped | none
    side: use crusty bread | use @starch-side | none
  steps: |
    Heat {oil} in a frying pan on medium. Soften {onion,garlic,chili} for 4 minutes.
    Add {wine,tomatoes,oregano} and bubble for 8 minutes, until a spoon leaves a trail.
    Push in {shrimp}, dot with {feta}, cover and simmer for {shrimp.time}, until {shrimp.done}. Scatter with {parsley}.

- name: Lamb kleftiko
  aka: [kleftiko, greek slow roast lamb]
  about: lemony lamb and potatoes sealed in paper until falling apart; a slow Sunday feast
  cuisine: Greek
  kind: roast
  meals: [lunch, dinner]
  serves: 6
  prep: 20
  roles:
    lamb: 1200 g lamb shoulder, in large pieces | leg of lamb
    potatoes: 1100 g potatoes, quartered
    pepper: 2 red bell peppers, in wide strips | none
    tomatoes: 2 tomatoes, quartered | none
    garlic: 8 cloves garlic, peeled | none
    oil: 2 tbsp olive oil
    lemon: 5 tbsp lemon juice
    oregano: 1.5 tbsp dried oregano
    salt: 2 tsp salt
    wine: 120 ml white wine
    feta: 100 g feta, in chunks | none
  steps: |
    oven: 160
    Toss {lamb,potatoes,pepper,tomatoes,garlic} with {oil,lemon,oregano,salt}.
    Line a roasting tin with two long, crossed sheets of baking paper. Pile everything in, meat on top, add {wine} and tie into a tight parcel.
    leave: Bake for 3 hours, until the meat pulls apart with a spoon.
    leave: Open the paper, minding the steam[, and add {feta}]. Raise the oven to 220 °C and roast for 20 minutes, until browned.

- name: Gigantes plaki
  aka: [gigantes, greek baked beans, greek butter beans]
  title: Gigantes beans baked in tomato
  about: big, creamy beans in sweet tomato and olive oil; cheap, wholesome meat-free comfort
  cuisine: Greek
  kind: casserole
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 5 tbsp extra-virgin olive oil
    onion: 1 onion, chopped | none
    carrot: 2 carrots, diced
    celery: 1 stalk celery, diced | none
    garlic: 3 cloves garlic, sliced | none
    tomatoes: 600 g crushed tomatoes
    oregano: 2 tsp dried oregano
    salt: 0.5 tsp salt
    water: 150 ml water
    beans: 750 g butter beans, drained | cannellini bean
    dill: 3 tbsp dill, chopped | parsley | none
    feta: none | 100 g feta, crumbled
    side: use crusty bread | none
  steps: |
    oven: 180
    Soften {onion,carrot,celery,garlic} in {oil/2} in a wide ovenproof pan on medium for 9 minutes. Add {tomatoes,oregano,salt,water} and bring to a simmer.
    leave: Fold in {beans}, pour {oil} over and bake uncovered for 40 minutes, until thick and crusted at the edge.
    Let {beans} cool a little, as they taste best warm[, and top with {dill,feta}].

- name: Keftedes
  aka: [greek meatballs, keftedakia]
  title: 'Keftedes {meat} meatballs'
  about: crisp outside, soft and minty within; for mezze, lunchboxes or a summer supper
  cuisine: Greek
  kind: meatballs
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    bread: 2 slices white bread
    meat: 500 g lean ground beef | ground lamb | ground pork | ground turkey
    onion: 1 red onion, grated and squeezed | none
    egg: 1 egg
    mint: 3 tbsp mint, chopped | parsley
    oregano: 2 tsp dried oregano
    salt: 1 tsp salt
    flour: 3 tbsp all-purpose flour
    oil: 4 tbsp olive oil
    sauce: use lemon yogurt | none
    side: use warm flatbread | use @starch-side | none
    greens: none | use @salad-side
    garlic: 2 cloves garlic, grated | none
  steps: |
    Wet {bread} under the tap and squeeze dry. Knead with {meat,onion,garlic,egg,mint,oregano,salt} until sticky.
    Shape into slightly flattened 4 cm balls and roll lightly in {flour}.
    {batches:2} Fry in {oil} in a wide pan on medium for 4 minutes a side, until darkly crusted and {meat.safe}. Drain on paper.
