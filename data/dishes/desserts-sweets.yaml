# Model-written.
- name: Chocolate fudge
  aka: [easy fudge, condensed milk fudge]
  title: 'Chocolate[ {extra}] fudge'
  about: smooth, dense little squares with no thermometer; an easy homemade Christmas gift
  cuisine: American
  kind: sweets
  meals: [snack]
  serves: 25
  prep: 8
  bake: true
  batch: true
  roles:
    chocolate: 400 g semisweet chocolate, chopped | dark chocolate
    condensed: 395 g condensed milk
    butter: 25 g butter
    salt: 1 pinch salt
    extra (raw, 2): none | 100 g @nuts | 100 g @dried-fruit | 60 g marshmallow
  steps: |
    Stir {chocolate,condensed,butter,salt} in a heavy pan on low for 5 minutes, until thick and smooth.[ Off the heat, add {extra}.]
    rest: Spread in a lined 20 cm square tin and chill for 3 hours. Cut into 4 cm squares.

- name: Chocolate truffles
  aka: [ganache truffles]
  about: dark, melting and dusted in cocoa; small, luxurious sweets for Valentine's Day
  cuisine: French
  kind: sweets
  meals: [snack]
  serves: 10
  prep: 25
  roles:
    cream!: 140 ml heavy cream | coconut cream
    chocolate: 220 g dark chocolate, finely chopped
    flavour: none | 1 tbsp rum | 2 tsp orange zest | 1 tsp instant coffee
    coat: 20 g cocoa powder | 50 g pistachios, finely chopped | 50 g hazelnuts, finely chopped | 30 g desiccated coconut
  steps: |
    Heat {cream} in a small pan on medium for 2 minutes, until steaming. Pour over {chocolate,flavour}, wait for 3 minutes and stir from the centre until shiny.
    rest: Chill for 2 hours, until firm.
    Roll into 2.5 cm balls with cold hands and toss in {coat}. Keep in the fridge.

- name: Chocolate-covered strawberries
  aka: [chocolate dipped strawberries]
  title: 'Chocolate-dipped {fruit}'
  about: juicy fruit in a snappy shell; a light, romantic treat for Valentine's Day
  cuisine: American
  kind: sweets
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    chocolate: 100 g dark chocolate, chopped | white chocolate
    fruit: 300 g strawberries, very dry | 300 g bananas, in chunks | 150 g dried apricots | 300 g clementines, in segments
    nuts: none | 20 g pistachios, finely chopped | 15 g desiccated coconut
  steps: |
    Microwave {chocolate} on medium for 90 seconds, stirring twice, until almost melted, then stir smooth.
    Dip {fruit}, let the excess drip and lay on baking paper.[ Sprinkle with {nuts}.]
    rest: Chill for 20 minutes, until hard.

- name: Peanut brittle
  aka: [nut brittle]
  title: '{nuts} brittle'
  about: glassy, salty-sweet shards full of nuts; old-fashioned candy for the holidays
  cuisine: American
  kind: sweets
  meals: [snack]
  serves: 16
  prep: 5
  bake: true
  batch: true
  roles:
    sugar: 200 g sugar
    syrup: 160 g corn syrup | golden syrup
    water: 60 ml water
    nuts: 170 g peanuts | almonds | cashews | pecans
    butter: 28 g butter
    salt: 0.5 tsp salt
    soda: 1 tsp baking soda
  steps: |
    Line a tray and measure everything first. Stir {sugar,syrup,water} in a deep pan on medium until dissolved, then boil for 10 minutes, until it reaches 120 °C.
    Add {nuts} and stir for 7 minutes, until amber and at 150 °C. It burns skin badly, so keep children away.
    rest: Off the heat, beat in {butter,salt,soda}; it will foam. Spread on the tray, cool for 40 minutes and snap.

- name: Brigadeiros
  aka: [Brazilian fudge balls]
  title: Brigadeiro cocoa balls
  about: soft, chewy cocoa balls; the little sweet of every Brazilian birthday party
  cuisine: Latin American
  kind: sweets
  meals: [snack]
  serves: 10
  prep: 15
  bake: true
  batch: true
  roles:
    condensed: 395 g condensed milk
    cocoa: 25 g cocoa powder, sifted
    butter: 20 g butter
    coat: 70 g sprinkles | 40 g desiccated coconut | 60 g pistachios, finely chopped
  steps: |
    Stir {condensed,cocoa,butter} constantly in a heavy pan on medium-low for 12 minutes, until a spatula leaves a path that stays open.
    rest: Scrape onto a plate and chill for 1 hour.
    Shape 2.5 cm balls with damp hands and roll in {coat}.

- name: Churros
  aka: [churros with chocolate]
  about: hot, ridged and crunchy in cinnamon sugar; a fairground treat for dipping
  cuisine: Spanish
  kind: fried
  taste: sweet
  meals: [snack]
  serves: 6
  prep: 15
  bake: true
  roles:
    water: 240 ml water
    butter: 55 g butter
    salt: 0.25 tsp salt
    flour: 140 g all-purpose flour
    eggs: 2 eggs
    oil: 750 ml vegetable oil, for deep-frying
    sugar: 60 g cinnamon sugar
    dip: 100 g dark chocolate, melted | 120 g dulce de leche | none
  steps: |
    Bring {water,butter,salt} to the boil in a saucepan. Add {flour} all at once and beat on low for 1 minute, until it forms a ball. Cool for 5 minutes, then beat in {eggs} one by one.
    Heat {oil} in a deep pan, no more than half full, on medium-high for 7 minutes, until it reaches 180 °C.
    {batches:2} Pipe 12 cm lengths into the pan through a star nozzle; the ridges stop them bursting. Fry for 2 minutes a side, until deep golden.
    Drain on kitchen paper and roll in {sugar}.[ Dip in {dip}.]

- name: Doughnuts
  aka: [donuts, glazed donuts, ring doughnuts]
  title: Glazed doughnuts
  about: pillowy fried rings under a thin, crackly glaze; a weekend or Hanukkah treat
  cuisine: American
  kind: fried
  taste: sweet
  meals: [snack]
  serves: 12
  prep: 35
  bake: true
  batch: true
  roles:
    flour: 420 g all-purpose flour
    sugar: 50 g sugar
    yeast: 7 g instant yeast
    salt: 0.75 tsp salt
    milk: 210 ml milk, lukewarm
    egg: 1 egg
    butter: 55 g butter, soft
    oil: 1000 ml vegetable oil, for deep-frying
    icing: 200 g powdered sugar
    water: 3 tbsp water
  steps: |
    Mix {flour,sugar,yeast,salt,milk,egg}, work in {butter} and knead for 10 minutes, until silky.
    rest: Cover and leave for 90 minutes, until doubled.
    rest: Roll 1.2 cm thick and cut rings of 8 cm. Set on squares of baking paper, cover and leave for 40 minutes, until puffy.
    Heat {oil} in a deep pan, no more than half full, on medium for 8 minutes, until it reaches 175 °C.
    {batches:3} Fry the rings for 90 seconds a side, until golden with a pale band. Drain on a rack.
    Stir {icing,water} smooth and dip the warm tops.

- name: Profiteroles
  aka: [cream puffs, choux buns]
  about: crisp, hollow puffs with cream and warm chocolate sauce; a dinner party classic
  cuisine: French
  kind: cake
  meals: [snack]
  serves: 6
  prep: 30
  bake: true
  batch: true
  roles:
    water: 125 ml water
    butter: 55 g butter
    flour: 70 g all-purpose flour
    eggs: 2 eggs, beaten
    cream: 330 ml heavy cream
    sugar: 1 tbsp powdered sugar
    chocolate: 100 g dark chocolate, chopped
  steps: |
    oven: 200
    Bring {water,butter} to the boil in a saucepan, tip in {flour} and beat on medium for 2 minutes, until it leaves the sides. Cool for 5 minutes, then beat in {eggs} gradually, until it drops reluctantly.
    leave: Spoon 3 cm mounds onto a lined tray and bake for 28 minutes with the door shut, until brown and rigid.
    rest: Pierce each to let out steam and cool for 25 minutes.
    Warm {cream/3} with {chocolate} on low for 3 minutes, until smooth. Whip {cream} with {sugar}, fill the split puffs and pour the sauce over.

- name: Gulab jamun
  title: Gulab jamun in rose syrup
  about: soft, brown milk dumplings soaked in fragrant syrup; the sweet of weddings and Diwali
  cuisine: Indian
  kind: sweets
  meals: [snack]
  serves: 8
  prep: 20
  bake: true
  roles:
    sugar: 280 g sugar
    water: 330 ml water
    cardamom: 4 cardamom pods, cracked
    rose: 1 tsp rose water | none
    powder: 120 g milk powder
    flour: 35 g all-purpose flour
    raise: 0.5 tsp baking powder
    ghee: 1 tbsp ghee
    milk: 70 ml milk
    oil: 600 ml vegetable oil, for deep-frying
  steps: |
    Simmer {sugar,water,cardamom} on medium for 6 minutes, until slightly sticky. Cover to keep warm.[ Add {rose}.]
    Mix {powder,flour,raise}, rub in {ghee} and bind with {milk}, without kneading. Roll 2.5 cm balls with no cracks.
    Heat {oil} in a deep pan on medium-low for 6 minutes, until it reaches 150 °C.
    {batches:4} Fry the balls for 6 minutes, keeping them turning, until evenly deep brown.
    rest: Drop into the warm syrup and soak for 2 hours, until swollen.

- name: Basbousa
  aka: [semolina cake, revani, namoura]
  title: Basbousa semolina cake
  about: grainy, golden diamonds soaked in scented syrup; a Ramadan sweet to have with tea
  cuisine: Middle Eastern
  kind: cake
  meals: [snack]
  serves: 16
  prep: 15
  bake: true
  batch: true
  roles:
    semolina: 320 g semolina
    sugar: 300 g sugar
    coconut: 40 g desiccated coconut | none
    powder: 1.5 tsp baking powder
    butter: 115 g butter, melted
    yogurt: 240 g plain yogurt
    nuts: 16 almonds | none
    water: 180 ml water
    lemon: 2 tsp lemon juice
    scent: 1 tsp orange blossom water | rose water | none
  steps: |
    oven: 180
    Mix {semolina,sugar/3,coconut,powder} with {butter}, then {yogurt}. Press into a lined 23 cm square tin and score into diamonds.[ Stud with {nuts}.]
    leave: Bake for 35–40 minutes, until well browned.
    meanwhile: Simmer {sugar,water,lemon} on medium for 7 minutes, until lightly syrupy.[ Add {scent}.]
    rest: Pour over the hot cake and leave for 1 hour before cutting through.

- name: Strawberry mochi
  aka: [mochi, daifuku, ichigo daifuku]
  title: 'Red bean[ and {fruit}] mochi'
  about: soft, stretchy parcels of sweet bean paste; a light microwave sweet for green tea
  cuisine: Japanese
  kind: sweets
  meals: [snack]
  serves: 6
  prep: 20
  bake: true
  batch: true
  roles:
    paste: 150 g red bean paste
    fruit: 6 strawberries, hulled | none
    flour: 100 g glutinous rice flour
    sugar: 25 g sugar
    water: 150 ml water
    starch: 2 tbsp cornstarch, for dusting
  steps: |
    Shape {paste} into balls (one for each serving)[, wrapping each around one of {fruit}].
    Whisk {flour,sugar,water} in a bowl, cover and microwave on high for 2 minutes, beating with a wet spatula halfway. Beat again and microwave for 30 seconds, until translucent.
    Turn onto {starch}, cool until you can handle it and cut into one piece for each serving. Stretch each piece round a ball and pinch shut. Eat in small bites, as it is very chewy.

- name: Cannoli
  aka: [Sicilian cannoli]
  about: blistered, crunchy shells filled with sweet ricotta; a festive Sicilian project
  cuisine: Italian
  kind: fried
  taste: sweet
  meals: [snack]
  serves: 12
  prep: 45
  bake: true
  batch: true
  roles:
    flour: 180 g all-purpose flour
    sugar: 1 tbsp sugar
    butter: 25 g butter
    wine: 80 ml Marsala | white wine
    white: 1 egg white
    oil: 750 ml vegetable oil, for deep-frying
    ricotta: 500 g ricotta, well drained
    icing: 100 g powdered sugar
    extra: 50 g chocolate chips | 50 g pistachios, chopped | 50 g candied peel | none
  steps: |
    rest: Rub {flour,sugar,butter} together, bind with {wine} and knead until smooth. Wrap and leave for 1 hour.
    Roll 1 mm thick and cut rounds of 11 cm. Wrap round metal cannoli tubes and seal the overlap with {white}.
    Heat {oil} in a deep pan on medium-high for 7 minutes, until it reaches 180 °C.
    {batches:3} Fry for 2 minutes, turning, until blistered and brown. Drain, cool and slide off the tubes.
    Beat {ricotta,icing} smooth[ and add {extra}]. Pipe into the shells only when you are ready to eat.
