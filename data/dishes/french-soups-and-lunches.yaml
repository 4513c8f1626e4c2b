# Model-written.
- name: French onion soup
  aka: [onion soup, soupe a l'oignon]
  about: dark, sweet broth under a bubbling cheese crust; cosy bistro comfort for winter
  cuisine: French
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    butter: 50 g butter
    onions!: 1000 g onions, thinly sliced
    salt: 0.5 tsp salt
    flour: 1 tbsp all-purpose flour | none
    wine: 150 ml white wine | dry sherry
    stock: 1200 ml beef stock | mushroom stock
    thyme: 3 sprigs thyme | none
    bread: 140 g baguette, sliced
    cheese: 140 g Gruyère, grated
  steps: |
    Melt {butter} in a wide, heavy pot on medium. Add {onions,salt}, cover and cook for 10 minutes, until collapsed.
    Uncover and cook on medium-low for 45 minutes, scraping often, until deep brown and jammy. Loosen any dark film with a splash of water.
    leave: Stir in {flour,wine}, then {stock,thyme}. Simmer for 20 minutes, until sweet and full-flavoured.
    Crisp {bread} under a hot broiler for 1 minute a side. Ladle the soup into ovenproof bowls on a tray[, leaving {thyme} behind].
    Float the slices on top, bury in {cheese} and broil for 3 minutes, until blistered.

- name: Quiche Lorraine
  aka: [bacon quiche, bacon and egg quiche]
  about: silky, smoky filling in a crisp crust; for brunch, picnics and make-ahead lunches
  cuisine: French
  kind: pie
  meals: [breakfast, lunch, dinner]
  serves: 6
  prep: 15
  batch: true
  roles:
    pastry: 280 g shortcrust pastry
    bacon: 180 g lardons | bacon
    eggs: 4 eggs
    cream: 200 ml heavy cream | 200 g crème fraîche
    milk: 120 ml milk
    nutmeg: 1 pinch nutmeg | none
    pepper: 0.25 tsp black pepper
    cheese: 80 g Gruyère, grated | none
    side: use green salad | use @salad-side | none
  steps: |
    oven: 180
    rest: Line a 23 cm tart tin with {pastry}, prick the base and chill for 20 minutes.
    leave: Fill the case with baking paper and weights and bake for 18 minutes. Remove both and bake for 8 minutes, until dry and sandy.
    meanwhile: Fry {bacon} in a dry pan on medium for 6 minutes, until lightly browned, and drain. Whisk {eggs,cream,milk,nutmeg,pepper}.
    leave: Scatter {bacon,cheese} in the case and pour in the mixture. Bake for 30 minutes, until golden and set with a slight wobble.
    rest: Cool for 15 minutes before slicing.

- name: Salade niçoise
  aka: [nicoise salad, nicoise, tuna nicoise]
  title: 'Salade niçoise with {fish}'
  about: fresh, briny and filling; a sunny main-course salad for a summer lunch
  cuisine: French
  kind: salad
  meals: [lunch, dinner]
  serves: 2
  prep: 12
  roles:
    potatoes: 300 g baby potatoes, halved | none
    beans: 150 g green beans, trimmed
    eggs: 2 eggs | none
    oil: 3 tbsp extra-virgin olive oil
    vinegar: 1 tbsp red wine vinegar
    mustard: 1 tsp Dijon mustard | none
    salt: 0.25 tsp salt
    lettuce: 1 little gem lettuce, leaves separated | none
    tomatoes: 2 tomatoes, in wedges
    fish: 160 g tuna in oil, drained | canned tuna | 160 g hot-smoked salmon | 240 g chickpeas, drained
    olives: 40 g black olives | none
    anchovy: 4 anchovies | none
  steps: |
    Bring a large saucepan of water to the boil. Simmer {potatoes} for 6 minutes. Lower in {eggs} and simmer for 4 minutes. Add {beans} and cook for 4 minutes, until just tender.
    Drain, and cool {beans,eggs} in cold water. Peel and quarter {eggs}.
    Whisk {oil,vinegar,mustard,salt}. Toss {potatoes,beans} in half of this dressing.
    Arrange on plates with {lettuce,tomatoes,fish,eggs,olives,anchovy} and spoon the rest over.

- name: Croque monsieur
  aka: [french ham and cheese sandwich]
  about: hot, crisp and oozing under a bubbling top; an indulgent Paris café lunch
  cuisine: French
  kind: sandwich
  meals: [breakfast, lunch]
  serves: 2
  prep: 7
  roles:
    butter: 25 g butter
    flour: 1 tbsp all-purpose flour
    milk: 150 ml milk
    nutmeg: 1 pinch nutmeg | none
    bread: 4 slices white bread
    mustard: 2 tsp Dijon mustard | none
    ham: 100 g ham | deli turkey
    cheese: 100 g Gruyère, grated
    side: none | use green salad
  steps: |
    Melt {butter/2} in a small saucepan on medium and stir in {flour} for 1 minute. Whisk in {milk,nutmeg} and simmer for 3 minutes, until thick enough to spread.
    Sandwich {bread} with {mustard,ham,cheese/2} and a spoonful of the sauce. Fry in {butter} on medium for 2 minutes a side, until golden.
    Move to a tray and cover to the edges with the remaining sauce and {cheese}. Broil on high for 3 minutes, until bubbling and spotted brown.

- name: Potatoes dauphinoise
  aka: [gratin dauphinois, dauphinoise potatoes, dauphinoise]
  about: meltingly soft, creamy, garlicky layers; a rich side for a holiday roast
  cuisine: French
  kind: side
  meals: [snack]
  serves: 6
  prep: 20
  roles:
    cream: 350 ml heavy cream
    milk: 300 ml milk
    garlic: 3 cloves garlic, grated | none
    nutmeg: 1 pinch nutmeg | none
    salt: 1.25 tsp salt
    potatoes: 1100 g potatoes, peeled, in 3 mm slices
    cheese: 60 g Gruyère, grated | none
  steps: |
    oven: 160
    Bring {cream,milk,garlic,nutmeg,salt} to a simmer in a wide pot. Add {potatoes}, unrinsed, and cook on low for 6 minutes, turning gently, until their starch thickens the liquid.
    leave: Spread in a shallow baking dish and press level. Scatter with {cheese}. Bake for 60 minutes, until golden and a knife meets no resistance.
    rest: Stand for 10 minutes to set.

- name: Potato and leek soup
  aka: [leek and potato soup, potato leek soup, potage parmentier]
  about: velvety, mild and soothing; a cheap, simple lunch, hot in winter or chilled in summer
  cuisine: French
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    butter: 40 g butter
    leeks!: 4 leeks, sliced and washed
    salt: 0.5 tsp salt
    potatoes: 600 g potatoes, peeled and diced
    stock: 1100 ml vegetable stock
    cream: 100 ml heavy cream | milk | none
    pepper: 0.25 tsp white pepper | black pepper
    chives: 2 tbsp chives, snipped | none
    side: use crusty bread | none
  steps: |
    Melt {butter} in a pot on medium-low. Add {leeks,salt}, cover and cook for 10 minutes, until limp but not browned.
    leave: Add {potatoes,stock} and simmer for 15 minutes, until the pieces crush easily.
    Off the heat, blend the soup only until smooth; longer makes it gluey. Stir in {cream,pepper}. Top with {chives}.

- name: Cheese soufflé
  aka: [souffle, souffle au fromage]
  about: tall, airy and golden with a creamy middle; a light, impressive lunch
  cuisine: French
  kind: eggs
  meals: [lunch, dinner]
  serves: 3
  prep: 20
  bake: true
  batch: true
  roles:
    tin: 10 g butter, for the dish
    parmesan: 15 g parmesan, finely grated | breadcrumbs
    butter: 35 g butter
    flour: 30 g all-purpose flour
    milk: 250 ml milk
    yolks: 4 egg yolks
    whites: 4 egg whites
    cheese: 110 g Gruyère, grated | cheddar
    mustard: 1 tsp Dijon mustard | none
    salt: 0.25 tsp salt
    side: use green salad | none
  steps: |
    oven: 190
    Grease a 1.5 litre soufflé dish with {tin} and coat with {parmesan}.
    Melt {butter} in a saucepan on medium and stir in {flour} for 1 minute. Whisk in {milk} and simmer for 3 minutes, until very thick. Off the heat, beat in {cheese,mustard,salt}, then {yolks}.
    Whisk {whites} in a clean bowl to stiff, glossy peaks. Stir a spoonful into the sauce, then fold in the rest and scrape into the dish.
    leave: Bake low in the oven, with the door shut, for 28 minutes, until well risen, brown and barely wobbling. Take straight to the table.

- name: Croque madame
  aka: [croque with fried egg]
  about: a bubbling ham and cheese sandwich under a fried egg; rich weekend brunch
  cuisine: French
  kind: sandwich
  meals: [breakfast, lunch]
  serves: 2
  prep: 7
  roles:
    butter: 25 g butter
    flour: 1 tbsp all-purpose flour
    milk: 140 ml milk
    mustard: 2 tsp Dijon mustard | none
    bread: 4 slices white bread
    ham: 80 g ham | deli turkey
    cheese: 80 g Gruyère, grated
    eggs: 2 eggs
    pepper: 1 pinch black pepper
  steps: |
    Cook {butter/2,flour} in a small saucepan on medium for 1 minute, until foaming. Whisk in {milk,mustard} and bubble for 3 minutes, until thick.
    Broil {bread} on high for 1 minute a side, until crisp. Sandwich with {ham,cheese/2}, spread the sauce on top and cover with {cheese}. Broil on a tray for 3 minutes, until blistered.
    Fry {eggs} in {butter} on medium for 3 minutes, until the whites are set. Slide one onto each sandwich and sprinkle with {pepper}.

- name: Lobster bisque
  aka: [seafood bisque, bisque de homard]
  title: '{lobster} bisque'
  about: velvety, sweet and luxurious; a restaurant starter for a celebration
  cuisine: French
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    lobster: 4 lobster tails, in the shell | 450 g shell-on shrimp
    butter: 50 g butter
    onion: 1 onion, chopped | none
    carrot: 1 carrot, chopped
    celery: 1 stalk celery, chopped | none
    paste: 2 tbsp tomato paste
    flour: 3 tbsp all-purpose flour
    sherry: 100 ml dry sherry | white wine
    stock: 1000 ml fish stock
    cream: 150 ml heavy cream
    cayenne: 1 pinch cayenne pepper | none
    side: use crusty bread | none
    salt: 0.25 tsp salt
  steps: |
    Shell {lobster}, cut the meat into bites and keep it cold. Fry the shells in {butter/2} in a pot on medium-high for 4 minutes, until red and fragrant.
    leave: Add {sherry,stock} and simmer for 25 minutes, until the liquid smells strongly of the shells. Strain it into a jug and discard the shells.
    Soften {onion,carrot,celery} in {butter} on medium for 7 minutes. Stir in {paste,flour} for 2 minutes, then the strained liquid. Simmer for 12 minutes, until all is soft.
    Blend until silky and return to the pot with {cream,cayenne,salt}. Add the meat and poach on low for 4 minutes, until opaque and {lobster.safe}.

- name: Galettes bretonnes
  aka: [buckwheat crepes, savory crepes, galette complete, ham and cheese crepes]
  title: 'Buckwheat galettes with {filling} and egg'
  about: lacy, nutty savoury pancakes folded around melted cheese; a Breton brunch or light supper
  cuisine: French
  kind: pancakes
  taste: savoury
  meals: [breakfast, lunch, dinner]
  serves: 2
  prep: 20
  roles:
    flour: 110 g buckwheat flour
    salt: 0.25 tsp salt
    water: 250 ml water
    butter: 20 g butter
    eggs: 4 eggs
    cheese: 80 g Gruyère, grated
    filling: 4 slices ham | 80 g smoked salmon | 60 g spinach, shredded
    side: none | use green salad
  steps: |
    rest: Beat {flour,salt,water} hard until smooth and pourable. Chill for 1 hour, so that the batter holds together.
    Melt a little of {butter} in a wide non-stick pan on medium-high. Swirl in a thin layer of batter and cook for 2 minutes, until the edge lifts. Make two for each serving and stack them.
    Return one to the pan, crack on one of {eggs} and ring it with some of {cheese,filling}. Cover and cook on medium for 4 minutes, until the white is set, then fold the sides in to make a square. Repeat with the others.
