/**
 * A sign combines the concepts of `lexicon/` and the findings of `findings.js`, for both languages:
 *   chest pain          both, close together in one clause, in any order
 *   fever + stiffNeck   both, anywhere in the text
 *   lips|tongue         either
 *   swallowed then toy  the second directly after the first
 *   bleeding !nose      the second is not close to the first; after a +, it is nowhere in the text
 *   no:breathe          denied ("no respira"); poor:breathe also accepts "le cuesta respirar"
 *   metres>=2, age<1    a number; `age` is in years
 * Any other concept counts only where the text affirms it of the present.
 */

/** Each sign raises the alarm. The order is that of treatment: the first guide with a sign comes first, so a guide can appear twice. */
export const EMERGENCY_SIGNS = [
  // Causes that must be removed before resuscitation, or that change it.
  ['strangulation', ['hanged', 'ligature neck + !labour']],
  [
    'drowning',
    [
      'drowning + !food|flood|asthma|cough|anxiety',
      'drowning|suffocating|submerged + bodyOfWater + !vehicle|flood',
      'rescued|fell|found bodyOfWater + notBreathing|unresponsive|breathingTrouble',
      'sweptAway bodyOfWater + !vehicle|flood',
    ],
  ],
  [
    'electric-shock',
    [
      'electrocuted + !slight|resolved',
      'electrocuted|powerLine + collapse|notBreathing|burn|chestPain|racingHeart|jerking',
      'powerLine fell|onGround',
    ],
  ],
  ['cpr', ['notBreathing + unresponsive|collapsed + !opioid']],
  [
    'choking',
    [
      'choking + !resolved|smoke',
      'choking + breathingTrouble|notBreathing + !smoke',
      'stuck throat + breathingTrouble|notBreathing|poor:speak|poor:cough',
      'suffocating food|smallObject|eating + !allergy|swollen|hives',
      'eating|swallowed|smallObject|food + poor:cough|poor:makeSound|poor:speak|notBreathing + breathingTrouble|notBreathing + !allergy|swollen|hives|fever',
      'eating|swallowed|smallObject + poor:breathe|cyanosis + !allergyTrigger|swollen|toxin|medicine|chestPain',
      'hand|pressure throat|neck + eating|food + poor:speak|poor:cough|breathingTrouble + !allergyTrigger',
    ],
  ],
  ['opioid-overdose', ['opioid + alteredMind|breathingTrouble|notBreathing|overdosed|agonalBreathing', 'naloxone + alteredMind']],
  ['cpr', ['notBreathing']],

  // A place that must be left.
  ['carbon-monoxide', ['carbonMonoxide', 'combustionSource + headache|dizzy|nausea|vomiting|alteredMind + !fire']],
  ['gas-leak', ['gas leak !minorAilment']],
  [
    'battery-fire',
    ['battery|batteryDevice fire|smoke|explosion', 'battery swollen|hot|leak + !intake', 'battery + batteryDevice + fire|smoke'],
  ],
  ['smoke-inhalation', ['smoke inhaled|swallowed + !slight', 'smoke|fire + rescued|hoarse + cough|breathingTrouble|alteredMind|hoarse']],
  [
    'burns',
    [
      'burnInjury + charred|everywhere|explosion',
      'burn large|severe|deep !slight + !sunburn|heat',
      'burnInjury + face|neck|chest|back|belly|genitals|caustic + !slight|sunburn|heat|eye',
      'burnInjury + young + !slight|sunburn|heat',
      'burnInjury + blister large|much + !sunburn|heat',
    ],
  ],
  ['wildfire', ['wildfire', 'fire|smoke + outdoors + !feverish|burn|sunburn|heat']],
  ['house-fire', ['fire building + !feverish|burn|heat', 'smoke building|much|black + !slight', 'fire + smoke|trapped']],
  ['chemical-incident', ['leak poison|caustic + !intake|mixed|building']],
  ['tsunami', ['tsunami']],
  ['earthquake', ['earthquake']],
  ['flood', ['flood + !bleeding|ear', 'sweptAway vehicle']],
  ['volcano', ['eruption']],
  ['medical-equipment', ['lifeSupport + powerCut|ineffective']],

  // Bleeding, by its source.
  [
    'amputation',
    [
      'amputated limb|finger|ear',
      'amputated + powerTool|bleeding',
      'amputated + !bodyPart|unknownWord',
      'detached finger|limb + powerTool|wound|explosion',
    ],
  ],
  ['chest-wound', ['stabbed + chest|ribs|back', 'embedded|deep chest|ribs|back + weapon|largeSharpObject|wound']],
  ['childbirth', ['labour !past', 'pregnant|contractions + pushing', 'pregnant|contractions + head protruding', 'contractions']],
  ['seizure', ['fit + pregnant']],
  [
    'pregnancy-emergency',
    [
      'pregnant|postpartum + severePain|blurredVision|collapse|heavyBleeding',
      'pregnant + bleeding !nose|tooth|finger',
      'pregnant + poor:move|poor:feel baby',
      'pregnant + injury',
    ],
  ],
  [
    'internal-bleeding',
    [
      'internalBleeding|vomitingBlood',
      'cough bleeding !slight|nose|tooth',
      'stool black',
      'stool heavyBleeding',
      'stool bleeding + shockSign|dizzy|anticoagulant',
    ],
  ],
  [
    'eye-injury',
    ['eye embedded|stabbed', 'eye caustic|poison', 'eye + caustic + spilled', 'eye blow|wound|explosion + visionLoss|poor:see'],
  ],
  ['head-injury', ['injury + bleeding ear']],
  ['nosebleed', ['bleeding nose + anticoagulant|shockSign|dizzy|minutes>=20', 'bleeding nose + heavyBleeding + !resolved']],
  [
    'severe-bleeding',
    [
      'heavyBleeding + !nose|period|tooth|resolved',
      'bleeding + gushing + !nose|period',
      'wound + gushing',
      'bleeding + persistent + !nose|period|tooth|slight|resolved',
      'stabbed',
      'embedded weapon|largeSharpObject + trunk|neck|leg|arm',
      'wound + powerTool + !slight',
      'wound deep neck|belly|wrist|leg',
      'wound|bleeding + suicideSignal + wrist|bleeding',
      'organs protruding',
    ],
  ],

  // Illness and injury that the text describes.
  [
    'anaphylaxis',
    [
      'anaphylaxis|airwaySwelling',
      'allergyTrigger + breathingTrouble|collapse + !asthma|asthmaAttack|inhaler',
      'allergyTrigger + swollen|hives|rash + breathingTrouble|wheeze|dizzy|hoarse|poor:swallow|vomiting|floppy',
      'swollen face|mouth|eye|neck + breathingTrouble|wheeze',
      'allergen|stung + swollen face|mouth|throat + !tooth|slight',
      'allergicReaction severe',
      'allergy + stung insect + !slight',
      'allergy + intake allergen',
    ],
  ],
  [
    'hyperglycaemia',
    [
      'highSugar + alteredMind|breathingTrouble|vomiting|bellyPain|ketones',
      'sugar number>=400',
      'diabetes + vomiting + thirst|breathingTrouble',
    ],
  ],
  [
    'hypoglycaemia',
    [
      'lowSugar + alteredMind|fit|speechLoss|poor:swallow|persistent|agitated',
      'sugar number<55 + !resolved',
      'diabetes + alteredMind|coldSweat|fit|agitated + !chestPain|strokeSign|feverish|jaw|breathingTrouble',
      'diabetes + sweating + shivering|speechLoss|abnormal',
    ],
  ],
  [
    'heatstroke',
    [
      'heatstroke',
      'heatExposure + confused|unresponsive|fit|collapsed|drySkin|speechLoss + !strokeSign|fever',
      'heat + alteredMind + hot|no:sweating|number>=40',
      'heat + hot + no:sweating',
      'heat + vehicle + young + trapped|alteredMind|floppy',
    ],
  ],
  [
    'spine-injury',
    [
      'injury + limb poor:feel',
      'injury + leg poor:move|paralysed|numb + neck|back|dived|fallFromHeight',
      'fallFromHeight|roadAccident|dived + neck|back',
      'injury + neck pain + numb|severePain',
      'fracture neck|back',
    ],
  ],
  ['road-accident', ['roadAccident + !slight|resolved|no:injured', 'roadAccident + trapped|alteredMind|bleeding']],
  [
    'head-injury',
    [
      'headBlow + alteredMind|vomiting|fit|anticoagulant|fallFromHeight|poor:remember|speechLoss|pupils|unsteady|visionLoss',
      'blow head severe + !resolved',
      'headBlow + age<1 + bruise|swollen',
      'injury + young + vomiting|drowsy + !belly',
      'fracture head',
    ],
  ],
  ['seizure', ['fit', 'epilepsy + jerking|collapse|shivering']],
  ['snake-bite', ['snake + bitten|stung|slight']],
  [
    'alcohol-drugs',
    [
      'alcoholPoisoning|spiked',
      'alcohol|drug + unresponsive|collapsed|fainted|breathingTrouble|poor:stand + !medicine|chestPain',
      'drug + alteredMind|hot|stiff|racingHeart|overdose',
    ],
  ],
  ['poisoning', ['poisoned', 'inhaled|mixed toxin + cough|breathingTrouble|dizzy']],
  [
    'stroke',
    [
      'strokeSign',
      'speechLoss + !alcohol|feverish|unresponsive|young|anxiety|chestPain',
      'visionLoss + !injury',
      'sudden + poor:see|unsteady',
    ],
  ],
  [
    'blunt-trauma',
    [
      'crushed + !finger|chestPain',
      'crushed + vehicle|trapped',
      'injury + trunk + breathingTrouble|shockSign|stiff',
      'injury + urinate bleeding',
    ],
  ],
  [
    'heart-attack',
    [
      'chestPain + sweating|coldSweat|jaw|nausea|shockSign|heartDisease|nitrate',
      'chestPain + arm|breathingTrouble|dizzy|severePain + !asthma|asthmaAttack|inhaler|touching',
      'chestPain + !cough|touching|exertion|minorAilment|injury|asthma|asthmaAttack|inhaler|sprain|burningFeeling',
      'chest pressure + exertion + !asthma|inhaler|touching',
      'pain|pressure|numb jaw|arm + coldSweat|breathless + !injury',
      'pain|pressure jaw + arm + !injury',
      'burningFeeling + coldSweat',
    ],
  ],
  [
    'asthma',
    [
      'asthmaAttack + !slight|resolved',
      'asthma|inhaler + breathingTrouble|poor:speak',
      'inhaler + ineffective|persistent + wheeze|cough|asthma|chestPain',
    ],
  ],
  ['croup', ['barkingCough + breathingTrouble|drooling|drowsy', 'drooling + poor:swallow + feverish']],
  [
    'sepsis-meningitis',
    [
      'rash + nonBlanching',
      'feverish + nonBlanching|stiffNeck|grey|floppy|confused|unresponsive|lightSensitivity',
      'feverish + rash blue|black',
      'feverish + drowsy !slight',
      'infection + confused|drowsy|grey',
      'infection + feverish + breathingTrouble|racingHeart|no:urinate',
      'fontanelle swollen',
      'stiffNeck + lightSensitivity',
    ],
  ],
  ['fever', ['fever + age<0.25|immunosuppressed', 'fever|temperature number>=41 number<45']],
  ['hypothermia', ['hypothermia', 'cold|snow + no:shivering', 'cold|snow + alteredMind|speechLoss + snow|outdoors|shivering|bodyOfWater']],
  ['severe-headache', ['headache + unbearable', 'headache + sudden + severePain', 'headache + confused|stiffNeck + severePain']],
  ['unresponsive', ['unresponsive', 'collapsed + !resolved']],
  [
    'palpitations',
    ['racingHeart + dizzy|collapse|breathingTrouble|heartDisease + !anxiety', 'pulse|heart number>130 + !exertion', 'pulse number<=40'],
  ],
  ['breathing-difficulty', ['breathingTrouble']],
  [
    'abdominal-pain',
    ['belly + severePain + !period|diarrhoea|headache', 'bellyPain + unbearable|shockSign', 'belly stiff + pain', 'vomiting green'],
  ],
  [
    'older-person-fall',
    ['fell|onGround + age>=65 + poor:lift|poor:stand|poor:move|hip|head|deformed', 'fell|onGround + poor:lift !limb + adult'],
  ],
  ['fractures-sprains', ['bone protruding', 'fracture deep|hip', 'deformed limb + injury|fracture']],
  ['spine-injury', ['fallFromHeight + !slight|resolved']],
  [
    'shock',
    [
      'coldSweat + pale|grey|racingHeart|confused + !resolved',
      'bleeding + shockSign + !slight|resolved',
      'pale + cold + sweating|racingHeart|drowsy',
    ],
  ],
  ['fainting', ['fainted + !resolved', 'fainted + exertion|heartDisease|age>=65']],
  [
    'violence',
    [
      'sexualAssault',
      'threat + !suicideSignal',
      'assault + weapon|hiding|bleeding|callForHelp|now|adult + !mammal|insect|young',
      'weapon + hiding',
    ],
  ],
  ['agitation', ['agitated + person + !young|mammal', 'agitated + weapon']],
  ['sudden-confusion', ['confused', 'poor:recognize + sudden|age>=65']],
  ['insect-sting', ['stung mouth|tongue|throat', 'stung|assault + swarm', 'stung number>=10']],
  ['scorpion-sting', ['scorpion + young|vomiting|dizzy|sweating|drooling']],
  ['spider-bite', ['dangerousSpider + bitten|stung', 'spider + severePain|sweating|vomiting']],
  ['jellyfish-sting', ['jellyfish + dizzy|vomiting']],
  ['processionary-caterpillar', ['caterpillar + swallowed|mouth|tongue']],
  ['animal-bite', ['mammal + bitten|assault + deep|detached|face|neck|severe + !slight']],
  ['snow', ['snow + trapped']],
  ['lost-outdoors', ['lost + outdoors|snow']],

  // A name alone ranks below every described sign, because it may be the writer's guess or the person's history.
  ['heart-attack', ['heartAttack']],
  ['stroke', ['stroke']],
  ['sepsis-meningitis', ['sepsis']],
  ['shock', ['shock + !electrocuted|anaphylaxis']],
  ['hypoglycaemia', ['lowSugar + !resolved|slight']],
  ['poisoning', ['poisoning']],
  ['house-fire', ['fire + !symptom|bodyPart|injuryEvent|outdoors|lightFire|urinate']],
  ['unresponsive', ['dying + person + !suicideSignal']],
];

/** These raise the alarm without naming a guide. */
export const UNCLEAR_EMERGENCY_SIGNS = [
  'callForHelp|otherEmergency|structuralCollapse',
  'dying + !minorAilment|anxiety',
  'gravelyIll + !minorAilment',
  'explosion !bodyPart|blister',
  'floppy|grey + person + !limb|tooth|stool|finger',
  'drowsy !slight + age<1|age>=65|pale|abnormal',
  'onGround + found|person + !slight|resolved|young',
  'injured severe|several',
  'crash + injured|trapped|severe',
  'genitals severePain',
  'pain unbearable + sudden|shockSign',
  'agonalBreathing + abnormal|pale',
];

/** Asking for one of these actions offers the call without an alarm. */
export const LIFE_SAVING_SIGNS = [
  ['aed', ['defibrillator']],
  ['choking', ['heimlich']],
  ['cpr', ['cpr']],
  ['severe-bleeding', ['tourniquet|stopBleeding', 'tied ligature + leg|arm']],
  ['recovery-position', ['recoveryPosition']],
  ['anaphylaxis', ['adrenaline']],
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
  ['tick-bite', ['tick']],
  ['jellyfish-sting', ['jellyfish']],
  ['weever-sting', ['weever']],
  ['scorpion-sting', ['scorpion + stung|bitten']],
  ['spider-bite', ['spider + stung|bitten']],
  ['insect-sting', ['insect + stung|bitten']],
  ['animal-bite', ['mammal + bitten']],
  ['burns', ['burnInjury|sunburn']],
  ['frostbite', ['frostbite']],
  ['head-injury', ['blow head']],
  ['dental-injury', ['tooth blow|fracture']],
  ['wounds', ['wound|graze limb|finger']],
  ['older-person-fall', ['fell + age>=65']],
  ['fractures-sprains', ['fracture|sprain limb|finger', 'fell + injured|limb']],
  ['fainting', ['fainted']],
  ['dehydration', ['diarrhoea|dehydrated|foodPoisoning']],
  ['mild-allergy', ['hives|allergicReaction']],
  ['fever', ['fever']],
];

/** The guide would do harm, or treats the opposite. */
export const CONTRADICTING_SIGNS = [
  ['hypoglycaemia', ['highSugar + !lowSugar']],
  ['hyperglycaemia', ['lowSugar + !highSugar']],
  ['severe-bleeding', ['vomitingBlood|internalBleeding + !wound|stabbed|injury', 'cough|stool|urinate bleeding + !wound|stabbed|injury']],
  ['wounds', ['vomitingBlood|internalBleeding + !wound|injury']],
  ['hypothermia', ['heatstroke|heat|fever + !cold|snow|hypothermia']],
  ['heatstroke', ['hypothermia|snow + !heat|hot|heatstroke']],
  ['fever', ['no:fever + !fever']],
];
