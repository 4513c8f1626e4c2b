# Model-written.
- name: Tiramisu
  about: cool, creamy layers soaked in coffee; a no-bake, make-ahead dinner party dessert
  cuisine: Italian
  kind: pudding
  meals: [snack]
  serves: 9
  prep: 30
  bake: true
  batch: true
  roles:
    yolks: 4 egg yolks, pasteurized
    whites: 3 egg whites, pasteurized
    sugar: 100 g caster sugar
    mascarpone: 500 g mascarpone
    coffee: 300 ml coffee, very strong and cold
    wine: 3 tbsp Marsala | rum | coffee liqueur | amaretto | none
    fingers: 240 g ladyfingers
    fruit (raw): none | 200 g @berries
    cocoa: 2 tbsp cocoa powder
  steps: |
    Whisk {yolks} with {sugar} for 4 minutes, until thick and pale, then beat in {mascarpone} until just smooth.
    With a clean whisk, beat {whites} to firm peaks and fold them in.
    Pour {coffee,wine} into a shallow bowl. Dip {fingers/2} in and straight out, and lay in a 20 cm square dish. Cover with half the mixture[ and {fruit}]. Repeat with {fingers} and the rest.
    rest: Cover and chill for 6 hours. Sift over {cocoa} just before serving.

- name: Chocolate mousse
  aka: [mousse au chocolat]
  about: airy, dark and intense; an elegant make-ahead dessert for a date night
  cuisine: French
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 15
  bake: true
  roles:
    chocolate: 140 g dark chocolate, chopped
    butter: 20 g butter
    yolks: 3 egg yolks, pasteurized
    whites: 4 egg whites, pasteurized
    flavour: none | 2 tsp orange zest | 1 tbsp espresso | 1 tbsp orange liqueur
    sugar: 2 tbsp caster sugar
    fruit (raw): none | 100 g @berries
  steps: |
    Melt {chocolate,butter} in a bowl over a pan of hot water on low for 4 minutes, until smooth. Cool to lukewarm.
    Stir {yolks,flavour} into the bowl. Whisk {whites} to soft peaks, add {sugar} and whisk until glossy.
    Beat a third of the whites in to loosen it, then fold in the rest until no streaks show.
    rest: Spoon into glasses and chill for 3 hours.[ Top with {fruit}.]

- name: Avocado chocolate mousse
  aka: [vegan chocolate mousse, avocado mousse]
  title: Avocado cocoa mousse
  about: thick, silky and dark; a quick plant-based dessert with no cooking
  cuisine: International
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 8
  roles:
    avocado: 2 avocados, very ripe
    cocoa: 40 g cocoa powder
    syrup: 5 tbsp maple syrup
    milk: 80 ml coconut milk | oat milk | almond milk
    salt: 1 pinch salt
    fruit (raw): 100 g raspberries | @berries | banana | none
  steps: |
    Blend {avocado,cocoa,syrup,milk,salt} in a food processor for 2 minutes, scraping down, until no green flecks remain.
    rest: Spoon into cups and chill for 30 minutes.[ Add {fruit}.]

- name: Crème brûlée
  aka: [burnt cream]
  about: cold, silky vanilla under a crackling sugar lid; a romantic restaurant classic
  cuisine: French
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 12
  bake: true
  roles:
    cream: 400 ml heavy cream | coconut cream
    vanilla: 1 vanilla bean, split and scraped | 2 tsp vanilla extract | 2 tsp orange zest
    yolks: 5 egg yolks
    sugar: 100 g caster sugar
  steps: |
    oven: 150
    Warm {cream,vanilla} in a saucepan on medium for 4 minutes, until steaming. Stir {yolks} with {sugar/2}, slowly stir in the hot liquid and strain into ramekins.
    leave: Stand in a roasting tin with hot water halfway up. Bake for 30–35 minutes, until set with a wobble in the centre.
    rest: Cool, then chill for 4 hours.
    Sprinkle evenly with {sugar} and put close under a very hot grill for 2 minutes, until amber. Let the tops harden.

- name: Flan
  aka: [crème caramel, caramel custard, leche flan, pudim]
  title: Caramel flan
  about: cool, dense and smooth in a pool of bittersweet caramel; a family celebration dessert
  cuisine: Mexican
  kind: pudding
  meals: [snack]
  serves: 8
  prep: 10
  bake: true
  batch: true
  roles:
    sugar: 150 g sugar
    eggs: 5 eggs
    condensed: 395 g condensed milk
    evaporated: 350 ml evaporated milk | coconut milk
    vanilla: 2 tsp vanilla extract | orange zest
  steps: |
    oven: 160
    Melt {sugar} in a saucepan on medium for 7 minutes, swirling, until deep amber. Pour at once into a solid 20 cm round tin and tilt to coat, wearing oven gloves.
    Whisk {eggs,condensed,evaporated,vanilla} gently and strain into the tin.
    leave: Cover with foil and set in a roasting tin of hot water. Bake for 60 minutes, until a knife near the centre comes out clean.
    rest: Cool, then chill for 6 hours. Loosen the edge and invert onto a lipped plate.

- name: Panna cotta
  title: 'Panna cotta[ with {fruit}]'
  about: barely set, cool and creamy; a simple, elegant dessert made the day before
  cuisine: Italian
  kind: pudding
  meals: [snack]
  serves: 6
  prep: 8
  bake: true
  roles:
    gelatin: 7 g gelatin, powdered
    milk: 200 ml milk, cold
    cream: 450 ml heavy cream | coconut milk
    sugar: 70 g sugar
    vanilla: 2 tsp vanilla extract | 2 tsp instant coffee | 1 tsp rose water
    fruit (raw): 200 g raspberries | @berries | @stone-fruit | mango | passion fruit | none
  steps: |
    rest: Sprinkle {gelatin} over {milk} in a saucepan and leave for 5 minutes to swell.
    Add {cream,sugar} and stir on medium-low for 4 minutes, until steaming and no grains remain; do not boil. Add {vanilla}.
    rest: Pour into glasses and chill for 5 hours, until they quiver.[ Top with {fruit}.]

- name: Rice pudding
  aka: [arroz con leche, creamy rice pudding]
  about: warm, milky and soft with cinnamon; cheap, soothing nursery comfort
  cuisine: International
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 3
  roles:
    rice: 110 g short-grain rice | risotto rice
    milk: 900 ml milk | light coconut milk
    salt: 1 pinch salt
    sugar!: 55 g sugar | maple syrup
    fruit (raw): none | 60 g @dried-fruit | 200 g @fresh-fruit
    cinnamon: 0.5 tsp ground cinnamon | 1 pinch nutmeg | none
    vanilla: 1 tsp vanilla extract | none
  steps: |
    Bring {rice,milk,salt} to a simmer in a heavy pan on medium for 6 minutes, stirring so that it does not catch.
    Turn to low and cook for 30 minutes, stirring often, until the grains are soft and it falls lazily from the spoon.
    Stir in {sugar,vanilla} and spoon into bowls.[ Top with {fruit,cinnamon}.]

- name: Kheer
  aka: [Indian rice pudding, payasam, chawal ki kheer]
  title: Kheer cardamom rice pudding
  about: slowly reduced milk with cardamom and nuts; a fragrant sweet for Diwali or Eid
  cuisine: Indian
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 5
  roles:
    milk: 1000 ml milk
    rice: 55 g basmati rice, rinsed
    sugar!: 70 g sugar | palm sugar
    cardamom: 0.5 tsp ground cardamom
    saffron: 1 pinch saffron | none
    raisins: 25 g golden raisins | none
    nuts (raw): 25 g pistachios | @nuts | none
  steps: |
    Bring {milk} to the boil in a wide, heavy pan on medium for 8 minutes, stirring, and add {rice}.
    Simmer on low for 35 minutes, scraping the base and sides often, until the grains collapse and it has reduced by a third.
    Off the heat, stir in {sugar,cardamom,saffron,raisins}. Eat warm or cold[, scattered with {nuts}].

- name: Bread pudding
  aka: [bread and butter pudding]
  about: soft below and crisp on top; thrifty winter comfort from a stale loaf
  cuisine: British
  kind: pudding
  meals: [snack]
  serves: 6
  prep: 12
  roles:
    butter: 45 g butter, soft
    bread: 280 g white bread, stale and sliced | brioche | challah | croissant
    fruit (raw): 70 g raisins | @dried-fruit | chocolate chip | 180 g banana | 150 g @berries | none
    eggs!: 3 eggs
    milk: 450 ml milk
    cream: 150 ml heavy cream
    sugar!: 75 g sugar
    spice: 1 tsp ground cinnamon | 0.25 tsp nutmeg | 2 tsp orange zest | none
    vanilla: 2 tsp vanilla extract | none
  steps: |
    Spread {butter} over {bread}, cut into triangles and overlap in a {size} baking dish[, tucking {fruit} between].
    rest: Whisk {eggs,milk,cream,sugar,vanilla,spice}, pour over and press down. Soak for 20 minutes.
    oven: 170
    leave: Bake for 35–40 minutes, until puffed, golden and softly set in the centre.

- name: Sticky toffee pudding
  aka: [sticky date pudding]
  about: dark date sponge drenched in hot toffee sauce; indulgent pub comfort for winter
  cuisine: British
  kind: pudding
  meals: [snack]
  serves: 9
  prep: 20
  bake: true
  batch: true
  roles:
    dates: 200 g dates, pitted and chopped
    water: 220 ml water, boiling
    soda: 0.75 tsp baking soda
    butter: 170 g butter, soft
    sugar: 280 g dark brown sugar
    eggs: 2 eggs
    flour: 175 g all-purpose flour | gluten-free flour
    powder: 1.5 tsp baking powder
    nuts (raw): none | 60 g @nuts
    cream: 220 ml heavy cream | coconut cream
  steps: |
    oven: 175
    rest: Soak {dates} in {water} with {soda} for 10 minutes, then mash.
    Beat {butter/2,sugar/2} until creamy and add {eggs}. Fold in {flour,powder,nuts}, then the mash.
    leave: Bake in a lined 20 cm square tin for 32–35 minutes, until risen and firm.
    meanwhile: Stir {butter,sugar} with {cream} in a saucepan on medium for 5 minutes, until bubbling and glossy.
    Prick the sponge, soak with a third of the sauce and serve warm with the rest.

- name: Chocolate pudding
  aka: [chocolate custard, stovetop chocolate pudding]
  about: smooth, cool and milky; a childhood dessert from the cupboard, without eggs
  cuisine: American
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 5
  roles:
    sugar!: 70 g sugar
    starch: 25 g cornstarch
    cocoa: 20 g cocoa powder
    salt: 1 pinch salt
    milk: 520 ml milk
    chocolate: 60 g dark chocolate, chopped
    vanilla: 1 tsp vanilla extract | none
  steps: |
    Whisk {sugar,starch,cocoa,salt} in a saucepan, then add {milk} a splash at a time.
    Whisk on medium for 7 minutes, until thick and large bubbles break. Off the heat, stir in {chocolate,vanilla}.
    rest: Pour into cups, cover the surface and chill for 2 hours.

- name: Banana pudding
  aka: [Southern banana pudding]
  about: cold, soft layers of vanilla, bananas and wafers; a potluck and barbecue favourite
  cuisine: American
  kind: pudding
  meals: [snack]
  serves: 8
  prep: 20
  bake: true
  roles:
    yolks: 4 egg yolks
    sugar: 120 g sugar
    starch: 35 g cornstarch
    milk: 700 ml milk
    vanilla: 2 tsp vanilla extract
    wafers: 180 g vanilla wafers | graham cracker | speculoos cookie
    bananas: 4 bananas, sliced
    cream: 200 ml heavy cream | none
  steps: |
    Whisk {yolks,sugar,starch} in a saucepan and thin with {milk}. Stir on medium for 9 minutes, until thick and just bubbling. Add {vanilla}.
    Layer {wafers,bananas} and the warm mixture three times in a deep dish.
    rest: Cover and chill for 4 hours, until the layers are soft.[ Whip {cream} and spread on top.]

- name: Trifle
  aka: [sherry trifle, English trifle]
  title: '{fruit} trifle'
  about: boozy sponge, fruit, custard and cream in a glass bowl; a Christmas showpiece
  cuisine: British
  kind: pudding
  meals: [snack]
  serves: 8
  prep: 20
  roles:
    sponge: 250 g sponge cake, sliced | pound cake | 160 g ladyfingers
    jam: 80 g raspberry jam
    sherry!: 80 ml dry sherry | orange juice
    fruit (raw): 350 g raspberries | @berries | @stone-fruit
    custard: 500 g custard, cold
    cream!: 300 ml heavy cream | coconut cream
    nuts: 20 g sliced almonds | none
  steps: |
    Spread {sponge} with {jam} and fit into a glass bowl. Sprinkle with {sherry}, then cover with {fruit} and {custard}.
    rest: Chill for 3 hours, so that the base softens.
    Whip {cream} to soft peaks and spoon on top.[ Scatter with {nuts}.]

- name: Pavlova
  title: '{fruit} pavlova'
  about: crisp shell, soft middle, cream and sharp fruit; a light summer party centrepiece
  cuisine: International
  kind: cake
  meals: [snack]
  serves: 8
  prep: 25
  bake: true
  batch: true
  roles:
    whites: 4 egg whites, pasteurized
    sugar: 220 g caster sugar
    starch: 2 tsp cornstarch
    vinegar: 1 tsp white vinegar
    cream: 280 ml heavy cream | coconut cream
    fruit (raw, 3): 400 g strawberries | @berries | @stone-fruit | kiwi | mango | 150 g passion fruit
  steps: |
    oven: 120
    Whisk {whites} to soft peaks in a spotless bowl. Add {sugar} by spoonfuls and whisk for 6 minutes, until stiff and no longer gritty. Fold in {starch,vinegar}.
    leave: Mound into a 20 cm round on a lined tray and hollow the top a little. Bake for 80 minutes, until dry and crisp outside.
    rest: Cool in the switched-off oven for 2 hours.
    Just before serving, whip {cream} softly, spoon it on and pile with {fruit}.

- name: Eton mess
  title: '{fruit} Eton mess'
  about: crushed meringue, cream and juicy fruit; a ten-minute no-cook summer dessert
  cuisine: British
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    fruit (raw): 400 g strawberries | @berries | mango | peach
    sugar: 1 tbsp powdered sugar | none
    cream!: 250 ml heavy cream | coconut cream | Greek yogurt
    meringues: 5 meringues
  steps: |
    Crush {fruit/2,sugar} with a fork until saucy. Whisk {cream} until it barely holds its shape.
    Break in {meringues}, add {fruit} and ripple the sauce through. Serve at once, while still crunchy.

- name: Cherry clafoutis
  aka: [clafoutis]
  title: '{fruit} clafoutis'
  about: fruit baked in a soft, eggy batter; an easy, light country dessert
  cuisine: French
  kind: pudding
  meals: [snack]
  serves: 6
  prep: 12
  bake: true
  batch: true
  roles:
    butter: 15 g butter, soft
    fruit (bake): 450 g cherries | @stone-fruit | @berries | pear
    eggs: 3 eggs
    sugar: 80 g sugar
    flour: 65 g all-purpose flour | gluten-free flour
    milk: 280 ml milk
    vanilla: 1 tsp vanilla extract | 0.25 tsp almond extract | none
  steps: |
    oven: 180
    Rub a 24 cm baking dish with {butter} and spread {fruit} in it. Whisk {eggs,sugar,flour} smooth, thin with {milk,vanilla} and pour over.
    leave: Bake for 35–40 minutes, until puffed, browned and set in the middle.
    rest: Let it sink and settle for 10 minutes.

- name: Baked apples
  aka: [stuffed baked apples, cinnamon apples]
  about: soft, fluffy and scented with cinnamon; a light, warm autumn dessert
  cuisine: British
  kind: fruit
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    apples: 4 apples, cored | pear
    fruit (raw): 40 g raisins | @dried-fruit | none
    nuts (raw): none | 30 g @nuts
    cinnamon: 1 tsp ground cinnamon
    syrup: 2 tbsp maple syrup
    butter: 15 g butter
    water: 4 tbsp water
  steps: |
    oven: 180
    Score {apples} round the middle, so that they do not burst, and stand in a snug dish. Fill with {fruit,nuts,cinnamon,syrup,butter} and pour {water} around.
    leave: Bake for 40 minutes, basting once, until a knife meets no resistance.

- name: Poached pears
  aka: [pears in red wine, poires au vin]
  about: tender ruby fruit in spiced syrup; a light, elegant winter dessert
  cuisine: French
  kind: fruit
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    wine!: 400 ml red wine | apple juice | pomegranate juice
    water: 200 ml water
    sugar: 70 g sugar | honey
    spice: 1 cinnamon stick | 2 star anise | none
    pears: 4 pears, firm, peeled and halved
  steps: |
    leave: Bring {wine,water,sugar,spice} to a simmer in a snug pan. Add {pears}, cover with baking paper and poach on low for 20 minutes, until tender to a knife.
    Lift {pears} into bowls. Boil the liquid on high for 10 minutes, until syrupy, and strain over.

- name: Mango sticky rice
  aka: [khao niao mamuang, sticky rice with mango]
  about: warm, salty-sweet coconut rice with ripe mango; a tropical street dessert
  cuisine: Thai
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    rice: 200 g sticky rice
    coconut: 300 ml coconut milk
    sugar!: 60 g sugar | palm sugar
    salt: 0.5 tsp salt
    mango: 2 mangoes, peeled and sliced
    seeds: 1 tsp sesame seeds | none
  steps: |
    rest: Rinse {rice} and soak in cold water for 4 hours.
    leave: Drain and steam in a cloth-lined steamer on medium-high for 25 minutes, until translucent and chewy.
    meanwhile: Warm {coconut,sugar,salt} on low for 3 minutes, until dissolved.
    rest: Stir two thirds of the liquid into the hot grains, cover and leave for 20 minutes.
    Serve with {mango} and the rest of the sauce.[ Sprinkle with {seeds}.]

- name: Gajar halwa
  aka: [carrot halwa, gajar ka halwa]
  title: Gajar halwa carrot pudding
  about: carrots cooked down in milk and ghee with cardamom; a warm, rich winter sweet
  cuisine: Indian
  kind: pudding
  meals: [snack]
  serves: 6
  prep: 15
  roles:
    ghee: 50 g ghee
    nuts (toast): 35 g cashews | @nuts | none
    carrots: 600 g carrots, grated
    milk: 650 ml milk
    sugar!: 110 g sugar
    cardamom: 0.5 tsp ground cardamom
  steps: |
    Melt {ghee/2} in a wide, heavy pan on medium. Fry {nuts} for 2 minutes, until golden, and lift out. Stir {carrots} in the pan for 5 minutes, until limp.
    Add {milk} and simmer on medium for 30 minutes, stirring often, until almost dry.
    Stir in {sugar,ghee,cardamom} and fry for 10 minutes, until glossy and leaving the sides.[ Top with {nuts}.]

- name: Vanilla ice cream
  aka: [no-churn ice cream, homemade ice cream]
  title: 'No-churn [flavour is peppermint extract:mint][flavour not peppermint extract:{flavour}][ and {extra}] ice cream'
  about: smooth, scoopable and rich with no machine; a cold treat for hot days
  cuisine: American
  kind: frozen
  meals: [snack]
  serves: 10
  prep: 12
  bake: true
  batch: true
  roles:
    condensed: 395 g condensed milk, cold
    flavour: 1 tbsp vanilla extract | 1.5 tbsp instant coffee | 1 tbsp matcha | 0.75 tsp peppermint extract
    salt: 1 pinch salt
    cream: 480 ml heavy cream, cold
    extra: none | 100 g dark chocolate, finely chopped | 250 g strawberries, crushed | 200 g raspberries, crushed | 100 g chocolate sandwich cookies, crushed | 80 g pistachios, chopped | 150 g dulce de leche
  steps: |
    Stir {condensed,flavour,salt} in a large bowl. Whip {cream} to firm peaks and fold it in by halves, keeping the air.[ Ripple in {extra}.]
    rest: Scrape into a loaf tin, cover and freeze for 6 hours, until firm enough to scoop.

- name: Chocolate ice cream
  aka: [no-churn chocolate ice cream]
  about: deep, fudgy and frozen, made without a machine; for a summer chocolate craving
  cuisine: American
  kind: frozen
  meals: [snack]
  serves: 10
  prep: 15
  bake: true
  batch: true
  roles:
    chocolate: 110 g dark chocolate, chopped
    condensed: 395 g condensed milk
    cocoa: 30 g cocoa powder
    cream: 480 ml heavy cream, cold
    extra (raw): none | 80 g @nuts | 80 g chocolate chip | 150 g cherry
  steps: |
    Stir {chocolate,condensed,cocoa} in a saucepan on low for 3 minutes, until smooth. Cool to lukewarm.
    Whip {cream} to soft peaks. Beat a quarter into the pan to loosen it, then fold in the rest[ with {extra}].
    rest: Freeze in a covered tub for 6 hours.

- name: Mango sorbet
  aka: [fruit sorbet]
  title: '{fruit} sorbet'
  about: icy, bright and pure fruit; a light, refreshing dairy-free dessert
  cuisine: International
  kind: frozen
  meals: [snack]
  serves: 6
  prep: 10
  roles:
    sugar!: 100 g sugar | honey
    water: 120 ml water
    fruit: 650 g mango, in chunks, frozen | strawberries | raspberries | peach | pineapple | watermelon
    lime: 2 tbsp lime juice
  steps: |
    Stir {sugar,water} in a small pan on medium for 2 minutes, until dissolved, and let it go cold.
    Blend with {fruit,lime} in a food processor for 3 minutes, scraping down, until velvety.
    rest: Freeze in a tub for 2 hours, until scoopable.

- name: Banana nice cream
  aka: [nice cream, banana ice cream]
  title: Frozen banana soft serve
  about: soft, cold and creamy from fruit alone; a healthy dessert with no added sugar
  cuisine: International
  kind: frozen
  meals: [snack]
  serves: 2
  prep: 5
  roles:
    bananas: 3 bananas, ripe, sliced and frozen
    milk: 2 tbsp coconut milk | milk | oat milk
    flavour: none | 1.5 tbsp cocoa powder | 2 tbsp peanut butter | 100 g strawberries | 0.5 tsp ground cinnamon
  steps: |
    Pulse {bananas} in a food processor until they look like gravel.
    Add {milk,flavour} and run for 2 minutes, scraping down, until suddenly smooth. Eat straight away.

- name: Fruit popsicles
  aka: [ice lollies, paletas, popsicles, ice pops]
  title: '{fruit} popsicles'
  about: fruity, icy and low in calories; a hot-day treat to make with kids
  cuisine: Mexican
  kind: frozen
  meals: [snack]
  serves: 6
  prep: 10
  roles:
    fruit (blend, 2): 400 g strawberries | @berries | @stone-fruit | mango | pineapple | watermelon
    base: 120 ml water | 150 g Greek yogurt | 150 ml coconut milk
    sweet: 3 tbsp maple syrup | sugar
    lime: 1 tbsp lime juice
  steps: |
    Blend {fruit,base,sweet,lime} in a blender for 1 minute, until smooth. It should taste a little too sweet, since cold dulls it.
    rest: Pour into moulds, leaving 1 cm free, add sticks and freeze for 6 hours. Dip in warm water to release.

- name: Affogato
  about: hot, bitter espresso melting cold ice cream; an instant grown-up dessert
  cuisine: Italian
  kind: frozen
  meals: [snack]
  serves: 2
  prep: 4
  roles:
    ice: 4 scoops vanilla ice cream | vegan ice cream
    espresso: 60 ml espresso, freshly made
    top: none | 2 amaretti, crushed | 10 g dark chocolate, grated | 2 tbsp amaretto
  steps: |
    Scoop {ice} into small, chilled glasses.
    Pour {espresso} over at the table[, add {top}] and eat as it melts.
