# Model-written. Each makes enough sauce for a curry, stew or pasta; a soup adds its own stock.
- name: Tomato curry base
  type: base
  title: spiced tomato
  call: sauce
  cuisines: [Indian]
  serves: 2
  prep: 2
  roles:
    ginger: 15 g ginger, grated | 0.5 tsp ground ginger
    curry: 1 tbsp curry powder | 2 tbsp Indian curry paste | 2 tbsp tikka masala paste
    cumin: 1 tsp ground cumin
    tomatoes: 300 g canned tomato | passata | 300 g tomatoes, chopped
    water: 150 ml water
    masala: 0.5 tsp garam masala | none
    acid: none | 2 tsp lemon juice | lime juice
    cream: none | 3 tbsp plain yogurt | heavy cream | Greek yogurt
  phases:
    fry: Stir in {ginger,curry,cumin} for 1 minute, until fragrant.
    pour: Add {tomatoes} and cook for 4 minutes, until thick and darker, then stir in {water}.
    finish: Off the heat, stir in {masala,cream,acid}.

- name: Coconut curry base
  type: base
  title: coconut
  call: sauce
  cuisines: [Indian, Southeast Asian, Caribbean, African]
  serves: 2
  prep: 2
  roles:
    ginger: 15 g ginger, grated | 0.5 tsp ground ginger
    curry: 1 tbsp curry powder | 2 tbsp korma paste | 2 tbsp Indian curry paste
    grass: none | 1 stalk lemongrass, tender part finely chopped
    turmeric: 0.25 tsp ground turmeric
    coconut: 200 ml coconut milk | light coconut milk
    water: 160 ml water
    acid: 2 tsp lime juice | lemon juice | 1 tsp apple cider vinegar
  phases:
    fry: Stir in {ginger,grass,curry,turmeric} for 1 minute, until fragrant.
    pour: Pour in {coconut,water} and bring to a gentle simmer.
    finish: Off the heat, sharpen with {acid}.

- name: Cupboard curry base
  type: base
  title: home-style
  call: sauce
  serves: 2
  prep: 1
  roles: &cupboard-roles
    curry: 1.5 tbsp curry powder
    ginger: 0.5 tsp ground ginger
    flour: 1 tbsp all-purpose flour | 2 tsp cornstarch
    stock: 400 ml vegetable stock | chicken stock
    acid: 1 tsp apple cider vinegar | 2 tsp lemon juice
    cream: none | 3 tbsp plain yogurt | heavy cream | sour cream
  phases: &cupboard-phases
    fry: Stir in {curry,ginger,flour} for 1 minute, until fragrant.
    pour: Add {stock} a splash at a time, stirring smooth, and bring to a simmer.
    finish: Off the heat, stir in {acid,cream}.

# The same sauce, titled for dishes that are not called a curry.
- name: Curried base
  type: base
  title: curried
  call: sauce
  serves: 2
  prep: 1
  roles: *cupboard-roles
  phases: *cupboard-phases

- name: Thai curry base
  type: base
  title: Thai-style
  call: sauce
  cuisines: [Thai]
  serves: 2
  prep: 1
  roles:
    paste: 2 tbsp Thai red curry paste | Thai green curry paste | Thai yellow curry paste | massaman curry paste | vegan Thai curry paste | laksa paste
    coconut: 200 ml coconut milk | light coconut milk
    water: 160 ml water
    fish: 1 tsp fish sauce | soy sauce | none
    sugar: 1 tsp brown sugar | none
    lime: 2 tsp lime juice | none
  phases:
    fry: Fry {paste} in the pan for 1 minute, until it smells sharp and fragrant.
    pour: Stir in {coconut,water} and bring to a gentle simmer.
    finish: Off the heat, season with {fish,sugar,lime}.

- name: Peanut stew base
  type: base
  title: spiced peanut
  call: sauce
  cuisines: [African, Southeast Asian]
  serves: 2
  prep: 2
  roles:
    ginger: 15 g ginger, grated | 0.5 tsp ground ginger
    cumin: 1 tsp ground cumin
    chili: 0.25 tsp cayenne pepper | none
    paste: 2 tbsp tomato paste | none
    peanut: 3 tbsp peanut butter
    stock: 380 ml vegetable stock | chicken stock
    acid: 2 tsp lime juice | lemon juice | 1 tsp apple cider vinegar
  phases:
    fry: Stir in {ginger,cumin,chili,paste} for 1 minute, until fragrant.
    pour: Add {peanut}, loosen it gradually with {stock} and bring to a simmer.
    finish: Off the heat, sharpen with {acid}.

- name: Tomato and herb base
  type: base
  title: tomato
  call: sauce
  cuisines: [Italian, Greek, French, Spanish, American, British]
  serves: 2
  prep: 1
  roles:
    herb: 1 tsp dried oregano | @dried-herb | 2 g rosemary, leaves chopped | 2 g thyme, leaves picked
    chili: 1 pinch chili flakes | none
    paste: 1 tbsp tomato paste | none
    tomatoes: 400 g canned tomato | passata | marinara sauce | tomato sauce | 450 g tomatoes, chopped | 400 g cherry tomatoes, halved
    water: 100 ml water
    vinegar: 1 tsp balsamic vinegar | red wine vinegar
  phases:
    fry: Stir in {herb,chili,paste} for 1 minute, until fragrant.
    pour: Add {tomatoes,water} and simmer for 5 minutes, until starting to break down.
    finish: Sharpen the sauce with {vinegar}.

- name: Smoky paprika base
  type: base
  title: smoky paprika
  call: sauce
  cuisines: [Spanish, Eastern European, Latin American, American]
  serves: 2
  prep: 1
  roles:
    paprika: 2 tsp smoked paprika | 1 tbsp paprika
    bay: 1 bay leaf | none
    tomatoes: 250 g canned tomato | passata | tomato sauce | 250 g tomatoes, chopped | 2 tbsp tomato paste
    stock: 220 ml chicken stock | vegetable stock
    vinegar: 1 tsp red wine vinegar | sherry vinegar
  phases:
    fry: Stir in {paprika,bay} for 1 minute, without letting the pan scorch.
    pour: Add {tomatoes,stock} and bring to a simmer.
    finish: Stir in {vinegar}.[ Lift out {bay}.]

- name: Moroccan base
  type: base
  title: Moroccan-spiced
  call: sauce
  cuisines: [Moroccan, Middle Eastern]
  serves: 2
  prep: 2
  roles:
    cumin: 1.5 tsp ground cumin | 2 tsp ras el hanout
    coriander: 1 tsp ground coriander
    cinnamon: 0.5 tsp ground cinnamon
    harissa: none | 1 tbsp harissa
    tomatoes: 200 g canned tomato | 200 g tomatoes, chopped | none
    stock: 280 ml vegetable stock | chicken stock
    fruit: none | 50 g dried apricot, halved | prune | date | 30 g raisin, rinsed
    lemon: 2 tsp lemon juice | 1 tsp red wine vinegar | 15 g preserved lemon, chopped
  phases:
    fry: Stir in {cumin,coriander,cinnamon,harissa} for 1 minute, until fragrant.
    pour: Add {tomatoes,stock,fruit} and bring to a simmer.
    finish: Brighten with {lemon}.

- name: Mexican base
  type: base
  title: Mexican-style
  call: sauce
  cuisines: [Mexican, Latin American]
  serves: 2
  prep: 1
  roles:
    cumin: 1.5 tsp ground cumin
    chili: 1.5 tsp chili powder | 1 tbsp chipotle paste | 2 chipotle in adobo, minced
    oregano: 0.5 tsp dried oregano
    tomatoes: 300 g canned tomato | passata | tomato sauce | salsa | 300 g tomatoes, chopped
    stock: 180 ml vegetable stock | chicken stock
    lime: 2 tsp lime juice | 1 tsp apple cider vinegar
  phases:
    fry: Stir in {cumin,chili,oregano} for 1 minute, until fragrant.
    pour: Add {tomatoes,stock} and bring to a simmer.
    finish: Off the heat, stir in {lime}.

- name: Herb gravy base
  type: base
  title: herby
  call: sauce
  suits: [poultry, red-meat, mince, sausage, cured, cooked-meat, mushrooms, cooked lentil]
  serves: 2
  prep: 1
  roles:
    herb: 1 tsp dried thyme | @dried-herb | 2 g rosemary, leaves chopped | 2 g thyme, leaves picked
    flour: 1.5 tbsp all-purpose flour | 2.5 tsp cornstarch
    wine: none | 80 ml red wine | white wine | beer | stout | hard cider
    stock: 400 ml chicken stock | beef stock | vegetable stock
    pepper: 0.25 tsp black pepper
    vinegar: 1 tsp red wine vinegar | Worcestershire sauce | Dijon mustard
  phases:
    fry: Stir in {herb,flour} for 1 minute.
    pour: Add {wine,stock} a little at a time, scraping the base of the pan, and bring to a simmer.
    finish: Season with {pepper,vinegar}.

- name: Creamy base
  type: base
  title: creamy
  call: sauce
  cuisines: [French, British, American, German, Nordic, Eastern European, Italian]
  serves: 2
  prep: 1
  roles:
    herb: 0.5 tsp dried thyme | @dried-herb
    flour: 1 tbsp all-purpose flour | 2 tsp cornstarch
    stock: 320 ml chicken stock | vegetable stock
    cream: 80 ml heavy cream | crème fraîche | sour cream | light cream | 60 g cream cheese
    mustard: 2 tsp Dijon mustard | wholegrain mustard | none
    pepper: 0.25 tsp black pepper
  phases:
    fry: Stir in {herb,flour} for 1 minute.
    pour: Add {stock} a splash at a time, stirring smooth, and bring to a simmer.
    finish: On the lowest heat, stir in {cream,mustard,pepper} until smooth and hot.

- name: Soy-ginger braising base
  type: base
  title: soy-ginger
  call: sauce
  cuisines: [Chinese, Japanese, Korean, Filipino, Vietnamese]
  serves: 2
  prep: 2
  roles:
    ginger: 20 g ginger, in matchsticks | 0.75 tsp ground ginger
    spice: 0.5 tsp five-spice powder | none
    soy: 1.5 tbsp soy sauce
    sugar: 2 tsp brown sugar | none
    water: 350 ml water
    vinegar: 2 tsp rice vinegar | apple cider vinegar
  phases:
    fry: Stir in {ginger,spice} for 1 minute, until fragrant.
    pour: Add {soy,sugar,water} and bring to a simmer.
    finish: Stir in {vinegar}.

- name: Herb broth base
  type: base
  title: herbed
  call: broth
  cuisines: [Italian, French, Spanish, Greek, British, American]
  serves: 2
  prep: 1
  roles:
    chili: 1 pinch chili flakes | none
    herb: 0.5 tsp dried thyme | @dried-herb | 2 g rosemary, leaves chopped
    wine: 100 ml white wine | hard cider | beer | none
    stock: 200 ml vegetable stock | chicken stock
    butter: 15 g butter | 1 tbsp olive oil | 3 tbsp heavy cream
    acid: 2 tsp lemon juice | 1 tsp white wine vinegar
  phases:
    fry: Stir in {chili,herb} for 30 seconds, until fragrant.
    pour: Add {wine,stock} and bring to a simmer.
    finish: Off the heat, swirl in {butter,acid}.
