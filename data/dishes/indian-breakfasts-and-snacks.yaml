# Model-written.
- name: Samosas
  aka: [samosa, vegetable samosas, punjabi samosa, aloo samosa]
  about: flaky, crisp and filled with tangy spiced potato; a teatime or party snack
  cuisine: Indian
  kind: bites
  meals: [snack]
  serves: 6
  prep: 35
  roles:
    flour!: 250 g all-purpose flour
    ajwain: 0.5 tsp ajwain | none
    salt: 1.5 tsp salt
    ghee: 4 tbsp ghee | vegetable oil
    water: 95 ml water
    potato: 500 g potato, peeled and quartered | sweet potato
    oil: 1 tbsp vegetable oil
    cumin: 1 tsp cumin seed
    ginger: 15 g ginger, grated | none
    chili: 1 green chili, chopped | none
    peas: 100 g peas | none
    masala: 2 tsp garam masala
    sour: 1.5 tsp amchur | 1 tbsp lemon juice
    fryer: 1000 ml vegetable oil, for deep-frying
    chutney: 6 tbsp tamarind chutney | green chutney | mango chutney | none
  steps: |
    rest: Rub {ghee} into {flour,ajwain,salt/3} until sandy. Knead in {water} to make a stiff dough, cover and leave for 30 minutes.
    meanwhile: Boil {potato} for 15 minutes, until tender. Drain and crush coarsely.
    meanwhile: Fry {cumin,ginger,chili} in {oil} in a frying pan on medium for 1 minute. Add {potato,peas,masala,sour,salt} and stir for 3 minutes, until dry. Spread out to cool.
    Roll the dough into ovals 18 cm long (one for each serving) and halve them crosswise. Wet each straight edge and join it into a cone. Fill, then wet the rim and pinch shut.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 160 °C; any hotter and the crust blisters and stays soft. {batches:3} Fry the parcels for 10 minutes, turning, until hard and golden. Serve with {chutney}.

- name: Onion bhajis
  aka: [onion bhaji, onion pakora]
  title: '{veg} bhajis'
  about: craggy, crunchy and spiced; a vegan curry-house starter or rainy-day snack
  cuisine: Indian
  kind: fritters
  meals: [snack]
  serves: 4
  prep: 10
  roles:
    veg: 350 g onion, thinly sliced | cabbage, shredded | cauliflower, thinly sliced | zucchini, coarsely grated | 200 g spinach, shredded
    salt: 0.75 tsp salt
    besan: 120 g chickpea flour
    rice: 2 tbsp rice flour | cornstarch | none
    cumin: 1 tsp cumin seed
    turmeric: 0.5 tsp ground turmeric
    chili: 1 green chili, chopped | none
    herb: 10 g cilantro, chopped | none
    water: 4 tbsp water
    fryer: 750 ml vegetable oil, for deep-frying
    dip: 4 tbsp mango chutney | green chutney | none
  steps: |
    rest: Scrunch {veg} with {salt} and leave for 10 minutes, until wet.
    Mix in {besan,rice,cumin,turmeric,chili,herb}, then just enough of {water} to make a thick batter that barely coats.
    Heat {fryer} in a deep pan, no more than half full, on medium-high for 6 minutes, until it reaches 175 °C. {batches:2} Drop in loose spoonfuls and fry for 5 minutes, turning, until deep golden and no longer wet inside. Drain on a rack. Serve with {dip}.

- name: Masala dosa
  aka: [dosa, dosai]
  title: 'Masala dosa with spiced potato'
  about: thin, crisp and tangy around a soft filling; a fermented South Indian weekend breakfast
  cuisine: Indian
  kind: pancakes
  taste: savoury
  meals: [breakfast, lunch, dinner]
  serves: 4
  prep: 20
  roles:
    rice: 270 g parboiled rice | long-grain rice
    dal: 90 g urad dal, skinned
    fenugreek: 0.5 tsp fenugreek seed | none
    water: 400 ml water, cold
    salt: 1.75 tsp salt
    potato: 600 g potato, peeled and cubed
    oil: 4 tbsp vegetable oil | ghee
    mustard: 1 tsp mustard seed | cumin seed
    leaves: 10 leaf curry leaf | none
    onion: 1 onion, sliced | none
    chili: 2 green chili, chopped | none
    turmeric: 0.5 tsp ground turmeric
    chutney: 4 tbsp tomato chutney | green chutney | none
  steps: |
    rest: Soak {rice,dal,fenugreek} in plenty of water for 5 hours.
    rest: Drain, then blend with {water} and {salt/2} to a smooth, pourable batter. Cover and leave somewhere warm for 12 hours, until risen, bubbly and sour-smelling.
    leave: Boil {potato} for 12 minutes, until soft, and drain.
    Pop {mustard} in {oil/2} in a pan on medium for 30 seconds. Fry {leaves,onion,chili} for 5 minutes, until soft. Crush in {potato,turmeric,salt}, and keep warm.
    Heat a flat pan on medium and wipe it with a damp cloth before each ladleful. Spiral the batter out thinly, drizzle with a little of {oil} and cook on one side until brown and lifting. Make two for each serving, for about 20 minutes in all.
    Fold each around a spoonful of the filling as it is ready. Serve with {chutney}.

- name: Aloo paratha
  aka: [potato paratha, stuffed paratha, alu paratha]
  title: 'Aloo paratha stuffed flatbreads'
  about: hot, buttery and filled with spiced potato; a hearty Punjabi breakfast
  cuisine: Indian
  kind: stuffed
  meals: [breakfast, lunch]
  serves: 4
  prep: 25
  roles:
    flour!: 280 g whole wheat flour
    water: 180 ml water, warm
    salt: 1.25 tsp salt
    potato: 500 g potato, peeled and quartered
    chili: 1 green chili, very finely chopped | none
    herb: 10 g cilantro, finely chopped | none
    cumin: 1 tsp ground cumin
    masala: 1 tsp garam masala
    sour: 1 tsp amchur | none
    dust!: 2 tbsp whole wheat flour, for dusting
    ghee: 3 tbsp ghee | vegetable oil
    yogurt: 250 g plain yogurt | none
    pickle: 2 tbsp lime pickle | none
  steps: |
    rest: Knead {flour,water,salt/3} to a soft, smooth dough. Cover and leave for 25 minutes.
    meanwhile: Boil {potato} for 15 minutes, until soft. Drain, steam dry and mash until free of lumps with {chili,herb,cumin,masala,sour,salt}. Let it cool.
    Divide the dough and the filling into balls (two of each for a serving). Cup the dough around the filling, pinch shut and roll gently on {dust} to 17 cm across.
    {batches:0.5} Cook one at a time in a flat pan on medium-high for 2 minutes a side, smearing with {ghee} and pressing the edges, until puffed and brown-spotted. Eat with {yogurt,pickle}.

- name: Upma
  aka: [rava upma, uppuma, sooji upma]
  title: 'Upma savoury semolina[ with {veg}]'
  about: soft, gingery and dotted with crunch; a quick, warm South Indian breakfast
  cuisine: Indian
  kind: porridge
  taste: savoury
  meals: [breakfast, snack]
  serves: 2
  prep: 5
  roles:
    semolina: 130 g semolina, coarse
    ghee: 2 tbsp ghee | vegetable oil
    nuts: 20 g cashew | peanut | none
    mustard: 1 tsp mustard seed | cumin seed
    leaves: 10 leaf curry leaf | none
    onion: 1 onion, finely chopped | none
    ginger: 10 g ginger, finely chopped | none
    chili: 1 green chili, chopped | none
    water: 480 ml water
    salt: 0.75 tsp salt
    veg (simmer, 2): 80 g peas | @vegetable | none
    lemon: 2 tsp lemon juice
  steps: |
    Stir {semolina} in a dry saucepan on medium for 4 minutes, until it smells nutty but has not browned. Tip out.
    Heat {ghee} in the pan. Fry {nuts,mustard} for 1 minute, until the seeds pop. Add {leaves,onion,ginger,chili} and soften for 3 minutes.
    Add {water,salt} and bring to the boil. {cook veg}
    Turn the heat to low and rain in {semolina}, stirring so that no lumps form. Cover for 3 minutes, until swollen and fluffy. Fork in {lemon}.

- name: Egg bhurji
  aka: [anda bhurji, masala scrambled eggs, indian scrambled eggs, akuri]
  title: 'Spiced {main} bhurji scramble'
  about: spicy, buttery and quick; a high-protein Mumbai street breakfast or late supper
  cuisine: Indian
  kind: eggs
  meals: [breakfast, lunch, dinner]
  serves: 2
  prep: 5
  roles:
    butter: 20 g butter | 1.5 tbsp vegetable oil
    cumin: 0.5 tsp cumin seed | none
    onion: 1 onion, finely chopped | none
    chili: 1 green chili, finely chopped | none
    tomato: 1 tomato, finely chopped
    turmeric: 0.25 tsp ground turmeric
    masala: 0.5 tsp garam masala
    salt: 0.5 tsp salt
    main: 5 eggs, beaten | 200 g paneer, crumbled | 300 g firm tofu, crumbled
    herb: 5 g cilantro, chopped | none
    side: use warm flatbread | use crusty bread | none
  steps: |
    Melt {butter} in a frying pan on medium. Fry {cumin,onion,chili} for 4 minutes, until just colouring. Add {tomato,turmeric,masala,salt} and cook for 2 minutes, until soft and fairly dry.
    Add {main} and stir briskly for 3 minutes, until it forms small, moist, firm curds. Fold in {herb}.

- name: Pav bhaji
  aka: [pao bhaji, mumbai pav bhaji]
  title: 'Pav bhaji spiced vegetable mash and rolls'
  about: buttery, tangy and scoopable; Mumbai street food that hides a lot of vegetables
  cuisine: Indian
  kind: curry
  meals: [lunch, dinner, snack]
  serves: 4
  prep: 12
  roles:
    potato: 450 g potato, peeled and cubed
    veg: 250 g cauliflower, in florets | carrot, sliced
    peas: 120 g peas | none
    butter: 70 g butter
    onion: 2 onion, finely chopped | none
    peppers: 1 green bell pepper, finely chopped
    garlic: 4 clove garlic, grated | none
    tomato: 400 g tomato, finely chopped | canned tomato
    masala: 1 tbsp garam masala
    chili: 2 tsp Kashmiri chili powder | paprika
    sour: 1 tsp amchur | none
    salt: 1.25 tsp salt
    water: 250 ml water
    rolls: 8 dinner roll, split | 4 burger bun, split
    herb: 10 g cilantro, chopped | none
    lemon: 1 lemon, in wedges
  steps: |
    leave: Boil {potato,veg,peas} for 15 minutes, until very soft, and drain.
    meanwhile: Melt {butter/2} in a wide pan on medium. Fry {onion,peppers,garlic} for 6 minutes, until soft. Add {tomato,masala,chili,sour,salt} and cook for 7 minutes, until pulpy.
    Add the boiled vegetables and {water}. Mash in the pan and simmer for 8 minutes, until nearly smooth and spluttering.
    Fry {rolls} cut side down in {butter} in a frying pan on medium for 2 minutes, until golden. Serve with the mash, topped with {herb,lemon}.
