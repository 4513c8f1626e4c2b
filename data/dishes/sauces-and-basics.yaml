# Model-written.
- name: Homemade pesto
  aka: [fresh pesto, pesto sauce, basil pesto sauce]
  title: Fresh basil pesto
  about: bright green, nutty and fragrant; a no-cook sauce for pasta, sandwiches and soup
  cuisine: Italian
  kind: sauce
  meals: [snack]
  serves: 6
  prep: 8
  roles:
    nuts: 35 g pine nuts | walnut | almond | cashew
    garlic: 1 clove garlic | none
    cheese: 50 g parmesan, grated
    salt: 0.25 tsp salt
    basil: 70 g basil, leaves picked
    oil: 110 ml extra-virgin olive oil
  steps: |
    Shake {nuts} in a dry pan on medium for 3 minutes, until pale gold, and let them cool.
    Pulse in a food processor with {garlic,cheese,salt} until fine. Add {basil}, then pour in {oil} while pulsing to a rough paste. Keep it in the fridge and use within 3 days.

- name: Homemade chimichurri
  aka: [chimichurri, chimichurri sauce]
  title: Chimichurri
  about: sharp, garlicky and green; the Argentinian sauce for steak and anything grilled
  cuisine: Latin American
  kind: sauce
  meals: [snack]
  serves: 6
  prep: 10
  roles:
    garlic: 3 cloves garlic, finely chopped
    chili: 1 tsp chili flakes | 1 red chili, finely chopped | none
    oregano: 2 tsp dried oregano
    salt: 0.5 tsp salt
    vinegar: 3 tbsp red wine vinegar
    parsley: 40 g parsley, finely chopped
    oil: 110 ml olive oil
  steps: |
    rest: Stir {garlic,chili,oregano,salt} into {vinegar} and leave for 10 minutes, to take off the raw edge.
    Stir in {parsley,oil} to make a loose, spoonable sauce. Keep it in the fridge and use within 3 days.

- name: Homemade teriyaki sauce
  aka: [teriyaki sauce, teriyaki marinade]
  about: glossy, sweet and salty; a five-minute glaze for chicken, fish, tofu or noodles
  cuisine: Japanese
  kind: sauce
  meals: [snack]
  serves: 8
  prep: 5
  roles:
    soy: 120 ml soy sauce
    mirin: 80 ml mirin
    sugar: 4 tbsp brown sugar | 3 tbsp honey
    ginger: 15 g ginger, grated | none
    garlic: 2 cloves garlic, grated | none
    starch: 1 tbsp cornstarch
    water: 120 ml water, cold
  steps: |
    Simmer {soy,mirin,sugar,ginger,garlic} in a small saucepan on medium for 3 minutes, until dissolved.
    Stir {starch} into {water}, whisk it in and bubble for 2 minutes, until clear and thick enough to coat a spoon.

- name: Homemade marinara sauce
  aka: [marinara sauce, homemade tomato sauce, tomato pasta sauce, spaghetti sauce, pizza sauce]
  about: sweet, garlicky and simple; the tomato sauce for pasta, pizza and the freezer
  cuisine: Italian
  kind: sauce
  meals: [snack]
  serves: 6
  prep: 6
  roles:
    oil: 4 tbsp olive oil
    onion: 1 onion, finely chopped | none
    garlic: 4 cloves garlic, sliced | none
    oregano: 1 tsp dried oregano
    tomatoes: 800 g canned tomato | 1000 g tomatoes, chopped | 900 g cherry tomatoes, halved
    salt: 0.75 tsp salt
    basil: 10 g basil, leaves torn | none
  steps: |
    Heat {oil} in a wide pan on medium. Soften {onion,garlic} for 6 minutes, without browning.
    leave: Add {tomatoes,oregano,salt} and simmer on low for 25 minutes, crushing with a spoon, until thick enough to mound on the spoon. Stir in {basil}.

- name: Everyday vinaigrette
  aka: [salad dressing, homemade vinaigrette, french vinaigrette, balsamic vinaigrette]
  title: Mustard vinaigrette
  about: sharp, smooth and shaken in a jar; a dressing for any salad
  cuisine: French
  kind: sauce
  meals: [snack]
  serves: 6
  prep: 4
  roles:
    vinegar: 2 tbsp red wine vinegar | balsamic vinegar | lemon juice
    mustard: 2 tsp Dijon mustard
    honey: 1 tsp honey | none
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    oil: 6 tbsp olive oil
  steps: |
    Shake {vinegar,mustard,honey,salt,pepper} in a jar until dissolved.
    Add {oil} and shake hard until thick and cloudy. Taste it on a leaf, and shake again before each use.

- name: Homemade hollandaise
  aka: [hollandaise, hollandaise sauce]
  title: Hollandaise
  about: warm, buttery and lemony; the sauce for eggs, asparagus and fish
  cuisine: French
  kind: sauce
  meals: [snack]
  serves: 4
  prep: 5
  roles:
    yolks!: 3 egg yolks, pasteurized
    lemon: 1 tbsp lemon juice
    water: 1 tbsp water
    butter: 130 g unsalted butter, melted
    salt: 0.25 tsp salt
    cayenne: 1 pinch cayenne pepper | none
  steps: |
    Whisk {yolks,lemon,water} in a bowl over barely simmering water for 3 minutes, until the whisk leaves trails.
    Off the heat, whisk in {butter} drop by drop, then in a thin stream, until thick. Season with {salt,cayenne} and serve at once.

- name: Homemade whipped cream
  aka: [whipped cream, chantilly cream]
  about: soft, light and barely sweet; for pies, berries and hot chocolate
  cuisine: French
  kind: sauce
  taste: sweet
  meals: [snack]
  serves: 6
  prep: 3
  roles:
    cream: 250 ml heavy cream, very cold
    sugar: 2 tbsp powdered sugar
    vanilla: 1 tsp vanilla extract | none
  steps: |
    Put {cream,sugar,vanilla} in a cold bowl.
    Whisk for 3 minutes, until the peaks just flop over; stop there, as it turns grainy soon after. Keep it cold.

- name: Buttercream
  aka: [buttercream frosting, vanilla frosting, chocolate frosting, chocolate buttercream, butter icing]
  title: '[{cocoa} ]buttercream'
  about: pale, fluffy and sweet; enough frosting for a dozen cupcakes or one layer cake
  cuisine: American
  kind: sauce
  taste: sweet
  meals: [snack]
  serves: 12
  prep: 5
  bake: true
  roles:
    butter: 170 g unsalted butter, soft
    sugar: 320 g powdered sugar, sifted
    cocoa: none | 120 g dark chocolate, melted and cooled | 40 g cocoa powder, sifted
    milk: 2 tbsp milk
    vanilla: 1.5 tsp vanilla extract | none
    salt: 1 pinch salt
  steps: |
    Beat {butter} for 3 minutes, until almost white. Add {sugar} a few spoonfuls at a time, on a low speed.
    Add {cocoa,milk,vanilla,salt} and beat on high for 3 minutes, until light enough to spread without dragging.

- name: Apple turnovers
  aka: [turnovers, apple hand pies, chaussons aux pommes]
  title: '{fruit} turnovers'
  about: flaky, sugary triangles full of warm cinnamon fruit; an easy autumn pastry
  cuisine: French
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 6
  prep: 18
  bake: true
  batch: true
  roles:
    butter: 15 g butter
    fruit: 400 g apples, peeled, in 1 cm dice | pear | peach | 350 g cherries, pitted
    sugar: 4 tbsp brown sugar
    spice: 0.75 tsp ground cinnamon | none
    starch: 2 tsp cornstarch
    pastry: 320 g puff pastry
    egg: 1 egg, beaten | 1 tbsp oat milk
    top: 1 tbsp demerara sugar | none
  steps: |
    oven: 200
    Cook {fruit} with {butter,sugar,spice} in a frying pan on medium for 7 minutes, until just soft. Stir in {starch} for 1 minute, until thick.
    rest: Spread on a plate and cool for 20 minutes.
    Cut {pastry} into 12 cm squares. Spoon the filling onto each, fold into triangles and seal with a fork. Set on a lined tray, brush with {egg} and cut a slit.[ Sprinkle with {top}.]
    leave: Bake for 22 minutes, until puffed and deep golden.
