# Model-written.
- name: Beef stroganoff
  aka: [stroganoff, stroganov]
  title: '{meat} stroganoff'
  about: creamy, tangy and quick; cosy comfort food for a cold night
  cuisine: Eastern European
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    meat (stir-fry): 500 g sirloin steak | chicken breast | pork tenderloin
    salt: 0.75 tsp salt
    oil: 3 tbsp vegetable oil
    mushrooms: 300 g mushrooms, sliced | none
    onion: 1 onion, thinly sliced
    flour: 1 tbsp all-purpose flour | 2 tsp cornstarch
    stock: 250 ml beef stock | chicken stock
    cream: 200 g sour cream
    mustard: 1 tbsp Dijon mustard | none
    pepper: 0.5 tsp black pepper
    side: use steamed rice | use buttered noodles | use @starch-side
  steps: |
    {batches:2} Season {meat} with {salt} and sear in {oil/2} in a wide frying pan on high for {meat.time}, until {meat.sign}. Lift onto a plate.
    Turn the heat to medium-high and add {oil}. Fry {mushrooms} for 6 minutes, until dry and golden. Soften {onion} in the pan on medium for 5 minutes.
    Stir in {flour}, then {stock} a splash at a time, scraping up the brown bits. Simmer for 4 minutes, until it coats a spoon.
    Return {meat} and simmer for 2 minutes, until {meat.safe}. Off the heat, stir in {cream,mustard,pepper}.

- name: Hungarian goulash
  aka: [goulash, gulyas, beef goulash]
  title: 'Hungarian {meat} goulash'
  about: tender meat and potatoes in a deep red paprika broth; slow, warming winter food
  cuisine: Eastern European
  kind: stew
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    oil: 2 tbsp vegetable oil | lard
    onion: 3 onions, chopped
    meat: 700 g stewing beef, in 3 cm pieces | pork shoulder
    salt: 1 tsp salt
    paprika!: 3 tbsp paprika
    caraway: 1 tsp caraway seeds | none
    garlic: 3 cloves garlic, chopped | none
    tomatoes: 2 tomatoes, chopped
    stock: 750 ml beef stock
    peppers: 2 red bell peppers, in pieces
    carrots: 2 carrots, sliced | none
    potatoes: 600 g potatoes, in 3 cm chunks
    cream: 4 tbsp sour cream | none
  steps: |
    Heat {oil} in a heavy pot on medium. Cook {onion} for 10 minutes, until golden. Add {meat,salt} and stir on high for 7 minutes, until lightly browned.
    Off the heat, stir in {paprika,caraway,garlic}; {paprika} turns bitter if it scorches.
    leave: Add {tomatoes,stock}, cover and simmer on low for 90 minutes, until the meat is nearly tender.
    leave: Add {peppers,carrots,potatoes} and simmer uncovered for 30 minutes, until soft and the broth has thickened a little. Top each bowl with {cream}.

- name: Pierogi
  aka: [perogies, pierogies, pierogi ruskie, varenyky, polish dumplings]
  title: Potato and cheese pierogi
  about: soft, buttery dumplings with sweet fried onion; a comforting weekend project that freezes well
  cuisine: Eastern European
  kind: dumplings
  meals: [lunch, dinner]
  serves: 4
  prep: 50
  roles:
    flour!: 320 g all-purpose flour
    salt: 1.25 tsp salt
    water: 180 ml water, hot
    butter: 60 g butter
    potatoes: 500 g potatoes, peeled, in chunks
    onion: 2 onions, finely chopped | none
    cheese: 200 g quark | cottage cheese | 120 g cheddar, grated
    pepper: 0.5 tsp black pepper
    cream: 120 g sour cream | none
  steps: |
    Mix {flour,salt/2,water,butter/3} and knead for 5 minutes, until smooth. Cover with a bowl.
    leave: Boil {potatoes} for 16 minutes, until soft. Drain well.
    meanwhile: Melt {butter} in a wide pan on medium. Fry {onion} for 12 minutes, until golden.
    rest: Mash {potatoes} with {cheese,pepper,salt}[ and half of {onion}]. Cool for 20 minutes.
    Roll the dough to 2 mm and cut rounds of 8 cm. Put a spoonful of filling on each, fold and pinch firmly shut.
    {batches:2} Simmer the parcels in a wide pot of water for 4 minutes, until floating and tender at the seam. Lift into the wide pan.
    Toss on medium for 2 minutes, until coated. Serve with {cream}.

- name: Borscht
  aka: [borsch, borshch, beet soup, beetroot soup]
  title: Borscht beet soup
  about: ruby red, earthy and sweet-sour; a cheap, nourishing Ukrainian pot for winter
  cuisine: Eastern European
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    oil: 3 tbsp sunflower oil
    beets: 450 g beets, peeled and coarsely grated
    carrot: 1 carrot, grated
    onion: 1 onion, chopped | none
    paste: 2 tbsp tomato paste
    vinegar: 2 tbsp red wine vinegar
    stock: 1400 ml beef stock | vegetable stock
    potatoes: 400 g potatoes, diced
    cabbage: 250 g cabbage, shredded
    extra: none | 250 g roast beef, shredded | 250 g cannellini beans, drained | 200 g smoked sausage, sliced
    garlic: 2 cloves garlic, grated | none
    salt: 0.5 tsp salt
    cream: 120 g sour cream | none
    dill: 3 tbsp dill, chopped | none
    side: use crusty bread | none
  steps: |
    Fry {beets,carrot,onion} in {oil} in a large pot on medium for 10 minutes, until limp. Stir in {paste,vinegar/2}; the acid keeps the colour bright.
    leave: Add {stock,potatoes} and simmer for 12 minutes. Add {cabbage,extra} and simmer for 15 minutes, until all is tender.
    rest: Off the heat, stir in {garlic,salt,vinegar}. Cover and leave for 10 minutes for the flavours to settle.
    Ladle the soup into bowls[ and top with {cream,dill}].

- name: Chicken paprikash
  aka: [paprikash, paprikas csirke, hungarian chicken]
  title: '{meat} paprikash'
  about: a creamy, brick-red paprika sauce over noodles; mild, cosy Hungarian comfort food
  cuisine: Eastern European
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    meat: 700 g chicken thighs | 8 chicken drumsticks | 700 g mushrooms, halved
    salt: 1 tsp salt
    oil: 2 tbsp vegetable oil
    onion: 2 onions, finely chopped | none
    pepper: 1 red bell pepper, diced
    paprika!: 3 tbsp paprika
    tomato: 1 tomato, chopped
    stock: 300 ml chicken stock
    cream: 170 g sour cream
    flour: 1.5 tbsp all-purpose flour
    side: use buttered noodles | use @starch-side | none
  steps: |
    Season {meat} with {salt} and brown in {oil} in a wide pot on medium-high for 8 minutes. Lift out.
    Soften {onion,pepper} on medium for 7 minutes. Off the heat, stir in {paprika}, then {tomato,stock}.
    leave: Return {meat}, cover and simmer on low for 30 minutes, until tender and {meat.safe}.
    Whisk {cream,flour} with a ladleful of the sauce. Stir into the pot and barely simmer for 3 minutes, until velvety.

- name: Stuffed cabbage rolls
  aka: [cabbage rolls, golabki, golumpki, holubtsi, sarmale, stuffed cabbage]
  title: 'Cabbage rolls with {meat}'
  about: soft parcels baked slowly in tomato sauce; homely winter food that reheats well
  cuisine: Eastern European
  kind: stuffed
  meals: [lunch, dinner]
  serves: 4
  prep: 30
  roles:
    cabbage: 1 savoy cabbage, cored | cabbage
    rice: 100 g long-grain rice
    meat: 500 g ground pork | ground beef | ground turkey | 500 g cooked lentils
    onion: 1 onion, grated | none
    marjoram: 1 tsp dried marjoram | none
    salt: 1.25 tsp salt
    pepper: 0.5 tsp black pepper
    tomatoes: 500 g passata
    stock: 250 ml chicken stock
    sugar: 2 tsp brown sugar | none
    cream: 100 g sour cream | none
  steps: |
    oven: 180
    Simmer {cabbage} in a large pot of water for 8 minutes, peeling off three leaves for each serving as they loosen. Shave their thick stalks flat. Shred the heart into a baking dish.
    Boil {rice} in the same water for 7 minutes, until half cooked. Rinse cold and mix with {meat,onion,marjoram,salt,pepper}.
    Put some filling on each leaf, fold in the sides and roll up. Pack seam down in the dish and pour {tomatoes,stock,sugar} over.
    leave: Cover tightly and bake for 80 minutes, until the leaves cut with a spoon and the filling is {meat.safe}. Serve with {cream}.

- name: Chicken Kyiv
  aka: [chicken kiev, chicken kievs, garlic butter stuffed chicken]
  about: a crunchy coat and a gush of garlic butter; an indulgent retro dinner
  cuisine: Eastern European
  kind: stuffed
  meals: [dinner]
  serves: 4
  prep: 25
  roles:
    butter: 70 g butter, soft
    garlic: 3 cloves garlic, grated
    parsley: 2 tbsp parsley, chopped | dill
    chicken: 4 chicken breasts
    salt: 0.75 tsp salt
    flour: 3 tbsp all-purpose flour
    eggs: 2 eggs, beaten
    crumbs: 100 g breadcrumbs
    oil: 3 tbsp vegetable oil
    side: use boiled potatoes | use @starch-side | none
    greens: none | use @vegetable-side
  steps: |
    oven: 190
    rest: Mash {butter,garlic,parsley}, shape into one short log for each serving and freeze for 20 minutes, until hard.
    Cut a deep, narrow pocket into the thick end of {chicken}, push a frozen log into each and press shut. Season with {salt}.
    Coat in {flour}, then twice over in {eggs} and {crumbs}, sealing the opening well.
    Fry in {oil} in a wide pan on medium-high for 2 minutes a side, until golden.
    leave: Bake on a tray for 20 minutes, until {chicken.safe}.
    Cut into {chicken} with care, as the hot filling spurts.

- name: Kielbasa and cabbage
  aka: [fried cabbage and sausage, sausage and cabbage]
  title: 'Fried cabbage with {sausage}'
  about: smoky sausage and sweet, buttery cabbage; a cheap, quick, low-carb one-pan supper
  cuisine: Eastern European
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    sausage: 400 g smoked sausage, thickly sliced | 400 g smoked tofu, sliced
    butter: 25 g butter
    onion: 1 onion, sliced | none
    cabbage: 800 g cabbage, in wide ribbons
    caraway: 0.5 tsp caraway seeds | none
    salt: 0.25 tsp salt
    vinegar: 1 tbsp apple cider vinegar
    mustard: 1 tbsp wholegrain mustard | none
    side: use boiled potatoes | none | use @starch-side
  steps: |
    Fry {sausage} in {butter/2} in a large pan on medium-high for 5 minutes, until browned on the cut sides. Lift out.
    Add {butter,onion,cabbage,caraway,salt}. Cover and cook on medium for 4 minutes to wilt, then fry uncovered for 8 minutes, until tender and golden in places.
    Toss in {sausage,vinegar,mustard} and heat for 1 minute.

- name: Bigos
  aka: [polish hunters stew, sauerkraut stew]
  title: Bigos sauerkraut and pork stew
  about: smoky, sour and deeply savoury; a slow Polish winter stew that improves when reheated
  cuisine: Eastern European
  kind: stew
  meals: [lunch, dinner]
  serves: 6
  prep: 20
  roles:
    oil: 1 tbsp vegetable oil
    pork: 600 g pork shoulder, in 3 cm pieces
    sausage: 350 g smoked sausage, sliced
    onion: 2 onions, chopped | none
    cabbage: 500 g cabbage, shredded
    kraut: 600 g sauerkraut, drained
    porcini: 15 g dried porcini, rinsed | none
    prunes: 8 prunes, chopped | none
    paste: 2 tbsp tomato paste
    allspice: 0.5 tsp ground allspice | none
    wine: 150 ml red wine | none
    water: 450 ml water
    side: use crusty bread | use boiled potatoes | none
  steps: |
    {batches:3} Brown {pork,sausage} in {oil} in a large, heavy pot on medium-high for 6 minutes. Lift out.
    Cook {onion,cabbage} in the fat on medium for 8 minutes, until halved in bulk.
    leave: Return the meats with {kraut,porcini,prunes,paste,allspice,wine,water}. Cover and simmer on low for 2 hours, stirring now and then, until brown and very tender.
    Uncover the pot and cook on medium for 10 minutes, until moist but not soupy.

- name: Pelmeni
  aka: [russian dumplings, siberian dumplings]
  title: 'Pelmeni {meat} dumplings'
  about: small, juicy, peppery dumplings with butter and sour cream; a winter weekend project
  cuisine: Eastern European
  kind: dumplings
  meals: [lunch, dinner]
  serves: 4
  prep: 55
  roles:
    flour!: 320 g all-purpose flour
    egg: 1 egg
    water: 125 ml water
    salt: 1.5 tsp salt
    meat: 400 g ground pork | ground beef | ground chicken
    onion: 1 onion, grated | none
    pepper: 0.75 tsp black pepper
    butter: 25 g butter
    cream: 120 g sour cream | none
    dill: 2 tbsp dill, chopped | none
  steps: |
    rest: Knead {flour,egg,water,salt/2} to a firm, smooth dough. Cover and leave for 30 minutes.
    meanwhile: Beat {meat,onion,pepper,salt} until sticky.
    Roll the dough to 1.5 mm and cut rounds of 6 cm. Fold each over a little filling, seal and pinch the two corners together.
    {batches:2} Boil the pelmeni in a large pot of water for 6 minutes, until floating and {meat.safe}.
    Lift into a bowl and toss with {butter}. Top with {cream,dill}.

- name: Khachapuri
  aka: [georgian cheese bread, adjaruli khachapuri]
  title: Khachapuri cheese boats
  about: a boat of soft crust holding molten cheese and egg; rich Georgian food to tear and dip
  cuisine: Eastern European
  kind: pizza
  meals: [breakfast, lunch, dinner]
  serves: 3
  prep: 20
  roles:
    dough: 400 g pizza dough, at room temperature
    cheese: 180 g mozzarella, grated
    feta: 120 g feta, crumbled
    yogurt: 3 tbsp plain yogurt
    eggs: 3 eggs
    butter: 20 g butter
    side: none | use tomato salad
  steps: |
    oven: 230
    Stretch {dough} into ovals, 5 mm thick (one for each serving), on a lined tray. Roll in the long sides and twist the ends to make boats.
    leave: Mash {cheese,feta,yogurt} and fill the boats. Bake for 12 minutes, until golden and bubbling.
    Make a hollow in each and crack in one of {eggs}. Bake for 5 minutes, until the whites set.
    Top with {butter}, stir the middle together and tear off the crust to dip.

- name: Olivier salad
  aka: [russian salad, olivye, ensaladilla rusa, russian potato salad]
  about: finely diced, creamy and sharp with pickles; a cold make-ahead dish for New Year
  cuisine: Eastern European
  kind: salad
  meals: [lunch, snack]
  serves: 4
  prep: 20
  roles:
    potatoes: 500 g potatoes, in 1 cm dice
    carrots: 2 carrots, in 1 cm dice
    peas: 150 g peas
    eggs: 3 eggs | none
    meat: 200 g ham, diced | bologna | cooked chicken | canned tuna | none
    pickles: 3 dill pickles, diced
    mayo: 120 g mayonnaise
    salt: 0.25 tsp salt
    dill: 2 tbsp dill, chopped | none
  steps: |
    Lower {potatoes,carrots,eggs} into boiling water and simmer for 9 minutes. Add {peas} and cook for 2 minutes, until the dice are tender but keep their shape.
    rest: Drain and spread out to cool for 20 minutes. Peel and chop {eggs}.
    rest: Fold everything with {meat,pickles,mayo,salt,dill} and chill for 1 hour.
