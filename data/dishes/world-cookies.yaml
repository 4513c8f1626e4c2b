# Model-written.
- name: Amaretti
  aka: [soft amaretti, amaretti cookies, Italian almond cookies]
  title: Soft amaretti cookies
  about: chewy, crackled and intensely almondy; a flourless bite to have with coffee
  cuisine: Italian
  kind: cookies
  meals: [snack]
  serves: 18
  prep: 15
  bake: true
  batch: true
  roles:
    whites: 2 egg whites
    almonds: 200 g almond flour
    sugar: 170 g caster sugar
    extract: 1 tsp almond extract
    zest: 1 tsp lemon zest | orange zest | none
    icing: 40 g powdered sugar
  steps: |
    oven: 160
    Whisk {whites} to soft peaks. Fold in {almonds,sugar,extract,zest} to make a sticky paste.
    Roll into 3 cm balls, coat thickly in {icing} and space out on a lined tray.
    leave: Bake for 20–22 minutes, until cracked and barely golden underneath.
    rest: Cool on the tray for 15 minutes.

- name: Vanillekipferl
  aka: [vanilla crescents, almond crescent cookies, kipferl]
  title: Vanillekipferl crescent cookies
  about: tender, nutty and snowy with vanilla sugar; Vienna's Christmas cookie
  cuisine: German
  kind: cookies
  meals: [snack]
  serves: 20
  prep: 30
  bake: true
  batch: true
  roles:
    flour: 250 g all-purpose flour
    nuts: 100 g almond flour | 100 g walnuts, finely ground | 100 g hazelnuts, finely ground
    sugar: 70 g caster sugar
    butter: 200 g butter, cold and cubed
    icing: 60 g powdered sugar
    vanilla: 1 tbsp vanilla sugar
  steps: |
    rest: Rub {butter} into {flour,nuts,sugar} and press into a dough. Wrap and chill for 1 hour.
    oven: 175
    Cut into pieces (two for each serving). Roll each into a short rope with tapered ends and curve it on a lined tray.
    leave: Bake for 12–14 minutes, until only the tips have coloured.
    rest: Cool for 5 minutes, as they break when hot, then turn gently in {icing,vanilla}.

- name: Linzer cookies
  aka: [Linzer Augen, Spitzbuben, jam sandwich cookies]
  title: 'Linzer cookies with {jam}'
  about: buttery almond rounds with a jewel of jam; pretty baking for Christmas or Valentine's
  cuisine: German
  kind: cookies
  meals: [snack]
  serves: 18
  prep: 35
  bake: true
  batch: true
  roles:
    butter: 170 g butter, soft
    sugar: 100 g sugar
    yolk: 1 egg yolk
    zest: 1 tsp lemon zest | none
    flour: 210 g all-purpose flour
    almonds: 90 g almond flour
    cinnamon: 0.5 tsp ground cinnamon | none
    jam: 150 g raspberry jam | apricot jam | redcurrant jelly | lemon curd
    icing: 2 tbsp powdered sugar
  steps: |
    rest: Beat {butter,sugar} until smooth, then mix in {yolk,zest,flour,almonds,cinnamon}. Roll 3 mm thick between sheets of baking paper and chill for 1 hour.
    oven: 175
    Stamp out rounds of 6 cm, rerolling the scraps, and cut a small window in half of them.
    leave: Bake on lined trays for 10–12 minutes, until the edges turn gold.
    rest: Cool for 20 minutes. Sift {icing} over the cut-out tops, spread {jam} on the bases and press together.

- name: Lebkuchen
  aka: [Elisenlebkuchen, German gingerbread, Nuremberg gingerbread]
  title: Lebkuchen spice cookies
  about: soft, nutty and spiced under a chocolate coat; a flourless taste of the Christmas market
  cuisine: German
  kind: cookies
  meals: [snack]
  serves: 20
  prep: 25
  bake: true
  batch: true
  roles:
    eggs!: 3 eggs
    sugar: 160 g brown sugar
    honey: 1 tbsp honey
    almonds: 175 g almond flour
    hazelnuts: 175 g hazelnuts, finely ground
    peel: 120 g candied peel, very finely chopped
    spice: 2 tsp ground cinnamon + 0.5 tsp ground ginger + 0.25 tsp ground cloves + 0.25 tsp ground cardamom
    chocolate: 150 g dark chocolate, melted
  steps: |
    oven: 160
    Whisk {eggs,sugar,honey} for 5 minutes, until thick and foamy. Fold in {almonds,hazelnuts,peel,spice}.
    leave: Spoon 6 cm mounds onto lined trays and smooth to 1 cm thick with a wet knife. Bake for 20 minutes, until dry on top and still soft within.
    rest: Cool for 30 minutes, then brush with {chocolate} and leave for 30 minutes to set.

- name: Speculaas
  aka: [speculoos, Spekulatius, windmill cookies, Dutch spice cookies]
  title: Speculaas spice cookies
  about: thin, snappy and caramel-dark with spice; Dutch winter baking made for dunking
  cuisine: International
  kind: cookies
  meals: [snack]
  serves: 15
  prep: 20
  bake: true
  batch: true
  roles:
    butter: 150 g butter, soft
    sugar: 140 g dark brown sugar
    milk: 2 tbsp milk
    flour: 250 g all-purpose flour
    powder: 1 tsp baking powder
    spice: 1 tbsp ground cinnamon + 0.5 tsp nutmeg + 0.5 tsp ground cloves + 0.5 tsp ground ginger + 0.25 tsp ground cardamom
    almonds: 30 g sliced almonds | none
  steps: |
    rest: Beat {butter,sugar,milk} together and knead in {flour,powder,spice}. Wrap and chill for 2 hours.
    oven: 175
    Roll out 4 mm thick between sheets of baking paper. Cut 4 × 7 cm rectangles and lift onto lined trays. Press on {almonds}.
    leave: Bake for 13–15 minutes, until a shade darker and firm at the edges.
    rest: Cool on a rack for 20 minutes, until crisp.

- name: Rugelach
  aka: [rugelah, rogelach]
  title: 'Rugelach pastries[ with {nuts}]'
  about: flaky little crescents rolled round jam and cinnamon; a Hanukkah bakery favourite
  cuisine: Eastern European
  kind: cookies
  meals: [snack]
  serves: 12
  prep: 30
  bake: true
  batch: true
  roles:
    butter: 115 g butter, cold and cubed
    cheese: 115 g cream cheese
    flour: 140 g all-purpose flour
    jam: 100 g apricot jam | raspberry jam
    sugar: 50 g brown sugar
    cinnamon: 1 tsp ground cinnamon
    nuts: 60 g walnuts, finely chopped | pecan | none
    fruit: 50 g currants | 60 g dark chocolate, finely chopped | none
    egg: 1 egg, beaten
  steps: |
    rest: Rub {butter,cheese} into {flour} until it clumps. Pat into two even discs, wrap and chill for 2 hours.
    oven: 180
    Roll each to a 26 cm circle on baking paper. Spread thinly with {jam} and scatter with {sugar,cinnamon,nuts,fruit}.
    Cut each circle into twelve wedges and roll up from the wide end. Set point down on a lined tray and brush with {egg}.
    leave: Bake for 22–25 minutes, until puffed and well browned. Lift onto a rack before the filling hardens.

- name: Hamantaschen
  aka: [hamantashen, Purim cookies, oznei Haman]
  title: 'Hamantaschen cookies with {jam}'
  about: tender three-cornered cookies with a sticky centre; dairy-free Purim baking with kids
  cuisine: Eastern European
  kind: cookies
  meals: [snack]
  serves: 24
  prep: 30
  bake: true
  batch: true
  roles:
    eggs: 2 eggs
    sugar: 130 g sugar
    oil: 60 ml vegetable oil
    zest: 1 tsp orange zest | 1 tsp vanilla extract
    flour: 300 g all-purpose flour
    powder: 1 tsp baking powder
    salt: 0.25 tsp salt
    jam: 180 g apricot jam | raspberry jam | fig jam | chocolate hazelnut spread
  steps: |
    rest: Whisk {eggs,sugar,oil,zest}. Stir in {flour,powder,salt} and knead just until smooth. Wrap and chill for 1 hour.
    oven: 180
    Roll 3 mm thick between sheets of baking paper and cut rounds of 8 cm. Put a small spoonful of {jam} in the middle of each, fold in three sides and pinch the corners hard.
    leave: Bake on lined trays for 15–18 minutes, until lightly golden.
    rest: Cool for 20 minutes; the filling is scalding.

- name: Anzac biscuits
  aka: [Anzac cookies, Anzacs]
  about: golden, chewy oats and coconut with a toffee flavour; egg-free Australian and New Zealand baking
  cuisine: International
  kind: cookies
  meals: [snack]
  serves: 22
  prep: 12
  bake: true
  batch: true
  roles:
    flour: 150 g all-purpose flour | gluten-free flour
    oats: 90 g rolled oats
    coconut: 80 g desiccated coconut
    sugar: 150 g brown sugar
    butter: 125 g butter
    syrup: 3 tbsp golden syrup
    soda: 0.5 tsp baking soda
    water: 2 tbsp water, boiling
  steps: |
    oven: 170
    Melt {butter,syrup} in a saucepan on low for 3 minutes. Dissolve {soda} in {water} and stir it in; it will foam.
    Mix in {flour,oats,coconut,sugar}. Roll 3 cm balls and flatten them well apart on lined trays.
    leave: Bake for 13–15 minutes, until deep golden.
    rest: Leave on the trays for 10 minutes to firm.

- name: Mexican wedding cookies
  aka: [snowball cookies, Russian tea cakes, kourabiedes, pecan snowballs]
  title: '{nuts} wedding cookies'
  about: buttery, nutty and melting under drifts of sugar; egg-free holiday baking
  cuisine: Mexican
  kind: cookies
  meals: [snack]
  serves: 18
  prep: 20
  bake: true
  batch: true
  roles:
    butter: 225 g butter, soft
    sugar: 150 g powdered sugar
    vanilla: 1 tsp vanilla extract
    flour: 270 g all-purpose flour
    nuts: 110 g pecans, finely chopped | walnut | almond | pistachio
  steps: |
    rest: Beat {butter,vanilla} with {sugar/3} until fluffy. Work in {flour,nuts} and chill for 30 minutes.
    oven: 175
    leave: Roll 2.5 cm balls and set on lined trays. Bake for 14–16 minutes, until golden underneath but pale on top.
    rest: Roll in {sugar} while warm. Cool for 30 minutes and roll again.

- name: Ma'amoul
  aka: [maamoul, mamoul, date-filled cookies]
  title: Ma'amoul date cookies
  about: crumbly, scented semolina shells round soft dates; Levantine baking for Eid and Easter
  cuisine: Middle Eastern
  kind: cookies
  meals: [snack]
  serves: 20
  prep: 40
  bake: true
  batch: true
  roles:
    semolina: 270 g semolina, fine
    flour: 60 g all-purpose flour
    sugar: 2 tbsp sugar
    butter: 150 g ghee, melted | unsalted butter
    milk: 60 ml milk, lukewarm
    yeast: 0.25 tsp instant yeast
    scent: 1 tbsp orange blossom water | rose water
    dates: 280 g Medjool dates, pitted and mashed
    cinnamon: 0.5 tsp ground cinnamon | none
    icing: 2 tbsp powdered sugar | none
  steps: |
    rest: Rub {butter} into {semolina,flour,sugar}. Cover and leave for 3 hours to soften the grains.
    rest: Work in {milk,yeast,scent} until the dough holds together. Leave for 30 minutes.
    oven: 190
    Knead {dates,cinnamon} to a paste and roll balls (one for each serving). Enclose each in a flattened piece of dough, then pattern the top with a mould or fork.
    leave: Bake on a lined tray for 15–18 minutes, until the bases are golden and the tops pale.
    rest: Cool for 30 minutes before moving them. Dust with {icing}.

- name: Nankhatai
  aka: [nan khatai, Indian shortbread]
  title: Nankhatai cardamom cookies
  about: crumbly, ghee-rich and scented with cardamom; eggless Diwali cookies for chai time
  cuisine: Indian
  kind: cookies
  meals: [snack]
  serves: 16
  prep: 15
  bake: true
  batch: true
  roles:
    ghee: 110 g ghee, soft | unsalted butter
    sugar: 95 g powdered sugar
    flour: 125 g all-purpose flour
    besan: 50 g chickpea flour
    semolina: 2 tbsp semolina
    powder: 0.5 tsp baking powder
    cardamom: 0.75 tsp ground cardamom
    nuts: 15 g pistachios, chopped | almond | none
  steps: |
    oven: 175
    Beat {ghee,sugar} for 3 minutes, until pale. Press in {flour,besan,semolina,powder,cardamom} without kneading.
    Shape 3.5 cm balls, flatten slightly on a lined tray and score a cross in each. Top with {nuts}.
    leave: Bake for 15–17 minutes, until cracked and faintly golden.
    rest: Cool on the tray for 15 minutes.

- name: Chinese almond cookies
  aka: [almond cookies, Lunar New Year cookies]
  about: crisp, sandy and glossy gold; a lucky Lunar New Year treat with tea
  cuisine: Chinese
  kind: cookies
  meals: [snack]
  serves: 20
  prep: 18
  bake: true
  batch: true
  roles:
    butter: 115 g butter, soft | lard
    sugar: 100 g sugar
    egg: 1 egg, beaten
    extract: 1 tsp almond extract
    flour: 150 g all-purpose flour
    ground: 70 g almond flour
    soda: 0.5 tsp baking soda
    almonds: 20 almonds
  steps: |
    rest: Beat {butter,sugar} until light, then add {extract} and {egg/2}. Mix in {flour,ground,soda} and chill for 30 minutes.
    oven: 170
    Roll 3 cm balls and flatten to 1 cm on lined trays. Press {almonds} into the centres and brush with {egg}.
    leave: Bake for 14–16 minutes, until golden and finely cracked.
    rest: Cool for 15 minutes to crisp.

- name: Palmiers
  aka: [elephant ears, palmeritas, orejas]
  title: Palmier cookies
  about: shattering, caramelised curls from very few ingredients; an easy French bite with coffee
  cuisine: French
  kind: cookies
  meals: [snack]
  serves: 12
  prep: 10
  bake: true
  batch: true
  roles:
    sugar: 90 g sugar
    cinnamon: none | 1 tsp ground cinnamon
    pastry: 320 g puff pastry | vegan puff pastry
  steps: |
    Unroll {pastry} onto {sugar/2}. Scatter with {sugar,cinnamon} and press in with a rolling pin.
    rest: Roll both long sides tightly to the middle and chill for 30 minutes.
    oven: 200
    leave: Cut 1 cm slices and lay well apart on lined trays. Bake for 10 minutes, turn over and bake for 5 minutes more, until amber and glassy.
    rest: Cool on a rack for 10 minutes.

- name: Whoopie pies
  aka: [whoopie pie, gobs]
  title: Chocolate whoopie pies
  about: soft cocoa cakes round a fluffy marshmallow middle; an Amish lunchbox treat
  cuisine: American
  kind: cookies
  meals: [snack]
  serves: 12
  prep: 25
  bake: true
  batch: true
  roles:
    butter: 230 g butter, soft
    sugar: 200 g brown sugar
    egg: 1 egg
    flour: 250 g all-purpose flour
    cocoa: 45 g cocoa powder
    soda: 1.25 tsp baking soda
    milk: 240 ml buttermilk
    icing: 140 g powdered sugar
    creme: 200 g marshmallow creme
    vanilla: 1 tsp vanilla extract
  steps: |
    oven: 180
    Beat {butter/2} with {sugar} until fluffy and add {egg}. Sift {flour,cocoa,soda} and stir in by turns with {milk}.
    leave: Drop 4 cm mounds 5 cm apart on lined trays. Bake for 11–13 minutes, until the tops spring back.
    rest: Cool on a rack for 30 minutes.
    Beat {butter,icing,creme,vanilla} until smooth and sandwich the rounds in pairs.

- name: Nanaimo bars
  aka: [Nanaimo slice]
  about: three no-bake layers of coconut crumb, vanilla filling and chocolate; Canada's sweetest square
  cuisine: International
  kind: bars
  meals: [snack]
  serves: 20
  prep: 25
  bake: true
  batch: true
  roles:
    butter: 115 g butter
    sugar: 50 g sugar
    cocoa: 30 g cocoa powder
    egg: 1 egg, beaten
    crumbs: 160 g graham crackers, crushed | digestive biscuit
    coconut: 80 g desiccated coconut
    nuts: 55 g almonds, finely chopped | walnut | none
    soft: 100 g butter, soft
    icing: 240 g powdered sugar
    custard: 2 tbsp vanilla pudding mix
    cream: 3 tbsp heavy cream
    chocolate: 140 g semisweet chocolate, melted
    oil: 1 tbsp vegetable oil
  steps: |
    Melt {butter,sugar,cocoa} in a bowl over simmering water. Whisk in {egg} and stir for 3 minutes, until thickened (71 °C).
    rest: Mix in {crumbs,coconut,nuts}. Press into a lined 20 cm square tin and chill for 20 minutes.
    rest: Beat {soft,icing,custard,cream} until light. Spread over the base and chill for 30 minutes.
    rest: Stir {oil} into {chocolate}, let it cool to lukewarm and spread on top. Chill for 1 hour, then cut with a hot knife.

- name: Welsh cakes
  aka: [picau ar y maen, bakestones]
  about: buttery, lightly spiced griddle cakes with currants; teatime baking with no oven
  cuisine: British
  kind: cookies
  meals: [snack]
  serves: 14
  prep: 15
  bake: true
  batch: true
  roles:
    butter: 110 g butter, cold and cubed
    flour: 225 g self-rising flour
    sugar: 75 g caster sugar
    spice: 0.5 tsp pumpkin pie spice | nutmeg | none
    fruit: 70 g currants | raisin | chocolate chip
    egg: 1 egg, beaten
    milk: 1 tbsp milk
    oil: 1 tsp vegetable oil
    top: 1 tbsp sugar
  steps: |
    Rub {butter} into {flour} until sandy. Stir in {sugar,spice,fruit}, then bind with {egg,milk}.
    Roll out 7 mm thick on baking paper and cut rounds of 6 cm.
    {batches:7} Wipe a heavy pan with {oil} and cook on medium-low for 3 minutes a side, until brown and no longer doughy in the middle.
    Sprinkle with {top} while warm.
