# Model-written.
- name: Egg rolls
  aka: [pork egg rolls, takeout egg rolls]
  title: '{meat} and cabbage egg rolls'
  about: blistered, crunchy takeout rolls with a peppery filling; party and game-day food
  cuisine: Chinese
  kind: bites
  meals: [lunch, snack]
  serves: 6
  prep: 25
  roles:
    meat (stir-fry): 350 g ground pork | ground chicken | ground turkey | shiitake mushroom, finely chopped
    oil: 2 tsp vegetable oil
    garlic: 2 clove garlic, grated | none
    ginger: 10 g ginger, grated | none
    cabbage: 350 g cabbage, finely shredded | coleslaw mix
    carrot: 1 carrot, coarsely grated | none
    soy: 2.5 tbsp soy sauce
    pepper: 0.5 tsp white pepper | black pepper
    sesame: 2 tsp sesame oil | none
    wrappers: 12 spring roll wrapper, the thick kind
    fryer: 750 ml vegetable oil, for deep-frying
    dip: 6 tbsp plum sauce | sweet chili sauce | none
  steps: |
    Fry {meat} in {oil} in a wok on high for {meat.time}, until {meat.done}.
    Add {garlic,ginger,cabbage,carrot} and toss for 3 minutes, until wilted. Season with {soy,pepper,sesame}.
    rest: Tip the filling into a colander and cool for 15 minutes, so that it drains.
    Spoon the filling across a corner of each of {wrappers}. Roll once, fold in the sides, roll up tightly and seal with a wet finger.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 175 °C. {batches:3} Fry the rolls for 5 minutes, turning, until blistered and deep golden. Drain on a rack. Serve with {dip}.

- name: Pepper steak
  aka: [chinese pepper steak, pepper steak stir-fry, black pepper beef]
  title: 'Black pepper {main} stir-fry'
  about: quick, savoury and peppery, with crisp vegetables in a glossy brown takeout sauce
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    main (stir-fry): 300 g flank steak | sirloin steak | chicken thigh | firm tofu
    soy: 1.5 tbsp soy sauce
    starch: 1 tbsp cornstarch
    oyster: 1 tbsp oyster sauce
    sugar: 1 tsp sugar
    pepper: 1 tsp black pepper, coarsely ground
    water: 100 ml water
    oil: 1.5 tbsp vegetable oil
    peppers: 2 bell pepper, in wide strips
    onion: 1 onion, in thin wedges | none
    garlic: 2 clove garlic, chopped | none
    ginger: 10 g ginger, chopped | none
    side: use steamed rice | use boiled noodles | none
  steps: |
    Rub {main} with {soy/2} and {starch/2}. Stir {soy} and {starch} with {oyster,sugar,pepper,water} in a cup.
    {batches:2} Sear {main} in {oil/2} in a wok on high for {main.time}, until {main.done}. Lift out.
    Stir-fry {peppers,onion} in {oil} for 3 minutes, until scorched but crisp. Stir in {garlic,ginger} for 30 seconds.
    Stir the sauce, pour it in and return {main}. Toss for 1 minute, until thick and shiny.

- name: Special fried rice
  aka: [yangzhou fried rice, house fried rice, combination fried rice, young chow fried rice]
  about: light, fluffy takeout rice with a bit of everything; quick and good for leftovers
  cuisine: Chinese
  kind: fried-rice
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    oil: 2 tbsp vegetable oil
    eggs: 2 eggs, beaten
    main (stir-fry): 130 g shrimp | chicken breast
    meat: 80 g ham, diced | cooked pork | cooked chicken
    peas: 80 g peas | mixed vegetables | none
    rice: 400 g cooked rice, cold
    soy: 1 tbsp soy sauce
    pepper: 0.25 tsp white pepper | black pepper
    onion: 3 green onion, sliced | none
  steps: |
    Heat {oil/2} in a wok on high. Scramble {eggs} for 1 minute, until just set, and tip out.
    Stir-fry {main} in {oil} for {main.time}, until {main.done}. Add {meat,peas} and toss for 2 minutes, until sizzling.
    Crumble in {rice} and toss for 4 minutes, until steaming hot and every grain is separate.
    Add {eggs,soy,pepper,onion} and toss for 1 minute, until evenly mixed.

- name: Scallion pancakes
  aka: [cong you bing, spring onion pancakes, green onion pancakes]
  title: 'Flaky scallion pancakes'
  about: crisp, flaky and chewy street food, torn and dipped while hot
  cuisine: Chinese
  kind: bites
  meals: [breakfast, snack]
  serves: 4
  prep: 20
  roles:
    flour!: 250 g all-purpose flour
    water: 160 ml water, just boiled
    sesame: 1.5 tbsp sesame oil | vegetable oil
    salt: 0.75 tsp salt
    onion!: 6 green onion, finely sliced
    oil: 3 tbsp vegetable oil
    soy: 1.5 tbsp soy sauce
    vinegar: 1.5 tbsp black vinegar | rice vinegar
  steps: |
    rest: Stir {flour,water} with a fork. When cool enough to touch, knead until smooth, then cover and leave for 30 minutes.
    Divide into pieces (one for each serving) and roll each as thin as you can. Brush with {sesame} and scatter with {salt,onion}.
    Roll each into a rope, coil it into a spiral and roll out again to 18 cm across.
    {batches:1} Fry the rounds in {oil} in a frying pan on medium for 3 minutes a side, until golden and separating into layers.
    Cut into wedges. Mix {soy,vinegar} for dipping.

- name: Egg foo young
  aka: [egg foo yung, egg fu yung, chinese omelette]
  title: '[{main} ]egg foo young with gravy'
  about: puffy, crisp-edged omelettes under savoury brown gravy; old-school takeout comfort
  cuisine: Chinese
  kind: eggs
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    stock: 200 ml chicken stock
    soy: 2 tsp soy sauce
    oyster: 2 tsp oyster sauce
    starch: 1 tbsp cornstarch
    eggs: 4 eggs
    pepper: 0.25 tsp white pepper | black pepper
    sprouts: 100 g bean sprouts | cabbage, finely shredded
    onion: 3 green onion, sliced | none
    main: 100 g cooked shrimp, chopped | cooked pork | cooked chicken | ham | none
    oil: 2 tbsp vegetable oil
    side: use steamed rice | none
  steps: |
    Whisk {stock,soy,oyster,starch} in a small pan while cold. Stir on medium for 4 minutes, until thick and clear, and keep warm.
    Beat {eggs} with {pepper} and fold in {sprouts,onion,main}.
    Heat {oil} in a wide nonstick pan on medium-high. {batches:2} Ladle in rounds 10 cm wide, pushing stray edges back, and fry for 3 minutes a side, until puffed, brown and set in the middle.
    Stack the rounds on plates and pour the sauce over.

- name: Beef chow fun
  aka: [chow fun, beef ho fun, ho fun, chow ho fun]
  title: '{main} chow fun noodles'
  about: wide, slippery noodles seared until smoky; a quick Cantonese classic with no heat
  cuisine: Chinese
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    main (stir-fry): 250 g flank steak | sirloin steak | chicken thigh | shrimp | firm tofu
    soy: 2 tbsp soy sauce
    starch: 1 tsp cornstarch
    noodles (boil): 170 g rice noodles, the widest you can find
    oil: 2.5 tbsp vegetable oil
    ginger: 10 g ginger, in matchsticks | none
    wine: 1 tbsp Shaoxing wine | none
    dark: 2 tsp dark soy sauce
    sugar: 0.5 tsp sugar
    sprouts: 150 g bean sprouts
    onion: 4 green onion, in 5 cm lengths | none
  steps: |
    Rub {main} with {starch} and {soy/3}. Boil {noodles} for {noodles.time}, until barely tender, then rinse and drain very well.
    {batches:2} Sear {main} in {oil/2} in a wok on high for {main.time}, until {main.done}. Lift out.
    Heat {oil} until smoking. Spread {noodles,ginger} in the wok and sear for 2 minutes, turning once, until browned in patches.
    Add {soy} and {wine,dark,sugar,main,sprouts,onion}. Lift and fold for 2 minutes, until evenly dark and steaming.

- name: Smashed cucumber salad
  aka: [pai huang gua, chinese cucumber salad, smacked cucumber]
  about: cold, crunchy, garlicky and sharp; a no-cook side for hot days and rich dishes
  cuisine: Chinese
  kind: side
  meals: [snack]
  serves: 3
  prep: 7
  roles:
    cucumber: 500 g cucumber
    salt: 0.25 tsp salt
    garlic: 2 clove garlic, finely chopped | none
    soy: 1 tbsp soy sauce
    vinegar: 1.5 tbsp black vinegar | rice vinegar
    sugar: 1.5 tsp sugar
    sesame: 2 tsp sesame oil | none
    chili: 2 tsp chili oil | none
  steps: |
    rest: Hit {cucumber} with a rolling pin until split, then cut into rough chunks. Toss with {salt} in a colander and leave for 15 minutes.
    Stir {garlic,soy,vinegar,sugar,sesame,chili} until dissolved. Shake {cucumber} dry, toss in the dressing and eat while crisp.

- name: Fish-fragrant eggplant
  aka: [yu xiang qie zi, sichuan eggplant, chinese eggplant, eggplant in garlic sauce]
  title: 'Sichuan eggplant[ and {meat}] stir-fry'
  about: silky, spicy, sweet and sour; a saucy Sichuan favourite to soak into rice
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    soy: 2 tsp soy sauce
    vinegar: 1 tbsp black vinegar | rice vinegar
    sugar: 2 tsp sugar
    starch: 1.5 tsp cornstarch
    water: 150 ml water
    eggplant: 500 g Japanese eggplant, in 2 cm batons | eggplant
    oil: 4 tbsp vegetable oil
    meat (stir-fry): none | 100 g ground pork | ground chicken
    paste: 1.5 tbsp doubanjiang
    garlic: 4 clove garlic, chopped | none
    ginger: 15 g ginger, chopped | none
    onion: 3 green onion, sliced | none
    side: use steamed rice | none
  steps: |
    Stir {soy,vinegar,sugar,starch,water} together in a cup.
    Heat {oil} in a wok on medium-high. {batches:2} Fry {eggplant} for 9 minutes, turning now and then, until golden and collapsing. Push up the side.
    {cook meat} Stir {paste,garlic,ginger} in the middle on medium for 1 minute, until the fat turns red.
    Pour in the sauce and fold everything together for 2 minutes, until thick and glossy. Scatter with {onion}.

- name: Tonkatsu
  aka: [pork katsu, japanese pork cutlet]
  title: 'Tonkatsu pork cutlets'
  about: thick, juicy cutlets in a shattering crust, with cold shredded greens and fruity sauce
  cuisine: Japanese
  kind: fried
  meals: [lunch, dinner]
  serves: 2
  prep: 12
  roles:
    pork: 260 g pork chop, boneless, 1.5 cm thick | pork loin
    salt: 0.25 tsp salt
    flour: 2 tbsp all-purpose flour
    egg: 1 egg, beaten | 4 tbsp soy milk
    panko: 45 g panko
    oil: 3 tbsp vegetable oil
    cabbage: 160 g cabbage, shaved very finely | none
    sauce: 3 tbsp tonkatsu sauce | 2 tbsp ketchup + 1 tbsp Worcestershire sauce
    side: use steamed rice | none
  steps: |
    Nick the fatty edge of {pork} in a few places, to stop curling, and season with {salt}. Coat in {flour}, then {egg}, then {panko}.
    Heat {oil} in a frying pan on medium until a crumb sizzles. {batches:2} Fry the cutlets for 4 minutes a side, until deep golden and {pork.safe}.
    Stand the cutlets on a rack for 3 minutes, then cut into thick strips and drizzle with {sauce}. Heap {cabbage} beside them.

- name: Katsudon
  aka: [katsu don, katsu donburi, pork cutlet bowl]
  title: '{main} katsudon bowl'
  about: a crumbed cutlet simmered in sweet broth under soft egg; deeply comforting and filling
  cuisine: Japanese
  kind: bowl
  meals: [lunch, dinner]
  serves: 2
  prep: 12
  roles:
    main: 220 g pork loin, in 1 cm cutlets | chicken breast
    flour: 1.5 tbsp all-purpose flour
    eggs: 3 eggs, lightly beaten
    panko: 35 g panko
    oil: 2 tbsp vegetable oil
    dashi: 160 ml dashi | chicken stock
    soy: 2 tbsp soy sauce
    mirin: 1.5 tbsp mirin
    sugar: 1 tsp sugar
    onion: 0.5 onion, thinly sliced | none
    top: 1 green onion, sliced | none
    side: use steamed rice
  steps: |
    Pour {eggs/3} into a shallow dish. Dust {main} with {flour}, dip in the dish and press into {panko}.
    Heat {oil} in a frying pan on medium. {batches:2} Fry the cutlets for 3 minutes a side, until golden and {main.safe}. Cut into strips and wipe the pan.
    Simmer {dashi,soy,mirin,sugar,onion} in the pan on medium for 4 minutes, until slightly reduced.
    Lay in the cutlets and pour {eggs} over and around them. Cover and cook on low for 2 minutes, until softly set. Scatter with {top}.

- name: Sukiyaki
  aka: [beef sukiyaki, japanese hot pot]
  title: '{meat} sukiyaki hot pot'
  about: a sweet, savoury winter hot pot to share straight from the pan
  cuisine: Japanese
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    soy: 6 tbsp soy sauce
    mirin: 6 tbsp mirin
    sake: 6 tbsp sake | water
    sugar: 2 tbsp sugar
    dashi: 250 ml dashi | water
    oil: 2 tsp vegetable oil
    leek: 2 leek, in thick diagonal slices | none
    cabbage: 400 g napa cabbage, in 5 cm pieces
    mushrooms: 200 g shiitake mushroom, stems removed | enoki mushroom | none
    tofu: 300 g firm tofu, in 3 cm cubes | none
    noodles: 200 g shirataki noodles, rinsed | none
    meat: 450 g ribeye steak, sliced paper-thin | sirloin steak | pork loin
    side: use steamed rice | none
  steps: |
    Stir {soy,mirin,sake,sugar,dashi} in a jug until dissolved.
    Heat {oil} in a wide, deep pan on medium-high. Sear {leek} for 3 minutes, until browned.
    leave: Arrange {cabbage,mushrooms,tofu,noodles} in the pan, each in its own heap, and pour in the sauce. Cover and simmer on medium for 8 minutes, until the stems are tender.
    Clear a space in the broth and add {meat} a slice at a time. Simmer for 2 minutes, until {meat.safe}. Bring the pan to the table.

- name: Vegetable tempura
  aka: [yasai tempura, veggie tempura]
  about: lacy, light and crisp, with a warm dipping broth; a meat-free starter to share
  cuisine: Japanese
  kind: fried
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 15
  roles:
    dashi: 180 ml kombu dashi | vegetable stock
    soy: 3 tbsp soy sauce
    mirin: 3 tbsp mirin
    fryer: 1000 ml vegetable oil, for deep-frying
    flour: 120 g all-purpose flour
    starch: 30 g cornstarch
    water: 230 ml sparkling water, very cold | water
    firm: 300 g sweet potato, in 5 mm slices | kabocha squash | carrot
    soft: 200 g eggplant, in 5 mm slices | zucchini | bell pepper, in wide strips
    mushrooms: 120 g shiitake mushroom, stems removed | broccoli, in small florets | none
    side: use steamed rice | none
  steps: |
    Simmer {dashi,soy,mirin} in a small pan on medium for 2 minutes and keep warm for dipping.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 170 °C. Only then stir {flour,starch,water} together, leaving lumps.
    {batches:2} Dip {firm} in the batter and fry for 3 minutes, until a skewer slides in. Drain on a rack.
    {batches:2} Dip {soft,mushrooms} and fry for 2 minutes, until crisp but still pale. Drain and eat hot, with the dip.

- name: Kimchi pancake
  aka: [kimchijeon, kimchi jeon, kimchi buchimgae]
  about: crisp-edged, tangy and spicy; a fast rainy-day snack from the back of the fridge
  cuisine: Korean
  kind: fritters
  meals: [lunch, snack]
  serves: 2
  prep: 5
  roles:
    flour: 100 g all-purpose flour
    starch: 2 tbsp potato starch | cornstarch
    water: 130 ml water, very cold
    sugar: 0.5 tsp sugar
    kimchi: 200 g kimchi, chopped, with its brine
    onion: 2 green onion, sliced | none
    oil: 3 tbsp vegetable oil
  steps: |
    Stir {flour,starch,water,sugar} to a lumpy batter and fold in {kimchi,onion}.
    Heat {oil/2} in a large nonstick pan on medium-high. Spread the batter 5 mm thick and fry for 4 minutes, until the edge is brown and the top looks dry.
    Flip, trickle {oil} around the rim and fry for 4 minutes, pressing down, until crisp and no longer wet inside. Cut into squares.

- name: Jajangmyeon
  aka: [jjajangmyeon, korean black bean noodles, black bean noodles]
  title: 'Jajangmyeon black bean noodles with {meat}'
  about: thick, dark, mildly sweet sauce on chewy noodles; Korean takeout comfort with no heat
  cuisine: Korean
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    meat (stir-fry): 180 g pork shoulder, in 1 cm dice | pork belly, in 1 cm dice | chicken thigh, in 1 cm dice | mushroom
    oil: 1.5 tbsp vegetable oil
    onion: 1 onion, diced | none
    zucchini: 0.5 zucchini, diced | none
    cabbage: 120 g cabbage, diced
    paste: 3 tbsp black bean sauce, Korean chunjang if you can find it
    sugar: 2 tsp sugar
    water: 270 ml water
    starch: 1 tbsp potato starch | cornstarch
    noodles (boil): 170 g wheat noodles | 400 g udon noodles
    cucumber: 0.25 cucumber, in matchsticks | none
  steps: |
    Fry {meat} in {oil} in a wok on high for {meat.time}, until {meat.done}. Add {onion,zucchini,cabbage} and toss for 4 minutes, until softened.
    Turn the heat to medium and fry {paste,sugar} in a gap in the middle for 1 minute, until shiny. Mix {water} with {starch}, pour in and simmer for 5 minutes, stirring, until thick.
    Boil {noodles} for {noodles.time}, until {noodles.sign}, and drain into bowls. Ladle the sauce over. Top with {cucumber}.

- name: Thai yellow curry
  aka: [yellow curry, gaeng kari, kaeng kari]
  title: 'Thai yellow {main} curry'
  about: mild, golden and creamy, with soft potatoes; the gentlest Thai curry, good for children
  cuisine: Thai
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 2 tsp vegetable oil
    paste: 4 tbsp Thai yellow curry paste
    coconut: 1 can coconut milk
    water: 250 ml water
    onion: 1 onion, in wedges | none
    main (simmer): 500 g chicken thigh | chicken breast | shrimp | firm tofu | chickpea
    veg (simmer, 3): 350 g potato + 1 carrot | sweet potato | @vegetable
    fish: 1.5 tbsp fish sauce
    sugar: 2 tsp palm sugar | brown sugar
    lime: 2 tsp lime juice | none
    side: use steamed rice | none
  steps: |
    Fry {paste} in {oil} and {coconut/3} in a deep pan on medium for 3 minutes, until yellow fat beads on top.
    Add {coconut} with {water,onion} and bring to a gentle simmer. {cook main,veg}
    Off the heat, season with {fish,sugar,lime}.

- name: Sisig
  aka: [pork sisig, sizzling sisig]
  title: 'Sizzling {meat} sisig'
  about: crisp, chewy, sour and hot; sizzling Filipino bar food for a cold drink
  cuisine: Filipino
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    meat: 650 g pork shoulder, in 3 cm slabs | 450 g pork belly | 700 g chicken thigh, left whole
    bay: 2 bay leaf | none
    salt: 1 tsp salt, for boiling
    oil: 2 tsp vegetable oil
    liver: 100 g chicken liver, finely chopped | none
    onion: 1 red onion, finely chopped | none
    chili: 3 green chili, sliced
    soy: 2.5 tbsp soy sauce
    pepper: 0.5 tsp black pepper
    lime: 3 tbsp lime juice
    mayo: 1 tbsp mayonnaise | none
    side: use steamed rice | none
  steps: |
    leave: Cover {meat,bay,salt} with water in a pot and simmer on low for 50 minutes, until a fork goes in easily.
    Drain {meat}, dry well and chop into 1 cm dice.
    Fry {meat} in {oil} in a wide, heavy pan on medium-high for 10 minutes, standing back as it spits, until crisp and {meat.safe}. Spoon off most of the fat.
    Add {liver} and stir for 4 minutes, until {liver.safe}. Toss in {onion,chili} for 1 minute, keeping their crunch.
    Off the heat, stir in {soy,pepper,lime,mayo} and bring the pan to the table still sizzling.

- name: Kare-kare
  aka: [filipino peanut stew, beef kare-kare]
  title: '{meat} kare-kare peanut stew'
  about: rich, mild and nutty; a slow Filipino feast dish with a salty relish on the side
  cuisine: Filipino
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    meat (braise): 900 g oxtail | 600 g beef chuck | 600 g pork shoulder
    water: 1200 ml water
    onion: 1 onion, chopped | none
    garlic: 4 clove garlic, chopped | none
    flour: 2 tbsp rice flour
    peanut!: 100 g peanut butter
    annatto: 1 tsp annatto, ground | paprika
    fish: 2 tbsp fish sauce
    veg (simmer, 3): 2 Japanese eggplant + 150 g long bean + 200 g bok choy | @vegetable
    relish: 4 tsp shrimp paste, the ready-cooked Filipino kind | none
    side: use steamed rice | none
  steps: |
    leave: Bring {meat,water} to the boil in a large pot and skim. Add {onion,garlic}, cover and simmer on low for {meat.time}, until {meat.done}.
    Stir {flour} in a dry pan on medium for 4 minutes, until sandy brown. Whisk to a paste in a bowl with {peanut,annatto}, using two ladles of the broth.
    Skim the fat from the pot and stir in the paste with {fish}. Keep it at a low simmer, stirring so that it does not catch. {cook veg}
    The sauce should coat a spoon thickly; thin it with hot water if need be. Add a dab of {relish} to each plate.

- name: Tinola
  aka: [chicken tinola, tinolang manok, filipino ginger chicken soup]
  title: 'Tinola chicken and ginger soup'
  about: a clear, gingery, soothing broth for rainy days and colds
  cuisine: Filipino
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 1 tbsp vegetable oil
    ginger!: 50 g ginger, in matchsticks
    onion: 1 onion, sliced | none
    garlic: 4 clove garlic, crushed | none
    chicken: 800 g bone-in chicken thigh | chicken drumstick
    fish: 3 tbsp fish sauce
    water: 1300 ml water
    veg: 400 g green papaya, peeled, in wedges | chayote
    greens: 120 g spinach | bok choy, sliced | none
    pepper: 0.25 tsp black pepper
    side: use steamed rice | none
  steps: |
    Soften {ginger,onion,garlic} in {oil} in a pot on medium for 3 minutes, until fragrant. Add {chicken,fish} and turn for 5 minutes, until no longer pink outside.
    leave: Add {water}, bring to a simmer and skim. Cover and cook on low for 25 minutes, until the broth is golden.
    leave: Add {veg} to the pot and simmer for 12 minutes, until tender and {chicken} {chicken.is} {chicken.safe}.
    Season the broth with {pepper}. Push in {greens} for 1 minute, until wilted.

- name: Caldereta
  aka: [kaldereta, beef caldereta, kalderetang baka]
  title: 'Filipino {meat} caldereta stew'
  about: a thick, rich tomato stew with a little heat, for fiestas and Sunday lunch
  cuisine: Filipino
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    meat (braise): 600 g stewing beef | goat | pork shoulder | chicken thigh
    oil: 1.5 tbsp vegetable oil
    onion: 1 onion, chopped | none
    garlic: 4 clove garlic, chopped | none
    tomato: 300 g tomato sauce | passata
    soy: 2 tbsp soy sauce
    chili: 2 bird's eye chili, chopped | none
    water: 500 ml water
    veg (simmer, 3): 300 g potato + 2 carrot + 1 red bell pepper | @vegetable
    pate: 60 g pâté | none
    olives: 50 g green olive | none
    side: use steamed rice | none
  steps: |
    {batches:2} Brown {meat} in {oil} in a heavy pot on medium-high for 5 minutes, until well coloured. Lift out.
    Soften {onion,garlic} in the pot on medium for 4 minutes.
    leave: Add {meat,tomato,soy,chili,water}, scraping up the brown bits. Cover and simmer on low for {meat.time}, until {meat.done}.
    Uncover {meat} and keep at a simmer. {cook veg} Stir in {pate,olives} and bubble for 3 minutes, until the sauce is thick.

- name: Bistek Tagalog
  aka: [bistek, filipino beef steak]
  title: 'Bistek Tagalog {meat} and onions'
  about: salty, citrusy thin slices under sweet onion rings; a quick Filipino home supper
  cuisine: Filipino
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    meat: 600 g sirloin steak, in 5 mm slices | rump steak | pork loin
    soy: 4 tbsp soy sauce
    lime: 4 tbsp lime juice | lemon juice
    garlic: 4 clove garlic, chopped | none
    pepper: 0.5 tsp black pepper
    oil: 2 tbsp vegetable oil
    onion!: 2 onion, in thick rings
    water: 180 ml water
    sugar: 1 tsp sugar | none
    side: use steamed rice | none
  steps: |
    rest: Turn {meat} in {soy,lime,garlic,pepper} and chill for 30 minutes.
    Fry {onion} in {oil/2} in a wide pan on medium-high for 3 minutes, until softened but still in rings. Lift out.
    Drain {meat}, keeping the marinade, and pat dry. {batches:2} Sear in {oil} on high for 1 minute a side, until browned. Lift out.
    Boil the marinade with {water,sugar} in the pan for 3 minutes, until reduced by a third. Return {meat} and simmer for 2 minutes, until {meat.safe}. Lay {onion} on top.

- name: Soto ayam
  aka: [soto, indonesian chicken soup]
  title: 'Soto ayam chicken noodle soup'
  about: a golden, fragrant Indonesian broth piled with toppings; light but restoring
  cuisine: Southeast Asian
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    shallot: 5 shallot, chopped | none
    garlic: 4 clove garlic | none
    ginger: 25 g ginger, chopped
    turmeric: 1.5 tsp ground turmeric
    coriander: 2 tsp ground coriander
    oil: 2 tbsp vegetable oil
    lemongrass: 2 stalk lemongrass, bruised
    leaves: 4 leaf makrut lime leaf | none
    chicken: 700 g bone-in chicken thigh | chicken leg
    water: 1800 ml water
    salt: 2 tsp salt
    eggs: 4 eggs | none
    noodles (boil): 200 g rice vermicelli | glass noodles
    sprouts: 150 g bean sprouts | cabbage, finely shredded | none
    crisp: 3 tbsp crispy fried onion | none
    sambal: 4 tsp sambal oelek | none
    lime: 1 lime, in wedges
  steps: |
    Blend {shallot,garlic,ginger,turmeric,coriander,oil} to a paste. Fry with {lemongrass,leaves} in a pot on medium for 5 minutes, until it no longer smells raw.
    leave: Add {chicken,water,salt} and simmer on low, half covered, for 40 minutes, until {chicken.safe} and loose on the bone.
    meanwhile: Boil {eggs} for 9 minutes, until firm, then cool, peel and halve.
    meanwhile: Boil {noodles,sprouts} for {noodles.time}, until just soft, and drain into bowls.
    Lift out {chicken}, shred the meat and share among the bowls. Strain the boiling broth over and top with {eggs,crisp,sambal,lime}.

- name: Nihari
  aka: [beef nihari, nalli nihari]
  title: '{meat} nihari stew'
  about: a silky, deeply spiced Pakistani slow stew for cold weekends, mopped up with flatbread
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    ghee: 3 tbsp ghee | vegetable oil
    onion: 1 onion, thinly sliced | none
    meat (braise): 900 g beef shank | 700 g stewing beef | lamb shank | goat
    garlic: 5 clove garlic, grated | none
    ginger: 40 g ginger, in fine matchsticks
    fennel: 1 tbsp ground fennel
    masala: 1 tbsp garam masala
    coriander: 2 tsp ground coriander
    powder: 2 tsp Kashmiri chili powder | paprika
    salt: 1.25 tsp salt
    water: 1100 ml water, for the pot
    flour: 4 tbsp whole wheat flour | 3 tbsp rice flour
    cold: 150 ml water, cold
    chili: 2 green chili, sliced | none
    herb: 10 g cilantro, chopped | none
    lemon: 1 lemon, in wedges
    side: use warm flatbread | use steamed rice | none
  steps: |
    Melt {ghee} in a heavy pot on medium-high. Fry {onion} for 7 minutes, until brown.
    Add {meat,garlic} and {ginger/2} and turn for 5 minutes, until lightly browned. Stir in {fennel,masala,coriander,powder,salt} for 1 minute, until fragrant.
    leave: Add {water}, cover and simmer on low for {meat.time}, until {meat.done}.
    Whisk {flour} with {cold} until smooth and stir it into the pot. Simmer uncovered for 15 minutes, stirring often, until the sauce is silky and red fat rises.
    Scatter the stew with {ginger,chili,herb} and squeeze {lemon} over.

- name: Haleem
  aka: [daleem, beef haleem, chicken haleem]
  title: '{meat} haleem with wheat and lentils'
  about: thick, spicy and slow-cooked to a savoury porridge; Pakistani comfort for Ramadan and winter
  cuisine: Indian
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    ghee: 4 tbsp ghee | vegetable oil
    onion: 2 onion, thinly sliced | none
    meat: 550 g stewing beef, in 3 cm pieces | stewing lamb | chicken thigh
    garlic: 5 clove garlic, grated | none
    ginger: 35 g ginger, in fine matchsticks
    masala: 1 tbsp garam masala
    powder: 2 tsp Kashmiri chili powder | paprika
    turmeric: 1 tsp ground turmeric
    salt: 1.5 tsp salt
    wheat: 130 g bulgur | barley
    dal: 80 g chana dal, rinsed
    lentils: 80 g red lentil, rinsed
    water: 1900 ml water
    chili: 2 green chili, sliced | none
    herb: 10 g cilantro, chopped | none
    lemon: 1 lemon, in wedges
  steps: |
    Melt {ghee} in a large, heavy pot on medium. Fry {onion} for 14 minutes, until deep brown, and lift out for the top.
    Fry {meat,garlic} and {ginger/2} in the pot on medium-high for 5 minutes, until browned. Stir in {masala,powder,turmeric,salt} for 1 minute.
    leave: Add {wheat,dal,lentils,water}. Cover and simmer on low for 2.5 hours, scraping the bottom often and adding hot water if it sticks, until {meat} {meat.is} [meat is poultry:{meat.safe} and ]falling apart.
    Lift out {meat} and shred finely. Mash the rest, return the shreds and beat with a wooden spoon on low for 10 minutes, until thick and stretchy.
    Top with {ginger} and {onion,chili,herb,lemon}.

- name: Chapli kebab
  aka: [chapli kabab, peshawari kebab]
  title: '{meat} chapli kebabs'
  about: flat, crisp-edged Pakistani patties, crunchy with whole spices; fiery street food
  cuisine: Indian
  kind: meatballs
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    meat: 500 g ground beef | ground lamb | ground chicken
    onion: 1 onion, finely chopped and squeezed dry | none
    tomato: 1 tomato, seeded and finely chopped
    chili: 2 green chili, finely chopped | none
    herb: 15 g cilantro, chopped | none
    coriander: 1.5 tbsp coriander seed, crushed
    cumin: 2 tsp cumin seed
    flakes: 1 tsp chili flakes
    sour: 1.5 tsp amchur | none
    flour: 4 tbsp cornmeal, fine | chickpea flour
    egg: 1 egg | none
    salt: 1 tsp salt
    oil: 3 tbsp vegetable oil
    side: use warm flatbread | use steamed rice | none
    dip: use raita | none
  steps: |
    rest: Knead {meat} with {onion,tomato,chili,herb,coriander,cumin,flakes,sour,flour,egg,salt} until sticky. Chill for 20 minutes.
    With wet hands, press {meat} into rough rounds 1 cm thick (two for each serving).
    Heat {oil} in a wide frying pan on medium-high. {batches:2} Fry the rounds for 4 minutes a side, until dark and crisp at the edges and {meat.safe}.

- name: Aloo gosht
  aka: [meat and potato curry, lamb and potato curry]
  title: 'Aloo gosht {meat} and potato curry'
  about: a homely Pakistani curry with a thin, warming broth; slow and easy family food
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 3 tbsp vegetable oil
    onion: 2 onion, finely sliced | none
    meat (braise): 600 g stewing lamb | goat | stewing beef | bone-in chicken thigh
    garlic: 5 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    tomato: 2 tomato, chopped
    coriander: 1 tbsp ground coriander
    powder: 2 tsp Kashmiri chili powder | paprika
    turmeric: 0.5 tsp ground turmeric
    salt: 1.25 tsp salt
    water: 700 ml water
    potato: 450 g potato, peeled, in 4 cm chunks
    masala: 1 tsp garam masala
    herb: 10 g cilantro, chopped | none
    side: use warm flatbread | use steamed rice | none
  steps: |
    Heat {oil} in a heavy pot on medium-high. Fry {onion} for 8 minutes, until brown. Add {meat,garlic,ginger} and turn for 5 minutes, until lightly coloured.
    Add {tomato,coriander,powder,turmeric,salt} and fry for 7 minutes, scraping, until the fat separates from the paste.
    leave: Pour in {water}, cover and simmer on low for {meat.time}, until {meat.done}.
    leave: Add {potato} to the pot, cover and simmer for 20 minutes, until soft to the centre.
    Stir {masala,herb} into the broth, which should stay thin.

- name: Sri Lankan chicken curry
  aka: [sri lankan curry, kukul mas, ceylon curry]
  title: 'Sri Lankan {meat} curry'
  about: dark, hot and fragrant with roasted spices, softened by coconut
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    curry: 2.5 tbsp curry powder
    fennel: 1 tsp ground fennel | none
    oil: 1.5 tbsp coconut oil | vegetable oil
    onion: 1 onion, chopped | none
    leaves: 15 leaf curry leaf | none
    pandan: 1 leaf pandan leaf, knotted | none
    cinnamon: 1 cinnamon stick
    garlic: 4 clove garlic, chopped | none
    ginger: 20 g ginger, chopped | none
    meat (braise): 650 g chicken thigh | bone-in chicken thigh | stewing beef | young jackfruit
    powder: 2 tsp Kashmiri chili powder | paprika
    salt: 1 tsp salt
    tomato: 1 tomato, chopped
    water: 250 ml water
    coconut: 200 ml coconut milk
    sour: 2 tsp tamarind paste | 1 tbsp lime juice
    side: use steamed rice | use warm flatbread | none
  steps: |
    Stir {curry,fennel} in a dry pot on medium-low for 3 minutes, until nut brown; do not let it smoke. Tip out.
    Heat {oil} in the pot on medium. Fry {onion,leaves,pandan,cinnamon,garlic,ginger} for 6 minutes, until fragrant and golden.
    Add {meat,powder,salt,tomato} and the roasted spices and turn for 4 minutes, until darkly coated.
    leave: Add {water}, cover and simmer on low for {meat.time}, until {meat.done}.
    Stir {coconut,sour} into the pot and simmer uncovered for 6 minutes, until the sauce coats a spoon.

- name: Parippu
  aka: [sri lankan dal, sri lankan dhal, coconut dal]
  title: 'Sri Lankan coconut dal'
  about: creamy, mellow and cheap; everyday Sri Lankan lentils with a sizzling spiced topping
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 7
  roles:
    lentils: 250 g red lentil, rinsed
    water: 700 ml water
    turmeric: 0.75 tsp ground turmeric
    curry: 2 tsp curry powder
    chili: 2 green chili, slit | none
    oil: 1.5 tbsp coconut oil | vegetable oil
    mustard: 1 tsp mustard seed | cumin seed
    leaves: 12 leaf curry leaf | none
    onion: 1 onion, thinly sliced | none
    garlic: 3 clove garlic, sliced | none
    flakes: 0.5 tsp chili flakes | none
    coconut: 250 ml coconut milk
    salt: 1 tsp salt
    spinach: none | 150 g spinach
    lime: 1 tbsp lime juice | none
    side: use steamed rice | use warm flatbread | none
  steps: |
    leave: Simmer {lentils,water,turmeric,curry,chili} in a half-covered saucepan on medium-low for 18 minutes, until soft and nearly dry.
    meanwhile: Pop {mustard} in {oil} in a frying pan on medium for 30 seconds. Fry {leaves,onion,garlic,flakes} in it for 6 minutes, until browned and fragrant.
    Stir {coconut,salt,spinach} into {lentils} and simmer for 4 minutes, until creamy.
    Tip in the contents of the frying pan. Sharpen with {lime}.

- name: Kottu roti
  aka: [kottu, kothu roti, chicken kottu, kothu parotta]
  title: '{main} kottu roti stir-fry'
  about: chopped flatbread fried with curry spices; loud, hot Sri Lankan late-night street food
  cuisine: Indian
  kind: hash
  meals: [lunch, dinner]
  serves: 2
  prep: 12
  roles:
    oil: 1.5 tbsp vegetable oil
    main (stir-fry): 220 g chicken thigh | flank steak | shrimp | firm tofu
    veg (stir-fry, 3): 1 leek + 1 carrot + 100 g cabbage | @vegetable
    garlic: 3 clove garlic, chopped | none
    ginger: 10 g ginger, chopped | none
    chili: 2 green chili, sliced | none
    leaves: 10 leaf curry leaf | none
    curry: 1 tbsp curry powder
    eggs: 2 eggs, beaten | none
    roti: 2 paratha, cooked, in 1 cm strips | 3 chapati, in 1 cm strips
    soy: 1 tbsp soy sauce
    stock: 120 ml chicken stock
    lime: 0.5 lime, in wedges
  steps: |
    Heat {oil} in a wok on high. {cook main,veg}
    Stir in {garlic,ginger,chili,leaves,curry} for 1 minute, until fragrant. Scramble {eggs} at the side for 1 minute, until set.
    Add {roti,soy,stock}. Chop and turn with a metal spatula for 3 minutes, until the liquid is absorbed and everything is in small pieces. Squeeze {lime} over.

- name: Plov
  aka: [uzbek plov, uzbek pilaf, osh, palov]
  title: 'Uzbek {meat} plov'
  about: rich, cumin-scented one-pot rice with sweet carrots; Central Asian feast food
  cuisine: Middle Eastern
  kind: rice
  meals: [lunch, dinner]
  serves: 4
  prep: 18
  roles:
    oil: 5 tbsp vegetable oil
    meat (braise): 550 g stewing lamb | lamb shoulder | stewing beef | chicken thigh
    onion: 2 onion, sliced | none
    carrot: 450 g carrot, in thick matchsticks
    cumin: 1 tbsp cumin seed
    salt: 2 tsp salt
    garlic: 10 clove garlic, unpeeled | none
    water: 500 ml water
    rice: 320 g long-grain rice, rinsed until the water runs clear | basmati rice
    fruit: 30 g raisin | dried cranberry | none
  steps: |
    Heat {oil} in a heavy pot on high. {batches:4} Brown {meat} for 7 minutes, until dark on all sides.
    Turn the heat to medium-high. Add {onion} and fry for 6 minutes, until golden. Add {carrot,cumin} and fry for 6 minutes, until limp.
    leave: Add {water,garlic} and {salt/2}. Cover and simmer on low for {meat.time}, until {meat.done}.
    Spread {rice,fruit} on top without stirring, sprinkle with {salt} and add boiling water to cover by 1 cm. Boil uncovered on medium-high for 7 minutes, until the liquid sinks below the surface.
    leave: Poke a few holes down to the bottom, cover tightly and steam on the lowest heat for 20 minutes, until the grains are tender and separate.
    Turn out onto a platter with {meat} on top.

- name: Lagman
  aka: [laghman, uyghur noodles, uzbek noodle soup]
  title: 'Lagman noodles with {meat}'
  about: chewy noodles under a brothy, cumin-spiced tomato sauce; hearty Central Asian comfort
  cuisine: Middle Eastern
  kind: noodles
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 3 tbsp vegetable oil
    meat (stir-fry): 450 g lamb leg steak | sirloin steak | chicken thigh
    onion: 1 onion, sliced | none
    garlic: 5 clove garlic, chopped | none
    paste: 2 tbsp tomato paste
    cumin: 2 tsp ground cumin
    anise: 1 star anise | none
    tomato: 3 tomato, chopped
    stock: 500 ml beef stock
    salt: 0.75 tsp salt
    veg (simmer, 3): 2 bell pepper + 150 g green bean + 150 g daikon | @vegetable
    vinegar: 1 tbsp black vinegar | rice vinegar
    noodles (boil): 320 g wheat noodles | 700 g udon noodles
  steps: |
    {batches:2} Sear {meat} in {oil} in a wok on high for {meat.time}, until {meat.done}. Lift out.
    Fry {onion} on medium-high for 4 minutes, until golden. Stir in {garlic,paste,cumin,anise} for 1 minute, then {tomato} for 4 minutes, until pulpy.
    Add {stock,salt} and bring to a simmer. {cook veg} Return {meat} to warm through and add {vinegar}.
    Boil {noodles} for {noodles.time}, until {noodles.sign}. Drain into deep bowls and ladle the sauce over.

- name: Momos
  aka: [momo, chicken momos, nepali dumplings, tibetan dumplings]
  title: 'Steamed {meat} momos with tomato dip'
  about: juicy, gently spiced Himalayan dumplings with a hot, tangy dip; street food to share
  cuisine: Indian
  kind: dumplings
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 35
  roles:
    oil: 2 tbsp vegetable oil
    tomato: 350 g tomato, chopped
    dried: 3 dried red chili | none
    seeds: 2 tbsp sesame seed | none
    garlic: 4 clove garlic, grated | none
    salt: 1.25 tsp salt
    meat: 450 g ground chicken | ground pork | ground lamb | paneer, crumbled
    cabbage: 150 g cabbage, very finely chopped
    onion: 1 red onion, very finely chopped | none
    ginger: 20 g ginger, grated
    herb: 15 g cilantro, chopped | none
    masala: 1 tsp garam masala
    wrappers: 36 dumpling wrapper
  steps: |
    Fry {tomato,dried,seeds} in {oil/2} with {salt/3} in a small pan on medium for 10 minutes, until collapsed. Blend to a smooth dip.
    Mix {meat,cabbage,onion,garlic,ginger,herb,masala} with {oil} and {salt} until sticky.
    Put a heaped teaspoon on each of {wrappers}. Wet the rim, gather it in pleats and twist shut at the top.
    {batches:2} Set the parcels apart in a steamer lined with pierced baking paper. Steam over boiling water for 10 minutes, until glossy and the filling is {meat.safe}. Serve with the dip.

- name: Egg curry
  aka: [anda curry, egg masala, anda masala]
  about: golden fried eggs in a spicy tomato gravy; a cheap, quick cupboard supper
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 3
  prep: 8
  roles:
    eggs: 6 eggs
    oil: 2.5 tbsp vegetable oil
    cumin: 1 tsp cumin seed
    onion: 2 onion, finely chopped | none
    garlic: 3 clove garlic, grated | none
    ginger: 15 g ginger, grated | none
    coriander: 2 tsp ground coriander
    powder: 1.5 tsp Kashmiri chili powder | paprika
    turmeric: 0.5 tsp ground turmeric
    tomato: 300 g tomato, chopped | canned tomato
    salt: 0.75 tsp salt
    water: 250 ml water
    masala: 1 tsp garam masala
    herb: 10 g cilantro, chopped | none
    side: use steamed rice | use warm flatbread | none
  steps: |
    Boil {eggs} for 9 minutes, until firm. Cool, peel, dry and prick all over, so that they do not burst.
    Roll {eggs} in {oil} in a deep pan on medium for 2 minutes, until blistered. Lift out.
    Fry {cumin,onion} in the pan for 7 minutes, until browned. Add {garlic,ginger,coriander,powder,turmeric,tomato,salt} and cook for 5 minutes, until the fat separates.
    Add {water,eggs} and simmer for 5 minutes, until the sauce coats a spoon. Stir in {masala,herb}.

- name: Vegetable pakoras
  aka: [pakora, pakoras, vegetable pakora, pakoda]
  about: craggy, crisp and spicy fritters for a rainy afternoon with tea
  cuisine: Indian
  kind: fritters
  meals: [snack]
  serves: 4
  prep: 15
  roles:
    potato: 200 g potato, in fine matchsticks | cauliflower, finely chopped
    greens: 80 g spinach, shredded | cabbage
    onion: 1 onion, thinly sliced | none
    chili: 1 green chili, chopped | none
    salt: 0.75 tsp salt
    besan: 130 g chickpea flour
    ajwain: 0.5 tsp ajwain | cumin seed
    powder: 1 tsp Kashmiri chili powder | paprika
    water: 5 tbsp water
    fryer: 750 ml vegetable oil, for deep-frying
    dip: 4 tbsp green chutney | tamarind chutney | none
  steps: |
    rest: Toss {potato,greens,onion,chili} with {salt} and leave for 10 minutes, until damp.
    Mix in {besan,ajwain,powder}, then {water} a spoonful at a time, until the batter just holds the vegetables together.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 170 °C. {batches:2} Fry small, ragged spoonfuls for 5 minutes, turning, until deep golden and tender inside. Drain on a rack. Serve with {dip}.

- name: Gobi Manchurian
  aka: [manchurian, cauliflower manchurian]
  title: 'Crispy {main} Manchurian'
  about: crisp, sticky, hot and tangy; the Indo-Chinese takeout favourite
  cuisine: Indian
  kind: fried
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 15
  roles:
    flour: 70 g all-purpose flour
    starch: 50 g cornstarch
    salt: 0.5 tsp salt
    water: 140 ml water
    fryer: 750 ml vegetable oil, for deep-frying
    main: 600 g cauliflower, in small florets | 400 g paneer, in 2 cm cubes | 400 g mushroom, halved
    garlic: 5 clove garlic, chopped | none
    ginger: 20 g ginger, chopped
    chili: 2 green chili, sliced | none
    peppers: 1 green bell pepper, diced | none
    soy: 2.5 tbsp soy sauce
    ketchup: 4 tbsp ketchup
    hot: 1 tbsp sriracha | none
    vinegar: 1 tbsp rice vinegar
    onion: 3 green onion, sliced | none
    side: use steamed rice | none
  steps: |
    Whisk {flour,starch,salt,water} to a smooth batter that coats a finger.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 180 °C. {batches:2} Dip {main} in the batter and fry for 5 minutes, until golden and hard-crusted. Drain on a rack.
    Put a spoonful of the frying fat in a wok on high. Stir-fry {garlic,ginger,chili,peppers} for 2 minutes, until fragrant. Add {soy,ketchup,hot,vinegar} and bubble for 1 minute, until sticky.
    Off the heat, toss {main} through the sauce. Scatter with {onion}.

- name: Bhindi masala
  aka: [bhindi, okra curry, bhindi bhaji]
  title: 'Bhindi masala spiced okra'
  about: dry, tangy and never slimy; a light everyday vegan curry to scoop with flatbread
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    okra: 400 g okra, well dried, in 3 cm pieces
    oil: 3 tbsp vegetable oil
    cumin: 1 tsp cumin seed
    onion: 1 onion, sliced | none
    ginger: 10 g ginger, grated | none
    tomato: 2 tomato, chopped
    coriander: 2 tsp ground coriander
    powder: 1 tsp Kashmiri chili powder | paprika
    turmeric: 0.25 tsp ground turmeric
    salt: 0.5 tsp salt
    masala: 0.5 tsp garam masala
    sour: 1 tsp amchur | 2 tsp lemon juice
    side: use warm flatbread | use steamed rice | none
  steps: |
    {batches:2} Fry {okra} in {oil/2} in a wide pan on medium-high for 8 minutes, until browned in spots and no sticky threads remain. Lift out.
    Fry {cumin,onion,ginger} in {oil} on medium for 5 minutes, until golden. Add {tomato,coriander,powder,turmeric,salt} and cook for 4 minutes, until thick.
    Fold in {okra} and cook uncovered for 4 minutes, until tender. Sprinkle with {masala,sour}.
