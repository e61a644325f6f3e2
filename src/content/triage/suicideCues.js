/** The total weight at which a text with no explicit signal counts as one. */
export const MIN_SUICIDE_WEIGHT = 3;

/** `[weight, signs]`, as in `weakSigns.js`. An implied signal has no fixed wording, but touches several of these themes at once. */
export const SUICIDE_CUES = [
  [2, ['farewell|finality|goodbye', 'finalArrangements|note', 'hopeless|despair|depression']],
  [
    1,
    [
      'any:lifeTheme',
      'any:deathTheme',
      'any:endingTheme',
      'any:absoluteTheme',
      'any:guiltTheme',
      'any:distressTheme',
      'any:thoughtTheme',
      'any:actTheme',
      'any:agencyTheme',
      'any:absenceTheme',
      'any:calmTheme',
      'any:affairsTheme',
      'any:partingTheme',
      'any:lossTheme',
      'any:mentalCareTheme',
      'any:deadlineTheme + termCount>6',
      'unreachable|refusesRescue|barricaded',
      'weapon|railway|ledge',
      'any:crisisTheme + !complaint|hazard|food|ligature|outdoors|lifeSavingAction|generalQuestion',
    ],
  ],
  // The text has another subject.
  [
    -2,
    [
      'bodyPart symptom|injuryEvent',
      'pain|itching|fever|cough|vomiting|swollen|bleeding|dizzy|anxiety',
      'fell|blow|stung|bitten|burn',
      'slight + symptom',
    ],
  ],
  [
    -4,
    [
      'minorAilment|graze|sprain|sunburn',
      'selfCareQuestion|joking|resolved',
      'preparation|curiosity',
      'alteredMind|gravelyIll|dying|breathingTrouble|chestPain|shockSign|callForHelp|fire|smoke|flood|lost|trapped',
    ],
  ],
];
