# Model-written.
- name: Warm grain bowl
  aka: [grain bowl]
  title: '[{main} and ]{grain} bowl with {veg}[ and {dressing}]'
  about: wholesome, colourful and filling; a healthy bowl that packs well for meal prep
  cuisine: International
  kind: bowl
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 7
  roles:
    grain (absorb): 120 g quinoa | @grains
    water (follows grain): 230 ml water
    oil: 1 tbsp olive oil
    main (saute): 260 g chicken breast | @protein | none
    veg (saute, 3): 200 g broccoli | @vegetable
    spice: 1 tsp smoked paprika | ground cumin | curry powder | none
    salt: 0.25 tsp salt
    dressing: use tahini dressing | use @dressing
    fresh (raw, 2): 120 g cherry tomatoes | @salad-vegetable | @salad-leaf | @savoury-fruit | none
    top (raw, 2): none | 20 g pumpkin seed | @seeds | @nuts | @crumbling-cheese | @soft-herb | @briny
  steps: |
    leave: Bring {grain,water} to the boil in a saucepan. Cover and cook on low for {grain.time}, until the water is absorbed.
    meanwhile: Heat {oil} in a wide pan on medium-high. {cook main,veg} Toss with {spice,salt} for 30 seconds.
    {dressing.mix}
    Spoon {grain} into bowls, arrange {main,veg,fresh} on top and pour {dressing} over. Scatter with {top}.

- name: Roast vegetable bowl
  title: Roast {veg} and {grain} bowl[ with {main}]
  about: caramelised vegetables on nutty grains with a punchy dressing; nourishing and good cold too
  cuisine: International
  kind: bowl
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 9
  roles:
    veg (roast, 3): 300 g sweet potato + 60 g red onion | @vegetable
    main (roast): 200 g chickpeas | @protein | none
    oil: 1 tbsp olive oil
    spice: 1 tsp ground cumin | smoked paprika | curry powder | za'atar
    salt: 0.25 tsp salt
    grain (absorb): 100 g bulgur | @grains
    water (follows grain): 200 ml water
    dressing: use lemon dressing | use @dressing
    fresh (raw, 2): 50 g spinach | @salad-leaf | @salad-vegetable | @savoury-fruit | none
    top (raw, 2): 50 g feta | @crumbling-cheese | @seeds | @nuts | @soft-herb | @dried-fruit | none
  steps: |
    oven: 220
    leave: Coat everything for the tray with {oil,spice,salt}. {cook veg,main}
    meanwhile: Simmer {grain} in {water} in a covered saucepan on low for {grain.time}, until tender and dry. {dressing.mix}
    Toss {grain,fresh} with {dressing} and divide between bowls. Pile on {veg,main,top}.

- name: Sticky rice bowl
  aka: [rice bowl]
  title: '{glaze} {main} rice bowl[ with {veg,fresh}]'
  about: something sticky and savoury on hot rice with cool crunch; a fast, satisfying bowl
  cuisine: International
  kind: bowl
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    rice (absorb): 150 g jasmine rice | @grains
    water (follows rice): 240 ml water
    oil: 1 tbsp vegetable oil
    main (saute): 250 g ground beef | @protein | eggplant | @mushrooms
    veg (saute, 2): none | 200 g green beans | @vegetable
    salt: 0.25 tsp salt
    glaze: use soy-ginger glaze | use @glaze | use @stir-fry-sauce
    fresh (raw, 3): 120 g cucumber + 80 g carrots | @salad-vegetable | mango | pineapple | kimchi | pickled ginger | lettuce | none
    top (raw, 2): 20 g green onion | sesame seed | peanut | cilantro | red chili | sriracha | chili crisp | none
  steps: |
    leave: Bring {rice,water,salt} to the boil in a saucepan. Cover and cook on low for {rice.time}, until the water is absorbed.
    meanwhile: {glaze.mix} Heat {oil} in a wide pan on medium-high. {cook main,veg}
    Add {glaze} and toss for 2 minutes, until thick and clinging. Spoon over {rice} in bowls. Arrange {fresh,top} on top.

- name: Fridge burrito bowl
  title: '{rub} {main} burrito bowl[ with {beans,fresh}]'
  about: spicy, fresh and piled high; all of a burrito in a bowl, good for meal prep
  cuisine: Mexican
  kind: bowl
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 7
  roles:
    rice (absorb): 120 g long-grain rice | brown rice | basmati rice | quinoa
    water (follows rice): 210 ml water
    oil: 1.5 tbsp olive oil
    main (saute): 250 g shrimp | @protein | sweet potato | cauliflower | @mushrooms
    veg (saute, 2): none | 150 g bell pepper | @summer-vegetable | @onions | @leafy | @mushrooms | corn
    beans (saute): 160 g black beans | pinto bean | kidney bean | none
    rub: use Mexican spice rub | use chipotle rub | use Cajun rub | use jerk rub
    salt: 0.5 tsp salt
    lime: 1 tbsp lime juice | 2 tsp apple cider vinegar
    fresh (raw, 3): 140 g avocado + 120 g tomatoes | @salad-vegetable | lettuce | romaine lettuce | mango | pineapple | none
    top (raw, 2): 6 g cilantro | cheddar | Monterey Jack | feta | queso fresco | pickled jalapeño | hot sauce | none
    cream: 4 tbsp sour cream | Greek yogurt | salsa | guacamole | none
  steps: |
    leave: Bring {rice,water,salt/2} to the boil in a saucepan. Cover and cook on low for {rice.time}, until the water is absorbed.
    meanwhile: {rub.mix} Heat {oil} in a wide pan on medium-high. {cook main,veg,beans} Stir in {rub,salt} with a splash of water for 1 minute.
    Fork {lime} through {rice} and divide between bowls. Spoon on everything from the pan. Finish with {fresh,cream,top}.

- name: Warm main-course salad
  title: '{rub} {main} salad[ with {veg}]'
  about: something hot and spiced on crisp, cold vegetables; light, high in protein and quick
  cuisine: International
  kind: salad
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 7
  roles:
    main (pan-fry): 300 g chicken breast | @poultry | @red-meat | @white-fish | @oily-fish | @shellfish | @frying-cheese | firm tofu | smoked tofu | tempeh | falafel | portobello mushroom
    rub: use smoky paprika rub | use @rub
    oil: 2 tsp olive oil
    salt: 0.25 tsp salt
    dressing: use lemon dressing | use @dressing
    leaves (raw): 120 g romaine lettuce | @salad-leaf | none
    veg (raw, 3): 150 g cherry tomatoes + 140 g avocado | @salad-vegetable | @savoury-fruit
    pulse (raw): none | 200 g chickpeas | @pulse | @cooked-grain | cooked potato
    top (raw, 2): none | 50 g feta | @crumbling-cheese | @grating-cheese | @nuts | @seeds | @briny | @soft-herb | @dried-fruit
    side: none | use crusty bread | use warm flatbread
  steps: |
    {rub.mix} Pat {main} dry and coat with {rub,oil,salt}.
    leave: {batches:4} Fry {main} in a nonstick pan on medium-high for {main.half} a side, until {main.done}.
    meanwhile: {dressing.mix}
    Toss {leaves,veg,pulse} with {dressing} and divide between plates. Lay {main} on top[main is poultry:, thickly sliced][main is red-meat:, thinly sliced]. Scatter with {top}.

- name: No-cook lunch salad
  title: '{main}[ and {veg}] salad[ with {cheese}]'
  about: crisp, fresh and filling with no cooking at all; a ten-minute lunch for hot days
  cuisine: International
  kind: salad
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    dressing: use red wine vinaigrette | use @dressing
    main (raw, 2): 160 g canned tuna + 240 g cannellini beans | @protein | @cured
    veg (raw, 3): 220 g cherry tomatoes | @salad-vegetable | @savoury-fruit
    leaves (raw): 50 g arugula | @salad-leaf | none
    cheese (raw): none | 60 g feta | @crumbling-cheese | @grating-cheese | fresh mozzarella | cheddar | cottage cheese
    top (raw, 2): none | 6 g parsley | @soft-herb | @nuts | @seeds | @briny | @dried-fruit
    side: none | use crusty bread
  steps: |
    {dressing.mix}
    Turn {main,veg} in {dressing} until well coated. Fold in {leaves} at the last moment. Scatter with {cheese,top}.

- name: Garden salad of the day
  aka: [salad]
  title: '{veg}[ and {cheese}] salad[ with {nuts}]'
  about: bright, juicy and crunchy; a fresh side, starter or light lunch with no cooking
  cuisine: International
  kind: salad
  meals: [lunch, snack]
  open: true
  serves: 2
  prep: 8
  roles:
    dressing: use balsamic dressing | use @dressing
    veg (raw, 3): 200 g cooked beet + 130 g orange | @salad-vegetable | @savoury-fruit | Brussels sprout | zucchini
    leaves (raw): 60 g mixed salad leaves | @salad-leaf | none
    cheese (raw): 70 g goat cheese | @crumbling-cheese | @grating-cheese | fresh mozzarella | burrata | cheddar | brie | ricotta | none
    nuts (raw): 30 g walnut | @nuts | @seeds | none
    top (raw, 2): none | 5 g mint | @soft-herb | @briny | @dried-fruit | prosciutto
  steps: |
    {dressing.mix}
    Toss {veg,leaves} gently in {dressing} and spread over a platter. Scatter with {cheese,nuts,top}.

- name: Grain salad
  title: '{grain} salad with [{main} and ]{veg}'
  about: nutty, herby and fresh; a sturdy make-ahead salad for lunchboxes and picnics
  cuisine: International
  kind: salad
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    grain (absorb): 120 g bulgur | @grains
    water (follows grain): 240 ml water
    dressing: use cumin-lime dressing | use @dressing
    main (raw): 200 g black beans | @protein | none
    veg (raw, 3): 130 g red bell pepper + 100 g corn | @salad-vegetable | @savoury-fruit | @salad-leaf
    cheese (raw): 60 g feta | @crumbling-cheese | fresh mozzarella | none
    top (raw, 3): 30 g green onion | @soft-herb | @nuts | @seeds | @dried-fruit | @briny | none
  steps: |
    leave: Bring {grain,water} to the boil in a saucepan. Cover and cook on low for {grain.time}, until tender and dry.
    meanwhile: {dressing.mix}
    Toss {grain} in {dressing} while warm, then leave to cool for 5 minutes. Fold in {main,veg,cheese,top}.

- name: Warm roast salad
  title: Warm roast {veg} salad[ with {main,cheese}]
  about: sweet roast vegetables with sharp dressing and leaves; a salad for autumn and winter
  cuisine: International
  kind: salad
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    veg (roast, 3): 450 g butternut squash | @vegetable | @potatoes | pear | apple | peach | fig | grape
    main (roast): none | 140 g halloumi | @protein | @cured
    oil: 1 tbsp olive oil
    salt: 0.25 tsp salt
    dressing: use honey and mustard dressing | use @dressing
    pulse (raw): 220 g cooked lentil | @pulse | @cooked-grain | none
    leaves (raw): 60 g arugula | @salad-leaf | none
    cheese (raw): 60 g goat cheese | @crumbling-cheese | @grating-cheese | none
    top (raw, 2): 20 g pumpkin seed | @seeds | @nuts | @soft-herb | @dried-fruit | pomegranate seed | none
  steps: |
    oven: 220
    leave: Coat everything for the tray with {oil,salt}. {cook veg,main}
    meanwhile: {dressing.mix}
    Let the tray cool for 3 minutes, then fold {veg,main,pulse,leaves} through {dressing}. Scatter with {cheese,top}.

- name: Dressed potato salad
  title: Warm {potatoes} salad with [{main} and ]{greens}
  about: tender potatoes dressed while hot; a bright spring lunch or barbecue dish
  cuisine: International
  kind: salad
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    potatoes (boil): 450 g baby potatoes | @potatoes
    greens (boil, 2): 160 g green beans | @green-vegetable | corn | cauliflower | carrot
    dressing: use honey and mustard dressing | use lemon dressing | use creamy herb dressing | use red wine vinaigrette
    main (raw): 150 g smoked mackerel | @canned-fish | @cooked-meat | @cured | hot-smoked salmon | cooked shrimp | hard-boiled egg | feta | chickpea | none
    fresh (raw, 2): 30 g watercress | @salad-leaf | @salad-vegetable | apple | none
    top (raw, 2): none | 5 g dill | @soft-herb | @briny
  steps: |
    leave: Bring a large saucepan of water to the boil. {cook potatoes,greens} Drain well.
    meanwhile: {dressing.mix}
    Toss {potatoes,greens} in {dressing} while hot, so that they drink it up. Fold in {main,fresh,top}.

- name: Roast vegetable side
  aka: [roast vegetables, roasted vegetables, roasted veggies]
  title: '{rub} roast {veg}'
  about: crisp-edged and well seasoned; an easy side dish for a roast or a holiday table
  cuisine: International
  kind: side
  meals: [snack]
  open: true
  serves: 4
  prep: 8
  roles:
    veg (roast, 3): 400 g carrots + 400 g parsnips | @vegetable | @potatoes
    rub: use garlic and herb rub | use @rub
    oil: 2.5 tbsp olive oil
    salt: 0.5 tsp salt
    finish: 1 tbsp honey | maple syrup | balsamic vinegar | lemon juice | none
    top (raw, 2): none | 30 g hazelnut | @nuts | @seeds | @crumbling-cheese | @grating-cheese | @soft-herb | pomegranate seed
  steps: |
    oven: 220
    {rub.mix} Stir in {oil,salt} and toss with {veg}. Line a tray large enough to hold everything in one layer.
    leave: {cook veg}
    Tip into a warm dish. Drizzle with {finish}. Scatter with {top}.

- name: Skillet vegetable side
  aka: [sauteed vegetables, fried vegetables, green beans]
  title: Pan-fried {veg}[ with {cured,top}]
  about: quick, garlicky and still a little crisp; a side dish in one pan
  cuisine: International
  kind: side
  meals: [snack]
  open: true
  serves: 2
  prep: 4
  roles:
    oil: 1 tbsp olive oil | 15 g butter
    veg (saute, 3): 280 g green beans | @vegetable | @potatoes
    cured (saute): none | 50 g bacon | pancetta | chorizo
    garlic: 2 clove garlic, sliced | none
    salt: 0.25 tsp salt
    acid: 2 tsp lemon juice | balsamic vinegar | red wine vinegar
    top (raw, 2): 20 g sliced almond | @nuts | @seeds | @grating-cheese | @crumbling-cheese | @soft-herb | none
  steps: |
    Heat {oil} in a wide frying pan on medium-high. {cook veg,cured}
    Stir in {garlic,salt} for 1 minute, then take off the heat and sprinkle with {acid}. Scatter with {top}.

- name: Blended dip
  title: '{base}[ and {flavour}] dip'
  about: smooth, savoury and ready in minutes; a party snack for scooping and sharing
  cuisine: International
  kind: dip
  meals: [snack]
  open: true
  serves: 4
  prep: 7
  roles:
    base: 240 g cannellini beans, drained | chickpea | butter bean | black bean | navy bean | cooked lentil | 240 g cooked beet, chopped | 240 g artichoke heart, drained | 280 g avocado, stoned and peeled | 200 g feta, crumbled | 240 g ricotta, drained | 200 g cream cheese, softened | 200 g smoked mackerel, skinned | 200 g hot-smoked salmon, skinned
    flavour: 100 g roasted red pepper, drained | 40 g sun-dried tomato, drained | 50 g green olive, pitted | 15 g basil, leaves only | 15 g cilantro, chopped | 10 g dill, chopped | 10 g mint, leaves only | 15 g parsley, chopped | 40 g spinach, washed | 40 g walnut, chopped | 1 tbsp harissa | 2 tbsp basil pesto | 2 tsp chipotle paste | none
    creamy: 3 tbsp Greek yogurt | tahini | sour cream | water
    garlic: 1 clove garlic, chopped | none
    acid: 1 tbsp lemon juice | lime juice | 2 tsp white wine vinegar
    salt: 0.25 tsp salt
    oil: 2 tbsp olive oil
    scoop (2): 200 g carrots, in sticks | cucumber | celery | bell pepper | 2 pita, in wedges | 100 g tortilla chips, to scoop | 100 g cracker, to scoop | none
  steps: |
    Blend {base,flavour,creamy,garlic,acid,salt} with {oil/2}, scraping down once, until smooth.
    Swirl into a shallow bowl and pour on {oil}. Serve with {scoop}.
