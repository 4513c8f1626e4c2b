# Model-written.
- name: Egg fried rice
  aka: [chinese fried rice, takeout fried rice]
  title: '[{main} and ]egg fried rice'
  about: fluffy, savoury and quick; the thrifty takeaway way with leftover rice
  cuisine: Chinese
  kind: fried-rice
  meals: [lunch, dinner]
  serves: 2
  prep: 4
  roles:
    oil: 2 tbsp vegetable oil
    eggs: 3 eggs, beaten
    main (stir-fry): none | 180 g chicken breast | shrimp | ham | cooked pork | Chinese sausage | @protein
    veg (stir-fry, 3): 100 g peas | @vegetable | none
    rice: 450 g cooked rice, cold | cooked brown rice
    soy: 1.5 tbsp soy sauce
    salt: 0.25 tsp salt
    pepper: 0.25 tsp white pepper | black pepper
    sesame: 1 tsp sesame oil | none
    onion: 3 green onion, sliced | none
  steps: |
    Heat {oil/2} in a wok on high. Scramble {eggs} for 1 minute, until puffed and just set, then tip out.
    Add {oil}. {cook main,veg} Crumble in {rice}, add {salt} and toss for 4 minutes, until steaming hot and the grains jump.
    Pour {soy} down the side of the wok. Add {eggs,pepper,sesame,onion} and chop and toss for 1 minute, until evenly coloured.

- name: Chow mein
  aka: [chicken chow mein, chow mein noodles]
  title: '[{main} ]chow mein'
  about: smoky fried noodles with crunchy vegetables; a quick takeaway classic for everyone
  cuisine: Chinese
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    noodles (boil): 160 g egg noodles
    sesame: 2 tsp sesame oil | vegetable oil
    main (stir-fry): 250 g chicken breast | chicken thigh | flank steak | pork tenderloin | shrimp | firm tofu | none
    oil: 2 tbsp vegetable oil
    veg (stir-fry, 3): 150 g cabbage + 1 carrot | @vegetable
    garlic: 2 clove garlic, chopped | none
    soy: 1.5 tbsp soy sauce
    oyster: 1.5 tbsp oyster sauce
    sugar: 1 tsp sugar
    sprouts: 100 g bean sprouts | none
    onion: 3 green onion, in short lengths | none
  steps: |
    Boil {noodles} for {noodles.time}, until barely tender. Rinse cold, drain very well and toss with {sesame}.
    [{batches:3} Stir-fry {main} in {oil/2} in a wok on high for {main.time}, until {main.done}. Lift out.]
    Heat {oil} in the wok on high. {cook veg} Add {noodles,garlic} and fry for 2 minutes, letting the strands catch a little.
    Add {main,soy,oyster,sugar,sprouts,onion} and toss for 2 minutes, until steaming and evenly brown.

- name: Lo mein
  aka: [vegetable lo mein, lo mein noodles]
  title: '[{main} and ]{veg} lo mein'
  about: soft, slippery noodles in a sweet-savoury sauce; easy meat-free takeout comfort
  cuisine: Chinese
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    soy: 2 tbsp soy sauce
    dark: 2 tsp dark soy sauce | none
    sugar: 2 tsp brown sugar
    sesame: 2 tsp sesame oil | none
    water: 3 tbsp water
    noodles (boil): 200 g egg noodles | wheat noodles | spaghetti
    oil: 2 tbsp vegetable oil
    main (stir-fry): none | 220 g chicken breast | flank steak | pork tenderloin | shrimp | firm tofu
    veg (stir-fry, 3): 150 g mushrooms + 1 red bell pepper + 100 g snow pea | @vegetable
    garlic: 2 clove garlic, chopped | none
    ginger: 10 g ginger, grated | none
  steps: |
    Mix {soy,dark,sugar,sesame,water}. Boil {noodles} for {noodles.time}, until {noodles.sign}, and drain.
    Heat {oil} in a wok on high. {cook main,veg} Stir in {garlic,ginger} for 30 seconds.
    Turn the heat to medium, add {noodles} and the sauce, and lift and turn with tongs for 1 minute, until glossy throughout.

- name: Potstickers
  aka: [chinese dumplings, pork dumplings, jiaozi, pot stickers, dumplings]
  title: '{meat} potstickers'
  about: juicy inside and crisp underneath; a weekend folding project or Lunar New Year treat
  cuisine: Chinese
  kind: dumplings
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 35
  roles:
    cabbage: 300 g napa cabbage, finely chopped | cabbage
    salt: 0.5 tsp salt
    meat: 400 g ground pork | ground chicken | shrimp, peeled and chopped | firm tofu, pressed and crumbled
    soy: 4 tbsp soy sauce
    ginger: 20 g ginger, grated | none
    onion: 4 green onion, finely chopped | none
    sesame: 1 tbsp sesame oil | none
    wrappers: 36 dumpling wrapper
    oil: 2 tbsp vegetable oil
    water: 240 ml water
    vinegar: 3 tbsp black vinegar | rice vinegar
    chili: 2 tsp chili oil | none
  steps: |
    rest: Toss {cabbage} with {salt} and leave for 10 minutes, then wring dry in a cloth.
    Beat {meat,ginger,onion,sesame} with {soy/2} in one direction until sticky, then mix in {cabbage}.
    Lay out {wrappers} and put a level tablespoon of filling on each. Wet the rim, fold and pleat shut, pressing out the air.
    {batches:2} Fry the parcels flat side down in {oil} in a nonstick pan on medium-high for 2 minutes, until golden. Standing back, add enough of {water} to come 5 mm up the sides, cover and steam for 6 minutes, until the filling is {meat.safe}. Uncover for 2 minutes, until the bases crisp again.
    Mix {soy} with {vinegar,chili} for dipping.

- name: Spring rolls
  aka: [vegetable spring rolls, fried spring rolls]
  title: 'Crisp [{meat} and ]vegetable spring rolls'
  about: shatteringly crisp, hot and savoury; a party starter made for dipping
  cuisine: Chinese
  kind: bites
  meals: [snack]
  serves: 4
  prep: 25
  roles:
    oil: 1 tbsp vegetable oil
    meat (stir-fry): none | 150 g ground pork | ground chicken | shrimp, peeled and chopped
    cabbage: 300 g cabbage, finely shredded
    carrot: 2 carrot, in matchsticks | none
    mushrooms: 100 g shiitake mushroom, sliced | none
    garlic: 2 clove garlic, chopped | none
    soy: 2 tbsp soy sauce
    pepper: 0.25 tsp white pepper | black pepper
    starch: 2 tsp cornstarch
    wrappers: 12 spring roll wrapper
    fryer: 750 ml vegetable oil, for deep-frying
    dip: 4 tbsp sweet chili sauce | plum sauce | none
  steps: |
    Heat {oil} in a wok on high. {cook meat} Stir-fry {cabbage,carrot,mushrooms,garlic} for 4 minutes, until wilted. Add {soy,pepper,starch} and toss for 1 minute, until dry.
    rest: Spread on a tray and cool for 15 minutes; a warm filling tears the rolls.
    Lay out {wrappers} with a corner towards you. Add a line of filling, roll once, fold in the sides and roll up tightly, wetting the tip to seal.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 175 °C. {batches:2} Fry the rolls for 4 minutes, turning, until evenly golden. Drain upright. Serve with {dip}.

- name: Wonton soup
  aka: [wontons, won ton soup, pork wontons]
  about: slippery parcels in a clear, gingery broth; light and soothing when you have a cold
  cuisine: Chinese
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 25
  roles:
    meat: 300 g ground pork | ground chicken
    shrimp: 150 g shrimp, peeled and chopped | none
    soy: 2 tbsp soy sauce
    sesame: 2 tsp sesame oil | none
    pepper: 0.25 tsp white pepper | black pepper
    ginger: 25 g ginger, grated
    wrappers: 36 wonton wrapper
    stock: 1400 ml chicken stock
    greens (simmer): 300 g bok choy | @leafy | none
    onion: 3 green onion, sliced | none
  steps: |
    Stir {meat,shrimp,sesame,pepper} with {soy/2} and {ginger/2} until the mixture turns tacky.
    Lay out {wrappers} and put a heaped teaspoon of filling on each. Wet the edges, fold into a triangle and pinch the two far corners together.
    Simmer {stock} with {ginger,soy} in a saucepan on medium for 5 minutes. {cook greens}
    Boil the parcels in a large pot of water for 5 minutes, until they float and the filling is {meat.safe}. Lift into bowls and ladle the broth over. Top with {onion}.

- name: Hot and sour soup
  aka: [suan la tang, hot and sour]
  about: peppery, sharp and silky; a light bowl that clears the head
  cuisine: Chinese
  kind: soup
  meals: [lunch, snack]
  serves: 4
  prep: 10
  roles:
    stock: 1200 ml chicken stock
    mushrooms: 150 g shiitake mushroom, thinly sliced
    bamboo: 100 g bamboo shoot, in matchsticks | carrot | none
    fungus: 8 g wood ear mushroom, soaked and shredded | none
    ginger: 10 g ginger, grated | none
    meat (simmer): none | 150 g pork tenderloin, in fine shreds | chicken breast, in fine shreds | shrimp
    tofu: 250 g firm tofu, in thin strips | silken tofu | none
    soy: 2 tbsp soy sauce
    starch: 3 tbsp cornstarch
    water: 4 tbsp water
    eggs: 2 eggs, beaten | none
    vinegar: 4 tbsp black vinegar | rice vinegar
    pepper: 1 tsp white pepper
    sesame: 2 tsp sesame oil | none
    onion: 2 green onion, sliced | none
  steps: |
    Simmer {mushrooms,fungus,bamboo,ginger} in {stock} in a saucepan on medium for 6 minutes, until tender. {cook meat}
    Add {tofu,soy}. Mix {starch} with {water}, stir in and simmer for 2 minutes, until the soup coats the ladle.
    Trickle in {eggs}, stirring slowly, and cook for 1 minute, until set in ribbons.
    Take the pan off the heat before adding {vinegar,pepper}, as boiling dulls them. Finish with {sesame,onion}.

- name: Egg drop soup
  aka: [egg flower soup, chinese egg soup]
  title: '[{meat} and ][{corn} ]egg drop soup'
  about: gentle, silky and warming; a light soup in minutes from the cupboard
  cuisine: Chinese
  kind: soup
  meals: [lunch, snack]
  serves: 2
  prep: 3
  roles:
    stock: 700 ml chicken stock
    starch: 1.5 tbsp cornstarch
    ginger: 5 g ginger, grated | none
    pepper: 0.25 tsp white pepper | black pepper
    salt: 0.25 tsp salt
    corn: none | 200 g corn | creamed corn
    meat: none | 120 g cooked chicken, shredded | crab meat
    eggs: 3 eggs, beaten
    sesame: 1 tsp sesame oil | none
    onion: 1 green onion, sliced | none
  steps: |
    Whisk {starch} into {stock} while cold, in a saucepan. Add {ginger,salt,pepper,corn,meat} and stir on medium-high for 5 minutes, until simmering and slightly thick.
    Turn the heat to low. Stir in slow circles and pour in {eggs} in a thin stream. Leave for 1 minute, until set in feathery ribbons. Top with {sesame,onion}.

- name: Dan dan noodles
  aka: [dan dan mian, dandan noodles, spicy sichuan noodles]
  about: nutty, fiery and numbing with crisp mince; a Sichuan street bowl to slurp
  cuisine: Chinese
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    paste: 2 tbsp tahini | peanut butter
    soy: 2 tbsp soy sauce
    chili: 1.5 tbsp chili oil | chili crisp
    vinegar: 2 tsp black vinegar | rice vinegar
    sugar: 1 tsp sugar
    sichuan: 0.5 tsp Sichuan peppercorn, ground | none
    garlic: 1 clove garlic, grated | none
    meat (stir-fry): 160 g ground pork | ground beef | ground chicken | shiitake mushroom, finely chopped
    oil: 1 tsp vegetable oil
    pickle: 2 tbsp pickled mustard greens, chopped | none
    noodles (boil): 170 g wheat noodles
    greens: 150 g bok choy, quartered | spinach | none
    nuts: 15 g peanut, crushed | none
  steps: |
    Stir {paste,chili,vinegar,sugar,sichuan,garlic} with {soy/2} and divide among the bowls.
    Fry {meat} in {oil} in a wok on high for {meat.time}, until {meat.done}. Add {soy,pickle} and stir for 1 minute, until dry and dark.
    Boil {noodles} for {noodles.time}, until {noodles.sign}[, adding {greens} near the end to wilt]. Loosen each bowl of sauce with a small ladle of the cooking water, then drain.
    Pile {noodles,greens} into the bowls and top with {meat,nuts}. Toss well before eating.

- name: Singapore noodles
  aka: [singapore fried noodles, singapore mei fun, singapore vermicelli]
  about: fine, dry, curried noodles with a bit of everything; a lively Cantonese takeaway classic
  cuisine: Chinese
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 9
  roles:
    noodles: 140 g rice vermicelli
    oil: 2 tbsp vegetable oil
    eggs: 2 eggs, beaten | none
    main (stir-fry): 160 g shrimp | chicken breast | firm tofu
    pork: 80 g cooked pork, in strips | ham | cooked chicken | none
    veg (stir-fry, 3): 1 red bell pepper | @vegetable
    sprouts: 100 g bean sprouts | none
    onion: 0.5 onion, sliced | none
    curry: 1 tbsp curry powder
    soy: 2 tbsp soy sauce
    wine: 1 tbsp Shaoxing wine | none
    water: 3 tbsp water
  steps: |
    Cover {noodles} with boiling water for 3 minutes, until pliable. Drain well and snip a few times.
    Heat {oil/2} in a wok on high. Scramble {eggs} for 1 minute, until set, and lift out. Stir-fry {main} for {main.time}, until {main.done}, and lift out.
    Heat {oil} in the wok[ and stir-fry {onion} for 1 minute]. {cook veg} Stir in {curry,pork} for 30 seconds, until fragrant.
    Add {noodles,main,eggs,sprouts,soy,wine,water} and toss for 2 minutes, until dry, hot and yellow throughout.

- name: Congee
  aka: [jook, chicken congee, rice porridge, chinese rice porridge]
  title: 'Rice congee[ with {main}]'
  about: silky, plain and restoring; a gentle savoury breakfast or sick-day bowl
  cuisine: Chinese
  kind: soup
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 8
  roles:
    rice: 200 g jasmine rice, rinsed | short-grain rice
    stock: 1000 ml chicken stock
    water: 1000 ml water
    ginger: 25 g ginger, in fine shreds
    main (simmer): 400 g chicken thigh | chicken breast | ground pork | cod | shiitake mushroom | none
    salt: 0.5 tsp salt
    pepper: 0.25 tsp white pepper | none
    soy: 2 tbsp soy sauce
    sesame: 1 tbsp sesame oil | chili oil | none
    onion: 3 green onion, sliced | none
    nuts: 30 g peanut | none
  steps: |
    leave: Bring {rice,stock,water,salt,ginger/2} to the boil in a large pot. Simmer on low with the lid ajar for 55 minutes, scraping the bottom now and then, until the grains burst.
    Whisk hard for 1 minute, until creamy, thinning with a little boiling water if it no longer pours. {cook main}
    Ladle into bowls and top with {ginger}. Season with {pepper,soy,sesame}. Scatter with {onion,nuts}.
