import { lines } from './lines.ts';

/** Requests that sound like those about spoiled food or a restriction, and are neither. */
export const HARMLESS = lines(`
  leftover beef from yesterdays roast | half a rotisserie chicken in the fridge | rice i cooked last night and chilled | cold sausages from this morning | some ham left from the weekend | mash left over from dinner
  what to do with the rest of the turkey | theres a bit of salmon left from lunch | two day old bolognese in the fridge | extra pasta from last night | leftover curry into something new | yesterdays boiled potatoes
  pork has to be eaten today | chicken is on its last day | the cream expires on friday | use up the eggs before they go off | fish needs cooking tonight | yoghurt is close to its best before | before the mince goes bad
  reduced sticker prawns from this afternoon | got cheap chicken at closing time | bought too much milk | clearing out the fridge | dont want to waste this ham | need to finish an open pack of bacon | opened the passata on monday
  bananas are brown and spotty | mushy bananas | peaches are very ripe | pears going soft | wrinkled peppers | limp celery and floppy carrots | lettuce is looking tired | herbs are drooping | squishy tomatoes | berries on their last legs
  the loaf is dry and a few days old | rock hard baguette | stale croissants | tortillas have dried out | cake has gone a bit dry | old bread for breadcrumbs | cereal has gone stale | dried out end of parmesan | sad veg in the drawer
  old apples from the fruit bowl | black plantains | broccoli is starting to yellow | flat cola or flat beer to cook with | honey has crystallised | chocolate has a white bloom | brown sugar went solid | avocado is browning
  steak from the freezer, been there since summer | thawed some cod in the fridge overnight | took chicken out of the freezer this morning | frozen prawns i forgot i had | found lamb at the bottom of the freezer | defrosted mince in the microwave just now
  tins from the back of the cupboard | found an old packet of noodles | a can of chickpeas thats been there forever | dried beans from last year | a jar of olives i opened this week | forgot i bought this squash | i forgot to defrost anything
  dough that proves all night | chia pudding to set overnight | marinate the lamb overnight in the fridge | brisket low and slow for twelve hours | something to leave in the crockpot all day | soak the oats till morning | cold brew
  let the steak come to room temperature | softened cream cheese | rest the batter for an hour | make ahead for tomorrow | batch cook that keeps all week | packed lunch that is fine without a microwave | can be served cold at a party
  gorgonzola gnocchi | really smelly french cheese | ripe runny brie | mature stilton soup | fermented black beans | sauerkraut and sausage | sourdough discard | soured cream cake | kefir smoothie | smoked kippers | fish sauce caramel pork
  sweet and sour chicken | sticky ribs | gooey brownies | green eggs and ham | blackened fish | charred leeks | bitter greens | pink salmon pasta | grey mullet | fluffy pancakes | bubbly cheesy bake | puffy yorkshire puddings | slimy okra tips
  i love the smell of frying bacon | something that makes the house smell of cinnamon | fish that doesnt taste too fishy | lamb without the strong flavour | my sauce split last time | my steak is always tough | soup came out bland | i burnt the rice again
  ive been out since six and need dinner | got in late last night, brunch | stuck in the car all day, want real food | sat in the sun all afternoon, something cold | back from holiday to an empty fridge | been ill all week | left it late again
  the cooker died so microwave only | no electricity tonight, camping stove | new fridge arrives tomorrow | my freezer is full | hot day, chicken salad | fresh crab from the market today | caught mackerel this morning | live clams from the fishmonger
  my daughter adores prawns | he would eat eggs at every meal | we are big cheese people | mad for mushrooms | bananas about bananas | im a total peanut addict | hooked on tahini | salmon is my weakness | shes a fiend for pistachios
  i could murder a bacon roll | these cravings for crab are killing me | to die for chocolate cake | dangerously good brownies | cheese coma please | i want to drown in garlic butter | wicked hot wings that make me cry | heart attack on a plate
  drooling at the thought of lobster | my stomach is rumbling for eggs | my tummy wants noodles | prawns always put a smile on my face | almonds keep me going | fish makes me think of the seaside | eggs fill me up | warm milk helps me sleep
  blow my head off with chilli | so much garlic it keeps vampires away | lemon sharp enough to make my eyes water | melt in the mouth beef | mouth numbing sichuan pepper | a stew that sticks to the ribs | knock my socks off with shrimp
  i cant say no to cheese | cant beat a boiled egg | never met a prawn i didnt like | nothing beats peanut butter | no such thing as too much garlic | i dont mind fish | wouldnt say no to salmon | cant resist walnuts | never tire of eggs
  not much in, just eggs and bread | no plans tonight so maybe mussels | havent had crab in ages and i miss it | i dont know how to cook squid | cant think what to do with these almonds | havent got long, prawns perhaps | no energy, cheese on something
  not sure if i want fish or chicken | never made anything with tahini | i cant cook but i have eggs | dont judge me, i want cheese for dinner | nothing fancy, some salmon | didnt get to the shop so its tuna | cant be bothered, eggs i guess
  the dietitian wants me eating more nuts | gp suggested oily fish twice a week | midwife said eggs are great | need more iron so beef | my trainer says more protein, eggs and milk | yogurt is good for my gut | walnuts for brain health
  weve been told to keep giving him peanut regularly | everyone here eats everything | there are no dietary needs | he eats anything you put in front of him | eggs are totally fine | we can all have nuts | any meat is ok
  got a cold, want garlic and ginger | headache and tired, easy eggs | recovering from surgery and fancy fish | broke my arm so something simple with cheese | visiting dad in hospital, he asked for almond cake | nurse on nights, need a tuna lunch
  my aunt sent a huge bag of pecans | the neighbours chickens gave us eggs | our hazel tree dropped loads of nuts | my husband came home with a whole salmon | the kids picked out shrimp at the store | i won a wheel of cheese | milk was on offer
  my fussy son will actually eat fish | the only thing my toddler accepts is cheese | my dad is a meat and potatoes man | her favourite is anything with sesame | my friend is visiting and she really rates scallops | grandad always asks for egg custard
  my teenager has been surviving on noodles, give her some vegetables | weve had pasta three nights running so maybe fish | he has been away at sea and wants a steak | my wife is home late and deserves prawns | the boys have football then want eggs
  my omelettes always fall apart | salmon keeps sticking to my pan | i overcook shrimp every time | last time the cheese sauce went lumpy | my meringues were a disaster | im scared of cooking fish but want to try | peanut sauce like the thai place does
  eggs cost a fortune so make them count | the prawns are already peeled | the fish is filleted | my almonds are the flaked kind | the milk is full fat | these eggs are huge | the cheese is already grated | butter is unsalted | the tofu is the firm sort
  ok so i have got some salmon and a few potatoes and honestly i just want something nice | um i was thinking maybe like a cake with walnuts in it for my sister | hiya we have friends over on friday and they all like seafood
  right so the kids are back at four and theres eggs and cheese and not a lot else | i had this amazing sesame chicken on holiday and i keep thinking about it | my nan used to do a lovely fish pie when we were little
  chicken (cooked) | mince (frozen) | eggs (6 left) | milk, half a pint | ham (opened) | bananas (brown) | bread (stale) | salmon - use first | rice (leftover) | spinach, a bit limp | cheese ends | prawns (defrosted) | peanuts (salted) | pork from tuesday
  chicken curry | prawn linguine | peanut noodles | egg salad | fish tacos | walnut loaf | cheese omelette | beef stew and dumplings | sausage and mash | milk pudding | pork stir fry with rice | a pie with ham and leeks | soup for four | quick tuna pasta bake
  something light and healthy | high protein lunch | low effort dinner for two | trying to eat better this year | under 500 calories | more vegetables in my life | a lighter lasagne | good for a kids party | crowd pleaser for the office | something my guests will remember
  the chicken is free range and i want to do it justice | this beef came from the farm shop | the pork has a good layer of fat on it
  my salmon still has the skin on | the lamb is on the bone | the fish is very fresh | the mince is the lean kind | the sausages are the fancy ones
  the turkey is huge and there are only three of us | the steak was a treat so i dont want to mess it up | the prawns are raw and still in their shells
  the ham is thick cut | my chicken is skinless and boneless | the rice is basmati | the potatoes are small and waxy
  carrots just pulled from the allotment with dirt on | the clams have been scrubbed | the milk is fresh today | the cream is unopened
  the bread is still warm from the bakery | the cheese is really strong and crumbly | the tomatoes smell wonderful | the bacon smells lovely and smoky
  the mango smells sweet and ripe | these peppers look beautiful | the meat looks great, nice and red | beef has been in the fridge since yesterday
  pork has been in the fridge for a day | the fish went in the fridge this morning | mince has been in the fridge 2 days and is in date
  roasted a chicken two days ago and kept it in the fridge | made rice this morning and cooled it straight away | cooked some pasta a couple of hours ago
  boiled eggs yesterday, they are in the fridge | got the sausages yesterday | bought prawns this morning | picked up lamb on saturday for sunday
  the chicken is good until thursday | use by is the day after tomorrow | the ham is still in date | salmon has three days left on it
  eggs are dated next month | the turkey is defrosting in the fridge | the chicken is still frozen solid | fish has been in the freezer for three months
  froze the stew last month and thawed it in the fridge | wings have been sitting in marinade in the fridge overnight
  steak is salted and resting in the fridge | a tin of salmon from the cupboard | the can of beans is a big one | a jar of pasta sauce, unopened
  the cabbage has been around a couple of weeks and is fine | onions have been in the basket a month | a squash thats been on the counter since october
  biscuits have gone soft, cheesecake base | crisps went stale, use as a coating | the kale is a little wilted | plums are bruised
  grapes are a bit wrinkly | cucumber is slightly soft | the lemons are getting hard | spring onions are past their best
  the cheddar has dried at the edges | milk needs finishing by the weekend | chicken sandwiches for the train tomorrow | pasta salad to eat at the park
  food for a long drive | we had lovely lamb a month ago at a wedding, something like that | a curry i ate in delhi years ago
  cold chicken for a hot evening | its been a long week, sausages | a rough night calls for bacon | my son cant get enough prawns
  my daughter lives on cheese | the baby loved the salmon last time | my boy asks for peanut butter every day | my husband inhales shrimp
  my wife would marry a cheese board | our kids fight over the eggs | my little girl only wants fish fingers
  he has requested walnuts in his birthday cake | i owe my sister a crab dinner | i told the kids we would have pancakes with nuts
  mum always added mustard to hers | my brother brought back almonds from spain | my partner is out tonight so its mussels for me
  the children have football so eggs or whatever is quick | prawns for me and my boyfriend | tofu that will win over my dad
  fish my kids wont turn their noses up at | eggs are all i have | all we have is milk and bread | only thing in the fridge is cheese
  cupboards are bare apart from peanuts | eggs and cream both need eating | we are all crazy for seafood | cheese is the answer to everything
  peanut butter is basically my religion | sesame makes it for me | celery deserves more love | garlic is my best friend | shrimp and i are a love story
  munchies, nuts and chocolate | sugar rush please, peanuts and caramel | i want to learn to like fish | trying to get my son into eggs
  ive not tried mussels before | she has never tasted lobster and wants to | back from the gym and aching, eggs | long run this morning so lots of pasta
  feeling under the weather, chicken broth | sore feet, easy salmon | freezing cold and the boiler is broken | walnuts are in season
  eggs are cheap at the moment | the almonds are left from christmas baking | is cod nice with chorizo | does cheese go with apple
  the duck is corn fed and cost a lot so be gentle with it | the beef is grass fed, dont overcook it | my chicken is a good one so keep it simple | crab was on special | the fish was half price | how long do i roast beef
  half a can of tomatoes opened last night | its been a horrible month, pork belly | made too much pasta earlier | the kippers smell delicious | my starter is bubbly and smells yeasty | lamb has been in the fridge a couple of days
  i cant stop making omelettes | i cant stop snacking on prawns | my hayfever is bad, cheer me up | i always ruin rice, help | my kid only eats cheese | theres nothing here except eggs | salmon brings me joy
  pungent washed rind cheese left from a party | stinky blue cheese leftovers | a walnut loaf for a friend who just gave birth | chocolate is my weakness | beans my wife wont grumble about | stew for when im at work all day | my baby flung her porridge at the wall, try muffins | my back aches, easy fish
  traditional lamb pasties | authentic village sausage stew | old fashioned beef hotpot | old world pork dumplings | heirloom tomato tart | grandmas original meat pie
  zingy lime prawns | tangy sticky pork with fluffy rice | failsafe fish pie | never fail chicken gravy | fiery braised purple aubergine | punchy charred candy beets with salmon
  a chicken dish that reheats nicely | pasta that travels well | something that keeps till tomorrow | rice that survives a lunchbox | pecans in something savoury
`);
