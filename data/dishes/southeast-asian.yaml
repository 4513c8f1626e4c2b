# Model-written.
- name: Chicken adobo
  aka: [adobo, filipino adobo, adobong manok]
  title: 'Filipino {meat} adobo'
  about: tangy, salty and garlicky; an easy one-pot braise from cupboard staples
  cuisine: Filipino
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 5
  roles:
    meat (braise): 850 g bone-in chicken thigh | chicken drumstick | 650 g chicken thigh | 550 g pork belly | 650 g pork shoulder | 600 g firm tofu
    oil: 2 tsp vegetable oil
    garlic: 10 clove garlic, crushed | none
    vinegar: 120 ml coconut vinegar | white vinegar | rice vinegar | apple cider vinegar
    soy: 5 tbsp soy sauce
    water: 200 ml water
    bay: 4 bay leaf
    pepper: 1.5 tsp black peppercorn | 0.75 tsp black pepper
    sugar: 2 tsp brown sugar | none
    side: use steamed rice | use cauliflower rice | none
    greens: none | use @vegetable-side
  steps: |
    {batches:4} Brown {meat} in {oil} in a wide pot on medium-high for 8 minutes, until golden on both sides. Spoon off most of the fat. Fry {garlic} for 1 minute, until pale gold.
    Add {vinegar,soy,water,bay,pepper,sugar} and boil uncovered for 2 minutes, to take off the harsh edge.
    leave: Cover and simmer on low for {meat.time}, turning once, until {meat.done}.
    Uncover {meat} and boil on medium-high for 6 minutes, basting, until the sauce is reduced by half and glossy.

- name: Chicken satay
  aka: [satay, sate ayam, satay skewers, satay chicken]
  title: '{main} satay with {peanut} sauce'
  about: smoky, sweet skewers with a rich, nutty dip; barbecue and party food
  cuisine: Southeast Asian
  kind: skewers
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 18
  roles:
    main (grill): 600 g chicken thigh, in 2 cm pieces | chicken breast, in 2 cm pieces | sirloin steak, in 2 cm pieces | pork tenderloin, in 2 cm pieces | shrimp | firm tofu, in 3 cm cubes | tempeh, in 2 cm cubes
    lemongrass: 2 stalk lemongrass, pale part grated | none
    garlic: 3 clove garlic, grated | none
    coriander: 2 tsp ground coriander
    turmeric: 1 tsp ground turmeric
    sugar: 2 tbsp brown sugar
    salt: 0.5 tsp salt
    oil: 1 tbsp vegetable oil
    peanut!: 90 g peanut butter | sunflower seed butter
    coconut: 150 ml coconut milk
    sambal: 2 tsp sambal oelek | sriracha | none
    soy: 1 tbsp soy sauce
    tamarind: 2 tsp tamarind paste | 1 tbsp lime juice
    cucumber: 1 cucumber, in chunks | none
    side: use steamed rice | use coconut rice | none
  steps: |
    rest: Mix {main} with {lemongrass,garlic,coriander,turmeric,salt,oil,sugar/2}. Chill for 30 minutes.
    meanwhile: Whisk {peanut,coconut,sambal,soy,tamarind,sugar} in a small pan on low for 4 minutes, until smooth. Thin with hot water until it drips from the spoon.
    Thread {main} onto metal or soaked wooden skewers. Grill on high for {main.time}, turning often, until {main.done}.
    Pile the skewers on a platter with the warm sauce[ and {cucumber}].

- name: Nasi goreng
  aka: [indonesian fried rice]
  title: '{main} nasi goreng fried rice'
  about: dark, sweet, smoky and spicy; Indonesian fried rice for any hour
  cuisine: Southeast Asian
  kind: fried-rice
  meals: [breakfast, lunch, dinner]
  serves: 2
  prep: 6
  roles:
    oil: 2 tbsp vegetable oil
    eggs: 2 eggs | none
    main (stir-fry): 200 g chicken breast | chicken thigh | shrimp | tempeh | firm tofu
    veg (stir-fry, 2): none | 120 g @vegetable
    shallot: 2 shallot, finely chopped | none
    garlic: 2 clove garlic, chopped | none
    sambal: 2 tsp sambal oelek | 1 red chili, chopped
    paste: 0.5 tsp shrimp paste | none
    rice: 400 g cooked rice, cold
    kecap: 2 tbsp kecap manis | 1 tbsp dark soy sauce + 1 tbsp brown sugar
    soy: 2 tsp soy sauce
    cucumber: 0.5 cucumber, sliced | none
    tomato: 1 tomato, sliced | none
    crisp: 2 tbsp crispy fried onion | none
  steps: |
    Heat {oil} in a wok on high. Fry {eggs} for 2 minutes, until frilly with set whites, and lift out.
    {cook main,veg} Stir in {shallot,garlic,sambal,paste} for 1 minute, until pungent.
    Add {rice,kecap,soy} and toss for 4 minutes, until steaming hot, evenly brown and starting to caramelise.
    Mound on plates. Add {eggs,cucumber,tomato,crisp}.

- name: Beef rendang
  aka: [rendang, rendang daging]
  title: '{meat} rendang'
  about: dark, dry, intense and falling apart; a slow, spicy coconut curry for a feast
  cuisine: Southeast Asian
  kind: curry
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    shallot: 6 shallot, chopped | none
    garlic: 5 clove garlic | none
    chili: 5 red chili, chopped
    ginger: 30 g ginger, chopped
    galangal: 30 g galangal, chopped | none
    lemongrass: 3 stalk lemongrass, pale part sliced
    water: 250 ml water
    toasted: 50 g desiccated coconut
    oil: 1 tbsp vegetable oil
    cinnamon: 1 cinnamon stick | none
    anise: 2 star anise | none
    meat (braise): 850 g beef chuck | stewing beef | stewing lamb | chicken thigh | young jackfruit
    coconut: 1 can coconut milk
    leaves: 6 leaf makrut lime leaf | none
    tamarind: 1 tbsp tamarind paste
    sugar: 1 tbsp palm sugar
    salt: 1.25 tsp salt
    side: use steamed rice | none
  steps: |
    Blend {shallot,garlic,chili,ginger,galangal,lemongrass} with {water/3} to a fine paste.
    Stir {toasted} in a dry, wide pot on medium-low for 4 minutes, until deep brown. Tip out and pound until oily.
    Fry the paste with {oil,cinnamon,anise} in the pot on medium for 7 minutes, until dry and darker.
    leave: Add {meat,coconut,leaves,tamarind,sugar,salt,water}. Simmer on low with the lid ajar for {meat.time}, stirring now and then and adding a splash of water if it catches, until {meat.done}.
    Stir the pounded {toasted.name} into {meat}. Cook uncovered on medium for 20 minutes, scraping often, until the liquid has gone and the pieces fry dark brown in their own fat.

- name: Laksa
  aka: [curry laksa, laksa lemak, curry mee]
  title: '{main} laksa noodle soup'
  about: rich, spicy and creamy; a big, slurpy hawker bowl for a cold evening
  cuisine: Southeast Asian
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    oil: 1 tbsp vegetable oil
    paste: 140 g laksa paste | 4 tbsp Thai red curry paste + 2 tsp curry powder
    lemongrass: 1 stalk lemongrass, bruised | none
    stock: 800 ml chicken stock
    coconut: 1 can coconut milk
    puffs: 100 g tofu puff, halved | none
    main (simmer): 400 g shrimp | chicken thigh | chicken breast | @white-fish | firm tofu
    veg (simmer, 2): 150 g bean sprouts | @vegetable | none
    fish: 1 tbsp fish sauce
    noodles (boil): 240 g rice vermicelli | rice noodles | egg noodles
    herb: 10 g cilantro | mint | none
    lime: 1 lime, in wedges
  steps: |
    Fry {paste,lemongrass} in {oil} in a pot on medium for 3 minutes, until red fat seeps out.
    Add {stock,coconut,puffs} and simmer gently for 6 minutes, until the broth is rich and flecked with red. {cook main,veg} Season with {fish}.
    Boil {noodles} separately for {noodles.time}, until {noodles.sign}, and drain into bowls. Ladle the soup over and add {herb,lime}.

- name: Hainanese chicken rice
  aka: [singapore chicken rice, khao man gai, hainan chicken]
  about: silky poached meat, rich rice and a fiery dip; Singapore's gentle hawker classic
  cuisine: Southeast Asian
  kind: rice
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    chicken: 4 chicken leg | 6 bone-in chicken thigh
    water: 1500 ml water
    salt: 2 tsp salt
    ginger: 60 g ginger, finely chopped
    onion: 3 green onion, halved | none
    oil: 1 tbsp chicken fat | vegetable oil
    garlic: 5 clove garlic, finely chopped | none
    rice: 300 g jasmine rice, rinsed
    chili: 3 red chili, chopped
    lime: 2 tbsp lime juice
    sugar: 2 tsp sugar
    soy: 2 tbsp soy sauce
    sesame: 2 tsp sesame oil | none
    cucumber: 1 cucumber, sliced | none
  steps: |
    leave: Bring {water,salt,onion,ginger/3} to the boil in a pot. Add {chicken}, cover and poach on low, barely bubbling, for 30 minutes, until {chicken.safe}.
    Plunge {chicken} into very cold water for 3 minutes, to set the skin, then drain. Strain and keep the broth.
    Fry [{garlic} and ]{ginger/3} in {oil} in a saucepan on medium for 1 minute. Stir in {rice} and add enough broth to cover by 1 cm.
    leave: Bring to the boil, cover and cook on low for 15 minutes, until absorbed.
    meanwhile: Blend {chili,lime,sugar,ginger} with a small ladle of broth. Bone and slice {chicken} and spoon {soy,sesame} over.
    Serve {chicken} with {rice,cucumber}. Hand round the dip and small bowls of the reheated broth.

- name: Pancit
  aka: [pancit bihon, pansit, filipino noodles]
  title: '{main} pancit noodles'
  about: light, savoury and citrusy; a big mild pan of Filipino birthday noodles
  cuisine: Filipino
  kind: noodles
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    noodles: 280 g rice vermicelli
    oil: 3 tbsp vegetable oil
    main (stir-fry): 450 g chicken thigh | pork shoulder | shrimp | firm tofu
    onion: 1 onion, sliced | none
    garlic: 4 clove garlic, chopped | none
    veg (stir-fry, 3): 250 g cabbage + 2 carrot + 100 g snow pea | @vegetable
    stock: 450 ml chicken stock
    soy: 3 tbsp soy sauce
    fish: 2 tsp fish sauce | none
    pepper: 0.5 tsp black pepper
    lime: 1 lime, in wedges
  steps: |
    Cover {noodles} with warm water and leave to soften while you cook. Stir-fry {main,onion} in {oil} in a large wok on high for {main.time}, until {main.done}.
    {cook veg} Stir in {garlic} for 30 seconds. Tip everything into a bowl.
    Boil {stock,soy,fish,pepper} in the wok. Drain {noodles}, add and toss on medium-high for 4 minutes, until tender and the liquid has gone.
    Fold in the contents of the bowl for 1 minute, until hot. Squeeze {lime} over each plate.

- name: Lumpia
  aka: [lumpiang shanghai, lumpia shanghai, filipino spring rolls]
  title: '{meat} lumpia rolls'
  about: slim, crunchy and meaty; the Filipino party finger food that goes first
  cuisine: Filipino
  kind: bites
  meals: [snack]
  serves: 6
  prep: 30
  roles:
    meat: 450 g ground pork | ground chicken | ground beef
    carrot: 1 carrot, finely grated
    onion: 0.5 onion, very finely chopped | none
    garlic: 3 clove garlic, grated | none
    chestnut: 60 g water chestnut, finely chopped | none
    soy: 1.5 tbsp soy sauce
    salt: 0.5 tsp salt
    egg: 1 egg | none
    pepper: 0.5 tsp black pepper
    wrappers: 15 spring roll wrapper
    fryer: 750 ml vegetable oil, for deep-frying
    dip: 6 tbsp sweet chili sauce | banana ketchup
  steps: |
    Mix {meat,carrot,onion,garlic,chestnut,egg,soy,salt,pepper} until sticky.
    Lay out {wrappers} and put a finger-thick line of filling along one edge of each. Roll tightly, tucking in the ends, seal with a wet finger and cut in half.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 175 °C. {batches:2} Fry the rolls for 5 minutes, until golden brown and {meat.safe}. Stand upright to drain and serve with {dip}.

- name: Sinigang
  aka: [sinigang na baboy, filipino sour soup, tamarind soup]
  title: '{meat} sinigang sour soup'
  about: mouth-puckering, brothy and full of vegetables; Filipino comfort for a rainy day
  cuisine: Filipino
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    meat (braise): 600 g pork shoulder | pork ribs | pork belly | stewing beef | bone-in chicken thigh
    water: 1700 ml water
    onion: 1 onion, quartered | none
    tomato: 3 tomato, quartered
    tamarind: 4 tbsp tamarind paste
    fish: 3 tbsp fish sauce
    chili: 2 green chili, whole | none
    veg (simmer, 4): 200 g daikon + 150 g green bean + 1 Japanese eggplant | @vegetable
    greens: 150 g water spinach | spinach | bok choy | none
    side: use steamed rice | none
  steps: |
    leave: Bring {meat,water} to the boil in a large pot and skim well. Add {onion,tomato}, cover and simmer on low for {meat.time}, until {meat.done}.
    Stir {tamarind,fish,chili} into the broth, which should taste sharply sour. {cook veg}
    Push in {greens} and cover for 2 minutes, off the heat, until wilted.

- name: Mie goreng
  aka: [mee goreng, mi goreng, bami goreng, indonesian fried noodles]
  title: '{main} mie goreng noodles'
  about: sticky, sweet and spicy fried noodles; quick Indonesian street food
  cuisine: Southeast Asian
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    noodles (boil): 150 g egg noodles | instant noodles
    kecap: 2 tbsp kecap manis | 1 tbsp soy sauce + 1.5 tbsp brown sugar
    soy: 2 tsp soy sauce
    ketchup: 1 tbsp ketchup
    sambal: 2 tsp sambal oelek | sriracha | none
    oil: 2 tbsp vegetable oil
    eggs: 2 eggs, beaten | none
    main (stir-fry): 200 g chicken thigh | shrimp | flank steak | firm tofu | tempeh
    veg (stir-fry, 3): 150 g cabbage + 80 g bean sprouts | @vegetable
    garlic: 3 clove garlic, chopped | none
    crisp: 2 tbsp crispy fried onion | none
    lime: 0.5 lime, in wedges | none
  steps: |
    Boil {noodles} for {noodles.time}, until springy, and drain. Mix {kecap,soy,ketchup,sambal}.
    Heat {oil} in a wok on medium-high. Swirl in {eggs} for 1 minute, until set in a sheet, then lift out and slice.
    Turn the heat to high. {cook main,veg} Stir in {garlic} for 30 seconds.
    Toss in {noodles} and the sauce for 2 minutes, until sticky and catching. Top with {eggs,crisp,lime}.

- name: Gado-gado
  aka: [indonesian salad, indonesian peanut salad]
  title: 'Gado-gado salad with peanut sauce'
  about: warm and crunchy vegetables under a thick, sweet, nutty sauce; a filling meat-free platter
  cuisine: Southeast Asian
  kind: salad
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    potato: 450 g baby potato, halved
    eggs: 4 eggs | none
    main (saute): 350 g firm tofu | tempeh
    oil: 2 tbsp vegetable oil
    peanut!: 140 g peanut butter
    kecap: 3 tbsp kecap manis | 2 tbsp soy sauce + 2 tbsp brown sugar
    tamarind: 1 tbsp tamarind paste | 2 tbsp lime juice
    sambal: 2 tsp sambal oelek | none
    garlic: 1 clove garlic, grated | none
    salt: 0.5 tsp salt
    water: 160 ml water, hot
    veg (boil, 3): 200 g green bean + 200 g cabbage | @vegetable
    cucumber: 0.5 cucumber, sliced | none
    crisp: 3 tbsp crispy fried onion | 30 g prawn cracker | none
  steps: |
    leave: Boil {potato} in a large pan for 14 minutes, until tender, then scoop out and keep the water.
    meanwhile: Boil {eggs} in a small pan for 9 minutes, until firm, then cool, peel and halve.
    Fry {main} in {oil} in a frying pan on medium-high for {main.time}, until {main.done}.
    Whisk {peanut,kecap,tamarind,sambal,garlic,salt}, adding {water} gradually until the sauce pours thickly.
    Bring the large pan back to the boil. {cook veg} Drain well.
    Arrange everything on a platter[ with {cucumber}] and pour the sauce over. Scatter with {crisp}.

- name: Nasi lemak
  aka: [malaysian coconut rice]
  title: 'Nasi lemak coconut rice with sambal'
  about: fragrant rice with sweet heat and salty crunch; Malaysia's favourite breakfast
  cuisine: Southeast Asian
  kind: rice
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 12
  roles:
    rice: 300 g jasmine rice, rinsed
    coconut: 200 ml coconut milk
    water: 300 ml water
    pandan: 2 leaf pandan leaf, knotted | 1 stalk lemongrass, bruised | none
    salt: 1 tsp salt
    eggs: 4 eggs | none
    oil: 4 tbsp vegetable oil
    nuts: 60 g peanut | none
    fish: 40 g dried anchovy | none
    chili: 6 red chili, chopped
    shallot: 5 shallot, chopped | 2 tomato, chopped
    paste: 1 tsp shrimp paste | none
    tamarind: 1 tbsp tamarind paste
    sugar: 2 tbsp palm sugar | brown sugar
    cucumber: 1 cucumber, sliced
  steps: |
    leave: Bring {rice,coconut,water,pandan,salt/2} to a simmer, stirring once. Cover and cook on low for 15 minutes, until absorbed, then leave covered.
    meanwhile: Boil {eggs} for 9 minutes, until firm. Cool, peel and halve.
    Heat {oil} in a frying pan on medium. Fry {nuts,fish} for 4 minutes, until golden and crisp, and scoop out.
    Blend {chili,shallot,paste} with a splash of water and fry in the pan on medium-low for 10 minutes, until dark and the fat separates. Stir in {tamarind,sugar,salt} for 2 minutes, until jammy.
    Mound {rice} on plates with a spoonful of the spiced paste and {eggs,nuts,fish,cucumber}.

- name: Char kway teow
  aka: [char kuey teow, char koay teow, fried kway teow]
  title: 'Char kway teow noodles with {main}'
  about: smoky, dark and a little sweet; flat noodles seared the Penang hawker way
  cuisine: Southeast Asian
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    noodles (boil): 160 g rice noodles, wide
    soy: 1.5 tbsp soy sauce
    dark: 2 tsp dark soy sauce
    oyster: 2 tsp oyster sauce
    sugar: 1 tsp sugar
    oil: 2 tbsp vegetable oil | lard
    sausage: 1 Chinese sausage, thinly sliced | none
    main (stir-fry): 200 g shrimp | squid | chicken thigh | firm tofu
    garlic: 3 clove garlic, chopped | none
    sambal: 2 tsp sambal oelek | none
    eggs: 2 eggs | none
    sprouts: 150 g bean sprouts
    chives: 20 g chives, in short lengths | green onion | none
  steps: |
    Boil {noodles} for {noodles.time}, until barely tender, then rinse and drain thoroughly. Mix {soy,dark,oyster,sugar}.
    Heat {oil} in a wok on high until smoking. Fry {sausage} for 2 minutes, until glassy and {sausage.safe}. Add {main} and stir-fry for {main.time}, until {main.done}.
    Add {garlic,sambal,noodles} and the sauce. Spread out and sear for 2 minutes, until scorched in places.
    Break {eggs} into a gap and stir for 1 minute, until set. Toss in {sprouts,chives} for 1 minute, until just wilted.

- name: Sinangag
  aka: [garlic fried rice, filipino garlic rice, garlic rice, silog]
  title: 'Sinangag garlic rice[ with {meat}]'
  about: toasty, very garlicky and cheap; the Filipino breakfast from last night's rice
  cuisine: Filipino
  kind: side
  meals: [snack]
  serves: 2
  prep: 5
  roles:
    garlic!: 8 clove garlic, chopped
    oil: 2 tbsp vegetable oil
    rice: 400 g cooked rice, cold
    salt: 0.5 tsp salt
    meat (saute): none | 150 g luncheon meat | pork sausage | bacon | sirloin steak
    eggs: 2 eggs | none
    tomato: 1 tomato, sliced | none
    vinegar: 1 tbsp coconut vinegar | none
  steps: |
    Start {garlic} in {oil} in a cold wok and cook on medium-low for 4 minutes, until pale gold. Scoop out, and pour half the fat into a frying pan.
    Toss {rice,salt} in the wok on high for 4 minutes, until steaming hot and lightly crisp. Stir in {garlic}.
    Set the frying pan on medium. {cook meat} Fry {eggs} in it for 3 minutes, until the whites are set. Serve with {tomato,vinegar} on the side.
