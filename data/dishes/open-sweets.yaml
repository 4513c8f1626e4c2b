# Model-written.
- name: Any-fruit crumble
  aka: [fruit crumble]
  title: '{fruit}[ and {nuts}] crumble'
  about: bubbling fruit under a buttery, crunchy top; a cosy pudding from the fruit bowl
  cuisine: British
  kind: crumble
  meals: [snack]
  open: true
  serves: 4
  prep: 12
  roles:
    fruit (bake, 3): 400 g pear + 200 g blackberries | @orchard-fruit | @stone-fruit | @berries | rhubarb | mango | pineapple | fig
    sugar: 120 g brown sugar | sugar
    starch: 2 tsp cornstarch
    spice: 0.5 tsp ground cinnamon | ground ginger | ground cardamom | pumpkin pie spice | 15 g ginger, grated | 30 g crystallized ginger, chopped | 1 tsp vanilla extract | 1 orange, zested | 1 tbsp amaretto | 1 tbsp brandy | 1 tbsp rum | none
    flour: 110 g all-purpose flour | gluten-free flour | whole wheat flour
    salt: 1 pinch salt
    butter: 75 g butter, cold and diced | vegan butter | coconut oil
    oats: 40 g rolled oats | gluten-free oats | none
    nuts (raw): none | 40 g hazelnut | @nuts | desiccated coconut | dark chocolate | white chocolate
    top: none | use creamy spoonful | use soft whipped cream
  steps: |
    oven: 180
    Toss {fruit} with {starch,spice,sugar/2} in a {size} baking dish.
    Rub {butter} into {flour,salt} until no large lumps remain. Mix in {sugar,oats,nuts}, squeeze into clumps and scatter over.
    leave: Bake for 38 minutes, until golden and bubbling thickly at the edges.
    rest: Cool for 5 minutes before serving.

- name: Any-flavour muffins
  aka: [muffins]
  title: '{fruit}[ and {bits}] muffins'
  about: soft, domed and full of fruit; an easy one-bowl bake for breakfast or lunchboxes
  cuisine: American
  kind: muffins
  meals: [breakfast, snack]
  open: true
  bake: true
  batch: true
  serves: 12
  prep: 12
  roles:
    flour: 280 g all-purpose flour | gluten-free flour | spelt flour
    sugar: 140 g sugar | brown sugar
    powder: 1 tbsp baking powder
    salt: 0.25 tsp salt
    eggs: 2 eggs | 2 flax egg
    milk: 200 ml milk | buttermilk | oat milk | soy milk | almond milk | 250 g plain yogurt
    oil: 100 ml vegetable oil | 110 g butter, melted
    flavour: 1.5 tsp vanilla extract | ground cinnamon | ground ginger | pumpkin pie spice | 1 tsp ground cardamom | 20 g ginger, grated | 0.75 tsp almond extract | 1 tbsp instant coffee | 2 tbsp rum | 2 lime, zested | 1 lemon, zested | 1 orange, zested
    fruit (2): 200 g raspberries | blueberry | blackberry | mixed berries | cranberry | 200 g strawberry, diced | 200 g apple, peeled and diced | 200 g pear, peeled and diced | 200 g peach, diced | 200 g plum, diced | 200 g apricot, diced | 200 g cherry, pitted and halved | 200 g banana, diced | 200 g mango, diced | 200 g pineapple, diced | 180 g rhubarb, thinly sliced | 150 g carrot, grated | 150 g zucchini, grated and squeezed | 120 g raisin | 120 g dried cranberry | 120 g date, chopped | 120 g dried apricot, chopped
    bits (raw): 90 g white chocolate | @sweet-bits | @nuts | poppy seed | pumpkin seed | none
  steps: |
    oven: 190
    Line a 12-hole tin with paper cases. Whisk {flour,sugar,powder,salt} in a large bowl.
    Beat {eggs,milk,oil,flavour} in a jug, pour in and fold until barely mixed; lumps keep them tender. Fold in {fruit,bits} and share between the cases.
    leave: Bake for 22 minutes, until domed and a skewer comes out clean.
    rest: Cool on a rack for 10 minutes.

- name: Any-fruit loaf cake
  title: '{fruit}[ and {bits}] loaf cake'
  about: moist, simple and mixed by hand; a cut-and-come-again cake for afternoon tea
  cuisine: International
  kind: cake
  meals: [snack]
  open: true
  bake: true
  batch: true
  serves: 10
  prep: 15
  roles:
    eggs: 3 eggs
    sugar: 170 g sugar | brown sugar
    yogurt: 150 g plain yogurt | Greek yogurt | sour cream | soy yogurt | 120 ml milk | 120 ml oat milk | 120 ml orange juice
    oil: 120 ml vegetable oil | olive oil | 130 g butter, melted
    flavour: 1 lemon, zested | orange | lime | 2 tsp vanilla extract | 2 tsp ground cinnamon | 2 tsp ground ginger | 1 tsp ground cardamom | 2 tsp pumpkin pie spice | 25 g ginger, grated | 0.75 tsp almond extract | 2 tbsp rum | 2 tbsp whiskey | 2 tbsp brandy | 2 tbsp amaretto
    flour: 230 g all-purpose flour | gluten-free flour | spelt flour
    powder: 2.5 tsp baking powder
    salt: 0.25 tsp salt
    fruit (2): 170 g blueberries | raspberry | blackberry | mixed berries | cranberry | 170 g strawberry, diced | 170 g apple, peeled and diced | 170 g pear, peeled and diced | 170 g peach, diced | 170 g plum, diced | 170 g apricot, diced | 170 g fig, diced | 170 g cherry, pitted and halved | 170 g banana, diced | 170 g mango, diced | 170 g pineapple, diced | 170 g rhubarb, thinly sliced | 150 g carrot, grated | 150 g zucchini, grated and squeezed | 120 g raisin | 120 g date, chopped | 120 g dried apricot, chopped
    bits (raw): none | 70 g walnut | @nuts | @sweet-bits | poppy seed
  steps: |
    oven: 175
    Line a 23 by 13 cm loaf tin with baking paper. Whisk {eggs,sugar} until pale and frothy, then whisk in {yogurt,oil,flavour}.
    Fold in {flour,powder,salt} until just smooth. Spread a third of the batter in the tin, fold {fruit,bits} into the rest and spoon it on top.
    leave: Bake for 55 minutes, until risen, cracked and a skewer comes out clean. Lay foil on top if it darkens early.
    rest: Cool in the tin for 20 minutes, then lift onto a rack.

- name: Fruit-topped cake
  title: '{fruit}[ and {nuts}] cake'
  about: a buttery, tender cake with fruit sunk into the top; good warm as a pudding
  cuisine: International
  kind: cake
  meals: [snack]
  open: true
  bake: true
  batch: true
  serves: 8
  prep: 15
  roles:
    butter: 125 g butter, soft | vegan butter
    sugar: 150 g sugar | brown sugar
    eggs: 2 eggs
    flavour: 1 tsp vanilla extract | ground cinnamon | ground ginger | ground cardamom | pumpkin pie spice | 15 g ginger, grated | 1 tbsp rum | 1 tbsp brandy | 1 tbsp amaretto | 0.5 tsp almond extract | 1 lemon, zested | 1 orange, zested
    flour: 170 g all-purpose flour | gluten-free flour
    powder: 1.5 tsp baking powder
    milk: 4 tbsp milk | plain yogurt | oat milk | water
    fruit (bake, 2): 350 g plums | @stone-fruit | @orchard-fruit | @berries | rhubarb | fig | pineapple | canned pineapple | mango | banana
    nuts (raw): 30 g sliced almond | @nuts | dark chocolate | chocolate chip | coconut flakes | none
  steps: |
    oven: 175
    Line a 23 cm round tin with baking paper. Beat {butter,sugar} until pale and fluffy, then beat in {eggs} one at a time, and {flavour}.
    Fold in {flour,powder}, then {milk}. Spread in the tin and arrange {fruit,nuts} on top without pressing.
    leave: Bake for 45 minutes, until golden and a skewer pushed between the pieces comes out clean.
    rest: Cool in the tin for 15 minutes.

- name: Any-mix cookies
  aka: [cookies]
  title: '{bits}[ and {fruit}] cookies'
  about: crisp at the edge and chewy in the middle; an easy bake with children
  cuisine: American
  kind: cookies
  meals: [snack]
  open: true
  bake: true
  batch: true
  serves: 16
  prep: 12
  roles:
    butter: 115 g butter, soft | vegan butter
    sugar: 160 g brown sugar
    egg: 1 egg | 1 flax egg
    flavour: 1 tsp vanilla extract | ground cinnamon | ground ginger | ground cardamom | pumpkin pie spice | 40 g crystallized ginger, chopped | 2 tsp instant coffee | 2 tsp matcha | 1 tbsp whiskey | 1 orange, zested | 1 lemon, zested
    flour: 190 g all-purpose flour | gluten-free flour | 130 g all-purpose flour + 90 g rolled oats
    soda: 0.5 tsp baking soda
    salt: 0.25 tsp salt
    bits (raw, 2): 120 g white chocolate | @sweet-bits | @nuts | pumpkin seed | sunflower seed
    fruit (raw): 70 g dried cranberry | @dried-fruit | none
  steps: |
    oven: 180
    Beat {butter,sugar} until creamy, then beat in {egg,flavour}. Stir in {flour,soda,salt}, then {bits,fruit}.
    Roll into 4 cm balls and set 6 cm apart on two lined trays.
    leave: Bake for 11 minutes, until golden at the edges but soft in the middle.
    rest: Leave on the trays for 10 minutes to firm up.

- name: Chewy oat bars
  title: '{bits} oat bars'
  about: chewy, buttery and portable; a homemade snack for lunchboxes, hikes and afternoon slumps
  cuisine: International
  kind: bars
  meals: [breakfast, snack]
  open: true
  bake: true
  batch: true
  serves: 12
  prep: 8
  roles:
    butter: 130 g butter | vegan butter | 110 g coconut oil
    syrup: 100 g honey | golden syrup | maple syrup
    sugar: 70 g brown sugar
    spread: none | 60 g peanut butter | almond butter | tahini | 1 banana, mashed
    oats: 280 g rolled oats | quick oats | gluten-free oats
    bits (raw, 3): 80 g dried apricot + 50 g pumpkin seed | @dried-fruit | @nuts | @seeds | @sweet-bits
    salt: 1 pinch salt
  steps: |
    oven: 170
    Stir {butter,syrup,sugar,spread} in a saucepan on low for 3 minutes, until melted and smooth. Off the heat, stir in {oats,bits,salt}.
    leave: Press very firmly into a lined 20 cm square tin. Bake for 24 minutes, until golden at the edges and still soft in the middle.
    rest: Cool in the tin for 1 hour, then cut into bars.

- name: Any-fruit pancakes
  title: '{fruit}[ and {bits}] pancakes'
  about: thick, fluffy and studded with fruit; a lazy weekend breakfast that children love
  cuisine: American
  kind: pancakes
  meals: [breakfast]
  open: true
  serves: 2
  prep: 6
  roles:
    flour: 130 g all-purpose flour | whole wheat flour | gluten-free flour | oat flour
    powder: 2 tsp baking powder
    sugar: 1 tbsp sugar | none
    spice: 0.5 tsp ground cinnamon | vanilla extract | ground ginger | ground cardamom | pumpkin pie spice | 0.5 lemon, zested | none
    salt: 1 pinch salt
    egg: 1 egg | 1 flax egg
    milk: 160 ml milk | buttermilk | 120 g plain yogurt + 60 ml water | 100 g ricotta + 110 ml water | 100 g cottage cheese + 100 ml water
    fruit (2): 140 g apple, coarsely grated | pear | banana, thinly sliced | strawberry, diced | peach, diced | mango, diced | pineapple, diced | cherry, pitted and halved | blueberry, whole | raspberry, whole | blackberry, halved | mixed berries, whole
    bits (raw): none | 30 g pecan | @nuts | chocolate chip | dark chocolate | desiccated coconut | raisin
    butter: 15 g butter | 1 tbsp vegetable oil
    syrup: 2 tbsp maple syrup | honey | none
    top: none | use @sweet-topping
  steps: |
    Whisk {flour,powder,sugar,spice,salt} in a bowl. Stir in {egg,milk} to a thick, slightly lumpy batter and fold in {fruit,bits}.
    Heat {butter} in a wide nonstick pan on medium, a little for each panful, and spoon in 10 cm rounds. {batches:1} Cook for 2 minutes a side, turning when bubbles burst on top, until golden and springy.
    Stack on warm plates. Pour {syrup} over.

- name: Fruit porridge
  title: '{fruit}[ and {bits}] porridge'
  about: warm, creamy and slow to leave you hungry; a healthy oatmeal for cold mornings
  cuisine: International
  kind: porridge
  meals: [breakfast]
  open: true
  serves: 2
  prep: 3
  roles:
    oats (absorb): 100 g rolled oats | quick oats | gluten-free oats
    milk: 300 ml milk | oat milk | almond milk | soy milk | light coconut milk | water
    water: 200 ml water
    spice: 0.5 tsp ground cinnamon | vanilla extract | ground ginger | ground cardamom | pumpkin pie spice | 8 g ginger, grated | 1 tbsp cocoa powder | none
    salt: 1 pinch salt
    fruit (raw, 2): 220 g pear | @fresh-fruit | @dried-fruit
    bits (raw, 2): 30 g walnut | @nuts | @seeds | @sweet-bits | peanut butter | almond butter | none
    sweet: 1 tbsp honey | maple syrup | brown sugar | strawberry jam | none
    yogurt: none | 100 g Greek yogurt | plain yogurt
  steps: |
    Bring {oats,milk,water,spice,salt} to a simmer in a saucepan. Stir on low for {oats.time}, until thick and creamy.
    Spoon into bowls and top with {fruit,yogurt,bits,sweet}.

- name: Fruit overnight oats
  title: '{fruit}[ and {bits}] overnight oats'
  about: cool, creamy and waiting in the fridge; a no-cook breakfast for rushed mornings
  cuisine: International
  kind: porridge
  meals: [breakfast]
  open: true
  serves: 2
  prep: 5
  roles:
    oats: 100 g rolled oats | quick oats | gluten-free oats
    milk: 220 ml milk | oat milk | almond milk | soy milk | light coconut milk | apple juice
    yogurt: 100 g Greek yogurt | plain yogurt | coconut yogurt | cottage cheese | none
    seeds: 1 tbsp chia seeds | ground flaxseed | none
    sweet: 1 tbsp maple syrup | honey | brown sugar | none
    spice: 0.5 tsp vanilla extract | ground cinnamon | 1 tbsp cocoa powder | 1 tsp instant coffee | 1 tsp matcha | none
    fruit (raw, 2): 200 g mango | @fresh-fruit | @dried-fruit
    bits (raw, 2): 15 g coconut flakes | @nuts | @seeds | @sweet-bits | peanut butter | almond butter | none
  steps: |
    Stir {oats,milk,yogurt,seeds,sweet,spice} together and share between jars.
    rest: Cover and chill for 6 hours, until soft and thick.
    Stir well and top with {fruit,bits}.

- name: Fruit baked oats
  title: '{fruit}[ and {bits}] baked oatmeal'
  about: soft, warm and lightly sweet, like cake for breakfast; bake once for several mornings
  cuisine: American
  kind: porridge
  meals: [breakfast, snack]
  open: true
  serves: 4
  prep: 8
  roles:
    butter: 30 g butter, melted | 2 tbsp vegetable oil | 2 tbsp coconut oil
    egg: 1 egg | 1 flax egg
    milk: 380 ml milk | oat milk | almond milk | soy milk
    sweet: 3 tbsp maple syrup | honey | brown sugar
    oats: 180 g rolled oats | gluten-free oats
    powder: 1 tsp baking powder
    spice: 1 tsp ground cinnamon | vanilla extract | ground ginger | ground cardamom | pumpkin pie spice | 2 tbsp cocoa powder
    salt: 1 pinch salt
    fruit (bake, 2): 300 g peaches | @fresh-fruit | @dried-fruit | rhubarb
    bits (raw): 40 g pecan | @nuts | @seeds | @sweet-bits | peanut butter | none
  steps: |
    oven: 180
    Whisk {butter,egg,milk,sweet} in a bowl and stir in {oats,powder,spice,salt}.
    Fold in {fruit} and spread in a lined {size} baking dish. Dot with {bits}.
    leave: Bake for 35 minutes, until golden and set in the middle.

- name: Layered fruit parfait
  title: '{fruit} and {base} parfait[ with {crunch}]'
  about: cool, creamy and crunchy layers; a five-minute breakfast, snack or light dessert
  cuisine: International
  kind: pudding
  meals: [breakfast, snack]
  open: true
  serves: 2
  prep: 5
  roles:
    base: 320 g Greek yogurt | plain yogurt | vanilla yogurt | nonfat Greek yogurt | coconut yogurt | soy yogurt | cottage cheese | quark | 240 g ricotta
    sweet: 1 tbsp honey | maple syrup | strawberry jam | lemon curd | brown sugar | none
    vanilla: 0.5 tsp vanilla extract | none
    fruit (raw, 3): 240 g peaches | @fresh-fruit | @dried-fruit
    crunch: 50 g granola | muesli | cornflakes | 40 g digestive biscuit, crushed | 40 g gingersnap, crushed | 30 g amaretti, crushed | none
    bits (raw, 2): none | 20 g pistachio | @nuts | @seeds | @sweet-bits | peanut butter
  steps: |
    Beat {base}[ with {sweet,vanilla}] until smooth.
    Spoon into glasses in layers with {fruit,crunch,bits}, and eat soon.

- name: Fruit bowl salad
  aka: [fruit salad]
  title: '{fruit} salad[ with {herb}]'
  about: juicy, bright and refreshing; a light, healthy dessert or breakfast with no cooking
  cuisine: International
  kind: fruit
  meals: [breakfast, snack]
  open: true
  serves: 2
  prep: 8
  roles:
    citrus: 1 tbsp lime juice | lemon juice | 3 tbsp orange juice | 1 tbsp water
    sweet: 2 tsp honey | maple syrup | sugar | none
    fruit (raw, 4): 200 g pineapple + 140 g kiwi + 120 g strawberries | @fresh-fruit
    herb (raw): 4 g mint | basil | none
    bits (raw): none | 15 g coconut flakes | @nuts | @seeds | @sweet-bits
    top: none | use creamy spoonful | use soft whipped cream
  steps: |
    Put {citrus,sweet} in a serving bowl, add {fruit} and turn gently to coat.
    Share between bowls with the liquid that gathers. Scatter with {herb,bits}.

- name: Any-fruit fool
  title: '{fruit} fool[ with {crunch}]'
  about: soft, billowy and rippled with sharp fruit; an easy summer dessert for guests
  cuisine: British
  kind: pudding
  meals: [snack]
  open: true
  serves: 4
  prep: 10
  roles:
    fruit (simmer, 2): 380 g rhubarb | @berries | @stone-fruit | apple | pear | mango
    sugar: 60 g sugar | honey
    water: 2 tbsp water
    cream: 200 ml heavy cream, cold | whipping cream | coconut cream
    yogurt: 150 g Greek yogurt | mascarpone | custard | none
    vanilla: 0.5 tsp vanilla extract | ground ginger | ground cardamom | rose water | 1 tbsp orange liqueur | 1 tbsp gin | none
    crunch: none | 40 g gingersnap, crushed | shortbread | amaretti | meringue | 30 g pistachio, chopped | 30 g sliced almond, toasted
  steps: |
    Simmer {fruit} with {sugar,water} in a saucepan on medium for {fruit.time}, until soft. Crush and bubble for 3 minutes more, until thick.
    rest: Spread on a plate and chill for 30 minutes, until cold.
    Whisk {cream,vanilla} to soft peaks. Fold in {yogurt}. Ripple {fruit} through and spoon into glasses. Top with {crunch}.

- name: Oven-roasted fruit
  title: Roast {fruit}[ with {nuts}]
  about: soft, syrupy and warmly spiced; a simple, light dessert for any season
  cuisine: International
  kind: fruit
  meals: [breakfast, snack]
  open: true
  serves: 2
  prep: 5
  roles:
    fruit (roast, 2): 300 g plums | @fresh-fruit | rhubarb
    butter: 15 g butter | 1 tbsp coconut oil
    sweet: 1.5 tbsp honey | maple syrup | brown sugar
    spice: 0.5 tsp ground cinnamon | vanilla extract | ground ginger | ground cardamom | 10 g ginger, grated
    liquid: 3 tbsp orange juice | water | Marsala | red wine | 1 tbsp rum + 2 tbsp water | 1 tbsp amaretto + 2 tbsp water | 1 tbsp brandy + 2 tbsp water
    nuts (raw): 20 g sliced almond | @nuts | @sweet-bits | none
    top: use creamy spoonful | use soft whipped cream | use sweet crunch | none
  steps: |
    oven: 220
    Lay {fruit} in a snug baking dish, dot with {butter} and spoon over {sweet,spice,liquid}.
    leave: Roast for {fruit.time}, basting once, until {fruit.sign}.
    Spoon into bowls with the liquid from the dish. Scatter with {nuts}.

- name: Microwave mug cake
  title: '[{cocoa} ]mug cake[ with {bits}]'
  about: warm, soft cake for one in five minutes; a late-night sweet craving, microwave only
  cuisine: International
  kind: cake
  meals: [snack]
  open: true
  bake: true
  serves: 1
  prep: 3
  roles:
    flour: 4 tbsp all-purpose flour | gluten-free flour
    sugar: 1.5 tbsp sugar | brown sugar
    cocoa: 0.5 tsp ground cinnamon | vanilla extract | ground ginger | 1 tbsp cocoa powder
    powder: 0.5 tsp baking powder
    milk: 4 tbsp milk | oat milk | soy milk | almond milk | water
    oil: 1 tbsp vegetable oil
    bits (2): 40 g banana, diced | apple | pear | strawberry | peach | blueberry, whole | raspberry, whole | 15 g chocolate chip | 15 g dark chocolate, chopped | 15 g walnut, chopped | 1 tbsp peanut butter | 1 tbsp chocolate hazelnut spread | 1 tbsp raspberry jam | none
  steps: |
    Stir {flour,sugar,cocoa,powder} in a large mug. Beat in {milk,oil} with a fork, reaching into the corners. Push {bits} into the batter.
    {batches:1} Microwave on high for 90 seconds, until risen and dry on top. Cool for 1 minute before eating.

- name: Any-fruit smoothie
  aka: [smoothie, fruit smoothie]
  title: '{fruit}[ and {greens,extra}] smoothie'
  about: cold, thick and fruity; a quick, healthy breakfast or a refuel after exercise
  cuisine: International
  kind: smoothie
  meals: [breakfast, snack]
  open: true
  serves: 2
  prep: 5
  roles:
    liquid: 300 ml milk | oat milk | almond milk | soy milk | kefir | coconut water | orange juice | apple juice | water
    yogurt: 120 g plain yogurt | Greek yogurt | coconut yogurt | cottage cheese | silken tofu | none
    fruit (blend, 3): 200 g peaches + 120 g raspberries | @fresh-fruit
    greens (blend): none | 40 g spinach | kale | avocado | carrot | cooked beet | cucumber | mint | ginger
    extra (2): none | 30 g rolled oats | 2 tbsp peanut butter | 2 tbsp almond butter | 1 tbsp chia seed | 1 tbsp ground flaxseed | 1 tbsp cocoa powder | 30 g whey protein | 30 g vegan protein powder | 30 g date, pitted | 25 g almond | 15 g desiccated coconut
    sweet: 2 tsp honey | maple syrup | none
    ice: 100 g ice
  steps: |
    Pour {liquid} into a blender, then add {yogurt,fruit,greens,extra,sweet,ice}.
    Blend on high for 1 minute, until completely smooth, and pour into glasses.

- name: Any-flavour milkshake
  aka: [milkshake]
  title: '{flavour} milkshake'
  about: thick, cold and indulgent; a diner-style treat for a hot afternoon
  cuisine: American
  kind: smoothie
  meals: [snack]
  open: true
  serves: 2
  prep: 4
  roles:
    milk: 220 ml milk, cold | oat milk | almond milk | soy milk
    flavour (2): 150 g cherries, pitted | banana, sliced | strawberry, hulled | raspberry, rinsed | blueberry, rinsed | blackberry, rinsed | mango, diced | peach, diced | 3 tbsp peanut butter | 3 tbsp chocolate hazelnut spread | 3 tbsp chocolate syrup | 3 tbsp caramel sauce | 2 tbsp cocoa powder | 2 tbsp malted milk powder | 2 tsp instant coffee | 4 chocolate sandwich cookie, broken | 4 speculoos cookie, broken
    scoops: 4 scoop vanilla ice cream | chocolate ice cream | strawberry ice cream | vegan ice cream | frozen yogurt
    top: none | 30 g whipped cream
  steps: |
    Blend {milk,flavour} for 30 seconds, until smooth.
    Add {scoops} and pulse until just combined, so that it stays thick. Pour into cold glasses. Crown with {top}.

- name: Frozen fruit whip
  title: '{fruit} frozen {base}'
  about: icy, fruity and soft like gelato; a light summer dessert with no machine
  cuisine: International
  kind: frozen
  meals: [snack]
  open: true
  serves: 4
  prep: 10
  roles:
    fruit (blend, 2): 450 g mango | @berries | @stone-fruit | banana | pineapple | kiwi | cantaloupe
    base: 200 g Greek yogurt, cold | plain yogurt | coconut yogurt | soy yogurt
    sweet: 3 tbsp honey | maple syrup | powdered sugar
    citrus: 2 tsp lime juice | lemon juice | none
    bits (raw): none | 30 g pistachio | @nuts | @sweet-bits | mint
  steps: |
    rest: Spread {fruit} on a lined tray and freeze for 3 hours, until hard.
    Blend with {base,sweet,citrus} in a food processor for 2 minutes, scraping down often, until smooth and thick.
    Scoop into cold bowls at once. Scatter with {bits}.
