# Model-written.
- name: Kung pao chicken
  aka: [kung pao, kung po chicken, gong bao chicken]
  title: 'Kung pao {main}'
  about: spicy, sweet-sour and tingling, with crunch; a fast Sichuan takeout favourite
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    main (saute): 300 g chicken thigh, in 2 cm cubes | chicken breast, in 2 cm cubes | shrimp | firm tofu | cauliflower
    soy: 2 tbsp soy sauce
    starch: 3 tsp cornstarch
    vinegar: 1.5 tbsp black vinegar | rice vinegar
    sugar: 1 tbsp sugar
    water: 4 tbsp water
    oil: 1.5 tbsp vegetable oil
    veg (stir-fry, 2): 1 red bell pepper | @vegetable | none
    chili: 6 dried red chili, snipped and seeded | 0.5 tsp chili flakes
    sichuan: 1 tsp Sichuan peppercorn, crushed | none
    garlic: 3 clove garlic, sliced | none
    ginger: 10 g ginger, sliced | none
    onion: 3 green onion, in 1 cm lengths | none
    nuts: 40 g peanut | cashew | none
    side: use steamed rice | use @starch-side | none
  steps: |
    Toss {main} with {soy/3} and {starch/2}. In a cup, stir {soy} and {starch} with {vinegar,sugar,water}.
    {batches:3} Fry {main} in {oil/2} in a wok on medium-high for {main.time}, until {main.done}. Lift out.
    Add {oil} to the wok on high. {cook veg} Toss in {chili,sichuan,garlic,ginger,onion} for 45 seconds, until fragrant but not black.
    Return {main}, pour in the sauce and toss for 1 minute, until it turns dark and glossy. Stir in {nuts} at the last moment.

- name: Sweet and sour chicken
  aka: [sweet and sour]
  title: 'Sweet and sour {main}'
  about: crisp pieces in a bright, tangy, fruity sauce; the takeaway that children ask for
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    main (saute): 600 g chicken breast | chicken thigh | shrimp | firm tofu | cauliflower
    ketchup: 5 tbsp ketchup
    vinegar: 4 tbsp rice vinegar
    sugar: 3 tbsp brown sugar
    soy: 1.5 tbsp soy sauce
    water: 120 ml water
    salt: 0.5 tsp salt
    starch: 5 tbsp cornstarch
    oil: 4 tbsp vegetable oil
    veg (stir-fry, 3): 2 bell pepper, in 2 cm squares | @vegetable
    onion: 1 onion, in 2 cm squares | none
    fruit: 225 g canned pineapple, drained, in chunks | pineapple, in chunks | mango, in chunks | none
    side: use steamed rice | use @starch-side | none
  steps: |
    Whisk {ketchup,vinegar,sugar,soy,water} in a jug. Season {main} with {salt} and toss in {starch} until every piece is dry and white.
    Heat {oil/2} in a wide frying pan on medium-high. {batches:4} Fry {main} in one layer for {main.time}, turning now and then, until crusted and {main.safe}. Lift onto a rack.
    Add {oil} and turn the heat to high. {cook veg} Toss in {onion,fruit} for 2 minutes, until seared at the edges.
    Pour in the sauce and boil for 2 minutes, until syrupy. Fold in {main} at the last moment, so that the crust stays crisp.

- name: General Tso's chicken
  aka: [general tso, general tso chicken, general tsos chicken, general tao chicken]
  title: "General Tso's {main}"
  about: crunchy, sticky, sweet and a little hot; indulgent American-Chinese takeout for Friday night
  cuisine: Chinese
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    main: 500 g chicken thigh, in 3 cm pieces | chicken breast | firm tofu, pressed and cubed | cauliflower, in small florets
    soy: 4 tbsp soy sauce
    egg: 1 egg white | 2 tbsp water
    starch: 70 g cornstarch, for coating
    hoisin: 2 tbsp hoisin sauce | none
    vinegar: 3 tbsp rice vinegar
    sugar: 3 tbsp sugar
    stock: 120 ml chicken stock
    thickener: 1 tsp cornstarch, for the sauce
    fryer: 750 ml vegetable oil, for deep-frying
    sesame: 2 tsp sesame oil | vegetable oil
    chili: 8 dried red chili | 1 tsp chili flakes | none
    garlic: 3 clove garlic, chopped | none
    ginger: 15 g ginger, chopped
    side: use steamed rice | use @starch-side | none
    greens: use steamed greens with soy | use @vegetable-side | none
  steps: |
    Mix {main} with {egg} and {soy/3}, then press each piece into {starch} so that it has a craggy coat. Stir {soy} with {hoisin,vinegar,sugar,stock,thickener}.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 180 °C. {batches:2} Fry {main} for 5 minutes, until deep golden and {main.safe}. Drain on a rack.
    Warm {sesame} in a wok on medium and sizzle {chili,garlic,ginger} for 1 minute. Stir the sauce, pour it in and boil on high for 2 minutes, until the bubbles are large and slow.
    Tip in {main} and toss for 30 seconds, until lacquered all over.

- name: Orange chicken
  aka: [chinese orange chicken, crispy orange chicken]
  title: 'Crispy orange {main}'
  about: crisp bites in a sticky, sweet citrus glaze; mild takeout comfort for the family
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    main (saute): 600 g chicken thigh | chicken breast | shrimp | firm tofu | cauliflower
    egg: 1 egg, beaten | 3 tbsp water
    salt: 0.5 tsp salt
    starch: 80 g cornstarch
    oil: 5 tbsp vegetable oil
    garlic: 2 clove garlic, grated | none
    ginger: 15 g ginger, grated | none
    chili: 0.25 tsp chili flakes | none
    juice: 200 ml orange juice
    zest: 1 orange zest | none
    soy: 2.5 tbsp soy sauce
    vinegar: 2 tbsp rice vinegar
    sugar: 3 tbsp brown sugar | honey
    top: 2 green onion, sliced | none
    side: use steamed rice | use @starch-side | none
    greens: none | use @vegetable-side
  steps: |
    Season {main} with {salt} and turn in {egg}, then toss with {starch} and shake off the excess.
    Heat {oil} in a wide frying pan on medium-high. {batches:4} Fry {main} for {main.time}, turning once or twice, until crisp and {main.safe}. Lift out and pour off all but a film of fat.
    Stir {garlic,ginger,chili} in the pan on medium for 30 seconds. Add {juice,zest,soy,vinegar,sugar} and boil on high for 5 minutes, until reduced by half and syrupy.
    Toss {main} in the glaze for 1 minute, until shiny. Scatter with {top}.

- name: Beef and broccoli
  aka: [broccoli beef, beef with broccoli, beef in oyster sauce]
  title: '{main} and {veg} stir-fry'
  about: tender slices in a savoury brown sauce; mild, quick, high-protein takeout at home
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    main (stir-fry): 300 g flank steak | sirloin steak | beef strips | chicken breast | shrimp | firm tofu
    soy: 1.5 tbsp soy sauce
    starch: 1 tbsp cornstarch
    oyster: 2 tbsp oyster sauce
    wine: 1 tbsp Shaoxing wine | none
    sugar: 1 tsp sugar
    water: 100 ml water
    oil: 2 tbsp vegetable oil
    veg (stir-fry, 2): 300 g broccoli | @vegetable
    garlic: 3 clove garlic, chopped | none
    ginger: 10 g ginger, chopped | none
    sesame: 1 tsp sesame oil | none
    side: use steamed rice | use boiled noodles | use @starch-side | none
  steps: |
    Rub {main} with {soy/2} and {starch/2}. Mix {soy} and {starch} with {oyster,wine,sugar,water}.
    {batches:2} Sear {main} in {oil/2} in a very hot wok for {main.time}, until {main.done}. Lift onto a plate.
    Add {oil} to the wok, still on high. {cook veg} Stir in {garlic,ginger} for 30 seconds.
    Stir the sauce, pour it in and return {main}. Toss for 1 minute, until the sauce clears and clings. Finish with {sesame}.

- name: Sesame chicken
  aka: [honey sesame chicken, honey chicken]
  title: 'Sticky sesame {main}'
  about: sweet, nutty and sticky with crisp edges; mild fakeaway food that kids love
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    main (saute): 600 g chicken breast | chicken thigh | shrimp | firm tofu | cauliflower
    honey: 4 tbsp honey
    soy: 3 tbsp soy sauce
    ketchup: 2 tbsp ketchup
    vinegar: 1.5 tbsp rice vinegar
    sesame: 1 tbsp sesame oil
    garlic: 2 clove garlic, grated | none
    water: 4 tbsp water
    starch: 5 tbsp cornstarch
    salt: 0.25 tsp salt
    oil: 4 tbsp vegetable oil
    seeds!: 2 tbsp sesame seed
    top: 2 green onion, sliced | none
    side: use steamed rice | use @starch-side | none
    greens: use steamed greens with soy | use @vegetable-side | none
  steps: |
    Stir {honey,soy,ketchup,vinegar,sesame,garlic,water} together. Toss {main} with {starch,salt} until coated.
    Heat {oil} in a wide frying pan on medium-high. Fry {main} for {main.time}, moving the pieces only to turn them, until golden and {main.safe}. Spoon off the fat.
    Pour the sauce over {main} and bubble on medium for 2 minutes, tossing, until it pulls into sticky threads. Shower with {seeds,top}.

- name: Mapo tofu
  aka: [mapo doufu, ma po tofu, mabo tofu]
  title: 'Mapo {tofu.name}'
  about: silky, fiery and mouth-numbing; a quick Sichuan classic for people who love heat
  cuisine: Chinese
  kind: stew
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    tofu: 400 g silken tofu, in 2 cm cubes | firm tofu
    oil: 2 tbsp vegetable oil
    meat (stir-fry): 120 g ground pork | ground beef | ground chicken | shiitake mushroom, finely chopped
    paste: 1.5 tbsp doubanjiang
    beans: 2 tsp fermented black bean, chopped | none
    garlic: 2 clove garlic, chopped | none
    ginger: 10 g ginger, chopped | none
    chili: 1 tsp chili flakes | none
    stock: 200 ml chicken stock
    starch: 2 tsp cornstarch
    water: 2 tbsp water
    sichuan: 1 tsp Sichuan peppercorn, ground | none
    top: 2 green onion, sliced | none
    side: use steamed rice | use cauliflower rice | none
  steps: |
    Put {tofu} in a bowl, cover with boiling water to firm the cubes and leave until needed.
    Fry {meat} in {oil} in a wok on high for {meat.time}, until {meat.done}. Turn the heat to medium, add {paste,beans,garlic,ginger,chili} and stir for 1 minute, until the fat runs red.
    Pour in {stock}. Drain {tofu}, slide the cubes into the wok and simmer for 5 minutes, nudging with the back of a spoon so that they stay whole.
    Mix {starch} with {water} and swirl in. Bubble for 1 minute, until the sauce clings. Sprinkle with {sichuan,top}.

- name: Mongolian beef
  title: 'Mongolian {main}'
  about: dark, sweet and sticky with seared edges; a very quick takeout favourite
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    main (stir-fry): 320 g flank steak | sirloin steak | lamb leg steak | chicken thigh | firm tofu | seitan
    starch: 2 tbsp cornstarch
    oil: 2 tbsp vegetable oil
    veg (stir-fry): none | 150 g @vegetable
    garlic: 3 clove garlic, chopped | none
    ginger: 10 g ginger, in matchsticks
    soy: 2.5 tbsp soy sauce
    sugar: 2.5 tbsp brown sugar
    water: 5 tbsp water
    onion: 5 green onion, in 4 cm lengths | none
    side: use steamed rice | use @starch-side | none
  steps: |
    Dust {main} with {starch}, separating the pieces as you go.
    {batches:2} Heat {oil} in a wok on high and sear {main} for {main.time}, until crusty and {main.safe}. Lift out.
    {cook veg} Stir {garlic,ginger} in the wok for 30 seconds. Add {soy,sugar,water} and boil for 2 minutes, until slightly syrupy.
    Add {main,onion} and toss for 1 minute, until no loose sauce is left in the wok.

- name: Cashew chicken
  aka: [chicken with cashew nuts, chicken and cashew stir-fry]
  title: '{main} and {nuts} stir-fry'
  about: mild, savoury and full of crunch; a glossy weeknight wok dinner
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 9
  roles:
    main (stir-fry): 300 g chicken breast | chicken thigh | shrimp | pork tenderloin | firm tofu
    soy: 1.5 tbsp soy sauce
    starch: 2 tsp cornstarch
    hoisin: 1.5 tbsp hoisin sauce | oyster sauce
    vinegar: 2 tsp rice vinegar
    water: 5 tbsp water
    nuts: 50 g cashew | almond | peanut
    oil: 1.5 tbsp vegetable oil
    veg (stir-fry, 3): 1 green bell pepper + 2 stalk celery | @vegetable
    garlic: 2 clove garlic, chopped | none
    ginger: 10 g ginger, chopped | none
    side: use steamed rice | use @starch-side | none
  steps: |
    Coat {main} with {starch} and {soy/3}. Stir {soy} with {hoisin,vinegar,water}.
    Shake {nuts} in a dry wok on medium for 3 minutes, until patched with gold. Tip out.
    {batches:3} Stir-fry {main} in {oil/2} on high for {main.time}, until {main.done}. Lift out.
    Add {oil}. {cook veg} Stir in {garlic,ginger} for 30 seconds.
    Return {main} with the sauce and bubble for 1 minute, until glossy. Fold in {nuts}.

- name: Sweet and sour pork
  aka: [gu lao rou, cantonese sweet and sour pork]
  about: twice-fried and crunchy under a sharp, fruity glaze; a Cantonese restaurant treat
  cuisine: Chinese
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    pork: 450 g pork tenderloin, in 2 cm cubes | pork shoulder | pork loin
    soy: 2 tbsp soy sauce
    egg: 1 egg, beaten | 2 tbsp water
    starch: 70 g cornstarch | potato starch
    fryer: 750 ml vegetable oil, for deep-frying
    oil: 2 tsp vegetable oil
    peppers: 2 bell pepper, in 2 cm squares
    onion: 1 onion, in 2 cm squares | none
    fruit: 200 g pineapple, in chunks | canned pineapple, drained | none
    ketchup: 5 tbsp ketchup
    vinegar: 4 tbsp rice vinegar
    sugar: 3 tbsp sugar
    water: 5 tbsp water
    side: use steamed rice | use @starch-side | none
  steps: |
    Mix {pork} with {egg} and {soy/2}. Roll each cube in {starch} and squeeze so that it sticks.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 170 °C. {batches:2} Fry {pork} for 4 minutes, until pale gold and {pork.safe}.
    Let the fat reach 190 °C and fry all the pieces again for 1 minute, until hard and crunchy. Drain on a rack.
    Stir-fry {peppers,onion,fruit} in {oil} in a wok on high for 3 minutes, until blistered. Add {ketchup,vinegar,sugar,water,soy} and boil for 2 minutes, until syrupy.
    Toss {pork} through the sauce at the last moment, so that the crust stays crisp.

- name: Char siu
  aka: [char siu pork, chinese bbq pork, chinese barbecue pork, char siew]
  title: 'Char siu barbecued {meat}'
  about: sticky, sweet and charred at the tips; Cantonese barbecue from a home oven
  cuisine: Chinese
  kind: roast
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    meat: 700 g pork shoulder, in long strips 4 cm thick | pork belly | chicken thigh, left whole
    hoisin: 3 tbsp hoisin sauce
    soy: 2 tbsp soy sauce
    wine: 1 tbsp Shaoxing wine | none
    sugar: 2 tbsp brown sugar
    spice: 1 tsp five-spice powder
    garlic: 3 clove garlic, grated | none
    honey: 2 tbsp honey
    side: use steamed rice | use boiled noodles | none
    greens: use steamed greens with soy | use @vegetable-side | none
  steps: |
    rest: Turn {meat} in {hoisin,soy,wine,sugar,spice,garlic}. Cover and chill for 4 hours.
    oven: 200
    leave: Lay {meat} on a rack over a foil-lined tin, keeping the marinade. Roast for 25 minutes, until the surface is dry and reddish brown.
    meanwhile: Boil the marinade with {honey} in a small pan on medium for 3 minutes, until syrupy.
    Brush {meat} with the glaze and roast for 15 minutes more, turning and brushing twice, until charred at the tips and {meat.safe}.
    rest: Rest {meat} on a board for 10 minutes.
    Slice {meat} across the grain.

- name: Crispy chili beef
  aka: [crispy chilli beef, crispy shredded beef, crispy beef]
  title: 'Crispy chili {main}'
  about: crunchy shreds in a sweet, hot, sticky sauce; a British takeaway favourite
  cuisine: Chinese
  kind: stir-fry
  meals: [dinner]
  serves: 2
  prep: 12
  roles:
    main: 250 g flank steak, in 5 mm shreds | rump steak | sirloin steak | chicken breast | firm tofu, pressed and in thin batons
    soy: 2 tbsp soy sauce
    starch: 4 tbsp cornstarch
    spice: 0.5 tsp five-spice powder | none
    fryer: 400 ml vegetable oil, for deep-frying
    veg: 1 carrot, in matchsticks | red bell pepper, thinly sliced
    chili: 1 red chili, sliced
    garlic: 2 clove garlic, sliced | none
    ginger: 15 g ginger, in matchsticks | none
    sauce: 3 tbsp sweet chili sauce
    vinegar: 2 tbsp rice vinegar
    ketchup: 1 tbsp ketchup
    side: use steamed rice | use boiled noodles | none
  steps: |
    Moisten {main} with {soy/2}, then toss with {starch,spice} until the pieces no longer stick together.
    Heat {fryer} in a wok on medium-high for 6 minutes, until it reaches 190 °C. {batches:1} Fry {main} for 3 minutes, until dark, crisp and {main.safe}. Drain on kitchen paper.
    Off the heat, carefully ladle all but a spoonful of the fat into a dry, heatproof pan. Stir-fry {veg,chili,garlic,ginger} on high for 2 minutes, until just wilting.
    Add {sauce,vinegar,ketchup,soy} and boil for 1 minute, until sticky. Toss {main} through.

- name: Beef in black bean sauce
  aka: [black bean beef, beef with black bean sauce]
  title: '{main} in black bean sauce'
  about: salty, earthy and deeply savoury; a quick Cantonese wok dinner
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 9
  roles:
    main (stir-fry): 300 g rump steak | flank steak | sirloin steak | chicken breast | shrimp | squid | firm tofu
    soy: 1 tbsp soy sauce
    starch: 2 tsp cornstarch
    oil: 2 tbsp vegetable oil
    veg (stir-fry, 2): 2 green bell pepper, in 2 cm squares | @vegetable
    onion: 1 onion, in 2 cm squares | none
    beans: 1.5 tbsp fermented black bean, rinsed and mashed | 2 tbsp black bean sauce
    garlic: 3 clove garlic, chopped | none
    ginger: 10 g ginger, chopped | none
    wine: 1 tbsp Shaoxing wine | none
    sugar: 1 tsp sugar
    water: 100 ml water
    side: use steamed rice | use @starch-side | none
  steps: |
    Work {soy,starch} into {main} with your fingers.
    {batches:2} Sear {main} in {oil/2} in a wok on high for {main.time}, until {main.done}. Lift out.
    Add {oil,onion} to the wok. {cook veg} Stir in {beans,garlic,ginger} for 45 seconds, until pungent.
    Add {wine,sugar,water}, return {main} and toss for 2 minutes, until the sauce thickens around the pieces.

- name: Salt and pepper chicken
  aka: [salt and chilli chicken, salt and chili chicken]
  title: 'Salt and pepper {main}'
  about: dry, crunchy, salty and spicy; a moreish takeaway plate with no sauce
  cuisine: Chinese
  kind: fried
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    main (saute): 320 g chicken thigh | chicken breast | squid | shrimp | firm tofu
    salt: 0.5 tsp salt
    pepper: 0.5 tsp white pepper | black pepper
    spice: 0.5 tsp five-spice powder
    sugar: 0.5 tsp sugar
    starch: 4 tbsp cornstarch
    oil: 3 tbsp vegetable oil
    peppers: 1 green bell pepper, diced
    onion: 0.5 onion, diced | none
    chili: 1 red chili, sliced | none
    garlic: 3 clove garlic, chopped | none
    side: use steamed rice | use potato wedges | none
  steps: |
    Mix {salt,pepper,spice,sugar}. Toss {main} with half of this seasoning, then with {starch}.
    Heat {oil} in a wok on medium-high. {batches:2} Fry {main} for {main.time}, until crunchy and {main.safe}. Drain on kitchen paper.
    Stir-fry {peppers,onion,chili,garlic} on high for 2 minutes, until scorched but still crisp.
    Return {main}, sprinkle with the rest of the seasoning and toss for 30 seconds.

- name: Crispy duck pancakes
  aka: [crispy aromatic duck, peking duck, crispy duck, hoisin duck]
  about: shredded, crackly and rich, rolled at the table; a weekend feast to share
  cuisine: Chinese
  kind: roast
  meals: [dinner]
  serves: 4
  prep: 25
  roles:
    duck: 4 duck leg, patted dry
    spice: 2 tsp five-spice powder
    salt: 0.75 tsp salt
    flour!: 250 g all-purpose flour
    water: 160 ml water, just boiled
    sesame: 1 tbsp sesame oil | vegetable oil
    hoisin: 6 tbsp hoisin sauce | plum sauce
    cucumber: 1 cucumber, in matchsticks
    onion: 6 green onion, shredded | none
  steps: |
    oven: 170
    leave: Prick the skin of {duck} all over and rub with {spice,salt}. Roast on a rack over a tin for 100 minutes, until the skin is crisp and the flesh is {duck.safe} and pulls from the bone.
    meanwhile: Stir {flour} with {water}, knead for 5 minutes, until smooth, then cover for 30 minutes.
    meanwhile: Cut the dough into 3 cm pieces and flatten them. Brush with {sesame}, press together in pairs and roll each pair 15 cm wide.
    meanwhile: Cook in a dry frying pan on medium, a pair at a time, for 15 minutes in all, turning each as it puffs and freckles. Peel apart and keep under a cloth.
    Shred {duck} with two forks. Spread each round with {hoisin}, add some meat and skin with {cucumber,onion}, and roll up.

- name: Red-braised pork belly
  aka: [hong shao rou, chinese braised pork belly, braised pork belly]
  about: meltingly rich, sweet and glossy; slow Shanghai comfort for a cold weekend
  cuisine: Chinese
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 8
  roles:
    pork: 400 g pork belly, in 3 cm cubes | 600 g pork shoulder, in 3 cm cubes
    oil: 2 tsp vegetable oil
    sugar!: 3 tbsp sugar
    wine: 4 tbsp Shaoxing wine
    soy: 2 tbsp soy sauce
    dark: 1 tbsp dark soy sauce
    ginger: 20 g ginger, sliced | none
    anise: 2 star anise | none
    water: 400 ml water
    side: use steamed rice | none
    greens: use steamed greens with soy | use @vegetable-side | none
  steps: |
    Blanch {pork} in a pan of boiling water for 3 minutes, until scum rises. Rinse and dry well.
    Melt {sugar} in {oil} in a heavy pot on medium-low for 3 minutes, until amber. Add {pork}, standing back as it spits, and turn for 4 minutes, until bronzed.
    leave: Add {wine,soy,dark,ginger,anise,water}. Cover and simmer on low for 75 minutes, until a chopstick slides through.
    Uncover {pork}, skim off the fat and boil on medium-high for 15 minutes, stirring, until the liquid is a sticky glaze.

- name: Chinese chicken curry
  aka: [chinese curry, chinese takeaway curry]
  title: 'Chinese takeaway {main} curry'
  about: smooth, thick, mild and nostalgic; a British takeaway curry with plenty of sauce
  cuisine: Chinese
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    main (stir-fry): 600 g chicken breast | chicken thigh | shrimp | rump steak | mushroom | firm tofu
    oil: 4 tbsp vegetable oil
    onion: 2 onion, in 3 cm squares | none
    garlic: 2 clove garlic, grated | none
    flour: 3 tbsp all-purpose flour
    curry: 2 tbsp curry powder
    spice: 0.5 tsp five-spice powder | none
    stock: 550 ml chicken stock
    soy: 1.5 tbsp soy sauce
    sugar: 1 tsp sugar
    peas (simmer): 120 g peas | @vegetable | none
    side: use steamed rice | use potato wedges | use @starch-side | none
  steps: |
    {batches:4} Stir-fry {main} in {oil/2} in a wok on high for {main.time}, until {main.done}. Add {onion} for 2 minutes, keeping some crunch. Tip onto a plate.
    Stir {oil} with {garlic,flour,curry,spice} in the wok on medium-low for 2 minutes, until it smells toasted.
    Whisk in {stock} a little at a time, add {soy,sugar} and simmer for 4 minutes, until smooth and thick. {cook peas}
    Return everything from the plate and heat for 1 minute, until bubbling.

- name: Cantonese steamed fish
  aka: [chinese steamed fish, steamed fish with ginger and scallion, steamed fish]
  title: 'Cantonese steamed {fish}'
  about: delicate, clean and fragrant; a light, healthy dinner with a sizzling finish
  cuisine: Chinese
  kind: steamed
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    fish (steam): 320 g sea bass | @white-fish | salmon
    wine: 1 tbsp Shaoxing wine | none
    ginger: 20 g ginger, in fine shreds
    soy: 2 tbsp soy sauce
    sugar: 0.5 tsp sugar
    water: 2 tbsp water, hot
    onion: 3 green onion, in fine shreds | none
    oil: 2 tbsp vegetable oil
    herb: 5 g cilantro | none
    side: use steamed rice | use cauliflower rice | none
    greens: use sesame greens | use @vegetable-side | none
  steps: |
    leave: Lay {fish} on a heatproof plate[ with {wine}] and scatter with {ginger/2}. Steam, covered, over boiling water for {fish.time}, until {fish.done}.
    Stir {soy,sugar,water} together. Pour the cloudy liquid off the plate and pile {ginger,onion} on {fish}.
    Heat {oil} in a small pan on high for 1 minute, until shimmering, and pour it over so that it crackles. Spoon the sauce around. Top with {herb}.

- name: Tomato and egg stir-fry
  aka: [tomato egg, chinese tomato eggs, fan qie chao dan]
  about: soft, saucy and sweet-sharp; cheap Chinese home comfort in minutes
  cuisine: Chinese
  kind: stir-fry
  meals: [breakfast, lunch, dinner]
  serves: 2
  prep: 4
  roles:
    eggs: 5 eggs
    salt: 0.5 tsp salt
    pepper: 1 pinch white pepper | none
    sesame: 1 tsp sesame oil | none
    oil: 2 tbsp vegetable oil
    tomato: 400 g tomato, in wedges | canned tomato
    sugar: 2 tsp sugar
    onion: 2 green onion, sliced | none
    side: use steamed rice | use boiled noodles | none
  steps: |
    Beat {eggs,pepper,sesame} with {salt/2}. Heat {oil/2} in a wok on high, pour in {eggs} and fold for 1 minute, until large, soft curds form. Slide onto a plate.
    Fry {tomato} in {oil} with {sugar} and {salt} on medium-high for 4 minutes, until slumped and saucy.
    Fold {eggs} back in for 1 minute, until set. Scatter with {onion}.

- name: Dry-fried green beans
  aka: [sichuan green beans, szechuan green beans, chinese green beans]
  about: blistered, wrinkly, garlicky and hot; a Sichuan vegetable side with real punch
  cuisine: Chinese
  kind: side
  meals: [snack]
  serves: 3
  prep: 7
  roles:
    beans: 400 g green bean, trimmed and well dried | long bean
    oil: 2 tbsp vegetable oil
    meat (stir-fry): none | 100 g ground pork | ground chicken
    garlic: 3 clove garlic, chopped | none
    chili: 4 dried red chili, snipped | none
    sichuan: 0.5 tsp Sichuan peppercorn, crushed | none
    pickle: 2 tbsp pickled mustard greens, chopped | none
    soy: 1 tbsp soy sauce
    sugar: 0.5 tsp sugar
  steps: |
    Fry {beans} in {oil} in a wok on medium-high for 9 minutes, turning only now and then, until wrinkled, blistered and tender. Push them up the side.
    {cook meat} Stir {garlic,chili,sichuan,pickle} in the middle for 45 seconds, until fragrant.
    Add {soy,sugar} and toss everything for 1 minute, until the wok is dry.
