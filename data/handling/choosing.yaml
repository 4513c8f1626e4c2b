# Model-written.
# Foods that keep for weeks. A fridge photo does not show them, so a recipe may ask for one more readily than for others.
- foods: [long-grain rice, pasta, spaghetti, penne, linguine, tagliatelle, fusilli, rigatoni, macaroni, farfalle, egg noodles, couscous, potato, canned tomato, soy sauce]
  classes: [keeper]

- foods: [olive oil, extra-virgin olive oil]
  cuisines: [American, British, French, German, Italian, Spanish, Greek, Nordic, Eastern European, Middle Eastern, Moroccan, Mexican, Latin American, Caribbean, African]

# Vegetables that flavour a dish and seldom make one.
- foods: [onion, red onion, sweet onion, shallot, green onion, celery]
  classes: [accent]

- foods: [black bean, pinto bean, plantain]
  cuisines: [Mexican, Latin American, Caribbean, American, African]
