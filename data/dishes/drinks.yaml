# Model-written.
- name: Mango lassi
  aka: [lassi]
  title: '{fruit} lassi'
  about: thick, cold and fruity; a cooling yogurt drink beside spicy food
  cuisine: Indian
  kind: smoothie
  meals: [snack]
  serves: 2
  prep: 5
  roles:
    fruit (blend): 280 g mango | strawberry | banana | peach
    yogurt: 250 g plain yogurt, cold
    milk: 100 ml milk
    sugar: 1 tbsp sugar | honey | none
    cardamom: 1 pinch ground cardamom | none
    ice: 4 cubes ice
  steps: |
    Blend {fruit,yogurt,milk,sugar,cardamom} in a blender for 1 minute, until smooth and frothy.
    Pour over {ice} in tall glasses.

- name: Fresh lemonade
  aka: [homemade lemonade]
  title: 'Fresh[ {fruit}] lemonade'
  about: sharp, sweet and ice-cold; a refreshing jug for a hot summer afternoon
  cuisine: American
  kind: drink
  meals: [snack]
  serves: 6
  prep: 10
  roles:
    sugar!: 150 g sugar | honey
    hot: 150 ml water, boiling
    juice: 240 ml lemon juice, freshly squeezed
    fruit: none | 250 g strawberries, crushed | 200 g raspberries, crushed | 400 g watermelon, crushed
    water: 950 ml water, cold | sparkling water
    ice: 18 cubes ice
    herb: 6 sprigs mint | basil | none
  steps: |
    Stir {sugar} into {hot} in a heatproof jug until the syrup is clear.
    Add {juice,fruit} and top up with {water}. Pour over {ice}[ and add {herb}].

- name: Hot chocolate
  aka: [hot cocoa, drinking chocolate]
  about: thick, dark and steaming; a cosy mug for a cold night
  cuisine: International
  kind: drink
  meals: [snack]
  serves: 2
  prep: 2
  roles:
    cocoa: 1 tbsp cocoa powder
    sugar: 2 tsp sugar | maple syrup | none
    spice: none | 0.5 tsp ground cinnamon | 1 tsp orange zest | 2 pinches cayenne pepper
    milk: 480 ml milk
    chocolate: 55 g dark chocolate, chopped | milk chocolate
    top: none | 20 g marshmallows | 30 g whipped cream
  steps: |
    Whisk {cocoa,sugar,spice} with {milk} in a saucepan on medium for 4 minutes, until steaming.
    Off the heat, whisk in {chocolate} until melted and frothy. Pour into mugs[ and add {top}].

- name: Masala chai
  aka: [chai, chai latte, spiced tea, chai tea]
  title: Masala chai spiced tea
  about: strong, milky and warm with ginger and cardamom; a rainy-day pick-me-up
  cuisine: Indian
  kind: drink
  meals: [snack]
  serves: 2
  prep: 3
  roles:
    water: 300 ml water
    ginger: 12 g ginger, crushed
    cardamom: 4 cardamom pods, cracked
    spice: 1 cinnamon stick + 2 whole cloves | none
    tea: 3 tea bags, black
    milk: 240 ml milk
    sugar: 1 tbsp sugar | none
  steps: |
    Simmer {water,ginger,cardamom,spice} in a saucepan on medium for 4 minutes, until fragrant. Add {tea} and simmer for 2 minutes, until dark.
    Add {milk,sugar} and heat for 3 minutes, until it foams up the pan. Strain into cups from a height.

- name: Horchata
  aka: [agua de horchata, Mexican rice drink]
  title: Horchata cinnamon rice drink
  about: cold, milky and sweet with cinnamon; soothing beside hot tacos
  cuisine: Mexican
  kind: drink
  meals: [snack]
  serves: 6
  prep: 10
  roles:
    rice: 180 g long-grain rice, rinsed
    cinnamon: 2 cinnamon sticks, broken
    water: 1000 ml water
    milk: 400 ml milk
    sugar: 100 g sugar
    ice: 18 cubes ice
  steps: |
    rest: Soak {rice,cinnamon} in {water} in the fridge for 8 hours.
    Blend it all in a blender for 3 minutes, until as fine as sand, and strain through a cloth.
    Stir in {milk,sugar} until dissolved and pour over {ice}.

- name: Iced coffee
  aka: [iced latte, cold coffee]
  about: cold, strong and milky; a quick café-style lift on a warm morning
  cuisine: International
  kind: drink
  meals: [snack]
  serves: 1
  prep: 4
  roles:
    coffee: 60 ml espresso, hot | 100 ml coffee, very strong
    sweet: 2 tsp sugar | 1 tbsp caramel sauce | 1 tbsp chocolate syrup | 2 tbsp condensed milk | none
    ice: 6 cubes ice
    milk: 160 ml milk, cold
  steps: |
    Pour {coffee} into a cup[ and stir in {sweet} while it is hot].
    Fill a tall glass with {ice,milk}, pour the cup over and stir.

- name: Iced tea
  aka: [sweet tea, lemon iced tea]
  title: 'Iced tea[ with {fruit}]'
  about: clear, cold and lightly sweet; a thirst-quenching jug for a barbecue
  cuisine: American
  kind: drink
  meals: [snack]
  serves: 6
  prep: 5
  roles:
    tea: 6 tea bags, black or green
    hot: 500 ml water, boiling
    sugar: 70 g sugar | honey | none
    water: 1000 ml water, cold
    fruit: 1 lemon, sliced | 2 peaches, sliced | 150 g raspberries | none
    ice: 18 cubes ice
  steps: |
    rest: Steep {tea} in {hot} for 5 minutes, then lift out without squeezing.[ Stir in {sugar}.]
    rest: Top up with {water}[, add {fruit}] and chill for 1 hour. Serve over {ice}.

- name: Matcha latte
  aka: [green tea latte]
  about: grassy, frothy and gently sweet; a calm alternative to coffee
  cuisine: Japanese
  kind: drink
  meals: [snack]
  serves: 1
  prep: 3
  roles:
    matcha: 1 tsp matcha
    water: 50 ml water, hot but not boiling
    milk: 200 ml milk
    sweet: 1 tsp honey | sugar | none
  steps: |
    Sift {matcha} into a mug, add {water} and whisk in a zigzag until foamy.
    Warm {milk,sweet} in a small pan on medium for 2 minutes, whisking, until steaming, and pour in.

- name: Golden milk
  aka: [turmeric latte, haldi doodh, turmeric milk]
  about: warm, earthy and caffeine-free; a soothing bedtime drink when you have a cold
  cuisine: Indian
  kind: drink
  meals: [snack]
  serves: 2
  prep: 2
  roles:
    milk: 480 ml milk | light coconut milk
    turmeric: 1 tsp ground turmeric
    ginger: 10 g ginger, sliced | none
    cinnamon: 0.25 tsp ground cinnamon | none
    pepper: 1 pinch black pepper | none
    honey: 1 tbsp honey
  steps: |
    Whisk {milk,turmeric,ginger,cinnamon,pepper} in a saucepan on medium-low for 7 minutes, until deep yellow and just short of boiling.
    Strain into mugs and sweeten with {honey}.

- name: Watermelon agua fresca
  aka: [agua fresca, watermelon juice, mocktail]
  title: '{fruit} agua fresca'
  about: light, fruity and hydrating; an alcohol-free cooler for a heatwave
  cuisine: Mexican
  kind: drink
  meals: [snack]
  serves: 4
  prep: 8
  roles:
    fruit (blend): 700 g watermelon | cantaloupe | 450 g strawberry | 450 g pineapple | 450 g mango
    water: 450 ml water, cold
    lime: 3 tbsp lime juice
    sugar: 2 tbsp sugar | none
    ice: 12 cubes ice
  steps: |
    Blend {fruit,water,lime,sugar} in a blender for 1 minute, until liquid.
    Strain into a jug over {ice}, and stir before each pour.

- name: Bubble tea
  aka: [boba, boba milk tea, milk tea]
  about: cold, milky tea with chewy brown sugar pearls; a fun drink and snack in one
  cuisine: Chinese
  kind: drink
  meals: [snack]
  serves: 2
  prep: 4
  roles:
    tea: 4 tea bags, black
    water: 300 ml water, boiling
    pearls: 80 g tapioca pearls, large and quick-cooking
    sugar!: 3 tbsp dark brown sugar
    ice: 10 cubes ice
    milk: 200 ml milk
  steps: |
    rest: Steep {tea} in {water} for 5 minutes, lift out and cool for 15 minutes.
    meanwhile: Boil {pearls} in a saucepan of water on medium-high for 6 minutes, until chewy right through. Drain and stir with {sugar} until syrupy.
    Spoon into tall glasses, add {ice}, then pour in the brew and {milk}. Drink through a wide straw.

- name: Mojito
  aka: [mint mojito]
  title: '[{fruit} ]mojito'
  about: minty, sharp and fizzy; a long rum cocktail for a summer evening
  cuisine: Caribbean
  kind: drink
  meals: [snack]
  serves: 1
  prep: 4
  roles:
    mint!: 10 leaves mint
    sugar: 2 tsp caster sugar
    lime: 25 ml lime juice
    fruit: none | 40 g strawberries | 40 g raspberries | 40 g mango
    rum: 50 ml rum, white | none
    ice: 7 cubes ice, crushed
    soda: 80 ml sparkling water
  steps: |
    Press {mint,sugar,lime,fruit} in a tall glass with the end of a spoon, bruising rather than shredding.
    Add {rum,ice} and churn until the glass frosts. Top with {soda}.

- name: Margarita
  aka: [classic margarita]
  about: sour, strong and salty at the rim; the cocktail for taco night
  cuisine: Mexican
  kind: drink
  meals: [snack]
  serves: 1
  prep: 4
  roles:
    salt: 1 pinch flaky salt | none
    tequila!: 50 ml tequila
    liqueur!: 25 ml orange liqueur
    lime: 25 ml lime juice
    syrup: 1 tsp agave syrup | none
    chili: none | 4 g jalapeño, sliced
    ice: 8 cubes ice
  steps: |
    Wet the rim of a short glass and dip it in {salt}. Fill the glass with {ice/2}.
    Shake {tequila,liqueur,lime,syrup,chili} hard with {ice} for 15 seconds, until the shaker frosts, and strain into the glass.

- name: Piña colada
  about: frosty, creamy pineapple and coconut; a tropical holiday in a glass
  cuisine: Caribbean
  kind: drink
  meals: [snack]
  serves: 2
  prep: 5
  roles:
    pineapple: 200 g pineapple, in chunks
    juice: 100 ml pineapple juice
    coconut: 80 ml cream of coconut
    lime: 1 tbsp lime juice
    rum: 100 ml rum, white | none
    ice: 10 cubes ice
  steps: |
    Blend {pineapple,juice,coconut,lime,rum} in a blender for 30 seconds, until smooth.
    Add {ice} and blend to a thick slush. Pour into cold glasses.

- name: Sangria
  aka: [red sangria]
  about: chilled, fruity wine by the jug; an easy punch for a summer party
  cuisine: Spanish
  kind: drink
  meals: [snack]
  serves: 6
  prep: 10
  roles:
    orange: 1 orange, sliced
    fruit (raw, 2): 170 g apple | @stone-fruit | @berries | none
    sugar: 2 tbsp sugar
    brandy: 60 ml brandy | orange liqueur | none
    wine!: 750 ml red wine | white wine | grape juice
    juice: 180 ml orange juice
    soda: 200 ml sparkling water
    ice: 18 cubes ice
  steps: |
    rest: Bruise {orange,fruit} with {sugar} in a jug. Stir in {brandy,wine,juice} and chill for 2 hours.
    Add {soda} at the last moment and pour over {ice}.

- name: Mulled wine
  aka: [Glühwein, glögg, vin chaud]
  title: 'Mulled {wine}'
  about: hot, spiced and fragrant with orange; a warming drink for Christmas gatherings
  cuisine: German
  kind: drink
  meals: [snack]
  serves: 6
  prep: 4
  roles:
    wine!: 750 ml red wine | hard cider | 1000 ml apple juice
    orange: 1 orange, sliced
    sugar: 55 g sugar | honey | none
    cinnamon: 2 cinnamon sticks
    cloves: 6 whole cloves | none
    anise: 2 star anise | none
  steps: |
    leave: Warm {wine,orange,sugar,cinnamon,cloves,anise} in a covered pan on low for 20 minutes, until steaming and fragrant; boiling turns it bitter.
    Ladle through a strainer into heatproof glasses.

- name: Green smoothie
  aka: [spinach smoothie, kale smoothie]
  about: bright, cold and sweeter than it looks; a healthy breakfast in a glass
  cuisine: International
  kind: smoothie
  meals: [breakfast, snack]
  serves: 2
  prep: 5
  roles:
    leaves: 70 g spinach | 50 g kale, stems removed
    liquid: 350 ml milk | apple juice | coconut water
    banana: 2 bananas, sliced | 1 avocado
    fruit: 160 g mango, in chunks | pineapple | kiwi | none
  steps: |
    Blend {leaves} with {liquid} until no flecks remain.
    Add {banana,fruit} and blend again until smooth.
