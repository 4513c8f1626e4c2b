# Model-written.
- name: Sticky pork rice bowl
  aka: [sticky mince rice bowl, ginger pork rice bowl, sticky pork mince, hoisin pork bowl]
  title: 'Sticky ginger {main} bowl'
  about: sweet, salty, crisp-edged mince with quick pickles; faster than a takeaway
  cuisine: Chinese
  kind: bowl
  meals: [lunch, dinner]
  serves: 2
  prep: 7
  roles:
    pickle (raw, 2): 120 g cucumber | carrot | radish | red cabbage
    vinegar: 1 tbsp rice vinegar
    oil: 2 tsp vegetable oil
    main (saute): 250 g ground pork | @mince | firm tofu | mushroom
    veg (saute, 2): 120 g green beans | @green-vegetable | bell pepper | bok choy | none
    garlic: 2 clove garlic, grated | none
    ginger: 15 g ginger, grated
    chili: 1 red chili, sliced | none
    sauce: 2 tbsp hoisin sauce | kecap manis | sweet chili sauce | teriyaki sauce
    soy: 2 tsp soy sauce
    water: 3 tbsp water
    herb (raw): 2 green onions | cilantro | none
    side: use steamed rice | use boiled noodles | use cauliflower rice
  steps: |
    Toss {pickle} with {vinegar} and set aside.
    Heat {oil} in a wide pan on medium-high. {cook main,veg}
    Stir in {garlic,ginger,chili} for 1 minute. Add {sauce,soy,water} and bubble for 2 minutes, until dark and sticky.
    Spoon into bowls and top with {pickle,herb}.

- name: Firecracker chicken
  aka: [firecracker beef, firecracker shrimp, firecracker tofu]
  title: 'Firecracker {main}'
  about: hot, sweet and sharp with charred peppers; a quick wok dinner for chili lovers
  cuisine: International
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    hot: 2 tbsp sriracha | sambal oelek
    sugar: 1.5 tbsp brown sugar | honey
    soy: 1 tbsp soy sauce
    vinegar: 1 tbsp rice vinegar
    water: 3 tbsp water
    main (stir-fry): 300 g chicken breast | @poultry | shrimp | sirloin steak | firm tofu | cauliflower
    starch: 1 tbsp cornstarch
    oil: 2 tbsp vegetable oil
    veg (stir-fry, 3): 1 red bell pepper + 100 g snow peas | @vegetable
    garlic: 2 clove garlic, sliced | none
    ginger: 10 g ginger, grated | none
    chili: 3 dried red chilies | none
    herb (raw): 2 green onions | none
    side: use steamed rice | use boiled noodles
  steps: |
    Stir {hot,sugar,soy,vinegar,water} together. Dust {main} with {starch}.
    {batches:3} Fry {main} in {oil/2} in a wok on high for {main.time}, until {main.done}. Lift out.
    Add {oil} to the wok. {cook veg} Toss in {garlic,ginger,chili} for 30 seconds.
    Return {main} with the sauce and toss for 1 minute, until it shines. Scatter with {herb}.

- name: Bang bang salmon bowl
  aka: [salmon rice bowl, bang bang salmon, bang bang shrimp, spicy salmon bowl, salmon bites]
  title: 'Bang bang {main} bowl'
  about: caramelised bites with a creamy, sweet-hot drizzle and cool crunch; quick and high in protein
  cuisine: American
  kind: bowl
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    mayo: 2 tbsp mayonnaise | Greek yogurt
    sweet: 1.5 tbsp sweet chili sauce
    hot: 2 tsp sriracha
    lime: 2 tsp lime juice
    main (stir-fry): 260 g salmon | shrimp | chicken breast | firm tofu | cauliflower
    paprika: 1 tsp paprika
    garlic: 0.5 tsp garlic powder | none
    oil: 2 tsp vegetable oil
    soy: 1 tbsp soy sauce
    veg (raw, 3): 120 g cucumber + 1 carrot | @salad-vegetable | avocado | mango
    seeds: 2 tsp sesame seeds | none
    herb (raw): 2 green onions | cilantro | none
    side: use steamed rice | use cauliflower rice
  steps: |
    Whisk {mayo,sweet,hot,lime} into a pourable sauce.
    {batches:2} Coat {main} in {paprika,garlic}. Sear in {oil} in a nonstick pan on medium-high for {main.time}, until {main.done}.
    Off the heat, splash in {soy} and turn the pieces until it is absorbed.
    Arrange in bowls with {veg} and drizzle with the sauce. Sprinkle with {seeds,herb}.

- name: Peanut noodles
  aka: [spicy peanut noodles, satay noodles, peanut butter noodles]
  title: 'Satay-style noodles with [{main} and ]{veg}'
  about: creamy, nutty and tingling with lime; a fast vegan bowl from the cupboard
  cuisine: Southeast Asian
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    noodles (boil): 150 g wheat noodles | @noodles | spaghetti
    peanut: 60 g peanut butter | sunflower seed butter | almond butter | tahini
    soy: 1.5 tbsp soy sauce
    lime: 1 tbsp lime juice
    sweet: 2 tsp maple syrup | honey
    chili: 2 tsp chili crisp | sriracha | none
    water: 100 ml water, hot
    oil: 1 tbsp vegetable oil
    main (stir-fry): none | 200 g firm tofu | @protein
    veg (stir-fry, 3): 150 g broccoli + 1 carrot | @vegetable
    garlic: 2 clove garlic, grated | none
    ginger: 15 g ginger, grated | none
    herb (raw): 10 g cilantro | green onion | none
  steps: |
    leave: Boil {noodles} for {noodles.time}, until {noodles.sign}. Drain and rinse {noodles}.
    meanwhile: Whisk {peanut,soy,lime,sweet,chili} with {water}; it splits at first, then turns smooth.
    Heat {oil} in a wok on high. {cook main,veg} Stir in {garlic,ginger} for 30 seconds.
    On low, toss in {noodles} and the sauce for 1 minute, until just coated. Top with {herb}.

- name: Gochujang noodles
  aka: [spicy Korean noodles, gochujang udon, gochujang pork noodles]
  title: 'Gochujang {main} noodles'
  about: chewy, fiery and sweet in a glossy red sauce; a fast fix for a spicy craving
  cuisine: Korean
  kind: noodles
  meals: [lunch, dinner]
  serves: 2
  prep: 6
  roles:
    noodles (boil): 400 g udon noodles | @noodles
    paste: 2 tbsp gochujang
    soy: 1 tbsp soy sauce
    honey: 1 tbsp honey | brown sugar
    vinegar: 2 tsp rice vinegar
    water: 5 tbsp water
    oil: 1 tbsp vegetable oil
    main (stir-fry): 220 g ground pork | @protein | mushroom
    veg (stir-fry, 2): 180 g cabbage | @vegetable | kimchi
    garlic: 3 clove garlic, chopped | none
    ginger: 10 g ginger, grated | none
    sesame: 1 tsp sesame oil | none
    herb (raw): 2 green onions | none
  steps: |
    Boil {noodles} for {noodles.time}, until {noodles.sign}, and drain. Mix {paste,soy,honey,vinegar,water} in a cup.
    Heat {oil} in a wok on high. {cook main,veg}
    Stir in {garlic,ginger} for 30 seconds. Add the sauce and {noodles} and toss for 2 minutes, until thick and sticky. Finish with {sesame,herb}.

- name: Roast vegetable and feta couscous
  aka: [roasted vegetable couscous, roast vegetable grain salad, Mediterranean couscous salad]
  title: '{grain} salad with roast {veg} and {cheese}'
  about: sweet charred vegetables, salty cheese and lemon; good warm or packed for lunch
  cuisine: International
  kind: bowl
  meals: [lunch, dinner]
  serves: 4
  prep: 12
  roles:
    veg (roast, 3): 2 zucchini + 2 red bell peppers | @vegetable
    onion: 1 red onion, in wedges | none
    oil: 4 tbsp olive oil
    spice: 2 tsp ground cumin | ras el hanout | za'atar
    salt: 0.5 tsp salt
    grain (absorb): 250 g couscous | bulgur | quinoa | pearl couscous | farro | freekeh
    stock (follows grain): 330 ml vegetable stock
    lemon: 1 lemon, zested and juiced
    garlic: 1 clove garlic, grated | none
    beans: 1 can chickpeas, drained | cooked lentil | none
    cheese (raw): 150 g feta | goat cheese | fresh mozzarella
    herb (raw): 20 g mint | @soft-herb | none
    nuts (raw): none | 40 g @nuts | @seeds
  steps: |
    oven: 220
    leave: Toss {veg,onion} with {oil/2,spice,salt} on a large tray. Roast for {veg.time}, until tender and caught at the edges.
    meanwhile: Bring {stock} to the boil in a saucepan. Add {grain}, cover and leave on the lowest heat for {grain.time}, until {grain.sign}.
    Whisk {oil} with {lemon,garlic} in a large bowl. Fork in {grain,beans}, then the roast vegetables. Top with {cheese,herb,nuts}.

- name: Hot honey halloumi bowl
  aka: [hot honey halloumi, halloumi grain bowl, halloumi bowl]
  title: 'Hot honey {main} and {grain} bowl'
  about: sticky, salty and spicy over lemony grains; a quick, colourful vegetarian dinner
  cuisine: International
  kind: bowl
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    grain (absorb): 120 g bulgur | @grains
    water (follows grain): 240 ml water
    salad (raw, 3): 150 g cherry tomatoes + 120 g cucumber | @salad-vegetable | avocado | peach
    onion: 0.25 red onion, finely chopped | none
    herb (raw): 15 g mint | parsley | none
    lemon: 1.5 tbsp lemon juice
    oil: 1.5 tbsp olive oil
    salt: 1 pinch salt
    main (pan-fry): 180 g halloumi | chicken thigh | salmon | firm tofu | paneer
    honey: 1.5 tbsp honey | maple syrup
    chili: 0.5 tsp chili flakes | 2 tsp harissa
    spread: 60 g hummus | Greek yogurt | none
  steps: |
    leave: Bring {grain,water} to the boil in a saucepan. Cover and cook on low for {grain.time}, until {grain.sign}.
    meanwhile: Dress {salad,onion,herb} with {lemon,salt,oil/2}.
    {batches:2} Fry {main} in {oil} in a nonstick pan on medium-high for {main.half} a side, until {main.done}. Off the heat, add {honey,chili} and turn until glazed.
    Fold the salad through {grain}. Spoon into bowls and top with {spread,main}, then drizzle with the glaze left in the pan.

- name: Greek chicken bowl
  aka: [Mediterranean chicken bowl, souvlaki bowl, gyro bowl]
  title: 'Greek {main} bowl'
  about: lemony, herby and fresh with a cool sauce; high-protein meal prep for summer
  cuisine: Greek
  kind: bowl
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    main (saute): 300 g chicken breast | @poultry | pork tenderloin | ground lamb | shrimp | salmon | chickpea
    oil: 1.5 tbsp olive oil
    oregano: 2 tsp dried oregano
    garlic: 2 clove garlic, grated | none
    salt: 0.25 tsp salt
    lemon: 2 tbsp lemon juice
    salad (raw, 3): 150 g cucumber + 150 g cherry tomatoes | @salad-vegetable
    onion: 0.25 red onion, thinly sliced | none
    olives: 8 Kalamata olives, halved | none
    cheese: 50 g feta, crumbled | none
    sauce: 80 g tzatziki | hummus
    side: use steamed rice | use couscous | use cauliflower rice
  steps: |
    Toss {main} with {oil/2,oregano,garlic,salt}. In another bowl, dress {salad,onion,olives} with {lemon/2,oil}.
    {batches:2} Fry {main} in a wide pan on medium-high for {main.time}, until {main.done}. Add {lemon} and let it sizzle away.
    Divide between bowls with the salad, and add {cheese,sauce}.

- name: Crispy chili tofu
  aka: [sticky tofu, crispy tofu, sweet chili tofu]
  title: 'Crispy sweet chili {main} with {veg}'
  about: crunchy, sticky and sweet with a little heat; a vegan takeaway at home
  cuisine: Chinese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    main (stir-fry): 300 g firm tofu | tempeh | paneer | chicken thigh | shrimp
    starch: 3 tbsp cornstarch
    oil: 2.5 tbsp vegetable oil
    veg (stir-fry, 2): 200 g broccoli | @vegetable
    garlic: 2 clove garlic, sliced | none
    ginger: 15 g ginger, grated | none
    sweet: 3 tbsp sweet chili sauce
    soy: 1.5 tbsp soy sauce
    lime: 1 tbsp lime juice
    seeds: 2 tsp sesame seeds | none
    herb (raw): 2 green onions | cilantro | none
    side: use steamed rice | use boiled noodles
  steps: |
    Heat {oil/3} in a nonstick pan on high. {cook veg} Tip onto a plate.
    {batches:2} Roll {main} in {starch} and fry in {oil} on medium-high for {main.time}, until {main.done}.
    Stir in {garlic,ginger} for 30 seconds. Add {sweet,soy,lime,veg} and toss for 1 minute, until sticky. Sprinkle with {seeds,herb}.

- name: Sausage and apple traybake
  aka: [sausage traybake, sheet pan sausages, honey mustard sausages]
  title: 'Honey mustard {main}[ and {fruit}] traybake'
  about: sticky, sweet and savoury with crisp potatoes; a hands-off autumn family dinner
  cuisine: British
  kind: traybake
  meals: [dinner]
  serves: 4
  prep: 12
  roles:
    potato: 750 g baby potatoes, halved | 750 g sweet potatoes, in 3 cm chunks
    veg: 3 carrots, in batons | 2 parsnips, in batons | 350 g butternut squash, in 3 cm chunks | 300 g Brussels sprouts
    oil: 2 tbsp olive oil
    salt: 0.5 tsp salt
    thyme: 6 sprig thyme | 2 sprig rosemary | none
    main: 8 pork sausages | chicken sausage | vegan sausage | 8 chicken thighs
    onion: 2 red onions, in wedges | none
    fruit: 2 apples, in wedges | pear | none
    honey: 1.5 tbsp honey | maple syrup
    mustard: 1.5 tbsp wholegrain mustard
    vinegar: 2 tsp apple cider vinegar
    greens: none | use steamed greens
  steps: |
    oven: 210
    leave: Toss {potato,veg} with {oil,salt,thyme} on a large tray. Roast for 12 minutes, until starting to soften.
    leave: Tuck in {main,onion,fruit} and roast for 22 minutes, turning once, until browning.
    leave: Mix {honey,mustard,vinegar} and spoon over the tray. Roast for 6 minutes, until sticky, with {main} {main.safe}.

- name: Pesto-crusted salmon
  aka: [pesto salmon, pesto cod, pesto salmon traybake]
  title: 'Pesto-crusted {main} with {potato} and {veg}'
  about: herby, crunchy crust over juicy fillets; an easy one-tray dinner that looks smart
  cuisine: International
  kind: traybake
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    potato: 400 g baby potatoes, quartered
    oil: 1 tbsp olive oil
    salt: 0.25 tsp salt
    main: 2 fillet salmon | cod | haddock | 2 chicken cutlets
    pesto: 2 tbsp basil pesto | red pesto | vegan pesto
    crumbs: 20 g panko | 20 g sliced almonds
    cheese: 10 g parmesan, grated | none
    veg: 200 g asparagus, trimmed | 200 g broccolini | 1 zucchini, sliced | 250 g cherry tomatoes
    garlic: 2 clove garlic, sliced | none
    lemon: 0.5 lemon, in wedges
  steps: |
    oven: 210
    leave: Roast {potato} with {oil/2,salt/2} on a large tray for 20 minutes, until turning golden.
    meanwhile: Spread {main} with {pesto} and press on {crumbs,cheese}. Toss {veg,garlic} with {oil,salt}.
    leave: Add {main,veg} to the tray and roast for 13–15 minutes, until the crust is browned and {main} {main.is} {main.safe}.
    Squeeze {lemon} over everything.

- name: Harissa chicken traybake
  aka: [harissa chicken, sheet pan harissa chicken, harissa chicken and chickpeas]
  title: 'Harissa {main} and {veg} traybake'
  about: smoky, spicy and charred with crisp chickpeas; big flavour for little washing up
  cuisine: Moroccan
  kind: traybake
  meals: [dinner]
  serves: 4
  prep: 10
  roles:
    harissa: 3 tbsp harissa
    oil: 2 tbsp olive oil
    honey: 1 tbsp honey | maple syrup | none
    garlic: 3 clove garlic, grated | none
    cumin: 2 tsp ground cumin
    salt: 0.5 tsp salt
    main (roast): 650 g chicken thigh | @poultry | salmon | halloumi | merguez | firm tofu
    veg (roast, 3): 2 red bell peppers | @vegetable
    beans: 1 can chickpeas, drained and dried | none
    lemon: 1 tbsp lemon juice
    herb (raw): 10 g mint | cilantro | parsley | none
    sauce: use lemon yogurt | none
    side: use couscous | use warm flatbread | none
  steps: |
    oven: 220
    Mix {harissa,oil,honey,garlic,cumin,salt}. Toss half with {veg,beans} and rub the rest over {main}.
    leave: Line a large tray[ and tip in {beans}]. {cook main,veg}
    Sprinkle {main} with {lemon,herb} and spoon the tray juices over.

- name: Hunter's chicken
  aka: [hunters chicken, barbecue bacon chicken, barbecue chicken melt]
  title: "Hunter's {main}"
  about: smoky, sticky and bubbling with cheese; a pub classic that children love
  cuisine: British
  kind: roast
  meals: [dinner]
  serves: 2
  prep: 6
  roles:
    main: 2 chicken breasts | 2 pork chops | turkey breast
    paprika: 1 tsp smoked paprika
    garlic: 0.5 tsp garlic powder | none
    oil: 1 tsp olive oil
    bacon: 2 slice bacon | turkey bacon | none
    sauce: 4 tbsp barbecue sauce
    cheese: 50 g cheddar, grated | mozzarella
    side: use potato wedges | use @starch-side
    greens: use steamed greens | use quick slaw | none
  steps: |
    oven: 220
    Rub {main} with {paprika,garlic,oil} and set in a small baking dish. Wrap each piece in {bacon}, with the ends underneath.
    leave: Bake {main} for 18 minutes, until browning on top.
    leave: Spoon on {sauce}, cover with {cheese} and bake for 7 minutes, until bubbling, with {main} {main.safe}.

- name: Tandoori salmon traybake
  aka: [tandoori salmon, tikka salmon, tandoori traybake, spiced salmon and potatoes]
  title: 'Tandoori {main} and {veg} traybake'
  about: tangy, spiced and charred over golden potatoes; curry night on a single tray
  cuisine: Indian
  kind: traybake
  meals: [dinner]
  serves: 2
  prep: 10
  roles:
    potato: 400 g potatoes, in 2 cm cubes | sweet potato
    veg: 250 g cauliflower, in florets | 2 bell peppers, in chunks | 3 carrots, in batons
    oil: 1.5 tbsp vegetable oil
    cumin: 1 tsp cumin seeds
    turmeric: 0.5 tsp ground turmeric
    salt: 0.5 tsp salt
    yogurt: 50 g Greek yogurt
    spice: 1 tbsp tandoori masala | tikka masala paste
    garlic: 2 clove garlic, grated | none
    ginger: 10 g ginger, grated | none
    main (roast): 2 fillet salmon | cod | chicken thigh | paneer | firm tofu
    lemon: 0.5 lemon, in wedges
    herb (raw): 10 g cilantro | mint | none
    sauce: use raita | none
  steps: |
    oven: 220
    leave: Toss {potato,veg} with {oil,cumin,turmeric,salt/2} on a large tray. Roast for 18 minutes, until starting to brown.
    meanwhile: Mix {yogurt,spice,garlic,ginger,salt} and coat {main} thickly.
    leave: Turn the vegetables, set {main} among them and roast for {main.time}, until {main.done}.
    Squeeze {lemon} over the tray[ and scatter with {herb}].

- name: Chipotle chicken and corn salad
  aka: [Southwest chicken salad, Tex-Mex chicken salad]
  title: 'Chipotle {main}, corn and {beans} salad'
  about: smoky, crunchy and zesty with a creamy dressing; a filling high-protein summer salad
  cuisine: American
  kind: salad
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    yogurt: 80 g Greek yogurt | sour cream
    lime: 1.5 tbsp lime juice
    chipotle: 1 tbsp chipotle paste
    garlic: 1 clove garlic, grated | none
    salt: 0.25 tsp salt
    corn: 150 g corn
    oil: 1 tbsp olive oil
    main (pan-fry): 280 g chicken breast | @poultry | sirloin steak | shrimp | salmon | halloumi | firm tofu
    cumin: 1 tsp ground cumin
    leaves (raw): 180 g romaine lettuce | @salad-leaf
    beans: 150 g black beans, rinsed | pinto bean | kidney bean
    salad (raw, 3): 1 avocado + 120 g cherry tomatoes | @salad-vegetable | mango
    herb (raw): 10 g cilantro | green onion | none
  steps: |
    Stir {yogurt,lime,garlic} with {chipotle/2,salt/2} for the dressing.
    Char {corn} in a dry frying pan on high for 4 minutes, until spotted brown, and tip into a large bowl.
    {batches:2} Rub {main} with {oil,cumin,chipotle,salt}. Fry on medium for {main.half} a side, until {main.done}.
    Toss {leaves,beans,salad,herb} with {corn} and half the dressing. Lay {main} on top in bite-size pieces and spoon on the rest.

- name: Thai-style turkey meatballs
  aka: [Thai meatballs, coconut curry meatballs, red curry meatballs]
  title: '{meat} meatballs in coconut curry'
  about: fragrant, juicy and gently hot in a creamy sauce; an easy change from the usual mince
  cuisine: Thai
  kind: meatballs
  meals: [dinner]
  serves: 4
  prep: 15
  roles:
    meat: 500 g ground turkey | ground chicken | ground pork | ground beef
    crumbs: 40 g panko
    ginger: 20 g ginger, grated | none
    garlic: 2 clove garlic, grated | none
    onion: 3 green onions, finely chopped | none
    fish: 1.5 tbsp fish sauce | soy sauce
    oil: 1 tbsp vegetable oil
    paste: 3 tbsp Thai red curry paste | Thai green curry paste
    coconut: 1 can coconut milk
    veg (simmer, 2): 200 g green beans | bell pepper | bok choy | broccoli | spinach | none
    lime: 1 tbsp lime juice
    herb (raw): 10 g Thai basil | cilantro | none
    side: use steamed rice | use boiled noodles
  steps: |
    Mix {meat} with {crumbs,ginger,garlic,onion,fish/2}. With wet hands, roll 3.5 cm balls.
    {batches:4} Fry them in {oil} in a wide pan on medium-high for 6 minutes, until golden all round. Lift out.
    Fry {paste} in the pan on medium for 1 minute. Add {coconut,fish}, return the meatballs and simmer on medium-low for 6 minutes, until {meat.safe}.
    {cook veg} Stir in {lime,herb}.
