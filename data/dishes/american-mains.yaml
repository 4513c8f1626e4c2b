# Model-written.
- name: Macaroni and cheese
  aka: [mac and cheese, mac n cheese, baked mac and cheese, macaroni cheese]
  about: creamy, cheesy and bubbling under crisp crumbs; family comfort food that kids love
  cuisine: American
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    pasta (boil): 300 g macaroni | @short-pasta
    potsalt: 2 tsp salt, for boiling
    butter: 45 g butter
    extra (saute, 2): none | 150 g bacon | 250 g chicken breast | 250 g lobster tail | 200 g ham | 250 g @vegetable
    flour: 3 tbsp all-purpose flour
    milk: 700 ml milk
    cheese: 250 g cheddar, grated | 150 g cheddar, grated + 100 g Gruyère, grated
    mustard: 1 tsp mustard powder | 2 tsp Dijon mustard | none
    salt: 0.5 tsp salt
    crumbs: 35 g panko | none
    pepper: 0.25 tsp black pepper | none
  steps: |
    oven: 200
    Boil {pasta} in a large pot of water with {potsalt} for 6 minutes, until still firm in the middle. Drain.
    Melt {butter} in the same pot on medium. {cook extra} Lift out {extra} and set aside. Stir {flour} into the pot for 1 minute, until it smells nutty.
    Whisk in {milk} a little at a time and simmer for 5 minutes, until the sauce coats a spoon. Off the heat, stir in {cheese/2,mustard,salt,pepper} until smooth.
    Fold in {pasta,extra}; it should look too loose. Tip into a baking dish and scatter with {cheese,crumbs}.
    leave: Bake for 20 minutes, until golden and bubbling at the edges.

- name: Meatloaf
  aka: [meat loaf, glazed meatloaf, classic meatloaf]
  title: 'Glazed {meat} meatloaf'
  about: tender slices under a sticky, tangy glaze; old-fashioned family comfort food with good leftovers
  cuisine: American
  kind: meatballs
  meals: [dinner]
  serves: 6
  prep: 15
  roles:
    onion: 1 onion, finely chopped | none
    oil: 1 tbsp vegetable oil
    crumbs: 80 g breadcrumbs | rolled oats
    milk: 120 ml milk
    eggs: 2 eggs
    worcester: 1 tbsp Worcestershire sauce | none
    thyme: 1 tsp dried thyme | none
    salt: 1.25 tsp salt
    pepper: 0.5 tsp black pepper
    meat: 900 g lean ground beef | ground turkey | ground chicken | ground pork
    ketchup: 120 g ketchup | barbecue sauce
    sugar: 1 tbsp brown sugar | none
    vinegar: 2 tsp apple cider vinegar
    side: use mashed potatoes | use @starch-side | none
    greens: none | use @vegetable-side
    garlic: 2 cloves garlic, grated | none
  steps: |
    oven: 180
    Line a tray with baking paper and brush with {oil/2}. Soften {onion} in {oil} in a frying pan on medium for 6 minutes, then cool a little.
    Mash {crumbs,milk,eggs} to a paste in a large bowl. Add {onion,garlic,worcester,thyme,salt,pepper}, then work in {meat} with your fingertips, stopping as soon as it is even.
    leave: Pat into a loaf 6 cm high on the tray. Bake for 40 minutes, until firm on top.
    leave: Stir {ketchup,sugar,vinegar} together and spread over the loaf. Bake for 20 minutes, until tacky and {meat.safe}.
    rest: Leave the loaf for 10 minutes, so that it holds together, then slice thickly.

- name: Southern fried chicken
  aka: [fried chicken, buttermilk fried chicken, crispy fried chicken, kfc chicken]
  about: craggy, peppery crust and juicy meat; crunchy, indulgent soul food for Sundays and picnics
  cuisine: American
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    chicken: 4 bone-in chicken thighs + 4 chicken drumsticks | 8 chicken drumsticks | 8 bone-in chicken thighs
    buttermilk: 300 ml buttermilk
    hot: 1 tbsp hot sauce | none
    salt: 2 tsp salt
    flour: 170 g all-purpose flour | gluten-free flour
    starch: 40 g cornstarch
    paprika: 2 tsp paprika | none
    garlic: 2 tsp garlic powder | none
    pepper: 2 tsp black pepper
    oil: 1000 ml vegetable oil, for deep-frying
    side: use quick slaw | use mashed potatoes | use @starch-side | none
  steps: |
    rest: Turn {chicken} in {buttermilk,hot,salt/2}. Cover and chill for 4 hours.
    Whisk {flour,starch,paprika,garlic,pepper,salt} in a wide bowl. Rub in a few spoonfuls of the marinade to make shaggy flakes, then press each piece firmly into the mixture. Throw away the remaining marinade.
    Heat {oil} in a deep pot, no more than half full, on medium-high for 8 minutes, until it reaches 175 °C.
    {batches:2} Lower in the pieces, shaking off loose coating, and fry at about 160 °C for 14 minutes, turning once, until deep golden and {chicken.safe}.
    rest: Drain on a rack for 5 minutes; paper would steam the crust.

- name: Pot roast
  aka: [beef pot roast, yankee pot roast, chuck roast]
  about: fork-tender beef and vegetables in rich gravy; slow, hearty Sunday comfort food for winter
  cuisine: American
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    beef: 1300 g beef chuck, in one piece | beef brisket
    salt: 2 tsp salt
    pepper: 1 tsp black pepper
    oil: 2 tbsp vegetable oil
    onion: 2 onions, in wedges | none
    garlic: 4 cloves garlic, crushed | none
    paste: 2 tbsp tomato paste
    flour: 2 tbsp all-purpose flour
    wine: 200 ml red wine | none
    stock: 500 ml beef stock
    thyme: 4 sprigs thyme | rosemary | none
    carrots: 5 carrots, in 5 cm lengths | parsnip | turnip
    potatoes: 800 g baby potatoes | none
  steps: |
    oven: 150
    Dry {beef} and rub with {salt,pepper}. Sear in {oil} in a heavy pot on medium-high for 5 minutes a side, until darkly crusted. Lift out.
    Brown {onion} in the fat for 4 minutes. Stir in {garlic,paste,flour} for 1 minute, then {wine,stock}, scraping the base clean.
    leave: Return the meat[ with {thyme}], bring to a simmer, cover and cook in the oven for 2 hours, until a fork goes in with a little resistance.
    leave: Tuck {carrots,potatoes} into the liquid. Cover and return to the oven for 75 minutes, until the meat pulls apart.
    Skim the fat from the pot, break the meat into large chunks and spoon the juices over.

- name: Pulled pork
  aka: [bbq pulled pork, pulled pork sandwich, oven pulled pork]
  title: 'Pulled {meat} sandwiches'
  about: smoky, sweet and falling apart; hands-off barbecue from the oven to feed a crowd
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 8
  prep: 15
  roles:
    meat: 1500 g pork shoulder, in 4 pieces | 1400 g chicken thigh, left whole | 1400 g beef chuck, in 4 pieces
    sugar: 2 tbsp brown sugar
    paprika: 1.5 tbsp smoked paprika
    garlic: 2 tsp garlic powder | none
    cumin: 1 tsp ground cumin | none
    salt: 2 tsp salt
    onion: 1 onion, sliced | none
    vinegar: 4 tbsp apple cider vinegar
    water: 250 ml water
    sauce: 250 g barbecue sauce
    buns: 8 burger buns, split | brioche bun
    side: use quick slaw | use @salad-side | none
    pepper: 1 tsp black pepper
  steps: |
    oven: 150
    Rub {meat} all over with {sugar,paprika,garlic,cumin,salt,pepper}.
    leave: Put {onion,vinegar,water} in an ovenproof pot and set the meat on top. Cover tightly and bake for [meat is poultry:90 minutes][meat not poultry:4 hours], until it falls apart under a fork[meat is poultry: and is {meat.safe}].
    Lift out the meat and shred with two forks, discarding lumps of fat. Skim the juices and boil them in the pot on high for 8 minutes, until reduced by half.
    Toss the meat with {sauce} and enough of the juices to make it glisten. Pile into {buns}.

- name: Slow cooker pulled pork
  aka: [crockpot pulled pork]
  title: 'Slow cooker pulled {meat} sandwiches'
  about: smoky, sweet and falling apart; hands-off barbecue from the slow cooker to feed a crowd
  cuisine: American
  kind: sandwich
  meals: [lunch, dinner]
  serves: 8
  prep: 15
  roles:
    meat (slow-cook): 1500 g pork shoulder, in 4 pieces | 1400 g chicken thigh, left whole | 1400 g beef chuck, in 4 pieces
    sugar: 2 tbsp brown sugar
    paprika: 1.5 tbsp smoked paprika
    garlic: 2 tsp garlic powder | none
    cumin: 1 tsp ground cumin | none
    salt: 2 tsp salt
    onion: 1 onion, sliced | none
    vinegar: 4 tbsp apple cider vinegar
    water: 100 ml water
    sauce: 250 g barbecue sauce
    buns: 8 burger buns, split | brioche bun
    side: use quick slaw | use @salad-side | none
    pepper: 1 tsp black pepper
  steps: |
    Rub {meat} all over with {sugar,paprika,garlic,cumin,salt,pepper}.
    leave: Put {onion,vinegar,water} in the slow cooker and set the meat on top. Cover and cook on low for {meat.time}, until {meat.done}.
    Lift out the meat and shred with two forks, discarding lumps of fat. Skim the juices and boil them in a saucepan on high for 8 minutes, until reduced by half.
    Toss the meat with {sauce} and enough of the juices to make it glisten. Pile into {buns}.

- name: Barbecue ribs
  aka: [bbq ribs, baby back ribs, oven baked ribs, spare ribs, bbq pork ribs]
  about: sticky, smoky and tender to the bone; messy summer cookout food from a low oven
  cuisine: American
  kind: roast
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    ribs: 1200 g baby back ribs | pork ribs | beef short rib
    sugar: 2 tbsp brown sugar
    paprika: 1 tbsp smoked paprika
    garlic: 1 tsp garlic powder | none
    mustard: 1 tsp mustard powder | none
    cayenne: 0.25 tsp cayenne pepper | none
    salt: 1 tsp salt
    sauce: 200 g barbecue sauce
    vinegar: 1 tbsp apple cider vinegar
    side: use quick slaw | use @salad-side | use @starch-side | none
    pepper: 0.5 tsp black pepper
  steps: |
    oven: 150
    Slide a knife under the membrane on the bony side of {ribs}, grip it with kitchen paper and pull it off. Rub with {sugar,paprika,garlic,mustard,cayenne,salt,pepper}.
    leave: Wrap tightly in foil, meat side up, and bake on a tray for 3 hours, until the meat has shrunk back and a bone twists easily.
    Unwrap {ribs} and raise the oven to 230 °C. Loosen {sauce} with {vinegar} and a spoonful of the juices, and brush on thickly.
    Bake for 12 minutes, brushing again halfway, until tacky and catching at the edges. Cut between the bones.

- name: Chicken pot pie
  aka: [pot pie, turkey pot pie]
  title: '{meat} pot pie'
  about: creamy filling under a flaky golden lid; cosy family comfort food that uses up leftovers
  cuisine: American
  kind: pie
  meals: [dinner]
  serves: 6
  batch: true
  prep: 20
  roles:
    butter: 60 g butter
    onion: 1 onion, diced | leek | none
    carrots: 3 carrots, diced
    celery: 2 stalks celery, diced | none
    flour: 50 g all-purpose flour
    stock: 450 ml chicken stock
    milk: 200 ml milk
    meat (simmer): 500 g cooked chicken | cooked turkey | chicken breast | chicken thigh | 500 g mushrooms
    peas: 150 g peas | corn | none
    thyme: 1 tsp dried thyme | none
    salt: 0.75 tsp salt
    pastry: 2 sheets shortcrust pastry
    egg: 1 egg, beaten | none
    pepper: 0.5 tsp black pepper
  steps: |
    oven: 200
    Melt {butter} in a wide pan on medium and soften {onion,carrots,celery} for 8 minutes, without browning.
    Stir in {flour} for 1 minute, then gradually add {stock,milk}. Simmer for 4 minutes, until thick enough to mound on a spoon.
    Add {meat,thyme,salt,pepper} and simmer for {meat.time}, until {meat.safe}. Stir in {peas}.
    rest: Cool the filling for 15 minutes, or it will melt the base.
    Line a deep pie dish with {pastry/2}, fill, and cover with {pastry}. Crimp the rim and cut slits in the lid. Brush with {egg}.
    leave: Bake on a low shelf for 35 minutes, until deep golden and bubbling through the slits.

- name: Jambalaya
  aka: [chicken and sausage jambalaya, creole jambalaya, cajun jambalaya]
  title: '{meat,sausage} jambalaya'
  about: smoky, spicy Louisiana rice in one pot; hearty Cajun food for a crowd
  cuisine: American
  kind: rice
  meals: [lunch, dinner]
  serves: 6
  prep: 20
  roles:
    oil: 2 tbsp vegetable oil
    sausage: 300 g andouille, sliced | smoked sausage | chicken sausage | vegan sausage | none
    meat: 500 g chicken thigh, in 3 cm pieces | chicken breast | 2 cans kidney beans, drained
    onion: 1 onion, diced | none
    bell: 1 green bell pepper, diced
    celery: 3 stalks celery, diced | none
    garlic: 4 cloves garlic, chopped | none
    spice: 1.5 tbsp Cajun seasoning
    rice: 400 g long-grain rice, rinsed
    tomatoes: 400 g canned tomatoes
    stock: 650 ml chicken stock
    salt: 0.5 tsp salt
    shrimp: 300 g shrimp, peeled | none
    green: 3 green onions, sliced | parsley | none
    thyme: 1 tsp dried thyme | none
  steps: |
    Brown {sausage,meat} in {oil} in a heavy pot on medium-high for 8 minutes, until the base is well coloured. Lift out.
    Soften {onion,bell,celery} in the fat on medium for 6 minutes. Stir in {garlic,spice,thyme,rice} for 1 minute, until every grain is coated.
    leave: Add {tomatoes,stock,salt} and return {sausage,meat}. Bring to the boil, cover and cook on low for 20 minutes, until the liquid is absorbed and everything is {meat.safe}.
    Bury {shrimp} in the pot, cover and cook for 5 minutes, until pink and {shrimp.safe}.
    Stand off the heat for 5 minutes, then fluff with a fork. Scatter with {green}.

- name: Shrimp and grits
  aka: [shrimp n grits, cheesy grits with shrimp]
  title: '{shrimp} and grits'
  about: smoky, garlicky shrimp over creamy, cheesy grits; Southern comfort food for brunch or supper
  cuisine: American
  kind: bowl
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 10
  roles:
    water: 700 ml water
    milk: 250 ml milk
    salt: 0.75 tsp salt
    grits (absorb): 180 g grits | polenta
    butter: 45 g butter
    bacon: 4 slices bacon, chopped | turkey bacon | none
    shrimp (saute): 500 g shrimp | scallop | mushrooms
    spice: 2 tsp Cajun seasoning | paprika
    garlic: 3 cloves garlic, chopped | none
    stock: 100 ml chicken stock
    lemon: 1 tbsp lemon juice
    cheese: 100 g cheddar, grated | none
    green: 3 green onions, sliced | none
  steps: |
    leave: Bring {water,milk,salt} to a simmer in a saucepan and whisk in {grits}. Cook on low for {grits.time}, stirring now and then, until soft and no longer gritty.
    meanwhile: Melt {butter/3} in a frying pan on medium-high. Crisp {bacon} in it for 5 minutes. Toss {shrimp} with {spice}, add and fry for {shrimp.time}, until {shrimp.done}.
    Add {garlic,stock,lemon} to the frying pan and bubble for 1 minute, scraping up the brown bits.
    Beat {butter,cheese} into {grits}. Spoon into bowls and top with {shrimp} and the pan juices. Scatter with {green}.

- name: Red beans and rice
  aka: [louisiana red beans and rice, new orleans red beans]
  title: Louisiana red beans
  about: creamy, smoky beans with sausage; cheap, filling Creole comfort food that reheats well
  cuisine: American
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 2 tbsp vegetable oil
    sausage: 300 g andouille, sliced | smoked sausage | vegan sausage | none
    onion: 1 onion, diced | none
    bell: 1 green bell pepper, diced
    celery: 2 stalks celery, diced | none
    garlic: 4 cloves garlic, chopped | none
    spice: 1 tbsp Cajun seasoning
    beans: 3 cans kidney beans, drained
    stock: 550 ml chicken stock
    bay: 2 bay leaves | none
    vinegar: 2 tsp apple cider vinegar | hot sauce
    side: use steamed rice | use @starch-side
    thyme: 1 tsp dried thyme | none
  steps: |
    Heat {oil} in a heavy pot on medium-high. Brown {sausage} for 5 minutes. Add {onion,bell,celery} and soften on medium for 8 minutes.
    leave: Stir in {garlic,spice,thyme}, then {beans,stock,bay}. Simmer on low, half covered, for 35 minutes, until the skins begin to split.
    Crush a quarter of {beans} against the side of the pot and simmer for 5 minutes, until creamy. Remove {bay}. Sharpen with {vinegar}.

- name: Salisbury steak
  aka: [hamburger steak, salisbury steak with mushroom gravy]
  about: browned patties smothered in mushroom and onion gravy; cheap, retro diner comfort food
  cuisine: American
  kind: pan-fry
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    meat: 550 g lean ground beef | ground turkey
    crumbs: 40 g breadcrumbs
    egg: 1 egg
    ketchup: 2 tbsp ketchup
    mustard: 2 tsp Dijon mustard | none
    salt: 0.75 tsp salt
    oil: 2 tbsp vegetable oil
    onion: 1 onion, sliced | none
    mushrooms: 250 g mushrooms, sliced | none
    flour: 2 tbsp all-purpose flour
    stock: 450 ml beef stock
    worcester: 1 tbsp Worcestershire sauce | soy sauce
    side: use mashed potatoes | use @starch-side
    pepper: 0.5 tsp black pepper
  steps: |
    Knead {meat,crumbs,egg,ketchup,mustard,salt,pepper} until slightly sticky. Shape into ovals, 2 cm thick (one for each serving).
    {batches:4} Sear the ovals in {oil} in a wide frying pan on medium-high for 3 minutes a side, until crusted. Lift out.
    Fry {onion,mushrooms} in the fat for 7 minutes, until browned. Stir {flour} into the pan, then gradually add {stock,worcester}.
    Slide the ovals back in and simmer on low for 8 minutes, basting, until the sauce is glossy and the meat is {meat.safe}.

- name: Chicken-fried steak
  aka: [country fried steak, chicken fried steak and gravy]
  title: Country-fried steak
  about: crunchy battered beef under peppery white gravy; rich, filling Texas diner food
  cuisine: American
  kind: fried
  meals: [dinner]
  serves: 4
  prep: 20
  roles:
    steak: 4 minute steaks
    flour: 130 g all-purpose flour
    paprika: 1 tsp paprika | none
    salt: 1.25 tsp salt
    pepper: 2 tsp black pepper
    egg: 1 egg
    buttermilk: 120 ml buttermilk
    oil: 400 ml vegetable oil, for deep-frying
    thickener: 3 tbsp all-purpose flour, for the sauce
    milk: 450 ml milk
    side: use mashed potatoes | use @starch-side | use @vegetable-side
  steps: |
    Pound {steak} to 5 mm. Mix {flour,paprika,salt/2,pepper/2} on a plate, and beat {egg} with {buttermilk} in a bowl. Press the meat onto the plate, dip it in the bowl, then press it hard onto the plate again.
    Heat {oil} in a deep frying pan on medium-high for 5 minutes, until it reaches 175 °C.
    {batches:2} Fry the meat for 3 minutes a side, until deep golden and {steak.safe}. Drain on a rack.
    Carefully pour off all but a thin layer of fat. Stir in {thickener} on medium for 1 minute, whisk in {milk,salt,pepper} and simmer for 4 minutes, until thick. Spoon over at the table.

- name: Smothered pork chops
  aka: [pork chops and gravy, smothered chicken, southern smothered pork chops]
  title: 'Smothered [meat is poultry: chicken][meat not poultry: pork chops]'
  about: tender chops simmered in soft onion gravy; Southern soul food from one skillet
  cuisine: American
  kind: pan-fry
  meals: [dinner]
  serves: 4
  prep: 10
  roles:
    meat (braise): 4 bone-in pork chops | 6 bone-in chicken thighs
    paprika: 1 tsp paprika
    garlic: 1 tsp garlic powder | none
    salt: 1 tsp salt
    pepper: 0.5 tsp black pepper
    flour: 4 tbsp all-purpose flour
    oil: 2 tbsp vegetable oil
    onions: 2 onions, sliced | 300 g mushrooms, sliced
    stock: 400 ml chicken stock
    cream: 4 tbsp heavy cream | none
    side: use steamed rice | use mashed potatoes | use @starch-side
  steps: |
    Season {meat} with {paprika,garlic,salt,pepper} and dust with {flour/2}.
    {batches:4} Brown in {oil} in a wide frying pan on medium-high for 3 minutes a side. Lift out.
    Turn the heat to medium. Fry {onions} in the fat for 10 minutes, until deep golden. Stir in {flour}, then {stock} a splash at a time.
    leave: Return the meat, cover and simmer on low for {meat.time}, until {meat.done}. Swirl {cream} into the sauce.

- name: Barbecue chicken
  aka: [bbq chicken, baked bbq chicken, bbq chicken thighs, bbq drumsticks]
  about: sticky, smoky and lightly charred; an easy family dinner with a summer cookout flavour
  cuisine: American
  kind: roast
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    chicken (roast): 8 chicken drumsticks | bone-in chicken thigh | chicken thigh | chicken wing | chicken leg
    oil: 1 tbsp vegetable oil
    paprika: 2 tsp smoked paprika
    salt: 0.75 tsp salt
    ketchup: 150 g ketchup
    sugar: 3 tbsp brown sugar | honey
    vinegar: 2 tbsp apple cider vinegar
    worcester: 1 tbsp Worcestershire sauce | none
    garlic: 1 tsp garlic powder | none
    side: use potato wedges | use @starch-side | none
    greens: use quick slaw | use @salad-side | use @vegetable-side | none
  steps: |
    oven: 220
    leave: Rub {chicken} with {oil,paprika/2,salt} and roast on a foil-lined tray for {chicken.time}, until {chicken.done}.
    meanwhile: Simmer {ketchup,sugar,vinegar,worcester,garlic,paprika} in a small saucepan on low for 8 minutes, until dark and glossy.
    Brush {chicken} thickly with the sauce and roast for 6 minutes, until it blisters. Brush once more before serving.

- name: Chicken tenders
  aka: [chicken strips, chicken fingers, baked chicken tenders, chicken goujons, chicken nuggets]
  title: 'Crisp baked {chicken.name} strips'
  about: crunchy, golden and made for dipping; a quick oven dinner that kids love
  cuisine: American
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    chicken: 600 g chicken breast, in 2 cm strips | chicken tender | firm tofu
    crumbs: 100 g panko | cornflakes, crushed
    oil: 2 tbsp vegetable oil
    paprika: 1 tsp paprika | none
    garlic: 1 tsp garlic powder | none
    egg: 1 egg
    flour: 3 tbsp all-purpose flour | cornstarch
    salt: 1 tsp salt
    dip: 6 tbsp honey mustard dressing | ranch dressing | barbecue sauce | none
    side: use quick slaw | use @salad-side | use @starch-side | none
  steps: |
    oven: 220
    Rub {crumbs} with {oil,paprika,garlic} on a plate, so that the coating will brown evenly.
    Whisk {egg,flour,salt} to a thick batter, turn {chicken} in it, then press each strip into the coating.
    leave: Space the strips on a lined tray and bake for 15 minutes, turning halfway, until crisp and {chicken.safe}.
    Pile the strips onto plates[, with {dip} for dipping].

- name: Air fryer chicken tenders
  aka: [air fryer chicken strips]
  title: 'Air fryer {chicken.name} strips'
  about: crunchy, golden and made for dipping; a quick air fryer dinner that kids love
  cuisine: American
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    chicken: 600 g chicken breast, in 2 cm strips | chicken tender | firm tofu
    crumbs: 100 g panko | cornflakes, crushed
    oil: 2 tbsp vegetable oil
    paprika: 1 tsp paprika | none
    garlic: 1 tsp garlic powder | none
    egg: 1 egg
    flour: 3 tbsp all-purpose flour | cornstarch
    salt: 1 tsp salt
    dip: 6 tbsp honey mustard dressing | ranch dressing | barbecue sauce | none
    side: use quick slaw | use @salad-side | use @starch-side | none
  steps: |
    Rub {crumbs} with {oil,paprika,garlic} on a plate, so that the coating will brown evenly.
    Whisk {egg,flour,salt} to a thick batter, turn {chicken} in it, then press each strip into the coating.
    {batches:2} Air-fry in one layer at 200 °C for 10 minutes, turning halfway, until crisp and {chicken.safe}. Serve with {dip}.

- name: Stuffed peppers
  aka: [stuffed bell peppers, stuffed capsicum]
  title: 'Peppers stuffed with {meat} and rice'
  about: soft sweet peppers with a savoury tomato filling and melted cheese; a make-ahead family dinner
  cuisine: American
  kind: stuffed
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    peppers: 4 bell peppers, halved lengthways and seeded
    oil: 2 tbsp olive oil
    salt: 1 tsp salt
    meat (saute): 450 g lean ground beef | @mince | black beans | cooked lentils
    onion: 1 onion, diced | none
    garlic: 3 cloves garlic, chopped | none
    herbs: 2 tsp Italian seasoning | dried oregano
    tomatoes: 400 g crushed tomatoes
    rice: 300 g cooked rice | cooked brown rice
    cheese: 120 g Monterey Jack, grated | cheddar | mozzarella | none
  steps: |
    oven: 200
    leave: Rub {peppers} with {oil/2,salt/3} and bake hollow side up in a dish for 20 minutes, until starting to slump.
    meanwhile: Fry {meat,onion} in {oil} in a frying pan on medium-high for {meat.time}, until {meat.done}. Add {garlic,herbs,tomatoes,salt} and simmer for 5 minutes, until thick. Fold in {rice}.
    leave: Tip any liquid out of {peppers} and pack with the filling. Top with {cheese}. Bake for 15 minutes, until browned and piping hot.

- name: Tuna noodle casserole
  aka: [tuna casserole, chicken noodle casserole]
  title: '{fish} noodle casserole'
  about: creamy noodles and peas under a crunchy top; cheap, retro comfort food from the cupboard
  cuisine: American
  kind: casserole
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    noodles: 250 g egg noodles | fusilli
    butter: 45 g butter
    onion: 1 onion, diced | none
    mushrooms: 200 g mushrooms, sliced | none
    flour: 3 tbsp all-purpose flour
    milk: 400 ml milk
    stock: 250 ml chicken stock
    salt: 0.5 tsp salt
    fish: 280 g canned tuna, drained | canned salmon | 300 g cooked chicken, shredded
    peas: 150 g peas | corn | none
    cheese: 100 g cheddar, grated
    crumbs: 40 g panko | potato chips, crushed | none
  steps: |
    oven: 200
    Boil {noodles} in a large pot of water for 4 minutes, until bendy but underdone. Drain.
    Melt {butter} in the pot on medium-high. Fry {onion,mushrooms} for 7 minutes, until golden. Stir in {flour}, then gradually {milk,stock,salt}, and simmer for 4 minutes, until creamy.
    Fold in {noodles,fish,peas,cheese/2}. Spread in a baking dish and cover with {cheese,crumbs}.
    leave: Bake for 18 minutes, until browned and bubbling in the middle.

- name: Chicken and rice casserole
  aka: [chicken broccoli rice casserole, chicken and rice bake, broccoli rice casserole]
  title: '{meat,veg} rice casserole'
  about: creamy, cheesy and mild; a one-pot family bake for busy weeknights, with good leftovers
  cuisine: American
  kind: casserole
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    butter: 30 g butter
    meat: 500 g chicken thigh, in 3 cm pieces | chicken breast | turkey breast | 2 cans chickpeas, drained
    onion: 1 onion, diced | none
    salt: 0.75 tsp salt
    rice: 240 g long-grain rice
    garlic: 2 cloves garlic, chopped | none
    stock: 550 ml chicken stock
    veg: 300 g broccoli, in small florets | 200 g peas | 150 g spinach | none
    cream: 150 g sour cream
    cheese: 120 g cheddar, grated
  steps: |
    oven: 190
    Melt {butter} in a wide ovenproof pot on medium-high and fry {meat,onion,salt} for 6 minutes, until lightly golden. Stir in {rice,garlic}.
    leave: Add {stock} and bring to the boil. Cover and bake for 15 minutes, until the liquid is nearly absorbed.
    leave: Fold in {veg,cream,cheese/2}, cover and bake for 8 minutes, until the grains are tender.
    Scatter with {cheese} and bake uncovered for 7 minutes, until bubbling and {meat.safe}.

- name: Roast turkey
  aka: [thanksgiving turkey, christmas turkey, roast turkey with gravy]
  about: bronzed, juicy bird with herb butter and gravy; the Thanksgiving or Christmas holiday centrepiece
  cuisine: American
  kind: roast
  meals: [dinner]
  serves: 10
  batch: true
  prep: 25
  roles:
    turkey: 1 whole turkey, about 5.5 kg, fully thawed, giblets removed
    salt: 5 tsp salt
    butter: 80 g butter, soft
    sage: 10 g sage, chopped | thyme | none
    pepper: 1 tsp black pepper
    onion: 2 onions, quartered | none
    carrots: 3 carrots, halved
    stock: 900 ml chicken stock
    flour: 50 g all-purpose flour
    side: none | use mashed potatoes | use @vegetable-side
  steps: |
    rest: Dry {turkey} and rub with {salt}, inside and under the breast skin too. Chill uncovered on the lowest shelf for 12 hours.
    oven: 170
    Mash {butter,sage,pepper} and spread under and over the skin. Set the bird on {onion,carrots} in a roasting tin and pour in {stock/3}.
    leave: Roast for 3 hours, covering the breast with foil once bronzed, until {turkey.safe} in both the breast and the deepest part of the thigh.
    leave: Lift onto a board and leave for 30 minutes before carving.
    meanwhile: Strain the juices and spoon a ladleful of their fat into a saucepan, discarding the rest of it. Stir in {flour} on medium for 2 minutes, whisk in the juices and {stock}, and simmer for 8 minutes, until it coats a spoon.

- name: Barbecue brisket
  aka: [bbq brisket, texas brisket, oven brisket, brisket]
  title: Oven barbecue brisket
  about: peppery dark crust and melting slices; smoky Texas barbecue, low and slow for a weekend crowd
  cuisine: American
  kind: roast
  meals: [dinner]
  serves: 8
  batch: true
  prep: 10
  roles:
    beef: 1800 g beef brisket, fat trimmed to 5 mm
    mustard: 2 tbsp yellow mustard | none
    salt: 1 tbsp salt
    pepper: 1.5 tbsp black pepper
    paprika: 2 tbsp smoked paprika
    garlic: 2 tsp garlic powder | none
    stock: 150 ml beef stock
    sauce: 200 g barbecue sauce | none
    side: use quick slaw | use @starch-side | none
  steps: |
    oven: 140
    Smear {beef} with {mustard}. Mix {salt,pepper,paprika,garlic} and press all over {beef}.
    leave: Roast fat side up on a rack in a tin for 3 hours, until the crust is dark and does not rub off.
    leave: Wrap tightly in two layers of foil with {stock}. Roast for 3 hours, until a skewer meets no resistance (about 93 °C inside).
    leave: Leave out of the oven, still wrapped, for 45 minutes. Slice the meat thinly across the grain and moisten with the juices. Pass {sauce} at the table.

- name: Crab cakes
  aka: [maryland crab cakes, crabcakes]
  title: '{crab} cakes'
  about: sweet, chunky crab with a golden crust and little filler; a special summer seafood supper
  cuisine: American
  kind: fritters
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    egg: 1 egg
    mayo: 4 tbsp mayonnaise
    mustard: 2 tsp Dijon mustard | none
    spice: 1.5 tsp Old Bay seasoning
    parsley: 10 g parsley, chopped | none
    crab: 450 g crab meat, picked over for shell | 450 g canned salmon, drained
    crumbs: 50 g saltines, crushed | panko
    oil: 3 tbsp vegetable oil
    lemon: 1 lemon, in wedges
    sauce: 4 tbsp tartar sauce | none
    side: use green salad | use @salad-side | use @starch-side
    worcester: 2 tsp Worcestershire sauce | none
  steps: |
    Whisk {egg,mayo,mustard,worcester,spice,parsley}. Fold in {crab,crumbs} with a light hand, keeping the lumps whole.
    rest: Pat into rounds, 2 cm thick (two for each serving), and chill for 30 minutes so that they hold.
    {batches:4} Fry the rounds in {oil} in a wide frying pan on medium for 4 minutes a side, until deep golden and hot in the centre. Serve with {lemon,sauce}.

- name: Blackened fish
  aka: [blackened catfish, blackened salmon, cajun salmon, blackened chicken, blackened tilapia]
  title: 'Blackened {fish}'
  about: dark, spicy, buttery crust and moist flakes; a fast, high-protein Cajun skillet dinner
  cuisine: American
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    fish (pan-fry): 2 fillets catfish | salmon | @white-fish | shrimp | chicken breast
    paprika: 2 tsp smoked paprika
    thyme: 0.5 tsp dried thyme
    garlic: 0.5 tsp garlic powder | none
    cayenne: 0.25 tsp cayenne pepper | none
    salt: 0.5 tsp salt
    butter: 25 g butter, melted
    lemon: 0.5 lemon
    side: use steamed rice | use @starch-side | none
    greens: use quick slaw | use @vegetable-side | use @salad-side | none
    pepper: 0.5 tsp black pepper
  steps: |
    Dry {fish}, brush with {butter} and coat in {paprika,thyme,garlic,cayenne,pepper,salt}.
    Open a window and heat a heavy frying pan on medium-high for 2 minutes, until a drop of water skitters.
    {batches:2} Sear {fish} for {fish.half} a side, without nudging, until the crust is mahogany and the centre is {fish.safe}. Squeeze {lemon} over.

- name: Cajun chicken pasta
  aka: [creamy cajun pasta, cajun shrimp pasta, cajun pasta]
  title: 'Creamy Cajun {meat} pasta'
  about: creamy, smoky and spicy with sweet peppers; a restaurant-style weeknight bowl of pasta
  cuisine: American
  kind: pasta
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    pasta (boil): 320 g penne | @short-pasta | fettuccine
    potsalt: 2 tsp salt, for boiling
    meat (saute): 450 g chicken breast | shrimp | smoked sausage | salmon | mushrooms
    spice: 2 tbsp Cajun seasoning
    oil: 2 tbsp olive oil
    bell: 2 bell peppers, sliced | none
    garlic: 3 cloves garlic, chopped | none
    tomatoes: 2 tomatoes, diced
    cream: 200 ml heavy cream
    cheese: 40 g parmesan, grated | none
  steps: |
    leave: Boil {pasta} in a large pot of water with {potsalt} for {pasta.time}, until just tender. Drain {pasta}, keeping a mug of the water.
    meanwhile: Toss {meat} with {spice/2} and fry in {oil} in a wide pan on medium-high for {meat.time}, until {meat.done}. Lift out.
    Fry {bell} in the wide pan for 3 minutes. Stir {garlic,tomatoes,spice} in the pan for 1 minute, then add {cream} and bubble for 2 minutes, until brick red.
    Toss in {pasta,meat,cheese}, loosening with the saved water until glossy.
