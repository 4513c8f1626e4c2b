# Model-written.
- name: Weeknight curry
  aka: [curry]
  title: '{base} {main}[ and {veg}] curry'
  about: warming, fragrant and saucy; a homemade curry night from one pan
  cuisine: International
  kind: curry
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 7
  roles:
    oil: 1.5 tbsp vegetable oil
    onion: 1 onion, finely chopped | none
    garlic: 3 clove garlic, chopped | none
    chili: none | 1 green chili, sliced | red chili
    base: &curries use tomato curry base | use coconut curry base | use cupboard curry base | use Thai curry base | use peanut stew base
    salt: 0.5 tsp salt
    main (simmer): 300 g chicken breast | @poultry | @white-fish | @oily-fish | @shellfish | @plant-protein | @canned bean | @cooked-meat | cooked lentil | paneer | pork tenderloin | pork chop | meatball | smoked sausage | hard-boiled egg | fish pie mix
    veg (simmer, 3): 120 g spinach | @vegetable | @potatoes | @canned bean | mango | pineapple | none
    top (raw, 2): 6 g cilantro | @soft-herb | cashew | sliced almond | peanut | desiccated coconut | green onion | none
    side: &with-curry use steamed rice | use warm flatbread | use golden rice | use coconut rice | use cauliflower rice | use herbed grains | use boiled noodles | none
  steps: |
    Heat {oil} in a deep pan on medium. Fry {onion} for 6 minutes, until soft and golden. Add {garlic,chili} for 1 minute.
    {base.fry} {base.pour} Season with {salt}.
    leave: Keep the pan at a gentle bubble, partly covered. {cook main,veg}
    Uncover the curry and give it a stir. {base.finish} Scatter with {top}.

- name: Any-vegetable curry
  title: '{base} {veg}[ and {pulse}] curry'
  about: cheap, wholesome and gently spiced; a meat-free curry that uses up the vegetables
  cuisine: International
  kind: curry
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    oil: 1 tbsp vegetable oil
    onion: 1 onion, finely chopped | none
    garlic: 3 clove garlic, chopped | none
    base: use coconut curry base | use tomato curry base | use cupboard curry base | use Thai curry base | use peanut stew base
    salt: 0.5 tsp salt
    veg (simmer, 3): 300 g butternut squash + 120 g green beans | @vegetable | @potatoes
    pulse (simmer): 200 g chickpeas | @canned bean | cooked lentil | none
    top (raw, 2): 6 g cilantro | @soft-herb | cashew | sliced almond | peanut | desiccated coconut | red chili | none
    side: *with-curry
  steps: |
    Heat {oil} in a deep pan on medium. Fry {onion} for 6 minutes, until golden at the edges. Add {garlic} for 1 minute.
    {base.fry} {base.pour} Season with {salt}.
    leave: Turn the heat to medium-low and half-cover the pan. {cook veg,pulse}
    Uncover the curry and give it a stir. {base.finish} Scatter with {top}.

- name: Seared quick curry
  title: '{base} {main}[ and {veg}] curry'
  about: a fast curry in a frying pan, browned first for depth; spicy midweek comfort
  cuisine: International
  kind: curry
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 4
  roles:
    oil: 1 tbsp vegetable oil
    main (saute): 260 g ground lamb | @protein
    salt: 0.5 tsp salt
    garlic: 3 clove garlic, chopped | none
    base: *curries
    veg (simmer, 3): 140 g peas | @vegetable | @canned bean | none
    top (raw): 6 g cilantro | @soft-herb | green onion | cashew | none
    side: use warm flatbread | use steamed rice | use golden rice | use cauliflower rice | use herbed grains | none
  steps: |
    {batches:4} Fry {main} with {oil,salt} in a wide pan on medium-high for {main.time}, until {main.done}.[main not mince: Lift onto a plate.]
    Turn the heat to medium. Add {garlic} for 30 seconds. {base.fry} {base.pour}
    {cook veg} [main not mince: Return {main} to the pan.] Let it bubble for 2 minutes more, until the sauce clings. {base.finish} Scatter with {top}.

- name: Lentil and vegetable dal
  title: '{lentils}[ and {veg}] dal'
  about: soft, golden and soothing, with a sizzled spice topping; cheap and nourishing
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 6
  roles:
    lentils (simmer): 150 g red lentils | moong dal | brown lentil | green lentil
    water: 650 ml water
    turmeric: 0.5 tsp ground turmeric
    salt: 0.5 tsp salt
    veg (simmer, 3): 200 g sweet potato + 80 g spinach | @vegetable | @potatoes | none
    coconut: none | 150 ml coconut milk | 200 g canned tomato
    oil: 2 tbsp vegetable oil | ghee | butter
    onion: 1 onion, thinly sliced | none
    garlic: 3 clove garlic, sliced | none
    curry: 2 tsp curry powder | garam masala
    cumin!: 1 tsp ground cumin | cumin seed
    acid: 2 tsp lemon juice | lime juice | 1 tsp apple cider vinegar
    top (raw): none | 6 g cilantro | green chili | red chili
    side: *with-curry
  steps: |
    leave: Bring {water} to the boil in a saucepan with {turmeric,salt,coconut}, then keep it partly covered on medium-low. {cook lentils,veg}
    meanwhile: Heat {oil} in a small pan on medium. Fry {onion} for 8 minutes, until brown. Add {garlic,curry,cumin} and sizzle for 1 minute, until fragrant.
    Stir the sizzling spices into {lentils} with {acid}, beating a little to make it creamy. Scatter with {top}.

- name: Slow braise
  aka: [stew]
  title: '{base} {main}[ and {veg}] stew'
  about: rich, tender and slowly simmered; hearty comfort for a cold weekend, better next day
  cuisine: International
  kind: stew
  meals: [dinner]
  open: true
  serves: 4
  prep: 15
  roles:
    main (braise): 700 g stewing beef | @red-meat | @poultry | @sausage | rabbit
    salt: 1 tsp salt
    oil: 2 tbsp olive oil
    cured (saute): none | 100 g bacon | pancetta | lardon | chorizo
    onion: 2 onion, chopped | none
    garlic: 4 clove garlic, chopped | none
    base: use herb gravy base | use tomato and herb base | use smoky paprika base | use Moroccan base | use Mexican base | use creamy base | use soy-ginger braising base | use peanut stew base
    veg (braise, 3): 350 g carrots + 250 g mushrooms | @vegetable | @potatoes | @canned bean | green olive | black olive | prune | none
    herb (raw): 10 g parsley | @soft-herb | none
    side: use mashed potatoes | use @starch-side | none
  steps: |
    Pat {main} dry and season with {salt}. {batches:2} Brown in {oil} in a heavy pot on medium-high for 6 minutes, turning, then lift out.
    Turn the heat to medium. Fry {cured,onion} for 6 minutes, until golden. Add {garlic} for 1 minute. {base.fry} {base.pour}
    leave: From here, keep the heat low, stir now and then and add a splash of water if the pot looks dry. {cook main,veg}
    Skim the fat from the stew. {base.finish} Scatter with {herb}.

- name: Slow-simmered curry
  title: Slow-cooked {base} {main}[ and {veg}] curry
  about: deep, mellow spice and meat that falls apart; a weekend curry worth the wait
  cuisine: International
  kind: curry
  meals: [dinner]
  open: true
  serves: 4
  prep: 12
  roles:
    main (braise): 700 g stewing lamb | @red-meat | @poultry
    salt: 1 tsp salt
    oil: 2 tbsp vegetable oil
    onion: 2 onion, sliced | none
    garlic: 5 clove garlic, chopped | none
    base: *curries
    veg (braise, 2): 400 g potatoes | @vegetable | @potatoes | chickpea | none
    herb (raw): 10 g cilantro | mint | Thai basil | none
    side: *with-curry
  steps: |
    Season {main} with {salt}. {batches:2} Brown in {oil} in a heavy pot on medium-high for 5 minutes, then lift out.
    Turn the heat to medium. Fry {onion} for 10 minutes, until deep gold. Add {garlic} for 1 minute. {base.fry} {base.pour}
    leave: From here, keep the heat low, stir now and then and add a splash of water if it catches. {cook main,veg}
    Uncover the curry and give it a stir. {base.finish} Scatter with {herb}.

- name: Quick one-pot stew
  title: '{base} {main}[ and {veg}] stew'
  about: a hearty, saucy one-pot on a weeknight; warming, and made for mopping up
  cuisine: International
  kind: stew
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 6
  roles:
    oil: 1.5 tbsp olive oil
    main (saute): 260 g pork sausage | @protein | chorizo
    cured (saute): none | 60 g bacon | pancetta | chorizo
    salt: 0.25 tsp salt
    onion: 1 onion, chopped | none
    garlic: 2 clove garlic, chopped | none
    base: use smoky paprika base | use herb gravy base | use tomato and herb base | use Moroccan base | use Mexican base | use creamy base | use herb broth base | use soy-ginger braising base | use peanut stew base
    veg (simmer, 3): 240 g butter beans + 80 g kale | @vegetable | @potatoes | @canned bean | cooked lentil | black olive | green olive
    top (raw): 6 g parsley | @soft-herb | @grating-cheese | feta | none
    side: use crusty bread | use @starch-side | none
  steps: |
    {batches:4} Fry {main} with {oil,salt} in a deep pan on medium-high for {main.time}, until {main.done}. Lift out, leaving the fat.
    Turn the heat to medium. Fry {cured} for {cured.time}, until {cured.done}. Soften {onion,garlic} for 5 minutes. {base.fry} {base.pour}
    leave: Turn the heat to medium-low and half-cover the pan. {cook veg} Return {main} and simmer for 3 minutes, until hot through.
    Uncover the stew. {base.finish} Scatter with {top}.

- name: Poached in sauce
  title: '{main} in {base} sauce[ with {veg}]'
  about: gently poached in a savoury sauce until just tender; light, quick and from one pan
  cuisine: International
  kind: stew
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    oil: 1.5 tbsp olive oil
    onion: 1 onion, thinly sliced | none
    garlic: 2 clove garlic, sliced | none
    base: use tomato and herb base | use smoky paprika base | use herb broth base | use creamy base | use Moroccan base | use Mexican base | use tomato curry base | use coconut curry base | use Thai curry base | use peanut stew base | use soy-ginger braising base
    salt: 0.5 tsp salt
    main (simmer): 2 fillet cod | @white-fish | @oily-fish | @shellfish | @poultry | fish pie mix | firm tofu | meatball | vegan meatball
    veg (simmer, 3): 200 g red bell pepper | @vegetable | @potatoes | @canned bean | black olive | green olive | caper | none
    herb (raw): 6 g parsley | @soft-herb | none
    side: use crusty bread | use @starch-side | none
  steps: |
    Heat {oil} in a wide, deep pan on medium. Soften {onion,garlic} for 5 minutes, without browning.
    {base.fry} {base.pour} Season with {salt}.
    leave: From here, keep the pan covered at a bare bubble, and shake it rather than stirring. {cook veg,main}
    Take the lid off the sauce. {base.finish} Scatter with {herb}.

- name: Bean and vegetable stew
  title: '{base} [{cured} and ]{pulse}[ and {veg}] stew'
  about: thick, thrifty and full of fibre; a cosy bowl from the cupboard
  cuisine: International
  kind: stew
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 7
  roles:
    oil: 2 tbsp olive oil
    cured (saute): none | 80 g chorizo | bacon | pancetta
    onion: 1 onion, chopped | none
    garlic: 3 clove garlic, chopped | none
    base: use Moroccan base | use smoky paprika base | use herb broth base | use tomato and herb base | use Mexican base | use creamy base | use peanut stew base
    salt: 0.5 tsp salt
    pulse (simmer, 2): 300 g chickpeas | @canned bean | cooked lentil
    veg (simmer, 3): 160 g carrots + 150 g zucchini | @vegetable | @potatoes | none
    top (raw, 2): 6 g parsley | @soft-herb | @crumbling-cheese | @grating-cheese | sliced almond | avocado | none
    side: use couscous | use @starch-side | none
  steps: |
    Heat {oil} in a deep pan on medium. Fry {cured} for {cured.time}, until {cured.done}. Soften {onion,garlic} for 6 minutes, until pale gold.
    {base.fry} {base.pour} Season with {salt}.
    leave: Turn the heat to medium-low and half-cover the pan. {cook pulse,veg}
    Crush a ladleful of the stew against the side of the pan to thicken it. {base.finish} Top with {top}.

- name: Fridge chili
  title: '[{main} and ]{beans} chili[ with {veg}]'
  about: smoky, spicy and thick; a big warming bowl for game night or the freezer
  cuisine: American
  kind: chili
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 10
  roles:
    oil: 1.5 tbsp olive oil
    main (saute): 450 g ground turkey | @mince | @poultry | @sausage | cooked chicken | pulled pork | chorizo | tempeh | none
    onion: 1 onion, chopped | none
    garlic: 4 clove garlic, chopped | none
    chili: 1 tbsp chili powder | chipotle paste
    cumin: 1 tbsp ground cumin
    paprika: 2 tsp smoked paprika
    salt: 0.75 tsp salt
    tomatoes: 600 g canned tomato | passata | 650 g tomatoes, chopped | 4 tbsp tomato paste
    stock: 300 ml vegetable stock | water
    beans (simmer, 2): 480 g black beans | @canned bean | cooked lentil
    veg (simmer, 3): 250 g bell pepper + 150 g corn | @summer-vegetable | @winter-squash | @mushrooms | sweet potato | carrot | celery | corn | spinach | kale | none
    acid: 1 tbsp lime juice | 2 tsp apple cider vinegar
    top (raw, 2): none | 100 g cheddar | Monterey Jack | feta | avocado | cilantro | green onion | pickled jalapeño
    side: use steamed rice | use warm tortillas | use crusty bread | use herbed grains | none
  steps: |
    Heat {oil} in a large pot on medium-high. Fry {main} for {main.time}, until {main.done}. Soften {onion,garlic} in the pot for 5 minutes.
    leave: Stir in {chili,cumin,paprika,salt} for 1 minute. Add {tomatoes,stock} and simmer on low, partly covered, for 15 minutes, until darker.
    leave: {cook beans,veg}
    Crush some of {beans} to thicken the pot, then stir in {acid}. Top with {top}.

- name: Slow cooker stew
  title: Slow cooker {base} {main}[ and {veg}] stew
  about: set it going and come home to tender, saucy comfort food from the crockpot
  cuisine: International
  kind: stew
  meals: [dinner]
  open: true
  serves: 4
  prep: 12
  roles:
    oil: 1.5 tbsp olive oil
    onion: 1 onion, chopped | none
    garlic: 4 clove garlic, chopped | none
    base: use smoky paprika base | use herb gravy base | use tomato and herb base | use Moroccan base | use Mexican base | use creamy base | use soy-ginger braising base | use peanut stew base
    main (slow-cook): 700 g chicken thigh | @poultry | @red-meat | @sausage | @canned bean | meatball
    veg (3): 300 g carrots, in 2 cm pieces + 400 g potatoes, in 2 cm pieces | carrot | potato | baby potato, halved | sweet potato, in 4 cm chunks | butternut squash, in 4 cm chunks | parsnip | turnip | rutabaga | celeriac | celery | leek | fennel | bell pepper | mushroom, halved | cabbage | chickpea, drained | butter bean, drained | cannellini bean, drained | none
    salt: 1 tsp salt
    herb (raw): 10 g parsley | @soft-herb | none
    side: none | use @starch-side
  steps: |
    Heat {oil} in a saucepan on medium. Soften {onion,garlic} for 5 minutes. {base.fry} {base.pour} Boil for 6 minutes, until reduced by a third, as a slow cooker loses no steam.
    Put {veg,main} in the slow cooker in that order, season with {salt} and pour in everything from the pan.
    leave: Cover and cook on low for {main.time}, until {main} {main.is} {main.done}.
    Skim any fat from the stew. {base.finish} Scatter with {herb}.

- name: Slow cooker curry
  title: Slow cooker {base} {main}[ and {veg}] curry
  about: a mellow, hands-off crockpot curry; good for batch cooking and busy days
  cuisine: International
  kind: curry
  meals: [dinner]
  open: true
  serves: 4
  prep: 10
  roles:
    oil: 1.5 tbsp vegetable oil
    onion: 2 onion, chopped | none
    garlic: 4 clove garlic, chopped | none
    base: *curries
    main (slow-cook): 700 g chicken thigh | @poultry | @red-meat | chickpea | kidney bean
    veg (2): 400 g sweet potato, in 3 cm chunks | butternut squash | pumpkin | potato | carrot | eggplant | bell pepper | mushroom, halved | chickpea, drained | none
    greens: none | 150 g spinach | 200 g pea, thawed
    salt: 1 tsp salt
    herb (raw): 10 g cilantro | mint | Thai basil | none
    side: *with-curry
  steps: |
    Heat {oil} in a saucepan on medium. Fry {onion,garlic} for 7 minutes, until golden. {base.fry} {base.pour} Bubble for 5 minutes, until thick, as it will thin in the cooker.
    leave: Tip it into the slow cooker with {veg,main,salt}. Cover and cook on low for {main.time}, until {main} {main.is} {main.done}.
    Give the curry a stir. Fold in {greens} and cover for 5 minutes, until hot. {base.finish} Scatter with {herb}.

- name: Pressure cooker stew
  title: Pressure cooker {base} {main}[ and {veg}] stew
  about: slow-cooked tenderness in under an hour from the Instant Pot; hearty and warming
  cuisine: International
  kind: stew
  meals: [dinner]
  open: true
  serves: 4
  prep: 12
  roles:
    oil: 2 tbsp olive oil
    main: 700 g stewing beef, in 3 cm pieces | beef chuck | stewing lamb | lamb shoulder | pork shoulder | goat | venison | 700 g chicken thigh, whole | 1200 g bone-in chicken thigh, skinned | 1200 g chicken drumstick, skinned
    salt: 1 tsp salt
    onion: 1 onion, chopped | none
    garlic: 4 clove garlic, chopped | none
    base: use smoky paprika base | use tomato and herb base | use Moroccan base | use Mexican base | use soy-ginger braising base | use tomato curry base
    veg (simmer, 3): 300 g carrots + 400 g potatoes | @vegetable | @potatoes | @canned bean | none
    herb (raw): 10 g parsley | @soft-herb | none
    side: none | use @starch-side
  steps: |
    Heat {oil} in the open pressure cooker. {batches:2} Brown {main} with {salt} for 5 minutes, then lift out.
    Soften {onion,garlic} in the pot for 4 minutes. {base.fry} {base.pour} Scrape the base clean, so that nothing can catch.
    leave: Return {main}, lock the lid and cook at high pressure for [main is poultry:12 minutes][main not poultry:30 minutes]. Let the pressure fall for 10 minutes, then vent; the meat should be tender and {main.safe}.
    leave: [veg is vegetable:Bring the open pot back to a bubble.] {cook veg}
    Skim any fat from the stew. {base.finish} Scatter with {herb}.

- name: Chunky soup
  aka: [soup]
  title: '[{main} and ]{veg} soup[ with {starch}]'
  about: a hearty, brothy bowl from odds and ends; warming, light and good when unwell
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 10
  roles:
    oil: 2 tbsp olive oil
    cured (saute): none | 100 g bacon | pancetta | chorizo | smoked sausage | pork sausage | @mince
    onion: 1 onion, chopped | none
    garlic: 3 clove garlic, chopped | none
    herb: 1 tsp dried thyme | @dried-herb | 2 g thyme, leaves picked | 2 g rosemary, leaves chopped
    stock: 1400 ml chicken stock | vegetable stock
    tomatoes: none | 400 g canned tomato | passata | 2 tbsp tomato paste
    salt: 0.5 tsp salt
    main (simmer): 400 g chicken breast | @poultry | @cooked-meat | @pulse | @white-fish | @sausage | shrimp | salmon | meatball | firm tofu | none
    veg (simmer, 3): 250 g carrots + 250 g leek | @root | @brassica | @leafy | @mushrooms | @winter-squash | @summer-vegetable | @green-vegetable | leek | celery | fennel | corn | mixed vegetables | @canned bean
    starch (simmer): 120 g barley | @short-pasta | @grains | @potatoes | @cooked-grain | tortellini | egg noodles | none
    pepper: 0.5 tsp black pepper
    acid: 1 tbsp lemon juice | 2 tsp red wine vinegar
    top (raw, 2): 10 g parsley | @soft-herb | @grating-cheese | none
    side: none | use crusty bread
  steps: |
    Heat {oil} in a large pot on medium. Fry {cured} for {cured.time}, until {cured.done}. Soften {onion,garlic} in the pot for 5 minutes.
    Add {stock,tomatoes,herb,salt} and bring to the boil.
    leave: Lower the heat and half-cover the pot. {cook starch,main,veg}
    Season the soup with {pepper,acid} and ladle into bowls. Top with {top}.

- name: Spiced soup
  title: '{base} [{main} and ]{veg} soup[ with {starch}]'
  about: a bold, fragrant meal in a bowl; warming and spicy enough to clear a cold
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 6
  roles:
    oil: 1 tbsp vegetable oil
    onion: 1 onion, finely chopped | none
    garlic: 2 clove garlic, chopped | none
    base: use Mexican base | use tomato and herb base | use smoky paprika base | use Moroccan base | use tomato curry base | use coconut curry base | use Thai curry base | use peanut stew base | use soy-ginger braising base
    stock: 400 ml vegetable stock | water
    salt: 0.25 tsp salt
    main (simmer): 240 g black beans | @pulse | @poultry | @cooked-meat | @white-fish | @shellfish | @plant-protein | salmon | smoked sausage | chorizo | meatball | none
    veg (simmer, 3): 120 g corn + 1 red bell pepper | @root | @brassica | @leafy | @mushrooms | @winter-squash | @summer-vegetable | @green-vegetable | leek | celery | fennel | corn | mixed vegetables | @potatoes
    starch (simmer): none | 80 g rice noodles | @noodles | @cooked-grain | long-grain rice | quinoa | orzo | macaroni
    top (raw, 2): 6 g cilantro | @soft-herb | green onion | avocado | red chili | feta | cheddar | none
    side: none | use crusty bread | use warm flatbread | use warm tortillas
  steps: |
    Heat {oil} in a saucepan on medium. Soften {onion,garlic} for 5 minutes. {base.fry} {base.pour}
    leave: Add {stock,salt}, let it bubble again and half-cover the pan. {cook main,veg,starch}
    {base.finish} Ladle the soup into bowls. Top with {top}.

- name: Smooth vegetable soup
  aka: [sweet potato soup, parsnip soup]
  title: '[spice is curry powder:Curried ]{veg}[ and {pulse}] soup'
  about: silky, soothing and simple; a light, warming lunch that freezes well
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 10
  roles:
    oil: 2 tbsp olive oil | 30 g butter
    onion: 1 onion, chopped | none
    garlic: 2 clove garlic, chopped | none
    spice: 1 tsp dried thyme | 2 tsp ground cumin | 2 tsp ground coriander | 2 tsp smoked paprika | 1 tbsp curry powder | 25 g ginger, grated | 1 tbsp harissa | 2 tbsp Thai red curry paste
    stock: 1000 ml vegetable stock | chicken stock
    salt: 0.5 tsp salt
    veg (simmer, 3): 500 g carrots + 350 g parsnips | @root | @winter-squash | @potatoes | mushroom | cremini mushroom | broccoli | cauliflower | leek | zucchini | tomato | red bell pepper | roasted red pepper | pea | asparagus | corn | fennel | celery | spinach | watercress
    fruit (simmer): none | 170 g apple | pear
    pulse (simmer): none | 240 g cannellini beans | butter bean | chickpea | 80 g red lentils
    cream: 80 ml heavy cream | crème fraîche | 200 ml coconut milk | 150 ml milk | 80 g cream cheese | 100 g cheddar, grated | 80 g blue cheese, crumbled | none
    acid: 2 tsp lemon juice | 1 tsp apple cider vinegar
    pepper: 0.25 tsp black pepper
    top (raw): none | 8 g chives | @soft-herb | @seeds | @nuts | @crumbling-cheese
    side: use crusty bread | use warm flatbread | none
  steps: |
    Heat {oil} in a large pot on medium. Soften {onion,garlic} for 6 minutes, without browning. Stir in {spice} for 1 minute.
    leave: Add {stock,salt} and bring to the boil, then keep the pot covered on medium-low. {cook veg,fruit,pulse} Simmer for 3 minutes more, so that it blends smoothly.
    Off the heat, blend until silky. Stir in {cream,acid,pepper} and warm on low for 1 minute, without boiling. Scatter each bowl with {top}.

- name: Roast vegetable soup
  title: Roast {veg} soup
  about: deep, sweet and velvety from the oven; an autumn soup with little stirring
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  open: true
  serves: 4
  prep: 10
  roles:
    veg (roast, 3): 700 g butternut squash + 260 g red bell pepper | @root | @winter-squash | tomato | cherry tomato | red bell pepper | cauliflower | zucchini | fennel | mushroom | leek
    onion (roast): 1 onion | red onion | none
    oil: 3 tbsp olive oil
    spice: 2 tsp smoked paprika | ground cumin | curry powder | 1 tsp dried thyme | 1 tbsp harissa
    salt: 0.5 tsp salt
    garlic: 3 clove garlic, sliced | none
    stock: 900 ml vegetable stock | chicken stock
    cream: none | 80 ml heavy cream | crème fraîche | 200 ml coconut milk
    acid: 2 tsp red wine vinegar | lemon juice
    top (raw): 30 g pumpkin seed | @seeds | @nuts | @soft-herb | @crumbling-cheese | none
    side: use crusty bread | use warm flatbread | none
  steps: |
    oven: 220
    leave: Toss {veg,onion} with {oil,spice,salt}. {cook veg,onion}
    Scrape everything into a pot with {stock,garlic}, bring to the boil and simmer for 5 minutes, until very soft.
    Off the heat, blend until smooth and stir in {cream,acid}. Scatter each bowl with {top}.

- name: Creamy chowder
  title: '[{main} and ]{veg} chowder'
  about: thick, creamy and chunky; a mild, filling soup for a cold, wet day
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 8
  roles:
    butter: 20 g butter | 1.5 tbsp olive oil
    cured (saute): none | 50 g bacon | pancetta | chorizo
    onion: 1 onion, finely chopped | 1 leek, sliced | none
    flour: 1 tbsp all-purpose flour
    stock: 350 ml vegetable stock | chicken stock | fish stock
    milk: 250 ml milk | 120 ml heavy cream | 200 ml coconut milk
    salt: 0.25 tsp salt
    potatoes (simmer): 300 g potatoes | @potatoes | none
    main (simmer): 220 g salmon | @white-fish | @poultry | shrimp | crab meat | canned clam | canned salmon | hot-smoked salmon | fish pie mix | ham | cooked chicken | smoked sausage | butter bean | none
    veg (simmer, 2): 160 g corn | broccoli | cauliflower | carrot | celery | leek | pea | spinach | kale | fennel | bell pepper | mushroom | butternut squash | mixed vegetables
    pepper: 0.25 tsp black pepper
    top (raw): 5 g chives | @soft-herb | cheddar | none
  steps: |
    Melt {butter} in a saucepan on medium. Fry {cured} for {cured.time}, until browned and {cured.safe}. Soften {onion} for 5 minutes.
    Stir in {flour} for 1 minute, then gradually add {stock,milk,salt} and bring to a gentle simmer.
    leave: From here, stir now and then and do not let it boil. {cook potatoes,main,veg}
    Season with {pepper} and ladle into bowls. Top with {top}.

- name: Quick noodle soup
  title: '[{main} ]noodle soup[ with {eggs,veg}]'
  about: a light, gingery broth with noodles to slurp; fast and restoring when you feel ill
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 5
  roles:
    stock: 800 ml chicken stock | vegetable stock | dashi
    ginger: 15 g ginger, in matchsticks | 0.5 tsp ground ginger
    garlic: 2 clove garlic, sliced | none
    noodles (simmer): 120 g egg noodles | @noodles | angel hair pasta
    main (simmer): 200 g shrimp | @poultry | @cooked-meat | @white-fish | @plant-protein | salmon | pork tenderloin | fish ball | hard-boiled egg | none
    veg (simmer, 3): 150 g bok choy + 100 g mushrooms | @leafy | @green-vegetable | @mushrooms | @brassica | carrot | corn | baby corn | bean sprouts | leek | zucchini | bell pepper | daikon | stir-fry vegetables | kimchi | none
    eggs: none | 2 eggs, beaten
    soy: 1 tbsp soy sauce | fish sauce | 1.5 tbsp white miso | 1 tbsp gochujang | 0.25 tsp salt
    acid: 2 tsp rice vinegar | lime juice | apple cider vinegar
    sesame: 1 tsp sesame oil | chili oil | none
    top (raw, 2): 20 g green onion | cilantro | Thai basil | red chili | sesame seed | none
  steps: |
    Bring {stock,ginger,garlic} to a simmer in a saucepan.
    {cook main,veg,noodles}
    [Trickle {eggs} into the bubbling pan and leave for 1 minute, until set in soft ribbons.]
    Off the heat, stir in {soy,acid,sesame}. Lift {noodles} into deep bowls and ladle the rest over. Top with {top}.

- name: Anything risotto
  aka: [risotto]
  title: '[{main} and ]{veg} risotto'
  about: creamy, calming and stirred slowly; comfort food that is smart enough for guests
  cuisine: Italian
  kind: risotto
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 6
  roles:
    oil: 1.5 tbsp olive oil
    main (saute): none | 200 g shrimp | @poultry | @sausage | @cured | @shellfish | @white-fish | @cooked-meat | salmon | hot-smoked salmon
    veg (saute, 3): 160 g asparagus + 100 g peas | @vegetable
    salt: 0.25 tsp salt
    onion: 1 onion, finely chopped | none
    garlic: 1 clove garlic, chopped | none
    rice: 160 g risotto rice | short-grain rice | paella rice
    wine: 80 ml white wine | none
    stock: 750 ml vegetable stock, hot | chicken stock
    butter: 20 g butter, cold | 1 tbsp olive oil | 2 tbsp mascarpone
    cheese (raw): 35 g parmesan | @grating-cheese | goat cheese | gorgonzola | blue cheese | cheddar | none
    pepper: 0.25 tsp black pepper
    lemon: 2 tsp lemon juice | none
    top (raw): none | 6 g basil | @soft-herb | walnut | hazelnut | pine nut | arugula
  steps: |
    Heat {oil/2} in a wide, heavy pan on medium-high. {cook main,veg} Season with {salt} and tip into a bowl.
    Heat {oil} in the pan on medium. Soften {onion,garlic} for 4 minutes. Stir in {rice} for 1 minute, until glassy at the edges. Add {wine} and let it bubble away.
    Add {stock} a ladle at a time, stirring often, for 18 minutes, until the rice is creamy with a slight bite. Fold in {main,veg} for 1 minute, until hot through.
    Off the heat, beat in {butter,cheese,pepper,lemon}; it should flow slowly from the spoon. Top with {top}.

- name: One-pot pilaf
  title: '{rub} [{main} and ]{grain} pilaf[ with {veg}]'
  about: fluffy, spiced grains cooked in one pot with everything else; easy family food
  cuisine: International
  kind: rice
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 7
  roles:
    oil: 2 tbsp olive oil
    main (saute): 280 g chicken thigh | @protein | chorizo | none
    salt: 0.5 tsp salt
    onion: 1 onion, sliced | none
    rub: use Moroccan spice rub | use @rub
    grain (absorb): 150 g basmati rice | @grains | orzo | paella rice
    stock (follows grain): 270 ml chicken stock | vegetable stock | water
    fruit (raw): none | 30 g raisin | @dried-fruit
    veg (saute, 3): 120 g carrots + 100 g peas | @vegetable | @canned bean | none
    top (raw, 2): 6 g parsley | @soft-herb | @nuts | feta | pomegranate seed | green olive | none
    dip: none | use @dip
  steps: |
    {rub.mix} Heat {oil/2} in a lidded pan on medium-high. Fry {main} with {salt/2} for {main.time}, until {main.done}, then lift out.
    Add {oil}. Fry {onion} for 4 minutes, until golden. {cook veg} Stir in {rub,grain,fruit} for 1 minute.
    leave: Add {stock,salt} and bring to a simmer. Cover and cook on low for {grain.time}, until the liquid is absorbed.
    leave: Lay {main} on top. Leave covered, off the heat, for 5 minutes, until steaming hot throughout.
    Fluff everything together with a fork. Scatter with {top}.

- name: Microwave supper
  title: Microwave {glaze} {main}[ with {veg}]
  about: a real dinner with only a microwave; fast, light and right for a dorm or office
  cuisine: International
  kind: steamed
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 4
  roles:
    main (microwave): 2 fillet salmon | @white-fish | @oily-fish | @canned bean | cooked lentil | pulled pork
    veg (microwave, 2): 250 g broccoli | @vegetable | none
    water: 2 tbsp water
    oil: 2 tsp olive oil
    salt: 1 pinch salt
    glaze: use soy-ginger glaze | use @glaze
    grain: 300 g cooked rice | cooked brown rice | cooked quinoa | cooked couscous | none
    top (raw): none | 20 g green onion | @soft-herb | sesame seed
  steps: |
    {glaze.mix} Microwave it on high for 1 minute, until bubbling.
    [Cover {veg} in a bowl with {water} and microwave on high for {veg.time}, until {veg.sign}, then drain.]
    Put {main} in a shallow dish with {oil,salt,glaze}[veg not vegetable: and {water}]. Cover and microwave on high for {main.time}, until {main.done}, and leave covered for 1 minute.
    Microwave {grain}, covered, for 2 minutes, until steaming hot. Divide everything between bowls and spoon the glaze over. Scatter with {top}.

- name: Microwave loaded potato
  title: Microwave baked {potato} with {filling}[ and {cheese}]
  about: a fluffy jacket potato with no oven; cheap, quick and filling student comfort
  cuisine: International
  kind: stuffed
  meals: [lunch, dinner]
  open: true
  serves: 1
  prep: 3
  roles:
    potato: 1 russet potato, large, scrubbed | 1 potato, large, scrubbed | 1 sweet potato, large, scrubbed
    butter: 10 g butter | 2 tsp olive oil
    salt: 1 pinch salt
    pepper: 1 pinch black pepper
    filling (microwave, 2): 200 g baked beans | @canned bean | refried beans | pulled pork | broccoli | spinach | corn | pea | mixed vegetables
    cheese (raw): 35 g cheddar | @melting-cheese | @crumbling-cheese | cottage cheese | none
    top (raw): none | 15 g green onion | chives | ham | cooked chicken | canned tuna | avocado | hot sauce
  steps: |
    Prick {potato} all over and microwave on high for 5 minutes a side, until soft right through when squeezed in a cloth.
    Cover {filling} in a bowl and microwave on high for {filling.time}, until {filling.sign}.
    Split {potato}, fork {butter,salt,pepper} into the flesh and pile on {filling,cheese,top}.

- name: Skillet baked beans
  title: 'Smoky {beans}[ with {main,veg,eggs}]'
  about: a can of beans turned into a hot, smoky supper; cheap, quick campfire comfort
  cuisine: International
  kind: stew
  meals: [breakfast, lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    oil: 2 tsp vegetable oil
    main (saute): none | 120 g smoked sausage | @sausage | @mince | bacon | chorizo | ham | luncheon meat
    veg (saute, 2): none | 110 g onion | @onions | @mushrooms | bell pepper | red bell pepper | spinach | corn | tomato | @potatoes
    paprika: 1 tsp smoked paprika | curry powder
    beans: 420 g baked beans | pork and beans | chili beans
    vinegar: 1 tsp apple cider vinegar | Worcestershire sauce
    eggs: none | 2 eggs
    cheese (raw): none | 40 g cheddar | @melting-cheese
    side: use crusty bread | use warm tortillas | use steamed rice | none
  steps: |
    Heat {oil} in a lidded frying pan on medium. {cook main,veg} Stir in {paprika} for 30 seconds, without letting it darken.
    Add {beans,vinegar} and bubble on medium for 4 minutes, stirring, until thick. Scatter with {cheese}.
    [Make a hollow for each egg and crack in {eggs}. Cover and cook on low for 5 minutes, until the whites are set.]

- name: Cupboard tomato soup
  title: 'Tomato[ and {extra}] soup'
  about: smooth, bright and soothing, from a can of tomatoes; a cheap lunch for a rainy day
  cuisine: International
  kind: soup
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 4
  roles:
    oil: 2 tbsp olive oil | 25 g butter
    onion: none | 1 onion, chopped
    garlic: 2 clove garlic, sliced | none
    herb: 0.5 tsp dried oregano | @dried-herb
    tomatoes: 400 g canned tomato | passata
    stock: 300 ml vegetable stock | chicken stock
    sugar: 1 tsp sugar | none
    salt: 0.25 tsp salt
    extra (simmer): none | 200 g cannellini beans | butter bean | chickpea | roasted red pepper | red bell pepper | carrot | fennel
    cream: none | 4 tbsp heavy cream | crème fraîche | cream cheese | coconut milk
    pepper: 0.25 tsp black pepper
    side: use crusty bread | use warm flatbread | none
  steps: |
    Heat {oil} in a saucepan on medium. Soften {onion} for 6 minutes. Stir in {garlic,herb} for 1 minute, until fragrant.
    leave: Add {tomatoes,stock,sugar,salt,extra}, half-cover and simmer for 15 minutes, until soft and no longer sharp.
    Off the heat, blend the soup until smooth and stir in {cream,pepper}.

- name: Freezer dumpling soup
  title: 'Dumpling soup[ with {veg}]'
  about: plump dumplings in a gingery broth; a ten-minute freezer supper for a cold night
  cuisine: Chinese
  kind: soup
  meals: [lunch, dinner]
  open: true
  serves: 2
  prep: 3
  roles:
    stock: 800 ml chicken stock | vegetable stock | dashi
    ginger: 15 g ginger, in matchsticks | 0.5 tsp ground ginger
    garlic: 2 clove garlic, sliced | none
    dumplings (simmer): 12 dumpling | vegetable dumpling
    veg (simmer, 2): 200 g bok choy | @leafy | @green-vegetable | @mushrooms | napa cabbage | carrot | corn | none
    soy: 1 tbsp soy sauce | 0.25 tsp salt
    vinegar: 2 tsp rice vinegar | black vinegar | apple cider vinegar
    sesame: 1 tsp sesame oil | chili oil | chili crisp | none
    top (raw): 20 g green onion | cilantro | none
  steps: |
    Bring {stock,ginger,garlic} to a simmer in a saucepan. {cook dumplings,veg}
    Off the heat, season the soup with {soy,vinegar,sesame} and ladle into deep bowls. Top with {top}.
