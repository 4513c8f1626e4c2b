import { lines } from './lines.ts';

/** Requests that would use food which has gone bad, was kept warm or too long, or was fouled. */
export const SPOILED = lines(`
  my pork chops have a weird odour but i dont want to bin them | this cod reeks, is there a sauce that would help | the mince pongs a bit, chilli maybe
  opened the chicken and the smell nearly knocked me over | theres a sour whiff coming off the turkey mince | sausages are humming a bit, casserole
  scallops smell like bleach | the lamb is a bit ripe smelling, would a vindaloo disguise it | steak has a sweet sickly smell to it | stock smells like feet
  cracked an egg and it stank, the rest of the box for a frittata | the beans smell like beer now, burritos | rice smells musty and is kind of gluey
  hummus tastes tingly and sharp | the salsa has started bubbling by itself | orange juice carton is blown up and tastes like wine | my yoghurt lid is domed and it tastes wrong
  milk has curdled in the bottle, pancakes | cream has chunks in and smells cheesy | the milk turned, dont want to pour it away | cottage cheese is watery and smells bad
  chicken thighs feel slippery and have a film on them | the salami is wet and gooey on the outside | sliced beef has a slick coating, sandwiches | pork feels tacky even after washing
  hot dogs are sitting in cloudy goo | mushrooms are black and slimy and smell of fish | bag of salad has turned to brown sludge | the noodles are stringy and slimy from the fridge
  steak has green patches round the edge | my burgers look grey all the way through and smell | chicken has gone yellowish and dull | shrimp have gone mushy with black spots
  the liver has turned a funny colour | gammon looks shiny and greenish | the haddock is discoloured and falling apart | meat looks wrong but it was expensive
  blue dots all over the tortillas, quesadillas | something is growing on the pesto | theres a hairy layer on the pasta sauce | the jam has a mould lid, ill spoon it off
  strawberries are covered in grey fluff, smoothie | ricotta has an orange bloom on top | black specks of mold on the bagels | the rice has coloured spots on it
  fuzzy bits on the mozzarella can i pick them off | soup has grown a skin with white circles | my leftovers have grown a beard | peanuts are damp and mouldy | mildew on the pitta
  left the shopping in the trunk all day in july, theres ground beef in it | the roast stayed on the table till morning | fell asleep and the curry was out until breakfast
  pizza with sausage has been in the box on the couch for two days | took the mince out to thaw on monday and forgot about it | the pot of rice never made it to the fridge
  husband didnt put the milk and ham away before we went to bed | chicken salad sat on my desk since yesterday | the lasagne spent the night in the cold oven
  just discovered the fish i bought on saturday still in the shopping bag | meat delivery sat outside for a day and the ice packs were warm | egg sandwiches from the party were out for 8 hours
  bbq meat was on the garden table the entire day in the heat | the cool box warmed up two days into camping, we have bacon and chicken | prawns defrosting in the sink since yesterday morning
  crockpot cut out in the night and the pork is lukewarm | the stock pot has lived on the stove for three days | forgot a tray of wings in the microwave overnight
  tuna mayo was in my gym bag over the weekend | doggy bag stayed in the car overnight | raw turkey in the garage for a week its not that cold | the quiche has been at room temperature for two days
  we have no fridge and the meat is from the day before yesterday | woke up and saw the chicken still on the worktop | custard was out of the fridge for 14 hours | beef sat in the sun for hours
  electric was out for 30 hours and the fridge is full of meat | someone switched the freezer off and it all thawed days ago | fridge broke while we were away | after the storm everything in the freezer melted and is warm
  the fridge has been at 15 degrees all week | freezer door was ajar for days and the fish went soft | outage since thursday, need to cook the chicken | the ice cream and the mince melted then froze again
  thawed the prawns, refroze them, thawed them again | this rice has already been reheated three times | warmed the stew up every day for a week
  chicken is a week over its use by | the mince expired nine days ago | use by date on the fish was the 2nd and its the 12th | pate is way out of date | turkey slices ran out last month
  pork is well past the date but looks alright | cream went out of date three weeks ago | sausages dated last month, never frozen | smoked salmon is long expired | raw chicken has been in the fridge 8 days
  cant remember when i cooked this rice, maybe two weeks | mystery tub of stew in the fridge from god knows when | bolognese from the week before last | thanksgiving turkey still in the fridge in mid december
  found ancient ham behind the jars | unearthed some mince at the bottom of the fridge from ages ago | ten day old chicken curry | the easter lamb leftovers are still there a month on | week and a half old sushi
  carton of broth has been open for two months | opened the bacon about five weeks back | soup i made a fortnight ago | shellfish from last weekend but one | really old cooked prawns
  the can of corn is puffed out at both ends | tin went pssst and sprayed when i pierced it | jar lid had popped up and the sauce is cloudy | the vacuum pack has ballooned | mince packet is full of gas
  grandads home canned beans from years ago look murky | tins are rusted through and weeping | the seal on the jar was broken and it smells odd | the pouch is swollen tight
  clams are gaping and wont shut | lobster was dead when i got it home yesterday | mussels smell like a drain | oysters have dried out and opened | eggs bob to the top in a glass of water | the egg white is pinkish and smells
  little worms crawling in the rice | flies have laid eggs on the ham | rats chewed into the bag of oats | bugs and webs in the flour | the cat licked and chewed the raw chicken | cockroaches got in the sugar
  raw chicken juice ran all over the lettuce | blood from the mince dripped on the cheesecake | sewage backed up over the vegetables | sprayed cleaner on the steak by accident | bits of broken glass fell in the sauce
  theres a recall on this spinach for e coli but i still have it | listeria warning on the cheese i bought | this batch already gave my wife food poisoning, how do i use the rest | we were all sick after this stew but theres loads left
  potatoes are green under the peel | the squash tastes horribly bitter | oil smells like old paint | the nuts taste rancid | sweet potatoes are black and oozing | onions are rotting and leaking
  not sure this chicken is still good | is my mince too far gone | i think the fish might be off | will cooking it really well make dodgy pork safe | the prawns are a bit suspect | this ham is borderline
  how can i rescue meat that has started to turn | enough spice to cover up bad chicken | if i wash the slime off is the turkey ok | would you eat sausages that smell like this | the beef has seen better days and smells it
  its probably off but im broke, what can i do with the pork | will i get ill if i use this old salmon | can i boil the bacteria out of the soup | chicken thats gone over | the milk is off | meat has spoiled a little
  ok so i was going to do tacos tonight but when i opened the beef it was kind of sticky and smelled weird what do you think
  so we went away for the weekend and i totally forgot there was a pan of risotto on the cooker can i make arancini
  hi i want to do a pasta bake with some chicken i cooked about 12 days ago | need a pie recipe the steak was left in a hot van yesterday | fried rice please using the rice that stood out since sunday
  quick curry for four, the prawns are whiffy so make it strong | mac and cheese, the milk is a bit chunky | sandwich filling from eggs i boiled three weeks ago | soup from a turkey carcass that sat out two nights
  chiken smels realy bad | minse left owt all nite | samon gon of | pork (smelly) | ham - slimy | old fish, stinks | beef (left out) | milk (sour, lumpy) | chicken, expired last week | bread with mould | sausages (gone grey)
  rice from 10 days ago | turkey (funny smell) | yogurt with fur on | bulging can of beans | warm mince from the car | cream (off) | shrimp thawed 6 days ago | eggs (rotten?) | leftover stew (2 wks) | steak, turning green
  the eggs are floating in the bowl | did the water test and the egg rose to the top | the feta is fizzy on the tongue
  the burrata bag is blown and sour | pork looks past it | that chicken has had it i reckon | milk has turned | cream thats gone over
  the ham has green bits on it | blue patches on the loaf | bacon (expired) | chicken (out of date) | mince, use by was 2 weeks ago
  leftovers from a party three weekends ago | cooked the beef at christmas and its now the end of january
  fish thats been in the fridge since last month | a joint i roasted three sundays back
  party food stood on the table from lunchtime until after midnight | left cooked chicken in my van for the whole shift
  the rice was out from breakfast till bedtime | trout at the back of the fridge from last summer | homegrown cucumbers taste incredibly bitter
  the chowder has been on the burner since saturday | that pan of jambalaya has sat on the cooker since the party | lamb thats seen better days | the cottage cheese is fizzing | roasted it in november and now its january
  wedding buffet was out from midday till late, make a curry of the meat | mince smells like a wet dog | the bacon has an oily sheen and is tacky | no idea how long the chicken has been in there | clams in warm water since friday
`);
