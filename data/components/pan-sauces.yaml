# Model-written.
- name: Garlic butter sauce
  type: pan-sauce
  title: garlic butter
  call: sauce
  serves: 2
  prep: 2
  roles:
    butter: 25 g butter | garlic butter
    garlic!: 3 clove garlic, finely chopped
    stock: 4 tbsp chicken stock | water
    acid: 2 tsp lemon juice | 1 tsp white wine vinegar
    herb: 5 g parsley, chopped | chives | dill | 1 g thyme, leaves picked | none
  phases:
    make: Turn the heat to low and sizzle {garlic} in {butter} for 1 minute, until fragrant. Add {stock} and swirl for 1 minute, until glossy. Stir in {acid,herb}.

- name: Lemon pan sauce
  aka: [lemon butter]
  type: pan-sauce
  title: lemon[ and {capers}] sauce
  call: sauce
  cuisines: [Italian, French, Greek, Spanish, American, British, Nordic]
  serves: 2
  prep: 2
  roles:
    stock: 100 ml chicken stock | white wine | vegetable stock
    lemon: 1.5 tbsp lemon juice
    capers: 1 tbsp capers, drained | 30 g green olives, sliced | none
    butter: 20 g butter, cold | 1.5 tbsp olive oil
  phases:
    make: Bubble {stock} in the pan on medium for 2 minutes, scraping the base, until reduced by half. Off the heat, swirl in {lemon,capers,butter}.

- name: Creamy mustard sauce
  type: pan-sauce
  title: creamy mustard[ and {herb}] sauce
  call: sauce
  cuisines: [French, British, German, Nordic, Eastern European, American]
  serves: 2
  prep: 1
  roles:
    stock: 100 ml chicken stock | white wine | hard cider | vegetable stock
    cream: 80 ml heavy cream | crème fraîche
    mustard: 1 tbsp wholegrain mustard | Dijon mustard
    herb: none | 3 g tarragon, chopped | dill | chives | parsley
  phases:
    make: Pour {stock} into the pan and scrape up the brown bits. Add {cream} and simmer on medium for 3 minutes, until it coats a spoon, then stir in {mustard,herb}.

- name: Creamy garlic sauce
  type: pan-sauce
  title: creamy garlic[ and {extra}] sauce
  call: sauce
  cuisines: [Italian, French, British, American]
  serves: 2
  prep: 2
  roles:
    garlic: 3 clove garlic, finely chopped
    stock: 100 ml chicken stock | vegetable stock
    cream: 100 ml heavy cream | crème fraîche | 60 g cream cheese
    extra: none | 60 g spinach | 30 g sun-dried tomato, sliced | 25 g parmesan, grated | 40 g blue cheese, crumbled | 2 tbsp basil pesto
  phases:
    make: Stir {garlic} in the pan on low for 1 minute. Add {stock,cream,extra} and simmer on medium for 3 minutes, stirring, until thick enough to coat a spoon.

- name: Mushroom pan sauce
  type: pan-sauce
  title: mushroom sauce
  call: sauce
  cuisines: [French, Italian, British, German, Nordic, Eastern European, American]
  suits: [poultry, red-meat, mince, sausage, meatball, gammon, plant-protein, cauliflower, mushrooms]
  serves: 2
  prep: 3
  roles:
    butter: 15 g butter | 1 tbsp olive oil
    mushrooms: 180 g mushrooms, sliced | @mushrooms
    flour: 1 tsp all-purpose flour
    stock: 150 ml chicken stock | beef stock | vegetable stock
    cream: 3 tbsp heavy cream | crème fraîche | sour cream | none
  phases:
    make: Fry {mushrooms} in {butter} in the same pan for 6 minutes, until golden. Stir in {flour}, then {stock}, and simmer for 3 minutes, until lightly thickened.[ Stir in {cream} off the heat.]

- name: Peppercorn sauce
  type: pan-sauce
  title: creamy pepper sauce
  call: sauce
  cuisines: [French, British, American]
  suits: [poultry, red-meat, mince, sausage, meatball, gammon, plant-protein, cauliflower, mushrooms]
  serves: 2
  prep: 1
  roles:
    pepper: 1 tsp black pepper, coarsely cracked
    stock: 120 ml beef stock | chicken stock
    cream: 80 ml heavy cream | crème fraîche
  phases:
    make: Stir {pepper} in the pan on medium for 1 minute, until fragrant. Add {stock,cream} and bubble for 4 minutes, until the sauce coats a spoon.

- name: Wine pan sauce
  type: pan-sauce
  title: '{wine} sauce'
  call: sauce
  cuisines: [French, Italian, Spanish, British, American]
  serves: 2
  prep: 2
  roles:
    shallot: 1 shallot, finely chopped | 0.5 onion, finely chopped | none
    wine: 100 ml white wine | red wine | Marsala | port | dry sherry
    stock: 100 ml chicken stock | beef stock
    butter: 20 g butter, cold
  phases:
    make: Soften {shallot} in the pan on medium for 2 minutes. Add {wine,stock} and boil for 5 minutes, until syrupy. Off the heat, whisk in {butter}.

- name: Fruit pan sauce
  type: pan-sauce
  title: '{fruit} sauce'
  call: sauce
  cuisines: [French, British, German, Nordic, American]
  suits: [poultry, red-meat, mince, sausage, cured, cooked-meat, salmon, plant-protein, frying-cheese, winter-squash]
  serves: 2
  prep: 3
  roles:
    butter: 15 g butter | 1 tbsp olive oil
    fruit: 150 g apple, cored and thinly sliced | pear | 150 g plum, stoned and sliced | 150 g peach, stoned and sliced | 120 g cherry, pitted | 120 g grape, halved | 120 g fig, quartered | 100 g blackberry, rinsed | 100 g blueberry, rinsed
    stock: 120 ml chicken stock | vegetable stock | hard cider
    vinegar: 2 tsp apple cider vinegar | balsamic vinegar
    herb: 0.25 tsp dried thyme | dried sage | none
  phases:
    make: Fry {fruit} in {butter} in the same pan on medium for 3 minutes, until softening. Add {stock,vinegar,herb} and bubble for 3 minutes, until syrupy.

- name: Burst tomato sauce
  type: pan-sauce
  title: tomato[ and {briny}] sauce
  call: sauce
  cuisines: [Italian, Greek, Spanish, French]
  serves: 2
  prep: 3
  roles:
    garlic: 2 clove garlic, sliced | none
    tomatoes: 250 g cherry tomatoes, halved | 250 g tomatoes, chopped | 250 g canned tomato
    briny: none | 40 g black olives, pitted | green olive | Kalamata olive | 1 tbsp capers, drained
    oregano: 0.5 tsp dried oregano
    salt: 1 pinch salt
  phases:
    make: Stir {garlic} in the pan on medium for 1 minute. Add {tomatoes,briny,oregano,salt} and cook for 5 minutes, pressing with the spoon, until collapsed and saucy.

- name: Onion pan gravy
  type: pan-sauce
  title: onion gravy
  call: sauce
  cuisines: [British, American, German, Nordic, Eastern European]
  suits: [poultry, red-meat, mince, sausage, meatball, gammon, plant-protein, cauliflower, mushrooms]
  serves: 2
  prep: 2
  roles:
    butter: 15 g butter | 1 tbsp olive oil
    onion!: 1 onion, thinly sliced | red onion | sweet onion
    flour: 2 tsp all-purpose flour
    stock: 220 ml beef stock | chicken stock | vegetable stock
    vinegar: 1 tsp balsamic vinegar | Worcestershire sauce
  phases:
    make: Fry {onion} in {butter} in the same pan on medium for 8 minutes, until soft and brown. Stir in {flour}, then {stock,vinegar} a little at a time, and simmer for 3 minutes, until thickened.

- name: Creamy herb sauce
  type: pan-sauce
  title: creamy {herb} sauce
  call: sauce
  cuisines: [French, British, German, Nordic, Eastern European, American]
  serves: 2
  prep: 2
  roles:
    stock: 100 ml chicken stock | white wine | vegetable stock
    cream: 100 ml heavy cream | crème fraîche
    herb!: 5 g tarragon, chopped | dill | chives | parsley | basil
    acid: 1 tsp lemon juice | white wine vinegar
  phases:
    make: Bubble {stock} in the pan on medium for 2 minutes, scraping the base. Add {cream} and simmer for 2 minutes, until it coats a spoon. Off the heat, stir in {herb,acid}.

- name: Blue cheese sauce
  type: pan-sauce
  title: '{cheese} sauce'
  call: sauce
  cuisines: [French, British, Italian, American]
  suits: [poultry, red-meat, cauliflower, mushrooms]
  serves: 2
  prep: 1
  roles:
    stock: 80 ml chicken stock | white wine | vegetable stock
    cream: 80 ml heavy cream | crème fraîche | milk
    cheese!: 50 g blue cheese, crumbled | gorgonzola
  phases:
    make: Pour {stock} into the pan and scrape up the brown bits. Add {cream} and simmer on medium for 2 minutes, then stir in {cheese} off the heat until smooth.
