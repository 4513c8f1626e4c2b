# Model-written.
- name: Butter chicken
  aka: [murgh makhani, chicken makhani, makhani]
  title: 'Butter {main}'
  about: silky, mild, creamy and gently sweet; the comfort curry that the whole family eats
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    main (saute): 650 g chicken thigh | chicken breast | shrimp | firm tofu | cauliflower | chickpea
    yogurt: 80 g Greek yogurt
    masala: 3 tsp garam masala
    chili: 2 tsp Kashmiri chili powder | paprika
    salt: 1 tsp salt
    oil: 1 tbsp vegetable oil
    butter: 45 g butter
    garlic: 4 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    tomato: 500 g passata
    cumin: 1 tsp ground cumin | none
    sugar: 2 tsp sugar | none
    cream: 120 ml heavy cream
    methi: 2 tsp dried fenugreek leaves, crumbled | none
    side: use steamed rice | use warm flatbread | use cauliflower rice | none
  steps: |
    rest: Coat {main} in {yogurt}, {masala/2}, {chili/2} and {salt/2}. Leave for 15 minutes.
    Heat {oil} in a wide, deep pan on medium-high. {batches:4} Sear {main} in one layer for {main.time}, until charred in spots. Lift out.
    Melt {butter/2} in the pan on medium. Stir in {garlic,ginger,cumin} for 1 minute. Add {tomato,sugar,masala,chili,salt} and simmer, half covered, for 12 minutes, until thick and brick red.
    Stir in {cream} and return {main}. Simmer on low for 4 minutes, until {main.safe}. Off the heat, swirl in {butter}[ and {methi}].

- name: Chicken tikka masala
  aka: [tikka masala]
  title: '{main} tikka masala'
  about: charred pieces in a creamy, tangy, medium-spiced sauce; Britain's favourite Friday curry
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    main (grill): 650 g chicken breast, in 4 cm chunks | chicken thigh, in 4 cm chunks | lamb leg steak, in 3 cm chunks | shrimp | paneer | firm tofu, in 3 cm cubes | cauliflower, in florets
    yogurt: 120 g Greek yogurt
    masala: 3 tsp garam masala
    paprika: 3 tsp paprika
    salt: 1 tsp salt
    oil: 2 tbsp vegetable oil
    onion: 2 onion, finely chopped | none
    garlic: 4 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    cumin: 2 tsp ground cumin
    coriander: 2 tsp ground coriander
    turmeric: 0.5 tsp ground turmeric | none
    cayenne: 0.25 tsp cayenne pepper | none
    tomato: 1 can crushed tomato
    water: 150 ml water
    veg (simmer): none | 200 g @vegetable
    cream: 120 ml heavy cream
    herb: 10 g cilantro, chopped | none
    side: use steamed rice | use warm flatbread | use cauliflower rice | none
  steps: |
    Mix {main} with {yogurt}, {masala/2}, {paprika/2} and {salt/2}, and set aside while you start the sauce.
    Heat {oil} in a deep pan on medium. Fry {onion} for 8 minutes, until golden. Stir in {garlic,ginger,cumin,coriander,turmeric,cayenne,paprika} for 1 minute, until fragrant.
    leave: Add {tomato,water,salt}. Simmer on low, half covered, for 15 minutes, until thick and glossy at the edges.
    meanwhile: Spread {main} on a foil-lined tray and grill on high for {main.time}, turning once, until blackened at the corners.
    {cook veg} Stir {cream,main,masala} into the sauce. Simmer for 3 minutes, until {main} {main.is} {main.safe}. Scatter with {herb}.

- name: Chicken curry
  aka: [indian chicken curry, homestyle chicken curry, tariwala murgh, chicken masala]
  title: 'Home-style {main} curry'
  about: warmly spiced, with a thin, savoury gravy; everyday North Indian home cooking
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    oil: 3 tbsp vegetable oil
    cumin: 1 tsp cumin seed | ground cumin
    onion: 2 onion, finely chopped | none
    garlic: 4 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    coriander: 1 tbsp ground coriander
    turmeric: 0.5 tsp ground turmeric
    chili: 1.5 tsp Kashmiri chili powder | paprika
    tomato: 300 g tomato, chopped | canned tomato
    salt: 1.25 tsp salt
    main (braise): 700 g chicken thigh | bone-in chicken thigh | chicken drumstick | stewing lamb | goat | stewing beef
    water: 300 ml water
    veg (simmer, 2): none | 300 g @vegetable | potato | chickpea
    masala: 1 tsp garam masala
    herb: 10 g cilantro, chopped | none
    side: use steamed rice | use warm flatbread | use cauliflower rice | none
  steps: |
    Sizzle {cumin} in {oil} in a heavy pot on medium for 30 seconds. Add {onion} and fry for 10 minutes, until properly brown. Stir in {garlic,ginger} for 1 minute.
    Add {coriander,turmeric,chili,tomato,salt} and cook for 6 minutes, mashing, until the fat seeps from the paste. Turn {main} in it for 3 minutes.
    leave: Add {water}, cover and simmer on low for {main.time}, until {main.done}.
    Uncover the curry. {cook veg} Stir in {masala,herb}.

- name: Chicken korma
  aka: [korma]
  title: '{main} korma'
  about: very mild, creamy, nutty and fragrant; a gentle curry for children and the chili-shy
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    ghee: 2 tbsp ghee | vegetable oil
    onion: 2 onion, sliced | none
    garlic: 3 clove garlic, chopped | none
    ginger: 20 g ginger, chopped | none
    nuts: 60 g cashew | almond flour | desiccated coconut
    coriander: 2 tsp ground coriander
    cardamom: 0.5 tsp ground cardamom
    turmeric: 0.25 tsp ground turmeric | none
    water: 300 ml water
    yogurt: 120 g plain yogurt
    salt: 1.25 tsp salt
    main (simmer): 650 g chicken breast | chicken thigh | shrimp | paneer | firm tofu | cauliflower | chickpea
    veg (simmer, 2): none | 250 g @vegetable
    cream: 80 ml heavy cream
    masala: 1 tsp garam masala
    sugar: 2 tsp sugar | none
    top: 15 g sliced almond | none
    side: use steamed rice | use warm flatbread | none
  steps: |
    Melt {ghee} in a deep pan on medium. Soften {onion} for 8 minutes, until pale gold. Stir in {garlic,ginger,nuts,coriander,cardamom,turmeric} for 2 minutes, until toasty.
    Blend with {water,yogurt,salt} until completely smooth, and return to the pan.
    Bring to a bare simmer on medium-low, stirring. {cook main,veg}
    Stir in {cream,masala,sugar} and warm for 1 minute, until velvety. Scatter with {top}.

- name: Tandoori chicken
  aka: [tandoori murgh, tandoori]
  title: 'Tandoori {main}'
  about: smoky, tangy and charred; high-protein spiced food for the oven or barbecue
  cuisine: Indian
  kind: roast
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    main (roast): 10 chicken drumstick, skinned and slashed | 6 bone-in chicken thigh, skinned and slashed | 700 g chicken breast | 800 g cauliflower
    lemon: 2 tbsp lemon juice
    salt: 1.25 tsp salt
    yogurt: 180 g Greek yogurt
    garlic: 4 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    chili: 1 tbsp Kashmiri chili powder | paprika
    masala: 2 tsp garam masala
    cumin: 2 tsp ground cumin
    turmeric: 0.5 tsp ground turmeric | none
    oil: 1 tbsp vegetable oil
    onion: 1 red onion, in thin rings | none
    chaat: 0.5 tsp chaat masala | none
    side: use warm flatbread | use steamed rice | none
    dip: use raita | none
  steps: |
    rest: Rub {main} with {lemon,salt}. Mix {yogurt,garlic,ginger,chili,masala,cumin,turmeric,oil} and work it into every crevice. Cover and chill for 2 hours.
    oven: 220
    leave: Shake any excess marinade off {main} and set on a rack over a lined tray. Roast on the top shelf for {main.time}, turning once, until {main.safe}.
    Finish {main} under a hot grill for 3 minutes, until blackened at the edges. Scatter with {onion,chaat}.

- name: Chicken tikka
  aka: [tikka skewers, murgh tikka, tikka kebab]
  title: '{main} tikka skewers'
  about: juicy, spiced and charred at the corners; lean skewers for the grill or barbecue
  cuisine: Indian
  kind: skewers
  meals: [lunch, dinner]
  serves: 4
  prep: 14
  roles:
    yogurt: 150 g Greek yogurt
    lemon: 1.5 tbsp lemon juice
    oil: 1.5 tbsp mustard oil | vegetable oil
    garlic: 3 clove garlic, grated | none
    ginger: 15 g ginger, grated | none
    chili: 2 tsp Kashmiri chili powder | paprika
    masala: 2 tsp garam masala
    methi: 1 tsp dried fenugreek leaves | none
    salt: 1 tsp salt
    main (grill): 700 g chicken thigh, in 4 cm chunks | chicken breast, in 4 cm chunks | paneer | lamb leg steak, in 3 cm chunks | salmon, in 4 cm chunks | shrimp | firm tofu, in 3 cm cubes
    peppers: 1 green bell pepper, in squares | none
    onion: 1 red onion, in squares | none
    chutney: 4 tbsp green chutney | mango chutney | none
    side: use warm flatbread | use steamed rice | none
    salad: none | use cucumber salad | use @salad-side
  steps: |
    rest: Whisk {yogurt,lemon,oil,garlic,ginger,chili,masala,methi,salt} and fold in {main}. Chill for 30 minutes.
    Thread {main,peppers,onion} onto skewers, leaving small gaps so that the pieces char rather than steam.
    Grill the skewers on high for {main.time}, turning twice, until {main.done}. Spoon {chutney} alongside.

- name: Rogan josh
  aka: [lamb rogan josh, lamb curry, mutton curry]
  title: '{meat} rogan josh'
  about: deep red, aromatic and tender; a slow Kashmiri curry for a winter weekend
  cuisine: Indian
  kind: curry
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    meat (braise): 700 g stewing lamb | lamb shoulder | goat | stewing beef | chicken thigh
    salt: 1.25 tsp salt
    oil: 2 tbsp vegetable oil | ghee
    cardamom: 6 cardamom pod, cracked | none
    cloves: 4 whole clove | none
    cinnamon: 1 cinnamon stick | none
    onion: 2 onion, finely chopped | none
    garlic: 5 clove garlic, grated | none
    ginger: 25 g ginger, grated
    chili: 1 tbsp Kashmiri chili powder | paprika
    fennel: 2 tsp ground fennel | none
    coriander: 2 tsp ground coriander
    yogurt: 180 g plain yogurt, whisked
    water: 350 ml water
    masala: 1 tsp garam masala
    side: use steamed rice | use warm flatbread | none
  steps: |
    Season {meat} with {salt}. {batches:2} Brown in {oil} in a heavy pot on medium-high for 5 minutes, until well coloured. Lift out.
    Turn the heat to medium. Fry {cardamom,cloves,cinnamon,onion} for 8 minutes, until browned and fragrant. Stir in {garlic,ginger,chili,fennel,coriander} for 1 minute.
    Return {meat}. Add {yogurt} a spoonful at a time over 4 minutes, letting each disappear so that it does not curdle.
    leave: Add {water}, cover and simmer on low for {meat.time}, until {meat.done}.
    Uncover the curry and bubble on medium for 5 minutes, until red fat pools on a thick sauce. Stir in {masala}.

- name: Jalfrezi
  aka: [chicken jalfrezi]
  title: '{main} jalfrezi'
  about: hot, bright and fairly dry, with crunchy vegetables; a quick, lighter curry-house favourite
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 10
  roles:
    main (saute): 600 g chicken breast | chicken thigh | lamb leg steak | shrimp | paneer | firm tofu | cauliflower
    cumin: 2 tsp ground cumin
    coriander: 2 tsp ground coriander
    turmeric: 0.5 tsp ground turmeric
    salt: 1.25 tsp salt
    oil: 3 tbsp vegetable oil
    peppers: 1 red bell pepper, sliced + 1 green bell pepper, sliced
    onion: 1 onion, thickly sliced | none
    chili: 3 green chili, slit
    garlic: 3 clove garlic, chopped | none
    ginger: 15 g ginger, in matchsticks | none
    tomato: 1 can canned tomato
    masala: 1.5 tsp garam masala
    lemon: 1 tbsp lemon juice | none
    side: use steamed rice | use warm flatbread | use cauliflower rice | none
  steps: |
    Toss {main} with {cumin,coriander,turmeric} and {salt/2}.
    Fry {peppers,onion,chili} in {oil/2} in a wok on high for 3 minutes, until scorched but crisp. Lift out.
    Fry {main} in {oil} on medium-high for {main.time}, until {main.done}. Stir in {garlic,ginger} for 30 seconds.
    Add {tomato} and {salt} and boil for 5 minutes, until the sauce clings. Toss the vegetables back in with {masala,lemon} for 1 minute.

- name: Vindaloo
  aka: [pork vindaloo, goan vindaloo]
  title: '{meat} vindaloo'
  about: very hot, sour and garlicky; a dark Goan curry that is better the next day
  cuisine: Indian
  kind: curry
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    chili: 2 tbsp Kashmiri chili powder
    cayenne: 0.5 tsp cayenne pepper | none
    cumin: 2 tsp ground cumin
    cinnamon: 0.5 tsp ground cinnamon | none
    cloves: 0.25 tsp ground cloves | none
    pepper: 0.5 tsp black pepper
    garlic: 8 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    vinegar: 5 tbsp apple cider vinegar | coconut vinegar
    salt: 1.25 tsp salt
    meat (braise): 700 g pork shoulder | chicken thigh | stewing lamb | stewing beef
    oil: 2 tbsp vegetable oil
    onion: 2 onion, finely sliced | none
    water: 300 ml water
    sugar: 2 tsp brown sugar
    potato (simmer): none | 300 g potato
    side: use steamed rice | use warm flatbread | none
  steps: |
    rest: Stir {chili,cayenne,cumin,cinnamon,cloves,pepper,garlic,ginger,vinegar,salt} to a paste and rub into {meat}. Chill for 1 hour.
    Heat {oil} in a heavy pot on medium. Fry {onion} for 10 minutes, until deep brown. Add {meat} with all the paste and stir for 5 minutes, until the raw smell has gone.
    leave: Add {water,sugar}, cover and simmer on low for {meat.time}, until {meat.done}.
    Uncover the curry. {cook potato} Reduce on medium for 6 minutes, until dark and thick.

- name: Chicken madras
  aka: [madras, madras curry]
  title: '{meat} madras'
  about: hot, red and tangy with plenty of smooth sauce; a British curry-house standby
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    onion: 2 onion, roughly chopped | none
    garlic: 4 clove garlic | none
    ginger: 20 g ginger, chopped
    chili: 1 red chili
    water: 200 ml water
    oil: 3 tbsp vegetable oil
    curry: 2 tbsp curry powder
    hot: 1 tsp cayenne pepper
    meat (braise): 650 g chicken thigh, in 4 cm pieces | stewing lamb | stewing beef | chickpea
    tomato: 400 g passata
    salt: 1.25 tsp salt
    tamarind: 2 tsp tamarind paste | 1 tbsp lemon juice
    masala: 1 tsp garam masala
    side: use steamed rice | use warm flatbread | none
    dip: none | use raita
  steps: |
    Blend {onion,garlic,ginger,chili} with {water/3} to a purée. Fry in {oil} in a deep pan on medium for 8 minutes, until dry and turning gold.
    Stir in {curry,hot} for 1 minute, then {meat} for 3 minutes, until coated and sizzling.
    leave: Add {tomato,salt,water}. Cover and simmer on low for {meat.time}, until {meat.done}.
    Sharpen the curry with {tamarind} and stir in {masala}.

- name: Keema
  aka: [keema matar, keema curry, qeema, mince curry]
  title: '{meat} keema curry'
  about: savoury, spiced and fairly dry; a cheap, quick family curry that freezes well
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 7
  roles:
    oil: 1 tbsp vegetable oil
    onion: 1 onion, finely chopped | none
    meat (saute): 500 g ground lamb | ground beef | ground chicken | ground turkey | vegan mince
    garlic: 4 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    chili: 1 green chili, chopped | none
    cumin: 2 tsp ground cumin
    coriander: 2 tsp ground coriander
    turmeric: 0.5 tsp ground turmeric
    tomato: 250 g tomato, chopped | canned tomato
    salt: 1 tsp salt
    water: 150 ml water
    veg (simmer, 2): 200 g peas | @vegetable | potato | none
    masala: 1.5 tsp garam masala
    herb: 10 g cilantro, chopped | mint | none
    side: use warm flatbread | use steamed rice | use cauliflower rice | none
  steps: |
    Fry {onion,meat} in {oil} in a wide pan on medium-high for {meat.time}, breaking up the lumps, until {meat.done}.
    Stir in {garlic,ginger,chili,cumin,coriander,turmeric} for 1 minute, until fragrant.
    leave: Add {tomato,salt,water}. Cover and simmer on medium-low for 10 minutes, until pulpy.
    Uncover {meat}. {cook veg} Let any loose liquid bubble away, then fold in {masala,herb}.

- name: Chicken karahi
  aka: [karahi, kadai chicken, balti, chicken balti]
  title: '{main} karahi'
  about: gingery, peppery and thick with reduced tomato; a fast, hot Pakistani wok curry
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 9
  roles:
    oil: 4 tbsp vegetable oil | ghee
    main (saute): 700 g chicken thigh | chicken breast | lamb leg steak | paneer
    garlic: 5 clove garlic, grated | none
    ginger: 35 g ginger, in fine matchsticks
    tomato: 600 g tomato, chopped
    coriander: 2 tsp coriander seed, crushed | ground coriander
    cumin: 1.5 tsp ground cumin
    powder: 1.5 tsp Kashmiri chili powder | paprika
    salt: 1.25 tsp salt
    yogurt: 60 g plain yogurt | none
    pepper: 1 tsp black pepper
    chili: 3 green chili, slit | none
    herb: 10 g cilantro, chopped | none
    side: use warm flatbread | use steamed rice | none
  steps: |
    Fry {main} in {oil} in a wok on high for 5 minutes, until lightly browned. Stir in [{garlic} and ]{ginger/2} for 1 minute.
    Add {tomato,coriander,cumin,powder,salt}. Cook uncovered on medium-high for 12 minutes, stirring often, until the sauce has fried down to a paste and {main} {main.is} {main.safe}.
    Stir in {yogurt,pepper,chili} for 2 minutes, until the fat separates. Heap {ginger}[ and {herb}] on top.

- name: Bhuna
  aka: [lamb bhuna, bhuna gosht]
  title: '{meat} bhuna'
  about: intense, medium-hot and thick, with a sauce fried down until it clings
  cuisine: Indian
  kind: curry
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    cumin: 2 tsp cumin seed
    coriander: 1 tbsp coriander seed
    fennel: 1 tsp fennel seed | none
    dried: 3 dried red chili | none
    oil: 3 tbsp vegetable oil
    onion: 3 onion, finely chopped | none
    garlic: 5 clove garlic, grated | none
    ginger: 25 g ginger, grated | none
    tomato: 1 can canned tomato
    turmeric: 0.5 tsp ground turmeric
    salt: 1.25 tsp salt
    meat (braise): 700 g stewing lamb | goat | stewing beef | chicken thigh
    water: 150 ml water
    lemon: 1 tbsp lemon juice | none
    side: use warm flatbread | use steamed rice | none
  steps: |
    Shake {cumin,coriander,fennel,dried} in a dry heavy pot on medium for 2 minutes, until a shade darker. Tip out and grind.
    Add {oil} to the pot. Fry {onion} for 12 minutes, until brown. Add {garlic,ginger,tomato,turmeric,salt} and the ground spices and cook for 5 minutes, until jammy.
    leave: Stir in {meat,water}. Cover and cook on low for {meat.time}, until {meat.done}.
    Uncover the curry and fry on medium-high for 8 minutes, scraping constantly, until the sauce is dark and sticks to the pieces. Add {lemon}.

- name: Goan fish curry
  aka: [fish curry, indian fish curry, goan prawn curry]
  title: 'Goan {main} curry'
  about: tangy, spicy and rich with coconut; a quick, sunny curry from the coast
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    main (simmer): 600 g cod | @white-fish | salmon | shrimp
    turmeric: 0.75 tsp ground turmeric
    salt: 1.25 tsp salt
    oil: 1.5 tbsp coconut oil | vegetable oil
    onion: 1 onion, finely chopped | none
    garlic: 4 clove garlic, grated | none
    ginger: 15 g ginger, grated | none
    coriander: 1 tbsp ground coriander
    cumin: 1 tsp ground cumin
    powder: 1 tbsp Kashmiri chili powder | paprika
    tomato: 1 tomato, grated
    coconut: 1 can coconut milk
    water: 120 ml water
    tamarind: 1 tbsp tamarind paste | lime juice
    chili: 2 green chili, slit | none
    veg (simmer): none | 200 g @vegetable
    side: use steamed rice | use cauliflower rice | none
  steps: |
    Rub {main} with {turmeric} and {salt/2}.
    Heat {oil} in a wide pan on medium. Soften {onion} for 5 minutes. Add {garlic,ginger,coriander,cumin,powder,tomato} and fry for 3 minutes, until it forms a thick red paste.
    Add {coconut,water,tamarind,chili,salt}. Simmer for 4 minutes, until it lightly coats a spoon. {cook veg}
    Slip in {main} and poach on low for {main.time}, swirling the pan instead of stirring, until {main.done}.

- name: Seekh kebab
  aka: [seekh kabab, sheek kebab, seekh kebabs]
  title: '{meat} seekh kebabs'
  about: juicy, smoky and sharp with fresh herbs; spiced skewers for the barbecue
  cuisine: Indian
  kind: skewers
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    meat: 550 g ground lamb | ground beef | ground chicken
    onion: 1 onion, grated and squeezed dry | none
    garlic: 3 clove garlic, grated | none
    ginger: 15 g ginger, grated | none
    chili: 2 green chili, finely chopped | none
    herbs: 15 g cilantro, chopped + 10 g mint, chopped | none
    masala: 2 tsp garam masala
    cumin: 2 tsp ground cumin
    besan: 2 tbsp chickpea flour | none
    salt: 1 tsp salt
    oil: 2 tsp vegetable oil
    lemon: 1 lemon, in wedges | none
    side: use warm flatbread | use steamed rice | none
    dip: use raita | none
  steps: |
    rest: Knead {meat,onion,garlic,ginger,chili,herbs,masala,cumin,besan,salt} hard until tacky, which keeps it on the skewer. Chill for 20 minutes.
    With wet hands, squeeze {meat} onto flat skewers in lengths 2.5 cm thick. Brush with {oil}.
    Grill on high for 11 minutes, turning a few times, until browned all round and {meat.safe}. Squeeze {lemon} over.

- name: Biryani
  aka: [chicken biryani, biriyani, dum biryani]
  title: '{main} biryani'
  about: layered, perfumed and festive; a celebration pot of spiced rice for a weekend
  cuisine: Indian
  kind: rice
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    main (braise): 650 g chicken thigh | bone-in chicken thigh | stewing lamb | goat | stewing beef | cauliflower | chickpea
    yogurt: 180 g plain yogurt
    garlic: 4 clove garlic, grated | none
    ginger: 20 g ginger, grated | none
    masala: 1 tbsp garam masala
    chili: 2 tsp Kashmiri chili powder | paprika
    turmeric: 0.5 tsp ground turmeric
    salt: 1.25 tsp salt
    ghee: 4 tbsp ghee | vegetable oil
    onion: 3 onion, thinly sliced | none
    water: 120 ml water
    rice: 300 g basmati rice, well rinsed
    cardamom: 5 cardamom pod | none
    cinnamon: 1 cinnamon stick | none
    potsalt: 2 tsp salt, for boiling
    herbs: 15 g mint, chopped + 15 g cilantro, chopped | none
    saffron: 1 pinch saffron, soaked in a spoonful of hot water | none
    dip: use raita | none
  steps: |
    Mix {main} with {yogurt,garlic,ginger,masala,chili,turmeric,salt}.
    Melt {ghee} in a heavy pot on medium-high. Fry {onion} for 15 minutes, until deep brown, and lift out half for the top.
    leave: Add {main} with the marinade and {water}. Cover and simmer on low for {main.time}, until {main.done}. If the sauce is thin, boil it down until it clings.
    meanwhile: Boil {rice} with {cardamom,cinnamon,potsalt} in plenty of water for 5 minutes, until the grains are long but still firm at the core. Drain.
    leave: Spread {rice} over the curry. Scatter with the reserved {onion.name}. Top with {saffron,herbs}. Seal with foil and the lid and steam on the lowest heat for 18 minutes, until the grains stand apart.
    Dig down to the bottom of the pot as you serve, so that each plate gets every layer.
