/** Emergencies that people call by name. */
export const DIAGNOSES = {
  cardiacArrest: {
    es: `paro|parada cardi*|respiratori*, en parada, un paro, parado|paro el corazon, corazon parado, muerte subita, para el corazon`,
    en: `cardiac|respiratory arrest, heart stopped, flatlin*`,
  },
  heartAttack: {
    es: `infart*, ataque corazon|cardiaco, angina de pecho, sindrome coronario, preinfarto`,
    en: `heart attack, heartattack, myocardial, coronary, angina`,
  },
  stroke: {
    es: `ictus, derrame|infarto|hemorragia|ataque cerebral, un derrame, acv, embolia, apoplejia, accidente cerebrovascular,
      trombosis cerebral, una trombosis, evc, codigo ictus`,
    en: `stroke, tia, brain bleed|haemorrhage, cva, brain clot, fast positive, fast test positive`,
  },
  anaphylaxis: { es: `anafila*, shock|choque anafilactico`, en: `anaphyla*, anaphylactic shock` },
  allergicReaction: { es: `reaccion alergica, ataque de alergia`, en: `allergic reaction` },
  seizure: {
    es: `convuls*, ataque|crisis epilep*|convulsiv*, le dando|dado|dio un ataque, alferecia, le dan|dando|dado|dieron ataques,
      ataque de temblores, telele`,
    en: `seizure, seizing, convuls*, a|another|epileptic fit, having fits, second|third|first fit, had|having fit, fit last*|stop*,
      grand mal, tonic clonic, epilepticus, epilep* attack, seized, siezure,
      hes|shes|he|she|is|been|started|still|and|keeps|baby|child|son|daughter fitting, fitting for|again|now|., ^ fitting`,
  },
  asthmaAttack: { es: `ataque|crisis asma*, le dando|dado|dio ataque de asma, broncoespasmo`, en: `asthma* attack` },
  choking: {
    es: `atragant*, atorad*, atoro, atora, atorand*, anusg*, ido|fue por otro|mal lado|sitio|camino, ido|fue trozo|hueso|pedazo,
      por mal|otro sitio, por el otro lado, echa|lleva|llevado|llevo manos cuello|garganta, manos en|al cuello|garganta,
      se agarra cuello|garganta, agarrandose cuello|garganta, engollip*, anurg*, atrancad*, camino viejo, por el otro hoyo|tubo|conducto,
      trapic*, obstru* via aerea, via aerea obstru*`,
    en: `down the wrong way|hole, grabbing|clutching|holding|pointing throat, hands on|to|at throat, wrong pipe, blocked|obstruct* airway,
      airway blocked|obstruct*, went|gone down wrong, choke, choked, choking, chokin, chocking`,
  },
  drowning: { es: `ahogado, ahogamiento, se ahogo, ahogarse, semiahogado, casi se|me ahoga|ahogo`, en: `drown*, nearly|almost drown*` },
  sepsis: { es: `sepsis, septic*, meningitis, meningococ*`, en: `sepsis, septic*, meningitis, meningococ*, blood poisoning` },
  shock: { es: `en shock|choque, shock`, en: `in|into shock, ^ shock` },
  hypoglycaemia: { es: `hipoglucemi*, hipoglicemi*`, en: `hypoglyc*, hypo` },
  hyperglycaemia: { es: `hiperglucemi*, hiperglicemi*, coma diabetico`, en: `hyperglyc*, diabetic coma` },
  heatstroke: { es: `golpe de calor, insolacion, hipertermia`, en: `heatstroke, sunstroke, heat|sun stroke, hyperthermia` },
  hypothermia: { es: `hipotermi*`, en: `hypothermi*` },
  poisoning: { es: `intoxic*, envenenad*, envenenamiento, enveneno`, en: `poisoning, poisoned` },
  foodPoisoning: { es: `intoxicacion alimentaria, sentado|sento mal`, en: `food poisoning` },
  overdose: { es: `sobredosi*, empastill*`, en: `overdos*, od, oded` },
  alcoholPoisoning: { es: `coma|intoxicacion etilico|alcoholico`, en: `alcohol poisoning` },
  internalBleeding: {
    es: `hemorragia|sangrado interno|digestivo, hematemesis, hemoptisis`,
    en: `internal bleed*, bleeding internally|inside`,
  },
  otherEmergency: {
    es: `apendicitis, peritonitis, aneurisma, embolia pulmonar, neumotorax, torsion testicular, edema de pulmon, pulmon perforado,
      eclampsia, embarazo ectopico, desprendimiento de placenta`,
    en: `appendicitis, peritonitis, aneurysm, embolism, pneumothorax, collapsed lung, torsion, punctured lung, eclampsia,
      ectopic pregnancy, abruption`,
  },
};

/** Lasting facts about a person. They count even when the text places them in the past. */
export const HISTORY = {
  diabetes: {
    es: `diabet*, insulina, metformina, dexcom, sensor de glucosa, novorapid, lantus, humalog, gliclazida, glibenclamida, glimepirida,
      es|soy|padece del azucar`,
    en: `diabet*, insulin, metformin, type # diabet*, type one, type #, dexcom, novorapid, lantus, humalog, gliclazide, glipizide,
      glimepiride`,
  },
  insulin: { es: `insulina, novorapid, lantus, humalog, toda la insulina, pluma entero`, en: `insulin, novorapid, lantus, humalog` },
  asthma: { es: `asma, asmatic*`, en: `asthma*` },
  lungDisease: { es: `epoc, enfisema, fibrosis pulmonar, bronquitico`, en: `copd, emphysema, lung disease|condition` },
  malaria: { es: `malaria, paludismo, antipaludic*`, en: `malaria, antimalarial` },
  allergy: { es: `alergi*`, en: `allerg*` },
  epilepsy: { es: `epilep*`, en: `epilep*` },
  dementia: { es: `alzheimer, demencia`, en: `alzheimer*, dementia` },
  heartDisease: {
    es: `cardiopat*, marcapasos, stent, bypass, insuficiencia cardiaca, enfermo|problema|operado|padece|delicado|mal del|de corazon,
      otro infarto, desfibrilador implant*, dai`,
    en: `heart condition|disease|problem|failure|trouble|surgery, pacemaker, stent, bypass, bad heart, another|previous heart attack,
      implanted defib*, icd`,
  },
  anticoagulant: {
    es: `anticoagul*, sintrom, warfarina, eliquis, xarelto, heparina, pradaxa, apixaban`,
    en: `anticoagul*, blood thinner|thinning, warfarin, apixaban, eliquis, xarelto, rivaroxaban, sintrom`,
  },
  immunosuppressed: {
    es: `quimio*, inmunodeprimid*, inmunosupr*, trasplant*, sin defensas`,
    en: `chemo*, immunocompromised, immunosuppress*, transplant`,
  },
  pregnant: {
    es: `embaraz*, embarazada|embarazo|gestante de # semana|mes, estoy|esta de # semana|mes, encinta, gestante, gestacion, prenada,
      preeclampsia, ectopico, predictor, positivo en test|prueba, test positivo, salgo|sale|salido de cuentas, primera eco,
      retraso de regla, matrona, encinta|prenada de # semana|mes, en estado de # semana|mes, positivo test|prueba,
      estoy|esta|embarazada de # y una semana`,
    en: `pregnan*, # week|month pregnant|gone|along, expecting, preeclampsia, ectopic, full term, due date, positive test, test positive,
      midwife, missed period, not|is|im|shes|she due, overdue, # weeks with`,
  },
  postpartum: {
    es: `posparto, postparto, cesarea, di|dio|dado a luz hace, puerperio, despues del parto, tuve|tuvo|tenido bebe|nino hace,
      pari|pario hace, recien parida, cuarentena`,
    en: `postpartum, caesarean, c section, after giving birth, gave birth # day|week, gave birth last, had baby # day|week, had baby last,
      since birth of`,
  },
};
