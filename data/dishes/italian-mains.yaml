# Model-written.
- name: Chicken parmesan
  aka: [chicken parm, chicken parmigiana, chicken parmi]
  title: '{meat} parmesan'
  about: crisp cutlets under red sauce and molten cheese; hearty family comfort food
  cuisine: Italian
  kind: fried
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    tomatoes: 400 g crushed tomatoes
    garlic: 2 cloves garlic, grated | none
    oregano: 1 tsp dried oregano | none
    salt: 0.75 tsp salt
    meat: 550 g chicken breast, in 1 cm cutlets | veal cutlet | turkey breast | pork chop
    flour: 3 tbsp all-purpose flour
    egg: 1 egg, beaten
    crumbs: 80 g breadcrumbs
    parmesan: 40 g parmesan, grated
    oil: 4 tbsp olive oil
    cheese: 120 g mozzarella, grated
    basil: 8 leaves basil | none
    side: use boiled pasta | use green salad | use @starch-side | none
  steps: |
    oven: 220
    leave: Simmer {tomatoes,garlic,oregano,salt/3} in a saucepan on medium-low for 12 minutes, until thick.
    Season {meat} with {salt}. Coat in {flour}, then {egg}, then {crumbs,parmesan}, pressing firmly.
    {batches:2} Fry the cutlets in {oil} in a wide pan on medium-high for 2 minutes a side, until golden. Move to a tray.
    leave: Spoon the sauce down the middle of each, leaving the edges bare, and top with {cheese}. Bake for 10 minutes, until bubbling and {meat.safe}.
    Scatter with {basil}.

- name: Mushroom risotto
  aka: [risotto ai funghi, porcini risotto]
  title: '{mushrooms} risotto[ with {extra}]'
  about: creamy, earthy and soothing; slow-stirred autumn comfort food for a date night
  cuisine: Italian
  kind: risotto
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    stock: 1200 ml vegetable stock
    porcini: 15 g dried porcini, rinsed and crumbled | none
    oil: 2 tbsp olive oil
    mushrooms: 400 g mushrooms, sliced
    salt: 0.25 tsp salt
    extra (saute): none | 300 g chicken breast | 100 g pancetta | 150 g @green-vegetable | 120 g spinach
    butter: 50 g butter
    onion: 1 onion, finely chopped | none
    rice: 320 g risotto rice
    wine: 120 ml white wine
    cheese: 60 g parmesan, grated
    parsley: 2 tbsp parsley, chopped | none
    pepper: 0.25 tsp black pepper | none
  steps: |
    Keep {stock,porcini} hot in a saucepan on low. Fry {mushrooms} in {oil} with {salt} in a wide pot on high for 8 minutes, until dry and well browned. {cook extra} Tip onto a plate.
    Melt {butter/2} in the pot on medium. Soften {onion} for 5 minutes. Stir in {rice} for 2 minutes, until glassy at the edges, then {wine} until absorbed.
    Add {stock} a ladleful at a time, stirring often, for 18 minutes, until the grains are tender with a slight bite.
    Return {mushrooms,extra}. Off the heat, beat in {butter,cheese,parsley,pepper}; the risotto should be loose enough to spread on a plate.

- name: Eggplant parmesan
  aka: [eggplant parm, melanzane alla parmigiana, aubergine parmigiana, eggplant parmigiana]
  title: '{veg} parmesan'
  about: melting layers with tomato and stretchy cheese; meat-free baked comfort food for late summer
  cuisine: Italian
  kind: casserole
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    veg: 1000 g eggplant, in 1 cm slices | zucchini
    oil: 5 tbsp olive oil
    salt: 1 tsp salt
    garlic: 3 cloves garlic, sliced | none
    tomatoes: 700 g passata
    basil: 15 g basil | none
    cheese: 250 g fresh mozzarella, sliced and blotted dry
    parmesan: 70 g parmesan, grated
    crumbs: 30 g breadcrumbs | none
    side: use crusty bread | use green salad | none
  steps: |
    oven: 200
    leave: Brush {veg} with {oil}, sprinkle with {salt/2} and lay on lined trays. Roast for 30 minutes, turning once, until golden and floppy.
    meanwhile: Simmer {tomatoes,garlic,salt} in a saucepan on medium-low for 15 minutes, until thick enough to mound.
    In a baking dish, build three layers of {veg} and the sauce, with {basil,cheese,parmesan/2} between them. Finish with {parmesan,crumbs}.
    leave: Bake for 25 minutes, until deep brown and bubbling.
    rest: Leave for 15 minutes to firm up.

- name: Chicken piccata
  aka: [piccata, lemon caper chicken]
  title: '{meat} piccata'
  about: thin golden cutlets in a sharp, buttery lemon sauce; quick but fit for guests
  cuisine: Italian
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    meat: 600 g chicken breast, in 1 cm cutlets | veal cutlet | turkey breast | pork tenderloin
    salt: 0.5 tsp salt
    flour: 3 tbsp all-purpose flour
    oil: 2 tbsp olive oil
    wine: 100 ml white wine | none
    stock: 180 ml chicken stock
    capers: 2 tbsp capers, rinsed
    lemon: 3 tbsp lemon juice
    butter: 45 g butter, cold
    parsley: 2 tbsp parsley, chopped | none
    side: use boiled pasta | use @starch-side | none
    greens: none | use @vegetable-side
  steps: |
    Season {meat} with {salt} and coat thinly in {flour}.
    {batches:2} Fry the cutlets in {oil} in a wide pan on medium-high for 3 minutes a side, until golden and {meat.safe}. Lift onto a warm plate.
    Add {wine,stock,capers}, scrape the pan and boil for 4 minutes, until halved.
    Off the heat, swirl in {lemon,butter} until glossy. Turn the cutlets in the sauce. Sprinkle with {parsley}.

- name: Chicken Marsala
  aka: [marsala chicken, scaloppine al marsala]
  title: '{meat} Marsala'
  about: tender cutlets in a sweet, earthy mushroom and wine sauce; restaurant comfort at home
  cuisine: Italian
  kind: pan-fry
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    meat: 600 g chicken breast, in 1 cm cutlets | veal cutlet | pork tenderloin
    salt: 0.75 tsp salt
    flour: 3 tbsp all-purpose flour
    oil: 2 tbsp olive oil
    butter: 30 g butter
    mushrooms: 300 g cremini mushrooms, sliced
    shallot: 1 shallot, finely chopped | none
    wine: 180 ml Marsala | dry sherry
    stock: 180 ml chicken stock
    cream: 60 ml heavy cream | none
    parsley: 2 tbsp parsley, chopped | none
    side: use mashed potatoes | use @starch-side | none
  steps: |
    {batches:2} Dust {meat} with {salt/2,flour} and brown in {oil} in a wide pan on medium-high for 2 minutes a side. Lift out.
    Melt {butter} in the same pan and fry {mushrooms,shallot} with {salt} on medium-high for 7 minutes, until the liquid has gone and the edges brown.
    Pour in {wine,stock} and boil for 5 minutes, until halved and syrupy.
    Add {cream,meat} and simmer on low for 3 minutes, until {meat.safe}. Scatter with {parsley}.

- name: Tuscan chicken
  aka: [creamy tuscan chicken, marry me chicken]
  title: 'Creamy Tuscan {meat}'
  about: rich, garlicky cream sauce with sun-dried tomatoes; a one-pan date night dinner
  cuisine: Italian
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    meat (pan-fry): 600 g chicken breast | chicken thigh | salmon | pork chop | firm tofu
    herbs: 1 tsp Italian seasoning | none
    salt: 0.5 tsp salt
    oil: 1 tbsp olive oil
    garlic: 3 cloves garlic, chopped | none
    tomatoes: 70 g sun-dried tomatoes, sliced
    stock: 150 ml chicken stock
    cream: 180 ml heavy cream
    spinach: 100 g spinach | none
    cheese: 35 g parmesan, grated | none
    side: use crusty bread | use @starch-side | none
  steps: |
    Rub {meat} with {herbs,salt}. Fry in {oil} in a wide pan on medium-high for {meat.time}, turning once, until {meat.done}. Lift out.
    Stir {garlic,tomatoes} in the pan on medium for 1 minute. Add {stock,cream} and simmer for 4 minutes, until the bubbles grow large and slow.
    Stir in {spinach,cheese}. Return {meat} and spoon the sauce over for 1 minute, until hot.

- name: Chicken cacciatore
  aka: [cacciatore, pollo alla cacciatora]
  title: '{meat} cacciatore'
  about: rustic one-pot braise with tomatoes, peppers and olives; warming, hearty and good reheated
  cuisine: Italian
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    meat: 6 bone-in chicken thighs | 8 chicken drumsticks | 700 g chicken thigh
    salt: 1 tsp salt
    oil: 1 tbsp olive oil
    onion: 1 onion, sliced | none
    peppers: 1 red bell pepper, sliced
    mushrooms: 200 g mushrooms, quartered | none
    garlic: 3 cloves garlic, sliced | none
    wine: 150 ml red wine | white wine
    tomatoes: 400 g canned tomatoes
    rosemary: 2 sprigs rosemary | none
    olives: 60 g black olives | none
    side: use creamy polenta | use @starch-side | none
  steps: |
    Season {meat} with {salt/2} and brown in {oil} in a wide pot on medium-high for 5 minutes a side. Lift out and spoon off most of the fat.
    Fry {onion,peppers,mushrooms,garlic,salt} on medium for 7 minutes, until soft. Add {wine} and boil for 2 minutes, until halved.
    leave: Add {tomatoes,rosemary} and nestle {meat} on top. Simmer half covered on low for 35 minutes, until very tender and {meat.safe}.
    Add {olives} to the pot. Bubble the stew uncovered on medium for 4 minutes, until the sauce clings.

- name: Minestrone
  aka: [minestrone soup, italian vegetable soup]
  title: Minestrone soup
  about: thick with vegetables, beans and pasta; a cheap, healthy, warming one-pot lunch
  cuisine: Italian
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 4 tbsp olive oil
    onion: 1 onion, diced | none
    carrot: 2 carrots, diced
    celery: 2 stalks celery, diced | none
    salt: 0.5 tsp salt
    garlic: 2 cloves garlic, chopped | none
    tomatoes: 400 g canned tomatoes
    stock: 1200 ml vegetable stock
    beans: 250 g cannellini beans, drained | borlotti bean | kidney bean | chickpea
    pasta: 120 g ditalini | macaroni
    veg (simmer, 3): 200 g zucchini + 150 g savoy cabbage | 350 g @vegetable
    cheese: 40 g parmesan, grated | none
    side: none | use crusty bread
  steps: |
    Soften {onion,carrot,celery} in {oil/2} with {salt} in a large pot on medium for 10 minutes, until sweet and lightly golden.
    leave: Add {garlic,tomatoes,stock,beans} and simmer for 15 minutes, until {carrot} {carrot.is} tender.
    {cook veg}
    Stir in {pasta} and simmer for 8 minutes, stirring so that nothing sticks, until just tender. Thin the soup with hot water if it is too thick to ladle.
    Ladle into bowls and finish with {oil,cheese}.

- name: Caprese salad
  aka: [caprese, insalata caprese, tomato and mozzarella salad]
  title: 'Caprese salad[ with {extra}]'
  about: ripe, juicy and milky; a fresh no-cook starter or light lunch for hot summer days
  cuisine: Italian
  kind: salad
  meals: [lunch, snack]
  serves: 2
  prep: 10
  roles:
    tomatoes: 400 g tomatoes, at room temperature
    salt: 0.5 tsp flaky salt
    cheese: 200 g fresh mozzarella, drained | burrata
    extra: none | 1 avocado, sliced | 1 peach, sliced | 4 slices prosciutto
    basil: 12 leaves basil
    oil: 2 tbsp extra-virgin olive oil
    pepper: 1 pinch black pepper | none
  steps: |
    Cut {tomatoes} into 1 cm slices, spread on a plate and sprinkle with {salt}.
    Tear {cheese} into thick pieces and tuck between the slices[ with {extra}].
    Finish with {basil,oil,pepper} just before eating.

- name: Bruschetta
  aka: [tomato bruschetta, bruschetta al pomodoro]
  about: crunchy, garlicky and juicy; a fresh summer appetizer for a party
  cuisine: Italian
  kind: toast
  meals: [lunch, snack]
  serves: 4
  prep: 10
  roles:
    tomatoes: 450 g tomatoes, seeded and diced
    salt: 0.5 tsp salt
    oil: 3 tbsp extra-virgin olive oil
    vinegar: 1 tsp balsamic vinegar | none
    basil: 10 g basil, torn | none
    extra: none | 125 g fresh mozzarella, diced | 1 avocado, diced | 80 g feta, crumbled
    bread: 240 g ciabatta, in 2 cm slices | baguette | sourdough bread
    garlic: 1 clove garlic, halved | none
  steps: |
    Toss {tomatoes} with {salt,oil/2,vinegar,basil,extra}.
    Brush {bread} with {oil}. Char in a ridged pan on high for 2 minutes a side, until crisp outside and soft within. Rub with {garlic} while hot.
    Pile on the topping with a slotted spoon at the last moment, so that the slices stay crunchy.

- name: Osso buco
  aka: [ossobuco, braised veal shanks]
  title: Osso buco
  about: spoon-tender shanks with a bright lemon finish; a slow winter braise for a dinner party
  cuisine: Italian
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 20
  roles:
    meat: 4 veal shanks, tied around the middle | 4 beef shanks, tied around the middle
    salt: 1 tsp salt
    flour: 2 tbsp all-purpose flour
    oil: 3 tbsp olive oil
    onion: 1 onion, finely chopped | none
    carrot: 2 carrots, finely chopped
    celery: 1 stalk celery, finely chopped | none
    wine: 200 ml white wine
    tomatoes: 200 g canned tomatoes
    stock: 300 ml chicken stock
    zest: 2 tsp lemon zest
    parsley: 3 tbsp parsley | none
    garlic: 1 clove garlic | none
    side: use creamy polenta | use @starch-side | none
  steps: |
    oven: 160
    Coat {meat} in {salt,flour}. Brown in {oil} in a wide, heavy pot on medium-high for 4 minutes a side. Lift out.
    Soften {onion,carrot,celery} on medium for 8 minutes. Add {wine} and boil for 3 minutes, until halved.
    leave: Add {tomatoes,stock} and return the shanks in one layer. Cover and cook in the oven for 135 minutes, turning once, until ready to fall from the bone.
    For the gremolata, finely chop {zest,parsley,garlic}. Lift the shanks onto plates, snip off the string, spoon the sauce over and sprinkle with the gremolata.

- name: Risotto alla Milanese
  aka: [saffron risotto, risotto milanese]
  about: golden, buttery and fragrant with saffron; elegant, soothing and simple
  cuisine: Italian
  kind: risotto
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    stock: 1200 ml chicken stock | beef stock
    saffron!: 2 pinches saffron
    butter: 75 g butter
    onion: 1 onion, very finely chopped | none
    rice: 340 g risotto rice
    wine: 120 ml white wine
    cheese: 70 g parmesan, grated
  steps: |
    Keep {stock} hot in a saucepan on low. Steep {saffron} in a ladleful of it.
    Melt {butter/2} in a wide pot on medium-low. Soften {onion} for 6 minutes, without colouring. Stir in {rice} on medium for 2 minutes, until hot to the touch, then {wine} until it has gone.
    Ladle in {stock} bit by bit, stirring, for 18 minutes, until the grains keep only a little bite. Halfway through, add {saffron} with its liquid.
    Off the heat, beat in {butter,cheese}. Cover for 2 minutes, then spoon onto flat plates.

- name: Pasta e fagioli
  aka: [pasta fagioli, pasta fazool, pasta and bean soup]
  title: Pasta e fagioli soup
  about: thick, creamy beans with rosemary; cheap, filling one-pot comfort for winter
  cuisine: Italian
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 3 tbsp olive oil
    pork: 80 g pancetta, diced | none
    onion: 1 onion, finely chopped | none
    carrot: 1 carrot, finely chopped
    celery: 1 stalk celery, finely chopped | none
    garlic: 2 cloves garlic, chopped | none
    beans: 500 g borlotti beans, drained | cannellini bean | chickpea
    tomatoes: 200 g canned tomatoes
    stock: 1100 ml chicken stock
    rosemary: 1 sprig rosemary | none
    pasta: 160 g ditalini | macaroni
    pepper: 0.5 tsp black pepper
    cheese: 30 g parmesan, grated | none
  steps: |
    Fry {pork,onion,carrot,celery} in {oil/2} in a pot on medium for 9 minutes, until golden at the edges.
    leave: Add {garlic,beans,tomatoes,stock,rosemary} and simmer for 15 minutes, until {beans} crush easily.
    Remove {rosemary}. Mash about a third of the soup against the pot. Add {pasta} and simmer for 9 minutes, stirring often, until tender and thick.
    Serve topped with {oil,pepper,cheese}.

- name: Italian wedding soup
  aka: [wedding soup, meatball soup]
  about: tiny meatballs and greens in a clear broth; light, soothing comfort for cold days
  cuisine: Italian
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 25
  roles:
    meat: 400 g ground pork | lean ground beef | ground turkey | ground chicken
    crumbs: 35 g breadcrumbs
    egg: 1 egg
    cheese: 50 g parmesan, grated
    salt: 0.25 tsp salt
    oil: 1 tbsp olive oil
    onion: 1 onion, diced | none
    carrot: 2 carrots, diced
    celery: 2 stalks celery, diced | none
    stock: 1500 ml chicken stock
    pasta: 110 g orzo | ditalini
    greens: 200 g escarole, shredded | spinach | Swiss chard
  steps: |
    Mix {meat,crumbs,egg,cheese/2,salt} and roll into 2 cm balls.
    Soften {onion,carrot,celery} in {oil} in a large pot on medium for 7 minutes. Add {stock} and bring to a simmer.
    Slip in the meatballs and {pasta}. Simmer gently for 9 minutes, until the meatballs float and are {meat.safe}.
    Stir in {greens} for 3 minutes, until wilted. Sprinkle each bowl with {cheese}.

- name: Zuppa Toscana
  aka: [sausage and kale soup, tuscan sausage soup]
  title: 'Zuppa Toscana with {sausage} and {greens}'
  about: creamy, a little spicy and full of potatoes; a hearty one-pot winter soup
  cuisine: Italian
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 1 tsp olive oil
    sausage: 400 g Italian sausage, skinned
    onion: 1 onion, diced | none
    garlic: 3 cloves garlic, chopped | none
    chili: 0.5 tsp chili flakes | none
    potatoes: 600 g potatoes, in 5 mm half-moons | 500 g cauliflower, in florets
    stock: 1100 ml chicken stock
    greens: 150 g kale, stripped and torn | spinach | Swiss chard
    cream: 150 ml heavy cream
  steps: |
    Crumble {sausage} into {oil} in a large pot and fry on medium-high for 7 minutes, until browned. Add {onion,garlic,chili} and soften on medium for 4 minutes.
    leave: Add {potatoes,stock} and simmer for 12 minutes, until just breaking at the edges, with {sausage} {sausage.safe}.
    Stir in {greens,cream} and simmer on low for 4 minutes, until the leaves are tender.

- name: Calzone
  aka: [folded pizza]
  title: '{filling} calzone'
  about: a golden pocket of dough full of molten cheese; hand-held Friday night comfort food
  cuisine: Italian
  kind: pizza
  meals: [lunch, dinner]
  serves: 3
  prep: 20
  roles:
    dough: 450 g pizza dough, at room temperature
    ricotta: 150 g ricotta | none
    cheese: 130 g mozzarella, grated
    filling (2): 100 g ham, chopped | 60 g pepperoni | 60 g salami | 150 g cooked chicken | 200 g frozen spinach, thawed and squeezed dry | 150 g roasted red pepper
    oregano: 1 tsp dried oregano | none
    oil: 1 tbsp olive oil
    sauce: 200 g marinara sauce
  steps: |
    oven: 230
    Divide {dough} into one piece for each serving and stretch each piece into a 22 cm round on a lined tray.
    Mix {ricotta,cheese,filling,oregano} and heap on one half of each. Fold over, roll the edge tightly to seal and cut two vents.
    leave: Brush with {oil} and bake for 16 minutes, until puffed and brown underneath.
    meanwhile: Warm {sauce} in a small pan on medium for 3 minutes, until bubbling.
    Serve hot, with {sauce} for dipping.

- name: Arancini
  aka: [risotto balls, italian rice balls, suppli]
  title: Arancini rice balls
  about: crunchy outside and oozing within; Sicilian street food for a party appetizer
  cuisine: Italian
  kind: bites
  meals: [lunch, snack]
  serves: 6
  prep: 30
  roles:
    rice: 250 g risotto rice
    stock: 700 ml chicken stock
    saffron: 1 pinch saffron | none
    butter: 25 g butter
    parmesan: 50 g parmesan, grated
    cheese: 120 g mozzarella, in small cubes
    extra: none | 60 g ham, diced | 60 g peas
    flour: 40 g all-purpose flour
    eggs: 2 eggs, beaten
    crumbs: 110 g breadcrumbs
    oil: 1000 ml vegetable oil, for deep-frying
    salt: 0.25 tsp salt
  steps: |
    Simmer {rice,stock,saffron} in a saucepan on medium-low for 18 minutes, stirring often, until tender and stiff. Beat in {butter,parmesan,salt}.
    rest: Spread thinly on a tray and chill for 1 hour, until firm.
    With wet hands, shape into 5 cm balls, sealing {cheese,extra} in the middle. Roll in {flour}, then {eggs}, then {crumbs}.
    Heat {oil} in a deep pot, no more than half full, on medium-high for 8 minutes, until it reaches 175 °C.
    {batches:2} Fry the balls for 4 minutes, turning, until deep golden and hot to the centre. Drain on a rack.

- name: Sausage and peppers
  aka: [italian sausage and peppers, sausage peppers and onions]
  about: sweet, soft peppers and browned links; an easy, hearty one-pan street fair supper
  cuisine: Italian
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 1 tbsp olive oil
    sausage: 500 g Italian sausage | chicken sausage | vegan sausage
    peppers: 3 bell peppers, in strips
    onion: 2 onions, sliced | none
    salt: 0.25 tsp salt
    garlic: 3 cloves garlic, sliced | none
    oregano: 1 tsp dried oregano | none
    tomatoes: 200 g crushed tomatoes
    vinegar: 2 tsp red wine vinegar
    side: use crusty bread | use @starch-side | none
  steps: |
    Brown {sausage} in {oil} in a wide pan on medium for 7 minutes, turning. Lift out.
    Fry {peppers,onion,salt} in the fat on medium-high for 8 minutes, until limp and catching at the edges.
    leave: Stir in {garlic,oregano,tomatoes} and lay {sausage} on top. Cover and simmer on low for 10 minutes, until {sausage.safe}.
    Stir {vinegar} into the pan and pile everything onto plates.

- name: Saltimbocca
  aka: [saltimbocca alla romana, veal saltimbocca]
  title: '{meat} saltimbocca'
  about: thin cutlets with crisp prosciutto and sage; a quick, elegant Roman dinner
  cuisine: Italian
  kind: pan-fry
  meals: [dinner]
  serves: 2
  prep: 10
  roles:
    meat: 280 g veal cutlets, pounded to 5 mm | chicken breast | pork tenderloin
    ham: 4 slices prosciutto
    sage: 6 leaves sage
    flour: 1 tbsp all-purpose flour
    oil: 1 tbsp olive oil
    wine: 100 ml white wine | Marsala
    butter: 25 g butter, cold
    side: use boiled potatoes | use @starch-side | none
    greens: use garlic greens | use @vegetable-side | none
  steps: |
    Press {ham,sage} onto {meat} and pin with toothpicks. Dust the bare side with {flour}.
    Fry the cutlets in {oil} in a wide pan on medium-high for 2 minutes a side, starting with {ham} underneath, until crisp and {meat.safe}. Move to warm plates and pull out the picks.
    Boil {wine} in the pan for 2 minutes, until halved. Off the heat, swirl in {butter} and pour around the cutlets.

- name: Panzanella
  aka: [tuscan bread salad, tomato and bread salad]
  title: Panzanella bread salad
  about: juicy, tangy and chewy; a fresh high summer lunch that uses up a stale loaf
  cuisine: Italian
  kind: salad
  meals: [lunch]
  serves: 4
  prep: 15
  roles:
    tomatoes: 800 g tomatoes, in chunks
    onion: 0.5 red onion, thinly sliced | none
    salt: 0.75 tsp salt
    vinegar: 2 tbsp red wine vinegar
    bread: 300 g ciabatta, torn | sourdough bread
    oil: 6 tbsp extra-virgin olive oil
    cucumber: 0.5 cucumber, in chunks | none
    extra: none | 200 g fresh mozzarella, torn | 200 g canned tuna, drained | 240 g cannellini beans, drained
    basil: 15 g basil | none
  steps: |
    Toss {tomatoes,onion} with {salt,vinegar} in a big bowl.
    Fry {bread} in {oil/2} in a wide pan on medium for 6 minutes, turning, until dry and golden at the edges.
    rest: Add to the bowl with {oil,cucumber,extra}, toss well and leave for 15 minutes, until moist but still chewy.
    Tear in {basil}.

- name: Ribollita
  aka: [tuscan bean soup, tuscan white bean soup]
  title: Ribollita bean and bread soup
  about: thick enough to stand a spoon in; thrifty, warming winter food full of greens
  cuisine: Italian
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    oil: 5 tbsp extra-virgin olive oil
    onion: 1 onion, chopped | none
    carrot: 2 carrots, chopped
    celery: 2 stalks celery, chopped | none
    garlic: 3 cloves garlic, sliced | none
    salt: 0.5 tsp salt
    beans: 500 g cannellini beans, drained | borlotti bean
    tomatoes: 400 g canned tomatoes
    stock: 1000 ml vegetable stock
    greens: 300 g lacinato kale, stripped and shredded | kale | savoy cabbage | Swiss chard
    bread: 160 g sourdough bread, stale and torn
    pepper: 0.5 tsp black pepper
  steps: |
    Cook {onion,carrot,celery,garlic,salt} in {oil/2} in a large pot on medium-low for 12 minutes, until very soft.
    leave: Mash half of {beans} and add them all with {tomatoes,stock,greens}. Simmer half covered for 25 minutes, until the leaves are dark and silky.
    Stir in {bread} and simmer for 8 minutes, until it collapses into the soup. Finish each bowl with {oil,pepper}.

- name: Cioppino
  aka: [italian seafood stew, zuppa di pesce, fishermans stew]
  title: Cioppino seafood stew
  about: shellfish and fish in a garlicky tomato broth; festive, light and made for dipping
  cuisine: Italian
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 20
  roles:
    oil: 3 tbsp olive oil
    fennel: 1 fennel, thinly sliced | 3 stalks celery, sliced
    onion: 1 onion, chopped | none
    garlic: 4 cloves garlic, sliced | none
    chili: 0.5 tsp chili flakes | none
    salt: 0.25 tsp salt
    wine: 200 ml white wine
    tomatoes: 600 g crushed tomatoes
    stock: 500 ml fish stock
    fish: 400 g cod, in 4 cm pieces | halibut | haddock
    shrimp: 250 g shrimp, peeled | scallop | none
    mussels: 20 mussels, scrubbed and tightly shut | 20 clams, scrubbed and tightly shut | none
    parsley: 3 tbsp parsley, chopped | none
    side: use crusty bread | none
  steps: |
    Soften {fennel,onion,garlic,chili,salt} in {oil} in a wide pot on medium for 8 minutes. Add {wine} and boil for 3 minutes, until halved.
    leave: Add {tomatoes,stock} and simmer for 20 minutes, until slightly thickened and no longer sharp.
    Lower {fish,shrimp,mussels} into the broth, cover and simmer without stirring for 6 minutes, until everything is opaque and {fish.safe}. Discard any of {mussels} that stay shut.
    Ladle carefully into wide bowls[ and scatter with {parsley}].
