# Model-written.
- name: Honey-garlic glaze
  type: glaze
  title: honey-garlic
  call: glaze
  serves: 2
  prep: 2
  roles:
    honey: 2 tbsp honey
    garlic: 3 clove garlic, grated
    soy: 1 tbsp soy sauce | 0.25 tsp salt
    vinegar: 2 tsp apple cider vinegar | rice vinegar | lemon juice
    water: 2 tbsp water
  phases:
    mix: Stir {honey,garlic,soy,vinegar,water} together in a small bowl.

- name: Sticky hoisin glaze
  type: glaze
  title: sticky hoisin
  call: glaze
  cuisines: [Chinese, Vietnamese]
  serves: 2
  prep: 1
  roles:
    hoisin: 3 tbsp hoisin sauce
    vinegar: 2 tsp rice vinegar | apple cider vinegar
    spice: 0.25 tsp five-spice powder | none
    water: 2 tbsp water
  phases:
    mix: Loosen {hoisin} with {vinegar,spice,water} in a small bowl.

- name: Soy-ginger glaze
  type: glaze
  title: sticky soy and ginger
  call: glaze
  cuisines: [Chinese, Japanese, Korean, Filipino]
  serves: 2
  prep: 2
  roles:
    soy: 1.5 tbsp soy sauce
    sugar: 1.5 tbsp brown sugar | honey | maple syrup
    ginger: 15 g ginger, grated | 0.5 tsp ground ginger
    vinegar: 2 tsp rice vinegar | apple cider vinegar | lime juice
    water: 2 tbsp water
  phases:
    mix: Stir {soy,sugar,ginger,vinegar,water} together in a small bowl.

- name: Teriyaki glaze
  type: glaze
  title: teriyaki
  call: glaze
  cuisines: [Japanese]
  serves: 2
  prep: 1
  roles:
    soy: 2 tbsp soy sauce | teriyaki sauce
    mirin: 2 tbsp mirin | water
    sugar: 1 tbsp brown sugar | honey
  phases:
    mix: Stir {soy,mirin,sugar} in a small bowl until dissolved.

- name: Miso glaze
  type: glaze
  title: miso-glazed
  call: glaze
  cuisines: [Japanese, Korean]
  serves: 2
  prep: 1
  roles:
    miso: 1.5 tbsp white miso | red miso
    sweet: 1 tbsp honey | maple syrup | mirin | brown sugar
    vinegar: 2 tsp rice vinegar | apple cider vinegar
    water: 2 tbsp water
  phases:
    mix: Work {miso,sweet,vinegar,water} together in a small bowl until smooth.

- name: Gochujang glaze
  type: glaze
  title: sticky gochujang
  call: glaze
  cuisines: [Korean]
  serves: 2
  prep: 1
  roles:
    paste: 1.5 tbsp gochujang
    sweet: 1 tbsp honey | brown sugar
    vinegar: 2 tsp rice vinegar | apple cider vinegar
    sesame: 1 tsp sesame oil | none
    water: 2 tbsp water
  phases:
    mix: Stir {paste,sweet,vinegar,sesame,water} in a small bowl until smooth.

- name: Sweet mustard glaze
  type: glaze
  title: '[sweet not sugar:{sweet} and][sweet is sugar:sweet] mustard'
  call: glaze
  cuisines: [American, British, French, German, Nordic]
  serves: 2
  prep: 1
  roles:
    sweet: 1.5 tbsp honey | maple syrup | brown sugar
    mustard: 1.5 tbsp wholegrain mustard | Dijon mustard | yellow mustard | honey mustard
    vinegar: 1 tsp apple cider vinegar
    water: 2 tbsp water
    salt: 1 pinch salt
  phases:
    mix: Stir {sweet,mustard,vinegar,water,salt} together in a small bowl.

- name: Maple glaze
  type: glaze
  title: maple-glazed
  call: glaze
  cuisines: [American, British]
  suits: [poultry, red-meat, mince, sausage, cured, cooked-meat, salmon, plant-protein, frying-cheese, winter-squash]
  serves: 2
  prep: 1
  roles:
    maple: 2.5 tbsp maple syrup
    vinegar: 1 tbsp apple cider vinegar
    paprika: 0.5 tsp smoked paprika | 1 tsp chipotle paste | none
    salt: 1 pinch salt
  phases:
    mix: Stir {maple,vinegar,paprika,salt} together in a small bowl.

- name: Sticky balsamic glaze
  type: glaze
  title: balsamic-glazed
  call: glaze
  cuisines: [Italian, French, American, British]
  suits: [poultry, red-meat, mince, sausage, salmon, frying-cheese, mushrooms, winter-squash]
  serves: 2
  prep: 1
  roles:
    vinegar: 3 tbsp balsamic vinegar
    sugar: 2 tsp brown sugar | honey | none
    herb: 0.5 tsp dried thyme | dried rosemary | none
    salt: 1 pinch salt
  phases:
    mix: Stir {vinegar,sugar,herb,salt} together in a small bowl.

- name: Barbecue glaze
  aka: [bbq]
  type: glaze
  title: barbecue
  call: glaze
  cuisines: [American]
  serves: 2
  prep: 1
  roles:
    sauce: 4 tbsp barbecue sauce | 3 tbsp ketchup + 2 tsp brown sugar
    vinegar: 2 tsp apple cider vinegar
    paprika: 0.5 tsp smoked paprika
    water: 1 tbsp water
  phases:
    mix: Stir {sauce,vinegar,paprika,water} together in a small bowl.

- name: Hot honey glaze
  type: glaze
  title: '[chili is dried chili:hot][chili not dried chili:{chili} and] honey'
  call: glaze
  serves: 2
  prep: 1
  roles:
    honey: 2 tbsp honey
    chili: 1 tbsp sriracha | hot sauce | harissa | chipotle paste | chili crisp | 0.75 tsp chili flakes
    acid: 1 tbsp lime juice | lemon juice | apple cider vinegar
    water: 1 tbsp water
    salt: 1 pinch salt
  phases:
    mix: Stir {honey,chili,acid,water,salt} together in a small bowl.

- name: Apricot glaze
  type: glaze
  title: apricot-glazed
  call: glaze
  suits: [poultry, red-meat, mince, sausage, cured, cooked-meat, salmon, plant-protein, frying-cheese, winter-squash]
  serves: 2
  prep: 1
  roles:
    jam: 2.5 tbsp apricot jam
    mustard: 2 tsp Dijon mustard | soy sauce | harissa | none
    vinegar: 2 tsp apple cider vinegar
    water: 2 tbsp water
  phases:
    mix: Loosen {jam} with {mustard,vinegar,water} in a small bowl.

- name: Fruit glaze
  type: glaze
  title: '{jam}-glazed'
  call: glaze
  suits: [poultry, red-meat, mince, sausage, cured, cooked-meat, salmon, plant-protein, frying-cheese, winter-squash]
  serves: 2
  prep: 1
  roles:
    jam: 2.5 tbsp marmalade | mango chutney | fig jam | redcurrant jelly | cherry jam | chili jam | 1.5 tbsp pomegranate molasses
    vinegar: 2 tsp apple cider vinegar | lime juice
    water: 2 tbsp water
    salt: 1 pinch salt
  phases:
    mix: Loosen {jam} with {vinegar,water,salt} in a small bowl.

- name: Orange glaze
  type: glaze
  title: orange-glazed
  call: glaze
  serves: 2
  prep: 2
  roles:
    orange: 1 orange, zested and juiced | 80 ml orange juice
    sweet: 1 tbsp honey | brown sugar | maple syrup
    vinegar: 1 tsp apple cider vinegar
    salt: 1 pinch salt
  phases:
    mix: Stir {orange,sweet,vinegar,salt} together in a small bowl.

- name: Sweet chili glaze
  type: glaze
  title: sweet chili
  call: glaze
  cuisines: [Thai, Vietnamese, Southeast Asian, Chinese]
  serves: 2
  prep: 1
  roles:
    chili: 3 tbsp sweet chili sauce
    soy: 2 tsp soy sauce | fish sauce | 1 pinch salt
    acid: 2 tsp lime juice | rice vinegar | apple cider vinegar
    water: 1 tbsp water
  phases:
    mix: Stir {chili,soy,acid,water} together in a small bowl.

- name: Plum glaze
  type: glaze
  title: sticky plum
  call: glaze
  cuisines: [Chinese, Vietnamese]
  suits: [poultry, red-meat, mince, sausage, cured, cooked-meat, salmon, plant-protein, frying-cheese, winter-squash]
  serves: 2
  prep: 2
  roles:
    plum: 3 tbsp plum sauce | 2 plum, stoned and grated + 1 tbsp brown sugar
    soy: 2 tsp soy sauce | 1 pinch salt
    spice: 0.25 tsp five-spice powder | ground ginger
    water: 2 tbsp water
  phases:
    mix: Stir {plum,soy,spice,water} together in a small bowl.

- name: Cranberry glaze
  type: glaze
  title: cranberry-glazed
  call: glaze
  cuisines: [American, British, Nordic]
  suits: [poultry, red-meat, mince, sausage, cured, cooked-meat, salmon, plant-protein, frying-cheese, winter-squash]
  serves: 2
  prep: 1
  roles:
    cranberry: 3 tbsp cranberry sauce
    vinegar: 2 tsp balsamic vinegar | apple cider vinegar
    water: 2 tbsp water
    salt: 1 pinch salt
  phases:
    mix: Loosen {cranberry} with {vinegar,water,salt} in a small bowl.

- name: Sweet paprika glaze
  type: glaze
  title: sweet and smoky
  call: glaze
  suits: [poultry, red-meat, mince, plant-protein, brassica, root]
  serves: 2
  prep: 1
  roles:
    sugar: 1.5 tbsp brown sugar | honey
    paprika: 1 tsp smoked paprika
    garlic: 1 clove garlic, grated | none
    vinegar: 1 tbsp apple cider vinegar
    water: 3 tbsp water
    salt: 1 pinch salt
  phases:
    mix: Stir {sugar,paprika,garlic,vinegar,water,salt} together in a small bowl.

- name: Chili-garlic glaze
  type: glaze
  title: sticky chili-garlic
  call: glaze
  cuisines: [Chinese, Korean, Thai, Vietnamese, Southeast Asian, Filipino, Caribbean]
  serves: 2
  prep: 2
  roles:
    sugar: 1.5 tbsp brown sugar | honey
    garlic: 2 clove garlic, grated
    chili: 0.5 tsp chili flakes | 1 red chili, finely chopped
    vinegar: 1 tbsp apple cider vinegar | rice vinegar | lime juice
    water: 3 tbsp water
    salt: 1 pinch salt | 2 tsp soy sauce | 2 tsp fish sauce
  phases:
    mix: Stir {sugar,garlic,chili,vinegar,water,salt} together in a small bowl.
