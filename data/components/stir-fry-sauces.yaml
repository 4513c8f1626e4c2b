# Model-written.
- name: Ginger-soy sauce
  type: stir-fry-sauce
  title: ginger-soy
  call: sauce
  cuisines: [Chinese, Japanese]
  serves: 2
  prep: 2
  roles:
    soy: 2 tbsp soy sauce
    ginger: 15 g ginger, grated | 0.5 tsp ground ginger
    vinegar: 2 tsp rice vinegar | apple cider vinegar
    sugar: 1 tsp brown sugar | honey | none
    starch: 1.5 tsp cornstarch
    water: 5 tbsp water
  phases:
    mix: Stir {soy,ginger,vinegar,sugar,starch,water} in a small bowl until smooth.

- name: Black pepper sauce
  type: stir-fry-sauce
  title: black pepper
  call: sauce
  serves: 2
  prep: 1
  roles:
    stock: 120 ml vegetable stock | chicken stock | water
    pepper: 1 tsp black pepper, coarsely ground
    vinegar: 2 tsp rice vinegar | apple cider vinegar
    sugar: 1 tsp brown sugar | none
    starch: 1.5 tsp cornstarch
    salt: 1 tbsp soy sauce | 0.5 tsp salt
  phases:
    mix: Stir {starch} into {stock} while cold, then add {pepper,vinegar,sugar,salt}.

- name: Savoury garlic sauce
  type: stir-fry-sauce
  title: garlic
  call: sauce
  cuisines: [Chinese, Thai, Filipino]
  serves: 2
  prep: 2
  roles:
    soy: 2 tbsp soy sauce
    garlic: 2 clove garlic, grated
    sugar: 1 tsp brown sugar | none
    starch: 1.5 tsp cornstarch
    water: 5 tbsp water
  phases:
    mix: Stir {soy,garlic,sugar,starch,water} in a small bowl until smooth.

- name: Oyster stir-fry sauce
  type: stir-fry-sauce
  title: Cantonese-style
  call: sauce
  cuisines: [Chinese]
  serves: 2
  prep: 1
  roles:
    oyster: 2 tbsp oyster sauce | vegetarian oyster sauce
    soy: 2 tsp soy sauce
    wine: 1 tbsp Shaoxing wine | dry sherry | none
    starch: 1 tsp cornstarch
    water: 5 tbsp water
  phases:
    mix: Stir {oyster,soy,wine,starch,water} together in a small bowl.

- name: Hoisin stir-fry sauce
  type: stir-fry-sauce
  title: hoisin
  call: sauce
  cuisines: [Chinese, Vietnamese]
  serves: 2
  prep: 1
  roles:
    hoisin: 3 tbsp hoisin sauce
    vinegar: 2 tsp rice vinegar | apple cider vinegar
    soy: 2 tsp soy sauce | none
    water: 3 tbsp water
  phases:
    mix: Loosen {hoisin} with {vinegar,soy,water} in a small bowl.

- name: Bottled stir-fry sauce
  type: stir-fry-sauce
  title: saucy
  call: sauce
  cuisines: [Chinese, Japanese, Korean]
  serves: 2
  prep: 1
  roles:
    jar: 4 tbsp stir-fry sauce | plum sauce | teriyaki sauce | char siu sauce | bulgogi sauce | sweet and sour sauce | 2 tbsp kecap manis
    vinegar: 1 tsp rice vinegar | apple cider vinegar
    water: 3 tbsp water
  phases:
    mix: Loosen {jar} with {vinegar,water} in a small bowl.

- name: Sweet and sour stir-fry sauce
  type: stir-fry-sauce
  title: sweet and sour
  call: sauce
  cuisines: [Chinese, Thai, Filipino]
  serves: 2
  prep: 1
  roles:
    ketchup: 2 tbsp ketchup
    vinegar: 2 tbsp rice vinegar | apple cider vinegar
    sugar: 1.5 tbsp brown sugar | honey
    soy: 1 tbsp soy sauce | 0.5 tsp salt
    starch: 1 tsp cornstarch
    water: 4 tbsp water | pineapple juice
  phases:
    mix: Whisk {ketchup,vinegar,sugar,soy,starch,water} in a small bowl until smooth.

- name: Sichuan-style sauce
  aka: [szechuan]
  type: stir-fry-sauce
  title: spicy Sichuan-style
  call: sauce
  cuisines: [Chinese]
  serves: 2
  prep: 2
  roles:
    chili: 1 tbsp doubanjiang | chili crisp | sambal oelek | 1 tsp chili flakes
    soy: 1 tbsp soy sauce
    vinegar: 1 tbsp black vinegar | rice vinegar | balsamic vinegar
    numbing: 0.5 tsp Sichuan peppercorn, ground | none
    sugar: 2 tsp sugar
    starch: 1 tsp cornstarch
    water: 5 tbsp water
  phases:
    mix: Stir {chili,soy,vinegar,numbing,sugar,starch,water} together in a small bowl.

- name: Thai-style sauce
  type: stir-fry-sauce
  title: Thai-style
  call: sauce
  cuisines: [Thai, Vietnamese, Southeast Asian]
  serves: 2
  prep: 3
  roles:
    fish: 1.5 tbsp fish sauce | vegan fish sauce | soy sauce
    lime: 1 tbsp lime juice
    chili: 1 red chili, finely chopped | 0.5 tsp chili flakes | none
    lemongrass: none | 1 stalk lemongrass, tender core minced
    sugar: 2 tsp brown sugar
    starch: 0.5 tsp cornstarch
    water: 3 tbsp water
  phases:
    mix: Stir {fish,lime,chili,lemongrass,sugar,starch,water} together in a small bowl.

- name: Satay-style sauce
  type: stir-fry-sauce
  aka: [satay sauce, peanut sauce]
  title: satay-style
  call: sauce
  cuisines: [Thai, Southeast Asian, Chinese]
  serves: 2
  prep: 2
  roles:
    peanut: 3 tbsp peanut butter | sunflower seed butter
    water: 120 ml water, hot | 120 ml coconut milk
    soy: 1.5 tbsp soy sauce | 0.5 tsp salt
    acid: 1 tbsp lime juice | rice vinegar | apple cider vinegar
    sugar: 1 tsp brown sugar | none
    chili: 0.25 tsp chili flakes | 2 tsp sriracha | none
  phases:
    mix: Whisk {peanut} with {water} until smooth, then stir in {soy,acid,sugar,chili}.

- name: Korean-style sauce
  type: stir-fry-sauce
  title: gochujang
  call: sauce
  cuisines: [Korean]
  serves: 2
  prep: 1
  roles:
    paste: 2 tbsp gochujang
    soy: 1 tbsp soy sauce
    sugar: 2 tsp honey | brown sugar
    sesame: 1 tsp sesame oil | none
    water: 4 tbsp water
  phases:
    mix: Stir {paste,soy,sugar,sesame,water} in a small bowl until smooth.

- name: Teriyaki-style sauce
  type: stir-fry-sauce
  title: teriyaki
  call: sauce
  cuisines: [Japanese]
  serves: 2
  prep: 1
  roles:
    soy: 2 tbsp soy sauce
    mirin: 2 tbsp mirin | 1 tbsp honey
    sugar: 2 tsp brown sugar
    starch: 1 tsp cornstarch
    water: 4 tbsp water
  phases:
    mix: Stir {soy,mirin,sugar,starch,water} together in a small bowl.

- name: Sweet chili and lime sauce
  type: stir-fry-sauce
  title: sweet chili
  call: sauce
  cuisines: [Thai, Southeast Asian]
  serves: 2
  prep: 1
  roles:
    chili: 3 tbsp sweet chili sauce
    soy: 1 tbsp soy sauce | fish sauce
    acid: 1 tbsp lime juice | rice vinegar
    water: 2 tbsp water
  phases:
    mix: Stir {chili,soy,acid,water} together in a small bowl.

- name: Sesame stir-fry sauce
  type: stir-fry-sauce
  title: sesame
  call: sauce
  cuisines: [Chinese, Japanese, Korean]
  serves: 2
  prep: 1
  roles:
    soy: 2 tbsp soy sauce
    sesame: 2 tsp sesame oil
    seeds: 1 tbsp sesame seeds | none
    honey: 1 tbsp honey | brown sugar
    starch: 1 tsp cornstarch
    water: 4 tbsp water
  phases:
    mix: Stir {soy,sesame,seeds,honey,starch,water} together in a small bowl.

- name: Citrus stir-fry sauce
  type: stir-fry-sauce
  title: orange
  call: sauce
  cuisines: [Chinese, American]
  serves: 2
  prep: 2
  roles:
    orange: 120 ml orange juice | 1 orange, zested and juiced
    soy: 1.5 tbsp soy sauce | 0.5 tsp salt
    vinegar: 2 tsp rice vinegar | apple cider vinegar
    ginger: 10 g ginger, grated | 0.5 tsp ground ginger | none
    starch: 1.5 tsp cornstarch
  phases:
    mix: Whisk {orange,soy,vinegar,ginger,starch} in a small bowl until smooth.

- name: Chili-garlic sauce
  type: stir-fry-sauce
  title: chili-garlic
  call: sauce
  serves: 2
  prep: 2
  roles:
    garlic: 2 clove garlic, grated
    chili: 0.5 tsp chili flakes | 1 red chili, finely chopped
    sugar: 1 tbsp brown sugar | honey
    vinegar: 1 tbsp apple cider vinegar | rice vinegar
    salt: 0.5 tsp salt | 1.5 tbsp soy sauce
    starch: 1 tsp cornstarch
    water: 6 tbsp water
  phases:
    mix: Stir {garlic,chili,sugar,vinegar,salt,starch,water} in a small bowl until smooth.

- name: Black bean stir-fry sauce
  type: stir-fry-sauce
  title: Chinese black bean
  call: sauce
  cuisines: [Chinese]
  serves: 2
  prep: 1
  roles:
    beans: 2 tbsp black bean sauce | 1.5 tbsp fermented black bean, rinsed and crushed
    sugar: 1 tsp sugar | none
    starch: 1 tsp cornstarch
    water: 6 tbsp water
  phases:
    mix: Stir {beans,sugar,starch,water} together in a small bowl.
