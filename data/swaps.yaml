# Changes that any dish allows, unless a role's name ends in "!". Model-written.

# Foods that do the same job, so that a cook who has or names one needs no other. Never used in baking.
alike:
  - [onion, red onion, sweet onion, shallot]
  - [bell pepper, red bell pepper, green bell pepper, yellow bell pepper]
  - [red chili, green chili, jalapeño, serrano]
  - [tomato, plum tomato, cherry tomato]
  - [canned tomato, crushed tomato, whole peeled tomato, passata, tomato sauce, marinara sauce]
  - [potato, russet potato, red potato]
  - [mushroom, cremini mushroom, portobello mushroom, shiitake mushroom, wild mushroom]
  - [lettuce, romaine lettuce, iceberg lettuce, butter lettuce, little gem lettuce]
  - [lemon, lime]
  - [cabbage, savoy cabbage, pointed cabbage]
  - [lemon juice, lime juice]
  - [butternut squash, pumpkin]
  - [spaghetti, linguine, fettuccine, tagliatelle, pappardelle, bucatini, whole wheat spaghetti]
  - [pasta, penne, fusilli, rigatoni, macaroni, farfalle, pasta shell, orecchiette, whole wheat pasta]
  - [long-grain rice, basmati rice, jasmine rice]
  - [egg noodles, wheat noodles, ramen noodles]
  - [white bread, whole wheat bread, multigrain bread, sourdough bread]
  - [burger bun, brioche bun, bread roll]
  - [pita, flatbread, naan]
  - [flour tortilla, whole wheat tortilla]
  - [breadcrumbs, panko]
  - [cheddar, Monterey Jack, red Leicester, colby, gouda, Gruyère, Swiss cheese, Mexican cheese blend]
  - [mozzarella, fresh mozzarella, provolone]
  - [parmesan, grana padano, pecorino]
  - [feta, goat cheese, queso fresco]
  - [plain yogurt, Greek yogurt, low-fat yogurt]
  - [sour cream, crème fraîche]
  - [heavy cream, whipping cream]
  - [milk, low-fat milk, skim milk]
  - [butter, unsalted butter]
  - [bacon, back bacon, pancetta, lardon]
  - [pork sausage, Italian sausage, chipolata, bratwurst]
  - [chicken stock, vegetable stock]
  - [honey, maple syrup]
  - [Dijon mustard, wholegrain mustard]
  - [white wine vinegar, red wine vinegar, apple cider vinegar, sherry vinegar]
  - [paprika, smoked paprika]
  - [walnut, pecan]

# Left out, with a note, when the cook cannot or will not eat them and no stand-in serves. Never in baking.
may-be-left-out:
  - "@herb"
  - "@spice"
  - "@onion"
  - "@aromatic"
  - "@chili"
  - "@hot sauce"
  - "@mustard"
  - "@seeds"
  - "@nuts"
  - "@briny"
  - "@grating-cheese"
  - "@dried-fruit"
  - "@spirit"
  - celery
  - anchovy
  - sesame oil
  - shrimp paste
  - tomato paste
  - Worcestershire sauce
  - sugar
  - brown sugar
  - palm sugar

# Used only when the cook cannot eat what the dish lists. The first that suits wins.
# A number is a share of the amount replaced. `baking` marks those known to work in cakes, pastry and bread.
stand-ins:
  - for: [milk, low-fat milk, skim milk, half-and-half, evaporated milk]
    use: [oat milk, soy milk, almond milk, coconut milk drink]
    baking: true
  - for: [buttermilk]
    use: [0.95 oat milk + 0.05 lemon juice, 0.95 soy milk + 0.05 lemon juice, 0.95 coconut milk drink + 0.05 lemon juice]
    why: with lemon for the lost tang
    baking: true
  - for: [butter, unsalted butter, ghee, lard]
    use: [vegan butter, 0.8 coconut oil]
    baking: true
  - for: [heavy cream, whipping cream, light cream]
    use: [coconut cream, oat cream, soy cream]
    why: for richness
  - for: [sour cream, crème fraîche]
    use: [oat cream + 0.05 lemon juice, vegan sour cream, coconut yogurt]
    why: for richness and tang
  - for: [plain yogurt, Greek yogurt, low-fat yogurt, nonfat Greek yogurt]
    use: [soy yogurt, coconut yogurt]
    baking: true
  - for: [cream cheese, light cream cheese]
    use: [vegan cream cheese]
  - for: [parmesan, grana padano, pecorino, asiago, manchego, cotija]
    use: [vegetarian hard cheese, vegan parmesan, 0.4 nutritional yeast]
    why: for savoury depth
  - for: [Gruyère, fontina, provolone]
    use: [cheddar]
  - for: ["@melting cheese", fresh mozzarella]
    use: [vegan cheese]
  - for: [mayonnaise, light mayonnaise, aioli]
    use: [vegan mayonnaise, Greek yogurt]
  - for: [honey]
    use: [maple syrup]
    baking: true
  - for: [sugar, brown sugar, caster sugar, dark brown sugar, palm sugar]
    use: [coconut sugar]
    baking: true
  - for: [vanilla extract]
    use: [alcohol-free vanilla]
    baking: true
  - for: [dark chocolate, semisweet chocolate, milk chocolate, chocolate chip]
    use: [vegan chocolate]
    baking: true
  - for: [puff pastry]
    use: [vegan puff pastry]
    baking: true
  - for: [rolled oats, quick oats]
    use: [gluten-free oats]
    baking: true
  - for: [all-purpose flour]
    use: [gluten-free flour]
  - for: ["@long pasta"]
    use: [gluten-free spaghetti]
  - for: ["@short pasta", "@small pasta"]
    use: [gluten-free pasta]
  - for: [lasagna sheet]
    use: [egg-free lasagna sheet]
  - for: [egg noodles, fresh egg noodles, wheat noodles, ramen noodles, udon noodles, soba noodles]
    use: [rice noodles]
  - for: ["@sliced bread", baguette, ciabatta]
    use: [gluten-free bread]
  - for: [burger bun, brioche bun, hot dog bun, bread roll, sub roll]
    use: [gluten-free bun]
  - for: [flour tortilla, whole wheat tortilla, pita, flatbread, naan]
    use: [gluten-free wrap, corn tortilla]
  - for: [breadcrumbs, panko, fresh breadcrumbs, seasoned breadcrumbs]
    use: [gluten-free breadcrumbs]
  - for: [soy sauce, dark soy sauce, low-sodium soy sauce]
    use: [tamari, coconut aminos]
    why: for salt and savour
  - for: [fish sauce]
    use: [soy sauce, tamari, coconut aminos]
    why: for salt and savour
  - for: [oyster sauce]
    use: [vegetarian oyster sauce, 0.7 tamari, coconut aminos]
    why: for savoury depth
  - for: [Worcestershire sauce]
    use: [vegan Worcestershire sauce, balsamic vinegar]
    why: for sharpness
  - for: [anchovy]
    use: [caper]
    why: for a briny edge
  - for: [Thai red curry paste, Thai green curry paste, Thai yellow curry paste, massaman curry paste]
    use: [vegan Thai curry paste]
  - for: [basil pesto, red pesto]
    use: [vegan pesto]
  - for: [kimchi]
    use: [vegan kimchi]
  - for: [dashi]
    use: [kombu dashi]
  - for: ["@stock"]
    use: [chicken stock, vegetable stock, water]
  - for: [white wine, red wine, dry sherry, Marsala, vermouth, beer, stout, hard cider]
    use: [vegetable stock + 0.06 lemon juice, water + 0.06 lemon juice]
    why: with lemon for acidity
  - for: [Shaoxing wine, sake, mirin]
    use: [apple juice]
    why: for a little sweetness
  - for: ["@vinegar"]
    use: [apple cider vinegar, white vinegar, lemon juice]
  - for: [peanut oil, soybean oil, mustard oil, walnut oil, corn oil, vegetable oil]
    use: [sunflower oil, olive oil]
    baking: true
  - for: [peanut butter, almond butter, cashew butter, tahini]
    use: [sunflower seed butter]
    why: for a toasty richness
  - for: ["@nuts", pine nut]
    use: [pumpkin seed, sunflower seed]
    why: for crunch
    baking: true
  - for: [bacon, back bacon, pancetta, lardon, guanciale]
    use: [turkey bacon, vegan bacon]
    why: for smoke and salt
  - for: [pork sausage, Italian sausage, chipolata, bratwurst]
    use: [chicken sausage, beef sausage, vegan sausage]
  - for: [ground pork]
    use: [ground turkey, ground beef]
  - for: [ground beef, ground pork, ground lamb, ground turkey, ground chicken]
    use: [vegan mince]
  - for: [cilantro, basil]
    use: [parsley]
    why: for freshness
