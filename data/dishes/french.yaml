# Model-written.
- name: Beef bourguignon
  aka: [boeuf bourguignon, beef burgundy, bourguignon]
  title: '{meat} bourguignon'
  about: deep, glossy red wine stew; rich, slow winter cooking to make ahead for dinner party guests
  cuisine: French
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 25
  roles:
    oil: 1 tbsp vegetable oil
    bacon: 150 g lardons | none
    meat: 1200 g stewing beef, in 5 cm pieces | beef cheek | venison | stewing lamb | lamb shoulder
    salt: 1 tsp salt
    carrots: 3 carrots, thickly sliced
    garlic: 3 cloves garlic, crushed | none
    paste: 2 tbsp tomato paste
    flour: 3 tbsp all-purpose flour
    wine: 600 ml red wine
    stock: 300 ml beef stock
    herbs: 1 bouquet garni | none
    butter: 25 g butter
    onions: 250 g pearl onions, peeled | shallot | none
    mushrooms: 300 g mushrooms, halved
    side: use mashed potatoes | use @starch-side | none
  steps: |
    oven: 160
    Heat {oil} in a heavy pot on medium-high. Crisp {bacon} for 4 minutes and lift out. Dry {meat} and season with {salt}.
    {batches:2} Sear {meat} for 5 minutes, until dark brown on two sides. Lift out.
    Stir {carrots,garlic,paste,flour} in the pot on medium for 2 minutes. Add {wine,stock} and boil for 3 minutes, scraping the base clean.
    leave: Add {meat,bacon,herbs}, cover and cook in the oven for 150 minutes, until a spoon cuts the meat.
    meanwhile: Near the end, fry {onions,mushrooms} in {butter} in a frying pan on medium for 14 minutes, until browned and tender.
    Skim the fat from the stew[ and remove {herbs}]. Add {onions,mushrooms} and simmer on medium for 5 minutes, until the sauce coats a spoon.

- name: Coq au vin
  aka: [chicken in red wine]
  about: chicken braised dark and tender in wine with mushrooms; rustic, rich and good for guests
  cuisine: French
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 20
  roles:
    butter: 10 g butter
    bacon: 80 g lardons | none
    onions: 200 g pearl onions, peeled | shallot | none
    mushrooms: 250 g mushrooms, halved
    chicken: 6 bone-in chicken thighs | 4 chicken legs | 8 chicken drumsticks | 700 g chicken thighs
    salt: 0.75 tsp salt
    garlic: 3 cloves garlic, crushed | none
    paste: 1 tbsp tomato paste
    flour: 2 tbsp all-purpose flour
    wine: 500 ml red wine | white wine
    stock: 200 ml chicken stock
    thyme: 4 sprigs thyme | none
    side: use boiled potatoes | use @starch-side | none
  steps: |
    Fry {bacon,onions,mushrooms} in {butter} in a wide pot on medium-high for 9 minutes, until golden. Lift out.
    Season {chicken} with {salt} and brown in the pot for 5 minutes a side. Lift out and spoon off most of the fat.
    Stir in {garlic,paste,flour} for 1 minute, then {wine,stock}. Boil for 4 minutes, until the harsh smell has gone.
    leave: Return {chicken,bacon,onions,mushrooms} to the pot[ with {thyme}]. Cover and simmer on low for 40 minutes, until {chicken} {chicken.is} very tender and {chicken.safe}.
    Move {chicken} to a dish. Boil the sauce on high for 6 minutes, until glossy, and pour it over.

- name: Ratatouille
  aka: [provencal vegetable stew]
  about: silky, sweet summer vegetables stewed in olive oil; light, healthy and better the next day
  cuisine: French
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    eggplant: 500 g eggplant, in 3 cm cubes
    oil: 6 tbsp olive oil
    salt: 1.25 tsp salt
    zucchini: 2 zucchini, in thick half-moons
    onion: 1 onion, sliced | none
    peppers: 2 red bell peppers, in 3 cm pieces
    garlic: 4 cloves garlic, sliced | none
    tomatoes: 600 g tomatoes, chopped | 400 g canned tomatoes
    herbs: 2 tsp herbes de Provence | none
    beans: none | 400 g chickpeas, drained | cannellini bean
    basil: 10 g basil, torn | none
    side: use crusty bread | use @starch-side | none
  steps: |
    Fry {eggplant} in {oil/2} with {salt/2} in a wide pot on medium-high for 8 minutes, until golden. Tip into a bowl.
    Brown {zucchini} in {oil/3} for 5 minutes and add to the bowl.
    Soften {onion,peppers,garlic} in {oil} with {salt} on medium for 8 minutes. Add {tomatoes,herbs} and cook for 5 minutes, until pulpy.
    leave: Add {eggplant,zucchini,beans}. Simmer half covered on low for 25 minutes, until everything is soft but keeps its shape.
    Let the ratatouille cool a little, as it tastes best warm[, and fold in {basil}].

- name: Roast chicken
  aka: [poulet roti, whole roast chicken, roasted chicken, lemon and thyme roast chicken, sunday roast chicken, roast chicken dinner]
  about: crisp, buttery skin and juicy meat; the Sunday family roast, with leftovers
  cuisine: French
  kind: roast
  meals: [lunch, dinner]
  title: 'Roast chicken[ with {potatoes}]'
  serves: 4
  prep: 10
  batch: true
  roles:
    chicken: 1 whole chicken, about 1.6 kg each
    butter: 30 g butter, soft | 2 tbsp olive oil
    salt: 1.5 tsp salt
    pepper: 0.5 tsp black pepper
    lemon: 1 lemon, halved | none
    thyme: 6 sprigs thyme | rosemary | tarragon | none
    garlic: 6 cloves garlic, unpeeled | none
    potatoes: 800 g baby potatoes, halved | 800 g carrots, in chunks | 800 g parsnips, in chunks | none
    stock: 200 ml chicken stock
    greens: use steamed greens | use @vegetable-side | use @salad-side | none
  steps: |
    oven: 200
    Pat {chicken} dry, without rinsing, and rub all over with {butter,salt,pepper}. Put {lemon,thyme,garlic} inside. Set in a roasting tin[ with {potatoes} around it].
    leave: Roast for 75 minutes, basting everything halfway, until deep golden and {chicken.safe} at the thickest part of the thigh.
    leave: Lift everything onto a warm dish and leave uncovered for 15 minutes, so that the skin stays crisp.
    Skim the fat from the tin, add {stock} and boil on medium-high for 3 minutes, scraping, until slightly syrupy. Carve {chicken} and spoon the sauce over.

- name: Steak frites
  aka: [steak and fries, steak and chips]
  title: '{steak} frites'
  about: crusty, butter-basted beef with thin, crisp oven fries; a bistro date night dinner
  cuisine: French
  kind: pan-fry
  meals: [dinner]
  serves: 2
  prep: 15
  roles:
    potatoes: 500 g russet potatoes, in 8 mm sticks | sweet potato
    oil: 2 tbsp vegetable oil
    salt: 1 tsp salt
    steak (pan-fry): 400 g sirloin steak | ribeye steak | strip steak | rump steak
    pepper: 0.5 tsp black pepper
    butter: 25 g butter
    shallot: 1 shallot, finely chopped | none
    parsley: 1 tbsp parsley, chopped | none
    greens: none | use @salad-side
  steps: |
    oven: 220
    leave: Rinse {potatoes}, dry very well and toss with {oil/2} on a large tray. Roast for 35 minutes, turning once, until crisp and golden.
    meanwhile: Near the end, season {steak} with {salt/2,pepper}. Sear in {oil} in a heavy pan on high for {steak.half} a side, until {steak.done}.
    Off the heat, add {butter,shallot} and baste as it foams. Move the meat to a warm plate for 5 minutes.
    Toss {potatoes} with {salt}. Slice the meat across the grain and spoon the pan juices over. Sprinkle with {parsley}.

- name: Moules marinières
  aka: [moules, steamed mussels, mussels in white wine, moules mariniere]
  about: sweet, briny shellfish in a buttery broth; quick, light seaside bistro food
  cuisine: French
  kind: steamed
  meals: [lunch, dinner]
  serves: 2
  prep: 12
  roles:
    mussels: 60 mussels, in the shell
    butter: 30 g butter
    shallot: 2 shallots, finely chopped | none
    garlic: 2 cloves garlic, chopped | none
    wine: 150 ml white wine | hard cider
    cream: none | 80 ml heavy cream
    parsley: 3 tbsp parsley, chopped | none
    side: use crusty bread | use potato wedges | none
  steps: |
    Scrub {mussels} and pull off any beards. Throw away any that are cracked or stay open when tapped.
    Melt {butter} in a large pot on medium. Soften {shallot,garlic} for 3 minutes. Add {wine} and bring to a hard boil.
    Tip in {mussels}, cover and steam on high for 5 minutes, shaking twice, until open and {mussels.safe}. Discard any that stay shut.
    Stir in {cream,parsley}. Ladle into bowls, leaving the last gritty spoonful behind.

- name: Steak au poivre
  aka: [peppercorn steak, filet au poivre]
  about: peppery crust and a rich brandy cream sauce; a special dinner for two
  cuisine: French
  kind: pan-fry
  meals: [dinner]
  serves: 2
  prep: 8
  roles:
    steak (pan-fry): 340 g beef tenderloin | sirloin steak | strip steak
    salt: 0.5 tsp salt
    pepper!: 1 tbsp black peppercorns, coarsely crushed
    oil: 2 tsp vegetable oil
    shallot: 1 shallot, finely chopped | none
    brandy: 3 tbsp brandy | none
    stock: 120 ml beef stock
    cream: 80 ml heavy cream
    side: use potato wedges | use @starch-side | none
    greens: none | use @vegetable-side
  steps: |
    Season {steak} with {salt} and press {pepper} into both sides.
    Sear the meat in {oil} in a heavy pan on medium-high for {steak.half} a side, until {steak.done}. Move to a warm plate.
    Stir {shallot} in the pan on medium for 2 minutes, until soft. With the burner off, add {brandy}, standing back in case it flares. Pour in {stock} and boil on medium-high for 3 minutes, until halved.
    Add {cream} and bubble for 2 minutes, until it coats a spoon. Pour over the meat.

- name: Cassoulet
  aka: [french bean casserole]
  title: Cassoulet of duck, sausage and beans
  about: creamy beans and rich meats under a crust; hearty, slow food for deep winter
  cuisine: French
  kind: casserole
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    duck: 3 duck confit
    sausage: 6 pork sausages
    bacon: 100 g lardons | none
    onion: 1 onion, chopped | none
    carrot: 2 carrots, diced
    garlic: 5 cloves garlic, chopped | none
    paste: 2 tbsp tomato paste
    beans: 1000 g cannellini beans, drained | navy bean
    stock: 650 ml chicken stock
    thyme: 1 tsp dried thyme | none
    crumbs: 50 g fresh breadcrumbs | none
    side: use green salad | none
    pepper: 0.5 tsp black pepper
  steps: |
    oven: 160
    Brown {duck}, skin down, in a wide ovenproof pot on medium for 6 minutes. Lift out and pull into large pieces. Brown {sausage} in the fat for 6 minutes and lift out.
    Fry {bacon,onion,carrot,garlic} in the pot on medium for 7 minutes, until soft. Stir in {paste,beans,stock,thyme,pepper} and bring to a simmer.
    leave: Bury {duck,sausage} among {beans} and bake uncovered for 60 minutes, until a skin forms.
    leave: Push the skin under, adding a splash of water if it looks dry. Scatter with {crumbs}. Bake for 35 minutes, until crusted and {sausage} {sausage.is} {sausage.safe}.

- name: Chicken cordon bleu
  aka: [cordon bleu]
  title: '{meat} cordon bleu'
  about: crunchy crumbs around ham and molten cheese; a retro treat for a special family dinner
  cuisine: French
  kind: stuffed
  meals: [dinner]
  serves: 4
  prep: 25
  roles:
    meat: 4 chicken breasts | 600 g turkey breast | 600 g veal cutlets
    salt: 0.5 tsp salt
    mustard: 1 tbsp Dijon mustard | none
    cheese: 100 g Gruyère, in sticks
    ham: 4 slices ham | deli turkey
    flour: 3 tbsp all-purpose flour
    egg: 1 egg, beaten
    crumbs: 80 g panko
    butter: 35 g butter, melted
    side: use boiled potatoes | use @starch-side | none
    greens: none | use @vegetable-side | use @salad-side
  steps: |
    oven: 200
    Open {meat} out like a book and pound to 6 mm between sheets of paper. Rub with {salt,mustard}.
    Wrap {cheese} in {ham}, lay on the meat and roll up tightly, tucking in the ends. Pin with toothpicks.
    Toss {crumbs} with {butter}. Coat the rolls in {flour}, then {egg}, then the crumbs, and set seam down on a lined tray.
    leave: Bake for 28 minutes, until golden and {meat.safe}.
    Pull the toothpicks out of the rolls and slice thickly.

- name: Duck confit
  aka: [confit de canard, confit duck]
  about: salty, meltingly tender legs with crackling skin; a slow, rich make-ahead bistro dinner
  cuisine: French
  kind: roast
  meals: [dinner]
  title: 'Duck confit[ with {potatoes}]'
  serves: 4
  prep: 10
  roles:
    duck: 4 duck legs
    salt: 1.5 tsp salt
    garlic: 4 cloves garlic, crushed | none
    thyme: 6 sprigs thyme | none
    pepper: 0.5 tsp black pepper
    fat: 4 tbsp duck fat | olive oil
    potatoes: 700 g potatoes, in 1 cm slices | none
    side: use green salad | use @salad-side | none
  steps: |
    oven: 140
    rest: Prick the skin of {duck} all over and rub with {salt,garlic,thyme,pepper}. Cover and chill for 12 hours.
    leave: Wipe the legs dry and pack skin down with {fat} in a dish that only just holds the legs; they will sink in their own fat. Cover tightly with foil and bake for 3 hours, until the bone twists freely and the meat is {duck.safe}.
    meanwhile: Near the end, boil {potatoes} for 6 minutes, until nearly tender, and drain.
    Fry {potatoes} in a few spoonfuls of the fat from the dish on medium-high for 10 minutes, until crisp.
    Lift out the legs and fry skin down in a dry pan on medium for 5 minutes, until brittle and brown. Move to warm plates.

- name: Duck à l'orange
  aka: [duck a l'orange, duck with orange sauce, canard a l'orange]
  about: crisp-skinned breast with a bittersweet citrus sauce; elegant for a date night or holiday
  cuisine: French
  kind: pan-fry
  meals: [dinner]
  serves: 2
  prep: 10
  roles:
    duck: 2 duck breasts, skin scored
    salt: 0.5 tsp salt
    sugar: 1.5 tbsp sugar
    vinegar: 1.5 tbsp red wine vinegar
    juice: 150 ml orange juice
    stock: 120 ml chicken stock
    butter: 10 g butter, cold
    orange: 1 orange, zested and segmented
    side: use boiled potatoes | use @starch-side | none
    greens: none | use @vegetable-side
  steps: |
    Season {duck} with {salt} and lay skin down in a cold frying pan. Cook on medium for 12 minutes, spooning off the fat, until the skin is thin and crisp. Turn and cook for 6 minutes, until {duck.safe}. Move to a board.
    Melt {sugar} in a saucepan on medium for 3 minutes, until amber. Standing back, add {vinegar}, then {juice,stock}. Boil for 8 minutes, until syrupy.
    Off the heat, swirl in {butter} and the zest and segments of {orange}. Slice the meat and spoon the sauce around it.

- name: Bouillabaisse
  aka: [provencal fish stew, french fish soup]
  title: Bouillabaisse fish stew
  about: golden saffron and fennel broth full of seafood; a fragrant Provençal feast for guests
  cuisine: French
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 25
  roles:
    oil: 3 tbsp olive oil
    fennel: 1 fennel, thinly sliced
    leek: 1 leek, sliced | none
    salt: 0.5 tsp salt
    tomatoes: 400 g tomatoes, chopped
    saffron: 2 pinches saffron
    zest: 1 tsp orange zest | none
    wine: 150 ml white wine
    stock: 900 ml fish stock
    mayo: 4 tbsp mayonnaise
    garlic: 3 cloves garlic, grated | none
    cayenne: 1 pinch cayenne pepper | none
    fish: 300 g monkfish, in 4 cm pieces + 300 g snapper, in 4 cm pieces | 600 g cod, in 4 cm pieces | 600 g halibut, in 4 cm pieces
    mussels: 20 mussels, scrubbed and tightly shut | none
    shrimp: 200 g shrimp, peeled | none
    side: use crusty bread | none
  steps: |
    Soften {fennel,leek,garlic/2} in {oil} with {salt} in a wide pot on medium for 10 minutes, without browning.
    leave: Add {tomatoes,saffron,zest,wine,stock} and boil briskly for 20 minutes, until the broth is cloudy and golden.
    meanwhile: For the rouille, stir {mayo,garlic,cayenne} with a spoonful of the broth.
    Slip in {fish,mussels,shrimp}, cover and simmer on low for 7 minutes, until all is opaque and {fish.safe}. Discard any of {mussels} that stay shut.
    Ladle into wide bowls and pass the rouille.

- name: Sole meunière
  aka: [fish meuniere, trout meuniere, meuniere]
  title: '{fish} meunière'
  about: delicate fillets in nutty brown butter and lemon; quick, light and elegant
  cuisine: French
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 5
  roles:
    fish (pan-fry): 320 g sole | trout | sea bass | tilapia
    salt: 0.5 tsp salt
    flour: 2 tbsp all-purpose flour
    oil: 1 tbsp vegetable oil
    butter: 40 g butter
    nuts: none | 20 g sliced almonds
    lemon: 1.5 tbsp lemon juice
    parsley: 1 tbsp parsley, chopped | none
    side: use boiled potatoes | use @starch-side | none
    greens: none | use @vegetable-side
  steps: |
    Dry {fish}, season with {salt} and coat in {flour}, patting off all that you can.
    Fry in {oil} in a wide non-stick pan on medium-high for {fish.time}, turning once, until {fish.done}. Slide onto warm plates.
    Wipe the pan and cook {butter,nuts} on medium for 2 minutes, until the foam subsides and it smells nutty. Off the heat, add {lemon,parsley} and pour over while it sizzles.

- name: Chicken fricassee
  aka: [fricassee, fricassee de poulet, french creamy chicken stew]
  about: gentle, creamy white wine stew with mushrooms and tarragon; homely one-pot comfort
  cuisine: French
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    chicken: 700 g chicken thighs, halved | 6 bone-in chicken thighs
    salt: 0.75 tsp salt
    butter: 30 g butter
    mushrooms: 300 g mushrooms, halved
    onion: 1 onion, chopped | none
    flour: 2 tbsp all-purpose flour
    wine: 120 ml white wine
    stock: 350 ml chicken stock
    cream: 120 ml heavy cream
    lemon: 2 tsp lemon juice
    herb: 1 tbsp tarragon, chopped | parsley | none
    side: use steamed rice | use @starch-side | none
  steps: |
    Season {chicken} with {salt} and fry in {butter} in a wide pot on medium-high for 3 minutes a side, until pale gold. Lift out.
    Fry {mushrooms,onion} in the pot on medium-high for 7 minutes, until dry. Stir in {flour} for 1 minute, then {wine,stock} by degrees.
    leave: Return {chicken}, cover and simmer on low for 25 minutes, until tender and {chicken.safe}.
    Stir {cream} into the stew and bubble uncovered on medium for 4 minutes, until velvety. Finish with {lemon,herb}.

- name: Tartiflette
  aka: [potato bacon and cheese bake]
  title: Tartiflette potato and cheese bake
  about: molten, smoky and very rich; Alpine comfort food after a day in the cold
  cuisine: French
  kind: casserole
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    potatoes: 1000 g potatoes, peeled, in 1 cm slices
    potsalt: 2 tsp salt, for boiling
    bacon: 180 g lardons
    onion: 2 onions, sliced | none
    wine: 100 ml white wine
    cream: 100 g crème fraîche
    pepper: 0.5 tsp black pepper
    cheese: 300 g camembert, split through the middle | brie | Gruyère
    side: use green salad | none
  steps: |
    oven: 200
    leave: Simmer {potatoes} in water with {potsalt} for 8 minutes, until barely tender.
    meanwhile: Fry {bacon,onion} in a wide pan on medium for 8 minutes, until golden. Add {wine} and boil for 2 minutes, until nearly gone.
    Drain {potatoes}, fold into the pan with {cream,pepper} and tip into a baking dish. Lay {cheese} on top, any rind facing up.
    leave: Bake for 22 minutes, until browned and bubbling through the layers.

- name: Chicken chasseur
  aka: [poulet chasseur, french hunters chicken]
  about: golden chicken in a mushroom, tomato and tarragon sauce; an autumn bistro supper
  cuisine: French
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    chicken: 4 chicken legs | 6 bone-in chicken thighs
    salt: 0.75 tsp salt
    butter: 15 g butter
    mushrooms: 250 g mushrooms, sliced
    shallot: 3 shallots, chopped | none
    wine: 180 ml white wine
    tomatoes: 200 g canned tomatoes
    stock: 250 ml chicken stock
    herb: 1 tbsp tarragon, chopped | parsley | none
    side: use boiled potatoes | use @starch-side | none
  steps: |
    Season {chicken} with {salt} and fry skin down in {butter} in a wide pan on medium for 10 minutes, until deep golden. Lift out and pour off most of the fat.
    Brown {mushrooms,shallot} on medium-high for 6 minutes. Add {wine} and boil for 3 minutes, until halved.
    leave: Add {tomatoes,stock} and return {chicken}, skin up. Simmer half covered on low for 35 minutes, until {chicken.safe}.
    Move {chicken} to plates and boil the sauce on high for 4 minutes, until it coats a spoon. Stir in {herb}. Spoon around the meat.

- name: Chicken Provençal
  aka: [poulet provencal, provencal chicken]
  title: '{meat} Provençal'
  about: sunny tomatoes, olives and herbs in one pan; a light, easy summer dinner
  cuisine: French
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    meat (pan-fry): 600 g chicken thigh | chicken breast | cod | pork chop
    herbs: 2 tsp herbes de Provence | dried thyme
    salt: 0.5 tsp salt
    oil: 2 tbsp olive oil
    shallot: 2 shallots, sliced | none
    garlic: 4 cloves garlic, sliced | none
    wine: 120 ml white wine
    tomatoes: 450 g cherry tomatoes, halved
    olives: 70 g black olives | none
    basil: 10 g basil | none
    side: use steamed rice | use @starch-side | none
  steps: |
    Rub {meat} with {herbs,salt}. Fry in {oil} in a wide pan on medium-high for {meat.time}, turning once, until {meat.done}. Lift out.
    Soften {shallot,garlic} in the same pan on medium for 2 minutes. Add {wine,tomatoes,olives} and bubble for 7 minutes, until slumped into a sauce.
    Return {meat} for 1 minute, spooning the sauce over. Tear {basil} on top.
