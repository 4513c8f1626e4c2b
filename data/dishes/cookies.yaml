# Model-written.
- name: Chocolate chip cookies
  aka: [choc chip cookies, chocolate chunk cookies]
  title: '{chocolate}[ and {extra}] cookies'
  about: chewy middles, crisp edges and melting chocolate; warm comfort baking with kids
  cuisine: American
  kind: cookies
  meals: [snack]
  serves: 18
  prep: 15
  bake: true
  batch: true
  roles:
    butter: 115 g butter, soft
    brown: 110 g brown sugar
    sugar: 60 g sugar
    egg: 1 egg | flax egg
    vanilla: 1 tsp vanilla extract | none
    flour: 180 g all-purpose flour | gluten-free flour
    soda: 0.5 tsp baking soda
    salt: 0.25 tsp salt
    chocolate: 170 g chocolate chips | 170 g dark chocolate, chopped | 170 g white chocolate, chopped | 170 g milk chocolate, chopped
    extra (raw): none | 70 g @nuts | 70 g @dried-fruit
  steps: |
    oven: 180
    Beat {butter,brown,sugar} for 2 minutes, until creamy, then beat in {egg,vanilla}. Stir in {flour,soda,salt}, then {chocolate,extra}.
    leave: Roll into 4 cm balls and set 6 cm apart on two lined trays. Bake for 10–12 minutes, until golden at the rim and still soft in the centre.
    rest: Leave on the trays for 10 minutes to firm up.

- name: Oatmeal raisin cookies
  aka: [oatmeal cookies, oat cookies]
  title: 'Oatmeal[ {fruit}] cookies'
  about: thick, chewy and scented with cinnamon; an old-fashioned cookie jar favourite
  cuisine: American
  kind: cookies
  meals: [snack]
  serves: 18
  prep: 15
  bake: true
  batch: true
  roles:
    butter: 115 g butter, soft
    sugar: 140 g brown sugar
    egg: 1 egg | flax egg
    flour: 95 g all-purpose flour | gluten-free flour
    soda: 0.5 tsp baking soda
    cinnamon: 1 tsp ground cinnamon | none
    salt: 0.25 tsp salt
    oats: 135 g rolled oats
    fruit (raw): 110 g raisins | @dried-fruit | chocolate chip | none
    nuts (raw): none | 60 g @nuts
    vanilla: 1 tsp vanilla extract | none
  steps: |
    oven: 175
    Beat {butter,sugar} until smooth and beat in {egg,vanilla}. Mix in {flour,soda,cinnamon,salt}, then {oats,fruit,nuts}.
    leave: Drop 4 cm mounds onto two lined trays and flatten slightly. Bake for 11–13 minutes, until the edges brown and the tops look damp.
    rest: Cool on the trays for 10 minutes.

- name: Peanut butter cookies
  aka: [flourless peanut butter cookies]
  title: '{butter} cookies'
  about: sweet, salty and crumbly with a criss-cross top; easy, flourless and few ingredients
  cuisine: American
  kind: cookies
  meals: [snack]
  serves: 16
  prep: 10
  bake: true
  batch: true
  roles:
    butter: 250 g peanut butter | almond butter
    sugar: 160 g brown sugar
    egg: 1 egg
    soda: 0.5 tsp baking soda
    extra: none | 80 g chocolate chips | 50 g salted peanuts, chopped
  steps: |
    oven: 175
    Stir {butter,sugar,egg,soda,extra} until the mixture stiffens. Roll into 3.5 cm balls, set on two lined trays and press a cross into each with a fork.
    leave: Bake for 10 minutes, until puffed and dry at the edges.
    rest: Leave untouched for 15 minutes; they are fragile while hot.

- name: Sugar cookies
  aka: [cut-out cookies, Christmas cookies]
  about: buttery shapes that hold their edges; festive baking to decorate with children
  cuisine: American
  kind: cookies
  meals: [snack]
  serves: 24
  prep: 25
  bake: true
  batch: true
  roles:
    butter: 170 g butter, soft
    sugar: 150 g sugar
    egg: 1 egg
    flavour: 2 tsp vanilla extract | lemon zest | 0.5 tsp almond extract
    flour: 290 g all-purpose flour
    powder: 0.5 tsp baking powder
    top: 3 tbsp sprinkles | none
  steps: |
    Beat {butter,sugar} until smooth, then beat in {egg,flavour}. Work in {flour,powder}.
    rest: Roll 6 mm thick between sheets of baking paper and chill for 1 hour, until hard.
    oven: 175
    leave: Stamp out 6 cm shapes and set on two lined trays.[ Press on {top}.] Bake for 10–12 minutes, until the edges barely colour.
    rest: Cool on a rack for 15 minutes.

- name: Snickerdoodles
  aka: [cinnamon sugar cookies, cinnamon cookies]
  about: soft, crinkled and tangy in a cinnamon coat; cosy holiday cookies
  cuisine: American
  kind: cookies
  meals: [snack]
  serves: 18
  prep: 15
  bake: true
  batch: true
  roles:
    butter: 115 g butter, soft
    sugar: 150 g sugar
    egg: 1 egg
    flour: 180 g all-purpose flour
    tartar: 1 tsp cream of tartar
    soda: 0.5 tsp baking soda
    coat: 2 tbsp sugar, for rolling
    cinnamon: 2 tsp ground cinnamon
  steps: |
    oven: 190
    Beat {butter,sugar} until fluffy, add {egg}, then mix in {flour,tartar,soda}.
    Stir {coat,cinnamon} on a saucer. Shape 3.5 cm balls, roll them in it and space well apart on two lined trays.
    leave: Bake for 9–10 minutes, until puffed and cracked.
    rest: Let them settle for 10 minutes.

- name: Shortbread
  aka: [Scottish shortbread, butter cookies, shortbread cookies]
  title: '[{extra} ]shortbread'
  about: pale, sandy and very buttery; three ingredients for tea or a homemade gift
  cuisine: British
  kind: cookies
  meals: [snack]
  serves: 16
  prep: 12
  bake: true
  batch: true
  roles:
    butter: 170 g butter, soft
    sugar: 85 g caster sugar
    flour: 255 g all-purpose flour | gluten-free flour
    extra: none | 2 tsp lemon zest | 2 tsp orange zest | 70 g chocolate chips | 60 g pecans, chopped | 60 g pistachios, chopped | 1 tsp dried lavender
  steps: |
    oven: 160
    Mash {butter,sugar} together, then work in {flour,extra} only until it clumps. Press into a lined 20 cm square tin and prick all over.
    leave: Bake for 35–40 minutes, until the colour of straw.
    rest: Cut into fingers while hot and cool in the tin for 40 minutes.

- name: Gingerbread cookies
  aka: [gingerbread men, ginger biscuits, ginger cookies]
  about: spicy, snappy little figures; Christmas baking that scents the whole house
  cuisine: German
  kind: cookies
  meals: [snack]
  serves: 24
  prep: 25
  bake: true
  batch: true
  roles:
    butter: 125 g butter, soft
    sugar: 130 g dark brown sugar
    molasses: 110 g molasses | golden syrup
    egg: 1 egg
    flour: 350 g all-purpose flour
    ginger: 1 tbsp ground ginger
    cinnamon: 2 tsp ground cinnamon
    cloves: 0.25 tsp ground cloves | none
    soda: 0.75 tsp baking soda
  steps: |
    Beat {butter,sugar,molasses} until smooth, then add {egg}. Mix in {flour,ginger,cinnamon,cloves,soda}.
    rest: Roll 5 mm thick between sheets of baking paper and chill for 1 hour.
    oven: 180
    leave: Cut 9 cm figures, lift onto lined trays and bake for 10–12 minutes, until a shade darker at the edges.
    rest: Cool for 15 minutes to crisp.

- name: Coconut macaroons
  aka: [macaroons]
  about: toasty outside and chewy within; small gluten-free sweets that use up egg whites
  cuisine: American
  kind: cookies
  meals: [snack]
  serves: 16
  prep: 10
  bake: true
  batch: true
  roles:
    whites: 3 egg whites
    sugar: 110 g sugar
    salt: 1 pinch salt
    flavour: 1 tsp vanilla extract | lime zest | none
    coconut: 180 g desiccated coconut
    chocolate: none | 80 g dark chocolate, melted
  steps: |
    oven: 165
    Whisk {whites,sugar,salt,flavour} until frothy and stir in {coconut}. Squeeze into tight 4 cm mounds on a lined tray.
    leave: Bake for 18–20 minutes, until the peaks are golden.
    rest: Cool for 20 minutes.[ Drizzle with {chocolate}.]

- name: Almond biscotti
  aka: [biscotti, cantucci, cantuccini]
  title: '{nuts} biscotti'
  about: hard, toasty and not too sweet; light twice-baked cookies for dunking in coffee
  cuisine: Italian
  kind: cookies
  meals: [snack]
  serves: 24
  prep: 15
  bake: true
  batch: true
  roles:
    eggs: 2 eggs
    sugar: 160 g sugar
    zest: 2 tsp orange zest | lemon zest | none
    flour: 250 g all-purpose flour
    powder: 1 tsp baking powder
    nuts: 130 g almonds | pistachios | hazelnuts
    extra (raw): none | 70 g @dried-fruit | 70 g dark chocolate
  steps: |
    oven: 170
    Whisk {eggs,sugar,zest} until foamy. Stir in {flour,powder,nuts,extra} and shape with wet hands into two logs, 5 cm wide, on a lined tray.
    leave: Bake for 25 minutes, until firm and pale gold.
    rest: Cool for 10 minutes, then saw on the slant into 1.5 cm slices.
    leave: Lay flat and bake for 15 minutes, turning once, until dry. They harden as they cool.

- name: French macarons
  aka: [macarons, chocolate macarons]
  about: delicate almond shells round a chocolate filling; an elegant weekend baking project
  cuisine: French
  kind: cookies
  meals: [snack]
  serves: 20
  prep: 40
  bake: true
  batch: true
  roles:
    almonds: 125 g almond flour
    icing: 125 g powdered sugar
    whites: 100 g egg whites
    sugar: 95 g caster sugar
    cream: 100 ml heavy cream
    chocolate: 110 g dark chocolate, chopped | 220 g white chocolate, chopped
  steps: |
    Sift {almonds,icing} together. Whisk {whites} to a foam, add {sugar} by spoonfuls and whisk to stiff peaks. Fold in the sifted mixture until it falls in an unbroken ribbon.
    rest: Pipe rounds of 3.5 cm on lined trays and rap them on the counter. Leave for 40 minutes, until dry to the touch.
    oven: 150
    leave: Bake for 15–17 minutes, until the tops no longer shift on their frilly feet.
    meanwhile: Warm {cream} in a small pan on medium for 2 minutes, until steaming. Stir in {chocolate} off the heat.
    rest: Cool both for 1 hour, then sandwich the shells in pairs with the filling.

- name: Madeleines
  about: little shell-shaped sponges with lemon and butter; light and best still warm
  cuisine: French
  kind: cake
  meals: [snack]
  serves: 18
  prep: 15
  bake: true
  batch: true
  roles:
    eggs: 2 eggs
    sugar: 100 g sugar
    zest: 2 tsp lemon zest | orange zest
    flour: 110 g all-purpose flour
    powder: 0.75 tsp baking powder
    butter: 100 g butter, melted and cooled
    grease: 10 g butter, for the tins
  steps: |
    Whisk {eggs,sugar,zest} for 5 minutes, until thick and pale. Fold in {flour,powder}, then {butter}.
    rest: Chill for 1 hour; cold batter gives the hump.
    oven: 200
    leave: Brush shell moulds with {grease} and fill three quarters full. Bake for 9–10 minutes, until humped and brown at the rim, then tap out.

- name: Alfajores
  aka: [dulce de leche cookies]
  title: Alfajores with dulce de leche
  about: melting, powdery cookies round thick caramel; Argentina's favourite with coffee
  cuisine: Latin American
  kind: cookies
  meals: [snack]
  serves: 14
  prep: 30
  bake: true
  batch: true
  roles:
    butter: 100 g butter, soft
    sugar: 70 g sugar
    yolks: 2 egg yolks
    zest: 1 tsp lemon zest | none
    milk: 1 tbsp milk
    starch: 150 g cornstarch
    flour: 100 g all-purpose flour
    powder: 1 tsp baking powder
    dulce: 280 g dulce de leche
    coconut: 25 g desiccated coconut | none
  steps: |
    Beat {butter,sugar} until light and add {yolks,zest,milk}. Gently press in {starch,flour,powder} without kneading.
    rest: Roll 5 mm thick between sheets of baking paper and chill for 45 minutes.
    oven: 175
    leave: Cut rounds of 5 cm and bake on lined trays for 9–10 minutes, until set but still white.
    rest: Cool for 20 minutes. Sandwich with {dulce}[ and roll the edges in {coconut}].

- name: Brownies
  aka: [chocolate brownies, fudgy brownies, fudge brownies]
  title: 'Fudgy[ {extra}] brownies'
  about: dense, gooey and dark beneath a crackly top; for a serious chocolate craving
  cuisine: American
  kind: brownies
  meals: [snack]
  serves: 16
  prep: 12
  bake: true
  batch: true
  roles:
    chocolate: 180 g dark chocolate, chopped
    butter: 150 g butter
    eggs: 3 eggs
    sugar: 240 g sugar
    flour: 85 g all-purpose flour | gluten-free flour | almond flour
    cocoa: 30 g cocoa powder
    salt: 0.25 tsp salt
    flavour: none | 1 tsp instant coffee | 1 tbsp orange zest | 0.5 tsp peppermint extract
    extra (raw, 2): none | 100 g @nuts | 100 g white chocolate | 100 g chocolate chip | 120 g raspberries | 120 g cherry
    swirl: none | 80 g peanut butter | 80 g dulce de leche | 60 g tahini
  steps: |
    oven: 175
    Melt {chocolate,butter} in a saucepan on low for 4 minutes, stirring, until smooth. Take off the heat.
    Whisk {eggs,sugar} for 3 minutes, until thick and pale. Fold in the melted mixture, then {flour,cocoa,salt,flavour,extra}.
    leave: Spread in a lined 20 cm square tin[ and ripple {swirl} through]. Bake for 28–32 minutes, until shiny and a skewer brings out damp crumbs.
    rest: Cool in the tin for 1 hour, then cut into 5 cm squares.

- name: Blondies
  aka: [white chocolate blondies, butterscotch bars]
  title: '[{extra} ]blondies'
  about: chewy, golden squares that taste of butterscotch; one bowl and no mixer
  cuisine: American
  kind: brownies
  meals: [snack]
  serves: 16
  prep: 10
  bake: true
  batch: true
  roles:
    butter: 115 g butter
    sugar: 200 g brown sugar
    egg: 1 egg
    vanilla: 2 tsp vanilla extract
    flour: 135 g all-purpose flour | gluten-free flour
    salt: 0.25 tsp salt
    extra (raw, 2): 110 g white chocolate | chocolate chip | @nuts | raspberries | none
  steps: |
    oven: 175
    Melt {butter} in a saucepan on medium for 4 minutes, until flecked with brown. Off the heat, stir in {sugar} and let it cool to lukewarm.
    Beat in {egg,vanilla} until satiny, then fold in {flour,salt,extra}.
    leave: Bake in a lined 20 cm square tin for 22–25 minutes, until just set in the middle.
    rest: Cool for 40 minutes before cutting.

- name: Lemon bars
  aka: [lemon squares, lemon slice]
  about: sharp, silky lemon on a buttery base; bright squares for a spring picnic
  cuisine: American
  kind: bars
  meals: [snack]
  serves: 16
  prep: 15
  bake: true
  batch: true
  roles:
    butter: 115 g butter, melted
    basesugar: 50 g sugar, for the base
    base: 150 g all-purpose flour, for the base | gluten-free flour
    sugar: 200 g sugar
    flour: 25 g all-purpose flour | 15 g cornstarch
    eggs: 3 eggs
    juice: 120 ml lemon juice
    zest: 1 tbsp lemon zest
    dust: 1 tbsp powdered sugar | none
  steps: |
    oven: 170
    leave: For the base, mix {butter,basesugar,base} and press into a lined 20 cm square tin. Bake for 20 minutes, until lightly golden.
    meanwhile: Whisk {sugar,flour} together, then whisk in {eggs,juice,zest}.
    leave: Pour over the hot base and bake for 20–22 minutes, until the centre no longer ripples.
    rest: Cool, then chill for 2 hours. Cut into 5 cm squares[ and sift over {dust}].

- name: Flapjacks
  aka: [oat flapjacks, golden syrup flapjacks]
  title: '[{extra} ]oat flapjacks'
  about: buttery, chewy oat squares; cheap, easy baking for lunchboxes and long walks
  cuisine: British
  kind: bars
  meals: [snack]
  serves: 16
  prep: 5
  bake: true
  batch: true
  roles:
    butter: 175 g butter
    sugar: 110 g brown sugar
    syrup: 130 g golden syrup | honey
    oats: 320 g rolled oats
    extra (raw, 2): none | 90 g @dried-fruit | 70 g @nuts | 40 g desiccated coconut
  steps: |
    oven: 170
    Melt {butter,sugar,syrup} in a large saucepan on low for 4 minutes, until no longer gritty. Stir in {oats,extra}.
    leave: Press into a lined 20 cm square tin and bake for 25 minutes, until golden at the edges and soft in the middle.
    rest: Score into 5 cm squares and cool in the tin for 1 hour.

- name: Millionaire's shortbread
  aka: [caramel slice, caramel shortbread]
  about: crumbly base, thick caramel and a snap of chocolate; very sweet and very rich
  cuisine: British
  kind: bars
  meals: [snack]
  serves: 20
  prep: 20
  bake: true
  batch: true
  roles:
    flour: 180 g all-purpose flour | gluten-free flour
    sugar: 60 g caster sugar
    butter: 240 g butter, diced
    condensed: 395 g condensed milk
    brown: 80 g brown sugar
    syrup: 2 tbsp golden syrup
    chocolate: 180 g dark chocolate, melted | milk chocolate
    salt: 0.25 tsp flaky salt | none
  steps: |
    oven: 170
    leave: Rub {flour,sugar} with {butter/2} until it clumps and press into a lined 20 cm square tin. Bake for 22 minutes, until pale gold.
    Bring {butter,condensed,brown,syrup} to a bubble in a heavy pan and stir constantly on medium-low for 8 minutes, until thick and tan (113 °C). Pour over the base.
    rest: Cool for 45 minutes, then spread with {chocolate}[ and sprinkle with {salt}]. Chill for 1 hour and cut with a hot knife.

- name: Crispy rice treats
  aka: [rice krispie treats, rice krispies squares, marshmallow squares]
  about: gooey, crackly no-bake squares; a quick party treat that children can help with
  cuisine: American
  kind: bars
  meals: [snack]
  serves: 12
  prep: 5
  batch: true
  roles:
    butter: 55 g butter
    mallows: 280 g marshmallows | vegan marshmallow
    cereal: 160 g crisp rice cereal | cornflakes
    extra: none | 60 g chocolate chips | 60 g peanut butter | 2 tbsp sprinkles
  steps: |
    Melt {butter} in a large pot on low. Add {mallows} and stir for 4 minutes, until just smooth.
    Off the heat, fold in {cereal,extra}. Press lightly into a lined 23 cm square tin with damp hands.
    rest: Leave for 45 minutes to set, then cut into squares.

- name: Lemon cookies
  aka: [lemon crinkle cookies, lemon biscuits]
  title: Lemon crinkle cookies
  about: soft, sharp and snowy with sugar; a bright spring bake for tea
  cuisine: American
  kind: cookies
  meals: [snack]
  serves: 18
  prep: 15
  bake: true
  batch: true
  roles:
    butter: 115 g butter, soft
    sugar: 170 g sugar
    zest: 1 tbsp lemon zest
    egg: 1 egg
    lemon: 2 tbsp lemon juice
    flour: 240 g all-purpose flour
    powder: 1 tsp baking powder
    salt: 0.25 tsp salt
    dust: 50 g powdered sugar
  steps: |
    oven: 180
    rest: Beat {butter,sugar,zest} for 3 minutes, until fluffy, then beat in {egg,lemon}. Stir in {flour,powder,salt} and chill for 1 hour, until firm enough to roll.
    leave: Shape 3.5 cm balls, coat thickly in {dust} and set 5 cm apart on lined trays. Bake for 12 minutes, until cracked and set at the edges but still pale.
    rest: Leave on the trays for 10 minutes to firm up.

- name: Double chocolate cookies
  aka: [chocolate cookies, chocolate biscuits, cocoa cookies]
  about: dark, fudgy and crackled; for a serious chocolate craving
  cuisine: American
  kind: cookies
  meals: [snack]
  serves: 16
  prep: 15
  bake: true
  batch: true
  roles:
    butter: 115 g butter, soft
    sugar: 170 g brown sugar
    egg: 1 egg
    vanilla: 1 tsp vanilla extract | none
    flour: 140 g all-purpose flour | gluten-free flour
    cocoa: 40 g cocoa powder
    soda: 0.5 tsp baking soda
    salt: 0.25 tsp salt
    chocolate: 130 g dark chocolate, chopped | milk chocolate | white chocolate
  steps: |
    oven: 180
    Beat {butter,sugar} until creamy, then beat in {egg,vanilla}. Stir in {flour,cocoa,soda,salt}, then {chocolate}.
    leave: Roll into 4 cm balls, set well apart on two lined trays and bake for 11 minutes, until cracked on top but still soft.
    rest: Leave on the trays for 10 minutes to firm up.
