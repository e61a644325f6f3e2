import { AGE_GROUPS } from '../../src/content/ageGroups';
import { createPlayerState } from '../../src/helpers/first-aid/guidePlayerReducer';
import { playRoute } from './spokenRoute';

const YES = 'Sí, o tengo dudas';
const NO = 'No, nada de esto';
const UNKNOWN = 'No, o no lo sé';
const ADULT = 'No, y es un adulto';
const CHILD = 'No, y es un niño o bebé';

/** Rows of `[guideId, taps, expectedStepPath]`, where a step path is `guideId/stepId`. */
const ROUTES = [
  ['breathing-difficulty', ['Alergia, ronchas o boca hinchada'], 'anaphylaxis/inject'],
  ['breathing-difficulty', ['Un ataque de asma'], 'asthma/use-inhaler'],
  ['breathing-difficulty', [YES], 'breathing-difficulty/use-own-treatment'],
  ['breathing-difficulty', [YES, 'Alergia, ronchas o boca hinchada'], 'anaphylaxis/inject'],
  ['breathing-difficulty', [NO, 'Estufa encendida o más gente mareada'], 'carbon-monoxide/get-out'],
  ['breathing-difficulty', [NO, NO, 'Sí'], 'breathing-difficulty/go-to-hospital'],
  ['breathing-difficulty', [NO, NO, NO], 'breathing-difficulty/see-doctor'],
  ['sepsis-meningitis', ['Convulsiona'], 'seizure/clear-hazards'],
  ['sepsis-meningitis', [NO, YES], 'sepsis-meningitis/lay-down'],
  ['sepsis-meningitis', [NO, NO, 'Se siguen viendo, o tengo dudas'], 'sepsis-meningitis/call'],
  ['sepsis-meningitis', [NO, NO, 'Se borran, o no tiene manchas', 'Sí'], 'sepsis-meningitis/go-to-hospital'],
  ['sepsis-meningitis', [NO, NO, 'Se borran, o no tiene manchas', NO], 'sepsis-meningitis/see-doctor'],
  ['sudden-confusion', ['Estufa encendida o más gente mareada'], 'carbon-monoxide/get-out'],
  ['sudden-confusion', ['Sí, tiene diabetes', 'Sí, puede tragar'], 'hypoglycaemia/give-sugar'],
  ['sudden-confusion', [UNKNOWN, YES], 'stroke/record-time'],
  ['sudden-confusion', ['Sí, pero su medidor marca alto', YES], 'stroke/record-time'],
  ['sudden-confusion', [UNKNOWN, NO, 'Ha pasado mucho calor'], 'heatstroke/move-to-shade'],
  ['sudden-confusion', [UNKNOWN, NO, 'Ha pasado mucho frío'], 'hypothermia/shelter'],
  ['sudden-confusion', [UNKNOWN, NO, 'Un golpe en la cabeza'], 'head-injury/keep-still'],
  ['battery-fire', [YES], 'battery-fire/call-fire-service'],
  ['battery-fire', [YES, 'Me corta el paso'], 'house-fire/refuge'],
  ['battery-fire', [YES, 'Hay humo en la escalera'], 'house-fire/refuge'],
  ['battery-fire', ['Sí, en la calle o un vehículo'], 'battery-fire/call-fire-service'],
  ['battery-fire', ['Ya a salvo, pero hay alguien afectado', 'Ha respirado el humo', NO], 'battery-fire/see-doctor'],
  ['battery-fire', ['No: está fría, pero hinchada o dañada'], 'battery-fire/recycle'],
  ['agitation', [YES, 'No responde'], 'unresponsive/check-breathing'],
  ['agitation', [NO, 'Tiene diabetes y suda o tiembla', 'Sí, puede tragar'], 'hypoglycaemia/give-sugar'],
  ['agitation', [NO, NO, YES], 'agitation/call'],
  ['agitation', [NO, NO, 'No, pero habla de morir'], 'suicidal-crisis/ask-directly'],
  ['agitation', [NO, NO, NO, 'No, o tengo dudas'], 'agitation/call'],
  ['agitation', [NO, NO, NO, 'Sí, se calma y contesta'], 'agitation/see-doctor'],
  ['spider-bite', [YES], 'anaphylaxis/inject'],
  ['spider-bite', [NO, NO, YES], 'spider-bite/call'],
  ['spider-bite', [NO, NO, NO, 'Sí'], 'spider-bite/see-doctor'],
  ['spider-bite', [NO, NO, NO, NO], 'spider-bite/watch-at-home'],
  ['mild-allergy', [YES], 'anaphylaxis/inject'],
  ['mild-allergy', [NO, 'Siguen viéndose, o tengo dudas'], 'mild-allergy/call'],
  ['mild-allergy', [NO, 'Se borran, o no tiene manchas', YES], 'mild-allergy/call'],
  ['mild-allergy', [NO, 'Se borran, o no tiene manchas', NO, 'Sí'], 'mild-allergy/see-doctor'],
  ['mild-allergy', [NO, 'Se borran, o no tiene manchas', NO, NO], 'mild-allergy/watch-at-home'],
  ['strangulation', ['Sí, todavía', 'Responde'], 'strangulation/call'],
  ['strangulation', ['Ya no, y no responde', 'Respira normal'], 'strangulation/watch-on-side'],
  ['strangulation', ['Ya no, y responde', 'No responde', 'Respira normal'], 'strangulation/roll-onto-side'],
  ['strangulation', ['Me ha pasado a mí', 'No puedo hablar'], 'violence/send-message'],
  ['strangulation', ['Fue hace días', YES], 'strangulation/call-from-safety'],
  ['strangulation', ['Fue hace días', NO], 'strangulation/go-to-hospital'],
  ['pregnancy-emergency', [YES], 'pregnancy-emergency/lie-on-left-side'],
  ['pregnancy-emergency', [YES, 'Acaba de dar a luz y sangra'], 'childbirth/rub-belly'],
  ['pregnancy-emergency', ['Convulsiona'], 'seizure/cushion-head'],
  ['pregnancy-emergency', ['Tiene ganas de empujar'], 'childbirth/call'],
  ['pregnancy-emergency', [NO, YES], 'pregnancy-emergency/call'],
  ['pregnancy-emergency', [NO, NO, YES], 'pregnancy-emergency/call'],
  ['pregnancy-emergency', [NO, NO, NO, 'Sí, pierde líquido'], 'pregnancy-emergency/go-to-hospital'],
  ['pregnancy-emergency', [NO, NO, NO, 'Sí, pierde líquido', 'Asoma el cordón'], 'childbirth/cord-first'],
  ['pregnancy-emergency', [NO, NO, NO, NO, 'Sí'], 'pregnancy-emergency/go-to-hospital'],
  ['pregnancy-emergency', [NO, NO, NO, NO, NO], 'pregnancy-emergency/see-doctor'],
  ['hyperglycaemia', ['Tiene diabetes y suda o tiembla', 'Sí, puede tragar'], 'hypoglycaemia/give-sugar'],
  ['hyperglycaemia', [YES, 'Tratar como una bajada', 'Sí, puede tragar'], 'hypoglycaemia/give-sugar'],
  ['hyperglycaemia', [NO, 'Menos de 70, o letras L O', 'Sí, puede tragar'], 'hypoglycaemia/give-sugar'],
  ['hyperglycaemia', [NO, 'Letras H I, o tengo dudas'], 'hyperglycaemia/call'],
  ['hyperglycaemia', [NO, 'No puedo medirlo'], 'hyperglycaemia/go-to-hospital'],
  ['hyperglycaemia', [NO, 'Más de 250', '3 o más, o tres cruces'], 'hyperglycaemia/call'],
  ['hyperglycaemia', [NO, 'Más de 250', 'Más de 1,5, o dos cruces'], 'hyperglycaemia/go-to-hospital'],
  ['hyperglycaemia', [NO, 'Más de 250', 'Menos, o no tiene tiras', NO], 'hyperglycaemia/see-doctor'],
  ['hyperglycaemia', [NO, 'De 70 a 250', NO], 'hyperglycaemia/watch-at-home'],
  ['internal-bleeding', [YES], 'internal-bleeding/position'],
  ['internal-bleeding', [NO, YES], 'internal-bleeding/call'],
  ['internal-bleeding', [NO, NO, YES], 'internal-bleeding/call'],
  ['internal-bleeding', [NO, NO, NO, 'Sí'], 'internal-bleeding/go-to-hospital'],
  ['internal-bleeding', [NO, NO, NO, NO], 'internal-bleeding/see-doctor'],
  ['abdominal-pain', ['Dolor o presión en el pecho'], 'heart-attack/call'],
  ['abdominal-pain', [NO, YES], 'abdominal-pain/bend-knees'],
  ['abdominal-pain', [NO, NO, YES], 'abdominal-pain/call'],
  ['abdominal-pain', [NO, NO, NO, 'Sí'], 'abdominal-pain/go-to-hospital'],
  ['abdominal-pain', [NO, NO, NO, NO, 'Un bebé con fiebre'], 'abdominal-pain/go-to-hospital'],
  ['abdominal-pain', [NO, NO, NO, NO, 'Sí, otra de estas'], 'abdominal-pain/see-doctor'],
  ['abdominal-pain', [NO, NO, NO, NO, NO], 'abdominal-pain/watch-at-home'],
  ['palpitations', ['Dolor o presión en el pecho'], 'heart-attack/call'],
  ['palpitations', [NO, 'Tiene diabetes y suda o tiembla', 'Sí, puede tragar'], 'hypoglycaemia/give-sugar'],
  ['palpitations', [NO, ADULT, 'Más de 130, o menos de 40'], 'palpitations/send-for-aed'],
  ['palpitations', [NO, ADULT, 'De 40 a 130', 'No, y lleva 20 minutos o más'], 'palpitations/go-to-hospital'],
  ['palpitations', [NO, CHILD, NO], 'palpitations/see-doctor'],
  ['palpitations', [NO, ADULT, 'De 40 a 130', 'Sí, ya se le ha pasado', NO], 'palpitations/watch-at-home'],
];

describe.each(AGE_GROUPS)('with ageGroup %s', (ageGroup) => {
  test.each(ROUTES)('%s with the taps %j reaches %s', (guideId, taps, expectedStepPath) => {
    const route = playRoute(createPlayerState({ guideId, ageGroup }), { taps });

    expect(route.map(({ state: { cursor } }) => `${cursor.guideId}/${cursor.stepId}`)).toContain(expectedStepPath);
  });
});
