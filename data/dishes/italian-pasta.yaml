# Model-written.
- name: Spaghetti bolognese
  aka: [bolognese, spag bol, ragu alla bolognese, tagliatelle al ragu, spaghetti with meat sauce]
  title: '[meat not ground beef:{meat} ]{pasta} bolognese'
  about: rich, slow-simmered meat sauce; hearty family comfort food that freezes well
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 1 tbsp olive oil
    meat: 450 g ground beef | ground turkey | ground pork | ground lamb | 450 g cooked lentils
    onion: 1 onion, finely chopped | none
    carrot: 1 carrot, finely chopped | none
    celery: 1 stalk celery, finely chopped | none
    extra: none | 200 g mushrooms, chopped | 1 zucchini, grated | 1 bell pepper, diced
    salt: 0.75 tsp salt
    garlic: 2 cloves garlic, chopped | none
    paste: 2 tbsp tomato paste
    wine: 120 ml red wine | none
    tomatoes: 400 g canned tomatoes
    stock: 250 ml beef stock
    milk: 100 ml milk | none
    pasta (boil): 340 g spaghetti | @long-pasta | @short-pasta
    potsalt: 2 tsp salt, for boiling
    cheese: 30 g parmesan, grated | none
  steps: |
    Heat {oil} in a heavy pot on medium-high. Fry {meat} with {salt/2} for 7 minutes, stirring, until browning and {meat.safe}.
    Add {onion,carrot,celery,extra,salt} and cook on medium for 8 minutes, until soft. Stir in {garlic,paste} for 1 minute, until brick red.
    leave: Pour in {wine,tomatoes,stock,milk} and scrape the base clean. Simmer half covered on low for 60 minutes, stirring now and then, until a spoon leaves a trail.
    meanwhile: Near the end, boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}. Save a mug of the water and drain.
    Toss {pasta} through the sauce with a splash of the saved water. Scatter with {cheese}.

- name: Lasagna
  aka: [lasagne, lasagne al forno, lasagna bolognese, meat lasagna]
  title: '{meat} lasagna'
  about: bubbling layers of ragu and creamy cheese; baked weekend comfort food for a crowd
  cuisine: Italian
  kind: lasagna
  meals: [lunch, dinner]
  serves: 6
  prep: 25
  roles:
    oil: 1 tbsp olive oil
    meat: 600 g lean ground beef | ground turkey | ground chicken | ground pork | sausage meat | 600 g cooked lentils
    salt: 1.25 tsp salt
    onion: 1 onion, finely chopped | none
    carrot: 1 carrot, finely chopped | none
    extra: none | 250 g mushrooms, sliced | 200 g spinach | 1 zucchini, diced
    garlic: 3 cloves garlic, chopped | none
    tomatoes: 800 g crushed tomatoes
    wine: 150 ml red wine
    oregano: 1 tsp dried oregano | none
    butter: 50 g butter
    flour: 50 g all-purpose flour
    milk: 750 ml milk
    nutmeg: 1 pinch nutmeg | none
    sheets: 12 lasagna sheets
    cheese: 125 g mozzarella, grated
    parmesan: 60 g parmesan, grated | none
  steps: |
    oven: 180
    Fry {meat} in {oil} with {salt/2} in a wide pot on medium-high for 8 minutes, until browning and {meat.safe}. Add {onion,carrot,extra,garlic} and soften on medium for 6 minutes.
    leave: Stir in {wine,tomatoes,oregano}. Simmer half covered on low for 30 minutes, until rich but still loose enough to soften the sheets.
    meanwhile: Melt {butter} in a saucepan on medium and stir in {flour} for 1 minute. Gradually whisk in {milk} and simmer for 5 minutes, until it coats a spoon. Season with {nutmeg,salt}.
    Spread a ladleful of the red sauce in a deep baking dish. Make four layers of {sheets} with the red and white sauces between them, ending with the white sauce alone. Scatter with {cheese,parmesan}.
    leave: Cover with foil and bake for 25 minutes. Uncover and bake for 20 minutes, until browned and a knife slides through the layers.
    rest: Stand for 15 minutes, so that it cuts cleanly.

- name: Spaghetti carbonara
  aka: [carbonara, pasta carbonara]
  title: '{pasta} carbonara[ with {extra}]'
  about: silky, peppery and rich with crisp cured pork; quick Roman comfort food
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    pasta (boil): 180 g spaghetti | @long-pasta | rigatoni
    potsalt: 1 tsp salt, for boiling
    pork: 90 g guanciale, in short strips | pancetta | bacon
    extra (saute): none | 150 g mushrooms | 100 g peas | 150 g zucchini | 150 g asparagus | 150 g chicken breast | 150 g shrimp
    egg: 1 egg, pasteurized
    yolks: 2 egg yolks, pasteurized
    cheese!: 50 g pecorino, finely grated | parmesan | vegan parmesan
    pepper: 0.75 tsp black pepper
  steps: |
    leave: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    meanwhile: Put {pork} in a cold frying pan and fry on medium for 7 minutes, until the fat runs and the edges crisp. {cook extra} Take off the heat.
    Beat {egg,yolks,cheese,pepper} to a thick paste. Lift {pasta} into the frying pan and toss in the fat, keeping the cooking water.
    Still off the heat, or the sauce will scramble, add the paste and a small ladleful of the water. Toss hard for 1 minute, until glossy and thickened.

- name: Margherita pizza
  aka: [pizza margherita, homemade pizza, pizza from scratch, cheese pizza, neapolitan pizza]
  title: 'Margherita pizza[ with {top}]'
  about: blistered, chewy crust from homemade dough with molten cheese; a weekend family project
  cuisine: Italian
  kind: pizza
  meals: [lunch, dinner]
  serves: 4
  prep: 25
  roles:
    flour!: 480 g bread flour | 480 g 00 flour | 480 g all-purpose flour
    yeast: 1 tsp instant yeast
    salt: 1.5 tsp salt
    water: 310 ml water, lukewarm
    oil: 2 tbsp olive oil
    tomatoes: 300 g crushed tomatoes
    saucesalt: 0.25 tsp salt
    cheese: 300 g fresh mozzarella, torn and blotted dry
    top (2): none | 150 g mushrooms, thinly sliced | 1 bell pepper, thinly sliced | 120 g ham, torn | 60 g black olives | 8 anchovies | 150 g artichoke hearts, quartered | 200 g cooked chicken, shredded | 1 red onion, thinly sliced
    basil: 12 leaves basil | none
  steps: |
    oven: 240
    Mix {flour,yeast,salt} with {water,oil/2}. Knead for 8 minutes, until smooth and springy.
    rest: Cover and leave somewhere warm for 90 minutes, until doubled.
    rest: Put a heavy tray upside down on the oven's top shelf. Shape the dough into tight balls (one for each serving), cover and leave for 30 minutes.
    Stir {tomatoes} with {saucesalt}. On baking paper, press each ball out from the middle to 25 cm, leaving a thick rim. Spread thinly with the sauce and add {cheese,top}. Trim the paper close to the dough, so that it cannot scorch.
    {batches:1} Slide a pizza, on its paper, onto the hot tray and bake for 8 minutes, until the rim is puffed and spotted brown.
    Finish with {oil,basil} and slice.

- name: Pepperoni pizza
  aka: [new york pizza, pizza diavola, salami pizza]
  title: '{meat} pizza[ with {top}]'
  about: crisp, cheesy and a little spicy; Friday night takeout favourite made from ready dough
  cuisine: Italian
  kind: pizza
  meals: [lunch, dinner]
  serves: 3
  prep: 15
  roles:
    dough: 450 g pizza dough, at room temperature
    oil: 1 tbsp olive oil
    tomatoes: 150 g passata
    garlic: 1 clove garlic, grated | none
    oregano: 1 tsp dried oregano | none
    salt: 1 pinch salt
    cheese: 170 g mozzarella, grated
    meat: 70 g pepperoni, sliced | salami | chorizo | ham
    top (2): none | 100 g mushrooms, thinly sliced | 1 bell pepper, thinly sliced | 1 jalapeño, sliced | 120 g canned pineapple, in chunks | 40 g black olives
  steps: |
    oven: 250
    Brush a large tray with {oil} and stretch {dough} across it until 5 mm thick. If it springs back, let it relax and try again.
    Stir together {tomatoes,garlic,oregano,salt} and spread to a finger's width from the edge. Cover with {cheese}, then {meat,top}.
    leave: Bake on the lowest shelf for 12–14 minutes, until the underside is brown and the top bubbles all over.
    Slide onto a rack to keep the base crisp, then cut into wedges.

- name: Fettuccine Alfredo
  aka: [alfredo, pasta alfredo, alfredo pasta]
  title: '{pasta} Alfredo[ with {veg}]'
  about: buttery, creamy and mild; quick, indulgent comfort food that kids love
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 5
  roles:
    pasta (boil): 340 g fettuccine | @long-pasta | @short-pasta
    potsalt: 2 tsp salt, for boiling
    butter: 50 g butter
    veg (saute): none | 250 g @green-vegetable | 250 g mushrooms | 250 g broccoli | 150 g spinach
    garlic: 2 cloves garlic, grated | none
    cream: 240 ml heavy cream
    cheese: 90 g parmesan, finely grated
    pepper: 0.5 tsp black pepper
    salt: 0.25 tsp salt
  steps: |
    leave: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    meanwhile: Melt {butter} in a wide pan on medium. {cook veg} Stir in {garlic} for 1 minute, without browning. Add {cream} and bubble gently for 3 minutes, until slightly thickened.
    Lift {pasta} into the pan with a ladleful of the cooking water. Off the heat, toss in {cheese,pepper,salt} by degrees, until the sauce clings. Serve at once, as it sets quickly.

- name: Chicken Alfredo
  aka: [chicken fettuccine alfredo, chicken alfredo pasta]
  title: '{meat} Alfredo[ with {veg}]'
  about: golden seared strips in a rich, garlicky cream sauce; filling weeknight family comfort food
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    pasta (boil): 300 g fettuccine | @long-pasta | @short-pasta
    potsalt: 2 tsp salt, for boiling
    meat (saute): 450 g chicken breast | chicken thigh | shrimp | salmon | turkey breast
    salt: 0.5 tsp salt
    pepper: 0.5 tsp black pepper
    butter: 30 g butter
    veg (saute): none | 250 g broccoli | 250 g mushrooms | 150 g spinach | 200 g @green-vegetable
    garlic: 3 cloves garlic, chopped | none
    cream: 240 ml heavy cream
    cheese: 70 g parmesan, finely grated
    parsley: 2 tbsp parsley, chopped | none
  steps: |
    Season {meat} with {salt,pepper}. Fry in {butter/2} in a wide pan on medium-high for {meat.time}, until {meat.done}. Lift onto a plate.
    leave: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    meanwhile: Melt {butter} in the wide pan on medium. {cook veg} Stir in {garlic} for 1 minute. Pour in {cream}, scrape up the brown bits and simmer for 3 minutes, until it coats a spoon.
    Add {pasta,meat} with a ladleful of the cooking water. Off the heat, toss with {cheese,parsley} until smooth.

- name: Spaghetti and meatballs
  aka: [italian meatballs, polpette al sugo, meatballs in tomato sauce, meatball pasta]
  title: '{pasta} and {meat} meatballs'
  about: tender meatballs in plenty of red sauce; hearty Sunday family comfort food
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    crumbs: 40 g breadcrumbs
    milk: 60 ml milk
    egg: 1 egg
    meat: 450 g lean ground beef | ground turkey | ground pork | ground chicken
    cheese: 40 g parmesan, grated | none
    parsley: 3 tbsp parsley, chopped | none
    salt: 1 tsp salt
    oil: 2 tbsp olive oil
    garlic: 3 cloves garlic, sliced | none
    tomatoes: 800 g crushed tomatoes
    oregano: 1 tsp dried oregano | none
    pasta (boil): 300 g spaghetti | @long-pasta
    potsalt: 2 tsp salt, for boiling
  steps: |
    Mash {crumbs,milk,egg} together. Lightly work in {meat,cheese,parsley,salt/2} and roll into 4 cm balls with wet hands.
    Brown them in {oil} in a wide, deep pan on medium-high for 7 minutes, turning only when they release. Lift out.
    leave: Sizzle {garlic} in the fat on medium for 1 minute. Add {tomatoes,oregano,salt}, return the meatballs and simmer half covered on low for 20 minutes, until the sauce is thick and they are {meat.safe}.
    meanwhile: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}. Drain.
    Toss {pasta} with a few ladlefuls of sauce and top with the meatballs and the rest of the sauce.

- name: Cacio e pepe
  aka: [spaghetti cacio e pepe, cheese and pepper pasta]
  title: '{pasta} cacio e pepe'
  about: sharp, peppery and glossy; a quick Roman supper from an almost bare cupboard
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    pasta (boil): 200 g spaghetti | @long-pasta
    potsalt: 0.5 tsp salt, for boiling
    pepper!: 1.5 tsp black pepper, coarsely ground
    cheese: 90 g pecorino, very finely grated
  steps: |
    leave: Boil {pasta} with {potsalt} in only enough water to cover, for {pasta.time}, until {pasta.sign}. The water should turn cloudy with starch.
    meanwhile: Warm {pepper} in a dry frying pan on medium for 1 minute, until fragrant. Add a small ladleful of the cooking water and turn off the heat.
    Let another small ladleful cool a little, then mash enough into {cheese} to make a thick paste.
    Lift {pasta} into the pan and toss until the sizzling stops; too much heat makes the sauce clump. Add the paste and stir hard, with splashes of the water, until smooth.

- name: Penne arrabbiata
  aka: [arrabbiata, arrabiata, spicy tomato pasta]
  title: '{pasta} arrabbiata[ with {extra}]'
  about: fiery, garlicky red sauce; a cheap, quick and spicy cupboard dinner
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 5
  roles:
    oil: 4 tbsp olive oil
    extra (saute): none | 350 g chicken breast | 300 g Italian sausage | 300 g @summer-vegetable
    garlic: 4 cloves garlic, sliced | none
    chili: 1.5 tsp chili flakes
    tomatoes: 800 g canned tomatoes
    salt: 0.75 tsp salt
    pasta (boil): 400 g penne | @short-pasta | @long-pasta
    potsalt: 2 tsp salt, for boiling
    parsley: 3 tbsp parsley, chopped | basil | none
  steps: |
    Heat {oil} in a wide pan on medium. {cook extra} Sizzle {garlic,chili} for 1 minute, until fragrant but not dark.
    leave: Add {tomatoes,salt} and bubble for 15 minutes, until thick and shiny at the edges.
    meanwhile: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}. Drain, saving a little water.
    Toss {pasta} in the sauce with a splash of that water until coated. Shower with {parsley}.

- name: Penne alla vodka
  aka: [vodka pasta, rigatoni alla vodka, pasta with vodka sauce, pink sauce pasta]
  title: '{pasta} alla vodka[ with {extra}]'
  about: creamy, rosy tomato sauce with a gentle kick; an easy date night dinner
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    pasta (boil): 360 g penne | @short-pasta
    potsalt: 2 tsp salt, for boiling
    oil: 2 tbsp olive oil
    extra (saute): none | 300 g chicken breast | 100 g pancetta | 250 g Italian sausage | 200 g mushrooms
    onion: 1 onion, finely chopped | none
    garlic: 3 cloves garlic, grated | none
    paste!: 130 g tomato paste
    chili: 0.5 tsp chili flakes | none
    vodka: 60 ml vodka
    cream: 180 ml heavy cream
    salt: 0.5 tsp salt
    cheese: 50 g parmesan, grated | none
  steps: |
    Heat {oil} in a wide pan on medium. {cook extra} Soften {onion} for 5 minutes. Fry {paste,garlic,chili} for 4 minutes, stirring, until rust-coloured.
    leave: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    meanwhile: Away from the flame, pour {vodka} into the wide pan, then bubble on medium for 2 minutes, until the sharp smell fades. Stir in {cream,salt} and a big ladleful of the cooking water.
    Lift {pasta} into the sauce and toss on low for 1 minute, until glossy. Stir in {cheese}.

- name: Spaghetti aglio e olio
  aka: [aglio e olio, aglio olio, aglio olio e peperoncino]
  title: '{pasta} aglio e olio[ with {extra}]'
  about: garlicky, glossy and a little hot; the quick, cheap late-night cupboard supper
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    pasta (boil): 200 g spaghetti | @long-pasta
    potsalt: 1.25 tsp salt, for boiling
    garlic!: 6 cloves garlic, thinly sliced
    oil: 4 tbsp extra-virgin olive oil
    chili: 0.5 tsp chili flakes | none
    extra (saute): none | 200 g shrimp | 150 g cherry tomatoes | 100 g spinach
    salt: 1 pinch salt
    parsley: 3 tbsp parsley, chopped | none
  steps: |
    leave: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    meanwhile: Warm {garlic} in {oil} in a frying pan on medium-low for 5 minutes, until straw-coloured; any darker is bitter. {cook extra} Add {chili,salt} and a ladleful of the cooking water.
    Lift in {pasta} and toss on high for 1 minute, until the liquid turns cloudy and clings. Fold in {parsley}.

- name: Spaghetti al pomodoro
  aka: [pasta pomodoro, spaghetti marinara, spaghetti napoletana, tomato basil pasta, tomato pasta, pasta with tomato sauce]
  title: '{pasta} al pomodoro'
  about: sweet, simple tomato sauce with basil; mild, cheap and loved by kids
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 5
  roles:
    oil: 4 tbsp extra-virgin olive oil
    garlic: 3 cloves garlic, crushed | none
    tomatoes: 800 g whole peeled tomatoes, crushed by hand
    salt: 0.75 tsp salt
    pasta (boil): 400 g spaghetti | @long-pasta | @short-pasta
    potsalt: 2 tsp salt, for boiling
    basil: 15 g basil, torn | none
    cheese: 30 g parmesan, grated | none
  steps: |
    Warm {oil} in a wide pan on medium. Let {garlic} turn pale gold in it for 2 minutes.
    leave: Add {tomatoes,salt}, standing back from the spatter. Simmer for 20 minutes, until jammy and no longer watery at the edge.
    meanwhile: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    Lift {pasta} dripping into the sauce and toss until every piece is red. Finish with {basil,cheese}.

- name: Pasta al pesto
  aka: [pesto pasta, pesto genovese, pasta with homemade pesto]
  title: '{pasta} with fresh {herb} pesto[ and {extra}]'
  about: bright green, fragrant and nutty; a quick summer supper with an uncooked sauce
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    pasta (boil): 360 g linguine | @long-pasta | @short-pasta
    potsalt: 2 tsp salt, for boiling
    nuts (toast): 35 g pine nuts | walnut | almond | pistachio | cashew
    garlic: 1 clove garlic | none
    salt: 0.25 tsp salt
    herb!: 70 g basil | arugula | parsley
    oil: 90 ml extra-virgin olive oil
    cheese: 60 g parmesan, grated
    extra: none | 250 g cooked chicken, shredded | 250 g cherry tomatoes, halved | 200 g cooked shrimp
  steps: |
    leave: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    meanwhile: Shake {nuts} in a dry pan on medium for {nuts.time}, until {nuts.sign}. Pulse {herb,nuts,garlic,salt} in a food processor, then add {oil,cheese} and pulse to a rough paste.
    Save a mug of the cooking water and drain. Off the heat, which would dull the colour, toss {pasta,extra} with the paste and enough of the water to make it flow.

- name: Spaghetti puttanesca
  aka: [puttanesca, pasta puttanesca]
  title: '{pasta} puttanesca[ with {fish}]'
  about: salty, punchy and bold with olives and capers; a quick cupboard dinner
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 7
  roles:
    oil: 3 tbsp olive oil
    garlic: 3 cloves garlic, sliced | none
    anchovy: 6 anchovies, chopped | none
    chili: 0.5 tsp chili flakes | none
    tomatoes: 600 g canned tomatoes
    olives: 100 g Kalamata olives, halved | black olive
    capers: 2 tbsp capers, rinsed
    pasta (boil): 380 g spaghetti | @long-pasta | @short-pasta
    potsalt: 1 tsp salt, for boiling
    fish: none | 200 g canned tuna, drained | sardine
    parsley: 3 tbsp parsley, chopped | none
  steps: |
    Heat {oil} in a wide pan on medium-low. Stir {garlic,anchovy,chili} in it for 2 minutes, until soft and fragrant.
    leave: Add {tomatoes,olives,capers} and simmer on medium for 12 minutes, until thick and dark.
    meanwhile: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    Toss {pasta,fish,parsley} through the sauce with a splash of the cooking water.

- name: Bucatini all'amatriciana
  aka: [amatriciana, pasta amatriciana, tomato and bacon pasta]
  title: '{pasta} all''amatriciana'
  about: crisp cured pork in a sharp, gently spicy tomato sauce; a Roman weeknight classic
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 5
  roles:
    pork: 150 g guanciale, in short strips | pancetta | bacon
    chili: 0.5 tsp chili flakes | none
    wine: 60 ml white wine | none
    tomatoes: 600 g whole peeled tomatoes, crushed by hand
    pasta (boil): 360 g bucatini | @long-pasta | rigatoni
    potsalt: 2 tsp salt, for boiling
    cheese: 50 g pecorino, grated
  steps: |
    Fry {pork} in a wide, dry pan on medium for 7 minutes, until golden and crisp. Lift out, leaving the fat.
    leave: Add {chili,wine,tomatoes} and simmer for 14 minutes, until reduced by a third.
    meanwhile: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    Toss {pasta,pork} in the sauce with a splash of the cooking water. Off the heat, stir in {cheese}.

- name: Baked ziti
  aka: [pasta al forno, baked rigatoni, baked penne]
  title: 'Baked ziti[meat is sausage: with sausage][meat not sausage: with {meat}]'
  about: saucy, stretchy and cheesy with crisp corners; make-ahead comfort food for a crowd
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 6
  prep: 12
  roles:
    oil: 1 tbsp olive oil
    meat (saute): 400 g Italian sausage, skinned and crumbled | @mince | 500 g mushrooms
    onion: 1 onion, chopped | none
    garlic: 3 cloves garlic, chopped | none
    tomatoes: 900 g passata
    herbs: 2 tsp Italian seasoning | none
    salt: 0.5 tsp salt
    pasta: 420 g rigatoni | penne
    potsalt: 2 tsp salt, for boiling
    ricotta: 250 g ricotta | cottage cheese | none
    cheese: 200 g mozzarella, grated
    parmesan: 30 g parmesan, grated | none
  steps: |
    oven: 190
    Fry {meat} in {oil} in a wide pot on medium-high for {meat.time}, until {meat.done}. Add {onion,garlic} and soften on medium for 5 minutes.
    leave: Stir in {tomatoes,herbs,salt} and simmer for 12 minutes, until the raw taste has gone.
    meanwhile: Boil {pasta} in water with {potsalt} for 8 minutes, until still chalky in the middle. Drain.
    Fold {pasta} into the sauce. Spread half in a baking dish, dot with {ricotta,cheese/2} and add the rest. Top with {cheese,parmesan}.
    leave: Bake for 25 minutes, until bubbling and browned in patches.

- name: Shrimp scampi
  aka: [shrimp scampi linguine, garlic shrimp pasta, prawn linguine]
  title: '{shrimp} scampi with {pasta}'
  about: garlicky, buttery and bright with lemon; quick seafood for a date night
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    pasta (boil): 320 g linguine | @long-pasta
    potsalt: 2 tsp salt, for boiling
    shrimp (saute): 500 g shrimp | scallop | chicken breast
    salt: 0.5 tsp salt
    oil: 2 tbsp olive oil
    garlic: 5 cloves garlic, finely chopped
    chili: 0.25 tsp chili flakes | none
    wine: 120 ml white wine
    butter: 55 g butter
    lemon: 2 tbsp lemon juice
    parsley: 3 tbsp parsley, chopped | none
  steps: |
    leave: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    meanwhile: Season {shrimp} with {salt} and sear in {oil} in a wide pan on medium-high for {shrimp.time}, until {shrimp.done}. Lift out.
    Stir {garlic,chili} in the pan on medium for 1 minute. Add {wine} and boil for 2 minutes, until halved, then swirl in {butter}.
    Off the heat, toss in {pasta,shrimp,lemon,parsley} with a splash of the cooking water.

- name: Spaghetti alle vongole
  aka: [vongole, linguine with clams, clam pasta, linguine with white clam sauce]
  title: '{pasta} with {clams} and garlic'
  about: briny, light and garlicky; seaside summer cooking for a special supper
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    clams: 36 clams, scrubbed | 30 mussels, scrubbed
    pasta (boil): 190 g spaghetti | @long-pasta
    potsalt: 1 tsp salt, for boiling
    oil: 3 tbsp extra-virgin olive oil
    garlic!: 3 cloves garlic, sliced
    chili: 0.25 tsp chili flakes | none
    wine: 100 ml white wine
    parsley: 3 tbsp parsley, chopped | none
  steps: |
    Rinse {clams} in several changes of cold water. Throw away any that are cracked or stay open when tapped.
    leave: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    meanwhile: Sizzle {garlic,chili} in {oil} in a wide pan on medium for 1 minute. Add {clams,wine}, cover and cook on high for 5 minutes, until open and {clams.safe}. Discard any that stay shut.
    Lift in {pasta} and toss on high for 1 minute, until the liquid clings. Stir in {parsley}.

- name: Pasta primavera
  aka: [primavera, spring vegetable pasta]
  about: light, fresh and lemony with crisp green vegetables; a colourful spring supper
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    pasta (boil): 340 g farfalle | @short-pasta | @long-pasta
    potsalt: 2 tsp salt, for boiling
    oil: 2 tbsp olive oil
    veg (saute, 4): 200 g asparagus + 200 g zucchini + 120 g peas + 150 g cherry tomatoes | 650 g @vegetable
    salt: 0.5 tsp salt
    garlic: 2 cloves garlic, sliced | none
    cream: 100 ml heavy cream | none
    cheese: 50 g parmesan, grated
    lemon: 1 tbsp lemon juice
    basil: 10 g basil, torn | none
  steps: |
    leave: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    meanwhile: Heat {oil} in a wide pan on medium-high. {cook veg} Stir in {garlic,salt} for 1 minute.
    Add {pasta,cream} and a ladleful of the cooking water. Toss for 1 minute, until lightly sauced, then take off the heat and add {cheese,lemon,basil}.

- name: Pasta alla Norma
  aka: [eggplant pasta, rigatoni alla norma]
  title: '{pasta} alla Norma with eggplant'
  about: silky fried eggplant in sweet tomato sauce; Sicilian late summer cooking without meat
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    eggplant: 2 eggplants, in 2 cm cubes
    oil: 5 tbsp olive oil
    salt: 0.75 tsp salt
    garlic: 3 cloves garlic, sliced | none
    tomatoes: 600 g canned tomatoes
    pasta (boil): 340 g rigatoni | @short-pasta
    potsalt: 2 tsp salt, for boiling
    basil: 15 g basil, torn | none
    cheese: 50 g pecorino, coarsely grated | none
  steps: |
    {batches:2} Fry {eggplant} in {oil} with {salt/2} in a wide pan on medium-high for 8 minutes, until brown and soft right through. Lift out.
    leave: Stir {garlic} in the pan on medium for 1 minute. Add {tomatoes,salt} and simmer for 14 minutes, until thick.
    meanwhile: Boil {pasta} in water with {potsalt} for {pasta.time}, until {pasta.sign}.
    Fold {eggplant,pasta,basil} through the sauce with a splash of the cooking water. Top with {cheese}.

- name: Spinach and ricotta cannelloni
  aka: [cannelloni, manicotti, stuffed manicotti]
  about: soft, creamy filling baked under tomato sauce; meat-free comfort food to make ahead
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 25
  roles:
    oil: 2 tbsp olive oil
    garlic: 2 cloves garlic, sliced | none
    tomatoes: 700 g passata
    water: 150 ml water
    salt: 0.75 tsp salt
    spinach: 350 g frozen spinach, thawed and squeezed dry
    ricotta: 400 g ricotta | cottage cheese
    egg: 1 egg | none
    parmesan: 50 g parmesan, grated
    nutmeg: 0.25 tsp nutmeg | none
    tubes: 16 cannelloni
    cheese: 125 g mozzarella, grated
  steps: |
    oven: 190
    Heat {oil} in a saucepan on medium. Sizzle {garlic} for 1 minute. Add {tomatoes,water,salt/2} and simmer for 8 minutes, until mellow but still runny.
    Chop {spinach} and beat with {ricotta,egg,parmesan,nutmeg,salt}. Pipe into {tubes} from a bag with its corner snipped off.
    Lay them in one layer on a third of the sauce in a baking dish. Cover completely with the rest and scatter with {cheese}.
    leave: Cover with foil and bake for 25 minutes, then uncover and bake for 15 minutes, until browned and tender to a knife.

- name: Vegetable lasagna
  aka: [vegetarian lasagna, veggie lasagne, vegetable lasagne]
  title: '{veg} lasagna'
  about: sweet roasted vegetables between creamy layers; meat-free baked comfort food for a crowd
  cuisine: Italian
  kind: lasagna
  meals: [lunch, dinner]
  serves: 6
  prep: 25
  roles:
    veg (roast, 3): 500 g zucchini + 400 g bell pepper | 900 g mushrooms | 900 g butternut squash | 900 g @vegetable
    oil: 3 tbsp olive oil
    salt: 1.25 tsp salt
    tomatoes: 900 g passata
    garlic: 2 cloves garlic, grated | none
    oregano: 2 tsp dried oregano | none
    ricotta: 450 g ricotta | cottage cheese | 400 g silken tofu
    spinach: 250 g frozen spinach, thawed and squeezed dry | none
    parmesan: 60 g parmesan, grated
    sheets: 12 lasagna sheets
    cheese: 200 g mozzarella, grated
  steps: |
    oven: 200
    leave: Toss {veg} with {oil,salt/2} and spread over large trays. Roast for 30 minutes, until tender, dry and browned at the edges.
    meanwhile: Stir together {tomatoes,garlic,oregano,salt}. In another bowl, beat {ricotta,spinach,parmesan} until spreadable.
    Coat the base of a deep baking dish with the red sauce. Make four layers of {sheets}, spreading sauce, {veg} and spoonfuls of the white mixture between them. Cover the top completely with sauce, then {cheese}.
    leave: Cover with foil and bake for 30 minutes. Uncover and bake for 12 minutes, until browned and soft to a knife.
    rest: Let it settle for 15 minutes before cutting.

- name: Potato gnocchi
  aka: [homemade gnocchi, gnocchi with sage butter, gnocchi from scratch]
  about: soft, light pillows in nutty brown butter; a cosy weekend project for autumn
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 30
  roles:
    potatoes: 1000 g russet potatoes, pricked
    egg: 1 egg, beaten
    salt: 1 tsp salt
    flour!: 200 g all-purpose flour
    dust!: 2 tbsp all-purpose flour, for dusting
    butter: 80 g butter
    sage: 12 leaves sage | none
    cheese: 50 g parmesan, grated | none
  steps: |
    oven: 200
    leave: Bake {potatoes} for 60 minutes, until soft to the centre. Halve, press the flesh through a ricer and spread out until it stops steaming.
    Fold in {egg,salt,flour} and press together only until smooth; kneading makes it gluey. On a board sprinkled with {dust}, roll into 2 cm ropes and cut into 2 cm pieces.
    Melt {butter} in a wide pan on medium for 4 minutes, until flecked brown. Drop in {sage} to crisp. Take off the heat.
    {batches:2} Simmer the pieces in a wide pot of water for 2 minutes, until they float, and lift into the pan.
    Swirl the pan gently to coat them. Sprinkle with {cheese}.
