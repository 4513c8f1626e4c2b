# Kinds of dish, with the words that ask for each. Model-written.
# `whole` marks a kind that takes no starch on the side unless the dish offers one.
# `hints` are ways of cooking that favour a kind when none is named.
# `unplanned` marks one that is not eaten alone, so that a week plan never has it as a snack.
soup: { taste: savoury, words: [soup, chowder, bisque, broth, potage, ramen, pho, laksa] }
stew: { taste: savoury, words: [stew, stewed, braise, braised, tagine, goulash, ragout, hotpot, hot pot, pot roast, gumbo] }
chili: { taste: savoury, words: [con carne] }
curry: { taste: savoury, words: [curry, curried, masala, korma, dal, dhal, daal, balti, madras] }
stir-fry: { taste: savoury, words: [stir-fry, stir-fried, stirfry, wok] }
salad: { taste: savoury, words: [salad, slaw, coleslaw] }
bowl: { taste: savoury, whole: true, words: [bowl, poke, donburi] }
pasta: { taste: savoury, whole: true, words: [pasta, spaghetti, linguine, penne, tagliatelle, fettuccine, rigatoni, macaroni, orzo, gnocchi, tortellini, ravioli, cannelloni, conchiglie, pappardelle, ragu] }
lasagna: { taste: savoury, whole: true, words: [lasagna, lasagne] }
noodles: { taste: savoury, whole: true, words: [noodle, udon, soba, mein] }
rice: { taste: savoury, whole: true, words: [pilaf, pilau, pulao, biryani, paella, jambalaya] }
fried-rice: { taste: savoury, whole: true, words: [fried rice] }
risotto: { taste: savoury, whole: true, words: [risotto] }
traybake: { taste: savoury, words: [traybake, tray bake, sheet pan, one tray], hints: [roast, roasted, one pan] }
roast: { taste: savoury, words: [], hints: [baked, roast, roasted, oven, crusted] }
grill: { taste: savoury, words: [], hints: [grilled, chargrilled, barbecued, griddled] }
pan-fry: { taste: savoury, words: [], hints: [pan-fried, pan-roasted, seared, sauteed, skillet, blackened] }
fried: { taste: savoury, words: [schnitzel, katsu, cutlet, nugget, goujon, tempura, milanesa], hints: [deep-fried, breaded, crumbed, battered, milanese] }
steamed: { taste: savoury, words: [en papillote, parcel], hints: [steamed, poached] }
casserole: { taste: savoury, words: [casserole, bake, gratin, hotdish] }
stuffed: { taste: savoury, words: [stuffed] }
hash: { taste: savoury, whole: true, words: [hash] }
meatballs: { taste: savoury, words: [meatball, kofta, kofte, meatloaf] }
skewers: { taste: savoury, words: [skewer, kebab, kabob, satay, souvlaki] }
fritters: { taste: savoury, words: [fritter, patty, fishcake, fish cake, crab cake, croquette, latke, rosti, pakora] }
burger: { taste: savoury, words: [burger, cheeseburger, hamburger, slider] }
sandwich: { taste: savoury, words: [sandwich, toastie, melt, panini, sub, butty, sarnie] }
toast: { taste: savoury, whole: true, words: [on toast, bruschetta, crostini] }
wrap: { taste: savoury, whole: true, words: [wrap, burrito] }
tacos: { taste: savoury, whole: true, words: [taco, tostada] }
fajitas: { taste: savoury, whole: true, words: [fajita] }
quesadilla: { taste: savoury, whole: true, words: [quesadilla] }
pizza: { taste: savoury, whole: true, words: [pizza, calzone] }
pie: { taste: savoury, words: [pie, tart, quiche, pasty, galette, empanada, pastry] }
dumplings: { taste: savoury, whole: true, words: [dumpling, gyoza, potsticker, wonton, pierogi] }
eggs: { taste: savoury, words: [omelette, omelet, frittata, scramble, scrambled] }
side: { taste: savoury, unplanned: true, whole: true, words: [side dish], hints: [sides] }
bites: { taste: savoury, whole: true, words: [appetizer, appetiser, starter, nibble, finger food, canape] }
dip: { taste: savoury, whole: true, words: [dip, spread] }
sauce: { taste: savoury, unplanned: true, whole: true, words: [] }
bread: { taste: savoury, unplanned: true, whole: true, words: [bread, flatbread, roll, bun, scone] }
pancakes: { taste: sweet, words: [pancake, crepe, waffle, hotcake] }
porridge: { taste: sweet, words: [porridge, oatmeal, overnight oats, muesli, granola] }
cake: { taste: sweet, words: [cake, cupcake, sponge, loaf, gateau, torte] }
cheesecake: { taste: sweet, words: [cheesecake] }
muffins: { taste: sweet, words: [muffin] }
cookies: { taste: sweet, words: [cookie, biscuit, shortbread] }
brownies: { taste: sweet, words: [brownie, blondie] }
bars: { taste: sweet, words: [bar, square, flapjack] }
crumble: { taste: sweet, words: [crumble, cobbler] }
pudding: { taste: sweet, words: [pudding, custard, flan, mousse, trifle, parfait] }
frozen: { taste: sweet, words: [ice cream, sorbet, gelato, popsicle, lolly, granita] }
sweets: { taste: sweet, words: [candy, fudge, truffle, brittle, bark] }
fruit: { taste: sweet, words: [fruit salad, compote, jam] }
smoothie: { taste: drink, words: [smoothie, shake, milkshake, lassi] }
drink: { taste: drink, unplanned: true, words: [drink, cocktail, mocktail, punch, latte, lemonade] }
