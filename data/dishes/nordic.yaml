# Model-written.
- name: Swedish meatballs
  aka: [kottbullar, ikea meatballs, meatballs in cream sauce]
  title: 'Swedish {meat} meatballs'
  about: small, gently spiced meatballs in creamy gravy; cosy comfort food that kids love
  cuisine: Nordic
  kind: meatballs
  meals: [lunch, dinner]
  serves: 4
  prep: 20
  roles:
    crumbs: 40 g breadcrumbs
    milk: 80 ml milk
    egg: 1 egg
    meat: 480 g lean ground beef | ground pork | ground turkey | ground chicken
    onion: 0.5 onion, grated | none
    allspice: 0.5 tsp ground allspice | none
    salt: 0.75 tsp salt
    butter: 30 g butter
    flour: 2 tbsp all-purpose flour
    stock: 350 ml beef stock
    cream: 100 ml heavy cream
    soy: 2 tsp soy sauce | none
    jam: 4 tbsp cranberry sauce | redcurrant jelly | none
    side: use mashed potatoes | use boiled potatoes | use @starch-side | none
  steps: |
    Stir {crumbs,milk,egg} to a paste. Mix in {meat,onion,allspice,salt} and roll into 3 cm balls with wet hands.
    {batches:2} Fry in {butter} in a wide pan on medium for 6 minutes, shaking often, until brown all round. Lift out.
    Stir {flour} into the fat for 1 minute, then whisk in {stock,cream,soy}.
    Return the meatballs and simmer for 6 minutes, until the sauce is velvety and they are {meat.safe}. Serve with {jam}.

- name: Finnish salmon soup
  aka: [lohikeitto, salmon soup, creamy salmon soup]
  title: 'Finnish {fish} soup'
  about: creamy, gentle and full of dill; a quick, soothing one-pot supper for dark evenings
  cuisine: Nordic
  kind: soup
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    butter: 25 g butter
    leek: 1 leek, sliced | none
    carrots: 2 carrots, thinly sliced
    potatoes: 600 g potatoes, in 2 cm cubes
    stock: 1000 ml fish stock
    allspice: 1 pinch ground allspice | none
    salt: 0.5 tsp salt
    fish: 450 g salmon, skinned, in 3 cm cubes | trout | cod
    cream: 180 ml heavy cream
    dill: 15 g dill, chopped
    side: none | use crusty bread
  steps: |
    Soften {leek,carrots} in {butter} in a pot on medium for 4 minutes, without browning.
    leave: Add {potatoes,stock,allspice,salt} and simmer for 10 minutes, until just tender.
    Add {fish,cream} and keep below a boil for 4 minutes, until flaking and {fish.safe}. Stir in {dill} gently, so that the pieces stay whole.

- name: Smørrebrød
  aka: [smorrebrod, danish open sandwich, open-faced rye sandwich]
  title: '{top} smørrebrød on rye'
  about: buttered rye piled high with cool, sharp toppings; a quick, pretty no-cook lunch
  cuisine: Nordic
  kind: toast
  meals: [breakfast, lunch]
  serves: 2
  prep: 10
  roles:
    cream: 3 tbsp crème fraîche
    horseradish: 2 tsp horseradish | Dijon mustard | none
    lemon: 1 tsp lemon juice
    bread: 4 slices rye bread
    butter: 20 g butter, soft
    cucumber: 1 mini cucumber, thinly sliced | 6 radishes, thinly sliced
    top: 140 g smoked salmon | pickled herring | cooked shrimp | roast beef
    egg: 2 hard-boiled eggs, sliced | none
    dill: 4 sprigs dill | chives | none
  steps: |
    Stir together {cream,horseradish,lemon}.
    Spread {bread} with {butter} right to the edges, which keeps it from going soggy. Cover with {cucumber,egg} and heap {top} over them.
    Finish with a spoonful of the sauce[ and {dill}], and eat with a knife and fork.

- name: Jansson's temptation
  aka: [janssons frestelse, swedish potato gratin]
  title: Jansson's temptation potato gratin
  about: creamy potato matchsticks with a salty, savoury depth; a Swedish Christmas side
  cuisine: Nordic
  kind: side
  meals: [snack]
  serves: 6
  prep: 20
  roles:
    butter: 35 g butter
    onion: 2 onions, thinly sliced
    potatoes: 1000 g potatoes, peeled, in matchsticks
    anchovy: 10 anchovies, chopped | 120 g pickled herring, chopped
    cream: 300 ml heavy cream
    milk: 150 ml milk
    allspice: 1 pinch ground allspice | none
    salt: 0.25 tsp salt
    crumbs: 25 g breadcrumbs
  steps: |
    oven: 190
    Melt {butter/2} in a frying pan on medium. Soften {onion} for 10 minutes, until sweet but pale.
    Layer {potatoes,onion,anchovy} in a baking dish and press down. Pour in {cream,milk,allspice,salt}, scatter with {crumbs} and dot with {butter}.
    leave: Bake for 55 minutes, until golden and soft all the way down.
