# Model-written.
- name: Chili con carne
  aka: [chili, chilli con carne, beef chili, turkey chili, classic chili]
  title: '{meat} and bean chili'
  about: thick, warming and gently spicy; a hearty one-pot for game day, batch cooking and the freezer
  cuisine: American
  kind: chili
  meals: [lunch, dinner]
  serves: 6
  prep: 15
  roles:
    oil: 1 tbsp vegetable oil
    meat (saute): 750 g lean ground beef | @mince
    onion: 2 onions, diced | none
    bell: 1 red bell pepper, diced | none
    garlic: 4 cloves garlic, chopped | none
    chili: 2 tbsp chili powder
    cumin: 1 tbsp ground cumin
    oregano: 1 tsp dried oregano | none
    paste: 2 tbsp tomato paste
    tomatoes: 800 g canned tomatoes
    stock: 300 ml beef stock
    salt: 1.25 tsp salt
    beans: 2 cans kidney beans, drained | black beans | pinto beans
    veg (simmer): none | 300 g @vegetable
    cream: 120 g sour cream | none
    cheese: 80 g cheddar, grated | none
    side: use steamed rice | use @starch-side | none
  steps: |
    Brown {meat} in {oil} in a heavy pot on high for 10 minutes, breaking it up, until it sizzles rather than steams.
    Add {onion,bell} and soften on medium for 6 minutes. Stir in {garlic,chili,cumin,oregano,paste} for 2 minutes, until a shade darker.
    leave: Add {tomatoes,stock,salt}. Simmer on low, half covered, for 40 minutes, stirring now and then.
    Add {beans} and simmer uncovered for 15 minutes, until a spoon leaves a trail and everything is {meat.safe}. {cook veg} Top each bowl with {cream,cheese}.

- name: Vegetarian chili
  aka: [three bean chili, bean chili, vegan chili, chili sin carne, veggie chili]
  about: smoky, chunky and full of fibre; a cheap, warming meat-free pot from the cupboard
  cuisine: American
  kind: chili
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 3 tbsp olive oil
    onion: 1 onion, diced | none
    bell: 2 bell peppers, diced
    garlic: 3 cloves garlic, chopped | none
    chili: 1.5 tbsp chili powder
    cumin: 2 tsp ground cumin
    paprika: 2 tsp smoked paprika
    tomatoes: 800 g canned tomatoes
    beans: 1 can black beans, drained + 1 can kidney beans, drained + 1 can pinto beans, drained | 3 cans mixed beans, drained
    stock: 300 ml vegetable stock
    salt: 0.75 tsp salt
    veg (simmer, 2): 350 g sweet potato | @vegetable | none
    lime: 1 tbsp lime juice
    avocado: 1 avocado, diced | none
  steps: |
    Fry {onion,bell} in {oil} in a large pot on medium-high for 7 minutes, until browning at the edges. Stir in {garlic,chili,cumin,paprika} for 1 minute.
    leave: Add {tomatoes,beans,stock,salt} and simmer on low for 15 minutes, until the raw tang has gone.
    {cook veg}
    Mash a ladleful against the pot to thicken it, then stir in {lime}. Top with {avocado}.

- name: White chicken chili
  aka: [white chili, white bean chicken chili]
  title: 'White {meat} chili'
  about: creamy, mild and tangy with green chilies; a cosy one-pot weeknight dinner
  cuisine: American
  kind: chili
  meals: [lunch, dinner]
  serves: 6
  prep: 10
  roles:
    oil: 1 tbsp vegetable oil
    meat (simmer): 800 g chicken thigh, left whole | chicken breast | cooked chicken | cooked turkey
    onion: 1 onion, finely diced | none
    garlic: 3 cloves garlic, chopped | none
    chilies: 220 g canned green chilies
    beans: 3 cans cannellini beans, drained
    cumin: 1 tbsp ground cumin
    oregano: 1 tsp dried oregano | none
    salt: 1 tsp salt
    stock: 1000 ml chicken stock
    corn: 250 g corn | none
    cheese: 120 g cream cheese, soft
    lime: 2 tbsp lime juice
    herb: 15 g cilantro, chopped | none
  steps: |
    Heat {oil} in a large pot on medium. Soften {onion} for 5 minutes. Stir in {garlic,cumin,oregano,chilies} for 1 minute, until fragrant.
    leave: Add {beans,stock,salt} and simmer for 10 minutes. Slip in {meat} and simmer gently for {meat.time}, until {meat.done}.
    Lift out the meat and shred it. Mash about a third of {beans} in the pot.
    Whisk {cheese} smooth with a ladleful of the hot liquid and stir it in with {meat,corn}. Simmer on low for 5 minutes, until thickened.
    Stir in {lime,herb}.

- name: Slow cooker white chicken chili
  aka: [crockpot white chicken chili]
  title: 'Slow cooker white {meat} chili'
  about: creamy, mild and tangy with green chilies; a cosy dump-and-go slow cooker dinner
  cuisine: American
  kind: chili
  meals: [lunch, dinner]
  serves: 6
  prep: 10
  roles:
    meat (slow-cook): 800 g chicken thigh | chicken breast | turkey thigh
    onion: 1 onion, finely diced | none
    garlic: 3 cloves garlic, chopped | none
    chilies: 220 g canned green chilies
    beans: 3 cans cannellini beans, drained
    cumin: 1 tbsp ground cumin
    oregano: 1 tsp dried oregano | none
    salt: 1 tsp salt
    stock: 750 ml chicken stock
    corn: 250 g corn | none
    cheese: 120 g cream cheese, soft
    lime: 2 tbsp lime juice
    herb: 15 g cilantro, chopped | none
  steps: |
    leave: Put {meat,onion,garlic,chilies,beans,cumin,oregano,salt,stock} in the slow cooker. Cover and cook on low for {meat.time}, until {meat.done}.
    Lift out the meat and shred it. Mash about a third of {beans} in the pot.
    Whisk {cheese} smooth with a ladleful of the hot liquid and stir it in with {meat,corn}. Cook on high for 15 minutes, until thickened.
    Stir in {lime,herb}.

- name: Chicken noodle soup
  aka: [chicken soup, turkey noodle soup, homemade chicken soup]
  title: '{meat} noodle soup'
  about: clear, soothing and gentle; a light, warming bowl for a cold or a sick day
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    butter: 25 g butter | 2 tbsp olive oil
    onion: 1 onion, diced | leek | none
    carrots: 3 carrots, sliced
    celery: 3 stalks celery, sliced | none
    stock: 1600 ml chicken stock
    thyme: 0.5 tsp dried thyme | none
    salt: 0.5 tsp salt
    meat (simmer): 500 g chicken thigh, left whole | chicken breast | cooked chicken | cooked turkey | chickpeas
    noodles (simmer): 160 g egg noodles | orzo | rice noodles | fusilli
    veg (simmer): none | 150 g @leafy | 150 g @green-vegetable
    lemon: 2 tsp lemon juice | none
    pepper: 0.5 tsp black pepper
    herb: 10 g parsley, chopped | dill | none
  steps: |
    Soften {onion,carrots,celery} in {butter} in a large pot on medium for 6 minutes, without browning.
    leave: Add {stock,thyme,salt} and simmer for 6 minutes. Slip in {meat} and keep it barely bubbling for {meat.time}, until {meat.done}.
    [meat is poultry: Lift out the meat, pull it into shreds and return it.] {cook noodles,veg}
    Off the heat, stir in {lemon,pepper,herb}.

- name: Clam chowder
  aka: [new england clam chowder, boston clam chowder]
  title: 'New England {clams} chowder'
  about: thick, creamy and briny with potato and bacon; a warming seaside soup for cold days
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    butter: 30 g butter
    bacon: 4 slices bacon, chopped | none
    onion: 1 onion, diced | leek | none
    celery: 2 stalks celery, diced | none
    flour: 3 tbsp all-purpose flour
    juice: 480 ml clam juice | fish stock
    milk: 250 ml milk
    potatoes: 600 g potatoes, in 1.5 cm cubes
    thyme: 0.5 tsp dried thyme | none
    cream: 200 ml heavy cream
    clams (simmer): 300 g canned clams | 450 g cod | 450 g salmon | 450 g smoked haddock | 450 g mixed seafood
    salt: 0.25 tsp salt
    pepper: 0.5 tsp black pepper
    crackers: 12 saltines | none
  steps: |
    Melt {butter} in a heavy pot on medium. Fry {bacon} for 5 minutes, until crisp. Add {onion,celery} and soften for 5 minutes.
    leave: Stir in {flour}, then gradually {juice,milk}. Add {potatoes,thyme} and simmer on low for 15 minutes, stirring now and then, until the cubes crush easily.
    Add {cream,clams} and keep just below the boil for {clams.time}, until {clams.safe}.
    Season with {salt,pepper}. Crumble {crackers} over the bowls.

- name: Corn chowder
  aka: [sweetcorn chowder, chicken corn chowder, potato corn chowder]
  title: '{meat,corn} chowder'
  about: sweet, creamy and chunky; a mild late-summer soup that works with frozen corn too
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    butter: 30 g butter
    bacon: 4 slices bacon, chopped | none
    onion: 1 onion, diced | none
    flour: 2 tbsp all-purpose flour
    stock: 800 ml vegetable stock
    potatoes: 450 g potatoes, in 1.5 cm cubes
    corn: 600 g corn
    paprika: 0.5 tsp smoked paprika | none
    salt: 0.5 tsp salt
    cream: 240 ml half-and-half
    meat (simmer): none | 300 g chicken breast | cooked chicken | shrimp | crab meat
    chives: 8 g chives, snipped | none
  steps: |
    Melt {butter} in a large pot on medium. Crisp {bacon} in it for 5 minutes and lift out. Soften {onion} for 5 minutes.
    leave: Stir in {flour}, then {stock}. Add {potatoes,corn,paprika,salt} and simmer for 15 minutes, until the cubes are soft.
    Blend a third of the soup and stir it back with {cream}. Warm on low for 2 minutes, until steaming. {cook meat} Scatter with {bacon,chives}.

- name: Broccoli cheddar soup
  aka: [broccoli cheese soup, broccoli and cheddar soup]
  title: '{veg} cheddar soup'
  about: thick, velvety and very cheesy; a cosy café-style lunch for a cold day
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    butter: 45 g butter
    onion: 1 onion, finely diced | none
    flour: 4 tbsp all-purpose flour
    stock: 600 ml vegetable stock
    milk: 500 ml milk
    veg: 450 g broccoli, chopped small | cauliflower
    carrot: 1 carrot, grated | none
    mustard: 1 tsp Dijon mustard | none
    salt: 0.5 tsp salt
    cheese: 200 g cheddar, grated
    side: use crusty bread | none
  steps: |
    Melt {butter} in a large pot on medium. Soften {onion} for 4 minutes. Stir in {flour} for 1 minute, then whisk in {stock,milk} by degrees.
    leave: Add {veg,carrot,mustard,salt} and simmer on low for 14 minutes, until the stalks crush against the pot.
    Mash the soup roughly. Off the heat, melt in {cheese} a handful at a time; boiling would turn it grainy.

- name: Loaded potato soup
  aka: [baked potato soup, potato soup, creamy potato soup]
  about: thick and creamy with cheese and bacon; cheap winter comfort food from the pressure cooker
  cuisine: American
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    butter: 20 g butter
    bacon: 5 slices bacon, chopped | turkey bacon | none
    onion: 1 onion, diced | none
    potatoes: 1000 g russet potatoes, peeled, in 3 cm chunks
    stock: 700 ml chicken stock
    salt: 0.75 tsp salt
    milk: 300 ml milk
    cream: 120 g sour cream
    cheese: 120 g cheddar, grated
    green: 3 green onions, sliced | chives | none
  steps: |
    Melt {butter} in a large pot on medium. Crisp {bacon} for 6 minutes and lift out. Soften {onion} for 5 minutes.
    leave: Add {stock} and scrape the base clean, then add {potatoes,salt}. Cover and simmer for 18 minutes, until the chunks are falling apart.
    Mash in {milk}, leaving some lumps, and heat on low for 3 minutes, until steaming. Off the heat, stir in {cream,cheese/2} until melted.
    Ladle out and top with {cheese,bacon,green}.

- name: Gumbo
  aka: [chicken and sausage gumbo, cajun gumbo, seafood gumbo, chicken gumbo]
  title: '{meat,sausage} gumbo'
  about: dark, smoky and deeply savoury; a spicy Louisiana stew for a slow weekend
  cuisine: American
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    oil: 100 ml vegetable oil
    flour: 90 g all-purpose flour
    onion: 2 onions, diced | none
    bell: 1 green bell pepper, diced
    celery: 3 stalks celery, diced | none
    garlic: 4 cloves garlic, chopped | none
    spice: 1.5 tbsp Cajun seasoning
    stock: 1400 ml chicken stock
    sausage: 340 g andouille, sliced | smoked sausage | none
    okra: 200 g okra, sliced | none
    meat (simmer): 700 g chicken thigh | shrimp | mixed seafood | cooked turkey | mushrooms
    hot: 2 tsp hot sauce | none
    green: 3 green onions, sliced | none
    side: use steamed rice | use @starch-side
    bay: 2 bay leaves | none
  steps: |
    Stir {oil,flour} in a heavy pot on medium for 25 minutes, without stopping, until the roux is a deep reddish brown. If it turns black anywhere, start again.
    Add {onion,bell,celery}, standing back from the steam, and stir for 6 minutes, until soft. Mix in {garlic,spice}.
    leave: Gradually stir in {stock}. Add {sausage,okra,bay}. Simmer on low for 45 minutes, skimming off the fat, until it no longer tastes floury.
    Add {meat} to the gumbo and simmer for {meat.time}, until {meat.done}. Remove {bay}. Finish with {hot,green}.

- name: Chicken and dumplings
  aka: [chicken n dumplings, southern chicken and dumplings, stew with dumplings]
  about: fluffy dumplings on a creamy chicken stew; soothing Southern comfort food for a rainy day
  cuisine: American
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 20
  roles:
    butter: 60 g butter, melted
    chicken: 600 g chicken thigh, in 3 cm pieces | chicken breast
    onion: 1 onion, diced | none
    carrots: 3 carrots, sliced
    celery: 2 stalks celery, sliced | none
    thickener: 3 tbsp all-purpose flour, for the stew
    stock: 1100 ml chicken stock
    thyme: 1 tsp dried thyme | none
    salt: 1 tsp salt
    flour: 190 g all-purpose flour
    powder: 2 tsp baking powder
    milk: 160 ml milk
    parsley: 10 g parsley, chopped | none
    pepper: 0.5 tsp black pepper
  steps: |
    Brown {chicken} in {butter/2} in a wide pot on medium-high for 5 minutes. Add {onion,carrots,celery} and fry for 5 minutes, until softening.
    leave: Stir in {thickener}, then {stock,thyme,pepper,salt/2}. Simmer on low for 12 minutes, until lightly thickened.
    meanwhile: Mix {flour,powder,salt,parsley}. Stir in {milk,butter} just until a sticky dough forms.
    leave: Drop heaped spoonfuls onto the surface. Cover and simmer for 15 minutes without lifting the lid, until they are puffed and dry inside and the meat is {chicken.safe}.

- name: Slow cooker beef stew
  aka: [crockpot beef stew, slow cooked beef stew]
  title: 'Slow cooker {meat} stew'
  about: tender chunks and potatoes in thick gravy; hearty winter comfort food from the slow cooker
  cuisine: American
  kind: stew
  meals: [dinner]
  serves: 6
  prep: 20
  roles:
    meat (slow-cook): 1100 g stewing beef | stewing lamb | venison
    flour: 4 tbsp all-purpose flour
    salt: 1.5 tsp salt
    oil: 3 tbsp vegetable oil
    paste: 3 tbsp tomato paste
    stock: 600 ml beef stock
    worcester: 1 tbsp Worcestershire sauce | none
    potatoes: 700 g potatoes, in 4 cm chunks
    carrots (slow-cook, 2): 400 g carrots | @root | mushrooms
    onion: 1 onion, chopped | none
    garlic: 3 cloves garlic, chopped | none
    thyme: 1 tsp dried thyme | none
    peas: 150 g peas | none
    pepper: 0.5 tsp black pepper
  steps: |
    {batches:3} Toss {meat} with {flour,salt,pepper} and sear in {oil} in a wide frying pan on medium-high for 6 minutes, until well browned. Tip into the slow cooker.
    Stir {paste} in the pan for 1 minute, then add {stock,worcester} and scrape up the crust. Pour over the meat.
    leave: Add {potatoes,carrots,onion,garlic,thyme}. Cover and cook on low for {meat.time}, until a spoon cuts the meat.
    Crush a few of {potatoes} into the liquid to thicken it. Add {peas} and cover for 5 minutes, until hot.
