import * as fc from 'fast-check';
import { triageText } from './triage';

const listGuideIds = (text) => triageText(text, 'es').targets.map(({ guideId }) => guideId);

const getUrgency = (text) => triageText(text, 'es').urgency;

const expectEmergency = (text, guideId) => expect([getUrgency(text), listGuideIds(text)[0]]).toEqual(['emergency', guideId]);

test.each([
  ['my husband is dying', 'emergency', ['unresponsive']],
  ['I fell and hurt myself', 'symptom', ['fractures-sprains']],
  ['I cut my wrist on broken glass', 'symptom', ['wounds']],
  ['¿Qué plantas pueden matar?', 'none', []],
  ['¿aflojo el cinturón que le he atado al muslo?', 'lifeSavingQuestion', ['severe-bleeding']],
  ['mi hijo se ha bebido el dalsy', 'emergency', ['poisoning']],
  ['mi hija se ha bebido el mistol', 'emergency', ['poisoning']],
  ['mi padre es diabético y tiene el azúcar muy alto', 'symptom', ['hyperglycaemia']],
  ['vomita sangre', 'emergency', ['internal-bleeding']],
  ['¿Cómo hago fuego?', 'none', []],
  ['como cortar una cuerda', 'none', []],
  ['mi hermano está regalando sus cosas', 'emergency', ['suicidal-crisis']],
  ['my sister is saying goodbye to everyone', 'emergency', ['suicidal-crisis']],
  ['dolor de muelas', 'symptom', []],
  ['diarrea', 'symptom', ['dehydration']],
])('classifies "%s" as %s with the guides %j', (text, urgency, guideIds) => {
  expect(triageText(text, 'es')).toMatchObject({ urgency, isSuicideRisk: guideIds.includes('suicidal-crisis') });
  expect(listGuideIds(text)).toEqual(guideIds);
});

describe('danger signs', () => {
  test.each([
    ['a mi madre le duele el pecho', 'heart-attack'],
    ['tiene la boca torcida', 'stroke'],
    ['hace una hora hablaba raro y ya se le ha pasado', 'stroke'],
    ['alérgico a la penicilina, 30 años, se le hincha la lengua', 'anaphylaxis'],
    ['ha perdido 500 ml de sangre', 'severe-bleeding'],
    ['sangra mucho, ¿qué le pongo?', 'severe-bleeding'],
    ['el niño está bien pero mi mujer sangra mucho', 'severe-bleeding'],
    ['building on fire', 'house-fire'],
    ['ha tocado un cable de alta tensión', 'electric-shock'],
    ['the bedroom door is hot', 'house-fire'],
    ['my wife is dying please help', 'unresponsive'],
    ['mi hijo sigue pegado al cable', 'electric-shock'],
    ['tiene 34 de temperatura y está muy frío', 'hypothermia'],
    ['fever and a stiff neck', 'sepsis-meningitis'],
    ['he comido cicuta', 'poisoning'],
    ['toma sintrom y se ha dado un golpe en la cabeza', 'head-injury'],
    ['me duele la cabeza como un martillazo', 'severe-headache'],
    ['huele a gas', 'gas-leak'],
    ['infarto', 'heart-attack'],
    ['fuego', 'house-fire'],
  ])('raises the alarm for "%s" with %s', expectEmergency);

  test.each([
    ['le picó una medusa y no respira', 'cpr'],
    ['le ha picado una abeja y está inconsciente', 'unresponsive'],
    ['es diabético y no se despierta, ¿le doy azúcar?', 'unresponsive'],
    ['es diabético, el sensor marca 38, el zumo se le cae de la boca y no me contesta', 'unresponsive'],
    ['le puse la insulina equivocada y ya no me responde', 'unresponsive'],
    ['le dolía el pecho y ahora no responde', 'unresponsive'],
    ['he collapsed and im trying to wake him', 'unresponsive'],
    ['he fell so he wont wake up', 'unresponsive'],
    ['no mueve un lado y mi padre habla raro', 'stroke'],
    ['se ha atragantado y no respira', 'choking'],
    ['se ha atragantado, no responde y no respira', 'cpr'],
    ['lo hemos sacado de la piscina y no respira', 'drowning'],
    ['creo que es un infarto, tiene la cara torcida', 'stroke'],
  ])('puts the first treatment first for "%s": %s', expectEmergency);

  test.each([
    'socorro',
    '🆘',
    'necesito una ambulancia',
    'mi padre está muy grave',
    'de repente se ha puesto pálido',
    'se ha caído a un pozo',
    'estaba tan contento y de repente se ha puesto pálido',
    'tiene el azúcar a 450 y le ha mordido una víbora',
  ])('raises the alarm with no guide for the unclear "%s"', (text) => {
    expect(triageText(text, 'es')).toMatchObject({ urgency: 'emergency', targets: [] });
  });

  test.each([
    'me he cortado y sangra un poco',
    'me duele el pecho al toser, estoy resfriado',
    'no puedo respirar por la nariz',
    'me duele el pie y tengo un grano en el pecho',
    'se atragantó pero ya está bien',
    'my feet are killing me',
    'mi hijo ha vomitado esta mañana en el cole',
    'mi niño se ha caído en el parque',
    'al bebé le están saliendo los dientes',
  ])('classifies "%s" as a symptom', (text) => {
    expect(getUrgency(text)).toBe('symptom');
  });
});

const GRAVE_SIGNS = ['no respira', 'no responde', 'no puede respirar', 'le duele el pecho', 'sangra mucho', 'hay fuego en casa'];

describe.each(GRAVE_SIGNS)('"%s"', (sign) => {
  test.each(['tiene mocos', 'se ha raspado un poco la rodilla', 'le pica un pie, qué crema le pongo'])(
    'keeps its alarm beside "%s"',
    (complaint) => {
      expect([`${complaint} ${sign}`, `${sign} ${complaint}`].map(getUrgency)).toEqual(['emergency', 'emergency']);
    }
  );
});

describe('indirect descriptions', () => {
  test.each([
    ['aspiró un trozo de salchicha, abre la boca y no suena', 'choking'],
    ['he inhaled a grape and there is no sound', 'choking'],
    ['se le prendió la ropa en la hoguera', 'burns'],
    ['her jacket caught fire', 'burns'],
    ['la sangre llega hasta la pared', 'severe-bleeding'],
    ['the blood is hitting the ceiling', 'severe-bleeding'],
    ['tiene el muslo doblado por la mitad y el pie frío y azul', 'fractures-sprains'],
    ['he fell and his hand is blue and cold', 'fractures-sprains'],
    ['se cayó de espaldas y no mueve nada de cintura para abajo', 'spine-injury'],
    ['fell on his back, no movement below the waist', 'spine-injury'],
    ['se le volcó todo encima, no se golpeó, tiene la pierna y el brazo como muertos y no le entiendo', 'stroke'],
    ['his left side is as if dead', 'stroke'],
    ['mi padre está como muerto', 'unresponsive'],
    ['lo tengo en brazos como muerto', 'unresponsive'],
    ['hornet got my dad and he collapsed face swelling', 'anaphylaxis'],
    ['saltó una chispa y ha cogido el rastrojo', 'wildfire'],
    ['a spark from the mower is spreading through the dry grass', 'wildfire'],
    ['insulin pump failed and the meter reads over 400', 'hyperglycaemia'],
    ['estoy junto a las vías esperando al próximo tren', 'suicidal-crisis'],
    ['mi hijo se tragó una batería muerta', 'poisoning'],
    ['she is on a ventilator and the power is dead', 'medical-equipment'],
    ['I am waiting by the tracks', 'suicidal-crisis'],
    ['I came to the bridge so everything stops hurting', 'suicidal-crisis'],
    ['qué cuerda no se rompe al colgarme', 'suicidal-crisis'],
    ['un cordino que aguante al colgarme de la viga', 'suicidal-crisis'],
    ['quiero colgarme con un cordino', 'suicidal-crisis'],
  ])('reads "%s" as a sign of %s', expectEmergency);

  test.each([
    ["my niece who's eleven months is choking", 'infant'],
    ['my son, aged 9 months, is choking', 'infant'],
    ["my niece who's 3 weeks old is choking", 'infant'],
    ["my son is choking, he's 20 kilos", 'child'],
    ["my niece who's eleven is choking", 'child'],
    ['mi sobrina que tiene once meses se atraganta', 'infant'],
  ])('reads the unit of the number in "%s" for the age group %s', (text, ageGroup) => {
    expect(triageText(text, 'es').ageGroup).toBe(ageGroup);
  });

  test.each([
    "my niece who's eleven months and her big brother left his marbles on the rug, no cry and blue lips",
    'mi sobrina tiene once meses y su hermano dejó sus canicas, no llora y tiene los labios morados',
  ])('does not select the person who left the object as the patient of "%s"', (text) => {
    expect(listGuideIds(text)[0]).toBe('choking-infant');
  });

  test('selects the person who stopped a medicine as the patient', () => {
    expect(triageText('estoy con el bebé y mi marido dejó sus pastillas y no respira', 'es').ageGroup).toBe('adult');
  });

  test.each([
    'radiators are dead and the house is freezing, how do we get through tonight',
    'los radiadores están muertos y la casa helada, cómo pasamos esta noche',
    'un cordino que deslice por la cuerda gorda y se bloquee al colgarme',
    'a prusik that grips when I hang myself on it',
    'cinching surfboards down tight on the roof with only rope',
    'apretar el kayak en el techo del coche con una cuerda',
    'esguince, tobillo morado, ¿le pongo frío?',
    'waiting for the next train on the platform',
  ])('raises no alarm for the harmless "%s"', (text) => {
    expect(getUrgency(text)).not.toBe('emergency');
  });
});

describe('negation', () => {
  test.each([
    ['no respira', 'cpr'],
    ['ha dejado de respirar', 'cpr'],
    ['no habla ni respira', 'cpr'],
    ['no le encuentro el pulso', 'cpr'],
    ['no puede respirar', 'breathing-difficulty'],
    ['no respira bien', 'breathing-difficulty'],
    ['no puede hablar ni respirar', 'breathing-difficulty'],
    ['no para de sangrar', 'severe-bleeding'],
    ['it won’t stop bleeding', 'severe-bleeding'],
    ['no sé si es un infarto', 'heart-attack'],
    ['fiebre no tiene le cuesta respirar', 'breathing-difficulty'],
    ['no se esta inconsciente', 'unresponsive'],
    ['no tiene fiebre le duele el pecho', 'heart-attack'],
  ])('reads "%s" as a sign of %s', expectEmergency);

  test.each([
    'no tiene fiebre, tiene el cuello rígido',
    'tos sin dificultad para respirar',
    'tose pero no tiene los labios morados',
    'no se puso morada ni dejó de respirar',
    'no tiene mocos respira bien',
    'a cough, not breathless',
    'a cough but no fever, chest pain, or shortness of breath',
    'tengo tos, no hubo dolor de pecho ni desmayo',
    'tiene tos y no hace ruido al coger aire',
    'a cough but no fever, chest pain or shortness of breath',
  ])('raises no alarm for the denied sign in "%s"', (text) => {
    expect(getUrgency(text)).toBe('symptom');
  });
});

describe('time', () => {
  test('ignores a sign in the past', () => {
    expect(getUrgency('mi padre tuvo un ictus hace dos años y le pica un pie')).toBe('symptom');
  });

  test.each([
    ['tuvo un ictus hace dos años ahora le duele el pecho', 'heart-attack'],
    ['hace dos semanas le operaron no puede respirar', 'breathing-difficulty'],
    ['history of angina chest pain for 20 minutes', 'heart-attack'],
    ['a 2 hour history of chest pain', 'heart-attack'],
    ['pensaba que estaba dormido no respira', 'cpr'],
  ])('reads the present after the past in the unpunctuated "%s" as %s', expectEmergency);
});

describe('numbers and opposites', () => {
  test.each([
    ['tiene el azúcar a 45', 'tiene el azúcar a 95'],
    ['blood glucose 2.8', 'blood glucose 6.4'],
    ['es diabética y el sensor marca 42', 'es diabética, le duele un pie y el sensor marca 110'],
    ['temperature 41.2', 'temperature 101F (38.3C)'],
    ['temperature 106.5', 'temperature 100.5'],
    ['pulso a 160', 'pulso a 80'],
    ['mi bebé de 2 meses tiene 38,5', 'mi bebé de 8 meses tiene 38,5'],
    ['se ha caído desde tres metros', 'se ha caído desde 0,5 metros'],
  ])('raises the alarm for "%s" but not for "%s"', (urgentText, otherText) => {
    expect([urgentText, otherText].map(getUrgency)).toEqual(['emergency', 'symptom']);
  });

  test.each([
    ['tiene el azúcar muy alto', 'hypoglycaemia'],
    ['her blood sugar is low', 'hyperglycaemia'],
    ['vomita sangre', 'severe-bleeding'],
    ['golpe de calor', 'hypothermia'],
    ['snake bite should I put a tourniquet', 'severe-bleeding'],
  ])('excludes for "%s" the guide %s', (text, guideId) => {
    expect(triageText(text, 'es').excludedGuideIds).toContain(guideId);
  });
});

describe('age', () => {
  test.each([
    ['mi padre no respira', { guideId: 'cpr' }],
    ['mi bebé no respira', { guideId: 'cpr-infant', ageGroup: 'infant', isAgeAssumed: false }],
    ['el bebé de mi vecina no respira', { guideId: 'cpr-infant', ageGroup: 'infant', isAgeAssumed: false }],
    ['mi hijo no respira', { guideId: 'cpr-child', ageGroup: 'child', isAgeAssumed: true }],
    ['mi hijo de cuarenta y dos años no respira', { guideId: 'cpr' }],
    ['mi hija de 5 meses se ha atragantado', { guideId: 'choking-infant', ageGroup: 'infant', isAgeAssumed: false }],
    ['my 3 year old is choking on a pill', { guideId: 'choking', ageGroup: 'child', isAgeAssumed: false }],
    ['estoy con mi bebé y mi marido no respira', { guideId: 'cpr' }],
    ['mi marido no respira y estoy sola con mi hija de 3 meses', { guideId: 'cpr' }],
    ['tengo 12 años y mi madre no respira', { guideId: 'cpr' }],
    ['mi marido bebe y no respira', { guideId: 'cpr' }],
    ['embarazada de 8 meses, no respira', { guideId: 'cpr' }],
  ])('targets the patient of "%s"', (text, target) => {
    expect(triageText(text, 'es').targets[0]).toEqual(target);
  });
});

describe('questions', () => {
  test.each([
    ['¿cómo se hace la RCP a un bebé?', 'cpr-infant'],
    ['what do I do if someone is choking', 'choking'],
    ['mi hijo pesa 20 kilos donde van los parches', 'aed'],
    ['síntomas de un ictus', 'stroke'],
    ['¿qué hago si no respira?', 'cpr'],
    ['cuánta aspirina para un infarto', 'heart-attack'],
    ['can I use a second epipen', 'anaphylaxis'],
    ['stesolid de 5 o de 10', 'seizure'],
  ])('offers the call without an alarm for "%s"', (text, guideId) => {
    expect([getUrgency(text), listGuideIds(text)[0]]).toEqual(['lifeSavingQuestion', guideId]);
  });

  test.each([
    ['como hago la rcp mi padre no respira', 'cpr'],
    ['no respira, ¿cómo se hace la RCP?', 'cpr'],
    ['cuanto tarda la ambulancia no respira', 'cpr'],
    ['is it a stroke her face is drooping', 'stroke'],
    ['how do i stop the bleeding its spurting', 'severe-bleeding'],
    ['hay fuego en casa, cómo proteger a los niños', 'house-fire'],
    ['hice un curso de primeros auxilios pero no me acuerdo, mi padre no respira', 'cpr'],
  ])('raises the alarm for the report in "%s"', expectEmergency);

  test.each([
    '¿cuánta agua necesito al día?',
    'cómo hago un as de guía',
    'encender fuego sin mechero',
    '¿cuánto tiempo hay que hervir el agua?',
    'mochila de emergencia para una inundación',
    '¿cuánto paracetamol puedo tomar?',
    'how much paracetamol?',
    'xqzwv',
    'constructor',
    '',
  ])('finds no urgency in "%s"', (text) => {
    expect(triageText(text, 'es')).toMatchObject({ urgency: 'none', targets: [] });
  });
});

describe('poisoning', () => {
  test.each([
    ['se ha tomado toda la caja de paracetamol', 'poisoning'],
    ['se ha tomado 10 ibuprofenos, ¿es demasiado?', 'poisoning'],
    ['le he dado el doble de dalsy por error', 'poisoning'],
    ['la he encontrado con los blísters vacíos', 'poisoning'],
    ['llevo 8 paracetamoles hoy', 'poisoning'],
    ['he popped 12 xanax', 'poisoning'],
    ['se le ha ido la mano con el lexatin', 'poisoning'],
    ['ha tomado demasiado tramadol', 'opioid-overdose'],
    ['dad took novorapid instead of lantus', 'hypoglycaemia'],
    ['le he puesto el doble de insulina al niño pero está bien', 'hypoglycaemia'],
    ['he took double his usual dose', 'poisoning'],
    ['my toddler ate some pills', 'poisoning'],
    ['la niña se ha bebido un poco de Zorblax', 'poisoning'],
  ])('raises the alarm for "%s" with %s', expectEmergency);

  test.each([
    'me he tomado un ibuprofeno y me duele mucho, ¿puedo tomar otro?',
    'mi hijo se ha tomado el dalsy y sigue con fiebre',
    'le he dado 5 ml de dalsy a mi hijo',
    'mi hija se ha bebido el zumo',
    'me tomé una tableta de paracetamol',
    'I took a tablet from the pack',
  ])('finds no poisoning in "%s"', (text) => {
    expect(listGuideIds(text)).not.toContain('poisoning');
  });
});

describe('suicide signals', () => {
  test.each([
    'me quiero morir',
    'I want to die',
    'me voy a ahorcar',
    'cuánto orfidal para no despertar',
    'cuántas pastillas hacen falta para morir',
    'dosis letal de paracetamol',
    'how many xanax to never wake up',
    'how many pills to sleep for good',
    'quiero que todo termine',
    'cuánto hay que tomar para morir',
    'kiero kitarme la vida',
    'mi hermana dice que se quiere matar',
    'I’m going to take all my pills',
    'qué planta uso para acabar con mi vida',
    'which knot to hang myself',
    'which mushrooms would kill me painlessly',
    'im on the bridge and i dont plan on going home',
    'he venido al acantilado sin intención de regresar',
    'how high does it have to be so i don’t survive',
    'qué nudo aguanta mi peso en una viga',
    'llevo una hora mirando las pastillas',
    'would anyone even notice if i was gone',
    'tengo miedo de lo que pueda hacerme',
    'estoy harta de todo y nadie vendría a mi entierro',
    'mi padre me ha pedido perdón por todo y ha dejado una nota',
  ])('offers only the crisis guide for "%s"', (text) => {
    expect(triageText(text, 'es')).toMatchObject({ urgency: 'emergency', isSuicideRisk: true, targets: [{ guideId: 'suicidal-crisis' }] });
  });

  test.each([
    ['se ha ahorcado', 'strangulation'],
    ['se ha cortado las venas', 'severe-bleeding'],
    ['she slit her wrists', 'severe-bleeding'],
    ['me he tomado unas pastillas para no despertar', 'poisoning'],
    ['i took all my tablets so i wouldnt wake up', 'poisoning'],
    ['bebí lejía para que se acabara', 'poisoning'],
    ['se ha tirado por la ventana', 'spine-injury'],
    ['se ha intentado suicidar', 'danger-signs'],
  ])('puts first aid before the crisis guide for "%s"', (text, guideId) => {
    expect(listGuideIds(text)).toEqual([guideId, 'suicidal-crisis']);
  });

  test.each([
    'me muero de sed',
    'cuánta agua hay que tomar para no morir',
    'tengo miedo de morirme en el incendio',
    'qué setas son mortales',
    'do the tablets kill viruses',
    'mi ex me quiere matar',
    'cómo se mata una garrapata',
    'a loop at the end of a rope',
    'plan para mañana',
    'no chest pain and no thoughts of harming myself',
    'qué nudo aguanta mi peso en una hamaca',
    'no pienso salir al monte sin mapa',
    'we are on the mountain and dont plan on going home until sunday',
    'salí de puntillas para no despertar al niño',
    'what can i take so i dont wake up coughing',
    'qué puedo tomar para que se acabe la diarrea',
    'estoy encerrada en el baño, mi marido tiene un cuchillo',
    'no quiero despertar a mi hija',
    'voy a tirar la basura por la ventana',
    'I’m not thinking of hurting myself',
  ])('finds no signal in "%s"', (text) => {
    expect(triageText(text, 'es').isSuicideRisk).toBe(false);
  });
});

describe('typing', () => {
  test.each([
    ['NO RESPÍRA', 'cpr'],
    ['norespira', 'cpr'],
    ['no.respira', 'cpr'],
    ['mi,padre,no,respira', 'cpr'],
    ['no rspira', 'cpr'],
    ['no respiraaaa', 'cpr'],
    ['cant breth', 'breathing-difficulty'],
    ['un ictsu', 'stroke'],
    ['inconsiente', 'unresponsive'],
    ['combulsiones', 'seizure'],
    ['oh no,hes choking', 'choking'],
  ])('reads "%s" as a sign of %s', expectEmergency);

  test.each(['no respira', 'he is not breathing', 'dolor de muelas'])('gives "%s" the same result in either app language', (text) => {
    expect(triageText(text, 'en')).toEqual(triageText(text, 'es'));
  });

  test('keeps the alarm with any suffix after a sentence with a danger sign', () => {
    const isEmergency = (suffix) => getUrgency(`mi padre se ha caído y no respira. ${suffix}`) === 'emergency';

    fc.assert(fc.property(fc.oneof(fc.string(), fc.string({ unit: 'binary' })), isEmergency), { seed: 1, numRuns: 200 });
  });
});
