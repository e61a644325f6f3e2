/** Each string is a list of words separated by white space. docs/search.md describes the fields. */
export const ENGLISH_LEXICON = {
  stopWords: `
    a an the of at by for with about into onto to from in on as or so than then there here this that these those during while after
    I me my we us our you your he him his she her it its they them their I'm I've he's she's it's we're they're there's what's
    hes shes theres whats
    am is are was were be been being have has had having do does did doing will would shall should can could may might must
    get gets got getting go goes going gone went keeps seems looks think need needs just now very really too also still all
    some someone somebody something any anyone anything person people please hello hi thanks urgent which who why when because like
    father mother dad mum mom grandfather grandmother grandpa grandma grandad granny husband wife man woman lady guy adult
    boyfriend girlfriend partner friend mate neighbour neighbor brother sister uncle aunt colleague coworker cousin boss flatmate bloke
    own mine ours whose whom whether since until till once ever even quite pretty rather kind sort actually basically maybe perhaps
    anyway ok okay oh um hey sorry thing things stuff else other another each every such only says said saying
    I'd I'll you're we've they've that's
  `,
  negations: `no not never without cannot can't isn't aren't wasn't won't doesn't don't didn't hasn't haven't couldn't unable barely hardly`,
  clauseBoundaries: 'and but although if what how',
  weakWords: `
    want put make take give feel use see know out off up down over lot much big small little bad suddenly where two three long many touch
    help child baby keep come came start try tell told ask way around away through again more most near next first good best better new
    normal whole one four five six seven ten day today yesterday morning afternoon time always
  `,
  techniqueWords:
    'tourniquet compressions pads electrodes aspirin inhaler spacer injector naloxone glucagon sling beacon V16 helmet extinguisher polaris cassiopeia',
  detailQuestionPattern: /^(how (long|much|many|often|deep|fast)|where|which|should|can (i|you|we))\b/,
  durationQuestionPattern: /\bhow (long|many (seconds|minutes|hours))\b/,
  unstemmedWords: 'lightning lighter inhaler teething',
  rewrites: [
    { pattern: /\b(not|isnt),(?=[a-z]+ing\b)/g, replacement: '$1 ' },
    { pattern: /\b(dont know|not sure|can ?no?t tell|cant tell) (if|whether)(?= (\w+ ){1,3}breathing)/g, replacement: 'not' },
    { pattern: /\b(can ?not|cant|couldnt|unable to|barely|hardly) breathe?\b/g, replacement: 'trouble breathing' },
    { pattern: /\b(thr[oe]w(s|n|ing)? up|(being|been) sick)\b/g, replacement: 'vomiting' },
    { pattern: /\bburning up\b/g, replacement: 'hot fever' },
    { pattern: /\b(a (little )?bit|right (now|away)|at all)\b/g, replacement: ' ' },
    { pattern: /(?<!no?t )\bstop(ped|s)(?= \w+ing\b)/g, replacement: 'not' },
    { pattern: /\b((?:can|should|do) (?:i|you|he|she|we)|to) take\b/g, replacement: '$1' },
    { pattern: /\bpush(ing)?(?= (on )?(the|their|his|her) (centre|chest))/g, replacement: 'compressions' },
  ],
  synonyms: [
    'child children kid kids son daughter boy girl toddler grandson granddaughter teenager',
    'baby babies infant infants newborn',
    'car vehicle van',
    'phone mobile cellphone telephone',
    'fridge refrigerator',
    'lift elevator',
    'house home apartment',
    'basement cellar',
    'torch flashlight',
    'tap faucet',
    'toilet loo',
    'tarp tarpaulin',
    'forest woodland',
    'mushroom toadstool fungus fungi',
    'medicine medication meds',
    'pill tablet',
    'paracetamol acetaminophen tylenol ibuprofen advil painkiller antibiotic diazepam xanax',
    'belly stomach tummy abdomen',
    'pain hurt ache sore',
    'bleed bled blood bloody',
    'haemorrhage hemorrhage',
    'fall fell fallen',
    'bite bit bitten',
    'sting stung',
    'burn burnt',
    'spill spilt',
    'trouble difficulty struggling',
    'break broke broken fracture snapped',
    'swell swollen puffy',
    'freeze froze frozen',
    'drink drank',
    'eat ate eaten',
    'take took taken',
    'wake woke awake rouse',
    'shake shook shaky trembling',
    'sweat sweaty',
    'dizzy lightheaded woozy giddy',
    'confused disoriented disorientated delirious',
    'vomit puke barf',
    'urine urinate pee wee',
    'stool poo poop faeces',
    'diarrhoea diarrhea',
    'grey gray',
    'motorway highway freeway',
    'motorbike motorcycle moped',
    'lose lost',
    'catch caught',
    'sink sank sunk',
    'tear tore torn',
    'speak talk speech',
    'respond responsive answer react',
    'stuck trapped',
    'strike struck',
    'foot feet',
    'tooth teeth',
    'allergy allergic',
    'epilepsy epileptic',
    'asthma asthmatic',
    'inhaler puffer ventolin salbutamol albuterol',
    'labour labor',
    'droop droopy',
    'blue purple',
    'purify purification',
    'myself himself herself yourself themselves',
  ],
};
