# Model-written.
- name: White sandwich loaf
  aka: [homemade bread, white loaf, sandwich bread, basic bread]
  about: soft, even slices with a golden crust; an everyday loaf for a first-time baker
  cuisine: British
  kind: bread
  meals: [snack]
  serves: 12
  prep: 15
  bake: true
  batch: true
  roles:
    flour: 500 g bread flour | all-purpose flour
    yeast: 7 g instant yeast
    salt: 1.5 tsp salt
    sugar: 2 tsp sugar | honey | none
    water: 320 ml water, lukewarm
    butter: 30 g butter, soft | 2 tbsp olive oil
    seeds (raw): none | 50 g @seeds
  steps: |
    Mix {flour,yeast,salt,sugar,seeds} with {water,butter}. Knead for 10 minutes, until a piece stretches thin without tearing.
    rest: Cover and leave somewhere warm for 75 minutes, until doubled.
    rest: Flatten, roll up tightly and set seam down in a lined 23 × 13 cm loaf tin. Cover and leave for 50 minutes, until 2 cm above the rim.
    oven: 210
    leave: Bake for 32–35 minutes, until well browned and hollow-sounding underneath.
    rest: Cool on a rack for 1 hour.

- name: No-knead bread
  aka: [Dutch oven bread, artisan bread, crusty loaf]
  title: 'No-knead[ {extra}] bread'
  about: crackling crust and open, chewy crumb; a bakery loaf from time rather than effort
  cuisine: American
  kind: bread
  meals: [snack]
  serves: 10
  prep: 10
  bake: true
  batch: true
  roles:
    flour: 450 g bread flour | 300 g bread flour + 150 g whole wheat flour
    salt: 1.5 tsp salt
    yeast: 0.25 tsp instant yeast
    water: 345 ml water
    extra: none | 100 g Kalamata olives, chopped | 90 g walnuts, chopped | 120 g cheddar, diced | 1 tbsp rosemary, chopped
  steps: |
    rest: Stir {flour,salt,yeast,water,extra} to a shaggy dough. Cover and leave at room temperature for 14 hours, until dotted with bubbles.
    rest: With wet hands, fold the edges to the centre to make a ball. Set seam down on baking paper, cover and leave for 1 hour.
    oven: 230
    Heat a lidded cast-iron pot in the oven for 20 minutes. Wearing oven gloves, lower in the dough on its paper and slash the top.
    leave: Bake covered for 30 minutes, then uncovered for 15 minutes, until dark brown.
    rest: Cool for 1 hour before cutting.

- name: Sourdough loaf
  aka: [homemade sourdough, country loaf]
  about: tangy, chewy and deeply crusted; a slow weekend project for a lively starter
  cuisine: French
  kind: bread
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    starter: 100 g sourdough starter, fed and bubbly
    water: 350 ml water, lukewarm
    flour: 500 g bread flour | 400 g bread flour + 100 g whole wheat flour
    salt: 1.75 tsp salt
    dust: 1 tbsp rice flour, for dusting
  steps: |
    rest: Mix {starter,water,flour,salt}. Cover and leave somewhere warm for 6 hours, stretching and folding the dough four times early on, until risen by half and jiggly.
    rest: Shape into a taut ball and put seam up in a bowl lined with a cloth and {dust}. Cover and chill for 12 hours.
    oven: 240
    Heat a lidded cast-iron pot in the oven for 20 minutes. Turn the dough onto baking paper, slash deeply and, wearing oven gloves, lower it in.
    leave: Bake covered for 22 minutes, then uncovered for 20 minutes, until a deep russet brown.
    rest: Cool on a rack for 2 hours.

- name: Dinner rolls
  aka: [soft rolls, bread rolls, pull-apart rolls]
  about: fluffy, buttery and pulled apart warm; for Thanksgiving or a bowl of soup
  cuisine: American
  kind: bread
  meals: [snack]
  serves: 12
  prep: 20
  bake: true
  batch: true
  roles:
    flour: 420 g bread flour | all-purpose flour
    sugar: 2 tbsp sugar
    yeast: 7 g instant yeast
    salt: 1.25 tsp salt
    milk: 240 ml milk, lukewarm
    egg: 1 egg
    butter: 50 g butter, soft
    brush: 15 g butter, melted | garlic butter | none
  steps: |
    Mix {flour,sugar,yeast,salt,milk,egg,butter} and knead for 10 minutes, until smooth and only slightly tacky.
    rest: Cover and let rise for 75 minutes, until doubled.
    rest: Shape tight balls (one for each serving) and space in a lined 23 × 33 cm tin. Cover and leave for 45 minutes, until touching.
    oven: 180
    leave: Bake for 22–25 minutes, until golden.[ Brush the hot tops with {brush}.]

- name: Focaccia
  aka: [rosemary focaccia]
  title: '[{top} ]focaccia'
  about: dimpled, oily and crisp underneath; a no-knead bread for tearing and sharing
  cuisine: Italian
  kind: bread
  meals: [snack]
  serves: 12
  prep: 15
  bake: true
  batch: true
  roles:
    flour: 500 g bread flour
    yeast: 1.5 tsp instant yeast
    salt: 1.5 tsp salt
    water: 400 ml water, lukewarm
    oil: 6 tbsp extra-virgin olive oil
    top: none | 200 g cherry tomatoes, halved | 100 g Kalamata olives | 1 red onion, thinly sliced | 200 g grapes
    herb: 1 tbsp rosemary, leaves only | thyme | none
    flaky: 0.5 tsp flaky salt | none
  steps: |
    rest: Stir {flour,yeast,salt,water} to a wet dough. Cover and leave for 2 hours, folding it over itself twice with wet hands, until doubled.
    rest: Pour {oil/2} into a 23 × 33 cm tin, turn the dough in it and ease towards the corners. Cover and leave for 50 minutes, until bubbly.
    oven: 220
    Pour on {oil} and press deep dimples all over.[ Scatter with {top,herb,flaky}.]
    leave: Bake for 24–27 minutes, until deep golden. Lift onto a rack, so that the base stays crisp.

- name: Easy flatbreads
  aka: [yogurt flatbread, homemade flatbread, no-yeast flatbread]
  about: soft, blistered and quick, with no yeast; for wraps, dips and mopping up
  cuisine: Middle Eastern
  kind: bread
  meals: [snack]
  serves: 4
  prep: 12
  bake: true
  roles:
    flour: 200 g all-purpose flour | whole wheat flour
    powder: 1.5 tsp baking powder
    salt: 0.5 tsp salt
    yogurt: 170 g plain yogurt
    oil: 1 tbsp olive oil
    top: none | 2 tsp za'atar | 1 clove garlic, grated
  steps: |
    Mix {flour,powder,salt,yogurt} and knead briefly until smooth. Cut into one piece for each serving and roll each 3 mm thick on baking paper.
    {batches:1} Cook in a dry pan on medium-high for 90 seconds a side, until puffed and charred in spots.
    Brush with {oil,top} and stack in a cloth to keep soft.

- name: Naan
  aka: [garlic naan, naan bread, butter naan]
  title: '[{garlic} ]naan'
  about: pillowy, charred and buttery from a hot pan; the bread for curry night
  cuisine: Indian
  kind: bread
  meals: [snack]
  serves: 6
  prep: 20
  bake: true
  roles:
    flour: 320 g all-purpose flour
    yeast: 1.5 tsp instant yeast
    sugar: 1 tsp sugar
    salt: 1 tsp salt
    yogurt: 100 g plain yogurt
    water: 130 ml water, lukewarm
    butter: 45 g butter, melted | ghee
    garlic: 3 cloves garlic, grated | none
    herb: 2 tbsp cilantro, chopped | 1 tsp nigella seed | none
  steps: |
    Mix {flour,yeast,sugar,salt,yogurt,water,butter/3} and knead for 6 minutes, until soft and smooth.
    rest: Cover and leave for 75 minutes, until doubled.
    Cut into one piece for each serving and stretch each piece into a teardrop 5 mm thick.
    {batches:1} Cook in a dry heavy pan on high for 90 seconds a side, until bubbled and blackened in spots.
    Brush while hot with {butter,garlic,herb}.

- name: Chapati
  aka: [roti, phulka]
  title: Chapati flatbreads
  about: thin, soft and wholesome; the everyday whole wheat bread for dal
  cuisine: Indian
  kind: bread
  meals: [snack]
  serves: 4
  prep: 20
  bake: true
  roles:
    flour: 240 g whole wheat flour, finely milled
    salt: 0.5 tsp salt
    oil: 2 tsp vegetable oil
    water: 160 ml water, warm
    dust: 2 tbsp all-purpose flour, for dusting
  steps: |
    rest: Knead {flour,salt,oil,water} until soft and pliable. Cover and leave for 20 minutes.
    Divide into two pieces for each serving and roll each to 16 cm on {dust}.
    Cook one at a time in a dry pan on medium-high, turning twice and pressing the edges with a cloth, until ballooned and freckled; allow 15 minutes for them all. Stack in a towel.

- name: Pita bread
  aka: [homemade pita, pitta bread]
  about: soft rounds that balloon into pockets; warm bread for hummus and falafel
  cuisine: Middle Eastern
  kind: bread
  meals: [snack]
  serves: 8
  prep: 25
  bake: true
  roles:
    flour: 400 g bread flour | all-purpose flour
    yeast: 2 tsp instant yeast
    salt: 1.25 tsp salt
    water: 250 ml water, lukewarm
    oil: 1 tbsp olive oil
  steps: |
    Knead {flour,yeast,salt,water,oil} for 8 minutes, until elastic.
    rest: Cover and leave for 1 hour, until doubled. Roll into rounds, 5 mm thick (one for each serving) and free of creases, and leave under a cloth for 15 minutes.
    oven: 250
    {batches:4} Lay the rounds on a tray that has heated with the oven and bake for 4 minutes, until fully puffed but still pale. Wrap in a cloth.

- name: Flour tortillas
  aka: [homemade tortillas]
  about: thin, supple and spotted from the pan; fresh wraps for taco night
  cuisine: Mexican
  kind: bread
  meals: [snack]
  serves: 8
  prep: 20
  bake: true
  roles:
    flour: 280 g all-purpose flour
    salt: 0.75 tsp salt
    fat: 50 ml vegetable oil | 50 g lard | 55 g butter
    water: 160 ml water, hot
  steps: |
    rest: Rub {fat} into {flour,salt}, add {water} and knead until smooth. Shape balls (one for each serving), cover and leave for 30 minutes.
    Roll each ball to 20 cm, nearly thin enough to see through.
    {batches:1} Cook in a dry pan on medium-high for 40 seconds a side, until bubbled and spotted. Keep wrapped in a cloth.

- name: Cornbread
  aka: [skillet cornbread, corn bread]
  title: '[{extra} ]skillet cornbread'
  about: golden and crumbly with crisp, buttery edges; the side for chili and barbecue
  cuisine: American
  kind: bread
  meals: [snack]
  serves: 8
  prep: 8
  bake: true
  batch: true
  roles:
    butter: 80 g butter
    cornmeal: 170 g cornmeal
    flour: 110 g all-purpose flour | gluten-free flour
    sugar: 2 tbsp sugar | honey | none
    powder: 1.5 tsp baking powder
    soda: 0.25 tsp baking soda
    salt: 0.75 tsp salt
    buttermilk: 300 ml buttermilk
    eggs: 2 eggs
    extra: none | 100 g cheddar, grated | 2 jalapeños, chopped | 150 g corn | 80 g cheddar, grated + 2 jalapeños, chopped
  steps: |
    oven: 210
    Melt {butter} in a 25 cm ovenproof pan on medium for 3 minutes, until foaming.
    Whisk {cornmeal,flour,sugar,powder,soda,salt}. Stir in {buttermilk,eggs,extra} and all but a spoonful of the melted fat.
    leave: Scrape into the hot pan, where it should sizzle, and bake for 20–22 minutes, until golden and pulling from the sides.

- name: Irish soda bread
  aka: [soda bread, no-yeast bread]
  about: craggy, dense and tangy; a loaf within the hour, with no yeast or kneading
  cuisine: British
  kind: bread
  meals: [snack]
  serves: 10
  prep: 8
  bake: true
  batch: true
  roles:
    flour: 450 g all-purpose flour | 225 g all-purpose flour + 225 g whole wheat flour
    soda: 1 tsp baking soda
    salt: 1 tsp salt
    extra: none | 100 g raisins | 100 g cheddar, grated | 50 g pumpkin seeds
    buttermilk: 370 ml buttermilk
  steps: |
    oven: 210
    Mix {flour,soda,salt,extra} and stir in {buttermilk} until it just holds. Pat into a round 4 cm high on a lined tray and cut a deep cross.
    leave: Bake for 35–40 minutes, until brown and hollow-sounding when tapped underneath.
    rest: Cool under a cloth for 15 minutes.

- name: Scones
  aka: [English scones, cream tea scones, fruit scones]
  title: '[{fruit} ]scones'
  about: tall, light and crumbly; warm from the oven for afternoon tea
  cuisine: British
  kind: bread
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 15
  bake: true
  batch: true
  roles:
    flour: 350 g all-purpose flour
    powder: 4 tsp baking powder
    sugar: 45 g caster sugar
    butter: 85 g butter, cold and diced
    fruit (raw): none | 80 g @dried-fruit | 110 g blueberries | 80 g chocolate chip
    zest: none | 2 tsp lemon zest | 2 tsp orange zest
    milk: 190 ml milk
    glaze: 1 tbsp milk, for glazing
    top: 120 g strawberry jam + 120 g clotted cream | none
  steps: |
    oven: 220
    Mix {flour,powder,sugar} and rub in {butter} until sandy.[ Add {fruit,zest}.] Cut in {milk} with a table knife.
    Pat 3 cm thick and stamp out rounds of 6 cm, without twisting. Set on a lined tray and glaze the tops with {glaze}.
    leave: Bake for 12–14 minutes, until well risen and golden.[ Split while warm and spread with {top}.]

- name: Buttermilk biscuits
  aka: [Southern biscuits, American biscuits, flaky biscuits]
  title: '[{extra} ]buttermilk biscuits'
  about: tall, flaky and buttery; hot Southern bread for breakfast or supper
  cuisine: American
  kind: bread
  meals: [snack]
  serves: 8
  prep: 15
  bake: true
  batch: true
  roles:
    flour: 300 g all-purpose flour
    powder: 1 tbsp baking powder
    salt: 0.75 tsp salt
    butter: 115 g unsalted butter, frozen and grated
    extra: none | 100 g cheddar, grated | 3 tbsp chives, snipped
    buttermilk: 210 ml buttermilk, cold
  steps: |
    oven: 220
    Toss {flour,powder,salt} with {butter,extra}. Stir in {buttermilk} to a ragged dough.
    Pat flat and fold in three, then do so twice more to build layers. Pat 2.5 cm thick and cut straight down into squares (one for each serving).
    leave: Set close together on a lined tray and bake for 15–17 minutes, until tall and golden.

- name: Cinnamon rolls
  aka: [cinnamon buns, cinnamon swirls]
  about: soft, gooey spirals under tangy icing; a warm, indulgent Christmas morning bake
  cuisine: American
  kind: bread
  taste: sweet
  meals: [snack, breakfast]
  serves: 12
  prep: 30
  bake: true
  batch: true
  roles:
    flour: 500 g all-purpose flour
    sugar: 50 g sugar
    yeast: 7 g instant yeast
    salt: 1 tsp salt
    milk: 250 ml milk, lukewarm
    egg: 1 egg
    butter: 150 g butter, soft
    brown: 150 g brown sugar
    cinnamon: 2 tbsp ground cinnamon | 1.5 tbsp ground cinnamon + 2 tsp ground cardamom
    extra (raw): none | 80 g @nuts | 90 g @dried-fruit
    icing: 90 g cream cheese + 110 g powdered sugar | 120 g powdered sugar + 1.5 tbsp orange juice | none
  steps: |
    Mix {flour,sugar,yeast,salt,milk,egg,butter/2} and knead for 10 minutes, until glossy and stretchy.
    rest: Cover and leave for 90 minutes, until doubled.
    Roll to 30 × 45 cm, spread with {butter} and sprinkle with {brown,cinnamon,extra}. Roll up from a long side and cut into slices, one for each serving.
    rest: Arrange in a lined 23 × 33 cm tin, cover and leave for 45 minutes, until puffy.
    oven: 180
    leave: Bake for 24–27 minutes, until the tops are golden and the middle ones are no longer doughy.[ Beat {icing} together and spread on while warm.]

- name: Bagels
  aka: [homemade bagels, New York bagels]
  about: shiny, dense and chewy, boiled then baked; a weekend project for brunch
  cuisine: American
  kind: bread
  meals: [snack]
  serves: 8
  prep: 25
  bake: true
  batch: true
  roles:
    flour: 500 g bread flour
    yeast: 1.5 tsp instant yeast
    salt: 1.5 tsp salt
    water: 290 ml water, lukewarm
    malt: 2 tbsp malt extract | honey | brown sugar
    top: 2 tbsp sesame seeds | poppy seeds | everything bagel seasoning | none
  steps: |
    Knead {flour,yeast,salt,water,malt/2} for 12 minutes, until stiff and satiny.
    rest: Cover and leave for 75 minutes. Shape balls (one for each serving), poke a 4 cm hole through each and leave covered on a lined tray for 20 minutes.
    oven: 220
    {batches:3} Simmer the rings in a wide pot of water with {malt} on medium-high for 45 seconds a side, until swollen. Drain onto the tray[ and sprinkle with {top}].
    leave: Bake for 20–22 minutes, until glossy and deep golden.

- name: Soft pretzels
  aka: [homemade pretzels, Brezeln]
  about: dark, chewy and salty knots; warm beer-hall food for game day
  cuisine: German
  kind: bread
  meals: [snack]
  serves: 8
  prep: 30
  bake: true
  batch: true
  roles:
    flour: 500 g bread flour
    yeast: 7 g instant yeast
    sugar: 1 tbsp brown sugar
    salt: 1 tsp salt
    water: 295 ml water, lukewarm
    butter: 35 g butter, soft
    soda: 3 tbsp baking soda, for boiling
    top: 1 tsp flaky salt | 1 tbsp sesame seeds
  steps: |
    Knead {flour,yeast,sugar,salt,water,butter} for 8 minutes, until firm and smooth.
    rest: Cover and let rise for 1 hour.
    oven: 220
    Roll into ropes of 55 cm (one for each serving). Curve each into a U, twist the ends twice and press them onto the bend.
    {batches:2} Dip in a large pot of simmering water with {soda} for 30 seconds, until puffy. Drain onto lined trays and sprinkle with {top}.
    leave: Bake for 13–15 minutes, until deep brown.

- name: Challah
  aka: [braided bread, Shabbat bread]
  about: a glossy, golden braid, soft and slightly sweet; the loaf for Shabbat and holidays
  cuisine: Eastern European
  kind: bread
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    flour: 500 g bread flour
    yeast: 7 g instant yeast
    salt: 1.5 tsp salt
    water: 170 ml water, lukewarm
    eggs: 2 eggs
    honey: 60 g honey
    oil: 60 ml vegetable oil
    raisins: none | 90 g raisins
    glaze: 1 egg yolk, for glazing
    seeds: none | 1 tbsp sesame seeds | 1 tbsp poppy seeds
  steps: |
    Mix {flour,yeast,salt,water,eggs,honey,oil,raisins} and knead for 10 minutes, until supple.
    rest: Cover and leave for 2 hours, until doubled.
    rest: Roll three ropes of 40 cm, braid loosely on a lined tray and tuck the ends under. Cover and leave for 1 hour, until a dent fills slowly.
    oven: 180
    leave: Brush with {glaze}[ and sprinkle with {seeds}]. Bake for 30–35 minutes, until deep brown, even in the creases.

- name: Pão de queijo
  aka: [Brazilian cheese bread]
  title: Pão de queijo cheese puffs
  about: crisp little puffs, stretchy inside; a warm, cheesy, gluten-free snack
  cuisine: Latin American
  kind: bread
  meals: [snack]
  serves: 8
  prep: 15
  bake: true
  roles:
    milk: 160 ml milk
    oil: 60 ml vegetable oil
    salt: 0.5 tsp salt
    starch: 250 g tapioca starch
    egg: 1 egg
    cheese: 80 g parmesan, grated + 80 g mozzarella, grated | 160 g cheddar, grated
  steps: |
    oven: 200
    Bring {milk,oil,salt} to the boil on medium for 3 minutes, until it rises, and beat into {starch}. Cool for 5 minutes, then work in {egg,cheese}.
    leave: Roll 3 cm balls with wet hands and bake on a lined tray for 20 minutes, until puffed and speckled gold.
