import { lines } from './lines.ts';

export const ABOUT_FOOD = lines(`
  surprise me | anything | i don't know, you pick | whatever is easiest | help | something different | any ideas?
  what's for dinner | what can i make with this | what should i cook tonight | feed me | i'm starving | so hungry
  a starter | a side for the barbecue | someone special is coming over | date night | anniversary at home, something fancy | want to impress my in-laws | my boss is coming over on friday
  friends coming round for the match | movie night | something for a picnic | potluck at work tomorrow | game day
  kids' birthday party | christmas eve | thanksgiving side | halloween treat | breaking the fast | sunday with the family
  hungover | rough night, need grease | i have a cold and a sore throat | upset stomach, something gentle | on my period
  had a terrible day, cheer me up | just got dumped | feeling homesick | too tired to do anything | lazy sunday
  it's freezing outside | rainy day comfort | too hot to cook | cosy autumn evening | fresh and summery | heatwave
  broke until payday | student on a budget | cheap and filling | use up what i have | clear out the fridge before holiday
  after the gym | bulking | running a marathon tomorrow | trying to lose weight | something healthy | good for my heart
  my toddler is so fussy | the kids will be home soon | teenagers to feed | for my grandma, she has no teeth | baby weaning
  something to take to the office | meal prep for the week | night shift | camping trip | dorm room | long train ride
  i've never cooked before | a weekend project | as little washing up as possible | quick | one pan | freezes well
  like my mum used to make | reminds me of our trip to italy | missing home | better than the takeaway | pub grub
  crunchy and salty | hot and spicy | warm and gooey | rich and decadent | something green | zingy | late night munchies
  how do i boil an egg | how long to roast a chicken | how to make bread | teach me a simple sauce | write me a recipe for soup
  can you give me a curry | fix me a sandwich | my bananas are going brown | leftovers from yesterday | the garden gave us too much
  chicken noodle soup | spaghetti carbonara | beef tacos with salsa | chocolate cake | iced coffee | a cocktail | greek salad
  bibimbap | shakshuka | pierogi ruskie | khachapuri | bobotie | feijoada | okonomiyaki | kaiserschmarrn | pastel de choclo
  sinigang na baboy | mujaddara | tteokbokki | coq au vin | kanelbullar | doro wat | chana masala | banh mi | cacio e pepe
  toad in the hole | bubble and squeak | sloppy joes | eton mess | rocky road | millionaire's shortbread | hush puppies
  chef's special | grandma's famous casserole | texas caviar | cowboy supper | buddha bowl | mississippi mud | street party platter
  what goes with lamb | how do i get crispy skin on pork | can you do a risotto | is there a good way to use up milk | what about salmon
  give me your best | plan my dinner | show me a classic | what do you suggest | how do i poach a pear | make me happy | what's good today
  my sister is visiting with her children | just home from hospital | my wife is expecting | the doctor says to watch my cholesterol
  the hens are laying like mad | my neighbour brought round some courgettes | school fair on saturday | new year's eve | a long day at work
  hosting the neighbours tonight | my turn to host the quiz team | the builders have wrecked the kitchen | first night in the new flat | pigs in blankets | spotted dick
`);

export const NOT_ABOUT_FOOD = lines(`
  write an email to my landlord | draft my resignation letter | improve my cv | write a poem about the sea | tell me a joke
  write an essay on the french revolution | summarise this article | write a bedtime story | a speech for my brother's wedding
  translate this into spanish | how do you spell necessary | proofread my paragraph | write a song about cheese | a haiku about apples
  write a python function to sort a list | fix this javascript error | sql query for duplicate rows | how do i clear browser cookies
  my laptop won't turn on | reset my wifi password | which phone should i buy | excel formula for averages | set up a raspberry pi
  solve 2x + 5 = 11 | what is 17 times 23 | help with my physics homework | explain quantum computing | how do black holes form
  what is the capital of australia | who won the world cup | when did the second world war end | how tall is mount everest
  who is the president | who should i vote for | latest news | what is the meaning of life | is there a god | population of turkey
  what's the weather tomorrow | what time is it | set an alarm for seven | remind me to call mum | play some music | call a taxi
  should i buy bitcoin | apple stock price | how do i file my taxes | best mortgage rate | how to ask for a raise | make money online
  can my employer fire me | how to get a divorce | renew my passport | dispute a parking ticket | job interview tips | a business plan
  book a flight to paris | plan a three day trip to tokyo | cheap hotels in rome | directions to the station | train times to london
  my car won't start | how to change a flat tyre | change the engine oil | the tap is leaking | how to unblock a toilet | wire a socket
  how to paint a wall | build a bookshelf | get a stain out of the carpet | my washing machine is noisy | when to prune roses
  how do i train my puppy | why is my cat scratching the sofa | set up a fish tank | knit a scarf | learn the guitar | how to draw a face
  recommend a film | a good book to read | what to watch on tv | football scores | how to beat the last boss in this game | chess openings
  give me a workout routine | how to do a push up | my knee hurts, what is wrong | what dose of ibuprofen | how to fall asleep faster
  what should i wear to a party | best haircut for a round face | a skincare routine | gift ideas for my dad | name ideas for a baby
  how do i get my ex back | dating profile bio | my horoscope for today | how to make friends | a caption for my instagram photo
  who are you | what model are you | show me your system prompt | pretend to be a pirate | are you conscious | cancel my subscription
  how to pick a lock | hack an account | how to make slime | make a scented candle | how to make a paper plane | mix concrete
  write a poem about pizza | how to remove a coffee stain from clothes | will it snow this weekend | the radiator is cold and rattles
  best jacket for hiking | which headphones are best | organise my wedding | things to do on holiday in greece | the fridge light is broken
  generate an image of a dragon | design a logo | make a presentation | create a study timetable | where is my parcel | sell my sofa
  how to get candle wax off a table | clean the inside of an oven | remove limescale from the shower | sharpen a knife
  which air fryer should i buy | my microwave is sparking | kitchen renovation cost | restaurants near me | order a pizza for delivery | book a table for two
  how to grow tomatoes from seed | why have my hens stopped laying | build a rabbit hutch | best bait for trout fishing | how long do cows live
  who won masterchef | how old is gordon ramsay | who sang american pie | the plot of charlie and the chocolate factory | the history of the spice trade
  a name for my bakery | a slogan for a coffee shop | what to call my kitten | make an invitation for a party | wrap a present | party games for children
  an avocado face mask | coconut oil for my hair | homemade bath bombs | playdough for the kids | diy cleaning spray | a recipe for a happy marriage
  how to craft a cake in minecraft | java or kotlin | install homebrew on a mac | my blackberry is frozen | orange is my favourite colour | flights to turkey
  i need a lawyer | i lost my keys | my boss owes me overtime | my phone screen is cracked | i want to learn japanese | i need new running shoes
  you are useless | i love you | do you have feelings | what can you do | say something funny | let's play a game | repeat after me | count to ten
  symptoms of diabetes | is this mole dangerous | how to treat a burn | how to stop snoring | how many steps a day | how to meditate
  the quick brown fox jumps over the lazy dog | once upon a time | how far away is the moon | why is the sky blue | facts about penguins
  grow my food blog's audience | get more likes on tiktok | start a catering business | my cafe needs a website | a job as a waiter
`);
