# Model-written.
- name: Fasolakia
  aka: [greek green beans, green beans in tomato sauce, loubia]
  title: 'Greek green beans in tomato[ with {cheese}]'
  about: beans stewed until silky in olive oil and tomato; a gentle summer meal, good warm or cold
  cuisine: Greek
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 6 tbsp olive oil
    onion: 1 onion, chopped | none
    garlic: 3 cloves garlic, sliced | none
    beans: 700 g green beans, trimmed
    potatoes: 400 g potatoes, in 3 cm chunks | none
    tomatoes: 500 g tomatoes, grated | 400 g canned tomato
    oregano: 1 tsp dried oregano
    water: 150 ml water
    salt: 1 tsp salt
    cheese: 160 g feta, crumbled | none
    side: use crusty bread | none
  steps: |
    Heat {oil} in a wide pot on medium. Soften {onion,garlic} for 6 minutes. Turn {beans,potatoes} in the pot for 3 minutes, until glossy.
    leave: Add {tomatoes,oregano,water,salt}. Cover and simmer on low for 35 minutes, until {beans} are completely soft.
    Uncover and bubble for 5 minutes, until the sauce is thick. Top with {cheese}.

- name: Haluski
  aka: [cabbage and noodles, cabbage pasta]
  title: 'Buttery cabbage {pasta}[ with {bacon}]'
  about: sweet, slowly browned cabbage and buttery noodles with plenty of pepper; cheap and soothing
  cuisine: Eastern European
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    bacon (saute): 120 g bacon | smoked sausage | none
    butter: 50 g butter
    onion: 1 onion, sliced | none
    cabbage: 750 g cabbage, in 2 cm ribbons
    salt: 0.5 tsp salt
    pasta (boil): 300 g egg noodles | @short-pasta | tagliatelle
    boiling: 2 tsp salt, for boiling
    pepper: 1 tsp black pepper
    cream: none | 200 g cottage cheese | 100 g sour cream
  steps: |
    Melt {butter} in a wide, deep pan on medium.[ Fry {bacon} for {bacon.time}, until {bacon.done}, and lift out.]
    leave: Cook {cabbage,onion,salt} in the pan for 22 minutes, stirring now and then, until collapsed and golden brown.
    meanwhile: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}, and drain.
    Toss {pasta,bacon,pepper} through {cabbage} for 1 minute, until hot. Spoon {cream} over.

- name: Pasta e ceci
  aka: [pasta with chickpeas, chickpea pasta soup]
  title: Pasta e ceci with chickpeas
  about: thick, garlicky and halfway to soup; Roman cupboard cooking in one pot
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 2
  prep: 4
  roles:
    oil: 3 tbsp olive oil
    garlic: 3 cloves garlic, sliced | none
    herb: 0.5 tsp dried rosemary | dried thyme
    chili: 0.25 tsp chili flakes | none
    paste: 2.5 tbsp tomato paste | 200 g canned tomato
    chickpeas: 240 g chickpeas, drained
    stock: 600 ml vegetable stock
    pasta: 120 g ditalini | macaroni | pasta shell | pasta
    greens: none | 80 g spinach | kale, finely shredded
    cheese: 25 g parmesan, grated | none
  steps: |
    Sizzle {garlic,herb,chili} in {oil} in a saucepan on medium for 2 minutes, until pale gold. Stir in {paste} for 2 minutes, until darker.
    Add {chickpeas,stock}, crush a third of them against the pan and bring to the boil.
    Add {pasta} and simmer for 12 minutes, stirring often, until tender in a thick sauce. Wilt in {greens}. Top with {cheese}.

- name: Orecchiette with broccoli
  aka: [broccoli pasta, sausage and broccoli pasta]
  title: '{pasta} with broccoli[ and {extra}]'
  about: broccoli cooked to a garlicky green sauce; fast, cheap and southern Italian
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    pasta (boil): 170 g orecchiette | @short-pasta
    broccoli: 350 g broccoli, chopped small, stalk and all | broccolini
    boiling: 1.5 tsp salt, for boiling
    oil: 3 tbsp olive oil
    extra (saute): none | 150 g Italian sausage | pork sausage | bacon | pancetta
    garlic: 3 cloves garlic, sliced | none
    chili: 0.5 tsp chili flakes | none
    anchovy: none | 12 g anchovy
    cheese: 35 g pecorino, grated | none
  steps: |
    leave: Boil {pasta,broccoli} together in a large pan of water with {boiling} for {pasta.time}, until {pasta} {pasta.is} {pasta.sign}. Drain, saving a mug of the water.
    meanwhile: Heat {oil} in a wide pan on medium. {cook extra} Sizzle {garlic,chili,anchovy} for 2 minutes, until pale gold.
    Tip everything into the wide pan with half the saved water and stir hard for 2 minutes, until the florets melt into a sauce. Toss with {cheese}.

- name: Pasta con le sarde
  aka: [sardine pasta, spaghetti with sardines]
  title: '{pasta} with sardines'
  about: salty, sweet and crunchy with crumbs; a Sicilian supper from a can
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    pasta (boil): 180 g spaghetti | @long-pasta | @short-pasta
    boiling: 1.5 tsp salt, for boiling
    oil: 3 tbsp olive oil
    crumbs: 25 g breadcrumbs | none
    veg: 150 g fennel, thinly sliced | 1 onion, thinly sliced | none
    garlic: 2 cloves garlic, sliced | none
    chili: 0.25 tsp chili flakes | none
    raisins: 25 g raisins | 1 tbsp capers, drained | none
    fish: 170 g sardines, drained
    lemon: 1 tbsp lemon juice | 2 tsp white wine vinegar
  steps: |
    leave: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    meanwhile: [Stir {crumbs} in {oil/3} in a wide pan on medium for 2 minutes, until golden, and tip out.] Heat {oil} in a wide pan on medium. Soften {veg} for 6 minutes. Stir in {garlic,chili,raisins,fish} for 1 minute, breaking up the fish.
    Toss in {pasta,lemon} with a good splash of the saved water, until glossy. Scatter with {crumbs}.

- name: Tomato soup and grilled cheese
  aka: [grilled cheese and tomato soup, tomato soup with grilled cheese, tomato soup and a toastie]
  title: Tomato soup with grilled cheese
  about: smooth, sweet soup and a crisp, oozing sandwich to dip; rainy-day comfort for children
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    butter: 60 g butter, soft
    onion: 1 onion, chopped | none
    garlic: 2 cloves garlic, sliced | none
    tomatoes: 800 g canned tomato | 1000 g tomatoes, chopped
    stock: 450 ml vegetable stock
    sugar: 1 tsp sugar | none
    bread: 8 slices white bread
    cheese: 200 g cheddar, grated
    cream: 60 ml heavy cream | 120 ml milk | none
    pepper: 0.25 tsp black pepper
  steps: |
    Melt {butter/3} in a pot on medium. Soften {onion,garlic} for 6 minutes.
    leave: Add {tomatoes,stock,sugar} and simmer on low for 20 minutes, until no longer sharp.
    meanwhile: Sandwich {cheese} between the slices of {bread} and spread the outsides with {butter}. {batches:2} Fry on medium-low for 3 minutes a side, until golden and melted.
    Off the heat, blend the soup smooth and stir in {cream,pepper}. Cut the sandwiches into strips for dipping.

- name: Cabbage soup
  aka: [shchi, cabbage and potato soup]
  title: 'Cabbage[ and {cured}] soup'
  about: sweet, soft vegetables in a light paprika broth; a big, cheap, warming pot
  cuisine: Eastern European
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 14
  roles:
    oil: 3 tbsp olive oil
    cured (saute): none | 250 g smoked sausage | 120 g bacon | 350 g ground beef
    onion: 1 onion, chopped | none
    carrots: 2 carrots, sliced | none
    cabbage: 600 g cabbage, shredded
    garlic: 3 cloves garlic, chopped | none
    paprika: 2 tsp paprika
    potatoes: 400 g potatoes, in 2 cm cubes | 240 g cannellini beans, drained | none
    tomatoes: 400 g canned tomato | 400 g tomatoes, chopped | none
    stock: 1200 ml vegetable stock
    salt: 0.5 tsp salt
    vinegar: 2 tsp apple cider vinegar
    cream: 80 g sour cream | none
    side: use crusty bread | none
  steps: |
    Heat {oil} in a large pot on medium. Fry {cured} for {cured.time}, until {cured.done}. Cook {onion,carrots,cabbage} in the pot for 10 minutes, until wilted and lightly golden. Stir in {garlic,paprika} for 1 minute.
    leave: Add {potatoes,tomatoes,stock,salt}, bring to the boil and simmer, half covered, for 20 minutes, until everything is soft.
    Sharpen with {vinegar} and ladle into bowls. Top with {cream}.

- name: Pan-fried pork chops
  aka: [pork chops, garlic butter pork chops, seared pork chops]
  title: Garlic butter {chops}
  about: juicy, golden chops basted with garlic and thyme; a plain, quick meat-and-potatoes dinner
  cuisine: American
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 4
  roles:
    chops (pan-fry): 2 pork chops | bone-in pork chop | lamb chop
    salt: 0.5 tsp salt
    pepper: 0.25 tsp black pepper
    oil: 2 tsp vegetable oil
    butter: 20 g butter
    garlic!: 3 cloves garlic, crushed
    herb: 3 sprigs thyme | 0.5 tsp dried thyme | 4 leaf sage
    side: use boiled potatoes | use @starch-side | none
    greens: use buttered vegetables | use @vegetable-side | use @salad-side | none
  steps: |
    Pat {chops} dry and season with {salt,pepper}.
    leave: Heat {oil} in a heavy frying pan on medium-high. {batches:4} Fry {chops} for {chops.half} a side, until {chops.done}.
    On low, add {butter,garlic,herb} and spoon the foam over for 1 minute. Rest on warm plates for 3 minutes, then pour over what is in the pan.

- name: Pork chops with apples
  aka: [pork and apples, normandy pork, pork and cider]
  title: '{pork} with apples and cider'
  about: golden pork and soft apple wedges in a mustardy sauce; an autumn dinner in one pan
  cuisine: French
  kind: pan-fry
  meals: [dinner]
  serves: 4
  prep: 10
  roles:
    pork (pan-fry): 4 pork chops | pork tenderloin | bone-in pork chop | chicken thigh
    salt: 0.75 tsp salt
    oil: 1 tbsp olive oil
    butter: 20 g butter
    apples: 2 apples, cored, in wedges
    onion: 1 onion, sliced | none
    sage: 1 tsp dried sage | dried thyme
    cider: 220 ml hard cider | apple juice | chicken stock
    mustard: 1 tbsp wholegrain mustard | yellow mustard | none
    cream: 80 ml heavy cream | crème fraîche | sour cream | none
    side: use mashed potatoes | use @starch-side | none
    greens: none | use @vegetable-side
  steps: |
    Season {pork} with {salt}. {batches:4} Fry in {oil} in a wide pan on medium-high for {pork.half} a side, until {pork.done}. Lift onto a plate.
    Fry {apples,onion} in {butter} in the same pan on medium for 6 minutes, until golden. Add {sage,cider} and boil for 4 minutes, scraping the base, until reduced by half.
    On low, stir in {mustard,cream}, return {pork} and turn in the sauce for 1 minute, until hot.

- name: Chicken Milanese
  aka: [breaded chicken cutlets, chicken cutlets, milanesa, pork milanese]
  title: '{meat} Milanese'
  about: thin, crisp cutlets under a sharp, peppery salad; quick enough for a weeknight
  cuisine: Italian
  kind: fried
  meals: [lunch, dinner]
  serves: 2
  prep: 12
  roles:
    meat: 300 g chicken breast, split and flattened to 1 cm | pork chop | veal cutlet | minute steak | turkey breast
    salt: 0.5 tsp salt
    flour: 2 tbsp all-purpose flour
    egg: 1 egg, beaten
    crumbs: 60 g breadcrumbs
    cheese: 20 g parmesan, finely grated | none
    oil: 4 tbsp olive oil
    lemon: 0.5 lemon, in wedges | none
    greens: use tomato salad | use @salad-side | use @vegetable-side
    side: none | use @starch-side
  steps: |
    Season {meat} with {salt}. Coat in {flour}, then {egg}, then {crumbs,cheese}, pressing firmly.
    Heat {oil} in a wide pan on medium until a crumb sizzles. {batches:2} Fry for 3 minutes a side, until deep golden and {meat.safe}. Drain on a rack. Squeeze {lemon} over.

- name: Stuffed chicken breasts
  aka: [spinach stuffed chicken, cheese stuffed chicken]
  title: Chicken stuffed with {veg} and {cheese}
  about: juicy chicken with a melting middle; easy, low-carb and smart enough for guests
  cuisine: American
  kind: stuffed
  meals: [dinner]
  serves: 4
  prep: 14
  roles:
    cheese: 130 g cream cheese | feta | goat cheese | ricotta | 130 g mozzarella, grated
    veg: 80 g spinach, finely chopped | 60 g sun-dried tomatoes, chopped | 100 g roasted red pepper, chopped
    garlic: 2 cloves garlic, grated | none
    chicken: 4 chicken breasts
    paprika: 1.5 tsp paprika
    salt: 0.75 tsp salt
    oil: 1.5 tbsp olive oil
    side: use roast potatoes | use @starch-side | none
    greens: none | use @salad-side | use @vegetable-side
  steps: |
    oven: 200
    Mash {cheese} with {veg,garlic}. Cut a deep pocket in the side of each piece of {chicken}, pack in the filling and pin shut with cocktail sticks. Rub with {paprika,salt}.
    {batches:4} Brown in {oil} in an ovenproof pan on medium-high for 2 minutes a side.
    leave: Bake for 16 minutes, until firm and {chicken.safe}.
    Rest for 3 minutes and pull out the sticks.

- name: Chicken and potatoes with olives
  aka: [chicken with fennel and orange, mediterranean chicken, mediterranean chicken traybake, spanish chicken]
  title: Roast chicken with {veg}[ and {olives}]
  about: crisp chicken on soft, sweet vegetables with citrus; a sunny one-tray dinner
  cuisine: Spanish
  kind: traybake
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    chicken (roast): 8 bone-in chicken thighs | chicken thigh | chicken drumstick | chicken leg
    veg (roast, 3): 600 g potatoes + 400 g fennel | @summer-vegetable | @potatoes | fennel | red onion | carrot
    oil: 3 tbsp olive oil
    oregano: 2 tsp dried oregano
    salt: 1 tsp salt
    garlic: 4 cloves garlic, crushed | none
    citrus: 1 orange, zested and juiced | 1 lemon, zested and juiced
    olives: 80 g green olives, pitted | black olive | Kalamata olive | none
  steps: |
    oven: 220
    Coat {chicken,veg} with {oil,oregano,salt,garlic}, keeping the raw meat in a bowl of its own.
    leave: {cook chicken,veg}
    Add {citrus,olives} to the tray and roast for 3 minutes more, then scrape up the sticky bits and spoon them over.

- name: Cauliflower soup
  aka: [cauliflower cheese soup, creamy cauliflower soup]
  title: 'Cauliflower[ and {cheese}] soup'
  about: pale, silky and savoury; a mild, soothing winter lunch
  cuisine: British
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    butter: 30 g butter | 2 tbsp olive oil
    onion: 1 onion, chopped | 1 leek, sliced | none
    cauliflower: 800 g cauliflower, in small florets
    garlic: 2 cloves garlic, sliced | none
    stock: 750 ml vegetable stock
    milk: 250 ml milk
    cheese: 120 g cheddar, grated | 80 g blue cheese, crumbled | none
    mustard: 2 tsp Dijon mustard | none
    pepper: 0.25 tsp black pepper
    side: use crusty bread | none
  steps: |
    Melt {butter} in a large pot on medium. Cook {cauliflower,onion} for 10 minutes, until golden in patches. Stir in {garlic} for 1 minute.
    leave: Add {stock}, cover and simmer on low for 15 minutes, until the stalks crush easily.
    Off the heat, add {milk} and blend until silky. Warm on low for 2 minutes, stirring in {cheese,mustard,pepper}, without boiling.

- name: Carrot and ginger soup
  aka: [carrot soup, carrot and coriander soup]
  title: Spiced carrot soup
  about: bright, smooth and gently warming; a light, cheap lunch
  cuisine: British
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 2 tbsp olive oil
    onion: 1 onion, chopped | none
    carrots: 800 g carrots, sliced
    ginger: 25 g ginger, grated | 1 tsp ground ginger
    coriander: 2 tsp ground coriander
    lentils: none | 100 g red lentils, rinsed
    stock: 1200 ml vegetable stock
    salt: 0.25 tsp salt
    cream: 150 ml coconut milk | 80 ml heavy cream | 120 ml orange juice | none
    herb: 8 g cilantro, chopped | none
    side: use crusty bread | none
  steps: |
    Heat {oil} in a large pot on medium. Cook {carrots,onion} for 8 minutes, until softening. Stir in {ginger,coriander} for 1 minute.
    leave: Add {lentils,stock,salt}, cover and simmer on low for 20 minutes, until everything crushes easily.
    Off the heat, blend until smooth and stir in {cream}. Scatter with {herb}.

- name: Chickpea salad
  aka: [mediterranean chickpea salad, balela, bean salad, three bean salad]
  title: '{beans} salad[ with {cheese}]'
  about: crunchy, lemony and filling; a no-cook lunch that keeps for days
  cuisine: Middle Eastern
  kind: salad
  meals: [lunch]
  serves: 2
  prep: 12
  roles:
    onion: 0.25 red onion, finely chopped | none
    lemon: 2 tbsp lemon juice | 1.5 tbsp red wine vinegar
    salt: 0.25 tsp salt
    oil: 2.5 tbsp olive oil
    oregano: 0.5 tsp dried oregano
    beans: 300 g chickpeas, drained and rinsed | cannellini bean | mixed beans | butter bean | kidney bean | cooked lentil
    veg (raw, 3): 150 g cucumber + 150 g cherry tomatoes | bell pepper | tomato | radish | celery | cooked beet | avocado
    herb (raw): 10 g parsley | mint | dill | none
    cheese: 70 g feta, crumbled | none
  steps: |
    Stir {onion,lemon,salt,oregano} in a large bowl, then whisk in {oil}.
    Turn {beans,veg,herb} in the dressing until well coated. Scatter with {cheese}.

- name: Egg salad
  aka: [egg mayonnaise, egg mayo]
  title: Creamy egg salad
  about: rich, mild and chunky; for toast, crackers or crisp leaves
  cuisine: American
  kind: salad
  meals: [lunch, snack]
  serves: 3
  prep: 8
  roles:
    eggs!: 6 eggs
    mayo: 4 tbsp mayonnaise | Greek yogurt
    mustard: 2 tsp Dijon mustard | yellow mustard | none
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    crunch: 1 stalk celery, finely diced | 40 g dill pickle, finely diced | none
    herb: 6 g chives, snipped | dill | 2 green onions, sliced | none
    leaves: 90 g lettuce | none
  steps: |
    leave: Lower {eggs} into a pan of boiling water and cook for 10 minutes, until hard. Cool under the tap, peel and chop.
    Stir {mayo,mustard,salt,pepper} together and fold in {eggs,crunch,herb}.[ Spoon onto {leaves}.]

- name: Waldorf salad
  title: 'Waldorf salad[ with {main}]'
  about: crisp apple, celery and walnuts in a light, creamy dressing; a cool autumn lunch
  cuisine: American
  kind: salad
  meals: [lunch, snack]
  serves: 4
  prep: 14
  roles:
    nuts: 80 g walnuts
    mayo: 4 tbsp mayonnaise
    yogurt: 4 tbsp plain yogurt | none
    lemon: 1 tbsp lemon juice
    salt: 0.25 tsp salt
    apples: 2 apples, cored, in 2 cm cubes
    celery: 3 stalks celery, sliced
    grapes: 150 g grapes, halved | 40 g raisins, rinsed | none
    main: none | 350 g cooked chicken, shredded
    leaves: 120 g lettuce | none
  steps: |
    Shake {nuts} in a dry pan on medium for 4 minutes, until fragrant, then break them up.
    Whisk {mayo,yogurt,lemon,salt} in a large bowl. Fold in {apples,celery,grapes,main,nuts}.[ Heap onto {leaves}.]

- name: Chicken fried rice
  aka: [shrimp fried rice, pork fried rice, beef fried rice]
  title: '{main} fried rice'
  about: savoury, eggy and studded with peas and carrots; better than the takeaway, from one wok
  cuisine: Chinese
  kind: fried-rice
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    oil: 2 tbsp vegetable oil
    main (stir-fry): 220 g chicken breast | chicken thigh | shrimp | pork tenderloin | sirloin steak | ham | cooked chicken | luncheon meat | firm tofu
    veg (stir-fry, 3): 80 g carrots + 80 g peas | corn | bell pepper | mushroom | cabbage | broccoli | pineapple
    garlic: 2 cloves garlic, chopped | none
    ginger: 8 g ginger, grated | none
    eggs: 2 eggs, beaten | none
    rice: 400 g cooked rice, cold
    soy: 2 tbsp soy sauce
    sesame: 1 tsp sesame oil | none
    onion: 3 green onions, sliced | none
  steps: |
    Heat {oil/2} in a wok on high. {batches:3} Stir-fry {main} for {main.time}, until {main.done}. Lift onto a plate.
    Heat {oil} in the wok. {cook veg} Stir in {garlic,ginger} for 30 seconds. Push aside and scramble {eggs} in the gap for 1 minute, until just set.
    Add {rice}, pressing out the lumps, and toss for 4 minutes, until steaming hot and starting to crackle.
    Return {main}, pour {soy} around the edge and toss for 1 minute. Fold in {sesame,onion}.

- name: Lettuce wraps
  aka: [chicken lettuce wraps, san choy bow, yuk sung]
  title: '{meat} lettuce wraps'
  about: hot, savoury mince in cold, crisp leaves; light, fast and fun to share
  cuisine: Chinese
  kind: wrap
  meals: [lunch, dinner]
  serves: 3
  prep: 10
  roles:
    oil: 1 tbsp vegetable oil
    meat (saute): 450 g ground chicken | @mince | firm tofu
    veg: 120 g water chestnuts, drained and chopped | 150 g mushrooms, finely chopped | 120 g carrots, finely diced | none
    garlic: 3 cloves garlic, chopped | none
    ginger: 15 g ginger, grated | none
    hoisin: 3 tbsp hoisin sauce | oyster sauce
    soy: 1 tbsp soy sauce
    vinegar: 1 tbsp rice vinegar
    onion: 3 green onions, sliced | none
    leaves: 220 g butter lettuce, leaves separated
  steps: |
    Fry {meat} in {oil} in a wok on high for {meat.time}, until {meat.done}. Add {veg} for 3 minutes. Stir in {garlic,ginger} for 1 minute.
    Add {hoisin,soy,vinegar} and toss for 1 minute, until sticky. Fold in {onion}.
    Spoon into {leaves} at the table and roll them up.

- name: Moo shu pork
  aka: [mu shu pork, moo shu chicken]
  title: Moo shu {meat}
  about: shredded cabbage, mushrooms and soft egg with hoisin, rolled at the table
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 2.5 tbsp vegetable oil
    eggs: 3 eggs, beaten | none
    meat (stir-fry): 400 g pork tenderloin | pork chop | chicken breast | firm tofu
    mushrooms: 200 g shiitake mushrooms, sliced
    cabbage: 400 g cabbage, finely shredded | coleslaw mix
    garlic: 3 cloves garlic, chopped | none
    ginger: 15 g ginger, grated | none
    soy: 2 tbsp soy sauce
    hoisin: 4 tbsp hoisin sauce
    onion: 4 green onions, shredded | none
    wraps: 8 flour tortillas, warmed
  steps: |
    [Scramble {eggs} in {oil/3} in a wok on high for 1 minute, until just set, and lift out.]
    {batches:4} Stir-fry {meat} in {oil/3} in a wok on high for {meat.time}, until {meat.done}. Lift out.
    Stir-fry {mushrooms,cabbage} in {oil} for 4 minutes, until wilted but still crisp. Add {garlic,ginger} for 30 seconds, then toss in {meat,eggs,soy,hoisin/2,onion} until hot.
    Smear {wraps} with {hoisin}, fill and roll.

- name: Miso pork and vegetables
  aka: [tonjiru, butajiru, pork miso soup]
  title: 'Miso soup with {meat} and {veg}'
  about: hearty miso broth with pork and sweet roots; a Japanese winter meal in a bowl
  cuisine: Japanese
  kind: soup
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    oil: 1 tsp vegetable oil
    meat (saute): 220 g ground pork | pork tenderloin | chicken thigh | firm tofu
    ginger: 10 g ginger, grated | none
    water: 700 ml dashi | water
    veg (simmer, 3): 150 g daikon + 120 g carrots | turnip | potato | sweet potato | cabbage | napa cabbage | leek | mushroom | pumpkin
    miso: 3 tbsp white miso
    onion: 2 green onions, sliced | none
    side: use steamed rice | none
  steps: |
    Fry {meat} in {oil} in a saucepan on medium-high for {meat.time}, until {meat.done}. Stir in {ginger} for 30 seconds.
    leave: Add {water}, bring to a simmer and skim. {cook veg}
    Off the heat, dissolve {miso} in a ladleful of the broth and stir it back in; boiling would dull it. Scatter with {onion}.

- name: Smoked mackerel and beet salad
  aka: [mackerel and beetroot salad, smoked mackerel salad]
  title: '{fish}, potato and beet salad'
  about: warm potatoes, earthy beets and oily fish with a fiery cream; a Nordic-style supper
  cuisine: Nordic
  kind: salad
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    potatoes: 350 g baby potatoes, halved | 350 g potatoes, in 3 cm chunks
    cream: 4 tbsp crème fraîche | Greek yogurt
    horseradish: 1 tbsp horseradish | wholegrain mustard
    lemon: 2 tsp lemon juice | white wine vinegar
    salt: 1 pinch salt
    leaves (raw): 60 g watercress | @salad-leaf | none
    beets: 200 g cooked beets, in wedges
    fish: 160 g smoked mackerel, skinned and flaked | hot-smoked salmon
    herb: 4 g dill, chopped | chives | none
  steps: |
    leave: Boil {potatoes} in a saucepan of water for 15 minutes, until a knife slides in, and drain.
    meanwhile: Stir {cream,horseradish,lemon,salt} in a large bowl.
    Turn {potatoes} in the bowl while warm. Arrange on plates with {leaves,beets,fish}. Scatter with {herb}.

- name: Squid with chorizo and chickpeas
  title: '{seafood} with chorizo and {beans}'
  about: smoky, garlicky and quick; a tapas pan big enough for dinner
  cuisine: Spanish
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    chorizo: 90 g chorizo, sliced
    garlic: 2 cloves garlic, sliced | none
    beans: 260 g chickpeas, drained | butter bean | cannellini bean
    veg: none | 150 g cherry tomatoes, halved | 80 g spinach | 120 g roasted red pepper, sliced
    oil: 1 tbsp olive oil
    seafood (saute): 280 g squid | shrimp | scallop
    vinegar: 2 tsp sherry vinegar | lemon juice
    herb: 6 g parsley, chopped | none
  steps: |
    Fry {chorizo} in a wide, dry pan on medium for 3 minutes, until its red fat runs. Add {garlic,beans,veg} and toss for 4 minutes, until hot. Tip onto plates.
    Heat {oil} in the pan on high. {batches:2} Sear {seafood} for {seafood.time}, until {seafood.done}.
    Pile {seafood} on top and sprinkle with {vinegar,herb}.

- name: Blue cheese and walnut pasta
  aka: [gorgonzola pasta, blue cheese pasta, four cheese pasta]
  title: '{pasta} with {cheese}[ and {nuts}]'
  about: rich, salty and ready when the pasta is; a grown-up, cheesy comfort supper
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  serves: 2
  prep: 4
  roles:
    pasta (boil): 180 g penne | @short-pasta | @long-pasta | gnocchi
    boiling: 1 tsp salt, for boiling
    nuts: 35 g walnuts, broken | none
    butter: 15 g butter
    veg (saute): none | 120 g spinach | leek | celery | mushroom | radicchio
    cream: 80 ml heavy cream | milk | none
    cheese!: 90 g gorgonzola, crumbled | blue cheese | stilton
    pepper: 0.5 tsp black pepper
  steps: |
    leave: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    meanwhile: [Shake {nuts} in a dry pan on medium for 3 minutes, until fragrant, and tip out.] Melt {butter} in a wide pan on medium. {cook veg}
    On low, add {cream,cheese,pepper} and a third of the saved water and stir until smooth. Toss in {pasta} for 1 minute, until coated. Scatter with {nuts}.

- name: Corned beef hash
  aka: [corned beef and potato hash]
  title: 'Corned beef hash[ with {eggs}]'
  about: crusty, salty and filling; a diner breakfast or a supper from the cupboard
  cuisine: American
  kind: hash
  meals: [breakfast, lunch, dinner]
  serves: 3
  prep: 10
  roles:
    potatoes: 600 g potatoes, in 1.5 cm dice
    butter: 30 g butter | 2 tbsp vegetable oil
    onion: 1 onion, chopped | none
    beef: 340 g corned beef, diced
    sauce: 1 tbsp Worcestershire sauce | none
    pepper: 0.5 tsp black pepper
    eggs: 3 eggs | none
  steps: |
    leave: Boil {potatoes} in a saucepan of water for 6 minutes, until nearly tender. Drain and let them steam dry.
    Fry {potatoes,onion} in {butter} in a wide pan on medium-high for 8 minutes, until golden. Fold in {beef,sauce,pepper}, press flat and fry for 4 minutes a side, turning in pieces, until crusty.
    [Make a hollow for each egg, crack in {eggs}, cover and cook on medium for 4 minutes, until the whites are set.]

- name: Turkey and cheese melts
  aka: [turkey melt, ham and cheese toastie, ham and cheese melt, turkey panini]
  title: '{meat} and {cheese} melts'
  about: crisp, buttery bread around hot deli meat and melted cheese; a ten-minute supper
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    bread: 4 slices sourdough bread
    mustard: 2 tsp Dijon mustard | yellow mustard | 1 tbsp mayonnaise | none
    meat: 120 g deli turkey | ham | roast beef | deli chicken | pastrami
    cheese: 90 g Swiss cheese, sliced | provolone
    extra: 40 g dill pickles, sliced | 1 tomato, sliced | none
    butter: 20 g butter, soft
    greens: none | use @salad-side
  steps: |
    Layer {meat,cheese,extra} between the slices of {bread}[, spread inside with {mustard}]. Spread the outsides with {butter}.
    {batches:2} Fry in a frying pan on medium-low for 4 minutes a side, pressing with a spatula, until crisp, golden and melted through. Cut in half.

- name: Spanakorizo
  aka: [greek spinach rice, spinach and rice]
  title: 'Greek spinach rice[ with {cheese}]'
  about: soft, lemony and green; a gentle one-pot meal
  cuisine: Greek
  kind: rice
  meals: [lunch, dinner]
  serves: 3
  prep: 8
  roles:
    oil: 4 tbsp olive oil
    onion: 1 onion, finely chopped | 1 leek, sliced | none
    spinach: 450 g spinach, roughly chopped | 300 g frozen spinach, thawed
    rice: 200 g long-grain rice, rinsed
    stock: 500 ml vegetable stock
    salt: 0.25 tsp salt
    lemon: 2 tbsp lemon juice
    herb: 12 g dill, chopped | 1 tsp dried dill
    cheese: 120 g feta, crumbled | none
  steps: |
    Heat {oil} in a wide pot on medium. Soften {onion} for 6 minutes. Add {spinach} by the handful for 3 minutes, until wilted.
    leave: Stir in {rice,stock,salt}, cover and simmer on low for 17 minutes, until the grains are soft and still moist.
    Fold in {lemon,herb}. Top with {cheese}.

- name: Briam
  aka: [greek roasted vegetables, tourlou]
  title: 'Greek baked {veg}[ with {cheese}]'
  about: summer vegetables baked until soft and jammy in olive oil; a meal with bread and feta
  cuisine: Greek
  kind: traybake
  meals: [lunch, dinner]
  serves: 4
  prep: 18
  roles:
    veg (3): 500 g zucchini, in 1 cm slices + 400 g eggplant, in 1 cm slices + 500 g potatoes, in 5 mm slices | zucchini | eggplant | bell pepper, in strips
    onion: 1 red onion, sliced | none
    garlic: 4 cloves garlic, sliced | none
    tomatoes: 500 g tomatoes, grated | 400 g canned tomato
    oil: 7 tbsp olive oil
    oregano: 2 tsp dried oregano
    salt: 1.25 tsp salt
    cheese: 160 g feta, crumbled | none
    side: use crusty bread | use steamed rice | none
  steps: |
    oven: 200
    Toss {veg,onion,garlic} with {tomatoes,oil,oregano,salt} in a large roasting tin and spread them level.
    leave: Bake under foil for 35 minutes, until nearly tender. Uncover, turn and bake for 30 minutes, until browned and almost dry.
    Let the tin cool for 5 minutes. Scatter with {cheese}.

- name: Pisto
  aka: [pisto manchego, spanish ratatouille]
  title: 'Spanish stewed {veg}[ with {eggs}]'
  about: sweet, soft summer vegetables with eggs; a simple supper for bread to mop
  cuisine: Spanish
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 14
  roles:
    fat: 5 tbsp olive oil
    onion: 1 onion, diced | none
    veg (3): 300 g bell peppers, diced + 450 g zucchini, diced | bell pepper | zucchini | eggplant
    garlic: 3 cloves garlic, chopped | none
    tomatoes: 600 g tomatoes, chopped | 500 g canned tomato
    salt: 1 tsp salt
    paprika: 1 tsp smoked paprika | none
    eggs: 4 eggs | none
    side: use crusty bread | use steamed rice | none
  steps: |
    Heat {fat} in a wide pan on medium. Fry {onion,veg} for 14 minutes, until soft and lightly browned. Stir in {garlic,paprika} for 1 minute.
    leave: Add {tomatoes,salt} and simmer on low for 20 minutes, until thick and sweet.
    [Make a hollow for each egg, crack in {eggs}, cover and cook for 6 minutes, until the whites are set.]
