# Model-written.
- name: Chocolate cake
  aka: [chocolate layer cake, chocolate fudge cake, devil's food cake]
  about: dark, moist layers under fudgy frosting; the rich birthday cake for chocolate lovers
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    flour: 220 g all-purpose flour | gluten-free flour
    sugar: 350 g sugar
    cocoa: 70 g cocoa powder
    powder: 1.5 tsp baking powder
    soda: 1.5 tsp baking soda
    salt: 0.75 tsp salt
    eggs: 2 eggs
    milk: 240 ml buttermilk
    oil: 120 ml vegetable oil
    flavour: 2 tsp vanilla extract | 1 tbsp orange zest | none
    hot: 220 ml water, boiling | 220 ml coffee, hot
    cream: 250 ml heavy cream | coconut cream
    chocolate: 250 g semisweet chocolate, chopped | dark chocolate
    top (raw): none | 150 g @berries | 50 g @nuts
  steps: |
    oven: 175
    Line two 20 cm round tins, 5 cm deep. Whisk {flour,sugar,cocoa,powder,soda,salt} in a large bowl. Beat in {eggs,milk,oil,flavour}, then stir in {hot}; the batter will be thin.
    leave: Share between the tins and bake for 33–36 minutes, until a skewer comes out clean.
    meanwhile: Heat {cream} in a saucepan on medium for 3 minutes, until steaming. Pour over {chocolate} and stir until glossy.
    rest: Cool the cakes and the ganache for 90 minutes, until it spreads in soft swirls.
    Turn out the cakes, sandwich with a third of the ganache and cover with the rest.[ Decorate with {top}.]

- name: Vanilla cake
  aka: [yellow cake, vanilla layer cake]
  about: buttery, tender layers with swirls of frosting; a classic for birthdays and parties
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 14
  prep: 30
  bake: true
  batch: true
  roles:
    butter: 170 g unsalted butter, soft
    sugar: 300 g sugar
    eggs: 3 eggs
    vanilla: 1 tbsp vanilla extract
    flour: 300 g all-purpose flour | cake flour
    powder: 2.5 tsp baking powder
    salt: 0.5 tsp salt
    milk: 240 ml milk
    frostbutter: 200 g unsalted butter, for the topping
    icing: 380 g powdered sugar
    splash: 2 tbsp milk, for the topping
    top: none | 3 tbsp sprinkles | 200 g strawberries, halved | 150 g raspberries
  steps: |
    oven: 175
    Line two 20 cm round tins. Beat {butter,sugar} for 4 minutes, until pale and fluffy, then beat in {eggs} one by one, and {vanilla/2}.
    Mix {flour,powder,salt} and fold in by thirds, alternating with {milk}.
    leave: Level in the tins and bake for 30–33 minutes, until the tops spring back.
    rest: Turn onto a rack and cool for 1 hour.
    For the topping, beat {frostbutter} until soft, then beat in {icing,splash,vanilla} until light. Spread between and over the layers.[ Finish with {top}.]

- name: Carrot cake
  aka: [carrot cake with cream cheese frosting]
  about: moist, warmly spiced and nutty under tangy frosting; for Easter or afternoon coffee
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 15
  prep: 25
  bake: true
  batch: true
  roles:
    eggs: 4 eggs
    sugar: 300 g brown sugar
    oil: 240 ml vegetable oil
    flour: 280 g all-purpose flour | gluten-free flour
    powder: 2 tsp baking powder
    soda: 1 tsp baking soda
    spice: 2 tsp ground cinnamon + 1 tsp ground ginger | 3 tsp pumpkin pie spice | none
    salt: 0.5 tsp salt
    carrots: 350 g carrots, coarsely grated
    nuts (raw): 100 g walnuts | @nuts | none
    fruit: none | 100 g raisins | 120 g canned pineapple, drained and chopped | 50 g desiccated coconut
    butter: 80 g unsalted butter, soft
    icing: 200 g powdered sugar
    cheese: 225 g cream cheese, cold | vegan cream cheese
  steps: |
    oven: 175
    Line a 23 × 33 cm tin. Whisk {eggs,sugar,oil} until smooth. Stir in {flour,powder,soda,spice,salt}, then {carrots,nuts,fruit}.
    leave: Pour into the tin and bake for 35–40 minutes, until a skewer comes out clean.
    rest: Cool in the tin for 90 minutes.
    Beat {butter,icing} until smooth, then briefly beat in {cheese}; overbeating turns it runny. Swirl over the cake.

- name: Banana bread
  aka: [banana loaf, banana cake]
  title: '[{extra} ]banana bread'
  about: moist, fragrant and easy; cosy baking that uses up overripe bananas
  cuisine: American
  kind: cake
  meals: [snack, breakfast]
  serves: 10
  prep: 10
  bake: true
  batch: true
  roles:
    bananas: 3 bananas, very ripe
    butter: 100 g butter, melted | 85 ml vegetable oil
    sugar: 140 g brown sugar
    eggs: 2 eggs | flax egg
    flour: 220 g all-purpose flour | whole wheat flour | gluten-free flour
    soda: 1 tsp baking soda
    spice: 1 tsp ground cinnamon | vanilla extract | none
    salt: 0.25 tsp salt
    extra (raw, 2): none | 90 g @nuts | 110 g chocolate chip | 130 g blueberries | 90 g @dried-fruit
  steps: |
    oven: 175
    Line a 23 × 13 cm loaf tin. Mash {bananas} well and whisk in {butter,sugar,eggs}.
    Fold in {flour,soda,spice,salt,extra}, stopping when the last dry streak goes.
    leave: Scrape into the tin and bake for 55–60 minutes, until a skewer in the crack comes out clean.
    rest: Cool for 30 minutes before slicing.

- name: Pumpkin bread
  aka: [pumpkin loaf, pumpkin cake]
  title: '[{extra} ]pumpkin bread'
  about: soft, deeply spiced and orange; an autumn loaf for a rainy afternoon
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 10
  prep: 10
  bake: true
  batch: true
  roles:
    pumpkin: 300 g pumpkin puree
    sugar: 220 g brown sugar
    oil: 120 ml vegetable oil
    eggs: 2 eggs | flax egg
    flour: 220 g all-purpose flour | gluten-free flour
    soda: 1 tsp baking soda
    spice: 1 tbsp pumpkin pie spice | 2 tsp ground cinnamon
    salt: 0.5 tsp salt
    extra (raw): none | 110 g chocolate chip | 90 g @nuts | 90 g @dried-fruit
  steps: |
    oven: 175
    Whisk {pumpkin,sugar,oil,eggs} until glossy. Sift over {flour,soda,spice,salt} and fold together.[ Add {extra}.]
    leave: Smooth into a lined 23 × 13 cm loaf tin and bake for 60–65 minutes, until a skewer shows no wet batter.
    rest: Leave in the tin for 40 minutes, so that the crumb firms.

- name: Zucchini bread
  aka: [courgette cake, zucchini loaf, zucchini cake]
  about: a moist, green-flecked cinnamon loaf; the sweet answer to a summer glut
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 10
  prep: 15
  bake: true
  batch: true
  roles:
    eggs: 2 eggs
    sugar: 180 g brown sugar
    oil: 120 ml vegetable oil
    zucchini: 250 g zucchini, coarsely grated
    flour: 220 g all-purpose flour | whole wheat flour
    powder: 1 tsp baking powder
    soda: 0.5 tsp baking soda
    spice: 1.5 tsp ground cinnamon | 1 tbsp lemon zest
    salt: 0.5 tsp salt
    extra (raw): 80 g walnuts | @nuts | chocolate chip | @dried-fruit | none
  steps: |
    oven: 175
    Beat {eggs,sugar,oil} together and stir in {zucchini}, unsqueezed. Fold in {flour,powder,soda,spice,salt,extra}.
    leave: Bake in a lined 23 × 13 cm loaf tin for 55–60 minutes, until domed and a skewer comes out clean.
    rest: Cool on a rack for 40 minutes.

- name: Lemon drizzle cake
  aka: [lemon cake, lemon loaf, drizzle cake]
  title: '{citrus}[ and {extra}] drizzle cake'
  about: sharp, sticky and buttery with a crackly top; a zesty teatime loaf
  cuisine: British
  kind: cake
  meals: [snack]
  serves: 10
  prep: 15
  bake: true
  batch: true
  roles:
    butter: 175 g butter, soft
    sugar: 175 g caster sugar
    citrus: 2 lemons, zested and juiced | 3 limes, zested and juiced | 1 orange, zested and juiced
    eggs: 3 eggs
    flour: 190 g all-purpose flour | gluten-free flour
    powder: 2 tsp baking powder
    milk: 3 tbsp milk
    extra: none | 2 tbsp poppy seeds | 120 g blueberries | 120 g raspberries
    crunch: 85 g sugar
  steps: |
    oven: 175
    Grate the zest of {citrus} into a bowl and beat with {butter,sugar} for 3 minutes, until pale. Add {eggs} one at a time, then fold in {flour,powder,milk,extra}.
    leave: Bake in a lined 23 × 13 cm loaf tin for 45–50 minutes, until golden and a skewer comes out clean.
    rest: Stir the juice with {crunch}. Prick the hot cake all over, spoon it on and cool in the tin for 45 minutes, until the top is crisp.

- name: Victoria sponge
  aka: [Victoria sandwich, sponge cake]
  about: light, buttery layers with jam and cream; the centre of a summer afternoon tea
  cuisine: British
  kind: cake
  meals: [snack]
  serves: 10
  prep: 20
  bake: true
  batch: true
  roles:
    butter: 200 g butter, soft
    sugar: 200 g caster sugar
    eggs: 4 eggs
    flour: 200 g all-purpose flour | gluten-free flour
    powder: 2.5 tsp baking powder
    milk: 2 tbsp milk
    cream: 150 ml heavy cream | none
    jam: 130 g raspberry jam | strawberry jam | lemon curd
    fruit (raw): none | 150 g @berries
    dust: 2 tsp powdered sugar | none
  steps: |
    oven: 180
    Line two 20 cm round tins. Beat {butter,sugar} for 4 minutes, until almost white. Beat in {eggs} singly, then fold in {flour,powder,milk}.
    leave: Level in the tins and bake for 22–25 minutes, until springy and shrinking from the sides.
    rest: Cool on a rack for 45 minutes.
    Whip {cream} to soft peaks. Sandwich the layers with {jam,cream,fruit}.[ Sift {dust} over the top.]

- name: Pound cake
  aka: [butter cake, Madeira cake]
  title: '[{extra} ]pound cake'
  about: dense, fine-crumbed and buttery; a plain loaf that keeps for days
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 12
  prep: 15
  bake: true
  batch: true
  roles:
    butter: 225 g unsalted butter, soft
    sugar: 225 g sugar
    eggs: 4 eggs, at room temperature
    flavour: 2 tsp vanilla extract | 1 tbsp lemon zest | 1 tbsp orange zest | 0.5 tsp almond extract
    flour: 225 g all-purpose flour
    powder: 1 tsp baking powder
    salt: 0.5 tsp salt
    extra (raw): none | 100 g chocolate chip | 120 g @dried-fruit | 120 g blueberries
  steps: |
    oven: 165
    Beat {butter,sugar} for 5 minutes, until very light. Add {eggs} one at a time, beating well, then {flavour}. Fold in {flour,powder,salt,extra}.
    leave: Bake in a lined 23 × 13 cm loaf tin for 65–70 minutes, until split along the top and a skewer comes out clean.
    rest: Cool on a rack for 1 hour.

- name: Red velvet cake
  aka: [red velvet]
  about: scarlet, soft and faintly cocoa, with tangy frosting; for Valentine's Day and celebrations
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 14
  prep: 30
  bake: true
  batch: true
  roles:
    flour: 300 g cake flour | all-purpose flour
    sugar: 300 g sugar
    cocoa: 2 tbsp cocoa powder
    soda: 1 tsp baking soda
    salt: 0.5 tsp salt
    buttermilk: 240 ml buttermilk
    oil: 240 ml vegetable oil
    eggs: 2 eggs
    colour: 1 tbsp food coloring, red
    vinegar: 1 tsp white vinegar
    vanilla: 2 tsp vanilla extract
    butter: 115 g unsalted butter, soft
    icing: 320 g powdered sugar
    cheese: 340 g cream cheese, cold | vegan cream cheese
  steps: |
    oven: 175
    Sift {flour,sugar,cocoa,soda,salt} into a bowl. Whisk {buttermilk,oil,eggs,colour,vinegar,vanilla} in a jug, then whisk the two together until smooth.
    leave: Share between two lined 20 cm tins and bake for 30–33 minutes, until a skewer comes out clean.
    rest: Cool on a rack for 1 hour.
    Beat {butter,icing} until fluffy and fold in {cheese} until smooth. Fill and cover the cake, and keep it in the fridge.

- name: Apple cake
  aka: [German apple cake, Apfelkuchen, plum cake]
  title: '{fruit} cake'
  about: soft fruit sunk in a buttery crumb; homely autumn baking, best slightly warm
  cuisine: German
  kind: cake
  meals: [snack]
  serves: 10
  prep: 20
  bake: true
  batch: true
  roles:
    butter: 125 g butter, soft
    sugar: 140 g sugar
    zest: 2 tsp lemon zest | none
    eggs: 3 eggs
    flour: 200 g all-purpose flour | gluten-free flour
    powder: 2 tsp baking powder
    milk: 2 tbsp milk
    fruit (bake): 450 g apples | pear | rhubarb | @stone-fruit
    top: 1.5 tbsp cinnamon sugar | demerara sugar
    nuts: none | 30 g sliced almonds
  steps: |
    oven: 180
    Beat {butter,sugar,zest} until fluffy, then beat in {eggs} one by one. Fold in {flour,powder,milk}.
    Spread in a lined 23 cm springform tin, press in {fruit} and sprinkle with {top,nuts}.
    leave: Bake for 45–50 minutes, until deep golden and a skewer comes out clean.
    rest: Cool for 20 minutes before unclipping the tin.

- name: Coffee cake
  aka: [crumb cake, cinnamon streusel cake, sour cream coffee cake]
  title: '[{fruit} ]streusel coffee cake'
  about: a tender square with a cinnamon ribbon and thick crumbs; made for brunch
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 12
  prep: 20
  bake: true
  batch: true
  roles:
    crumbflour: 100 g all-purpose flour, for the streusel
    brown: 110 g brown sugar
    cinnamon: 2.5 tsp ground cinnamon
    melted: 65 g butter, melted
    nuts (raw): none | 60 g @nuts
    butter: 115 g butter, soft
    sugar: 160 g sugar
    eggs: 2 eggs
    cream: 200 g sour cream | Greek yogurt
    flour: 220 g all-purpose flour
    powder: 1.5 tsp baking powder
    soda: 0.25 tsp baking soda
    fruit (bake): none | 170 g @berries | 170 g apple
    vanilla: 1 tsp vanilla extract | none
  steps: |
    oven: 175
    For the streusel, fork {crumbflour,brown,cinnamon,melted,nuts} into damp crumbs.
    Beat {butter,sugar} until light, then beat in {eggs,cream,vanilla}. Fold in {flour,powder,soda,fruit}.
    Spread half in a lined 20 cm square tin and scatter with a third of the crumbs. Add the remaining batter, then the other crumbs.
    leave: Bake for 42–48 minutes, until a skewer comes out clean.
    rest: Cool for 30 minutes and cut into squares.

- name: Pineapple upside-down cake
  aka: [upside-down cake]
  title: '{fruit} upside-down cake'
  about: sticky caramel fruit on a soft sponge; a sunny retro dessert
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 8
  prep: 20
  bake: true
  batch: true
  roles:
    melted: 55 g butter, melted
    brown: 100 g brown sugar
    fruit: 350 g canned pineapple, in rings, blotted | 350 g peaches, sliced | 350 g plums, halved | 350 g pears, sliced | 300 g bananas, split
    cherries: 7 maraschino cherries | none
    butter: 100 g butter, soft
    sugar: 130 g sugar
    eggs: 2 eggs
    flour: 180 g all-purpose flour
    powder: 1.5 tsp baking powder
    milk: 100 ml milk
    vanilla: 1 tsp vanilla extract | none
  steps: |
    oven: 175
    Spread {melted,brown} over the base of a solid 23 cm round tin and arrange {fruit,cherries} on top.
    Beat {butter,sugar} until pale and beat in {eggs,vanilla}. Fold in {flour,powder,milk} and smooth into the tin.
    leave: Bake for 40–45 minutes, until the centre springs back.
    rest: Wait for 10 minutes, then run a knife round and invert onto a plate; the topping is very hot.

- name: Tres leches cake
  aka: [tres leches, pastel de tres leches, three milk cake]
  about: a cold, milk-soaked sponge under whipped cream; a make-ahead party cake
  cuisine: Mexican
  kind: cake
  meals: [snack]
  serves: 15
  prep: 25
  bake: true
  batch: true
  roles:
    whites: 5 egg whites
    yolks: 5 egg yolks
    sugar: 200 g sugar
    milk: 80 ml milk
    vanilla: 1 tsp vanilla extract
    flour: 130 g all-purpose flour
    powder: 1.5 tsp baking powder
    condensed: 395 g condensed milk
    evaporated: 350 ml evaporated milk
    cream: 450 ml heavy cream
    cinnamon: 0.5 tsp ground cinnamon | none
    fruit (raw): none | 250 g @berries | 250 g mango
  steps: |
    oven: 175
    Whisk {whites} to soft peaks, then whisk in {sugar/2} until stiff. In another bowl, beat {yolks} with {sugar} until pale and stir in {milk,vanilla,flour,powder}.
    leave: Fold the two together, spread in an ungreased 23 × 33 cm dish and bake for 25 minutes, until springy.
    rest: Cool for 30 minutes and prick all over. Mix {condensed,evaporated,cream/3} and pour on slowly. Chill for 4 hours, until absorbed.
    Whip {cream} to soft peaks and spread over.[ Finish with {cinnamon,fruit}.]

- name: Flourless chocolate cake
  aka: [chocolate torte, gluten-free chocolate cake]
  about: dense, dark and truffle-rich; a decadent gluten-free dinner party dessert
  cuisine: French
  kind: cake
  meals: [snack]
  serves: 10
  prep: 15
  bake: true
  batch: true
  roles:
    chocolate: 170 g dark chocolate, chopped
    butter: 115 g butter
    sugar: 150 g sugar
    eggs: 3 eggs
    flavour: 1 tsp vanilla extract | instant coffee | 2 tsp orange zest | none
    cocoa: 40 g cocoa powder
    fruit (raw): 150 g raspberries | @berries | none
  steps: |
    oven: 180
    Melt {chocolate,butter} in a saucepan on low for 4 minutes, stirring, until smooth. Off the heat, whisk in {sugar}, then {eggs,flavour}, then {cocoa}.
    leave: Pour into a lined 20 cm round tin and bake for 25 minutes, until a thin crust forms and the centre barely moves.
    rest: Cool for 1 hour before turning out.[ Serve with {fruit}.]

- name: Vegan chocolate cake
  aka: [wacky cake, eggless chocolate cake, depression cake]
  about: dark, moist and mixed in one bowl; cheap store-cupboard baking without eggs
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 9
  prep: 10
  bake: true
  batch: true
  roles:
    flour: 190 g all-purpose flour
    sugar: 190 g sugar
    cocoa: 30 g cocoa powder
    soda: 1 tsp baking soda
    salt: 0.5 tsp salt
    water: 240 ml water | coffee
    oil: 80 ml sunflower oil
    vinegar: 1 tbsp apple cider vinegar
    flavour: 1 tsp vanilla extract | 2 tsp orange zest | none
    extra (raw): 60 g vegan chocolate | @nuts | 100 g raspberries | none
  steps: |
    oven: 175
    Whisk {flour,sugar,cocoa,soda,salt} until no lumps remain. Pour in {water,oil,vinegar,flavour} and whisk briefly.
    leave: Pour straight into a lined 20 cm square tin[, scatter with {extra}] and bake for 30 minutes, until the top springs back.
    rest: Cool in the tin for 30 minutes.

- name: Chocolate lava cakes
  aka: [molten chocolate cake, chocolate fondant, lava cake]
  about: warm little cakes with molten centres; a romantic, indulgent date night dessert
  cuisine: French
  kind: cake
  meals: [snack]
  serves: 2
  prep: 10
  bake: true
  batch: true
  roles:
    grease: 1 tsp butter, for the ramekins
    chocolate: 80 g dark chocolate, chopped
    butter: 55 g butter
    egg: 1 egg, pasteurized
    yolk: 1 egg yolk, pasteurized
    sugar: 30 g sugar
    flour: 15 g all-purpose flour | gluten-free flour | almond flour
    top: none | 80 g raspberries | 2 scoops vanilla ice cream
  steps: |
    oven: 220
    Rub ramekins, 8 cm wide, with {grease}.
    Melt {chocolate,butter} in a small pan on low for 3 minutes, until smooth.
    Whisk {egg,yolk,sugar} for 2 minutes, until thick and pale. Fold in the melted mixture and {flour}.
    leave: Fill the ramekins and bake for 10–12 minutes, until the sides are firm and the middle is soft.
    Wait for 1 minute, loosen the edges and turn out.[ Serve with {top}.]

- name: Chocolate mug cake
  aka: [mug cake, microwave cake, mug brownie]
  about: warm, gooey and ready in five minutes; a late-night microwave treat for one
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 1
  prep: 3
  bake: true
  roles:
    flour: 30 g all-purpose flour | gluten-free flour
    sugar: 2 tbsp sugar
    cocoa: 1.5 tbsp cocoa powder
    powder: 0.25 tsp baking powder
    salt: 1 pinch salt
    milk: 4 tbsp milk
    oil: 1 tbsp vegetable oil
    middle: 15 g chocolate chips | 1 tbsp peanut butter | 1 tbsp chocolate hazelnut spread | 30 g banana, sliced | none
  steps: |
    Stir {flour,sugar,cocoa,powder,salt} in a large mug for each person. Mix in {milk,oil}, reaching into the corners.[ Drop {middle} in the centre.]
    {batches:1} Microwave each mug on high for 70 seconds, until risen and just dry on top. Let it cool a little before eating.

- name: Vanilla cupcakes
  aka: [cupcakes, fairy cakes]
  about: soft little cakes with a swirl of frosting; for kids' parties and bake sales
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    butter: 240 g butter, soft
    sugar: 140 g caster sugar
    eggs: 2 eggs
    vanilla: 2 tsp vanilla extract
    flour: 150 g all-purpose flour | gluten-free flour
    powder: 1.5 tsp baking powder
    milk: 4 tbsp milk
    extra: none | 70 g chocolate chips | 2 tsp lemon zest | 90 g blueberries
    icing: 220 g powdered sugar
    top: none | 2 tbsp sprinkles | 120 g strawberries, halved
  steps: |
    oven: 175
    Beat {butter/2} with {sugar} until fluffy. Beat in {eggs,vanilla/2}, then fold in {flour,powder,milk,extra}.
    leave: Share among paper cases in a muffin tin and bake for 18–20 minutes, until pale gold and springy.
    rest: Cool on a rack for 40 minutes.
    Beat {butter,icing,vanilla} for 4 minutes, until very light, and pipe or swirl on.[ Top with {top}.]

- name: Gingerbread cake
  aka: [gingerbread, ginger cake, sticky ginger cake]
  about: dark, sticky and fiery with spice; a winter cake that improves for days
  cuisine: British
  kind: cake
  meals: [snack]
  serves: 12
  prep: 12
  bake: true
  batch: true
  roles:
    butter: 115 g butter
    sugar: 110 g dark brown sugar
    molasses: 220 g molasses | golden syrup
    milk: 200 ml milk
    egg: 1 egg | flax egg
    flour: 250 g all-purpose flour
    ginger: 1 tbsp ground ginger
    cinnamon: 1 tsp ground cinnamon | none
    soda: 1 tsp baking soda
    extra: none | 60 g crystallized ginger, chopped | 150 g pears, diced | 80 g raisins
  steps: |
    oven: 170
    Melt {butter,sugar,molasses} in a large saucepan on low for 3 minutes, until smooth. Off the heat, whisk in {milk}, then {egg}.
    Sift in {flour,ginger,cinnamon,soda} and whisk out the lumps.[ Stir in {extra}.]
    leave: Pour into a lined 20 cm square tin and bake for 40–45 minutes, until firm in the middle.
    rest: Cool in the tin for 45 minutes.

- name: Orange almond cake
  aka: [flourless almond cake, almond cake, tarta de Santiago]
  title: Flourless almond cake
  about: damp, nutty and scented with citrus; a simple gluten-free cake for Passover or coffee
  cuisine: Spanish
  kind: cake
  meals: [snack]
  serves: 10
  prep: 10
  bake: true
  batch: true
  roles:
    eggs: 5 eggs
    sugar: 230 g sugar
    zest: 1 tbsp orange zest | lemon zest
    almonds: 250 g almond flour
    cinnamon: 0.5 tsp ground cinnamon | none
    dust: 1 tbsp powdered sugar | none
  steps: |
    oven: 175
    Whisk {eggs,sugar,zest} for 2 minutes, until frothy, then fold in {almonds,cinnamon}.
    leave: Bake in a fully lined 24 cm springform tin for 32–35 minutes, until golden and firm to a light press.
    rest: Cool in the tin for 45 minutes.[ Sift over {dust}.]

- name: Strawberry shortcake
  aka: [shortcakes]
  title: '{fruit} shortcake'
  about: juicy fruit and soft cream in a warm, crumbly bun; the taste of early summer
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 6
  prep: 20
  bake: true
  roles:
    fruit (raw): 500 g strawberries | @berries | peach
    sugar: 80 g sugar
    flour: 250 g all-purpose flour
    powder: 1 tbsp baking powder
    butter: 90 g butter, cold and diced
    milk: 150 ml milk
    cream: 200 ml heavy cream | coconut cream
  steps: |
    oven: 210
    Toss {fruit} with {sugar/2} and leave to turn syrupy. Mix {flour,powder,sugar}, rub in {butter} and bind with {milk}.
    leave: Pat 3 cm thick, cut into one piece for each serving and bake on a lined tray for 15 minutes, until risen and golden.
    rest: Cool for 15 minutes.
    Whip {cream} until it just holds. Split the cakes and fill with {fruit,cream}.

- name: New York cheesecake
  aka: [cheesecake, baked cheesecake]
  title: 'New York cheesecake[ with {fruit}]'
  about: dense, smooth and tangy on a buttery base; a rich make-ahead celebration dessert
  cuisine: American
  kind: cheesecake
  meals: [snack]
  serves: 14
  prep: 25
  bake: true
  batch: true
  roles:
    crumbs: 180 g graham crackers, finely crushed | digestive biscuit | chocolate sandwich cookie | gingersnap | almond flour
    butter: 80 g butter, melted
    cheese: 900 g cream cheese, at room temperature
    sugar: 230 g sugar
    starch: 2 tbsp cornstarch
    cream: 200 g sour cream
    vanilla: 2 tsp vanilla extract
    zest: 2 tsp lemon zest | none
    eggs: 4 eggs
    fruit (raw): none | 300 g @berries | 300 g cherry | 300 g mango
  steps: |
    oven: 150
    Mix {crumbs,butter} and press into a lined 23 cm springform tin. Bake for 12 minutes, until fragrant.
    Beat {cheese,sugar,starch} on low speed until smooth. Mix in {cream,vanilla,zest}, then {eggs} one at a time, adding as little air as you can.
    leave: Pour over the base. With a tin of hot water on the shelf below, bake for 70–75 minutes, until only the centre wobbles.
    rest: Cool in the switched-off oven, door ajar, for 1 hour. Loosen the edge and chill for 6 hours.[ Top with {fruit}.]

- name: No-bake cheesecake
  aka: [fridge cheesecake, no bake cheesecake with berries]
  title: 'No-bake[ {fruit}] cheesecake'
  about: cool, creamy and mousse-light; an easy summer dessert with no oven
  cuisine: British
  kind: cheesecake
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    crumbs: 220 g digestive biscuits, finely crushed | graham cracker | chocolate sandwich cookie | speculoos cookie
    butter: 100 g butter, melted
    cheese: 550 g cream cheese
    sugar: 100 g powdered sugar
    flavour: 1 tbsp lemon juice | 2 tsp vanilla extract | 1 tbsp lime juice
    cream: 280 ml heavy cream, cold
    fruit (raw): 300 g strawberries | @berries | @stone-fruit | mango | none
  steps: |
    Stir {crumbs,butter} together and press hard into a lined 20 cm springform tin.
    Beat {cheese,sugar,flavour} until just smooth. Whip {cream} to firm peaks, fold it in and spread over the base.
    rest: Chill for 6 hours, until it cuts cleanly. Unclip the tin[ and pile on {fruit}].

- name: Basque cheesecake
  aka: [burnt cheesecake, San Sebastian cheesecake]
  about: scorched on top and barely set inside; a dramatic, forgiving dessert with no crust
  cuisine: Spanish
  kind: cheesecake
  meals: [snack]
  serves: 10
  prep: 12
  bake: true
  batch: true
  roles:
    cheese: 600 g cream cheese, at room temperature
    sugar: 180 g sugar
    eggs: 4 eggs
    cream: 300 ml heavy cream
    flour: 20 g all-purpose flour | cornstarch
    salt: 0.25 tsp salt
  steps: |
    oven: 230
    Press two sheets of baking paper into a 20 cm springform tin, standing well above the rim.
    Beat {cheese,sugar} until smooth. Whisk in {eggs} one by one, then {cream,flour,salt}.
    leave: Pour in and bake for 30–35 minutes, until the top is dark brown and the middle still wobbles freely.
    rest: Cool in the tin for 1 hour, during which it will sink, then chill for 3 hours.

- name: Blueberry muffins
  aka: [berry muffins]
  title: '{fruit} muffins'
  about: domed, tender and bursting with fruit; a bakery favourite for breakfast or lunchboxes
  cuisine: American
  kind: muffins
  meals: [snack, breakfast]
  serves: 12
  prep: 12
  bake: true
  batch: true
  roles:
    flour: 300 g all-purpose flour | gluten-free flour
    sugar: 160 g sugar
    powder: 1 tbsp baking powder
    salt: 0.25 tsp salt
    eggs: 2 eggs | flax egg
    milk: 200 ml milk
    butter: 110 g butter, melted
    flavour: 2 tsp lemon zest | orange zest | vanilla extract | ground cinnamon | none
    fruit (bake): 220 g blueberries | @berries | apple | cherry
    top: 1.5 tbsp demerara sugar | none
  steps: |
    oven: 200
    Whisk {flour,sugar,powder,salt} in one bowl and {eggs,milk,butter,flavour} in another. Combine in a dozen strokes, adding {fruit} with the last few.
    leave: Fill paper cases in a muffin tin[ and sprinkle with {top}]. Bake for 20–22 minutes, until golden and springy.
    rest: Cool on a rack for 10 minutes.

- name: Double chocolate muffins
  aka: [chocolate muffins]
  about: dark, soft and studded with melting chips; a coffee shop treat at home
  cuisine: American
  kind: muffins
  meals: [snack]
  serves: 12
  prep: 12
  bake: true
  batch: true
  roles:
    flour: 230 g all-purpose flour
    sugar: 180 g sugar
    cocoa: 45 g cocoa powder
    soda: 1 tsp baking soda
    salt: 0.25 tsp salt
    eggs: 2 eggs
    yogurt: 180 g plain yogurt
    milk: 120 ml milk
    oil: 110 ml vegetable oil
    chips: 170 g chocolate chips | 170 g white chocolate, chopped
    extra (raw): none | 70 g @nuts | 120 g raspberries | 120 g cherry
  steps: |
    oven: 190
    Sift {flour,sugar,cocoa,soda,salt} into a bowl. Beat {eggs,yogurt,milk,oil} together and fold in with {chips,extra}, until barely mixed.
    leave: Spoon into paper cases in a muffin tin and bake for 20–22 minutes, until cracked and firm on top.
    rest: Leave for 15 minutes before peeling.

- name: Coffee and walnut cake
  aka: [coffee walnut cake, coffee sponge]
  title: 'Coffee[ and {nuts}] cake'
  about: soft coffee sponge with buttercream; a teatime and bake sale favourite
  cuisine: British
  kind: cake
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    coffee: 2 tbsp instant coffee
    water: 2 tbsp water, boiling
    butter: 200 g butter, soft
    sugar: 200 g caster sugar
    eggs: 4 eggs
    flour: 200 g all-purpose flour | gluten-free flour
    powder: 2.5 tsp baking powder
    nuts: 80 g walnuts, chopped | pecans | none
    frosting: 120 g butter, soft, for the icing
    icing: 240 g powdered sugar
  steps: |
    oven: 180
    Dissolve {coffee} in {water}. Beat {butter,sugar} until pale, then beat in {eggs} one at a time.
    Fold in {flour,powder,nuts/2} and half of the dissolved coffee. Spread in two lined 20 cm round tins.
    leave: Bake for 25 minutes, until springy and a skewer comes out clean.
    rest: Cool on a rack for 45 minutes.
    Beat {frosting,icing} with the rest of the dissolved coffee until fluffy, and spread between the layers and on top. Scatter with {nuts}.
