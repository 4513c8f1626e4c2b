# Model-written.
- name: Teriyaki chicken
  aka: [chicken teriyaki, teriyaki]
  title: 'Teriyaki {main}'
  about: sweet, salty and lacquered; a quick, mild weeknight dinner that children love
  cuisine: Japanese
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 3
  roles:
    soy: 2 tbsp soy sauce
    mirin: 2 tbsp mirin
    sake: 2 tbsp sake | water
    sugar: 1 tbsp sugar | honey
    ginger: 5 g ginger, grated | none
    main (pan-fry): 340 g chicken thigh | chicken breast | sirloin steak | pork chop | shrimp | firm tofu | tempeh | eggplant
    oil: 2 tsp vegetable oil
    seeds: 1 tsp sesame seed | none
    side: use steamed rice | use @starch-side | none
    greens: use steamed greens with soy | use @vegetable-side | none
  steps: |
    Stir {soy,mirin,sake,sugar,ginger} in a cup until dissolved.
    Heat {oil} in a frying pan on medium-high. {batches:4} Fry {main} for {main.half} a side, until {main.done}. Blot the pan with kitchen paper, or the glaze will slide off.
    Pour the sauce over {main} and bubble on medium for 3 minutes, turning and basting, until it shines. [main is poultry:Slice {main} thickly.][main is red-meat:Slice {main} across the grain.] Spoon the glaze over. Sprinkle with {seeds}.

- name: Teriyaki salmon
  aka: [salmon teriyaki, teriyaki salmon bowl]
  title: 'Teriyaki {fish}'
  about: glossy, sweet-savoury and just cooked; a fast, healthy fish supper
  cuisine: Japanese
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 3
  roles:
    fish (pan-fry): 2 fillet salmon | trout | yellowtail | mackerel | tuna steak | cod
    starch: 2 tsp cornstarch | none
    oil: 2 tsp vegetable oil
    soy: 2 tbsp soy sauce
    mirin: 2 tbsp mirin
    sake: 1 tbsp sake | water
    sugar: 2 tsp sugar | honey
    top: 1 green onion, sliced | 1 tsp sesame seed | none
    side: use steamed rice | use boiled noodles | use @starch-side | none
    greens: use steamed greens with soy | use @vegetable-side | use cucumber salad | none
  steps: |
    Dry {fish} well[ and dust with {starch}, which holds the glaze]. Fry in {oil} in a nonstick pan on medium-high for {fish.half} a side, until {fish.done}. Lift onto a plate and wipe the pan.
    Boil {soy,mirin,sake,sugar} in the pan on medium for 2 minutes, until foaming and syrupy.
    Off the heat, return {fish} and spoon the glaze over until coated. Scatter with {top}.

- name: Chicken katsu curry
  aka: [katsu curry, katsu kare]
  title: '{main} katsu curry'
  about: a crunchy cutlet under smooth, mild, sweetish curry sauce; big Japanese comfort food
  cuisine: Japanese
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 1 tbsp vegetable oil
    onion: 1 onion, chopped | none
    carrot: 2 carrot, thinly sliced
    garlic: 2 clove garlic, chopped | none
    curry: 1.5 tbsp curry powder
    thickener: 2 tbsp all-purpose flour, for the sauce
    stock: 550 ml chicken stock
    soy: 1 tbsp soy sauce
    honey: 2 tsp honey
    main: 560 g chicken breast, in 1.5 cm cutlets | pork loin | firm tofu, in 1.5 cm slabs | 400 g eggplant, in 1 cm slices
    salt: 0.5 tsp salt
    flour: 3 tbsp all-purpose flour, for coating
    egg: 1 egg, beaten | 5 tbsp soy milk
    panko: 90 g panko
    fryer: 5 tbsp vegetable oil, for frying
    side: use steamed rice | use cauliflower rice | none
  steps: |
    Soften {onion,carrot} in {oil} in a saucepan on medium for 6 minutes, until turning gold. Stir in {garlic,curry,thickener} for 1 minute.
    leave: Gradually add {stock}, then {soy,honey}. Simmer on low for 15 minutes, until the vegetables crush easily.
    meanwhile: Season {main} with {salt}. Coat in {flour}, then {egg}, then {panko}, pressing firmly.
    Heat {fryer} in a wide frying pan on medium. {batches:4} Fry the cutlets for 4 minutes a side, until deep golden and {main.safe}. Drain on a rack.
    Blend the sauce until smooth and warm it through. Cut the cutlets into strips and pour the sauce over one end, so that the rest stays crisp.

- name: Ramen
  aka: [shoyu ramen, chicken ramen, ramen noodle soup]
  title: '{main} shoyu ramen'
  about: springy noodles in a clear, savoury broth; a steaming bowl for a rainy night
  cuisine: Japanese
  kind: soup
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    stock: 900 ml chicken stock | pork stock
    dried: 3 dried shiitake | 1 kombu | none
    ginger: 15 g ginger, sliced | none
    garlic: 2 clove garlic, crushed | none
    eggs: 2 eggs | none
    main (pan-fry): 250 g chicken thigh | chicken breast | pork tenderloin | sirloin steak | shrimp | firm tofu
    oil: 2 tsp vegetable oil
    soy: 2.5 tbsp soy sauce
    mirin: 1 tbsp mirin
    noodles (boil): 170 g ramen noodles
    veg (simmer, 2): 120 g spinach | @vegetable | none
    onion: 2 green onion, sliced | none
    nori: 1 sheet nori, halved | none
  steps: |
    leave: Bring {stock,dried,ginger,garlic} to a simmer in a saucepan. Cover and keep on low for 20 minutes, until fragrant.
    meanwhile: Boil {eggs} for 7 minutes, until the whites are firm, then cool under the tap, peel and halve.
    meanwhile: Fry {main} in {oil} in a frying pan on medium-high for {main.half} a side, until {main.done}. Off the heat, turn in {mirin} and {soy/3}[main is poultry:, then slice][main is red-meat:, then slice].
    Strain the broth back into its pan and add {soy} and the glaze from the frying pan. {cook veg}
    Boil {noodles} separately for {noodles.time}, until springy. Drain into deep bowls, ladle on the broth and arrange {main,eggs,onion,nori} on top.

- name: Sushi rolls
  aka: [sushi, maki, california roll, california rolls, maki rolls]
  title: '{filling} sushi rolls'
  about: cool, fresh and fun to roll together; a light meal or party platter
  cuisine: Japanese
  kind: rice
  meals: [lunch, dinner]
  serves: 3
  prep: 20
  roles:
    rice!: 300 g short-grain rice, rinsed until the water runs clear
    water: 380 ml water
    vinegar: 3 tbsp rice vinegar
    sugar: 1.5 tbsp sugar
    salt: 0.75 tsp salt
    nori: 6 sheet nori
    filling: 200 g imitation crab, in strips | smoked salmon | cooked shrimp, halved | canned tuna, drained | smoked tofu
    mayo: 2 tbsp mayonnaise | spicy mayonnaise | cream cheese | none
    avocado: 1 avocado, sliced | mango | none
    cucumber: 0.5 cucumber, in long strips | 1 carrot, in matchsticks | none
    soy: 2 tbsp soy sauce
    wasabi: 1 tsp wasabi | none
    ginger: 30 g pickled ginger | none
  steps: |
    leave: Bring {rice,water} to the boil in a saucepan, cover and cook on low for 12 minutes, until the water is absorbed. Leave covered, off the heat, for 10 minutes.
    rest: Dissolve {sugar,salt} in {vinegar} and fold through {rice} on a tray. Cool under a damp cloth for 20 minutes.
    Lay {nori} shiny side down on a mat, a sheet at a time. With wet hands, spread with a thin layer of {rice}, leaving the far 2 cm bare.
    Lay {filling,mayo,avocado,cucumber} in a line across the near third. Roll up firmly and dampen the bare edge to seal.
    Cut each roll into six with a wet knife. Serve with {soy,wasabi,ginger}.

- name: Miso soup
  aka: [miso shiru, tofu miso soup]
  about: light, savoury and soothing; a small, quick bowl for breakfast or beside a meal
  cuisine: Japanese
  kind: soup
  meals: [breakfast, snack]
  serves: 2
  prep: 3
  roles:
    dashi: 600 ml dashi | kombu dashi | vegetable stock
    veg (simmer, 2): none | 100 g @mushrooms | @leafy | daikon | napa cabbage
    tofu: 170 g silken tofu, in 1 cm cubes | firm tofu | none
    wakame: 3 g wakame | none
    miso: 2 tbsp white miso | red miso
    onion: 1 green onion, finely sliced | none
  steps: |
    Heat {dashi} in a saucepan on medium for 4 minutes, until simmering. {cook veg} Add {tofu,wakame} and warm for 2 minutes, until hot through.
    Turn off the heat. Loosen {miso} in a ladleful of the broth and stir it in; boiling would dull its aroma. Scatter with {onion}.

- name: Gyoza
  aka: [japanese dumplings, pork gyoza, yaki gyoza]
  title: '{meat} gyoza'
  about: thin-skinned, garlicky and crisp-bottomed; an izakaya starter to fold with friends
  cuisine: Japanese
  kind: dumplings
  meals: [lunch, dinner, snack]
  serves: 3
  prep: 30
  roles:
    cabbage: 250 g cabbage, very finely chopped
    salt: 0.5 tsp salt
    meat: 300 g ground pork | ground chicken | shrimp, peeled and chopped | shiitake mushroom, finely chopped
    chives: 20 g chives, chopped | green onion | none
    garlic: 2 clove garlic, grated | none
    ginger: 10 g ginger, grated | none
    soy: 3 tbsp soy sauce
    starch: 2 tsp potato starch | cornstarch
    wrappers: 30 dumpling wrapper
    oil: 1.5 tbsp vegetable oil
    water: 200 ml water
    sesame: 2 tsp sesame oil | none
    vinegar: 2 tbsp rice vinegar
  steps: |
    Scrunch {cabbage} with {salt} until limp, then squeeze out the liquid. Knead with {meat,chives,garlic,ginger,starch,soy/3} until it holds together.
    Put a teaspoonful on each of {wrappers}, wet the edges and fold into half-moons, pleating one side only so that they stand.
    {batches:2} Set the parcels in rows in {oil} in a nonstick pan on medium-high and fry for 2 minutes, until browned below. Standing back, add enough of {water} to cover the base, put on a lid and steam for 5 minutes, until translucent and {meat.safe}. Uncover[, drizzle with {sesame}] and fry for 2 minutes, until dry and crisp.
    Turn out crisp side up. Mix {soy} with {vinegar} for dipping.

- name: Japanese curry
  aka: [kare raisu, curry rice, japanese curry rice]
  title: 'Japanese {meat} curry'
  about: thick, mild and gently sweet with chunky vegetables; cosy family food that reheats well
  cuisine: Japanese
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    meat (braise): 550 g chicken thigh, in 3 cm pieces | beef chuck | pork shoulder | firm tofu | mushroom
    oil: 1 tbsp vegetable oil
    onion: 2 onion, in wedges | none
    stock: 800 ml chicken stock | beef stock
    apple: 0.5 apple, grated | none
    carrot: 2 carrot, in 2 cm chunks | none
    potato: 350 g potato, in 3 cm chunks | sweet potato | kabocha squash
    butter: 40 g butter
    flour: 4 tbsp all-purpose flour
    curry: 2 tbsp curry powder
    masala: 1 tsp garam masala | none
    soy: 1.5 tbsp soy sauce
    ketchup: 1 tbsp ketchup
    side: use steamed rice | use boiled noodles | none
  steps: |
    Fry {meat,onion} in {oil} in a large pot on medium-high for 7 minutes, until browned in places.
    leave: Add {stock,apple}. [meat not red-meat: Put in {carrot,potato}. ]Cover and simmer on low for {meat.time}, until {meat} {meat.is} {meat.done}.
    meanwhile: Stir {butter,flour} in a small pan on medium-low for 8 minutes, until light brown. Off the heat, stir in {curry,masala}.
    [meat is red-meat: Add {carrot,potato} to the pot and simmer for 15 minutes, until nearly tender.]
    Thin the spiced roux with a ladle of the broth and stir it into the pot with {soy,ketchup}. Simmer for 8 minutes, until thick and glossy and {potato} {potato.is} soft.

- name: Chicken katsu
  aka: [katsu, katsu chicken]
  title: '{main} katsu'
  about: a juicy cutlet in a shaggy, crunchy crust, with a fruity brown sauce
  cuisine: Japanese
  kind: fried
  meals: [lunch, dinner]
  serves: 2
  prep: 12
  roles:
    cabbage: 150 g cabbage, shaved very finely | none
    main: 300 g chicken breast, in 1.5 cm cutlets | chicken thigh | pork loin | pork chop | firm tofu, in 1.5 cm slabs
    salt: 0.25 tsp salt
    flour: 2 tbsp all-purpose flour
    egg: 1 egg, beaten | 4 tbsp soy milk
    panko: 50 g panko
    oil: 4 tbsp vegetable oil
    sauce: 3 tbsp tonkatsu sauce | 2 tbsp ketchup + 1 tbsp Worcestershire sauce
    side: use steamed rice | none
  steps: |
    Put {cabbage} in very cold water to crisp. Season {main} with {salt}, dust with {flour}, dip in {egg} and press into {panko}.
    Heat {oil} in a frying pan on medium until a crumb sizzles. {batches:2} Fry {main} for 4 minutes a side, until golden brown and {main.safe}.
    Stand the cutlets on a rack for 2 minutes, then cut into thick strips and drizzle with {sauce}. Drain {cabbage} well and heap alongside.

- name: Miso ramen
  aka: [spicy miso ramen, sapporo ramen]
  title: 'Miso ramen with {meat}'
  about: rich, cloudy, nutty and a little spicy; a fast, warming winter noodle bowl
  cuisine: Japanese
  kind: soup
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    meat (stir-fry): 180 g ground pork | ground chicken | shiitake mushroom | firm tofu
    sesame: 1 tbsp sesame oil | vegetable oil
    garlic: 2 clove garlic, grated | none
    ginger: 10 g ginger, grated | none
    chili: 1 tsp doubanjiang | chili crisp | none
    stock: 800 ml chicken stock
    veg (simmer, 3): 100 g corn + 100 g bean sprouts | @vegetable | none
    miso: 2.5 tbsp white miso | red miso
    paste: 1 tbsp tahini | none
    noodles (boil): 170 g ramen noodles | udon noodles
    onion: 2 green onion, sliced | none
  steps: |
    Fry {meat} in {sesame} in a deep saucepan on medium-high for {meat.time}, until {meat.done}. Stir in {garlic,ginger,chili} for 30 seconds.
    Add {stock}, scrape the bottom and simmer on medium for 4 minutes. {cook veg} Off the heat, whisk in {miso,paste} until the broth turns creamy.
    Boil {noodles} in another pan for {noodles.time}, until still a little firm. Drain into bowls and ladle everything over. Top with {onion}.

- name: Miso salmon
  aka: [miso glazed salmon, miso cod, miso black cod]
  title: 'Miso-glazed {fish}'
  about: buttery fish under a sweet, caramelised crust; elegant, healthy and almost no work
  cuisine: Japanese
  kind: roast
  meals: [lunch, dinner]
  serves: 2
  prep: 3
  roles:
    miso: 2 tbsp white miso
    mirin: 1.5 tbsp mirin
    sugar: 2 tsp sugar | honey
    fish (roast): 2 fillet salmon | black cod | cod | trout | mackerel
    seeds: 1 tsp sesame seed | none
    side: use steamed rice | use @starch-side | none
    greens: use sesame greens | use @vegetable-side | use cucumber salad | none
  steps: |
    oven: 220
    rest: Mix {miso,mirin,sugar}, spread over {fish} and leave for 10 minutes.
    leave: Scrape any thick patches off {fish}, as they would burn. Roast on a lined tray on the top shelf for {fish.time}, until browned at the edges and {fish.safe}. Sprinkle with {seeds}.

- name: Yakisoba
  aka: [japanese fried noodles, yaki soba]
  title: '{main} yakisoba noodles'
  about: tangy, sweet and griddled; quick festival street noodles with plenty of vegetables
  cuisine: Japanese
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    worcester: 2 tbsp Worcestershire sauce
    oyster: 1 tbsp oyster sauce
    ketchup: 1 tbsp ketchup
    soy: 2 tsp soy sauce
    noodles (boil): 160 g ramen noodles
    oil: 1.5 tbsp vegetable oil
    main (stir-fry): 200 g pork shoulder | 150 g pork belly | 220 g chicken thigh | 220 g shrimp | 220 g flank steak | 220 g firm tofu
    veg (stir-fry, 3): 200 g cabbage + 1 carrot | @vegetable
    onion: 0.5 onion, sliced | none
    pickle: 15 g pickled ginger | none
    nori: 1 sheet nori, crumbled | none
  steps: |
    Mix {worcester,oyster,ketchup,soy}. Boil {noodles} for {noodles.time}, until just loosened and springy, then rinse and drain.
    Stir-fry {main,onion} in {oil/2} in a wide pan on high for {main.time}, until {main.done}. {cook veg}
    Push aside, add {oil} and fry {noodles} undisturbed for 2 minutes, until crisp in spots.
    Pour on the sauce and toss for 1 minute, until it smells caramelised. Top with {pickle,nori}.

- name: Gyudon
  aka: [japanese beef bowl, beef donburi, gyu don]
  title: 'Gyudon {meat} bowl'
  about: thin, tender slices in a sweet, savoury broth; fast Japanese diner comfort
  cuisine: Japanese
  kind: bowl
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    dashi: 200 ml dashi | beef stock
    soy: 2.5 tbsp soy sauce
    mirin: 2 tbsp mirin
    sugar: 1 tbsp sugar
    onion: 1 onion, thinly sliced | 150 g mushrooms, sliced
    meat: 280 g ribeye steak, sliced paper-thin | sirloin steak | pork loin
    pickle: 20 g pickled ginger | none
    side: use steamed rice | use cauliflower rice
  steps: |
    Simmer {onion} with {dashi,soy,mirin,sugar} in a covered frying pan on medium for 6 minutes, until soft and stained brown.
    Add {meat} a slice at a time. Simmer gently, uncovered, for 4 minutes, skimming any foam, until {meat.safe}.
    Spoon over {side} in deep bowls, with plenty of the broth. Top with {pickle}.

- name: Karaage
  aka: [japanese fried chicken, chicken karaage]
  title: '{main} karaage'
  about: gingery, juicy and extra crunchy; twice-fried Japanese bar food for sharing
  cuisine: Japanese
  kind: fried
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 10
  roles:
    main: 650 g chicken thigh, in 4 cm pieces | chicken breast | firm tofu, pressed and torn into chunks
    soy: 3 tbsp soy sauce
    sake: 2 tbsp sake
    ginger: 20 g ginger, grated
    garlic: 2 clove garlic, grated | none
    starch: 90 g potato starch | cornstarch
    fryer: 750 ml vegetable oil, for deep-frying
    lemon: 1 lemon, in wedges | none
    mayo: none | 4 tbsp mayonnaise
    side: use steamed rice | none
    salad: none | use @salad-side
  steps: |
    rest: Mix {main} with {soy,sake,ginger,garlic} and chill for 20 minutes.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 160 °C. Drain {main}, discarding the marinade, and roll each piece in {starch}.
    {batches:2} Fry {main} for 4 minutes, until pale gold. Lift onto a rack.
    Let the fat reach 190 °C and fry again for 2 minutes, until deep brown, crackly and {main.safe}. Drain on the rack. Add {lemon,mayo} to the plates.

- name: Yaki udon
  aka: [udon stir-fry, stir-fried udon]
  title: '[{main} ]yaki udon'
  about: thick, chewy noodles in a buttery, savoury glaze; dinner in a quarter of an hour
  cuisine: Japanese
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    noodles: 400 g udon noodles
    oil: 1.5 tbsp vegetable oil
    main (stir-fry): none | 220 g chicken thigh | pork belly | flank steak | shrimp | firm tofu
    veg (stir-fry, 3): 150 g shiitake mushroom + 200 g cabbage + 1 carrot | @vegetable | kimchi
    soy: 2.5 tbsp soy sauce
    mirin: 2 tbsp mirin
    butter: 15 g butter | none
    onion: 2 green onion, sliced | none
    top: 2 tsp sesame seed | 3 g bonito flakes | none
  steps: |
    Cover {noodles} with boiling water for 1 minute, tease apart and drain.
    Heat {oil} in a wok on high. {cook main,veg}
    Add {noodles} and fry for 2 minutes, until lightly scorched. Toss with {soy,mirin,butter} for 1 minute, until absorbed. Scatter with {onion,top}.

- name: Tempura
  aka: [shrimp tempura, prawn tempura]
  title: '[{main} and ]{veg} tempura'
  about: feather-light, lacy and crisp, with a warm dipping broth; best straight from the pan
  cuisine: Japanese
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    dashi: 180 ml dashi
    soy: 3 tbsp soy sauce
    mirin: 3 tbsp mirin
    fryer: 1000 ml vegetable oil, for deep-frying
    egg: 1 egg, cold | none
    water: 220 ml sparkling water, very cold | water
    flour: 140 g all-purpose flour
    veg: 300 g sweet potato, in 5 mm slices | kabocha squash | zucchini | eggplant | broccoli, in small florets | shiitake mushroom, stems removed
    main: 400 g shrimp, peeled and patted dry | squid, in rings | cod, in strips | none
    side: use steamed rice | use boiled noodles | none
  steps: |
    Simmer {dashi,soy,mirin} in a small pan on medium for 2 minutes and set aside for dipping.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 175 °C. Only then stir {egg,water,flour} together with a few strokes; lumps keep the batter light.
    {batches:2} Dip {veg} in the batter and fry for 3 minutes, until tender inside a pale, crisp coat. Drain on a rack and skim out the scraps.
    [{batches:2} Dip {main} and fry for 2 minutes, until crisp and {main.safe}. Eat at once, with the dip.]

- name: Oyakodon
  aka: [chicken and egg bowl, oyako donburi]
  title: 'Oyakodon {main} and egg bowl'
  about: soft, sweet-savoury and soothing; a gentle Japanese rice bowl from one small pan
  cuisine: Japanese
  kind: bowl
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    dashi: 180 ml dashi | chicken stock
    soy: 2 tbsp soy sauce
    mirin: 2 tbsp mirin
    sugar: 2 tsp sugar
    onion: 0.5 onion, thinly sliced | none
    main: 250 g chicken thigh, in 2 cm pieces | chicken breast | firm tofu, in 2 cm cubes | mushrooms, sliced
    eggs: 4 eggs, barely beaten
    top: 1 green onion, sliced | none
    spice: 1 pinch shichimi togarashi | none
    side: use steamed rice
  steps: |
    Bring {dashi,soy,mirin,sugar,onion} to a simmer in a {size} frying pan on medium. Add {main} and cook for 8 minutes, turning once, until {main.safe}.
    Pour in {eggs} in a spiral. Cover and cook on low for 2 minutes, without stirring, until softly set.
    Slide onto {side} in deep bowls, with all the broth. Sprinkle with {top,spice}.

- name: Okonomiyaki
  aka: [japanese cabbage pancake, cabbage pancake, japanese savory pancake]
  title: 'Okonomiyaki cabbage pancake[ with {meat}]'
  about: crisp outside, tender within and zigzagged with sauce; thrifty Osaka street food
  cuisine: Japanese
  kind: fritters
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    flour: 110 g all-purpose flour
    powder: 0.5 tsp baking powder
    dashi: 120 ml dashi | water
    salt: 0.25 tsp salt
    eggs: 3 eggs
    cabbage: 350 g cabbage, finely chopped | coleslaw mix
    onion: 3 green onion, sliced | none
    oil: 1 tbsp vegetable oil
    meat: 100 g pork belly, very thinly sliced | bacon | shrimp, peeled and chopped | none
    sauce: 3 tbsp tonkatsu sauce | 2 tbsp ketchup + 1 tbsp Worcestershire sauce
    mayo: 1.5 tbsp mayonnaise
    top: 3 g bonito flakes | 1 sheet nori, crumbled | none
  steps: |
    Whisk {flour,powder,salt,dashi,eggs} to a batter and fold in {cabbage,onion}.
    Heat {oil} in a large frying pan on medium. Spoon in the mixture as a wide round 2 cm thick, without pressing; what does not fit makes the next one. Lay {meat} on top.
    {batches:2} Cover and cook for 6 minutes, until browned below. Flip with two spatulas and cook for 6 minutes more, until set in the middle[ and {meat} {meat.is} {meat.safe}].
    Turn over onto plates, spread with {sauce} and zigzag with {mayo}. Scatter with {top}.

- name: Yakitori
  aka: [chicken yakitori, japanese chicken skewers, negima]
  title: '{main} yakitori skewers'
  about: smoky, sweet and sticky little skewers; Japanese bar food for the grill or barbecue
  cuisine: Japanese
  kind: skewers
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 15
  roles:
    soy: 5 tbsp soy sauce
    mirin: 5 tbsp mirin
    sake: 3 tbsp sake | water
    sugar: 1.5 tbsp brown sugar
    main (grill): 650 g chicken thigh, in 2.5 cm pieces | chicken breast, in 2.5 cm pieces | salmon, in 3 cm cubes | firm tofu, in 3 cm cubes
    veg: 8 green onion, in 3 cm lengths | 150 g shishito pepper | 200 g shiitake mushroom, halved | none
    oil: 2 tsp vegetable oil
    spice: 0.5 tsp shichimi togarashi | none
    side: use steamed rice | none
    salad: use cucumber salad | use @salad-side | none
  steps: |
    leave: Simmer {soy,mirin,sake,sugar} in a small pan on medium for 8 minutes, until reduced by half. Set a few spoonfuls aside for the table.
    meanwhile: Thread {main,veg} snugly onto metal or soaked wooden skewers and brush with {oil}.
    Grill the skewers on high for {main.time}, turning often and brushing with the glaze once the surface has browned, until {main.done}.
    Drizzle with the glaze that you set aside, using a clean spoon. Dust with {spice}.

- name: Onigiri
  aka: [rice balls, japanese rice balls, omusubi]
  title: '{filling} onigiri rice balls'
  about: plain, salty and portable with a hidden filling; a lunchbox or picnic snack
  cuisine: Japanese
  kind: bites
  meals: [breakfast, lunch, snack]
  serves: 3
  prep: 12
  roles:
    rice!: 250 g short-grain rice, rinsed
    water: 330 ml water
    filling: 120 g canned tuna, drained | hot-smoked salmon, flaked | cooked chicken, chopped | 80 g kimchi, chopped
    mayo: 2 tbsp mayonnaise | none
    soy: 1 tsp soy sauce
    salt: 0.5 tsp salt
    nori: 2 sheet nori, in wide strips
    seeds: 2 tsp sesame seed | furikake | none
  steps: |
    leave: Bring {rice,water} to the boil in a small pan. Cover and cook on low for 12 minutes, until the water is absorbed, then steam off the heat for 10 minutes.
    meanwhile: Mix {filling} with {mayo,soy}.
    When you can handle {rice}, wet your hands and rub them with {salt}. Divide into handfuls (two for each serving), bury a spoonful of filling in each and press gently into a triangle.
    Dip the edges in {seeds}. Wrap in {nori} just before eating. Keep cold if packing for later.

- name: Udon noodle soup
  aka: [udon soup, kake udon, kitsune udon]
  title: '{main} udon soup'
  about: fat, chewy noodles in a clear, gentle broth; a quick, light, calming lunch
  cuisine: Japanese
  kind: soup
  meals: [lunch, dinner]
  serves: 2
  prep: 4
  roles:
    dashi: 800 ml dashi
    soy: 2 tbsp soy sauce
    mirin: 2 tbsp mirin
    main (simmer): 100 g tofu puff, halved | 250 g firm tofu | 250 g chicken breast | 220 g shrimp
    veg (simmer, 2): 100 g shiitake mushroom + 100 g spinach | @vegetable | none
    noodles (boil): 400 g udon noodles | 180 g soba noodles
    onion: 2 green onion, sliced | none
    spice: 1 pinch shichimi togarashi | none
  steps: |
    Bring {dashi,soy,mirin} to a gentle simmer in a saucepan on medium. {cook main,veg}
    Boil {noodles} in a second pan for {noodles.time}, until {noodles.sign}; cooked apart, they leave the broth clear.
    Drain into warm bowls and ladle the soup over. Finish with {onion,spice}.
