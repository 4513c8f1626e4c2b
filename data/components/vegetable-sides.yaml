# Model-written.
- name: Steamed greens
  aka: [steamed vegetables]
  type: vegetable-side
  title: '{greens}'
  cuisines: [American, British, French, German, Italian, Spanish, Greek, Nordic, Eastern European, Middle Eastern, Moroccan, Mexican, Latin American, Caribbean, African]
  serves: 2
  prep: 2
  roles:
    greens (steam): 250 g broccoli | @green-vegetable | @brassica | @leafy | carrot
    oil: 1 tsp olive oil | 5 g butter
    salt: 1 pinch salt
  steps: |
    leave: Steam {greens} over boiling water for {greens.time}, until {greens.sign}, then toss with {oil,salt}.

- name: Garlic greens
  type: vegetable-side
  title: 'garlic {greens}'
  serves: 2
  prep: 3
  roles:
    greens (saute): 250 g spinach | @leafy | @green-vegetable | @brassica
    oil: 2 tsp olive oil | vegetable oil
    garlic: 2 clove garlic, thinly sliced
    salt: 1 pinch salt
  steps: |
    Toss {greens} with {oil,salt} in a wide pan on medium-high for {greens.time}, until {greens.sign}. Stir in {garlic} for 1 minute, until fragrant.

- name: Sesame greens
  type: vegetable-side
  title: sesame {greens}
  call: '{greens}'
  cuisines: [Chinese, Japanese, Korean, Thai, Vietnamese, Southeast Asian]
  serves: 2
  prep: 2
  roles:
    oil: 2 tsp vegetable oil
    greens (stir-fry, 2): 250 g bok choy | @green-vegetable | @leafy | @brassica | carrot | bean sprouts | zucchini
    soy: 2 tsp soy sauce | 1 pinch salt
    sesame: 2 tsp sesame seeds | 1 tsp sesame oil
  steps: |
    Heat {oil} in a wok or wide pan on high. {cook greens} Toss with {soy,sesame}.

- name: Stir-fried vegetables
  type: vegetable-side
  title: stir-fried {veg}
  call: '{veg}'
  cuisines: [Chinese, Japanese, Korean, Thai, Vietnamese, Southeast Asian, Filipino]
  serves: 2
  prep: 4
  roles:
    oil: 2 tsp vegetable oil
    veg (stir-fry, 3): 150 g sugar snap peas + 1 red bell pepper | @vegetable
    ginger: 8 g ginger, in matchsticks | none
    soy: 2 tsp soy sauce | oyster sauce | 1 pinch salt
  steps: |
    Heat {oil} in a wok or wide pan on high. {cook veg} Toss with {ginger,soy} for 30 seconds.

- name: Roast vegetables
  aka: [roasted vegetables]
  type: vegetable-side
  title: roast {veg}
  call: '{veg}'
  serves: 2
  prep: 4
  roles:
    veg (roast): 350 g carrots | @vegetable
    oil: 1 tbsp olive oil | vegetable oil
    spice: none | 0.5 tsp ground cumin | smoked paprika | dried thyme | 2 tsp honey | 2 tsp maple syrup | 2 tsp balsamic vinegar
    salt: 0.25 tsp salt
  steps: |
    oven: 220
    leave: Toss {veg} with {oil,spice,salt} on a baking tray and roast for {veg.time}, until {veg.sign}.

- name: Sauteed vegetables
  type: vegetable-side
  title: '{veg}'
  serves: 2
  prep: 3
  roles:
    oil: 1 tbsp olive oil | vegetable oil | 15 g butter
    veg (saute, 3): 300 g zucchini | @vegetable
    salt: 0.25 tsp salt
    acid: 1 tsp lemon juice | red wine vinegar | balsamic vinegar
  steps: |
    Heat {oil} in a frying pan on medium-high. {cook veg} Season with {salt,acid}.

- name: Buttered vegetables
  type: vegetable-side
  title: buttered {veg}
  call: '{veg}'
  cuisines: [American, British, French, German, Nordic, Eastern European]
  serves: 2
  prep: 1
  roles:
    veg (boil): 200 g peas | @green-vegetable | carrot | baby carrot | corn | corn on the cob | cabbage | savoy cabbage | cauliflower | mixed vegetables
    butter: 10 g butter
    salt: 1 pinch salt
    finish (raw): none | 4 g mint | @soft-herb | sliced almond | hazelnut
  steps: |
    leave: Boil {veg} in a saucepan of water for {veg.time}, until {veg.sign}. Drain and toss with {butter,salt,finish}.

- name: Braised vegetables
  type: vegetable-side
  title: braised {veg}
  call: '{veg}'
  cuisines: [American, British, French, German, Italian, Nordic, Eastern European]
  serves: 2
  prep: 4
  roles:
    butter: 15 g butter | 1 tbsp olive oil
    veg! (braise): 300 g leek | red cabbage | cabbage | savoy cabbage | fennel | carrot | turnip | kale | collard greens | Swiss chard | green bean | sauerkraut
    stock: 150 ml vegetable stock | chicken stock
    salt: 1 pinch salt
    vinegar: 2 tsp apple cider vinegar
  steps: |
    leave: Turn {veg} in {butter} in a saucepan on medium for 2 minutes. Add {stock,salt}, cover and cook on low for {veg.time}, until {veg.sign}, then stir in {vinegar}.

- name: Spiced vegetables
  type: vegetable-side
  title: spiced {veg}
  call: '{veg}'
  cuisines: [Indian, Middle Eastern, Moroccan, African, Caribbean]
  serves: 2
  prep: 3
  roles:
    oil: 1 tbsp vegetable oil
    veg (saute, 2): 300 g cabbage | @vegetable | chickpea
    cumin: 0.5 tsp ground cumin | cumin seed
    turmeric: 0.25 tsp ground turmeric
    salt: 0.25 tsp salt
  steps: |
    Heat {oil} in a frying pan on medium-high. {cook veg} Stir in {cumin,turmeric,salt} for 1 minute, until fragrant.

- name: Warm beans
  type: vegetable-side
  title: '{beans}'
  cuisines: [Mexican, Latin American, Caribbean, American, Spanish, Italian, French, Greek, Middle Eastern]
  serves: 2
  prep: 2
  roles:
    beans: 240 g black beans, drained | @canned bean | cooked lentil
    oil: 2 tsp olive oil
    spice: 0.5 tsp ground cumin | smoked paprika | dried thyme
    water: 4 tbsp water
    salt: 1 pinch salt
    acid: 2 tsp lime juice | lemon juice | 1 tsp red wine vinegar
  steps: |
    Simmer {beans} with {oil,spice,water,salt} in a small saucepan on medium for 5 minutes, until saucy, then stir in {acid}.

- name: Steamed greens with soy
  type: vegetable-side
  title: '{greens}'
  cuisines: [Chinese, Japanese, Korean, Thai, Vietnamese, Southeast Asian, Filipino]
  serves: 2
  prep: 2
  roles:
    greens (steam): 250 g broccoli | @green-vegetable | @brassica | @leafy
    soy: 2 tsp soy sauce | 1 pinch salt
    sesame: 0.5 tsp sesame oil | none
  steps: |
    leave: Steam {greens} over boiling water for {greens.time}, until {greens.sign}, then toss with {soy,sesame}.
