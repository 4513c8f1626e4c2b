# Rice, grains, pasta, noodles, cereals and flours, dry unless the name says cooked. Model-written; `usda` names rows of USDA Standard Reference 28, which hold the nutrient figures.

- family: grain
  aisle: Grains
  emoji: 🌾
  facts: [grain]
  density: 0.75

- family: rice
  parent: grain
  emoji: 🍚
  raw: true
  foods:
    - { name: long-grain rice, short: rice, aka: [rice, white rice, long-grain white rice, uncooked rice, uncooked white rice], usda: "20044", density: 0.77 }
    - { name: basmati rice, short: rice, aka: [basmati, white basmati rice], usda: "20044", density: 0.77 }
    - { name: jasmine rice, short: rice, aka: [thai rice, fragrant rice, thai jasmine rice], usda: "20044", density: 0.77 }
    - { name: short-grain rice, short: rice, aka: [valencia rice, sushi rice, japanese rice, pudding rice, medium-grain rice, calrose rice], usda: "20052", density: 0.83 }
    - { name: risotto rice, short: rice, aka: [arborio rice, arborio, carnaroli rice], usda: "20050", density: 0.81 }
    - { name: paella rice, short: rice, aka: [bomba rice, calasparra rice], usda: "20050", density: 0.81 }
    - { name: sticky rice, short: rice, aka: [glutinous rice, sweet rice], usda: "20054", density: 0.77 }
    - { name: brown rice, short: rice, aka: [wholegrain rice, brown basmati rice, brown long-grain rice, red rice, black rice], usda: "20036", density: 0.77 }
    - { name: parboiled rice, short: rice, aka: [easy-cook rice, converted rice], usda: "20046", density: 0.77 }
    - { name: instant rice, short: rice, aka: [minute rice], usda: "20048", density: 0.4 }
    - { name: wild rice, short: rice, aka: [wild rice blend], usda: "20088", density: 0.67 }

- family: cooked grain
  parent: grain
  emoji: 🍚
  pieces: { pack: 250 }
  foods:
    - { name: cooked rice, short: rice, aka: [leftover rice, cooked white rice, steamed rice, microwave rice, day-old rice, cooked basmati rice, boiled rice, cooked jasmine rice, pilau rice], usda: "20045", from: [long-grain rice], groups: [rice], density: 0.66 }
    - { name: cooked brown rice, short: rice, aka: [microwave brown rice, cooked wild rice], usda: "20037", from: [brown rice], groups: [rice], density: 0.81 }
    - { name: cooked quinoa, short: quinoa, aka: [leftover quinoa], usda: "20137", from: [quinoa], facts: [not-paleo], without: [grain], density: 0.77 }
    - { name: cooked couscous, short: couscous, usda: "20029", from: [couscous], density: 0.65 }
    - { name: cooked barley, short: barley, aka: [cooked farro, cooked grains, mixed grains], usda: "20006", from: [barley], density: 0.65 }
    - { name: hominy, aka: [canned hominy, posole, samp], usda: "20030", from: [corn], aisle: Canned, emoji: 🌽, density: 0.69, pieces: { can: 260 } }

- family: whole grain
  parent: grain
  raw: true
  foods:
    - { name: quinoa, aka: [red quinoa, tricolor quinoa, white quinoa], usda: "20035", facts: [not-paleo], without: [grain], density: 0.71 }
    - { name: buckwheat, aka: [kasha, buckwheat groats], usda: "20009", facts: [not-paleo], without: [grain], density: 0.68 }
    - { name: amaranth, usda: "20001", facts: [not-paleo], without: [grain], density: 0.8 }
    - { name: millet, aka: [fonio], usda: "20031", density: 0.83 }
    - { name: teff, aka: [teff flour], usda: "20142", density: 0.8 }
    - { name: sorghum, aka: [jowar, sorghum flour], usda: "20067", density: 0.8 }
    - { name: barley, aka: [pearl barley, pot barley, pearled barley], usda: "20005", allergens: [gluten], density: 0.83 }
    - { name: polenta, aka: [instant polenta, quick-cook polenta], usda: "20022", from: [corn], emoji: 🌽, density: 0.65 }
    - { name: grits, plural: grits, aka: [corn grits, hominy grits, stone-ground grits], usda: "08090", from: [corn], emoji: 🌽, density: 0.65 }
    - { name: popcorn kernel, plural: popcorn kernels, aka: [popping corn, unpopped popcorn], usda: "20014", from: [corn], emoji: 🍿, density: 0.69 }

- family: wheat
  parent: grain
  allergens: [gluten]
  raw: true
  foods:
    - { name: wheat berry, plural: wheat berries, aka: [wheat, whole wheat, wheat grain], usda: "20072", density: 0.8 }
    - { name: couscous, aka: [wholewheat couscous], usda: "20028", from: [wheat berry], density: 0.72 }
    - { name: pearl couscous, short: couscous, uk: giant couscous, aka: [israeli couscous, fregola, ptitim], usda: "20028", from: [wheat berry], density: 0.72 }
    - { name: bulgur, aka: [bulgur wheat, bulghur wheat, cracked wheat, burghul, bulgar wheat], usda: "20012", from: [wheat berry], density: 0.58 }
    - { name: farro, aka: [spelt, emmer, pearled spelt, kamut], usda: "20140", from: [wheat berry], density: 0.72 }
    - { name: freekeh, usda: "20012", from: [wheat berry], density: 0.58 }
    - { name: semolina, aka: [semolina flour, sooji, rava, durum flour, farina, cream of wheat], usda: "20066", from: [wheat berry], density: 0.7 }
    - { name: wheat germ, aka: [wheatgerm], usda: "20078", from: [wheat berry], density: 0.48, raw: false }
    - { name: wheat bran, aka: [bran], usda: "20077", from: [wheat berry], density: 0.24, raw: false }

- family: oats
  parent: grain
  emoji: 🥣
  allergens: [gluten]
  density: 0.36
  foods:
    - { name: rolled oats, plural: rolled oats, short: oats, uk: porridge oats, aka: [oats, oatmeal, old-fashioned oats, jumbo oats, oat, oat flakes], usda: "08120", density: 0.36 }
    - { name: quick oats, plural: quick oats, short: oats, aka: [instant oats, quick-cooking oats, instant oatmeal], usda: "08120", from: [rolled oats], density: 0.36 }
    - { name: steel-cut oats, plural: steel-cut oats, short: oats, uk: pinhead oatmeal, aka: [irish oats, oat groats], usda: "20038", from: [rolled oats], density: 0.65, raw: true }
    - { name: gluten-free oats, plural: gluten-free oats, short: oats, aka: [gluten-free rolled oats, gluten-free porridge oats], usda: "08120", without: [gluten], density: 0.36 }
    - { name: oat bran, usda: "20033", from: [rolled oats], density: 0.39 }

- family: breakfast cereal
  parent: grain
  emoji: 🥣
  facts: [refined-sugar]
  density: 0.13
  pieces: { handful: 20 }
  foods:
    - { name: granola, usda: "08037", from: [rolled oats, honey, almond], allergens: [tree-nut], density: 0.51, pieces: { handful: 40 } }
    - { name: muesli, aka: [bircher muesli], usda: { "08120": 70, "09298": 18, "12061": 7, "12036": 5 }, from: [rolled oats, raisin, almond, wheat berry], without: [refined-sugar], density: 0.4, pieces: { handful: 40 } }
    - { name: cornflakes, plural: cornflakes, aka: [corn flakes, cereal, breakfast cereal, cornflake crumbs], usda: "08020", from: [corn, malt extract], density: 0.12 }
    - { name: crisp rice cereal, aka: [rice krispies, crispy rice cereal, rice cereal, rice pops], usda: "08065", from: [long-grain rice, malt extract], density: 0.12 }
    - { name: puffed rice, aka: [murmura], usda: "08156", from: [long-grain rice], without: [refined-sugar], density: 0.06 }
    - { name: bran flakes, plural: bran flakes, aka: [bran cereal, all-bran, raisin bran], usda: "08029", from: [wheat bran, malt extract], density: 0.17 }
    - { name: wheat biscuit, plural: wheat biscuits, aka: [weetabix, shredded wheat], usda: "42237", from: [wheat berry, malt extract], density: 0.24, pieces: { piece: 19 } }
    - { name: oat cereal, aka: [cheerios, toasted oat cereal], usda: "08013", from: [rolled oats], density: 0.12 }
    - { name: cereal squares, plural: cereal squares, aka: [chex, rice chex, corn chex], usda: "08064", from: [long-grain rice, corn], density: 0.11 }

- family: pasta
  aisle: Grains
  emoji: 🍝
  allergens: [gluten]
  facts: [grain]
  density: 0.42
  pieces: { pack: 454 }
  raw: true

- family: long pasta
  parent: pasta
  foods:
    - { name: spaghetti, aka: [spaghettini, thin spaghetti, spaghetti noodles], usda: "20120", from: [semolina], density: 0.42 }
    - { name: linguine, aka: [linguini], usda: "20120", from: [semolina], density: 0.42 }
    - { name: fettuccine, aka: [fettuccini], usda: "20120", from: [semolina], allergens: [egg], density: 0.42 }
    - { name: tagliatelle, aka: [egg tagliatelle, tagliolini], usda: "20109", from: [semolina], allergens: [egg], density: 0.3 }
    - { name: pappardelle, usda: "20109", from: [semolina], allergens: [egg], density: 0.3 }
    - { name: bucatini, aka: [perciatelli], usda: "20120", from: [semolina], density: 0.42 }
    - { name: angel hair pasta, short: pasta, aka: [capellini, angel hair, vermicelli, fideo], usda: "20120", from: [semolina], density: 0.42 }
    - { name: whole wheat spaghetti, short: spaghetti, uk: wholewheat spaghetti, aka: [wholemeal spaghetti, wholewheat linguine], usda: "20124", from: [semolina], density: 0.42 }
    - { name: gluten-free spaghetti, short: spaghetti, aka: [gluten-free linguine, gluten-free tagliatelle], usda: "20091", from: [corn, long-grain rice], without: [gluten], density: 0.42 }

- family: short pasta
  parent: pasta
  foods:
    - { name: pasta, aka: [dried pasta, short pasta, pasta shapes, dry pasta], usda: "20120", from: [semolina], density: 0.42 }
    - { name: penne, aka: [penne pasta, penne rigate, mostaccioli, ziti], usda: "20120", from: [semolina], density: 0.4 }
    - { name: fusilli, aka: [rotini, spiral pasta, rotini pasta, gemelli, casarecce, cavatappi, trofie], usda: "20120", from: [semolina], density: 0.36 }
    - { name: rigatoni, aka: [tortiglioni, paccheri], usda: "20120", from: [semolina], density: 0.34 }
    - { name: macaroni, aka: [elbow macaroni, elbow pasta], usda: "20120", from: [semolina], density: 0.45 }
    - { name: farfalle, aka: [bow tie pasta, bowtie pasta, bow ties], usda: "20120", from: [semolina], density: 0.32 }
    - { name: pasta shell, plural: pasta shells, short: pasta, aka: [conchiglie, shell pasta, seashell pasta], usda: "20120", from: [semolina], density: 0.36 }
    - { name: orecchiette, aka: [cavatelli], usda: "20120", from: [semolina], density: 0.42 }
    - { name: whole wheat pasta, short: pasta, uk: wholewheat pasta, aka: [whole wheat penne, wholemeal pasta, whole grain pasta, brown pasta], usda: "20124", from: [semolina], density: 0.4 }
    - { name: gluten-free pasta, short: pasta, aka: [gluten-free penne, gluten-free fusilli, gluten-free macaroni, corn pasta, rice pasta, brown rice pasta], usda: "20091", from: [corn, long-grain rice], without: [gluten], density: 0.42 }
    - { name: chickpea pasta, short: pasta, aka: [lentil pasta, red lentil pasta], usda: "16157", from: [chickpea, red lentil], without: [gluten, grain], density: 0.42 }

- family: small pasta
  parent: pasta
  foods:
    - { name: orzo, aka: [risoni, orzo pasta], usda: "20120", from: [semolina], density: 0.75 }
    - { name: ditalini, aka: [soup pasta, pastina, stelline, acini di pepe, small pasta], usda: "20120", from: [semolina], density: 0.55 }

- family: baking pasta
  parent: pasta
  foods:
    - { name: lasagna sheet, plural: lasagna sheets, uk: lasagne sheet, aka: [lasagna noodles, no-boil lasagna noodles, lasagne sheets], usda: "20120", from: [semolina], allergens: [egg], pieces: { piece: 22, sheet: 22 } }
    - { name: egg-free lasagna sheet, plural: egg-free lasagna sheets, short: lasagna sheets, uk: egg-free lasagne sheet, usda: "20120", from: [semolina], pieces: { piece: 22, sheet: 22 } }
    - { name: cannelloni, plural: cannelloni, aka: [manicotti, jumbo pasta shells, cannelloni tubes], usda: "20120", from: [semolina], pieces: { piece: 12 } }

- family: fresh pasta
  parent: pasta
  aisle: Dairy
  pieces: { pack: 250 }
  foods:
    - { name: fresh pasta, short: pasta, aka: [fresh tagliatelle, fresh egg pasta, fresh fettuccine, fresh linguine, fresh lasagne sheets], usda: "20093", from: [all-purpose flour, egg], pieces: { sheet: 40 } }
    - { name: tortellini, plural: tortellini, aka: [cheese tortellini, tortelloni], usda: "22901", from: [all-purpose flour, egg, ricotta, parmesan], density: 0.45 }
    - { name: ravioli, plural: ravioli, aka: [cheese ravioli, spinach and ricotta ravioli, filled pasta], usda: "22901", from: [all-purpose flour, egg, ricotta, parmesan, spinach], density: 0.45, pieces: { piece: 14 } }
    - { name: gnocchi, plural: gnocchi, aka: [potato gnocchi], usda: { "11367": 68, "20081": 29, "01123": 2, "02047": 1 }, from: [potato, all-purpose flour, egg], allergens: [sulphite], density: 0.65, pieces: { pack: 500 } }
    - { name: spaetzle, aka: [spatzle], usda: "20097", from: [all-purpose flour, egg, milk] }
    - { name: cooked pasta, short: pasta, aka: [leftover pasta, cooked spaghetti, cooked macaroni], usda: "20121", from: [semolina], aisle: Grains, density: 0.58, raw: false }

- family: noodle
  aisle: Grains
  emoji: 🍜
  facts: [grain]
  density: 0.3
  raw: true
  foods:
    - { name: egg noodles, plural: egg noodles, short: noodles, aka: [noodles, noodle, egg noodle, dried egg noodles, wide egg noodles, egg noodle nest, chow mein noodles, lo mein noodles, medium egg noodles, fine egg noodles], usda: "20109", from: [all-purpose flour, egg], density: 0.16, pieces: { piece: 62 } }
    - { name: fresh egg noodles, plural: fresh egg noodles, short: noodles, aka: [cooked noodles, straight-to-wok noodles, hokkien noodles, yakisoba noodles, ready-to-wok noodles], usda: "20110", from: [all-purpose flour, egg], density: 0.67, pieces: { pack: 300 } }
    - { name: wheat noodles, plural: wheat noodles, short: noodles, aka: [somen, somen noodles, chinese noodles, wholewheat noodles, dried udon, wholewheat noodle nest, pancit canton], usda: "20116", from: [all-purpose flour], pieces: { piece: 62 } }
    - { name: ramen noodles, plural: ramen noodles, short: noodles, aka: [ramen], usda: "20116", from: [all-purpose flour], pieces: { piece: 85, pack: 85 } }
    - { name: instant noodles, plural: instant noodles, short: noodles, aka: [instant ramen, instant ramen noodles, ramyeon], usda: "06583", from: [all-purpose flour, chicken stock cube], allergens: [soy, celery], pieces: { piece: 85, pack: 85 } }
    - { name: udon noodles, plural: udon noodles, short: noodles, aka: [udon, fresh udon], usda: "20117", from: [all-purpose flour], density: 0.73, pieces: { piece: 200, pack: 200 } }
    - { name: soba noodles, plural: soba noodles, short: noodles, aka: [soba, buckwheat noodles], usda: "20114", from: [buckwheat, all-purpose flour], pieces: { piece: 90 } }
    - { name: rice noodles, plural: rice noodles, short: noodles, aka: [flat rice noodles, rice stick noodles, pad thai noodles, pho noodles, ho fun, rice noodle], usda: "20133", from: [long-grain rice], pieces: { piece: 60 } }
    - { name: rice vermicelli, short: vermicelli, aka: [thin rice noodles, vermicelli noodles, bee hoon, rice vermicelli noodles, bihon], usda: "20133", from: [long-grain rice], pieces: { piece: 50 } }
    - { name: glass noodles, plural: glass noodles, short: noodles, aka: [cellophane noodles, bean thread noodles, mung bean noodles], usda: "16082", from: [mung bean], without: [grain], density: 0.58, pieces: { piece: 50 } }
    - { name: sweet potato noodles, plural: sweet potato noodles, short: noodles, aka: [dangmyeon, japchae noodles], usda: "16082", from: [sweet potato], without: [grain], density: 0.58 }
    - { name: shirataki noodles, plural: shirataki noodles, short: noodles, aka: [konjac noodles, konjac, miracle noodles], usda: { "14411": 97, "42281": 3 }, without: [grain], density: 0.9, pieces: { pack: 200 } }
    - { name: Korean rice cake, plural: Korean rice cakes, short: rice cakes, aka: [tteok, tteokbokki rice cakes, nian gao], usda: { "20061": 60, "14411": 40 }, from: [long-grain rice], density: 0.65, pieces: { piece: 10 } }
    - { name: crispy noodles, plural: crispy noodles, short: noodles, aka: [crunchy noodles, sev], usda: "20113", from: [all-purpose flour], density: 0.19, raw: false }

- family: flour
  aisle: Baking
  emoji: 🌾
  density: 0.52
  raw: true

- family: wheat flour
  parent: flour
  groups: [wheat]
  allergens: [gluten]
  facts: [grain]
  foods:
    - { name: all-purpose flour, short: flour, uk: plain flour, aka: [flour, white flour, wheat flour, maida, unbleached flour, ap flour], usda: "20081", from: [wheat berry], density: 0.52, staple: true }
    - { name: self-rising flour, short: flour, uk: self-raising flour, usda: "20082", from: [all-purpose flour, baking powder], density: 0.52 }
    - { name: bread flour, short: flour, uk: strong white flour, aka: [strong flour, strong white bread flour, high-gluten flour], usda: "20083", from: [wheat berry], density: 0.54 }
    - { name: cake flour, short: flour, aka: [pastry flour, sponge flour], usda: "20084", from: [wheat berry], density: 0.5 }
    - { name: "00 flour", short: flour, aka: [pasta flour, pizza flour, tipo 00 flour], usda: "20081", from: [wheat berry], density: 0.52 }
    - { name: whole wheat flour, short: flour, uk: wholemeal flour, aka: [atta, chapati flour, whole grain flour, graham flour], usda: "20080", from: [wheat berry], density: 0.5 }
    - { name: spelt flour, short: flour, usda: "20649", from: [farro], density: 0.5 }
    - { name: vital wheat gluten, aka: [wheat gluten, gluten flour], usda: "48052", from: [wheat berry] }

- family: other flour
  parent: flour
  foods:
    - { name: rye flour, short: flour, aka: [rye, dark rye flour], usda: "20064", allergens: [gluten], facts: [grain], density: 0.42 }
    - { name: oat flour, short: flour, usda: "20132", from: [rolled oats] }
    - { name: gluten-free flour, short: flour, aka: [gluten-free all-purpose flour, gluten-free plain flour, gluten-free flour blend, gluten-free self-raising flour], usda: { "20061": 60, "11413": 20, "20068": 20 }, from: [long-grain rice, potato starch, tapioca starch], density: 0.58 }
    - { name: rice flour, aka: [white rice flour, brown rice flour, ground rice], usda: "20061", from: [long-grain rice], density: 0.66 }
    - { name: glutinous rice flour, short: rice flour, aka: [sweet rice flour, mochiko], usda: "20054", from: [long-grain rice], density: 0.55 }
    - { name: buckwheat flour, short: flour, usda: "20011", from: [buckwheat], density: 0.5 }
    - { name: chickpea flour, short: flour, uk: gram flour, aka: [besan, garbanzo flour], usda: "16157", from: [chickpea], density: 0.38 }
    - { name: almond flour, uk: ground almonds, aka: [almond meal, ground almond], usda: "12062", from: [almond], density: 0.42, raw: false }
    - { name: coconut flour, usda: { "12108": 22, "20015": 35, "12033": 23, "20003": 20 }, from: [coconut], density: 0.47, raw: false }
    - { name: soy flour, short: flour, aka: [soya flour], usda: "16115", from: [soybean], density: 0.35 }
    - { name: lupin flour, short: flour, usda: "16076", from: [lupini bean], density: 0.5 }
    - { name: cassava flour, short: flour, aka: [garri, gari, farofa, fufu flour], usda: "20003", from: [cassava], density: 0.53 }
    - { name: cornmeal, aka: [yellow cornmeal, maize meal, fine cornmeal, mealie meal, maize flour], usda: "20022", from: [corn], emoji: 🌽, density: 0.65 }
    - { name: masa harina, aka: [masa, masarepa, corn masa flour, arepa flour], usda: "20017", from: [corn], emoji: 🌽, density: 0.47 }

- family: starch
  aisle: Baking
  emoji: 🌾
  density: 0.53
  raw: true
  foods:
    - { name: cornstarch, uk: cornflour, aka: [corn starch, corn flour], usda: "20027", from: [corn], density: 0.53, staple: true }
    - { name: potato starch, aka: [potato flour], usda: "11413", from: [potato], density: 0.67 }
    - { name: tapioca starch, aka: [tapioca flour], usda: "20068", from: [cassava], density: 0.5 }
    - { name: tapioca pearl, plural: tapioca pearls, aka: [tapioca, sago, boba, sabudana], usda: "20068", from: [cassava], density: 0.63 }
    - { name: arrowroot, aka: [arrowroot powder, arrowroot starch], usda: "20003", density: 0.53 }
