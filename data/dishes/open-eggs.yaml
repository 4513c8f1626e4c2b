# Model-written.
- name: Fridge frittata
  title: '[{main} and ]{veg} frittata[ with {cheese}]'
  about: golden, tender and good hot or cold; a thrifty brunch, lunchbox or light supper
  cuisine: International
  kind: eggs
  meals: [breakfast, lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    eggs!: 5 eggs
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    herb (raw): none | 6 g parsley | @soft-herb | green onion
    oil: 1.5 tbsp olive oil
    main (saute): none | 80 g bacon | @cured | @sausage | @cooked-meat | @canned-fish | @mince | shrimp | salmon | hot-smoked salmon | smoked mackerel | chickpea
    starch (saute): none | 220 g potatoes | @potatoes | cooked pasta
    veg (saute, 3): 180 g zucchini + 80 g peas | @vegetable
    cheese (raw): 60 g feta | @crumbling-cheese | @melting-cheese | @grating-cheese | ricotta | cottage cheese | none
    greens: none | use @salad-side | use crusty bread
  steps: |
    Beat {eggs} with {salt,pepper,herb}. Heat {oil} in a {size} ovenproof frying pan on medium-high. {cook starch,main,veg}
    Turn the heat to medium-low, pour in {eggs} and cook for 5 minutes, until set around the edge. Dot with {cheese}.
    Slide under a hot grill for 3 minutes, until puffed and firm in the middle. Cut into wedges.

- name: Filled omelette
  title: '[{main} and ]{veg} omelette[ with {cheese}]'
  about: soft, buttery and folded around a hot filling; a ten-minute, high-protein meal for one
  cuisine: International
  kind: eggs
  meals: [breakfast, lunch, dinner]
  open: true
  serves: 1
  prep: 3
  roles:
    eggs!: 3 eggs
    salt: 1 pinch salt
    pepper: 1 pinch black pepper
    butter: 15 g butter | 1 tbsp olive oil
    main (saute): none | 40 g ham | @cured | @sausage | @cooked-meat | @canned-fish | shrimp | crab meat | hot-smoked salmon | black bean
    veg (saute, 3): 50 g spinach + 60 g cherry tomatoes | @vegetable | kimchi
    cheese (raw): 25 g cheddar | @melting-cheese | @crumbling-cheese | @grating-cheese | ricotta | cottage cheese | none
    top (raw): none | 3 g chives | @soft-herb | smoked salmon | avocado | hot sauce
    side: none | use crusty bread | use @salad-side
  steps: |
    Beat {eggs} with {salt,pepper}. Heat {butter/2} in a small nonstick pan on medium-high. {cook main,veg} Tip onto a plate.
    {batches:1} Heat {butter} on medium, pour in {eggs} and draw the edges to the middle for 2 minutes, until just set.
    Lay {cheese,main,veg} over one half, fold and slide onto a warm plate. Top with {top}.

- name: Loaded scramble
  title: Scrambled eggs[ with {main,veg,cheese}]
  about: soft, creamy curds with savoury bits; a fast, filling breakfast or breakfast for dinner
  cuisine: International
  kind: eggs
  meals: [breakfast, lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    eggs!: 5 eggs
    salt: 0.25 tsp salt
    pepper: 1 pinch black pepper
    butter: 15 g butter | 1 tbsp olive oil
    main (saute): none | 70 g chorizo | @cured | @sausage | @cooked-meat | shrimp | crab meat | hot-smoked salmon | smoked mackerel | black bean
    veg (saute, 3): 130 g red bell pepper | @vegetable | kimchi | none
    cheese (raw): 40 g feta | @crumbling-cheese | @melting-cheese | @grating-cheese | cottage cheese | ricotta | none
    top (raw, 2): 4 g chives | @soft-herb | green onion | smoked salmon | avocado | hot sauce | none
    side: use crusty bread | use warm tortillas | use warm flatbread | use steamed rice | none
  steps: |
    Beat {eggs} with {salt,pepper}. Heat {butter} in a nonstick pan on medium-high. {cook main,veg}
    Turn the heat to low, pour in {eggs} and fold slowly for 3 minutes, until just set in soft curds. Off the heat, fold in {cheese}. Top with {top}.

- name: Skillet eggs
  title: Eggs in {base} sauce[ with {main,veg}]
  about: eggs poached in a bubbling, savoury sauce; a one-pan brunch or supper for dipping
  cuisine: International
  kind: eggs
  meals: [breakfast, lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    oil: 1.5 tbsp olive oil
    main (saute): none | 80 g chorizo | @cured | @sausage | @mince | @canned bean | cooked lentil
    veg (saute, 3): 110 g onion + 130 g red bell pepper | @vegetable | @potatoes | none
    garlic: 2 clove garlic, chopped | none
    base: use Mexican base | use tomato and herb base | use tomato curry base | use coconut curry base | use smoky paprika base | use Moroccan base
    salt: 0.25 tsp salt
    eggs!: 4 eggs
    top (raw, 2): 50 g feta | @crumbling-cheese | @melting-cheese | @soft-herb | avocado | none
    side: use crusty bread | use warm flatbread | use warm tortillas | use steamed rice | none
  steps: |
    Heat {oil} in a lidded frying pan on medium-high. {cook main,veg} Stir in {garlic} for 30 seconds.
    {base.fry} {base.pour} Add {salt} and bubble for 4 minutes, until a spoon leaves a trail. {base.finish}
    leave: Make a hollow for each egg and crack in {eggs}. Cover and cook on low for 6 minutes, until the whites are set.
    Bring the pan to the table. Scatter with {top}.

- name: Fried eggs on vegetables
  title: Fried eggs with {veg}[ and {main}]
  about: crisp-edged eggs on a hot pile of vegetables; a quick, cheap meal at any hour
  cuisine: International
  kind: eggs
  meals: [breakfast, lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    oil: 2 tbsp olive oil
    veg (saute, 3): 130 g kale + 150 g mushrooms | @vegetable | @potatoes | kimchi
    main (saute): none | 200 g chickpeas | @canned bean | @cured | @sausage | @cooked-grain | halloumi | cooked lentil
    garlic: 1 clove garlic, sliced | none
    spice: 0.5 tsp smoked paprika | ground cumin | chili flakes | black pepper
    salt: 0.25 tsp salt
    eggs!: 4 eggs
    top (raw, 2): none | 40 g feta | @crumbling-cheese | @grating-cheese | @soft-herb | @hot-sauce | avocado
    side: use crusty bread | use steamed rice | use warm tortillas | use warm flatbread | none
  steps: |
    Heat {oil/2} in a wide nonstick pan on medium-high. {cook veg,main} Stir in {garlic,spice,salt} for 1 minute and divide between warm plates.
    {batches:2} Fry {eggs} in {oil} for 3 minutes, until the whites are set and frilly, and slide on top. Finish with {top}.

- name: Savoury egg muffins
  title: '[{main} and ]{veg} egg cups'
  about: little baked eggs to grab and go; a high-protein, make-ahead breakfast or snack
  cuisine: International
  kind: eggs
  meals: [breakfast, snack]
  open: true
  serves: 3
  prep: 8
  roles:
    oil: 1 tbsp olive oil
    main (saute): 70 g ham | @cured | @sausage | @cooked-meat | hot-smoked salmon | none
    veg (saute, 3): 150 g broccoli | @vegetable
    eggs!: 6 eggs
    milk: 3 tbsp milk | cottage cheese | water
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    cheese (raw): 50 g cheddar | @melting-cheese | @crumbling-cheese | @grating-cheese | none
  steps: |
    oven: 180
    Brush the holes of a nonstick muffin tin with {oil/2}. Heat {oil} in a frying pan on medium-high. {cook main,veg}
    Chop the filling small and share it between the holes. Add {cheese}. Beat {eggs} with {milk,salt,pepper} and pour over.
    leave: Bake for 18 minutes, until puffed and set in the centre. Cool for 3 minutes before easing them out.

- name: Fried eggs on grains
  title: '{grain} bowl with fried eggs[ and {main,veg}]'
  about: garlicky grains under crisp-edged eggs; a cheap, filling bowl from a nearly bare kitchen
  cuisine: International
  kind: bowl
  meals: [breakfast, lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    grain (absorb): 130 g quinoa | @grains
    stock (follows grain): 260 ml vegetable stock | chicken stock | water
    oil: 2 tbsp olive oil
    main (saute): none | 60 g bacon | @cured | @canned bean | cooked lentil
    veg (saute, 2): 150 g spinach | @vegetable | kimchi | none
    garlic: 2 clove garlic, sliced | none
    chili: 0.25 tsp chili flakes | black pepper
    salt: 0.25 tsp salt
    eggs!: 4 eggs
    top (raw, 2): none | 40 g feta | @crumbling-cheese | @grating-cheese | @soft-herb | @hot-sauce | avocado | green onion
  steps: |
    leave: Bring {grain,stock} to the boil in a saucepan. Cover and cook on low for {grain.time}, until the liquid is absorbed.
    meanwhile: Heat {oil/2} in a nonstick pan on medium-high. {cook main,veg} Stir in {garlic,chili} for 1 minute, until fragrant.
    Fold everything from the pan through {grain} and divide between bowls.
    {batches:2} Fry {eggs} in {oil} on medium-high for 3 minutes, until the whites are set and frilly. Sprinkle with {salt} and slide on top. Finish with {top}.

- name: Boiled egg lunch salad
  title: 'Boiled egg and {leaves} salad[ with {main,veg}]'
  about: warm, fudgy eggs on crisp leaves; a light, high-protein lunch from an everyday fridge
  cuisine: International
  kind: salad
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 4
  roles:
    eggs!: 4 eggs
    dressing: use tangy mayonnaise dressing | use red wine vinaigrette | use @dressing
    leaves (raw): 150 g little gem lettuce | @salad-leaf
    veg (raw, 3): 150 g cherry tomatoes | @salad-vegetable | none
    main (raw): none | 120 g canned tuna | @canned-fish | @cured | @cooked-meat | @pulse | cooked potato
    top (raw, 2): none | 4 g chives | @soft-herb | @briny | @grating-cheese | feta
    side: none | use crusty bread
  steps: |
    leave: Lower {eggs} into a pan of boiling water and cook for 8 minutes, until just set.
    meanwhile: {dressing.mix}
    Cool {eggs} under the tap, then peel and quarter them. Toss {leaves,veg,main} in {dressing} and set {eggs} on top. Scatter with {top}.
