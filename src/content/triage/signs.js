/**
 * A sign combines the concepts of `lexicon/` and the findings of `findings.js`, for both languages:
 *   chest pain               both, close together in one clause, in any order
 *   fever + stiffNeck        both, anywhere in the text
 *   lips|tongue              either
 *   swallowed then toy       the second directly after the first
 *   bleeding !nose           the second is not close to the first; after a +, it is nowhere in the text
 *   fainted unless resolved  the second does not come later in the text
 *   no:breathe               "no respira"; cannot:breathe is "no puede respirar" or "le cuesta", and poor:breathe is either
 *   past:stroke              "tuvo un ictus hace años"; any:stroke is every mention
 *   metres>=2, age<1         a number; `age` is in years, and `termCount` is the length of the text
 *   number=35-70             one number that is at least 35 and below 70
 * Any other concept counts only where the text affirms it of the present.
 */

/** Each sign raises the alarm. The order is that of treatment: the first guide with a sign comes first, so a guide can appear twice. */
export const EMERGENCY_SIGNS = [
  // Causes that must be removed before resuscitation, or that change it.
  [
    'strangulation',
    [
      'hanged|neckGrab unless joking',
      'ligature neck + !labour unless reassurance',
      'ligature + suicideSignal + unresponsive|floppy|cyanosis|notBreathing',
    ],
  ],
  [
    'drowning',
    [
      'drowning + !food|flood|asthma|cough|anxiety|minorAilment',
      'drowning|suffocating|submerged + bodyOfWater + !vehicle|flood unless reassurance',
      'drowning|submerged|rescued + bodyOfWater + breathingTrouble|alteredMind',
      'rescued|fell|found bodyOfWater + notBreathing|unresponsive|breathingTrouble|floppy|foaming|no:move|drowsy',
      'submerged + bodyOfWater + notBreathing|no:move',
      'sweptAway + bodyOfWater|submerged + !vehicle|flood',
    ],
  ],
  [
    'electric-shock',
    [
      'electrocuted + !defibrillator|slight|minorAilment|vehicle unless reassurance',
      'electrocuted|powerLine + collapse|notBreathing|burn|chestPain|racingHeart|jerking|onGround',
      'powerLine fell|grabbed|height|vehicle',
    ],
  ],
  ['cpr', ['notBreathing + unresponsive|collapsed + !opioid']],
  [
    'choking',
    [
      'choking + !smoke|hives|swollen|toxin|strokeSign unless reassurance',
      'choking + breathingTrouble|notBreathing + !smoke|hives|swollen',
      'stuck throat|food|smallObject + airwayBlocked|breathless|blue',
      'eating|smallObject|stuck + notBreathing',
      'inhaled food|smallObject + airwayBlocked|silent|no:audible + !smoke|toxin|allergy|hives|swollen',
      'suffocating then food|smallObject|eating + !allergyTrigger|swollen',
      'eating|swallowed + suffocating + !allergyTrigger|swollen|toxin',
      'eating|swallowed|smallObject|stuck + cannot:breathe|cyanosis + !allergy|hives|swollen|toxin|medicine|chestPain',
      'eating|swallowed|smallObject|stuck|food + cannot:cough|cannot:makeSound',
      'cannot:cough + poor:speak|poor:breathe|poor:makeSound|cyanosis|throat',
      'food|smallObject throat + airwayBlocked|breathless + !allergyTrigger|swollen|closing',
      'food|smallObject|mouth|eating + poor:makeSound|silent + poor:breathe|breathless|cyanosis|blue + !fever|fit|inhaler|notBreathing',
    ],
  ],
  [
    'opioid-overdose',
    [
      'opioid + alteredMind|breathingTrouble|notBreathing|overdosed|agonalBreathing|snoring|blue',
      'naloxone + alteredMind',
      'syringe + unresponsive|notBreathing|breathingTrouble + !young|diabetes',
    ],
  ],
  ['cpr', ['notBreathing', 'cyanosis + unresponsive + !breathe|poor:breathe|fit|alcohol|drug']],

  // A place that must be left.
  [
    'carbon-monoxide',
    [
      'carbonMonoxide',
      'gas|combustionSource poisoning',
      'combustionSource + headache|dizzy|nausea|vomiting|alteredMind + !fire unless reassurance',
    ],
  ],
  ['gas-leak', ['gas leak|protruding !minorAilment', 'gas wound|fracture !bodyPart', 'gas + leak + building|dizzy + !belly|minorAilment']],
  [
    'battery-fire',
    [
      'battery|batteryDevice fire|smoke|explosion',
      'battery|batteryDevice swollen|leak + !intake|bodyPart',
      'battery + batteryDevice + fire|smoke',
    ],
  ],
  ['chemical-incident', ['tanker + leak|inhaled|explosion|smoke', 'leak caustic + !intake|mixed|building|young']],
  [
    'smoke-inhalation',
    [
      'smoke inhaled|swallowed|poisoning|breathingTrouble + !slight unless reassurance',
      'smoke nose|mouth|face + fire|breathingTrouble',
      'smoke|fire + rescued|hoarse|fireOut|inhaled + cough|breathingTrouble|alteredMind|hoarse unless reassurance',
    ],
  ],
  [
    'burns',
    [
      'burnInjury + charred|everywhere|explosion + !sunburn|heat',
      'clothingFire unless reassurance',
      'burn large|severe|deep !slight + !sunburn|heat unless reassurance',
      'burnInjury + face|neck|trunk|genitals|caustic|young + !slight|sunburn|heat|eye|poisoned unless reassurance',
      'burnInjury + blister large|much + !sunburn|heat',
    ],
  ],
  [
    'wildfire',
    [
      'wildfire',
      'fire|smoke + outdoors + !feverish|burn|sunburn unless reassurance',
      'fire + smoke + outdoors',
      'propagating vegetation + fire|smoke|ignitionSource + !lightFire|fireOut|clothingFire unless reassurance',
    ],
  ],
  [
    'house-fire',
    [
      'fire building + !feverish|burn|fireOut unless reassurance',
      'smoke building|much|black + !slight unless reassurance',
      'fire + smoke|trapped',
      'fireAlarm',
      'fire + building + !bodyPart|feverish|burn|fireOut unless reassurance',
    ],
  ],
  ['tsunami', ['tsunami']],
  ['earthquake', ['earthquake + !bodyPart', 'earthquake + structuralCollapse|trapped|building']],
  ['flood', ['flood + !bleeding|ear|eye|nose', 'sweptAway vehicle']],
  ['volcano', ['eruption']],
  ['medical-equipment', ['lifeSupport + powerCut|ineffective']],

  // Bleeding, by its source.
  [
    'amputation',
    [
      'amputated limb|finger|ear unless reassurance',
      'amputated + powerTool|bleeding unless reassurance',
      'amputated + !unknownWord',
      'detached finger|limb + powerTool|weapon|wound|explosion unless reassurance',
    ],
  ],
  [
    'chest-wound',
    [
      'stabbed + chest|ribs|back + !pain unless reassurance',
      'stabbed chest|ribs|back + bleeding|weapon|hole',
      'embedded|deep chest|ribs|back + weapon|largeSharpObject|wound',
      'hole chest|ribs',
      'hole + breathingTrouble + !stung|bitten',
      'wound chest + !slight unless reassurance',
    ],
  ],
  [
    'childbirth',
    [
      'labour + !postpartum unless reassurance',
      'pregnant|contractions + pushing|crowning',
      'crowning + !tooth|pain|wound|rash|swollen|itching|minorAilment|tick|blow|fell',
      'contractions unless reassurance',
    ],
  ],
  ['seizure', ['fit + pregnant']],
  [
    'pregnancy-emergency',
    [
      'pregnant|postpartum + severePain|blurredVision|collapse|heavyBleeding',
      'pregnant + bleeding !nose|tooth|finger',
      'pregnant + spotting + pain|much|dizzy',
      'pregnant|postpartum + headache + swollen|bloodPressure',
      'pregnant + poor:move|poor:feel|no:baby',
      'pregnant + injury unless reassurance',
    ],
  ],
  [
    'internal-bleeding',
    [
      'internalBleeding|vomitingBlood',
      'cough bleeding !slight|nose|tooth + !breathingTrouble|tooth',
      'stool black unless reassurance',
      'stool heavyBleeding',
      'stool bleeding + shockSign|dizzy|anticoagulant',
    ],
  ],
  [
    'eye-injury',
    [
      'eye embedded|stabbed',
      'eye caustic + !slight unless reassurance',
      'eye|blurredVision + caustic|poison + spilled unless reassurance',
      'eye blow|wound|explosion|powerTool + visionLoss|bleeding',
    ],
  ],
  ['head-injury', ['injury + bleeding ear', 'injury + earFluid']],
  [
    'nosebleed',
    [
      'bleeding nose + anticoagulant|shockSign|dizzy + !injury|unresponsive',
      'bleeding nose + heavyBleeding|persistent|minutes>=20 + !injury unless reassurance',
    ],
  ],
  [
    'severe-bleeding',
    [
      'heavyBleeding + !nose|period|tooth unless resolved',
      'bleeding gushing + !nose|period',
      'bleeding|wound + persistent + !nose|period|tooth|slight unless reassurance',
      'stabbed + !pain|slight|finger|pregnant unless reassurance',
      'stabbed + bleeding|weapon + !slight|finger',
      'embedded weapon|largeSharpObject + trunk|neck|leg|arm unless reassurance',
      'embedded trunk|neck + !slight unless reassurance',
      'wound|bleeding + powerTool + !slight unless reassurance',
      'gushing + anticoagulant + !nose',
      'wound deep neck|belly|wrist|leg',
      'wound neck + bleeding + !slight unless reassurance',
      'wound|bleeding + suicideSignal + wrist|bleeding|deep',
      'wristCutting + !intent',
      'organs protruding',
      'embedded weapon + !slight|finger unless reassurance',
    ],
  ],

  // Illness and injury that the text describes.
  [
    'anaphylaxis',
    [
      'anaphylaxis|airwaySwelling + !caustic',
      'allergyTrigger + breathingTrouble + !asthma|asthmaAttack|inhaler|feverish|infection',
      'allergy|allergicReaction|hives + collapse',
      'allergyTrigger + swollen face|mouth|eye|neck + collapse',
      'allergyTrigger + swollen|hives|rash|itching + breathingTrouble|wheeze|dizzy|hoarse|poor:swallow|vomiting|floppy',
      'swollen face|mouth|eye|neck|lips|tongue + breathingTrouble|wheeze',
      'allergen|stung + swollen face|mouth|throat + !tooth|slight unless reassurance',
      'allergicReaction|allergy severe + !minorAilment',
      'rash + breathingTrouble + !feverish|infection|shivering|asthma|inhaler|chestPain',
      'adrenaline + took|worsening|ineffective|persistent unless reassurance',
      'stung insect + dizzy|hoarse|wheeze|poor:swallow + !mosquito unless reassurance',
      'allergy + stung insect + !slight unless reassurance',
      'allergy + intake allergen unless reassurance',
    ],
  ],
  // Sugar by mouth would choke this patient.
  ['unresponsive', ['diabetes|lowSugar + unresponsive + !highSugar|fit']],
  [
    'hyperglycaemia',
    ['highSugar + alteredMind|breathingTrouble|vomiting|bellyPain|ketones', 'sugar number>=400', 'meter number>=400 + diabetes'],
  ],
  [
    'hypoglycaemia',
    [
      'lowSugar + alteredMind|fit|speechLoss|poor:swallow|persistent|agitated',
      'lowSugar number<55 unless resolved',
      'diabetes + alteredMind|coldSweat|fit|agitated + !unresponsive|chestPain|strokeSign|feverish|infection|jaw|breathingTrouble|pain',
      'diabetes + unresponsive',
      'insulin excess|overdid|accidentally',
      'diabetes + sweating + shivering + !pain|feverish',
      'diabetes + sweating|shivering|pale + speechLoss|unsteady|abnormal + !chestPain|jaw|pain',
    ],
  ],
  [
    'heatstroke',
    [
      'heatstroke unless reassurance',
      'heatExposure + confused|fit|drySkin|speechLoss + !strokeSign|fever unless reassurance',
      'heatExposure + alteredMind + hot|drySkin|exertion|number>=38 + !chestPain',
      'heat + vehicle + young + trapped|alteredMind|floppy',
    ],
  ],
  [
    'hypothermia',
    [
      'hypothermia unless reassurance',
      'coldExposure + alteredMind|speechLoss|unsteady + !strokeSign|headBlow|blow',
      'temperature|cold number=25-35 + person|snow|cold unless reassurance',
      'cold|shivering + speak slow',
      'cold + gushing + !bleeding|sweating|wound|feverish|rash',
      'cessation then no:shivering + !feverish unless reassurance',
    ],
  ],
  [
    'spine-injury',
    [
      'injury + limb poor:feel',
      'injury|crash + any:lowerBody poor:move|poor:feel|paralysed|numb',
      'injury + poor:move|poor:feel no:leg|no:foot|no:arm',
      'poor:feel neck',
      'dived + poor:move',
      'injury + limb poor:move|paralysed|numb + neck|back|dived|fallFromHeight',
      'fallFromHeight|roadAccident|dived + neck|back unless reassurance',
      'injury|crash + neck pain + !slight unless reassurance',
      'fracture neck|back unless reassurance',
    ],
  ],
  ['road-accident', ['roadAccident + !slight|no:injured unless reassurance', 'roadAccident + trapped|alteredMind|bleeding|onGround']],
  ['stroke', ['strokeSign + speechLoss|facialDroop|drooping']],
  [
    'head-injury',
    [
      'headBlow + alteredMind|vomiting|fit|anticoagulant|fallFromHeight|poor:remember|speechLoss|pupils|unsteady|visionLoss',
      'blow head severe unless reassurance',
      'headBlow + age<1 + bruise|swollen',
      'injury + young + vomiting|drowsy + !belly unless reassurance',
      'blow + fainted + confused',
      'fracture head unless reassurance',
    ],
  ],
  ['alcohol-drugs', ['drug + hot + stiff|alteredMind + !seizure']],
  ['seizure', ['fit', 'epilepsy + jerking|collapse|shivering|minutes>=5']],
  ['snake-bite', ['snake + bitten|stung|swollen', 'snake limb|finger + !no:bitten|no:stung']],
  [
    'alcohol-drugs',
    [
      'alcoholPoisoning|spiked',
      'alcohol|drug + collapse|breathingTrouble|poor:stand + !medicine|chestPain|height|neck unless reassurance',
      'drug + alteredMind|hot|stiff|racingHeart|overdose unless reassurance',
    ],
  ],
  [
    'poisoning',
    ['poisoned', 'battery + young + drooling|vomiting|poor:swallow + !batteryDevice', 'inhaled|mixed toxin + cough|breathingTrouble|dizzy'],
  ],
  [
    'stroke',
    [
      'strokeSign',
      'slurred + !alcohol|feverish|young|anxiety|chestPain|lost',
      'speak then abnormal + !minorAilment|throat',
      'sudden + visionLoss|unsteady unless reassurance',
    ],
  ],
  [
    'blunt-trauma',
    [
      'crushInjury + trunk|leg|vehicle|heavyObject + !chestPain|no:blow unless reassurance',
      'blow|fell trunk + breathingTrouble|shockSign + !atRest',
      'injury + trunk pain + breathingTrouble|shockSign + !arm|jaw',
      'injury + belly stiff|severePain',
      'injury + urinate bleeding',
    ],
  ],
  [
    'heart-attack',
    [
      'chestPain + sweating|coldSweat|jaw|nausea|shockSign|heartDisease|nitrate',
      'chestPain + arm|breathingTrouble|dizzy|severePain + !asthma|asthmaAttack|inhaler|touching|minorAilment',
      'chestPain + !cough|touching|exertion|minorAilment|injury|asthma|asthmaAttack|inhaler|sprain|burningFeeling|sunburn',
      'chest pressure + exertion + !asthma|inhaler|touching unless reassurance',
      'pressure !bodyPart + arm + !injuryEvent|wound|bleeding unless reassurance',
      'pain|pressure|numb jaw|arm + coldSweat|breathless|shockSign + !injury|pregnant',
      'pain|pressure jaw + arm|pressure|sweating + !injury|tooth unless reassurance',
      'burningFeeling + coldSweat',
      'pain jaw + sweating + !injury|feverish unless reassurance',
      'pressure !bodyPart + coldSweat + arm|jaw|neck|nausea',
      'pressure trunk + sweating + arm|jaw + !injury',
      'nitrate + persistent|ineffective',
    ],
  ],
  [
    'asthma',
    [
      'asthmaAttack + !slight unless resolved',
      'asthma|inhaler + breathingTrouble|poor:speak',
      'inhaler + ineffective|persistent|worsening unless reassurance',
      'asthma|inhaler|no:inhaler + wheeze + !slight unless reassurance',
    ],
  ],
  ['croup', ['barkingCough + breathingTrouble|drooling|drowsy', 'drooling + poor:swallow + feverish']],
  [
    'sepsis-meningitis',
    [
      'rash + nonBlanching',
      'feverish + nonBlanching|stiffNeck|grey|floppy|confused|unresponsive|lightSensitivity',
      'feverish + rash blue|black',
      'feverish + drowsy !slight unless reassurance',
      'infection + confused|drowsy|grey + !itching',
      'infection|shivering + feverish + racingHeart|no:urinate',
      'fontanelle swollen',
      'stiffNeck|lightSensitivity + rash|confused',
      'stiffNeck + lightSensitivity',
    ],
  ],
  ['fever', ['feverish + age<0.25|immunosuppressed|malaria', 'fever|temperature number=41-45|number=106-113 !pulse|heart|bloodPressure']],
  [
    'severe-headache',
    [
      'headache + unbearable + !minorAilment unless reassurance',
      'headache + sudden + severePain',
      'headache + confused|stiffNeck + severePain',
    ],
  ],
  ['poisoning', ['medicine|toxin|battery missing|empty|mouth|found + young + !fever|inhaler unless reassurance']],
  ['unresponsive', ['unresponsive', 'collapsed unless reassurance']],
  ['anaphylaxis', ['allergyTrigger + collapse']],
  [
    'palpitations',
    [
      'racingHeart + dizzy|collapse|breathingTrouble|heartDisease + !anxiety|feverish|infection|injury unless reassurance',
      'pulse|heart|palpitations number>130 + !exertion|feverish|injury|bleeding',
      'pulse then number<=40',
    ],
  ],
  [
    'breathing-difficulty',
    [
      'breathingTrouble + !collapse|onGround|injury|weapon|drug|syringe unless reassurance',
      'breathingTrouble + actingWell + !minorAilment|exertion|resolved',
    ],
  ],
  [
    'abdominal-pain',
    [
      'belly + severePain + !period|diarrhoea|headache unless reassurance',
      'bellyPain + unbearable|shockSign unless reassurance',
      'belly stiff + pain unless reassurance',
      'vomiting green',
    ],
  ],
  [
    'older-person-fall',
    [
      'fell|onGround + age>=65 + poor:lift|poor:stand|poor:move|hip|head|deformed',
      'fell|onGround + poor:lift !limb + adult + !railway|height|vehicle',
      'onGround + hip pain',
    ],
  ],
  [
    'fractures-sprains',
    [
      'bone protruding',
      'fracture deep|hip',
      'fracture + protruding skin',
      'deformed limb + injury|fracture unless reassurance',
      'ischaemicLimb + injury|fracture|sprain|deformed unless reassurance',
    ],
  ],
  ['spine-injury', ['fallFromHeight + !slight unless reassurance']],
  ['dehydration', ['vomiting|diarrhoea + dehydrated|no:urinate + alteredMind|floppy']],
  [
    'shock',
    [
      'coldSweat + pale|grey|racingHeart|confused unless resolved',
      'bleeding + shockSign + !slight unless resolved',
      'pale + cold + sweating|racingHeart|drowsy',
    ],
  ],
  ['breathing-difficulty', ['breathingTrouble + fainted unless reassurance']],
  ['unresponsive', ['fainted + agonalBreathing|snoring unless reassurance']],
  ['fainting', ['fainted unless reassurance', 'fainted + exertion|heartDisease|age>=65']],
  [
    'violence',
    [
      'sexualAssault',
      'threat + !suicideSignal unless reassurance',
      'assault + weapon|hiding|bleeding|callForHelp|screaming|adult + !mammal|insect unless reassurance',
      'weapon + hiding + adult + !suicideSignal',
    ],
  ],
  ['agitation', ['agitated + person + !age<5|mammal unless reassurance', 'agitated + weapon']],
  [
    'sudden-confusion',
    [
      'confused + !heat|hot|exertion|rash|shivering|toxin|drug|injury|breathingTrouble|coldExposure unless joking',
      'poor:recognize + sudden|age>=65',
      'remember|poor:remember sudden',
    ],
  ],
  ['insect-sting', ['stung mouth|tongue|throat + insect', 'stung|assault + swarm unless reassurance', 'stung number>=10 + !mosquito']],
  ['scorpion-sting', ['scorpion + young|vomiting|dizzy|sweating|drooling']],
  ['spider-bite', ['dangerousSpider + bitten|stung', 'spider + severePain|sweating|vomiting']],
  ['jellyfish-sting', ['jellyfish + dizzy|vomiting']],
  ['processionary-caterpillar', ['caterpillar + swallowed|mouth|tongue']],
  ['animal-bite', ['mammal + bitten|assault + deep|detached|face|neck|severe + !slight unless reassurance']],
  ['older-person-fall', ['onGround + age>=65 unless reassurance']],
  ['snow', ['snow + trapped']],
  ['lost-outdoors', ['lost + outdoors|snow|darkness', 'lost + !unknownWord|complaint|person']],

  // A name alone ranks below every described sign, because it may be the writer's guess or the person's history.
  ['heart-attack', ['heartAttack unless reassurance', 'past:heartAttack + pain|pressure !bodyPart']],
  [
    'stroke',
    ['stroke unless reassurance', 'limbWeakness + arm|hand + !injury|pain|sprain|fracture|cold|snow|exertion|stiff unless reassurance'],
  ],
  ['sepsis-meningitis', ['sepsis|nonBlanching unless reassurance']],
  ['shock', ['shock + !electrocuted|anaphylaxis|minorAilment unless reassurance']],
  ['hypoglycaemia', ['lowSugar + !slight unless reassurance']],
  [
    'poisoning',
    [
      'poisoning unless reassurance',
      'medicine|toxin|battery + missing|empty|mouth|found|grabbed + young + !fever|injury|agitated|inhaler|vehicle unless reassurance',
    ],
  ],
  ['house-fire', ['fire + !complaint|outdoors|lightFire|urinate|unknownWord']],
  ['danger-signs', ['suicideAttempt + !past', 'suicideSignal + drowsy|grey|floppy|speechLoss|gravelyIll|no:recognize|limbWeakness']],
  ['unresponsive', ['dying person + !suicideSignal|speak|unknownWord']],
];

/** With a sign of one of these, there is no time for questions, so the guides are named even if the cause is uncertain. */
export const UNRESPONSIVE_GUIDE_IDS = ['cpr', 'unresponsive'];

/** These question the patient or give something by mouth, so they come last for one who does not respond. */
export const CONSCIOUS_PATIENT_GUIDE_IDS = [
  'stroke',
  'heart-attack',
  'asthma',
  'croup',
  'severe-headache',
  'fever',
  'nosebleed',
  'eye-injury',
];

/** These are time-critical, so the signs of another guide do not make them uncertain. */
export const IMMEDIATE_GUIDE_IDS = [
  'cpr',
  'strangulation',
  'drowning',
  'choking',
  'opioid-overdose',
  'carbon-monoxide',
  'amputation',
  'chest-wound',
  'severe-bleeding',
];

/** These treat a state with many causes. */
export const GENERAL_GUIDE_IDS = ['breathing-difficulty', 'shock', 'fainting', 'sudden-confusion'];

/** Asking for one of these actions offers the call without an alarm. */
export const LIFE_SAVING_SIGNS = [
  ['aed', ['defibrillator']],
  ['choking', ['heimlich']],
  ['cpr', ['cpr']],
  ['severe-bleeding', ['tourniquet|stopBleeding', 'tied ligature + leg|arm']],
  ['drowning', ['waterRescue']],
  ['recovery-position', ['recoveryPosition']],
  ['anaphylaxis', ['adrenaline unless reassurance']],
  ['opioid-overdose', ['naloxone']],
  ['hypoglycaemia', ['glucagon']],
  ['seizure', ['seizureMedicine']],
  ['heart-attack', ['nitrate']],
  ['asthma', ['inhaler + !symptom']],
];

/** A complaint with no danger sign, and the guide that covers it. */
export const COMPLAINT_SIGNS = [
  ['hyperglycaemia', ['highSugar']],
  ['hypoglycaemia', ['lowSugar']],
  ['nosebleed', ['bleeding nose']],
  ['tick-bite', ['tick + complaint']],
  ['jellyfish-sting', ['jellyfish + complaint']],
  ['weever-sting', ['weever + complaint']],
  ['scorpion-sting', ['scorpion + stung|bitten']],
  ['spider-bite', ['spider + stung|bitten']],
  ['insect-sting', ['insect + stung|bitten']],
  ['animal-bite', ['mammal + bitten']],
  ['burns', ['burnInjury|sunburn']],
  ['frostbite', ['frostbite']],
  ['head-injury', ['blow head']],
  ['dental-injury', ['tooth blow|fracture']],
  ['wounds', ['wound|graze limb|finger', 'graze + fell']],
  ['older-person-fall', ['fell + age>=65']],
  ['fractures-sprains', ['fracture|sprain limb|finger', 'fell + injured', 'fell + limb pain|swollen']],
  ['blunt-trauma', ['blow chest|ribs|belly']],
  ['internal-bleeding', ['stool|urinate|cough bleeding']],
  ['violence', ['assault + !mammal|insect|jellyfish unless reassurance']],
  ['fainting', ['fainted']],
  ['palpitations', ['racingHeart + !anxiety']],
  ['dehydration', ['diarrhoea|dehydrated|foodPoisoning']],
  ['mild-allergy', ['hives|allergicReaction']],
  ['fever', ['feverish']],
];

/** The guide would do harm, or treats the opposite. */
export const CONTRADICTING_SIGNS = [
  ['severe-bleeding', ['snake|scorpion|spider + !heavyBleeding']],
  ['hypoglycaemia', ['highSugar + !lowSugar']],
  ['hyperglycaemia', ['lowSugar + !highSugar']],
  [
    'severe-bleeding',
    [
      'vomitingBlood|internalBleeding|pregnant|postpartum + !wound|stabbed|injury|limb',
      'cough|stool|urinate bleeding + !wound|stabbed|injury',
    ],
  ],
  ['wounds', ['vomitingBlood|internalBleeding + !wound|injury', 'bleeding gushing']],
  ['mild-allergy', ['anaphylaxis|airwaySwelling', 'allergyTrigger + breathingTrouble|collapse']],
  ['hypothermia', ['heatstroke|heat|fever + !cold|snow|hypothermia']],
  ['heatstroke', ['hypothermia|snow + !heat|hot|heatstroke']],
  ['fever', ['no:fever + !fever']],
];
