# Model-written.
- name: Hot cross buns
  aka: [Easter buns, spiced fruit buns]
  about: soft, spiced and sticky-topped; Easter baking to split and eat warm
  cuisine: British
  kind: bread
  taste: sweet
  meals: [breakfast, snack]
  serves: 12
  prep: 30
  bake: true
  batch: true
  roles:
    flour: 500 g bread flour
    sugar: 70 g sugar
    yeast: 10 g instant yeast
    salt: 1 tsp salt
    spice: 1 tbsp pumpkin pie spice | 2 tsp ground cinnamon
    milk: 300 ml milk, lukewarm
    egg: 1 egg
    butter: 50 g butter, soft
    fruit: 170 g mixed dried fruit | raisin | chocolate chip
    cross: 50 g all-purpose flour + 55 ml water
    jam: 2 tbsp apricot jam, warmed
  steps: |
    Mix {flour,sugar,yeast,salt,spice} with {milk,egg,butter}. Knead for 10 minutes, until elastic, then work in {fruit}.
    rest: Cover and leave for 90 minutes, until doubled.
    rest: Shape balls (one for each serving) and set 2 cm apart on a lined tray. Cover and leave for 1 hour, until touching.
    oven: 200
    leave: Stir {cross} to a paste and pipe a cross over each. Bake for 18–20 minutes, until well browned.
    Brush with {jam} while hot.

- name: Brioche loaf
  aka: [homemade brioche, brioche Nanterre]
  about: golden, feathery and rich with butter; a slow French loaf for weekend breakfasts
  cuisine: French
  kind: bread
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    flour: 350 g bread flour
    sugar: 40 g sugar
    yeast: 7 g instant yeast
    salt: 1 tsp salt
    eggs!: 3 eggs
    milk: 70 ml milk
    butter: 160 g unsalted butter, soft
    yolk: 1 egg yolk
  steps: |
    Knead {flour,sugar,yeast,salt,eggs,milk} in a mixer for 8 minutes. Add {butter} a piece at a time and knead for 10 minutes more, until glossy and leaving the bowl.
    rest: Cover and leave for 1 hour, then press down and chill for 8 hours.
    rest: Shape 5 cm balls and pack in two rows in a lined 23 × 13 cm loaf tin. Cover and leave for 2 hours, until level with the rim.
    oven: 180
    leave: Brush with {yolk} and bake for 30–35 minutes, until deep brown (88 °C inside).
    rest: Cool on a rack for 45 minutes.

- name: Chocolate babka
  aka: [babka, krantz cake]
  about: soft, twisted and rippled with fudgy chocolate; a Jewish bakery loaf for a slow weekend
  cuisine: Eastern European
  kind: bread
  taste: sweet
  meals: [snack]
  serves: 12
  prep: 35
  bake: true
  batch: true
  roles:
    flour: 300 g all-purpose flour
    sugar: 100 g sugar
    yeast: 1.5 tsp instant yeast
    salt: 0.5 tsp salt
    milk: 120 ml milk, lukewarm
    egg: 1 egg
    butter: 130 g unsalted butter, soft
    chocolate: 80 g dark chocolate, melted
    cocoa: 20 g cocoa powder
    icing: 35 g powdered sugar
    nuts: none | 50 g pecans, chopped | walnut | hazelnut
    water: 3 tbsp water, boiling
  steps: |
    Mix {sugar/2} with {flour,yeast,salt,milk,egg}. Knead in {butter/2} for 10 minutes, until smooth.
    rest: Cover and leave for 90 minutes, until puffy, then chill for 1 hour.
    Roll the dough to 28 × 35 cm. Beat {butter,chocolate,cocoa,icing} to a paste and spread it over. Scatter with {nuts}. Roll up, split lengthwise and twist the halves together, cut sides up.
    rest: Tuck into a lined 23 × 13 cm loaf tin, cover and leave for 75 minutes, until swollen.
    oven: 180
    leave: Bake for 35–40 minutes, until a skewer meets no stretchy dough.
    rest: Dissolve {sugar} in {water}, brush over the hot loaf and cool for 45 minutes.

- name: Cardamom buns
  aka: [kardemummabullar, Swedish cardamom buns, cardamom knots]
  about: buttery, fragrant knots with caramelised bases; the Swedish coffee-break bun
  cuisine: Nordic
  kind: bread
  taste: sweet
  meals: [breakfast, snack]
  serves: 14
  prep: 35
  bake: true
  batch: true
  roles:
    flour: 480 g bread flour
    sugar: 160 g sugar
    yeast: 7 g instant yeast
    salt: 0.75 tsp salt
    cardamom: 4 tsp ground cardamom
    milk: 290 ml milk, lukewarm
    butter: 180 g unsalted butter, soft
    egg: 1 egg, beaten
  steps: |
    Mix {flour,yeast,salt,milk} with {sugar/2} and {cardamom/2}. Knead in {butter/2} for 10 minutes, until stretchy.
    rest: Cover and leave for 75 minutes, until doubled.
    Roll to 35 × 45 cm. Beat {butter,sugar,cardamom} together, spread over and fold in three. Cut strips (one for each serving), twist each and wind into a knot, tucking the end under.
    rest: Set on lined trays, cover and leave for 45 minutes, until puffy.
    oven: 210
    leave: Brush with {egg} and bake for 11–13 minutes, until golden brown.

- name: Stollen
  aka: [Christstollen, German Christmas bread]
  title: Christmas stollen
  about: dense, buttery fruit bread with a marzipan heart and a snowy crust; keeps through Advent
  cuisine: German
  kind: bread
  taste: sweet
  meals: [snack]
  serves: 16
  prep: 30
  bake: true
  batch: true
  roles:
    fruit: 200 g raisins + 70 g candied peel
    rum: 3 tbsp rum | orange juice
    flour: 375 g all-purpose flour
    sugar: 50 g sugar
    yeast: 10 g instant yeast
    spice: 0.5 tsp ground cardamom + 0.5 tsp nutmeg
    milk: 150 ml milk, lukewarm
    egg: 1 egg
    butter: 125 g butter, soft
    nuts: 50 g almonds, chopped | none
    marzipan: 180 g marzipan | none
    melted: 50 g unsalted butter, melted
    icing: 60 g powdered sugar
    salt: 0.5 tsp salt
    zest: 2 tsp lemon zest | none
  steps: |
    Stir {fruit} with {rum}. Separately, mix {flour,sugar,yeast,salt,spice,zest,milk,egg} and knead in {butter} for 10 minutes, until smooth.
    rest: Cover and leave for 2 hours, until nearly doubled. Knead in {fruit,nuts}.
    rest: Pat into a 28 × 20 cm oval on a lined tray. Lay {marzipan} along it in a rope. Fold one long side most of the way over, cover and leave for 45 minutes.
    oven: 175
    leave: Bake for 40–45 minutes, until brown (88 °C inside).
    rest: Brush with {melted} while hot, cool for 2 hours and coat thickly in {icing}.

- name: Conchas
  aka: [pan dulce, Mexican sweet bread, concha]
  title: Conchas sweet buns
  about: fluffy buns under a crumbly sugar shell; the Mexican bakery breakfast with hot chocolate
  cuisine: Mexican
  kind: bread
  taste: sweet
  meals: [breakfast, snack]
  serves: 12
  prep: 35
  bake: true
  batch: true
  roles:
    flour: 480 g bread flour
    sugar: 90 g sugar
    yeast: 9 g instant yeast
    salt: 1 tsp salt
    milk: 190 ml milk, lukewarm
    eggs: 2 eggs
    butter: 90 g butter, soft
    shell: 110 g all-purpose flour + 100 g powdered sugar + 90 g shortening
    flavour: 1 tsp vanilla extract | 1 tbsp cocoa powder | 1 tsp ground cinnamon
  steps: |
    Mix {flour,sugar,yeast,salt,milk,eggs}, then knead in {butter} for 12 minutes, until soft and elastic.
    rest: Cover and leave for 2 hours, until doubled.
    Shape balls (one for each serving) on lined trays. Work {shell,flavour} to a paste, pat into thin discs and drape one over each. Score with curved lines.
    rest: Cover loosely and leave for 1 hour, until the pattern spreads open.
    oven: 175
    leave: Bake for 18–20 minutes, until golden at the base.

- name: Pandesal
  aka: [pan de sal, Filipino bread rolls]
  title: Pandesal rolls
  about: soft, slightly sweet rolls in a sandy crumb; the Filipino breakfast for dunking in coffee
  cuisine: Filipino
  kind: bread
  meals: [breakfast, snack]
  serves: 16
  prep: 25
  bake: true
  batch: true
  roles:
    flour: 480 g bread flour
    sugar: 65 g sugar
    yeast: 7 g instant yeast
    salt: 1.25 tsp salt
    milk: 270 ml milk, lukewarm
    egg: 1 egg
    butter: 50 g butter, soft | 3 tbsp vegetable oil
    crumbs: 40 g breadcrumbs
  steps: |
    Bring {flour,sugar,yeast,salt,milk,egg,butter} together and knead for 10 minutes, until springy.
    rest: Cover and leave for 75 minutes, until doubled.
    rest: Roll into a log and cut pieces (one for each serving). Coat in {crumbs}, set on a lined tray, cover and leave for 40 minutes, until puffed.
    oven: 180
    leave: Bake for 16–18 minutes, until lightly browned.

- name: Japanese milk bread
  aka: [shokupan, milk bread, Hokkaido milk bread, tangzhong bread]
  about: cloud-soft, slightly sweet and pulling apart in wisps; stays fresh for days
  cuisine: Japanese
  kind: bread
  meals: [snack]
  serves: 10
  prep: 25
  bake: true
  batch: true
  roles:
    starter: 20 g all-purpose flour + 100 ml water
    flour: 320 g bread flour
    sugar: 40 g sugar
    yeast: 6 g instant yeast
    salt: 1 tsp salt
    milk: 110 ml milk
    egg: 1 egg
    butter: 35 g butter, soft
  steps: |
    Whisk {starter} in a small pan on low for 3 minutes, until the whisk leaves tracks. Cool it by stirring in {milk}.
    Mix with {flour,sugar,yeast,salt,egg}, then knead in {butter} for 12 minutes, until the dough stretches paper-thin.
    rest: Cover and leave for 75 minutes, until doubled.
    rest: Cut the dough into thirds, flatten into strips, roll each up and set side by side in a lined 23 × 13 cm loaf tin. Cover and leave for 50 minutes, until at the rim.
    oven: 175
    leave: Bake for 30 minutes, until golden (88 °C inside).
    rest: Cool on a rack for 1 hour.

- name: Steamed bao buns
  aka: [homemade bao buns, Chinese steamed buns]
  about: white, pillowy folded buns from the steamer; ready for any sticky filling
  cuisine: Chinese
  kind: bread
  meals: [snack]
  serves: 10
  prep: 25
  bake: true
  batch: true
  roles:
    flour: 300 g all-purpose flour
    sugar: 20 g sugar
    yeast: 1 tsp instant yeast
    powder: 1 tsp baking powder
    water: 175 ml water, lukewarm | 195 ml milk, lukewarm
    oil: 1.5 tbsp vegetable oil
    salt: 0.25 tsp salt
  steps: |
    Mix {flour,sugar,yeast,powder,salt,water} with {oil/2}. Knead for 10 minutes, until very smooth.
    rest: Cover and leave for 1 hour, until doubled.
    rest: Knead out the bubbles and roll ovals 6 mm thick (one for each serving). Brush with {oil}, fold in half, set on squares of baking paper, cover and leave for 25 minutes.
    leave: Steam well apart in two tiers, over water simmering on medium, for 10 minutes, until puffed and springy. Leave the lid on for 5 minutes off the heat, so that they do not collapse.

- name: Gougères
  aka: [cheese puffs, French cheese puffs]
  title: '{cheese} gougères'
  about: crisp, hollow and warm with nutty cheese; an elegant party nibble with drinks
  cuisine: French
  kind: bites
  meals: [snack]
  serves: 10
  prep: 15
  bake: true
  batch: true
  roles:
    water: 240 ml water
    butter: 100 g butter
    salt: 0.25 tsp salt
    flour: 140 g all-purpose flour
    eggs!: 4 eggs
    cheese: 130 g Gruyère, grated | cheddar
    nutmeg: 1 pinch nutmeg | none
  steps: |
    oven: 200
    Bring {water,butter,salt} to the boil. Add {flour} all at once and beat on medium for 2 minutes, until it films the pan.
    Cool for 5 minutes, then beat in {eggs} one at a time. Stir in {cheese,nutmeg}.
    leave: Spoon 3 cm mounds onto lined trays. Bake for 24–26 minutes, keeping the door shut, until puffed and brown.
