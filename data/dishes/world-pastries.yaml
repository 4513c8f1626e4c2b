# Model-written.
- name: Galette des rois
  aka: [French king cake, pithivier]
  title: Galette des rois almond pie
  about: burnished, flaky and filled with soft frangipane; France's January feast, easier than it looks
  cuisine: French
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 20
  bake: true
  batch: true
  roles:
    butter: 100 g butter, soft
    sugar: 100 g sugar
    almonds: 125 g almond flour
    eggs: 2 eggs
    rum: 1 tbsp rum | 0.5 tsp almond extract | none
    pastry: 450 g puff pastry
    yolk: 1 egg yolk
  steps: |
    Beat {butter,sugar} until soft, then mix in {almonds,eggs,rum}.
    Cut two 25 cm circles from {pastry}. Spread the filling over one on a lined tray, leaving a 3 cm border. Dampen the border, lay the second circle on top and seal firmly.
    rest: Brush the top with {yolk}, score curves from centre to edge and pierce a vent. Chill for 30 minutes.
    oven: 190
    leave: Bake for 35–40 minutes, until risen and deep brown.
    rest: Cool for 20 minutes.

- name: Crostata
  aka: [crostata di marmellata, jam tart, pasta frola]
  title: 'Crostata tart with {jam}'
  about: crumbly lemon-scented crust and a lattice over jam; Italian home baking for breakfast or tea
  cuisine: Italian
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 10
  prep: 25
  bake: true
  batch: true
  roles:
    butter: 150 g butter, cold and cubed
    flour: 300 g all-purpose flour
    sugar: 110 g sugar
    powder: 0.5 tsp baking powder
    zest: 2 tsp lemon zest
    eggs: 1 egg + 1 egg yolk
    jam: 350 g apricot jam | cherry jam | raspberry jam | fig jam | strawberry jam
  steps: |
    rest: Rub {butter} into {flour,sugar,powder,zest}. Bind with {eggs}, wrap and chill for 1 hour.
    oven: 180
    Roll two thirds of the dough between sheets of baking paper and line a 24 cm tart tin. Prick and spread with {jam}. Cut the rest into strips and lay in a lattice.
    leave: Bake for 35 minutes, until the lattice is golden.
    rest: Cool in the tin for 1 hour.

- name: Mince pies
  aka: [mince pie, Christmas mince pies, fruit mince pies]
  about: crumbly, buttery little pies of spiced fruit; the smell of a British Christmas
  cuisine: British
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    butter: 140 g butter, cold and cubed
    flour: 250 g all-purpose flour
    sugar: 40 g powdered sugar
    zest: 2 tsp orange zest | none
    yolk: 1 egg yolk
    water: 2 tbsp water, cold
    filling: 350 g mincemeat
    milk: 1 tbsp milk
  steps: |
    rest: Rub {butter} into {flour,sugar,zest}. Bring together with {yolk,water} and chill for 30 minutes.
    oven: 190
    Roll 3 mm thick between sheets of baking paper. Press rounds of 8 cm into the holes of a shallow tartlet tin and spoon in {filling}. Top with stars cut from the scraps and brush with {milk}.
    leave: Bake for 18–20 minutes, until golden and bubbling.
    rest: Cool for 15 minutes before easing them out.

- name: Treacle tart
  aka: [golden syrup tart]
  about: sticky, golden and sharpened with lemon; a thrifty British nursery pudding
  cuisine: British
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 15
  bake: true
  batch: true
  roles:
    pastry: 300 g shortcrust pastry
    syrup: 400 g golden syrup
    crumbs: 130 g fresh breadcrumbs
    lemon: 1 lemon, zested and juiced
    cream: 3 tbsp heavy cream
    egg: 1 egg, beaten
  steps: |
    oven: 180
    leave: Line a 23 cm tart tin with {pastry}, then baking paper and weights. Bake for 15 minutes, uncover and bake for 5 minutes more, until dry.
    meanwhile: Warm {syrup} in a saucepan on low for 2 minutes, until runny. Off the heat, stir in {crumbs,lemon,cream,egg}.
    leave: Pour into the case and bake for 30 minutes, until just set.
    rest: Cool for 30 minutes.

- name: Butter tarts
  aka: [butter tart, Canadian butter tarts]
  about: flaky cups with a gooey brown sugar middle; Canada's cottage-country treat
  cuisine: International
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 12
  prep: 18
  bake: true
  batch: true
  roles:
    pastry: 400 g shortcrust pastry
    extra: 70 g raisins | 70 g pecans, chopped | 70 g walnuts, chopped | none
    sugar: 150 g brown sugar
    syrup: 80 ml maple syrup | corn syrup
    butter: 60 g butter, melted
    eggs: 2 eggs
    vanilla: 1 tsp vanilla extract
    vinegar: 1 tsp white vinegar
  steps: |
    oven: 200
    Cut rounds of 10 cm from {pastry} and ease into a muffin tin. Divide {extra} among them.
    Stir {sugar,syrup,butter,eggs,vanilla,vinegar} until smooth and fill each case two thirds full.
    leave: Bake low in the oven for 16–18 minutes, until domed and golden at the rim.
    rest: Loosen the edges and cool in the tin for 30 minutes.

- name: Sweet potato pie
  aka: [Southern sweet potato pie]
  about: silky, buttery and scented with nutmeg; the South's Thanksgiving dessert
  cuisine: American
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 18
  bake: true
  batch: true
  roles:
    potato: 550 g sweet potatoes, peeled, in chunks
    pastry: 250 g shortcrust pastry
    butter: 80 g butter
    sugar: 160 g brown sugar
    milk: 140 ml evaporated milk
    eggs!: 2 eggs
    spice: 1 tsp ground cinnamon + 0.5 tsp nutmeg
    vanilla: 1 tsp vanilla extract
  steps: |
    oven: 180
    leave: Boil {potato} for 18 minutes, until very soft. Drain and let the steam escape.
    Beat {potato} smooth with {butter,sugar}, then mix in {milk,eggs,spice,vanilla}.
    leave: Line a 23 cm pie dish with {pastry}, crimp the edge and fill. Bake low in the oven for 55 minutes, until puffed, with a slight wobble at the centre.
    rest: Cool for 2 hours.

- name: Shoofly pie
  aka: [shoo-fly pie, Amish molasses pie]
  title: Shoofly molasses pie
  about: dark and sticky beneath, cakey crumbs on top; Pennsylvania Dutch baking for coffee time
  cuisine: American
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 10
  prep: 15
  bake: true
  batch: true
  roles:
    pastry: 250 g shortcrust pastry
    butter: 30 g butter, cold
    flour: 130 g all-purpose flour
    sugar: 140 g brown sugar
    soda: 1 tsp baking soda
    water: 180 ml water, hot
    molasses: 320 g molasses, mild
    egg: 1 egg, beaten
  steps: |
    oven: 180
    Line a deep 23 cm pie dish with {pastry}. Rub {butter} into {flour,sugar} to make fine crumbs.
    Dissolve {soda} in {water} and stir in {molasses}, then {egg} and half the crumbs. Pour into the case and scatter with the rest.
    leave: Bake on a tray for 40–45 minutes, until risen and barely trembling.
    rest: Cool for 90 minutes.

- name: Milk tart
  aka: [melktert, South African milk tart]
  about: cool, mild and creamy under cinnamon; South Africa's teatime favourite
  cuisine: African
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 15
  bake: true
  batch: true
  roles:
    pastry: 300 g shortcrust pastry
    milk: 700 ml milk
    eggs!: 2 eggs
    sugar: 120 g sugar
    flour: 25 g all-purpose flour
    starch: 30 g cornstarch
    butter: 25 g butter
    vanilla: 1 tsp vanilla extract
    cinnamon: 1 tsp ground cinnamon
  steps: |
    oven: 190
    leave: Line a 23 cm tart tin with {pastry}, then baking paper and weights. Bake for 15 minutes, uncover and bake for 10 minutes more, until golden.
    Heat {milk} in a saucepan on medium for 5 minutes, until steaming. Whisk {eggs,sugar,flour,starch} in a bowl and slowly whisk in the hot liquid.
    Return to the pan and stir on medium-low for 6 minutes, until very thick and just bubbling. Beat in {butter,vanilla}.
    rest: Pour into the case, dust with {cinnamon} and chill for 3 hours.

- name: Galaktoboureko
  aka: [Greek custard pie]
  title: Galaktoboureko custard pie
  about: crackling phyllo round soft semolina custard, soaked in lemon syrup; a Greek feast-day sweet
  cuisine: Greek
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 15
  prep: 30
  bake: true
  batch: true
  roles:
    sugar: 440 g sugar
    water: 180 ml water
    lemon: 1 tbsp lemon juice
    milk: 1000 ml milk
    semolina: 120 g semolina, fine
    vanilla: 2 tsp vanilla extract
    eggs!: 4 eggs, beaten
    phyllo: 12 sheet phyllo pastry
    butter: 160 g unsalted butter, melted
  steps: |
    Boil {sugar/2} with {water,lemon} on medium for 5 minutes, until syrupy, and leave to cool.
    Whisk {milk,semolina,sugar} in a pot on medium for 10 minutes, until thick. Cool for 10 minutes, then whisk in {eggs,vanilla}.
    oven: 170
    Layer {phyllo/2} in a 20 × 30 cm dish with the edges overhanging, brushing each sheet with some of {butter}. Pour in the filling, fold the edges in and layer {phyllo} on top in the same way. Score the top into squares.
    leave: Bake for 55–60 minutes, until crisp and deep golden.
    rest: Ladle the cool syrup over the hot pie and leave for 1 hour.

- name: Turon
  aka: [banana lumpia, banana spring rolls]
  title: Turon caramel banana rolls
  about: crackly caramel shells round hot, soft banana; a Filipino afternoon street snack
  cuisine: Filipino
  kind: fried
  taste: sweet
  meals: [snack]
  serves: 4
  prep: 12
  roles:
    banana: 4 bananas, firm, halved lengthwise | 2 plantains, very ripe, quartered
    sugar: 70 g brown sugar
    wrappers: 8 spring roll wrappers
    oil: 400 ml vegetable oil, for deep-frying
  steps: |
    Roll {banana} in {sugar/2}. Wrap each piece tightly in one of {wrappers}, folding in the sides and wetting the tip to seal.
    Heat {oil} in a deep pan, no more than half full, on medium-high for 5 minutes, until it reaches 175 °C.
    {batches:2} Fry the rolls for 4 minutes, turning, until golden. Drain on a rack.
    Melt {sugar} in a clean frying pan on medium for 3 minutes, until bubbling, and turn the rolls in it with tongs.
    rest: Cool on a rack for 5 minutes; the coating is very hot and sticks to paper.

- name: Beignets
  aka: [New Orleans beignets]
  title: New Orleans beignets
  about: hot, puffy squares buried in powdered sugar; a Mardi Gras breakfast with coffee
  cuisine: American
  kind: fried
  taste: sweet
  meals: [breakfast, snack]
  serves: 8
  prep: 25
  bake: true
  batch: true
  roles:
    flour: 440 g all-purpose flour
    sugar: 50 g sugar
    yeast: 1.5 tsp instant yeast
    salt: 0.5 tsp salt
    water: 150 ml water, lukewarm
    milk: 110 ml evaporated milk
    egg: 1 egg
    butter: 30 g butter, soft
    oil: 1000 ml vegetable oil, for deep-frying
    icing: 80 g powdered sugar
  steps: |
    Mix {flour,sugar,yeast,salt} with {water,milk,egg,butter} and knead for 6 minutes, until smooth and tacky.
    rest: Cover and leave for 2 hours, until doubled.
    Roll 6 mm thick on baking paper and cut 6 cm squares. Heat {oil} in a deep pot, no more than half full, on medium-high for 8 minutes, until it reaches 180 °C.
    {batches:2} Fry the squares for 3 minutes, turning once, until puffed and golden.
    Drain on a rack and sift {icing} over while hot.

- name: Oliebollen
  aka: [Dutch doughnuts, oliebol]
  title: Oliebollen Dutch doughnuts
  about: craggy, fruit-studded fried dough balls; how the Netherlands sees in the New Year
  cuisine: International
  kind: fried
  taste: sweet
  meals: [snack]
  serves: 12
  prep: 12
  bake: true
  batch: true
  roles:
    flour: 250 g all-purpose flour
    yeast: 5 g instant yeast
    sugar: 1 tbsp sugar
    salt: 0.5 tsp salt
    milk: 220 ml milk, lukewarm
    egg: 1 egg
    fruit: 100 g raisins | currant | none
    apple: 1 apple, peeled and finely diced | none
    oil: 1000 ml vegetable oil, for deep-frying
    icing: 3 tbsp powdered sugar
  steps: |
    rest: Beat {flour,yeast,sugar,salt,milk,egg} to a thick, stretchy batter. Stir in {fruit,apple}. Cover and leave for 1 hour, until doubled.
    Heat {oil} in a deep pot, no more than half full, on medium-high for 8 minutes, until it reaches 175 °C.
    {batches:4} Ease in scoops of batter, close to the surface, and fry for 3 minutes a side, until brown and a skewer comes out clean.
    Drain on kitchen paper and dust with {icing}.

- name: Sufganiyot
  aka: [jelly doughnuts, jam doughnuts, pączki, Berliner, bomboloni]
  title: 'Sufganiyot doughnuts with {jam}'
  about: soft, sugared and oozing jam; the fried treat of Hanukkah and carnival
  cuisine: Middle Eastern
  kind: fried
  taste: sweet
  meals: [snack]
  serves: 14
  prep: 35
  bake: true
  batch: true
  roles:
    flour: 400 g all-purpose flour
    sugar: 50 g sugar
    yeast: 7 g instant yeast
    salt: 0.5 tsp salt
    milk: 160 ml milk, lukewarm
    eggs: 2 eggs
    butter: 50 g butter, soft
    oil: 1000 ml vegetable oil, for deep-frying
    jam: 220 g strawberry jam | raspberry jam | apricot jam | dulce de leche
    icing: 3 tbsp powdered sugar
  steps: |
    Mix {flour,sugar,yeast,salt,milk,eggs} to a dough. Knead in {butter} for 10 minutes, until silky.
    rest: Cover and leave for 90 minutes, until doubled.
    rest: Shape tight balls (one for each serving), flatten slightly on squares of baking paper, cover and leave for 40 minutes, until puffy.
    Heat {oil} in a deep pot, no more than half full, on medium-high for 7 minutes, until it reaches 170 °C.
    {batches:5} Fry the balls, without their paper, for 2 minutes a side, until golden with a pale band round the middle.
    rest: Cool on a rack for 10 minutes. Pipe {jam} into each and dust with {icing}.

- name: Loukoumades
  aka: [Greek honey puffs, luqaimat, lokma]
  title: Loukoumades honey puffs
  about: crisp, airy little puffs dripping with honey; festival food to share hot
  cuisine: Greek
  kind: fried
  taste: sweet
  meals: [snack]
  serves: 6
  prep: 10
  bake: true
  roles:
    flour: 200 g all-purpose flour
    starch: 50 g cornstarch
    yeast: 7 g instant yeast
    salt: 0.25 tsp salt
    water: 260 ml water, lukewarm
    oil: 750 ml vegetable oil, for deep-frying
    honey: 130 g honey | date syrup
    cinnamon: 0.5 tsp ground cinnamon | none
    nuts: 30 g walnuts, chopped | 1 tbsp sesame seeds | none
  steps: |
    rest: Whisk {flour,starch,yeast,salt,water} until smooth. Cover and leave for 1 hour, until bubbly and doubled.
    Heat {oil} in a deep pot, no more than half full, on medium-high for 7 minutes, until it reaches 175 °C.
    {batches:2} Ease in small spoonfuls of batter and fry for 4 minutes, rolling them over, until crisp and golden.
    Drain, pile up and drizzle with {honey}. Sprinkle with {cinnamon,nuts}.

- name: Kaiserschmarrn
  aka: [Kaiserschmarren, torn pancake, emperor's pancake]
  title: Kaiserschmarrn torn pancake
  about: fluffy, buttery and caramelised in rough pieces; Alpine comfort after a cold day out
  cuisine: German
  kind: pancakes
  meals: [breakfast, snack]
  serves: 2
  prep: 10
  bake: true
  roles:
    yolks!: 3 egg yolks
    whites!: 3 egg whites
    milk: 125 ml milk
    flour: 90 g all-purpose flour
    sugar: 40 g sugar
    butter: 30 g butter
    raisins: 30 g raisins | none
    icing: 1 tbsp powdered sugar
    fruit: 150 g applesauce | 3 tbsp cherry jam | none
  steps: |
    Whisk {yolks} with {milk,flour}. Whisk {whites} with {sugar/2} to firm peaks and fold in.
    {batches:2} Melt {butter/2} in a wide frying pan on medium-low and pour in the batter. Scatter with {raisins}. Cover and cook for 6 minutes, until golden underneath, then quarter, flip and cook for 3 minutes, until set.
    Tear into pieces, add {butter,sugar} and toss on medium-high for 2 minutes, until caramelised.
    Dust with {icing}. Serve with {fruit}.

- name: Syrniki
  aka: [sirniki, farmer's cheese pancakes, quark pancakes]
  title: Syrniki cheese pancakes
  about: golden outside, soft and tangy within; a high-protein Eastern European breakfast
  cuisine: Eastern European
  kind: pancakes
  meals: [breakfast, snack]
  serves: 3
  prep: 12
  bake: true
  roles:
    cheese: 450 g quark, squeezed dry in a cloth | ricotta | cottage cheese
    egg: 1 egg
    sugar: 2 tbsp sugar
    salt: 1 pinch salt
    flour: 80 g all-purpose flour | rice flour
    raisins: 40 g raisins | none
    oil: 2 tbsp vegetable oil
    cream: 80 g sour cream | none
    top (raw): 150 g strawberries | @berries | none
  steps: |
    Mash {cheese} with {egg,sugar,salt,raisins} and {flour/2}. Shape thick patties (three for each serving), coating them in {flour}.
    {batches:3} Fry in {oil} in a wide, covered pan on medium-low for 5 minutes a side, until golden and springy.
    Serve warm. Top with {cream,top}.

- name: Dorayaki
  aka: [red bean pancakes]
  title: Dorayaki red bean pancakes
  about: soft honeyed pancakes sandwiched with sweet bean paste; a Japanese snack for green tea
  cuisine: Japanese
  kind: pancakes
  meals: [snack]
  serves: 6
  prep: 10
  bake: true
  roles:
    eggs!: 2 eggs
    sugar: 70 g sugar
    honey: 1 tbsp honey
    flour: 110 g all-purpose flour
    powder: 1 tsp baking powder
    water: 2 tbsp water
    oil: 1 tsp vegetable oil
    filling: 240 g red bean paste
  steps: |
    rest: Whisk {eggs,sugar,honey} until frothy, then stir in {flour,powder}. Leave for 15 minutes and loosen with {water}.
    {batches:2} Wipe a nonstick pan with {oil} and set on medium-low. Pour 8 cm rounds and cook for 2 minutes, until bubbles open, then flip and cook for 1 minute.
    Keep under a damp cloth as you go. Sandwich in pairs with {filling}, pressing the rims together.
