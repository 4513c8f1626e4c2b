# Model-written.
- name: Red wine vinaigrette
  type: dressing
  title: vinaigrette
  call: dressing
  serves: 2
  prep: 1
  roles:
    oil: 2.5 tbsp olive oil
    vinegar: 1 tbsp red wine vinegar | white wine vinegar | apple cider vinegar | sherry vinegar
    herb: 0.5 tsp dried oregano | none
    salt: 0.25 tsp salt
    pepper: 1 pinch black pepper
  phases:
    mix: Whisk {oil,vinegar,herb,salt,pepper} in a large bowl for the dressing.

- name: Lemon dressing
  type: dressing
  title: lemon dressing
  call: dressing
  serves: 2
  prep: 2
  roles:
    oil: 2.5 tbsp olive oil
    lemon: 1.5 tbsp lemon juice
    mustard: 1 tsp Dijon mustard | none
    salt: 0.25 tsp salt
  phases:
    mix: Whisk {oil,lemon,mustard,salt} in a large bowl until the dressing turns cloudy.

- name: Balsamic dressing
  type: dressing
  title: balsamic dressing
  call: dressing
  cuisines: [Italian, French, American, British]
  serves: 2
  prep: 1
  roles:
    oil: 2.5 tbsp olive oil
    vinegar: 1 tbsp balsamic vinegar
    salt: 0.25 tsp salt
    pepper: 1 pinch black pepper
  phases:
    mix: Whisk {oil,vinegar,salt,pepper} in a large bowl for the dressing.

- name: Honey and mustard dressing
  type: dressing
  title: honey-mustard dressing
  call: dressing
  cuisines: [American, British, French, German, Nordic]
  serves: 2
  prep: 1
  roles:
    mustard: 2 tsp Dijon mustard | wholegrain mustard
    honey: 2 tsp honey
    vinegar: 1 tbsp apple cider vinegar | lemon juice
    salt: 0.25 tsp salt
    oil: 2 tbsp olive oil
  phases:
    mix: Stir {mustard,honey,vinegar,salt} in a large bowl, then whisk in {oil} to make a thick dressing.

- name: Tahini dressing
  type: dressing
  title: tahini dressing
  call: dressing
  cuisines: [Middle Eastern, Moroccan, Greek]
  serves: 2
  prep: 2
  roles:
    tahini: 3 tbsp tahini
    lemon: 1.5 tbsp lemon juice | 1 tbsp apple cider vinegar
    garlic: 1 clove garlic, grated | none
    salt: 0.25 tsp salt
    water: 3 tbsp water
  phases:
    mix: Stir {tahini,lemon,garlic,salt} in a large bowl, then whisk in {water} until the dressing pours.

- name: Creamy herb dressing
  type: dressing
  title: creamy {herb} dressing
  call: dressing
  cuisines: [American, British, French, German, Greek, Nordic, Eastern European, Middle Eastern]
  serves: 2
  prep: 2
  roles:
    base: 5 tbsp plain yogurt | Greek yogurt | sour cream | buttermilk | crème fraîche | 3 tbsp mayonnaise
    oil: 1 tbsp olive oil
    acid: 2 tsp lemon juice | white wine vinegar
    herb: 5 g dill, chopped | chives | parsley | mint | basil | tarragon | 1 tsp dried dill
    salt: 0.25 tsp salt
  phases:
    mix: Whisk {base,oil,acid,herb,salt} in a large bowl for the dressing.

- name: Sesame-ginger dressing
  type: dressing
  title: sesame dressing
  call: dressing
  cuisines: [Japanese, Chinese, Korean]
  serves: 2
  prep: 2
  roles:
    soy: 1.5 tbsp soy sauce | white miso
    vinegar: 1.5 tbsp rice vinegar | lime juice | apple cider vinegar
    sesame: 1.5 tbsp sesame oil
    ginger: 8 g ginger, grated | none
    sweet: 1 tsp honey | sugar | none
  phases:
    mix: Whisk {soy,vinegar,sesame,ginger,sweet} in a large bowl for the dressing.

- name: Peanut dressing
  aka: [satay dressing, satay]
  type: dressing
  title: peanut dressing
  call: dressing
  cuisines: [Thai, Vietnamese, Southeast Asian, Chinese]
  serves: 2
  prep: 2
  roles:
    peanut: 2.5 tbsp peanut butter
    soy: 1 tbsp soy sauce | 0.25 tsp salt
    acid: 1.5 tbsp lime juice | rice vinegar | apple cider vinegar
    sweet: 1 tsp honey | brown sugar | none
    water: 3 tbsp water, warm
  phases:
    mix: Whisk {peanut,soy,acid,sweet,water} in a large bowl until the dressing is smooth.

- name: Thai lime dressing
  type: dressing
  title: chili-lime dressing
  call: dressing
  cuisines: [Thai, Vietnamese, Southeast Asian]
  serves: 2
  prep: 3
  roles:
    lime: 2 tbsp lime juice
    fish: 1.5 tbsp fish sauce | vegan fish sauce | soy sauce
    sugar: 2 tsp brown sugar
    chili: 1 red chili, thinly sliced | 0.5 tsp chili flakes
  phases:
    mix: Stir {lime,fish,sugar,chili} in a large bowl until dissolved, for the dressing.

- name: Cumin-lime dressing
  type: dressing
  title: lime dressing
  call: dressing
  cuisines: [Mexican, Latin American, Caribbean, Indian, American]
  serves: 2
  prep: 2
  roles:
    oil: 2 tbsp olive oil
    lime: 2 tbsp lime juice
    cumin: 0.5 tsp ground cumin
    herb: 5 g cilantro, chopped | none
    salt: 0.25 tsp salt
  phases:
    mix: Whisk {oil,lime,cumin,herb,salt} in a large bowl for the dressing.

- name: Tangy mayonnaise dressing
  type: dressing
  title: creamy dressing
  call: dressing
  cuisines: [American, British, French, German, Nordic, Eastern European]
  serves: 2
  prep: 1
  roles:
    base: 3 tbsp mayonnaise | light mayonnaise | vegan mayonnaise | 5 tbsp plain yogurt | 4 tbsp sour cream
    acid: 2 tsp lemon juice | white wine vinegar
    mustard: 1 tsp Dijon mustard | none
    salt: 1 pinch salt
    pepper: 0.25 tsp black pepper
  phases:
    mix: Stir {base,acid,mustard,salt,pepper} in a large bowl for the dressing.

- name: Bottled dressing
  type: dressing
  title: '{bottle}'
  call: dressing
  cuisines: [American, British, French, Italian]
  serves: 2
  prep: 0
  roles:
    bottle!: 4 tbsp ranch dressing | Caesar dressing | Italian dressing | blue cheese dressing | vinaigrette
    pepper: 1 pinch black pepper
  phases:
    mix: Stir {bottle} with {pepper} in a large bowl.
