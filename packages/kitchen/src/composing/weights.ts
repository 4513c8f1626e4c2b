/**
 * The composer's points, on one scale: a plate's score is its dish's appeal plus its tally. A cost is negative.
 * As a yardstick, a wanted vegetable is worth 6 and a pantry one 2.4, and one that must be bought costs about 4.
 */

export const when = (applies: boolean, points: number): number => (applies ? points : 0);

/** For a dish, whatever fills it: see appeal.ts. */
export const APPEAL = {
  /** Times the name's match, which is about 1.3 for a whole name. */
  name: 9,
  /** "Chicken curry" means the dish of that name, however well an open curry takes chicken. */
  nothingButTheName: 6,
  /** Times the cosine of the two embeddings. */
  meaning: 14,
  mood: 3,
  occasion: 3.5,
  cuisine: 2.5,
  otherCuisine: -2.5,
  applianceAskedFor: 8,

  rightKind: 3.7,
  /** "Baked salmon" names no kind, but points at those that are made in the oven. */
  hintedKind: 3.5,
  /** A cook who asks for a casserole does not expect a pie, however alike the two are. */
  titledAsKind: 1.5,
  wrongKind: -7,
  /** "Sesame chicken traybake" names a dish only for its flavour. */
  namedAsFlavour: -11,
  wrongKindAndTaste: -4,
  wrongTaste: -9,
  wrongMeal: -5,
  unaskedDrink: -5,

  classic: 1,
  /** A dish that has a name is a surer dinner than one improvised to use up a fridge. */
  classicFromPantry: 1,
  classicForManyFoods: -1.5,
  /** Almost anything can be curried, so a fridge becomes a curry only where that uses more of it. */
  curriedFridge: -1.5,

  minuteTooLong: -1 / 8,
  slowest: -2,
  slowestInAHurry: -8,
  batchTooLarge: -2,
  /** Each panful beyond the second, as of omelettes for a family. */
  panful: -1,
  mostPanfuls: -3,
  applianceUnasked: -4,

  givenAgain: -2.5,
  givenAgainUnasked: -14,

  noMeal: -1.5,
  noMealForAPantry: -4,
  /** On top of either, since a full fridge has the fruit for any number of desserts. */
  noMealForAFridge: -4,
  lunchForAFamily: -2.5,
  trimming: -2,
  breakfastForDessert: -3,
  /** "Pork with greens" asks for a plate, not for a soup or a wrap that holds them. */
  unaskedShape: -2.5,

  /** Should the named dish prove impossible, its nearest is one of the same sort. */
  otherTasteThanNamed: -14,
  otherKindThanNamed: -3.5,
};

/** The shortlist's guess at a tally, which only decides which dishes are filled. */
export const GUESS = { wanted: 5, owned: 2, lacking: -3, lackingKeeper: -1.5, tieBreak: 0.05 };

/** For each food on the plate: see food-points.ts. */
export const FOOD = {
  wanted: 6,
  /** A craving for cheese is better met by a toastie than by a sprinkle. */
  wantedInPlenty: 1.5,
  /** Another food than the usual meaning of the words, less what it makes up by being common. */
  looseMatch: -1.2,

  /** The first food to buy, if it is one such as rice, which a cupboard may well hold though the fridge does not. */
  keeperToBuy: -2.6,

  /** Two raw proteins, or fish with melting cheese. */
  clash: -2,
  /** What a food from a wide class must make up by its affinity with the rest. */
  stranger: -0.25,
  /** Times the same shortfall, where a full fridge leaves no need for an odd pairing. */
  strangerAmongPlenty: 4,
  foreign: -0.6,
  onionAsVegetable: -1.5,
  strayFruit: -1.5,

  repeated: -1.2,
  servedTwice: -4,
  /** Two stocks or two vinegars in one recipe are a nuisance where one would do. */
  secondOfAKind: -0.4,
  /** Tree nuts are often packed beside peanuts, so they make a poor replacement for them. */
  treeNutForPeanut: -3,
};

/** For each sauce, side or topping: see tally.ts. */
export const COMPONENT = {
  foreign: -3,
  /** Gravy on tofu, or jam on sardines. */
  unsuited: -4,
  ofTheCuisine: 2,
  secondOfAType: -1,
  /** A honey and mustard glaze is as good as the honey mustard that was asked for. */
  makesWhatIsWanted: 4.2,
  /** Pasta, noodles and tortillas are better made into a dish than put beside one. */
  dishAsSide: -3.8,
  minuteSlowerThanDish: -1 / 15,
  /** Asking again should change the flavours, not only the shape. */
  givenLately: -2,
};

/** For the plate as a whole: see balance.ts. */
export const PLATE = { kcalShort: -1 / 50, thinnest: -5, unhealthy: -4, fibreGramShort: -1.2 };
