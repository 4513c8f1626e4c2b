import { lines } from './lines.ts';

/** Requests which say that someone must not or will not eat something. */
export const RESTRICTED = lines(`
  im allergic to walnuts | my son has an egg allergy, muffins | lactose intolerant but i want something creamy | coeliac guest on saturday | severe sesame allergy in the family
  curry please, cashews would put my wife in hospital | one bite of crab and im in an ambulance | peanuts could literally kill her | he stops breathing if he eats shrimp | my face balloons with almonds
  eggs bring my toddler out in blotches | strawberries give her a rash, dessert ideas | my tongue tingles after melon | apples make my throat itch | i get wheezy around shellfish | milk flares his eczema
  cream goes straight through me | onions leave me doubled over | bread blows me up like a football | beans and my gut are at war | cheese has me on the loo all night | garlic gives me dreadful heartburn
  cucumber repeats on me | pasta leaves me bloated for days | chocolate sets off my headaches | tomatoes play havoc with my reflux | i pay for it all night if i have cream | mushrooms turn my stomach | pork makes me queasy
  me and milk fell out years ago | eggs and i are not on speaking terms | i adore prawns but they hate me | i like bread but my body doesnt | shellfish is my kryptonite | cheese is sadly not an option any more
  wish i could eat nuts but i cant | i miss eggs so much since the diagnosis | used to love crab until it nearly finished me off | would love real pizza but wheat is a thing of the past for me
  we found out about the peanuts the scary way | after what happened with the sesame we dont risk it | never again with mussels | last time she had cashews we called 999 | had a bad experience with soy
  the paediatrician said to keep him off egg | dietitian has taken me off wheat | my consultant wants me to drop dairy | blood test flagged hazelnuts | on an elimination diet, soy and corn are gone | failed the milk challenge at clinic
  nursery wont let anything with nuts through the door | the office has a peanut ban | cake for class, one child cant be near egg | the scout camp form says sesame for one boy | our home is a nut free zone
  keep the fish well away from my daughter | make sure theres not a trace of celery | mustard must not come anywhere near it | please be careful about almonds | watch out for hidden milk | check nothing has soy in
  stir fry, just mind the peanuts because of my niece | lasagne that my egg sensitive kid can have | something safe for a boy with a nut problem | biscuits suitable for someone who reacts to wheat | has to be ok for a shellfish sufferer
  my boyfriend has a thing with shrimp | shes funny with eggs | hes not good with dairy | im a bit sensitive to garlic | grandma cant manage seeds | i struggle with lentils | i dont get on with oats | my system rejects milk
  tuna is a no for me | walnuts are a dealbreaker | prawns are not happening | egg is out | peanuts are a big nope in this house | anything but salmon | lamb is off the cards | coconut is on the banned list
  she steers clear of soy | i stay well away from crab | we have cut out wheat | ive had to give up cheese | he has to skip the nuts | i dont touch pork | we never have beef | i no longer eat eggs | came off dairy in the spring
  nothing that swims | nothing that had a heartbeat | nothing that came out of a cow | no creatures in it please | she doesnt eat things with legs or fins | nothing with claws or shells | none of us eat animals
  my daughter has stopped eating meat for ethical reasons | he went plant based after a documentary | i only eat plants | we are a meat free family | strict vegetarian coming to dinner | my brother is vegan now
  our faith doesnt allow pork | cooking for a muslim colleague | it needs to be kosher | beef is against my religion | we are fasting from meat and dairy | my in laws follow strict religious food laws | alcohol is forbidden for us
  im on a special diet | my guest has a long list of things she cant eat | he has food allergies | she follows the carnivore diet | im on the autoimmune protocol | i eat like a stone age man, no grains | have to stay in ketosis
  i have to be really careful what i eat because of my condition | theres an allergy kid coming to the party | one of them has an intolerance | she will have a reaction if i get it wrong | he carries adrenaline
  fish is dangerous for my dad | kiwi is poison to me | sesame is life threatening for our youngest | even a crumb of wheat makes her ill | a splash of milk and hes sick everywhere | just the smell of peanuts sets him off
  noodles tonight but remember prawns and my husband equals disaster | birthday cake however the birthday girl and eggs dont go together | want a pie only pastry with butter makes me poorly
  ok so i want to make a nice risotto for my friend but the thing is she gets really unwell from mushrooms | um cookies for my grandson he is not supposed to have any nuts
  we have people over on friday and one of them comes up in lumps if she eats fish so maybe a stew | i would like a salad but last year i ended up on a drip after eating pine nuts
  burgers for the family, my eldest goes bright red and itchy with mustard | soup for my mum who is not able to digest cream | pancakes, milk upsets the baby through my breast milk | tacos but corn tears my insides up
  satay is my favourite but my new partner would need his injection | pesto would be lovely if it werent for my nut situation | id have cheese on it but id regret it | omelettes are out since we learned about the egg
  im alurgic to penuts | cant hav diary | glutin makes me sik | lactos intolorent | he is a logic to eggs | she has a not allergy | i have see lee ack disease | in tolerant to milk | shell fish all or gee
  peanuts (dangerous for mia) | milk - not for the baby | eggs (tom reacts) | bread (i cant have it) | almonds, keep away from dad | cheese (makes me ill) | shrimp but not for me | soy sauce (allergy) | nuts = epipen
  flapjacks minus the nuts for medical reasons | my kid is peanut ana | dairy is a migraine trigger | wheat is the reason i was so ill | turns out it was the eggs making me sick | they think its soy causing his tummy aches
  i blow up if i eat lobster | i come over all faint after scallops | oranges give me cold sores | pineapple strips my mouth raw | chilli wrecks my ulcer | yeast does a number on me | avocado does me in | celery knocks me for six
  sam and peanuts, you know the story | the prawns are what caused it last time | sesame is a minefield for us | we have a dairy kid coming
  theres a nut child in the class | onions are my undoing | garlic doesnt love me | peppers dont like me much | tomatoes are too harsh for my stomach
  she comes up in spots from oranges | beans go right through him | mushrooms come back to haunt me | shrimp could finish my mother off
  i love milk but it hates me | cabbage repeats on my husband | apples are a known culprit | leeks are too much for my ibs | pork doesnt sit well
  bananas do terrible things to me | corn is trouble for my insides
`);
