# Model-written.
- name: Green salad
  aka: [side salad]
  type: salad-side
  title: green salad
  cuisines: [American, British, French, German, Italian, Spanish, Greek, Nordic, Eastern European, Middle Eastern, Latin American]
  serves: 2
  prep: 2
  roles:
    oil: 1 tbsp olive oil
    acid: 1 tsp red wine vinegar | 2 tsp lemon juice | 1 tsp balsamic vinegar
    salt: 1 pinch salt
    leaves (raw): 80 g mixed salad leaves | @salad-leaf
    extra (raw, 2): none | 80 g cucumber | tomato | cherry tomato | radish | avocado | 25 g walnut | 25 g parmesan | 40 g feta
  steps: |
    serve: Toss {leaves,extra} with {oil,acid,salt} and serve alongside.

- name: Tomato salad
  type: salad-side
  title: tomato salad
  cuisines: [American, British, French, Italian, Spanish, Greek, Eastern European, Middle Eastern, Moroccan, African, Mexican, Latin American]
  serves: 2
  prep: 4
  roles:
    tomatoes: 250 g tomatoes, sliced | 250 g cherry tomatoes, halved | plum tomato | beefsteak tomato
    onion: 0.25 red onion, thinly sliced | none
    oil: 1 tbsp olive oil
    acid: 1 tsp red wine vinegar | 1 tsp balsamic vinegar | 2 tsp lemon juice
    salt: 1 pinch salt
    herb: none | 5 g basil, leaves torn | 5 g parsley, chopped
  steps: |
    Toss {tomatoes,onion,herb} with {oil,acid,salt} and set aside until needed.

- name: Cucumber salad
  type: salad-side
  title: cucumber salad
  serves: 2
  prep: 3
  roles:
    cucumber: 200 g cucumber, thinly sliced | mini cucumber
    vinegar: 1 tbsp white wine vinegar | rice vinegar | lemon juice
    sugar: 0.5 tsp sugar | none
    salt: 1 pinch salt
    herb: none | 3 g dill, chopped | mint | cilantro
  steps: |
    Toss {cucumber,herb} with {vinegar,sugar,salt} and set aside to soften.

- name: Quick slaw
  aka: [slaw]
  type: salad-side
  title: slaw
  serves: 2
  prep: 5
  roles:
    cabbage: 150 g cabbage, finely shredded | red cabbage | napa cabbage | pointed cabbage | savoy cabbage | coleslaw mix
    carrot: 1 carrot, coarsely grated | none
    acid: 1 tbsp apple cider vinegar | lime juice | lemon juice
    salt: 1 pinch salt
    oil: 2 tsp olive oil | vegetable oil | 2 tbsp mayonnaise | 2 tbsp plain yogurt
  steps: |
    Scrunch {cabbage,carrot} with {acid,salt} in a bowl until slightly softened, then toss with {oil}.

- name: Chopped salad
  type: salad-side
  title: '{veg} salad'
  call: salad
  serves: 2
  prep: 4
  roles:
    veg (raw, 3): 150 g cucumber + 150 g cherry tomatoes | @salad-vegetable | @savoury-fruit
    herb (raw): none | 6 g parsley | @soft-herb
    oil: 1 tbsp olive oil | vegetable oil
    acid: 2 tsp lemon juice | lime juice | red wine vinegar
    salt: 1 pinch salt
  steps: |
    Toss {veg,herb} with {oil,acid,salt} in a bowl for the salad.

- name: Leaf and fruit salad
  type: salad-side
  title: '{leaves} and {fruit} salad'
  call: salad
  cuisines: [American, British, French, German, Italian, Spanish, Greek, Nordic, Middle Eastern]
  serves: 2
  prep: 3
  roles:
    leaves (raw): 60 g arugula | @salad-leaf
    fruit (raw): 140 g pear | @savoury-fruit | @salad-vegetable
    extra (raw): none | 25 g walnut | @nuts | @crumbling-cheese | @grating-cheese
    oil: 1 tbsp olive oil
    acid: 2 tsp balsamic vinegar | lemon juice | apple cider vinegar
    salt: 1 pinch salt
  steps: |
    serve: Toss {leaves,fruit,extra} with {oil,acid,salt} and serve alongside.

- name: Crunchy slaw
  type: salad-side
  title: '{veg} slaw'
  call: slaw
  serves: 2
  prep: 5
  roles:
    veg (2): 130 g fennel, finely shredded + 130 g apple, in matchsticks | fennel | red cabbage | cabbage | Brussels sprout | kale | apple, in matchsticks | pear, in matchsticks | carrot, coarsely grated | beet, coarsely grated | celeriac, coarsely grated | kohlrabi, in matchsticks | radish, thinly sliced | celery, thinly sliced | mango, in matchsticks | jicama, in matchsticks
    acid: 1 tbsp lemon juice | lime juice | apple cider vinegar
    oil: 1 tbsp olive oil | 2 tbsp mayonnaise | 3 tbsp plain yogurt
    salt: 1 pinch salt
  steps: |
    Toss {veg} with {acid,salt} until starting to soften, then stir in {oil} to finish the slaw.

- name: Sesame salad
  type: salad-side
  title: sesame {veg} salad
  call: salad
  cuisines: [Chinese, Japanese, Korean, Thai, Vietnamese, Southeast Asian, Filipino]
  serves: 2
  prep: 3
  roles:
    veg (raw, 2): 220 g cucumber | carrot | radish | daikon | cabbage | red cabbage | napa cabbage | sugar snap pea | bell pepper | spinach | avocado | mango | celery
    vinegar: 1 tbsp rice vinegar | lime juice | apple cider vinegar
    soy: 2 tsp soy sauce | 1 pinch salt
    sesame: 2 tsp sesame oil
  steps: |
    Toss {veg} with {vinegar,soy,sesame} in a bowl for the salad.
