# Model-written.
- name: Anything tacos
  aka: [tacos]
  title: '{rub} {main} tacos[ with {veg,fresh}]'
  about: spicy, zesty and fun to build at the table; a fast taco night
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 7
  roles:
    rub: use chipotle rub | use Mexican spice rub | use Cajun rub | use jerk rub | use smoky paprika rub | use chili-lime marinade
    oil: 1.5 tbsp vegetable oil
    main (saute): 280 g chicken thigh | @protein | chorizo | sweet potato | cauliflower | butternut squash | @mushrooms | young jackfruit
    veg (saute, 2): none | 150 g bell pepper | @vegetable | black bean | pinto bean | pineapple
    salt: 0.5 tsp salt
    water: 3 tbsp water
    tortillas: 6 corn tortilla | 4 flour tortilla | 4 whole wheat tortilla
    fresh (raw, 2): 100 g red cabbage | @salad-vegetable | lettuce | iceberg lettuce | romaine lettuce | mango | pineapple | peach | none
    top (raw, 2): 6 g cilantro | cheddar | Monterey Jack | feta | queso fresco | cotija | pickled jalapeño | pickled onion | hot sauce | none
    dip: use flavoured sour cream | use fresh salsa | use fruit salsa | use crushed avocado | use flavoured mayonnaise | use flavoured yogurt | none
  steps: |
    {rub.mix} Heat {oil} in a wide frying pan on medium-high. {cook main,veg}
    Stir in {rub,salt,water} and bubble for 1 minute, until the filling is coated and moist.
    Warm {tortillas} in a second, dry pan on high for 2 minutes, turning, until soft and spotted.
    Spoon the filling into {tortillas}. Top with {fresh,dip,top}.

- name: Seared fillet tacos
  title: '{rub} {main} tacos'
  about: seared, spiced and flaked into soft tortillas with crunch; light, beachy summer food
  cuisine: Mexican
  kind: tacos
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    rub: use Cajun rub | use Mexican spice rub | use chipotle rub | use jerk rub | use chili-lime marinade
    main (pan-fry): 2 fillet tilapia | @white-fish | @oily-fish | flank steak | skirt steak | sirloin steak | halloumi | portobello mushroom
    oil: 1.5 tbsp vegetable oil
    salt: 0.25 tsp salt
    tortillas: 6 corn tortilla | 4 flour tortilla | 4 whole wheat tortilla
    slaw: use quick slaw | use crunchy slaw | use chopped salad | none
    dip: use fruit salsa | use fresh salsa | use flavoured sour cream | use crushed avocado | use flavoured mayonnaise | use flavoured yogurt | none
    top (raw, 2): none | 6 g cilantro | avocado | radish | lettuce | feta | queso fresco | pickled jalapeño | hot sauce
  steps: |
    {rub.mix} Pat {main} dry and coat with {rub,salt}.
    {batches:4} Fry in {oil} in a nonstick pan on medium-high for {main.half} a side, until {main.done}. Rest on a clean board.
    Warm {tortillas} in a dry pan on high for 2 minutes, turning, until pliable.
    [main is red-meat:Slice][main not red-meat:Break] {main} into {tortillas}. Top with {slaw,dip,top}.

- name: Skillet fajitas
  title: '[{main} and ]{veg} fajitas'
  about: sizzling, smoky strips to roll at the table; sociable Friday night food
  cuisine: Mexican
  kind: fajitas
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    rub: use Mexican spice rub | use chipotle rub | use Cajun rub
    main (stir-fry): 280 g pork tenderloin | @poultry | @red-meat | @plant-protein | shrimp | salmon | paneer | cooked chicken | smoked sausage | none
    veg (stir-fry, 3): 260 g bell pepper + 110 g red onion | @summer-vegetable | @onions | @mushrooms | cauliflower | broccoli | asparagus | corn | pineapple
    beans: none | 200 g black beans, drained | pinto bean | kidney bean
    oil: 2 tbsp vegetable oil
    salt: 0.5 tsp salt
    lime: 1 tbsp lime juice | 2 tsp apple cider vinegar
    tortillas: 4 flour tortilla | 4 whole wheat tortilla | 6 corn tortilla
    top (raw, 2): none | 50 g cheddar | Monterey Jack | feta | avocado | cilantro | lettuce | pickled jalapeño
    dip: use flavoured sour cream | use fresh salsa | use crushed avocado | use flavoured yogurt | none
  steps: |
    {rub.mix} Warm {tortillas} in a wide dry pan on high for 2 minutes, turning, and wrap in a clean towel.
    [{batches:3} Sear {main} in {oil/2} on high for {main.time}, until {main.done}. Lift onto a plate.]
    Heat {oil} in the pan. {cook veg}
    Add {main,beans,rub,salt} and toss for 2 minutes, until hot and smoky. Sprinkle with {lime} and roll in {tortillas}[ with {top}].

- name: Fridge quesadillas
  title: '[{main} and ]{veg} quesadillas'
  about: crisp outside and molten within; a cheesy, quick way to use up leftovers
  cuisine: Mexican
  kind: quesadilla
  meals: [lunch, dinner, snack]
  open: true
  serves: 2
  prep: 4
  roles:
    oil: 1 tbsp vegetable oil
    main (saute): 160 g black beans | @poultry | @mince | @cooked-meat | @canned bean | @cured | @sausage | @red-meat | shrimp | canned tuna | refried beans | firm tofu | none
    veg (saute, 2): 120 g corn | @vegetable
    cumin: 1 tsp ground cumin | smoked paprika | chipotle paste | taco seasoning
    salt: 1 pinch salt
    tortillas: 4 flour tortilla | 4 whole wheat tortilla | 4 gluten-free wrap
    cheese (raw, 2): 110 g cheddar | @melting-cheese | feta | goat cheese
    extra (raw): none | 20 g pickled jalapeño | cilantro | green onion | kimchi | hot sauce
    dip: none | use fresh salsa | use fruit salsa | use crushed avocado | use flavoured sour cream | use ready relish
  steps: |
    Heat {oil} in a wide frying pan on medium-high. {cook main,veg} Stir in {cumin,salt}, tip into a bowl and wipe the pan.
    Lay out {tortillas} and cover half of each with {cheese,extra} and the filling. Fold over and press.
    {batches:2} Cook in the dry pan on medium for 2 minutes a side, until crisp, golden and melted inside. Cut into wedges.

- name: Warm filled wraps
  title: '{rub} {main} wraps[ with {veg,fresh}]'
  about: a hot, spiced filling rolled up with something cool; quick, handheld street food
  cuisine: International
  kind: wrap
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 6
  roles:
    rub: use Levantine rub | use @rub
    oil: 1 tbsp olive oil
    main (saute): 260 g chicken breast | @protein | cauliflower | sweet potato | eggplant | @mushrooms
    veg (saute, 2): none | 150 g bell pepper | @vegetable
    salt: 0.25 tsp salt
    wraps (pan-fry): 2 flatbread | 4 flour tortilla | 4 whole wheat tortilla | 2 pita | 2 whole wheat pita | 2 naan | 4 chapati | 4 gluten-free wrap
    spread: 4 tbsp hummus | Greek yogurt | plain yogurt | tzatziki | sour cream | guacamole | salsa | cream cheese | 2 tbsp mayonnaise | 2 tbsp mango chutney | 2 tbsp sweet chili sauce | none
    fresh (raw, 3): 120 g tomatoes + 50 g lettuce | @salad-vegetable | @salad-leaf | mango | none
    top (raw, 2): none | 50 g feta | cheddar | @soft-herb | @briny | @hot-sauce
  steps: |
    {rub.mix} Heat {oil} in a frying pan on medium-high. {cook main,veg} Stir in {rub,salt} with a splash of water for 1 minute.
    Warm {wraps} in a dry pan for 1 minute, until soft[, and cover with {spread}].
    Lay {main,veg,fresh,top} down the middle, tuck in one end and roll up tightly.

- name: Lunchbox wraps
  title: '{main}[ and {fresh}] wraps'
  about: cool, crunchy and portable; a no-cook packed lunch in five minutes
  cuisine: International
  kind: wrap
  meals: [lunch]
  open: true
  serves: 2
  prep: 6
  roles:
    wraps: 4 flour tortilla | 4 whole wheat tortilla | 4 gluten-free wrap | 2 flatbread
    spread: 4 tbsp cream cheese | hummus | Greek yogurt | tzatziki | guacamole | 2 tbsp mayonnaise | 2 tbsp basil pesto | 2 tbsp ranch dressing | 2 tbsp Caesar dressing | 1 tbsp Dijon mustard | 15 g butter, soft | 1 tbsp olive oil
    main (raw): 160 g deli turkey | @protein | @cured | cheddar | feta | fresh mozzarella
    fresh (raw, 3): 100 g cucumber + 40 g spinach | @salad-vegetable | @salad-leaf | apple | mango | none
    top (raw, 2): none | 40 g cheddar | @melting-cheese | @crumbling-cheese | @soft-herb | @briny | @hot-sauce
    pepper: 1 pinch black pepper
  steps: |
    Spread {wraps} with {spread} right to the edges.[ Season with {pepper}.]
    Lay {main,fresh,top} across the lower third. Fold in the sides, roll up tightly and cut in half.

- name: Lettuce cups
  title: '{sauce} {main} lettuce cups'
  about: a hot, savoury filling in cold, crisp leaves; light, low-carb and fun to eat
  cuisine: International
  kind: wrap
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 7
  roles:
    sauce: use hoisin stir-fry sauce | use @stir-fry-sauce
    oil: 1 tbsp vegetable oil
    main (stir-fry): 300 g ground chicken | @mince | @plant-protein | @poultry | @red-meat | @mushrooms | shrimp | salmon | cooked chicken
    veg (stir-fry, 2): 100 g carrots, finely diced | @mushrooms | bell pepper | zucchini | celery | corn | pea | edamame | green bean | cabbage | water chestnut | bean sprouts | none
    garlic: 2 clove garlic, chopped | none
    lettuce: 200 g butter lettuce, leaves separated | little gem lettuce | romaine lettuce | iceberg lettuce | lettuce
    top (raw, 2): 25 g peanut | cashew | sesame seed | green onion | cilantro | mint | red chili | cucumber | radish | none
  steps: |
    {sauce.mix} Heat {oil} in a wok on high. {cook main,veg} Stir in {garlic} for 30 seconds.
    Pour in {sauce} and toss for 2 minutes, until sticky and almost dry.
    Spoon into {lettuce} at the table. Scatter with {top}.

- name: Deli sandwich
  aka: [sandwich]
  title: '{main}[ and {fresh}] sandwich'
  about: generous, fresh and properly seasoned; a no-cook lunch in five minutes
  cuisine: International
  kind: sandwich
  meals: [lunch]
  open: true
  serves: 2
  prep: 6
  roles:
    bread: 4 slice whole wheat bread | white bread | multigrain bread | sourdough bread | rye bread | 200 g baguette, split | 2 ciabatta, split | 2 bagel, split | 2 bread roll, split | 2 pita, split | 2 croissant, split
    spread: 2 tbsp mayonnaise | basil pesto | onion chutney | cranberry sauce | 4 tbsp hummus | 4 tbsp cream cheese | 1 tbsp Dijon mustard | 20 g butter, soft | 1 tbsp olive oil
    main (raw): 140 g ham | @cooked-meat | @cured | @canned-fish | hot-smoked salmon | cooked shrimp | hard-boiled egg | smoked tofu | cheddar | brie | fresh mozzarella | goat cheese | avocado
    cheese (raw): none | 50 g cheddar, sliced | Swiss cheese, sliced | provolone, sliced | gouda, sliced | brie | fresh mozzarella | American cheese | feta | goat cheese
    fresh (raw, 3): 120 g tomatoes, sliced | @salad-leaf | cucumber | avocado | red onion | radish | carrot | bell pepper | red bell pepper | roasted red pepper | cooked beet | celery | red cabbage | cherry tomato | artichoke heart | apple | pear | none
    extra (raw): none | 30 g dill pickle | @briny | @soft-herb
    pepper: 1 pinch black pepper
  steps: |
    Cover the inner sides of {bread} with {spread}, right to the edges.
    Layer on {main,cheese,fresh,extra}, keeping anything wet in the middle. Season with {pepper}. Close, press gently and cut in half.

- name: Toasted melt
  title: '[{main,veg} and ]{cheese} melt'
  about: golden, crunchy and oozing; a hot toasted sandwich for lunch or late at night
  cuisine: International
  kind: sandwich
  meals: [lunch, dinner, snack]
  open: true
  serves: 2
  prep: 4
  roles:
    veg (saute, 2): 160 g mushrooms | @onions | @leafy | @mushrooms | @summer-vegetable | broccoli | corn | apple | pear | kimchi | sauerkraut | roasted red pepper | none
    butter: 25 g butter, soft | 1.5 tbsp olive oil
    bread: 4 slice sourdough bread | white bread | whole wheat bread | multigrain bread | rye bread
    spread: 2 tsp Dijon mustard | 2 tbsp basil pesto | 2 tbsp onion chutney | 2 tbsp fig jam | 2 tbsp cranberry sauce | 2 tbsp mango chutney | 2 tbsp mayonnaise | none
    main (raw): none | 100 g ham | @cooked-meat | @cured | canned tuna | canned salmon
    cheese (raw, 2): 110 g Gruyère | @melting-cheese | goat cheese | blue cheese | feta
    greens: none | use @salad-side
  steps: |
    [Fry {veg} in {butter/3} in a wide frying pan on medium-high for {veg.time}, until {veg.sign}. Tip out and wipe the pan.]
    Coat the outsides of {bread} with {butter}. Fill with {spread,cheese,main,veg} and press shut.
    {batches:2} Fry in a wide pan on medium-low for 3 minutes a side, pressing with a spatula, until deep golden and melted through.

- name: Hot pan sandwich
  title: '{rub} {main} sandwich[ with {fresh}]'
  about: something seared and juicy in a toasted roll; a big, messy lunch or easy dinner
  cuisine: International
  kind: sandwich
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    rub: use Cajun rub | use @rub
    main (pan-fry): 260 g chicken cutlet | chicken breast | chicken thigh | turkey breast | minute steak | sirloin steak | flank steak | pork chop | pork tenderloin | lamb leg steak | @white-fish | salmon | shrimp | halloumi | firm tofu | tempeh | portobello mushroom | eggplant
    oil: 1 tbsp olive oil
    salt: 0.25 tsp salt
    cheese (raw): none | 50 g cheddar | @melting-cheese | @crumbling-cheese
    bread: 2 ciabatta, split | burger bun | brioche bun | 2 bread roll, split | 2 sub roll, split | 200 g baguette, split | 4 slice sourdough bread, thick | 4 slice white bread, thick | 4 slice whole wheat bread, thick
    spread: 2 tbsp mayonnaise | basil pesto | barbecue sauce | Greek yogurt | hummus | onion chutney | 1 tbsp Dijon mustard | 15 g butter, soft
    fresh (raw, 3): 120 g tomatoes, sliced + 30 g lettuce | tomato, sliced | @salad-leaf | cucumber | avocado | red onion | radish | carrot | bell pepper | roasted red pepper | cabbage | red cabbage | coleslaw mix | @briny | none
    side: none | use potato wedges | use root wedges | use freezer fries | use @salad-side
  steps: |
    {rub.mix} Pat {main} dry and coat with {rub,salt}. Brown the inner sides of {bread} in a dry frying pan on medium-high for 2 minutes.
    {batches:4} Fry {main} in {oil} for {main.half} a side, until {main.done}. Top with {cheese} and cover for 1 minute, to soften.
    Spread {bread} with {spread}, fill with {main,fresh} and press shut.

- name: Loaded toast
  title: '{veg}[ and {main}] toast[ with {spread}]'
  about: hot, garlicky things piled on crunchy toast; a quick brunch or supper for one or two
  cuisine: International
  kind: toast
  meals: [breakfast, lunch]
  open: true
  serves: 2
  prep: 4
  roles:
    bread: 4 slice sourdough bread | crusty bread | whole wheat bread | white bread | multigrain bread | rye bread
    oil: 2 tbsp olive oil
    veg (saute, 2): 220 g cherry tomatoes | @mushrooms | @leafy | @summer-vegetable | @green-vegetable | @onions | roasted red pepper | artichoke heart
    main (saute): 200 g cannellini beans | @canned bean | @cured | @canned-fish | shrimp | halloumi | chicken liver | smoked mackerel | none
    garlic: 1 clove garlic, chopped | none
    salt: 0.25 tsp salt
    acid: 1 tsp balsamic vinegar | lemon juice | red wine vinegar
    spread: none | 100 g ricotta | cottage cheese | hummus | Greek yogurt | 60 g cream cheese | 60 g goat cheese | 2 tbsp basil pesto
    top (raw, 2): 5 g basil | @soft-herb | @grating-cheese | feta | @nuts | @seeds | none
  steps: |
    Brush {bread} with {oil/2} and toast in a wide frying pan on medium-high for 2 minutes a side, until golden. Move to plates.
    Heat {oil} in the pan. {cook veg,main} Stir in {garlic,salt} for 1 minute, then {acid}.
    Cover the toast with {spread}. Pile everything from the pan onto the toast. Finish with {top}.

- name: Open toast
  title: '{spread} toast with {main,fresh}'
  about: creamy, fresh and crunchy; a café-style breakfast or snack in five minutes
  cuisine: International
  kind: toast
  meals: [breakfast, lunch, snack]
  open: true
  serves: 2
  prep: 4
  roles:
    bread: 4 slice rye bread | sourdough bread | whole wheat bread | white bread | multigrain bread | 2 bagel, split | 2 English muffin, split
    spread: 80 g cream cheese | 140 g cottage cheese | 120 g ricotta | 120 g hummus | 80 g goat cheese | 120 g labneh | 1 avocado, mashed
    main (raw): 100 g smoked salmon | @cured | @canned-fish | hot-smoked salmon | smoked mackerel | cooked shrimp | hard-boiled egg | deli turkey | cooked chicken | chickpea | none
    fresh (raw, 2): 100 g cucumber, thinly sliced | @salad-vegetable | @savoury-fruit | arugula | watercress
    oil: 2 tsp olive oil
    pepper: 1 pinch black pepper
    top (raw, 2): none | 3 g dill | @soft-herb | @seeds | @nuts | @briny | feta
  steps: |
    Toast {bread} in a dry frying pan on medium-high for 2 minutes a side, until crisp at the edges.
    Cover thickly with {spread}, arrange {main,fresh} on top and finish with {oil,pepper,top}.

- name: Build-your-own burgers
  title: '{rub} {meat}[ and {mix}] burgers[ with {cheese}]'
  about: juicy, well-seasoned patties in toasted buns; a weekend treat or cookout favourite
  cuisine: International
  kind: burger
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    rub: use smoky paprika rub | use @rub
    meat: 280 g ground pork | ground beef | lean ground beef | ground lamb | ground turkey | ground chicken | ground venison | ground bison | 280 g venison, finely chopped | 280 g salmon, skinned and finely chopped
    mix: none | 60 g apple, grated and squeezed | zucchini | carrot | 50 g feta, crumbled | 8 g mint, chopped | 8 g cilantro, chopped | 8 g parsley, chopped | 2 green onion, finely chopped | 1 jalapeño, finely chopped | 40 g chorizo, finely chopped
    salt: 0.5 tsp salt
    oil: 2 tsp vegetable oil
    cheese (raw): none | 45 g cheddar, sliced | @melting-cheese | blue cheese | goat cheese
    buns: 2 burger bun, split | brioche bun | 2 bread roll, split | 2 ciabatta, split | 2 pita, split | 2 English muffin, split | 8 leaf lettuce, large
    spread: 2 tbsp mayonnaise | ketchup | barbecue sauce | Greek yogurt | tzatziki | onion chutney | mango chutney | 1 tbsp Dijon mustard | none
    fresh (raw, 3): 30 g lettuce + 80 g tomato, sliced | 30 g @salad-leaf | 80 g tomato, sliced | red onion | cucumber | avocado | cooked beet | pineapple | dill pickle | kimchi | none
    side: none | use potato wedges | use root wedges | use freezer fries | use @salad-side
  steps: |
    {rub.mix} Work it lightly into {meat} with {mix,salt}. Shape into patties 2 cm thick (one for each serving), with a dimple in the middle.
    {batches:4} Fry in {oil} in a frying pan on medium-high for 5 minutes a side, without pressing, until crusty and {meat.safe}. Top with {cheese} and cover for 1 minute, to melt.
    [buns not lettuce:Brown the cut sides of {buns} in the pan for 1 minute.] Stack the patties in {buns}[ with {spread,fresh}].

- name: Any-bean burgers
  title: '{rub} {beans}[ and {veg}] burgers'
  about: crusty, spiced veggie patties that hold together; cheap, hearty and meat-free
  cuisine: International
  kind: burger
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 12
  roles:
    rub: use Mexican spice rub | use @rub
    beans: 240 g kidney beans, drained and patted dry | @canned bean | cooked lentil
    veg: 70 g carrots, finely grated and squeezed | beet | zucchini | sweet potato | 70 g corn, drained | 40 g spinach, finely chopped | 50 g feta, crumbled | 40 g walnut, finely chopped | none
    crumbs: 35 g breadcrumbs | panko | rolled oats | all-purpose flour
    binder: 1 egg yolk | 1 tbsp mayonnaise | 1 tbsp tahini | 1 tbsp olive oil
    salt: 0.25 tsp salt
    oil: 1.5 tbsp vegetable oil
    buns: 2 burger bun, split | brioche bun | 2 bread roll, split | 2 pita, split | 2 English muffin, split
    spread: 2 tbsp mayonnaise | ketchup | salsa | Greek yogurt | hummus | mango chutney | none
    fresh (raw, 3): 70 g avocado + 30 g lettuce | @salad-leaf | tomato, sliced | red onion | cucumber | avocado | dill pickle | cheddar | none
    side: none | use potato wedges | use root wedges | use freezer fries | use @salad-side
  steps: |
    {rub.mix} Mash {beans} roughly and mix with {rub,veg,crumbs,binder,salt}. Squeeze into patties 2 cm thick (one for each serving).
    rest: Chill for 10 minutes, to firm up.
    {batches:4} Fry in {oil} in a nonstick pan on medium for 5 minutes a side, turning once, until crusty and hot in the middle.
    Warm {buns} in the pan for 1 minute and stack the patties in them[ with {spread,fresh}].

- name: Flatbread pizza
  title: '[{main} and ]{veg} {bread} pizza'
  about: crisp, cheesy and quicker than delivery; easy for children to top themselves
  cuisine: International
  kind: pizza
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 6
  roles:
    bread: 2 naan | 2 flatbread | 3 pita | 4 flour tortilla | 1 pizza base | 200 g baguette, split | 2 ciabatta, split | 3 English muffin, split
    sauce: &pizza-sauce 6 tbsp passata | pizza sauce | marinara sauce | crushed tomato | 3 tbsp tomato paste | 3 tbsp basil pesto | 3 tbsp barbecue sauce | 4 tbsp crème fraîche | 5 tbsp ricotta | 1 tbsp olive oil
    oregano: 0.5 tsp dried oregano
    cheese (raw, 2): 120 g mozzarella | @melting-cheese | @crumbling-cheese | @grating-cheese
    main (raw): 60 g ham | @cured | @cooked-meat | canned tuna | anchovy | sardine | none
    veg (3): 100 g mushrooms, thinly sliced | bell pepper | red bell pepper | red onion | onion | zucchini | tomato | fennel | leek | asparagus | pear | fig | cherry tomato, halved | 70 g broccoli, finely chopped | 40 g spinach, torn | 70 g corn, drained | 80 g pineapple, diced | 80 g canned pineapple, drained | 80 g artichoke heart, quartered | 80 g roasted red pepper, sliced | 40 g black olive, sliced | 15 g jalapeño, sliced
    oil: 2 tsp olive oil
    top (raw): 5 g basil | arugula | parsley | pine nut | walnut | none
  steps: |
    oven: 220
    Lay {bread} on a baking tray, spread with {sauce}[ and sprinkle with {oregano}]. Toss {veg} with {oil} and scatter on with {cheese,main}.
    leave: Bake high in the oven for 9 minutes, until bubbling and crisp at the edges.
    Cut into wedges. Scatter with {top}.

- name: Tray pizza
  title: '[{main} and ]{veg} pizza'
  about: a puffy, crisp homemade pizza from a quick dough with no rising; Friday night fun
  cuisine: Italian
  kind: pizza
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 15
  roles:
    flour!: 200 g all-purpose flour
    powder: 2 tsp baking powder
    salt: 0.5 tsp salt
    liquid: 120 ml water | 190 g plain yogurt | 200 g Greek yogurt | 130 ml milk
    oil: 2 tbsp olive oil
    sauce: *pizza-sauce
    oregano: 0.5 tsp dried oregano
    cheese (raw, 2): 125 g mozzarella | @melting-cheese | @crumbling-cheese | @grating-cheese
    main (raw): 50 g pepperoni | @cured | @cooked-meat | canned tuna | anchovy | none
    veg (3): 110 g bell pepper, thinly sliced | mushroom | red bell pepper | red onion | onion | zucchini | tomato | fennel | leek | asparagus | pear | fig | cherry tomato, halved | 70 g broccoli, finely chopped | 40 g spinach, torn | 70 g corn, drained | 80 g pineapple, diced | 80 g canned pineapple, drained | 80 g artichoke heart, quartered | 40 g black olive, sliced | 15 g jalapeño, sliced
    top (raw): none | 5 g basil | arugula | parsley | pine nut | walnut
  steps: |
    oven: 240
    Stir {flour,powder,salt} with {liquid} and {oil/2} to a soft dough. Knead briefly until smooth.
    Grease a baking tray with {oil} and press the dough out on it, 5 mm thick. Spread with {sauce} and add {oregano,cheese,veg,main}.
    leave: Bake on the lowest shelf for 14 minutes, until browned underneath and bubbling on top.
    Slide onto a board and cut up. Scatter with {top}.

- name: Fry-up sandwich
  aka: [sausage sandwich]
  title: '{main}[ and {egg}] sandwich[ with {cheese,fresh}]'
  about: something hot, salty and crisp in soft bread; a quick fix for a hungry morning
  cuisine: International
  kind: sandwich
  meals: [breakfast, lunch]
  open: true
  serves: 2
  prep: 3
  roles:
    oil: 2 tsp vegetable oil
    main (pan-fry): 4 pork sausage | @sausage | bacon | back bacon | turkey bacon | vegan bacon | luncheon meat | fish stick | veggie burger | falafel | beef patty
    egg: none | 2 eggs
    bread: 4 slice white bread | whole wheat bread | sourdough bread | 2 bread roll, split | 2 burger bun, split | 2 hot dog bun, split | 2 English muffin, split | 2 bagel, split | 2 pita, split | 200 g baguette, split
    butter: 15 g butter, soft | 2 tbsp mayonnaise | none
    sauce: 2 tbsp ketchup | brown sauce | tartar sauce | barbecue sauce | onion chutney | hummus | 1 tbsp yellow mustard | 1 tbsp Dijon mustard | none
    cheese (raw): none | 40 g cheddar, sliced | @melting-cheese
    fresh (raw, 2): none | 100 g tomatoes, sliced | @salad-leaf | cucumber | avocado | red onion | dill pickle | sauerkraut
  steps: |
    Heat {oil} in a frying pan on medium. {batches:4} Fry {main} for {main.time}, turning, until {main.done}, and lift out. Fry {egg} in the same pan for 3 minutes, until the whites are set.
    Warm {bread} in the pan for 1 minute. Spread with {butter,sauce}. Fill with {main,egg,cheese,fresh} and press shut.

- name: Vegetable patty burgers
  title: '{rub} {veg} burgers[ with {cheese}]'
  about: crisp-edged, colourful vegetable patties in a soft bun; a thrifty meat-free cookout dinner
  cuisine: International
  kind: burger
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 12
  roles:
    oil: 2.5 tbsp olive oil
    veg (2): 300 g beet, coarsely grated | sweet potato | carrot | parsnip | butternut squash | celeriac | cauliflower | broccoli, finely chopped | 350 g mushroom, finely chopped | 350 g zucchini, grated and squeezed
    salt: 0.5 tsp salt
    rub: use Moroccan spice rub | use smoky paprika rub | use @rub
    crumbs: 50 g rolled oats | breadcrumbs | panko | chickpea flour
    egg: 1 egg | 1 flax egg
    cheese (raw): none | 50 g feta | goat cheese | cheddar | blue cheese
    buns: 2 burger bun, split | brioche bun | 2 bread roll, split | 2 pita, split | 2 English muffin, split
    spread: 3 tbsp Greek yogurt | hummus | tzatziki | guacamole | 2 tbsp mayonnaise | none
    fresh (raw, 3): 30 g arugula | @salad-leaf | tomato, sliced | red onion | cucumber | avocado | dill pickle | none
    side: none | use potato wedges | use freezer fries | use @salad-side
  steps: |
    {rub.mix} Fry {veg} with {oil/2,salt} in a wide nonstick pan on medium-high for 7 minutes, stirring, until softened and dry. Stir in {rub} for 1 minute.
    rest: Tip into a bowl, mix in {crumbs} and cool for 10 minutes.
    Work in {egg,cheese} and squeeze the mixture into patties 2 cm thick (one for each serving).
    {batches:4} Fry the patties in {oil} on medium for 5 minutes a side, turning once, until crusty and firm in the middle.
    Warm {buns} in the pan for 1 minute and stack the patties in them[ with {spread,fresh}].
