# Model-written.
- name: Fridge tomato pasta
  title: 'Tomato {pasta}[ with {main,veg}]'
  about: saucy, simple and satisfying; the weeknight pasta that everyone at the table eats
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    pasta (boil): 180 g penne | @short-pasta | @long-pasta | tortellini | ravioli
    boiling: 1.5 tsp salt, for boiling
    oil: 1.5 tbsp olive oil
    main (saute): 180 g Italian sausage | @mince | @sausage | @cured | @poultry | @shellfish | @white-fish | @canned-fish | @cooked-meat | @canned bean | @plant-protein | cooked lentil | meatball | salmon | none
    veg (saute, 3): 200 g zucchini | @vegetable | none
    garlic: 3 clove garlic, sliced | none
    oregano: 1 tsp dried oregano | @dried-herb
    chili: 1 pinch chili flakes | none
    tomatoes: 400 g canned tomato | passata | marinara sauce | 400 g cherry tomatoes, halved | 450 g tomatoes, chopped
    salt: 0.25 tsp salt
    briny (raw): none | 40 g black olives | green olive | Kalamata olive | caper | anchovy | sun-dried tomato
    cream: none | 4 tbsp heavy cream | mascarpone | cream cheese | ricotta
    top (raw, 2): 25 g parmesan | @grating-cheese | feta | goat cheese | fresh mozzarella | mozzarella | cheddar | basil | parsley | arugula | none
  steps: |
    Heat {oil} in a wide pan on medium-high. {cook main,veg} Stir in {garlic,oregano,chili} for 30 seconds.[main is shellfish: Lift {main} onto a plate.][main is white-fish: Lift {main} onto a plate.]
    leave: Add {tomatoes,salt,briny} and bubble on medium for 9 minutes, until thick.
    meanwhile: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    Stir {cream} into the sauce. Toss {pasta}[main is shellfish: and {main}] in the sauce for 1 minute, loosening with the saved water until glossy.[main is white-fish: Fold in {main} gently.] Top with {top}.

- name: Fridge creamy pasta
  title: Creamy [{main} and ]{veg} {pasta}
  about: rich, silky and quick; creamy comfort in a bowl for a tired evening
  cuisine: International
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    pasta (boil): 180 g tagliatelle | @long-pasta | @short-pasta | tortellini | ravioli
    boiling: 1.5 tsp salt, for boiling
    oil: 1 tbsp olive oil
    main (saute): 220 g chicken breast | @poultry | @sausage | @cured | @shellfish | @white-fish | trout | @canned-fish | @cooked-meat | @mince | @red-meat | salmon | hot-smoked salmon | smoked mackerel | cannellini bean | none
    veg (saute, 3): 200 g mushrooms | @vegetable | sun-dried tomato
    salt: 0.25 tsp salt
    garlic: 2 clove garlic, chopped | none
    cream: 120 ml heavy cream | crème fraîche | light cream | 100 g cream cheese | 90 g mascarpone | 150 g ricotta | 100 g garlic and herb cream cheese | 120 g sour cream
    flavour: none | 2 tsp Dijon mustard | wholegrain mustard | 2 tbsp basil pesto | 2 tsp Cajun seasoning | 1 tbsp tomato paste | 1 tbsp white miso | 0.5 lemon, zested and juiced
    pepper: 0.5 tsp black pepper
    cheese (raw): 25 g parmesan | @grating-cheese | cheddar | blue cheese | gorgonzola | goat cheese | feta | none
    top (raw): none | 6 g parsley | @soft-herb | walnut | pine nut | smoked salmon | arugula
  steps: |
    leave: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    meanwhile: Heat {oil} in a wide pan on medium-high. {cook main,veg} Stir in {garlic,salt} for 30 seconds.
    Turn the wide pan to low and stir in {cream,flavour} with half the saved water until smooth. Add {pasta,cheese,pepper} and toss for 2 minutes, until the sauce clings. Top with {top}.

- name: Garlic and oil pasta
  title: Garlic {pasta}[ with {main,veg}]
  about: light, glossy and a little spicy; a fast supper from a nearly empty fridge
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 4
  roles:
    pasta (boil): 180 g linguine | @long-pasta | @short-pasta | tortellini | ravioli
    boiling: 1.5 tsp salt, for boiling
    oil: 3.5 tbsp olive oil
    main (saute): none | 200 g shrimp | @shellfish | @white-fish | @canned-fish | @cured | @sausage | @poultry | @canned bean | @cooked-meat | @mince | salmon | hot-smoked salmon | halloumi
    veg (saute, 3): 220 g broccoli | @vegetable | none
    garlic: 4 clove garlic, thinly sliced
    chili: 0.5 tsp chili flakes | 1 red chili, sliced | 0.5 tsp black pepper
    salt: 0.25 tsp salt
    briny (raw): none | 15 g anchovy | caper | black olive | green olive | sun-dried tomato
    lemon: 0.5 lemon, zested and juiced | none
    top (raw, 2): 25 g parmesan | @grating-cheese | @crumbling-cheese | @soft-herb | @nuts | ricotta | arugula | none
  steps: |
    leave: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    meanwhile: Heat {oil/2} in a wide pan on medium-high. {cook main,veg} On low, add {oil,garlic,chili,salt,briny} and sizzle for 2 minutes, until pale gold.
    Tip {pasta} into the wide pan with half the saved water and toss on high for 1 minute, until glossy. Finish with {lemon,top}.

- name: Quick pesto pasta
  title: '[{main} and ]{pesto} {pasta}[ with {veg}]'
  about: green, herby and ready fast; an easy dinner or lunchbox that children like
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    pasta (boil): 180 g fusilli | @short-pasta | @long-pasta | tortellini | ravioli
    boiling: 1.5 tsp salt, for boiling
    oil: 2 tsp olive oil
    main (saute): none | 220 g chicken breast | @poultry | @shellfish | @white-fish | @canned-fish | @cured | @cooked-meat | @sausage | @canned bean | salmon | hot-smoked salmon | halloumi | firm tofu
    veg (saute, 3): 150 g green beans + 120 g cherry tomatoes | @vegetable | sun-dried tomato | none
    salt: 1 pinch salt
    pesto: 4 tbsp basil pesto | red pesto | vegan pesto | romesco
    cream: none | 3 tbsp crème fraîche | heavy cream | cream cheese | ricotta
    pepper: 0.25 tsp black pepper
    top (raw, 2): 20 g parmesan | @grating-cheese | feta | goat cheese | fresh mozzarella | @nuts | basil | arugula | black olive | none
  steps: |
    leave: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    meanwhile: Heat {oil} in a wide pan on medium-high. {cook main,veg} Season with {salt}.
    Take the wide pan off the heat, add {pasta,pesto,cream,pepper} and toss with enough of the saved water to make a loose sauce. Top with {top}.

- name: Buttered cheesy pasta
  title: Buttery {pasta}[ with {main,veg,cheese}]
  about: plain, peppery and soothing; a few ingredients for fussy eaters and late nights
  cuisine: International
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 2
  roles:
    pasta (boil): 180 g farfalle | @short-pasta | @long-pasta | tortellini | ravioli | egg noodles
    boiling: 1.5 tsp salt, for boiling
    veg (boil, 2): 140 g peas | @green-vegetable | @leafy | cauliflower | corn | mixed vegetables | none
    butter: 30 g butter | 2.5 tbsp olive oil
    cheese (raw): 45 g parmesan | @grating-cheese | cheddar | Gruyère | feta | goat cheese | ricotta | cottage cheese
    main (raw): none | 100 g ham | cooked chicken | canned tuna | smoked salmon | prosciutto | hot-smoked salmon
    pepper: 0.5 tsp black pepper
  steps: |
    Bring a large pan of water to the boil with {boiling}. {cook pasta,veg} Drain, saving a mug of the water.
    Back in the pan, off the heat, toss with {butter,pepper} and a good splash of the water. Add {cheese} a handful at a time, tossing until creamy. Fold in {main}.

- name: One-pot pasta
  title: One-pot {base} [{main} and ]{veg} {pasta}
  about: cooked right in its sauce with no draining; cosy, easy and one pan to wash
  cuisine: International
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    oil: 1.5 tbsp olive oil
    main (saute): 240 g chicken thigh | @poultry | @mince | @sausage | @cured | @canned bean | none
    onion: 1 onion, finely chopped | none
    garlic: 2 clove garlic, chopped | none
    base: use creamy base | use tomato and herb base | use smoky paprika base | use Mexican base
    water: 250 ml water
    salt: 0.5 tsp salt
    pasta (simmer): 160 g orzo | @short-pasta
    veg (simmer, 3): 100 g spinach | @vegetable | sun-dried tomato | black olive
    top (raw, 2): 25 g parmesan | @grating-cheese | @melting-cheese | feta | @soft-herb | none
  steps: |
    Heat {oil} in a deep pan on medium-high. Fry {main} for {main.time}, until {main.done}. Soften {onion,garlic} in the pan for 3 minutes.
    {base.fry} {base.pour} Add {water,salt} and let it bubble again.
    Half-cover the pan on medium-low, and stir often from here so that nothing sticks. {cook pasta,veg}
    {base.finish} Loosen with a splash of hot water if it is stiff. Top with {top}.

- name: Any-mince ragu
  title: '{main}[ and {veg}] ragu with {pasta}'
  about: rich, savoury and slowly reduced; a family pasta sauce with hidden vegetables
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 10
  roles:
    oil: 2 tbsp olive oil
    main (saute): 450 g ground pork | @mince | Italian sausage | pork sausage | cooked lentil | mushroom, finely chopped | cooked pork | duck confit | cooked lamb
    onion: 1 onion, finely chopped | none
    veg (2): 230 g fennel, finely chopped | carrot | celery | leek | mushroom | zucchini | eggplant | bell pepper | butternut squash | none
    garlic: 3 clove garlic, chopped | none
    herb: 2 tsp dried oregano | @dried-herb | 3 g rosemary, leaves chopped | 3 g sage, chopped
    wine: 120 ml red wine | white wine | none
    tomatoes: 600 g canned tomato | passata | marinara sauce | 700 g tomatoes, chopped
    stock: 200 ml vegetable stock | chicken stock | water
    salt: 0.5 tsp salt
    pasta (boil): 340 g rigatoni | @short-pasta | @long-pasta
    boiling: 2 tsp salt, for boiling
    top (raw): 40 g parmesan | @grating-cheese | ricotta | cheddar | feta | basil | parsley | none
  steps: |
    Fry {main} in {oil} in a wide pot on medium-high for {main.time}, until {main.done}. Add {onion,veg} and cook on medium for 6 minutes, until soft.
    leave: Stir in {garlic,herb} for 1 minute. Add {wine,tomatoes,stock,salt} and simmer on low, partly covered, for 25 minutes, until thick and glossy.
    meanwhile: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    Toss {pasta} through the sauce, loosening with the saved water. Top with {top}.

- name: Fridge pasta bake
  aka: [pasta bake]
  title: '[{main} and ]{veg} {pasta} bake'
  about: bubbling, cheesy and crisp at the corners; a make-ahead dinner for a hungry family
  cuisine: International
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 10
  roles:
    pasta (boil): 320 g rigatoni | @short-pasta | tortellini
    boiling: 2 tsp salt, for boiling
    oil: 2 tbsp olive oil
    main (saute): none | 400 g chicken breast | @poultry | @mince | @sausage | @cured | @canned-fish | @cooked-meat | @canned bean | meatball | cooked lentil
    veg (saute, 3): 350 g eggplant + 250 g red bell pepper | @vegetable
    garlic: 3 clove garlic, chopped | none
    base: use tomato and herb base | use creamy base | use smoky paprika base | use Mexican base
    salt: 0.5 tsp salt
    cheese (raw, 2): 180 g mozzarella | @melting-cheese | @grating-cheese | feta | goat cheese | ricotta
    crumbs: none | 30 g breadcrumbs | panko
    greens: none | use @salad-side
  steps: |
    oven: 200
    leave: Boil {pasta} in a large pan of water with {boiling} for {pasta.half}, until bendy but still firm, and drain.
    meanwhile: Heat {oil} in a wide pan on medium-high. {cook main,veg} Stir in {garlic} for 30 seconds.
    {base.fry} {base.pour} {base.finish} Mix with {pasta,salt} and {cheese/3} in a {size} baking dish.
    leave: Top with {cheese,crumbs} and bake for 20 minutes, until bubbling and browned in patches.

- name: Crisp skillet gnocchi
  title: 'Crisp [sauce is pesto:{sauce} ]gnocchi[ with {main,veg}]'
  about: golden and chewy from one frying pan, with no boiling; fast, buttery comfort
  cuisine: Italian
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 4
  roles:
    oil: 2 tbsp olive oil
    gnocchi: 400 g gnocchi
    main (saute): none | 80 g pancetta | @cured | @sausage | @poultry | @cooked-meat | shrimp | cannellini bean
    veg (saute, 3): 200 g cherry tomatoes + 80 g spinach | @vegetable | none
    garlic: 2 clove garlic, sliced | none
    sage: none | 6 leaf sage | 2 g thyme, leaves picked | 2 g rosemary, leaves chopped
    sauce: 20 g butter | 3 tbsp basil pesto | 3 tbsp red pesto | 80 ml heavy cream | 4 tbsp crème fraîche | 1 tbsp olive oil
    water: 4 tbsp water
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    top (raw, 2): 25 g parmesan | @grating-cheese | @crumbling-cheese | fresh mozzarella | @soft-herb | @nuts | none
  steps: |
    {batches:2} Fry {gnocchi} in {oil/2} in a wide nonstick pan on medium-high for 6 minutes, turning now and then, until golden. Tip onto a plate.
    Heat {oil} in the pan. {cook main,veg} Stir in {garlic,sage,salt} for 30 seconds.
    Return {gnocchi} with {sauce,water,pepper} and toss on low for 1 minute, until coated. Top with {top}.

- name: Fridge pasta salad
  title: '[{main} and ]{pasta} salad with {veg}'
  about: cool, colourful and sturdy; a make-ahead lunchbox, picnic or potluck dish
  cuisine: International
  kind: salad
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 7
  roles:
    pasta (boil): 150 g fusilli | penne | farfalle | macaroni | pasta | pasta shell | orecchiette | orzo | whole wheat pasta | gluten-free pasta | tortellini | pearl couscous
    boiling: 1.5 tsp salt, for boiling
    dressing: use red wine vinaigrette | use lemon dressing | use balsamic dressing | use creamy herb dressing | use honey and mustard dressing
    main (raw): 140 g canned tuna | @protein | @cured | none
    veg (raw, 3): 150 g cherry tomatoes + 120 g cucumber | @salad-vegetable | @salad-leaf
    cheese (raw): none | 70 g feta | @crumbling-cheese | fresh mozzarella | cheddar | @grating-cheese
    extra (raw, 2): 40 g black olives | @briny | @soft-herb | @nuts | none
  steps: |
    leave: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until tender. Rinse until cool and drain well.
    meanwhile: {dressing.mix}
    Toss {pasta} with {dressing}, then fold in {main,veg,cheese,extra}.

- name: Cold noodle salad
  title: '[{main} ]noodle salad with {veg} and {dressing}'
  about: cool, crunchy and zingy; a refreshing bowl for a hot day or a packed lunch
  cuisine: International
  kind: salad
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    noodles (boil): 140 g soba noodles | @noodles | spaghetti
    greens (boil): 120 g edamame | @green-vegetable | none
    dressing: use sesame-ginger dressing | use peanut dressing | use Thai lime dressing
    main (raw): none | 200 g cooked chicken | @cooked-meat | cooked shrimp | smoked tofu | hot-smoked salmon | crab meat | imitation crab | canned tuna | hard-boiled egg
    veg (raw, 3): 120 g cucumber + 100 g carrots | @salad-vegetable | mango | spinach | lettuce
    top (raw, 2): 8 g sesame seed | peanut | cashew | cilantro | mint | Thai basil | green onion | red chili | none
  steps: |
    Bring a large pan of water to the boil. {cook noodles,greens} Rinse until cold and shake dry.
    {dressing.mix} Add {noodles,greens,main,veg} and toss until evenly coated. Scatter with {top}.

- name: White sauce pasta
  title: 'Creamy [{main,veg} ]{pasta}[ with {cheese}]'
  about: mild, creamy and made with milk; thrifty stovetop comfort that children ask for
  cuisine: International
  kind: pasta
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 4
  roles:
    pasta (boil): 180 g macaroni | @short-pasta | @long-pasta
    boiling: 1.5 tsp salt, for boiling
    butter: 25 g butter | 2 tbsp olive oil
    main (saute): none | 120 g ham | @cured | @poultry | @sausage | @cooked-meat | @canned-fish | salmon | shrimp
    veg (saute, 2): 140 g peas | @vegetable | none
    garlic: 1 clove garlic, chopped | none
    flour: 1.5 tbsp all-purpose flour
    milk: 320 ml milk | evaporated milk | half-and-half
    salt: 0.25 tsp salt
    pepper: 0.25 tsp black pepper
    nutmeg: 1 pinch nutmeg | none
    cheese (raw, 2): 60 g cheddar | @melting-cheese | @grating-cheese | blue cheese | goat cheese | none
  steps: |
    Heat {butter} in a wide pan on medium-high. {cook main,veg} Turn the heat to medium and stir in {garlic,flour} for 1 minute.
    leave: Add {milk} a splash at a time, stirring smooth, then {salt,pepper,nutmeg}. Simmer on low for 6 minutes, stirring now and then, until it coats a spoon.
    meanwhile: Boil {pasta} in a large pan of water with {boiling} for {pasta.time}, until {pasta.sign}. Drain, saving a mug of the water.
    Take the sauce off the heat and [stir in {cheese} until melted, then ]fold in {pasta}, loosening with the saved water until silky.
