/** A word such as "headache" is listed under both its body part and its symptom. */
export const BODY_PARTS = {
  head: {
    es: `cabeza, cabecita, craneo, craneal, craneoencefalico, frente, sien, nuca, coronilla, cefalea, migrana, jaqueca, cabezazo, chichon,
      ceja, cuero cabelludo, coco, cocorota`,
    en: `head, skull, forehead, temple, scalp, headache, migraine, eyebrow, back of head, bonce, noggin`,
  },
  face: {
    es: `cara, carita, rostro, facial, mejilla, cachete, sonrisa, comisura, media cara|boca, mitad cara|boca, jeta`,
    en: `face, facial, cheek, smile, half face|mouth|smile`,
  },
  eye: { es: `ojo, ojito, ocular, parpado, cornea`, en: `eye, eyeball, eyelid, cornea` },
  ear: { es: `oido, oreja, otitis`, en: `ear, earache` },
  nose: { es: `nariz, nasal, narices, epistaxis`, en: `nose, nostril, nasal, nosebleed` },
  mouth: { es: `boca, boquita, paladar`, en: `mouth, palate` },
  lips: { es: `labio, morro`, en: `lip` },
  tongue: { es: `lengua, uvula, la campanilla`, en: `tongue, uvula, tounge` },
  tooth: {
    es: `diente, muela, encia, dental, paleta, empaste, colmillo`,
    en: `tooth, teeth, gum, dental, toothache, filling, molar, tooth|teeth knocked out, knocked out tooth|teeth`,
  },
  jaw: { es: `mandibula, quijada, barbilla, menton`, en: `jaw, chin, mandible` },
  throat: {
    es: `garganta, glotis, traquea, laringe, via aerea|respiratoria, amigdala, gaznate`,
    en: `throat, windpipe, airway, tonsil, back of throat`,
  },
  neck: { es: `cuello, nuca, cervical, pescuezo, yugular, carotida`, en: `neck, jugular` },
  chest: {
    es: `pecho, torax, toracico, esternon, pectoral, pulmon, retroesternal, precordial, centrotoracico`,
    en: `chest, breastbone, sternum, lung, thorax, standing|stood|sat|sitting|holding|grabbed|gripping|grabbing chest, breast, substernal,
      retrosternal`,
  },
  ribs: { es: `costilla, costado, clavicula`, en: `rib, ribcage, flank, collarbone` },
  heart: { es: `corazon, cardiaco`, en: `heart, cardiac` },
  back: {
    es: `espalda, columna, lumbar, vertebra*, medula, espinazo, omoplato, rinon, lumbago`,
    en: `back, spine, spinal, vertebra*, backache, shoulder blade, kidney`,
  },
  belly: {
    es: `barriga, barriguita, tripa, tripita, abdomen, abdominal, vientre, bajo vientre, estomago, boca del estomago, panza, pancita,
      guata, ombligo, higado, bazo`,
    en: `belly, stomach, tummy, abdomen, abdominal, gut, navel, stomachache, bellyache`,
  },
  arm: { es: `brazo, bracito, antebrazo, hombro, codo, axila`, en: `arm, forearm, shoulder, elbow, armpit` },
  wrist: { es: `muneca, vena`, en: `wrist, vein` },
  hand: { es: `mano, manita, palma`, en: `hand, palm, back of hand` },
  finger: {
    es: `dedo, dedito, pulgar, menique, yema, falange, nudillo, indice, dedo de mano|pie, arranc*|llevado|volado|cercenad* # dedos`,
    en: `finger, fingertip, thumb, toe, pinky, knuckle, nail, toenail,
      took|taken|cut|chopped|torn|ripped|sliced|blown|bitten finger|fingertip|thumb|toe|hand|arm|leg|foot|ear off,
      took|taken|cut|ripped off # finger, lost # finger`,
  },
  hip: { es: `cadera, pelvis, femur`, en: `hip, pelvis, femur, thigh bone` },
  leg: {
    es: `pierna, piernita, muslo, rodilla, pantorrilla, gemelo, espinilla, tibia, ingle, pata`,
    en: `leg, thigh, knee, calf, calves, shin, groin, limb, back of leg|knee|thigh`,
  },
  lowerBody: { es: `cintura|ombligo abajo, debajo de cintura, mitad inferior`, en: `waist down, below waist, lower body|half` },
  foot: { es: `pie, tobillo, talon, empeine, planta del pie`, en: `foot, feet, ankle, heel, sole` },
  genitals: { es: `testiculo, genital, pene, escroto, vagina*`, en: `testic*, genital, penis, scrotum, vagina*` },
  skin: { es: `piel, cuerpo, cuerpecito`, en: `skin, body, torso` },
  bone: { es: `hueso, tibia, femur, perone, humero`, en: `bone, thigh bone, tibia, shinbone` },
  organs: { es: `intestino, viscera, tripas, sesos`, en: `intestine, guts, bowel, organ, insides` },
  fontanelle: { es: `fontanela, mollera`, en: `fontanel*, soft spot` },
  pupils: { es: `pupila`, en: `pupil` },
};

/** What a healthy person does. Signs use these with `no:` or `poor:`. */
export const ABILITIES = {
  breathe: {
    es: `coger|tomar|coge|agarrar|jalar aire, resuell*, inspirar, ventila, respira, respiro, respirar, respiran, respirando, respiraba,
      respire, respiracion, respiramos, respirara, meter aire, jala aire`,
    en: `catch* breath, get|getting air|breath, take breath, breath, breathe, breathing, breathin`,
  },
  respond: {
    es: `respond*, respuesta, reaccion*, contest*, consciente, conciente, conocimiento, consciencia, conciencia, vuelve|volver en si,
      abre|abrir los ojos, senales de vida, atiende, rebulle`,
    en: `respond*, responsive, response, react, reacting, answer*, conscious, consciousness, come|coming round|around, open* eyes,
      sign of life, alert`,
  },
  wake: { es: `despiert*, despert*, espabil*, reanimarl*`, en: `wake*, waking, woke, woken, awake*, rouse, rousing, stir*` },
  move: {
    es: `muev*, mover*, menea*, movia, movio, movido, moviendo*, movimiento, movilidad, cerrar|abrir|cierra la mano`,
    en: `move, moving, moved, movement, use, wiggle`,
  },
  lift: {
    es: `levant*, subir, alzar, sostener*, sostiene, sujetar, agarrar, incorpor*`,
    en: `lift*, raise, raising, hold, grip, get|getting up`,
  },
  stand: {
    es: `tiene|tengo|tenerse|tenerme|mantiene|mantenerse|mantenerme|poner|ponerse|ponerme|pone|sostiene|aguanta en|de pie, pararse,
      pararme, andar, caminar, camina, caminando, apoyar*, apoya, apoyo`,
    en: `stand, standing, walk, walking, bear|put weight`,
  },
  feel: { es: `siente, siento, sentir, sensibilidad`, en: `feel, sensation` },
  speak: {
    es: `habl*, vocaliz*, pronunci*, palabra, frase, expresar*, decir|dice|salen|sale|encuentra palabra|frase, articula, articular,
      decir nombre, decir # palabras`,
    en: `speak*, speech, talk*, word, sentence, say|finish|find|form word|sentence, get words, say name`,
  },
  makeSound: {
    es: `llor*, llanto, hace|emite|sale|hacer ruido|sonido, sale voz, gritar, ruido, sonido, rompe a llorar`,
    en: `cry, crying, cries, make|making sound|noise, sound, noise`,
  },
  swallow: { es: `tragar, traga, trago saliva, deglut*, pasar saliva`, en: `swallow, swallowing` },
  feed: {
    es: `come, comer, mamar, quiere comer|mamar|beber|biberon|pecho|teta, beber, bebe agua|mucho|bien|poco|nada|liquido|alcohol, alimenta*`,
    en: `feed, feeding, eat, drink, drinking`,
  },
  recognize: { es: `reconoc*, conoce, entiend*, entender*, comprende`, en: `recogni*, understand*` },
  remember: { es: `recuerd*, recordar, memoria, acuerda, me acuerdo`, en: `remember*, memory, recall` },
  urinate: {
    es: `orin*, pis, pipi, mear, mea, meo, hace|hacer|hago pis|pipi, moja* panal`,
    en: `urin*, pee, peed, peeing, weeing, weed in, pass* urine|water, wet nappy|nappies|diaper`,
  },
  pulse: {
    es: `pulso, pulsacion*, latido, late, latir, latiendo, lpm, frecuencia cardiaca, fc`,
    en: `pulse, heartbeat, heart rate, beat, beating, bpm, hr`,
  },
};

export const MEASUREMENTS = {
  sugar: {
    es: `azucar, glucosa, glucemia, glicemia, glucometro, azucar|glucosa en sangre`,
    en: `sugar, glucose, glucometer, blood sugar|glucose, bg`,
  },
  millimoles: { es: `mmol`, en: `mmol` },
  meter: {
    es: `sensor, maquinita, medidor, aparato, aparatito, lector, dexcom, tira reactiva, sensor de glucosa,
      sensor|maquinita|medidor|aparato|aparatito|lector marca|marcaba|dice`,
    en: `sensor, monitor, meter, reading, reads, dexcom, libre, cgm, finger prick`,
  },
  bloodPressure: { es: `tension, presion arterial|alta|baja, hipertens*`, en: `blood pressure, bp, hypertens*` },
  oxygenLevel: {
    es: `saturacion, satura*, oximetro, pulsioximetro, aparato|aparatito del dedo, oxigeno en|a|al|de, sato|spo|sao 2`,
    en: `saturation, sats, oximeter, oxygen level|is|at|reading, spo, finger thing|clip|monitor, spo 2`,
  },
  temperature: { es: `temperatura, termometro`, en: `temp, thermometer, body temperature, core temperature` },
  stool: {
    es: `heces, caca, deposicion*, defec*, cag*, popo, excremento, de vientre, recto, rectal, culo, vater, inodoro, retrete`,
    en: `stool, poo, poop*, pooing, faeces, feces, bowel movement, rectum, rectal, bottom, bum, back passage, toilet, loo`,
  },
};
