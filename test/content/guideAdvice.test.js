import { BLACKOUT_TASKS } from '../../src/content/blackout';
import { getGuide, getStep } from '../../src/helpers/guides/guideLookup';

const joinTexts = (...texts) => ({ es: texts.map(({ es }) => es).join('. '), en: texts.map(({ en }) => en).join('. ') });

/** `stepPath` is `guideId/stepId`. */
const getStepText = (stepPath) => {
  const [guideId, stepId] = stepPath.split('/');
  const { title, text } = getStep({ guideId, stepId, ageGroup: 'adult' });
  return joinTexts(title, text);
};

const matchText = (es, en) => ({ es: expect.stringMatching(es), en: expect.stringMatching(en) });

describe('danger signs', () => {
  test.each([
    ['stroke/call', 'severe headache', 'dolor de cabeza muy fuerte'],
    ['head-injury/check-signs', /memory loss/i, /no recuerda/i],
    ['head-injury/check-signs', 'speaking, seeing or walking', /habla, ve o anda mal/i],
    ['head-injury/check-signs', /blood or fluid from an ear/i, /sangre o líquido del oído/i],
    ['head-injury/check-risk', 'alcohol', 'alcohol'],
    ['head-injury/check-risk', 'more than a metre', 'más de un metro'],
    ['head-injury/check-risk', 'frail and elderly', 'mayor y frágil'],
    ['head-injury/check-infant', 'bump', 'chichón'],
    ['fainting/check-signs', /breathlessness/i, /ahogo/i],
    ['fainting/check-signs', 'belly pain or headache', 'de tripa o de cabeza'],
    ['fainting/check-signs', /black stools/i, /heces negras/i],
    ['fainting/check-signs', 'heart disease', 'padece del corazón'],
    ['fainting/check-signs', 'while lying down', 'estando tumbado'],
    ['fainting/check-signs', 'may be pregnant', 'puede estar embarazada'],
  ])('%s and the whenToCall of its guide name "%s"', (stepPath, en, es) => {
    const { whenToCall } = getGuide(stepPath.split('/')[0]);

    expect([getStepText(stepPath), whenToCall]).toEqual([matchText(es, en), matchText(es, en)]);
  });
});

describe('position', () => {
  test.each(['fainting/raise-legs', 'shock/lay-down', 'anaphylaxis/lay-down'])('%s uses the left side in pregnancy', (stepPath) => {
    expect(getStepText(stepPath)).toEqual(matchText(/embarazada.*lado izquierdo/, /pregnant.*left side/));
  });

  test.each(['spine-injury/lift-jaw', 'chest-wound/lift-jaw'])('%s falls back to a chin lift and head tilt', (stepPath) => {
    expect(getStepText(stepPath)).toEqual(matchText('sube su barbilla e inclina', 'lift the chin and tilt'));
  });
});

describe('treatment without a plan or a signal', () => {
  test.each(['asthma/use-inhaler', 'asthma/repeat-inhaler'])('%s covers a missing asthma plan', (stepPath) => {
    expect(getStepText(stepPath)).toEqual(matchText(/Sin plan.*repit/, /With no plan.*repeat/));
  });

  test.each(['asthma/repeat-inhaler', 'heart-attack/aspirin', 'hypoglycaemia/repeat-sugar'])('%s covers an unanswered call', (stepPath) => {
    expect(getStepText(stepPath)).toEqual(matchText('nadie contesta', 'nobody answers'));
  });

  test('heart-attack/aspirin lists the contraindications before the instruction to chew', () => {
    expect(getStepText('heart-attack/aspirin')).toEqual(matchText(/No se la des.*que la mastique/, /Do not give it.*have them chew/));
  });

  test('hypoglycaemia/give-sugar gives household measures', () => {
    expect(getStepText('hypoglycaemia/give-sugar')).toEqual(matchText(/vaso.*4 cucharaditas/, /glass.*4 teaspoons/));
  });
});

test.each(['anaphylaxis/inject', 'anaphylaxis/second-injector', 'severe-bleeding/record-time'])(
  '%s asks to confirm its timer',
  (stepPath) => {
    expect(getStepText(stepPath)).toEqual(matchText(/conf[ií]rma.*en el móvil/i, /confirm.*on the phone/i));
  }
);

describe('hazards', () => {
  test.each(['electric-shock/move-away', 'storm/fallen-cable'])('%s keeps the occupant of a car inside', (stepPath) => {
    expect(getStepText(stepPath)).toEqual(matchText('en un coche, quédate dentro', 'in a car, stay inside'));
  });

  test('burns/cool names electricity, because "corriente" also means running water', () => {
    expect(getStepText('burns/cool')).toEqual(matchText('electricidad', 'electricity'));
  });

  const fuelTask = BLACKOUT_TASKS.find((task) => task.id === 'carbon-monoxide');

  test.each([
    ['blackout/generator', getStepText('blackout/generator')],
    ['carbon-monoxide/prevent', getStepText('carbon-monoxide/prevent')],
    ['the blackout task carbon-monoxide', joinTexts(fuelTask.title, fuelTask.description)],
  ])('%s names camping stoves and butane heaters', (_, text) => {
    expect(text).toEqual(matchText(/de camping.*estufa de butano/, /camping stove.*butane heater/));
  });
});
