# Model-written.
- name: Shepherd's pie
  aka: [shepherds pie, shepherd pie]
  title: '[meat not ground lamb:{meat} ]shepherd''s pie'
  about: savoury mince and gravy under golden mash; warming family comfort food that freezes well
  cuisine: British
  kind: pie
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    oil: 2 tsp vegetable oil
    meat: 500 g ground lamb | ground beef | ground turkey | 550 g cooked lentils | vegan mince
    onion: 1 onion, chopped | none
    carrot: 2 carrots, diced
    paste: 2 tbsp tomato paste
    flour: 1.5 tbsp all-purpose flour
    stock: 400 ml beef stock
    worcester: 1 tbsp Worcestershire sauce | none
    rosemary: 1 tsp dried rosemary | dried thyme | none
    potatoes: 900 g potatoes, peeled, in chunks | sweet potato
    butter: 40 g butter
    milk: 70 ml milk
    salt: 1 tsp salt
    peas: 120 g peas | corn | none
    pepper: 0.5 tsp black pepper
  steps: |
    oven: 200
    Soften {onion,carrot} in {oil} in a wide pan on medium for 5 minutes. Add {meat} and fry on medium-high for 7 minutes, until dry and {meat.safe}[meat is ground lamb:, then spoon off the fat].
    leave: Stir in {paste,flour}, then {stock,worcester,rosemary,pepper,salt/3}. Simmer on low for 20 minutes, until thick.
    meanwhile: Boil {potatoes} for 15 minutes, until a knife slides in. Drain, let them steam dry and mash with {butter,milk,salt}.
    Spread the filling in a baking dish[ and scatter with {peas}]. Spoon the mash on from the edges inwards and rough up with a fork.
    leave: Bake for 25 minutes, until the ridges brown and the sides bubble.

- name: Fish and chips
  aka: [fish n chips, beer battered fish, battered cod]
  title: 'Battered {fish} and chips'
  about: shattering batter, flaky fish and thick chips; the Friday seaside takeaway treat
  cuisine: British
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    potatoes: 900 g russet potatoes, in 1.5 cm sticks
    oil: 1500 ml vegetable oil, for deep-frying
    fish: 4 fillets cod | haddock | pollock | hake
    salt: 1.25 tsp salt
    flour: 170 g all-purpose flour
    powder: 1.5 tsp baking powder
    beer: 240 ml beer, very cold | sparkling water
    vinegar: 1 tbsp malt vinegar | lemon juice | none
    tartar: 4 tbsp tartar sauce | none
  steps: |
    Rinse {potatoes} and dry very well. Heat {oil} in a deep pot, no more than half full, on medium-high for 7 minutes, until it reaches 140 °C.
    {batches:2} Fry {potatoes} for 7 minutes, until soft but pale. Drain on a rack.
    Keep the pot on medium-high, watching it, until it reaches 185 °C.
    Season {fish} with {salt/2} and dust with a spoonful of {flour}. Whisk the rest with {powder,beer}, stopping while still a little lumpy.
    {batches:2} Dip {fish} in the batter, lower in away from you and fry for 6 minutes, turning once, until deep golden and {fish.safe}. Drain on the rack.
    {batches:2} Fry {potatoes} again for 3 minutes, until crisp and golden.
    Sprinkle with {salt,vinegar} and eat at once[, with {tartar}].

- name: Cottage pie
  aka: [hachis parmentier, beef and potato pie]
  title: '{meat} cottage pie'
  about: rich mince under cheesy mashed potato; cheap, cosy comfort food for a cold night
  cuisine: British
  kind: pie
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    oil: 1 tbsp vegetable oil
    meat: 500 g lean ground beef | ground turkey | ground venison | 550 g cooked lentils | vegan mince
    onion: 1 onion, chopped | none
    carrot: 2 carrots, diced
    celery: 2 stalks celery, diced | none
    flour: 2 tbsp all-purpose flour
    paste: 1 tbsp tomato paste
    stock: 450 ml beef stock
    worcester: 1.5 tbsp Worcestershire sauce | none
    thyme: 1 tsp dried thyme | none
    potatoes: 900 g potatoes, peeled, in chunks | sweet potato
    butter: 30 g butter
    milk: 80 ml milk
    salt: 0.75 tsp salt
    cheese: 70 g cheddar, grated | none
    greens: none | use @vegetable-side
    pepper: 0.5 tsp black pepper
  steps: |
    oven: 200
    Soften {onion,carrot,celery} in {oil} in a wide pan on medium for 6 minutes. Add {meat} and fry on high for 7 minutes, until browning and {meat.safe}.
    leave: Work in {flour,paste}, then {stock,worcester,thyme,pepper}. Simmer on low for 25 minutes, until a spoon leaves a trail.
    meanwhile: Boil {potatoes} for 15 minutes, until soft. Drain well and mash with {butter,milk,salt}.
    Tip the filling into a baking dish and cover with the mash, sealing it to the rim. Scatter with {cheese}.
    leave: Bake for 25 minutes, until crusty and golden.

- name: Beef Wellington
  aka: [wellington, beef en croute]
  about: tender fillet and mushrooms in golden puff pastry; a Christmas or celebration showpiece
  cuisine: British
  kind: pie
  meals: [dinner]
  serves: 6
  prep: 35
  batch: true
  roles:
    beef: 900 g beef tenderloin, in one thick piece
    salt: 1 tsp salt
    oil: 2 tbsp vegetable oil
    mustard: 1 tbsp English mustard | Dijon mustard | none
    mushrooms: 450 g cremini mushrooms, very finely chopped
    shallot: 2 shallots, finely chopped | none
    thyme: 1 tsp dried thyme | none
    ham: 10 slices prosciutto | bresaola
    pastry: 400 g puff pastry
    egg: 1 egg, beaten
    greens: use steamed greens | use @vegetable-side | none
  steps: |
    oven: 210
    Season {beef} with {salt/2} and sear in {oil/2} in a wide frying pan on high for 4 minutes, until brown all over. Lift out[ and brush with {mustard}].
    Fry {mushrooms,shallot,thyme,salt} in {oil} on medium-high for 14 minutes, until they form a completely dry paste. Spread on a plate to cool.
    rest: Overlap {ham} on plastic wrap, spread with the paste and roll tightly around the meat. Chill for 30 minutes.
    rest: Roll {pastry} to 4 mm. Unwrap the log, enclose it and seal the seams. Set seam down on a lined tray, brush with {egg} and chill for 20 minutes.
    leave: Score lightly and bake for 40–45 minutes, until deep golden and {beef.safe}.
    leave: Let the Wellington stand for 10 minutes.
    Slice the Wellington thickly with a serrated knife.

- name: Bangers and mash
  aka: [sausage and mash, sausages with onion gravy]
  title: '{sausage} and mash with onion gravy'
  about: sticky browned sausages, buttery mash and gravy; cheap, cosy pub comfort food
  cuisine: British
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    sausage: 8 pork sausages | chicken sausage | beef sausage | vegan sausage
    oil: 2 tsp vegetable oil
    onion: 2 onions, thinly sliced
    potatoes: 900 g potatoes, peeled, in chunks
    flour: 1.5 tbsp all-purpose flour
    stock: 450 ml beef stock
    worcester: 2 tsp Worcestershire sauce | none
    butter: 40 g butter
    milk: 100 ml milk
    salt: 0.5 tsp salt
    greens: none | use @vegetable-side
  steps: |
    Brown {sausage} in {oil} in a wide pan on medium for 10 minutes, turning. Lift out.
    leave: Cover {potatoes} with water and boil for 18 minutes, until soft.
    meanwhile: Fry {onion} in the wide pan on medium for 12 minutes, until limp and brown. Stir in {flour}, then gradually {stock,worcester}.
    Return {sausage} and simmer for 6 minutes, until the sauce is thick and {sausage} {sausage.is} {sausage.safe}.
    Drain {potatoes} and mash with {butter,milk,salt}. Heap onto plates and top with {sausage} and the sauce.

- name: Roast beef
  aka: [sunday roast, roast beef dinner, roast beef and gravy]
  about: thin slices with a peppery crust and proper gravy; the traditional Sunday family lunch
  cuisine: British
  kind: roast
  meals: [lunch, dinner]
  title: 'Roast beef[ with {potatoes}]'
  serves: 6
  prep: 15
  batch: true
  roles:
    beef: 1300 g beef roast, tied
    oil: 4 tbsp vegetable oil
    mustard: 2 tsp mustard powder | none
    salt: 2.25 tsp salt
    pepper: 1 tsp black pepper
    onion: 2 onions, thickly sliced | none
    carrots: 6 carrots, halved lengthways | parsnip
    flour: 2 tbsp all-purpose flour
    stock: 500 ml beef stock
    horseradish: 3 tbsp horseradish sauce | none
    potatoes: 1200 g potatoes, peeled, in 4 cm chunks | none
    greens: none | use steamed greens | use buttered vegetables
  steps: |
    oven: 200
    Boil {potatoes} for 6 minutes, until soft at the edges, then drain and shake to roughen.
    Rub {beef} with {oil/3,mustard,salt/2,pepper}. Sear in a large, heavy roasting tin on high for 6 minutes, until brown all over.
    leave: Toss {potatoes,onion,carrots} with {oil,salt} and spread around the meat. Roast for 60–70 minutes, turning the vegetables once, until they are golden and the meat is {beef.safe}.
    leave: Keep the vegetables hot on a dish in the switched-off oven. Cover the meat loosely with foil on a board and leave for 20 minutes.
    meanwhile: Stir {flour} into the tin on medium for 1 minute. Whisk in {stock} and simmer for 6 minutes, scraping, until it coats a spoon.
    Carve {beef} thinly across the grain and spoon the sauce over. Pass {horseradish} at the table.

- name: Toad in the hole
  aka: [sausages in batter]
  about: sausages baked in a crisp, billowing batter with onion gravy; cheap, cosy family food
  cuisine: British
  kind: casserole
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    flour!: 140 g all-purpose flour
    salt: 0.25 tsp salt
    eggs!: 3 eggs
    milk: 220 ml milk
    sausage: 8 pork sausages | chicken sausage | vegan sausage
    oil: 3 tbsp vegetable oil
    onion: 2 onions, thinly sliced
    starch: 1 tbsp cornstarch
    stock: 400 ml beef stock, cold
    greens: use steamed greens | use @vegetable-side | none
  steps: |
    oven: 220
    Whisk {flour,salt,eggs}, then gradually {milk}, to a smooth batter.
    leave: Roast {sausage} with {oil/2} in a metal roasting tin for 12 minutes, until lightly browned and spitting.
    leave: Quickly pour in the batter. Bake with the door shut for 28 minutes, until risen and deep brown, with {sausage} {sausage.safe}.
    meanwhile: Fry {onion} in {oil} in a saucepan on medium for 15 minutes, until brown. Stir {starch} into {stock}, add and simmer for 4 minutes, until glossy.
    Cut the baked batter into squares and pour the sauce over.

- name: Irish stew
  aka: [irish lamb stew, lamb and potato stew]
  title: 'Irish {meat} stew'
  about: plain, tender and warming with soft potatoes; slow one-pot comfort for a wet day
  cuisine: British
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    meat: 800 g stewing lamb, in 4 cm pieces | stewing beef
    salt: 1 tsp salt
    oil: 1 tbsp vegetable oil
    onion: 2 onions, in wedges | none
    carrots: 4 carrots, in chunks
    barley: none | 50 g barley
    stock: 800 ml lamb stock | chicken stock
    thyme: 3 sprigs thyme | none
    potatoes: 800 g potatoes, peeled and quartered
    pepper: 0.5 tsp black pepper
    parsley: 3 tbsp parsley, chopped | none
  steps: |
    {batches:2} Season {meat} with {salt/2} and brown in {oil} in a heavy pot on medium-high for 5 minutes.
    leave: Return it all to the pot with {onion,carrots,barley,stock,thyme}. Cover and simmer on low for 60 minutes, until beginning to soften.
    leave: Lay {potatoes} on top with {salt,pepper}. Cover and cook for 40 minutes, until the meat falls apart under a fork.
    Skim off the fat and crush a few of {potatoes} into the liquid to thicken it. Stir in {parsley}.

- name: Fish pie
  aka: [fishermans pie, seafood pie]
  about: creamy, gently smoky fish under golden mash; soothing family comfort food
  cuisine: British
  kind: pie
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    potatoes: 900 g potatoes, peeled, in chunks
    butter: 60 g butter
    leek: 1 leek, sliced | none
    flour: 35 g all-purpose flour
    milk: 450 ml milk
    mustard: 2 tsp Dijon mustard | none
    parsley: 3 tbsp parsley, chopped | dill | none
    salt: 0.75 tsp salt
    fish: 250 g cod, in chunks + 200 g smoked haddock, in chunks | 450 g fish pie mix | 450 g salmon, in chunks | 450 g haddock, in chunks
    shrimp: 150 g shrimp, peeled | none
    peas: 120 g peas | none
    cheese: 40 g cheddar, grated | none
  steps: |
    oven: 200
    leave: Boil {potatoes} for 16 minutes, until soft. Drain and mash with {butter/2,salt/2}, loosening with a splash of the cooking water.
    meanwhile: Melt {butter} in a saucepan on medium. Soften {leek} for 5 minutes. Stir in {flour}, then gradually {milk}, and simmer for 4 minutes, until quite thick. Add {mustard,parsley,salt}.
    Fold {fish,shrimp,peas} into the sauce and tip into a baking dish. Cover with the mash and fork into ridges. Scatter with {cheese}.
    leave: Bake for 30 minutes, until golden and bubbling, with the filling {fish.safe}.

- name: Steak and ale pie
  aka: [steak pie, beef and ale pie, steak and guinness pie]
  about: tender beef in dark gravy under flaky pastry; hearty pub food for winter
  cuisine: British
  kind: pie
  meals: [lunch, dinner]
  serves: 6
  prep: 25
  roles:
    beef: 1000 g stewing beef, in 3 cm pieces
    salt: 1 tsp salt
    oil: 2 tbsp vegetable oil
    onion: 2 onions, chopped | none
    carrots: 2 carrots, in chunks
    mushrooms: 250 g mushrooms, quartered | none
    flour: 4 tbsp all-purpose flour
    ale: 400 ml beer | stout
    stock: 300 ml beef stock
    thyme: 1 tsp dried thyme | none
    pastry: 320 g puff pastry | shortcrust pastry
    egg: 1 egg, beaten | 2 tbsp milk
    greens: use steamed greens | use @vegetable-side | none
    paste: 1 tbsp tomato paste | none
    worcester: 1 tbsp Worcestershire sauce | none
  steps: |
    oven: 200
    {batches:2} Season {beef} with {salt} and sear in {oil} in a heavy pot on high for 4 minutes, until well browned. Lift out.
    Fry {onion,carrots,mushrooms} in the pot on medium for 7 minutes, until golden. Stir in {flour,paste}, then {ale,stock,worcester,thyme}.
    leave: Return the meat and simmer half covered on low for 2 hours, stirring now and then, until tender in a thick sauce.
    rest: Tip into a pie dish and cool for 30 minutes; steam would make the lid soggy.
    leave: Cover with {pastry}, crimp, cut a vent and brush with {egg}. Bake for 35 minutes, until risen and deep golden.

- name: Sausage rolls
  aka: [homemade sausage rolls]
  about: flaky, golden and peppery; a warm bakery snack for picnics and parties
  cuisine: British
  kind: pie
  meals: [lunch, snack]
  serves: 6
  prep: 20
  roles:
    meat: 450 g sausage meat | 450 g chicken sausages, skinned | 450 g vegan sausages, mashed
    crumbs: 30 g breadcrumbs
    sage: 1 tsp dried sage | none
    mustard: 2 tsp English mustard | none
    extra: none | 1 apple, grated | 60 g cheddar, grated | 3 tbsp onion chutney
    pastry: 320 g puff pastry, cold
    egg: 1 egg, beaten | 2 tbsp milk
  steps: |
    oven: 200
    Knead {meat,crumbs,sage,mustard,extra} together. Roll {pastry} to 3 mm and cut into strips 12 cm wide.
    Lay a log of filling along each, fold over and seal with a fork. Cut into rolls (two for each serving), set on a lined tray, slash the tops and brush with {egg}.
    leave: Bake for 28 minutes, until puffed, brown underneath and {meat.safe}. Move to a rack.

- name: Chicken and leek pie
  aka: [chicken and mushroom pie, creamy chicken pie]
  title: '{meat} and {veg} pie'
  about: creamy filling with a little mustard under a flaky lid; cosy family comfort food
  cuisine: British
  kind: pie
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    meat: 550 g chicken thighs, in 3 cm pieces | chicken breast | turkey breast
    salt: 0.5 tsp salt
    butter: 25 g butter
    veg (2): 3 leeks, sliced | 300 g mushrooms, sliced
    flour: 3 tbsp all-purpose flour
    stock: 300 ml chicken stock
    cream: 80 g crème fraîche
    mustard: 1 tbsp wholegrain mustard | none
    ham: none | 100 g ham, torn
    pastry: 260 g puff pastry
    egg: 1 egg, beaten | 2 tbsp milk
    greens: none | use @vegetable-side
  steps: |
    oven: 200
    Fry {meat} with {salt} in {butter} in a wide pan on medium-high for 5 minutes, until lightly browned. Add {veg} and soften on medium for 7 minutes.
    Stir in {flour}, then {stock}, and simmer for 4 minutes, until thick. Add {cream,mustard,ham}.
    rest: Spread in a pie dish and cool for 15 minutes.
    leave: Lay {pastry} over, press to the rim, slit the middle and brush with {egg}. Bake for 30 minutes, until well risen, with the filling {meat.safe}.

- name: Roast leg of lamb
  aka: [roast lamb, easter lamb, lamb roast]
  about: garlicky, rosemary-scented joint with potatoes roasted beneath; an Easter or Sunday centrepiece
  cuisine: British
  kind: roast
  meals: [lunch, dinner]
  title: 'Roast leg of lamb with {potatoes}'
  serves: 8
  prep: 20
  batch: true
  roles:
    lamb: 1 leg of lamb, about 2.2 kg on the bone
    garlic: 5 cloves garlic, in slivers | none
    rosemary: 4 sprigs rosemary, in tufts | none
    oil: 3 tbsp olive oil
    salt: 2.5 tsp salt
    pepper: 1 tsp black pepper
    potatoes: 1500 g potatoes, in large chunks
    flour: 2 tbsp all-purpose flour
    stock: 500 ml lamb stock | chicken stock
    mint: 4 tbsp mint sauce | none
    greens: use steamed greens | use @vegetable-side | none
  steps: |
    oven: 190
    Stab {lamb} all over[ and push {garlic,rosemary} into the slits]. Rub with {oil/2,salt/2,pepper}.
    leave: Toss {potatoes} with {oil,salt} in a large tin and set the joint on top. Roast for 95 minutes, turning {potatoes} once, until the meat is {lamb.safe}.
    leave: Move everything to a warm dish and leave under loose foil for 20 minutes.
    meanwhile: Pour most of the fat from the tin and stir in {flour} on medium. Whisk in {stock} and simmer for 5 minutes, until lightly thickened.
    Carve {lamb} across the grain and spoon the sauce over. Pass {mint} at the table.

- name: Roast pork with crackling
  aka: [roast pork, pork roast, roast pork loin]
  about: juicy slices, shattering crackling and sharp apple sauce; an autumn Sunday lunch
  cuisine: British
  kind: roast
  meals: [lunch, dinner]
  serves: 6
  prep: 15
  batch: true
  roles:
    pork: 1400 g pork loin, rind on and scored
    oil: 1 tbsp vegetable oil
    salt: 2 tsp salt
    fennel: 1 tsp fennel seeds, crushed | none
    apples: 3 green apples, peeled and chopped
    sugar: 1 tbsp sugar | none
    water: 3 tbsp water
    flour: 1.5 tbsp all-purpose flour
    stock: 400 ml chicken stock
    side: use mashed potatoes | use roast potatoes | use @starch-side | none
  steps: |
    oven: 230
    rest: Dry {pork} well and chill uncovered for 8 hours; only dry rind crackles.
    leave: Rub the rind with {oil,salt,fennel}, working into the cuts. Roast in a tin for 25 minutes, until the rind blisters. Lower the oven to 190 °C and roast for 50 minutes, until the meat is {pork.safe}.
    meanwhile: Cook {apples,sugar,water} in a covered saucepan on low for 15 minutes, until collapsed. Beat smooth.
    leave: Move the joint to a board and leave uncovered for 15 minutes.
    meanwhile: Skim the fat from the tin, stir in {flour} and then {stock}, and simmer on medium for 5 minutes, until it coats a spoon.
    Lift off the crackling and snap it into strips. Carve and serve with both sauces.

- name: Corned beef and cabbage
  aka: [boiled dinner, st patricks day dinner]
  about: salty, tender brisket with vegetables simmered in its broth; for St Patrick's Day
  cuisine: British
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 15
  roles:
    beef: 1200 g corned beef brisket, rinsed
    spice: 1 tbsp pickling spice | none
    onion: 1 onion, quartered | none
    potatoes: 900 g baby potatoes
    carrots: 5 carrots, in long chunks
    cabbage: 700 g cabbage, in wedges
    butter: 25 g butter | none
    mustard: 3 tbsp wholegrain mustard | horseradish sauce | none
  steps: |
    leave: Put {beef,spice,onion} in a large pot and cover well with water. Bring to the boil, skim, cover and simmer on low for 3 hours, until a fork turns easily in the meat.
    leave: Add {potatoes,carrots} and simmer for 10 minutes. Add {cabbage} and simmer for 15 minutes, until all are tender.
    Slice the meat across the grain and moisten with a little of the broth. Lift out the vegetables[ and dot with {butter}]. Pass {mustard} at the table.

- name: Beef and Guinness stew
  aka: [guinness stew, irish beef stew, beef and stout stew]
  title: Beef and stout stew
  about: dark, malty and meltingly tender; a slow Irish pub stew for a cold night
  cuisine: British
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    beef: 1100 g stewing beef, in 5 cm pieces
    salt: 1.25 tsp salt
    oil: 2 tbsp vegetable oil
    onion: 2 onions, chopped | none
    paste: 3 tbsp tomato paste
    flour: 3 tbsp all-purpose flour
    stout: 440 ml stout
    stock: 450 ml beef stock
    thyme: 4 sprigs thyme | none
    roots (2): 400 g carrots, in chunks | parsnip | rutabaga
    sugar: 2 tsp brown sugar | none
    side: use mashed potatoes | use @starch-side | none
  steps: |
    {batches:2} Season {beef} with {salt} and sear in {oil} in a heavy pot on high for 5 minutes, until crusted. Lift out.
    Soften {onion} on medium for 6 minutes. Stir {paste,flour} in the pot for 1 minute, then add {stout,stock}, scraping up the dark bits.
    leave: Add {beef,thyme}, cover and simmer on low for 90 minutes, until starting to yield.
    leave: Add {roots} and simmer uncovered for 40 minutes, until the meat breaks with a spoon and the sauce is thick.
    Stir {sugar} into the stew to round off the bitterness.

- name: Cornish pasties
  aka: [cornish pasty, beef pasties]
  about: peppery beef and root vegetables sealed in sturdy pastry; a hearty lunch to carry
  cuisine: British
  kind: pie
  meals: [lunch, dinner]
  serves: 4
  prep: 30
  roles:
    beef: 350 g skirt steak, in 1 cm dice | rump steak
    potato: 250 g potatoes, in small, thin slices
    swede: 130 g rutabaga, in small, thin slices | turnip | carrot
    onion: 1 onion, finely chopped | none
    salt: 0.75 tsp salt
    pepper: 1 tsp black pepper
    pastry: 450 g shortcrust pastry
    egg: 1 egg, beaten | 2 tbsp milk
  steps: |
    oven: 180
    Toss {beef,potato,swede,onion} with {salt,pepper}; the filling goes in raw.
    Roll {pastry} into rounds of 21 cm (one for each serving). Heap the filling on one half of each, dampen the rim, fold over and crimp into a rope.
    leave: Brush with {egg}, cut a vent and bake on a lined tray for 50 minutes, until golden, with the filling soft to a skewer and {beef.safe}.
    rest: Cool for 10 minutes while the filling settles.

- name: Kedgeree
  aka: [smoked haddock kedgeree]
  about: mildly curried, buttery rice with smoky fish and eggs; a gentle brunch or supper
  cuisine: British
  kind: rice
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 10
  roles:
    butter: 45 g butter
    onion: 1 onion, chopped | none
    curry: 1 tbsp curry powder
    rice: 280 g basmati rice, rinsed
    water: 480 ml water
    salt: 0.25 tsp salt
    eggs: 4 eggs | none
    fish: 400 g smoked haddock | salmon | cod
    peas: 120 g peas | none
    lemon: 1.5 tbsp lemon juice
    parsley: 3 tbsp parsley, chopped | none
  steps: |
    Melt {butter} in a wide pot on medium. Soften {onion} for 5 minutes. Stir in {curry,rice} for 1 minute, until fragrant.
    leave: Add {water,salt}, bring to the boil, cover and cook on low for 12 minutes, until absorbed.
    meanwhile: Boil {eggs} for 8 minutes, then peel and quarter. Poach {fish,peas} in a pan of barely simmering water for 6 minutes, until flaking and {fish.safe}.
    Drain {fish}, discard any skin and break into big flakes. Fold into {rice} with {peas,lemon,parsley}. Top with {eggs}.

- name: Lancashire hotpot
  aka: [lamb hotpot]
  about: slow-baked lamb under crisp slices of potato; thrifty, warming northern comfort food
  cuisine: British
  kind: casserole
  meals: [dinner]
  serves: 4
  prep: 25
  roles:
    lamb: 700 g stewing lamb, in 3 cm pieces
    salt: 1 tsp salt
    butter: 40 g butter, melted
    onion: 2 onions, sliced | none
    carrots: 3 carrots, sliced
    flour: 2 tbsp all-purpose flour
    stock: 450 ml lamb stock | chicken stock
    worcester: 1 tbsp Worcestershire sauce | none
    potatoes: 800 g potatoes, peeled, in 4 mm slices
    greens: none | use @vegetable-side
  steps: |
    oven: 170
    {batches:2} Season {lamb} with {salt/2} and brown in {butter/2} in an ovenproof pot on medium-high for 5 minutes. Lift out.
    Fry {onion,carrots} in the pot on medium for 5 minutes, until golden. Stir in {flour}, then {stock,worcester}, and return the meat.
    leave: Overlap {potatoes} on top like tiles, brush with {butter} and sprinkle with {salt}. Cover and bake for 90 minutes, until soft to a skewer.
    leave: Uncover and bake for 35 minutes, until the top is brown and crisp at the edges.
