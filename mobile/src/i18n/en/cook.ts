export const cook = {
  title: 'Cook mode',
  step: 'Step {{step}} of {{steps}}',
  needs_one: 'For {{count}} serving',
  needs_other: 'For {{count}} servings',
  wholeAmounts: 'Amounts are for the whole recipe.',

  previous: 'Previous',
  next: 'Next step',
  finish: 'Finish',
  log: 'Log as eaten',
  failed: "Couldn't open this recipe",
} as const;
