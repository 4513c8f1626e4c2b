# Model-written.
- name: Besan ladoo
  aka: [ladoo, laddu, besan laddu]
  title: Besan ladoo sweets
  about: nutty, melting balls scented with cardamom; a gluten-free Diwali sweet to give away
  cuisine: Indian
  kind: sweets
  meals: [snack]
  serves: 14
  prep: 12
  bake: true
  roles:
    ghee: 110 g ghee
    flour: 220 g chickpea flour
    sugar: 140 g powdered sugar
    cardamom: 0.5 tsp ground cardamom
    nuts: 25 g pistachios, chopped | cashew | almond | none
  steps: |
    Melt {ghee} in a heavy pan on low and add {flour}. Stir for 25 minutes, until it loosens, turns deep gold and smells nutty.
    rest: Scrape into a bowl and cool for 20 minutes, until barely warm.
    Knead in {sugar,cardamom,nuts} and squeeze into 3.5 cm balls.

- name: Kaju katli
  aka: [kaju barfi, cashew fudge]
  title: Kaju katli cashew fudge
  about: smooth, thin diamonds that melt on the tongue; the prized sweet of the Diwali box
  cuisine: Indian
  kind: sweets
  meals: [snack]
  serves: 12
  prep: 15
  bake: true
  roles:
    nuts: 250 g cashews
    sugar: 130 g sugar
    water: 80 ml water
    ghee: 2 tsp ghee | coconut oil
    cardamom: 0.25 tsp ground cardamom | 1 tsp rose water | none
  steps: |
    Pulse {nuts} in a blender to a fine powder, stopping before it turns oily.
    Boil {sugar,water} in a nonstick pan on medium for 3 minutes, until sticky. Add the powder and stir on low for 7 minutes, until a cooled pinch rolls into a ball.
    Mix in {ghee,cardamom} and cool for 5 minutes. Knead briefly, then roll 5 mm thick between sheets of baking paper.
    rest: Leave for 30 minutes and cut into diamonds.

- name: Coconut barfi
  aka: [barfi, burfi, nariyal barfi]
  title: Coconut barfi fudge
  about: soft, milky squares with cardamom; the easiest Indian festival sweet
  cuisine: Indian
  kind: sweets
  meals: [snack]
  serves: 16
  prep: 6
  bake: true
  batch: true
  roles:
    ghee: 1 tbsp ghee
    coconut: 200 g desiccated coconut
    milk: 395 g condensed milk
    cardamom: 0.5 tsp ground cardamom
    nuts: 20 g pistachios, chopped | almond | none
  steps: |
    Stir {coconut} in {ghee} in a nonstick pan on low for 2 minutes, until fragrant but still white.
    Add {milk,cardamom} and stir for 6 minutes, until the mixture leaves the sides in one mass.
    rest: Press into a lined 18 cm square tin. Scatter with {nuts}. Chill for 1 hour and cut into squares.

- name: Kulfi
  aka: [pistachio kulfi, Indian ice cream, malai kulfi]
  title: '[{nuts} ]kulfi ice cream'
  about: dense, slow-melting and fragrant with cardamom; a no-churn treat for a hot night
  cuisine: Indian
  kind: frozen
  meals: [snack]
  serves: 6
  prep: 8
  bake: true
  roles:
    milk: 1000 ml milk
    cream: 150 ml heavy cream
    sugar: 90 g sugar
    cardamom: 0.5 tsp ground cardamom
    saffron: 1 pinch saffron | none
    nuts: 40 g pistachios, finely chopped | almond | none
  steps: |
    Simmer {milk,cream} in a wide, heavy pan on medium-low for 40 minutes, scraping the base and sides often, until reduced by more than half.
    Stir in {sugar,cardamom,saffron,nuts} for 3 minutes, until thick enough to coat the spoon.
    rest: Cool for 30 minutes, pour into moulds and freeze for 6 hours. Dip in warm water to release.

- name: Sooji halwa
  aka: [suji halwa, sheera, semolina halwa, rava kesari]
  title: Sooji halwa semolina pudding
  about: warm, soft and glossy with ghee; a quick sweet for festivals and Sunday breakfast
  cuisine: Indian
  kind: pudding
  meals: [breakfast, snack]
  serves: 4
  prep: 4
  roles:
    water: 360 ml water
    sugar: 100 g sugar
    cardamom: 0.5 tsp ground cardamom
    ghee: 70 g ghee
    semolina: 100 g semolina
    nuts: 25 g cashews, halved | almond | none
    raisins: 20 g raisins | none
  steps: |
    Heat {water,sugar,cardamom} in a saucepan on medium for 3 minutes, until dissolved.
    Stir {semolina,nuts} in {ghee} in a deep pan on medium-low for 7 minutes, until sandy gold and nutty-smelling. Add {raisins}.
    Pour in the syrup slowly, standing back as it spits. Stir on low for 3 minutes, until it pulls from the sides.

- name: Sholeh zard
  aka: [Persian saffron rice pudding, zerde]
  title: Sholeh zard saffron rice pudding
  about: golden, cool and perfumed with rose; an Iranian pudding made to share on holy days
  cuisine: Middle Eastern
  kind: pudding
  meals: [snack]
  serves: 6
  prep: 8
  roles:
    rice: 150 g jasmine rice, rinsed | basmati rice
    water: 1300 ml water
    sugar: 220 g sugar
    saffron: 2 pinch saffron, ground
    butter: 30 g butter
    rose: 3 tbsp rose water
    almonds: 30 g sliced almonds | none
    top: 1 tsp ground cinnamon | none
  steps: |
    leave: Simmer {rice} in {water} in a pot on medium-low for 35 minutes, until the grains fall apart.
    Add {sugar,saffron,butter,rose,almonds}. Cook on low for 20 minutes, stirring often, until thick and bright yellow.
    rest: Spoon into bowls and chill for 2 hours. Draw lines on top with {top}.

- name: Muhallebi
  aka: [mahalabia, muhallabia, malabi, Lebanese milk pudding]
  title: Muhallebi milk pudding
  about: cool, silky and lightly floral; an egg-free, make-ahead dessert for Ramadan evenings
  cuisine: Middle Eastern
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 5
  roles:
    milk: 600 ml milk
    starch: 40 g cornstarch
    sugar: 60 g sugar
    scent: 2 tsp rose water | orange blossom water
    nuts (raw): 30 g pistachios | almond | none
    fruit (raw): none | 80 g pomegranate seeds | @berries
  steps: |
    Whisk {starch,sugar} into {milk} in a saucepan while cold. Whisk on medium for 8 minutes, until it bubbles and coats a spoon thickly.
    rest: Stir in {scent}, pour into glasses and chill for 3 hours. Top with {nuts,fruit}.

- name: Om Ali
  aka: [Umm Ali, Egyptian bread pudding]
  title: Om Ali pastry pudding
  about: hot, creamy and flaky with nuts and coconut; Egypt's favourite comfort dessert
  cuisine: Middle Eastern
  kind: pudding
  meals: [snack]
  serves: 6
  prep: 8
  roles:
    pastry: 250 g puff pastry
    nuts: 60 g pistachios, chopped | almond | hazelnut | none
    raisins: 40 g raisins | none
    coconut: 25 g desiccated coconut | none
    milk: 750 ml milk
    sugar: 100 g sugar
    cream: 150 ml heavy cream, softly whipped
  steps: |
    oven: 200
    leave: Bake {pastry} on a tray for 18 minutes, until brown and crisp right through.
    meanwhile: Heat {milk,sugar} on medium for 6 minutes, until just simmering.
    Break {pastry} into a baking dish. Scatter with {nuts,raisins,coconut}. Pour the hot liquid over and spoon on {cream}.
    leave: Bake for 15 minutes, until bubbling and browned in patches.

- name: Tang yuan
  aka: [tangyuan, glutinous rice balls, black sesame dumplings]
  title: Tang yuan sweet sesame dumplings
  about: soft, chewy balls with a molten middle in ginger syrup; Lantern Festival family food
  cuisine: Chinese
  kind: dumplings
  taste: sweet
  meals: [snack]
  serves: 4
  prep: 30
  bake: true
  roles:
    sesame: 60 g black sesame seeds | peanut
    sugar: 35 g sugar
    fat: 35 g unsalted butter, soft | lard | coconut oil
    flour: 130 g glutinous rice flour
    hot: 105 ml water, just boiled
    water: 600 ml water
    ginger: 25 g ginger, sliced
    brown: 50 g brown sugar
  steps: |
    rest: Stir {sesame} in a dry pan on medium for 3 minutes, until fragrant. Grind with {sugar} in a blender and mix with {fat}. Freeze in small lumps (four for each serving) for 25 minutes.
    Knead {flour} with {hot} until soft and smooth. Wrap a piece round each lump and roll until seamless.
    Simmer {water,ginger,brown} in a saucepan on medium for 10 minutes, until fragrant.
    Cook the balls in a pot of gently boiling water for 5 minutes, until floating and swollen. Serve in the syrup.

- name: Mango pudding
  aka: [Chinese mango pudding, dim sum mango pudding]
  about: cool, wobbly and bright with fruit; the dim sum dessert for a hot day
  cuisine: Chinese
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 12
  bake: true
  roles:
    gelatin: 7 g gelatin
    water: 100 ml water
    sugar: 50 g sugar
    mango: 400 g mango, ripe, chopped
    milk: 150 ml evaporated milk | coconut milk
  steps: |
    Sprinkle {gelatin} over {water} in a small pan and leave for 5 minutes. Add {sugar} and warm on low for 2 minutes, until clear, without boiling.
    Purée {mango,milk} in a blender and blend in the warm syrup.
    rest: Sieve into cups and chill for 3 hours, until set.

- name: Haupia
  aka: [Hawaiian coconut pudding, tembleque, coconut pudding]
  title: Haupia coconut pudding
  about: cool, firm, snow-white squares; a vegan luau dessert from the cupboard
  cuisine: American
  kind: pudding
  meals: [snack]
  serves: 8
  prep: 5
  bake: true
  batch: true
  roles:
    starch: 50 g cornstarch
    water: 150 ml water
    coconut: 400 ml coconut milk
    sugar: 70 g sugar
    top: 15 g coconut flakes | none
  steps: |
    Stir {starch} into {water}. Heat {coconut,sugar} in a saucepan on medium for 3 minutes, until steaming.
    Whisk in the slurry and stir on low for 8 minutes, until very thick and no longer chalky.
    rest: Spread in a rinsed 18 cm square dish and chill for 2 hours. Cut into squares. Sprinkle with {top}.

- name: Pralines
  aka: [pecan pralines, New Orleans pralines]
  title: Southern pecan pralines
  about: creamy, crumbly brown sugar candy crowded with nuts; a New Orleans gift for the holidays
  cuisine: American
  kind: sweets
  meals: [snack]
  serves: 20
  prep: 8
  bake: true
  batch: true
  roles:
    sugar: 300 g sugar
    brown: 150 g brown sugar
    milk: 120 ml milk | evaporated milk
    butter: 85 g butter
    nuts: 170 g pecans
    vanilla: 1 tsp vanilla extract
  steps: |
    Lay out two sheets of baking paper. Stir {sugar,brown,milk,butter,nuts} in a deep pan on medium for 12 minutes, until the boiling syrup reaches 115 °C.
    Off the heat, add {vanilla} and beat for 3 minutes, until cloudy and thick enough to hold up {nuts}.
    rest: Quickly drop heaped spoonfuls onto the paper, keeping fingers clear. Leave for 30 minutes, until matt and firm.

- name: Cranachan
  aka: [Scottish raspberry cream]
  title: 'Cranachan oat cream with {fruit}'
  about: whisky cream, toasted oats and sharp berries; a quick Scottish dessert for Burns Night
  cuisine: British
  kind: pudding
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    oats: 50 g rolled oats
    fruit (raw): 300 g raspberries | @berries
    cream: 300 ml heavy cream
    honey: 3 tbsp honey
    whisky: 2 tbsp whiskey | none
  steps: |
    Stir {oats} in a dry pan on medium for 4 minutes, until golden and nutty. Cool on a plate.
    Crush {fruit/2} with a fork. Whip {cream,honey,whisky} to soft peaks and fold in most of {oats}.
    Layer with the crushed fruit in glasses and top with {fruit} and the rest of {oats}.

- name: Coquito
  aka: [Puerto Rican eggnog, coconut eggnog]
  title: Coquito coconut punch
  about: thick, cold and sweet with coconut and cinnamon; Puerto Rico's Christmas drink
  cuisine: Caribbean
  kind: drink
  meals: [snack]
  serves: 12
  prep: 5
  roles:
    coconut: 425 g cream of coconut
    condensed: 395 g condensed milk
    milk: 350 ml evaporated milk | coconut milk
    rum: 240 ml rum | none
    vanilla: 1 tsp vanilla extract
    spice: 1 tsp ground cinnamon + 0.25 tsp nutmeg
  steps: |
    Whizz {coconut,condensed,milk,rum,vanilla,spice} in a blender until frothy.
    rest: Bottle and chill for 4 hours. Shake hard and pour into small glasses.

- name: Champurrado
  aka: [chocolate atole]
  title: Champurrado thick hot chocolate
  about: thick, toasty and warm with cinnamon; a Mexican winter morning drink
  cuisine: Mexican
  kind: drink
  meals: [snack]
  serves: 4
  prep: 4
  roles:
    masa: 55 g masa harina
    water: 450 ml water
    milk: 600 ml milk
    sugar: 60 g dark brown sugar
    cinnamon: 1 cinnamon stick
    chocolate: 85 g dark chocolate, chopped
  steps: |
    Whisk {masa} into {water} in a saucepan until smooth. Add {milk,sugar,cinnamon} and stir on medium for 7 minutes, until simmering.
    Add {chocolate} and cook on low for 10 minutes, whisking often, until velvety. Remove {cinnamon} and whisk to a froth.
