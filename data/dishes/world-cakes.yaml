# Model-written.
- name: Black Forest cake
  aka: [Black Forest gateau, Schwarzwälder Kirschtorte]
  about: light chocolate sponge, boozy cherries and billows of cream; a retro birthday showpiece
  cuisine: German
  kind: cake
  meals: [snack]
  serves: 12
  prep: 45
  bake: true
  batch: true
  roles:
    eggs!: 6 eggs
    sugar: 180 g caster sugar
    flour: 130 g all-purpose flour
    cocoa: 45 g cocoa powder
    butter: 50 g butter, melted
    cherries: 500 g sour cherries, pitted | cherry
    jam: 100 g cherry jam
    starch: 1.5 tbsp cornstarch
    kirsch: 5 tbsp fruit liqueur, kirsch if possible | apple juice
    cream: 600 ml heavy cream
    icing: 40 g powdered sugar
    chocolate: 60 g dark chocolate, shaved
  steps: |
    oven: 175
    Whisk {eggs,sugar} for 8 minutes, until tripled and holding a ribbon. Sift in {flour,cocoa} and fold gently, then fold in {butter}.
    leave: Bake in a lined 23 cm springform tin for 30–35 minutes, until springy.
    meanwhile: Stir {cherries,jam,starch} in a saucepan on medium for 7 minutes, until thick and clear.
    rest: Cool both for 90 minutes. Cut the cake into three layers and sprinkle with {kirsch}.
    rest: Whip {cream,icing} to a firm topping. Stack the layers with the cooled fruit and half of the topping. Cover the cake with the rest and press on {chocolate}. Chill for 2 hours.

- name: Sachertorte
  aka: [Sacher torte, Sacher cake]
  title: Sachertorte chocolate cake
  about: dark, close-crumbed and glossy with a seam of apricot; Viennese coffee-house elegance
  cuisine: German
  kind: cake
  meals: [snack]
  serves: 12
  prep: 35
  bake: true
  batch: true
  roles:
    butter: 130 g butter, soft
    sugar: 200 g caster sugar
    yolks!: 6 egg yolks
    whites!: 6 egg whites
    melted: 130 g dark chocolate, melted
    flour: 130 g all-purpose flour
    jam: 220 g apricot jam, warmed and sieved
    cream: 150 ml heavy cream
    chocolate: 170 g dark chocolate, chopped
  steps: |
    oven: 170
    Beat {butter} with {sugar/2} until pale. Beat in {yolks}, then {melted}.
    Whisk {whites} to soft peaks, add {sugar} and whisk until glossy. Fold into the batter with {flour}.
    leave: Bake in a lined 23 cm springform tin for 45–50 minutes, until a skewer comes out clean.
    rest: Cool upside down for 90 minutes. Split in two, then fill and coat with {jam}.
    rest: Heat {cream} on medium for 2 minutes, until steaming, and stir in {chocolate} off the heat. Let it thicken a little, pour over the cake in one go and leave for 2 hours to set.

- name: Yule log
  aka: [bûche de Noël, chocolate roulade, chocolate log]
  title: Chocolate Yule log
  about: soft cocoa sponge rolled round cream under ganache bark; the Christmas table's centrepiece
  cuisine: French
  kind: cake
  meals: [snack]
  serves: 10
  prep: 35
  bake: true
  batch: true
  roles:
    eggs!: 4 eggs
    sugar: 100 g caster sugar
    flour: 65 g self-rising flour
    cocoa: 40 g cocoa powder
    cream: 450 ml heavy cream
    chocolate: 220 g dark chocolate, chopped
    icing: 2 tbsp powdered sugar
  steps: |
    oven: 200
    Whisk {eggs,sugar} for 6 minutes, until pale and thick. Sift {flour,cocoa} over and fold in.
    leave: Bake in a lined 33 × 23 cm tin for 8–10 minutes, until springy. Turn onto fresh baking paper, peel off the lining and roll up from a long side.
    rest: Heat {cream/2} on medium for 2 minutes, until steaming, and stir in {chocolate} off the heat. Cool this ganache and the roll for 1 hour, until the ganache is spreadable.
    Whip {cream}, spread over the unrolled cake and roll up again. Cut off one end at a slant and set it alongside as a branch.
    Cover with the ganache, drag a fork along it for bark and dust with {icing}.

- name: Christmas cake
  aka: [fruitcake, fruit cake, rich fruit cake]
  title: Christmas fruit cake
  about: dark, moist and packed with brandy-soaked fruit; keeps for weeks and improves
  cuisine: British
  kind: cake
  meals: [snack]
  serves: 20
  prep: 30
  bake: true
  batch: true
  roles:
    fruit: 800 g mixed dried fruit
    cherries: 100 g glacé cherries, halved | none
    brandy: 120 ml brandy | rum | orange juice
    butter: 225 g butter, soft
    sugar: 225 g dark brown sugar
    eggs!: 4 eggs
    treacle: 1 tbsp molasses
    zest: 1 tbsp orange zest
    flour: 225 g all-purpose flour
    spice: 2 tsp pumpkin pie spice
    nuts: 60 g almonds, chopped | none
  steps: |
    rest: Soak {fruit,cherries} in {brandy} for 12 hours.
    oven: 140
    Beat {butter,sugar} until light. Add {eggs} one at a time, then {treacle,zest}. Fold in {flour,spice,nuts} and the soaked mixture.
    leave: Pack into a deep 20 cm tin lined with a double layer of baking paper, and lay more paper loosely on top. Bake for 4 hours, until a skewer comes out clean.
    rest: Cool in the tin for 4 hours, then wrap tightly to store.

- name: Bara brith
  aka: [tea loaf, tea brack, Welsh tea bread]
  title: Bara brith tea loaf
  about: moist, spiced and speckled with tea-soaked fruit; a low-fat, dairy-free loaf to slice
  cuisine: British
  kind: cake
  meals: [snack]
  serves: 12
  prep: 10
  bake: true
  batch: true
  roles:
    fruit: 400 g mixed dried fruit | raisin
    tea: 300 ml black tea, hot and strong
    sugar: 100 g dark brown sugar
    egg: 1 egg, beaten
    flour: 250 g self-rising flour
    spice: 2 tsp pumpkin pie spice | ground cinnamon
  steps: |
    rest: Stir {fruit,sugar} into {tea}, cover and soak for 6 hours.
    oven: 165
    leave: Beat in {egg,flour,spice} and scrape into a lined 23 × 13 cm loaf tin. Bake for 65–75 minutes, until a skewer comes out clean.
    rest: Cool for 1 hour before slicing.

- name: Lamingtons
  aka: [lamington]
  title: Lamington cakes
  about: soft sponge squares dipped in chocolate and coconut; the Australian bake-sale classic
  cuisine: International
  kind: cake
  meals: [snack]
  serves: 15
  prep: 40
  bake: true
  batch: true
  roles:
    butter: 125 g butter, soft
    sugar: 200 g caster sugar
    vanilla: 1 tsp vanilla extract
    eggs!: 3 eggs
    flour: 260 g self-rising flour
    milk: 125 ml milk
    icing: 400 g powdered sugar
    cocoa: 40 g cocoa powder
    water: 140 ml water, boiling
    coconut: 200 g desiccated coconut
  steps: |
    oven: 180
    Beat {butter,sugar,vanilla} until fluffy, then add {eggs} singly. Fold in {flour} by turns with {milk}.
    leave: Bake in a lined 20 × 30 cm tin for 25–28 minutes, until a skewer comes out clean.
    rest: Cool for 1 hour. Cut into 5 cm squares and freeze for 30 minutes, so that they do not crumble.
    rest: Whisk {icing,cocoa,water} until smooth. Dip each square with two forks, let it drip and roll in {coconut}. Leave on a rack for 1 hour to set.

- name: Kladdkaka
  aka: [Swedish sticky chocolate cake, Swedish chocolate cake]
  title: Kladdkaka sticky chocolate cake
  about: thin, crackly and gooey in the middle; a one-pan Swedish cake for fika
  cuisine: Nordic
  kind: cake
  meals: [snack]
  serves: 8
  prep: 8
  bake: true
  batch: true
  roles:
    butter: 100 g butter
    sugar: 220 g sugar
    eggs!: 2 eggs
    vanilla: 1 tsp vanilla extract | none
    flour: 90 g all-purpose flour | gluten-free flour
    cocoa: 30 g cocoa powder
    salt: 1 pinch salt
    berries (raw): none | 200 g @berries
  steps: |
    oven: 175
    Melt {butter} in a saucepan on low for 2 minutes. Off the heat, stir in {sugar}, then {eggs,vanilla,flour,cocoa,salt}, without whisking in air.
    leave: Bake in a lined 22 cm round tin for 18–20 minutes, until the rim is set and the centre soft.
    rest: Cool for 1 hour before cutting. Serve with {berries}.

- name: Honey cake
  aka: [lekach, Rosh Hashanah honey cake, Jewish honey cake]
  about: dark, moist and warmly spiced; a dairy-free loaf for a sweet new year
  cuisine: Eastern European
  kind: cake
  meals: [snack]
  serves: 12
  prep: 12
  bake: true
  batch: true
  roles:
    eggs: 2 eggs
    honey: 170 g honey
    sugar: 120 g brown sugar
    oil: 120 ml vegetable oil
    coffee: 120 ml coffee, cooled | black tea
    juice: 60 ml orange juice
    flour: 230 g all-purpose flour
    raising: 1.5 tsp baking powder + 0.5 tsp baking soda
    spice: 2 tsp ground cinnamon + 0.5 tsp ground ginger + 0.25 tsp ground cloves
    salt: 0.25 tsp salt
    nuts: 25 g sliced almonds | none
  steps: |
    oven: 170
    Whisk {eggs,honey,sugar,oil,coffee,juice} together. Whisk in {flour,raising,spice,salt} to make a thin batter.
    leave: Pour into a lined 23 × 13 cm loaf tin. Scatter with {nuts}. Bake for 55–60 minutes, until the centre springs back.
    rest: Cool for 1 hour. It is stickier the next day.

- name: Sharlotka
  aka: [Russian apple cake, apple sharlotka]
  title: 'Sharlotka {fruit} cake'
  about: more fruit than sponge under a crisp, sugary top; light, simple and dairy-free
  cuisine: Eastern European
  kind: cake
  meals: [snack]
  serves: 8
  prep: 18
  bake: true
  batch: true
  roles:
    eggs!: 4 eggs
    sugar: 180 g sugar
    flour: 160 g all-purpose flour
    powder: 0.5 tsp baking powder
    fruit: 600 g apples, peeled and thinly sliced | pear
    cinnamon: 1 tsp ground cinnamon | none
  steps: |
    oven: 180
    Whisk {eggs,sugar} for 7 minutes, until very thick and pale. Fold in {flour,powder}.
    Layer {fruit,cinnamon} with the batter in a lined 23 cm springform tin, and tap it to fill the gaps.
    leave: Bake for 45–50 minutes, until golden and a skewer finds no wet batter.
    rest: Cool in the tin for 20 minutes.

- name: Olive oil cake
  aka: [Italian olive oil cake, orange olive oil cake]
  about: moist, fruity and fragrant with citrus; a plain, grown-up cake that keeps for days
  cuisine: Italian
  kind: cake
  meals: [snack]
  serves: 10
  prep: 12
  bake: true
  batch: true
  roles:
    eggs!: 3 eggs
    sugar: 220 g sugar
    zest: 1 tbsp orange zest | lemon zest
    oil: 180 ml extra-virgin olive oil
    milk: 180 ml milk
    flour: 230 g all-purpose flour
    powder: 1.5 tsp baking powder
    salt: 0.5 tsp salt
  steps: |
    oven: 175
    Whisk {eggs,sugar,zest} for 4 minutes, until pale. Still whisking, trickle in {oil}.
    Fold in {flour,powder,salt} by turns with {milk}. Pour into a lined 23 cm round tin.
    leave: Bake for 40–45 minutes, until deep golden and a skewer comes out clean.
    rest: Cool in the tin for 45 minutes.

- name: Portokalopita
  aka: [Greek orange cake, orange phyllo cake]
  title: Portokalopita orange syrup cake
  about: soft, custardy and drenched in orange syrup; a make-ahead taverna dessert
  cuisine: Greek
  kind: cake
  meals: [snack]
  serves: 15
  prep: 20
  bake: true
  batch: true
  roles:
    phyllo: 400 g phyllo pastry
    sugar: 500 g sugar
    water: 250 ml water
    juice: 200 ml orange juice
    cinnamon: 1 cinnamon stick | none
    eggs!: 4 eggs
    yogurt: 250 g Greek yogurt
    oil: 200 ml sunflower oil
    zest: 2 tbsp orange zest
    powder: 1 tbsp baking powder
  steps: |
    oven: 170
    leave: Scrunch {phyllo} loosely over two trays and bake for 10 minutes, until dry but pale. Crumble it.
    meanwhile: Boil {water,juice,cinnamon} with {sugar/2} on medium for 7 minutes, until lightly syrupy. Set aside to cool.
    Whisk {eggs,sugar} until frothy, then add {yogurt,oil,zest,powder}. Stir in the flakes a handful at a time.
    leave: Bake in a lined 20 × 30 cm dish for 40–45 minutes, until browned and set.
    rest: Prick all over, ladle the cool syrup onto the hot cake and leave for 2 hours.

- name: Japanese cheesecake
  aka: [soufflé cheesecake, cotton cheesecake, jiggly cheesecake]
  about: airy, jiggly and only lightly sweet; halfway between a sponge and a soufflé
  cuisine: Japanese
  kind: cheesecake
  meals: [snack]
  serves: 8
  prep: 25
  bake: true
  batch: true
  roles:
    cheese: 250 g cream cheese
    butter: 50 g butter
    milk: 100 ml milk
    yolks!: 6 egg yolks
    whites!: 6 egg whites
    flour: 60 g cake flour
    starch: 20 g cornstarch
    lemon: 1 tbsp lemon juice
    sugar: 130 g caster sugar
  steps: |
    oven: 150
    Whisk {cheese,butter,milk} in a bowl over simmering water for 4 minutes, until smooth. Off the heat, whisk in {yolks}, then {flour,starch,lemon}.
    Whisk {whites} until foamy and add {sugar} gradually, stopping when the peaks curl over. Fold into the batter in three lots.
    leave: Pour into a deep, lined 20 cm tin with a fixed base and stand it in a roasting tin of hot water. Bake for 70 minutes, until golden and springy.
    rest: Turn off the oven and leave inside with the door ajar for 30 minutes. Unmould and chill for 3 hours.

- name: Butter mochi
  aka: [Hawaiian butter mochi, mochi cake]
  title: Hawaiian butter mochi
  about: chewy, buttery coconut squares with crisp corners; a naturally gluten-free potluck bake
  cuisine: American
  kind: bars
  meals: [snack]
  serves: 24
  prep: 10
  bake: true
  batch: true
  roles:
    eggs!: 4 eggs
    sugar: 380 g sugar
    butter: 115 g butter, melted
    coconut: 400 ml coconut milk
    milk: 350 ml evaporated milk | milk
    vanilla: 2 tsp vanilla extract
    flour: 450 g glutinous rice flour
    powder: 2 tsp baking powder
    top: 30 g desiccated coconut | none
  steps: |
    oven: 175
    Whisk {eggs,sugar,butter,coconut,milk,vanilla}, then beat in {flour,powder} until no lumps remain.
    leave: Pour into a lined 23 × 33 cm tin. Sprinkle with {top}. Bake for 60 minutes, until golden brown and set.
    rest: Cool for 90 minutes before cutting into squares.

- name: Bibingka
  aka: [Filipino rice cake, bibingkang galapong]
  title: Bibingka coconut rice cake
  about: soft, warm and sweet with a salty topping; a Filipino Christmas morning cake
  cuisine: Filipino
  kind: cake
  meals: [breakfast, snack]
  serves: 8
  prep: 10
  bake: true
  batch: true
  roles:
    eggs!: 3 eggs
    sugar: 140 g sugar
    coconut: 300 ml coconut milk
    butter: 50 g butter, melted
    flour: 180 g rice flour + 40 g glutinous rice flour
    powder: 2.5 tsp baking powder
    cheese: 50 g cheddar, grated | edam | none
    top: 20 g desiccated coconut | none
  steps: |
    oven: 190
    Whisk {eggs,sugar,coconut} with {butter/2}, then whisk in {flour,powder}.
    leave: Pour into a lined 23 cm round tin and bake for 15 minutes, until the surface has just set.
    leave: Scatter with {cheese}. Bake for 15 minutes more, until browned and a skewer comes out clean.
    Brush with {butter} and serve warm. Sprinkle with {top}.

- name: Hummingbird cake
  aka: [banana pineapple cake, doctor bird cake]
  about: moist banana and pineapple layers with tangy frosting; a Southern celebration cake
  cuisine: American
  kind: cake
  meals: [snack]
  serves: 16
  prep: 30
  bake: true
  batch: true
  roles:
    eggs: 3 eggs
    sugar: 320 g sugar
    oil: 220 ml vegetable oil
    banana: 4 bananas, mashed
    pineapple: 225 g canned pineapple, crushed
    flour: 375 g all-purpose flour
    soda: 1 tsp baking soda
    cinnamon: 1.5 tsp ground cinnamon
    salt: 0.5 tsp salt
    nuts: 110 g pecans, chopped | walnut | none
    butter: 115 g butter, soft
    icing: 350 g powdered sugar
    cheese: 225 g cream cheese
    vanilla: 2 tsp vanilla extract | none
  steps: |
    oven: 175
    Whisk {eggs,sugar,oil,vanilla}, then stir in {banana,pineapple}. Fold in {flour,soda,cinnamon,salt,nuts}.
    leave: Divide between two lined 23 cm tins and bake for 35–38 minutes, until a skewer comes out clean.
    rest: Cool on a rack for 90 minutes.
    Beat {butter,icing} until fluffy and briefly mix in {cheese}. Spread between the layers and over the top.

- name: Rum cake
  aka: [Caribbean rum cake, rum bundt cake]
  about: golden, buttery and soaked in boozy syrup; a Caribbean holiday cake for grown-ups
  cuisine: Caribbean
  kind: cake
  meals: [snack]
  serves: 14
  prep: 20
  bake: true
  batch: true
  roles:
    grease: 10 g butter, for the tin
    nuts: 70 g pecans, chopped | walnut | none
    butter: 200 g butter, soft
    sugar: 260 g sugar
    eggs!: 4 eggs
    flour: 280 g all-purpose flour
    powder: 2.5 tsp baking powder
    milk: 120 ml milk
    rum: 180 ml rum
    glaze: 50 g unsalted butter + 120 g brown sugar + 60 ml water
  steps: |
    oven: 165
    Coat a 25 cm ring tin thoroughly with {grease}. Scatter in {nuts}.
    Beat {butter,sugar} until pale and add {eggs} one by one. Fold in {flour,powder} by turns with {milk} and {rum/2}.
    leave: Scrape into the tin and bake for 50–55 minutes, until a skewer comes out clean.
    meanwhile: Boil {glaze} on medium for 4 minutes, until syrupy. Well away from the heat, stir in {rum}.
    rest: Prick the hot cake deeply and spoon the syrup over slowly. Leave for 1 hour, then turn out.

- name: Bolo de cenoura
  aka: [Brazilian carrot cake]
  title: Brazilian carrot cake with chocolate
  about: bright, soft blender cake under a fudgy topping; an after-school favourite
  cuisine: Latin American
  kind: cake
  meals: [snack]
  serves: 15
  prep: 15
  bake: true
  batch: true
  roles:
    carrot: 270 g carrots, sliced
    eggs!: 3 eggs
    oil: 180 ml vegetable oil
    sugar: 280 g sugar
    flour: 260 g all-purpose flour
    powder: 1 tbsp baking powder
    milk: 300 g condensed milk
    cocoa: 25 g cocoa powder
    butter: 15 g butter
  steps: |
    oven: 180
    Purée {carrot,eggs,oil,sugar} in a blender until perfectly smooth. Whisk by hand into {flour,powder}.
    leave: Bake in a lined 20 × 30 cm tin for 35–40 minutes, until a skewer comes out clean.
    Stir {milk,cocoa,butter} in a saucepan on medium-low for 6 minutes, until thick but pourable.
    rest: Spread over the cake and cool for 45 minutes.

- name: Malva pudding
  aka: [malva, malvapoeding]
  about: spongy, caramel-sweet and soaked in hot cream; South African winter comfort
  cuisine: African
  kind: pudding
  meals: [snack]
  serves: 8
  prep: 12
  bake: true
  batch: true
  roles:
    eggs: 2 eggs
    sugar: 260 g sugar
    jam: 1.5 tbsp apricot jam
    milk: 160 ml milk
    melted: 20 g butter, melted
    vinegar: 2 tsp white vinegar
    flour: 150 g all-purpose flour
    soda: 1 tsp baking soda
    cream: 200 ml heavy cream
    butter: 80 g butter
    water: 80 ml water
  steps: |
    oven: 180
    Whisk {eggs,jam} with {sugar/2} for 3 minutes, until thick. Stir in {milk,melted,vinegar}, then {flour,soda}.
    leave: Bake in a 20 cm square dish for 30–35 minutes, until dark brown and springy.
    meanwhile: Stir {cream,butter,water,sugar} in a saucepan on medium for 4 minutes, until hot and dissolved.
    rest: Prick the pudding, pour the sauce over and let it soak for 15 minutes.
