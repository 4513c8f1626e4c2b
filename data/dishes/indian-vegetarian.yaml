# Model-written.
- name: Tarka dal
  aka: [dal, dhal, daal, dal tadka, tadka dal, red lentil dal, lentil curry, masoor dal]
  title: 'Tarka dal[ with {veg}]'
  about: soft, golden and soothing, with sizzled spices on top; cheap everyday comfort
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 6
  roles:
    lentils: 250 g red lentil, rinsed | moong dal
    water: 950 ml water
    turmeric: 1 tsp ground turmeric
    ghee: 3 tbsp ghee | vegetable oil
    cumin: 2 tsp cumin seed
    dried: 2 dried red chili | none
    onion: 1 onion, finely chopped | none
    garlic: 4 clove garlic, sliced | none
    ginger: 15 g ginger, grated | none
    tomato: 2 tomato, chopped | none
    masala: 1 tsp garam masala
    salt: 1 tsp salt
    veg (simmer, 2): none | 200 g @vegetable
    lemon: 1 tbsp lemon juice | none
    herb: 10 g cilantro, chopped | none
    side: use steamed rice | use warm flatbread | none
  steps: |
    leave: Bring {lentils,water,turmeric} to the boil in a saucepan and skim. Simmer on low with the lid ajar for 22 minutes, until collapsed.
    meanwhile: Heat {ghee} in a frying pan on medium and crackle {cumin,dried} for 30 seconds. Fry {onion,garlic,ginger} in it for 7 minutes, until golden. Add {tomato} and cook for 4 minutes, until jammy. Stir in {masala}.
    Whisk {lentils} with {salt} until creamy, adding hot water if too stiff to pour. {cook veg}
    Tip the contents of the frying pan over and half stir them in. Finish with {lemon,herb}.

- name: Chana masala
  aka: [chickpea curry, chole, chole masala, channa masala]
  title: 'Chana masala {beans} curry'
  about: tangy, earthy and well spiced; a cheap, filling vegan curry from the cupboard
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 6
  roles:
    oil: 3 tbsp vegetable oil
    cumin: 1.5 tsp cumin seed | ground cumin
    onion: 1 onion, finely chopped | none
    garlic: 4 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    chili: 1 green chili, chopped | none
    coriander: 1 tbsp ground coriander
    turmeric: 0.5 tsp ground turmeric
    tomato: 1 can canned tomato
    beans: 3 can chickpea, drained | black-eyed pea
    water: 250 ml water
    salt: 0.75 tsp salt
    veg (simmer, 2): none | 200 g @vegetable | potato
    masala: 2 tsp garam masala
    sour: 1.5 tsp amchur | 1.5 tbsp lemon juice
    herb: 10 g cilantro, chopped | none
    side: use steamed rice | use warm flatbread | none
  steps: |
    Sizzle {cumin} in {oil} in a deep pan on medium-high for 30 seconds. Fry {onion} for 6 minutes, until brown at the edges. Stir in {garlic,ginger,chili,coriander,turmeric} for 1 minute.
    Add {tomato} and cook for 4 minutes, until the mixture darkens and pulls from the pan.
    leave: Add {beans,water,salt} and simmer on medium-low for 10 minutes, until very tender.
    Crush a ladleful against the side to thicken the sauce. {cook veg} Stir in {masala,sour,herb}.

- name: Palak paneer
  aka: [saag paneer, saag, spinach curry, palak]
  title: 'Palak {main} spinach curry'
  about: vivid green, smooth and mildly spiced; a nourishing vegetarian favourite
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    spinach: 500 g spinach | 400 g frozen spinach
    chili: 1 green chili | none
    water: 120 ml water
    ghee: 2 tbsp ghee | vegetable oil
    main (saute): 400 g paneer | firm tofu | chicken thigh | chickpea | potato | shrimp
    cumin: 1 tsp cumin seed
    onion: 1 onion, finely chopped | none
    garlic: 4 clove garlic, chopped | none
    ginger: 15 g ginger, grated | none
    tomato: 1 tomato, chopped | none
    masala: 1.5 tsp garam masala
    salt: 1 tsp salt
    cream: 4 tbsp heavy cream | none
    side: use warm flatbread | use steamed rice | use cauliflower rice | none
  steps: |
    Boil {spinach} for 2 minutes, until limp, then cool under the tap to keep the colour. Blend with {chili,water} until nearly smooth.
    Fry {main} in {ghee/2} in a nonstick pan on medium-high for {main.time}, until {main.done}. Lift out.
    Crackle {cumin} in {ghee} on medium. Add {onion,garlic,ginger} and fry for 6 minutes, until golden. Add {tomato} and cook for 3 minutes, until pulpy.
    Stir in the purée with {masala,salt,main} and simmer for 3 minutes, just until bubbling; any longer and the green fades. Swirl in {cream}.

- name: Paneer butter masala
  aka: [paneer makhani, butter paneer]
  title: '{main} butter masala'
  about: soft cubes in a velvety, sweetish orange sauce; a mild, rich vegetarian treat
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    butter: 40 g butter
    onion: 1 onion, chopped | none
    garlic: 3 clove garlic, chopped | none
    ginger: 15 g ginger, chopped | none
    tomato: 500 g tomato, chopped | canned tomato
    nuts: 35 g cashew | none
    chili: 1.5 tsp Kashmiri chili powder | paprika
    water: 200 ml water
    masala: 1 tsp garam masala
    sugar: 1 tsp sugar | none
    salt: 1 tsp salt
    main (simmer): 400 g paneer | firm tofu | mushroom | chickpea
    cream: 4 tbsp heavy cream
    methi: 2 tsp dried fenugreek leaves, crumbled | none
    side: use warm flatbread | use steamed rice | none
  steps: |
    Melt {butter/2} in a saucepan on medium. Soften {onion,garlic,ginger} for 4 minutes, without browning.
    leave: Add {tomato,nuts,chili,water}. Cover and simmer for 12 minutes, until completely broken down.
    Blend the sauce until silky and return to the pan on medium-low with {masala,sugar,salt}. {cook main}
    Off the heat, stir in {cream,methi,butter}.

- name: Aloo gobi
  aka: [aloo gobhi, potato and cauliflower curry, cauliflower curry]
  title: 'Aloo gobi spiced potato and {veg}'
  about: dry, golden and gingery with browned edges; homely vegan Punjabi cooking
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 4 tbsp vegetable oil
    potato: 500 g potato, in 2 cm cubes | sweet potato
    veg: 600 g cauliflower, in florets | broccoli
    cumin: 1.5 tsp cumin seed
    onion: 1 onion, chopped | none
    ginger: 20 g ginger, in matchsticks | none
    chili: 1 green chili, chopped | none
    tomato: 2 tomato, chopped
    coriander: 2 tsp ground coriander
    turmeric: 1 tsp ground turmeric
    salt: 1.25 tsp salt
    peas: none | 120 g peas
    masala: 1 tsp garam masala
    sour: 1 tsp amchur | 1 tbsp lemon juice
    herb: 10 g cilantro, chopped | none
    side: use warm flatbread | use steamed rice | none
    dip: none | use raita
  steps: |
    Fry {potato,veg} in {oil/2} in a wide pan on medium-high for 8 minutes, until browned in patches. Lift out.
    Add {oil} and crackle {cumin} on medium. Fry {onion,ginger,chili} for 4 minutes, until softened. Add {tomato,coriander,turmeric,salt} and cook for 3 minutes, until thick and pulpy.
    leave: Fold in {potato,veg,peas}. Cover tightly and cook on low in their own steam for 15 minutes, stirring twice, until tender but whole.
    Sprinkle {potato,veg} with {masala,sour,herb} and turn gently.

- name: Dal makhani
  aka: [black dal, black daal, maa ki dal]
  title: 'Dal makhani creamy black lentils'
  about: dark, buttery and slow-simmered; the luxurious restaurant dal for a lazy weekend
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    lentils: 250 g urad dal, whole and black | black lentil
    water: 1400 ml water
    butter: 60 g butter
    onion: 1 onion, finely chopped | none
    garlic: 4 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    tomato: 250 g passata
    chili: 1.5 tsp Kashmiri chili powder | paprika
    beans: 0.5 can kidney bean, drained | none
    salt: 1.25 tsp salt
    masala: 1 tsp garam masala
    cream: 80 ml heavy cream
    methi: 1 tsp dried fenugreek leaves | none
    side: use warm flatbread | use steamed rice | none
  steps: |
    rest: Soak {lentils} in plenty of cold water for 8 hours, then drain.
    leave: Boil {lentils} hard in {water} in a heavy pot for 10 minutes, skimming. Simmer on low, half covered, for 60 minutes, until soft enough to crush between two fingers.
    meanwhile: Melt {butter/2} in a frying pan on medium. Fry {onion,garlic,ginger} for 7 minutes, until golden. Add {tomato,chili} and cook for 6 minutes, until thick and dark.
    leave: Scrape the paste into the pot with {beans,salt}. Simmer on the lowest heat for 40 minutes, stirring, mashing and adding hot water now and then, until thick and creamy.
    Stir {masala,cream,methi,butter} into the pot.

- name: Vegetable curry
  aka: [mixed vegetable curry, veg curry, veggie curry, sabzi]
  title: '{veg} curry'
  about: colourful, medium-spiced and saucy; an easy vegan dinner from whatever needs using
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    oil: 2 tbsp vegetable oil
    cumin: 1 tsp cumin seed | none
    onion: 1 onion, chopped | none
    garlic: 3 clove garlic, grated | none
    ginger: 15 g ginger, grated | none
    curry: 2 tbsp curry powder
    tomato: 1 can canned tomato
    coconut: 250 ml coconut milk
    water: 200 ml water
    salt: 1.25 tsp salt
    veg (simmer, 4): 350 g cauliflower + 3 carrot + 150 g peas | @vegetable | potato
    beans (simmer): 1 can chickpea | paneer | firm tofu | none
    masala: 1 tsp garam masala
    lemon: 1 tbsp lemon juice | none
    side: use steamed rice | use warm flatbread | none
  steps: |
    Heat {oil} in a large pot on medium. Fry {cumin,onion} for 6 minutes, until lightly browned. Stir in {garlic,ginger,curry} for 1 minute.
    Add {tomato} and cook for 4 minutes, until thick. Pour in {coconut,water}, add {salt} and bring to a simmer.
    {cook veg,beans} Off the heat, stir in {masala,lemon}.

- name: Rajma
  aka: [rajma chawal, rajma masala, kidney bean curry]
  title: 'Rajma {beans} curry'
  about: thick, homely and gently hot; Punjabi Sunday comfort that costs very little
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 7
  roles:
    oil: 3 tbsp vegetable oil | ghee
    cumin: 1 tsp cumin seed
    bay: 1 bay leaf | none
    onion: 2 onion, grated | none
    garlic: 4 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    tomato: 350 g passata
    coriander: 1 tbsp ground coriander
    chili: 1.5 tsp Kashmiri chili powder | paprika
    beans: 3 can kidney bean, drained | pinto bean | black bean
    water: 450 ml water
    salt: 0.75 tsp salt
    masala: 1 tsp garam masala
    herb: 10 g cilantro, chopped | none
    side: use steamed rice | use warm flatbread | none
  steps: |
    Warm {cumin,bay} in {oil} in a pot on medium for 30 seconds. Add {onion,garlic,ginger} and fry for 10 minutes, until dry and browned.
    Add {tomato,coriander,chili} and cook for 5 minutes, until the fat shows at the rim.
    leave: Add {beans,water,salt} and simmer on low for 20 minutes, until the gravy has soaked in.
    Mash about a quarter of {beans} in the pot, to thicken the sauce. Stir in {masala,herb}.

- name: Matar paneer
  aka: [mutter paneer, mattar paneer, paneer curry]
  title: 'Matar {main} curry with peas'
  about: sweet, savoury and lightly spiced; a quick vegetarian weeknight curry
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 6
  roles:
    main (saute): 350 g paneer | firm tofu | mushroom | potato
    oil: 2 tbsp vegetable oil
    cumin: 1 tsp cumin seed
    onion: 1 onion, finely chopped | none
    garlic: 3 clove garlic, grated | none
    ginger: 15 g ginger, grated | none
    chili: 1 green chili, chopped | none
    coriander: 2 tsp ground coriander
    turmeric: 0.5 tsp ground turmeric
    tomato: 350 g passata
    peas: 280 g peas
    water: 200 ml water
    salt: 1 tsp salt
    masala: 1 tsp garam masala
    side: use warm flatbread | use steamed rice | none
  steps: |
    Fry {main} in {oil} in a nonstick pan on medium-high for {main.time}, until {main.done}. Lift out, leaving the fat.
    Fry {cumin,onion,garlic,ginger,chili} on medium for 5 minutes, until fragrant and golden. Add {coriander,turmeric,tomato} and cook for 5 minutes, until thick and darker.
    Add {peas,water,salt,main} and simmer for 5 minutes, until the sauce coats everything. Sprinkle with {masala}.

- name: Baingan bharta
  aka: [eggplant curry, aubergine curry, baingan ka bharta]
  title: 'Baingan bharta smoky eggplant curry'
  about: smoky, soft and scoopable; a light vegan dish from charred vegetables
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 3
  prep: 10
  roles:
    eggplant: 900 g eggplant, whole and pricked
    oil: 3 tbsp mustard oil | vegetable oil
    cumin: 1 tsp cumin seed
    onion: 2 onion, chopped | none
    garlic: 4 clove garlic, chopped | none
    chili: 2 green chili, chopped | none
    tomato: 3 tomato, chopped
    coriander: 2 tsp ground coriander
    salt: 1 tsp salt
    peas: 120 g peas | none
    herb: 15 g cilantro, chopped | none
    side: use warm flatbread | use steamed rice | none
  steps: |
    leave: Grill {eggplant} on high for 25 minutes, turning twice, until black outside and collapsed.
    meanwhile: Heat {oil} in a frying pan on medium. Fry {cumin,onion,garlic,chili} for 6 minutes, until soft but pale. Add {tomato,coriander,salt} and cook for 6 minutes, until pulpy.
    Split {eggplant}, scrape out the flesh and chop it roughly.
    Add the flesh to the pan[ with {peas}] and fry on medium for 7 minutes, mashing, until no liquid runs. Fold in {herb}.

- name: Sambar
  aka: [sambhar, south indian lentil stew]
  title: 'Sambar lentil and vegetable stew'
  about: sour, spicy and brothy; South India's light, everyday vegan stew
  cuisine: Indian
  kind: curry
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 10
  roles:
    lentils: 200 g toor dal, rinsed | red lentil
    water: 1300 ml water
    turmeric: 0.5 tsp ground turmeric
    powder: 2 tbsp sambar powder | 1.5 tbsp curry powder
    tomato: 2 tomato, chopped
    shallot: 4 shallot, quartered | none
    salt: 1.5 tsp salt
    veg (simmer, 3): 2 carrot + 200 g eggplant + 120 g okra | @vegetable
    tamarind: 1.5 tbsp tamarind paste
    oil: 2 tbsp coconut oil | vegetable oil
    mustard: 1 tsp mustard seed | cumin seed
    dried: 2 dried red chili | none
    leaves: 12 leaf curry leaf | none
    hing: 1 pinch asafoetida | none
    side: use steamed rice | none
  steps: |
    leave: Simmer {lentils,turmeric} in {water} in a half-covered pot on medium-low for 40 minutes, until soft enough to whisk smooth.
    Stir {powder,tomato,shallot,salt} into {lentils}. {cook veg}
    Add {tamarind} and simmer for 4 minutes, thinning with hot water until it pours like soup.
    Heat {oil} in a small pan on medium-high. Add {mustard,dried,leaves,hing} for 30 seconds, until the seeds pop, and pour into the pot.

- name: Pilau rice
  aka: [pulao, pilau]
  title: '[{veg} ]pilau rice'
  about: fluffy, yellow and scented with whole spices; the curry-house side
  cuisine: Indian
  kind: side
  meals: [snack]
  serves: 4
  prep: 4
  roles:
    ghee: 2 tbsp ghee | vegetable oil
    cumin: 1 tsp cumin seed
    cardamom: 4 cardamom pod, cracked | none
    cloves: 3 whole clove | none
    cinnamon: 1 cinnamon stick | none
    onion: 1 onion, finely sliced | none
    veg (saute, 2): none | 200 g peas | @vegetable
    rice: 300 g basmati rice, rinsed and drained
    turmeric: 0.5 tsp ground turmeric | none
    water: 500 ml water
    salt: 0.75 tsp salt
  steps: |
    Sizzle {cumin,cardamom,cloves,cinnamon} in {ghee} in a saucepan on medium for 45 seconds, until fragrant. Fry {onion} for 6 minutes, until golden. {cook veg}
    leave: Stir in {rice,turmeric}, then {water,salt}. Bring to the boil, cover and cook on low for 11 minutes, until steam holes dot the surface.
    rest: Leave covered, off the heat, for 5 minutes, then loosen with a fork.

- name: Bombay potatoes
  aka: [bombay aloo, jeera aloo, indian spiced potatoes]
  about: crusty, golden and spicy; an easy vegan side for any curry night
  cuisine: Indian
  kind: side
  meals: [snack]
  serves: 4
  prep: 7
  roles:
    potato: 750 g potato, in 3 cm chunks | baby potato, halved
    turmeric: 1 tsp ground turmeric
    oil: 3 tbsp vegetable oil
    mustard: 1 tsp mustard seed | none
    cumin: 1.5 tsp cumin seed
    ginger: 15 g ginger, grated | none
    chili: 1 tsp Kashmiri chili powder | paprika
    masala: 1 tsp garam masala
    tomato: 2 tomato, chopped
    salt: 1 tsp salt
    spinach: none | 200 g spinach
    herb: 10 g cilantro, chopped | none
  steps: |
    leave: Boil {potato} with {turmeric} for 10 minutes, until only just tender. Drain and let the steam escape.
    Pop {mustard,cumin} in {oil} in a wide pan on medium-high for 30 seconds. Add {potato} and fry for 7 minutes, until crusted.
    Add {ginger,chili,masala,tomato,salt} and toss for 3 minutes, until the spices cling. Fold in {spinach} until wilted. Scatter with {herb}.

- name: Khichdi
  aka: [kitchari, khichri, dal khichdi]
  title: 'Khichdi rice and lentils[ with {veg}]'
  about: soft, mild and easy on the stomach; one-pot comfort for a tired or sick day
  cuisine: Indian
  kind: rice
  meals: [breakfast, lunch, dinner]
  serves: 3
  prep: 5
  roles:
    ghee: 3 tbsp ghee | vegetable oil
    cumin: 1.5 tsp cumin seed
    ginger: 15 g ginger, grated | none
    rice: 160 g basmati rice, rinsed
    lentils: 160 g moong dal, rinsed | red lentil
    turmeric: 0.75 tsp ground turmeric
    salt: 1.25 tsp salt
    water: 1300 ml water
    veg (simmer, 3): 120 g peas | @vegetable | none
    yogurt: 150 g plain yogurt | none
  steps: |
    Sizzle {cumin,ginger} in {ghee/2} in a heavy pot on medium for 1 minute, until fragrant. Stir in {rice,lentils,turmeric} until glossy.
    leave: Add {water,salt} and bring to the boil. Half cover and simmer on low for 25 minutes, stirring a few times, until soft and porridgy.
    {cook veg} Loosen with hot water if a spoon stands up in it. Top with {ghee}[ and serve with {yogurt}].
