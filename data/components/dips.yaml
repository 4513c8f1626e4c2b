# Model-written.
- name: Lemon yogurt
  type: dip
  title: lemon yogurt
  cuisines: [American, British, French, Greek, Nordic, Eastern European, Middle Eastern, Moroccan, Indian, African]
  serves: 2
  prep: 2
  roles:
    yogurt: 100 g plain yogurt | Greek yogurt
    lemon: 2 tsp lemon juice
    salt: 1 pinch salt
  steps: |
    Stir {yogurt} with {lemon,salt} in a small bowl and keep it cold.

- name: Raita
  type: dip
  title: raita
  cuisines: [Indian]
  serves: 2
  prep: 3
  roles:
    cucumber: 80 g cucumber, coarsely grated
    yogurt: 150 g plain yogurt | Greek yogurt
    mint: 4 g mint, chopped | cilantro | none
    cumin: 0.25 tsp ground cumin | none
    salt: 1 pinch salt
  steps: |
    Squeeze {cucumber} dry and stir with {yogurt,mint,cumin,salt} in a small bowl.

- name: Fresh salsa
  aka: [tomato salsa]
  type: dip
  title: tomato salsa
  cuisines: [Mexican, Latin American, Caribbean, American]
  serves: 2
  prep: 5
  roles:
    tomatoes: 200 g tomatoes, finely diced | cherry tomatoes | plum tomato
    onion: 0.25 red onion, finely chopped | none
    chili: 0.5 jalapeño, finely chopped | red chili | green chili | none
    herb: 5 g cilantro, chopped | none
    lime: 2 tsp lime juice | lemon juice | 1 tsp red wine vinegar
    salt: 1 pinch salt
  steps: |
    Stir {tomatoes,onion,chili,herb} with {lime,salt} in a bowl and set aside until needed.

- name: Flavoured yogurt
  type: dip
  title: '{flavour} yogurt'
  serves: 2
  prep: 2
  roles:
    yogurt: 100 g Greek yogurt | plain yogurt | labneh
    flavour!: 5 g mint, chopped | dill | cilantro | parsley | chives | basil | 1 clove garlic, grated | 2 tsp harissa | 1 tbsp tahini | 1 tbsp basil pesto | 1 tbsp mango chutney | 0.5 tsp ground cumin | 1 tsp sumac | 1 tsp za'atar | 40 g feta, mashed | 60 g cucumber, grated and squeezed | 0.5 lime, zested and juiced
    salt: 1 pinch salt
  steps: |
    Stir {flavour,salt} into {yogurt} in a small bowl and keep it cold.

- name: Flavoured sour cream
  aka: [crema]
  type: dip
  title: '[{flavour} ]{cream}'
  cuisines: [Mexican, Latin American, American, British, German, French, Nordic, Eastern European]
  serves: 2
  prep: 2
  roles:
    cream: 80 g sour cream | crème fraîche | light sour cream
    flavour: 0.5 lime, zested and juiced | lemon | 5 g chives, snipped | 5 g dill, chopped | 2 tsp chipotle paste | 2 tsp horseradish | 2 tsp wholegrain mustard | none
    salt: 1 pinch salt
  steps: |
    Beat {cream} with {flavour,salt} in a small bowl until spoonable.

- name: Flavoured mayonnaise
  type: dip
  title: '{flavour} mayonnaise'
  call: mayonnaise
  serves: 2
  prep: 1
  roles:
    mayo: 3 tbsp mayonnaise | light mayonnaise | vegan mayonnaise
    flavour!: 1 clove garlic, grated | 2 tsp sriracha | 2 tsp harissa | 2 tsp chipotle paste | 2 tsp gochujang | 2 tsp Dijon mustard | 1 tsp wasabi | 1 tbsp basil pesto | 1 tsp smoked paprika | 1 tsp curry powder | 0.5 lemon, zested and juiced | 0.5 lime, zested and juiced | 1 tbsp capers, chopped | 4 g dill, chopped
    water: 2 tsp water
  steps: |
    Stir {flavour} into {mayo} in a small bowl and loosen with {water}.

- name: Fruit salsa
  type: dip
  title: '{fruit} salsa'
  call: salsa
  cuisines: [Mexican, Latin American, Caribbean, American, Thai, Southeast Asian, African, Indian]
  serves: 2
  prep: 5
  roles:
    fruit (2): 180 g mango, finely diced | pineapple | canned pineapple | peach | nectarine | papaya | kiwi | watermelon | strawberry | orange | apple | avocado | cucumber | bell pepper | radish | 140 g corn, drained | 140 g black bean, drained | 80 g pomegranate seed, picked over
    onion: 0.25 red onion, finely chopped | 2 green onion, finely sliced | none
    chili: 0.5 red chili, finely chopped | jalapeño | 1 pinch chili flakes | none
    herb: 5 g cilantro, chopped | mint | basil | none
    lime: 1 tbsp lime juice | lemon juice | 2 tsp apple cider vinegar
    salt: 1 pinch salt
  steps: |
    Stir {fruit,onion,chili,herb} with {lime,salt} in a bowl.

- name: Crushed avocado
  type: dip
  title: crushed avocado
  cuisines: [Mexican, Latin American, Caribbean, American]
  serves: 2
  prep: 3
  roles:
    avocado: 1 avocado, stoned and peeled
    lime: 2 tsp lime juice | lemon juice | 1 tsp apple cider vinegar
    chili: 1 pinch chili flakes | none
    salt: 1 pinch salt
  steps: |
    Crush {avocado} roughly with {lime,chili,salt}.

- name: Green herb sauce
  type: dip
  title: '{herb} sauce'
  serves: 2
  prep: 4
  roles:
    herb! (2): 20 g parsley, finely chopped | cilantro | basil | mint | dill | chives | wild garlic | arugula | watercress
    garlic: 1 clove garlic, grated | none
    briny: none | 2 tsp capers, chopped | 2 anchovy, chopped
    oil: 2.5 tbsp olive oil
    acid: 2 tsp red wine vinegar | lemon juice | lime juice
    salt: 1 pinch salt
  steps: |
    Stir {herb,garlic,briny} with {oil,acid,salt} to a loose, spoonable sauce.

- name: Lemony tahini
  type: dip
  title: tahini drizzle
  cuisines: [Middle Eastern, Moroccan, Greek]
  serves: 2
  prep: 2
  roles:
    tahini: 2.5 tbsp tahini
    lemon: 1 tbsp lemon juice | 2 tsp apple cider vinegar
    salt: 1 pinch salt
    water: 3 tbsp water
  steps: |
    Stir {tahini} with {lemon,salt}, then beat in {water} until pale and pourable.

- name: Soy dipping sauce
  type: dip
  title: dipping sauce
  cuisines: [Chinese, Japanese, Korean, Thai, Vietnamese, Southeast Asian, Filipino]
  serves: 2
  prep: 1
  roles:
    soy: 1 tbsp soy sauce | fish sauce
    acid: 1 tbsp rice vinegar | lime juice | black vinegar
    sugar: 1 tsp sugar | none
    chili: 0.25 tsp chili flakes | 1 tsp chili crisp | none
    water: 1 tbsp water
  steps: |
    Stir {soy,acid,sugar,chili,water} together in a small dish.

- name: Ready relish
  type: dip
  title: '{relish}'
  serves: 2
  prep: 0
  roles:
    relish: 3 tbsp mango chutney | @chutney | @dip | @pesto | ketchup | barbecue sauce | cranberry sauce | applesauce | tartar sauce | aioli | ranch dressing | blue cheese dressing | peanut sauce | chili jam | 1 tbsp mint sauce | 1 tbsp lime pickle | 1 tbsp horseradish sauce | 1 tbsp Dijon mustard | 1 tbsp wholegrain mustard | 1 tbsp yellow mustard
  steps: |
    serve: {relish}
