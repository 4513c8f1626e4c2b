# Model-written.
- name: Pad Thai
  aka: [phad thai, pad thai noodles]
  title: '{main} pad Thai'
  about: sweet, sour and salty noodles with plenty of crunch; Bangkok street food at home
  cuisine: Thai
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    noodles: 150 g rice noodles
    tamarind: 2 tbsp tamarind paste | 2 tbsp lime juice
    fish: 2 tbsp fish sauce
    sugar: 2.5 tbsp palm sugar | brown sugar
    water: 3 tbsp water
    oil: 2 tbsp vegetable oil
    main (stir-fry): 180 g shrimp | chicken breast | chicken thigh | pork tenderloin | flank steak | firm tofu
    veg (stir-fry, 2): none | 150 g @vegetable
    tofu: 80 g firm tofu, in 1 cm cubes | none
    shallot: 1 shallot, sliced | none
    garlic: 2 clove garlic, chopped | none
    eggs: 2 eggs | none
    sprouts: 120 g bean sprouts | none
    chives: 3 green onion, in short lengths | none
    nuts: 25 g peanut, crushed | cashew | none
    chili: 0.5 tsp chili flakes | none
    lime: 1 lime, in wedges
  steps: |
    Soak {noodles} in just-boiled water for 5 minutes, until bendy but still firm, then rinse and drain. Stir {tamarind,fish,sugar,water} until dissolved.
    {batches:2} Sear {main} in {oil/2} in a wok on high for {main.time}, until {main.done}. Lift out.
    Add {oil}. {cook veg} Fry {tofu} for 2 minutes, until pale gold. Fry {shallot,garlic} for 30 seconds. Add {noodles} and the sauce and toss for 2 minutes, until it is absorbed and the strands are tender.
    Push everything to one side, crack {eggs} into the gap and scramble for 1 minute, until set.
    Toss in {main,sprouts,chives} for 1 minute, until hot. Serve with {nuts,chili,lime}.

- name: Thai green curry
  aka: [green curry, gaeng keow wan, thai curry]
  title: 'Thai green {main} curry'
  about: fragrant, creamy and hot; a fast, soupy coconut curry full of fresh herbs
  cuisine: Thai
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    coconut: 1 can coconut milk | light coconut milk
    oil: 1 tbsp vegetable oil
    paste: 4 tbsp Thai green curry paste
    stock: 200 ml chicken stock
    leaves: 4 leaf makrut lime leaf, torn | none
    main (simmer): 550 g chicken breast | chicken thigh | shrimp | salmon | @white-fish | firm tofu | chickpea
    veg (simmer, 3): 200 g green bean + 150 g bamboo shoot | @vegetable
    fish: 1.5 tbsp fish sauce
    sugar: 2 tsp palm sugar | brown sugar
    basil: 15 g Thai basil | basil | cilantro | none
    chili: 1 red chili, sliced | none
    side: use steamed rice | use boiled noodles | use cauliflower rice | none
  steps: |
    Fry {paste} in {oil} and {coconut/3} in a wok on medium for 3 minutes, until thick, fragrant and beaded with fat.
    Add {stock,leaves,coconut} and bring to a gentle simmer. {cook main,veg}
    Season with {fish,sugar}; it should taste salty first, then sweet. Off the heat, stir in {basil,chili}.

- name: Thai red curry
  aka: [red curry, gaeng phed]
  title: 'Thai red {main} curry'
  about: rich, warm and spicy with a little sweetness; an easy one-pan weeknight curry
  cuisine: Thai
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    oil: 1 tbsp vegetable oil
    paste: 4 tbsp Thai red curry paste
    ginger: 10 g ginger, grated | none
    coconut: 1 can coconut milk | light coconut milk
    water: 150 ml water
    leaves: 4 leaf makrut lime leaf, torn | none
    fish: 1.5 tbsp fish sauce
    sugar: 1 tbsp palm sugar | brown sugar
    main (simmer): 550 g chicken thigh | chicken breast | shrimp | salmon | @white-fish | pork tenderloin | firm tofu | chickpea
    veg (simmer, 3): 300 g butternut squash + 1 red bell pepper | @vegetable | pineapple
    basil: 15 g Thai basil | cilantro | none
    lime: 0.5 lime, juiced | none
    side: use steamed rice | use boiled noodles | use cauliflower rice | none
  steps: |
    Sizzle {paste,ginger} in {oil} in a deep pan on medium for 2 minutes, until darker and sharp-smelling. Stir in {coconut/3} and bubble for 2 minutes, until red fat shows at the edges.
    Add {coconut} with {water,leaves,fish,sugar} and bring to a low simmer. {cook main,veg}
    Take off the heat. Stir in {basil,lime}.

- name: Thai basil chicken
  aka: [pad kra pao, pad krapow, pad ka prao, pad gaprao, basil chicken]
  title: 'Thai basil {meat}'
  about: fiery, garlicky and salty under a crisp-edged egg; Thailand's fastest everyday lunch
  cuisine: Thai
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    oil: 2 tbsp vegetable oil
    eggs: 2 eggs | none
    garlic: 5 clove garlic, roughly crushed | none
    chili: 4 bird's eye chili, chopped | 1 red chili, chopped
    meat (stir-fry): 300 g ground chicken | ground pork | ground beef | ground turkey | shrimp | firm tofu, crumbled
    veg (stir-fry): 80 g green bean, in 1 cm pieces | @vegetable | none
    oyster: 1 tbsp oyster sauce
    soy: 2 tsp soy sauce
    fish: 2 tsp fish sauce
    sugar: 1 tsp sugar
    water: 3 tbsp water
    basil: 25 g Thai basil | basil
    side: use steamed rice | use cauliflower rice | none
  steps: |
    Heat {oil} in a wok on high. Fry {eggs} for 2 minutes, until puffed and brown at the edges with set whites, and lift out.
    Stir {garlic,chili} in the hot fat for 20 seconds, until pungent. {cook meat,veg}
    Add {oyster,soy,fish,sugar,water} and toss for 1 minute, until barely wet. Off the heat, fold in {basil} to wilt. Top with {eggs}.

- name: Tom yum
  aka: [tom yum soup, tom yum goong, tom yam, thai hot and sour soup]
  title: '{main} tom yum soup'
  about: hot, sour and intensely fragrant; a light, clear soup that wakes you up
  cuisine: Thai
  kind: soup
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    stock: 800 ml chicken stock | shellfish stock
    lemongrass: 2 stalk lemongrass, bruised and cut up
    galangal: 20 g galangal, sliced | ginger
    leaves: 4 leaf makrut lime leaf, torn | none
    chili: 3 bird's eye chili, bruised
    jam: 1 tbsp chili jam | tom yum paste | none
    main (simmer): 280 g shrimp | chicken breast | @white-fish | mixed seafood | firm tofu
    veg (simmer, 2): 150 g oyster mushroom | @vegetable
    tomato: 1 tomato, in wedges | none
    fish: 1.5 tbsp fish sauce
    lime: 3 tbsp lime juice
    herb: 5 g cilantro | none
    side: use steamed rice | use boiled noodles | none
  steps: |
    Simmer {stock,lemongrass,galangal,leaves,chili} in a saucepan on medium for 7 minutes, until the steam smells citrusy.
    Stir in {jam,tomato}. {cook main,veg}
    Off the heat, add {fish,lime}; boiling would dull the sourness. Top with {herb}. Leave the woody aromatics in the bowl as you eat.

- name: Pad see ew
  aka: [pad siew, phat si io, thai soy sauce noodles]
  title: '{main} pad see ew noodles'
  about: wide, charred, sweet-salty noodles with no heat; quick Thai comfort food
  cuisine: Thai
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    noodles (boil): 170 g rice noodles, the widest you can find
    oyster: 1.5 tbsp oyster sauce
    soy: 1 tbsp soy sauce
    dark: 2 tsp dark soy sauce
    sugar: 2 tsp sugar
    oil: 2.5 tbsp vegetable oil
    main (stir-fry): 220 g chicken thigh | flank steak | pork tenderloin | shrimp | firm tofu
    veg (stir-fry): 200 g Chinese broccoli | @vegetable
    garlic: 3 clove garlic, chopped | none
    eggs: 2 eggs | none
    vinegar: 2 tsp white vinegar | none
  steps: |
    Boil {noodles} for {noodles.time}, until just tender, then rinse and drain well. Mix {oyster,soy,dark,sugar}.
    Heat {oil/2} in a wok on high. {cook main,veg} Stir in {garlic} for 20 seconds. Scramble {eggs} at the side for 1 minute, until set. Tip everything out.
    Get {oil} smoking in the wok. {batches:2} Add {noodles} and the sauce, and sear for 2 minutes, turning only twice, until charred in patches.
    Toss everything back together until hot. Sprinkle with {vinegar}.

- name: Massaman curry
  aka: [massaman, beef massaman, gaeng massaman]
  title: '{meat} massaman curry'
  about: mellow, nutty and warmly spiced; a rich, slow Thai curry with little heat
  cuisine: Thai
  kind: curry
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    meat (braise): 550 g stewing beef | beef chuck | stewing lamb | chicken thigh | firm tofu | chickpea
    oil: 2 tsp vegetable oil
    paste: 4 tbsp massaman curry paste
    coconut: 1 can coconut milk
    water: 300 ml water
    cinnamon: 1 cinnamon stick | none
    potato: 350 g potato, in 3 cm chunks | sweet potato | butternut squash
    onion: 1 onion, in wedges | none
    fish: 1.5 tbsp fish sauce
    tamarind: 1 tbsp tamarind paste | lime juice
    sugar: 1 tbsp palm sugar | brown sugar
    nuts: 35 g peanut | cashew | none
    side: use steamed rice | use warm flatbread | none
  steps: |
    Fry {paste} in {oil} and {coconut/3} in a heavy pot on medium for 4 minutes, until the fat separates. Turn {meat} in it for 3 minutes, until well coated.
    leave: Add {water,cinnamon,coconut}. Cover and simmer on low for {meat.time}, until {meat.done}.
    leave: Add {potato,onion}, with a splash of hot water if the pot looks dry, and simmer with the lid ajar for 20 minutes, until soft to the point of a knife.
    Stir {fish,tamarind,sugar} into the curry and taste for a balance of salty, sweet and sour. Scatter with {nuts}.

- name: Drunken noodles
  aka: [pad kee mao, pad ki mao]
  title: 'Drunken noodles with {main}'
  about: fiercely spicy, smoky and herby; wide noodles for a late-night craving
  cuisine: Thai
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    noodles (boil): 170 g rice noodles, the widest you can find
    oyster: 2 tbsp oyster sauce
    fish: 2 tsp fish sauce
    dark: 2 tsp dark soy sauce
    sugar: 2 tsp sugar
    garlic: 5 clove garlic | none
    chili: 3 bird's eye chili
    oil: 2.5 tbsp vegetable oil
    main (stir-fry): 260 g chicken thigh | chicken breast | flank steak | shrimp | firm tofu
    veg (stir-fry, 3): 1 red bell pepper + 100 g baby corn | @vegetable
    basil: 25 g Thai basil | basil
  steps: |
    Boil {noodles} for {noodles.time}, until pliable with some chew, then rinse. Stir {oyster,fish,dark,sugar} together, and pound {garlic,chili} to a rough paste.
    Heat {oil} in a wok on high. {cook main,veg} Stir in the paste for 30 seconds, until pungent.
    Add {noodles} and the sauce. Toss for 2 minutes, until dry and beginning to scorch. Turn off the heat and fold in {basil}.

- name: Tom kha gai
  aka: [tom kha, thai coconut soup, coconut chicken soup]
  title: 'Tom kha coconut {main} soup'
  about: creamy, tangy and gently aromatic; a soothing Thai soup that is quick to make
  cuisine: Thai
  kind: soup
  meals: [lunch, dinner]
  serves: 3
  prep: 8
  roles:
    stock: 500 ml chicken stock
    galangal: 30 g galangal, thinly sliced | ginger
    lemongrass: 2 stalk lemongrass, bruised and cut up
    leaves: 5 leaf makrut lime leaf, torn | none
    chili: 2 bird's eye chili, bruised | none
    coconut: 1 can coconut milk
    main (simmer): 380 g chicken breast | chicken thigh | shrimp | salmon | firm tofu
    veg (simmer, 2): 200 g oyster mushroom | @vegetable
    fish: 2 tbsp fish sauce
    sugar: 1 tsp palm sugar | none
    lime: 3 tbsp lime juice
    herb: 10 g cilantro | none
    side: use steamed rice | none
  steps: |
    Simmer {stock} with {galangal,lemongrass,leaves,chili} in a saucepan on medium for 6 minutes, until strongly scented.
    Add {coconut} and keep it just below the boil, so that it stays smooth. {cook main,veg}
    Take off the heat and season with {fish,sugar,lime}. Scatter with {herb}. Leave the hard aromatics in the bowl as you eat.

- name: Panang curry
  aka: [panang, phanaeng, penang curry]
  title: '{main} panang curry'
  about: thick, rich, salty-sweet and nutty; a quick Thai curry with a clinging sauce
  cuisine: Thai
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    coconut: 1 can coconut milk
    paste: 4 tbsp Thai red curry paste
    cumin: 0.5 tsp ground cumin | none
    coriander: 1 tsp ground coriander | none
    peanut: 2 tbsp peanut butter
    fish: 1.5 tbsp fish sauce
    sugar: 1.5 tbsp palm sugar | brown sugar
    main (simmer): 550 g chicken breast | pork tenderloin | shrimp | salmon | firm tofu
    veg (simmer, 2): 1 red bell pepper | @vegetable | none
    leaves: 6 leaf makrut lime leaf, in hair-thin shreds | 1 lime zest
    side: use steamed rice | use cauliflower rice | none
  steps: |
    Boil {coconut/2} in a wok on medium-high for 3 minutes, until very thick. Fry {paste,cumin,coriander} in it on medium for 2 minutes, until it splits and shines.
    Stir in {peanut,fish,sugar,coconut,leaves/2}. {cook main,veg}
    The sauce should coat the pieces thickly; loosen it with a splash of hot water if it sticks. Top with {leaves}.

- name: Thai fried rice
  aka: [khao pad]
  title: 'Thai {main}[ and {fruit}] fried rice'
  about: golden, fruity and salty with a crunch; a bright, quick use for leftover rice
  cuisine: Thai
  kind: fried-rice
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    oil: 2 tbsp vegetable oil
    main (stir-fry): 200 g shrimp | chicken breast | pork tenderloin | crab meat | firm tofu
    shallot: 2 shallot, sliced | none
    eggs: 2 eggs, beaten | none
    rice: 400 g cooked rice, cold
    curry: 1.5 tsp curry powder | none
    fish: 1 tbsp fish sauce
    soy: 2 tsp soy sauce
    fruit: 160 g pineapple, in 1 cm pieces | canned pineapple, drained | none
    nuts: 30 g cashew | none
    herb: 2 green onion, sliced | 10 g cilantro | none
    lime: 0.5 lime, in wedges
  steps: |
    Stir-fry {main} in {oil/2} in a wok on high for {main.time}, until {main.done}. Lift out.
    Add {oil}. Fry {shallot} for 1 minute, until golden. Scramble {eggs} for 30 seconds, until half set. Add {rice,curry,fish,soy} and toss for 3 minutes, until dry and piping hot.
    Toss in {main,fruit} for 1 minute, until hot. Top with {nuts,herb,lime}.

- name: Larb
  aka: [laab, larb gai, laap, thai chicken salad]
  title: '{meat} larb salad'
  about: zingy, hot and packed with herbs; a light, lean warm salad for summer
  cuisine: Thai
  kind: salad
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    powder: 1 tbsp sticky rice | jasmine rice | none
    meat: 350 g ground chicken | ground pork | ground turkey | firm tofu, crumbled | mushrooms, finely chopped
    water: 3 tbsp water
    fish: 2 tbsp fish sauce
    lime: 3 tbsp lime juice
    chili: 1 tsp chili flakes
    shallot: 2 shallot, thinly sliced | none
    mint: 15 g mint
    cilantro: 10 g cilantro, chopped | none
    lettuce: 1 little gem lettuce, leaves separated | 150 g cabbage, in wedges
    side: use steamed rice | none
  steps: |
    Shake {powder} in a dry pan on medium for 5 minutes, until deep golden, then pound to a coarse powder.
    Cook {meat} with {water} in a frying pan on medium-high for 6 minutes, breaking it up finely, until {meat.safe} but still moist.
    Off the heat, stir in {fish,lime,chili,shallot}[ and the pounded {powder.name}]. Fold in {mint,cilantro} last and scoop up with {lettuce}.

- name: Green papaya salad
  aka: [som tam, som tum, papaya salad]
  title: 'Som tam {base} salad'
  about: crunchy, sour, sweet and very hot; a refreshing no-cook salad for a sweltering day
  cuisine: Thai
  kind: salad
  meals: [lunch, snack]
  serves: 2
  prep: 15
  roles:
    garlic: 2 clove garlic | none
    chili: 2 bird's eye chili
    sugar: 1.5 tbsp palm sugar | brown sugar
    shrimp: 1 tbsp dried shrimp | none
    nuts: 40 g peanut | cashew | none
    tomato: 120 g cherry tomato, halved
    fish: 1.5 tbsp fish sauce
    lime: 3 tbsp lime juice
    base: 350 g green papaya, peeled and shredded | kohlrabi | cucumber, seeded and shredded
    carrot: 1 carrot, shredded | none
    side: none | use steamed rice
  steps: |
    Pound {garlic,chili,sugar} to a wet paste in a large mortar, or in a bowl with the end of a rolling pin. Add {shrimp,nuts} and crush roughly.
    Add {tomato,fish,lime} and press until the dressing turns pink.
    Add {base,carrot}. Bruise and turn until slightly limp and well dressed. Eat straight away.

- name: Khao soi
  aka: [chiang mai noodles, thai curry noodle soup, coconut curry noodle soup]
  title: '{main} khao soi curry noodles'
  about: golden, creamy curry broth with soft and crunchy noodles; a northern Thai hug
  cuisine: Thai
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 1 tbsp vegetable oil
    paste: 4 tbsp Thai red curry paste
    curry: 2 tsp curry powder
    turmeric: 0.5 tsp ground turmeric | none
    ginger: 15 g ginger, grated | none
    coconut: 1 can coconut milk
    stock: 700 ml chicken stock
    main (simmer): 550 g chicken thigh | chicken drumstick | shrimp | firm tofu
    fish: 1.5 tbsp fish sauce
    sugar: 1 tbsp palm sugar | brown sugar
    noodles (boil): 260 g egg noodles
    crisp: 40 g crispy noodles | none
    shallot: 2 shallot, thinly sliced | none
    pickle: 60 g pickled mustard greens, chopped | none
    lime: 1 lime, in wedges
  steps: |
    Fry {paste,curry,turmeric,ginger} in {oil} in a pot on medium for 2 minutes, until fragrant. Add {coconut/3} and stir for 2 minutes, until the fat rises.
    leave: Add {stock,fish,sugar,coconut} and bring to a simmer. Add {main} and cook on medium-low for {main.time}, until {main.done}.
    Boil {noodles} for {noodles.time}, until {noodles.sign}, and drain into bowls.
    Ladle the curry over and top with {crisp,shallot,pickle,lime}.

- name: Thai beef salad
  aka: [yum nua, yam nuea, thai steak salad]
  title: 'Thai {main} salad'
  about: seared, sharp, spicy and cooling at once; a light, low-carb summer dinner
  cuisine: Thai
  kind: salad
  meals: [lunch, dinner]
  serves: 2
  prep: 9
  roles:
    main (pan-fry): 350 g sirloin steak | flank steak | rump steak | chicken breast | shrimp | firm tofu
    oil: 1 tbsp vegetable oil
    salt: 0.25 tsp salt
    lime: 3 tbsp lime juice
    fish: 1.5 tbsp fish sauce
    sugar: 2 tsp palm sugar | brown sugar
    chili: 2 bird's eye chili, finely sliced | none
    cucumber: 0.5 cucumber, in half-moons
    tomato: 150 g cherry tomato, halved | none
    shallot: 2 shallot, thinly sliced | none
    leaves: 80 g mixed salad leaves | none
    herbs: 10 g mint + 10 g cilantro | 20 g Thai basil
    nuts: 25 g peanut, chopped | none
    side: none | use steamed rice | use boiled noodles
  steps: |
    Rub {main} with {oil,salt}. Sear in a heavy pan on medium-high for {main.half} a side, until {main.done}.
    rest: Rest {main} on a board for 5 minutes.
    meanwhile: Stir {lime,fish,sugar,chili} in a large bowl until dissolved.
    [main is poultry:Slice {main} thinly.][main is red-meat:Slice {main} thinly across the grain.] Turn {main} in the dressing while warm. Toss with {cucumber,tomato,shallot,leaves,herbs}. Scatter with {nuts}.

- name: Thai fish cakes
  aka: [tod mun pla, thai fishcakes]
  about: bouncy, spicy and fragrant; little fried starters with a sweet dip
  cuisine: Thai
  kind: fritters
  meals: [lunch, snack]
  serves: 4
  prep: 12
  roles:
    fish: 500 g cod, skinned, chopped and very cold | pollock | basa | salmon | shrimp, peeled
    paste: 2.5 tbsp Thai red curry paste
    egg: 1 egg | none
    starch: 2 tbsp tapioca starch | cornstarch
    sauce: 2 tsp fish sauce
    beans: 70 g green bean, in paper-thin rounds | none
    leaves: 5 leaf makrut lime leaf, finely shredded | 1 lime zest | none
    oil: 4 tbsp vegetable oil
    dip: 5 tbsp sweet chili sauce
    cucumber: 0.5 cucumber, finely diced | none
    side: none | use steamed rice
  steps: |
    Blend {fish,paste,egg,starch,sauce} in a food processor until sticky and springy. Stir in {beans,leaves}.
    With wet hands, shape into rounds 1 cm thick (four for each serving).
    Heat {oil} in a frying pan on medium-high. {batches:2} Fry the rounds for 3 minutes a side, until puffed, reddish brown and {fish.safe}.
    Serve with {dip}[, stirred with {cucumber}].
