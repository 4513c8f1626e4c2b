# Model-written.
- name: Pho
  aka: [beef pho, pho bo, vietnamese beef noodle soup, vietnamese noodle soup]
  title: '{main} pho'
  about: clear, spiced and restoring, with heaps of herbs; a weeknight way to Vietnam's noodle soup
  cuisine: Vietnamese
  kind: soup
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 12
  roles:
    onion: 1 onion, halved | none
    ginger: 50 g ginger, split lengthwise
    anise: 3 star anise
    cinnamon: 1 cinnamon stick
    cloves: 4 whole clove | none
    coriander: 2 tsp coriander seed | none
    stock: 1600 ml beef stock | vegetable stock
    water: 400 ml water
    fish: 2.5 tbsp fish sauce
    sugar: 2 tsp sugar
    noodles (boil): 320 g rice noodles
    main: 450 g sirloin steak, sliced paper-thin | beef tenderloin | shrimp, peeled | firm tofu, in thin slices
    sprouts: 150 g bean sprouts | none
    herbs: 15 g Thai basil + 15 g cilantro | 20 g mint | none
    chili: 1 red chili, sliced | none
    lime: 1 lime, in wedges
    hoisin: none | 2 tbsp hoisin sauce | sriracha
    top: 3 green onion, thinly sliced | none
  steps: |
    Char {onion,ginger} cut side down in a dry pot on high for 5 minutes, until blackened. Add {anise,cinnamon,cloves,coriander} and shake for 1 minute, until fragrant.
    leave: Add {stock,water}. Cover and simmer on low for 30 minutes, without boiling, so that the broth stays clear.
    meanwhile: Boil {noodles} for {noodles.time}, until {noodles.sign}. Rinse and divide among deep bowls.
    Strain the broth, season with {fish,sugar} and bring to the boil. Drop in {main,sprouts} for 2 minutes, until {main} {main.is} just {main.safe}.
    Ladle over {noodles} while boiling hot. Scatter with {top}. Let everyone add {herbs,chili,lime,hoisin}.

- name: Banh mi
  aka: [banh mi sandwich, vietnamese sandwich]
  title: '{main} banh mi'
  about: crackly, savoury, pickled and fresh in one bite; Saigon's street sandwich
  cuisine: Vietnamese
  kind: sandwich
  meals: [lunch, dinner]
  serves: 2
  prep: 10
  roles:
    carrot: 1 carrot, in matchsticks
    daikon: 80 g daikon, in matchsticks | radish | none
    vinegar: 3 tbsp rice vinegar
    sugar: 4 tsp sugar
    main (stir-fry): 260 g pork shoulder | pork tenderloin | chicken thigh | flank steak | shrimp | firm tofu
    fish: 1 tbsp fish sauce
    garlic: 2 clove garlic, grated | none
    oil: 2 tsp vegetable oil
    bread: 2 sub roll, split | 0.75 baguette, split
    mayo: 2 tbsp mayonnaise
    pate: none | 40 g pâté
    cucumber: 0.25 cucumber, in long slices | none
    chili: 1 jalapeño, sliced | none
    herb: 10 g cilantro | none
  steps: |
    rest: Scrunch {carrot,daikon} with {vinegar} and {sugar/2}. In another bowl, mix {main} with {fish,garlic,sugar}. Leave both for 10 minutes.
    Sear {main} in {oil} in a frying pan on high for {main.time}, until caramelised and {main.safe}.
    Warm {bread} in a dry pan on medium for 2 minutes, until the crust crackles. Pull out a little of the crumb and spread with {mayo,pate}.
    Pack with {main,cucumber,chili,herb} and the drained vegetables.

- name: Summer rolls
  aka: [fresh spring rolls, goi cuon, rice paper rolls, vietnamese spring rolls]
  title: '{main} summer rolls'
  about: cool, fresh and herby with a nutty dip; a light lunch for hot weather
  cuisine: Vietnamese
  kind: wrap
  meals: [lunch, snack]
  serves: 2
  prep: 18
  roles:
    noodles: 60 g rice vermicelli
    hoisin: 2 tbsp hoisin sauce
    peanut: 2 tbsp peanut butter
    lime: 2 tsp lime juice
    water: 3 tbsp water, warm
    paper: 8 sheet rice paper
    lettuce: 4 leaf butter lettuce, halved
    veg: 1 carrot, in matchsticks + 0.25 cucumber, in matchsticks | 1 red bell pepper, in thin strips
    fruit: none | 0.5 mango, sliced | avocado
    herbs: 15 g mint | Thai basil | cilantro
    main: 180 g cooked shrimp, halved lengthwise | cooked chicken, shredded | cooked pork, thinly sliced | smoked tofu, in strips
  steps: |
    Boil {noodles} for 3 minutes, until tender, then rinse cold and drain well. Whisk {hoisin,peanut,lime,water} into a dip.
    Dip {paper} in lukewarm water, a sheet at a time, and lay on a board while still a little stiff.
    Pile {lettuce,noodles,veg,fruit,herbs} on the near third and lay {main} just beyond. Roll once, fold in the sides and roll up snugly. Keep the rolls apart, as they stick, and serve with the dip.

- name: Chicken pho
  aka: [pho ga, vietnamese chicken noodle soup]
  about: light, gingery and clean; a healing noodle soup when you are under the weather
  cuisine: Vietnamese
  kind: soup
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 12
  roles:
    onion: 1 onion, halved | none
    ginger: 50 g ginger, thickly sliced
    coriander: 1 tbsp coriander seed
    anise: 2 star anise | none
    chicken: 800 g bone-in chicken thigh | chicken leg | chicken drumstick
    water: 2200 ml water
    salt: 1 tsp salt
    fish: 3 tbsp fish sauce
    sugar: 2 tsp sugar
    noodles (boil): 320 g rice noodles
    top: 3 green onion, sliced | none
    herb: 15 g cilantro | Thai basil | none
    lime: 1 lime, in wedges
  steps: |
    Scorch {onion,ginger} in a dry pot on high for 5 minutes, until black in places. Add {coriander,anise} for 30 seconds.
    leave: Add {chicken,water,salt}, bring to a simmer on medium-high and skim. Cook on low for 35 minutes, until {chicken.safe}.
    leave: Lift out {chicken}, shred the meat and return the bones. Simmer for 20 minutes more, until the broth is golden.
    meanwhile: Boil {noodles} for {noodles.time}, until {noodles.sign}, and share among bowls with the meat.
    Strain the broth, add {fish,sugar} and ladle it over boiling hot. Finish with {top,herb,lime}.

- name: Bun cha
  aka: [vietnamese meatballs]
  title: 'Bun cha {meat} and noodle bowl'
  about: caramelised patties, cool noodles and a sweet-sour dip; a fresh Hanoi summer lunch
  cuisine: Vietnamese
  kind: noodles
  meals: [lunch, dinner]
  serves: 4
  prep: 15
  roles:
    meat: 500 g ground pork | ground chicken | ground turkey
    shallot: 2 shallot, finely chopped | none
    fish: 6 tbsp fish sauce
    sugar: 5 tbsp sugar
    pepper: 0.5 tsp black pepper
    water: 300 ml water, warm
    lime: 4 tbsp lime juice
    garlic: 2 clove garlic, finely chopped | none
    chili: 1 red chili, sliced | none
    carrot: 2 carrot, in paper-thin rounds | none
    noodles (boil): 280 g rice vermicelli
    oil: 1 tbsp vegetable oil
    lettuce: 1 butter lettuce, torn
    herbs: 15 g mint + 15 g cilantro | 25 g Thai basil
  steps: |
    Mix {meat,shallot,pepper} with {fish/3} and {sugar/3}. Shape into flat rounds, 5 cm across.
    Dissolve {sugar} in {water}, then add {fish,lime,garlic,chili,carrot}.
    Boil {noodles} for {noodles.time}, until {noodles.sign}. Rinse cold and drain.
    Fry the rounds in {oil} in a wide pan on medium-high for 4 minutes a side, until darkly caramelised and {meat.safe}.
    Drop them into bowls of the dipping broth. Dunk {noodles,lettuce,herbs} a mouthful at a time.

- name: Lemongrass chicken
  aka: [vietnamese lemongrass chicken, ga xa ot, vietnamese chicken]
  title: 'Vietnamese lemongrass {main}'
  about: citrusy, salty-sweet and charred; a fragrant, easy dinner for the pan or barbecue
  cuisine: Vietnamese
  kind: pan-fry
  meals: [lunch, dinner]
  serves: 4
  prep: 8
  roles:
    lemongrass!: 3 stalk lemongrass, pale part very finely chopped
    garlic: 3 clove garlic, grated | none
    chili: 1 red chili, chopped | none
    fish: 2.5 tbsp fish sauce
    sugar: 2 tbsp brown sugar
    oil: 2 tbsp vegetable oil
    main (pan-fry): 700 g chicken thigh | chicken breast | pork chop | flank steak | shrimp | firm tofu
    lime: 1 lime, in wedges
    herb: 10 g mint | cilantro | none
    side: use steamed rice | use boiled noodles | none
    salad: use cucumber salad | use @salad-side | none
  steps: |
    rest: Pound {lemongrass,garlic,chili,sugar} to a rough paste and stir in {fish} and {oil/2}. Rub over {main} and leave for 15 minutes.
    Heat {oil} in a large frying pan on medium; any hotter and the marinade burns. {batches:4} Fry {main} for {main.half} a side, until caramelised and {main.safe}.
    [main is poultry:Slice {main} thickly.][main is red-meat:Slice {main} across the grain.] Finish with {herb,lime}.

- name: Shaking beef
  aka: [bo luc lac, vietnamese shaking beef]
  about: seared, peppery cubes on a sharp salad; a fast dinner that feels like an occasion
  cuisine: Vietnamese
  kind: stir-fry
  meals: [lunch, dinner]
  serves: 2
  prep: 8
  roles:
    beef: 320 g sirloin steak, in 2.5 cm cubes | beef tenderloin | ribeye steak
    oyster: 1 tbsp oyster sauce
    fish: 2 tsp fish sauce
    sugar: 2 tsp sugar
    garlic: 3 clove garlic, chopped | none
    pepper: 1 tsp black pepper
    leaves: 80 g watercress | arugula | lettuce
    tomato: 1 tomato, sliced | none
    onion: 0.5 red onion, very thinly sliced | none
    vinegar: 1 tbsp rice vinegar
    oil: 1 tbsp vegetable oil
    butter: 10 g butter | none
    lime: 2 tbsp lime juice
    salt: 0.25 tsp salt
    side: use steamed rice | none
  steps: |
    Toss {beef} with {oyster,fish,sugar,garlic} and {pepper/2}. Dress {leaves,tomato,onion} with {vinegar} on a platter.
    Heat {oil} in a wok on high until smoking. {batches:2} Sear {beef} untouched for 2 minutes, then shake the pan for 2 minutes, until crusted on all sides and {beef.safe}. Toss with {butter}.
    Tip {beef} over the salad. Stir {lime,salt} with {pepper} for dipping.

- name: Vietnamese caramel pork
  aka: [thit kho, thit kho trung, caramelized pork and eggs]
  title: 'Vietnamese caramel {meat}'
  about: salty-sweet, amber and very tender; a homely braise for Lunar New Year
  cuisine: Vietnamese
  kind: stew
  meals: [dinner]
  serves: 4
  prep: 10
  roles:
    sugar!: 3 tbsp sugar
    meat (braise): 600 g pork shoulder | pork belly | chicken thigh | firm tofu
    shallot: 3 shallot, sliced | none
    garlic: 3 clove garlic, chopped | none
    fish: 3 tbsp fish sauce
    coconut: 500 ml coconut water | water
    eggs: 4 hard-boiled egg, peeled | none
    pepper: 0.5 tsp black pepper
    side: use steamed rice | none
    salad: use cucumber salad | use @vegetable-side | none
  steps: |
    Melt {sugar} in a dry heavy pot on medium for 4 minutes, swirling, until dark amber. Add {meat,shallot,garlic}, taking care as it spits, and stir for 4 minutes, until stained.
    leave: Add {fish,coconut}, bring to a simmer and skim. Cover and cook on low for {meat.time}, until {meat.done}.
    Uncover {meat}[, add {eggs}] and bubble on medium for 12 minutes, turning everything, until the liquid has halved. Season with {pepper}.

- name: Banh xeo
  aka: [vietnamese crepes, vietnamese pancakes, sizzling crepes]
  title: 'Banh xeo crisp {main} crêpes'
  about: lacy, yellow and crackling; savoury crêpes to wrap in leaves and dip
  cuisine: Vietnamese
  kind: pancakes
  taste: savoury
  meals: [lunch, dinner]
  serves: 3
  prep: 12
  roles:
    flour: 130 g rice flour
    turmeric: 0.75 tsp ground turmeric
    coconut: 100 ml coconut milk
    water: 220 ml water
    salt: 0.25 tsp salt
    onion: 2 green onion, sliced | none
    fish: 2.5 tbsp fish sauce
    lime: 3 tbsp lime juice
    sugar: 2 tbsp sugar
    thinner: 4 tbsp water
    chili: 1 bird's eye chili, sliced | none
    main (stir-fry): 320 g shrimp | pork belly | chicken thigh | mushroom | firm tofu
    oil: 4 tbsp vegetable oil
    sprouts: 200 g bean sprouts
    lettuce: 12 leaf lettuce
    herbs: 20 g mint | Thai basil | none
  steps: |
    rest: Whisk {flour,turmeric,coconut,water,salt,onion} to a very thin batter and leave for 30 minutes.
    meanwhile: Stir {fish,lime,sugar,thinner,chili} into a dip. Fry {main} in {oil/3} in a large nonstick pan on high for {main.time}, until {main.done}, and lift out.
    {batches:1} Heat a share of {oil} on medium-high and swirl in a thin layer of batter. Put some of {main,sprouts} on one half and cover for 2 minutes. Uncover and fry for 4 minutes, until the edge is brown and lifts, then fold over.
    Tear off pieces, wrap in {lettuce,herbs} and dip.
