# Model-written.
- name: Apple pie
  aka: [double-crust apple pie, American apple pie]
  about: flaky crust heaped with cinnamon apples; homely autumn and Thanksgiving comfort
  cuisine: American
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 40
  bake: true
  batch: true
  roles:
    flour: 320 g all-purpose flour
    salt: 0.5 tsp salt
    butter: 210 g unsalted butter, cold and diced
    water: 100 ml water, ice-cold
    apples: 1100 g green apples, peeled, cored and sliced | apple
    extra: none | 150 g blackberries | 80 g raisins | 120 g cranberries | 70 g pecans, chopped
    sugar: 130 g sugar
    starch: 2 tbsp cornstarch
    cinnamon: 1.5 tsp ground cinnamon | none
    lemon: 1 tbsp lemon juice
    glaze: 1 egg, beaten | 2 tbsp milk
  steps: |
    rest: Mix {flour,salt}, rub in {butter} to large flakes and bind with {water}. Press into two discs, wrap and chill for 1 hour.
    oven: 190
    Toss {apples,extra} with {sugar,starch,cinnamon,lemon}.
    Roll both discs 3 mm thick between sheets of baking paper. Line a 23 cm pie dish with one, pack in the filling and cover with the other. Crimp, cut vents and brush with {glaze}.
    leave: Bake on a tray on a low shelf for 60–65 minutes, until deep golden and bubbling through the vents.
    rest: Cool for 2 hours, so that the filling thickens.

- name: Cherry pie
  aka: [lattice pie, fruit pie]
  title: '{fruit} pie'
  about: jammy, glossy fruit under a golden lattice; a high summer diner classic
  cuisine: American
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 30
  bake: true
  batch: true
  roles:
    fruit: 850 g cherries, pitted | 850 g blueberries | 850 g peaches, sliced | 850 g blackberries | 850 g mixed berries | 450 g rhubarb, sliced + 400 g strawberries, halved
    sugar: 150 g sugar
    starch: 40 g cornstarch
    lemon: 1 tbsp lemon juice
    flavour: 1 tsp vanilla extract | 0.25 tsp almond extract | none
    pastry: 2 sheets shortcrust pastry
    glaze: 1 egg, beaten | 2 tbsp milk
  steps: |
    oven: 190
    Toss {fruit} with {sugar,starch,lemon,flavour}. Line a 23 cm pie dish with {pastry/2} and tip in the filling.
    Cut {pastry} into 2 cm strips and weave over the top. Crimp the rim and brush with {glaze}.
    leave: Bake on a tray for 55–60 minutes, until the centre bubbles thickly. Cover with foil if it darkens early.
    rest: Cool for 3 hours, or it will run when cut.

- name: Pumpkin pie
  about: silky, warmly spiced and mellow; the make-ahead Thanksgiving dessert
  cuisine: American
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 15
  bake: true
  batch: true
  roles:
    pastry: 1 sheet shortcrust pastry
    pumpkin: 425 g pumpkin puree
    sugar: 150 g brown sugar
    eggs: 3 eggs
    spice: 2.5 tsp pumpkin pie spice | 1.5 tsp ground cinnamon + 1 tsp ground ginger
    salt: 0.5 tsp salt
    milk!: 280 ml evaporated milk | heavy cream | coconut milk
    top: 100 g whipped cream | none
  steps: |
    oven: 180
    leave: Line a deep 23 cm pie dish with {pastry}, then with baking paper and baking weights. Bake for 20 minutes, until dry, and lift out the paper and weights.
    meanwhile: Whisk {pumpkin,sugar,eggs,spice,salt} until smooth, then whisk in {milk}.
    leave: Pour into the warm case and bake for 50 minutes, until set at the edge with a slight wobble in the middle.
    rest: Cool for 2 hours, then keep in the fridge.[ Serve with {top}.]

- name: Pecan pie
  title: '{nuts} pie'
  about: toasted nuts over a gooey toffee filling; a rich Southern holiday dessert
  cuisine: American
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 10
  prep: 15
  bake: true
  batch: true
  roles:
    pastry: 1 sheet shortcrust pastry, cold
    eggs: 3 eggs
    syrup: 280 g corn syrup | golden syrup
    sugar: 130 g brown sugar
    butter: 55 g butter, melted
    flavour: 2 tsp vanilla extract | 2 tbsp whiskey | none
    salt: 0.5 tsp salt
    nuts!: 220 g pecans | walnuts
    chocolate: none | 80 g chocolate chips
  steps: |
    oven: 175
    Fit {pastry} into a 23 cm pie dish and crimp the edge. Scatter in {nuts,chocolate}.
    Whisk {eggs,syrup,sugar,butter,flavour,salt} without making foam and pour over.
    leave: Bake on a low shelf for 50–55 minutes, until puffed and the centre quivers rather than sloshes.
    rest: Cool for 3 hours to set.

- name: Key lime pie
  aka: [lime pie]
  about: cold, tart and creamy in a crumb crust; a refreshing summer dessert
  cuisine: American
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 20
  bake: true
  batch: true
  roles:
    crumbs: 170 g graham crackers, finely crushed | digestive biscuit | gingersnap
    butter: 80 g butter, melted
    yolks: 4 egg yolks
    zest: 1 tbsp lime zest
    condensed: 395 g condensed milk
    juice: 120 ml lime juice
    cream: 150 ml heavy cream | none
  steps: |
    oven: 170
    leave: Press {crumbs}, mixed with {butter}, over the base and sides of a 23 cm pie dish. Bake for 10 minutes, until fragrant.
    meanwhile: Whisk {yolks,zest} until slightly thickened, then whisk in {condensed} and finally {juice}.
    leave: Pour into the crust and bake for 15–17 minutes, until just set.
    rest: Cool, then chill for 3 hours.[ Whip {cream} softly and spoon on top.]

- name: Lemon meringue pie
  about: sharp yellow filling under billowing toasted peaks; a nostalgic Sunday dessert
  cuisine: American
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 30
  bake: true
  batch: true
  roles:
    pastry: 1 sheet shortcrust pastry
    sugar: 180 g sugar
    starch: 45 g cornstarch
    water: 300 ml water
    juice: 130 ml lemon juice
    zest: 1 tbsp lemon zest
    yolks: 4 egg yolks
    butter: 40 g butter
    whites: 4 egg whites, pasteurized
    caster: 170 g caster sugar
  steps: |
    oven: 180
    leave: Line a 23 cm pie dish with {pastry}, baking paper and weights. Bake for 25 minutes, removing paper and weights for the last 10 minutes, until golden.
    Whisk {sugar,starch,water,juice,zest} in a saucepan on medium for 5 minutes, until thick and clear. Off the heat, beat in {yolks,butter}, then stir on low for 2 minutes, until it bubbles. Pour into the case.
    Whisk {whites} to soft peaks and add {caster} gradually, until stiff. Pile on the hot filling, sealing it to the crust.
    leave: Bake for 18 minutes, until the peaks are golden.
    rest: Cool for 3 hours before slicing.

- name: Lemon tart
  aka: [tarte au citron]
  about: thin, crisp and bracingly sharp; an elegant end to a dinner party
  cuisine: French
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 15
  bake: true
  batch: true
  roles:
    pastry: 1 sheet shortcrust pastry
    eggs: 4 eggs
    sugar: 170 g caster sugar
    cream: 130 ml heavy cream | coconut cream
    juice: 140 ml lemon juice
    zest: 1 tbsp lemon zest
    fruit (raw): none | 150 g @berries
  steps: |
    oven: 170
    leave: Line a 23 cm tart tin with {pastry}, baking paper and weights. Bake for 30 minutes, uncovering for the last 10 minutes, until sandy and golden.
    meanwhile: Stir {eggs,sugar,cream,juice} smooth, strain into a jug and add {zest}.
    leave: Fill the case on the oven shelf and bake for 25 minutes, until the centre only trembles.
    rest: Cool for 2 hours.[ Serve with {fruit}.]

- name: Banoffee pie
  aka: [banoffee, banana toffee pie]
  about: bananas, thick toffee and cream on a crumb base; a sticky no-bake crowd-pleaser
  cuisine: British
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 10
  prep: 20
  bake: true
  batch: true
  roles:
    crumbs: 220 g digestive biscuits, finely crushed | graham cracker
    butter: 100 g butter, melted
    dulce: 395 g dulce de leche
    bananas: 3 bananas, sliced
    cream: 280 ml heavy cream
    chocolate: 20 g dark chocolate, grated | none
  steps: |
    rest: Mix {crumbs,butter} and press into a 23 cm loose-based tart tin. Spread with {dulce} and chill for 1 hour, until firm.
    Cover with {bananas}. Whip {cream} to floppy peaks and spoon over, hiding every slice so that none browns.[ Shower with {chocolate}.]

- name: Tarte Tatin
  aka: [upside-down apple tart, apple tart]
  title: '{fruit} tarte Tatin'
  about: deeply caramelised fruit on crisp puff pastry; a warm bistro dessert for autumn
  cuisine: French
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 6
  prep: 20
  bake: true
  batch: true
  roles:
    sugar: 120 g sugar
    butter: 55 g butter
    fruit: 850 g apples, peeled, cored and quartered | pear
    pastry: 1 sheet puff pastry
    cream: 120 g crème fraîche | none
  steps: |
    oven: 200
    Melt {sugar} in a 24 cm ovenproof frying pan on medium for 6 minutes, swirling, until amber. Stir in {butter}; it will spit.
    Pack in {fruit}, rounded side down, and cook on medium-low for 12 minutes, until softening and the liquid is syrupy.
    leave: Cut {pastry} into a round, lay it over, tuck in the edge and prick. Bake for 30 minutes, until well browned.
    rest: Wait for 10 minutes, then invert onto a lipped plate, wearing oven gloves.[ Serve with {cream}.]

- name: Fruit tart
  aka: [French fruit tart, tarte aux fruits, custard fruit tart]
  title: 'French {fruit} tart'
  about: glossy fresh fruit on cool vanilla filling; a pretty patisserie-style summer dessert
  cuisine: French
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 8
  prep: 25
  bake: true
  batch: true
  roles:
    pastry: 1 sheet shortcrust pastry
    yolks: 4 egg yolks
    sugar: 90 g sugar
    starch: 35 g cornstarch
    milk: 450 ml milk, hot
    butter: 25 g butter
    vanilla: 2 tsp vanilla extract
    fruit (raw, 3): 450 g strawberries | @berries | @stone-fruit | kiwi | mango | fig
    jam: 2 tbsp apricot jam, warmed | none
  steps: |
    oven: 190
    leave: Line a 23 cm tart tin with {pastry}, baking paper and weights. Bake for 27 minutes, uncovering for the last 12 minutes, until golden all over.
    meanwhile: Whisk {yolks,sugar,starch} in a saucepan and slowly add {milk}. Whisk on medium for 5 minutes, until very thick and bubbling. Beat in {butter,vanilla}.
    rest: Cover the surface and chill for 2 hours, while the case cools.
    Beat the filling smooth, spread in the case and arrange {fruit} on top.[ Brush with {jam}.]

- name: Bakewell tart
  aka: [frangipane tart, almond tart]
  title: '[{fruit} ]Bakewell tart'
  about: soft almond sponge over jam in crisp pastry; a teatime classic
  cuisine: British
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 10
  prep: 20
  bake: true
  batch: true
  roles:
    pastry: 1 sheet shortcrust pastry
    butter: 125 g butter, soft
    sugar: 125 g caster sugar
    eggs: 2 eggs
    almonds: 125 g almond flour
    flour: 25 g all-purpose flour
    jam: 110 g raspberry jam | cherry jam | apricot jam
    fruit (bake): none | 150 g raspberries | 200 g @stone-fruit | 200 g pear
    top: 25 g sliced almonds | none
    extract: 0.5 tsp almond extract | none
  steps: |
    oven: 180
    leave: Line a 23 cm tart tin with {pastry}, baking paper and weights. Bake for 20 minutes, until dry.
    meanwhile: Beat {butter,sugar} until pale. Beat in {eggs,extract}, then {almonds,flour}.
    leave: Lift out the paper and weights. Spread {jam} in the case and cover with the batter.[ Scatter with {fruit,top}.] Bake for 35 minutes, until golden and springy.
    rest: Cool for 30 minutes in the tin.

- name: Apple strudel
  aka: [Apfelstrudel, strudel]
  about: crackling layers round spiced apples and raisins; a Viennese café dessert, served warm
  cuisine: German
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 6
  prep: 25
  bake: true
  batch: true
  roles:
    apples: 600 g green apples, peeled and thinly sliced | pear
    sugar: 70 g sugar
    cinnamon: 1 tsp ground cinnamon
    raisins: 60 g raisins | none
    nuts (raw): none | 50 g @nuts
    pastry: 6 sheets phyllo pastry
    butter: 65 g butter, melted
    crumbs: 40 g breadcrumbs | almond flour
    dust: 1 tbsp powdered sugar | none
  steps: |
    oven: 190
    Toss {apples} with {sugar,cinnamon,raisins,nuts}.
    Stack {pastry} on baking paper, brushing the sheets with {butter/2}. Lay {crumbs} along one long side and heap the filling on top. Fold in the ends and roll up.
    leave: Slide onto a tray, seam down, and brush with {butter}. Bake for 35–40 minutes, until deep golden and a knife meets soft fruit.
    rest: Cool for 15 minutes.[ Dust with {dust}.]

- name: Pastéis de nata
  aka: [pastel de nata, Portuguese custard tarts, egg tarts, custard tarts]
  title: Pastéis de nata custard tarts
  about: blistered, creamy little tarts in shattering pastry; Lisbon's treat with coffee
  cuisine: Spanish
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    yolks: 4 egg yolks
    sugar: 120 g sugar
    starch: 20 g cornstarch
    milk: 350 ml milk
    zest: 1 tsp lemon zest | none
    pastry: 320 g puff pastry, in a sheet
    cinnamon: 0.5 tsp ground cinnamon | none
  steps: |
    oven: 250
    Whisk {yolks,sugar,starch,milk,zest} in a saucepan on medium-low for 6 minutes, until it just coats a spoon. Pour into a jug to cool.
    Roll {pastry} into a tight log and cut into 2 cm slices. Stand each piece in a non-stick muffin tin and press thinly up the sides with wet thumbs.
    leave: Fill three quarters full and bake on a high shelf for 14–16 minutes, until spotted black and crisp at the rim.
    rest: Cool for 15 minutes.[ Dust with {cinnamon}.]

- name: Baklava
  title: '{nuts} baklava'
  about: crisp, nutty layers soaked in honey syrup; sticky diamonds for Eid and feasts
  cuisine: Middle Eastern
  kind: pie
  taste: sweet
  meals: [snack]
  serves: 24
  prep: 35
  bake: true
  batch: true
  roles:
    sugar: 200 g sugar
    water: 180 ml water
    honey: 120 g honey
    lemon: 1 tbsp lemon juice
    scent: none | 2 tsp rose water | 2 tsp orange blossom water
    pastry: 400 g phyllo pastry
    butter: 200 g unsalted butter, melted
    nuts!: 380 g walnuts, finely chopped | pistachios | almonds
    cinnamon: 1 tsp ground cinnamon | ground cardamom | none
  steps: |
    oven: 165
    Simmer {sugar,water,honey,lemon} on medium for 6 minutes, until slightly sticky. Set aside to cool.[ Add {scent}.]
    Layer {pastry/3} in a 23 × 33 cm tin, brushing every sheet with some of {butter} as you go. Scatter with {nuts/2,cinnamon/2}.
    Layer and brush {pastry/3} in the same way, scatter with {nuts,cinnamon}, then finish with {pastry}, brushing the top well.
    leave: Cut into diamonds right to the base. Bake for 55–60 minutes, until golden through the layers.
    rest: Pour the cool syrup over the hot tin and leave uncovered for 4 hours.

- name: Peach cobbler
  title: '{fruit} cobbler'
  about: bubbling fruit under soft, golden dumplings; a warm Southern summer dessert
  cuisine: American
  kind: crumble
  meals: [snack]
  serves: 6
  prep: 15
  bake: true
  roles:
    fruit (bake, 2): 850 g peaches | @stone-fruit | @berries | apple
    sugar: 130 g sugar
    starch: 1 tbsp cornstarch
    cinnamon: 0.5 tsp ground cinnamon | none
    flour: 150 g all-purpose flour | gluten-free flour
    powder: 1.5 tsp baking powder
    butter: 80 g butter, cold and diced
    milk: 90 ml milk
  steps: |
    oven: 190
    Toss {fruit} with {starch,cinnamon,sugar/2} in a {size} baking dish.
    Mix {flour,powder,sugar}, rub in {butter} and stir in {milk}. Drop spoonfuls over the dish, leaving gaps.
    leave: Bake for 40 minutes, until bubbling and the topping is cooked underneath when lifted.
    rest: Let it thicken for 10 minutes.
